import { conceptOf, isConcept } from '../payroll/core/concepts';
import { dayNumberOf, type Day, MONTH_DAYS, monthOf } from '../payroll/core/dates';
import type { Line } from '../payroll/core/line';
import { kindOfPeriod, type Period } from '../payroll/job/calendar';
import { capitalised, formatDayMonth, formatMoney, formatMonth, formatPercentage, monthName } from './format';
import { describeDuration, describeStep, strings, t } from './i18n';

// The words around an amount, for screens and documents alike.

export const labelOf = ({ id, name }: Line): string => name ?? strings().lines[id];

export function figureOf({ amount, unit }: Line): string {
  if (unit === 'pct') return formatPercentage(amount, strings().locale);
  return unit === 'days' ? t('common.dayCount', { count: amount }) : formatMoney(amount);
}

/** What stands under a line's label: its payslip code, the time that it pays for, its date and its remark. */
export function hintOf({ id, name, minutes, days, record, remark }: Line): string {
  const isWholeMonth = id === 'salary' && days === MONTH_DAYS;
  return [
    isConcept(id) && conceptOf(id).code,
    name && strings().lines[id],
    minutes && describeDuration(minutes),
    days && !isWholeMonth && t('common.days', { count: days }),
    record?.of === 'item' && formatDayMonth(record.date, strings().locale),
    remark && describeStep(remark),
  ]
    .filter(Boolean)
    .join(' · ');
}

/** "Diciembre de 2026", "1 al 15 de diciembre de 2026" or "27 de diciembre al 2 de enero de 2027". */
export function describePeriod(period: Period): string {
  const { locale } = strings();
  const { from, to } = period;
  const month = formatMonth(to, locale);
  if (kindOfPeriod(period) === 'month') return capitalised(month);
  return t('common.fortnight', {
    from: monthOf(from) === monthOf(to) ? dayNumberOf(from) : formatDayMonth(from, locale),
    to: dayNumberOf(to),
    month,
  });
}

/** "16–31". */
const dayRange = ({ from, to }: Period): string => `${dayNumberOf(from)}–${dayNumberOf(to)}`;

/** "27 dic". */
export const shortDay = (day: Day): string =>
  `${dayNumberOf(day)}\u00a0${monthName(day, strings().locale).slice(0, 3)}`;

/** "dic", "16–31 dic" or "27 dic – 2 ene". */
export function shortPeriod(period: Period): string {
  const [first, last] = [period.from, period.to].map((day) => monthName(day, strings().locale).slice(0, 3));
  if (first !== last) return `${shortDay(period.from)} – ${shortDay(period.to)}`;
  return kindOfPeriod(period) === 'month' ? `${last}` : `${dayRange(period)} ${last}`;
}
