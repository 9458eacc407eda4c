import { LIMITS } from '../../../config/limits';

/** A calendar day as `YYYY-MM-DD`. Days compare as strings and never depend on a time zone. */
export type Day = string;
/** A calendar month as `YYYY-MM`. */
export type Month = string;
/** The days from `from` to `to`, both included. */
export type Span = { from: Day; to: Day };

/** Payroll counts every month as 30 days. */
export const MONTH_DAYS = 30;
export const YEAR_DAYS = 360;
export const YEAR_MONTHS = 12;
export const WEEK_DAYS = 7;
const DAY_MS = 86_400_000;
const MONTH_LENGTHS = [31, 28, 31, 30, 31, 30, 31, 31, 30, 31, 30, 31];

/** 1 is Monday. */
export const WEEKDAYS = [1, 2, 3, 4, 5, 6, 7] as const;
export type Weekday = (typeof WEEKDAYS)[number];
export const SATURDAY = 6;
export const SUNDAY = 7;

/** The first and last days that the app accepts. */
export const FIRST_DAY: Day = `${LIMITS.firstYear}-01-01`;
export const LAST_DAY: Day = `${LIMITS.lastYear}-12-31`;

export const pad = (value: number): string => (value < 10 ? `0${value}` : String(value));

export const yearOf = (date: Day | Month): number => Number(date.slice(0, 4));
export const monthNumberOf = (date: Day | Month): number => Number(date.slice(5, 7));
export const dayNumberOf = (day: Day): number => Number(day.slice(8, 10));
export const monthOf = (day: Day): Month => day.slice(0, 7);
const toMonth = (year: number, month: number): Month => `${year}-${pad(month)}`;
export const toDay = (year: number, month: number, day: number): Day => `${toMonth(year, month)}-${pad(day)}`;

export const earlier = (a: Day, b: Day): Day => (a < b ? a : b);
export const later = (a: Day, b: Day): Day => (a > b ? a : b);
export const compareDates = (a: string, b: string): number => (a < b ? -1 : a > b ? 1 : 0);

export function lengthOfMonth(date: Day | Month): number {
  const month = monthNumberOf(date);
  if (month !== 2) return MONTH_LENGTHS[month - 1] as number;
  return new Date(Date.UTC(yearOf(date), month, 0)).getUTCDate();
}

const DAY_SHAPE = /^\d{4}-(?:0[1-9]|1[0-2])-(?:0[1-9]|[12]\d|3[01])$/;

/** Whether the text is a day that exists, in the years that the app accepts. */
export function isDay(text: string): boolean {
  if (!DAY_SHAPE.test(text)) return false;
  const year = yearOf(text);
  const day = dayNumberOf(text);
  return year >= LIMITS.firstYear && year <= LIMITS.lastYear && (day <= 28 || day <= lengthOfMonth(text));
}

export const isMonth = (text: string): boolean => isDay(`${text}-01`);

export const monthSpan = (month: Month): Span => ({
  from: `${month}-01`,
  to: `${month}-${lengthOfMonth(month)}`,
});

export const yearSpan = (year: number): Span => ({ from: `${year}-01-01`, to: `${year}-12-31` });

export const contains = ({ from, to }: Span, day: Day): boolean => from <= day && day <= to;

export function overlap(a: Span, b: Span): Span | null {
  const shared = { from: later(a.from, b.from), to: earlier(a.to, b.to) };
  return shared.from <= shared.to ? shared : null;
}

export function addMonths(month: Month, count: number): Month {
  const index = yearOf(month) * YEAR_MONTHS + monthNumberOf(month) - 1 + count;
  return toMonth(Math.floor(index / YEAR_MONTHS), (index % YEAR_MONTHS) + 1);
}

export function monthsOf({ from, to }: Span): Month[] {
  const months: Month[] = [];
  for (let month = monthOf(from); month <= monthOf(to); month = addMonths(month, 1)) months.push(month);
  return months;
}

export function yearsOf({ from, to }: Span): number[] {
  return Array.from({ length: yearOf(to) - yearOf(from) + 1 }, (_, index) => yearOf(from) + index);
}

/** Days since 1 January 1970. */
export const ordinalOf = (day: Day): number =>
  Date.UTC(yearOf(day), monthNumberOf(day) - 1, dayNumberOf(day)) / DAY_MS;

export function addDays(day: Day, count: number): Day {
  const date = new Date((ordinalOf(day) + count) * DAY_MS);
  return toDay(date.getUTCFullYear(), date.getUTCMonth() + 1, date.getUTCDate());
}

/** How many days a span has on the calendar. */
export const calendarDaysOf = ({ from, to }: Span): number =>
  Math.max(0, ordinalOf(to) - ordinalOf(from) + 1);

export function datesOf({ from, to }: Span): Day[] {
  const dates: Day[] = [];
  for (let day = from; day <= to; day = addDays(day, 1)) dates.push(day);
  return dates;
}

/** 1 January 1970 was a Thursday, and earlier days have negative ordinals. */
export const weekdayOf = (day: Day): Weekday =>
  (((((ordinalOf(day) + 3) % WEEK_DAYS) + WEEK_DAYS) % WEEK_DAYS) + 1) as Weekday;

export const mondayOf = (day: Day): Day => addDays(day, 1 - weekdayOf(day));

/** The Monday-to-Sunday week that holds a day. */
export function weekOf(day: Day): Span {
  const from = mondayOf(day);
  return { from, to: addDays(from, WEEK_DAYS - 1) };
}

export function halfYearOf(day: Day): Span {
  const year = yearOf(day);
  return monthNumberOf(day) <= 6
    ? { from: `${year}-01-01`, to: `${year}-06-30` }
    : { from: `${year}-07-01`, to: `${year}-12-31` };
}

/** Days on the 360-day basis, both ends included; 0 when `to` is before `from`. */
export function days360(from: Day, to: Day): number {
  if (to < from) return 0;
  const first = Math.min(dayNumberOf(from), MONTH_DAYS);
  const last = dayNumberOf(to) === lengthOfMonth(to) ? MONTH_DAYS : dayNumberOf(to);
  const months = (yearOf(to) - yearOf(from)) * YEAR_MONTHS + monthNumberOf(to) - monthNumberOf(from);
  return months * MONTH_DAYS + last - first + 1;
}

export const daysOf = (span: Span | null): number => (span ? days360(span.from, span.to) : 0);

/** How days are counted: 30 to every month, or as on the calendar. */
export type DayCount = 'payroll' | 'calendar';

export const countDays = (span: Span, count: DayCount): number =>
  count === 'payroll' ? daysOf(span) : calendarDaysOf(span);

/** The same day some years on. 29 February becomes the 28th. */
export const addYears = (day: Day, count: number): Day =>
  `${yearOf(day) + count}${day.slice(4).replace('-02-29', '-02-28')}`;

/** Which step of a cycle falls on a day, before its anchor too. */
export const stepOn = (day: Day, anchor: Day, length: number): number =>
  (((ordinalOf(day) - ordinalOf(anchor)) % length) + length) % length;
