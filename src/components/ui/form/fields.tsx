import type { ComponentType, ReactElement } from 'react';
import { useController } from 'react-hook-form';
import { StyleSheet, View, type TextInputProps } from 'react-native';
import { SPACE } from '../../../config/theme';
import { t } from '../../../services/wording/i18n';
import { CheckRow } from '../CheckRow';
import { MultiChips, type ChoiceProps, type Option } from '../Chips';
import { IconButton } from '../IconButton';
import { Field, type FieldProps } from './Field';
import { Input } from './Input';
import { MoneyInput, type FocusProps } from './MoneyInput';
import { DateInput, TimeInput } from './PickerInputs';

// Controls bound by name to the Form around them.

type Bound<T> = FieldProps & {
  name: string;
  /** Shown while the form's value is null. */
  assumed?: T;
};

type Binding<T> = { value: T; isInvalid: boolean; onChange: (value: T | null) => void };

/** A control's props, and its error. */
function useBinding<T>(name: string, assumed?: T): [Binding<T>, string | undefined] {
  const { field, fieldState } = useController({ name });
  return [
    { value: field.value ?? assumed ?? null, isInvalid: fieldState.invalid, onChange: field.onChange },
    fieldState.error?.message,
  ];
}

type TextProps = Bound<string> & Pick<TextInputProps, 'inputMode' | 'placeholder' | 'style'>;

export function TextField({ name, assumed, label, hint, inline, ...input }: TextProps): ReactElement {
  const [{ onChange, ...control }, error] = useBinding(name, assumed);
  return (
    <Field label={label} hint={hint} inline={inline} error={error}>
      <Input {...input} {...control} aria-label={label} onChangeText={onChange} />
    </Field>
  );
}

/** Left empty, it goes back to what is assumed. */
export function MoneyField(props: Bound<string> & FocusProps): ReactElement {
  const { name, assumed, autoFocus, selectTextOnFocus, ...frame } = props;
  const [control, error] = useBinding(name, assumed);
  function leave(): void {
    if (assumed !== undefined && !control.value.trim()) control.onChange(null);
  }
  return (
    <Field {...frame} error={error}>
      <MoneyInput
        {...control}
        label={frame.label}
        compact={frame.inline}
        whenEmpty={assumed}
        autoFocus={autoFocus}
        selectTextOnFocus={selectTextOnFocus}
        onBlur={leave}
      />
    </Field>
  );
}

type DateProps = Bound<string> & { clearable?: boolean; onChanged?: () => void };

export function DateField({ name, assumed, clearable, onChanged, ...frame }: DateProps): ReactElement {
  const [control, error] = useBinding(name, assumed);
  function change(next: string): void {
    control.onChange(next);
    onChanged?.();
  }
  return (
    <Field {...frame} error={error}>
      <View style={styles.row}>
        <View style={styles.grow}>
          <DateInput {...control} label={frame.label} onChange={change} />
        </View>
        {clearable && control.value ? (
          <IconButton icon="x" tone="muted" label={t('common.clearDate')} onPress={() => change('')} />
        ) : null}
      </View>
    </Field>
  );
}

export function TimeField({ name, assumed, ...frame }: Bound<string>): ReactElement {
  const [control, error] = useBinding(name, assumed);
  return (
    <Field {...frame} error={error}>
      <TimeInput {...control} label={frame.label} />
    </Field>
  );
}

type ChoiceFieldProps<T> = Bound<T> & { options: readonly Option<T>[]; as: ComponentType<ChoiceProps<T>> };

export function ChoiceField<T>({
  name,
  assumed,
  options,
  as: Control,
  ...frame
}: ChoiceFieldProps<T>): ReactElement {
  const [{ value, onChange }, error] = useBinding(name, assumed);
  return (
    <Field {...frame} error={error}>
      <Control label={frame.label} options={options} value={value} onChange={onChange} />
    </Field>
  );
}

type MultiProps<T> = Bound<T[]> & { options: readonly Option<T>[]; columns?: number };

export function MultiChoiceField<T>({
  name,
  assumed,
  options,
  columns,
  ...frame
}: MultiProps<T>): ReactElement {
  const [{ value, onChange }, error] = useBinding(name, assumed);
  return (
    <Field {...frame} error={error}>
      <MultiChips label={frame.label} options={options} columns={columns} value={value} onChange={onChange} />
    </Field>
  );
}

export function CheckField({ name, assumed, label, hint }: Bound<boolean>): ReactElement {
  const [{ value, onChange }, error] = useBinding(name, assumed);
  return (
    <Field error={error}>
      <View style={styles.toEdges}>
        <CheckRow label={label} hint={hint || undefined} value={value} onChange={onChange} />
      </View>
    </Field>
  );
}

const styles = StyleSheet.create({
  row: { flexDirection: 'row', alignItems: 'center' },
  grow: { flex: 1 },
  toEdges: { marginHorizontal: -SPACE.lg, marginVertical: -SPACE.sm },
});
