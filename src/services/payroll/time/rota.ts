import { datedIn } from '../core/byMonth';
import { contains, datesOf, stepOn, type Day, type Span } from '../core/dates';
import { isInJob, type Employment } from '../job/employment';
import type { Shift, ShiftTimes } from '../job/facts';
import { overlapping, overlaps } from './overlaps';

/** Steps that repeat, one a day, with null for a day off. The first falls on `anchor`. */
export type Pattern = { cycle: readonly (ShiftTimes | null)[]; anchor: Day };

/** `shift`: one is in the way, or the day has its scheduled one. `rota`: the pattern's own last shift has not ended. */
export type Clash = 'outsideJob' | 'absence' | 'shift' | 'rota';

export type RotaPlan = { shifts: Shift[]; clashes: { date: Day; clash: Clash }[] };

export const timesOf = ({ start, end, breakMinutes }: ShiftTimes): ShiftTimes => ({
  start,
  end,
  breakMinutes,
});

export const haveSameTimes = (a: ShiftTimes, b: ShiftTimes): boolean =>
  a.start === b.start && a.end === b.end && a.breakMinutes === b.breakMinutes;

/** A shift of the usual schedule. */
export const shiftOn = (date: Day, times: ShiftTimes): Shift => ({ date, ...timesOf(times), extra: false });

function clashOf({ job, absences, shifts }: Employment, shift: Shift, before?: Shift): Clash | null {
  if (!isInJob(job, shift.date)) return 'outsideJob';
  if (absences.some((absence) => contains(absence, shift.date))) return 'absence';
  const isScheduled = datedIn(shifts, { from: shift.date, to: shift.date }).some(({ extra }) => !extra);
  if (isScheduled || overlapping(shifts, shift).length > 0) return 'shift';
  return before && overlaps(before, shift) ? 'rota' : null;
}

/** The shifts that a pattern adds over a span, and the days that it has to leave as they are. */
export function planRota(employment: Employment, { cycle, anchor }: Pattern, span: Span): RotaPlan {
  const plan: RotaPlan = { shifts: [], clashes: [] };
  for (const date of datesOf(span)) {
    const times = cycle[stepOn(date, anchor, cycle.length)];
    if (!times) continue;
    const shift = shiftOn(date, times);
    const clash = clashOf(employment, shift, plan.shifts.at(-1));
    if (clash) plan.clashes.push({ date, clash });
    else plan.shifts.push(shift);
  }
  return plan;
}
