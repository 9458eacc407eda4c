import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { SPACE } from '../../../../config/theme';
import { advanced, lettersOf, nameOfStep, resized } from '../../../../services/forms/rotaPattern';
import { WEEK_DAYS } from '../../../../services/payroll/core/dates';
import { strings, t } from '../../../../services/wording/i18n';
import { CELL_TEXT_SCALE, useDayStyles, WeekdayHeads } from '../../../ui/dayCells';
import { IconButton } from '../../../ui/IconButton';
import { Section } from '../../../ui/Section';
import { Text } from '../../../ui/Text';
import { Touchable } from '../../../ui/Touchable';
import type { PatternProps } from './RotaShifts';

/** The days that repeat, as on a roster. A tap moves a day on to the next shift. */
export function CycleEditor({ pattern, onChange }: PatternProps): ReactElement {
  const cells = useDayStyles();
  const { cycle, isWeekly } = pattern;
  const letters = lettersOf(pattern);
  const placeOf = (index: number): string =>
    isWeekly
      ? (strings().locale.weekdays[index % WEEK_DAYS] ?? '')
      : t('rota.dayNumber', { number: index + 1 });
  return (
    <Section title={t('rota.cycle')} hint={t('rota.cycleHint')}>
      <View style={[cells.grid, styles.grid]}>
        {isWeekly && <WeekdayHeads />}
        {cycle.map((step, index) => (
          <Touchable
            key={index}
            repeats
            aria-label={`${placeOf(index)}: ${nameOfStep(pattern, index)}${step === null ? '' : ` (${letters[step]})`}`}
            onPress={() => onChange(advanced(pattern, index))}
            style={[cells.cell, styles.step, step === null ? cells.empty : cells.nightShift]}
          >
            <Text
              variant="strong"
              tone={step === null ? 'muted' : 'onBrand'}
              maxFontSizeMultiplier={CELL_TEXT_SCALE}
            >
              {step === null ? '–' : letters[step]}
            </Text>
          </Touchable>
        ))}
      </View>
      <View style={styles.length}>
        <Text style={styles.grow}>{t('rota.length', { days: cycle.length })}</Text>
        <IconButton
          repeats
          icon="minus-circle"
          label={t('rota.shorter')}
          onPress={() => onChange(resized(pattern, -1))}
        />
        <IconButton
          repeats
          icon="plus-circle"
          label={t('rota.longer')}
          onPress={() => onChange(resized(pattern, 1))}
        />
      </View>
    </Section>
  );
}

const styles = StyleSheet.create({
  grid: { paddingHorizontal: SPACE.xs, paddingTop: SPACE.sm },
  step: { justifyContent: 'center' },
  length: { flexDirection: 'row', alignItems: 'center', paddingLeft: SPACE.lg, padding: SPACE.xs },
  grow: { flex: 1 },
});
