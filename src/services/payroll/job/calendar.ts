import {
  addDays,
  addMonths,
  calendarDaysOf,
  dayNumberOf,
  lengthOfMonth,
  MONTH_DAYS,
  monthOf,
  monthSpan,
  pad,
  WEEK_DAYS,
  weekdayOf,
  type Day,
  type DayCount,
  type Month,
  type Span,
} from '../core/dates';
import { valueOn } from '../core/timeline';
import { jobSpan, nearestDayInJob, partInJob } from './employment';
import type { Job } from './model';

// A job's pay periods, and the days and hours that each pays. No other rule knows what a fortnight is.

/** A month, half of one or a week, whether or not the job lasts for all of it. */
export type Period = Span;
export type PeriodKind = 'month' | 'fortnight' | 'week';

const HALF = 15;

export const halvesOf = (month: Month): [Period, Period] => [
  { from: `${month}-01`, to: `${month}-${HALF}` },
  { from: `${month}-${HALF + 1}`, to: monthSpan(month).to },
];

export function kindOfPeriod({ from, to }: Period): PeriodKind {
  const days = monthOf(from) === monthOf(to) ? dayNumberOf(to) - dayNumberOf(from) + 1 : WEEK_DAYS;
  return days <= WEEK_DAYS ? 'week' : days <= HALF + 1 ? 'fortnight' : 'month';
}

export const isSamePeriod = (a: Period, b: Period): boolean => a.from === b.from && a.to === b.to;

/** How a month is paid. A job paid by the day is monthly. */
export const payPeriodIn = (job: Job, month: Month): Job['payPeriod'] =>
  valueOn(job.terms, nearestDayInJob(job, monthSpan(month).to)).workDays ? 'monthly' : job.payPeriod;

/** The pay period that holds a day. */
export function periodOn(job: Job, day: Day): Period {
  const month = monthOf(day);
  const payPeriod = payPeriodIn(job, month);
  if (payPeriod === 'monthly') return monthSpan(month);
  if (payPeriod === 'fortnightly') return halvesOf(month)[dayNumberOf(day) <= HALF ? 0 : 1];
  const to = addDays(day, (job.weekEnds - weekdayOf(day) + WEEK_DAYS) % WEEK_DAYS);
  const from = addDays(to, 1 - WEEK_DAYS);
  // A week stops short of a month that is paid by the day.
  const isWeekly = (end: Day): boolean =>
    monthOf(end) === month || payPeriodIn(job, monthOf(end)) === 'weekly';
  return { from: isWeekly(from) ? from : monthSpan(month).from, to: isWeekly(to) ? to : monthSpan(month).to };
}

export const periodBefore = (job: Job, { from }: Period): Period => periodOn(job, addDays(from, -1));
export const periodAfter = (job: Job, { to }: Period): Period => periodOn(job, addDays(to, 1));

export const isPayPeriod = (job: Job, period: Period): boolean =>
  isSamePeriod(periodOn(job, period.to), period);

/** The pay periods that have days in both a span and the job, in order. */
export function periodsIn(job: Job, span: Span): Period[] {
  const inside = partInJob(job, span);
  const periods: Period[] = [];
  if (inside)
    for (let period = periodOn(job, inside.from); period.from <= inside.to; period = periodAfter(job, period))
      periods.push(period);
  return periods;
}

/** What a period is settled within: a week by itself, and a fortnight with the rest of its month. */
export const cycleOf = (period: Period): Period =>
  kindOfPeriod(period) === 'week' ? period : monthSpan(monthOf(period.to));

/** Day 30, or one that the month lacks, is its last. 0 and below count back from day 30 of the month before. */
function payrollDay(month: Month, number: number): Day {
  if (number <= 0) return payrollDay(addMonths(month, -1), MONTH_DAYS + number);
  return number >= MONTH_DAYS
    ? monthSpan(month).to
    : `${month}-${pad(Math.min(number, lengthOfMonth(month)))}`;
}

/** The last day whose hours a period pays. */
export function cutOffOf({ hoursLag, hoursIn }: Pick<Job, 'hoursLag' | 'hoursIn'>, period: Period): Day {
  const lag = hoursLag ?? 0;
  if (kindOfPeriod(period) === 'week') return addDays(period.to, -lag);
  const month = monthOf(period.to);
  const isFirstHalf = dayNumberOf(period.to) === HALF;
  if (isFirstHalf && hoursIn === 2) return payrollDay(addMonths(month, -1), MONTH_DAYS - lag);
  return payrollDay(month, (isFirstHalf && hoursIn === null ? HALF : MONTH_DAYS) - lag);
}

/** The dates of the hours that a period pays, if any. The job's last period pays all that are left. */
export function hoursSpanOf(job: Job, period: Period): Span | null {
  const month = monthOf(period.from);
  const isSummary = kindOfPeriod(period) === 'month' && payPeriodIn(job, month) === 'weekly';
  const before = isSummary ? monthSpan(addMonths(month, -1)) : periodBefore(job, period);
  // The job's first period has none before it, whichever fortnight would have paid its hours.
  const from = before.to < job.startDate ? job.startDate : addDays(cutOffOf(job, before), 1);
  return partInJob(job, { from, to: jobSpan(job).to <= period.to ? period.to : cutOffOf(job, period) });
}

/** The job's part of a period, as the table of pay is worked out for it. */
export type PayWindow = {
  span: Span;
  count: DayCount;
  /** The days of a month that its ceilings and brackets are scaled to. */
  scale: number;
  hours: Span | null;
};

/** A period is `whole` less `less`. `isPart` is either half of a month that is paid in two. */
export type Windows = { whole: PayWindow; less: PayWindow | null; isPart: boolean };

/** Null when the job has no days in the period. */
export function windowsOf(job: Job, period: Period): Windows | null {
  const span = partInJob(job, period);
  if (!span) return null;
  const windowOf = (each: Period, scale: number, count: DayCount = 'payroll'): PayWindow => ({
    span: partInJob(job, each) as Span,
    count,
    scale,
    hours: hoursSpanOf(job, each),
  });
  const kind = kindOfPeriod(period);
  if (kind === 'week')
    return { whole: windowOf(period, calendarDaysOf(span), 'calendar'), less: null, isPart: false };
  const halves = halvesOf(monthOf(period.to));
  const month = (): PayWindow => windowOf(cycleOf(period), MONTH_DAYS);
  // A job with days in only one fortnight is paid that month in one go.
  if (kind === 'month' || !halves.every((half) => partInJob(job, half)))
    return { whole: month(), less: null, isPart: false };
  const first = windowOf(halves[0], HALF);
  return period.to === halves[0].to
    ? { whole: first, less: null, isPart: true }
    : { whole: month(), less: first, isPart: true };
}

/** The pay periods that end in a month, whether or not the job has days in them. */
export function periodsEndingIn(job: Job, month: Month): Period[] {
  const { from, to } = monthSpan(month);
  const periods: Period[] = [];
  for (let period = periodOn(job, from); period.to <= to; period = periodAfter(job, period))
    periods.push(period);
  return periods;
}
