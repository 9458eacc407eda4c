import { createSelector } from '@reduxjs/toolkit';
import { liftedFor } from '../../payroll/claim/claim';
import { statementOf } from '../../payroll/core/result';
import type { Job } from '../../payroll/job/model';
import type { SettlementAnswers } from '../../payroll/settlement/answers';
import { outlookAt } from '../../payroll/settlement/outlook';
import { settle, type Settlement } from '../../payroll/settlement/settlement';
import { dueOn } from '../../payroll/settlement/termination';
import { recordsOfKind, selectEmployment } from '../employment';
import { patchJob, saveRecord } from '../operations';
import type { RootState, Thunk } from '../store';
import { caveatsOf } from './caveats';

/** A settlement starts from what the user has said was never paid. */
export const selectSettlementContext = createSelector(
  [selectEmployment, recordsOfKind('unpaid')],
  (employment, unpaid) => ({ employment: liftedFor(employment, unpaid), unpaid }),
);

/** Null if the job has since been changed to start after that last day. */
export const selectSettlement = createSelector(
  [selectSettlementContext, (_state: RootState, _job: Job, answers: SettlementAnswers) => answers],
  ({ employment }, answers) => {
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
