import type { ReactElement } from 'react';
import { useController } from 'react-hook-form';
import { t } from '../../../../services/wording/i18n';
import { Field } from '../../../ui/form/Field';
import { AnswerChoice, type Setting } from './AnswerChoice';

/** One of the job's questions as a field of a form. */
export function AnswerField({ question }: { question: Setting }): ReactElement {
  const { value, onChange } = useController({ name: question }).field;
  return (
    <Field label={t(`questions.${question}.title`)} hint={t(`questions.${question}.hint`)}>
      <AnswerChoice question={question} value={value} onChange={onChange} />
    </Field>
  );
}
