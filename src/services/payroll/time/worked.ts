import { datedIn } from '../core/byMonth';
import {
  addDays,
  addMonths,
  contains,
  monthSpan,
  weekOf,
  WEEK_DAYS,
  type Day,
  type Month,
} from '../core/dates';
import { cached, perObject } from '../core/memo';
import type { Employment } from '../job/employment';
import type { Shift, Work } from '../job/facts';
import { classifyWeek, inTimeOrder, type Part } from './classify';

/** An entry or shift with its minutes by kind. An entry has one part. */
export type Worked<T extends Work | Shift = Work | Shift> = { record: T; parts: Part[] };

/** A result, kept for as long as the very objects that it came from stay. */
type Kept = { sources: readonly unknown[]; value: readonly Worked<Shift>[] };

/** Weeks by their Monday, and months. */
type Memory = Map<Day | Month, Kept>;

const NONE: readonly never[] = [];

const memories = perObject((_series: object) => perObject((_terms: object) => new Map<string, Memory>()));

/** An altered law shares its series, and differs only in what time is worth. */
const memoryOf = ({ law, job, practice }: Employment): Memory =>
  cached(
    memories(law.series)(job.terms),
    `${job.sundayPay} ${practice?.noDailyLimit} ${practice?.nightStart}`,
    () => new Map(),
  );

function kept(
  memory: Memory,
  key: Day | Month,
  sources: readonly unknown[],
  make: () => Kept['value'],
): Kept['value'] {
  const old = memory.get(key);
  if (old?.sources.length === sources.length && old.sources.every((each, index) => each === sources[index]))
    return old.value;
  const value = make();
  memory.set(key, { sources, value });
  return value;
}

function shiftsOfWeek(employment: Employment, memory: Memory, monday: Day): Kept['value'] {
  const shifts = inTimeOrder(
    datedIn(employment.shifts, { from: monday, to: addDays(monday, WEEK_DAYS - 1) }),
  );
  return kept(memory, monday, shifts, () =>
    classifyWeek(employment, shifts).map((parts, index) => ({ record: shifts[index] as Shift, parts })),
  );
}

/** In time order. Only weeks that have changed are classified again. */
export function shiftsOfMonth(employment: Employment, month: Month): readonly Worked<Shift>[] {
  const { shifts } = employment;
  if (!shifts[month]?.length) return NONE;
  const memory = memoryOf(employment);
  // A week can span two months.
  const sources = [shifts[addMonths(month, -1)], shifts[month], shifts[addMonths(month, 1)]];
  return kept(memory, month, sources, () => {
    const span = monthSpan(month);
    const worked: Worked<Shift>[] = [];
    for (let { from } = weekOf(span.from); from <= span.to; from = addDays(from, WEEK_DAYS))
      worked.push(...shiftsOfWeek(employment, memory, from));
    return worked.filter(({ record }) => contains(span, record.date));
  });
}

export const asWorked = <E extends Work>(entry: E): Worked<E> => ({
  record: entry,
  parts: [{ date: entry.date, kind: entry.type, minutes: entry.minutes, excess: null }],
});

const allAsWorked = perObject((entries: readonly Work[]) => entries.map(asWorked));

export const entriesOfMonth = ({ entries }: Employment, month: Month): readonly Worked<Work>[] =>
  allAsWorked(entries[month] ?? NONE);
