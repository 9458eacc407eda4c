import {
  FLAG_WORDS,
  HOUR_WORDS,
  MINUTE_WORDS,
  SHEET_LIMITS,
  SUM_WORDS,
  TYPE_WORDS,
  type Role,
} from '../../../config/csv';
import { LIMITS } from '../../../config/limits';
import { DAY_MINUTES, toMinutes } from '../../payroll/core/clockTime';
import { hasDigit, hasWord, isDayOff, keyOf, once, tidy, wordsOf } from './cells';
import { isWeekdayName, readDate } from './dates';
import { ideasOf, namesPaidHours, readKind } from './kinds';
import { isVague, nameColumn } from './labels';
import { layoutOf } from './layout';
import type { Row } from './rows';
import type { Table } from './sheet';
import { readMinutes, readTime, splitSchedule, unitOf } from './times';

/** `values` are the distinct things written in it on the rows that have a number. */
type Column = { label: string; values: string[]; role: Role | null; rank: number };

const SAMPLE_SIZE = 200;
const SHOWN_SAMPLES = 3;
const SINGLE: Role[] = [
  'date',
  'kind',
  'hours',
  'worked',
  'endDate',
  'person',
  'break',
  'weekday',
  'month',
  'year',
];

const SUM = new RegExp(`^(?:${SUM_WORDS.join('|')})\\b`, 'i');

function valuesIn({ rows }: Table, index: number, limit: number): string[] {
  const values = new Set<string>();
  for (const { cells, source } of rows) {
    const cell = cells[index] ?? '';
    if (cell && !values.has(cell) && hasDigit(source) && !cells.some((each) => SUM.test(each)))
      values.add(cell);
    if (values.size >= limit) break;
  }
  return [...values];
}

/** Each column that holds anything, with a few of its cells to know it by. */
export const samplesOf = (table: Table): { index: number; label: string; samples: string[] }[] =>
  table.labels
    .map((label, index) => ({ index, label, samples: valuesIn(table, index, SHOWN_SAMPLES).map(tidy) }))
    .filter(({ label, samples }) => label || samples.length > 0);

const mostly = ({ values }: Column, test: (cell: string) => unknown): boolean =>
  values.length > 0 && values.filter((cell) => test(cell)).length * 2 >= values.length;

const holdsHours = (column: Column): boolean =>
  mostly(
    column,
    (cell) => (readMinutes(cell, unitOf(column.label)) ?? Infinity) <= toMinutes(LIMITS.hours.max),
  );

const fitsADay = (cell: string): boolean => (readMinutes(cell) ?? Infinity) <= DAY_MINUTES;

const holdsKinds = ({ values }: Column): boolean =>
  values.some((cell) => ideasOf(cell)?.size || readKind(cell));

/** Whether these columns are enough to read a row. */
export function isReadable(table: Table, roles: readonly Role[]): boolean {
  const has = (role: Role): boolean => roles.includes(role);
  const hasTimes = has('schedule') || (has('start') && has('end'));
  const isRepeated = SINGLE.some((role) => roles.indexOf(role) !== roles.lastIndexOf(role));
  // A clocking machine writes the date in the same cell as the time.
  const isDated = has('date') || valuesIn(table, roles.indexOf('start'), SHOWN_SAMPLES).some(readDate);
  return !isRepeated && isDated && (hasTimes || has('hours') || has('hoursOfKind'));
}

/** Yes and no, or 0 and 1 under a name that does not say they are hours. */
function isFlag({ label, values }: Column): boolean {
  const saysHours = Boolean(unitOf(label)) || namesPaidHours(label);
  const isMark = (cell: string): boolean =>
    FLAG_WORDS.includes(keyOf(cell)) || (!saysHours && /^[01]$/.test(cell));
  return values.length > 0 && values.every(isMark);
}

/** "12:30" or "1 p. m." is when a break began, not how long it was. */
const isTimeOfBreak = (cell: string): boolean =>
  Boolean(readTime(cell)) &&
  (/\D/.test(cell) || (Number(cell) >= 11 && Number(cell) <= 14)) &&
  (readMinutes(cell) ?? Infinity) > toMinutes(SHEET_LIMITS.breakHours);

/** "Minutos" beside "Horas", or "HED min" beside "HED horas". */
function continues(label: string, left = ''): boolean {
  const named = wordsOf(left);
  const isShared = (word: string): boolean => MINUTE_WORDS.includes(word) || named.includes(word);
  return unitOf(label) === 'minutes' && unitOf(left) !== 'minutes' && wordsOf(label).every(isShared);
}

const MAY_HAVE_MINUTES: (Role | null)[] = ['hours', 'hoursOfKind', 'worked', 'start', 'end'];

/** A name is believed only as far as the cells under it agree. */
function checked(column: Column, left: Column | undefined): Role | null {
  const { role, label, values } = column;
  const isWords = values.length > 0 && !values.some((cell) => readMinutes(cell) !== null);
  if (role !== 'note' && role !== 'kind' && mostly(column, (cell) => isWeekdayName(keyOf(cell))))
    return 'weekday';
  if (MAY_HAVE_MINUTES.includes(left?.role ?? null) && continues(label, left?.label)) return 'minutes';
  if ((role === 'hoursOfKind' || isVague(label) || (label && !role)) && isFlag(column)) return 'ignore';
  if (role === 'hours' && isVague(label) && isWords) return holdsKinds(column) ? 'kind' : 'ignore';
  if (role === 'hoursOfKind' && isWords && !values.some(hasDigit)) return 'ignore';
  // A bare "Total" or "Recargo" may be of pesos.
  if (
    (role === 'worked' || isVague(label)) &&
    !unitOf(label) &&
    values.length > 0 &&
    !mostly(column, fitsADay)
  )
    return 'ignore';
  if (role === 'break' && unitOf(label) !== 'minutes' && values.some(isTimeOfBreak)) return 'breakStart';
  if (role === 'schedule' && !values.some((cell) => splitSchedule(cell).length)) return null;
  return role ?? (label && wordsOf(label).length === 0 ? 'ignore' : null);
}

/**
 * Beside times, a "Tipo" that says nothing of hours holds remarks. So does "Novedad", unless it names paid hours:
 * mostly if a column gives their length, and otherwise on every row with a start.
 */
function holdsRemarks(column: Column, columns: Column[], { rows }: Table): boolean {
  if (hasWord(column.label, TYPE_WORDS)) return !mostly(column, (cell) => ideasOf(cell) ?? readKind(cell));
  if (columns.some(({ role }) => role === 'hours')) return !mostly(column, namesPaidHours);
  const [own, start] = [
    columns.indexOf(column),
    columns.findIndex(({ role }) => role === 'start' || role === 'schedule'),
  ];
  return rows.some(({ cells }) => hasDigit(cells[start] ?? '') && !namesPaidHours(cells[own] ?? ''));
}

/** `either` is for a table with both times and hours by kind, which would count twice if both were read. */
export type Columns = { roles: Role[]; isSure: boolean; either?: Record<'times' | 'hours', Role[]> };

function eitherOf(table: Table, roles: Role[]): Columns['either'] {
  const layout = layoutOf(table, roles);
  const timed = table.rows.filter((row) => layout.stretches(row).some(([start]) => hasDigit(start)));
  const isWide = layout.has('hoursOfKind');
  const kindOf = once(readKind);
  const hasKind = (row: Row): boolean =>
    layout.amounts(row).some(({ name, minutes }) => minutes && (isWide || kindOf(name)));
  // In a list of overtime, each row's times are those of its hours.
  if (!(isWide || timed.some((row) => !layout.cell(row, 'kind'))) || !timed.some(hasKind)) return undefined;
  const without = (...dropped: Role[]): Role[] =>
    roles.map((role) => (dropped.includes(role) ? 'ignore' : role));
  return {
    times: without('hoursOfKind', 'hours', 'kind'),
    hours: without('end', 'schedule', 'worked', ...(layout.has('date') ? (['start'] as const) : [])),
  };
}

/** What each column holds, and whether the file leaves no doubt of it. */
export function findColumns(table: Table): Columns {
  const named = table.labels.map((label, index): Column => {
    const values = valuesIn(table, index, SAMPLE_SIZE).filter((cell) => !isDayOff(cell));
    return { label, values, ...nameColumn(label) };
  });
  const columns = named.map((column, index) => ({ ...column, role: checked(column, named[index - 1]) }));
  const all = (role: Role | null): Column[] =>
    columns.filter((column) => column.role === role).sort((a, b) => a.rank - b.rank);
  const has = (role: Role): boolean => all(role).length > 0;
  const give = (role: Role, chosen: (Column | undefined)[]): void =>
    chosen.forEach((column) => column && (column.role = role));
  let isSure = true;
  /** A role that no name gives is offered to the user from what the cells hold. */
  function propose(role: Role, column: Column | undefined): void {
    give(role, [column]);
    isSure &&= !column;
  }

  const hasTimes = has('schedule') || (has('start') && has('end'));
  give('ignore', all('note').slice(1));
  if (has('schedule') || (hasTimes && all('start').some(({ values }) => values.length)))
    give(
      'note',
      all('kind').filter((column) => holdsRemarks(column, columns, table)),
    );

  const isWide = !(has('kind') && (has('hours') || has('worked'))) && has('hoursOfKind');
  if (isWide && (!hasTimes || all('hoursOfKind').some(holdsHours))) {
    // Beside columns of each kind of overtime, "Horas extra" is their sum.
    const isTheirSum = ({ label }: Column): boolean =>
      all('hoursOfKind').some((it) =>
        [...(ideasOf(label) ?? [])].every((idea) => ideasOf(it.label)?.has(idea)),
      );
    const vague = all('hours').filter((column) => isVague(column.label));
    const unnamed = all(null).filter((column) => column.label && holdsHours(column));
    give('hoursOfKind', [...vague.filter((column) => !isTheirSum(column)), ...unnamed]);
    if (!hasTimes && !has('worked')) give('worked', all('hours').slice(0, 1));
    give('ignore', [...all('hours'), ...all('kind')]);
  } else {
    if (!hasTimes && all('hoursOfKind').some(holdsHours)) isSure = false;
    give('ignore', all('hoursOfKind'));
    if (!has('kind') && hasTimes)
      propose(
        'kind',
        all(null).find((column) => mostly(column, namesPaidHours)),
      );
    if (!has('kind') && !hasTimes) {
      propose('kind', [...all(null), ...all('note'), ...all('ignore')].find(holdsKinds));
      if (!has('kind'))
        give(
          'hoursOfKind',
          all('hours').filter(({ label }) => isVague(label)),
        );
      if (has('hoursOfKind')) give('ignore', all('hours'));
    }
    // Beside a kind and its hours, "Recargo" is their rate.
    if (has('kind') && all('hours').some(({ label }) => hasWord(label, HOUR_WORDS)))
      give(
        'ignore',
        all('hours').filter(({ label }) => !unitOf(label) && ideasOf(label)?.has('surcharge')),
      );
    if (!has('hours') && has('kind')) give('hours', all('worked').slice(0, 1));
  }

  for (const role of SINGLE) {
    const [first, ...others] = all(role);
    if (others[0]?.rank === first?.rank && first && ['date', 'kind', 'hours'].includes(role)) isSure = false;
    give(role === 'hours' ? 'worked' : 'ignore', others);
  }

  const holdsDates = (column: Column): boolean => mostly(column, readDate);
  if (!all('date').some(({ values }) => values.some(readDate)) && !has('month')) {
    const dated = all(null).find(holdsDates);
    if (dated) give('ignore', all('date'));
    propose('date', dated);
  }
  if (!hasTimes && !has('hours') && !has('hoursOfKind')) {
    const [start, end] = all(null).filter((column) =>
      mostly(column, (cell) => /\D/.test(cell) && readTime(cell)),
    );
    if (end && !has('kind')) {
      propose('start', start);
      propose('end', end);
    } else if (has('worked')) give('hours', all('worked'));
    else propose('hours', all(null).find(holdsHours));
  }

  const roles = columns.map(({ role }) => role ?? 'ignore');
  if (!isSure || !isReadable(table, roles)) return { roles, isSure: false };
  const either = hasTimes ? eitherOf(table, roles) : undefined;
  return { roles: either?.times ?? roles, isSure: !either, either };
}
