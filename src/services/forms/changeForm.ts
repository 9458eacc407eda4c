import * as v from 'valibot';
import { monthOf, monthSpan, type Day } from '../payroll/core/dates';
import { applied, type Draft } from '../payroll/job/draft';
import { jobSpan } from '../payroll/job/employment';
import { changedFrom, laterChange } from '../payroll/job/history';
import { t } from '../wording/i18n';
import { checked, choice, day, field, formSchema, required } from './fields';
import { historyObjection, type JudgingContext } from './termsForm';

// "From which date, or a correction?"

export const CHANGE_KINDS = ['dated', 'correction'] as const;

export type ChangeText = { kind: (typeof CHANGE_KINDS)[number] | null; from: string };

function objection({ job, change }: Draft, from: Day, context: JudgingContext): string | false {
  if (from <= job.startDate) return t('jobForm.errors.changeAtStart');
  if (from > jobSpan(job).to) return t('jobForm.errors.afterEnd', { date: jobSpan(job).to });
  const date = laterChange(job.terms, from, change);
  if (date !== undefined) return t('jobForm.errors.changeBeforeLast', { date });
  return historyObjection(job.terms, changedFrom(job.terms, from, change), context, job.endDate);
}

/** It offers the 1st of this month, if the change can start then. */
export function changeText(draft: Draft, context: JudgingContext): ChangeText {
  const { from } = monthSpan(monthOf(context.today));
  return { kind: null, from: objection(draft, from, context) ? '' : from };
}

/** `from` is null for a correction. */
export const changeSchema = (
  draft: Draft,
  context: JudgingContext,
): v.GenericSchema<ChangeText, { from: Day | null }> =>
  formSchema(({ kind }: ChangeText) => {
    const { terms, endDate } = draft.job;
    const wrong =
      kind === 'correction' && historyObjection(terms, applied(draft, null).terms, context, endDate);
    return v.object({
      kind: v.pipe(
        choice(CHANGE_KINDS),
        v.check(() => !wrong, wrong || ''),
      ),
      from: field<Day | null>(
        kind === 'dated'
          ? required(checked(day, (from) => objection(draft, from, context)))
          : () => ({ value: null }),
      ),
    });
  });
