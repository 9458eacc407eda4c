import * as fc from 'fast-check';
import { SEEDED } from '../../../../test/support/builders';
import { anEmployment, anyWorker, changing, payOf } from '../../../../test/support/employment';
import { monthsOf } from '../core/dates';
import { withJob } from '../job/employment';
import { payChangeSteps } from './payChange';

const changeOf = (worker, changes) => [...payChangeSteps(worker, withJob(worker, changes).job)].at(-1);
const worker = anEmployment({ salary: 4_000_000, startDate: '2026-01-01' });
const raisedOn = (day) => ({ terms: changing({ salary: 4_000_000 }, [day, { salary: 5_000_000 }]) });

test.each([
  ['a new name', { label: 'Otra' }, [], 0, 0],
  ['a raise in November', raisedOn('2026-11-01'), ['2026-11', '2026-12'], 7_360_000, 9_200_000],
  ['one that is still to come', raisedOn('2027-03-01'), ['2027-03'], 3_680_000, 4_600_000],
  ['an earlier start', { startDate: '2025-12-16' }, ['2025-12'], 0, 1_840_000],
  ['an end', { endDate: '2026-11-30' }, ['2026-12'], 3_680_000, 0],
])('%s changes the net of %j', (_name, changes, months, before, after) => {
  expect(changeOf(worker, changes)).toEqual({ months, before, after });
});

test('no month that another value of any one field alters goes unnamed', () => {
  fc.assert(
    fc.property(anyWorker, anyWorker, fc.nat(), (one, other, index) => {
      const fields = Object.keys(one.job).filter(
        (key) => !key.endsWith('Date') && JSON.stringify(one.job[key]) !== JSON.stringify(other.job[key]),
      );
      const field = fields[index % fields.length];
      const changes = { [field]: other.job[field] };
      const months = monthsOf({ from: one.job.startDate, to: one.today });
      const netOf = (each, month) => payOf(each, month)?.headline.amount;
      expect(changeOf(one, changes).months.filter((month) => months.includes(month))).toEqual(
        months.filter((month) => netOf(one, month) !== netOf(withJob(one, changes), month)),
      );
    }),
    { ...SEEDED, numRuns: 150 },
  );
});
