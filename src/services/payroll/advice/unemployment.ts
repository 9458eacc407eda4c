import type { Day } from '../core/dates';
import { line, step, type Line } from '../core/line';
import { exact, round, share, sumOf } from '../core/money';
import { withJob, type Employment } from '../job/employment';
import { salaryOn } from '../job/terms';
import type { Parameters } from '../law/law';
import { averagesOver, extrasFor, yearTo } from '../ledger/averages';

/** Every one must hold (Ley 1636/2013 arts. 3, 13, 15). Registering and training come with applying. */
export const CONDITIONS = ['jobEnded', 'contributed', 'noIncome', 'noPension', 'notUsedLately'] as const;
type Condition = (typeof CONDITIONS)[number];

/** What the user ticked, and whether that is all. `lowSalary` decides only the cash payments. */
export type Checklist = Partial<Record<Condition | 'lowSalary' | 'isFinished', boolean>>;

export type Verdict =
  | { eligible: false; reasons: Condition[] }
  | { eligible: true; coverMonths: number; cash: { total: Line; payments: Line[] } | null };

/** The highest last salary that still earns the cash payments. */
export const cashSalaryLimit = ({ minWage, unemployment }: Parameters): number =>
  share(minWage, unemployment.cashMaxWages);

/** The last day of a job that the user has said is over, or whose end has passed. */
export const lastDayIfOver = ({ job, today }: Employment): Day | null =>
  job.endDate !== null && (job.endReason !== null || job.endDate < today) ? job.endDate : null;

/** What a job that ends on a day answers by itself. Variable pay is salary too. */
export function answersFrom(employment: Employment, lastDay: Day): { answers: Checklist; salary: number } {
  const ended = withJob(employment, { endDate: lastDay });
  const salary =
    salaryOn(ended, lastDay) + extrasFor(averagesOver(ended, yearTo(ended, lastDay)), 'benefits').amount;
  const lowSalary = salary <= cashSalaryLimit(employment.law.on(employment.today));
  return { answers: { jobEnded: true, lowSalary }, salary };
}

function cashPayments({ minWage, unemployment }: Parameters): { total: Line; payments: Line[] } {
  const { cashWages, cashShares, citation } = unemployment;
  const payments = cashShares.map((rate) => {
    const amount = round(exact(cashWages).mul(minWage).mul(exact(rate)));
    return line(
      'cashPayment',
      amount,
      citation,
      step('cashPayment', { minWage, wages: cashWages, rate, amount }),
    );
  });
  const total = sumOf(payments);
  return { total: line('cashTotal', total, citation, ...payments.flatMap(({ steps }) => steps)), payments };
}

/** Null while the user is still ticking, as an empty box is not yet a no. */
export function unemploymentVerdict(checklist: Checklist, parameters: Parameters): Verdict | null {
  if (!checklist.isFinished) return null;
  const reasons = CONDITIONS.filter((condition) => !checklist[condition]);
  if (reasons.length > 0) return { eligible: false, reasons };
  return {
    eligible: true,
    coverMonths: parameters.unemployment.coverMonths,
    cash: checklist.lowSalary ? cashPayments(parameters) : null,
  };
}
