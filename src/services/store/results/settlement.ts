import { createSelector } from '@reduxjs/toolkit';
import { statementOf } from '../../payroll/core/result';
import type { Job } from '../../payroll/job/model';
import type { SettlementAnswers } from '../../payroll/settlement/answers';
import { outlookAt } from '../../payroll/settlement/outlook';
import { settle, type Settlement } from '../../payroll/settlement/settlement';
import { dueOn } from '../../payroll/settlement/termination';
import { selectEmployment } from '../employment';
import { patchJob, saveRecord } from '../operations';
import type { RootState, Thunk } from '../store';
import { caveatsOf } from './caveats';

/** Null if the job has since been changed to start after that last day. */
export const selectSettlement = createSelector(
  [selectEmployment, (_state: RootState, _job: Job, answers: SettlementAnswers) => answers],
  (employment, answers) => {
    if (answers.endDate < employment.job.startDate) return null;
    const settlement = settle(employment, answers);
    return {
      settlement,
      due: dueOn(employment, answers.endDate),
      outlook: outlookAt(employment, answers.endDate),
      ...caveatsOf(employment, settlement, answers.endDate),
    };
  },
);

export const saveScenario = (jobId: string, name: string, settlement: Settlement): Thunk =>
  saveRecord(jobId, 'scenarios', {
    name,
    answers: settlement.answers,
    days: settlement.days,
    statement: statementOf(settlement),
  });

export const saveVacationBefore = (jobId: string, vacationDaysBefore: number): Thunk =>
  patchJob(jobId, () => ({ vacationDaysBefore }));
