import { anAbsence, anEntry, anItem } from '../../../../test/support/builders';
import { anEmployment } from '../../../../test/support/employment';
import { AVERAGE_IDS } from '../../../config/law/concepts';
import { averagesOver, yearTo } from './averages';

const secondHalf = { from: '2026-07-01', to: '2026-12-31' };
const firstHalf = { from: '2026-01-01', to: '2026-06-30' };

test.each([
  ['2026-12-31', '2026-01-01'],
  ['2026-09-15', '2025-09-16'],
  ['2026-10-30', '2025-11-01'],
  ['2026-02-28', '2025-03-01'],
  ['2028-02-28', '2027-03-01'],
  ['2020-06-30', '2020-01-01'],
])('the year to %s starts on %s', (to, from) => {
  expect(yearTo(anEmployment(), to)).toEqual({ from, to });
});

test('the night surcharge is averaged apart from other hours, over the last 360 days', () => {
  const entries = [
    anEntry('2025-09-15', 'night', 12),
    anEntry('2025-09-16', 'night', 8),
    anEntry('2025-09-16', 'nightOT', 12),
    anEntry('2026-09-16', 'night', 12),
  ];
  const worker = anEmployment({ salary: 2_200_000 }, { entries });
  const average = averagesOver(worker, yearTo(worker, '2026-09-15'));
  expect(Object.fromEntries(AVERAGE_IDS.map((id) => [id, average(id).amount]))).toEqual({
    averageNight: 2333,
    averageOvertime: 17_500,
    averageCommission: 0,
  });
});

test.each([
  ['over the whole span', {}, {}, secondHalf, 300_000],
  ['over the days so far', {}, { today: '2026-10-31' }, secondHalf, 450_000],
  ["up to the job's end", { endDate: '2026-11-30' }, {}, secondHalf, 360_000],
  ['over no less than 30 days', { startDate: '2026-10-10' }, { today: '2026-10-20' }, secondHalf, 1_800_000],
  [
    'with an absence of 30 days',
    {},
    { absences: [anAbsence('2026-07-01', '2026-07-30')] },
    secondHalf,
    300_000,
  ],
  ['without a longer one', {}, { absences: [anAbsence('2026-07-01', '2026-07-31')] }, secondHalf, 360_000],
  ['as nothing before it', {}, {}, firstHalf, 0],
  ['from its own month, if it was the same before', { sameBeforeRecords: true }, {}, secondHalf, 600_000],
  ['for the time before it too', { sameBeforeRecords: true }, {}, firstHalf, 600_000],
  [
    'whenever the hours began',
    { sameBeforeRecords: true },
    { entries: [anEntry('2026-07-06')] },
    secondHalf,
    600_000,
  ],
  ['over the last year, for a span still to come', {}, {}, { from: '2027-01-01', to: '2027-06-30' }, 150_000],
  ['as nothing in an empty span', {}, {}, { from: '2026-12-31', to: '2026-12-30' }, 0],
])('a commission of 1.800.000 in October is averaged %s', (_name, job, records, span, amount) => {
  const worker = anEmployment(job, { items: [anItem('2026-10-15', 'commission', 1_800_000)], ...records });
  expect(averagesOver(worker, span)('averageCommission').amount).toBe(amount);
});

test.each([
  ['paid on the 30th, before its first payment', '2026-07-30', {}, '2026-07-20', 600_000],
  ['paid on the 30th, in the middle of a month', '2026-07-30', {}, '2026-10-15', 600_000],
  ['first dated after today', '2026-10-30', {}, '2026-08-10', 300_000],
  ['that was the same before', '2026-10-30', { sameBeforeRecords: true }, '2026-08-10', 600_000],
])('a monthly commission of 600.000 %s is known ahead', (_name, date, job, today, amount) => {
  const items = [anItem(date, 'commission', 600_000, { repeat: 'month' })];
  expect(averagesOver(anEmployment(job, { items, today }), secondHalf)('averageCommission').amount).toBe(
    amount,
  );
});

test('with "the same before", only the series of the first month reach back, and singles start from their own', () => {
  const items = [
    anItem('2026-09-10', 'commission', 60_000, { repeat: 'month' }),
    anItem('2026-10-10', 'commission', 6000, { repeat: 'month' }),
    anItem('2026-11-10', 'commission', 600),
  ];
  const average = averagesOver(anEmployment({ sameBeforeRecords: true }, { items }), secondHalf);
  expect(average('averageCommission').amount).toBe(60_000 + 3000 + 300);
});
