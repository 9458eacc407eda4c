import type { UnknownAction } from '@reduxjs/toolkit';
import type { AbsenceAnswers } from '../forms/absenceForm';
import type { LoggedAbsence, LoggedItem } from '../model/records';
import { overlap, type Day, type Span } from '../payroll/core/dates';
import type { Job } from '../payroll/job/model';
import { continuedFrom, endedBefore, firstPaymentOf, paymentIn, type Series } from '../payroll/ledger/series';
import { jobPatched, saved } from './changes';
import { selectEmployment } from './employment';
import { selectPeriod, showDate } from './period';
import type { Thunk } from './store';
import { commit, type Undo } from './userData';

// Saving items and absences. Each save turns Pay to a period in which the record falls.

const commitAndShow =
  (job: Job, changes: UnknownAction[], dayFor: (shown: Span) => Day | undefined): Thunk<Undo> =>
  async (dispatch, getState) => {
    const undo = await dispatch(commit(...changes));
    const day = dayFor(selectPeriod(getState(), job));
    if (day) await dispatch(showDate(job.id, day));
    return undo;
  };

/** With `from`, the payments of `existing` before that one stay as they are. */
export const saveItem =
  (job: Job, edited: Series, existing?: LoggedItem, from?: Day): Thunk<Undo> =>
  (dispatch, getState) => {
    const employment = selectEmployment(getState(), job);
    const isSplit = existing && from;
    const item = isSplit ? continuedFrom(existing, edited, from) : edited;
    const first = firstPaymentOf(employment, item);
    const items = isSplit
      ? [
          endedBefore({ ...existing, until: first ? existing.until : edited.until }, from),
          ...(first ? [item] : []),
        ]
      : [{ ...existing, ...item }];
    const dayFor = (shown: Span): Day | undefined => paymentIn(employment, item, shown) ?? first;
    return dispatch(commitAndShow(job, [saved(job.id, 'items', items)], dayFor));
  };

/** Keeps the payments of a series before the one of `from`. */
export const endItem = (job: Job, item: LoggedItem, from: Day): Thunk<Undo> =>
  commit(saved(job.id, 'items', [endedBefore(item, from)]));

export function saveAbsence(
  job: Job,
  { absence, worksSaturdays }: AbsenceAnswers,
  existing?: LoggedAbsence,
): Thunk<Undo> {
  const changes = [saved(job.id, 'absences', [{ ...existing, ...absence }])];
  if (worksSaturdays !== job.worksSaturdays) changes.push(jobPatched(job.id, () => ({ worksSaturdays })));
  return commitAndShow(job, changes, (shown) => (overlap(absence, shown) ?? absence).from);
}
