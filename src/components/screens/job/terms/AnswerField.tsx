import type { ReactElement } from 'react';
import { useController, useWatch } from 'react-hook-form';
import { typedPayPeriod, type JobText } from '../../../../services/forms/jobForm';
import { t } from '../../../../services/wording/i18n';
import { Field } from '../../../ui/form/Field';
import { AnswerChoice, type Setting } from './AnswerChoice';

/** One of the job's questions as a field of a form. */
export function AnswerField({ question }: { question: Setting }): ReactElement {
  const { value, onChange } = useController({ name: question }).field;
  const [unit, payPeriod, weekEnds] = useWatch<JobText, ['unit', 'payPeriod', 'weekEnds']>({
    name: ['unit', 'payPeriod', 'weekEnds'],
  });
  const calendar = {
    payPeriod: unit === 'day' ? 'monthly' : typedPayPeriod({ unit, payPeriod }),
    weekEnds,
  } as const;
  return (
    <Field label={t(`questions.${question}.title`)} hint={t(`questions.${question}.hint`)}>
      <AnswerChoice question={question} calendar={calendar} value={value} onChange={onChange} />
    </Field>
  );
}
