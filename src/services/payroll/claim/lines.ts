import type { LineId } from '../../../config/law/lines';
import { BENEFITS, benefitsOf, dueOf, isPayable } from '../benefits/benefits';
import { conceptsFor, countsFor, isConcept } from '../core/concepts';
import { earlier, yearOf, yearSpan, type Day } from '../core/dates';
import type { Line } from '../core/line';
import { sum } from '../core/money';
import type { Result } from '../core/result';
import { periodBefore, periodOn, periodsIn, type Period } from '../job/calendar';
import { jobSpan, nearestDayInJob, type Employment } from '../job/employment';
import type { Job } from '../job/model';
import { itemsLine } from '../ledger/items';
import { gathered, payFor } from '../pay/pay';
import { settle } from '../settlement/settlement';
import { rightOfBenefit } from './benefitLines';
import type { Kept, Subject } from './kept';
import { isCheckable } from './slips';

// The lines of a check as a payslip or a settlement prints them.

const TAKEN: readonly LineId[] = ['health', 'pension', 'solidarity', 'withholding', 'settlementTax'];

/** Whether a line comes off the final figure. The others add to it. */
export const isTaken = (id: LineId): boolean =>
  TAKEN.includes(id) || (isConcept(id) && countsFor(id, 'deducted'));

/** What an amount on a line does to the final figure. */
export const signed = (id: LineId, amount: number): number => (isTaken(id) ? -amount : amount);

/** Our figures for what is checked; null when the job does not have it. */
export function resultOf(employment: Employment, subject: Subject): Result | null {
  const { job } = employment;
  if (subject.of === 'pay')
    return isCheckable(job, subject) ? payFor(employment, { from: subject.from, to: subject.to }) : null;
  if (subject.of === 'settlement')
    return subject.answers.endDate < job.startDate ? null : settle(employment, subject.answers);
  return (
    dueOf(employment, subject.year, subject.benefit) &&
    benefitsOf(employment, subject.year, [subject.benefit])
  );
}

/** The lines to go through. Some payslips lump every kind of hour into one, and a settlement may take a loan. */
export function linesToCheck(
  employment: Employment,
  subject: Subject,
  { lines, sections, span }: Result,
  isLumped: boolean,
): Line[] {
  const pick = (ids: readonly LineId[]): Line[] => ids.flatMap((id) => lines[id] ?? []);
  if (subject.of === 'benefit') return [];
  if (subject.of === 'settlement') {
    const owed = sections.find(({ id }) => id === 'owed')?.lines ?? [];
    return [
      ...owed,
      ...pick(['lastPay', 'settlementTax']),
      itemsLine(employment, 'otherDeductions', [], span.to),
    ];
  }
  const earned = pick(conceptsFor('gross'));
  return [
    ...(isLumped ? gathered(earned, lines.overtime as Line) : earned),
    ...pick(['advance', ...TAKEN, ...conceptsFor('deducted')]),
  ];
}

/** What some lines come to. */
export const totalOfLines = (lines: readonly Line[], paid: Kept['paid']): number =>
  sum(lines.map(({ id, amount }) => signed(id, paid[id] ?? amount)));

/** The last pay period that has ended or, in a job too new for that, its first. */
export function lastPaidPeriod(job: Job, today: Day): Period {
  const period = periodOn(job, nearestDayInJob(job, today));
  const hasEnded = earlier(period.to, jobSpan(job).to) <= today;
  return hasEnded || period.from <= job.startDate ? period : periodBefore(job, period);
}

/** What may have been paid in a year by now: the pay periods that have ended, and each benefit from its last month on. */
export function subjectsIn(employment: Employment, year: number): Subject[] {
  const { job, today } = employment;
  const periods = periodsIn(job, yearSpan(year)).filter(
    ({ to }) => yearOf(to) === year && earlier(to, jobSpan(job).to) <= today,
  );
  const benefits = BENEFITS.filter((benefit) => isPayable(employment, dueOf(employment, year, benefit)));
  return [
    ...periods.map((period): Subject => ({ of: 'pay', ...period })),
    ...benefits.map((benefit): Subject => ({ of: 'benefit', year, benefit })),
  ];
}

export const yearOfSubject = (subject: Subject): number =>
  subject.of === 'benefit'
    ? subject.year
    : yearOf(subject.of === 'pay' ? subject.to : subject.answers.endDate);

/** Cesantías and their interest that fall due as the job ends are lines of its settlement. */
export function isInSettlement(employment: Employment, subject: Subject): boolean {
  if (subject.of !== 'benefit' || rightOfBenefit(subject.benefit) === 'prima') return false;
  const due = dueOf(employment, subject.year, subject.benefit);
  return due !== null && due.isEarly && due.dueBy === employment.job.endDate;
}
