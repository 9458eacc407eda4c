import * as fc from 'fast-check';
import { anyJob, M, SEEDED, termsFrom } from '../../../../test/support/builders';
import {
  A,
  amountsOf,
  anEmployment,
  anyTerms,
  anyWorker,
  changing,
  law,
  payOf,
} from '../../../../test/support/employment';
import { primaLine, sliceOf } from '../benefits/accruals';
import { addDays, addMonths, halfYearOf, monthOf, yearOf, yearSpan } from '../core/dates';
import { mapValues, withValue } from '../core/timeline';
import { timesheetFor } from '../hours/timesheet';
import { settle } from '../settlement/settlement';
import { withJob } from './employment';
import { allowanceOn, averageSalary, salaryOn } from './terms';

test.each([
  [{ salary: 'minimum' }, 1_423_500, M],
  [{ salary: 1_500_000 }, 1_500_000, 1_500_000],
  [{ salary: 1_500_000, risesToMinimum: true }, 1_500_000, M],
  // 866.000 a month, less the allowance of 8,66 days.
  [{ salary: 100_000, workDays: [2, 5] }, 808_267, 794_095],
  [{ salary: 100_000, workDays: [2, 5], allowance: false, risesToMinimum: true }, 866_000, 866_000],
])('%j is %i at the end of 2025 and %i the next day', (job, ...salaries) => {
  expect(['2025-12-31', '2026-01-01'].map((day) => salaryOn(anEmployment(job), day))).toEqual(salaries);
});

test.each([
  [{ salary: 2 * M }, 0, A],
  [{ salary: 2 * M + 1 }, 0, 0],
  [{ salary: M }, M, A],
  [{ salary: M }, M + 1, 0],
  [{ allowance: false }, 0, 0],
  [{ integral: true }, 0, 0],
  // An average month of 3.501.810, and of 3.501.814.
  [{ salary: 808_732, workDays: [1] }, M, 35_953],
  [{ salary: 808_733, workDays: [1] }, 0, 0],
])('%j with a commission of %i gets an allowance of %i', (job, commission, allowance) => {
  expect(allowanceOn(anEmployment(job), '2026-10-31', commission)).toBe(allowance);
});

test.each([
  ['2026-10-11', 5_000_000],
  ['2026-10-31', 3_000_000],
])('3.000.000 doubled from %s averages %i in October', (from, average) => {
  const worker = anEmployment({ terms: changing({ salary: 3_000_000 }, [from, { salary: 6_000_000 }]) });
  expect(averageSalary(worker, { from: '2026-10-01', to: '2026-10-31' }).value.valueOf()).toBe(average);
});

test('the days of each salary add up to the whole', () => {
  fc.assert(
    fc.property(anyJob, (job) => {
      const terms = mapValues(job.terms, (value, from) => ({
        ...value,
        salary: 5_000_000 + Number(from.slice(8)),
      }));
      const { value } = averageSalary({ job: { terms }, law }, yearSpan(yearOf(job.terms.at(-1).from)));
      expect(value.gte(5_000_001) && value.lte(5_000_031)).toBe(true);
    }),
    SEEDED,
  );
});

test('a change of terms alters no earlier date', () => {
  function figuresBefore(worker, from) {
    const eve = addDays(from, -1);
    const month = addMonths(monthOf(from), -1);
    return [
      [null, 1, 2].map((fortnight) => payOf(worker, month, fortnight)).map((pay) => pay && amountsOf(pay)),
      timesheetFor(worker, { from: addDays(from, -60), to: eve }).rows.map(({ amount }) => amount),
      primaLine(worker, 'prima', halfYearOf(addDays(halfYearOf(from).from, -1))).amount,
      sliceOf(worker, yearOf(from) - 1)?.cesantias.amount,
      eve >= worker.job.startDate &&
        amountsOf(settle(worker, { endDate: eve, reason: 'unjust', vacationDaysTaken: 0 })),
    ];
  }
  fc.assert(
    fc.property(anyWorker, anyTerms, fc.boolean(), fc.nat(40), (given, terms, integral, daysAgo) => {
      // "The same before" asks for later hours, at their own value, to stand for earlier ones.
      const worker = withJob(given, { sameBeforeRecords: false });
      const from = addDays(worker.today, -daysAgo);
      // A shift that runs past midnight is in part of the new date.
      fc.pre(
        !worker.shifts[monthOf(addDays(from, -1))]?.some(
          ({ date, start, end }) => date === addDays(from, -1) && end <= start,
        ),
      );
      const { value } = termsFrom(from, integral ? { salary: 30_000_000, integral } : terms);
      const changed = withJob(worker, { terms: withValue(worker.job.terms, from, value) });
      expect(figuresBefore(changed, from)).toEqual(figuresBefore(worker, from));
    }),
    SEEDED,
  );
});
