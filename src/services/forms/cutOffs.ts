import { MONTH_DAYS, WEEK_DAYS, WEEKDAYS, type Weekday } from '../payroll/core/dates';
import type { CutOff } from '../payroll/job/answered';
import type { Job } from '../payroll/job/model';
import { t } from '../wording/i18n';
import { weekdayName } from '../wording/job';

// The cut-offs for hours that a pay calendar can have, in the worker's words.

export type PayCalendar = Pick<Job, 'payPeriod' | 'weekEnds'>;

const HALF = MONTH_DAYS / 2;
const PERIOD_DAYS = { monthly: MONTH_DAYS, fortnightly: HALF, weekly: WEEK_DAYS };

export const UNKNOWN_CUT_OFF: CutOff = { hoursLag: null, hoursIn: null };
export const NO_CUT_OFF: CutOff = { hoursLag: 0, hoursIn: null };
export const periodLate = ({ payPeriod }: PayCalendar): CutOff => ({
  hoursLag: PERIOD_DAYS[payPeriod],
  hoursIn: null,
});

/** The cut-off days to choose from, earliest first. The first fortnight cannot pay hours that are yet to be worked. */
export function cutOffDays({ payPeriod }: PayCalendar, hoursIn: Job['hoursIn']): CutOff[] {
  const [most, least] =
    hoursIn === null
      ? [PERIOD_DAYS[payPeriod] - 1, 1]
      : hoursIn === 1
        ? [MONTH_DAYS, HALF]
        : [MONTH_DAYS - 1, 0];
  return Array.from({ length: most - least + 1 }, (_, index) => ({ hoursLag: most - index, hoursIn }));
}

/** "25", "10 y 25" or "Jueves". */
export function nameOfCutOff({ payPeriod, weekEnds }: PayCalendar, { hoursLag, hoursIn }: CutOff): string {
  const lag = hoursLag ?? 0;
  if (payPeriod === 'weekly') return weekdayName(WEEKDAYS.at((weekEnds - 1 - lag) % WEEK_DAYS) as Weekday);
  if (payPeriod === 'fortnightly' && hoursIn === null)
    return t('questions.hoursLag.twoDays', { first: HALF - (lag % HALF), second: MONTH_DAYS - (lag % HALF) });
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
