import { startTransition, useState, type ReactElement } from 'react';
import { StyleSheet, View, type TextInputProps } from 'react-native';
import { SPACE } from '../../../config/theme';
import { editAmount, parsePesos, type AmountDraft } from '../../../services/forms/typing';
import { Text } from '../Text';
import { Input } from './Input';

export type FocusProps = Pick<TextInputProps, 'autoFocus' | 'selectTextOnFocus'>;

type Props = {
  label: string;
  /** The grouped amount, or the text as typed when it is no amount. */
  value: string;
  onChange: (text: string) => void;
  onBlur?: () => void;
  isInvalid?: boolean;
  /** The amount that an empty field stands for. */
  whenEmpty?: string;
  /** Narrow and right-aligned, as in a table. */
  compact?: boolean;
} & FocusProps;

/**
 * Leaves the text alone while it is edited, with the amount it reads as beside it: a rewrite moves the cursor,
 * and a slow phone drops one that arrives after the next key.
 */
export function MoneyInput(props: Props): ReactElement {
  const { label, value, onChange, onBlur, isInvalid = false, whenEmpty = '0', compact } = props;
  const [typed, setTyped] = useState<AmountDraft | null>(null);
  const draft = typed?.value === value ? typed : { text: value, value, marks: '' };
  const showsAmount = draft === typed && parsePesos(value) !== null;

  function edit(text: string): void {
    const next = editAmount(draft, text);
    setTyped(next);
    onChange(next.value);
  }

  function leave(): void {
    // The tap that took the focus away is answered first.
    startTransition(() => setTyped(null));
    onBlur?.();
  }

  return (
    <View>
      <Input
        aria-label={label}
        inputMode="numeric"
        autoFocus={props.autoFocus}
        selectTextOnFocus={props.selectTextOnFocus}
        placeholder={`$${whenEmpty}`}
        value={draft.text}
        isInvalid={isInvalid}
        onChangeText={edit}
        onBlur={leave}
        style={[compact && styles.right, showsAmount && (compact ? styles.roomBelow : styles.roomBeside)]}
      />
      {showsAmount && (
        <View style={[styles.amount, compact && styles.below]}>
          <Text variant={compact ? 'tab' : 'strong'} tone="primary" tabular maxFontSizeMultiplier={1.2}>
            {`$${value}`}
          </Text>
        </View>
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  right: { textAlign: 'right' },
  roomBeside: { paddingRight: '50%' },
  roomBelow: { paddingTop: 0, paddingBottom: SPACE.lg },
  amount: {
    position: 'absolute',
    top: 0,
    bottom: SPACE.xs / 2,
    right: SPACE.md,
    justifyContent: 'center',
    pointerEvents: 'none',
  },
  below: { justifyContent: 'flex-end' },
});
