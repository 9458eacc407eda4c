import { HALF_DAY_WORDS, HOUR_WORDS, MINUTE_WORDS, NAMED_TIMES } from '../../../config/csv';
import { DAY_MINUTES, HOUR_MINUTES } from '../../payroll/core/clockTime';
import { hasWord, keyOf, tidy, wordsOf } from './cells';
import { timeAfterDate } from './dates';

export type Unit = 'hours' | 'minutes';

export const unitOf = (label: string): Unit | undefined =>
  hasWord(label, MINUTE_WORDS) ? 'minutes' : hasWord(label, HOUR_WORDS) ? 'hours' : undefined;

const HOURS = `(?:${HOUR_WORDS.join('|')})\\.?`;
const MINUTES = `(?:(?:${MINUTE_WORDS.join('|')})\\.?|')`;
const NUMBER = '((?:\\d+|\\d*[.,]\\d+)(?:e[+-]\\d\\d)?)';
const BARE_NUMBER = new RegExp(`^${NUMBER}$`, 'i');
const FRACTIONS: Record<string, number> = { '½': 30, '1/2': 30, media: 30, '¼': 15, '¾': 45 };

const number = (text = '0'): number => Number(text.replace(',', '.'));
const hoursAnd = (hours: string | undefined, minutes: number): number =>
  number(hours) * HOUR_MINUTES + minutes;

type Shape = [pattern: RegExp, minutes: (parts: (string | undefined)[]) => number];
const shape = (pattern: string, minutes: Shape[1]): Shape => [new RegExp(`^${pattern}$`), minutes];

const DURATIONS = [
  shape(`${NUMBER}(?: ?${HOURS})?`, ([hours]) => hoursAnd(hours, 0)),
  shape(`${NUMBER} ?${MINUTES}`, ([minutes]) => number(minutes)),
  shape(`(\\d+):([0-5]\\d)(?::([0-5]\\d))?(?: ?${HOURS})?`, ([hours, minutes, seconds]) =>
    hoursAnd(hours, number(minutes) + number(seconds) / HOUR_MINUTES),
  ),
  // A spreadsheet shows a length of time typed as 1:30 as a time of day.
  shape('(\\d\\d?):([0-5]\\d)(?::00)? ?a\\.? ?m\\.?', ([hours, minutes]) =>
    hoursAnd(hours === '12' ? '0' : hours, number(minutes)),
  ),
  shape(`(\\d+) ?${HOURS} ?(?:y )?([0-5]?\\d)(?: ?${MINUTES})?`, ([hours, minutes]) =>
    hoursAnd(hours, number(minutes)),
  ),
  shape(
    `(?:(\\d+)(?: ?${HOURS})?(?: y | |(?=[½¼¾])))?([½¼¾]|1/2|media)(?: ?${HOURS})?`,
    ([hours, part = '']) => hoursAnd(hours, FRACTIONS[part] ?? 0),
  ),
];

export const bareNumber = (cell: string): number | null =>
  BARE_NUMBER.test(tidy(cell)) ? number(cell) : null;

/** A length of time, to the nearest minute. `unit` is that of a bare number. */
export function readMinutes(cell: string, unit: Unit = 'hours'): number | null {
  const bare = bareNumber(cell);
  if (bare !== null && unit === 'minutes') return Math.round(bare);
  const text = tidy(cell).toLowerCase();
  for (const [pattern, minutes] of DURATIONS) {
    const match = pattern.exec(text);
    if (match) return Math.round(minutes(match.slice(1)));
  }
  return null;
}

/** `clock` is null for a time such as "5:00", which reads the same on both clocks and means two things. "05:00" is padded. */
export type WrittenTime = { minute: number; clock: 12 | 24 | null; isPadded?: boolean };

const NOON = 12;
const TIME_OF_DAY = /^(\d{1,2})(?: ?[:.,h]? ?([0-5]\d)(?::[0-5]\d(?:\.\d+)?)?)?(\D*)$/;

export function readTime(cell: string): WrittenTime | null {
  const name = keyOf(cell).replace(/ /g, '');
  const text = Object.hasOwn(NAMED_TIMES, name) ? NAMED_TIMES[name] : (timeAfterDate(cell) ?? tidy(cell));
  const [, hours, minutes, suffix = ''] = TIME_OF_DAY.exec(text?.toLowerCase() ?? '') ?? [];
  if (hours === undefined) return null;
  const hour = Number(hours);
  const half = wordsOf(suffix).join('');
  const minute = hoursAnd(hours, number(minutes));
  const isAfternoon = HALF_DAY_WORDS.pm.includes(half);

  if (!half || HOUR_WORDS.includes(half) || (isAfternoon && hour > NOON)) {
    if (minute > DAY_MINUTES) return null;
    const isPadded = hours.length === 2 && minutes !== undefined;
    return { minute: minute % DAY_MINUTES, clock: hour === 0 || hour > NOON ? 24 : null, isPadded };
  }
  if (hour > NOON || !(isAfternoon || HALF_DAY_WORDS.am.includes(half))) return null;
  if (half === 'm' && hour !== NOON) return null;
  const isMidnight = hour === NOON && half === 'delanoche';
  const sinceTwelve = minute % (DAY_MINUTES / 2);
  return { minute: sinceTwelve + (isAfternoon && !isMidnight ? DAY_MINUTES / 2 : 0), clock: 12 };
}

/** The times in a cell such as "6:00 a 14:00" or "8-12 y 14-18", in order; none unless it is only that. */
export function splitSchedule(cell: string): string[] {
  const times = tidy(cell)
    .replace(/^de /i, '')
    .split(/ ?(?:[-–—/]|\b(?:a|to|hasta|y|and) (?=\d)) ?/i);
  return times.length % 2 === 0 && times.every(readTime) ? times : [];
}
