import * as v from 'valibot';
import { LIMITS } from '../../config/limits';
import { HOUR_MINUTES, toMinutes } from '../payroll/core/clockTime';
import { t } from '../wording/i18n';
import { checked, field, formSchema, optional, required, valueOf, type Reader } from './fields';

type DayLengthText = { hours: string; minutes: string };

/** The usual ordinary days. 8 h 24 min is a week of 42 hours over five days. */
export const USUAL_DAYS = [8, 8.4, 7].map(toMinutes);

const whole: Reader<number> = (text) =>
  /^\d+$/.test(text) ? { value: Number(text) } : { error: t('questions.dailyMinutes.whole') };

const minutes = optional(
  checked(whole, (value) => value >= HOUR_MINUTES && t('questions.dailyMinutes.tooManyMinutes')),
  0,
);

/** Hours and minutes are typed apart, as "7,30" could be either 7 h 18 min or 7 h 30 min. */
export const dayLengthSchema = formSchema((typed: DayLengthText) => {
  const { min, max } = LIMITS.dailyHours;
  const hours = checked(whole, (value) => {
    const total = toMinutes(value) + (valueOf(minutes(typed.minutes)) ?? 0);
    const isOutside = total < toMinutes(min) || total > toMinutes(max);
    return isOutside && t('questions.dailyMinutes.range', { min, max });
  });
  return v.pipe(
    v.object({ hours: field(required(hours)), minutes: field(minutes) }),
    v.transform((length) => toMinutes(length.hours) + length.minutes),
  );
});
