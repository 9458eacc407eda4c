import type { ReactElement } from 'react';
import { StyleSheet } from 'react-native';
import { SPACE } from '../../../config/theme';
import { Icon, type IconName } from '../Icon';
import { Text } from '../Text';
import { Touchable } from '../Touchable';
import { useBoxStyles } from './Input';

type Props = {
  label: string;
  text: string;
  icon: IconName;
  isEmpty?: boolean;
  isInvalid?: boolean;
  onPress: () => void;
};

/** A control that looks like an input and opens a picker. */
export function PickerBox({ label, text, icon, isEmpty, isInvalid, onPress }: Props): ReactElement {
  const box = useBoxStyles();
  return (
    <Touchable
      aria-label={`${label}: ${text}`}
      onPress={onPress}
      style={[box.box, styles.picker, isInvalid && box.invalid]}
    >
      <Text tone={isEmpty ? 'muted' : 'text'} style={styles.text}>
        {text}
      </Text>
      <Icon name={icon} />
    </Touchable>
  );
}

const styles = StyleSheet.create({
  picker: { flexDirection: 'row', alignItems: 'center', gap: SPACE.sm, paddingVertical: SPACE.xs },
  text: { flexGrow: 1, flexShrink: 1 },
});
