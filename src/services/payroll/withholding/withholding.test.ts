import * as fc from 'fast-check';
import { anEntry, anItem, SEEDED } from '../../../../test/support/builders';
import {
  A,
  amountsOf,
  anEmployment,
  anyWorker,
  changing,
  operandsOf,
  UVT,
} from '../../../../test/support/employment';
import { NO_DEDUCTIONS } from '../job/model';
import { deductionsOn } from '../tax/tax';
import { prefilledPayments, procedure2 } from './withholding';

const today = '2027-01-05';
const resultOf = (worker, deductions = {}) =>
  procedure2(worker, prefilledPayments(worker), { ...NO_DEDUCTIONS, ...deductions });

test.each([
  ['2026-01-01', '2024-12', '2025-11', 49_799],
  ['2026-06-30', '2024-12', '2025-11', 49_799],
  ['2026-07-01', '2025-06', '2026-05', UVT],
  ['2026-12-31', '2025-06', '2026-05', UVT],
])('on %s the months run from %s to %s, with a UVT of %i', (day, first, last, uvt) => {
  const worker = anEmployment({ salary: 10_000_000 }, { today: day });
  const { months } = prefilledPayments(worker);
  expect([months.length, months[0].month, months[11].month]).toEqual([12, first, last]);
  expect(operandsOf(resultOf(worker).headline, 'taxTable').uvt).toBe(uvt);
});

test('rows hold what was earned, and other payments the allowance, non-salary pay and each prima inside the job', () => {
  const job = { salary: 2_200_000, startDate: '2026-06-01', endDate: '2026-07-31' };
  const records = {
    today,
    entries: [anEntry('2026-06-10')],
    items: [anItem('2026-07-10', 'nonSalary', 50_000)],
  };
  const { months, otherPayments } = prefilledPayments(anEmployment(job, records));
  expect(months.map(({ taxable }) => taxable)).toEqual([0, 0, 0, 0, 0, 0, 2_225_000, 2_200_000, 0, 0, 0, 0]);
  // The prima is (2.200.000 + 249.095 + 25.000) × 30 ÷ 360.
  expect(otherPayments).toBe(2 * A + 50_000 + 206_175);
  expect(
    prefilledPayments(anEmployment({ ...job, allowance: false, endDate: '2026-06-29' }, { today }))
      .otherPayments,
  ).toBe(0);
});

test.each([
  // 18.000.000 less 9 %, less a quarter, over two months.
  ['an amount typed outside the job counts as a whole month', '2026-11-01', 8_000_000, 6_142_500],
  ['a month inside it with nothing earned counts, and has no contributions', '2026-10-01', 0, 3_412_500],
])('%s', (_name, startDate, october, averageBase) => {
  const worker = anEmployment({ salary: 10_000_000, startDate }, { today });
  const { months } = prefilledPayments(worker);
  months[10].taxable = october;
  expect(amountsOf(procedure2(worker, { months, otherPayments: 0 }, NO_DEDUCTIONS)).averageBase).toBe(
    averageBase,
  );
});

test.each([
  ['2025-12-01', 'divideFullYear'],
  ['2025-12-02', 'divideByMonths'],
  ['2026-11-30', 'divideByMonths'],
  ['2026-12-01', 'newHire'],
])('someone hired on %s has their base worked out by %s', (startDate, formula) => {
  expect(
    operandsOf(resultOf(anEmployment({ startDate }, { today })).lines.averageBase, formula),
  ).toBeDefined();
});

test("a new hire's percentage comes from a full month, with this year's UVT and the deductions on the screen", () => {
  const worker = anEmployment({ salary: 10_000_000, startDate: '2026-01-20' }, { today: '2026-01-25' });
  expect(amountsOf(resultOf(worker, { dependents: true }))).toEqual({
    averageBase: 6_075_000,
    taxableBase: 6_075_000,
    pct: 3.44,
    withholding: 208_980,
  });
});

test('a fixed percentage stays within the table', () => {
  fc.assert(
    fc.property(anyWorker, (worker) => {
      const { pct } = amountsOf(resultOf(worker, deductionsOn(worker.job, worker.today)));
      expect(pct >= 0 && pct <= 39).toBe(true);
    }),
    { ...SEEDED, numRuns: 100 },
  );
});

test("a row's contributions go by the terms of its last day", () => {
  const terms = changing({ salary: 25_000_000 }, ['2026-11-16', { salary: 25_000_000, integral: true }]);
  const { averageBase } = resultOf(anEmployment({ terms, startDate: '2026-11-01' }, { today })).lines;
  // 9 % of 70 % of the salary.
  expect(operandsOf(averageBase, 'taxNet').contributions).toBe(1_575_000);
});
