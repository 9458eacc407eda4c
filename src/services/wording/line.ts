import { conceptOf, isConcept } from '../payroll/core/concepts';
import { dayNumberOf, MONTH_DAYS } from '../payroll/core/dates';
import type { Line } from '../payroll/core/line';
import { spanOf, type Period } from '../payroll/job/calendar';
import { capitalised, formatDayMonth, formatMoney, formatMonth, formatPercentage } from './format';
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

/** "Diciembre de 2026", or for a fortnight "1 al 15 de diciembre de 2026". */
export function describePeriod(period: Period): string {
  const month = formatMonth(period.month, strings().locale);
  if (period.fortnight === null) return capitalised(month);
  const { from, to } = spanOf(period);
  return t('common.fortnight', { from: dayNumberOf(from), to: dayNumberOf(to), month });
}
