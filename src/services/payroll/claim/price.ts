import type { HourType } from '../../../config/law/concepts';
import { HOUR_MINUTES } from '../core/clockTime';
import { HOUR_TYPES } from '../core/concepts';
import { addMonths, monthOf, monthSpan, type Day, type Span } from '../core/dates';
import { step, type Line, type Step } from '../core/line';
import { exact, round, sum, twoDecimals, type Exact } from '../core/money';
import { partInJob, withJob, type Employment } from '../job/employment';
import type { Job } from '../job/model';
import { evesOf } from '../job/terms';
import { factorOn, hourOn } from '../ledger/hourValue';
import type { Kept } from './kept';
import type { Slip } from './slips';
import { lessPaid } from './sums';

// Hours are judged by their price, which needs no log: a payslip prints how many it pays.

/** One hour of a kind on a day. */
export function priceOn(employment: Employment, kind: HourType, day: Day): Exact {
  const { salary, monthMinutes } = hourOn(employment, day);
  return exact(factorOn(employment, kind, day).factor)
    .mul(salary * HOUR_MINUTES)
    .div(monthMinutes);
}

export const valueAt = (price: Exact, hours: number): number => round(price.mul(exact(hours)));

const quantitiesOf = ({ quantities }: Kept): [HourType, number][] =>
  HOUR_TYPES.flatMap((kind): [HourType, number][] => (quantities[kind] ? [[kind, quantities[kind]]] : []));

export type Priced = {
  /** What the lines with a quantity lack of their least price. */
  shortfall: number;
  /** What they pay beyond their highest, which can only be back pay. */
  surplus: number;
  /** Their value at the highest. */
  most: number;
  /** Each kind's quantity at its least price. */
  lines: Pick<Line, 'id' | 'amount' | 'steps'>[];
  steps: Step[];
};

export function pricedHours(employment: Employment, { check, period, paid }: Slip): Priced {
  const quantities = quantitiesOf(check);
  if (quantities.length === 0) return { shortfall: 0, surplus: 0, most: 0, lines: [], steps: [] };
  // The hours may have been worked in the month before.
  const reach = partInJob(employment.job, {
    from: monthSpan(addMonths(monthOf(period.from), -1)).from,
    to: period.to,
  }) as Span;
  const days = [...evesOf(employment, reach), reach.to];
  function pricesOf(kind: HourType, sundayPay: Job['sundayPay']): Exact[] {
    const paying = withJob(employment, { sundayPay });
    return days.map((day) => priceOn(paying, kind, day)).sort((a, b) => a.compare(b));
  }
  const lines = quantities.map(([kind, hours]) => {
    const full = pricesOf(kind, 'full');
    const [inFull, alone] = [full[0], pricesOf(kind, 'surcharge')[0]] as [Exact, Exact];
    const distanceTo = (price: Exact): number => Math.abs(paid[kind] - valueAt(price, hours));
    const price =
      employment.job.sundayPay === 'full' && distanceTo(inFull) < distanceTo(alone) ? inFull : alone;
    return {
      type: kind,
      hours,
      price: twoDecimals(price),
      due: valueAt(price, hours),
      paid: paid[kind],
      most: valueAt(full.at(-1) as Exact, hours),
    };
  });
  const [due = 0, received = 0, most = 0] = (['due', 'paid', 'most'] as const).map((key) =>
    sum(lines.map((each) => each[key])),
  );
  const priced = lines.map(({ most: _most, ...operands }) => ({
    id: operands.type,
    amount: operands.due,
    steps: [step('hourPrice', operands)],
  }));
  return {
    shortfall: Math.max(0, due - received),
    surplus: Math.max(0, received - most),
    most,
    lines: priced,
    steps: [...priced.flatMap((each) => each.steps), lessPaid(due, received)],
  };
}
