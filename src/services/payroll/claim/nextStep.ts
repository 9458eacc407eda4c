import type { HourType, ItemKind } from '../../../config/law/concepts';
import type { LineId } from '../../../config/law/lines';
import { dueOf } from '../benefits/benefits';
import { conceptOf, isConcept, isHours } from '../core/concepts';
import { addDays, addMonths, contains, earlier, lengthOfMonth, monthOf, type Day } from '../core/dates';
import { sum } from '../core/money';
import { answered, type Answers } from '../job/answered';
import { cycleOf, periodOn, periodsIn, type Period } from '../job/calendar';
import { jobSpan } from '../job/employment';
import type { Job } from '../job/model';
import type { Pay } from '../pay/pay';
import { rightOfBenefit } from './benefitLines';
import { isLawful, type Cause, type Way } from './changes';
import type { Claim } from './claim';
import { differing, groupOfCheck, type Finding } from './findings';
import { hasLines } from './kept';
import { isTaken } from './lines';
import type { Group } from './slips';
import { isExpired } from './sums';
import type { Verdict } from './verdict';

/** The one thing that would most help with a check. */
export type NextStep =
  | {
      id:
        | 'none'
        | 'claim'
        | 'breakdown'
        | 'unbalanced'
        | 'quantities'
        | 'withholding'
        | 'declare'
        | 'askEmployer'
        | 'keepRecording'
        | 'expired';
    }
  | { id: 'figures'; year: number }
  | { id: 'minimum' | 'deducted'; amount: number }
  | { id: 'wait'; date: Day }
  | { id: 'payslip'; period: Period }
  | { id: 'adopt'; cause: Cause }
  | { id: 'record'; kind: ItemKind; amount: number };

const isKept = (groups: readonly Group[], { to }: Period): boolean =>
  groups.some(({ slips }) => slips.some((slip) => contains(slip.period, to)));

/** The payslip without which a shortfall cannot be told from a late payment. */
function missingPayslip({ books, groups }: Claim, period: Period, isHoursShort: boolean): Period | undefined {
  const { job } = books.employment;
  const cycle = cycleOf(period);
  // Hours can come as late as a month after.
  const reach = {
    from: cycle.from,
    to: isHoursShort
      ? cycleOf(periodOn(job, addDays(cycle.to, lengthOfMonth(addMonths(monthOf(cycle.to), 1))))).to
      : cycle.to,
  };
  return periodsIn(job, reach).find((each) => !isKept(groups, each));
}

function stepForPayslip(claim: Claim, { check, result, findings, causes }: Verdict): NextStep | false {
  const { job, today } = claim.books.employment;
  const { period } = result as Pay;
  const open = differing(findings);
  const short = open.filter(({ line, effect }) => effect < 0 && !isTaken(line.id));
  const openHours = open.filter(({ line }) => isHours(line.id));
  // Hours that were not paid at all fit a late cut-off, but are no evidence of one.
  const paysHours = findings.some(({ line, paid }) => isHours(line.id) && paid > 0);
  const lawful = causes().find(({ id }) => (id === 'otherHours' && paysHours) || id === 'vacationInAdvance');
  if (lawful && !check.noPayslip) return { id: 'adopt', cause: lawful };
  if (openHours.some(({ line, paid }) => paid > 0 && !check.quantities[line.id as HourType]))
    return { id: 'quantities' };

  const isHoursShort =
    short.some(({ line }) => isHours(line.id)) ||
    (check.noPayslip && short.length > 0 && (result as Pay).lines.overtime.amount > 0);
  const needsOther = short.length > 0 || causes().some(({ id }) => id === 'monthAtOnce');
  const missing = needsOther ? missingPayslip(claim, period, isHoursShort) : undefined;
  const waitFor = missing ? earlier(missing.to, jobSpan(job).to) : cycleOf(period).to;
  if (missing && waitFor <= today) return { id: 'payslip', period: missing };
  if (needsOther && waitFor >= today) return { id: 'wait', date: waitFor };
  if (short.length > 0 && !groupOfCheck(claim, check)?.isRun) return { id: 'declare' };

  for (const { line, paid } of open) {
    const kind = isConcept(line.id) ? conceptOf(line.id).item : undefined;
    if (kind && paid > line.amount) return { id: 'record', kind, amount: paid - line.amount };
  }
  return open.length > 0 && open.every(({ line }) => line.id === 'withholding') && { id: 'withholding' };
}

function stepForSettlement({ books, groups }: Claim, { result, findings }: Verdict): NextStep {
  const lacking = (id: LineId): Finding | undefined =>
    differing(findings).find(({ line, effect }) => line.id === id && effect < 0);
  const deducted = lacking('otherDeductions');
  if (deducted) return { id: 'deducted', amount: deducted.paid };
  if (!lacking('lastPay')) return { id: 'askEmployer' };
  const period = periodOn(books.employment.job, result.span.to);
  return isKept(groups, period) ? { id: 'declare' } : { id: 'payslip', period };
}

/** What a payslip paid for hours that were never logged. Recorded as a sum, they count for the benefits. */
export function unloggedHours({ result, findings }: Verdict): number {
  const hours = findings.filter(({ line }) => isHours(line.id));
  return result.lines.overtime?.amount === 0 ? sum(hours.map(({ paid }) => paid)) : 0;
}

export function nextStepOf(claim: Claim, verdict: Verdict): NextStep {
  const { employment } = claim.books;
  const { check, status, result, staleYear, floor, findings } = verdict;
  const { subject } = check;
  const completesRun = groupOfCheck(claim, check)?.slips.some((slip) =>
    [...claim.sums, ...claim.held].some(({ checks }) => checks.includes(slip.check)),
  );
  if (status === 'short' || status === 'held' || (status === 'agrees' && completesRun))
    return { id: 'claim' };
  if (status === 'agrees')
    return unloggedHours(verdict) > 0
      ? { id: 'record', kind: 'hoursPay', amount: unloggedHours(verdict) }
      : { id: 'none' };

  const isShort = differing(findings).some(({ effect }) => effect < 0);
  const due =
    (subject.of === 'benefit' && dueOf(employment, subject.year, subject.benefit)?.dueBy) || result.span.to;
  if (floor !== null && !isShort) return { id: 'minimum', amount: floor };
  if (staleYear !== null && !isShort) return { id: 'figures', year: staleYear };
  if (
    isShort &&
    subject.of !== 'settlement' &&
    isExpired(claim.books, {
      right: subject.of === 'pay' ? 'salary' : rightOfBenefit(subject.benefit),
      span: result.span,
      dueOn: due,
    })
  )
    return { id: 'expired' };
  const isEmpty = !hasLines(check) && check.paid[result.headline.id] === 0;
  if (isShort && due >= employment.today && (isEmpty || subject.of === 'benefit'))
    return { id: 'wait', date: due };
  if (subject.of !== 'benefit' && !hasLines(check) && !check.noPayslip && !isEmpty)
    return { id: 'breakdown' };
  if (verdict.unbalancedTotal !== null) return { id: 'unbalanced' };
  if (subject.of === 'settlement') return stepForSettlement(claim, verdict);
  return (
    (subject.of === 'pay' && !isEmpty && stepForPayslip(claim, verdict)) || {
      id: check.noPayslip || isEmpty ? 'keepRecording' : 'askEmployer',
    }
  );
}

/** The job set to count hours as a payroll does. */
export const withWay = (job: Job, way: Way): Job =>
  (Object.keys(way) as (keyof Way)[]).reduce(
    (each, question) => answered(each, question, way[question] as Answers[keyof Way]),
    job,
  );

/** A lawful way of paying does not explain a sum that is short under every one. */
export function likeliestCause({ status, causes }: Verdict, next: NextStep): Cause | undefined {
  if (next.id === 'adopt') return next.cause;
  return status === 'agrees' ? undefined : causes().find((each) => status === 'ask' || !isLawful(each));
}
