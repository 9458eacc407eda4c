import { LIMITS } from '../../config/limits';
import type { JobRecords } from '../model/records';
import { withChanged } from '../payroll/core/byMonth';
import { lengthOf, toMinutes } from '../payroll/core/clockTime';
import { dayNumberOf, monthOf, type Day } from '../payroll/core/dates';
import type { Line } from '../payroll/core/line';
import type { DayKind } from '../payroll/hours/fit';
import { workedMinutesOf, type ShiftTimes } from '../payroll/job/facts';
import { minutesInARow, type Placed } from '../payroll/time/overlaps';
import { haveSameTimes, type ShiftChange } from '../payroll/time/rota';
import { capitalised, formatWeekday, monthName } from './format';
import { describeDuration, strings, t } from './i18n';
import { hintOf } from './line';
import { formatTime } from './timeOfDay';

/** "Viernes 25 de diciembre · festivo". */
export function describeDay(day: Day, kind: DayKind): string {
  const date = capitalised(formatWeekday(day, strings().locale));
  return kind === 'ordinary' ? date : `${date} · ${t(`overtime.dayKinds.${kind}`)}`;
}

export const describeTimes = ({ start, end }: Omit<Placed, 'date'>): string =>
  `${formatTime(start)} – ${formatTime(end)}`;

export const describeTimesAndBreak = (times: ShiftTimes): string =>
  times.breakMinutes === 0
    ? describeTimes(times)
    : t('shift.withBreak', { times: describeTimes(times), length: describeDuration(times.breakMinutes) });

/** Enough to find a shift by. */
export const describeShift = (shift: Placed): string =>
  `${formatWeekday(shift.date, strings().locale)} (${describeTimes(shift)})`;

export const describeLength = (times: ShiftTimes): string =>
  t(times.end > times.start ? 'shift.worked' : 'shift.workedOvernight', {
    length: describeDuration(workedMinutesOf(times)),
  });

/** What a tap with a usual shift does to a day, and whether it joins others into too long a stretch. */
export function describePaint(
  day: Day,
  name: string,
  { added, removed }: ShiftChange,
  { shifts, usualShifts }: JobRecords,
): string {
  const [shift] = added;
  const nameOf = (old: ShiftTimes): string => {
    const usual = usualShifts.find((each) => haveSameTimes(each, old));
    return usual ? t('usualShifts.named', { name: usual.name }) : describeTimes(old);
  };
  const done = t(`usualShifts.painted.${!shift ? 'removed' : removed.length === 0 ? 'added' : 'swapped'}`, {
    day: dayNumberOf(day),
    name,
    old: removed.map(nameOf).join(', '),
  });
  if (!shift) return done;
  const minutes = minutesInARow(withChanged<Placed>(shifts, removed, []), shift);
  const isLong = minutes > Math.max(toMinutes(LIMITS.longShiftHours), lengthOf(shift));
  return isLong ? `${done}\n${t('usualShifts.inARow', { length: describeDuration(minutes) })}` : done;
}

/** The hint of a shift's part, which says so if it falls after midnight. */
export const describePart = (line: Line, day: Day, shiftDate: Day): string =>
  day === shiftDate ? hintOf(line) : `${hintOf(line)} · ${t('shift.afterMidnight')}`;

/** Days in order, as "3, 4, 9 de enero; 2 de febrero". */
export function describeDays(days: readonly Day[]): string {
  const { locale } = strings();
  return [...new Set(days.map(monthOf))]
    .map((month) => {
      const numbers = days.filter((day) => monthOf(day) === month).map(dayNumberOf);
      return `${numbers.join(', ')}${locale.dateJoin}${monthName(month, locale)}`;
    })
    .join('; ');
}
