import type { ReactElement } from 'react';
import { View } from 'react-native';
import { SIZE, SPACE } from '../../config/theme';
import { Text } from './Text';
import { makeStyles } from './theme';
import { Touchable } from './Touchable';

export type Option<T> = {
  value: T;
  label: string;
  hint?: string;
  /** What a screen reader says in place of a short label. */
  fullLabel?: string;
};
export type ChoiceProps<T> = {
  label: string;
  options: readonly Option<T>[];
  value: T | null;
  onChange: (value: T) => void;
};

type GridProps<T> = Omit<ChoiceProps<T>, 'value'> & {
  role: 'radio' | 'checkbox';
  chosen: readonly (T | null)[];
  columns?: number;
};

function ChipGrid<T>({ label, options, role, chosen, onChange, columns }: GridProps<T>): ReactElement {
  const styles = useStyles();
  // Just too wide for one more column; the chips then grow to fill the row.
  const width = columns ? ({ flexBasis: `${100 / (columns + 1) + 1}%` } as const) : null;
  // These keep a short last row in its columns.
  const blanks = columns && options.length > columns ? (columns - (options.length % columns)) % columns : 0;
  return (
    <View role={role === 'radio' ? 'radiogroup' : 'group'} aria-label={label} style={styles.chips}>
      {options.map((option, index) => {
        const isChosen = chosen.includes(option.value);
        return (
          <Touchable
            key={index}
            role={role}
            aria-label={option.fullLabel}
            aria-checked={isChosen}
            onPress={() => onChange(option.value)}
            style={[styles.chip, width, isChosen && styles.chosen]}
          >
            <Text variant="label" tone={isChosen ? 'onPrimary' : 'text'} style={styles.label}>
              {option.label}
            </Text>
            {option.hint && (
              <Text variant="small" tone={isChosen ? 'onPrimary' : 'muted'} style={styles.label}>
                {option.hint}
              </Text>
            )}
          </Touchable>
        );
      })}
      {Array.from({ length: blanks }, (_, index) => (
        <View key={index} style={[styles.chip, width, styles.blank]} />
      ))}
    </View>
  );
}

/** A short list of choices side by side, wrapping as needed. */
export function Chips<T>({ value, ...grid }: ChoiceProps<T> & { columns?: number }): ReactElement {
  return <ChipGrid {...grid} role="radio" chosen={[value]} />;
}

type MultiProps<T> = Pick<GridProps<T>, 'label' | 'options' | 'columns'> & {
  value: readonly T[];
  onChange: (value: T[]) => void;
};

/** Chips of which any number can be chosen. The value keeps the options' order. */
export function MultiChips<T>({ value, onChange, ...grid }: MultiProps<T>): ReactElement {
  const toggle = (tapped: T): void =>
    onChange(
      grid.options.map((option) => option.value).filter((one) => value.includes(one) !== (one === tapped)),
    );
  return <ChipGrid {...grid} role="checkbox" chosen={value} onChange={toggle} />;
}

const useStyles = makeStyles((colors) => ({
  chips: { flexDirection: 'row', flexWrap: 'wrap', gap: SPACE.sm },
  chip: {
    flexGrow: 1,
    justifyContent: 'center',
    paddingHorizontal: SPACE.sm,
    paddingVertical: SPACE.xs,
    borderRadius: SIZE.radius,
    borderWidth: 1,
    borderColor: colors.outline,
  },
  blank: { opacity: 0 },
  chosen: { backgroundColor: colors.primary, borderColor: colors.primary },
  label: { textAlign: 'center' },
}));
