import * as v from 'valibot';
import { LIMITS } from '../../config/limits';
import { toHours, toMinutes } from '../payroll/core/clockTime';
import type { Weekday } from '../payroll/core/dates';
import { floorOf, legalWeekMinutes } from '../payroll/job/floors';
import { DEFAULT_TERMS, type Terms } from '../payroll/job/model';
import { monthlyOfWeekly, weeklyOfMonthly } from '../payroll/job/terms';
import type { Parameters } from '../payroll/law/law';
import { formatPesosField } from '../wording/format';
import { t } from '../wording/i18n';
import { checked, pesos, required, valueOf, type Reader } from './fields';
import { parseDecimal } from './typing';

// What a job pays, as it is typed on the first screen, in the job form and in its sheets.

export const PAY_UNITS = ['month', 'week', 'day'] as const;

export type PayText = {
  unit: (typeof PAY_UNITS)[number];
  salary: string;
  isMinimum: boolean;
  workDays: Weekday[];
};

export const NO_PAY: PayText = { unit: 'month', salary: '', isMinimum: false, workDays: [] };

/** A salary shows by the week if it is paid so, and reads back the same. */
export function payText(
  { salary, workDays }: Pick<Terms, 'salary' | 'workDays'>,
  isWeekly: boolean,
): PayText {
  if (salary === 'minimum') return { ...NO_PAY, isMinimum: true };
  if (workDays) return { ...NO_PAY, unit: 'day', salary: formatPesosField(salary), workDays };
  const weekly = weeklyOfMonthly(salary);
  return isWeekly && monthlyOfWeekly(weekly) === salary
    ? { ...NO_PAY, unit: 'week', salary: formatPesosField(weekly) }
    : { ...NO_PAY, salary: formatPesosField(salary) };
}

/** The amount as it is stored: a month's, or a day's. */
export const salaryReader = (unit: PayText['unit']): Reader<number> =>
  required((text) => {
    const reading = checked(pesos, (value) => value === 0 && t('jobForm.errors.zeroSalary'))(text);
    return unit === 'week' && 'value' in reading ? pesos(String(monthlyOfWeekly(reading.value))) : reading;
  });

export const areWorkDays = (days: unknown): boolean =>
  Array.isArray(days) && days.length > 0 && days.length <= LIMITS.maxWorkDays;

export const workDaysField = (): v.GenericSchema<Weekday[]> =>
  v.custom<Weekday[]>(areWorkDays, t('jobForm.errors.workDays', { max: LIMITS.maxWorkDays }));

export function weeklyMinutesReader({ monthlyHours }: Parameters): Reader<number> {
  const week = legalWeekMinutes(monthlyHours);
  return required<number>((text) => {
    const value = toMinutes(parseDecimal(text.replace(/\s*h(oras|ours)?$/i, '')) ?? 0);
    return value > 0 && value < week
      ? { value }
      : { error: t('jobForm.errors.weeklyHours', { week: toHours(week) }) };
  });
}

/** What stands under the amount: what it includes, and the month that a week comes to. */
export function salaryHint(
  { unit, salary }: Pick<PayText, 'unit' | 'salary'>,
  parameters: Parameters,
): string {
  if (unit === 'day') {
    const floor = floorOf({ ...DEFAULT_TERMS, workDays: [1] }, parameters).amount;
    return t('jobForm.dayPayHint', { floor, year: parameters.provenance.takenFrom });
  }
  const monthly = unit === 'week' && valueOf(salaryReader(unit)(salary));
  return monthly ? t('jobForm.weekPayHint', { monthly }) : t('jobForm.salaryHint');
}

/** What stands under a part-time week, once it is known. */
export function partTimeHint(weeklyHours: string, parameters: Parameters): string | false {
  const weeklyMinutes = valueOf(weeklyMinutesReader(parameters)(weeklyHours));
  const { amount: floor } = floorOf({ ...DEFAULT_TERMS, weeklyMinutes }, parameters);
  return (
    weeklyMinutes !== null && t('jobForm.weeklyHoursHint', { floor, year: parameters.provenance.takenFrom })
  );
}
