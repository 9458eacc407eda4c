import type { PayChange } from '../payroll/advice/payChange';
import type { Payments, SeriesPlan } from '../payroll/ledger/seriesPlans';
import { formatMonth } from './format';
import { strings, t } from './i18n';

// What a change will do, for the user to read before saving it.

const describePayments = (payments: Payments): string =>
  payments.count ? t('item.plan.payments', payments) : t('item.plan.noPayments');

export function describeSeriesPlan({ span, before, after, goesOn }: SeriesPlan): string {
  if (!span) return t('item.plan.noneYet');
  const dates = t(span.from === span.to ? 'item.plan.on' : 'item.plan.between', span);
  return [
    goesOn ? t('item.plan.andLater', { dates }) : dates,
    t('item.plan.before', { payments: describePayments(before) }),
    t('item.plan.after', { payments: describePayments(after) }),
  ].join('\n');
}

export function describePayChange({ months, before, after }: PayChange): string {
  const [first = '', last = first] = [months[0], months.at(-1)].map(
    (month) => month && formatMonth(month, strings().locale),
  );
  return months.length
    ? t('payChange.months', { count: months.length, first, last, before, after })
    : t('payChange.none');
}
