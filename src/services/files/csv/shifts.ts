import { SHEET_LIMITS, YES_WORDS } from '../../../config/csv';
import type { Problem } from '../../model/problem';
import { DAY_MINUTES, toClockTime, toHours, toMinutes } from '../../payroll/core/clockTime';
import { addDays, type Day } from '../../payroll/core/dates';
import { sum } from '../../payroll/core/money';
import { workedMinutesOf, type ShiftTimes } from '../../payroll/job/facts';
import { isDayOff, keyOf, once, tidy } from './cells';
import {
  asWritten,
  isPlausible,
  keyOfTimes,
  readingsOf,
  showsClock24,
  type Meridiem,
  type Run,
} from './clock';
import { readDate } from './dates';
import type { Layout } from './layout';
import { refusal, type Row } from './rows';
import { bareNumber, readMinutes, readTime, splitSchedule, unitOf, type WrittenTime } from './times';

export type DatedTimes = ShiftTimes & { date: Day };

/** Times that can be read in several ways, as written and as each answer would make them. */
export type OpenTimes = { key: string; text: string; options: { meridiem: Meridiem; times: DatedTimes[] }[] };

export type Timed = { times: DatedTimes[]; minutes: number; doubt?: Problem; open?: OpenTimes };

/** The minutes that a row says were worked, and its overtime, which that total may leave out. */
type Stated = { total: number | null; overtime?: number; isExport?: boolean };

/** 'some' is a break of unknown length, and null a row that does not say. */
type Break = number | 'some' | null;

const isClose = (a: number, b: number): boolean => Math.abs(a - b) <= SHEET_LIMITS.totalTolerance;

/** The break that makes a length agree with the row's total; null if none does. */
function agreeingBreak(length: number, given: Break, { total, overtime = 0 }: Stated): number | null {
  if (total === null) return null;
  const { min, max } = SHEET_LIMITS.impliedBreak;
  const known = typeof given === 'number' ? given : 0;
  const totals = [total, total + overtime];
  if (totals.some((each) => isClose(length - known, each) || isClose(length, each))) return known;
  const gaps = total > 0 && typeof given !== 'number' ? totals.map((each) => length - each) : [];
  return gaps.find((gap) => gap >= min && gap <= max) ?? null;
}

const stretchesOf = ({ minutes }: Run): [number, number][] =>
  minutes.flatMap((start, at): [number, number][] => (at % 2 ? [] : [[start, minutes[at + 1] as number]]));
const lengthOf = (run: Run): number => sum(stretchesOf(run).map(([start, end]) => end - start));

/** Reads the times of a table's rows, which it must be given in order. */
export function createTimesReader(
  layout: Layout,
  rows: readonly Row[],
  answers: ReadonlyMap<string, Meridiem>,
): (row: Row, date: Day, stated: Stated) => Timed {
  const timeOf = once(readTime);
  const dateOf = once(readDate);
  const cellsOf = (row: Row): string[] => layout.stretches(row).flat();
  const is24 = showsClock24(
    rows.map((row) => cellsOf(row).flatMap((cell) => timeOf(cell) ?? [])).filter(({ length }) => length),
  );
  const breakUnit = unitOf(layout.label('break'));
  const breakLength = once((cell): Break | undefined => {
    if (YES_WORDS.includes(keyOf(cell))) return 'some';
    if (isDayOff(cell)) return cell ? 0 : null;
    const isLarge = (bareNumber(cell) ?? 0) > SHEET_LIMITS.breakHours;
    return readMinutes(cell, breakUnit ?? (isLarge ? 'minutes' : 'hours')) ?? undefined;
  });
  const breakTimes = once(splitSchedule);
  let above = { date: '', end: 0 };

  function timeIn(row: Row, cell: string): WrittenTime {
    const time = timeOf(cell);
    if (!time) throw refusal(row, cell ? 'csvTime' : 'csvMissingTime', cell);
    return time;
  }

  function breakIn(row: Row): { given: Break; hasLunch: boolean } {
    const cell = layout.cell(row, 'break');
    const listed = [layout.cell(row, 'breakStart'), layout.cell(row, 'breakEnd')].filter(
      (each) => !isDayOff(each),
    );
    const [from, to] = listed.length > 1 ? listed : [...breakTimes(listed[0] ?? ''), ...breakTimes(cell)];
    if (from && to) {
      // No break lasts twelve hours, so "12:00 a 1:00" needs no a. m. or p. m.
      const given = (timeIn(row, to).minute - timeIn(row, from).minute + DAY_MINUTES) % (DAY_MINUTES / 2);
      return { given, hasLunch: given > 0 };
    }
    const given = breakLength(cell);
    if (given === undefined) throw refusal(row, 'csvBreak', cell);
    const hasLunch = listed.some((each) => timeOf(each)?.minute);
    return { given: given ?? (hasLunch ? 'some' : null), hasLunch };
  }

  return (row, date, stated) => {
    const cells = cellsOf(row);
    const written = cells.map((cell) => timeIn(row, cell));
    // The gap between two stretches is the break.
    const { given, hasLunch } = cells.length > 2 ? { given: 0, hasLunch: false } : breakIn(row);
    const breakOf = (run: Run): number | null => agreeingBreak(lengthOf(run), given, stated);
    const timesOf = (run: Run): DatedTimes[] =>
      stretchesOf(run).map(([start, end]) => ({
        date: start < DAY_MINUTES ? date : addDays(date, 1),
        start: toClockTime(start),
        end: toClockTime(end),
        breakMinutes: breakOf(run) ?? (typeof given === 'number' ? given : 0),
      }));

    const endDate = dateOf(cells.at(-1) ?? '') ?? dateOf(layout.cell(row, 'endDate'));
    const endsOnItsDate = (run: Run): boolean => {
      const end = run.minutes.at(-1) as number;
      // Midnight may be written with either of its dates.
      const days = [end, end - 1].map((minute) => addDays(date, Math.floor(minute / DAY_MINUTES)));
      return days.some((day) => day === endDate?.dayFirst || day === endDate?.monthFirst);
    };
    const plain = asWritten(written);
    const isExact = stated.isExport && typeof given === 'number' && stated.total === lengthOf(plain) - given;
    const runs =
      isExact || (endDate && is24 && endsOnItsDate(plain))
        ? [plain]
        : readingsOf(written, {
            is24,
            hasLunch,
            usualStart: layout.usualStart(row),
            after: above.date === date ? above.end : undefined,
            fitsTotal: (run) => breakOf(run) !== null,
          });
    const key = keyOfTimes(written);
    const answered = runs.find(({ meridiem }) => meridiem === answers.get(key));
    const run = answered ?? (runs[0] as Run);
    const open =
      runs.length > 1 && !answers.has(key)
        ? {
            key,
            text: tidy(cells.join(' – ')),
            options: runs.map((each) => ({ meridiem: each.meridiem, times: timesOf(each) })),
          }
        : undefined;

    const isTooLong = (run.minutes.at(-1) as number) - (run.minutes[0] as number) > DAY_MINUTES;
    if (!open && (isTooLong || (endDate && !endsOnItsDate(run)))) throw refusal(row, 'csvOverADay');
    const times = timesOf(run);
    if (times.some((each) => workedMinutesOf(each) <= 0))
      throw refusal(row, 'csvBreak', layout.cell(row, 'break'));
    above = { date, end: run.minutes.at(-1) as number };

    const minutes = sum(times.map(workedMinutesOf));
    const hours = toHours(minutes);
    function doubtOf(): Problem | undefined {
      if (isExact) return undefined;
      if (stated.total !== null && breakOf(run) === null)
        return refusal(row, 'csvTotal', '', { hours, total: toHours(stated.total) });
      if (stated.total === null && given === 'some') return refusal(row, 'csvBreakLength');
      const isLong = !isPlausible(run) && minutes > toMinutes(SHEET_LIMITS.dayHours);
      return isLong && !answered ? refusal(row, 'csvLongDay', '', { hours }) : undefined;
    }
    return { times, minutes, doubt: doubtOf(), open };
  };
}
