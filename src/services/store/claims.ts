import type { UnpaidAnswers } from '../forms/unpaidForm';
import type { Cause } from '../payroll/claim/changes';
import { deliveryOf } from '../payroll/claim/collecting';
import type { Kept, Subject } from '../payroll/claim/kept';
import { withWay } from '../payroll/claim/nextStep';
import type { Day } from '../payroll/core/dates';
import type { Job } from '../payroll/job/model';
import { jobEnded } from '../payroll/settlement/termination';
import { timestamp } from '../platform/clock';
import { jobPatched, newRecord, removed, saved } from './changes';
import { selectEmployment } from './employment';
import { records } from './records';
import { selectClaim } from './results/claim';
import { selectRecord, selectRecords } from './selectors';
import type { Thunk } from './store';
import { commit, finished, type Undo } from './userData';

// Saving checks, what was never paid, and letters that were delivered.

/** What the user typed for a check. */
export type Typed = Pick<Kept, 'paid'> & Partial<Pick<Kept, 'quantities' | 'noPayslip'>>;

/** Takes the place of the earlier check of that subject. A settlement's also ends the job as it says. */
export const saveCheck =
  (job: Job, subject: Subject, { paid, quantities = {}, noPayslip = false }: Typed): Thunk<Undo> =>
  (dispatch, getState) => {
    const check = {
      ...newRecord(),
      subject,
      paid,
      quantities,
      noPayslip,
      isConfirmed: false,
      updatedAt: timestamp(),
    };
    const employment = selectEmployment(getState(), job);
    const ending =
      subject.of === 'settlement' ? [jobPatched(job.id, () => jobEnded(employment, subject.answers))] : [];
    return dispatch(commit(records.actions.checked({ jobId: job.id, check }), ...ending));
  };

export const confirmChecks = (jobId: string, checks: readonly Kept[]): Thunk =>
  finished(
    commit(
      saved(
        jobId,
        'checks',
        checks.map((check) => ({ ...check, isConfirmed: true })),
      ),
    ),
  );

/** Sets the job, or the vacation that a cause names, to the way in which the payroll works. */
export const adoptCause =
  (job: Job, { way, values }: Cause): Thunk<Undo> =>
  (dispatch, getState) => {
    const vacation = selectRecord(getState(), job, 'absences', String(values.id));
    return dispatch(
      commit(
        vacation
          ? saved(job.id, 'absences', [{ ...vacation, inAdvance: !vacation.inAdvance }])
          : jobPatched(job.id, (now) => withWay(now, way ?? {})),
      ),
    );
  };

export const saveUnpaid =
  (job: Job, { unpaid, changes }: UnpaidAnswers): Thunk =>
  (dispatch, getState) => {
    const earlier = selectRecords(getState(), job).unpaid.map(({ id }) => id);
    return dispatch(
      finished(
        commit(
          removed(job.id, 'unpaid', earlier),
          saved(job.id, 'unpaid', unpaid),
          jobPatched(job.id, () => changes),
        ),
      ),
    );
  };

export const recordDelivery =
  (job: Job, deliveredOn: Day): Thunk<Undo> =>
  (dispatch, getState) =>
    dispatch(commit(saved(job.id, 'letters', [deliveryOf(selectClaim(getState(), job), deliveredOn)])));
