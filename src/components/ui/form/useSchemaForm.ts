import { valibotResolver } from '@hookform/resolvers/valibot';
import { useEffect, useState } from 'react';
import {
  createFormControl,
  type FieldValues,
  type Path,
  type Resolver,
  type UseFormProps,
  type UseFormReturn,
} from 'react-hook-form';
import type { GenericSchema } from 'valibot';

export type SchemaForm<Text extends FieldValues, Value> = {
  methods: Omit<UseFormReturn<Text, unknown, Value>, 'formState'>;
  schema: GenericSchema<Text, Value>;
  options: UseFormProps<Text, unknown, Value>;
};

/** A form whose typed text a schema checks and turns into a value. Its fields go in a `Form`. */
export function useSchemaForm<Text extends FieldValues, Value>(
  schema: GenericSchema<Text, Value>,
  { defaultValues, ...given }: Pick<UseFormProps<Text>, 'defaultValues' | 'values' | 'mode'>,
): SchemaForm<Text, Value> {
  const resolver = valibotResolver(schema) as Resolver<Text, unknown, Value>;
  const options = { ...given, resolver, shouldFocusError: false };
  const [methods] = useState(() => createFormControl({ ...options, defaultValues }).formControl);
  const { subscribe, getFieldState, trigger } = methods;
  // The library checks again only the field that changed, but the fix for an error may lie in another.
  useEffect(
    () =>
      subscribe({
        formState: { values: true },
        callback({ values }) {
          const invalid = (Object.keys(values) as Path<Text>[]).filter((name) => getFieldState(name).invalid);
          if (invalid.length > 0) void trigger(invalid);
        },
      }),
    [subscribe, getFieldState, trigger],
  );
  return { methods, schema, options };
}
