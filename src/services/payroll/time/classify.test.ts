import * as fc from 'fast-check';
import { anyDay, aShift, SEEDED } from '../../../../test/support/builders';
import { anEmployment, anyShiftsFrom, anyTerms } from '../../../../test/support/employment';
import { filledMonths, groupByMonth } from '../core/byMonth';
import { lengthOf, minuteOf, toClockTime } from '../core/clockTime';
import { addDays, weekOf } from '../core/dates';
import { shiftsOfMonth } from './worked';

function minutesByKind(parts) {
  const minutes = {};
  for (const part of parts) minutes[part.kind] = (minutes[part.kind] ?? 0) + part.minutes;
  return minutes;
}

function classified(worker, shifts) {
  const logged = { ...worker, shifts: groupByMonth(shifts) };
  return filledMonths(logged.shifts).flatMap((month) =>
    shiftsOfMonth(logged, month).map(({ parts }) => parts),
  );
}

const lastOf = (job, shifts) => classified(anEmployment(job), shifts).at(-1);

// 5 October 2026 is a Monday, the 11th a Sunday and the 12th a holiday.
test.each([
  ['2026-10-05', '05:59', '07:00', {}, { night: 1, ordinary: 60 }],
  ['2026-10-05', '18:00', '19:01', {}, { ordinary: 60, night: 1 }],
  ['2025-12-23', '18:00', '21:01', {}, { ordinary: 180, night: 1 }],
  ['2026-10-05', '08:00', '16:00', {}, { ordinary: 480 }],
  ['2026-10-05', '08:00', '16:01', {}, { ordinary: 480, daytimeOT: 1 }],
  ['2026-10-05', '08:00', '09:00', { extra: true }, { daytimeOT: 60 }],
  // Of 121 minutes worked, 60 come before the break.
  ['2026-10-05', '17:30', '20:31', { breakMinutes: 60 }, { ordinary: 60, night: 61 }],
  ['2026-10-10', '22:00', '07:00', {}, { night: 120, sundayNight: 360, sundayDayOT: 60 }],
  ['2026-10-04', '22:00', '02:00', {}, { sundayNight: 120, night: 120 }],
  ['2026-10-12', '10:00', '20:00', {}, { sunday: 480, sundayDayOT: 60, sundayNightOT: 60 }],
  ['2026-10-05', '06:00', '06:00', {}, { ordinary: 480, daytimeOT: 300, nightOT: 660 }],
  // The night starts two hours earlier on Christmas Day 2025, a holiday.
  [
    '2025-12-24',
    '20:00',
    '20:00',
    {},
    { ordinary: 60, night: 180, sundayNight: 240, sundayNightOT: 180, sundayDayOT: 780 },
  ],
])('%s from %s to %s with %j is %j', (date, start, end, fields, minutes) => {
  expect(minutesByKind(lastOf({}, [aShift(date, start, end, fields)]))).toEqual(minutes);
});

const days = (count, end) =>
  Array.from({ length: count }, (_, day) => aShift(addDays('2026-10-05', day), '08:00', end));

test.each([
  ['six days of 7 h fill the week', {}, days(6, '15:00'), { ordinary: 420 }, null],
  ['a minute more each day passes it', {}, days(6, '15:01'), { ordinary: 415, daytimeOT: 6 }, 'week'],
  ['daily overtime does not fill it', {}, days(5, '18:00'), { ordinary: 480, daytimeOT: 120 }, 'day'],
  [
    'a part-time week is shorter',
    { weeklyMinutes: 1200 },
    days(3, '16:00'),
    { ordinary: 240, daytimeOT: 240 },
    'week',
  ],
  ['so is that of a job by the day', { workDays: [1, 2] }, days(3, '16:00'), { daytimeOT: 480 }, 'week'],
  ['a rest day paid in full is outside it', {}, days(7, '15:00'), { sunday: 420 }, null],
  [
    'one with a day off in return is inside',
    { sundayPay: 'surcharge' },
    days(7, '15:00'),
    { sundayDayOT: 420 },
    'week',
  ],
  ['an agreed rest day replaces Sunday', { restDay: 1 }, days(7, '15:00'), { ordinary: 420 }, null],
  [
    'the agreed day sets the limit',
    { dailyMinutes: 504 },
    days(1, '17:00'),
    { ordinary: 504, daytimeOT: 36 },
    'day',
  ],
  [
    'two shifts share their day',
    {},
    [...days(1, '13:00'), aShift('2026-10-05', '14:00', '18:00')],
    { ordinary: 180, daytimeOT: 60 },
    'day',
  ],
  [
    'an extra shift uses none of it',
    {},
    [aShift('2026-10-05', '06:00', '08:00', { extra: true }), ...days(1, '16:00')],
    { ordinary: 480 },
    null,
  ],
])('%s', (_name, job, shifts, minutes, excess) => {
  const parts = lastOf(job, shifts);
  expect([minutesByKind(parts), parts.at(-1).excess]).toEqual([minutes, excess]);
});

const anyWeek = fc.record({
  worker: fc
    .tuple(anyTerms, fc.constantFrom('full', 'surcharge'))
    .map(([terms, sundayPay]) => anEmployment({ ...terms, sundayPay })),
  shifts: anyDay
    .map(weekOf)
    .chain(({ from, to }) => anyShiftsFrom(from, 12).map((all) => all.filter(({ date }) => date <= to))),
});

test("a shift's minutes add up to its length less its break", () => {
  fc.assert(
    fc.property(anyWeek, ({ worker, shifts }) => {
      const totals = classified(worker, shifts).map((parts) =>
        parts.reduce((total, { minutes }) => total + minutes, 0),
      );
      expect(totals).toEqual(shifts.map((shift) => lengthOf(shift) - shift.breakMinutes));
    }),
    SEEDED,
  );
});

test('cutting a shift with no break in two, at any minute of its first day, keeps the minutes of each kind', () => {
  fc.assert(
    fc.property(anyWeek, fc.nat(), fc.nat(), ({ worker, shifts }, which, when) => {
      const whole = shifts[which % shifts.length];
      fc.pre(whole?.breakMinutes === 0 && whole.start !== '23:59');
      const room = Math.min(lengthOf(whole), 1440 - minuteOf(whole.start)) - 1;
      const cut = toClockTime(minuteOf(whole.start) + 1 + (when % room));
      const halves = shifts.flatMap((shift) =>
        shift === whole
          ? [
              { ...whole, end: cut },
              { ...whole, start: cut },
            ]
          : shift,
      );
      expect(minutesByKind(classified(worker, halves).flat())).toEqual(
        minutesByKind(classified(worker, shifts).flat()),
      );
    }),
    SEEDED,
  );
});
