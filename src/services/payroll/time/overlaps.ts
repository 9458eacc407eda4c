import { datedIn, type ByMonth } from '../core/byMonth';
import { DAY_MINUTES, lengthOf, minuteOf } from '../core/clockTime';
import { addDays, ordinalOf, type Day, type Span } from '../core/dates';
import type { Shift } from '../job/facts';

export type Placed = Pick<Shift, 'date' | 'start' | 'end'>;

/** From `start` up to, but not including, `end`. */
export type Interval = { date: Day; start: number; end: number };

/** In minutes since 1970. */
export function intervalOf(shift: Placed): Interval {
  const start = ordinalOf(shift.date) * DAY_MINUTES + minuteOf(shift.start);
  return { date: shift.date, start, end: start + lengthOf(shift) };
}

export function overlaps(one: Placed, other: Placed): boolean {
  const [a, b] = [intervalOf(one), intervalOf(other)];
  return a.start < b.end && b.start < a.end;
}

/** The shifts that share a minute with one. No shift is longer than a day, so only three dates can hold any. */
export const overlapping = <S extends Placed>(shifts: ByMonth<S>, shift: Placed): S[] =>
  datedIn(shifts, { from: addDays(shift.date, -1), to: addDays(shift.date, 1) }).filter((other) =>
    overlaps(shift, other),
  );

/** The minutes of a shift together with those that run into it, or on from it, with no gap. */
export function minutesInARow(shifts: ByMonth<Placed>, shift: Placed): number {
  const near = datedIn(shifts, { from: addDays(shift.date, -2), to: addDays(shift.date, 2) })
    .map(intervalOf)
    .sort((a, b) => a.start - b.start);
  let { start, end } = intervalOf(shift);
  for (const each of near) if (each.start === end) end = each.end;
  for (const each of near.reverse()) if (each.end === start) start = each.start;
  return end - start;
}

export const intervalOfDays = ({ from, to }: Span): Interval => ({
  date: from,
  start: ordinalOf(from) * DAY_MINUTES,
  end: (ordinalOf(to) + 1) * DAY_MINUTES,
});

/** Each interval that starts before an earlier one has ended, after that one. */
export function clashesAmong<T extends Interval>(intervals: readonly T[]): [earlier: T, later: T][] {
  let longest: T | undefined;
  return [...intervals]
    .sort((a, b) => a.start - b.start)
    .flatMap((interval): [T, T][] => {
      const earlier = longest;
      if (!earlier || interval.end > earlier.end) longest = interval;
      return earlier && interval.start < earlier.end ? [[earlier, interval]] : [];
    });
}
