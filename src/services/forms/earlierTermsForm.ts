import * as v from 'valibot';
import { FIRST_DAY, isDay, LAST_DAY, yearOf, yearSpan, type Day } from '../payroll/core/dates';
import { valueOn, type Dated } from '../payroll/core/timeline';
import {
  judgedOn,
  leavesIntegral,
  untilOf,
  withEarlier,
  without,
  type History,
} from '../payroll/job/history';
import type { Terms } from '../payroll/job/model';
import { t } from '../wording/i18n';
import { checked, day, field, formSchema, required, valueOf } from './fields';
import {
  parametersUntil,
  termsEntries,
  termsOf,
  termsText,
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
};

/** New terms start as the oldest ones without their amount, ending on the 31 December before those do. */
export function earlierText(
  { history, startDate, endDate, edited }: EarlierSubject,
  context: JudgingContext,
): EarlierText {
  const lastDay = untilOf(history, edited?.from ?? FIRST_DAY);
  if (edited)
    return { ...termsText(edited.value, parametersUntil(lastDay ?? '', context)), until: lastDay ?? '' };

  const december = yearSpan(yearOf(judgedOn(context.today, lastDay, endDate || null)) - 1).to;
  const oldest = { ...valueOn(history, FIRST_DAY), salary: undefined };
  return {
    ...termsText(oldest, parametersUntil(december, context)),
    dailyMinutes: null,
    restDay: null,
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
    const date = isDay(typed.until) && valueOf(until(typed.until));
    const keepsOrder = (integral: boolean): boolean =>
      !date || !leavesIntegral(withEarlier(others, date, { ...savedOn(date), integral }));
    return v.pipe(
      v.object({
        ...terms,
        integral: v.pipe(terms.integral, v.check(keepsOrder, t('jobForm.errors.leavesIntegral'))),
        until: field(required(until)),
      }),
      v.transform((values) =>
        withEarlier(others, values.until, termsOf(typed, values, parameters, savedOn(values.until))),
      ),
    );
  });
}
