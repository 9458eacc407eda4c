import * as fc from 'fast-check';
import { BUNDLED } from '../../src/services/content/content';
import { groupByMonth } from '../../src/services/payroll/core/byMonth';
import { toClockTime } from '../../src/services/payroll/core/clockTime';
import { HOUR_TYPES, ITEM_KINDS } from '../../src/services/payroll/core/concepts';
import { addDays, FIRST_DAY, halfYearOf, monthSpan, WEEKDAYS } from '../../src/services/payroll/core/dates';
import { always } from '../../src/services/payroll/core/timeline';
import { halvesOf } from '../../src/services/payroll/job/calendar';
import { ABSENCE_KINDS } from '../../src/services/payroll/job/facts';
import { CONTRACT_TYPES, NO_DEDUCTIONS, PAY_PERIODS } from '../../src/services/payroll/job/model';
import { createLaw } from '../../src/services/payroll/law/law';
import { payFor } from '../../src/services/payroll/pay/pay';
import { aJob, anAbsence, anEntry, anItem, aShift, M, termsFrom } from './builders';

export const law = createLaw(BUNDLED.parameterYears);

/** The transport allowance and the UVT of 2026. */
export const A = 249_095;
export const UVT = 52_374;

/** Takes the fields of `aJob`, and then the records as plain lists, `today` or another `law`. */
export const anEmployment = (job = {}, { entries = [], shifts = [], ...others } = {}) => ({
  job: aJob(job),
  entries: groupByMonth(entries),
  shifts: groupByMonth(shifts),
  items: [],
  absences: [],
  law,
  today: '2026-12-31',
  ...others,
});

/** A job's `terms`: the first ones, and then `[from, terms]` for each change. */
export const changing = (first, ...later) => [
  termsFrom(FIRST_DAY, first),
  ...later.map(([from, terms]) => termsFrom(from, terms)),
];

export const deducting = (deductions) => always({ ...NO_DEDUCTIONS, ...deductions });

export const aPercentage = (savedOn, pct, restsOn = null) => ({
  from: halfYearOf(savedOn).from,
  value: { pct, savedOn, restsOn },
});

export const amountsOf = ({ lines }) =>
  Object.fromEntries(Object.entries(lines).map(([id, line]) => [id, line.amount]));

export const formulasOf = ({ steps }) => steps.map(({ formula }) => formula);

export const operandsOf = ({ steps }, formula) => steps.find((step) => step.formula === formula)?.values;

export const periodOf = (month, fortnight = null) =>
  fortnight ? halvesOf(month)[fortnight - 1] : monthSpan(month);

export const payOf = (employment, month = '2026-10', fortnight = null) =>
  payFor(employment, periodOf(month, fortnight));

const between = (min, max) => fc.noBias(fc.integer({ min, max }));
const listOf = (each, maxLength) => fc.noBias(fc.array(each, { maxLength, size: 'max' }));
const oneIn = (count) => between(1, count).map((number) => number === 1);
const sometimes = (value, otherwise) => fc.oneof(value, fc.constant(otherwise), fc.constant(otherwise));

const anyMonthlyTerms = fc.record({
  salary: fc.oneof(
    fc.constant('minimum'),
    between(700_000, 2 * M + 200_000),
    between(M, 3 * M),
    between(2 * M, 30 * M),
  ),
  risesToMinimum: fc.boolean(),
  allowance: oneIn(10).map((isProvided) => !isProvided),
  dailyMinutes: fc.constantFrom(480, 480, 420, 504),
  schedule: sometimes(
    fc.constantFrom(
      { of: 'weekly' },
      { of: 'trust' },
      { of: 'shift36' },
      { of: 'threeWeeks', blockStart: '2026-09-07' },
    ),
    { of: 'ordinary' },
  ),
  apprentice: oneIn(8).map((isDual) => (isDual ? 'dual' : null)),
  restDay: sometimes(fc.constantFrom(...WEEKDAYS), 7),
});
const anyPartTimeTerms = fc.record({ salary: between(500_000, M), weeklyMinutes: between(900, 2400) });
const anyDayTerms = fc.record({
  salary: between(50_000, 200_000),
  workDays: fc.subarray([...WEEKDAYS], { minLength: 1, maxLength: 5 }),
});
const anyIntegralTerms = fc.record({ salary: between(13 * M, 50 * M), integral: fc.constant(true) });

export const anyTerms = fc.oneof({ arbitrary: anyMonthlyTerms, weight: 5 }, anyPartTimeTerms, anyDayTerms);

/** Shifts from a day on that do not overlap. */
export const anyShiftsFrom = (first, maxLength = 24) =>
  listOf(
    fc.record({
      gap: between(0, 1500),
      length: between(90, 840),
      pause: sometimes(between(1, 60), 0),
      extra: oneIn(10),
    }),
    maxLength,
  ).map((plans) => {
    let minute = 0;
    return plans.map(({ gap, length, pause, extra }) => {
      const start = minute + gap;
      minute = start + length;
      const date = addDays(first, Math.floor(start / 1440));
      return aShift(date, toClockTime(start), toClockTime(minute), { breakMinutes: pause, extra });
    });
  });

const anyAbsencesFrom = (first) =>
  listOf(
    fc.tuple(between(1, 25), fc.oneof(between(0, 12), between(0, 110)), fc.constantFrom(...ABSENCE_KINDS)),
    3,
  ).map((plans) => {
    let to = first;
    return plans.map(([gap, length, kind]) => {
      const from = addDays(to, gap);
      to = addDays(from, length);
      return kind === 'vacation'
        ? { ...anAbsence(from, to, kind, length), inAdvance: length % 2 === 0 }
        : anAbsence(from, to, kind);
    });
  });

function anyWorkerOn(today, startDate) {
  const near = (before, after = 0) => between(-before, after).map((days) => addDays(today, days));
  const anyChange = fc.tuple(near(200), fc.oneof({ arbitrary: anyTerms, weight: 4 }, anyIntegralTerms));
  const job = fc.record({
    startDate: fc.constant(startDate),
    endDate: sometimes(near(0, 90), null),
    contractType: fc.constantFrom(...CONTRACT_TYPES),
    terms: fc
      .tuple(anyTerms, sometimes(anyChange, null))
      .map(([first, change]) => (change ? changing(first, change) : changing(first))),
    deductions: sometimes(
      fc
        .record({
          dependents: fc.boolean(),
          housingInterest: between(0, 7_000_000),
          prepaidHealth: between(0, 1_200_000),
          voluntaryPension: between(0, 5_000_000),
        })
        .map(always),
      [],
    ),
    percentages: sometimes(
      fc.tuple(near(300), between(0, 3000)).map(([day, hundredths]) => [aPercentage(day, hundredths / 100)]),
      [],
    ),
    payPeriod: fc.constantFrom(...PAY_PERIODS),
    sundayPay: fc.constantFrom('full', 'surcharge'),
    hoursLag: sometimes(between(0, 30), 0),
    hoursIn: sometimes(fc.constantFrom(1, 2), null),
    weekEnds: fc.constantFrom(...WEEKDAYS),
    enrolled: oneIn(8).map((isInformal) => !isInformal),
    sameBeforeRecords: oneIn(6),
    vacationDaysBefore: between(0, 20),
  });
  const anyEntry = fc.tuple(near(60), fc.constantFrom(...HOUR_TYPES), between(10, 600));
  const anyItem = fc.tuple(
    near(90),
    fc.constantFrom(...ITEM_KINDS),
    between(10_000, 3_000_000),
    fc.record({ repeat: fc.constantFrom(null, 'month', 'fortnight') }),
  );
  const records = fc.record({
    today: fc.constant(today),
    entries: listOf(
      anyEntry.map(([date, type, minutes]) => anEntry(date, type, minutes / 60)),
      10,
    ),
    shifts: sometimes(
      near(45).chain((first) => anyShiftsFrom(first)),
      [],
    ),
    items: listOf(
      anyItem.map((fields) => anItem(...fields)),
      2,
    ),
    absences: sometimes(
      near(70).chain((day) => anyAbsencesFrom(day < startDate ? startDate : day)),
      [],
    ),
  });
  return fc.tuple(job, records).map(([fields, lists]) => anEmployment(fields, lists));
}

/** Someone in any kind of job, with records of every kind around a `today` that is inside it. */
export const anyWorkerBetween = (first, days) =>
  fc
    .tuple(between(0, days), fc.oneof(between(0, 60), between(0, 1200)))
    .chain(([offset, service]) => anyWorkerOn(addDays(first, offset), addDays(first, offset - service)));

export const anyWorker = anyWorkerBetween('2024-06-01', 1250);
