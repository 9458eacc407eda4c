import { PERIOD_WORDS, PERSON_WORDS } from '../../../config/csv';
import { addMonths, isDay, monthOf, pad, yearOf, type Day, type Month } from '../../payroll/core/dates';
import { cached } from '../../payroll/core/memo';
import { hasDigit, hasWord, tidy, wordsOf } from './cells';
import { monthNamed, readDate, readDayNumber, settled, type WrittenDate } from './dates';
import type { Row } from './rows';

// A sheet for one month often gives that month in its title, and only the day in each row.

/** The months that a title names, in order, and its year. */
export type Period = { months: Month[]; year: number | null };

type Line = { dateCell: string; date: WrittenDate | null; weekday: string; person: string; period?: Period };

const NO_PERIOD: Period = { months: [], year: null };
const HALF_MONTH = 15;
const isYear = (word: string): boolean => /^20\d\d$/.test(word);

/** A cell's months and years in order, each month as a number up to 12. */
function namedIn(cell: string): number[] {
  // A spreadsheet saves "diciembre 2026" as "dic-26".
  const words = wordsOf(tidy(cell).replace(/^([a-z]{3,4})\.?-(\d\d)$/i, '$1 20$2'));
  return words.flatMap((word, at) => {
    const next = words[at + 1];
    const standsAlone = !next || hasDigit(next) || PERIOD_WORDS.includes(next) || monthNamed(next) > 0;
    return isYear(word) ? Number(word) : (standsAlone && monthNamed(word)) || [];
  });
}

const numberedIn = (cell: string): number[] =>
  [...tidy(cell).matchAll(/\b(20\d\d)[/-](0?[1-9]|1[0-2])\b|\b(0?[1-9]|1[0-2])[/-](20\d\d)\b/g)].flatMap(
    (match) => [Number(match[2] ?? match[3]), Number(match[1] ?? match[4])],
  );

/** The month with that number, and the given one's year or the next or the last, whichever is nearest. */
function nearest(number: number, to: Month): Month {
  const ahead = (number - Number(to.slice(5)) + 12) % 12;
  return addMonths(to, ahead > 6 ? ahead - 12 : ahead);
}

/** The period of a title. A subheading that names no month leaves the `earlier` one, or takes its year. */
export function periodIn(rows: readonly Row[], earlier = NO_PERIOD): Period {
  const cells = rows.flatMap((row) => {
    const filled = row.cells.filter(Boolean);
    const isName = (cell = ''): boolean => hasWord(cell, PERSON_WORDS);
    return filled.filter((cell, at) => hasDigit(cell) || !(isName(cell) || isName(filled[at - 1])));
  });
  const isMonth = (number: number): boolean => number <= 12;
  const named = cells.flatMap(namedIn);
  const numbers = named.some(isMonth) ? named : cells.flatMap(numberedIn);
  const year = named.find((number) => !isMonth(number)) ?? earlier.year;
  if (year === null || !numbers.some(isMonth)) return earlier === NO_PERIOD ? { months: [], year } : earlier;

  // From the end, as "16 de diciembre al 15 de enero de 2027" gives only its last year.
  const months = new Set<Month>();
  let [stated, later] = [0, named.every(isMonth) ? earlier.months.at(-1) : undefined];
  for (const number of numbers.reverse()) {
    if (isMonth(number)) {
      later = stated || !later ? `${stated || year}-${pad(number)}` : nearest(number, later);
      months.add(later);
    }
    stated = isMonth(number) ? 0 : number;
  }
  return { months: [...months].sort(), year };
}

/** A day and month in the year that puts them nearest to the period. Its months also settle which is which. */
function inYear(cell: string, { months, year }: Period): WrittenDate | null {
  const date = year ? readDate(`${tidy(cell)} ${year}`) : null;
  const [first] = months;
  if (!date || !first) return date;
  const moved = (day: Day | null): Day | null =>
    day && (readDate(`${yearOf(nearest(Number(day.slice(5, 7)), first))}${day.slice(4)}`)?.dayFirst ?? null);
  const [dayFirst, monthFirst] = [moved(date.dayFirst), moved(date.monthFirst)];
  const [within, another] = [dayFirst, monthFirst].filter((day) => day && months.includes(monthOf(day)));
  return within && !another ? settled(within, date.weekday) : { ...date, dayFirst, monthFirst };
}

/**
 * Gives each partial date its month and year. Day numbers that start again are in the title's next month, and
 * stay without a date unless the title names exactly as many months as they run through.
 */
export function completeDates<T extends Line>(lines: T[]): T[] {
  const runs = new Map<Period, { most: number; turns: number; day: number; person: string }>();
  const placed = lines.map(({ dateCell, period, person }) => {
    const number = period && readDayNumber(dateCell);
    if (!number) return null;
    const run = cached(runs, period, () => ({ most: 0, turns: 0, day: 0, person }));
    const turns = run.person === person ? run.turns + Number(number.day <= run.day - HALF_MONTH + 1) : 0;
    Object.assign(run, { most: Math.max(run.most, turns), turns, day: number.day, person });
    return { ...number, turns, run };
  });
  return lines.map((line, index) => {
    const { period, dateCell } = line;
    const number = placed[index];
    if (!period) return line;
    if (!number) return { ...line, date: inYear(dateCell, period) };
    const day = `${period.months[number.turns]}-${pad(number.day)}`;
    const date = period.months.length === number.run.most + 1 ? settled(isDay(day) ? day : null) : null;
    return { ...line, date, weekday: number.weekday || line.weekday };
  });
}
