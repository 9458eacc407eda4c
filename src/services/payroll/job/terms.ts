import {
  addDays,
  countDays,
  daysOf,
  MONTH_DAYS,
  WEEK_DAYS,
  yearsOf,
  yearSpan,
  type Day,
  type DayCount,
  type Span,
} from '../core/dates';
import { step, type Explained, type Step } from '../core/line';
import { exact, share, sum } from '../core/money';
import { evesIn, valueOn } from '../core/timeline';
import type { Law, Parameters } from '../law/law';
import { floorOf, legalWeekMinutes } from './floors';
import type { Job, Terms } from './model';
import { regimeOf } from './regime';

/** A job's terms under the law. */
export type Contract = { job: Pick<Job, 'terms'>; law: Law };

export const termsOn = (job: Contract['job'], day: Day): Terms => valueOn(job.terms, day);

/** The month's salary or the day's pay, as agreed. */
export function agreedPay(terms: Terms, parameters: Parameters): number {
  const { minimum, workDays } = regimeOf(terms, parameters);
  if (terms.salary === 'minimum') return minimum;
  if (parameters.liftsToFloor)
    return Math.max(terms.salary, floorOf({ ...terms, integral: false }, parameters).amount);
  return terms.risesToMinimum && !workDays ? Math.max(terms.salary, minimum) : terms.salary;
}

/** An amount typed by the week, as the month's salary that is stored. */
export const monthlyOfWeekly = (amount: number): number => share(amount, MONTH_DAYS, WEEK_DAYS);
export const weeklyOfMonthly = (amount: number): number => share(amount, WEEK_DAYS, MONTH_DAYS);

export const allowanceLimit = ({ transport, minWage }: Parameters): number =>
  share(minWage, transport.maxWages);

const mayHaveAllowance = (terms: Terms, parameters: Parameters): boolean =>
  terms.allowance && !regimeOf(terms, parameters).lacks.allowance;

/** An average month of a job paid by the day: all that it pays, and how much of that is the allowance. */
function dayWorkMonth(
  terms: Terms,
  days: number,
  parameters: Parameters,
): { pay: number; allowance: number } {
  const { weeksPerMonth } = parameters.dayWork;
  const pay = share(agreedPay(terms, parameters) * days, weeksPerMonth);
  const isDue = mayHaveAllowance(terms, parameters) && pay <= allowanceLimit(parameters);
  return {
    pay,
    allowance: isDue ? share(parameters.transportAllowance * days, weeksPerMonth, MONTH_DAYS) : 0,
  };
}

export function salaryOn({ job, law }: Contract, day: Day): number {
  const terms = termsOn(job, day);
  if (!terms.workDays) return agreedPay(terms, law.on(day));
  const { pay, allowance } = dayWorkMonth(terms, terms.workDays.length, law.on(day));
  return pay - allowance;
}

/** How a day's monthly salary came about, where it is not simply the agreed amount. */
export function salarySteps({ job, law }: Contract, day: Day): Step[] {
  const terms = termsOn(job, day);
  const parameters = law.on(day);
  const agreed = agreedPay(terms, parameters);
  const { minWage, apprentice } = parameters;
  if (!terms.workDays) {
    if (agreed === terms.salary) return [];
    return [
      agreed === minWage
        ? step('atMinimum', { minWage })
        : step('apprenticeMinimum', { minWage, rate: apprentice.minimumShare, amount: agreed }),
    ];
  }
  const days = terms.workDays.length;
  const { pay, allowance } = dayWorkMonth(terms, days, parameters);
  return [
    step('dayMonth', { daily: agreed, days, weeks: parameters.dayWork.weeksPerMonth, amount: pay }),
    step('dayMonthSalary', { monthly: pay, allowance, amount: pay - allowance }),
  ];
}

/** A whole month's transport allowance, for someone who also earns `commission` in it. */
export function allowanceOn(contract: Contract, day: Day, commission: number): number {
  const terms = termsOn(contract.job, day);
  const parameters = contract.law.on(day);
  if (terms.workDays) return dayWorkMonth(terms, terms.workDays.length, parameters).allowance;
  const isDue =
    mayHaveAllowance(terms, parameters) && salaryOn(contract, day) + commission <= allowanceLimit(parameters);
  return isDue ? parameters.transportAllowance : 0;
}

/** The legal week, or the agreed one if that is shorter. */
export const weekMinutes = ({ weeklyMinutes, workDays, dailyMinutes }: Terms, monthlyHours: number): number =>
  Math.min(
    legalWeekMinutes(monthlyHours),
    weeklyMinutes ?? Infinity,
    workDays ? workDays.length * dailyMinutes : Infinity,
  );

/** The days of a span after which the terms, the law or the year change. */
export const evesOf = ({ job, law }: Contract, span: Span): Day[] =>
  [
    ...new Set([
      ...evesIn(job.terms, span),
      ...evesIn(law.series, span),
      ...yearsOf(span)
        .slice(0, -1)
        .map((year) => yearSpan(year).to),
    ]),
  ].sort();

/** Of the law, only a new minimum wage counts as a change of terms. */
function changesSalary(contract: Contract, eve: Day): boolean {
  const { job, law } = contract;
  const next = addDays(eve, 1);
  const isNew = termsOn(job, eve) !== termsOn(job, next) || law.on(eve).minWage !== law.on(next).minWage;
  return isNew && salaryOn(contract, eve) !== salaryOn(contract, next);
}

/** The days of a span after which the salary is another. */
export const salaryEvesIn = (contract: Contract, span: Span): Day[] =>
  evesOf(contract, span).filter((eve) => changesSalary(contract, eve));

/** A span cut wherever its pay changes. The days are counted cumulatively, so that they add up. */
export function payStretchesIn(
  contract: Contract,
  span: Span,
  count: DayCount = 'payroll',
): (Span & { days: number })[] {
  const daysWorkedOn = (day: Day): string => String(termsOn(contract.job, day).workDays);
  const eves = evesOf(contract, span).filter(
    (eve) => changesSalary(contract, eve) || daysWorkedOn(eve) !== daysWorkedOn(addDays(eve, 1)),
  );
  let counted = 0;
  return [...eves, span.to].map((to, index) => {
    const days = countDays({ from: span.from, to }, count) - counted;
    counted += days;
    return { from: index ? addDays(eves[index - 1] as Day, 1) : span.from, to, days };
  });
}

/** The salary of a span, weighted by days. */
export function averageSalary(contract: Contract, span: Span): Explained {
  const parts = payStretchesIn(contract, span).map(({ to, days }) => ({
    amount: salaryOn(contract, to),
    days,
  }));
  return {
    value: exact(sum(parts.map(({ amount, days }) => amount * days))).div(daysOf(span)),
    steps: parts.length > 1 ? parts.map((part) => step('salaryPart', part)) : [],
  };
}

export const lowestSalaryIn = (contract: Contract, span: Span): number =>
  Math.min(...[...evesOf(contract, span), span.to].map((day) => salaryOn(contract, day)));
