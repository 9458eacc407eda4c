import type { UnknownAction } from '@reduxjs/toolkit';
import { Problem } from '../model/problem';
import {
  recordsOf,
  type FieldsOf,
  type JobRecords,
  type LoggedShift,
  type UsualShift,
} from '../model/records';
import { datedIn } from '../payroll/core/byMonth';
import { addDays, type Day, type Span } from '../payroll/core/dates';
import {
  haveSameTimes,
  planPaint,
  scheduledIn,
  type Pattern,
  type RotaPlan,
  type ShiftChange,
} from '../payroll/time/rota';
import { describePaint, describeShift } from '../wording/shift';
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

/** A shift that takes another's place on its day keeps its note. */
const changed = (jobId: string, change: ShiftChange<LoggedShift>): UnknownAction[] => [
  removed(
    jobId,
    'shifts',
    change.removed.map(({ id }) => id),
  ),
  saved(
    jobId,
    'shifts',
    change.added.map((shift) => ({
      ...shift,
      note: change.removed.find(({ date, note }) => note && date === shift.date)?.note ?? null,
    })),
  ),
];

/** It resolves to the words for what it did. The change is planned when its turn comes, as quick taps do not wait for each other. */
export const paintShift =
  (jobId: string, date: Day, brush: NamedTimes): Thunk<{ message: string; undo: Undo }> =>
  async (dispatch) => {
    let message = '';
    const undo = await dispatch(
      update((data) => {
        const records = recordsOf(data, jobId);
        const plan = planPaint(records.shifts, date, brush);
        if ('inTheWay' in plan) throw new Problem('shiftInTheWay', { shift: describeShift(plan.inTheWay) });
        message = describePaint(date, brush.name, plan, records);
        return applyActions(data, ...changed(jobId, plan));
      }),
    );
    return { message, undo };
  };

export type LaidRota = Omit<Pattern, 'cycle'> & {
  cycle: (NamedTimes | null)[];
  span: Span;
  plan: RotaPlan<LoggedShift>;
};

/** Whether the remembered rota still has shifts after a day, and so is the one to continue. */
const goesOnAfter = ({ rota, shifts }: JobRecords, day: Day): boolean =>
  rota !== null && scheduledIn(shifts, { from: addDays(day, 1), to: rota.laidThrough }).length > 0;

/** Saves a rota's plan, keeps those of its steps that are new as usual shifts, and remembers it if it is the latest. */
export const layRota = (jobId: string, { cycle, anchor, skipsHolidays, span, plan }: LaidRota): Thunk<Undo> =>
  update((data) => {
    const records = recordsOf(data, jobId);
    const usual = [...records.usualShifts];
    function idOf(step: NamedTimes): string {
      const known = usual.find((each) => each.name === step.name && haveSameTimes(each, step));
      const kept: UsualShift = known ?? { ...step, ...newRecord() };
      if (!known) usual.push(kept);
      return kept.id;
    }
    const rota = {
      cycle: cycle.map((step) => step && idOf(step)),
      anchor,
      laidThrough: span.to,
      skipsHolidays,
    };
    return applyActions(
      data,
      saved(jobId, 'usualShifts', usual.slice(records.usualShifts.length)),
      ...changed(jobId, plan),
      rotaLaid(jobId, goesOnAfter(records, span.to) ? records.rota : rota),
    );
  });

/** Removes the shifts dated in a span. Entries stay. */
export const clearShifts = (jobId: string, span: Span): Thunk<Undo> =>
  update((data) => {
    const ids = datedIn(recordsOf(data, jobId).shifts, span).map(({ id }) => id);
    return applyActions(data, removed(jobId, 'shifts', ids));
  });
