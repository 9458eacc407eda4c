import { ARTICLES } from '../../config/app';
import { yearOf, type Day } from '../../services/payroll/core/dates';
import { always } from '../../services/payroll/core/timeline';
import { periodOn } from '../../services/payroll/job/calendar';
import { nearestDayInJob } from '../../services/payroll/job/employment';
import { DEFAULT_JOB, DEFAULT_TERMS, type Job } from '../../services/payroll/job/model';
import { selectActiveJob, selectData, selectToday } from '../../services/store/selectors';
import type { RootState } from '../../services/store/store';
import type { Routes } from './routes';

/** The job in use, or any if there is none, with no records: no screen then has years to calculate. */
export function rehearsalOf(live: RootState): { state: RootState; params: Partial<Routes> } {
  const today = selectToday(live);
  const job: Job = selectActiveJob(live) ?? {
    ...DEFAULT_JOB,
    startDate: today,
    terms: always({ ...DEFAULT_TERMS, salary: 'minimum' }),
  };
  const data = { ...selectData(live), jobs: [job], records: {} };
  return {
    state: { ...live, userData: { ...live.userData, data } },
    params: paramsFor(job, nearestDayInJob(job, today)),
  };
}

/** What the screens that need it are opened on. */
function paramsFor(job: Job, day: Day): Partial<Routes> {
  const period = periodOn(job, day);
  const subject = { of: 'pay', ...period } as const;
  return {
    Item: { kind: 'commission' },
    Check: { subject },
    CheckLines: { subject },
    SettlementResult: { endDate: day, reason: 'unjust', vacationDaysTaken: 0 },
    Year: { year: yearOf(day) },
    Statement: { source: { of: 'pay', period, fullMonth: false } },
    Article: { id: ARTICLES.claims },
    Scenario: { id: '' },
  };
}
