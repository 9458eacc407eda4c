import * as fc from 'fast-check';
import { anEntry, aJob, aShift, recordsWith, SEEDED } from '../../../../test/support/builders';
import { BUNDLED } from '../../content/content';
import { toClockTime } from '../core/clockTime';
import { addDays, monthSpan } from '../core/dates';
import { correctionOf } from '../hours/fit';
import { createLaw } from '../law/law';
import { overlaps } from './overlaps';
import { planRota } from './rota';

const law = createLaw(BUNDLED.parameterYears);
const employed = (records = {}, job = {}) => ({
  job: aJob(job),
  ...recordsWith(records),
  law,
  today: '2027-01-05',
});
const times = (start, end) => ({ start, end, breakMinutes: 0 });

test.each([
  ['2027-01-01', '05:59', '14:00', true],
  ['2027-01-01', '06:00', '14:00', false],
  ['2026-12-31', '06:00', '18:00', false],
  ['2026-12-31', '06:00', '18:01', true],
  ['2026-12-30', '19:00', '19:00', true],
])('a shift on %s from %s to %s overlaps the night of 31 December: %s', (date, start, end, expected) => {
  expect(overlaps({ date, start, end }, aShift('2026-12-31', '18:00', '06:00'))).toBe(expected);
});

test('a pattern that runs into itself keeps the earlier shift', () => {
  const pattern = { cycle: [times('20:00', '08:00'), times('06:00', '14:00')], anchor: '2027-01-01' };
  const plan = planRota(employed(), pattern, { from: '2027-01-01', to: '2027-01-03' }, false);
  expect(plan.added.map(({ date }) => date)).toEqual(['2027-01-01', '2027-01-03']);
  expect(plan.clashes).toEqual([{ date: '2027-01-02', clash: 'rota' }]);
});

test('a shift that is logged is left, even one from the night before, and extra time that only touches is no clash', () => {
  const shifts = [
    aShift('2027-01-01', '13:00', '20:00'),
    aShift('2027-01-02', '22:00', '06:01', { extra: true }),
    aShift('2027-01-04', '14:00', '16:00', { extra: true }),
  ];
  const pattern = { cycle: [times('06:00', '14:00')], anchor: '2027-01-01' };
  const plan = planRota(employed({ shifts }), pattern, { from: '2027-01-01', to: '2027-01-04' }, false);
  expect(plan.added.map(({ date }) => date)).toEqual(['2027-01-02', '2027-01-04']);
  expect(plan.clashes).toEqual([
    { date: '2027-01-01', clash: 'shift' },
    { date: '2027-01-03', clash: 'shift' },
  ]);
});

test('no rota overlaps another, laying it by months gives the same shifts, and replacing leaves only the new one', () => {
  const anyTime = fc.nat(47).map((halves) => toClockTime(halves * 30));
  const anyPattern = fc.record({
    cycle: fc.array(fc.option(fc.tuple(anyTime, anyTime).map((pair) => times(...pair))), { minLength: 1 }),
    anchor: fc.nat(90).map((days) => addDays('2026-12-01', days)),
  });
  const laid = (shifts, pattern, span) => [
    ...shifts,
    ...planRota(employed({ shifts }), pattern, span, false).added,
  ];
  const both = { from: '2027-01-01', to: '2027-02-28' };
  fc.assert(
    fc.property(anyPattern, anyPattern, (first, second) => {
      const once = laid([], first, both);
      expect(laid(laid([], first, monthSpan('2027-01')), first, monthSpan('2027-02'))).toEqual(once);
      const { added, removed } = planRota(employed({ shifts: once }), second, both, true);
      const replaced = [...once.filter((shift) => !removed.includes(shift)), ...added];
      expect(replaced.sort((a, b) => (a.date < b.date ? -1 : 1))).toEqual(laid([], second, both));
      const all = laid(once, second, both);
      expect(all.filter((a) => all.some((b) => a !== b && overlaps(a, b)))).toEqual([]);
    }),
    { ...SEEDED, numRuns: 50 },
  );
});

describe("an entry's kind", () => {
  const [SUNDAY, MONDAY] = ['2027-01-03', '2027-01-04'];
  const corrected = (entries, job) => correctionOf(employed({ entries }, job), entries[0])?.type ?? null;

  test.each([
    [SUNDAY, 'nightOT', 'sundayNightOT'],
    [SUNDAY, 'night', 'sundayNight'],
    [SUNDAY, 'sunday', null],
    [MONDAY, 'sundayNight', 'night'],
    [MONDAY, 'sunday', 'daytimeOT'],
    [MONDAY, 'night', null],
  ])('on %s, %s is corrected to %s', (date, type, expected) => {
    expect(corrected([anEntry(date, type)])).toBe(expected);
  });

  test('follows a signed other rest day', () => {
    expect(corrected([anEntry(MONDAY, 'sunday')], { restDay: 1 })).toBeNull();
    expect(corrected([anEntry(SUNDAY, 'sundayDayOT')], { restDay: 1 })).toBe('daytimeOT');
  });

  test('is left alone for a Sunday night logged twice, which a correction would pay twice', () => {
    expect(corrected([anEntry(SUNDAY, 'night', 5), anEntry(SUNDAY, 'sunday', 8)])).toBeNull();
  });
});
