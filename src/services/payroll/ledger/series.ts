import { addDays, earlier, later, monthOf, monthSpan, type Day, type Span } from '../core/dates';
import { halvesOf } from '../job/calendar';
import type { Employment } from '../job/employment';
import type { Item } from '../job/facts';
import { amountOn, firstDayOf, paymentsIn, type Payment } from './items';

// When an item falls, and how its amounts are changed. However it is edited, it stays one record.

export type Series = Omit<Item, 'id'>;

/** An item as its form has it: `amount` is that of one payment. */
export type ItemEdit = Omit<Series, 'changes'>;

/** The payment that was opened, it and the later ones, or all. */
export type Scope = 'one' | 'onward' | 'all';

/** No two payments of a series are further apart. */
export const LONGEST_GAP = 31;

export const paymentsOfSeries = (employment: Employment, item: Series, span: Span): Payment[] =>
  paymentsIn({ ...employment, items: [{ ...item, id: '' }] }, span);

/** The first day in a span on which an item is due inside the job, whatever the absences. */
export const paymentIn = (employment: Employment, item: Series, span: Span): Day | undefined =>
  paymentsOfSeries({ ...employment, absences: [] }, item, span)[0]?.date;

export function firstPaymentOf(employment: Employment, item: Series): Day | undefined {
  const from = later(firstDayOf(item), employment.job.startDate);
  return paymentIn(employment, item, { from, to: addDays(from, LONGEST_GAP) });
}

/** What an item pays on a day or, before it starts, at first. */
export const amountFrom = (item: Series, day: Day): number =>
  amountOn(item, later(day, firstDayOf(item))) || item.amount;

/** `old` with all of an edit but its amount. A new first date starts it there, at the amounts that it had. */
export function withDetails(old: Series, { amount: _amount, ...details }: ItemEdit): Series {
  if (details.date === old.date && details.repeat === old.repeat) return { ...old, ...details };
  const first = later(details.date, firstDayOf(old));
  const changes = details.repeat ? old.changes.filter(({ from }) => from > first) : [];
  return { ...old, ...details, amount: amountFrom(old, first), changes };
}

/** The days that a payment stands for, so that its amount follows it to another day of the month. */
const slotOf = ({ repeat }: Series, day: Day): Span =>
  (repeat === 'fortnight' && halvesOf(monthOf(day)).find(({ to }) => day <= to)) || monthSpan(monthOf(day));

function withChanges(item: Series, changes: Series['changes']): Series {
  return {
    ...item,
    changes: changes.filter(({ value }, index) => value !== (changes[index - 1]?.value ?? item.amount)),
  };
}

/** A payment that was deleted stays so. */
const allAt = (changes: Series['changes'], amount: number): Series['changes'] =>
  changes.map(({ from, value }) => ({ from, value: value && amount }));

export function withAmount(item: Series, scope: Scope, day: Day, amount: number): Series {
  if (scope === 'all') return withChanges({ ...item, amount }, allAt(item.changes, amount));
  const slot = slotOf(item, day);
  const next = addDays(slot.to, 1);
  const rest = [
    { from: next, value: amountOn(item, next) },
    ...item.changes.filter(({ from }) => from > next),
  ];
  return withChanges(item, [
    ...item.changes.filter(({ from }) => from < slot.from),
    { from: slot.from, value: amount },
    ...(scope === 'one' ? rest : allAt(rest, amount)),
  ]);
}

/** Null when nothing is left of it. */
export function withoutPayments(item: Series, scope: Scope, day: Day): Series | null {
  if (scope === 'all') return null;
  if (scope === 'one') return withAmount(item, scope, day, 0);
  return {
    ...item,
    until: earlier(addDays(day, -1), item.until ?? day),
    changes: item.changes.filter(({ from }) => from < day),
  };
}
