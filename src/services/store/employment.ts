import { createSelector } from '@reduxjs/toolkit';
import type { JobRecords } from '../model/records';
import type { Job } from '../payroll/job/model';
import { createLaw, type Parameters } from '../payroll/law/law';
import {
  jobArgument,
  selectChosenYear,
  selectPublishedYears,
  selectRecords,
  selectToday,
  selectTypedYears,
} from './selectors';
import type { RootState } from './store';

export const selectLaw = createSelector(
  [selectPublishedYears, selectTypedYears, selectChosenYear],
  createLaw,
);

export const recordsOfKind =
  <K extends keyof JobRecords>(kind: K) =>
  (state: RootState, job: Job): JobRecords[K] =>
    selectRecords(state, job)[kind];

/** What the payroll rules work from. Saving a scenario, a check or a usual shift leaves it the same object. */
export const selectEmployment = createSelector(
  [
    jobArgument,
    recordsOfKind('entries'),
    recordsOfKind('shifts'),
    recordsOfKind('items'),
    recordsOfKind('absences'),
    selectLaw,
    selectToday,
  ],
  (job, entries, shifts, items, absences, law, today) => ({
    job,
    entries,
    shifts,
    items,
    absences,
    law,
    today,
  }),
);

export const selectParametersToday = (state: RootState): Parameters =>
  selectLaw(state).on(selectToday(state));
