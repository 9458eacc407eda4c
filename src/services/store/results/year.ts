import { createSelector } from '@reduxjs/toolkit';
import { yearFor, yearsOfJob } from '../../payroll/advice/year';
import { vacationBalance } from '../../payroll/benefits/benefits';
import { nearestDayInJob } from '../../payroll/job/employment';
import type { Job } from '../../payroll/job/model';
import { selectEmployment } from '../employment';
import type { RootState } from '../store';
import { caveatsOf } from './caveats';

/** The job's year nearest to the one wanted, with those before and after it if the job has them. */
export const selectYear = createSelector(
  [selectEmployment, (_state: RootState, _job: Job, wanted: number) => wanted],
  (employment, wanted) => {
    const { first, last } = yearsOfJob(employment);
    const year = Math.max(first, Math.min(wanted, last));
    const report = yearFor(employment, year);
    return {
      ...report,
      year,
      previous: year > first ? year - 1 : null,
      next: year < last ? year + 1 : null,
      ...caveatsOf(employment, report.result),
    };
  },
);

/** Always as of now: the days taken before the log have no dates, so an earlier balance cannot be known. */
export const selectVacation = createSelector([selectEmployment], (employment) => {
  const day = nearestDayInJob(employment.job, employment.today);
  return { day, balance: vacationBalance(employment, day) };
});
