import type { YearMonth } from '../payroll/advice/year';
import type { Month } from '../payroll/core/dates';
import { capitalised, formatMoney, monthName } from './format';
import { strings, t } from './i18n';

// The words around the year's bars.

const THOUSAND = 1000;
const MILLION = 1_000_000;

export const monthLabel = (month: Month): string => capitalised(monthName(month, strings().locale));

export const shortMonth = (month: Month): string => monthLabel(month).slice(0, 3);

/** To three digits, which is all that fits over a bar. */
export function barFigure({ net, total }: YearMonth): string {
  if (net === null) return '';
  const rounded = Number(total.toPrecision(3));
  return Math.abs(rounded) < MILLION
    ? t('year.thousands', { amount: Math.round(rounded / THOUSAND) })
    : t('year.millions', { amount: rounded / MILLION });
}

export const monthHint = ({ net, prima, isForecast }: YearMonth): string =>
  [isForecast && t('year.forecast'), net !== null && prima > 0 && t('year.withPrima', { net, prima })]
    .filter(Boolean)
    .join(' · ');

/** A bar, for a screen reader. */
export const describeMonth = (paid: YearMonth): string =>
  [`${monthLabel(paid.month)}: ${formatMoney(paid.total)}`, monthHint(paid)].filter(Boolean).join('. ');
