import { unparse } from 'papaparse';
import type { Strings } from '../../../config/strings/es';
import { toHours } from '../../payroll/core/clockTime';
import { compareDates, weekdayOf } from '../../payroll/core/dates';
import { workedMinutesOf, type Shift, type Work } from '../../payroll/job/facts';
import { once } from './cells';
import { writeNote } from './notes';
import type { Noted } from './records';

export type ValuedRecord = { record: Noted<Work> | Noted<Shift>; amount: number };

/** Without this mark Excel does not read the file as UTF-8, and garbles its accents. */
const BYTE_ORDER_MARK = '\ufeff';
const COLUMNS = ['date', 'weekday', 'kind', 'hours', 'start', 'end', 'break', 'note', 'value'] as const;
const SHIFT_COLUMNS: string[] = ['start', 'end', 'break'];

type Cells = Partial<Record<(typeof COLUMNS)[number], string | number>>;

/** A job's hours as a spreadsheet in that language opens them, oldest first. */
export function writeHoursCsv(
  rows: readonly ValuedRecord[],
  { csv, lines, locale }: Pick<Strings, 'csv' | 'lines' | 'locale'>,
): string {
  // Two decimals tell every minute apart.
  const hours = (minutes: number): string =>
    String(Number(toHours(minutes).toFixed(2))).replace('.', locale.decimalMark);

  const own = (record: ValuedRecord['record']): Cells =>
    'type' in record
      ? { kind: lines[record.type], hours: hours(record.minutes) }
      : {
          kind: record.extra ? csv.extraShift : csv.shift,
          hours: hours(workedMinutesOf(record)),
          start: record.start,
          end: record.end,
          break: record.breakMinutes,
        };

  const noteCell = once(writeNote);
  const hasShifts = rows.some(({ record }) => 'start' in record);
  const columns = COLUMNS.filter((column) => hasShifts || !SHIFT_COLUMNS.includes(column));
  const data = [...rows]
    .sort((a, b) => compareDates(a.record.date, b.record.date))
    .map(({ record, amount: value }) => {
      // The weekday settles the order of the dates after a spreadsheet has rewritten them.
      const weekday = locale.weekdays[weekdayOf(record.date) - 1];
      const cells: Cells = {
        date: record.date,
        weekday,
        ...own(record),
        note: noteCell(record.note ?? ''),
        value,
      };
      return columns.map((column) => cells[column] ?? '');
    });
  const header = columns.map((column) => csv.columns[column]).join(csv.delimiter);
  const body = unparse(data, {
    delimiter: csv.delimiter,
    quotes: columns.map((column) => column === 'note'),
  });
  return `${BYTE_ORDER_MARK}${header}\r\n${body}\r\n`;
}
