import * as fc from 'fast-check';
import { anEntry, aShift, SEEDED } from '../../../../test/support/builders';
import {
  amountsOf,
  anEmployment,
  anyShiftsFrom,
  anyWorker,
  changing,
  formulasOf,
  operandsOf,
  payOf,
} from '../../../../test/support/employment';
import { allOf, groupByMonth } from '../core/byMonth';
import { addDays, addMonths, monthOf, yearSpan } from '../core/dates';
import { timesheetFor } from '../hours/timesheet';
import { withJob } from '../job/employment';
import { settle } from '../settlement/settlement';
import { partLines } from './hourLines';
import { shiftsIn, valueEntry } from './hours';

const job = { salary: 2_100_000 };
const valueOf = (fields, ...entry) => valueEntry(anEmployment(fields), anEntry(...entry)).amount;

test.each([
  ['daytimeOT', 12_500, 12_500],
  ['nightOT', 17_500, 17_500],
  ['night', 3_500, 3_500],
  ['sunday', 19_000, 9_000],
  ['sundayNight', 22_500, 12_500],
  ['sundayDayOT', 21_500, 21_500],
  ['sundayNightOT', 26_500, 26_500],
])('an hour of %s on 10.000 an hour is %i, or %i with a day off in return', (type, ...values) => {
  expect(
    ['full', 'surcharge'].map((sundayPay) => valueOf({ ...job, sundayPay }, '2026-10-04', type, 1)),
  ).toEqual(values);
});

test.each([
  [{ salary: 1_000_000 }, 10_422],
  [{ salary: 1_000_000, weeklyMinutes: 1200 }, 12_500],
  [{ salary: 500_000, weeklyMinutes: 1200 }, 10_422],
  [{ salary: 2_100_000, weeklyMinutes: 2700 }, 12_500],
  // 794.095 over five weeks of 16 hours.
  [{ salary: 100_000, workDays: [2, 5] }, 12_408],
  [{ salary: 30_000_000, integral: true }, 0],
])('under %j an hour of overtime is %i', (fields, value) => {
  expect(valueOf(fields, '2026-10-05', 'daytimeOT', 1)).toBe(value);
});

test('an exact half peso rounds up where floating point would not', () => {
  expect(valueOf({ salary: 1_757_000 }, '2026-10-05', 'daytimeOT', 7.5)).toBe(78_438);
});

test("after midnight a shift takes the new day's salary and rates", () => {
  const terms = changing({ salary: 2_200_000 }, ['2026-07-15', { salary: 4_200_000 }]);
  const [{ parts }] = shiftsIn(
    anEmployment({ terms }, { shifts: [aShift('2026-07-14', '23:00', '01:00')] }),
    yearSpan(2026),
  );
  expect(parts.map(({ amount }) => amount)).toEqual([3500, 7000]);
});

test.each([
  ['full', 'sundayAlone', { rate: 0.9, amount: 72_000 }],
  ['surcharge', 'sundayInFull', { factor: 1.9, amount: 152_000 }],
])('a Sunday paid as %s also gives the other reading', (sundayPay, formula, operands) => {
  const worker = anEmployment({ ...job, sundayPay });
  const [line] = partLines(worker, valueEntry(worker, anEntry('2026-10-04', 'sunday', 8)));
  expect(operandsOf(line, formula)).toEqual(operands);
});

test('each part of a shift says why it is of its kind', () => {
  const worker = anEmployment(job, { shifts: [aShift('2026-10-04', '11:00', '20:00')] });
  expect(partLines(worker, shiftsIn(worker, yearSpan(2026))[0]).map(formulasOf)).toEqual([
    ['isRest', 'hours', 'factor', 'sundayAlone'],
    ['overDay', 'isRest', 'isNight', 'hours', 'factor'],
  ]);
});

test('the order of logging never matters', () => {
  function figuresOf(worker) {
    const { today } = worker;
    const { rows } = timesheetFor(worker, { from: addDays(today, -60), to: today });
    return [
      Object.fromEntries(rows.map(({ record, parts, flags }) => [record.id, { parts, flags }])),
      amountsOf(payOf(worker, monthOf(today))),
      amountsOf(settle(worker, { endDate: today, reason: 'unjust', vacationDaysTaken: 0 })),
    ];
  }
  const shuffled = (list) => fc.shuffledSubarray(list, { minLength: list.length });
  const anyTwoOrders = anyWorker.chain((worker) =>
    fc.tuple(
      fc.constant(worker),
      fc.record({
        entries: shuffled(allOf(worker.entries)).map(groupByMonth),
        shifts: shuffled(allOf(worker.shifts)).map(groupByMonth),
        items: shuffled(worker.items),
        absences: shuffled(worker.absences),
      }),
    ),
  );
  fc.assert(
    fc.property(anyTwoOrders, ([worker, records]) => {
      expect(figuresOf({ ...worker, ...records })).toEqual(figuresOf(worker));
    }),
    { ...SEEDED, numRuns: 200 },
  );
});

test('only the month that changed and the next are classified again, and they come out as they would afresh', () => {
  fc.assert(
    fc.property(anyShiftsFrom('2026-09-14', 40), fc.nat(), fc.boolean(), (shifts, which, isDeleted) => {
      fc.pre(shifts.length > 0);
      const worker = anEmployment({ weeklyMinutes: 1500 }, { shifts });
      const before = new Set(shiftsIn(worker, yearSpan(2026)));
      const edited = shifts[which % shifts.length];
      const month = monthOf(edited.date);
      const others = worker.shifts[month].filter((shift) => shift !== edited);
      const changed = {
        ...worker,
        shifts: {
          ...worker.shifts,
          [month]: isDeleted ? others : [...others, { ...edited, extra: !edited.extra }],
        },
      };

      const after = shiftsIn(changed, yearSpan(2026));
      const isReached = ({ record }) => [month, addMonths(month, 1)].includes(monthOf(record.date));
      expect(after.map((logged) => !before.has(logged))).toEqual(after.map(isReached));
      expect(after).toEqual(shiftsIn(withJob(changed, { terms: [...worker.job.terms] }), yearSpan(2026)));
    }),
    { ...SEEDED, numRuns: 200 },
  );
});

test('what was kept under one way of paying is not given for another', () => {
  const worker = anEmployment(job, { shifts: [aShift('2026-10-04', '08:00', '17:00')] });
  const ways = [
    worker,
    withJob(worker, { sundayPay: 'surcharge' }),
    { ...worker, practice: { schedule: { of: 'weekly' } } },
    { ...worker, practice: { monthlyHours: 240 } },
  ];
  expect(ways.map((way) => shiftsIn(way, yearSpan(2026))[0].amount)).toEqual([
    173_500, 93_500, 171_000, 151_813,
  ]);
});
