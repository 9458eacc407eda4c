import { toHours } from '../payroll/core/clockTime';
import type { Day, Weekday } from '../payroll/core/dates';
import { differences } from '../payroll/job/history';
import type { Terms } from '../payroll/job/model';
import { capitalised, formatMoney } from './format';
import { describeDuration, strings, t } from './i18n';

export const weekdayName = (weekday: Weekday): string =>
  capitalised(strings().locale.weekdays[weekday - 1] ?? '');

/** What the terms pay, in a few words. */
export function describePay({ salary, workDays, weeklyMinutes, integral }: Terms): string {
  if (salary === 'minimum') return t('job.pay.minimum');
  if (workDays) return t('job.pay.byDay', { salary, count: workDays.length });
  if (integral) return t('job.pay.integral', { salary });
  return weeklyMinutes
    ? t('job.pay.partTime', { salary, hours: toHours(weeklyMinutes) })
    : formatMoney(salary);
}

/** When earlier terms ended, with whatever else than their pay was different from the next ones. */
export function describeTerms(terms: Terms, next: Terms, until: Day): string {
  const { dailyMinutes, restDay, allowance } = differences(next, terms);
  return [
    t('jobForm.until', { date: until }),
    dailyMinutes && t('jobForm.dayOf', { length: describeDuration(dailyMinutes) }),
    restDay && t('jobForm.restOn', { weekday: weekdayName(restDay) }),
    allowance !== undefined && t(allowance ? 'jobForm.withAllowance' : 'jobForm.withoutAllowance'),
  ]
    .filter(Boolean)
    .join(' · ');
}

export function describeChange(change: Partial<Terms>): string {
  const names = (Object.keys(change) as (keyof Terms)[]).map((term) => t(`jobForm.terms.${term}`));
  return t('jobForm.change.what', { terms: [...new Set(names)].join(', ') });
}
