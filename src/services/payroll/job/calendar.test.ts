import { aJob } from '../../../../test/support/builders';
import { periodOn, periodsIn } from './calendar';
import { partInJob } from './employment';

const fortnightly = { payPeriod: 'fortnightly' };

test.each([
  [{}, '2026-10-15', null],
  [fortnightly, '2026-10-15', 1],
  [fortnightly, '2026-10-16', 2],
  [{ ...fortnightly, workDays: [1] }, '2026-10-16', null],
])('under %j, %s is in fortnight %s', (job, day, fortnight) => {
  expect(periodOn(aJob(job), day)).toEqual({ month: '2026-10', fortnight });
});

test.each([
  [{ startDate: '2026-10-15' }, [1, 2]],
  [{ startDate: '2026-10-16' }, [2]],
  [{ endDate: '2026-10-15' }, [1]],
])('a job with %j has the fortnights %j of October', (dates, fortnights) => {
  expect(periodsIn(aJob({ ...fortnightly, ...dates }), '2026-10').map(({ fortnight }) => fortnight)).toEqual(
    fortnights,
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
  'paid late under %j, fortnight %s of October pays the hours from %s to %s',
  (fields, fortnight, from, to) => {
    const job = aJob({ hoursPaidLate: true, ...fields });
    const span = partInJob(job, spanOf({ month: '2026-10', fortnight }));
    expect(hoursPaidWith(job, span, fortnight === 1)).toEqual({ from, to });
  },
);
