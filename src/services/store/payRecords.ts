import type { UnknownAction } from '@reduxjs/toolkit';
import type { AbsenceAnswers } from '../forms/absenceForm';
import type { LoggedAbsence, LoggedItem } from '../model/records';
import { overlap, type Day, type Span } from '../payroll/core/dates';
import type { Job } from '../payroll/job/model';
import { firstPaymentOf, paymentIn, type Series } from '../payroll/ledger/series';
import { jobPatched, removed, saved } from './changes';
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

export const saveItem =
  (job: Job, item: Series, existing?: LoggedItem): Thunk<Undo> =>
  (dispatch, getState) => {
    const employment = selectEmployment(getState(), job);
    const dayFor = (shown: Span): Day | undefined =>
      paymentIn(employment, item, shown) ?? firstPaymentOf(employment, item);
    return dispatch(commitAndShow(job, [saved(job.id, 'items', [{ ...existing, ...item }])], dayFor));
  };

/** Stores what is left of an item, and stays in the period that is shown. */
export const deletePayments = (job: Job, existing: LoggedItem, left: Series | null): Thunk<Undo> =>
  commit(left ? saved(job.id, 'items', [{ ...existing, ...left }]) : removed(job.id, 'items', [existing.id]));

export function saveAbsence(
  job: Job,
  { absence, ...settings }: AbsenceAnswers,
  existing?: LoggedAbsence,
): Thunk<Undo> {
  const changes = [saved(job.id, 'absences', [{ ...existing, ...absence }])];
  if (
    settings.worksSaturdays !== job.worksSaturdays ||
    settings.vacationDaysBefore !== job.vacationDaysBefore
  )
    changes.push(jobPatched(job.id, () => settings));
  return commitAndShow(job, changes, (shown) => (overlap(absence, shown) ?? absence).from);
}
