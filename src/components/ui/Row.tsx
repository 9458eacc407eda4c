import { memo, type ReactElement, type ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { SIZE, SPACE } from '../../config/theme';
import { Icon, type IconName } from './Icon';
import { Text, type Tone } from './Text';
import { Touchable, type TouchableProps } from './Touchable';

type Props = Pick<TouchableProps, 'onPress' | 'role' | 'aria-checked' | 'aria-expanded' | 'testID'> & {
  label: string;
  hint?: string | false | null;
  /** Right-aligned, in tabular digits. */
  value?: string;
  icon?: IconName;
  iconTone?: Tone;
  tone?: Tone;
  strong?: boolean;
  /** An icon's name, or any small element, at the right edge. */
  end?: IconName | ReactElement;
  /** Further lines under the label. */
  children?: ReactNode;
};

/** One row of a section: a label with an optional icon, hint and value. */
export const Row = memo(function Row({
  label,
  hint,
  value,
  icon,
  iconTone,
  tone,
  strong,
  end,
  children,
  ...press
}: Props): ReactElement {
  const variant = strong ? 'strong' : 'body';
  const edge = typeof end === 'string' ? <Icon name={end} size={16} /> : end;
  const amount = value !== undefined && (
    <Text variant={variant} tabular>
      {value}
    </Text>
  );
  const Frame = press.onPress ? Touchable : View;
  return (
    <Frame {...press} style={[styles.row, value !== undefined && styles.wrapping]}>
      {icon && <Icon name={icon} tone={iconTone ?? tone ?? 'primary'} size={22} />}
      {hint || children ? (
        <View style={styles.words}>
          <Text variant={variant} tone={tone}>
            {label}
          </Text>
          {hint ? (
            <Text variant="small" tone="muted">
              {hint}
            </Text>
          ) : null}
          {children}
        </View>
      ) : (
        <Text variant={variant} tone={tone} style={styles.words}>
          {label}
        </Text>
      )}
      {amount && edge ? (
        <View style={styles.amount}>
          {amount}
          {edge}
        </View>
      ) : (
        amount || edge
      )}
    </Frame>
  );
});

const styles = StyleSheet.create({
  row: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: SPACE.md,
    minHeight: SIZE.touch,
    paddingHorizontal: SPACE.lg,
    paddingVertical: SPACE.sm + 2,
  },
  // Under large text, an amount drops below its label before the label's words break.
  wrapping: { flexWrap: 'wrap', justifyContent: 'flex-end', alignContent: 'center', rowGap: 0 },
  amount: { flexDirection: 'row', alignItems: 'center', gap: SPACE.md },
  words: { flexGrow: 1, flexShrink: 1, flexBasis: '50%' },
});
