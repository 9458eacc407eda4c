import * as fc from 'fast-check';
import { anAbsence, anEntry, anyDay, aShift, SEEDED } from '../../../../test/support/builders';
import {
  amountsOf,
  anEmployment,
  anyShiftsFrom,
  changing,
  law,
  payOf,
} from '../../../../test/support/employment';
import { filledMonths } from '../core/byMonth';
import { lengthOf, minuteOf } from '../core/clockTime';
import { addDays, monthSpan, ordinalOf, weekdayOf, weekOf } from '../core/dates';
import { timesheetFor } from '../hours/timesheet';
import { isHoliday } from '../law/law';
import { valueEntry } from '../ledger/hours';
import { kindOf } from './classify';
import { shiftsOfMonth } from './worked';

function minutesOf(worker) {
  const minutes = {};
  const parts = filledMonths(worker.shifts).flatMap((month) =>
    shiftsOfMonth(worker, month).flatMap((shift) => shift.parts),
  );
  for (const part of parts) minutes[part.kind] = (minutes[part.kind] ?? 0) + part.minutes;
  return minutes;
}

/** Shifts from 6:00 on the days after Monday 14 September 2026, in weeks with no holiday. */
const shiftsOn = (days, end) => days.map((day) => aShift(addDays('2026-09-14', day), '06:00', end));
const TWELVE_DAYS = [0, 1, 2, 3, 4, 5, 7, 8, 14, 15, 17, 18];
const block = (blockStart) => ({ of: 'threeWeeks', blockStart });

test.each([
  ['by the week, four days of 10½ h', { of: 'weekly' }, shiftsOn([0, 1, 2, 3], '16:30'), { ordinary: 2520 }],
  [
    'and a minute more each day',
    { of: 'weekly' },
    shiftsOn([0, 1, 2, 3], '16:31'),
    { ordinary: 2520, daytimeOT: 4 },
  ],
  [
    '126 h in a block that runs into October',
    block('2026-09-14'),
    shiftsOn(TWELVE_DAYS, '16:30'),
    { ordinary: 7560 },
  ],
  [
    'and a minute more each day',
    block('2026-09-14'),
    shiftsOn(TWELVE_DAYS, '16:31'),
    { ordinary: 7560, daytimeOT: 12 },
  ],
  [
    'a block named by a later Monday',
    block('2027-01-18'),
    shiftsOn(TWELVE_DAYS, '16:31'),
    { ordinary: 7560, daytimeOT: 12 },
  ],
  ['the same days over two blocks', block('2026-09-21'), shiftsOn(TWELVE_DAYS, '16:31'), { ordinary: 7572 }],
  ['a post of trust', { of: 'trust' }, shiftsOn([0, 1, 2, 3], '20:00'), { ordinary: 3120, night: 240 }],
  [
    'even outside its schedule',
    { of: 'trust' },
    [aShift('2026-09-14', '06:00', '08:00', { extra: true })],
    { ordinary: 120 },
  ],
  [
    'six shifts of 6 h',
    { of: 'shift36' },
    shiftsOn([0, 1, 2, 3, 4, 6], '12:00'),
    { ordinary: 1800, sunday: 360 },
  ],
  ['a minute past one', { of: 'shift36' }, shiftsOn([0], '12:01'), { ordinary: 360, daytimeOT: 1 }],
  [
    'a seventh, on a Sunday paid in full',
    { of: 'shift36' },
    shiftsOn([0, 1, 2, 3, 4, 5, 6], '12:00'),
    { ordinary: 2160, sundayDayOT: 360 },
  ],
])('%s under %j', (_name, schedule, shifts, minutes) => {
  expect(minutesOf(anEmployment({ schedule }, { shifts }))).toEqual(minutes);
});

test('each shift is counted under the schedule of its own date', () => {
  const terms = changing({ schedule: { of: 'weekly' } }, ['2026-09-15', {}]);
  expect(minutesOf(anEmployment({ terms }, { shifts: shiftsOn([0, 1], '16:00') }))).toEqual({
    ordinary: 1080,
    daytimeOT: 120,
  });
});

test.each([
  ['shift36', 'night', 0],
  ['shift36', 'sunday', 0],
  ['shift36', 'sundayNight', 0],
  ['shift36', 'nightOT', 17_500],
  ['trust', 'daytimeOT', 12_500],
])('under %s, an entry of one hour of %s on 10.000 an hour is %i', (of, type, amount) => {
  const worker = anEmployment({ salary: 2_100_000, schedule: { of } });
  expect(valueEntry(worker, anEntry('2026-10-04', type, 1)).amount).toBe(amount);
});

test('a new absence has its own month classified again, and no earlier one', () => {
  const worker = anEmployment({}, { shifts: [aShift('2026-08-05'), aShift('2026-10-06')] });
  const months = (employment) => ['2026-08', '2026-10'].map((month) => shiftsOfMonth(employment, month));
  const [august, october] = months(worker);
  const after = months({ ...worker, absences: [anAbsence('2026-10-06', '2026-10-06')] });
  expect(after[0]).toBe(august);
  expect([october[0].parts.length > 0, after[1][0].parts]).toEqual([true, []]);
});

test('a shift in an absence is shown as not worked, pays nothing, and returns without the absence', () => {
  const shifts = ['05', '06', '07'].map((day) => aShift(`2026-10-${day}`, '22:00', '06:00'));
  const sick = anEmployment(
    { salary: 2_100_000 },
    { shifts, absences: [anAbsence('2026-10-06', '2026-10-06')] },
  );
  expect(timesheetFor(sick, monthSpan('2026-10')).rows.map(({ flags }) => flags)).toEqual([
    [],
    ['notWorked'],
    [],
  ]);
  expect([sick, { ...sick, absences: [] }].map((worker) => amountsOf(payOf(worker)).overtime)).toEqual([
    56_000, 84_000,
  ]);
});

/** The rules for shifts, followed one minute at a time. */
function countedByMinute({ schedule, sundayPay }, shifts) {
  const [minutes, used] = [{}, {}];
  const is36 = schedule.of === 'shift36';
  for (const shift of shifts) {
    const week = is36 ? 2160 : law.on(shift.date).monthlyHours * 12;
    const dayLimit = { ordinary: 480, shift36: 360 }[schedule.of] ?? Infinity;
    const [span, spanLimit] = schedule.blockStart
      ? [`block ${Math.floor((ordinalOf(shift.date) - ordinalOf(schedule.blockStart)) / 21)}`, 3 * week]
      : [`week ${weekOf(shift.date).from}`, week];
    const worked = lengthOf(shift) - shift.breakMinutes;
    for (let index = 0; index < worked; index++) {
      const at = minuteOf(shift.start) + index + (index < Math.floor(worked / 2) ? 0 : shift.breakMinutes);
      const day = addDays(shift.date, Math.floor(at / 1440));
      const isNight = at % 1440 < 360 || at % 1440 >= minuteOf(law.on(day).night.start);
      const isRest = weekdayOf(day) === 7 || isHoliday(law, day);
      const isCounted = !isRest || sundayPay !== 'full' || is36;
      const isOvertime =
        schedule.of !== 'trust' &&
        (shift.extra || used[shift.date] >= dayLimit || (isCounted && used[span] >= spanLimit));
      if (!shift.extra) used[shift.date] = (used[shift.date] ?? 0) + 1;
      if (isCounted && !isOvertime) used[span] = (used[span] ?? 0) + 1;
      const kind = kindOf(isOvertime, isRest, isNight);
      minutes[kind] = (minutes[kind] ?? 0) + 1;
    }
  }
  return minutes;
}

test('any schedule, across months and changes of law, gives what counting each minute gives', () => {
  const anySchedule = fc.oneof(
    fc.constantFrom('ordinary', 'weekly', 'trust', 'shift36').map((of) => ({ of })),
    anyDay.map((day) => block(weekOf(day).from)),
  );
  const anyWay = fc.record({ schedule: anySchedule, sundayPay: fc.constantFrom('full', 'surcharge') });
  const anyShifts = fc
    .constantFrom('2025-12-10', '2026-02-10', '2026-06-25')
    .chain((first) => anyShiftsFrom(first, 60));
  fc.assert(
    fc.property(anyWay, anyShifts, (way, shifts) => {
      expect(minutesOf(anEmployment(way, { shifts }))).toEqual(countedByMinute(way, shifts));
    }),
    { ...SEEDED, numRuns: 100 },
  );
});
