import type { Rules } from '../../../config/law/rules';
import { addDays, earlier, later, type Day, type Span } from '../core/dates';
import { sumOf } from '../core/money';
import { allowanceOn } from '../job/terms';
import type { Claim, DatedSum } from './claim';
import { RIGHTS, type Right } from './kept';
import type { Books } from './sums';

// A claim as it is read: by right, and within a right by stretches of like periods.

/** Consecutive periods that each owe the same. The first one's working stands for all. */
export type LikeSums = { sums: DatedSum[]; span: Span; amount: number };

export type RightOwed = {
  right: Right;
  span: Span;
  amount: number;
  count: number;
  citation: string;
  stretches: LikeSums[];
};

const LAWS: Record<Right, keyof Rules> = {
  salary: 'salary',
  minimum: 'minimumWage',
  transport: 'transport',
  hours: 'sunday',
  deductions: 'unauthorised',
  prima: 'prima',
  cesantias: 'cesantias',
  interest: 'interest',
  vacation: 'vacation',
  compensation: 'compensation',
};

/** Hours of equal worth need not be the same hours, and each benefit has a working of its own. */
const REPEATING: readonly Right[] = ['salary', 'minimum', 'transport'];

function likeSumsOf(sums: readonly DatedSum[]): LikeSums[] {
  const stretches: LikeSums[] = [];
  for (const owed of sums) {
    const last = stretches.at(-1);
    const before = last?.sums.at(-1);
    const isLike =
      before?.amount === owed.amount &&
      REPEATING.includes(owed.right) &&
      owed.checks.length + before.checks.length === 0;
    if (last && isLike && addDays(last.span.to, 1) === owed.span.from) {
      last.sums.push(owed);
      last.span = { from: last.span.from, to: owed.span.to };
      last.amount += owed.amount;
    } else stretches.push({ sums: [owed], span: owed.span, amount: owed.amount });
  }
  return stretches;
}

export const byRight = ({ employment: { law, today } }: Books, all: readonly DatedSum[]): RightOwed[] =>
  RIGHTS.flatMap((right) => {
    const sums = all.filter((each) => each.right === right);
    if (sums.length === 0) return [];
    const span = {
      from: sums.map((each) => each.span.from).reduce(earlier),
      to: sums.map((each) => each.span.to).reduce(later),
    };
    return {
      right,
      span,
      amount: sumOf(sums),
      count: sums.length,
      citation: law.on(today)[LAWS[right]].citation,
      stretches: likeSumsOf(sums),
    };
  });

/** The first day on which anything expires, and how much does. */
export function nextToExpire({ sums, owed }: Claim): { date: Day; amount: number } | null {
  const [date] = sums.flatMap(({ expiresOn }) => expiresOn ?? []).sort();
  return date
    ? { date, amount: Math.min(owed, sumOf(sums.filter(({ expiresOn }) => expiresOn === date))) }
    : null;
}

/** Cesantías are owed to the fund while the job lasts. */
export const goesToFund = ({ books, sums }: Claim): boolean =>
  books.end === null && sums.some(({ right }) => right === 'cesantias');

/** Whether any benefit in the claim has the allowance in its base. */
export const hasAllowanceInBase = ({ books, sums }: Claim): boolean =>
  sums.some(
    ({ right, span }) =>
      (right === 'prima' || right === 'cesantias' || right === 'interest') &&
      allowanceOn(books.employment, span.to, 0) > 0,
  );

/** The days that the claim rests on; null if it holds nothing. */
export const reachOfClaim = ({ sums, books }: Claim): Span | null =>
  sums.length === 0
    ? null
    : {
        from: sums.map(({ right, span }) => (right === 'vacation' ? span.to : span.from)).reduce(earlier),
        to: sums.map(({ span }) => span.to).reduce(later, books.employment.job.startDate),
      };
