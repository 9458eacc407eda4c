import { YEAR_MONTHS } from '../core/dates';
import { step, type Step, type Explained } from '../core/line';
import { exact, least, notNegative, twoDecimals, ZERO, type Exact } from '../core/money';
import type { Deductions } from '../job/model';
import type { Parameters } from '../law/law';

/** Payments and mandatory contributions over a number of months. */
export type Income = { gross: number; contributions: number; months: Exact };

type Capped = { claimed: number; cap: number; amount: number };

/** What is left to tax after contributions, deductions and the exempt part, in the order of ET art. 388. */
export function taxableIncome(income: Income, deductions: Deductions, parameters: Parameters): Explained {
  const { gross, contributions, months } = income;
  const law = parameters.taxableBase;
  const { exemptYearlyUVT, reliefYearlyUVT } = parameters.withholdingLimits;
  const monthlyCap = (uvts: number): Exact => months.mul(exact(uvts)).mul(parameters.uvt);
  const yearlyCap = (uvts: number): Exact => monthlyCap(uvts).div(YEAR_MONTHS);
  const ofGross = (rate: number): Exact => exact(rate).mul(gross);

  const net = Math.max(0, gross - contributions);
  const working = [step('taxNet', { gross, contributions, amount: net })];

  /** The least of `claimed` and `cap`, recorded as a step. */
  function capped(claimed: Exact, cap: Exact, explain: (shown: Capped) => Step): Exact {
    const amount = least(claimed, cap);
    working.push(
      explain({ claimed: twoDecimals(claimed), cap: twoDecimals(cap), amount: twoDecimals(amount) }),
    );
    return amount;
  }
  const monthly = (amount: number, cap: () => Exact, explain: (shown: Capped) => Step): Exact =>
    amount > 0 ? capped(months.mul(amount), cap(), explain) : ZERO;

  const dependents = deductions.dependents
    ? capped(ofGross(law.dependentsShare), monthlyCap(law.dependentsMonthlyUVT), (shown) =>
        step('taxDependents', { ...shown, rate: law.dependentsShare }),
      )
    : ZERO;
  const deducted = dependents
    .add(
      monthly(
        deductions.housingInterest,
        () => monthlyCap(law.housingMonthlyUVT),
        (shown) => step('taxHousing', shown),
      ),
    )
    .add(
      monthly(
        deductions.prepaidHealth,
        () => monthlyCap(law.prepaidHealthMonthlyUVT),
        (shown) => step('taxPrepaidHealth', shown),
      ),
    )
    .add(
      monthly(
        deductions.voluntaryPension,
        () => least(ofGross(law.voluntaryShare), yearlyCap(law.voluntaryYearlyUVT)),
        (shown) => step('taxVoluntary', shown),
      ),
    );

  const rest = notNegative(exact(net).sub(deducted));
  const exempt = capped(rest.mul(exact(law.exemptShare)), yearlyCap(exemptYearlyUVT), (shown) =>
    step('taxExempt', { ...shown, rate: law.exemptShare, rest: twoDecimals(rest) }),
  );
  const reliefCap = least(exact(law.reliefShare).mul(net), yearlyCap(reliefYearlyUVT));
  const relief = capped(deducted.add(exempt), reliefCap, (shown) =>
    step('taxRelief', { ...shown, rate: law.reliefShare, uvts: reliefYearlyUVT }),
  );

  const value = exact(net).sub(relief);
  return {
    value,
    steps: [...working, step('taxBase', { net, relief: twoDecimals(relief), amount: twoDecimals(value) })],
  };
}
