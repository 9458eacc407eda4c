import * as v from 'valibot';
import { monthOf, monthSpan, type Day } from '../payroll/core/dates';
import type { Draft } from '../payroll/job/draft';
import { jobSpan } from '../payroll/job/employment';
import { changedFrom, laterChange, leavesIntegral } from '../payroll/job/history';
import { t } from '../wording/i18n';
import { checked, choice, day, field, formSchema, required } from './fields';

// "From which date, or a correction?"

export const CHANGE_KINDS = ['dated', 'correction'] as const;

export type ChangeText = { kind: (typeof CHANGE_KINDS)[number] | null; from: string };

function objection({ job, change }: Draft, from: Day): string | false {
  if (from <= job.startDate) return t('jobForm.errors.changeAtStart');
  if (from > jobSpan(job).to) return t('jobForm.errors.afterEnd', { date: jobSpan(job).to });
  if (leavesIntegral(changedFrom(job.terms, from, change))) return t('jobForm.errors.leavesIntegral');
  const date = laterChange(job.terms, from, change);
  return date !== undefined && t('jobForm.errors.changeBeforeLast', { date });
}

/** It offers the 1st of this month, if the change can start then. */
export function changeText(draft: Draft, today: Day): ChangeText {
  const { from } = monthSpan(monthOf(today));
  return { kind: null, from: objection(draft, from) ? '' : from };
}

/** `from` is null for a correction. */
export const changeSchema = (draft: Draft): v.GenericSchema<ChangeText, { from: Day | null }> =>
  formSchema(({ kind }: ChangeText) =>
    v.object({
      kind: choice(CHANGE_KINDS),
      from: field<Day | null>(
        kind === 'dated' ? required(checked(day, (from) => objection(draft, from))) : () => ({ value: null }),
      ),
    }),
  );
