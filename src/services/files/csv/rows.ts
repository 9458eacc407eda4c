import { parse } from 'papaparse';
import { Problem, type ProblemCode, type ProblemDetails } from '../../model/problem';
import { tidy } from './cells';

export type Row = {
  cells: string[];
  source: string;
  /** The line of the file on which it starts. */
  line: number;
  badQuotes: boolean;
  /** An empty row comes just before it. */
  followsGap: boolean;
};

const QUOTED_LENGTH = 40;

export const refusal = ({ line }: Row, code: ProblemCode, cell = '', details?: ProblemDetails): Problem =>
  new Problem(code, { ...details, line, value: tidy(cell).slice(0, QUOTED_LENGTH) });

function split(text: string, delimiter: string, firstLine: number, limit: number): Row[] {
  const rows: Row[] = [];
  let start = 0;
  let line = firstLine;
  let followsGap = false;
  parse<string[]>(text, {
    delimiter,
    newline: '\n',
    step: ({ data, errors, meta }, parser) => {
      const source = text.slice(start, meta.cursor);
      const cells = data.map((cell) => cell.trim());
      const isEmpty = !cells.some(Boolean);
      if (!isEmpty) rows.push({ cells, source, line, badQuotes: errors.length > 0, followsGap });
      followsGap = isEmpty;
      line += source.split('\n').length - 1;
      start = meta.cursor;
      if (rows.length >= limit) parser.abort();
    },
  });
  return rows;
}

/** Excel set to another separator opens a file in one column, and saves each line as one quoted cell. */
function unwrapped(row: Row, delimiter: string): Row {
  const [only = '', ...others] = row.cells;
  if (row.badQuotes || !only.includes(delimiter) || others.some(Boolean)) return row;
  const [inner, another] = split(only, delimiter, row.line, 2);
  return inner && !another ? { ...inner, followsGap: row.followsGap } : row;
}

/** A quote that is never closed takes in the lines below it, which are then read one by one. */
const released = (row: Row, delimiter: string, limit: number): Row[] =>
  row.badQuotes
    ? row.source.split('\n', limit).flatMap((text, index) => split(text, delimiter, row.line + index, 1))
    : [row];

/** What a row says, short enough to show. */
export const textOf = ({ cells }: Row): string => tidy(cells.filter(Boolean).join(' · '));

/** The first `limit` rows that hold anything. */
export const rowsOf = (text: string, delimiter: string, firstLine: number, limit: number): Row[] =>
  split(text, delimiter, firstLine, limit)
    .flatMap((row) => released(row, delimiter, limit))
    .map((row) => unwrapped(row, delimiter));
