import { knownVacation, vacationRecord } from '../benefits/vacation';
import {
  addMonths,
  compareDates,
  earlier,
  LAST_DAY,
  monthOf,
  monthsOf,
  monthSpan,
  type Day,
  type Span,
} from '../core/dates';
import { sumOf } from '../core/money';
import { mapValues } from '../core/timeline';
import { cycleOf, type Period } from '../job/calendar';
import { jobSpan, partInJob, withJob, type Employment } from '../job/employment';
import { payFor } from '../pay/pay';
import type { SettlementAnswers } from '../settlement/answers';
import { agreedEndOf } from '../settlement/termination';
import {
  benefitSums,
  checkedBenefits,
  declaredPay,
  type CheckedBenefits,
  type Declaration,
} from './benefitChecks';
import { changed, underLaw } from './changes';
import { declaredBenefitSums, declaredPaySums, declaredPeriods, standingOf } from './declared';
import { payFloors, type PayFloors } from './floors';
import { hasLines, isUnder, RIGHTS, settlementCheckOf, type Delivery, type Kept, type Unpaid } from './kept';
import { penaltiesOf, type Penalties } from './penalties';
import { groupsOfSlips, isCheckable, type Group } from './slips';
import { expiryOf, horizonOf, type Books, type Sum } from './sums';

/** What the user has recorded about being paid. */
export type Evidence = { checks: readonly Kept[]; unpaid: readonly Unpaid[]; letters: readonly Delivery[] };

export type DatedSum = Sum & { expiresOn: Day | null };

/** All that a job owes. */
export type Claim = {
  books: Books;
  /** What can be claimed, by right and then oldest first. */
  sums: DatedSum[];
  /** Worked out when asked for, as a long job has years of them. */
  expired: () => DatedSum[];
  hasExpired: boolean;
  /** Sums that wait for the user to confirm their checks. They are in no total. */
  held: Sum[];
  onAccount: number;
  owed: number;
  /** The months whose contributions are owed to the funds. */
  contributions: (Span & { months: number; wereDeducted: boolean }) | null;
  penalties: Penalties;
  /** What the verdicts on single checks are read from. */
  declarations: Declaration[];
  groups: Group[];
  floors: PayFloors;
  benefits: CheckedBenefits;
};

/** How the job ended. Once the job itself says so, it has the last word over its settlement's check. */
export function endingOf(employment: Employment, checks: readonly Kept[]): SettlementAnswers | null {
  const { startDate, endDate, endReason, agreedEndDate } = employment.job;
  const subject = settlementCheckOf(checks)?.subject;
  const checked =
    subject?.of === 'settlement' && subject.answers.endDate >= startDate ? subject.answers : null;
  if (!endDate || !endReason) return checked;
  const vacationDaysTaken =
    knownVacation(employment, endDate)?.total ??
    checked?.vacationDaysTaken ??
    vacationRecord(employment, endDate).earned;
  return { ...checked, endDate, reason: endReason, agreedEndDate, vacationDaysTaken };
}

/** Once the minimum is claimed, all that the job owes rests on a salary lifted to its floor. */
export const liftedFor = (employment: Employment, unpaid: readonly Unpaid[]): Employment =>
  unpaid.some(({ rights }) => rights.includes('minimum'))
    ? underLaw(employment, 'lifted', () => ({ liftsToFloor: true }))
    : employment;

export function booksOf(
  ongoing: Employment,
  { checks, unpaid, letters }: Evidence,
  given: SettlementAnswers | null,
): Books {
  const lastDay = given?.endDate ?? ongoing.job.endDate;
  const ended =
    lastDay === ongoing.job.endDate
      ? ongoing
      : changed(ongoing, `ended ${lastDay}`, () => withJob(ongoing, { endDate: lastDay }));
  const employment = liftedFor(ended, unpaid);
  const asTyped = (): Employment =>
    withJob(ended, { terms: mapValues(ended.job.terms, (terms) => ({ ...terms, risesToMinimum: false })) });
  return {
    employment,
    agreed: employment === ended ? ended : changed(ended, 'as typed', asTyped),
    end: lastDay !== null && lastDay <= ongoing.today ? lastDay : null,
    ending: given && { agreedEndDate: agreedEndOf(ongoing.job), ...given },
    checks,
    letters,
  };
}

/** The pay periods whose check says that nothing came, where something should have. */
const emptyPayments = ({ employment, checks }: Books): Declaration[] =>
  checks.flatMap((check) => {
    const { subject, paid } = check;
    const isEmpty =
      subject.of === 'pay' && paid.net === 0 && !hasLines(check) && isCheckable(employment.job, subject);
    const pay = isEmpty ? payFor(employment, subject) : null;
    return pay && isUnder(0, pay.headline.amount) ? declaredPay(pay.span, check) : [];
  });

function contributionsOf({ job, today }: Employment, unpaid: readonly Unpaid[]): Claim['contributions'] {
  const kept = unpaid.find(({ rights }) => rights.includes('contributions'));
  if (job.enrolled && !kept) return null;
  const wanted = job.enrolled && kept ? { from: kept.from, to: kept.until ?? LAST_DAY } : jobSpan(job);
  const last = jobSpan(job).to <= today ? today : monthSpan(addMonths(monthOf(today), -1)).to;
  const span = partInJob(job, { from: wanted.from, to: earlier(wanted.to, last) });
  return span && { ...span, months: monthsOf(span).length, wereDeducted: job.enrolled };
}

export function claimOf(
  ongoing: Employment,
  evidence: Evidence,
  ending = endingOf(ongoing, evidence.checks),
): Claim {
  const books = booksOf(ongoing, evidence, ending);
  const groups = groupsOfSlips(books);
  const benefits = checkedBenefits(books);
  const declarations = [...evidence.unpaid, ...emptyPayments(books), ...benefits.declarations];
  const standing = standingOf(declarations, groups);
  const floors = payFloors(books, groups, (slip, right) => standing(slip.span, right) !== undefined);
  const periods = declaredPeriods(books.employment, declarations);
  const paySums = (some: Period[]): Sum[] => declaredPaySums(books, some, groups, standing);
  const horizon = horizonOf(books);
  const old = periods.filter((period) => cycleOf(period).to < horizon);
  const dated = (some: Sum[]): DatedSum[] =>
    some
      .map((each) => ({ ...each, expiresOn: expiryOf(books, each) }))
      .sort(
        (a, b) => RIGHTS.indexOf(a.right) - RIGHTS.indexOf(b.right) || compareDates(a.span.to, b.span.to),
      );
  const all = dated([
    ...floors.sums,
    ...benefitSums(books, benefits.lines),
    ...paySums(periods.slice(old.length)),
    ...declaredBenefitSums(books, declarations, benefits.lines),
  ]);

  const isAlive = ({ expiresOn }: DatedSum): boolean => expiresOn === null || expiresOn >= ongoing.today;
  const isHeld = ({ checks }: Sum): boolean => checks.some(({ isConfirmed }) => !isConfirmed);
  const sums = all.filter((each) => isAlive(each) && !isHeld(each));
  const onAccount =
    ongoing.job.onAccount + (benefits.lumpSum?.check.isConfirmed ? benefits.lumpSum.amount : 0);
  const owed = Math.max(0, sumOf(sums) - onAccount);
  let expired: DatedSum[] | undefined;
  return {
    books,
    sums,
    expired: () => (expired ??= dated([...all.filter((each) => !isAlive(each)), ...paySums(old)])),
    hasExpired: !all.every(isAlive) || old.some((period) => paySums([period]).length > 0),
    held: all.filter((each) => isAlive(each) && isHeld(each)),
    onAccount,
    owed,
    contributions: contributionsOf(books.employment, evidence.unpaid),
    penalties: penaltiesOf(books, sums, owed),
    declarations,
    groups,
    floors,
    benefits,
  };
}
