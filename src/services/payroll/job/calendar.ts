import * as v from 'valibot';
import { addMonths, dayNumberOf, monthOf, monthSpan, type Day, type Month, type Span } from '../core/dates';
import { MonthSchema } from '../core/schemas';
import { valueOn } from '../core/timeline';
import { nearestDayInJob, partInJob } from './employment';
import type { Job } from './model';

const FIRST_FORTNIGHT_DAYS = 15;

export function spanOf({ month, fortnight }: Period): Span {
  const { from, to } = monthSpan(month);
  if (fortnight === null) return { from, to };
  return fortnight === 1
    ? { from, to: `${month}-${FIRST_FORTNIGHT_DAYS}` }
    : { from: `${month}-${FIRST_FORTNIGHT_DAYS + 1}`, to };
}

/** A job paid by the day is monthly. */
export const isFortnightly = (job: Job, month: Month): boolean =>
  job.payPeriod === 'fortnightly' &&
  valueOn(job.terms, nearestDayInJob(job, monthSpan(month).to)).workDays === null;

/** The pay period that holds a day. */
export function periodOn(job: Job, day: Day): Period {
  const month = monthOf(day);
  if (!isFortnightly(job, month)) return { month, fortnight: null };
  return { month, fortnight: dayNumberOf(day) <= FIRST_FORTNIGHT_DAYS ? 1 : 2 };
}

/** The pay periods of a month that have days in the job. */
export function periodsIn(job: Job, month: Month): Period[] {
  const fortnights = isFortnightly(job, month) ? ([1, 2] as const) : [null];
  return fortnights
    .map((fortnight) => ({ month, fortnight }))
    .filter((period) => partInJob(job, spanOf(period)));
}

/** The dates of the hours that are paid with `span`: the job's part of a month, or of its first fortnight. */
export function hoursPaidWith(job: Job, span: Span, isFirstFortnight: boolean): Span | null {
  if (!job.hoursPaidLate) return span;
  const month = monthOf(span.to);
  const isSplit = isFortnightly(job, month);
  const before = spanOf({ month: addMonths(month, -1), fortnight: isSplit ? 2 : null });
  const usualEnd = isSplit && !isFirstFortnight ? spanOf({ month, fortnight: 1 }).to : before.to;
  return partInJob(job, { from: before.from, to: span.to === job.endDate ? span.to : usualEnd });
}

export const PeriodFields = { month: MonthSchema, fortnight: v.nullable(v.picklist([1, 2])) };

/** A month, or with `fortnight` one half of it. */
export type Period = v.InferOutput<v.StrictObjectSchema<typeof PeriodFields, undefined>>;
