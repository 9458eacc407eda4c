import type { LineId } from '../../../config/law/lines';
import { MONTH_DAYS, type Day } from '../core/dates';
import { line, step, steps, type Explained, type Line } from '../core/line';
import { exact, ONE, round, share, twoDecimals, ZERO, type Exact } from '../core/money';
import { datedOn } from '../core/timeline';
import type { Employment } from '../job/employment';
import { NO_DEDUCTIONS, type Deductions, type Job } from '../job/model';
import type { Parameters } from '../law/law';
import { taxableIncome, type Income } from './taxableIncome';

export const deductionsOn = (job: Job, day: Day): Deductions =>
  datedOn(job.deductions, day)?.value ?? NO_DEDUCTIONS;

/** The fixed percentage in force; null under procedure 1. */
const percentageOn = (job: Job, day: Day): number | null => datedOn(job.percentages, day)?.value.pct ?? null;

/** The table of ET art. 383 on a monthly base, in pesos. */
export function tableTax(base: Exact, { withholdingTable, uvt }: Parameters): Explained {
  const inPesos = (uvts: number): Exact => exact(uvts).mul(uvt);
  const taxed = withholdingTable.filter(({ rate }) => rate > 0);
  const above = taxed.findIndex(({ fromUVT }) => inPesos(fromUVT).gte(base));
  const row = above === 0 ? undefined : taxed.at(above < 0 ? -1 : above - 1);
  const fromUVT = (row ?? taxed[0])?.fromUVT ?? 0;
  const values = { base: twoDecimals(base), fromUVT, threshold: twoDecimals(inPesos(fromUVT)) };
  if (!row) return { value: ZERO, steps: [step('noTax', values)] };

  const value = base.sub(inPesos(fromUVT)).mul(exact(row.rate)).add(inPesos(row.baseUVT));
  const amount = twoDecimals(value);
  return {
    value,
    steps: [step('taxTable', { ...values, uvt, rate: row.rate, addedUVT: row.baseUVT, amount })],
  };
}

export function fixedWithholding(base: number, pct: number, { procedure2 }: Parameters): Line {
  const amount = share(base, pct, 100);
  return {
    ...line('withholding', amount, procedure2.citation, step('fixedPct', { base, pct, amount })),
    remark: step('procedure2', { pct }),
  };
}

/** Procedure 1. Part of a month is taxed at its share of what a whole month like it would pay. */
function tableWithholding(base: number, months: Exact, parameters: Parameters): Line {
  const isWhole = months.equals(1);
  const days = months.mul(MONTH_DAYS).valueOf();
  const monthly = exact(base).div(months);
  const tax = tableTax(monthly, parameters);
  const amount = round(tax.value.mul(months));
  const working = steps(
    !isWhole && step('scaledToMonth', { base, days, amount: twoDecimals(monthly) }),
    ...tax.steps,
    !isWhole && amount > 0 && step('scaledToPeriod', { tax: twoDecimals(tax.value), days, amount }),
  );
  return {
    ...line('withholding', amount, parameters.procedure1.citation, ...working),
    remark: step('procedure1'),
  };
}

export type TaxLines = Record<'taxableBase' | 'withholding', Line>;

/** The tax on an income, under the procedure in force on a day. */
export function taxLines(
  { job, law }: Employment,
  day: Day,
  income: Income,
  deductions = deductionsOn(job, day),
): TaxLines {
  const parameters = law.on(day);
  const taxable = taxableIncome(income, deductions, parameters);
  const base = round(taxable.value);
  const pct = percentageOn(job, day);
  return {
    taxableBase: line(
      'taxableBase',
      base,
      parameters.taxableBase.citation,
      ...taxable.steps,
      step('twelfthCaps'),
    ),
    withholding:
      pct === null
        ? tableWithholding(base, income.months, parameters)
        : fixedWithholding(base, pct, parameters),
  };
}

/** A prima is taxed apart from the month's pay, as of its last day. */
export function primaTax(
  employment: Employment,
  id: LineId,
  prima: number,
  day: Day,
): Line & { base: number } {
  const income = { gross: prima, contributions: 0, months: ONE };
  const { taxableBase, withholding } = taxLines(employment, day, income, NO_DEDUCTIONS);
  const working = [step('primaTaxApart'), ...taxableBase.steps, ...withholding.steps];
  return { ...line(id, withholding.amount, withholding.citation, ...working), base: taxableBase.amount };
}
