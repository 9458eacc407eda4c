import * as v from 'valibot';
import { toHours } from '../payroll/core/clockTime';
import { addDays, dayNumberOf, isDay, type Day, type Weekday } from '../payroll/core/dates';
import { valueOn } from '../payroll/core/timeline';
import type { DatedQuestion } from '../payroll/job/answered';
import { floorOf } from '../payroll/job/floors';
import { differences, judgedOn, untilOf, type History } from '../payroll/job/history';
import { isUnderMinimum, risesToMinimum, type Workload } from '../payroll/job/minimum';
import { DEFAULT_TERMS, leavesIntegral, returnsToClassroom, type Terms } from '../payroll/job/model';
import { agreedPay } from '../payroll/job/terms';
import type { Law, Parameters } from '../payroll/law/law';
import { formatDecimal } from '../wording/format';
import { strings, t } from '../wording/i18n';
import { checked, field, unasked, valueOf } from './fields';
import { payText, salaryReader, weeklyMinutesReader, workDaysField, type PayText } from './payForm';

// The fields of one set of terms, which the job form and its sheets share.

export type JudgingContext = { law: Law; today: Day };

/** Those of today, or of the typed last day if that is past. */
export const parametersUntil = (lastDay: string, { law, today }: JudgingContext): Parameters =>
  law.on(judgedOn(today, isDay(lastDay) ? lastDay : null));

export type TermsText = PayText & { [Question in DatedQuestion]: Terms[Question] | null } & {
  /** Pay by the day is `unit`. */
  workload: Exclude<Workload, 'byDay'> | null;
  weeklyHours: string;
  integral: boolean;
  apprentice: NonNullable<Terms['apprentice']> | 'none';
  allowanceProvided: boolean;
};

/** Leaves the dated questions as they are. */
export const UNANSWERED = { dailyMinutes: null, restDay: null, schedule: null };

export function termsText(terms: Terms, parameters: Parameters, isWeekly: boolean): TermsText {
  const { weeklyMinutes, integral, dailyMinutes, restDay, schedule } = terms;
  const isSaidFullTime = terms.risesToMinimum && isUnderMinimum(terms, parameters);
  return {
    ...payText(terms, isWeekly),
    workload: weeklyMinutes ? 'partTime' : isSaidFullTime ? 'fullTime' : null,
    weeklyHours: weeklyMinutes ? formatDecimal(+toHours(weeklyMinutes).toFixed(2), strings().locale) : '',
    integral,
    apprentice: terms.apprentice ?? 'none',
    allowanceProvided: !terms.allowance,
    dailyMinutes,
    restDay,
    schedule,
  };
}

/** "Gano el mínimo" is a full-time salary. */
export const offersMinimum = ({ unit, workload }: Pick<TermsText, 'unit' | 'workload'>): boolean =>
  unit !== 'day' && workload !== 'partTime';

const stageOf = ({ apprentice }: Pick<TermsText, 'apprentice'>): Terms['apprentice'] =>
  apprentice === 'none' ? null : apprentice;

/** The least full-time salary of the worker as typed. */
export const typedMinimum = (typed: Pick<TermsText, 'apprentice'>, parameters: Parameters): number =>
  floorOf({ ...DEFAULT_TERMS, apprentice: stageOf(typed) }, parameters).amount;

/** Whether the typed salary of a month or a week is under the minimum wage. */
export const isTypedLow = (
  typed: Pick<TermsText, 'unit' | 'salary' | 'isMinimum' | 'apprentice'>,
  parameters: Parameters,
): boolean =>
  typed.unit !== 'day' &&
  !typed.isMinimum &&
  (valueOf(salaryReader(typed.unit)(typed.salary)) ?? Infinity) < typedMinimum(typed, parameters);

/** `weeklyHours` comes out in minutes. */
type TermsValues = {
  salary: number | null;
  weeklyHours: number | null;
  workDays: Weekday[] | null;
  integral: boolean;
};
type Entries = { [Name in keyof TermsValues]: v.GenericSchema<unknown, TermsValues[Name]> };

export const integralFloor = (parameters: Parameters): number =>
  floorOf({ ...DEFAULT_TERMS, integral: true }, parameters).amount;

/** `saved` are the terms being edited: an integral salary that a later year's floor has overtaken may stay. */
export function termsEntries(typed: TermsText, parameters: Parameters, saved?: Terms): Entries {
  const floor = integralFloor(parameters);
  const tooLow = t('jobForm.errors.integralFloor', { floor });
  const salary = checked(
    salaryReader(typed.unit),
    (value) => typed.integral && value < floor && !(saved?.integral && saved.salary === value) && tooLow,
  );
  const isByDay = typed.unit === 'day';
  const hasAmount = !(typed.isMinimum && offersMinimum(typed));
  return {
    salary: hasAmount ? field(salary) : unasked,
    weeklyHours: !isByDay && typed.workload === 'partTime' ? field(weeklyMinutesReader(parameters)) : unasked,
    workDays: isByDay ? workDaysField() : unasked,
    integral: v.custom<boolean>(
      (integral) => !integral || (hasAmount && !isByDay && !stageOf(typed)),
      tooLow,
    ),
  } as Entries;
}

/** The terms as typed. What was not touched is as in `saved`. */
export function termsOf(typed: TermsText, values: TermsValues, parameters: Parameters, saved: Terms): Terms {
  const pay = {
    salary: values.salary ?? ('minimum' as const),
    weeklyMinutes: values.weeklyHours,
    workDays: values.workDays,
    integral: values.integral,
    apprentice: stageOf(typed),
  };
  const saidFullTime = typed.workload === 'fullTime';
  const isSamePay = !saidFullTime && Object.keys(differences(saved, { ...saved, ...pay })).length === 0;
  return {
    ...pay,
    risesToMinimum: isSamePay ? saved.risesToMinimum : risesToMinimum(pay, parameters, saidFullTime),
    allowance: !typed.allowanceProvided,
    dailyMinutes: typed.dailyMinutes ?? saved.dailyMinutes,
    restDay: typed.restDay ?? saved.restDay,
    schedule: typed.schedule ?? saved.schedule,
  };
}

/** What is wrong with a job's terms after an edit. It judges only what the edit changed, so any stored job can be edited. */
export function historyObjection(
  before: History,
  after: History,
  { law, today }: JudgingContext,
  endDate: Day | null,
): string | false {
  if (leavesIntegral(after)) return t('jobForm.errors.leavesIntegral');
  if (returnsToClassroom(after)) return t('jobForm.errors.classroomFirst');
  const isByDayOn = (history: History, day: Day): boolean => valueOn(history, day).workDays !== null;
  const switchesOn = (history: History, day: Day): boolean =>
    isByDayOn(history, day) !== isByDayOn(history, addDays(day, -1));
  for (const { from, value } of after) {
    if (dayNumberOf(from) !== 1 && switchesOn(after, from) && !switchesOn(before, from))
      return t('jobForm.errors.byDayOnFirst');
    const parameters = law.on(judgedOn(today, endDate, untilOf(after, from)));
    const floor = integralFloor(parameters);
    if (value.integral && !valueOn(before, from).integral && agreedPay(value, parameters) < floor)
      return t('jobForm.errors.integralFloor', { floor });
  }
  return false;
}
