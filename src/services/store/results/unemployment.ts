import { createSelector } from '@reduxjs/toolkit';
import {
  answersFrom,
  cashSalaryLimit,
  lastDayIfOver,
  unemploymentVerdict,
  type Checklist,
} from '../../payroll/advice/unemployment';
import type { Day } from '../../payroll/core/dates';
import type { Employment } from '../../payroll/job/employment';
import { figureNotices } from '../../payroll/law/figureNotices';
import { selectEmployment, selectParametersToday } from '../employment';
import { selectActiveJob } from '../selectors';
import type { RootState } from '../store';

export const selectChecklist = (state: RootState): Checklist => state.session.checklist;

function selectActiveEmployment(state: RootState): Employment | undefined {
  const job = selectActiveJob(state);
  return job && selectEmployment(state, job);
}

/** What is known of the job in use, if it ends on a settlement's last day or is over. */
const selectKnown = createSelector(
  [selectActiveEmployment, (_state: RootState, lastDay: Day | undefined) => lastDay],
  (employment, settled) => {
    const lastDay = employment && (settled ?? lastDayIfOver(employment));
    return employment && lastDay ? { lastDay, ...answersFrom(employment, lastDay) } : null;
  },
);

/** The user's own answers stand over those taken from the job. */
export const selectUnemployment = createSelector(
  [selectParametersToday, selectChecklist, selectKnown],
  (parameters, given, known) => {
    const checklist = { ...known?.answers, ...given };
    return {
      checklist,
      known,
      verdict: unemploymentVerdict(checklist, parameters),
      salaryLimit: cashSalaryLimit(parameters),
      notices: figureNotices([parameters.provenance]),
    };
  },
);
