import { defaultDeductionsFrom, type DeductionsInput, type WithholdingInput } from '../forms/withholdingForm';
import type { Day } from '../payroll/core/dates';
import type { Job } from '../payroll/job/model';
import { areInForce, withDeductions, withPercentage } from '../payroll/job/tax';
import { salariesBehind } from '../payroll/withholding/withholding';
import { jobPatched, saved } from './changes';
import { selectEmployment } from './employment';
import { selectPrefilledPayments } from './results/withholding';
import { selectToday } from './selectors';
import type { Thunk } from './store';
import { commit, type Undo } from './userData';

/** Deductions that are as they were, with no date chosen, keep the dates that they had. */
function datedDeductions(job: Job, { deductions, from }: DeductionsInput, today: Day): Job['deductions'] {
  if (from === null && areInForce(job, deductions, today)) return job.deductions;
  return withDeductions(job, from ?? defaultDeductionsFrom(today), deductions, today);
}

export const saveDeductions =
  (jobId: string, input: DeductionsInput): Thunk<Undo> =>
  (dispatch, getState) => {
    const today = selectToday(getState());
    return dispatch(commit(jobPatched(jobId, (job) => ({ deductions: datedDeductions(job, input, today) }))));
  };

/** Keeps the calculation, and puts its percentage in force from this half-year. */
export const savePercentage =
  (job: Job, input: WithholdingInput, pct: number): Thunk<Undo> =>
  (dispatch, getState) => {
    const employment = selectEmployment(getState(), job);
    const prefilled = selectPrefilledPayments(getState(), job);
    const { today } = employment;
    const { months, otherPayments } = input.payments;
    const calculation = {
      ...input.deductions,
      months: months.map((row, index) => ({
        ...row,
        typed: row.taxable !== prefilled.months[index]?.taxable,
      })),
      otherPayments,
      otherPaymentsTyped: otherPayments !== prefilled.otherPayments,
      resultPct: pct,
    };
    const percentage = { pct, savedOn: today, restsOn: salariesBehind(employment, today) };
    return dispatch(
      commit(
        saved(job.id, 'withholdings', [calculation]),
        jobPatched(job.id, (job) => ({
          percentages: withPercentage(job, percentage),
          deductions: datedDeductions(job, input, today),
        })),
      ),
    );
  };

/** Returns to procedure 1 from this half-year. */
export const dropPercentage = (jobId: string, today: Day): Thunk<Undo> =>
  commit(
    jobPatched(jobId, (job) => ({
      percentages: withPercentage(job, { pct: null, savedOn: today, restsOn: null }),
    })),
  );
