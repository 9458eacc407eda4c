import { dayIn } from './days';
import type { Item2 } from './schema';

// Format 2 changed a series "from now on" by ending it and starting another. Format 3 dates its amounts.

type Change = { from: string; value: number };
type Item3 = Omit<Item2, 'since'> & { changes: Change[]; ground: null };

const startOf = ({ date, since }: Item2): string => (since !== null && since > date ? since : date);

const payDaysOf = ({ repeat, date }: Omit<Item2, 'since'>): number[] =>
  repeat === 'month' ? [Number(date.slice(8))] : [15, 31];

/** The days on which a series would fall in the month of a day and in the next. */
const paymentsNear = (series: Omit<Item2, 'since'>, day: string): string[] =>
  [0, 1].flatMap((monthsOn) => payDaysOf(series).map((number) => dayIn(day, number, monthsOn)));

/** The first payment of `next`, if it is the very one that `series` would have made had it gone on. */
function handover(series: Item3, start: string, next: Item2): string | undefined {
  const { until } = series;
  const isAlike =
    series.kind === next.kind &&
    series.name === next.name &&
    series.repeat === next.repeat &&
    payDaysOf(series)[0] === payDaysOf(next)[0];
  if (!isAlike || next.repeat === null || next.since === null || until === null || until < start) return;
  const first = paymentsNear(next, startOf(next)).find((day) => day >= startOf(next)) as string;
  const due = paymentsNear(series, until).find((day) => day > until);
  return first === due && first <= (next.until ?? first) ? first : undefined;
}

/** A series with `since` keeps its date, for the day of the month, and pays 0 until then. */
function alone(item: Item2): Item3 {
  const { since, ...fields } = item;
  const start = startOf(item);
  const wait = [
    { from: item.date, value: 0 },
    { from: start, value: item.amount },
  ];
  return { ...fields, changes: start > item.date ? wait : [], ground: null };
}

/** The same payments, with each series that was split made one again under its first id. */
export function migrateItems(items: Item2[]): Item3[] {
  const migrated = new Map(items.map((item) => [item, alone(item)]));
  const continuations = items
    .filter(({ since }) => since !== null)
    .sort((a, b) => Number(startOf(a) > startOf(b)) - Number(startOf(a) < startOf(b)));
  for (const next of continuations) {
    for (const [first, series] of migrated) {
      const from = handover(series, startOf(first), next);
      if (!from) continue;
      const isSame = next.amount === (series.changes.at(-1)?.value ?? series.amount);
      const changes = isSame ? series.changes : [...series.changes, { from, value: next.amount }];
      migrated.set(first, { ...series, changes, until: next.until });
      migrated.delete(next);
      break;
    }
  }
  return [...migrated.values()];
}
