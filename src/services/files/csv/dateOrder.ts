import { weekdayOf, type Day } from '../../payroll/core/dates';
import { keyOf } from './cells';
import { namesWeekday, type DateOrder, type WrittenDate } from './dates';

export const DATE_ORDERS: DateOrder[] = ['dayFirst', 'monthFirst'];

export type TwoWayDate = WrittenDate & Record<DateOrder, Day>;

export const isTwoWay = (date: WrittenDate): date is TwoWayDate =>
  date.dayFirst !== null && date.monthFirst !== null && date.dayFirst !== date.monthFirst;

/**
 * The order that the file itself shows: by its first date that exists in only one, by its weekdays, or by a
 * pattern in the column's name. Null if nothing does.
 */
export function orderShown(
  lines: readonly { date: WrittenDate | null; weekday: string }[],
  label: string,
): DateOrder | null {
  const oneWay = lines.find(({ date }) => !date?.dayFirst !== !date?.monthFirst)?.date;
  if (oneWay) return oneWay.dayFirst ? 'dayFirst' : 'monthFirst';

  const named = lines.flatMap(({ date, weekday }) =>
    weekday && date && isTwoWay(date) ? { ...date, weekday } : [],
  );
  const [fits, another] = DATE_ORDERS.filter((order) =>
    named.every((date) => namesWeekday(date.weekday, weekdayOf(date[order]))),
  );
  if (fits && !another) return fits;

  const pattern = /\b(?:(dd? mm?)|mm? dd?) [ay]+\b/.exec(keyOf(label));
  return pattern && (pattern[1] ? 'dayFirst' : 'monthFirst');
}
