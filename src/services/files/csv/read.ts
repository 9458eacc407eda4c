import type { Role } from '../../../config/csv';
import { addDays, type Day } from '../../payroll/core/dates';
import type { Shift, Work } from '../../payroll/job/facts';
import { keyOf, once, tidy } from './cells';
import { findColumns } from './columns';
import { isTwoWay, orderShown, type TwoWayDate } from './dateOrder';
import type { DateOrder } from './dates';
import { layoutOf } from './layout';
import { dayLines, type DayLine } from './lines';
import { readNote } from './notes';
import { createRowReader, type KindAnswer } from './records';
import { refusal } from './rows';
import type { Sheet } from './sheet';

export type Noted<T> = T & { note: string | null };

/** What the user has said about a sheet. Kinds and people go by their `key`. */
export type Answers = {
  columns?: Role[];
  dateOrder?: DateOrder;
  kinds?: ReadonlyMap<string, KindAnswer>;
  person?: string;
};

export type Name = { key: string; name: string };

export type Reading = {
  roles: Role[];
  entries: Noted<Work>[];
  /** `extra` is null where the sheet does not say. */
  shifts: Noted<Omit<Shift, 'extra'> & { extra: boolean | null }>[];
  /** The lines that hold no hours. */
  skipped: number[];
  /** Whether any shift leaves `extra` open. */
  hasPlainShifts: boolean;
  /** What the user must still say. Meanwhile dates are read day first, and unknown kinds are left out. */
  asks: {
    columns?: true;
    dateOrder?: TwoWayDate & { cell: string };
    kinds?: (Name & { hasTimes: boolean })[];
    person?: Name[];
  };
};

function dateOf({ row, date, dateCell }: DayLine, order: DateOrder): Day {
  if (!date) throw refusal(row, dateCell ? 'csvDate' : 'csvMissingDate', dateCell);
  const day = date[order];
  if (!day) throw refusal(row, date.dayFirst || date.monthFirst ? 'csvMixedDates' : 'csvNoSuchDay', dateCell);
  return day;
}

/** Reads a sheet as far as the answers allow, or throws a Problem that names the first bad line. */
export function readSheet(sheet: Sheet, answers: Answers = {}): Reading {
  const { roles, isSure } = answers.columns ? { roles: answers.columns, isSure: true } : findColumns(sheet);
  const reading: Reading = { roles, entries: [], shifts: [], skipped: [], hasPlainShifts: false, asks: {} };
  if (!isSure) return { ...reading, asks: { columns: true } };

  const layout = layoutOf(sheet, roles);
  const { lines, skipped } = dayLines(sheet, layout);
  const dates = lines.flatMap(({ date }) => date ?? []);
  const order = orderShown(dates, layout.label('date')) ?? answers.dateOrder;

  const personKey = once(keyOf);
  const people = new Map(
    [...new Set(lines.map(({ person }) => person))].map((person) => [personKey(person), tidy(person)]),
  );
  if (people.size > 1 && answers.person === undefined)
    reading.asks.person = [...people].map(([key, name]) => ({ key, name }));
  const own = lines.filter(({ person }) => (answers.person ?? personKey(person)) === personKey(person));

  const rows = own.map(({ row }) => row);
  const readRow = createRowReader(layout, rows, answers.kinds ?? new Map());
  const unknown = new Map<string, Name & { hasTimes: boolean }>();

  function add(line: DayLine): void {
    const { row } = line;
    if (row.badQuotes) throw refusal(row, 'csvQuotes');
    const recorded = readRow(row);
    if (row.cells.slice(sheet.width).some(Boolean)) throw refusal(row, 'csvExtraCells');
    if (recorded.work.length + recorded.shifts.length + recorded.unknown.length === 0) {
      skipped.push(row.line);
      return;
    }
    const date = dateOf(line, order ?? 'dayFirst');
    const note = readNote(row, layout.cell(row, 'note'));
    if (!order && line.date && isTwoWay(line.date))
      reading.asks.dateOrder ??= { ...line.date, cell: tidy(line.dateCell) };
    for (const name of recorded.unknown) {
      const key = keyOf(name);
      if (!unknown.has(key))
        unknown.set(key, { key, name: tidy(name), hasTimes: layout.stretches(row).length > 0 });
    }
    for (const work of recorded.work) reading.entries.push({ date, ...work, note });
    for (const { extra, ...times } of recorded.shifts) {
      const isPastMidnight = times.start < (recorded.shifts[0]?.start ?? '');
      reading.hasPlainShifts ||= extra === null;
      reading.shifts.push({ date: isPastMidnight ? addDays(date, 1) : date, ...times, extra, note });
    }
  }

  for (const line of own) {
    try {
      add(line);
    } catch (error) {
      // A bad row may be someone else's, unless its quotes have swallowed the rows below.
      if (!reading.asks.person || line.row.badQuotes) throw error;
    }
  }
  if (unknown.size > 0) reading.asks.kinds = [...unknown.values()];
  return { ...reading, skipped: skipped.sort((a, b) => a - b) };
}
