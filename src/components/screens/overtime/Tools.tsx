import { memo, type ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { SIZE, SPACE } from '../../../config/theme';
import { t } from '../../../services/wording/i18n';
import { useAppNavigation } from '../../navigation/routes';
import { Icon, type IconName } from '../../ui/Icon';
import { Text } from '../../ui/Text';
import { Touchable } from '../../ui/Touchable';

function Tool({
  icon,
  label,
  onPress,
  fills,
}: {
  icon: IconName;
  label: string;
  onPress: () => void;
  /** It takes the room that the others leave, and wraps its words before one of them has to wrap. */
  fills?: boolean;
}): ReactElement {
  return (
    <Touchable onPress={onPress} style={[styles.tool, fills && styles.fills]}>
      <Icon name={icon} tone="primary" size={16} />
      <Text variant="label" tone="primary" style={styles.label}>
        {label}
      </Text>
    </Touchable>
  );
}

type Props = { onPickBrush: () => void; /** Left out with no shifts to clear. */ onClear?: () => void };

/** The ways to fill or clear many days at once. */
export const Tools = memo(function Tools({ onPickBrush, onClear }: Props): ReactElement {
  const navigation = useAppNavigation();
  return (
    <View style={styles.tools}>
      <Tool icon="repeat" label={t('rota.open')} onPress={() => navigation.navigate('Rota')} />
      <Tool fills icon="edit-3" label={t('usualShifts.open')} onPress={onPickBrush} />
      {onClear && <Tool icon="x-square" label={t('rota.clearTool')} onPress={onClear} />}
    </View>
  );
});

const styles = StyleSheet.create({
  tools: { flexDirection: 'row', flexWrap: 'wrap', paddingHorizontal: SPACE.sm },
  tool: { flexDirection: 'row', alignItems: 'center', gap: SPACE.xs, paddingHorizontal: SPACE.sm },
  fills: { flex: 1, minWidth: 2 * SIZE.touch },
  label: { flexShrink: 1 },
});
