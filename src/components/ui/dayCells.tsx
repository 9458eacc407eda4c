import { memo, type ReactElement } from 'react';
import { SIZE, SPACE } from '../../config/theme';
import type { DayMark } from '../../services/payroll/hours/workDays';
import { strings } from '../../services/wording/i18n';
import type { IconName } from './Icon';
import { Text, type Tone } from './Text';
import { makeStyles } from './theme';

// What every grid of days shares.

/** Seven columns leave no room for text to grow further. What a cell says is also written out elsewhere. */
export const CELL_TEXT_SCALE = 1.3;

export const DAY_MARKS: Record<DayMark, { icon: IconName; tone: Tone }> = {
  dayShift: { icon: 'sun', tone: 'onWarning' },
  nightShift: { icon: 'moon', tone: 'onBrand' },
  hours: { icon: 'plus', tone: 'text' },
  absence: { icon: 'pause-circle', tone: 'text' },
};

/** Just under a seventh, so that rounding never wraps the last column. */
const COLUMN = '14.28%';

export const useDayStyles = makeStyles((colors) => ({
  grid: { flexDirection: 'row', flexWrap: 'wrap' },
  column: { width: COLUMN },
  head: { width: COLUMN, paddingBottom: SPACE.xs, textAlign: 'center' },
  // The border is the gap between cells, so all of a column can be tapped.
  cell: {
    width: COLUMN,
    minWidth: 0,
    alignItems: 'center',
    padding: 2,
    borderWidth: 2,
    borderRadius: SIZE.radius,
    borderColor: colors.surface,
  },
  empty: { backgroundColor: colors.background },
  dayShift: { backgroundColor: colors.warning },
  nightShift: { backgroundColor: colors.brandRaised },
  hours: { backgroundColor: colors.selected },
  absence: { backgroundColor: colors.absence },
}));

export const WeekdayHeads = memo(function WeekdayHeads(): ReactElement[] {
  const styles = useDayStyles();
  return strings().calendar.weekdays.map((weekday) => (
    <Text
      key={weekday}
      aria-hidden
      variant="caption"
      tone="muted"
      maxFontSizeMultiplier={CELL_TEXT_SCALE}
      style={styles.head}
    >
      {weekday}
    </Text>
  ));
});
