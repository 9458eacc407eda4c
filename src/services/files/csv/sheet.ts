import { DELIMITERS, SHEET_LIMITS, type Role } from '../../../config/csv';
import { LIMITS } from '../../../config/limits';
import { Problem } from '../../model/problem';
import { tidy } from './cells';
import { readDate } from './dates';
import { nameColumn } from './labels';
import { refusal, rowsOf, type Row } from './rows';

/** A file split into cells. `labels` are the columns' names, which are empty where it gives none. */
export type Sheet = { labels: string[]; width: number; titles: Row[]; rows: Row[] };

/** A line of the file read with one delimiter. `offset` is where it starts. */
type Candidate = { row: Row; delimiter: string; offset: number; filled: number; isDated: boolean };

/** A quoted name may run on over further lines. */
const RUN_ON = 2000;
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
  const named = best(undated, ({ row }) =>
    columnsOf(row).reduce((sum, label) => sum + (WEIGHTS[nameColumn(label).role ?? 'ignore'] ?? 0), 0),
  );
  if (named) return named;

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
  const text = file.replace(/^\ufeff/, '').replace(/\r\n?/g, '\n');
  const { row: first, delimiter, offset, isDated } = findStart(text);
  const titles = rowsOf(text.slice(0, offset), delimiter, 1, SHEET_LIMITS.headerLines);
  const all = rowsOf(text.slice(offset), delimiter, first.line, LIMITS.importRows + 3);

  const twoRows = isDated ? null : joined(first, all[1]);
  const rows = all.slice(isDated ? 0 : twoRows ? 2 : 1);
  const excess = rows[LIMITS.importRows];
  if (excess) throw refusal(excess, 'csvTooManyRows', '', { max: LIMITS.importRows });

  const labels = (twoRows ?? columnsOf(first)).map((label) => (isDated ? '' : tidy(label)));
  return { labels, width: Math.max(labels.length, first.cells.length), titles, rows };
}
