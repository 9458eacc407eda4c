import { SHEET_LIMITS } from '../../../config/csv';
import { DAY_MINUTES, HOUR_MINUTES, toMinutes } from '../../payroll/core/clockTime';
import type { WrittenTime } from './times';

// Which half of the day is meant by times that have no a. m. or p. m.

export type Meridiem = 'am' | 'pm' | 'asWritten';

/** A row's starts and ends in turn, as rising minutes from the midnight that opens its date. */
export type Run = { meridiem: Meridiem; minutes: number[] };

export type Clues = {
  /** The sheet is on the 24-hour clock. */
  is24: boolean;
  /** The row gives the times of its break. */
  hasLunch: boolean;
  /** The hour around which it starts, by the name of its column or shift. */
  usualStart?: number;
  /** When the row above ended, if it is of the same day. */
  after?: number;
  fitsTotal: (run: Run) => boolean;
};

const HALF_DAY = DAY_MINUTES / 2;

/** Each time is its first occurrence after the one before. */
function runOf(times: WrittenTime[], meridiem: Meridiem): Run {
  const minutes: number[] = [];
  for (const [at, { minute, clock }] of times.entries()) {
    const step = clock === null && meridiem !== 'asWritten' ? HALF_DAY : DAY_MINUTES;
    const from = (minutes.at(-1) ?? (meridiem === 'pm' && clock === null ? HALF_DAY : 0)) + (at % 2);
    minutes.push(from + ((((minute - from) % step) + step) % step));
  }
  return { meridiem, minutes };
}

export const asWritten = (times: WrittenTime[]): Run => runOf(times, 'asWritten');

const startOf = ({ minutes }: Run): number => minutes[0] as number;
const endOf = ({ minutes }: Run): number => minutes.at(-1) as number;
const lastsUpTo = (run: Run, hours: number): boolean => endOf(run) - startOf(run) <= toMinutes(hours);
export const isPlausible = (run: Run): boolean => lastsUpTo(run, SHEET_LIMITS.dayHours);

/** By an hour past 12, or by times such as "06:00" that all run forward. */
export const showsClock24 = (rows: WrittenTime[][]): boolean =>
  rows.some((times) => times.some(({ clock }) => clock === 24)) ||
  rows.every((times) => times.every(({ isPadded }) => isPadded) && endOf(asWritten(times)) < DAY_MINUTES);

/** The same for rows that one answer can settle, such as "7:58 – 5:03" and "8:02 – 4:55". */
export const keyOfTimes = (times: WrittenTime[]): string =>
  times.map(({ minute }) => Math.round(minute / HOUR_MINUTES)).join();

/** The one reading that the sheet allows, or those to ask about, with the likeliest first. */
export function readingsOf(times: WrittenTime[], clues: Clues): Run[] {
  const written = asWritten(times);
  const [first, last] = [times[0], times.at(-1)] as [WrittenTime, WrittenTime];
  const startsBy = (hour: number): boolean => first.minute < toMinutes(hour);
  if (times.every(({ clock }) => clock)) return [written];
  // Even among 24-hour times, "2:00 – 10:00" and "14:00 – 6:00" may well be afternoons.
  const isSlip =
    (!first.clock && !first.isPadded && startsBy(4)) ||
    (!last.clock && !last.isPadded && !lastsUpTo(written, 14));
  if (clues.is24 && isPlausible(written) && !isSlip) return [written];

  const distinct = new Map(
    [written, runOf(times, 'am'), runOf(times, 'pm')].map((run) => [run.minutes.join(), run]),
  );
  const offBy = (run: Run, hour: number): number =>
    Math.abs(((startOf(run) - toMinutes(hour) + 1.5 * DAY_MINUTES) % DAY_MINUTES) - HALF_DAY);
  const all = [...distinct.values()].sort(
    (a, b) => Number(isPlausible(b)) - Number(isPlausible(a)) || offBy(a, 11) - offBy(b, 11),
  );
  const fitting = all.filter(clues.fitsTotal);
  const isFullDay = times.length === 2 && first.minute === last.minute && first.isPadded;
  if (isFullDay && !fitting.some(isPlausible)) return [written];
  if (fitting.length === 1 && times.some(({ clock }) => clock)) return fitting;

  const isSplit = times.length > 2 || clues.hasLunch;
  const isMorning = !startsBy(6) && (isSplit || (lastsUpTo(written, 5) && endOf(written) >= HALF_DAY));
  const { usualStart, after } = clues;
  const settled = [
    clues.fitsTotal,
    (run: Run) => usualStart !== undefined && offBy(run, usualStart) < HALF_DAY / 2,
    (run: Run) => after !== undefined && startOf(run) >= after,
    (run: Run) => isMorning && startOf(run) === first.minute,
  ].reduce((left, test) => (left.some(test) ? left.filter(test) : left), all.filter(isPlausible));
  // On the 24-hour clock "14:00 – 10:00" is a long shift or a slip, and only the user knows which.
  return settled.length === 1 && (isSplit || first.clock !== 24) ? settled : all;
}
