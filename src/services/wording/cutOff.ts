import { MONTH_DAYS, WEEK_DAYS, WEEKDAYS, type Span, type Weekday } from '../payroll/core/dates';
import type { CutOff } from '../payroll/job/answered';
import { isSamePeriod } from '../payroll/job/calendar';
import { HALF_MONTH, PERIOD_DAYS, type PayCalendar } from '../payroll/job/cutOffs';
import { t } from './i18n';
import { weekdayName } from './job';
import { shortDay } from './line';

/** "25", "10 y 25" or "Jueves". */
export function nameOfCutOff({ payPeriod, weekEnds }: PayCalendar, { hoursLag, hoursIn }: CutOff): string {
  const lag = hoursLag ?? 0;
  if (payPeriod === 'weekly') return weekdayName(WEEKDAYS.at((weekEnds - 1 - lag) % WEEK_DAYS) as Weekday);
  if (payPeriod === 'fortnightly' && hoursIn === null)
    return t('questions.hoursLag.twoDays', {
      first: HALF_MONTH - (lag % HALF_MONTH),
      second: MONTH_DAYS - (lag % HALF_MONTH),
    });
  return lag === MONTH_DAYS ? t('questions.hoursLag.monthBefore') : String(MONTH_DAYS - lag);
}

export function describeCutOff(calendar: PayCalendar, cutOff: CutOff): string {
  const hoursIn = calendar.payPeriod === 'fortnightly' ? cutOff.hoursIn : null;
  const { hoursLag } = cutOff;
  const day = nameOfCutOff(calendar, { hoursLag, hoursIn }).toLowerCase();
  if (hoursIn !== null) return t(`questions.hoursLag.onlyIn.${hoursIn === 1 ? 'first' : 'second'}`, { day });
  if (!hoursLag) return t(hoursLag === null ? 'questions.hoursLag.unknown' : 'questions.hoursLag.none');
  const length = PERIOD_DAYS[calendar.payPeriod];
  if (hoursLag === length) return t('questions.hoursLag.late');
  return hoursLag < length
    ? t('questions.hoursLag.until', { day })
    : t('questions.hoursLag.daysBefore', { days: hoursLag });
}

/** The dates whose hours a payment counts, where they are not its own days. */
export function describeHoursPaid(days: Span | null, hours: Span | null): string | undefined {
  if (!days || (hours && isSamePeriod(hours, days))) return undefined;
  return hours
    ? t('pay.hoursPaid', { from: shortDay(hours.from), to: shortDay(hours.to) })
    : t('pay.noHoursPaid');
}
