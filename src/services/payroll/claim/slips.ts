import { conceptsFor, isHours } from '../core/concepts';
import { addDays, compareDates, monthOf, type Day, type Span } from '../core/dates';
import { cached } from '../core/memo';
import { cycleOf, isPayPeriod, kindOfPeriod, payPeriodIn, periodsIn, type Period } from '../job/calendar';
import { jobSpan, partInJob, type Employment } from '../job/employment';
import type { Job } from '../job/model';
import { payFor, type Pay } from '../pay/pay';
import { hasLines, type Kept } from './kept';
import { earnedIn, totalOf, WAGE_LINES, type FixedPay } from './periodPay';
import { isExpired, type Books } from './sums';

// Kept payslips, and the runs in which they are judged together.

export const PAY_RIGHTS = ['salary', 'transport', 'hours'] as const;
export type PayRight = (typeof PAY_RIGHTS)[number];

/** A check of a pay period that has lines, or that says there is no payslip. */
export type Slip = {
  check: Kept;
  period: Period;
  /** The job's part of it. */
  span: Span;
  ours: FixedPay;
  /** The lines that were typed, or that a figure with no payslip stands for. */
  typed: Kept['paid'];
  /** Lines that were not typed are taken to be ours. */
  paid: FixedPay;
};

export const hoursOf = (amounts: FixedPay): number => totalOf(amounts, conceptsFor('overtime'));

export const oursFor = ({ ours }: Slip, right: PayRight): number =>
  right === 'hours' ? hoursOf(ours) : ours[right];

export const paidFor = ({ typed, paid }: Slip, right: PayRight): number =>
  right === 'hours' ? (typed.overtime ?? hoursOf(paid)) : paid[right];

/** Whether a line of that right was typed above 0. */
export const paysSome = ({ typed }: Slip, right: PayRight): boolean =>
  Object.entries(typed).some(
    ([id, amount]) => amount > 0 && (right === 'hours' ? isHours(id) : id === right),
  );

/** A fortnight's payslip says nothing about a job since set to be paid otherwise. A month stands for its fortnights. */
export function isCheckable(job: Job, period: Period): boolean {
  const isWholeMonth = kindOfPeriod(period) === 'month' && payPeriodIn(job, monthOf(period.to)) !== 'weekly';
  return partInJob(job, period) !== null && (isWholeMonth || isPayPeriod(job, period));
}

/** With no payslip, all that was received beyond our other lines stands as the salary. */
function linesOfCash(employment: Employment, period: Period, net: number, ours: FixedPay): Kept['paid'] {
  const { deductions } = (payFor(employment, period) as Pay).lines;
  return {
    salary: net + deductions.amount - totalOf(ours, WAGE_LINES) + ours.salary,
    transport: 0,
    overtime: 0,
  };
}

function slipOf(employment: Employment, check: Kept): Slip | null {
  const { subject, noPayslip } = check;
  const { net } = check.paid;
  if (subject.of !== 'pay' || !isCheckable(employment.job, subject)) return null;
  const isCash = noPayslip && net !== undefined && net !== 0;
  if (!isCash && !hasLines(check)) return null;
  const period = { from: subject.from, to: subject.to };
  const ours = earnedIn(employment, period);
  const typed = isCash ? linesOfCash(employment, period, net, ours) : check.paid;
  return {
    check,
    period,
    span: partInJob(employment.job, period) as Span,
    ours,
    typed,
    paid: { ...ours, ...typed },
  };
}

/** The payslips of one month, or for a weekly job of one week. */
export type Cycle = { period: Period; slips: Slip[]; isWhole: boolean };

function cyclesOf({ employment, checks }: Books): Cycle[] {
  const byCycle = new Map<Day, Slip[]>();
  for (const slip of checks
    .flatMap((check) => slipOf(employment, check) ?? [])
    .sort((a, b) => compareDates(a.period.to, b.period.to)))
    cached(byCycle, cycleOf(slip.period).to, (): Slip[] => []).push(slip);
  return [...byCycle.values()].map((all) => {
    const period = cycleOf((all[0] as Slip).period);
    const own = all.filter((slip) => isPayPeriod(employment.job, slip.period));
    const hasEach = own.length === periodsIn(employment.job, period).length;
    const summary = all.filter((slip) => !own.includes(slip));
    return {
      period,
      slips: hasEach || summary.length === 0 ? own : summary,
      isWhole: hasEach || summary.length > 0,
    };
  });
}

/** Payslips that are judged together. Outside a run, that is one month's, and only on the price of their hours. */
export type Group = { cycles: Cycle[]; slips: Slip[]; isRun: boolean };

/** In order of time. */
export function groupsOfSlips(books: Books): Group[] {
  const { job, today } = books.employment;
  const groups: Group[] = [];
  for (const cycle of cyclesOf(books)) {
    const { period } = cycle;
    const isAlive = PAY_RIGHTS.some((right) => !isExpired(books, { right, span: period, dueOn: period.to }));
    const isRun = cycle.isWhole && period.to < today && period.to < jobSpan(job).to && isAlive;
    const last = groups.at(-1);
    const before = last?.cycles.at(-1)?.period;
    if (isRun && last?.isRun && before && addDays(before.to, 1) === period.from) {
      last.cycles.push(cycle);
      last.slips.push(...cycle.slips);
    } else groups.push({ cycles: [cycle], slips: [...cycle.slips], isRun });
  }
  return groups;
}
