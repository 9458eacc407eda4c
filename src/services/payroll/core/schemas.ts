import * as v from 'valibot';
import { LIMITS } from '../../../config/limits';
import { isClockTime } from './clockTime';
import { isDay, isMonth } from './dates';
import { isInOrder, type Timeline } from './timeline';

const text = (isValid: (value: string) => boolean): v.GenericSchema<string> =>
  v.custom<string>((value) => typeof value === 'string' && isValid(value));

export const between = (min: number, max: number): v.GenericSchema<number> =>
  v.custom<number>((value) => typeof value === 'number' && value >= min && value <= max);

export const whole = (min: number, max: number): v.GenericSchema<number> =>
  v.custom<number>(
    (value) => Number.isInteger(value) && (value as number) >= min && (value as number) <= max,
  );

export const DaySchema = text(isDay);
export const MonthSchema = text(isMonth);
export const ClockTimeSchema = text(isClockTime);
export const YearSchema = whole(0, LIMITS.lastYear);
export const PesosSchema = whole(0, Number.MAX_SAFE_INTEGER);
/** What a user may type as a salary or an item. */
export const AmountSchema = whole(1, LIMITS.maxPesos);
export const PercentageSchema = between(0, 100);

export const timelineOf = <T>(value: v.GenericSchema<T>): v.GenericSchema<Timeline<T>> =>
  v.pipe(
    v.array(v.strictObject({ from: DaySchema, value })),
    v.check((timeline) => isInOrder(timeline)),
  ) as unknown as v.GenericSchema<Timeline<T>>;

const matching = (shape: RegExp): v.GenericSchema<string> =>
  v.custom<string>((text) => typeof text === 'string' && shape.test(text));

export const IdSchema = matching(/^[\da-f]{8}(?:-[\da-f]{4}){3}-[\da-f]{12}$/i);

export const TimestampSchema = matching(/^\d{4}-\d\d-\d\dT\d\d:\d\d:\d\d(?:\.\d+)?Z$/);

export const NameSchema = v.pipe(v.string(), v.nonEmpty(), v.maxLength(LIMITS.labelLength));

export const identity = { id: IdSchema, createdAt: TimestampSchema };

export type Fields<T extends v.ObjectEntries> = v.InferOutput<v.StrictObjectSchema<T, undefined>>;
