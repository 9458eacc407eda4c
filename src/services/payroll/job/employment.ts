import type { ByMonth } from '../core/byMonth';
import { earlier, LAST_DAY, later, overlap, type Day, type Month, type Span } from '../core/dates';
import { valueOn } from '../core/timeline';
import type { Law } from '../law/law';
import type { Absence, Item, Shift, Work } from './facts';
import type { Job, Schedule } from './model';

/** Ways in which a payroll may depart from these rules. Only the check sets them, to see what each would pay. */
export type Practice = {
  /** Hours are valued as if the month had at least this many. */
  monthlyHours?: number;
  /** The night starts at this time. */
  nightStart?: string;
  /** In place of the job's, at all dates. */
  schedule?: Schedule;
  /** The months in which a day off takes the place of all pay for a rest day worked. */
  freeRestMonths?: readonly Month[];
  /** Benefits rest on the last year's lowest salary, no averages, and this share of the allowance. */
  plainAllowance?: number;
  /** Vacation that can no longer be claimed is left out. */
  vacationLapses?: boolean;
  allowanceInBase?: boolean;
  firstYearProRata?: boolean;
};

/** What every calculation works from. None of it is ever changed in place, so results are cached by identity. */
export type Employment<E extends Work = Work, S extends Shift = Shift> = {
  job: Job;
  entries: ByMonth<E>;
  shifts: ByMonth<S>;
  items: readonly Item[];
  absences: readonly Absence[];
  law: Law;
  today: Day;
  practice?: Practice;
};

type Dates = Pick<Job, 'startDate' | 'endDate'>;

export const jobSpan = (job: Dates): Span => ({ from: job.startDate, to: job.endDate ?? LAST_DAY });

export const isInJob = (job: Dates, day: Day): boolean =>
  day >= job.startDate && (job.endDate === null || day <= job.endDate);

export const partInJob = (job: Dates, span: Span): Span | null => overlap(span, jobSpan(job));

/** The day of the job that is nearest to a day. */
export const nearestDayInJob = (job: Dates, day: Day): Day =>
  later(job.startDate, earlier(day, jobSpan(job).to));

export const withJob = <T extends { job: Job }>(employment: T, changes: Partial<Job>): T => ({
  ...employment,
  job: { ...employment.job, ...changes },
});

/** The job as if it lasted for all of a span. */
export function stretchedOver(employment: Employment, span: Span): Employment {
  const { startDate, endDate } = employment.job;
  return withJob(employment, {
    startDate: earlier(startDate, span.from),
    endDate: endDate && later(endDate, span.to),
  });
}

export const scheduleOn = ({ job, practice }: Employment, day: Day): Schedule =>
  practice?.schedule ?? valueOn(job.terms, day).schedule;

export const withPractice = (employment: Employment, practice: Practice): Employment => ({
  ...employment,
  practice: { ...employment.practice, ...practice },
});
