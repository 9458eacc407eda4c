import * as fc from 'fast-check';
import { anAbsence, aJob, recordsWith, SEEDED } from '../../../../test/support/builders';
import { BUNDLED } from '../../content/content';
import { addDays } from '../core/dates';
import { share } from '../core/money';
import { createLaw } from '../law/law';
import { settle } from '../settlement/settlement';
import { isFarAhead, vacationCounts, vacationFrom, vacationRecord } from './vacation';

const law = createLaw(BUNDLED.parameterYears);
const employmentOf = (fields, absences = []) => ({
  job: aJob({ startDate: '2025-01-01', ...fields }),
  ...recordsWith({ absences }),
  law,
  today: '2027-01-05',
});

test('the days given as pending are paid to the peso, whatever fraction of a day was earned', () => {
  const anyEnd = fc.integer({ min: 0, max: 360 }).map((days) => addDays('2026-01-01', days));
  const anySalary = fc.integer({ min: 1_750_905, max: 90_000_000 });
  fc.assert(
    fc.property(anyEnd, anySalary, fc.integer({ min: 0, max: 15 }), (endDate, salary, pending) => {
      const employment = employmentOf({ salary });
      const vacation = vacationFrom(employment, endDate, 'pending', pending);
      const { lines } = settle(employment, {
        endDate,
        reason: 'resignation',
        vacationDaysTaken: vacation.total,
      });
      expect(lines.vacation.amount).toBe(share(salary, pending, 30));
      expect(vacationCounts(employment, endDate, vacation).pending).toBe(pending);
    }),
    SEEDED,
  );
});

test('logged vacations count among the days taken, once they have started', () => {
  const employment = employmentOf({}, [anAbsence('2026-07-06', '2026-07-10', 'vacation', 5)]);
  expect(vacationFrom(employment, '2026-12-31', 'taken', 12.5)).toEqual({ total: 12.5, before: 7.5 });
  expect(vacationFrom(employment, '2026-12-31', 'pending', 10)).toEqual({ total: 20, before: 15 });
  expect(vacationRecord(employment, '2026-12-31')).toEqual({ earned: 30, logged: 5, mostPending: 25 });
  expect(vacationRecord(employment, '2026-06-30')).toEqual({ earned: 22.5, logged: 0, mostPending: 22.5 });
});

test.each([
  [45, false],
  [45.5, true],
])('%s days taken of 30 earned is far ahead: %s', (total, expected) => {
  expect(isFarAhead(employmentOf({}), '2026-12-31', { total, before: total })).toBe(expected);
});
