import { MONTH_DAYS, WEEK_DAYS } from '../core/dates';
import type { CutOff } from './answered';
import type { Job } from './model';

// The cut-offs for hours that a pay calendar can have.

export type PayCalendar = Pick<Job, 'payPeriod' | 'weekEnds'>;

export const HALF_MONTH = MONTH_DAYS / 2;

export const PERIOD_DAYS = { monthly: MONTH_DAYS, fortnightly: HALF_MONTH, weekly: WEEK_DAYS };

export const NO_CUT_OFF: CutOff = { hoursLag: 0, hoursIn: null };
export const UNKNOWN_CUT_OFF: CutOff = { hoursLag: null, hoursIn: null };

export const paidNextPeriod = ({ payPeriod }: Pick<Job, 'payPeriod'>): CutOff => ({
  hoursLag: PERIOD_DAYS[payPeriod],
  hoursIn: null,
});

/** The cut-off days to choose from, earliest first. The first fortnight cannot pay hours that are yet to be worked. */
export function cutOffDays({ payPeriod }: PayCalendar, hoursIn: Job['hoursIn']): CutOff[] {
  const [most, least] =
    hoursIn === null
      ? [PERIOD_DAYS[payPeriod] - 1, 1]
      : hoursIn === 1
        ? [MONTH_DAYS, HALF_MONTH]
        : [MONTH_DAYS - 1, 0];
  return Array.from({ length: most - least + 1 }, (_, index) => ({ hoursLag: most - index, hoursIn }));
}
