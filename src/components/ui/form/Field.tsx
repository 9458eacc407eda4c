import type { ReactElement, ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { SPACE } from '../../../config/theme';
import { ErrorText } from '../ErrorText';
import { Text } from '../Text';
import { useErrorMark } from './errorMarks';

export type FieldProps = {
  label: string;
  hint?: string | false;
  /** The label beside the control, as in a table. */
  inline?: boolean;
};

/** A control with its label above and its error or hint below. */
export function Field({
  label,
  hint,
  error,
  inline,
  children,
}: Partial<FieldProps> & { error?: string; children: ReactNode }): ReactElement {
  const mark = useErrorMark(Boolean(error));
  return (
    <View ref={mark} collapsable={false} style={[styles.field, inline && styles.tight]}>
      {inline ? (
        <View style={styles.inline}>
          <Text style={styles.half}>{label}</Text>
          <View style={styles.half}>{children}</View>
        </View>
      ) : (
        <>
          {label ? <Text variant="label">{label}</Text> : null}
          {children}
        </>
      )}
      <ErrorText>{error}</ErrorText>
      {hint && !error ? (
        <Text variant="small" tone="muted">
          {hint}
        </Text>
      ) : null}
    </View>
  );
}

const styles = StyleSheet.create({
  field: { gap: SPACE.xs + 2 },
  tight: { marginBottom: -SPACE.sm },
  inline: { flexDirection: 'row', alignItems: 'center', gap: SPACE.sm },
  half: { flex: 1 },
});
