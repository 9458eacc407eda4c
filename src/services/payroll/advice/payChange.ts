import { earlier, FIRST_DAY, later, monthsOf, monthSpan, type Day, type Month } from '../core/dates';
import { cached, perObject } from '../core/memo';
import { datedOn, type Timeline } from '../core/timeline';
import { jobSpan, type Employment } from '../job/employment';
import { isSameTerm, sharingTerms } from '../job/history';
import type { Job } from '../job/model';
import { payFor } from '../pay/pay';

/** The months whose net a change of the job alters, oldest first, and what they add up to without and with it. */
export type PayChange = { months: Month[]; before: number; after: number };

const AT_ALL_DATES = [
  'startDate',
  'payPeriod',
  'hoursLag',
  'hoursIn',
  'enrolled',
  'sundayPay',
  'sameBeforeRecords',
] as const;
const DATED = ['terms', 'deductions', 'percentages'] as const;

const daysOfDifference = (a: Timeline<unknown>, b: Timeline<unknown>): Day[] =>
  [...a, ...b]
    .map(({ from }) => from)
    .filter((day) => !isSameTerm(datedOn(a, day)?.value, datedOn(b, day)?.value));

/** From the first month that can differ up to this one. A change that is still to come has its first month. */
function monthsReached(old: Job, job: Job, today: Day): Month[] {
  const [first] = [
    ...(AT_ALL_DATES.some((key) => old[key] !== job[key]) ? [FIRST_DAY] : []),
    ...(old.endDate === job.endDate ? [] : [earlier(jobSpan(old).to, jobSpan(job).to)]),
    ...DATED.flatMap((key) => daysOfDifference(old[key], job[key])),
  ].sort();
  if (!first) return [];
  const from = later(first, earlier(old.startDate, job.startDate));
  return monthsOf({ from, to: earlier(later(today, from), later(jobSpan(old).to, jobSpan(job).to)) });
}

const nets = perObject((_employment: Employment) => new Map<Month, number>());

/** Kept, as each keystroke asks again for the stored job's. */
const netOf = (employment: Employment, month: Month): number =>
  cached(nets(employment), month, () => payFor(employment, monthSpan(month))?.headline.amount ?? 0);

/**
 * What putting `job` in place of the stored one does to pay, in the months before `end` if that is given. It yields
 * after each month, as ten years take a while.
 */
export function* payChangeSteps(employment: Employment, job: Job, end?: Month): Generator<PayChange> {
  const changed = { ...employment, job: sharingTerms(employment.job, job) };
  let change: PayChange = { months: [], before: 0, after: 0 };
  yield change;
  for (const month of monthsReached(employment.job, job, employment.today)) {
    if (end && month >= end) return;
    const [before, after] = [netOf(employment, month), netOf(changed, month)];
    if (before !== after)
      change = {
        months: [...change.months, month],
        before: change.before + before,
        after: change.after + after,
      };
    yield change;
  }
}
