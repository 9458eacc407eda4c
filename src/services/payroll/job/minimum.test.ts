import { aJob, M, termsFrom } from '../../../../test/support/builders';
import { BUNDLED } from '../../content/content';
import { FIRST_DAY } from '../core/dates';
import { createLaw } from '../law/law';
import { explained, isUnexplained, risesToMinimum } from './minimum';

const law = createLaw(BUNDLED.parameterYears);
const parameters = law.on('2026-10-01');
const terms = (fields) => termsFrom(FIRST_DAY, fields).value;

test.each([
  [{ salary: M }, false, true],
  [{ salary: M - 1 }, false, false],
  [{ salary: M - 1 }, true, true],
  [{ salary: 'minimum' }, true, false],
  [{ salary: 25_000_000, integral: true }, true, false],
  [{ weeklyMinutes: 1260 }, true, false],
  [{ workDays: [1] }, true, false],
])('%j, said to be full time: %s, rises to the minimum: %s', (fields, saidFullTime, expected) => {
  expect(risesToMinimum(terms(fields), parameters, saidFullTime)).toBe(expected);
});

test.each([
  [{ salary: M - 1 }, true],
  [{ salary: M }, false],
  [{ salary: 'minimum' }, false],
  [{ salary: 500_000, risesToMinimum: true }, false],
  [{ salary: 500_000, weeklyMinutes: 1260 }, false],
  [{ salary: 20_000, workDays: [1] }, false],
])('%j is under the minimum with no reason given: %s', (fields, expected) => {
  expect(isUnexplained(terms(fields), parameters)).toBe(expected);
});

describe('an answer about the salary of 2025', () => {
  const history = [
    termsFrom(FIRST_DAY, { salary: 600_000 }),
    termsFrom('2024-01-01', { salary: 1_300_000 }),
    termsFrom('2025-01-01', { salary: 700_000 }),
    termsFrom('2025-07-01', { salary: 1_423_500 }),
  ];
  const after = (answer, endDate = null) =>
    explained({ job: aJob({ terms: history, endDate }), law, today: '2027-01-05' }, '2025-03-01', answer);
  const changed = (fields, ...places) =>
    history.map((each, place) =>
      places.includes(place) ? { ...each, value: { ...each.value, ...fields } } : each,
    );
  const partTime = { workload: 'partTime', weeklyMinutes: 1260 };

  test('of full time raises only that salary', () => {
    expect(after({ workload: 'fullTime' })).toEqual(changed({ risesToMinimum: true }, 2));
  });

  test('of pay by the day replaces only that amount', () => {
    expect(after({ workload: 'byDay', dayPay: 70_000, workDays: [2, 5] })).toEqual(
      changed({ salary: 70_000, workDays: [2, 5] }, 2),
    );
  });

  test("of part time also explains those under the minimum of their own last day, or today's", () => {
    expect(after(partTime)).toEqual(changed({ weeklyMinutes: 1260 }, 0, 2, 3));
  });

  test('of part time spares a last salary that met the minimum when the job ended', () => {
    expect(after(partTime, '2025-12-31')).toEqual(changed({ weeklyMinutes: 1260 }, 0, 2));
  });
});
