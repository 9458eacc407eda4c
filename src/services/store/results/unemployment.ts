import { createSelector } from '@reduxjs/toolkit';
import { cashSalaryLimit, unemploymentVerdict, type Checklist } from '../../payroll/advice/unemployment';
import { figureNotices } from '../../payroll/law/figureNotices';
import { selectParametersToday } from '../employment';
import type { RootState } from '../store';

export const selectChecklist = (state: RootState): Checklist => state.session.checklist;

export const selectUnemployment = createSelector(
  [selectParametersToday, selectChecklist],
  (parameters, checklist) => ({
    verdict: unemploymentVerdict(checklist, parameters),
    salaryLimit: cashSalaryLimit(parameters),
    notices: figureNotices([parameters.provenance]),
  }),
);
