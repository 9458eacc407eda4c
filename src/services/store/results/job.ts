import { createSelector } from '@reduxjs/toolkit';
import { payChangeSteps } from '../../payroll/advice/payChange';
import { monthOf } from '../../payroll/core/dates';
import type { Job } from '../../payroll/job/model';
import { createLaw } from '../../payroll/law/law';
import { inSlices } from '../../platform/inSlices';
import { selectEmployment } from '../employment';
import { selectPublishedYears, selectToday, selectTypedYears } from '../selectors';
import type { Thunk } from '../store';

/** What a job's terms are judged by when saved: the real law, whatever parameter year Settings shows. */
export const selectJobContext = createSelector(
  [selectPublishedYears, selectTypedYears, selectToday],
  (published, typed, today) => ({ law: createLaw(published, typed), today }),
);

/** Whether storing a job as edited would alter the net of a month that is over. */
export const altersPastPay =
  (stored: Job, edited: Job): Thunk<boolean> =>
  async (_dispatch, getState) => {
    const employment = selectEmployment(getState(), stored);
    const steps = payChangeSteps(employment, edited, monthOf(employment.today));
    return !!(await inSlices(steps, ({ months }) => months.length > 0))?.months.length;
  };
