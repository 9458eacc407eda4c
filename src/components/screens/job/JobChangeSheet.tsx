import { useMemo, type ComponentProps, type ReactElement } from 'react';
import { useWatch, type FieldValues } from 'react-hook-form';
import { readForm } from '../../../services/forms/fields';
import type { Job } from '../../../services/payroll/job/model';
import { FormSheet } from '../../ui/form/FormSheet';
import { PayChangeView } from './PayChangeView';

type Props<Text extends FieldValues, Value> = Omit<
  ComponentProps<typeof FormSheet<Text, Value>>,
  'onSave' | 'summary'
> & {
  stored: Job;
  /** The job that the form's value stands for. Both the preview and the save take it from here. */
  plan: (value: Value) => Job;
  onSave: (edited: Job) => unknown;
};

/** A short form that changes a job, with what that does to its pay above the Save button. */
export function JobChangeSheet<Text extends FieldValues, Value>({
  stored,
  plan,
  onSave,
  ...sheet
}: Props<Text, Value>): ReactElement {
  const { methods, schema } = sheet.form;
  const typed = useWatch({ control: methods.control });
  const edited = useMemo(() => {
    const value = readForm(schema, typed);
    return value && plan(value);
  }, [schema, typed, plan]);
  return (
    <FormSheet
      {...sheet}
      summary={edited && <PayChangeView stored={stored} edited={edited} />}
      onSave={(value) => onSave(plan(value))}
    />
  );
}
