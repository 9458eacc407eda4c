import type { ReactElement } from 'react';
import { SIZE, SPACE } from '../../config/theme';
import { Icon, type IconName } from './Icon';
import { Text, type Tone } from './Text';
import { makeStyles } from './theme';
import { Touchable } from './Touchable';

const KINDS = {
  main: { fill: 'accent', tone: 'onAccent' },
  danger: { fill: 'error', tone: 'onError' },
  tonal: { fill: 'selected', tone: 'primary' },
  plain: { tone: 'primary' },
  plainDanger: { tone: 'error' },
} as const satisfies Record<string, { fill?: Tone; tone: Tone }>;

type Props = {
  label: string;
  onPress: () => void;
  kind?: keyof typeof KINDS;
  icon?: IconName;
};

export function Button({ label, onPress, kind = 'main', icon }: Props): ReactElement {
  const styles = useStyles();
  const look = KINDS[kind];
  return (
    <Touchable onPress={onPress} style={[styles.button, 'fill' in look && styles[look.fill]]}>
      {icon && <Icon name={icon} tone={look.tone} />}
      <Text variant="strong" tone={look.tone} style={styles.label}>
        {label}
      </Text>
    </Touchable>
  );
}

const useStyles = makeStyles((colors) => ({
  button: {
    flexDirection: 'row',
    alignItems: 'center',
    justifyContent: 'center',
    gap: SPACE.sm,
    paddingHorizontal: SPACE.lg,
    paddingVertical: SPACE.sm,
    borderRadius: SIZE.radius,
  },
  label: { textAlign: 'center', flexShrink: 1 },
  accent: { backgroundColor: colors.accent },
  error: { backgroundColor: colors.error },
  selected: { backgroundColor: colors.selected },
}));
