import * as v from 'valibot';
import {
  FIRST_DAY,
  isDay,
  LAST_DAY,
  later,
  yearOf,
  yearSpan,
  type Day,
  type Span,
} from '../payroll/core/dates';
import { datedOn, valueOn, type Dated } from '../payroll/core/timeline';
import { judgedOn, untilOf, withEarlier, without, type History } from '../payroll/job/history';
import type { Terms } from '../payroll/job/model';
import { t } from '../wording/i18n';
import { checked, day, field, formSchema, readForm, required } from './fields';
import {
  historyObjection,
  parametersUntil,
  termsEntries,
  termsOf,
  termsText,
  UNANSWERED,
  type JudgingContext,
  type TermsText,
} from './termsForm';

export type EarlierText = TermsText & { until: string };

/** The job as far as it is known: a date not typed yet is ''. `edited` is left out to add terms. */
export type EarlierSubject = {
  history: History;
  startDate: string;
  endDate: string | null;
  edited?: Dated<Terms>;
  isWeekly: boolean;
  /** The last day to offer for new terms. */
  until?: Day;
};

/** New terms start as the oldest ones without their amount, ending on the 31 December before those do. */
export function earlierText(
  { history, startDate, endDate, edited, isWeekly, until }: EarlierSubject,
  context: JudgingContext,
): EarlierText {
  const lastDay = untilOf(history, edited?.from ?? FIRST_DAY);
  if (edited)
    return {
      ...termsText(edited.value, parametersUntil(lastDay ?? '', context), isWeekly),
      until: lastDay ?? '',
    };

  const december = until ?? yearSpan(yearOf(judgedOn(context.today, lastDay, endDate || null)) - 1).to;
  return {
    ...termsText(
      { ...valueOn(history, FIRST_DAY), risesToMinimum: false },
      parametersUntil(december, context),
      isWeekly,
    ),
    ...UNANSWERED,
    salary: '',
    isMinimum: false,
    until: december < startDate ? '' : december,
  };
}

export function earlierSchema(
  subject: EarlierSubject,
  context: JudgingContext,
): v.GenericSchema<EarlierText, History> {
  const { history, startDate, endDate, edited } = subject;
  const others = edited ? without(history, edited.from) : history;
  const lastDay = endDate || LAST_DAY;
  const until = checked(day, (date) => {
    if (date < startDate) return t('errors.beforeStart');
    if (date >= lastDay) return t('jobForm.errors.untilAtEnd', { date: lastDay });
    return untilOf(others, date) === date && t('jobForm.errors.repeatedDate');
  });
  const savedOn = (date: Day): Terms => edited?.value ?? valueOn(others, date);

  return formSchema((typed: EarlierText) => {
    const parameters = parametersUntil(typed.until, context);
    const terms = termsEntries(typed, parameters, edited?.value);
    const values = readForm(v.object(terms), typed);
    const historyUntil = (date: Day): History =>
      values ? withEarlier(others, date, termsOf(typed, values, parameters, savedOn(date))) : history;
    const fitting = checked(until, (date) =>
      historyObjection(history, historyUntil(date), context, endDate || null),
    );
    return v.pipe(
      v.object({ ...terms, until: field(required(fitting)) }),
      v.transform((read) => historyUntil(read.until)),
    );
  });
}

/** The days that the terms would hold for, once their last one is typed. */
export function earlierSpan({ history, startDate, edited }: EarlierSubject, until: string): Span | null {
  if (!isDay(until) || !isDay(startDate) || until < startDate) return null;
  const others = edited ? without(history, edited.from) : history;
  return { from: later(startDate, datedOn(others, until)?.from ?? startDate), to: until };
}
