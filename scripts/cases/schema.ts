import * as v from 'valibot';
import { BUNDLED } from '../../src/services/content/content';
import { groupByMonth } from '../../src/services/payroll/core/byMonth';
import { toMinutes } from '../../src/services/payroll/core/clockTime';
import {
  addDays,
  compareDates,
  FIRST_DAY,
  halfYearOf,
  type Day,
} from '../../src/services/payroll/core/dates';
import { DaySchema, PercentageSchema } from '../../src/services/payroll/core/schemas';
import { always, withValue } from '../../src/services/payroll/core/timeline';
import type { Employment } from '../../src/services/payroll/job/employment';
import { AbsenceFields, ItemFields, ShiftFields, WorkFields } from '../../src/services/payroll/job/facts';
import {
  DEFAULT_JOB,
  DEFAULT_TERMS,
  JobFields,
  NO_DEDUCTIONS,
  QUESTIONS,
  TermsSchema,
  type Deductions,
  type Job,
  type Schedule,
  type Terms,
} from '../../src/services/payroll/job/model';
import { createLaw } from '../../src/services/payroll/law/law';
import { workingDaysOf } from '../../src/services/payroll/time/absences';

// A case as docs/calculations.md describes it, and the records that it stands for.

const ignored = v.optional(v.unknown());
const MinutesSchema = v.pipe(v.number(), v.transform(toMinutes));
const { salary, risesToMinimum, workDays, integral, allowance, restDay, apprentice } = TermsSchema.entries;

const TermsOfCase = v.partial(
  v.object({
    risesToMinimum,
    workDays,
    integral,
    allowance,
    restDay,
    apprentice,
    schedule: v.picklist(['ordinary', 'weekly', 'threeWeeks', 'trust', 'shift36']),
    blockStart: v.nullable(DaySchema),
    weeklyHours: v.nullable(MinutesSchema),
    dailyHours: MinutesSchema,
  }),
);
const SettingsOfCase = v.partial(
  v.pick(v.object(JobFields), [
    'contractType',
    'endDate',
    'riskClass',
    'payPeriod',
    'weekEnds',
    'hoursLag',
    'hoursIn',
    'enrolled',
    'sundayPay',
    'capExempt',
    'sameBeforeRecords',
  ]),
);
const pct = v.nullable(PercentageSchema);

const ProfileSchema = v.strictObject({
  id: ignored,
  label: ignored,
  startDate: DaySchema,
  baseSalary: salary,
  ...TermsOfCase.entries,
  ...SettingsOfCase.entries,
  previousSalaries: v.optional(
    v.array(v.strictObject({ until: DaySchema, amount: v.optional(salary), ...TermsOfCase.entries })),
    [],
  ),
  withholdingPct: v.optional(pct, null),
  withholdingPctDate: v.nullish(DaySchema, null),
  previousPcts: v.optional(v.array(v.strictObject({ date: DaySchema, pct })), []),
});
type Profile = v.InferOutput<typeof ProfileSchema>;

const listOf = <T extends v.ObjectEntries>(
  entries: T,
): v.OptionalSchema<v.ArraySchema<v.StrictObjectSchema<T, undefined>, undefined>, readonly []> =>
  v.optional(v.array(v.strictObject(entries)), [] as const) as never;

export const CaseSchema = v.strictObject({
  id: v.string(),
  kind: v.picklist([
    'days',
    'holidays',
    'overtime',
    'pay',
    'withholding',
    'benefits',
    'settlement',
    'claim',
    'csv',
  ]),
  profile: v.optional(ProfileSchema),
  entries: listOf({
    date: DaySchema,
    type: WorkFields.type,
    hours: v.pipe(MinutesSchema, WorkFields.minutes),
    note: ignored,
  }),
  shifts: listOf({
    ...ShiftFields,
    breakMinutes: v.optional(ShiftFields.breakMinutes, 0),
    extra: v.optional(v.boolean(), false),
    note: ignored,
  }),
  items: listOf({
    ...ItemFields,
    name: v.optional(ItemFields.name, ''),
    repeat: v.optional(ItemFields.repeat, null),
    changes: v.optional(ItemFields.changes, []),
    ground: v.optional(ItemFields.ground, null),
    unauthorised: v.optional(v.boolean(), false),
    until: v.optional(ItemFields.until, null),
  }),
  absences: listOf({
    ...AbsenceFields,
    workingDays: v.optional(AbsenceFields.workingDays, null),
    inAdvance: v.optional(v.boolean(), false),
  }),
  input: v.optional(v.record(v.string(), v.unknown()), {}),
  expect: v.pipe(v.record(v.string(), v.unknown()), v.minEntries(1)),
  source: v.optional(v.string()),
});
export type Case = v.InferOutput<typeof CaseSchema>;

export const law = createLaw(BUNDLED.parameterYears);

function scheduleOver(
  base: Schedule,
  { schedule: of = base.of, blockStart }: v.InferOutput<typeof TermsOfCase>,
): Schedule {
  if (of !== 'threeWeeks') return { of };
  return { of, blockStart: v.parse(DaySchema, blockStart ?? (base.of === of ? base.blockStart : undefined)) };
}

/** A term that is left out stays as it is in `base`. */
const termsOver = (base: Terms, given: v.InferOutput<typeof TermsOfCase>): Terms => ({
  salary: base.salary,
  risesToMinimum: given.risesToMinimum ?? base.risesToMinimum,
  weeklyMinutes: given.weeklyHours === undefined ? base.weeklyMinutes : given.weeklyHours,
  workDays: given.workDays === undefined ? base.workDays : given.workDays,
  integral: given.integral ?? base.integral,
  allowance: given.allowance ?? base.allowance,
  dailyMinutes: given.dailyHours ?? base.dailyMinutes,
  restDay: given.restDay ?? base.restDay,
  apprentice: given.apprentice === undefined ? base.apprentice : given.apprentice,
  schedule: scheduleOver(base.schedule, given),
});

function jobOf(profile: Profile, deductions: Partial<Deductions>): Job {
  const latest = termsOver({ ...DEFAULT_TERMS, salary: profile.baseSalary }, profile);
  const earlier = [...profile.previousSalaries].sort((a, b) => compareDates(a.until, b.until));
  const values = [
    ...earlier.map((terms) => termsOver({ ...latest, salary: terms.amount ?? latest.salary }, terms)),
    latest,
  ];
  const { withholdingPct, withholdingPctDate } = profile;
  const percentages = [
    ...profile.previousPcts,
    ...(withholdingPctDate ? [{ date: withholdingPctDate, pct: withholdingPct }] : []),
  ];
  return {
    ...DEFAULT_JOB,
    ...v.parse(SettingsOfCase, profile),
    startDate: profile.startDate,
    terms: values.map((value, index) => ({
      from: index ? addDays(earlier[index - 1]?.until as Day, 1) : FIRST_DAY,
      value,
    })),
    deductions: always({ ...NO_DEDUCTIONS, ...deductions }),
    percentages: percentages
      .sort((a, b) => compareDates(a.date, b.date))
      .reduce<Job['percentages']>(
        (all, { date, pct }) => withValue(all, halfYearOf(date).from, { pct, savedOn: date, restsOn: null }),
        [],
      ),
    answered: [...QUESTIONS],
  };
}

export function employmentOf(example: Case, today: Day, deductions: Partial<Deductions> = {}): Employment {
  if (!example.profile) throw new Error('this kind needs a profile');
  const job = jobOf(example.profile, deductions);
  return {
    job,
    entries: groupByMonth(
      example.entries.map(({ date, type, hours }, place) => ({ date, type, minutes: hours, place })),
    ),
    shifts: groupByMonth(
      example.shifts.map((shift, index) => ({ ...shift, place: example.entries.length + index })),
    ),
    items: example.items.map(({ unauthorised, ...item }, index) => ({
      ...item,
      ground: unauthorised ? 'unauthorised' : item.ground,
      id: `item ${index}`,
    })),
    absences: example.absences.map((absence, index) => ({
      ...absence,
      id: `absence ${index}`,
      workingDays:
        absence.kind === 'vacation'
          ? (absence.workingDays ?? workingDaysOf({ job, law }, absence, true))
          : null,
    })),
    law,
    today,
  };
}
