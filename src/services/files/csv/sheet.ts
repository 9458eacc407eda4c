import { DELIMITERS, SHEET_LIMITS, type Role } from '../../../config/csv';
import { LIMITS } from '../../../config/limits';
import { Problem } from '../../model/problem';
import { cached } from '../../payroll/core/memo';
import { isDayOff, keyOf, tidy } from './cells';
import { isPartialDate, readDate } from './dates';
import { nameColumn } from './labels';
import { refusal, rowsOf, type Row } from './rows';
import { readMinutes, splitSchedule } from './times';

/** The rows under one header, however often it is repeated. A label is empty where the file gives none. */
export type Table = { labels: string[]; width: number; rows: Row[] };

/** A file split into cells: what is above its first header, and then its rows in order. */
export type Sheet = { titles: Row[]; tables: Table[]; body: { row: Row; table: Table }[] };

/** A line of the file read with one delimiter. `offset` is where it starts. */
type Candidate = { row: Row; delimiter: string; offset: number; filled: number; isDated: boolean };

/** A quoted name may run on over further lines. */
const RUN_ON = 2000;
/** A header's first date is within this many rows of it. */
const BELOW_HEADER = 3;
const WEIGHTS: Partial<Record<Role, number>> = {
  date: SHEET_LIMITS.columns,
  kind: 1,
  hours: 1,
  hoursOfKind: 1,
  worked: 1,
  start: 1,
  end: 1,
  schedule: 1,
};

const columnsOf = ({ cells }: Row): string[] => cells.slice(0, SHEET_LIMITS.columns);
const filledIn = (row: Row): number => columnsOf(row).filter(Boolean).length;

const weightOf = (label: string): number => WEIGHTS[nameColumn(label).role ?? 'ignore'] ?? 0;
const isValue = (cell: string): boolean =>
  Boolean(readDate(cell)) ||
  isPartialDate(cell) ||
  readMinutes(cell) !== null ||
  splitSchedule(cell).length > 0;

/** Whether a row names the columns of those that follow it, as the header of a further block does. */
function isHeader(row: Row, following: Row[]): boolean {
  if (row.cells.some(isValue) || filledIn(row) < 2) return false;
  const names = columnsOf(row).filter((cell) => !isDayOff(cell));
  const isNamed =
    names.filter(weightOf).length > 1 || names.some((name) => /^(?:fecha|date)$/.test(keyOf(name)));
  const dateAt = columnsOf(row).findIndex((name) => nameColumn(name).role === 'date');
  return isNamed && following.some(({ cells }) => cells.some(readDate) || isPartialDate(cells[dateAt] ?? ''));
}

/** Each line is tried on its own, as a title above the header need not be valid CSV. */
function candidatesIn(text: string): Candidate[] {
  let next = 0;
  return text.split('\n', SHEET_LIMITS.headerLines).flatMap((line, index) => {
    const offset = next;
    next += line.length + 1;
    return DELIMITERS.filter((delimiter) => line.includes(delimiter)).flatMap((delimiter) => {
      const [row] = rowsOf(text.slice(offset, next + RUN_ON), delimiter, index + 1, 1);
      if (row?.line !== index + 1 || filledIn(row) < 2) return [];
      return { row, delimiter, offset, filled: filledIn(row), isDated: columnsOf(row).some(readDate) };
    });
  });
}

function best(candidates: Candidate[], score: (candidate: Candidate) => number): Candidate | undefined {
  const scores = candidates.map(score);
  return candidates[scores.indexOf(Math.max(2, ...scores))];
}

/** The line that names the most columns, or else the one above the first date, or else that of the date. */
function findStart(text: string): Candidate {
  const candidates = candidatesIn(text);
  const undated = candidates.filter(({ isDated }) => !isDated);
  const named = best(undated, ({ row }) => columnsOf(row).reduce((sum, label) => sum + weightOf(label), 0));
  if (named) {
    // The fullest header may be that of a later block.
    const above = candidates.filter((it) => it.delimiter === named.delimiter && it.offset < named.offset);
    const rows = above.map(({ row }) => row);
    return above.find(({ row }, at) => isHeader(row, rows.slice(at + 1, at + 1 + BELOW_HEADER))) ?? named;
  }

  const dated = candidates.filter(({ isDated }) => isDated);
  const commonest = best(
    dated,
    ({ delimiter }) => 1 + dated.filter((it) => it.delimiter === delimiter).length,
  );
  if (!commonest) throw new Problem('csvHeader', { line: candidates[0]?.row.line ?? 1 });
  const { delimiter, offset, filled } = commonest;
  const above = undated.filter((it) => it.delimiter === delimiter && it.offset < offset).pop();
  return above && above.filled >= filled - 1 ? above : commonest;
}

/** A header of two rows, where "Horas extra" is merged over "Diurnas" and "Nocturnas", as one. */
function joined(upper: Row, lower: Row | undefined): string[] | null {
  if (!lower || filledIn(lower) < 2 || columnsOf(lower).some((cell) => /^\d/.test(cell) || readDate(cell)))
    return null;
  if (!columnsOf(lower).some((cell, index) => cell && !upper.cells[index])) return null;
  let group = '';
  return columnsOf(upper.cells.length > lower.cells.length ? upper : lower).map((_cell, index) => {
    const [over = '', under = ''] = [upper.cells[index], lower.cells[index]];
    group = over || (under && group);
    const { role } = nameColumn(under);
    const standsAlone = role === 'date' || role === 'month' || role === 'year';
    return standsAlone ? under : `${group} ${under}`.trim();
  });
}

export function openSheet(file: string): Sheet {
  const text = file.replace(/^\ufeff?(?:sep=.)?/, '').replace(/\r\n?/g, '\n');
  const { row: first, delimiter, offset, isDated } = findStart(text);
  const titles = rowsOf(text.slice(0, offset), delimiter, 1, SHEET_LIMITS.headerLines);
  const all = rowsOf(text.slice(offset), delimiter, first.line, LIMITS.importRows + 3);

  const excess = all[LIMITS.importRows + 1];
  if (excess) throw refusal(excess, 'csvTooManyRows', '', { max: LIMITS.importRows });

  const tables = new Map<string, Table>();
  const body: Sheet['body'] = [];
  const tableOf = (labels: string[], { cells }: Row): Table =>
    cached(tables, labels.map(keyOf).join(), () => ({
      labels: labels.map(tidy),
      width: Math.max(labels.length, cells.length),
      rows: [],
    }));
  let table = isDated ? tableOf(columnsOf(first).fill(''), first) : undefined;
  for (let at = 0; at < all.length; at++) {
    const row = all[at] as Row;
    if (table && !isHeader(row, all.slice(at + 1, at + 1 + BELOW_HEADER))) {
      table.rows.push(row);
      body.push({ row, table });
      continue;
    }
    const twoRows = joined(row, all[at + 1]);
    table = tableOf(twoRows ?? columnsOf(row), row);
    if (twoRows) at++;
  }
  return { titles, tables: [...tables.values()], body };
}
