import * as fc from 'fast-check';
import { aJob, anyDay, SEEDED } from '../../../../test/support/builders';
import { changing, periodOf } from '../../../../test/support/employment';
import { addDays, datesOf, monthSpan, WEEKDAYS } from '../core/dates';
import { hoursSpanOf, periodOn, periodsIn } from './calendar';
import { jobSpan, partInJob } from './employment';
import { PAY_PERIODS } from './model';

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

const weekly = { payPeriod: 'weekly' };

// 3 October 2026 and 2 January 2027 are Saturdays.
test.each([
  [weekly, '2026-10-03', '2026-09-27', '2026-10-03'],
  [weekly, '2026-10-04', '2026-10-04', '2026-10-10'],
  [{ ...weekly, weekEnds: 7 }, '2026-10-04', '2026-09-28', '2026-10-04'],
  [weekly, '2026-12-31', '2026-12-27', '2027-01-02'],
  [
    { ...weekly, terms: changing({}, ['2026-10-01', { workDays: [1] }]) },
    '2026-09-28',
    '2026-09-27',
    '2026-09-30',
  ],
  [
    { ...weekly, terms: changing({ workDays: [1] }, ['2026-10-01', {}]) },
    '2026-10-02',
    '2026-10-01',
    '2026-10-03',
  ],
])('under %j, %s is in the week from %s to %s', (job, day, from, to) => {
  expect(periodOn(aJob(job), day)).toEqual({ from, to });
});

test.each([
  [{ hoursLag: null }, '2026-10-20', '2026-10-01', '2026-10-31'],
  [{ hoursLag: 1 }, '2026-10-20', '2026-09-30', '2026-10-29'],
  [{ hoursLag: 1 }, '2026-03-20', '2026-03-01', '2026-03-29'],
  [{ hoursLag: 1 }, '2028-03-20', '2028-03-01', '2028-03-29'],
  [{ hoursLag: 2 }, '2028-03-20', '2028-02-29', '2028-03-28'],
  [{ hoursLag: 29 }, '2026-10-20', '2026-09-02', '2026-10-01'],
  [{ ...fortnightly, hoursLag: 5 }, '2026-10-10', '2026-09-26', '2026-10-10'],
  [{ ...fortnightly, hoursLag: 5 }, '2026-10-20', '2026-10-11', '2026-10-25'],
  [{ ...fortnightly, hoursLag: 14 }, '2026-11-10', '2026-10-17', '2026-11-01'],
  [{ ...fortnightly, hoursLag: 15 }, '2026-11-10', '2026-10-16', '2026-10-31'],
  [{ ...fortnightly, hoursLag: 16 }, '2026-11-10', '2026-10-15', '2026-10-29'],
  [{ ...fortnightly, hoursLag: 16 }, '2026-03-10', '2026-02-15', '2026-02-28'],
  [{ ...fortnightly, hoursLag: 30, hoursIn: 1 }, '2026-10-10', '2026-09-01', '2026-09-30'],
  [{ ...fortnightly, hoursLag: 5, hoursIn: 2 }, '2026-10-20', '2026-09-26', '2026-10-25'],
  [
    { ...fortnightly, hoursLag: 5, hoursIn: 2, endDate: '2026-10-15' },
    '2026-10-10',
    '2026-09-26',
    '2026-10-15',
  ],
  [
    { ...fortnightly, hoursLag: 30, hoursIn: 1, endDate: '2026-10-16' },
    '2026-10-16',
    '2026-10-01',
    '2026-10-16',
  ],
  [{ ...weekly, hoursLag: 2 }, '2027-01-01', '2026-12-25', '2026-12-31'],
  [{ ...weekly, hoursLag: 2, endDate: '2027-01-01' }, '2027-01-01', '2026-12-25', '2027-01-01'],
])('under %j, the period of %s pays the hours from %s to %s', (fields, day, from, to) => {
  const job = aJob(fields);
  expect(hoursSpanOf(job, periodOn(job, day))).toEqual({ from, to });
});

test.each([
  [1, 2],
  [2, 1],
])('when fortnight %i takes the hours of the month, fortnight %i has none', (hoursIn, other) => {
  expect(hoursSpanOf(aJob({ ...fortnightly, hoursLag: 20, hoursIn }), periodOf('2026-10', other))).toBeNull();
});

test("a weekly job's month has the cut-off of a monthly job", () => {
  expect(hoursSpanOf(aJob({ ...weekly, hoursLag: 2 }), monthSpan('2026-10'))).toEqual({
    from: '2026-09-29',
    to: '2026-10-28',
  });
});

test('on any calendar, the periods of a job that ends pay each of its days once, and the hours of each once', () => {
  const anyCalendar = fc.record({
    payPeriod: fc.constantFrom(...PAY_PERIODS),
    weekEnds: fc.constantFrom(...WEEKDAYS),
    hoursLag: fc.nat(30),
    hoursIn: fc.constantFrom(null, 1, 2),
  });
  fc.assert(
    fc.property(anyCalendar, anyDay, fc.nat(120), (calendar, startDate, length) => {
      const job = aJob({ ...calendar, startDate, endDate: addDays(startDate, length) });
      const periods = periodsIn(job, jobSpan(job));
      for (const spanOf of [partInJob, hoursSpanOf])
        expect(periods.flatMap((period) => spanOf(job, period) ?? []).flatMap(datesOf)).toEqual(
          datesOf(jobSpan(job)),
        );
    }),
    { ...SEEDED, numRuns: 2000 },
  );
});
