import * as v from 'valibot';
import type { FieldsOf } from '../model/records';
import { isClockTime, lengthOf } from '../payroll/core/clockTime';
import type { ShiftTimes } from '../payroll/job/facts';
import { describeDuration, t } from '../wording/i18n';
import { checked, field, formSchema, name, optional, readForm, time, type Reader } from './fields';

export type TimesText = { start: string; end: string; breakMinutes: string };
export type UsualShiftText = TimesText & { name: string };

export const timesText = (times?: ShiftTimes): TimesText => ({
  start: times?.start ?? '',
  end: times?.end ?? '',
  breakMinutes: times?.breakMinutes ? String(times.breakMinutes) : '',
});

const minutes: Reader<number> = (text) =>
  /^\d{1,4}$/.test(text) ? { value: Number(text) } : { error: t('shift.errors.minutes') };

type TimesFields = { [Name in keyof TimesText]: v.GenericSchema<string, ShiftTimes[Name]> };

export function timesFields(typed: TimesText): TimesFields {
  const length = isClockTime(typed.start) && isClockTime(typed.end) ? lengthOf(typed) : Infinity;
  const shorterThanShift = checked(
    minutes,
    (value) => value >= length && t('shift.errors.longBreak', { length: describeDuration(length) }),
  );
  return { start: field(time), end: field(time), breakMinutes: field(optional(shorterThanShift, 0)) };
}

export const readTimes = (typed: TimesText): ShiftTimes | null =>
  readForm(v.object(timesFields(typed)), typed);

export const usualShiftSchema = formSchema<UsualShiftText, FieldsOf<'usualShifts'>>((typed) =>
  v.object({ name: field(name), ...timesFields(typed) }),
);
