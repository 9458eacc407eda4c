import * as v from 'valibot';
import { RISK_CLASSES } from '../../../config/law/rules';
import { LIMITS } from '../../../config/limits';
import { DAY_MINUTES, toMinutes } from '../core/clockTime';
import { FIRST_DAY, MONTH_DAYS, SATURDAY, SUNDAY, WEEK_DAYS, WEEKDAYS } from '../core/dates';
import {
  AmountSchema,
  between,
  DaySchema,
  identity,
  NameSchema,
  PercentageSchema,
  PesosSchema,
  timelineOf,
  TimestampSchema,
  whole,
} from '../core/schemas';
import type { Timeline } from '../core/timeline';

export const CONTRACT_TYPES = ['indefinite', 'fixed', 'work_or_labour'] as const;
export const PAY_PERIODS = ['monthly', 'fortnightly', 'weekly'] as const;
export const REASONS = ['resignation', 'unjust', 'just_cause', 'expiry', 'other'] as const;

export type Reason = (typeof REASONS)[number];

/** An apprentice's stages that are not ordinary terms. `dual` is the first year of dual training. */
export const APPRENTICE_STAGES = ['classroom', 'dual'] as const;

const SUNDAY_PAYS = ['full', 'surcharge'] as const;

/** What the app asks only when it first changes a figure. Until then the job holds the default. */
export const QUESTIONS = [
  'dailyMinutes',
  'restDay',
  'sundayPay',
  'schedule',
  'capExempt',
  'hoursLag',
  'enrolled',
  'sameBeforeRecords',
  'earlierSalary',
] as const;
export type Question = (typeof QUESTIONS)[number];

/** How hours are counted. `blockStart` is any Monday on which a block of three weeks starts. */
const ScheduleSchema = v.variant('of', [
  v.strictObject({ of: v.picklist(['ordinary', 'weekly', 'trust', 'shift36']) }),
  v.strictObject({ of: v.literal('threeWeeks'), blockStart: DaySchema }),
]);
export type Schedule = v.InferOutput<typeof ScheduleSchema>;

export const TermsSchema = v.strictObject({
  /** A month's salary, the minimum wage of each date, or with `workDays` all that one day pays. */
  salary: v.union([AmountSchema, v.literal('minimum')]),
  /** A full-time salary, which is never under the minimum wage of the date (CST art. 148). */
  risesToMinimum: v.boolean(),
  /** The agreed week of a part-time job. */
  weeklyMinutes: v.nullable(whole(1, WEEK_DAYS * DAY_MINUTES)),
  /** The weekdays of a job paid by the day. */
  workDays: v.nullable(
    v.pipe(
      v.array(v.picklist(WEEKDAYS)),
      v.nonEmpty(),
      v.maxLength(LIMITS.maxWorkDays),
      v.check((days) => new Set(days).size === days.length),
    ),
  ),
  integral: v.boolean(),
  /** False when the employer provides transport or the worker lives on site. */
  allowance: v.boolean(),
  /** The agreed ordinary day. */
  dailyMinutes: whole(toMinutes(LIMITS.dailyHours.min), toMinutes(LIMITS.dailyHours.max)),
  restDay: v.picklist(WEEKDAYS),
  schedule: ScheduleSchema,
  apprentice: v.nullable(v.picklist(APPRENTICE_STAGES)),
});
export type Terms = v.InferOutput<typeof TermsSchema>;

export const DEFAULT_TERMS: Omit<Terms, 'salary'> = {
  risesToMinimum: false,
  weeklyMinutes: null,
  workDays: null,
  integral: false,
  allowance: true,
  dailyMinutes: toMinutes(8),
  restDay: SUNDAY,
  schedule: { of: 'ordinary' },
  apprentice: null,
};

/** Going back from an integral salary is a new job. */
export const leavesIntegral = (terms: Timeline<Terms>): boolean =>
  terms.some(({ value }, index) => !value.integral && terms[index - 1]?.value.integral);

/** A classroom stage can only open a job. */
export const returnsToClassroom = (terms: Timeline<Terms>): boolean =>
  terms.some(
    ({ value }, index) =>
      index > 0 && value.apprentice === 'classroom' && terms[index - 1]?.value.apprentice !== 'classroom',
  );

/** Monthly amounts that lower the taxable base. */
export const DeductionsSchema = v.strictObject({
  dependents: v.boolean(),
  housingInterest: PesosSchema,
  prepaidHealth: PesosSchema,
  voluntaryPension: PesosSchema,
});
export type Deductions = v.InferOutput<typeof DeductionsSchema>;

export const NO_DEDUCTIONS: Deductions = {
  dependents: false,
  housingInterest: 0,
  prepaidHealth: 0,
  voluntaryPension: 0,
};

const PercentageRecordSchema = v.strictObject({
  /** Null returns to procedure 1. */
  pct: v.nullable(PercentageSchema),
  savedOn: DaySchema,
  /** The salaries that the app worked it out from, summed, to tell when they are corrected. Null if typed. */
  restsOn: v.nullable(PesosSchema),
});
export type Percentage = v.InferOutput<typeof PercentageRecordSchema>;

export const JobFields = {
  ...identity,
  updatedAt: TimestampSchema,
  label: NameSchema,
  contractType: v.picklist(CONTRACT_TYPES),
  startDate: DaySchema,
  /** The last day of the job, or the agreed end of the contract. */
  endDate: v.nullable(DaySchema),
  /** Why it ended, once the user has said that it did. */
  endReason: v.nullable(v.picklist(REASONS)),
  /** The agreed end of a contract that was cut short on `endDate`. */
  agreedEndDate: v.nullable(DaySchema),
  riskClass: v.picklist(RISK_CLASSES),
  /** The first terms are from FIRST_DAY, so that they hold wherever the start date is moved. */
  terms: v.pipe(
    timelineOf(TermsSchema),
    v.check((terms) => terms[0]?.from === FIRST_DAY),
    v.check((terms) => !leavesIntegral(terms) && !returnsToClassroom(terms)),
  ),
  deductions: timelineOf(DeductionsSchema),
  /** Each is from the start of the half-year in which it was saved. */
  percentages: timelineOf(PercentageRecordSchema),
  payPeriod: v.picklist(PAY_PERIODS),
  /** The last weekday of a weekly pay period. */
  weekEnds: v.picklist(WEEKDAYS),
  /** The payroll stops counting hours this many days before a period ends. Null, for not known, counts as 0. */
  hoursLag: v.nullable(whole(0, MONTH_DAYS)),
  /** The one fortnight that pays the month's hours. */
  hoursIn: v.nullable(v.picklist([1, 2])),
  /** False when the employer neither deducts nor pays social security. */
  enrolled: v.boolean(),
  /** `surcharge` when another day off is given in return for a rest day worked. */
  sundayPay: v.picklist(SUNDAY_PAYS),
  /** Security or health work, which has no overtime cap. */
  capExempt: v.boolean(),
  /** Hours and commissions were much the same before the first ones logged. */
  sameBeforeRecords: v.boolean(),
  /** Working days of vacation taken that are not logged as absences; null until the user says. */
  vacationDaysBefore: v.nullable(between(0, LIMITS.maxVacationDays)),
  /** Null until the first vacation is logged. */
  worksSaturdays: v.nullable(v.boolean()),
  /** What the user has received toward their claim. */
  onAccount: PesosSchema,
  answered: v.array(v.picklist(QUESTIONS)),
};
export const JobSchema = v.pipe(
  v.strictObject(JobFields),
  v.check(({ startDate, endDate }) => endDate === null || endDate >= startDate),
);
export type Job = v.InferOutput<typeof JobSchema>;

/** Saving gives it its identity. */
export const DEFAULT_JOB: Omit<Job, 'startDate' | 'terms'> = {
  id: '',
  createdAt: '',
  updatedAt: '',
  label: '',
  contractType: 'indefinite',
  endDate: null,
  endReason: null,
  agreedEndDate: null,
  riskClass: 1,
  deductions: [],
  percentages: [],
  payPeriod: 'monthly',
  weekEnds: SATURDAY,
  hoursLag: null,
  hoursIn: null,
  enrolled: true,
  sundayPay: 'full',
  capExempt: false,
  sameBeforeRecords: false,
  vacationDaysBefore: null,
  worksSaturdays: null,
  onAccount: 0,
  answered: [],
};
