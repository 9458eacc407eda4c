import { compareDates, monthNumberOf, yearOf, yearsOf, type Day } from '../core/dates';
import { sum } from '../core/money';
import type { Settlement } from '../settlement/settlement';
import { halfYearBefore } from '../settlement/termination';
import type { Review } from './review';

/** Names what a check may claim, so that two checks that claim the same thing share a name. */
function rightsOf({ subject, result }: Review): string[] {
  if (subject.of === 'pay') return [subject.from, subject.to];
  if (subject.of === 'benefit') return [`${subject.benefit} ${subject.year}`];
  const { answers, span } = result as Settlement;
  const primaOf = (day: Day): string =>
    `${monthNumberOf(day) <= 6 ? 'primaJune' : 'primaDecember'} ${yearOf(day)}`;
  return [
    'settlement',
    ...(answers.primaPaid ? [] : [primaOf(span.to)]),
    ...(answers.previousPrimaPaid ? [] : [primaOf(halfYearBefore(span.to).to)]),
    ...yearsOf(span).flatMap((year) => [
      ...(year > answers.cesantiasPaidThrough ? [`cesantias ${year}`] : []),
      ...(year > answers.interestPaidThrough ? [`interest ${year}`] : []),
    ]),
  ];
}

export type Debt = {
  /** The short checks, oldest first. Of two that claim the same right, only the larger. */
  claims: Review[];
  owed: number;
  /** The claim whose time runs out first. */
  oldest: Review | undefined;
};

export const byExpiry = (a: Review, b: Review): number => compareDates(a.expiresOn, b.expiresOn);

export function debtOf(reviews: readonly Review[]): Debt {
  const claimed = new Set<string>();
  const claims: Review[] = [];
  for (const review of reviews.filter(({ owed }) => owed > 0).sort((a, b) => b.owed - a.owed)) {
    const rights = rightsOf(review);
    if (rights.some((right) => claimed.has(right))) continue;
    for (const right of rights) claimed.add(right);
    claims.push(review);
  }
  claims.sort(byExpiry);
  return { claims, owed: sum(claims.map(({ owed }) => owed)), oldest: claims[0] };
}
