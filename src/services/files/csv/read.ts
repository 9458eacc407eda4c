import type { Role } from '../../../config/csv';
import { Problem } from '../../model/problem';
import { weekdayOf, type Day } from '../../payroll/core/dates';
import { perObject } from '../../payroll/core/memo';
import { clashesAmong, intervalOf } from '../../payroll/time/overlaps';
import { keyOf, once, tidy } from './cells';
import type { Meridiem } from './clock';
import { findColumns, type Columns } from './columns';
import { isTwoWay, orderShown, type TwoWayDate } from './dateOrder';
import { isWeekdayName, namesWeekday, type DateOrder } from './dates';
import { layoutOf, type Layout } from './layout';
import { dayLines, type DayLine } from './lines';
import { createRowReader, type KindAnswer, type SheetRecord } from './records';
import { refusal, type Row } from './rows';
import type { Sheet, Table } from './sheet';
import type { OpenTimes } from './shifts';

/** What the user has said about a sheet. Kinds, times and people go by their `key`. */
export type Answers = {
  columns?: ReadonlyMap<Table, Role[]>;
  dateOrder?: DateOrder;
  kinds?: ReadonlyMap<string, KindAnswer>;
  meridiem?: ReadonlyMap<string, Meridiem>;
  person?: string;
};

export type Name = { key: string; name: string };

/**
 * A row as it was read. With no records it is a day off, or with no date a subheading or a sum. A `problem` makes
 * it a bad row or, if it has records, one to query.
 */
export type ReadRow = { row: Row; date: Day | null; records: SheetRecord[]; problem?: Problem };

export type Reading = {
  /** In the file's order. */
  rows: ReadRow[];
  /** The names of the columns that were not read. */
  ignored: string[];
  /** What the user must still say. Meanwhile dates are read day first, and unknown kinds are left out. */
  asks: {
    columns?: Table;
    dateOrder?: TwoWayDate & { cell: string };
    kinds?: (Name & { hasTimes: boolean })[];
    meridiem?: OpenTimes;
    person?: Name[];
  };
};

const foundIn = perObject(findColumns);

export function columnsOf(table: Table, { columns }: Answers): Columns {
  const roles = columns?.get(table);
  return roles ? { roles, isSure: true } : foundIn(table);
}

function dateOf({ row, date, dateCell, period }: DayLine, order: DateOrder): Day {
  if (!date) throw refusal(row, period ? 'csvNoMonth' : dateCell ? 'csvDate' : 'csvMissingDate', dateCell);
  const day = date[order];
  if (!day) throw refusal(row, date.dayFirst || date.monthFirst ? 'csvMixedDates' : 'csvNoSuchDay', dateCell);
  return day;
}

/** Two shifts that overlap cannot both be right, and nothing says which is. */
function queryOverlaps(rows: ReadRow[]): void {
  const shifts = rows.flatMap((of) =>
    of.records.flatMap((it) => ('start' in it ? { ...intervalOf(it), of } : [])),
  );
  for (const [{ of: one }, { of: other }] of clashesAmong(shifts)) {
    one.problem ??= refusal(one.row, 'csvOverlap', '', { other: other.row.line });
    other.problem ??= refusal(other.row, 'csvOverlap', '', { other: one.row.line });
  }
}

/** Reads a sheet as far as the answers allow. A row that cannot be read costs that row alone. */
export function readSheet(sheet: Sheet, answers: Answers = {}): Reading {
  const unsure = sheet.tables.find((table) => !columnsOf(table, answers).isSure);
  if (unsure) return { rows: [], ignored: [], asks: { columns: unsure } };

  const asks: Reading['asks'] = {};
  const layouts = new Map(
    sheet.tables.map((table) => [table, layoutOf(table, columnsOf(table, answers).roles)]),
  );
  const { lines, skipped, aboveHeader } = dayLines(sheet, (table) => layouts.get(table) as Layout);
  const order = orderShown(lines, lines[0]?.layout.label('date') ?? '') ?? answers.dateOrder;
  const dayOf = ({ date }: DayLine): Day | null => date?.[order ?? 'dayFirst'] ?? null;
  const isMixed = lines.some((line) => !dayOf(line) && (line.date?.dayFirst || line.date?.monthFirst));

  const personKey = once(keyOf);
  const people = new Map(
    [...new Set(lines.map(({ person }) => person))].map((person) => [personKey(person), tidy(person)]),
  );
  if (people.size > 1 && answers.person === undefined)
    asks.person = [...people].map(([key, name]) => ({ key, name }));
  const own = lines.filter(({ person }) => (answers.person ?? personKey(person)) === personKey(person));

  const readers = new Map(
    [...layouts].map(([{ rows }, layout]) => [layout, createRowReader(layout, rows, answers)]),
  );
  const unknown = new Map<string, Name & { hasTimes: boolean }>();

  function doubtOfDate({ row, date, dateCell, period, weekday }: DayLine, day: Day): Problem | undefined {
    if (isMixed && date && isTwoWay(date)) return refusal(row, 'csvEitherDate', dateCell, { date: day });
    const isOtherDay = period && isWeekdayName(weekday) && !namesWeekday(weekday, weekdayOf(day));
    return isOtherDay ? refusal(row, 'csvWeekday', weekday, { date: day }) : undefined;
  }

  function read(line: DayLine): ReadRow {
    const { row, layout } = line;
    const date = dayOf(line);
    if (row.badQuotes) throw refusal(row, 'csvQuotes');
    const readRow = readers.get(layout) as ReturnType<typeof createRowReader>;
    const { records, doubt, ...open } = readRow(row, () => dateOf(line, order ?? 'dayFirst'));
    if (row.cells.slice(layout.width).some(Boolean)) throw refusal(row, 'csvExtraCells');
    if (!date || records.length + open.unknown.length === 0) return { row, date, records };

    if (!order && line.date && isTwoWay(line.date))
      asks.dateOrder ??= { ...line.date, cell: tidy(line.dateCell) };
    if (open.open) asks.meridiem ??= open.open;
    for (const name of open.unknown) {
      const key = keyOf(name);
      if (!unknown.has(key))
        unknown.set(key, { key, name: tidy(name), hasTimes: layout.stretches(row).length > 0 });
    }
    return {
      row,
      date,
      records,
      problem: records.length > 0 ? (doubt ?? doubtOfDate(line, date)) : undefined,
    };
  }

  function attempt(line: DayLine): ReadRow {
    try {
      return read(line);
    } catch (problem) {
      if (!(problem instanceof Problem)) throw problem;
      // Until the user says who they are, a bad row may be someone else's.
      return { row: line.row, date: dayOf(line), records: [], problem: asks.person ? undefined : problem };
    }
  }

  const rows = [
    ...aboveHeader.map((row) => ({ row, date: null, records: [], problem: refusal(row, 'csvAboveHeader') })),
    ...skipped.map((row) => ({ row, date: null, records: [] })),
    ...own.map(attempt),
  ].sort((a, b) => a.row.line - b.row.line);
  queryOverlaps(rows);
  if (unknown.size > 0) asks.kinds = [...unknown.values()];
  const ignored = [...layouts].flatMap(([{ labels }, { roles }]) =>
    labels.filter((label, at) => label && roles[at] === 'ignore'),
  );
  return { rows, ignored: [...new Set(ignored)], asks };
}
