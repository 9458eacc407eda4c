import type { ReactElement, ReactNode } from 'react';
import { FormProvider, useForm, type FieldValues, type UseFormReturn } from 'react-hook-form';
import type { SchemaForm } from './useSchemaForm';

type Props<Text extends FieldValues, Value> = { form: SchemaForm<Text, Value> };

/** The library's hook draws its component again as soon as it has mounted, so that one has nothing to draw. */
function Binding<Text extends FieldValues, Value>({ form: { methods, options } }: Props<Text, Value>): null {
  useForm({ ...options, formControl: methods });
  return null;
}

/** Binds the fields inside it to a form, by their names. */
export function Form<Text extends FieldValues, Value>({
  form,
  children,
}: Props<Text, Value> & { children: ReactNode }): ReactElement {
  return (
    <FormProvider {...(form.methods as UseFormReturn<Text, unknown, Value>)}>
      {children}
      <Binding form={form} />
    </FormProvider>
  );
}
