import { useContext, useEffect, type ReactElement } from 'react';
import { useFormState, type FieldValues } from 'react-hook-form';
import { Keyboard } from 'react-native';
import { safeParse } from 'valibot';
import { t } from '../../../services/wording/i18n';
import { Busy } from '../Busy';
import { Button } from '../Button';
import { ErrorText } from '../ErrorText';
import { useTask } from '../useTask';
import { ErrorMarksContext } from './errorMarks';
import type { SchemaForm } from './useSchemaForm';

type Props<Text extends FieldValues, Value> = {
  form: SchemaForm<Text, Value>;
  label: string;
  onSubmit: (value: Value) => unknown;
};

/** Submits, or shows the first error. A failure shows above the button, and the form keeps its input. */
export function SubmitButton<Text extends FieldValues, Value>({
  form,
  label,
  onSubmit,
}: Props<Text, Value>): ReactElement {
  const { control, getValues, handleSubmit } = form.methods;
  const task = useTask();
  const errorMarks = useContext(ErrorMarksContext);
  const { errors, submitCount } = useFormState({ control });

  useEffect(() => {
    if (submitCount > 0) errorMarks?.showFirst(control);
  }, [submitCount, errorMarks, control]);

  function submit(): Promise<void> {
    Keyboard.dismiss();
    // The library's submit draws every field again, which only a refusal needs.
    const read = safeParse(form.schema, getValues());
    return task.runSave(read.success ? () => onSubmit(read.output) : handleSubmit(onSubmit));
  }

  const wasRefused = submitCount > 0 && Object.keys(errors).length > 0;
  return (
    <>
      <ErrorText>{wasRefused ? t('errors.form') : task.error}</ErrorText>
      {task.isBusy && <Busy />}
      <Button label={label} onPress={submit} />
    </>
  );
}
