import {
  addMonths,
  addYears,
  earlier,
  LAST_DAY,
  later,
  monthOf,
  monthSpan,
  overlap,
  type Day,
  type Span,
} from '../core/dates';
import { step, type Step } from '../core/line';
import type { Employment } from '../job/employment';
import type { SettlementAnswers } from '../settlement/answers';
import type { Delivery, Kept, Right } from './kept';

/** What is owed for one right and one period. The verdict, the total, the penalties and the letter all read these. */
export type Sum = {
  right: Right;
  span: Span;
  amount: number;
  dueOn: Day;
  /** The checks that show it; none if the user declared it. */
  checks: readonly Kept[];
  working: () => Step[];
};

/** All that a claim is worked out from. */
export type Books = {
  /** The job as it ended, and on a salary lifted to its floor if the minimum is claimed. */
  employment: Employment;
  /** The same job on the amounts as typed. */
  agreed: Employment;
  /** The last day worked, unless that is still to come. */
  end: Day | null;
  /** How it ended, if the user has said. */
  ending: SettlementAnswers | null;
  checks: readonly Kept[];
  letters: readonly Delivery[];
};

/** Whatever is not due by the last day falls due on it. */
export const dueByEnd = ({ end }: Books, day: Day): Day => earlier(day, end ?? day);

export const names = ({ sums }: Delivery, { right, span }: Pick<Sum, 'right' | 'span'>): boolean =>
  sums.some((named) => named.right === right && overlap(named, span));

/** The last day to claim a sum; null for cesantías while the job lasts. The first letter to name it renews it. */
export function expiryOf(
  { employment: { law }, end, letters }: Books,
  { right, span, dueOn }: Pick<Sum, 'right' | 'span' | 'dueOn'>,
): Day | null {
  const start = right === 'cesantias' ? end : dueOn;
  if (start === null) return null;
  const after = (day: Day): Day => addYears(day, law.on(day).claims.expiryYears);
  const expiry = after(start);
  const [renewedOn = start] = letters
    .filter(
      (letter) =>
        letter.deliveredOn >= dueOn && letter.deliveredOn <= expiry && names(letter, { right, span }),
    )
    .map(({ deliveredOn }) => deliveredOn)
    .sort();
  return later(expiry, after(renewedOn));
}

export const isExpired = (books: Books, owed: Pick<Sum, 'right' | 'span' | 'dueOn'>): boolean =>
  (expiryOf(books, owed) ?? LAST_DAY) < books.employment.today;

/** A sum less money that was received under another name, with its working. */
export function lessReceived<S extends Sum>(owed: S, received: number): S {
  if (received <= 0) return owed;
  const amount = owed.amount - received;
  return {
    ...owed,
    amount,
    working: () => [...owed.working(), step('lessReceived', { due: owed.amount, received, amount })],
  };
}

/** Takes money off sums in turn. Gives them as they are left, and what is left of the money. */
export function offset<S extends Sum>(sums: readonly S[], money: number): [sums: S[], left: number] {
  let left = money;
  const lowered = sums.map((owed) => {
    const taken = Math.max(0, Math.min(left, owed.amount));
    left -= taken;
    return lessReceived(owed, taken);
  });
  return [lowered, left];
}

export const lessPaid = (due: number, paid: number): Step =>
  step('lessPaid', { due, paid, amount: due - paid });

/** Hours can fall due this many months after they are worked. */
const LATEST_PAY_MONTHS = 2;

/** All the pay of a month that ends before this day has expired, and no letter came in time for it. */
export function horizonOf({ employment: { law, today }, letters }: Books): Day {
  const first = letters.map(({ deliveredOn }) => deliveredOn).reduce(earlier, today);
  const limit = addYears(first, -law.on(first).claims.expiryYears);
  return monthSpan(addMonths(monthOf(limit), -LATEST_PAY_MONTHS)).from;
}
