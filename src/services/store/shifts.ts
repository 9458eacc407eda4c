import { Problem } from '../model/problem';
import { recordsOf, type FieldsOf, type LoggedShift, type UsualShift } from '../model/records';
import { datedIn } from '../payroll/core/byMonth';
import type { Day, Span } from '../payroll/core/dates';
import type { ShiftTimes } from '../payroll/job/facts';
import { overlapping } from '../payroll/time/overlaps';
import { haveSameTimes, shiftOn, type RotaPlan } from '../payroll/time/rota';
import { describeShift } from '../wording/shift';
import { newRecord, removed, rotaLaid, saved, type Identity } from './changes';
import type { Thunk } from './store';
import { applyActions, commit, finished, update, type Undo } from './userData';

export type NamedTimes = FieldsOf<'usualShifts'>;

/** Saves a shift and, in the same write, its times as a usual shift if it is given one. */
export const saveShift = (
  jobId: string,
  shift: FieldsOf<'shifts'> & Identity,
  usual: NamedTimes | null,
): Thunk =>
  finished(commit(saved(jobId, 'shifts', [shift]), ...(usual ? [saved(jobId, 'usualShifts', [usual])] : [])));

/**
 * Puts a usual shift on a day, or takes it off if it is there. Another tap brings back a plain one, so this
 * resolves to an undo only when the shift taken off held more than its times.
 */
export const toggleShift =
  (jobId: string, date: Day, times: ShiftTimes): Thunk<Undo | null> =>
  async (dispatch) => {
    let painted: LoggedShift | undefined;
    const undo = await dispatch(
      update((data) => {
        const shift = shiftOn(date, times);
        const others = overlapping(recordsOf(data, jobId).shifts, shift);
        painted = others.find((other) => other.date === date && haveSameTimes(other, times));
        if (painted) return applyActions(data, removed(jobId, 'shifts', [painted.id]));
        if (others[0]) throw new Problem('shiftInTheWay', { shift: describeShift(others[0]) });
        return applyActions(data, saved(jobId, 'shifts', [{ ...shift, note: null }]));
      }),
    );
    return painted?.note || painted?.extra ? undo : null;
  };

export type LaidRota = { cycle: (NamedTimes | null)[]; anchor: Day; span: Span; plan: RotaPlan };

/** Adds a rota's shifts, keeps those of its steps that are new as usual shifts, and remembers it to continue it. */
export const layRota = (jobId: string, { cycle, anchor, span, plan }: LaidRota): Thunk<Undo> =>
  update((data) => {
    const usual = [...recordsOf(data, jobId).usualShifts];
    function idOf(step: NamedTimes): string {
      const known = usual.find((each) => each.name === step.name && haveSameTimes(each, step));
      const kept: UsualShift = known ?? { ...step, ...newRecord() };
      if (!known) usual.push(kept);
      return kept.id;
    }
    const ids = cycle.map((step) => step && idOf(step));
    const shifts = plan.shifts.map((shift) => ({ ...shift, note: null }));
    return applyActions(
      data,
      saved(jobId, 'usualShifts', usual.slice(recordsOf(data, jobId).usualShifts.length)),
      saved(jobId, 'shifts', shifts),
      rotaLaid(jobId, { cycle: ids, anchor, laidThrough: span.to, skipsHolidays: false }),
    );
  });

/** Removes the shifts dated in a span. Entries stay. */
export const clearShifts = (jobId: string, span: Span): Thunk<Undo> =>
  update((data) => {
    const ids = datedIn(recordsOf(data, jobId).shifts, span).map(({ id }) => id);
    return applyActions(data, removed(jobId, 'shifts', ids));
  });
