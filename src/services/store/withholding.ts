import type { Job } from '../payroll/job/model';
import { jobPatched, saved } from './changes';
import { selectPrefilledPayments, type WithholdingView } from './results/withholding';
import type { Thunk } from './store';
import { commit, type Undo } from './userData';

/** Keeps the calculation, and puts its percentage in force from this half-year. */
export const savePercentage =
  (job: Job, { payments, deductions, result, saved: { percentages } }: WithholdingView): Thunk<Undo> =>
  (dispatch, getState) => {
    const prefilled = selectPrefilledPayments(getState(), job);
    const { months, otherPayments } = payments;
    const calculation = {
      ...deductions,
      months: months.map((row, index) => ({
        ...row,
        typed: row.taxable !== prefilled.months[index]?.taxable,
      })),
      otherPayments,
      otherPaymentsTyped: otherPayments !== prefilled.otherPayments,
      resultPct: result.headline.amount,
    };
    return dispatch(
      commit(
        saved(job.id, 'withholdings', [calculation]),
        jobPatched(job.id, () => ({ percentages })),
      ),
    );
  };
