import { LIMITS } from '../../../config/limits';
import { locale as english } from '../../../config/strings/en/common';
import { locale as spanish } from '../../../config/strings/es/common';
import { addDays, isDay, toDay, type Day } from '../../payroll/core/dates';
import { plainWords } from '../../wording/plainWords';
import { hasDigit, tidy, wordsOf } from './cells';

export type DateOrder = 'dayFirst' | 'monthFirst';

/** The day that a cell names under each order, where there is one, and the weekday written in it. */
export type WrittenDate = Record<DateOrder, Day | null> & { weekday: string };

const namesOf = (list: 'months' | 'weekdays'): string[][] =>
  spanish[list].map((name, index) => plainWords(`${name} ${english[list][index]}`));
const MONTH_NAMES = namesOf('months');
const WEEKDAY_NAMES = namesOf('weekdays');

const starts = (word: string, spellings: string[] = []): boolean =>
  spellings.some((name) => name.startsWith(word));

/** The number of a month's full or shortened name; 0 for any other word. */
export const monthNamed = (word: string): number =>
  word.length < 3 ? 0 : MONTH_NAMES.findIndex((names) => starts(word.replace(/^set/, 'sept'), names)) + 1;

export const isWeekdayName = (word: string): boolean =>
  word.length > 1 && WEEKDAY_NAMES.some((names) => starts(word, names));

export const namesWeekday = (word: string, weekday: number): boolean =>
  starts(word, WEEKDAY_NAMES[weekday - 1]);

/** A time of day with no time zone, or midnight, neither of which can move the date. */
const TIME = /[ T,](\d{1,2}:\d\d(?::\d\d(?:\.\d+)?)?(?: ?[ap]\.? ?m\.?)?|00:00(?::00(?:\.0+)?)?Z)$/i;

/** The time in a cell that also holds a date. */
export function timeAfterDate(cell: string): string | undefined {
  return readDate(cell) ? TIME.exec(tidy(cell))?.[1] : undefined;
}

/** Spreadsheets count days from here, and save that count for a cell that has lost its format. */
const SERIAL = { shape: /^4\d{4}$/, zero: '1899-12-30' };

function dayOf(year: string, month: number, day: string): Day | null {
  const century = year.length > 2 ? 0 : Number(year) + 1900 < LIMITS.firstYear ? 2000 : 1900;
  const date = toDay(Number(year) + century, month, Number(day));
  return isDay(date) ? date : null;
}

const isSmall = (part: string): boolean => /^\d{1,2}$/.test(part);
export const settled = (day: Day | null, weekday = ''): WrittenDate => ({
  dayFirst: day,
  monthFirst: day,
  weekday,
});

const partsOf = (text: string): string[] =>
  wordsOf(text)
    .flatMap((word) => word.replace(/^(\d+)(?:st|nd|rd|th|ro|o)$/, '$1').match(/\d+|\D+/g) ?? [])
    .filter((word) => !['de', 'del', 'of'].includes(word));

/** A day of no stated month, as in "5" or "jueves 5". "5-mar" is in March, and "mar 5" a Tuesday. */
export function readDayNumber(cell: string): { day: number; weekday: string } | null {
  const [first = '', second = '', third] = partsOf(cell);
  const [day, weekday] = isSmall(first) ? [first, second] : [second, first];
  const isWeekday = WEEKDAY_NAMES.some((names) => starts(weekday, names)) && !monthNamed(second);
  return isSmall(day) && isWeekday && !third ? { day: Number(day), weekday } : null;
}

/** A date that lacks its year, or its month too. */
export const isPartialDate = (cell: string): boolean =>
  hasDigit(cell) && Boolean(readDayNumber(cell) ?? readDate(`${tidy(cell)} ${LIMITS.lastYear}`));

/** Null unless the cell has the shape of a whole date. */
export function readDate(cell: string): WrittenDate | null {
  if (isDay(cell)) return settled(cell);
  if (!hasDigit(cell)) return null;
  if (SERIAL.shape.test(cell)) return settled(addDays(SERIAL.zero, Number(cell)));
  const text = tidy(cell)
    .replace(TIME, '')
    .replace(/^((?:19|20)\d\d)([01]\d)(\d\d)$/, '$1-$2-$3');
  const parts = partsOf(text);
  const at = parts.length === 4 ? [0, 3].find((index) => isWeekdayName(parts[index] as string)) : undefined;
  const [weekday = ''] = at === undefined ? [] : parts.splice(at, 1);
  if (parts.length !== 3) return null;

  const [first, second, third] = parts as [string, string, string];
  const isYearFirst = /^\d{4}$/.test(first);
  const [year, month, day] = isYearFirst
    ? [first, second, third]
    : isSmall(first)
      ? [third, second, first]
      : [third, first, second];
  if (!/^(?:\d\d){1,2}$/.test(year) || !isSmall(day) || !(isSmall(month) || monthNamed(month))) return null;
  const dayFirst = dayOf(year, monthNamed(month) || Number(month), day);
  if (isYearFirst || !isSmall(month)) return settled(dayFirst, weekday);
  return { dayFirst, monthFirst: dayOf(year, Number(day), month), weekday };
}
