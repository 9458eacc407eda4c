import type { Entry, LoggedShift, StoredEmployment } from '../model/records';
import { groupByMonth, type ByMonth } from '../payroll/core/byMonth';
import {
  addMonths,
  compareDates,
  contains,
  monthOf,
  monthSpan,
  type Day,
  type Month,
  type Span,
} from '../payroll/core/dates';
import { cached } from '../payroll/core/memo';
import { sum } from '../payroll/core/money';
import { isInJob, type Employment } from '../payroll/job/employment';
import { workedMinutesOf, type Shift, type Work } from '../payroll/job/facts';
import { hoursIn } from '../payroll/ledger/hours';
import { clashesAmong, intervalOf, overlapping } from '../payroll/time/overlaps';
import type { ReadRow } from './csv/read';
import type { Noted } from './csv/records';

// What importing a sheet would do to a job. The preview shows a plan, and the save carries out that same plan.

export type Hours = Noted<Work> | Noted<Shift>;
type Stored = Entry | LoggedShift;

/** `dates` replaces the days from the sheet's first to its last, and `months` the whole of their months. */
export type Mode = 'add' | 'dates' | 'months';

/** `withheld` is in the sheet but not added, as the phone has its own version. */
export type Fate = 'added' | 'withheld' | 'same' | 'kept' | 'removed';

export type PlannedDay = {
  date: Day;
  lines: { record: Hours; fate: Fate }[];
  /** The sheet's rows for that day that hold no hours. */
  idle: ReadRow[];
  /** What the day holds, and is worth, after the import. */
  minutes: number;
  amount: number;
  isOutsideJob: boolean;
};

export type SheetPlan = {
  mode: Mode;
  added: Hours[];
  removed: Stored[];
  days: PlannedDay[];
  /** What the hours of these months are worth. */
  worth: { months: Month[]; before: number; after: number };
};

export type SheetPlans = {
  /** Each does something else. Empty if the sheet has no day to import. */
  plans: SheetPlan[];
  /** Null where the phone and the sheet differ on the sheet's dates, and so the user must choose. */
  preset: Mode | null;
  span: Span;
  /** The rows with a problem that the user has not vouched for. */
  leftOut: number;
};

/** `areExtra` is for the shifts of which the sheet does not say. `vouched` are the lines of queried rows to import. */
export type SheetChoices = { areExtra?: boolean; vouched?: ReadonlySet<number> };

export const isEntry = <T extends Hours>(record: T): record is Extract<T, Work> => 'type' in record;
export const isShift = <T extends Hours>(record: T): record is Exclude<T, Work> => !isEntry(record);
export const minutesOf = (record: Hours): number =>
  'type' in record ? record.minutes : workedMinutesOf(record);

/** Pairs equal records one to one, so that a second import adds nothing and two equal rows stay two. */
function matched(
  stored: Stored[],
  read: Hours[],
): { same: Stored[]; onlyPhone: Stored[]; onlySheet: Hours[] } {
  const hasNotes = read.some(({ note }) => note);
  const keyOf = (it: Hours): string =>
    `${it.date} ${'type' in it ? it.type : `${it.start} ${it.end} ${it.extra}`} ${minutesOf(it)} ${hasNotes && it.note}`;
  const waiting = new Map<string, Stored[]>();
  for (const record of stored) cached(waiting, keyOf(record), () => []).push(record);
  const same: Stored[] = [];
  const onlySheet = read.filter((record) => {
    const twin = waiting.size > 0 && waiting.get(keyOf(record))?.pop();
    return !(twin && same.push(twin));
  });
  return { same, onlyPhone: [...waiting.values()].flat(), onlySheet };
}

/** The months with some records taken out and others put in. The rest stay the same objects, already valued. */
function changed<T extends Hours>(months: ByMonth<T>, removed: T[], added: T[]): ByMonth<T> {
  const [gone, arriving] = [new Set(removed), groupByMonth(added)];
  const next = { ...months };
  for (const month of Object.keys({ ...groupByMonth(removed), ...arriving }))
    next[month] = [
      ...(months[month] ?? []).filter((record) => !gone.has(record)),
      ...(arriving[month] ?? []),
    ];
  return next;
}

/** Of the sheet's new records, those that would overlap a shift, or add to an entry of their kind that stays. */
function withheldAmong(fresh: Hours[], kept: Stored[], shifts: ByMonth<Shift>): Set<Hours> {
  const kinds = new Set(kept.filter(isEntry).map(({ date, type }) => `${date} ${type}`));
  const rivalled = fresh.filter((it) =>
    'type' in it ? kinds.has(`${it.date} ${it.type}`) : overlapping(shifts, it).length > 0,
  );
  const clashes = clashesAmong(fresh.filter(isShift).map((shift) => ({ ...intervalOf(shift), shift })));
  return new Set([...rivalled, ...clashes.map(([, { shift }]) => shift)]);
}

export function planSheet(
  employment: StoredEmployment,
  rows: readonly ReadRow[],
  { areExtra = false, vouched }: SheetChoices = {},
): SheetPlans {
  const { job } = employment;
  const isTaken = ({ problem, row }: ReadRow): boolean => !problem || Boolean(vouched?.has(row.line));
  const taken = rows.filter(isTaken);
  const leftOut = rows.filter((row) => !isTaken(row));
  const read = taken.flatMap(({ records }) =>
    records.map((it): Hours => ('type' in it ? it : { ...it, extra: it.extra ?? areExtra })),
  );
  const dates = [...new Set(taken.flatMap(({ date }) => date ?? []))].sort();
  const span = { from: dates[0] ?? '', to: dates.at(-1) ?? '' };
  const covered = new Set(dates.map(monthOf));
  const months = [...new Set([...covered, ...read.map(({ date }) => monthOf(date))])].sort();
  const { same, onlyPhone, onlySheet } = matched(
    months.flatMap((month): Stored[] => [
      ...(employment.entries[month] ?? []),
      ...(employment.shifts[month] ?? []),
    ]),
    read,
  );
  // A row that is left out says nothing of its day.
  const unread = new Set(leftOut.map(({ date }) => date));
  const inMonths = onlyPhone.filter(({ date }) => covered.has(monthOf(date)) && !unread.has(date));
  const inDates = inMonths.filter(({ date }) => contains(span, date));

  const valued = (state: Employment, month: Month): { record: Work | Shift; amount: number }[] =>
    hoursIn(state, monthSpan(month)).filter(({ record }) => isInJob(job, record.date));
  // A shift can make overtime of a later one in its week, which may end in the next month.
  const reached = [...new Set(months.flatMap((month) => [month, addMonths(month, 1)]))];
  const totalOf = (logged: { amount: number }[]): number => sum(logged.map(({ amount }) => amount));
  const before = reached.map((month) => totalOf(valued(employment, month)));

  function planOf(mode: Mode, removed: Stored[]): SheetPlan {
    const gone = new Set(removed);
    const kept = onlyPhone.filter((record) => !gone.has(record));
    const staying = changed<Noted<Shift>>(employment.shifts, removed.filter(isShift), []);
    const withheld = withheldAmong(onlySheet, kept, staying);
    const added = onlySheet.filter((record) => !withheld.has(record));
    const state = {
      ...employment,
      entries: changed<Noted<Work>>(employment.entries, removed.filter(isEntry), added.filter(isEntry)),
      shifts: changed(staying, [], added.filter(isShift)),
    };

    const days = new Map<Day, PlannedDay>();
    const dayOn = (date: Day): PlannedDay =>
      cached(days, date, () => ({
        date,
        lines: [],
        idle: [],
        minutes: 0,
        amount: 0,
        isOutsideJob: !isInJob(job, date),
      }));
    function place(records: Iterable<Hours>, fate: Fate): void {
      for (const record of records) {
        const day = dayOn(record.date);
        day.lines.push({ record, fate });
        if (fate !== 'removed' && fate !== 'withheld') day.minutes += minutesOf(record);
      }
    }
    for (const row of taken) if (row.date && row.records.length === 0) dayOn(row.date).idle.push(row);
    place(removed, 'removed');
    place(added, 'added');
    place(same, 'same');
    place(withheld, 'withheld');
    place(
      kept.filter(({ date }) => days.has(date)),
      'kept',
    );

    const worth = { months: [] as Month[], before: 0, after: 0 };
    reached.forEach((month, at) => {
      const logged = valued(state, month);
      const [was = 0, is] = [before[at], totalOf(logged)];
      for (const { record, amount } of logged) if (days.has(record.date)) dayOn(record.date).amount += amount;
      if (was === is && !months.includes(month)) return;
      worth.months.push(month);
      worth.before += was;
      worth.after += is;
    });
    return {
      mode,
      added,
      removed,
      days: [...days.values()].sort((a, b) => compareDates(a.date, b.date)),
      worth,
    };
  }

  const plans = [
    dates.length > 0 && planOf('add', []),
    inDates.length > 0 && planOf('dates', inDates),
    inMonths.length > inDates.length && planOf('months', inMonths),
  ].filter((plan) => plan !== false);
  return { plans, preset: inDates.length > 0 ? null : 'add', span, leftOut: leftOut.length };
}
