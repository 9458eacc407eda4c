import {
  amountsOf,
  anEmployment,
  aPercentage,
  deducting,
  law,
  operandsOf,
  payOf,
  UVT,
} from '../../../../test/support/employment';
import { exact } from '../core/money';
import { NO_DEDUCTIONS } from '../job/model';
import { primaTax, tableTax } from './tax';
import { taxableIncome } from './taxableIncome';

const parameters = law.on('2026-10-01');

test.each([
  [95, 0, 0],
  [95, 100, 19],
  [150, 0, 10.45 * UVT],
  [150, 100, 10 * UVT + 28],
  [360, 0, 68.8 * UVT],
  [360, 100, 69 * UVT + 33],
  [640, 0, 161.4 * UVT],
  [640, 100, 162 * UVT + 35],
  [945, 0, 268.75 * UVT],
  [945, 100, 268 * UVT + 37],
  [2300, 0, 769.35 * UVT],
  [2300, 100, 770 * UVT + 39],
])('the table taxes %i UVT and %i pesos at %d', (uvts, pesos, tax) => {
  expect(tableTax(exact(uvts * UVT + pesos), parameters).value.valueOf()).toBeCloseTo(tax, 4);
});

test.each([
  // 10.000.000 less 900.000 of contributions, less the deduction, less a quarter of the rest.
  [{ dependents: true }, 6_075_000],
  [{ housingInterest: 500_000 }, 6_450_000],
  [{ prepaidHealth: 300_000 }, 6_600_000],
  [{ voluntaryPension: 1_000_000 }, 6_075_000],
  // Relief stops at 40 % of 9.100.000.
  [{ dependents: true, housingInterest: 9_000_000, voluntaryPension: 9_000_000 }, 5_460_000],
])('the deductions %j leave a base of %i', (deductions, base) => {
  expect(
    amountsOf(payOf(anEmployment({ salary: 10_000_000, deductions: deducting(deductions) }))).taxableBase,
  ).toBe(base);
});

const plenty = { dependents: true, housingInterest: 1e8, prepaidHealth: 1e8, voluntaryPension: 1e8 };

// A later cap can hide an earlier one from the base, so each is read from its own step.
describe.each([1, 0.5, 12])('over %d months', (months) => {
  test.each([
    ['taxDependents', 10_000_000, plenty, 1_000_000],
    ['taxDependents', 20_000_000, plenty, 32 * UVT],
    ['taxHousing', 20_000_000, { housingInterest: 100 * UVT - 1 }, 100 * UVT - 1],
    ['taxHousing', 20_000_000, plenty, 100 * UVT],
    ['taxPrepaidHealth', 20_000_000, { prepaidHealth: 16 * UVT - 1 }, 16 * UVT - 1],
    ['taxPrepaidHealth', 20_000_000, plenty, 16 * UVT],
    ['taxVoluntary', 20_000_000, plenty, 6_000_000],
    ['taxVoluntary', 60_000_000, plenty, (3800 * UVT) / 12],
    ['taxExempt', 10_000_000, {}, 2_250_000],
    ['taxExempt', 20_000_000, {}, (790 * UVT) / 12],
    ['taxRelief', 10_000_000, plenty, 3_600_000],
    ['taxRelief', 20_000_000, plenty, (1340 * UVT) / 12],
  ])('%s on %i a month with %j is %d a month', (formula, gross, deductions, amount) => {
    const income = { gross: gross * months, contributions: (gross * months) / 10, months: exact(months) };
    expect(
      operandsOf(taxableIncome(income, { ...NO_DEDUCTIONS, ...deductions }, parameters), formula).amount,
    ).toBe(amount * months);
  });
});

const taxIn = (job, months) =>
  months.map((month) => payOf(anEmployment({ salary: 10_000_000, ...job }), month).lines.withholding);

test('a percentage holds from the start of its half-year until a later one, and a null one returns to the table', () => {
  const percentages = [aPercentage('2026-11-20', 5.12), aPercentage('2027-07-01', null)];
  const taxes = taxIn({ percentages }, ['2026-06', '2026-07', '2027-02', '2027-07']);
  expect(taxes.map(({ amount, remark }) => [amount, remark.formula])).toEqual([
    [351_399, 'procedure1'],
    [349_440, 'procedure2'],
    [349_440, 'procedure2'],
    [344_274, 'procedure1'],
  ]);
});

test('deductions hold from their date', () => {
  const deductions = [{ from: '2026-07-01', value: { ...NO_DEDUCTIONS, dependents: true } }];
  expect(taxIn({ deductions }, ['2026-06', '2026-07']).map(({ amount }) => amount)).toEqual([
    351_399, 208_899,
  ]);
});

test('a first fortnight is taxed at half of what a month of two would be', () => {
  const worker = anEmployment({ salary: 10_000_000, payPeriod: 'fortnightly' });
  expect(amountsOf(payOf(worker, '2026-10', 1))).toMatchObject({
    taxableBase: 3_412_500,
    withholding: 175_700,
  });
});

test.each([
  [[], 52_149],
  [[aPercentage('2026-07-01', 10)], 525_000],
])('a prima of 7.000.000 is taxed apart and without deductions, under %j', (percentages, tax) => {
  const worker = anEmployment({ percentages, deductions: deducting(plenty) });
  expect(primaTax(worker, 'primaDecemberTax', 7_000_000, '2026-12-31')).toMatchObject({
    base: 5_250_000,
    amount: tax,
  });
});
