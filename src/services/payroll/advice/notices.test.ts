import { anAbsence, anItem, M } from '../../../../test/support/builders';
import { anEmployment, aPercentage, changing, payOf } from '../../../../test/support/employment';
import { withJob } from '../job/employment';
import { salariesBehind } from '../withholding/withholding';
import { payNotices } from './notices';

const noticesOf = (worker, month) =>
  payNotices(worker, payOf(worker, month)).filter(({ id }) => id !== 'missingYear');
const idsOf = (...args) => noticesOf(...args).map(({ id }) => id);

test.each([
  ['below_fullTime', {}, M],
  ['below_fullTime', { weeklyMinutes: 2520 }, M],
  ['below_partTime', { weeklyMinutes: 1260 }, 875_453],
  ['below_day', { workDays: [1] }, 76_394],
  ['below_integral', { integral: true }, 22_761_765],
])('%s warns under %j from a peso below %i', (id, terms, floor) => {
  expect(noticesOf(anEmployment({ ...terms, salary: floor }))).toEqual([]);
  expect(noticesOf(anEmployment({ ...terms, salary: floor - 1 }))).toMatchObject([
    { id, floor, shortfall: 1 },
  ]);
});

test("a salary is held to an earlier year's minimum, and never to a later one's", () => {
  const worker = anEmployment({ salary: 800_000, startDate: '2018-01-01' });
  expect(noticesOf(worker, '2027-01')).toMatchObject([{ year: 2026, floor: M }]);
  expect(noticesOf(worker, '2018-10')).toEqual([]);
});

test.each([
  [0, '2026-12', []],
  [0, '2027-01', ['stalePercentage']],
  [null, '2027-01', []],
])('a percentage of %s saved in July 2026 gives, in %s, %j', (pct, month, ids) => {
  expect(idsOf(anEmployment({ percentages: [aPercentage('2026-07-01', pct)] }), month)).toEqual(ids);
});

test('correcting the salary behind a percentage suggests working it out again, and a later raise does not', () => {
  const worker = anEmployment({ salary: 9_000_000 });
  const percentages = [aPercentage('2026-07-01', 4, salariesBehind(worker, '2026-07-01'))];
  const idsWith = (...terms) => idsOf(withJob(worker, { percentages, terms: changing(...terms) }));
  expect(idsWith({ salary: 9_500_000 })).toEqual(['correctedSalary']);
  expect(idsWith({ salary: 9_000_000 }, ['2026-06-01', { salary: 9_500_000 }])).toEqual([]);
});

test.each([
  [929_964, []],
  [929_965, ['deductionsOverHalf']],
])('deductions of %i from 1.859.928 give %j', (amount, ids) => {
  expect(idsOf(anEmployment({}, { items: [anItem('2026-10-15', 'deduction', amount)] }))).toEqual(ids);
});

test.each([
  ['sick', '2026-05-05', []],
  ['sick', '2026-05-04', ['pensionFundPays']],
  ['workInjury', '2026-05-04', []],
])('%s leave since %s gives, in October, %j', (kind, from, ids) => {
  expect(idsOf(anEmployment({}, { absences: [anAbsence(from, '2026-12-31', kind)] }))).toEqual(ids);
});
