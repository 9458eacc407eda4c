import { memo, useState, type ReactElement } from 'react';
import { PixelRatio, StyleSheet, View } from 'react-native';
import { SIZE, SPACE } from '../../config/theme';
import {
  addMonths,
  isMonth,
  monthsOf,
  yearOf,
  yearSpan,
  type Month,
} from '../../services/payroll/core/dates';
import { capitalised, formatMonth, monthName } from '../../services/wording/format';
import { strings, t } from '../../services/wording/i18n';
import { Chips } from './Chips';
import { Icon } from './Icon';
import { IconButton } from './IconButton';
import { Sheet } from './Sheet';
import { Text } from './Text';
import { Touchable } from './Touchable';

type Props = { month: Month; onChange: (month: Month) => void };

function MonthSheet({ month, onChange, onClose }: Props & { onClose: () => void }): ReactElement {
  const hasLargeText = PixelRatio.getFontScale() > 1.1;
  const [year, setYear] = useState(yearOf(month));
  const options = monthsOf(yearSpan(year)).map((value) => ({
    value,
    label: capitalised(monthName(value, strings().locale)),
  }));
  return (
    <Sheet title={t('common.chooseMonth')} onClose={onClose}>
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
        onChange={onChange}
        columns={hasLargeText ? 2 : 3}
      />
    </Sheet>
  );
}

/** Steps through the months, or opens a year of them. It goes in a Band. */
export const MonthPicker = memo(function MonthPicker({ month, onChange }: Props): ReactElement {
  const [isOpen, setOpen] = useState(false);
  function choose(next: Month): void {
    setOpen(false);
    if (isMonth(next)) onChange(next);
  }
  return (
    <View style={styles.bar}>
      <Touchable testID="month-picker" onPress={() => setOpen(true)} style={styles.month}>
        <Icon name="calendar" tone="accent" size={18} />
        <Text variant="strong" tone="onBrand" style={styles.name}>
          {capitalised(formatMonth(month, strings().locale))}
        </Text>
      </Touchable>
      <IconButton
        repeats
        icon="chevron-left"
        tone="onBrand"
        label={t('common.previousMonth')}
        onPress={() => choose(addMonths(month, -1))}
      />
      <IconButton
        repeats
        icon="chevron-right"
        tone="onBrand"
        label={t('common.nextMonth')}
        onPress={() => choose(addMonths(month, 1))}
      />
      {isOpen && <MonthSheet month={month} onChange={choose} onClose={() => setOpen(false)} />}
    </View>
  );
});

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
