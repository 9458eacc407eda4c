import { columnsOf, readSheet } from '../../src/services/files/csv/read';
import { openSheet } from '../../src/services/files/csv/sheet';

/** A sheet's reading as plain lists. `columns` answers for its first table. */
export function read(text, { columns, ...others } = {}) {
  const sheet = openSheet(text);
  const [table] = sheet.tables;
  const answers = { ...others, columns: columns && new Map([[table, columns]]) };
  const { rows, asks, ignored } = readSheet(sheet, answers);
  const all = rows.flatMap(({ records }) => records);
  const named = (list) => list.map(({ problem }) => `${problem.details.line} ${problem.code}`);
  return {
    ...columnsOf(table, answers),
    rows,
    asks,
    ignored,
    entries: all.filter((record) => 'type' in record),
    shifts: all.filter((record) => 'start' in record),
    skipped: rows.filter((it) => !it.problem && it.records.length === 0).map(({ row }) => row.line),
    bad: named(rows.filter((it) => it.problem && it.records.length === 0)),
    queried: named(rows.filter((it) => it.problem && it.records.length > 0)),
  };
}

/** Each record as a line of text, from a file that leaves nothing to ask and has only the `expected` problems. */
export function records(text, answers, expected = {}) {
  const { entries, shifts, asks, bad, queried } = read(text, answers);
  expect({ asks, bad, queried }).toEqual({ asks: {}, bad: [], queried: [], ...expected });
  return [
    ...entries.map(({ date, type, minutes, note }) => [date, type, minutes, note]),
    ...shifts.map((it) => [it.date, `${it.start}-${it.end}`, it.breakMinutes, it.extra && 'extra', it.note]),
  ].map((cells) => cells.filter(Boolean).join(' '));
}
