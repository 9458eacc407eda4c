import { PARTS_OF_DAY, type Role } from '../../../config/csv';
import { DAY_MINUTES, HOUR_MINUTES } from '../../payroll/core/clockTime';
import { pad } from '../../payroll/core/dates';
import { perObject } from '../../payroll/core/memo';
import { isDayOff, keyOf, once, wordsOf } from './cells';
import type { Row } from './rows';
import type { Table } from './sheet';
import { readMinutes, readTime, splitSchedule, unitOf } from './times';

/** A cell of hours. `minutes` is 0 for a day off, and null for what is no length of time. */
export type Amount = { name: string; cell: string; index: number; minutes: number | null };

/** Finds a row's cells by what they hold. */
export type Layout = {
  roles: readonly Role[];
  width: number;
  has: (role: Role) => boolean;
  label: (role: Role) => string;
  cell: (row: Row, role: Role) => string;
  /** The hours under a role, with the name of their kind. */
  amount: (row: Row, role: Role) => Amount | undefined;
  /** The hours that may become entries. */
  amounts: (row: Row) => Amount[];
  /** The start and end of each stretch of work, as written. */
  stretches: (row: Row) => [string, string][];
  /** The hour around which the row's work starts, where its column or its shift is named, as "Tarde". */
  usualStart: (row: Row) => number | undefined;
  /** Its notes and remarks. */
  note: (row: Row) => string;
};

/** A column's letter in a spreadsheet. */
export const letterOf = (index: number): string =>
  (index < 26 ? '' : letterOf(Math.floor(index / 26) - 1)) + String.fromCharCode(65 + (index % 26));

/** Hours and their minutes as one cell. The minutes may also repeat the hours, as in "1,5" and "90". */
function withMinutes(hours = '', minutes = ''): string {
  const whole = isDayOff(hours) ? 0 : readMinutes(hours);
  const count = isDayOff(minutes) ? 0 : readMinutes(minutes, 'minutes');
  if (count === 0 || whole === null || count === whole) return hours;
  if (count === null || whole % HOUR_MINUTES || (whole && count >= HOUR_MINUTES))
    return `${hours} + ${minutes}`;
  return `${Math.floor((whole + count) / HOUR_MINUTES)}:${pad(count % HOUR_MINUTES)}`;
}

export function layoutOf({ labels, width }: Table, roles: readonly Role[]): Layout {
  const placesOf = once((role) => roles.flatMap((each, index) => (each === role ? index : [])));
  const cell = (row: Row, role: Role): string => row.cells[placesOf(role)[0] ?? -1] ?? '';
  const textAt = ({ cells }: Row, index: number): string =>
    roles[index + 1] === 'minutes' ? withMinutes(cells[index], cells[index + 1]) : (cells[index] ?? '');
  const readers = labels.map((label) => {
    const unit = unitOf(label);
    return once((text) => (isDayOff(text) ? 0 : readMinutes(text, unit)));
  });
  const names = labels.map((label, index) =>
    label && labels.indexOf(label) === labels.lastIndexOf(label)
      ? label
      : `${label} [${letterOf(index)}]`.trim(),
  );
  const schedules = once(splitSchedule);
  const isBlank = once((text) => isDayOff(text) || /^0+(?:[:.,]00?)*$/.test(text));
  const isMidnight = once((text) => readTime(text)?.minute === 0);
  const hourNamed = once((text) => PARTS_OF_DAY.get(keyOf(text)));
  const labelHours = labels.map((label) => wordsOf(label).map(hourNamed).find(Boolean));
  // "Mañana" comes before "Tarde", wherever their columns are.
  const [starts, ends] = (['start', 'end'] as const).map((role) =>
    [...placesOf(role)].sort((a, b) => (labelHours[a] && labelHours[b] ? labelHours[a] - labelHours[b] : 0)),
  ) as [number[], number[]];
  const listed = starts.flatMap((start, pair) => [start, ends[pair] ?? -1]);

  function amountAt(row: Row, index: number): Amount {
    const text = textAt(row, index);
    const isOwnKind = roles[index] === 'hoursOfKind' || placesOf('kind').length === 0;
    const name = isOwnKind ? (names[index] as string) : cell(row, 'kind');
    return { name, cell: text, index, minutes: readers[index]?.(text) ?? null };
  }

  function stretches(row: Row): [string, string][] {
    const schedule = cell(row, 'schedule');
    const times =
      listed.length > 0
        ? listed.map((index) => textAt(row, index))
        : schedules(schedule).length > 0
          ? schedules(schedule)
          : [schedule, schedule];
    const pairs = times.flatMap((start, at): [string, string][] =>
      at % 2 ? [] : [[start, times[at + 1] ?? '']],
    );
    // A template fills the days off with 00:00, so only the row's total can make a whole day of that.
    const filled = pairs.filter(
      ([start, end]) => !(isBlank(start) && isBlank(end)) && !(start === end && isMidnight(start)),
    );
    if (
      filled.length === 0 &&
      isMidnight(times[0] ?? '') &&
      totalPlaces.some((index) => (amountAt(row, index).minutes ?? 0) > DAY_MINUTES / 2)
    )
      return pairs.slice(0, 1);
    const [first, second] = filled;
    // Someone who takes no break fills in only the first start and the last end.
    const isUnbroken = filled.length === 2 && first && second && isBlank(first[1]) && isBlank(second[0]);
    return isUnbroken ? [[first[0], second[1]]] : filled;
  }

  const hourPlaces = [...placesOf('hours'), ...placesOf('hoursOfKind')];
  const totalPlaces = [...placesOf('hours'), ...placesOf('worked')];
  const namePlaces = [...placesOf('kind'), ...placesOf('ignore')];
  const timePlaces = [...listed, ...placesOf('schedule')];
  const stretchesOf = perObject(stretches);
  const hasTimes = roles.includes('schedule') || (roles.includes('start') && roles.includes('end'));
  return {
    roles,
    width,
    has: (role) => placesOf(role).length > 0,
    label: (role) => labels[placesOf(role)[0] ?? -1] ?? '',
    cell,
    amount: (row, role) => placesOf(role).map((index) => amountAt(row, index))[0],
    amounts: (row) => hourPlaces.map((index) => amountAt(row, index)),
    stretches: (row) => (hasTimes && timePlaces.some((index) => row.cells[index]) ? stretchesOf(row) : []),
    usualStart: (row) =>
      labelHours[starts.find((index) => !isBlank(textAt(row, index))) ?? -1] ??
      namePlaces.map((index) => hourNamed(row.cells[index] ?? '')).find(Boolean),
    note: (row) =>
      placesOf('note')
        .flatMap((index) => row.cells[index] || [])
        .join(' · '),
  };
}
