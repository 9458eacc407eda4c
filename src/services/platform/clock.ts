import { dayNumberOf, monthNumberOf, toDay, yearOf, type Day } from '../payroll/core/dates';

/** The device's local date at an instant. */
export const localDay = (instant: Date): Day =>
  toDay(instant.getFullYear(), instant.getMonth() + 1, instant.getDate());

/** An instant that falls on `day` on this device, whatever its daylight saving does. */
export const localNoon = (day: Day): Date =>
  new Date(yearOf(day), monthNumberOf(day) - 1, dayNumberOf(day), 12);

export const today = (): Day => localDay(new Date());

export const timestamp = (): string => new Date().toISOString();
