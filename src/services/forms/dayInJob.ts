import type { Day } from '../payroll/core/dates';
import { isInJob } from '../payroll/job/employment';
import type { Job } from '../payroll/job/model';
import { t } from '../wording/i18n';
import { checked, day, type Reader } from './fields';

export const dayInJob = (job: Job): Reader<Day> =>
  checked(day, (date) => {
    if (isInJob(job, date)) return false;
    return job.endDate && date > job.endDate
      ? t('pay.afterJob', { date: job.endDate })
      : t('pay.beforeJob', { date: job.startDate });
  });
