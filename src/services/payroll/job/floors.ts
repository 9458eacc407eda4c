import { HOUR_MINUTES } from '../core/clockTime';
import { MONTH_DAYS } from '../core/dates';
import { exact, round, share } from '../core/money';
import type { Parameters } from '../law/law';
import type { Terms } from './model';
import { regimeOf } from './regime';

/** Payroll counts five weeks in a month. */
export const MONTH_WEEKS = 5;

export const legalWeekMinutes = (monthlyHours: number): number => (monthlyHours * HOUR_MINUTES) / MONTH_WEEKS;

export type Floor = { of: 'integral' | 'day' | 'partTime' | 'fullTime'; amount: number };

/** The least that the law lets these terms pay: for a month or, paid by the day, for a day. */
export function floorOf(
  terms: Pick<Terms, 'integral' | 'apprentice' | 'workDays' | 'weeklyMinutes'>,
  parameters: Parameters,
): Floor {
  const { minWage, transportAllowance, integral, dayWork, monthlyHours } = parameters;
  if (terms.integral) return { of: 'integral', amount: share(minWage, integral.minWages) };
  const { minimum } = regimeOf(terms, parameters);
  if (terms.workDays) {
    const withRestDay = exact(minimum * (dayWork.daysPerRestDay + 1)).div(dayWork.daysPerRestDay);
    return { of: 'day', amount: round(withRestDay.add(transportAllowance).div(MONTH_DAYS)) };
  }
  const week = legalWeekMinutes(monthlyHours);
  if (terms.weeklyMinutes === null || terms.weeklyMinutes >= week) return { of: 'fullTime', amount: minimum };
  return { of: 'partTime', amount: share(minimum, terms.weeklyMinutes, week) };
}
