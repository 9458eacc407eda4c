import { HOUR_MINUTES, minuteOf, toClockTime, type ClockTime } from '../payroll/core/clockTime';
import { t } from './i18n';

/** "6:00 p. m.", as people in Colombia say the time. */
export function formatTime(time: ClockTime): string {
  const hour = Math.floor(minuteOf(time) / HOUR_MINUTES);
  return t(hour < 12 ? 'common.am' : 'common.pm', { time: `${hour % 12 || 12}${time.slice(2)}` });
}

/** That time on a fixed day, on which no clock changes. */
export const instantAt = (time: ClockTime): Date => new Date(2026, 0, 15, 0, minuteOf(time));

export const localTime = (instant: Date): ClockTime =>
  toClockTime(instant.getHours() * HOUR_MINUTES + instant.getMinutes());
