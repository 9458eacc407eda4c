import { aJob } from '../../../../test/support/builders';
import { periodOf } from '../../../../test/support/employment';
import { monthSpan } from '../core/dates';
import { hoursSpanOf, periodOn, periodsIn } from './calendar';

const fortnightly = { payPeriod: 'fortnightly' };

test.each([
  [{}, '2026-10-15', '2026-10-01', '2026-10-31'],
  [fortnightly, '2026-10-15', '2026-10-01', '2026-10-15'],
  [fortnightly, '2026-10-16', '2026-10-16', '2026-10-31'],
  [{ ...fortnightly, workDays: [1] }, '2026-10-16', '2026-10-01', '2026-10-31'],
])('under %j, %s is in the period from %s to %s', (job, day, from, to) => {
  expect(periodOn(aJob(job), day)).toEqual({ from, to });
});

test.each([
  [{ startDate: '2026-10-15' }, [1, 2]],
  [{ startDate: '2026-10-16' }, [2]],
  [{ endDate: '2026-10-15' }, [1]],
])('a job with %j has the fortnights %j of October', (dates, fortnights) => {
  expect(periodsIn(aJob({ ...fortnightly, ...dates }), monthSpan('2026-10'))).toEqual(
    fortnights.map((fortnight) => periodOf('2026-10', fortnight)),
  );
});

test.each([
  [{}, null, '2026-09-01', '2026-09-30'],
  [{ startDate: '2026-09-20' }, null, '2026-09-20', '2026-09-30'],
  [{ endDate: '2026-10-31' }, null, '2026-09-01', '2026-10-31'],
  [{ endDate: '2026-11-01' }, null, '2026-09-01', '2026-09-30'],
  [fortnightly, 1, '2026-09-16', '2026-09-30'],
  [fortnightly, null, '2026-09-16', '2026-10-15'],
  [{ ...fortnightly, endDate: '2026-10-20' }, 1, '2026-09-16', '2026-09-30'],
  [{ ...fortnightly, endDate: '2026-10-20' }, null, '2026-09-16', '2026-10-20'],
])(
  'paid a period late under %j, fortnight %s of October pays the hours from %s to %s',
  (fields, fortnight, from, to) => {
    const job = aJob({ hoursLag: fields.payPeriod ? 15 : 30, ...fields });
    expect(hoursSpanOf(job, periodOf('2026-10', fortnight))).toEqual({ from, to });
  },
);
