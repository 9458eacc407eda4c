import { aJob, M } from '../../../../test/support/builders';
import { anEmployment, aPercentage, law } from '../../../../test/support/employment';
import { benefitsOf } from '../benefits/benefits';
import { monthsOf, monthSpan, yearSpan } from '../core/dates';
import { sum } from '../core/money';
import { payFor } from '../pay/pay';
import { differencesOf, estimateJob, estimateOffer, standingOf } from './estimate';

const setting = { law, today: '2027-01-05' };

test("a year is what a real job would pay in it, with April's new rates and the tax on its primas", () => {
  const salary = 28_000_000;
  const real = anEmployment({ salary }, setting);
  const nets = monthsOf(yearSpan(2027)).map((month) => payFor(real, monthSpan(month)).headline.amount);
  const { headline, lines } = benefitsOf(real, 2027);
  const tax = lines.primaJuneTax.amount + lines.primaDecemberTax.amount;
  expect(nets[3]).toBeLessThan(nets[0]);
  expect(tax).toBeGreaterThan(0);
  expect(estimateOffer(setting, { salary, integral: false }).year.amount).toBe(
    sum(nets) + headline.amount - tax,
  );
});

test("the same salary offered again differs by nothing, whatever the worker's tax deductions", () => {
  const value = { dependents: true, housingInterest: 900_000, prepaidHealth: 0, voluntaryPension: 0 };
  const job = aJob({
    salary: 15_000_000,
    startDate: '2027-01-04',
    deductions: [{ from: '2026-01-01', value }],
  });
  const offer = estimateOffer(setting, { salary: 15_000_000, integral: false }, job);
  expect(differencesOf(offer, estimateJob(setting, job)).map(({ difference }) => difference)).toEqual([0, 0]);
});

test.each([
  [M - 1, true, false],
  [M, false, false],
  [13 * M - 1, false, false],
  [13 * M, false, true],
])(
  'a salary of %d is below the minimum: %s, and may be integral: %s',
  (salary, isBelowMinimum, mayBeIntegral) => {
    expect(standingOf(setting, salary)).toEqual({ isBelowMinimum, mayBeIntegral });
  },
);

test('the same salary offered again differs by nothing when the job has a fixed percentage', () => {
  const job = aJob({ salary: 15_000_000, percentages: [aPercentage('2027-01-04', 3)] });
  const offer = estimateOffer(setting, { salary: 15_000_000 }, job);
  expect(differencesOf(offer, estimateJob(setting, job)).map(({ difference }) => difference)).toEqual([0, 0]);
});
