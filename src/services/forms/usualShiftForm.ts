import * as v from 'valibot';
import { LIMITS } from '../../config/limits';
import type { FieldsOf } from '../model/records';
import { isClockTime, lengthOf, toMinutes } from '../payroll/core/clockTime';
import type { ShiftTimes } from '../payroll/job/facts';
import { describeDuration, t } from '../wording/i18n';
import { checked, field, formSchema, name, optional, readForm, time, type Reader } from './fields';

export type TimesText = { start: string; end: string; breakMinutes: string };
export type UsualShiftText = TimesText & { name: string; isLong: boolean };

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

type Ends = Pick<TimesText, 'start' | 'end'>;

/** The minutes of a shift so long that it needs a tick, unless the user already has one with its start and end. */
export function doubtedLength({ start, end }: Ends, known: readonly Ends[]): number | null {
  if (!isClockTime(start) || !isClockTime(end)) return null;
  const length = lengthOf({ start, end });
  const isKnown = known.some((each) => each.start === start && each.end === end);
  return length > toMinutes(LIMITS.longShiftHours) && !isKnown ? length : null;
}

export const longField = (typed: Ends, known: readonly Ends[]): v.GenericSchema<boolean> =>
  v.pipe(
    v.boolean(),
    v.check((isTicked) => isTicked || doubtedLength(typed, known) === null, t('shift.errors.long')),
  );

export const usualShiftSchema = (
  known: readonly ShiftTimes[],
): v.GenericSchema<UsualShiftText, FieldsOf<'usualShifts'>> =>
  formSchema((typed: UsualShiftText) =>
    v.pipe(
      v.object({ name: field(name), ...timesFields(typed), isLong: longField(typed, known) }),
      v.transform(({ isLong, ...shift }) => shift),
    ),
  );
