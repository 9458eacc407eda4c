import { createSelector } from '@reduxjs/toolkit';
import type { WithholdingInput } from '../../forms/withholdingForm';
import { noticesFor, type Notice } from '../../payroll/advice/notices';
import { resultQuestions } from '../../payroll/advice/questions';
import type { Job, Question } from '../../payroll/job/model';
import { prefilledPayments, procedure2, type Withholding } from '../../payroll/withholding/withholding';
import { selectEmployment } from '../employment';
import type { RootState } from '../store';

export type WithholdingView = { result: Withholding; notices: Notice[]; questions: Question[] };

export const selectPrefilledPayments = createSelector([selectEmployment], prefilledPayments);

export const selectWithholding = createSelector(
  [
    (state: RootState, job: Job) => selectEmployment(state, job),
    (_state: RootState, _job: Job, input: WithholdingInput) => input,
  ],
  (employment, { payments, deductions }): WithholdingView => {
    const result = procedure2(employment, payments, deductions);
    return {
      result,
      notices: noticesFor(employment, result),
      questions: resultQuestions(employment, result),
    };
  },
);
