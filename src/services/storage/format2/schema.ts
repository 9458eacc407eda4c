import * as v from 'valibot';
import {
  Amount,
  between,
  Day,
  Id,
  isDay,
  Name,
  Pesos,
  text,
  Timestamp,
  whole,
  Year,
} from '../format1/schema';

// Format 2, as release 0.2.0 wrote it. It is frozen, and so imports nothing of the app's.

const Month = text((month) => isDay(`${month}-01`));
const ClockTime = text((time) => /^(?:[01]\d|2[0-3]):[0-5]\d$/.test(time));
const Weekday = whole(1, 7);
const Percentage = between(0, 100);
const VacationDays = between(0, 2000);
const identity = { id: Id, createdAt: Timestamp };

const timelineOf = <T>(value: v.GenericSchema<T>): v.GenericSchema<{ from: string; value: T }[]> =>
  v.array(v.strictObject({ from: Day, value })) as v.GenericSchema<{ from: string; value: T }[]>;

const Terms = v.strictObject({
  salary: v.union([Amount, v.literal('minimum')]),
  risesToMinimum: v.boolean(),
  weeklyMinutes: v.nullable(whole(1, 10_080)),
  workDays: v.nullable(v.pipe(v.array(Weekday), v.nonEmpty(), v.maxLength(5))),
  integral: v.boolean(),
  allowance: v.boolean(),
  dailyMinutes: whole(240, 600),
  restDay: Weekday,
});

const deductions = {
  dependents: v.boolean(),
  housingInterest: Pesos,
  prepaidHealth: Pesos,
  voluntaryPension: Pesos,
};

const Profile = v.strictObject({
  ...identity,
  updatedAt: Timestamp,
  label: Name,
  contractType: v.picklist(['indefinite', 'fixed', 'work_or_labour']),
  startDate: Day,
  endDate: v.nullable(Day),
  riskClass: whole(1, 5),
  terms: timelineOf(Terms),
  deductions: timelineOf(v.strictObject(deductions)),
  percentages: timelineOf(
    v.strictObject({ pct: v.nullable(Percentage), savedOn: Day, restsOn: v.nullable(Pesos) }),
  ),
  payPeriod: v.picklist(['monthly', 'fortnightly']),
  hoursPaidLate: v.boolean(),
  sundayPay: v.picklist(['full', 'surcharge']),
  capExempt: v.boolean(),
  sameBeforeRecords: v.boolean(),
  vacationDaysBefore: v.nullable(VacationDays),
  worksSaturdays: v.nullable(v.boolean()),
  answered: v.array(
    v.picklist([
      'dailyMinutes',
      'restDay',
      'sundayPay',
      'capExempt',
      'hoursPaidLate',
      'sameBeforeRecords',
      'earlierSalary',
    ]),
  ),
});

const Item = v.strictObject({
  ...identity,
  date: Day,
  kind: v.picklist(['commission', 'nonSalary', 'deduction']),
  name: text((name) => name.length <= 40),
  amount: Amount,
  repeat: v.nullable(v.picklist(['month', 'fortnight'])),
  since: v.nullable(Day),
  until: v.nullable(Day),
});

const Absence = v.strictObject({
  ...identity,
  kind: v.picklist(['sick', 'workInjury', 'parental', 'vacation', 'paidLeave', 'unpaid']),
  from: Day,
  to: Day,
  workingDays: v.nullable(VacationDays),
});

const UsualShift = v.strictObject({
  ...identity,
  name: Name,
  start: ClockTime,
  end: ClockTime,
  breakMinutes: whole(0, 1440),
});

const Withholding = v.strictObject({
  ...identity,
  months: v.pipe(v.array(v.strictObject({ month: Month, taxable: Pesos, typed: v.boolean() })), v.length(12)),
  otherPayments: Pesos,
  otherPaymentsTyped: v.boolean(),
  ...deductions,
  resultPct: Percentage,
});

const Answers = v.strictObject({
  endDate: Day,
  reason: v.picklist(['resignation', 'unjust', 'just_cause', 'expiry', 'other']),
  vacationDaysTaken: VacationDays,
  agreedEndDate: v.nullish(Day),
  cesantiasPaidThrough: v.optional(Year),
  interestPaidThrough: v.optional(Year),
  primaPaid: v.optional(v.boolean()),
  previousPrimaPaid: v.optional(v.boolean()),
  lastPayPaid: v.optional(v.boolean()),
  averageOvertime: v.optional(Pesos),
  averageNight: v.optional(Pesos),
  averageCommission: v.optional(Pesos),
});

const Check = v.strictObject({
  ...identity,
  subject: v.variant('of', [
    v.strictObject({ of: v.literal('pay'), month: Month, fortnight: v.nullable(v.picklist([1, 2])) }),
    v.strictObject({
      of: v.literal('benefit'),
      year: Year,
      benefit: v.picklist(['primaJune', 'primaDecember', 'cesantias', 'interest']),
    }),
    v.strictObject({ of: v.literal('settlement'), answers: Answers }),
  ]),
  paid: v.record(v.string(), whole(-Number.MAX_SAFE_INTEGER, Number.MAX_SAFE_INTEGER)),
  updatedAt: Timestamp,
});

/** Rows and packs go into format 3 as they are. Its reader judges them, and twice would be too slow. */
const Unchanged = v.custom<unknown[]>(Array.isArray);

const Job = v.strictObject({
  profile: Profile,
  rota: v.nullable(v.strictObject({ cycle: v.array(v.nullable(Id)), anchor: Day, laidThrough: Day })),
  entries: Unchanged,
  shifts: Unchanged,
  scenarios: Unchanged,
  items: v.array(Item),
  absences: v.array(Absence),
  usualShifts: v.array(UsualShift),
  withholdings: v.array(Withholding),
  checks: v.array(Check),
});

export const Format2Schema = v.strictObject({
  app: v.string(),
  version: v.literal(2),
  exportedAt: v.optional(Timestamp),
  settings: v.strictObject({
    activeProfileId: v.nullable(Id),
    parameterYear: v.nullable(whole(1950, 2099)),
    typedYears: v.array(
      v.strictObject({ year: whole(1950, 2099), minWage: Amount, transportAllowance: Amount, uvt: Amount }),
    ),
    lastBackupAt: v.nullable(Timestamp),
    firstChangeAt: v.nullable(Timestamp),
    reminderDismissedAt: v.nullable(Timestamp),
  }),
  jobs: v.array(Job),
});

export const LISTS = [
  'entries',
  'shifts',
  'items',
  'absences',
  'usualShifts',
  'withholdings',
  'scenarios',
  'checks',
] as const;

/** In storage the profile is a part, and each list is its parts in order, with nothing to say which month is which. */
export const Root2Schema = v.looseObject({
  split: v.array(v.looseObject({ profile: v.string(), ...v.entriesFromList(LISTS, v.array(v.string())) })),
});

export type Profile2 = v.InferOutput<typeof Profile>;
export type Item2 = v.InferOutput<typeof Item>;
export type Check2 = v.InferOutput<typeof Check>;
