import { createSelector, lruMemoize } from '@reduxjs/toolkit';
import { shallowEqual } from 'react-redux';
import { noticesFor, type Notice } from '../../payroll/advice/notices';
import { resultQuestions } from '../../payroll/advice/questions';
import type { Employment } from '../../payroll/job/employment';
import type { Deductions, Job, Question } from '../../payroll/job/model';
import { withPercentage } from '../../payroll/job/tax';
import { deductionsOn } from '../../payroll/tax/tax';
import {
  prefilledPayments,
  procedure2,
  salariesBehind,
  type Payments,
  type Withholding,
} from '../../payroll/withholding/withholding';
import { selectEmployment } from '../employment';
import type { RootState } from '../store';

export type WithholdingView = {
  result: Withholding;
  payments: Payments;
  deductions: Deductions;
  /** The job with this percentage in force from this half-year. */
  saved: Job;
  notices: Notice[];
  questions: Question[];
};

const beforeTax = ({ job, ...facts }: Employment): unknown[] =>
  Object.values({ ...facts, ...job, deductions: null, percentages: null, updatedAt: null });

/** What was earned stays the same object when only the job's tax changes. */
export const selectPrefilledPayments = createSelector([selectEmployment], prefilledPayments, {
  memoize: lruMemoize,
  memoizeOptions: (a: Employment, b: Employment) => shallowEqual(beforeTax(a), beforeTax(b)),
});

/** The percentage for these payments, with the deductions in force today. */
export const selectWithholding = createSelector(
  [
    (state: RootState, job: Job) => selectEmployment(state, job),
    (_state: RootState, _job: Job, payments: Payments) => payments,
  ],
  (employment, payments): WithholdingView => {
    const { job, today } = employment;
    const deductions = deductionsOn(job, today);
    const result = procedure2(employment, payments, deductions);
    const percentage = {
      pct: result.headline.amount,
      savedOn: today,
      restsOn: salariesBehind(employment, today),
    };
    return {
      result,
      payments,
      deductions,
      saved: { ...job, percentages: withPercentage(job, percentage) },
      notices: noticesFor(employment, result),
      questions: resultQuestions(employment, result),
    };
  },
);

/** The percentage before the user types any payment. */
export const selectPrefilledWithholding = (state: RootState, job: Job): WithholdingView =>
  selectWithholding(state, job, selectPrefilledPayments(state, job));
