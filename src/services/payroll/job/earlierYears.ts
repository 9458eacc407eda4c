import { addDays, yearOf, yearSpan, type Day, type Span } from '../core/dates';
import { mapValues } from '../core/timeline';
import { partInJob } from './employment';
import { changedFrom, judgedOn, type History } from './history';
import { isOrdinaryFullTime } from './minimum';
import type { Job } from './model';
import { termsOn } from './terms';

// A job's first salary is known for the last year in which it is paid. Before that, it is only assumed.

/** The days for which the first salary is assumed; null if there are none. `end` is the last day of a settlement. */
export function assumedSpan(job: Job, today: Day, end: Day | null = null): Span | null {
  const { salary } = termsOn(job, job.startDate);
  if (salary === 'minimum') return null;
  const raise = job.terms.find(({ from, value }) => from > job.startDate && value.salary !== salary);
  const lastDay = judgedOn(today, job.endDate, end, raise ? addDays(raise.from, -1) : null);
  return partInJob(job, { from: job.startDate, to: yearSpan(yearOf(lastDay) - 1).to });
}

/** The terms with the minimum wage in place of the full-time salaries up to a day. */
export const withMinimumUntil = (job: Job, until: Day): History =>
  mapValues(changedFrom(job.terms, addDays(until, 1), {}), (terms, from) =>
    from <= until && isOrdinaryFullTime(terms)
      ? { ...terms, salary: 'minimum', risesToMinimum: false }
      : terms,
  );
