import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { SPACE } from '../../../../config/theme';
import type { UsualShift } from '../../../../services/model/records';
import { t } from '../../../../services/wording/i18n';
import { Button } from '../../../ui/Button';
import { Icon } from '../../../ui/Icon';
import { Text } from '../../../ui/Text';
import { Touchable } from '../../../ui/Touchable';

type Props = { brush: UsualShift; onChange: () => void; onDone: () => void };

/** Says what a tap on a day does now, and ends that. */
export function PaintBar({ brush, onChange, onDone }: Props): ReactElement {
  return (
    <View style={styles.bar}>
      <Touchable
        testID="brush"
        accessibilityHint={t('usualShifts.change')}
        onPress={onChange}
        style={[styles.bar, styles.words]}
      >
        <View style={styles.words}>
          <Text variant="label" tone="primary">
            {t('usualShifts.painting', { name: brush.name })}
          </Text>
          <Text variant="caption" tone="muted">
            {t('usualShifts.paintingHint')}
          </Text>
        </View>
        <Icon name="chevron-down" tone="primary" />
      </Touchable>
      <Button label={t('common.done')} onPress={onDone} />
    </View>
  );
}

const styles = StyleSheet.create({
  bar: { flexDirection: 'row', alignItems: 'center', gap: SPACE.md },
  words: { flex: 1 },
});
