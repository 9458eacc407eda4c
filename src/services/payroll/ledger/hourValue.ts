import { HOUR_MINUTES } from '../core/clockTime';
import { monthOf, type Day } from '../core/dates';
import { addRates, share } from '../core/money';
import { scheduleOn, type Employment } from '../job/employment';
import { MONTH_WEEKS } from '../job/floors';
import type { Job } from '../job/model';
import { regimeOn } from '../job/regime';
import { salaryOn, termsOn, weekMinutes } from '../job/terms';
import { traitsOf, type TimeKind } from '../time/classify';

/** The ordinary hour, kept unrounded as a month's salary over its minutes. Worth 0 on an integral salary. */
export type Hour = { salary: number; monthMinutes: number; isMinimum: boolean };

export function hourOn(employment: Employment, day: Day): Hour {
  const terms = termsOn(employment.job, day);
  const parameters = employment.law.on(day);
  const monthlyHours = Math.max(parameters.monthlyHours, employment.practice?.monthlyHours ?? 0);
  const monthMinutes = MONTH_WEEKS * weekMinutes(terms, monthlyHours);
  if (regimeOn(employment, day).lacks.hours) return { salary: 0, monthMinutes, isMinimum: false };
  const salary = salaryOn(employment, day);
  const legalMinutes = monthlyHours * HOUR_MINUTES;
  return salary * legalMinutes < parameters.minWage * monthMinutes
    ? { salary: parameters.minWage, monthMinutes: legalMinutes, isMinimum: true }
    : { salary, monthMinutes, isMinimum: false };
}

/** What a kind of hour adds to the ordinary one, and what the hour is multiplied by. */
export type Factor = { rate: number; factor: number };

/** The salary already pays ordinary time and, where a day off is given in return, a rest day's too. */
export function factorOn(employment: Employment, kind: TimeKind, day: Day): Factor {
  if (kind === 'ordinary' || (scheduleOn(employment, day).of === 'shift36' && !traitsOf(kind).isOvertime))
    return { rate: 0, factor: 0 };
  const { surchargeRates } = employment.law.on(day);
  if (!dependsOnSundayPay(kind)) {
    const rate = surchargeRates[kind];
    return { rate, factor: kind === 'night' ? rate : addRates(rate, 1) };
  }
  const night = kind === 'sundayNight' ? surchargeRates.night : 0;
  if (employment.practice?.freeRestMonths?.includes(monthOf(day))) return { rate: night, factor: night };
  const rate = addRates(night, surchargeRates.sunday);
  return { rate, factor: employment.job.sundayPay === 'surcharge' ? rate : addRates(rate, 1) };
}

export const dependsOnSundayPay = (kind: TimeKind): kind is 'sunday' | 'sundayNight' =>
  kind === 'sunday' || kind === 'sundayNight';

export const otherSundayPay = ({ sundayPay }: Job): Job['sundayPay'] =>
  sundayPay === 'full' ? 'surcharge' : 'full';

export const priceOf = ({ salary, monthMinutes }: Hour, minutes: number, factor: number): number =>
  factor === 0 ? 0 : share(salary * minutes, factor, monthMinutes);
