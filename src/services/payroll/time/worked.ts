import { addMonths, contains, mondayOf, monthSpan, type Day, type Month } from '../core/dates';
import { cached, perObject } from '../core/memo';
import { scheduleOn, type Employment } from '../job/employment';
import type { Absence, Shift, Work } from '../job/facts';
import { spellsIn } from './absences';
import { blockOf, classify, inTimeOrder, stretchesOf, type Part, type Timed } from './classify';

/** An entry or shift with its minutes by kind. An entry has one part, and a shift in an absence none. */
export type Worked<T extends Work | Shift = Work | Shift> = { record: T; parts: Part[] };

/** Results, each kept for as long as the very objects that it came from stay. */
type Memory = Map<string, { sources: readonly unknown[]; value: unknown }>;

const NONE: readonly never[] = [];

const memories = perObject((_series: object) => perObject((_terms: object) => new Map<string, Memory>()));

/** An altered law shares its series, and differs only in what time is worth. */
const memoryOf = ({ law, job, practice }: Employment, reading: string): Memory =>
  cached(memories(law.series)(job.terms), `${practice?.nightStart} ${reading}`, () => new Map());

function kept<T>(memory: Memory, key: string, sources: readonly unknown[], make: () => T): T {
  const old = memory.get(key);
  if (old?.sources.length === sources.length && old.sources.every((each, index) => each === sources[index]))
    return old.value as T;
  const value = make();
  memory.set(key, { sources, value });
  return value;
}

const spellsByMonth = perObject((_absences: object) => new Map<Month, Absence[]>());

/** A month's shifts in time order, cut into stretches once for every way of counting them. */
function timedIn(employment: Employment, month: Month): readonly Timed[] {
  const shifts = employment.shifts[month];
  if (!shifts?.length) return NONE;
  const spells = cached(spellsByMonth(employment.absences), month, () =>
    spellsIn(employment, monthSpan(month)),
  );
  return kept(memoryOf(employment, ''), month, [shifts, ...spells], () =>
    inTimeOrder(shifts).map((record) => ({
      record,
      stretches: spells.some((spell) => contains(spell, record.date)) ? [] : stretchesOf(record, employment),
      monday: mondayOf(record.date),
    })),
  );
}

/** The first day of the week or block whose limit a shift counts toward. */
function countsFrom(employment: Employment, { record, monday }: Timed): Day {
  const schedule = scheduleOn(employment, record.date);
  return schedule.of === 'threeWeeks' ? blockOf(monday, schedule.blockStart).from : monday;
}

/** In time order. A month is classified again only when it, or the one before it, has changed. */
export function shiftsOfMonth(employment: Employment, month: Month): readonly Worked<Shift>[] {
  const own = timedIn(employment, month);
  if (own.length === 0) return NONE;
  const before = timedIn(employment, addMonths(month, -1));
  const memory = memoryOf(
    employment,
    `${employment.job.sundayPay} ${JSON.stringify(employment.practice?.schedule)}`,
  );
  return kept(memory, month, [before, own], () => {
    const groups = new Map<Day, Timed[]>();
    for (const shift of own) cached(groups, countsFrom(employment, shift), (): Timed[] => []).push(shift);
    return [...groups].flatMap(([start, shifts]) => {
      const first = shifts[0] as Timed;
      const earlier = [...before, ...own.slice(0, own.indexOf(first))].filter(
        ({ record }) => record.date >= start,
      );
      const parts = classify(employment, [...earlier, ...shifts]).slice(earlier.length);
      return shifts.map(({ record }, index) => ({ record, parts: parts[index] as Part[] }));
    });
  });
}

export const asWorked = <E extends Work>(entry: E): Worked<E> => ({
  record: entry,
  parts: [{ date: entry.date, kind: entry.type, minutes: entry.minutes, excess: null }],
});

const allAsWorked = perObject((entries: readonly Work[]) => entries.map(asWorked));

export const entriesOfMonth = ({ entries }: Employment, month: Month): readonly Worked<Work>[] =>
  allAsWorked(entries[month] ?? NONE);
