import { benefitsOf } from '../benefits/benefits';
import { addDays, monthOf, monthsOf, monthSpan, WEEK_DAYS, yearOf, yearSpan, type Day } from '../core/dates';
import { line, step, totalLine, type Line } from '../core/line';
import { cached, perObject } from '../core/memo';
import { sumOf } from '../core/money';
import { always, datedOn } from '../core/timeline';
import { isSamePeriod, periodOn } from '../job/calendar';
import { nearestDayInJob, type Employment } from '../job/employment';
import { floorOf } from '../job/floors';
import { DEFAULT_JOB, DEFAULT_TERMS, type Job, type Terms } from '../job/model';
import { agreedPay, termsOn } from '../job/terms';
import { figureNotices } from '../law/figureNotices';
import type { Law } from '../law/law';
import { payFor, type Pay } from '../pay/pay';
import type { Notice } from './notices';

export type Offer = Pick<Terms, 'salary'> & Partial<Terms>;

/** What one set of terms pays if it holds all this year, with no hours, items or absences. */
export type Estimate = {
  month: Pay;
  /** The period that the pay was given for: the week, or else the month. */
  lead: Pay;
  /** Beside a week, its month; beside a month, its fortnight, unless the job is paid by the day. */
  beside: Pay | null;
  /** The twelve nets and the benefits, less the tax on the primas, each of which is a part. */
  year: Line;
  notices: Notice[];
};

export type Setting = { law: Law; today: Day };

function yearLine(employment: Employment, month: Pay): Line {
  const year = yearOf(employment.today);
  const { citation } = month.headline;
  const { job, law } = employment;
  // With no records, months under the same law and deductions pay the same, unless they pay by the day.
  const known = perObject((_first: object) => perObject((_last: object) => new Map<unknown, number>()));
  const nets = monthsOf(yearSpan(year))
    .map(monthSpan)
    .map((span) => {
      const alike = termsOn(job, span.to).workDays ? span : datedOn(job.deductions, span.to);
      const netOf = (): number => (payFor(employment, span) as Pay).headline.amount;
      return { date: span.to, amount: cached(known(law.on(span.from))(law.on(span.to)), alike, netOf) };
    });
  const net = line('net', sumOf(nets), citation, ...nets.map((each) => step('item', each)));
  const benefits = benefitsOf(employment, year).sections.flatMap(({ id, lines }) =>
    id === 'taxes'
      ? lines.filter(({ amount }) => amount > 0).map((tax) => ({ ...tax, amount: -tax.amount }))
      : lines,
  );
  const parts = [net, ...benefits];
  return { ...totalLine('toReceive', citation, parts), parts };
}

type PayPeriod = Exclude<Job['payPeriod'], 'monthly'>;

/** Tax deductions belong to the worker, so both sides of a comparison have them. A fixed percentage is one employer's, so neither has it. */
function estimateOf(
  { law, today }: Setting,
  terms: Terms,
  current: Job | undefined,
  payPeriod: PayPeriod = 'fortnightly',
): Estimate {
  const year = yearSpan(yearOf(today));
  const job = {
    ...DEFAULT_JOB,
    deductions: current?.deductions ?? [],
    payPeriod,
    startDate: year.from,
    terms: always(terms),
  };
  const employment = { job, entries: {}, shifts: {}, items: [], absences: [], law, today };
  const whole = monthSpan(monthOf(today));
  const month = payFor(employment, whole) as Pay;
  // The week that holds the 8th lies wholly in the month.
  const period = periodOn(job, addDays(whole.from, WEEK_DAYS));
  const part = isSamePeriod(period, whole) ? null : payFor(employment, period);
  return {
    month,
    ...(part && payPeriod === 'weekly' ? { lead: part, beside: month } : { lead: month, beside: part }),
    year: yearLine(employment, month),
    notices: figureNotices(month.figures),
  };
}

export const estimateOffer = (
  setting: Setting,
  offer: Offer,
  current?: Job,
  payPeriod?: PayPeriod,
): Estimate => estimateOf(setting, { ...DEFAULT_TERMS, ...offer }, current, payPeriod);

/** A job's latest terms, on the same footing as an offer. */
export function estimateJob(setting: Setting, job: Job): Estimate {
  const terms = termsOn(job, nearestDayInJob(job, setting.today));
  return estimateOf(setting, terms, job);
}

export type Difference = { of: 'month' | 'year'; offer: number; current: number; difference: number };

/** How much more the offer pays than the current job. */
export const differencesOf = (offer: Estimate, current: Estimate): Difference[] =>
  (['month', 'year'] as const).map((of) => {
    const amountIn = ({ month, year }: Estimate): number => (of === 'month' ? month.headline : year).amount;
    return {
      of,
      offer: amountIn(offer),
      current: amountIn(current),
      difference: amountIn(offer) - amountIn(current),
    };
  });

/** Where a salary stands against today's floors. */
export function standingOf(
  { law, today }: Setting,
  salary: Terms['salary'],
): { isBelowMinimum: boolean; mayBeIntegral: boolean } {
  const parameters = law.on(today);
  const terms = { ...DEFAULT_TERMS, salary };
  const reaches = (integral: boolean): boolean =>
    agreedPay(terms, parameters) >= floorOf({ ...terms, integral }, parameters).amount;
  return { isBelowMinimum: !reaches(false), mayBeIntegral: reaches(true) };
}
