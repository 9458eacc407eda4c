import * as fc from 'fast-check';
import { anEntry, aShift, SEEDED } from '../../../../test/support/builders';
import { anEmployment, anyWorker } from '../../../../test/support/employment';
import { addDays, monthOf, monthSpan } from '../core/dates';
import { sumOf } from '../core/money';
import { partLines } from '../ledger/hourLines';
import { timesheetFor } from './timesheet';

const october = (records, job = {}) =>
  timesheetFor(anEmployment({ salary: 2_100_000, ...job }, records), monthSpan('2026-10'));
const flagsOf = (...args) => october(...args).rows.map(({ flags }) => flags);

test('day and night overtime share the daily cap, and other hours are outside it', () => {
  const day = (nightHours) => ({
    entries: [
      anEntry('2026-10-05', 'daytimeOT', 1),
      anEntry('2026-10-05', 'nightOT', nightHours),
      anEntry('2026-10-05', 'night', 8),
      anEntry('2026-10-05', 'sundayNight', 8),
    ],
  });
  expect(flagsOf(day(1))).toEqual([[], [], [], []]);
  expect(flagsOf(day(61 / 60))).toEqual([['overDaily'], ['overDaily'], [], []]);
  expect(flagsOf(day(4), { capExempt: true })).toEqual([[], [], [], []]);
});

test('a week may have twelve hours, counting shifts and the days in the month before', () => {
  const entries = [0, 1, 2, 3, 4, 5].map((day) => anEntry(addDays('2026-09-28', day)));
  const withMinuteOn = (date) => flagsOf({ entries, shifts: [aShift(date, '08:00', '16:01')] }).flat();
  expect(withMinuteOn('2026-10-05')).toEqual([]);
  expect(withMinuteOn('2026-10-04')).toEqual(Array(4).fill('overWeekly'));
});

test('an entry outside the job is kept, valued and flagged, and left out of the total', () => {
  const entries = ['01', '02', '20', '21'].map((day) => anEntry(`2026-10-${day}`));
  const { rows, headline } = october({ entries }, { startDate: '2026-10-02', endDate: '2026-10-20' });
  expect(rows.map(({ amount, flags }) => [amount, ...flags])).toEqual([
    [25_000, 'outsideJob'],
    [25_000],
    [25_000],
    [25_000, 'outsideJob'],
  ]);
  expect(headline.amount).toBe(50_000);
});

test("a month's rows add up to its total, and each matches its working", () => {
  fc.assert(
    fc.property(anyWorker, (worker) => {
      const { rows, headline } = timesheetFor(worker, monthSpan(monthOf(worker.today)));
      expect(rows.map((row) => sumOf(partLines(worker, row)))).toEqual(rows.map(({ amount }) => amount));
      expect(headline.amount).toBe(sumOf(rows.filter(({ flags }) => !flags.includes('outsideJob'))));
    }),
    SEEDED,
  );
});
