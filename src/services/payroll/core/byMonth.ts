import { monthOf, monthsOf, type Day, type Month, type Span } from './dates';

/** Dated records by month, in no order within one, so that nothing reads or rewrites months it does not need. */
export type ByMonth<T extends { date: Day }> = Readonly<Record<Month, readonly T[]>>;

export function groupByMonth<T extends { date: Day }>(records: readonly T[]): ByMonth<T> {
  const months: Record<Month, T[]> = {};
  for (const record of records) (months[monthOf(record.date)] ??= []).push(record);
  return months;
}

/** Months that neither list touches stay the same objects. */
export function withChanged<T extends { date: Day }>(
  months: ByMonth<T>,
  removed: readonly T[],
  added: readonly T[],
): ByMonth<T> {
  const [gone, come] = [groupByMonth(removed), groupByMonth(added)];
  const next: Record<Month, readonly T[]> = { ...months };
  for (const month of filledMonths(gone, come))
    next[month] = [
      ...(months[month] ?? []).filter((each) => !gone[month]?.includes(each)),
      ...(come[month] ?? []),
    ];
  return next;
}

export const allOf = <T extends { date: Day }>(months: ByMonth<T>): T[] => Object.values(months).flat();

export const datedIn = <T extends { date: Day }>(months: ByMonth<T>, span: Span): T[] =>
  monthsOf(span).flatMap(
    (month) => months[month]?.filter(({ date }) => date >= span.from && date <= span.to) ?? [],
  );

/** The months that hold any record, oldest first. */
export const filledMonths = (...collections: ByMonth<{ date: Day }>[]): Month[] =>
  [
    ...new Set(collections.flatMap((months) => Object.keys(months).filter((month) => months[month]?.length))),
  ].sort();
