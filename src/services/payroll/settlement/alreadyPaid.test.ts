import { anAbsence } from '../../../../test/support/builders';
import { amountsOf, anEmployment, changing } from '../../../../test/support/employment';
import { nextBenefits } from '../benefits/benefits';
import { knownVacation } from '../benefits/vacation';
import { settle } from './settlement';

const settledOn = (worker, endDate, answers) =>
  amountsOf(settle(worker, { endDate, reason: 'resignation', vacationDaysTaken: 0, ...answers }));

test('of a vacation that runs past the last day, only the days up to it are used', () => {
  const absences = [anAbsence('2026-12-21', '2027-01-09', 'vacation', 15)];
  const worker = anEmployment(
    { salary: 3_600_000, startDate: '2026-01-01', vacationDaysBefore: 0 },
    { absences },
  );
  // 11 of its 20 days are 8 of the 15 working ones.
  const { total } = knownVacation(worker, '2026-12-31');
  expect([total, settledOn(worker, '2026-12-31', { vacationDaysTaken: total }).vacation]).toEqual([
    8, 840_000,
  ]);
});

test.each([
  ['2026-12-20', false],
  ['2026-12-21', true],
  ['2026-12-22', true],
])("someone hired on %s who leaves on the 31st is still owed December's prima: %s", (startDate, isOwed) => {
  const { total, cesantiasDue, interest, vacation, prima } = settledOn(
    anEmployment({ startDate }),
    '2026-12-31',
  );
  expect(prima).toBeGreaterThan(0);
  expect(total - cesantiasDue - interest - vacation).toBe(isOwed ? prima : 0);
});

test('what a job earned before it turned integral is neither coming nor in the settlement, unless the user says so', () => {
  const terms = changing({ salary: 15_000_000 }, ['2027-01-01', { salary: 25_000_000, integral: true }]);
  const worker = anEmployment({ terms }, { today: '2027-01-05' });
  expect(nextBenefits(worker)).toEqual([]);
  expect(settledOn(worker, '2027-01-05')).toMatchObject({ cesantiasDue: 0, interest: 0, previousPrima: 0 });
  expect(settledOn(worker, '2027-01-05', { cesantiasPaidThrough: 2025 }).cesantiasDue).toBe(15_000_000);
});
