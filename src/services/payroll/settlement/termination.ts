import { earningPart } from '../benefits/accruals';
import { vacationFrom } from '../benefits/vacation';
import {
  addDays,
  days360,
  halfYearOf,
  LAST_DAY,
  monthNumberOf,
  yearOf,
  yearsOf,
  type Day,
  type Span,
} from '../core/dates';
import { withJob, type Employment } from '../job/employment';
import { REASONS, type Job, type Reason } from '../job/model';
import { earningSpan, serviceStart } from '../job/regime';
import type { Assumptions, SettlementAnswers } from './answers';

/** The job as if it ended on a day, earlier or later than its own end. */
export const endingOn = (employment: Employment, end: Day): Employment =>
  withJob(employment, { endDate: end });

export const halfYearBefore = (day: Day): Span => halfYearOf(addDays(halfYearOf(day).from, -1));

/** Whether the job had turned integral by a day, which made all that it had earned due. */
const hasStoppedEarning = (job: Job, day: Day): boolean =>
  (earningSpan({ ...job, endDate: null }, 'benefits')?.to ?? LAST_DAY) < day;

/** Until a job is said to have ended, its `endDate` is the agreed one. */
export const agreedEndOf = (job: Job): Day | null => (job.endReason ? job.agreedEndDate : job.endDate);

/** That the employer paid everything when it fell due, and on turning a job integral all that it had earned. */
export function assumptionsAt({ job, law }: Employment, end: Day): Assumptions {
  const { cesantias, interest, prima } = law.on(end);
  const integral = hasStoppedEarning(job, end);
  const isAfter = (monthAndDay: string): boolean => end.slice(5) > monthAndDay;
  const lastYearPaid = (deadline: string): number => yearOf(end) - (integral ? 0 : isAfter(deadline) ? 1 : 2);
  return {
    agreedEndDate: agreedEndOf(job),
    cesantiasPaidThrough: lastYearPaid(cesantias.depositBy),
    interestPaidThrough: lastYearPaid(interest.payBy),
    primaPaid:
      integral || (isAfter(prima.decemberBy) && serviceStart(job) <= `${yearOf(end)}-${prima.decemberBy}`),
    previousPrimaPaid: true,
    lastPayPaid: false,
  };
}

/** An indefinite contract has no term to expire. */
export const reasonsFor = (job: Job): Reason[] =>
  REASONS.filter((reason) => reason !== 'expiry' || job.contractType !== 'indefinite');

export const asksAgreedEnd = (job: Job, reason: Reason | null): boolean =>
  reason === 'unjust' && job.contractType !== 'indefinite';

/** Which of "already paid?" apply to a job ending on a day. */
export type PaidQuestions = {
  /** The years that may already have been paid, latest first. */
  paidYears: number[];
  asksPrimaPaid: boolean;
  asksPreviousPrimaPaid: boolean;
};

export function paidQuestionsAt(employment: Employment, end: Day): PaidQuestions {
  const ended = endingOn(employment, end);
  const integral = hasStoppedEarning(employment.job, end);
  const earning = earningPart(ended, { from: employment.job.startDate, to: end });
  const isPrimaMonth = monthNumberOf(end) === monthNumberOf(halfYearOf(end).to);
  return {
    paidYears: (earning ? yearsOf(earning) : []).filter((year) => integral || year < yearOf(end)).reverse(),
    asksPrimaPaid: earningPart(ended, halfYearOf(end)) !== null && (integral || isPrimaMonth),
    asksPreviousPrimaPaid: earningPart(ended, halfYearBefore(end)) !== null,
  };
}

/** The job once the user has said that it ended so. It keeps both its last day and any agreed end. */
export function jobEnded(
  employment: Employment,
  answers: Pick<SettlementAnswers, 'endDate' | 'reason' | 'agreedEndDate' | 'vacationDaysTaken'>,
): Partial<Job> {
  const { job } = employment;
  const { endDate, reason, agreedEndDate, vacationDaysTaken } = answers;
  return {
    endDate,
    endReason: reason,
    agreedEndDate: job.contractType === 'indefinite' ? null : (agreedEndDate ?? agreedEndOf(job)),
    vacationDaysBefore: vacationFrom(employment, endDate, 'taken', vacationDaysTaken).before,
  };
}

/** A settlement is due on the last day, with no days of grace. Lateness is counted as payroll counts days. */
export const dueOn = ({ law, today }: Employment, end: Day): { daysLate: number; citation: string } => ({
  daysLate: days360(addDays(end, 1), today),
  citation: law.on(end).lateSettlement.citation,
});
