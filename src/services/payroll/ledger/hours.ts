import { HOUR_TYPES } from '../core/concepts';
import {
  contains,
  dayNumberOf,
  monthOf,
  monthsOf,
  monthSpan,
  type Day,
  type Month,
  type Span,
} from '../core/dates';
import { cached, perObject } from '../core/memo';
import { sumOf } from '../core/money';
import { hoursSpanOf, type Period } from '../job/calendar';
import type { Employment } from '../job/employment';
import type { Shift, Work } from '../job/facts';
import { termsOn } from '../job/terms';
import type { Part, TimeKind } from '../time/classify';
import { asWorked, entriesOfMonth, shiftsOfMonth, type Worked } from '../time/worked';
import { factorOn, hourOn, priceOf, type Hour } from './hourValue';

export type ValuedPart = Part & { hour: Hour; factor: number; amount: number };

/** An entry or shift with its value. */
export type Logged<T extends Work | Shift = Work | Shift> = {
  record: T;
  parts: ValuedPart[];
  amount: number;
};

type Tariff = { hour: Hour; factors: Record<TimeKind, number> };
/** For each kind of hour, its running total through the days of a month. */
type Totals = Partial<Record<TimeKind, number[]>>;

/** What time is worth under one law, one job's terms and one way of paying. It remembers what it has valued. */
type Pricer = { value: (worked: Worked) => Logged; totalsOf: (list: readonly Worked[]) => Totals };

const LONGEST_MONTH = 31;
const KINDS: TimeKind[] = ['ordinary', ...HOUR_TYPES];

function createPricer(employment: Employment): Pricer {
  const { job, law, practice } = employment;
  // Days under the same values and terms share a tariff.
  const shared = perObject((_parameters: object) => new Map<object, Tariff[]>());
  const days = new Map<Day, Tariff>();
  const tariffFrom = (day: Day): Tariff => ({
    hour: hourOn(employment, day),
    factors: Object.fromEntries(
      KINDS.map((kind) => [kind, factorOn(employment, kind, day).factor]),
    ) as Tariff['factors'],
  });
  function findTariff(day: Day): Tariff {
    const pair = cached(shared(law.on(day)), termsOn(job, day), (): Tariff[] => []);
    return (pair[practice?.freeRestMonths?.includes(monthOf(day)) ? 1 : 0] ??= tariffFrom(day));
  }
  const tariffOn = (day: Day): Tariff => days.get(day) ?? cached(days, day, () => findTariff(day));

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
      for (const { record, parts } of list)
        for (const { date, kind, minutes } of parts) {
          if (kind === 'ordinary') continue;
          const { hour, factors } = tariffOn(date);
          const byDay = (totals[kind] ??= Array<number>(LONGEST_MONTH + 1).fill(0));
          const number = dayNumberOf(record.date);
          byDay[number] = (byDay[number] as number) + priceOf(hour, minutes, factors[kind]);
        }
      for (const byDay of Object.values(totals))
        for (let number = 1; number <= LONGEST_MONTH; number++)
          byDay[number] = (byDay[number] as number) + (byDay[number - 1] as number);
      return totals;
    }),
  };
}

const pricers = perObject((_law: object) => perObject((_terms: object) => new Map<string, Pricer>()));

function pricerOf(employment: Employment): Pricer {
  const { law, job, practice } = employment;
  // A practice's schedule never waives a surcharge, so all of them price alike.
  const key = `${job.sundayPay} ${practice?.monthlyHours} ${!practice?.schedule} ${practice?.freeRestMonths}`;
  return cached(pricers(law)(job.terms), key, () => createPricer(employment));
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

const monthTotals = perObject((employment: Employment) => {
  const { totalsOf } = pricerOf(employment);
  const months = new Map<Month, Totals[]>();
  return (month: Month): Totals[] =>
    months.get(month) ??
    cached(months, month, () => [
      totalsOf(entriesOfMonth(employment, month)),
      totalsOf(shiftsOfMonth(employment, month)),
    ]);
});

/** What some kinds of hour come to in a span. Each month is summed by day once, whatever the spans asked for. */
export function hoursTotalIn(employment: Employment, span: Span, kinds: readonly string[]): number {
  const totalsIn = monthTotals(employment);
  let total = 0;
  for (const month of monthsOf(span)) {
    const before = month === monthOf(span.from) ? dayNumberOf(span.from) - 1 : 0;
    const last = month === monthOf(span.to) ? dayNumberOf(span.to) : LONGEST_MONTH;
    for (const totals of totalsIn(month))
      for (const kind of kinds) {
        const byDay = totals[kind as TimeKind];
        if (byDay) total += (byDay[last] as number) - (byDay[before] as number);
      }
  }
  return total;
}

/** What the logged hours that a period pays come to. */
export function loggedIn(
  employment: Employment,
  period: Period,
  kinds: readonly string[] = HOUR_TYPES,
): number {
  const hours = hoursSpanOf(employment.job, period);
  return hours ? hoursTotalIn(employment, hours, kinds) : 0;
}
