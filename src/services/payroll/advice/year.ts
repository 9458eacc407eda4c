import {
  BENEFITS,
  benefitsOf,
  dueOf,
  isPayable,
  type Benefit,
  type Benefits,
  type Due,
} from '../benefits/benefits';
import { HOUR_TYPES } from '../core/concepts';
import { monthOf, monthsOf, monthSpan, yearOf, yearSpan, type Month } from '../core/dates';
import type { Line } from '../core/line';
import { sum } from '../core/money';
import { nearestDayInJob, type Employment } from '../job/employment';
import { yearTo } from '../ledger/averages';
import { recordedIn } from '../ledger/ledger';
import { payFor } from '../pay/pay';

const TAX_OF = { primaJune: 'primaJuneTax', primaDecember: 'primaDecemberTax' } as const;

/** A benefit with its deadline, which it lacks if the job earns none of it. Only a prima has a tax. */
export type YearBenefit = {
  benefit: Benefit;
  line: Line;
  due: Due | null;
  tax: Line | null;
  isTaxed: boolean;
  /** It may have been paid by now, and so can be checked. */
  isPayable: boolean;
};

/** What reaches the worker in a month. */
export type YearMonth = {
  month: Month;
  /** Null outside the job. */
  net: number | null;
  /** After its tax. */
  prima: number;
  total: number;
  isForecast: boolean;
  /** As shares of the year's best month. */
  heights: { net: number; prima: number };
};

export type Year = {
  result: Benefits;
  benefits: YearBenefit[];
  months: YearMonth[];
  total: number;
  /** The months to come have only the overtime already logged, while the benefits take its average to go on. */
  omitsOvertime: boolean;
};

/** The years that a job can be looked at in: up to its end, or with none up to this one. */
export const yearsOfJob = ({ job, today }: Employment): { first: number; last: number } => ({
  first: yearOf(job.startDate),
  last: yearOf(job.endDate ?? nearestDayInJob(job, today)),
});

function monthsFor(employment: Employment, year: number, benefits: YearBenefit[]): YearMonth[] {
  const months = monthsOf(yearSpan(year)).map((month) => {
    const net = payFor(employment, monthSpan(month))?.headline.amount ?? null;
    const prima = sum(
      benefits.map(({ line, due, tax }) =>
        tax && due && monthOf(due.dueBy) === month ? line.amount - tax.amount : 0,
      ),
    );
    return { month, net, prima, total: (net ?? 0) + prima, isForecast: month > monthOf(employment.today) };
  });
  // Deductions can take a month below zero, which has no bar.
  const paid = (net: number | null): number => Math.max(0, net ?? 0);
  const best = Math.max(1, ...months.map(({ net, prima }) => paid(net) + prima));
  return months.map((each) => ({
    ...each,
    heights: { net: paid(each.net) / best, prima: each.prima / best },
  }));
}

/** A calendar year of a job: its benefits, and each month's net pay with the prima that falls due in it. */
export function yearFor(employment: Employment, year: number): Year {
  const result = benefitsOf(employment, year);
  const benefits = BENEFITS.map((benefit): YearBenefit => {
    const line = result.lines[benefit];
    const due = dueOf(employment, year, benefit);
    const tax =
      due && (benefit === 'primaJune' || benefit === 'primaDecember') ? result.lines[TAX_OF[benefit]] : null;
    return {
      benefit,
      line,
      due,
      isPayable: isPayable(employment, due),
      tax,
      isTaxed: tax !== null && tax.amount > 0,
    };
  });
  const months = monthsFor(employment, year, benefits);
  const omitsOvertime =
    months.some(({ isForecast, net }) => isForecast && net !== null) &&
    recordedIn(employment, yearTo(employment, employment.today), HOUR_TYPES) > 0;
  return { result, benefits, months, total: sum(months.map(({ total }) => total)), omitsOvertime };
}
