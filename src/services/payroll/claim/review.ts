import { LIMITS } from '../../../config/limits';
import { yearOf, type Day } from '../core/dates';
import { sum } from '../core/money';
import type { Result } from '../core/result';
import { answered } from '../job/answered';
import { isPayPeriod, kindOfPeriod } from '../job/calendar';
import type { Employment } from '../job/employment';
import type { Job } from '../job/model';
import { otherSundayPay } from '../ledger/hourValue';
import type { CauseId } from './changes';
import { checkOf, type CheckResult, type Finding } from './check';
import type { Subject } from './kept';
import { balanceOf, isAdded, signed, type Paid } from './payslip';
import { dueDayOf, resultOf } from './subject';

type Kept = { id: string; subject: Subject; paid: Paid };

type Claimable = CheckResult & {
  /** Received beyond what the claims allow for, and taken off `owed`. */
  credited: number;
  /** The employer's last day to pay, when a shortfall is held back until then. */
  heldUntil: Day | null;
};

/** A kept check, judged against today's records. */
export type Review = Kept &
  Claimable & {
    final: Pick<Finding, 'paid' | 'difference'> | null;
    hasLines: boolean;
    /** What the lines come to, when that is not the final figure. */
    unbalancedTotal: number | null;
    dueOn: Day;
    isExpired: boolean;
  };

export const isNear = (a: number, b: number): boolean => Math.abs(a - b) <= LIMITS.checkTolerance;

/** A fortnight's payslip says nothing about a job that has since been set to be paid by the month. */
export const isCheckable = ({ job }: Employment, subject: Subject): boolean =>
  subject.of !== 'pay' || kindOfPeriod(subject) === 'month' || isPayPeriod(job, subject);

/** The employer's last day to pay, if it has not passed. */
export function payableUntil(employment: Employment, subject: Subject, result: Result): Day | null {
  const due = dueDayOf(employment, subject, result);
  return due >= employment.today ? due : null;
}

function heldBack(checked: CheckResult): CheckResult {
  const held = (finding: Finding): Finding =>
    finding.claim === 0 ? finding : { ...finding, verdict: 'ask', claim: 0 };
  return { ...checked, findings: checked.findings.map(held), status: 'ask', owed: 0 };
}

/** Money received that no claim allows for: what no line explains, rounding, and any excess on a line in doubt. */
function surplusOf({ findings, result }: CheckResult, gap: number): number {
  const lines = findings.filter(({ line }) => line.id !== result.headline.id);
  const rounding = lines.map(({ verdict, line, difference }) =>
    verdict === 'agrees' ? signed(line.id, difference) : 0,
  );
  const excess = lines.map(({ verdict, line, difference }) =>
    verdict === 'ask' && isAdded(line.id) ? Math.max(0, difference) : 0,
  );
  return Math.max(0, gap + sum(rounding)) + sum(excess);
}

/** Nothing is owed while the employer may still pay it, and money that was received is never claimed. */
function claimable(checked: CheckResult, surplus: number, until: Day | null): Claimable {
  const plain = { ...checked, credited: 0, heldUntil: null };
  if (checked.owed === 0) return plain;
  const owed = checked.owed - surplus;
  const mayBePaid = surplus > 0 && owed <= LIMITS.checkTolerance;
  return until || mayBePaid
    ? { ...plain, ...heldBack(checked), heldUntil: until }
    : { ...plain, owed, credited: surplus };
}

/** Null when the job no longer has what was checked. */
export function reviewOf(employment: Employment, { id, subject, paid }: Kept): Review | null {
  const finalId = isCheckable(employment, subject) && resultOf(employment, subject)?.headline.id;
  if (!finalId) return null;
  const balance = subject.of === 'benefit' ? null : balanceOf(paid, finalId);
  const { [finalId]: received, ...lines } = paid;
  const addsUp = balance !== null && isNear(balance.gap, 0);
  // Lines that add up to the final figure say all that it does.
  const checked = checkOf(employment, subject, addsUp ? lines : paid) as CheckResult;
  const { result } = checked;
  return {
    ...claimable(checked, surplusOf(checked, balance?.gap ?? 0), payableUntil(employment, subject, result)),
    id,
    subject,
    paid,
    final: received === undefined ? null : { paid: received, difference: received - result.headline.amount },
    hasLines: Object.keys(lines).length > 0,
    unbalancedTotal: balance && !addsUp ? balance.total : null,
    dueOn: dueDayOf(employment, subject, result),
    isExpired: checked.expiresOn < employment.today,
  };
}

/** Whether it is short by figures that were typed while the employer could still pay the rest. */
export const mayBeStale = ({ status, dueOn }: Review, typedOn: Day): boolean =>
  status === 'short' && typedOn <= dueOn;

/** Whether a letter would say anything about it. */
export const isForLetter = ({ status }: Review): boolean => status === 'short' || status === 'ask';

/** Whether a lawful way of paying could account for some of a short line. */
export const isPartClaimed = ({ claim, difference }: Finding): boolean =>
  claim > 0 && claim < Math.abs(difference);

/** The latest year whose figures it lacks, or else its own. */
export const missingYearOf = ({ result: { figures, span } }: Review): number =>
  figures.findLast(({ year, takenFrom }) => year !== takenFrom)?.year ?? yearOf(span.to);

type Following = { question: 'sundayPay' | 'hoursPaidLate'; patch: (job: Job) => Job };

/** How to set the job to a lawful way of paying, where it has a setting for it. */
export function jobFollowing(now: Job, cause: CauseId): Following | null {
  if (cause === 'otherSundayPay')
    return { question: 'sundayPay', patch: (job) => answered(job, 'sundayPay', otherSundayPay(now)) };
  if (cause === 'otherHoursPeriod')
    return {
      question: 'hoursPaidLate',
      patch: (job) =>
        answered(job, 'hoursLag', {
          hoursLag: now.hoursLag ? 0 : now.payPeriod === 'monthly' ? 30 : 15,
          hoursIn: null,
        }),
    };
  return null;
}
