import { createSelector } from '@reduxjs/toolkit';
import { contains, type Day } from '../payroll/core/dates';
import { isPayPeriod, kindOfPeriod, periodOn, type Period } from '../payroll/job/calendar';
import { nearestDayInJob, partInJob } from '../payroll/job/employment';
import type { Job } from '../payroll/job/model';
import { chooseJob } from './operations';
import { jobArgument, selectActiveJob, selectJob, selectToday } from './selectors';
import { session } from './session';
import type { RootState, Thunk } from './store';

const selectOpenedOn = (state: RootState): Day => state.session.openedOn;

/** The period that Pay and Overtime both show: the user's choice, or else the job's nearest to the day of opening. */
export const selectPeriod = createSelector(
  [jobArgument, selectOpenedOn, (state: RootState) => state.session.chosen],
  (job, openedOn, chosen): Period => {
    if (chosen?.jobId !== job.id) return periodOn(job, nearestDayInJob(job, openedOn));
    // The job may have changed how it is paid since.
    const { period } = chosen;
    return kindOfPeriod(period) === 'month' || isPayPeriod(job, period) ? period : periodOn(job, period.to);
  },
);

/** The date that a new record starts with: today if the shown period is the current one, else its first day in the job. */
export function selectNewRecordDate(state: RootState, job: Job): Day {
  const span = selectPeriod(state, job);
  const today = selectToday(state);
  const isCurrent = contains(span, today) || contains(span, selectOpenedOn(state));
  return isCurrent ? today : (partInJob(job, span) ?? span).from;
}

export const showPeriod =
  (jobId: string, period: Period): Thunk =>
  async (dispatch) => {
    dispatch(session.actions.periodChosen({ jobId, period }));
  };

/** Turns to a job and to its period that holds the day, unless the one shown already does. */
export const showDate =
  (jobId: string, day: Day): Thunk =>
  async (dispatch, getState) => {
    if (selectActiveJob(getState())?.id !== jobId) await dispatch(chooseJob(jobId));
    const job = selectJob(getState(), jobId);
    if (job && !contains(selectPeriod(getState(), job), day))
      await dispatch(showPeriod(jobId, periodOn(job, day)));
  };
