import type { Base } from '../../../config/law/concepts';
import { primaLine } from '../benefits/accruals';
import { conceptsFor } from '../core/concepts';
import {
  addMonths,
  daysOf,
  halfYearOf,
  MONTH_DAYS,
  monthOf,
  monthsOf,
  monthSpan,
  YEAR_MONTHS,
  type Day,
  type Month,
  type Span,
} from '../core/dates';
import { byId, line, step, type Line } from '../core/line';
import { perObject } from '../core/memo';
import { exact, ONE, round, sum, twoDecimals } from '../core/money';
import type { Result } from '../core/result';
import { always } from '../core/timeline';
import { windowsOf } from '../job/calendar';
import { isInJob, partInJob, withJob, type Employment } from '../job/employment';
import type { Deductions } from '../job/model';
import { regimeOn } from '../job/regime';
import { averageSalary, salaryOn } from '../job/terms';
import { figuresIn } from '../law/law';
import { loggedIn } from '../ledger/hours';
import { baseOf } from '../ledger/ledger';
import { contributionTotal, employeeContributions } from '../pay/contributions';
import { earningsIn, workedIn } from '../pay/earnings';
import { fullPay } from '../pay/pay';
import { fixedWithholding, tableTax } from '../tax/tax';
import { taxableIncome } from '../tax/taxableIncome';

/** The pay of the twelve months: what was earned by month, and what carried no contributions. */
export type Payments = { months: { month: Month; taxable: number }[]; otherPayments: number };

export type Withholding = Result<'pct' | 'averageBase' | 'taxableBase' | 'withholding'>;

/** The December or June in which the percentage of a day's half-year is due to be worked out. */
const calculationMonth = (day: Day): Month => addMonths(monthOf(halfYearOf(day).from), -1);

/** The twelve months behind the percentage of a day's half-year. */
export const windowOf = (day: Day): Span => ({
  from: monthSpan(addMonths(calculationMonth(day), -YEAR_MONTHS)).from,
  to: monthSpan(addMonths(calculationMonth(day), -1)).to,
});

/** A number that changes when a salary behind the percentage saved on a day is corrected. */
export function salariesBehind(employment: Employment, savedOn: Day): number {
  const spans = monthsOf(windowOf(savedOn)).flatMap(
    (month) => partInJob(employment.job, monthSpan(month)) ?? [],
  );
  return spans.length
    ? sum(spans.map((span) => round(averageSalary(employment, span).value)))
    : salaryOn(employment, savedOn);
}

/** The payments of the twelve months behind today's percentage, from the job and its records. */
export function prefilledPayments(employment: Employment): Payments {
  let otherPayments = 0;
  const months = monthsOf(windowOf(employment.today)).map((month) => {
    const whole = monthSpan(month);
    const windows = windowsOf(employment.job, whole);
    if (!windows) return { month, taxable: 0 };
    // The hours need no lines here, only their totals.
    const ledger = earningsIn(employment, { ...windows.whole, hours: null });
    const totalOf = (base: Base): number =>
      baseOf(ledger, base) + loggedIn(employment, whole, conceptsFor(base));
    const taxable = totalOf('earned');
    const halfYear = halfYearOf(whole.to);
    const hasPrima = halfYear.to === whole.to && isInJob(employment.job, whole.to);
    otherPayments +=
      totalOf('gross') - taxable + (hasPrima ? primaLine(employment, 'prima', halfYear).amount : 0);
    return { month, taxable };
  });
  return { months, otherPayments };
}

function rowOf(
  employment: Employment,
  month: Month,
  earned: number,
): { days: number; contributions: number } {
  const inside = partInJob(employment.job, monthSpan(month));
  if (earned === 0) return { days: daysOf(inside), contributions: 0 };
  const span = inside ?? monthSpan(month);
  const days = daysOf(span);
  const basis = {
    regime: regimeOn(employment, span.to),
    parameters: employment.law.on(span.to),
    earned,
    nonSalary: 0,
    paidDays: days,
    worked: workedIn({ ...employment, absences: [] }, span),
    months: ONE,
  };
  return { days, contributions: contributionTotal(employeeContributions(basis)) };
}

/** The average monthly base of the twelve months; null for a job that began after them. */
function averageBaseLine(
  employment: Employment,
  day: Day,
  payments: Payments,
  deductions: Deductions,
): Line | null {
  const rows = payments.months.map(({ month, taxable }) => rowOf(employment, month, taxable));
  const days = sum(rows.map((row) => row.days));
  if (days === 0) return null;

  const parameters = employment.law.on(day);
  const { fullYearDivisor, citation } = parameters.procedure2;
  const months = exact(days).div(MONTH_DAYS);
  const earned = sum(payments.months.map(({ taxable }) => taxable));
  const gross = earned + payments.otherPayments;
  const contributions = sum(rows.map((row) => row.contributions));
  const taxable = taxableIncome({ gross, contributions, months }, deductions, parameters);
  const isFullYear = months.equals(YEAR_MONTHS);
  const amount = round(taxable.value.div(isFullYear ? fullYearDivisor : months));
  const total = twoDecimals(taxable.value);
  return line(
    'averageBase',
    amount,
    `${citation}; ${parameters.taxableBase.citation}`,
    step('windowGross', { earned, other: payments.otherPayments, amount: gross }),
    ...taxable.steps,
    isFullYear
      ? step('divideFullYear', { total, divisor: fullYearDivisor, amount })
      : step('divideByMonths', { total, days, amount }),
  );
}

/** No payment that the user types can change it. */
const thisMonthWith = perObject((employment: Employment) =>
  perObject((deductions: Deductions) =>
    fullPay(withJob(employment, { deductions: always(deductions) }), monthSpan(monthOf(employment.today))),
  ),
);

/** Procedure 2: the fixed percentage for this half-year, and what it takes from a full month's pay. */
export function procedure2(employment: Employment, payments: Payments, deductions: Deductions): Withholding {
  const { job, law, today } = employment;
  const thisMonth = thisMonthWith(employment)(deductions);
  const { taxableBase } = thisMonth.lines;
  const calculationDay = monthSpan(calculationMonth(today)).from;
  const history = averageBaseLine(employment, calculationDay, payments, deductions);
  const parameters = law.on(history ? calculationDay : today);
  const { citation } = parameters.procedure2;
  const averageBase =
    history ?? line('averageBase', taxableBase.amount, citation, step('newHire'), ...taxableBase.steps);

  const base = averageBase.amount;
  const tax = tableTax(exact(base), parameters);
  const pct = base === 0 ? 0 : twoDecimals(tax.value.mul(100).div(base));
  const ratio = tax.value.gt(0) && step('pct', { tax: twoDecimals(tax.value), base, pct });
  const headline: Line = {
    ...line('pct', pct, `${citation}; ${parameters.taxTable.citation}`, ...tax.steps, ratio),
    unit: 'pct',
  };
  const { remark: _remark, ...withholding } = fixedWithholding(taxableBase.amount, pct, parameters);
  const window = windowOf(today);
  const reach = { from: history ? (partInJob(job, window) ?? window).from : thisMonth.reach.from, to: today };
  return {
    span: halfYearOf(today),
    headline,
    sections: [{ id: 'bases', lines: [averageBase, taxableBase], total: withholding }],
    lines: byId([headline, averageBase, taxableBase, withholding]),
    figures: figuresIn(law, reach),
    reach,
    restsOnAverages: history !== null,
  };
}
