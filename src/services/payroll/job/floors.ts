import { MONTH_DAYS, yearOf, type Day } from '../core/dates';
import { exact, round, share } from '../core/money';
import type { Parameters } from '../law/law';
import type { Terms } from './model';
import { regimeOf } from './regime';
import { agreedPay, legalWeekMinutes, termsOn, type Contract } from './terms';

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

/** Says when the pay on a day is under its legal floor. A later year's minimum says nothing about it. */
export function shortfallOn({ job, law }: Contract, day: Day): (Floor & { shortfall: number }) | null {
  const parameters = law.on(day);
  const terms = termsOn(job, day);
  const floor = floorOf(terms, parameters);
  const shortfall = floor.amount - agreedPay(terms, parameters);
  return shortfall > 0 && parameters.provenance.takenFrom <= yearOf(day) ? { ...floor, shortfall } : null;
}
