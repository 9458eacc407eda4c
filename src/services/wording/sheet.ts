import type { ReadRow } from '../files/csv/read';
import { textOf } from '../files/csv/rows';
import { minutesOf, type Hours, type Mode, type SheetPlan, type SheetPlans } from '../files/sheetPlan';
import { monthOf, yearOf, type Month } from '../payroll/core/dates';
import { sum } from '../payroll/core/money';
import { capitalised, formatDate, formatDayMonth, formatMonth, formatWeekday } from './format';
import { describeDuration, describeError, strings, t } from './i18n';
import { describeTimesAndBreak } from './shift';

// The words of a sheet's preview.

export const describeHours = (record: Hours): string =>
  [
    'type' in record ? t(`lines.${record.type}`) : describeTimesAndBreak(record),
    'type' in record ? describeDuration(record.minutes) : record.extra && t('shift.allExtra'),
    record.note,
  ]
    .filter(Boolean)
    .join(' · ');

export const describeRow = ({ row }: ReadRow): string =>
  t('sheet.row', { line: row.line, text: textOf(row) });

/** A row with a problem: its day if it has one, what is wrong, and what it says. */
export const describeQuery = (row: ReadRow): { label: string; hint: string } =>
  row.date
    ? {
        label: capitalised(formatWeekday(row.date, strings().locale)),
        hint: `${describeError(row.problem)}\n${describeRow(row)}`,
      }
    : { label: describeRow(row), hint: describeError(row.problem) };

function describeMonths(months: Month[]): string {
  const [from = '', to = from] = [months[0], months.at(-1)].map(
    (month) => month && formatMonth(month, strings().locale),
  );
  return from === to ? from : t('sheet.months', { from, to });
}

/** "Se agregan 96 h y se quitan 8 h". */
export function describeChange({ added, removed }: SheetPlan): string {
  const length = (records: Hours[]): string => describeDuration(sum(records.map(minutesOf)));
  const change = added.length ? (removed.length ? 'both' : 'adds') : removed.length ? 'removes' : 'none';
  return t(`sheet.changes.${change}`, { added: length(added), removed: length(removed) });
}

export const describeWorth = ({ worth: { months, before, after } }: SheetPlan): string =>
  t(before === after ? 'sheet.sameWorth' : 'sheet.worth', { months: describeMonths(months), before, after });

export const describeMode = (mode: Mode, { from, to }: SheetPlans['span']): string =>
  t(mode === 'dates' && from === to ? 'sheet.modes.date' : `sheet.modes.${mode}`, {
    from: (yearOf(from) === yearOf(to) ? formatDayMonth : formatDate)(from, strings().locale),
    to,
    months: describeMonths([monthOf(from), monthOf(to)]),
  });
