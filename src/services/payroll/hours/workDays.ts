import { contains, datesOf, monthSpan, overlap, type Day, type Month } from '../core/dates';
import { cached } from '../core/memo';
import { sum } from '../core/money';
import type { Employment } from '../job/employment';
import type { Absence, Shift, Work } from '../job/facts';
import type { Parameters } from '../law/law';
import type { ValuedPart } from '../ledger/hours';
import { traitsOf } from '../time/classify';
import { correctionOf, dayKindOf, type Correction, type DayKind } from './fit';
import { flaggedIn, type Flag } from './timesheet';

export type WorkRow<T> = {
  record: T;
  amount: number;
  minutes: number;
  flags: (Flag | 'onAbsence')[];
  cap: Parameters['overtimeCap'];
  correction: Correction | null;
};

/** What a day mostly was. A shift is a night one if most of it is at night; `hours` is time outside any schedule. */
export type DayMark = 'dayShift' | 'nightShift' | 'hours' | 'absence';

export type WorkDay<T> = {
  date: Day;
  mark: DayMark | null;
  minutes: number;
  kind: DayKind;
  absence: Absence | null;
  /** Its shifts in time order, and then its entries. */
  rows: WorkRow<T>[];
};

export const isShift = (record: Work | Shift): record is Shift => 'start' in record;

const minutesOf = (timed: readonly { minutes: number }[]): number => sum(timed.map(({ minutes }) => minutes));

function shiftMark(parts: ValuedPart[]): DayMark {
  const atNight = minutesOf(parts.filter(({ kind }) => traitsOf(kind).isNight));
  return atNight > minutesOf(parts) - atNight ? 'nightShift' : 'dayShift';
}

/** Every day of a month, with what was logged on it. */
export function workDaysOf<E extends Work, S extends Shift>(
  employment: Employment<E, S>,
  month: Month,
): WorkDay<E | S>[] {
  const span = monthSpan(month);
  const rows = flaggedIn(employment, span);
  const byDate = new Map<Day, typeof rows>();
  for (const row of rows) cached(byDate, row.record.date, (): typeof rows => []).push(row);
  const absences = employment.absences.filter((absence) => overlap(absence, span));

  return datesOf(span).map((date) => {
    const logged = byDate.get(date) ?? [];
    const shifts = logged.filter(({ record }) => isShift(record));
    const entries = logged.filter(({ record }) => !isShift(record));
    const absence = absences.find((each) => contains(each, date)) ?? null;
    const dayRows = [...shifts, ...entries].map(({ record, amount, parts, flags }): WorkRow<E | S> => ({
      record,
      amount,
      minutes: minutesOf(parts),
      flags: absence && !isShift(record) ? [...flags, 'onAbsence'] : flags,
      cap: employment.law.on(date).overtimeCap,
      correction: isShift(record) ? null : correctionOf(employment, record),
    }));
    const worked = logged.filter(({ parts }) => parts.length > 0);
    const scheduled = worked.filter(({ record }) => isShift(record) && !record.extra);
    const otherMark = worked.length > 0 ? 'hours' : absence && 'absence';
    return {
      date,
      mark: scheduled.length > 0 ? shiftMark(scheduled.flatMap(({ parts }) => parts)) : otherMark,
      minutes: minutesOf(dayRows),
      kind: dayKindOf(employment, date),
      absence,
      rows: dayRows,
    };
  });
}
