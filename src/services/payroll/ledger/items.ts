import type { ConceptId } from '../../../config/law/concepts';
import { conceptOf, conceptOfItem, countsFor } from '../core/concepts';
import {
  compareDates,
  contains,
  dayNumberOf,
  earlier,
  LAST_DAY,
  later,
  lengthOfMonth,
  monthsOf,
  monthSpan,
  overlap,
  pad,
  type Day,
  type Month,
  type Span,
} from '../core/dates';
import { line, step, type Line, type Step } from '../core/line';
import { sumOf } from '../core/money';
import { datedOn } from '../core/timeline';
import { halvesOf } from '../job/calendar';
import { partInJob, type Employment } from '../job/employment';
import type { Item } from '../job/facts';
import { isAbsentThroughout } from '../time/absences';

/** One payment of an item. */
export type Payment = { item: Item; date: Day; concept: ConceptId; amount: number };

export const amountOn = ({ amount, changes }: Pick<Item, 'amount' | 'changes'>, day: Day): number =>
  datedOn(changes, day)?.value ?? amount;

/** None falls before. */
export const firstDayOf = (item: Pick<Item, 'date' | 'amount' | 'changes'>): Day =>
  amountOn(item, item.date) !== 0
    ? item.date
    : (item.changes.find(({ from, value }) => from > item.date && value > 0)?.from ?? LAST_DAY);

function datesIn(item: Item, month: Month): Day[] {
  if (item.repeat === null) return [item.date];
  if (item.repeat === 'month')
    return [`${month}-${pad(Math.min(dayNumberOf(item.date), lengthOfMonth(month)))}`];
  return halvesOf(month).map(({ to }) => to);
}

/** With `since`, as if a series had repeated at its first amount from that day. */
export function paymentsOf(employment: Employment, item: Item, span: Span, since?: Day): Payment[] {
  const last = item.repeat === null ? earlier(item.date, item.until ?? item.date) : (item.until ?? span.to);
  const first = firstDayOf(item);
  const live = overlap(span, { from: since ?? first, to: last });
  if (!live) return [];
  const concept = conceptOfItem(item.kind);
  // A repeating commission stops in a month with no work.
  const needsWork = item.repeat !== null && countsFor(concept, 'earned') && !countsFor(concept, 'overtime');
  return monthsOf(live)
    .filter((month) => !needsWork || !isAbsentThroughout(employment, monthSpan(month)))
    .flatMap((month) => datesIn(item, month))
    .filter((date) => contains(live, date))
    .map((date) => ({ item, date, concept, amount: amountOn(item, later(date, first)) }))
    .filter(({ amount }) => amount !== 0);
}

/** The payments that fall in a span and inside the job, in order. */
export function paymentsIn(employment: Employment, span: Span): Payment[] {
  const inside = partInJob(employment.job, span);
  if (!inside) return [];
  return employment.items
    .flatMap((item) => paymentsOf(employment, item, inside))
    .sort((a, b) => compareDates(a.date, b.date));
}

function effectOf(concept: ConceptId): Step {
  if (countsFor(concept, 'deducted')) return step('offTheNet');
  return step(countsFor(concept, 'earned') ? 'countsAsSalary' : 'notSalary');
}

/** The sum of one concept's payments, each of which is a part. */
export function itemsLine({ law }: Employment, concept: ConceptId, all: readonly Payment[], day: Day): Line {
  const { citation } = law.on(day)[conceptOf(concept).law];
  const parts = all
    .filter((payment) => payment.concept === concept)
    .map(({ item: { id, name }, date, amount }): Line => ({
      ...line(concept, amount, citation, step('item', { date, amount }), effectOf(concept)),
      ...(name && { name }),
      record: { of: 'item', id, date },
    }));
  const amount = sumOf(parts);
  const working = parts.length ? step('itemsOfKind', { count: parts.length, amount }) : step('noItems');
  return { ...line(concept, amount, citation, working, effectOf(concept)), parts };
}
