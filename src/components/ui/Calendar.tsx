import { memo, useState, type ReactElement } from 'react';
import { Platform, TouchableWithoutFeedback, View, type GestureResponderEvent } from 'react-native';
import { SIZE, SPACE } from '../../config/theme';
import { toHours } from '../../services/payroll/core/clockTime';
import { contains, dayNumberOf, weekdayOf, type Day, type Span } from '../../services/payroll/core/dates';
import type { WorkDay } from '../../services/payroll/hours/workDays';
import { formatDecimal } from '../../services/wording/format';
import { strings, t } from '../../services/wording/i18n';
import { CELL_TEXT_SCALE, DAY_MARKS, useDayStyles, WeekdayHeads } from './dayCells';
import { Icon } from './Icon';
import { isSecondTap } from './taps';
import { Text } from './Text';
import { makeStyles } from './theme';
import { Tint, TINT_TIMING } from './Touchable';

type CalendarDay = Pick<WorkDay<unknown>, 'date' | 'mark' | 'minutes' | 'kind'>;

type CellProps = CalendarDay & {
  isToday: boolean;
  isInSpan: boolean;
  isPressed: boolean;
  onActivate: (day: Day) => void;
};

const idOf = (date: Day): string => `day-${date}`;

const shortHours = (minutes: number): string =>
  `${formatDecimal(Number(toHours(minutes).toFixed(1)), strings().locale)} h`;

/** It starts with what the cell shows, so that voice control finds it. */
function labelOf({ date, mark, minutes, kind, isToday, isInSpan }: CellProps): string {
  const { calendar, locale } = strings();
  return [
    `${locale.weekdays[weekdayOf(date) - 1]} ${dayNumberOf(date)}`,
    minutes > 0 && shortHours(minutes),
    mark && calendar.marks[mark],
    kind === 'holiday' && calendar.holiday,
    isToday && calendar.today,
    !isInSpan && calendar.otherPeriod,
  ]
    .filter(Boolean)
    .join(', ');
}

/** Its props are plain values, so a change to one day draws one day. */
const DayCell = memo(function DayCell(props: CellProps): ReactElement {
  const { date, mark, minutes, kind, isToday, isInSpan, isPressed, onActivate } = props;
  const isHoliday = kind === 'holiday';
  const cells = useDayStyles();
  const styles = useStyles();
  const look = mark && DAY_MARKS[mark];
  const tone = isInSpan ? (look?.tone ?? 'text') : 'muted';
  return (
    <View
      id={idOf(date)}
      testID={idOf(date)}
      role="button"
      accessible
      tabIndex={0}
      aria-label={labelOf(props)}
      // Elsewhere a screen reader or keyboard presses as a finger does, and the grid hears it.
      {...(Platform.OS === 'android' && { onClick: () => onActivate(date) })}
      style={[cells.cell, styles.day, isInSpan && cells[mark ?? 'empty'], isToday && styles.today]}
    >
      {isPressed && <Tint radius={SIZE.radius} />}
      <Text
        variant={isToday ? 'label' : 'small'}
        tone={isHoliday ? 'onAccent' : tone}
        maxFontSizeMultiplier={CELL_TEXT_SCALE}
        style={isHoliday ? styles.holiday : styles.number}
      >
        {dayNumberOf(date)}
      </Text>
      {look && <Icon name={look.icon} tone={tone} size={12} />}
      {minutes > 0 && (
        <Text variant="tab" tone={tone} maxFontSizeMultiplier={CELL_TEXT_SCALE} style={styles.hours}>
          {/* The space keeps day 10 and its 12 h from reading as "1012 h". */}
          {` ${shortHours(minutes)}`}
        </Text>
      )}
    </View>
  );
});

/** Explains the marks that the month has. A screen reader gets them from each day. */
function Legend({ days }: { days: readonly CalendarDay[] }): ReactElement {
  const styles = useStyles();
  const marks = (Object.keys(DAY_MARKS) as (keyof typeof DAY_MARKS)[]).filter((mark) =>
    days.some((day) => day.mark === mark),
  );
  return (
    <View aria-hidden style={styles.legend}>
      {days.some(({ kind }) => kind === 'holiday') && (
        <Text variant="caption" tone="onAccent" style={styles.holiday}>
          {t('calendar.holiday')}
        </Text>
      )}
      {marks.map((mark) => (
        <View key={mark} style={styles.key}>
          <Icon name={DAY_MARKS[mark].icon} size={12} />
          <Text variant="caption" tone="muted">
            {strings().calendar.marks[mark]}
          </Text>
        </View>
      ))}
    </View>
  );
}

type Props = {
  onPress: (day: Day) => void;
  /** Different days are tapped in quick runs. */
  repeats: boolean;
  /** A whole month. */
  days: readonly CalendarDay[];
  /** The days that are shaded: the pay period. */
  span: Span;
  today: Day;
};

/** The grid is the one responder, which costs far less to mount than one for each day. */
export function Calendar({ days, span, today, repeats, onPress }: Props): ReactElement {
  const cells = useDayStyles();
  const [pressed, setPressed] = useState<Day>();
  const dayUnder = ({ target }: GestureResponderEvent): Day | undefined =>
    days.find(({ date }) => idOf(date) === (target as { id?: string }).id)?.date;

  function press(event: GestureResponderEvent): void {
    const day = dayUnder(event);
    if (day && !isSecondTap(event, repeats, day)) onPress(day);
  }

  return (
    <View testID="calendar" style={useStyles().calendar}>
      <TouchableWithoutFeedback
        {...TINT_TIMING}
        accessible={false}
        focusable={false}
        onPressIn={(event) => setPressed(dayUnder(event))}
        onPressOut={() => setPressed(undefined)}
        onPress={press}
      >
        <View style={cells.grid}>
          <WeekdayHeads />
          {Array.from({ length: weekdayOf(days[0]?.date ?? today) - 1 }, (_, index) => (
            <View key={index} style={cells.column} />
          ))}
          {days.map(({ date, mark, minutes, kind }, index) => (
            <DayCell
              key={index}
              date={date}
              mark={mark}
              minutes={minutes}
              kind={kind}
              isToday={date === today}
              isInSpan={contains(span, date)}
              isPressed={date === pressed}
              onActivate={onPress}
            />
          ))}
        </View>
      </TouchableWithoutFeedback>
      <Legend days={days} />
    </View>
  );
}

const useStyles = makeStyles((colors) => ({
  calendar: { padding: SPACE.xs, paddingBottom: SPACE.sm },
  day: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    alignContent: 'flex-start',
    minHeight: SIZE.touch,
    // So that the cell, and not its text, is a touch's target.
    pointerEvents: 'box-only',
  },
  today: { borderColor: colors.primary },
  number: { paddingHorizontal: 2 },
  holiday: {
    paddingHorizontal: 2,
    overflow: 'hidden',
    borderRadius: SIZE.radius / 2,
    backgroundColor: colors.accent,
  },
  hours: { width: '100%' },
  legend: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    columnGap: SPACE.md,
    marginTop: SPACE.sm,
    marginHorizontal: SPACE.md,
  },
  key: { flexDirection: 'row', alignItems: 'center', gap: SPACE.xs },
}));
