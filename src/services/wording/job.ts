import { en } from '../../config/strings/en';
import { es } from '../../config/strings/es';
import { toHours } from '../payroll/core/clockTime';
import type { Day, Weekday } from '../payroll/core/dates';
import { differences } from '../payroll/job/history';
import type { Deductions, Job, Percentage, Terms } from '../payroll/job/model';
import { weeklyOfMonthly } from '../payroll/job/terms';
import { capitalised, formatMoney, formatPercentage } from './format';
import { describeDuration, strings, t } from './i18n';

export const weekdayName = (weekday: Weekday): string =>
  capitalised(strings().locale.weekdays[weekday - 1] ?? '');

/** What the terms pay, in a few words. */
export function describePay(terms: Terms, isWeekly = false): string {
  const { salary, workDays, weeklyMinutes, integral, apprentice } = terms;
  if (salary === 'minimum') return t(apprentice ? 'job.pay.apprentice' : 'job.pay.minimum');
  if (workDays)
    return t('job.pay.byDay', {
      salary,
      days: workDays.map((day) => strings().calendar.weekdays[day - 1]).join(', '),
    });
  if (integral) return t('job.pay.integral', { salary });
  if (weeklyMinutes) return t('job.pay.partTime', { salary, hours: toHours(weeklyMinutes) });
  return isWeekly ? t('job.pay.byWeek', { salary: weeklyOfMonthly(salary) }) : formatMoney(salary);
}

/** When earlier terms ended, with whatever else than their pay was different from the next ones. */
export function describeTerms(terms: Terms, next: Terms, until: Day): string {
  const { dailyMinutes, restDay, allowance, schedule, apprentice } = differences(next, terms);
  return [
    t('jobForm.until', { date: until }),
    dailyMinutes && t('jobForm.dayOf', { length: describeDuration(dailyMinutes) }),
    restDay && t('jobForm.restOn', { weekday: weekdayName(restDay) }),
    schedule && t(`questions.schedule.names.${schedule.of}`),
    apprentice && t(`jobForm.stages.${apprentice}`),
    allowance !== undefined && t(allowance ? 'jobForm.withAllowance' : 'jobForm.withoutAllowance'),
  ]
    .filter(Boolean)
    .join(' · ');
}

export function describeChange(change: Partial<Terms>): string {
  const names = (Object.keys(change) as (keyof Terms)[]).map((term) => t(`jobForm.terms.${term}`));
  return t('jobForm.change.what', { terms: [...new Set(names)].join(', ') });
}

export function describeDeductions({ dependents, ...amounts }: Deductions): string {
  const claimed = (Object.keys(amounts) as (keyof typeof amounts)[])
    .filter((name) => amounts[name] > 0)
    .map((name) => t(`withholding.claimed.${name}`, { amount: amounts[name] }));
  return (
    [...(dependents ? [t('withholding.claimed.dependents')] : []), ...claimed].join(' · ') ||
    t('withholding.claimed.none')
  );
}

export const describePercentage = ({ pct }: Percentage): string =>
  pct === null ? t('withholding.procedure1') : formatPercentage(pct, strings().locale);

const UNNAMED = new RegExp(`^(${es.jobForm.defaultLabel}|${en.jobForm.defaultLabel})( \\d+)?$`);

/** The employer's name, unless the job still has the one that the app gave it. */
export const employerOf = ({ label }: Pick<Job, 'label'>): string | null =>
  UNNAMED.test(label) ? null : label;
