import { anItem, aJob, recordsWith } from '../../../../test/support/builders';
import { BUNDLED } from '../../content/content';
import { createLaw } from '../law/law';
import { yearFor, yearsOfJob } from './year';

const law = createLaw(BUNDLED.parameterYears);
const employmentOf = (fields, items = [], today = '2027-01-05') => ({
  job: aJob({ salary: 3_600_000, ...fields }),
  ...recordsWith({ items }),
  law,
  today,
});

test("a year is twelve months' net pay, with a prima in June and one in December", () => {
  const { months, total } = yearFor(employmentOf({}), 2026);
  expect(months.map(({ net }) => net)).toEqual(Array(12).fill(3_312_000));
  expect(months.filter(({ prima }) => prima).map(({ month, total }) => [month, total])).toEqual([
    ['2026-06', 5_112_000],
    ['2026-12', 5_112_000],
  ]);
  expect(total).toBe(43_344_000);
  expect(months[5].heights.net + months[5].heights.prima).toBeCloseTo(1);
});

test('a job that ends early is paid its prima in its last month, and has no later bars', () => {
  const { months } = yearFor(employmentOf({ startDate: '2026-02-01', endDate: '2026-09-30' }), 2026);
  expect(months.map(({ net }) => net !== null).join()).toBe(
    'false,true,true,true,true,true,true,true,true,false,false,false',
  );
  expect(months.map(({ prima }) => prima)).toEqual([0, 0, 0, 0, 0, 1_500_000, 0, 0, 900_000, 0, 0, 0]);
});

test('a prima is drawn after its tax', () => {
  const { months, benefits } = yearFor(employmentOf({ salary: 20_000_000 }), 2026);
  // 7.500.000 is taxed at 19 % above 95 UVT of 52.374.
  expect(benefits[0].tax.amount).toBe(479_649);
  expect(months[5].prima).toBe(9_520_351);
});

test('only the months after this one are forecasts', () => {
  const { months } = yearFor(employmentOf({}, [], '2026-10-01'), 2026);
  expect(months.filter(({ isForecast }) => isForecast).map(({ month }) => month)).toEqual([
    '2026-11',
    '2026-12',
  ]);
});

test('a month that deductions take below zero has no bar', () => {
  const { months } = yearFor(employmentOf({}, [anItem('2026-03-15', 'deduction', 4_000_000)]), 2026);
  expect(months[2]).toMatchObject({ net: -688_000, heights: { net: 0, prima: 0 } });
});

test.each([
  [{}, 2020, 2027],
  [{ endDate: '2024-03-01' }, 2020, 2024],
  [{ endDate: '2028-03-01' }, 2020, 2028],
  [{ startDate: '2028-02-01' }, 2028, 2028],
])('the years of %j run from %i to %i', (fields, first, last) => {
  expect(yearsOfJob(employmentOf(fields))).toEqual({ first, last });
});
