import { addDays, earlier, later, monthOf, monthSpan, type Day, type Span } from '../core/dates';
import { always, withValue } from '../core/timeline';
import type { Employment } from '../job/employment';
import type { Item } from '../job/facts';
import { firstDayOf, paymentsIn } from './items';

// When an item falls, and how a repeating one is changed from one of its payments on.

export type Series = Omit<Item, 'id'>;

/** No two payments of a series are further apart. */
const LONGEST_GAP = 31;

/** The first day in a span on which an item is due inside the job, whatever the absences. */
export const paymentIn = (employment: Employment, item: Series, span: Span): Day | undefined =>
  paymentsIn({ ...employment, items: [{ ...item, id: '' }], absences: [] }, span)[0]?.date;

export function firstPaymentOf(employment: Employment, item: Series): Day | undefined {
  const from = later(firstDayOf(item), employment.job.startDate);
  return paymentIn(employment, item, { from, to: addDays(from, LONGEST_GAP) });
}

export const endedBefore = <T extends Series>(item: T, day: Day): T => ({
  ...item,
  until: earlier(addDays(day, -1), item.until ?? day),
});

/** The series that takes over from `old` at its payment of `day`. */
export function continuedFrom(old: Series, edited: Series, day: Day): Series {
  if (edited.repeat === null) return { ...edited, date: later(edited.date, day), changes: [] };
  // A monthly payment moved to an earlier day of the month must not skip this one.
  const staysMonthly = old.repeat === 'month' && edited.repeat === 'month';
  const from = staysMonthly ? monthSpan(monthOf(day)).from : day;
  return { ...edited, changes: withValue(always(0), from, edited.amount) };
}

/** Whether an edit would alter payments before the one of `day`. Moving the last date says for itself what it does. */
export function reachesBack(employment: Employment, old: Series, day: Day, edited?: Series): boolean {
  const isChanged =
    !edited ||
    (['kind', 'name', 'amount', 'date', 'repeat', 'ground'] as const).some((key) => edited[key] !== old[key]);
  return isChanged && (firstPaymentOf(employment, old) ?? day) < day;
}
