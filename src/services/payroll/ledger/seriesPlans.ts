import { addDays, compareDates, later, monthOf, monthSpan, type Day, type Span } from '../core/dates';
import { sumOf } from '../core/money';
import type { Employment } from '../job/employment';
import type { Payment } from './items';
import {
  amountFrom,
  LONGEST_GAP,
  paymentsOfSeries,
  withAmount,
  withDetails,
  withoutPayments,
  type ItemEdit,
  type Scope,
  type Series,
} from './series';

export type Payments = { count: number; total: number };

/** One way to carry out an edit of an item: what is then stored, and what that does to the payments so far. */
export type SeriesPlan = {
  scope: Scope;
  /** Null deletes it. */
  item: Series | null;
  /** From the first to the last payment that it changes, adds or removes. Null if none is due yet. */
  span: Span | null;
  before: Payments;
  after: Payments;
  /** It also changes payments that are still to come. */
  goesOn: boolean;
};

const keyOf = ({ date, amount, concept, item }: Payment): string =>
  `${date} ${amount} ${concept} ${item.ground}`;

function notIn(payments: Payment[], others: Payment[]): Payment[] {
  const keys = new Set(others.map(keyOf));
  return payments.filter((payment) => !keys.has(keyOf(payment)));
}

function outcomesOf(old: Series, day: Day, edit: ItemEdit | null): [Scope, Series | null][] {
  // Of two ways that come to the same, the one that is listed first is kept.
  const scopes: Scope[] = old.repeat ? ['all', 'one', 'onward'] : ['all'];
  if (!edit) return scopes.map((scope) => [scope, withoutPayments(old, scope, day)]);
  const item = withDetails(old, edit);
  if (item.repeat && edit.amount === amountFrom(old, day)) return [['all', item]];
  // Only its amount can differ from one payment to the next.
  const isWhole = (['date', 'repeat', 'kind', 'ground'] as const).some((key) => edit[key] !== old[key]);
  return (isWhole ? (['all'] as const) : scopes).map((scope) => [
    scope,
    withAmount(item, scope, day, edit.amount),
  ]);
}

const ORDER: Scope[] = ['one', 'onward', 'all'];

/** The different ways to apply an edit, or with null a deletion, that was made from the payment of `day`. */
export function plansFor(employment: Employment, old: Series, day: Day, edit: ItemEdit | null): SeriesPlan[] {
  const soFar = monthSpan(monthOf([employment.today, day, edit?.date ?? day].reduce(later))).to;
  const lastChange = later(soFar, old.changes.at(-1)?.from ?? soFar);
  const seen = { from: employment.job.startDate, to: addDays(lastChange, 2 * LONGEST_GAP) };
  const paymentsOf = (item: Series | null): Payment[] =>
    item ? paymentsOfSeries(employment, item, seen) : [];
  const isDue = ({ date }: Payment): boolean => date <= soFar;
  const summed = (payments: Payment[]): Payments => ({ count: payments.length, total: sumOf(payments) });

  const was = paymentsOf(old);
  const plans = new Map<string, SeriesPlan>();
  for (const [scope, item] of outcomesOf(old, day, edit)) {
    const now = paymentsOf(item);
    const key = now.map(keyOf).join();
    if (plans.has(key)) continue;
    const [gone, added] = [notIn(was, now), notIn(now, was)];
    const touched = [...gone, ...added];
    const dates = touched
      .filter(isDue)
      .map(({ date }) => date)
      .sort(compareDates);
    plans.set(key, {
      scope,
      item,
      span: dates[0] ? { from: dates[0], to: dates.at(-1) as Day } : null,
      before: summed(gone.filter(isDue)),
      after: summed(added.filter(isDue)),
      goesOn: !touched.every(isDue),
    });
  }
  return [...plans.values()].sort((a, b) => ORDER.indexOf(a.scope) - ORDER.indexOf(b.scope));
}

/** The plan to carry out unasked: the only one, if it reaches no payment so far but the one that was opened. */
export function plainPlan(plans: SeriesPlan[], old: Series, day: Day): SeriesPlan | null {
  const [only, other] = plans;
  if (!only || other) return null;
  const { span } = only;
  return !old.repeat || !span || (span.from === day && span.to === day) ? only : null;
}
