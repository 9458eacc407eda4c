import { HOUR_TYPES } from '../core/concepts';
import { contains, monthsOf, monthSpan, type Day, type Month, type Span } from '../core/dates';
import { cached, perObject } from '../core/memo';
import { sumOf } from '../core/money';
import type { Employment } from '../job/employment';
import type { Shift, Work } from '../job/facts';
import { termsOn } from '../job/terms';
import type { Part, TimeKind } from '../time/classify';
import { asWorked, entriesOfMonth, shiftsOfMonth, type Worked } from '../time/worked';
import { factorOf, hourOn, priceOf, type Hour } from './hourValue';

export type ValuedPart = Part & { hour: Hour; factor: number; amount: number };

/** An entry or shift with its value. */
export type Logged<T extends Work | Shift = Work | Shift> = {
  record: T;
  parts: ValuedPart[];
  amount: number;
};

type Tariff = { hour: Hour; factors: Record<TimeKind, number> };
type Totals = Partial<Record<TimeKind, number>>;

/** What time is worth under one law, one job's terms and one way of paying. It remembers what it has valued. */
type Pricer = { value: (worked: Worked) => Logged; totalsOf: (list: readonly Worked[]) => Totals };

const KINDS: TimeKind[] = ['ordinary', ...HOUR_TYPES];

function createPricer(employment: Employment): Pricer {
  const { job, law } = employment;
  // Days under the same values and terms share a tariff.
  const shared = perObject((_parameters: object) => new Map<object, Tariff>());
  const days = new Map<Day, Tariff>();
  const tariffFrom = (day: Day): Tariff => ({
    hour: hourOn(employment, day),
    factors: Object.fromEntries(
      KINDS.map((kind) => [kind, factorOf(kind, job.sundayPay, law.on(day)).factor]),
    ) as Tariff['factors'],
  });
  const tariffOn = (day: Day): Tariff =>
    days.get(day) ??
    cached(days, day, () => cached(shared(law.on(day)), termsOn(job, day), () => tariffFrom(day)));

  return {
    value: perObject(({ record, parts }: Worked) => {
      const valued = parts.map(({ date, kind, minutes, excess }) => {
        const { hour, factors } = tariffOn(date);
        const factor = factors[kind];
        return { date, kind, minutes, excess, hour, factor, amount: priceOf(hour, minutes, factor) };
      });
      return { record, parts: valued, amount: sumOf(valued) };
    }),
    totalsOf: perObject((list: readonly Worked[]) => {
      const totals: Totals = {};
      for (const { parts } of list)
        for (const { date, kind, minutes } of parts) {
          const { hour, factors } = tariffOn(date);
          totals[kind] = (totals[kind] ?? 0) + priceOf(hour, minutes, factors[kind]);
        }
      return totals;
    }),
  };
}

const pricers = perObject((_law: object) => perObject((_terms: object) => new Map<string, Pricer>()));

function pricerOf(employment: Employment): Pricer {
  const { law, job, practice } = employment;
  return cached(pricers(law)(job.terms), `${job.sundayPay} ${practice?.monthlyHours}`, () =>
    createPricer(employment),
  );
}

/** For each month of a span, its list, cut to the span where that ends inside the month. */
function listsIn(
  employment: Employment,
  span: Span,
  ofMonth: (employment: Employment, month: Month) => readonly Worked[],
): (readonly Worked[])[] {
  return monthsOf(span).map((month) => {
    const list = ofMonth(employment, month);
    const { from, to } = monthSpan(month);
    return span.from <= from && to <= span.to
      ? list
      : list.filter(({ record }) => contains(span, record.date));
  });
}

export const valueEntry = <E extends Work>(employment: Employment, entry: E): Logged<E> =>
  pricerOf(employment).value(asWorked(entry)) as Logged<E>;

/** The shifts dated in a span, in time order, whether or not they are inside the job. */
export const shiftsIn = <S extends Shift>(employment: Employment<Work, S>, span: Span): Logged<S>[] =>
  listsIn(employment, span, shiftsOfMonth).flat().map(pricerOf(employment).value) as Logged<S>[];

/** The entries dated in a span, and then its shifts. */
export const hoursIn = <E extends Work, S extends Shift>(
  employment: Employment<E, S>,
  span: Span,
): Logged<E | S>[] => [
  ...(listsIn(employment, span, entriesOfMonth).flat().map(pricerOf(employment).value) as Logged<E>[]),
  ...shiftsIn(employment, span),
];

/** What some kinds of hour come to in a span. A year's average needs no record's own value. */
export function hoursTotalIn(employment: Employment, span: Span, kinds: readonly string[]): number {
  const { totalsOf } = pricerOf(employment);
  let total = 0;
  for (const list of [
    ...listsIn(employment, span, entriesOfMonth),
    ...listsIn(employment, span, shiftsOfMonth),
  ]) {
    const totals = totalsOf(list);
    for (const kind of kinds) total += totals[kind as TimeKind] ?? 0;
  }
  return total;
}
