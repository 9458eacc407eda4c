import type { LineId } from '../../../config/law/lines';
import { hoursQuestions, payQuestions, resultQuestions } from '../advice/questions';
import { contains, LAST_DAY, monthOf, type Day, type Span } from '../core/dates';
import type { Question } from '../job/model';
import { salaryOn, termsOn } from '../job/terms';
import type { Pay } from '../pay/pay';
import { linesOfSettlement } from './benefitLines';
import type { Claim } from './claim';
import {
  finalIdOf,
  hasLines,
  isNetAlone,
  isUnder,
  settlementCheckOf,
  type Kept,
  type Right,
  type Unpaid,
} from './kept';
import { oursFor, paidFor, PAY_RIGHTS, paysSome } from './slips';
import { verdictOn, type Verdict } from './verdict';

// What is asked before a shortfall is called one: only what could change it.

export type Doubt = 'absences' | 'apprentice' | 'inKind' | 'schedule' | 'loan' | 'partPayment';

export type BeforeClaim = { checks: Kept[]; doubts: Doubt[]; questions: Question[] };

function questionsOn(claim: Claim, check: Kept): Question[] {
  const { employment } = claim.books;
  const result = verdictOn(claim, check)?.result;
  if (!result) return [];
  if (check.subject.of !== 'pay')
    return [...resultQuestions(employment, result), ...hoursQuestions(employment, result.reach)];
  // The floors hold under any cut-off.
  return payQuestions(employment, result as Pay).filter(
    (question) => question !== 'hoursLag' && (question !== 'enrolled' || check.noPayslip),
  );
}

export function beforeClaim(claim: Claim, { sums, result }: Verdict): BeforeClaim {
  const { employment } = claim.books;
  const checks = [...new Set(sums.flatMap((each) => each.checks))].filter(({ isConfirmed }) => !isConfirmed);
  const owes = (...rights: Right[]): boolean => sums.some(({ right }) => rights.includes(right));
  const day = result.span.to;
  const { apprentice, schedule } = termsOn(employment.job, day);
  const isOnlyHours = sums.every(({ right }) => right === 'hours');
  const lacksFigure = ({ paid, subject }: Kept): boolean =>
    subject.of === 'settlement'
      ? Object.entries(paid).some(([id, amount]) => amount === 0 && result.lines[id as LineId]?.amount) ||
        !hasLines({ paid, subject })
      : paid[finalIdOf(subject)] === 0;
  const matters: Record<Doubt, boolean> = {
    loan: checks.some(lacksFigure),
    partPayment: checks.some(({ subject }) => subject.of !== 'pay'),
    absences: !isOnlyHours || employment.shifts[monthOf(day)] !== undefined,
    apprentice:
      !isOnlyHours && apprentice === null && salaryOn(employment, day) <= employment.law.on(day).minWage,
    inKind: owes('salary'),
    schedule: owes('hours') && schedule.of !== 'trust' && schedule.of !== 'shift36',
  };
  const questions = new Set(checks.flatMap((check) => questionsOn(claim, check)));
  return {
    checks,
    doubts: (Object.keys(matters) as Doubt[]).filter(
      (doubt) => matters[doubt] && !(doubt === 'schedule' && questions.has(doubt)),
    ),
    questions: [...questions].filter((question) => question !== 'capExempt'),
  };
}

/** A kept check that shows a payment of a right which a declaration says went unpaid. */
export function contradictedBy(
  { books, groups, benefits }: Claim,
  { rights, from, until }: Unpaid,
): Kept | undefined {
  const isCovered = (day: Day): boolean => contains({ from, to: until ?? LAST_DAY }, day);
  const paidRights = PAY_RIGHTS.filter((right) => rights.includes(right));
  // Outside a run, what a short payslip paid comes off what is declared.
  const slips = groups.flatMap(({ slips: some, isRun }) =>
    some.filter((slip) => isRun || !isUnder(paidFor(slip, 'salary'), oursFor(slip, 'salary'))),
  );
  const byLines = slips.find(
    (slip) => isCovered(slip.span.to) && paidRights.some((right) => paysSome(slip, right)),
  );
  const byNet = books.checks.find(
    (check) => rights.includes('salary') && isNetAlone(check) && isCovered((check.subject as Span).to),
  );
  const byBenefit = benefits.lines.find(
    ({ right, span, end }) =>
      (rights.includes(right) && isCovered(span.to)) || (end && rights.includes('settlement')),
  );
  // A settlement's total pays all of its lines, unless it is already taken as money on account.
  const settlement = settlementCheckOf(books.checks);
  const isPaidWhole =
    settlement &&
    books.ending &&
    !hasLines(settlement) &&
    benefits.lumpSum === null &&
    isCovered(books.ending.endDate) &&
    (rights.includes('settlement') ||
      linesOfSettlement(books, books.ending).some(({ right }) => rights.includes(right)));
  return byLines?.check ?? byNet ?? byBenefit?.check ?? (isPaidWhole ? settlement : undefined);
}
