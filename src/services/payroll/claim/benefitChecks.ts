import { contains, type Span } from '../core/dates';
import { sum, sumOf } from '../core/money';
import { periodOn } from '../job/calendar';
import { partInJob, type Employment } from '../job/employment';
import type { SettlementAnswers } from '../settlement/answers';
import type { Owed } from '../settlement/owed';
import {
  accruedFor,
  floorLine,
  lineOfBenefit,
  linesOfSettlement,
  plainLine,
  type BenefitLine,
} from './benefitLines';
import { hasLines, isNetAlone, isUnder, settlementCheckOf, type Kept, type Right, type Unpaid } from './kept';
import { PAY_RIGHTS } from './slips';
import { lessPaid, offset, type Books, type Sum } from './sums';

// What the checks of benefits and of the settlement show.

/** A line with what was paid for it in all. */
export type PaidLine = BenefitLine & { paid: number; check: Kept };

/** The user's word that a right was not paid between two days. `check` is where they gave it, if in one. */
export type Declaration = Unpaid & { check?: Kept };

export type CheckedBenefits = {
  /** The lines to judge. One typed in the settlement takes the place of any check of that benefit. */
  lines: PaidLine[];
  /** A payment of nothing is no check: it says that its rights were never paid. */
  declarations: Declaration[];
  /** What was paid for a settlement that is claimed whole. */
  lumpSum: { check: Kept; amount: number } | null;
};

const declared = ({ right, span }: BenefitLine, check: Kept): Declaration => ({
  rights: [right],
  from: right === 'vacation' ? span.to : span.from,
  until: span.to,
  check,
});

export const declaredPay = (span: Span, check: Kept): Declaration => ({
  rights: [...PAY_RIGHTS],
  from: span.from,
  until: span.to,
  check,
});

function checkedSettlement(books: Books): CheckedBenefits {
  const { employment, ending } = books;
  const check = settlementCheckOf(books.checks);
  if (!check || !ending) return { lines: [], declarations: [], lumpSum: null };
  const { paid } = check;
  const { answers } = accruedFor(employment, ending);
  const all = linesOfSettlement(books, ending);
  const owed = all.filter(({ id }) => id !== 'prima' || !answers.primaPaid);
  const last = partInJob(employment.job, periodOn(employment.job, ending.endDate)) as Span;
  // A net alone says that the last pay came, and nothing of how much of it is owed.
  const hasCome = books.checks.some((each) => isNetAlone(each) && contains(each.subject as Span, last.to));
  const lastPay = answers.lastPayPaid || hasCome ? [] : [declaredPay(last, check)];
  if (!hasLines(check)) {
    const { toReceive: amount = 0 } = paid;
    const isClaimedWhole =
      amount === 0 ||
      (check.noPayslip && isUnder(amount, sumOf(owed.map((each) => plainLine(employment, each)))));
    return isClaimedWhole
      ? {
          lines: [],
          declarations: [...owed.map((each) => declared(each, check)), ...lastPay],
          lumpSum: { check, amount },
        }
      : { lines: [], declarations: [], lumpSum: null };
  }
  return {
    lines: all.flatMap((each) => (paid[each.id] ? { ...each, paid: paid[each.id] as number, check } : [])),
    declarations: [
      ...owed.filter(({ id }) => paid[id] === 0).map((each) => declared(each, check)),
      ...(paid.lastPay === 0 ? lastPay : []),
    ],
    lumpSum: null,
  };
}

export const covers = (checked: BenefitLine, right: Right, span: Span): boolean =>
  checked.right === right && contains(checked.span, span.to);

export function checkedBenefits(books: Books): CheckedBenefits {
  const settlement = checkedSettlement(books);
  const own = books.checks.flatMap((check): PaidLine[] => {
    const { subject } = check;
    if (subject.of !== 'benefit') return [];
    const found = lineOfBenefit(books.employment, subject.year, subject.benefit);
    const isReplaced = found && settlement.lines.some((each) => covers(each, found.right, found.span));
    return found && !isReplaced ? [{ ...found, paid: check.paid[subject.benefit] ?? 0, check }] : [];
  });
  return {
    ...settlement,
    lines: [...own.filter(({ paid }) => paid > 0), ...settlement.lines],
    declarations: [
      ...own.filter(({ paid }) => paid === 0).map((each) => declared(each, each.check)),
      ...settlement.declarations,
    ],
  };
}

function shortfallOf(employment: Employment, own: PaidLine): Sum {
  const { right, span, dueOn, paid, check } = own;
  const floor = floorLine(employment, own, paid);
  return {
    right,
    span,
    dueOn,
    amount: floor.amount - paid,
    checks: [check],
    working: () => [...floor.steps, lessPaid(floor.amount, paid)],
  };
}

/** A settlement is judged at once, and what one of its lines pays above ours comes off the others. */
export function benefitSums({ employment, ending }: Books, lines: readonly PaidLine[]): Sum[] {
  const alone = lines.filter(({ end, dueOn }) => !end && dueOn < employment.today);
  const settled = lines.filter(({ end }) => end);
  const excess = sum(
    settled.map(({ id, paid }) =>
      Math.max(0, paid - accruedFor(employment, ending as SettlementAnswers).lineOf(id as Owed).amount),
    ),
  );
  const shortOf = (some: readonly PaidLine[]): Sum[] => some.map((each) => shortfallOf(employment, each));
  return [...shortOf(alone), ...offset(shortOf(settled), excess)[0]].filter(({ amount }) =>
    isUnder(0, amount),
  );
}
