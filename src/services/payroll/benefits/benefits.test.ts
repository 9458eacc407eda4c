import { anAbsence, anEntry, anItem, M } from '../../../../test/support/builders';
import { A, amountsOf, anEmployment, changing } from '../../../../test/support/employment';
import { BENEFITS, benefitsOf, dueOf, nextBenefits, vacationBalance } from './benefits';

const salary = 3_600_000;
const yearOf = (job, records) => amountsOf(benefitsOf(anEmployment({ salary, ...job }, records), 2026));

test.each([
  ['2026-10-01', 4_800_000],
  // 271 days at 3.600.000 and 89 at 4.800.000
  ['2026-10-02', 3_896_667],
])('with a raise from %s the year earns cesantías of %i', (from, cesantias) => {
  expect(yearOf({ terms: changing({ salary }, [from, { salary: 4_800_000 }]) }).cesantias).toBe(cesantias);
});

test('a late change of terms that keeps the salary does not average it', () => {
  const terms = changing(
    { salary },
    ['2026-07-01', { salary: 4_800_000 }],
    ['2026-12-01', { salary: 4_800_000, restDay: 1 }],
  );
  expect(yearOf({ terms }).cesantias).toBe(4_800_000);
});

test('each prima averages the hours of its own half-year', () => {
  const entries = [anEntry('2026-10-05', 'daytimeOT', 12)];
  expect(yearOf({ salary: 4_200_000 }, { entries })).toMatchObject({
    primaJune: 2_100_000,
    primaDecember: 2_125_000,
    cesantias: 4_225_000,
  });
});

test('a prima of under a month averages over its own days, and cesantías over 30', () => {
  const items = [anItem('2026-12-31', 'commission', 360_000)];
  expect(yearOf({ startDate: '2026-12-21' }, { items })).toMatchObject({
    primaDecember: 130_000,
    cesantias: 110_000,
  });
});

test.each([
  [M, 2 * M + A],
  [M + 1, 2 * M + 1],
])('on the minimum wage, a monthly commission of %i earns cesantías of %i', (amount, cesantias) => {
  const items = [anItem('2026-01-15', 'commission', amount, { repeat: 'month' })];
  expect(yearOf({ salary: M }, { items }).cesantias).toBe(cesantias);
});

test.each([
  ['unpaid', { primaJune: 1_800_000, cesantias: 3_300_000, interest: 363_000 }],
  ['sick', { primaJune: 1_800_000, cesantias: 3_600_000, interest: 432_000 }],
])('a month of %s leave leaves %j', (kind, lines) => {
  expect(yearOf({}, { absences: [anAbsence('2026-04-01', '2026-04-30', kind)] })).toMatchObject(lines);
});

test('nothing is earned from the day that a job turns integral', () => {
  const terms = changing({ salary }, ['2026-04-01', { salary: 30_000_000, integral: true }]);
  expect(yearOf({ terms })).toMatchObject({
    primaJune: 900_000,
    primaDecember: 0,
    cesantias: 900_000,
    interest: 27_000,
  });
});

test.each([
  [null, ['2026-06-30', '2026-12-20', '2027-02-14', '2027-01-31']],
  ['2026-05-10', ['2026-05-10', undefined, '2026-05-10', '2026-05-10']],
])('with the job ending on %s, the benefits of 2026 are due by %j', (endDate, dates) => {
  expect(BENEFITS.map((benefit) => dueOf(anEmployment({ endDate }), 2026, benefit)?.dueBy)).toEqual(dates);
});

test.each([
  ['2026-06-29', ['primaJune'], true],
  ['2026-06-30', ['primaJune'], false],
  ['2026-07-01', ['primaDecember'], true],
  ['2027-01-31', ['interest', 'cesantias'], false],
  ['2027-02-01', ['cesantias'], false],
  ['2027-02-15', ['primaJune'], true],
])('on %s the next benefits are %j, as a forecast: %s', (today, benefits, isForecast) => {
  expect(nextBenefits(anEmployment({}, { today }))).toMatchObject(
    benefits.map((benefit) => ({ benefit, isForecast })),
  );
});

test.each([
  [null, undefined],
  [3, 6],
  [10, 0],
])('with %s days taken before the log, the vacation balance is %s', (vacationDaysBefore, days) => {
  const absences = [
    anAbsence('2026-04-01', '2026-04-24', 'unpaid'),
    anAbsence('2026-10-05', '2026-10-09', 'vacation', 5),
  ];
  const worker = anEmployment(
    { startDate: '2026-01-01', endDate: '2026-12-31', vacationDaysBefore },
    { absences },
  );
  expect(vacationBalance(worker, '2027-06-30')?.amount).toBe(days);
});
