import * as v from 'valibot';
import { RISK_CLASSES } from '../../../config/law/rules';
import { LIMITS } from '../../../config/limits';
import { DAY_MINUTES, toMinutes } from '../core/clockTime';
import { FIRST_DAY, SUNDAY, WEEK_DAYS, WEEKDAYS } from '../core/dates';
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

export const CONTRACT_TYPES = ['indefinite', 'fixed', 'work_or_labour'] as const;
export const PAY_PERIODS = ['monthly', 'fortnightly'] as const;
export const SUNDAY_PAYS = ['full', 'surcharge'] as const;

/** What the app asks only when it first changes a figure. Until then the job holds the default. */
export const QUESTIONS = [
  'dailyMinutes',
  'restDay',
  'sundayPay',
  'capExempt',
  'hoursPaidLate',
  'sameBeforeRecords',
  'earlierSalary',
] as const;
export type Question = (typeof QUESTIONS)[number];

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
};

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

export const PercentageRecordSchema = v.strictObject({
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
  riskClass: v.picklist(RISK_CLASSES),
  /** The first terms are from FIRST_DAY, so that they hold wherever the start date is moved. */
  terms: v.pipe(
    timelineOf(TermsSchema),
    v.check((terms) => terms[0]?.from === FIRST_DAY),
    // Going back from an integral salary is a new job.
    v.check((terms) =>
      terms.every(({ value }, index) => value.integral || !terms[index - 1]?.value.integral),
    ),
  ),
  deductions: timelineOf(DeductionsSchema),
  /** Each is from the start of the half-year in which it was saved. */
  percentages: timelineOf(PercentageRecordSchema),
  payPeriod: v.picklist(PAY_PERIODS),
  /** Hours are paid one period after they are worked (CST art. 134). */
  hoursPaidLate: v.boolean(),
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
  riskClass: 1,
  deductions: [],
  percentages: [],
  payPeriod: 'monthly',
  hoursPaidLate: false,
  sundayPay: 'full',
  capExempt: false,
  sameBeforeRecords: false,
  vacationDaysBefore: null,
  worksSaturdays: null,
  answered: [],
};
