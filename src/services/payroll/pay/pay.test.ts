import * as fc from 'fast-check';
import { anAbsence, anEntry, anItem, M, SEEDED } from '../../../../test/support/builders';
import { A, amountsOf, anEmployment, anyWorker, payOf } from '../../../../test/support/employment';
import { monthOf, monthSpan } from '../core/dates';
import { sum, sumOf } from '../core/money';
import { rowsOf } from '../core/statement';
import { periodsIn } from '../job/calendar';
import { withJob } from '../job/employment';
import { fullPay, payFor } from './pay';

test('only days and entries inside the job count, and the full month stretches the job over both', () => {
  const worker = anEmployment(
    { salary: 2_100_000, startDate: '2026-10-16', endDate: '2026-11-10' },
    { entries: [anEntry('2026-10-15'), anEntry('2026-10-16')] },
  );
  expect(amountsOf(payOf(worker))).toMatchObject({ salary: 1_050_000, transport: 124_548, overtime: 25_000 });
  expect(amountsOf(fullPay(worker, monthSpan('2026-10')))).toMatchObject({
    salary: 2_100_000,
    overtime: 50_000,
  });
  expect(fullPay(worker, monthSpan('2026-11')).days).toBe(30);
  expect([payOf(worker, '2026-09'), payOf(worker, '2026-12')]).toEqual([null, null]);
});

test.each([
  ['overtime', { entries: [anEntry('2026-10-05')] }, A],
  ['non-salary pay', { items: [anItem('2026-10-05', 'nonSalary', 1)] }, A],
  ['a commission', { items: [anItem('2026-10-05', 'commission', 1)] }, 0],
  ['six days of vacation', { absences: [anAbsence('2026-10-05', '2026-10-10', 'vacation', 6)] }, 199_276],
])('on two minimum wages, the allowance with %s', (_name, records, transport) => {
  expect(amountsOf(payOf(anEmployment({ salary: 2 * M }, records))).transport).toBe(transport);
});

test("a day's pay includes the allowance, and a day away is not paid", () => {
  const worker = anEmployment(
    { salary: 100_000, workDays: [2, 5] },
    { absences: [anAbsence('2026-10-05', '2026-10-06', 'unpaid')] },
  );
  expect(amountsOf(payOf(worker))).toMatchObject({ gross: 800_000, transport: 66_425, salary: 733_575 });
});

test('a commission that takes the allowance away shows as an adjustment in the second fortnight', () => {
  const worker = anEmployment(
    { payPeriod: 'fortnightly' },
    { items: [anItem('2026-10-31', 'commission', 2 * M)] },
  );
  expect(payOf(worker, '2026-10', 2).lines.transport).toMatchObject({
    amount: -124_548,
    remark: { formula: 'adjustment' },
  });
});

test('a job that ends by the 15th is paid its month in the first fortnight', () => {
  const worker = anEmployment({ salary: 12_000_000, payPeriod: 'fortnightly', endDate: '2026-10-15' });
  expect(amountsOf(payOf(worker, '2026-10', 1))).toEqual(amountsOf(payOf(worker)));
  expect(payOf(worker, '2026-10', 2)).toBeNull();
});

test("a fortnight has none of the employer's lines, and names the hours that it pays", () => {
  const second = payOf(anEmployment({ payPeriod: 'fortnightly', hoursLag: 15 }), '2026-10', 2);
  expect(second.sections.map(({ id }) => id)).toEqual(['earnings', 'deductions', 'bases']);
  expect(second.hoursSpan).toEqual({ from: '2026-10-01', to: '2026-10-15' });
});

test("the rows of a period's sections add up to their totals, and those to the net", () => {
  fc.assert(
    fc.property(anyWorker, fc.constantFrom(null, 1, 2), (worker, fortnight) => {
      const pay = payOf(worker, monthOf(worker.today), fortnight);
      fc.pre(pay !== null);
      for (const section of pay.sections.filter(({ total }) => total))
        expect(sumOf(rowsOf(section).applying)).toBe(section.total.amount);
      const line = amountsOf(pay);
      expect(line.earned).toBe(line.salary + line.overtime + line.commission + line.leavePay);
      expect(line.gross).toBe(line.earned + line.transport + line.nonSalary);
      expect(line.net).toBe(
        line.gross +
          line.advance -
          line.health -
          line.pension -
          line.solidarity -
          line.withholding -
          line.otherDeductions,
      );
    }),
    SEEDED,
  );
});

test('two fortnights add up to the month, line by line', () => {
  fc.assert(
    fc.property(anyWorker, (given) => {
      const worker = withJob(given, { payPeriod: 'fortnightly' });
      const month = monthOf(worker.today);
      const halves = periodsIn(worker.job, monthSpan(month)).map((period) => payFor(worker, period));
      const whole = payOf(worker, month);
      const added = Object.keys(halves[0].lines).map((id) => [
        id,
        sumOf(halves.map(({ lines }) => lines[id])),
      ]);
      expect(amountsOf(whole)).toMatchObject(Object.fromEntries(added));
      expect(sum(halves.map(({ days }) => days))).toBe(whole.days);
    }),
    SEEDED,
  );
});

test.each([
  ['2026-10-01', {}, []],
  ['2026-09-01', { hoursLag: 30 }, []],
  ['2026-08-20', {}, [anAbsence('2026-08-20', '2026-10-02')]],
  ['2025-10-05', {}, [anAbsence('2026-10-05', '2026-10-09', 'vacation', 5)]],
])("October's pay rests on the days since %s", (from, job, absences) => {
  expect(payOf(anEmployment(job, { absences })).reach).toEqual({ from, to: '2026-10-31' });
});
