import { datedIn, type ByMonth } from '../core/byMonth';
import { contains, datesOf, stepOn, type Day, type Span } from '../core/dates';
import { isInJob, type Employment } from '../job/employment';
import type { Shift, ShiftTimes, Work } from '../job/facts';
import { isHoliday } from '../law/law';
import { overlapping, overlaps } from './overlaps';

/** Steps that repeat, one a day, with null for a day off. The first falls on `anchor`. */
export type Pattern = { cycle: readonly (ShiftTimes | null)[]; anchor: Day; skipsHolidays: boolean };

/** `shift`: one that stays is in the way. `rota`: the pattern's own last shift has not ended. */
export type Clash = 'outsideJob' | 'absence' | 'shift' | 'rota';

/** What an edit does to the log. `removed` holds the log's own records. */
export type ShiftChange<S extends Shift = Shift> = { added: Shift[]; removed: S[] };

export type RotaPlan<S extends Shift = Shift> = ShiftChange<S> & { clashes: { date: Day; clash: Clash }[] };

export const timesOf = ({ start, end, breakMinutes }: ShiftTimes): ShiftTimes => ({
  start,
  end,
  breakMinutes,
});

export const haveSameTimes = (a: ShiftTimes, b: ShiftTimes): boolean =>
  a.start === b.start && a.end === b.end && a.breakMinutes === b.breakMinutes;

/** A shift of the usual schedule. */
const shiftOn = (date: Day, times: ShiftTimes): Shift => ({ date, ...timesOf(times), extra: false });

/** The shifts that a rota or a painted shift may replace. Extra time is never one. */
export const scheduledIn = <S extends Shift>(shifts: ByMonth<S>, span: Span): S[] =>
  datedIn(shifts, span).filter(({ extra }) => !extra);

/** Painting takes a shift off a day that has it, and otherwise puts it in place of the day's own. */
export function planPaint<S extends Shift>(
  shifts: ByMonth<S>,
  date: Day,
  times: ShiftTimes,
): ShiftChange<S> | { inTheWay: S } {
  const day = { from: date, to: date };
  const same = datedIn(shifts, day).filter((each) => haveSameTimes(each, times));
  if (same.length > 0) return { added: [], removed: same };
  const [shift, removed] = [shiftOn(date, times), scheduledIn(shifts, day)];
  const inTheWay = overlapping(shifts, shift).find((each) => !removed.includes(each));
  return inTheWay ? { inTheWay } : { added: [shift], removed };
}

/** Lays a pattern over a span: in place of its scheduled shifts if it `replaces` them, and else beside them. */
export function planRota<S extends Shift>(
  { job, law, absences, shifts }: Employment<Work, S>,
  { cycle, anchor, skipsHolidays }: Pattern,
  span: Span,
  replaces: boolean,
): RotaPlan<S> {
  const going = new Set(replaces ? scheduledIn(shifts, span) : []);
  const added: Shift[] = [];
  const clashes: RotaPlan['clashes'] = [];

  function clashOf(shift: Shift, others: readonly S[]): Clash | null {
    const before = added.at(-1);
    if (!isInJob(job, shift.date)) return 'outsideJob';
    if (absences.some((absence) => contains(absence, shift.date))) return 'absence';
    if (others.some((other) => !going.has(other))) return 'shift';
    return before && overlaps(before, shift) ? 'rota' : null;
  }

  for (const date of datesOf(span)) {
    const times = cycle[stepOn(date, anchor, cycle.length)];
    if (!times || (skipsHolidays && isHoliday(law, date))) continue;
    const shift = shiftOn(date, times);
    const others = overlapping(shifts, shift);
    const clash = clashOf(shift, others);
    const same = others.find((other) => other.date === date && haveSameTimes(other, times));
    if (clash) clashes.push({ date, clash });
    else if (same) going.delete(same);
    else added.push(shift);
  }
  return { added, removed: [...going], clashes };
}
