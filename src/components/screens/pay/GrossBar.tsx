import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import type { LineId } from '../../../config/law/lines';
import { SPACE } from '../../../config/theme';
import type { Pay } from '../../../services/payroll/pay/pay';
import { formatMoney } from '../../../services/wording/format';
import { strings, t } from '../../../services/wording/i18n';
import { Text, type Tone } from '../../ui/Text';
import { useColors } from '../../ui/theme';

const TONES: Partial<Record<LineId, Tone>> = {
  net: 'bar',
  health: 'health',
  pension: 'pension',
  solidarity: 'solidarity',
  withholding: 'withholding',
};

/** Where the gross goes. */
export function GrossBar({ pay }: { pay: Pay }): ReactElement {
  const colors = useColors();
  const labels: Record<LineId, string> = { ...strings().lines, ...strings().pay.barParts };
  const deducted = pay.sections.find(({ id }) => id === 'deductions')?.lines ?? [];
  const parts = [pay.headline, ...deducted]
    .filter(({ amount }) => amount !== 0)
    .map(({ id, amount }) => ({
      id,
      amount,
      text: `${labels[id]} ${formatMoney(amount)}`,
      backgroundColor: colors[TONES[id] ?? 'outline'],
    }));
  const inWords = t('pay.bar', { parts: parts.map(({ text }) => text).join(', ') });
  return (
    <View role="img" accessible aria-label={inWords} testID="gross-bar" style={styles.chart}>
      <View style={styles.bar}>
        {parts.map(
          ({ id, amount, backgroundColor }) =>
            amount > 0 && <View key={id} style={{ flexGrow: amount, backgroundColor }} />,
        )}
      </View>
      <View style={styles.legend}>
        {parts.map(({ id, text, backgroundColor }) => (
          <View key={id} style={styles.key}>
            <View style={[styles.swatch, { backgroundColor }]} />
            <Text variant="small" tone="muted" tabular style={styles.words}>
              {text}
            </Text>
          </View>
        ))}
      </View>
    </View>
  );
}

const styles = StyleSheet.create({
  chart: { gap: SPACE.sm, paddingHorizontal: SPACE.lg, paddingVertical: SPACE.sm },
  bar: { flexDirection: 'row', gap: 2, height: 10, borderRadius: 3, overflow: 'hidden' },
  legend: { flexDirection: 'row', flexWrap: 'wrap' },
  key: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: SPACE.xs + 2,
    minWidth: '50%',
    maxWidth: '100%',
  },
  swatch: { width: 8, height: 8, borderRadius: 2 },
  words: { flexShrink: 1 },
});
