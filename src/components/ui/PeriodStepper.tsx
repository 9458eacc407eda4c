import { useState, type ReactElement, type ReactNode } from 'react';
import { PixelRatio, StyleSheet, View } from 'react-native';
import { SIZE, SPACE } from '../../config/theme';
import { isMonth, monthsOf, yearOf, yearSpan, type Month } from '../../services/payroll/core/dates';
import { capitalised, monthName } from '../../services/wording/format';
import { strings, t } from '../../services/wording/i18n';
import { Chips } from './Chips';
import { Icon } from './Icon';
import { IconButton } from './IconButton';
import { Sheet } from './Sheet';
import { Text } from './Text';
import { Touchable } from './Touchable';

type MonthProps = {
  month: Month;
  onChange: (month: Month) => void;
  onClose: () => void;
  children?: ReactNode;
};

/** A year of months to choose from, under whatever else there is to choose. */
export function MonthSheet({ month, onChange, onClose, children }: MonthProps): ReactElement {
  const hasLargeText = PixelRatio.getFontScale() > 1.1;
  const [year, setYear] = useState(yearOf(month));
  const options = monthsOf(yearSpan(year)).map((value) => ({
    value,
    label: capitalised(monthName(value, strings().locale)),
  }));
  return (
    <Sheet title={t('common.chooseMonth')} onClose={onClose}>
      {children}
      <View style={styles.stepper}>
        <IconButton
          repeats
          icon="chevron-left"
          label={t('common.previousYear')}
          onPress={() => setYear(year - 1)}
        />
        <Text variant="title" tabular>
          {year}
        </Text>
        <IconButton
          repeats
          icon="chevron-right"
          label={t('common.nextYear')}
          onPress={() => setYear(year + 1)}
        />
      </View>
      <Chips
        label={t('common.chooseMonth')}
        options={options}
        value={month}
        onChange={(next) => isMonth(next) && onChange(next)}
        columns={hasLargeText ? 2 : 3}
      />
    </Sheet>
  );
}

type Props = { name: string; isMonthly: boolean; onOpen: () => void; onStep: (direction: 1 | -1) => void };

/** Steps through periods, or opens a choice of them. It goes in a Band. */
export function PeriodStepper({ name, isMonthly, onOpen, onStep }: Props): ReactElement {
  return (
    <View style={styles.bar}>
      <Touchable testID="month-picker" onPress={onOpen} style={styles.month}>
        <Icon name="calendar" tone="accent" size={18} />
        <Text variant="strong" tone="onBrand" style={styles.name}>
          {name}
        </Text>
      </Touchable>
      <IconButton
        repeats
        icon="chevron-left"
        tone="onBrand"
        label={t(isMonthly ? 'common.previousMonth' : 'common.previousPeriod')}
        onPress={() => onStep(-1)}
      />
      <IconButton
        repeats
        icon="chevron-right"
        tone="onBrand"
        label={t(isMonthly ? 'common.nextMonth' : 'common.nextPeriod')}
        onPress={() => onStep(1)}
      />
    </View>
  );
}

const styles = StyleSheet.create({
  bar: { flexDirection: 'row', alignItems: 'center', paddingHorizontal: SPACE.xs },
  month: {
    flex: 1,
    flexDirection: 'row',
    alignItems: 'center',
    gap: SPACE.sm,
    paddingHorizontal: SPACE.md,
    borderRadius: SIZE.radius,
  },
  name: { flexShrink: 1 },
  stepper: { flexDirection: 'row', alignItems: 'center', justifyContent: 'space-between' },
});
