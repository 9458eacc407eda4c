import * as v from 'valibot';
import { LIMITS } from '../../../config/limits';
import { DAY_MINUTES, lengthOf, toMinutes } from '../core/clockTime';
import { HOUR_TYPES, ITEM_KINDS } from '../core/concepts';
import {
  AmountSchema,
  between,
  ClockTimeSchema,
  DaySchema,
  timelineOf,
  whole,
  type Fields,
} from '../core/schemas';

// What the user records about a job. The rules turn these into amounts, which are never stored.

export const WorkFields = {
  date: DaySchema,
  type: v.picklist(HOUR_TYPES),
  minutes: whole(1, toMinutes(LIMITS.hours.max)),
};
/** Time of one kind worked on one day. */
export type Work = Fields<typeof WorkFields>;

export const ShiftTimesFields = {
  start: ClockTimeSchema,
  /** On the next day unless it is after `start`. */
  end: ClockTimeSchema,
  /** Unpaid. */
  breakMinutes: whole(0, DAY_MINUTES),
};
export type ShiftTimes = Fields<typeof ShiftTimesFields>;

/** A shift is valid only if this is above 0. */
export const workedMinutesOf = (times: ShiftTimes): number => lengthOf(times) - times.breakMinutes;

export const ShiftFields = {
  date: DaySchema,
  ...ShiftTimesFields,
  /** Wholly outside the usual schedule, and so all overtime. */
  extra: v.boolean(),
};
export type Shift = Fields<typeof ShiftFields>;

export const REPEATS = ['month', 'fortnight'] as const;

/** Food or lodging given as salary, or a deduction with no signed order or court order. */
export const DEDUCTION_GROUNDS = ['inKind', 'unauthorised'] as const;

export const ItemFields = {
  /** When it is paid, or first paid. */
  date: DaySchema,
  kind: v.picklist(ITEM_KINDS),
  name: v.pipe(v.string(), v.maxLength(LIMITS.labelLength)),
  amount: AmountSchema,
  repeat: v.nullable(v.picklist(REPEATS)),
  /** A series' later amounts. With 0, no payment falls. */
  changes: timelineOf(whole(0, LIMITS.maxPesos)),
  /** Null for an agreed deduction, and for the other kinds. */
  ground: v.nullable(v.picklist(DEDUCTION_GROUNDS)),
  /** None falls after. */
  until: v.nullable(DaySchema),
};
export type Item = Fields<typeof ItemFields> & { id: string };

export const ABSENCE_KINDS = ['sick', 'workInjury', 'parental', 'vacation', 'paidLeave', 'unpaid'] as const;
export type AbsenceKind = (typeof ABSENCE_KINDS)[number];

export const AbsenceFields = {
  kind: v.picklist(ABSENCE_KINDS),
  from: DaySchema,
  to: DaySchema,
  /** The vacation days that it uses up; null for the other kinds. */
  workingDays: v.nullable(between(0, LIMITS.maxVacationDays)),
  /** A vacation that is paid whole before it starts. */
  inAdvance: v.boolean(),
};
export type Absence = Fields<typeof AbsenceFields> & { id: string };
