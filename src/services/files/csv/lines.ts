import { HEADING_WORDS, PERSON_WORDS, SUM_WORDS } from '../../../config/csv';
import { hasDigit, hasWord, keyOf, once, tidy, wordsOf } from './cells';
import { isPartialDate, readDate, type WrittenDate } from './dates';
import { readKind } from './kinds';
import type { Amount, Layout } from './layout';
import { completeDates, periodIn, type Period } from './period';
import type { Row } from './rows';
import type { Sheet, Table } from './sheet';
import { readTime } from './times';

/** A row about a day. `date` is null if its cell is no date. */
export type DayLine = {
  row: Row;
  layout: Layout;
  dateCell: string;
  date: WrittenDate | null;
  weekday: string;
  person: string;
  /** The title above it, if its date lacks a month or a year. */
  period?: Period;
};

/** The running sum of each kind, in the whole sheet and since the last row of sums. */
function createSums(): {
  add: (amount: Amount) => void;
  matches: (amount: Amount) => boolean;
  cut: () => void;
} {
  const [whole, part] = [new Map<string, number>(), new Map<string, number>()];
  return {
    add: ({ name, minutes }) =>
      [whole, part].forEach((sums) => sums.set(name, (sums.get(name) ?? 0) + (minutes ?? 0))),
    matches: ({ name, minutes }) =>
      [whole, part].some((sums) => Math.abs((sums.get(name) ?? Infinity) - (minutes ?? 0)) <= 1),
    cut: () => part.clear(),
  };
}

/** The name in a heading such as "Empleado: Ana". */
function personIn({ cells }: Row): string | null {
  const [first = '', second = ''] = cells.filter(Boolean).map(tidy);
  const [label = '', name = ''] = first.split(':');
  if (!PERSON_WORDS.includes(wordsOf(label)[0] ?? '') || hasWord(second, ['fecha', 'date'])) return null;
  return name.trim() || second || first;
}

function dateCellOf(row: Row, layout: Layout): string {
  const cell = layout.cell(row, layout.has('date') ? 'date' : 'start');
  const [month, year] = [layout.cell(row, 'month'), layout.cell(row, 'year')];
  if (!/^\d\d?$/.test(cell) || !month) return cell;
  return year ? `${year.length === 2 ? `20${year}` : year}-${month}-${cell}` : `${cell} ${month}`;
}

type Sorted = { lines: DayLine[]; skipped: Row[]; aboveHeader: Row[] };

/** Parts the rows about days from subheadings, sums and signatures, and fills in merged cells. */
export function dayLines({ titles, tables, body }: Sheet, layoutOf: (table: Table) => Layout): Sorted {
  const dateOf = once(readDate);
  const isPartial = once(isPartialDate);
  const isSumWord = once((cell) => hasWord(cell, SUM_WORDS));
  const weekdayKey = once(keyOf);
  const sums = createSums();
  const lines: DayLine[] = [];
  const skipped: Row[] = [];
  let person = titles.flatMap((row) => personIn(row) ?? []).at(-1) ?? '';
  let period = periodIn(titles);
  let above: DayLine | undefined;
  let isInSummary = false;

  // A sort that took the header along leaves hours above it, which must not pass for a title.
  const first = layoutOf(tables[0] as Table);
  const aboveHeader = titles.filter(
    (row) =>
      dateOf(dateCellOf(row, first)) &&
      (first.amounts(row).some(({ minutes }) => minutes) ||
        first.stretches(row).some((pair) => pair.every(readTime))),
  );

  function sortUndated(row: Row, layout: Layout, dateCell: string): 'day' | 'sum' | 'text' {
    const kind = layout.cell(row, 'kind');
    const hasTimes = layout.stretches(row).some(([start]) => readTime(start));
    const amounts = layout.amounts(row).filter(({ minutes }) => minutes);
    const labels = kind || hasTimes ? [dateCell, kind, layout.cell(row, 'person')] : row.cells;
    if (labels.some(isSumWord)) return 'sum';
    if (hasTimes) return 'day';
    if (amounts.length === 0) {
      const isMistyped = readKind(kind) && layout.amounts(row).some(({ minutes }) => minutes === null);
      return isMistyped ? 'day' : 'text';
    }
    const isPlainDate = /^\d[\d/.-]*$/.test(tidy(dateCell));
    if (isPlainDate) return 'day';
    if (isInSummary || (!layout.has('hoursOfKind') && !kind && layout.has('kind'))) return 'sum';
    if (!layout.has('kind') && !layout.has('hoursOfKind') && layout.has('start')) return 'sum';
    if (hasWord(dateCell, HEADING_WORDS) && !readKind(kind)) return 'text';
    const mayBeSum = kind ? row.followsGap : !layout.cell(row, 'note') && !hasDigit(dateCell);
    return mayBeSum && amounts.every(sums.matches) ? 'sum' : 'day';
  }

  for (const { row, table } of body) {
    const layout = layoutOf(table);
    const dateCell = dateCellOf(row, layout);
    const date = dateOf(dateCell);
    const isDated = date !== null || isPartial(dateCell);
    const isDatedSum = isDated && isSumWord(layout.cell(row, 'kind')) && layout.stretches(row).length === 0;
    const sort = row.badQuotes
      ? 'day'
      : isDatedSum
        ? 'sum'
        : isDated
          ? 'day'
          : sortUndated(row, layout, dateCell);
    if (sort !== 'day') {
      skipped.push(row);
      if (sort === 'sum') sums.cut();
      isInSummary ||= sort === 'sum';
      above = undefined;
      if (sort === 'sum' || (dateCell && keyOf(dateCell) === keyOf(layout.label('date')))) continue;
      person = layout.cell(row, 'person') || (personIn(row) ?? person);
      period = periodIn([row], period);
      continue;
    }
    person = `${layout.cell(row, 'person')} ${layout.cell(row, 'surname')}`.trim() || person;
    const weekday = date?.weekday || weekdayKey(layout.cell(row, 'weekday'));
    const isMerged = /^["”]?$/.test(dateCell);
    above =
      isMerged && above?.layout === layout
        ? { ...above, row, person }
        : { row, layout, dateCell, date, weekday, person, period: isDated && !date ? period : undefined };
    lines.push(above);
    isInSummary = false;
    layout.amounts(row).forEach(sums.add);
  }
  return { lines: completeDates(lines), skipped, aboveHeader };
}
