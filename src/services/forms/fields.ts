import * as v from 'valibot';
import { LIMITS } from '../../config/limits';
import { isClockTime } from '../payroll/core/clockTime';
import { isDay } from '../payroll/core/dates';
import { t } from '../wording/i18n';
import { parseDecimal, parsePesos } from './typing';

/** Reads a field's text: its value, or the message to show beside it. */
export type Reading<T> = { value: T } | { error: string };
export type Reader<T> = (text: string) => Reading<T>;

export const required =
  <T>(read: Reader<T>): Reader<T> =>
  (text) =>
    text.trim() ? read(text.trim()) : { error: t('errors.required') };

export const optional =
  <T, E>(read: Reader<T>, whenEmpty: E): Reader<T | E> =>
  (text) =>
    text.trim() ? read(text.trim()) : { value: whenEmpty };

/** Adds a rule: `objection` gives a message when the value breaks it. */
export const checked =
  <T>(read: Reader<T>, objection: (value: T) => string | false): Reader<T> =>
  (text) => {
    const reading = read(text);
    const error = 'value' in reading && objection(reading.value);
    return error ? { error } : reading;
  };

export const pesos: Reader<number> = (text) => {
  const value = parsePesos(text);
  if (value === null) return { error: t('errors.pesos') };
  return value > LIMITS.maxPesos ? { error: t('errors.tooManyPesos', { max: LIMITS.maxPesos }) } : { value };
};

export const decimal =
  (max: number): Reader<number> =>
  (text) => {
    const value = parseDecimal(text);
    return value === null || value > max ? { error: t('errors.decimal', { max }) } : { value };
  };

export const day: Reader<string> = (text) =>
  isDay(text)
    ? { value: text }
    : { error: t('errors.date', { first: LIMITS.firstYear, last: LIMITS.lastYear }) };

export const time: Reader<string> = (text) =>
  isClockTime(text) ? { value: text } : { error: t('errors.time') };

export const words =
  (max: number): Reader<string> =>
  (text) =>
    text.length > max ? { error: t('errors.tooLong', { max, length: text.length }) } : { value: text };

export const name = required(words(LIMITS.labelLength));

export const valueOf = <T>(reading: Reading<T>): T | null => ('value' in reading ? reading.value : null);

/** A reader as one field of a form's schema. */
export const field = <T>(read: Reader<T>): v.GenericSchema<string, T> =>
  v.pipe(
    v.string(),
    v.rawTransform(({ dataset, addIssue, NEVER }) => {
      const reading = read(dataset.value);
      if ('value' in reading) return reading.value;
      addIssue({ message: reading.error });
      return NEVER;
    }),
  );

/** A question with set answers, of which one must be chosen. */
export const choice = <const T extends string>(answers: readonly T[]): v.GenericSchema<T | null, T> =>
  v.picklist(answers, t('errors.choose'));

/**
 * A form's schema, built from what is typed at the moment. Rules that span fields then sit on the field
 * that shows them, and every error appears at once.
 */
export const formSchema = <Text, Value>(
  build: (typed: Text) => v.GenericSchema<unknown, Value> | v.GenericSchema<Text, Value>,
): v.GenericSchema<Text, Value> => v.lazy((typed) => build(typed as Text)) as v.GenericSchema<Text, Value>;

/** The form's value if every field is good. */
export function readForm<Text, Value>(schema: v.GenericSchema<Text, Value>, typed: unknown): Value | null {
  const result = v.safeParse(schema, typed);
  return result.success ? result.output : null;
}

/** A field that is not asked at the moment. */
export const unasked: v.GenericSchema<unknown, null> = v.pipe(
  v.unknown(),
  v.transform(() => null),
);
