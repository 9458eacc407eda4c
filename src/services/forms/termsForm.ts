import * as v from 'valibot';
import { LIMITS } from '../../config/limits';
import { toHours, toMinutes } from '../payroll/core/clockTime';
import { isDay, type Day, type Weekday } from '../payroll/core/dates';
import { floorOf } from '../payroll/job/floors';
import { differences, judgedOn } from '../payroll/job/history';
import { isUnderMinimum, risesToMinimum, type Schedule } from '../payroll/job/minimum';
import { DEFAULT_TERMS, type Terms } from '../payroll/job/model';
import { legalWeekMinutes } from '../payroll/job/terms';
import type { Law, Parameters } from '../payroll/law/law';
import { formatDecimal, formatPesosField } from '../wording/format';
import { strings, t } from '../wording/i18n';
import { checked, field, pesos, required, valueOf, type Reader } from './fields';
import { parseDecimal } from './typing';

// The fields of one set of terms, which the job form and its sheets share.

export type JudgingContext = { law: Law; today: Day };

export type ScheduleText = {
  schedule: Schedule | null;
  weeklyHours: string;
  dayPay: string;
  workDays: Weekday[];
};

export type TermsText = ScheduleText & {
  salary: string;
  isMinimum: boolean;
  integral: boolean;
  allowanceProvided: boolean;
  /** Null leaves these two as they are. */
  dailyMinutes: number | null;
  restDay: Weekday | null;
};

/** Those of today, or of the typed last day if that is past. */
export const parametersUntil = (lastDay: string, { law, today }: JudgingContext): Parameters =>
  law.on(judgedOn(today, isDay(lastDay) ? lastDay : null));

function scheduleOf(terms: Omit<Terms, 'salary'>, isLow: boolean): Schedule | null {
  if (terms.workDays) return 'byDay';
  if (terms.weeklyMinutes !== null) return 'partTime';
  return isLow && terms.risesToMinimum ? 'fullTime' : null;
}

export function termsText(
  terms: Omit<Terms, 'salary'> & { salary?: Terms['salary'] },
  parameters: Parameters,
): TermsText {
  const { salary, weeklyMinutes, workDays } = terms;
  const amount = typeof salary === 'number' ? formatPesosField(salary) : '';
  return {
    salary: workDays ? '' : amount,
    isMinimum: salary === 'minimum',
    schedule: scheduleOf(terms, salary !== undefined && isUnderMinimum(salary, parameters)),
    weeklyHours: weeklyMinutes ? formatDecimal(+toHours(weeklyMinutes).toFixed(2), strings().locale) : '',
    dayPay: workDays ? amount : '',
    workDays: workDays ?? [],
    integral: terms.integral,
    allowanceProvided: !terms.allowance,
    dailyMinutes: terms.dailyMinutes,
    restDay: terms.restDay,
  };
}

const amount = required(checked(pesos, (value) => value === 0 && t('jobForm.errors.zeroSalary')));

const unused = v.pipe(
  v.unknown(),
  v.transform(() => null),
);

function weeklyMinutes({ monthlyHours }: Parameters): Reader<number> {
  const week = legalWeekMinutes(monthlyHours);
  return required<number>((text) => {
    const value = toMinutes(parseDecimal(text.replace(/\s*h(oras|ours)?$/i, '')) ?? 0);
    return value > 0 && value < week
      ? { value }
      : { error: t('jobForm.errors.weeklyHours', { week: toHours(week) }) };
  });
}

type ScheduleValues = { weeklyHours: number | null; dayPay: number | null; workDays: Weekday[] | null };
type Entries<Values> = { [Name in keyof Values]: v.GenericSchema<unknown, Values[Name]> };

/** Only the fields of the chosen schedule are read. `weeklyHours` comes out in minutes. */
export function scheduleEntries({ schedule }: ScheduleText, parameters: Parameters): Entries<ScheduleValues> {
  const isByDay = schedule === 'byDay';
  const days = v.custom<Weekday[]>(
    (value) => Array.isArray(value) && value.length > 0 && value.length <= LIMITS.maxWorkDays,
    t('jobForm.errors.workDays', { max: LIMITS.maxWorkDays }),
  );
  return {
    weeklyHours: schedule === 'partTime' ? field(weeklyMinutes(parameters)) : unused,
    dayPay: isByDay ? field(amount) : unused,
    workDays: isByDay ? days : unused,
  } as Entries<ScheduleValues>;
}

/** "Gano el mínimo" is a full-time salary. */
export const offersMinimum = (schedule: Schedule | null): boolean =>
  schedule === null || schedule === 'fullTime';

/** Whether the typed monthly salary is under the minimum wage. */
export const isTypedLow = (
  { salary, isMinimum }: Pick<TermsText, 'salary' | 'isMinimum'>,
  parameters: Parameters,
): boolean => !isMinimum && isUnderMinimum(valueOf(amount(salary)) ?? 'minimum', parameters);

/** The least that the law allows for the schedule as typed; null while that is not known. */
export function typedFloor(
  { schedule, weeklyHours }: Pick<ScheduleText, 'schedule' | 'weeklyHours'>,
  parameters: Parameters,
): number | null {
  if (schedule === 'byDay') return floorOf({ ...DEFAULT_TERMS, workDays: [1] }, parameters).amount;
  const minutes = valueOf(weeklyMinutes(parameters)(weeklyHours));
  return minutes && floorOf({ ...DEFAULT_TERMS, weeklyMinutes: minutes }, parameters).amount;
}

type TermsValues = ScheduleValues & { salary: number | null; integral: boolean };

/** `saved` are the terms being edited: an integral salary that a later year's floor has overtaken may stay. */
export function termsEntries(typed: TermsText, parameters: Parameters, saved?: Terms): Entries<TermsValues> {
  const floor = floorOf({ ...DEFAULT_TERMS, integral: true }, parameters).amount;
  const tooLow = t('jobForm.errors.integralFloor', { floor });
  const salary = checked(
    amount,
    (value) => typed.integral && value < floor && !(saved?.integral && saved.salary === value) && tooLow,
  );
  const hasAmount = typed.schedule !== 'byDay' && !(typed.isMinimum && offersMinimum(typed.schedule));
  return {
    ...scheduleEntries(typed, parameters),
    salary: hasAmount ? field(salary) : unused,
    integral: v.custom<boolean>((integral) => !integral || hasAmount, tooLow),
  } as Entries<TermsValues>;
}

/** The terms as typed. What was not touched is as in `saved`. */
export function termsOf(typed: TermsText, values: TermsValues, parameters: Parameters, saved: Terms): Terms {
  const pay = {
    salary: values.dayPay ?? values.salary ?? ('minimum' as const),
    weeklyMinutes: values.weeklyHours,
    workDays: values.workDays,
    integral: values.integral,
  };
  const saidFullTime = typed.schedule === 'fullTime';
  const isSamePay = !saidFullTime && Object.keys(differences(saved, { ...saved, ...pay })).length === 0;
  const rises = risesToMinimum(pay, parameters, saidFullTime);
  return {
    ...pay,
    risesToMinimum: isSamePay ? saved.risesToMinimum : rises,
    allowance: !typed.allowanceProvided,
    dailyMinutes: typed.dailyMinutes ?? saved.dailyMinutes,
    restDay: typed.restDay ?? saved.restDay,
  };
}
