import * as v from 'valibot';
import { LIMITS } from '../../config/limits';
import { CheckFields, LetterFields, UnpaidFields } from '../payroll/claim/kept';
import type { ByMonth } from '../payroll/core/byMonth';
import { YEAR_MONTHS } from '../payroll/core/dates';
import {
  DaySchema,
  identity,
  IdSchema,
  MonthSchema,
  NameSchema,
  PercentageSchema,
  PesosSchema,
  TimestampSchema,
  whole,
} from '../payroll/core/schemas';
import type { Employment } from '../payroll/job/employment';
import {
  AbsenceFields,
  ItemFields,
  ShiftFields,
  ShiftTimesFields,
  workedMinutesOf,
  WorkFields,
} from '../payroll/job/facts';
import { DeductionsSchema, type Job } from '../payroll/job/model';
import { SettlementAnswersSchema } from '../payroll/settlement/answers';
import { SavedStatementSchema } from './savedStatement';

const NoteSchema = v.custom<string | null>(
  (note) => note === null || (typeof note === 'string' && note.length <= LIMITS.noteLength),
);

/** The kinds of record that a job holds. */
export const RECORD_SCHEMAS = {
  entries: v.strictObject({ ...identity, ...WorkFields, note: NoteSchema }),
  shifts: v.pipe(
    v.strictObject({ ...identity, ...ShiftFields, note: NoteSchema }),
    v.check((shift) => workedMinutesOf(shift) > 0),
  ),
  items: v.strictObject({ ...identity, ...ItemFields }),
  absences: v.pipe(
    v.strictObject({ ...identity, ...AbsenceFields }),
    v.check(({ from, to }) => from <= to),
  ),
  usualShifts: v.pipe(
    v.strictObject({ ...identity, name: NameSchema, ...ShiftTimesFields }),
    v.check((shift) => workedMinutesOf(shift) > 0),
  ),
  withholdings: v.strictObject({
    ...identity,
    months: v.pipe(
      // `typed`: the user replaced the pre-filled amount.
      v.array(v.strictObject({ month: MonthSchema, taxable: PesosSchema, typed: v.boolean() })),
      v.length(YEAR_MONTHS),
    ),
    otherPayments: PesosSchema,
    otherPaymentsTyped: v.boolean(),
    ...DeductionsSchema.entries,
    resultPct: PercentageSchema,
  }),
  /** A scenario keeps the result as it was worked out, and is never recomputed. */
  scenarios: v.strictObject({
    ...identity,
    name: NameSchema,
    answers: SettlementAnswersSchema,
    days: PesosSchema,
    statement: SavedStatementSchema,
  }),
  checks: v.strictObject({
    ...identity,
    ...CheckFields,
  }),
  unpaid: v.strictObject({ ...identity, ...UnpaidFields }),
  letters: v.strictObject({ ...identity, ...LetterFields }),
};

export type Kind = keyof typeof RECORD_SCHEMAS;
export type RecordOf<K extends Kind> = v.InferOutput<(typeof RECORD_SCHEMAS)[K]>;
export type FieldsOf<K extends Kind> = Omit<RecordOf<K>, 'id' | 'createdAt'>;
export const KINDS = Object.keys(RECORD_SCHEMAS) as Kind[];

export type Entry = RecordOf<'entries'>;
export type EntryFields = FieldsOf<'entries'>;
export type LoggedShift = RecordOf<'shifts'>;
export type LoggedItem = RecordOf<'items'>;
export type LoggedAbsence = RecordOf<'absences'>;
export type UsualShift = RecordOf<'usualShifts'>;
export type WithholdingCalc = RecordOf<'withholdings'>;
export type Scenario = RecordOf<'scenarios'>;
export type Check = RecordOf<'checks'>;

/** The last rota laid. A weekly one is a cycle of seven that starts on a Monday. */
export const RotaSchema = v.strictObject({
  /** Ids of usual shifts, or null for a day off. */
  cycle: v.pipe(v.array(v.nullable(IdSchema)), v.nonEmpty()),
  /** A date on which the first step falls. */
  anchor: DaySchema,
  laidThrough: DaySchema,
  skipsHolidays: v.boolean(),
});
export type Rota = v.InferOutput<typeof RotaSchema>;

export type MonthlyKind = 'entries' | 'shifts';
export type JobRecords = {
  readonly [K in Kind]: K extends MonthlyKind ? ByMonth<RecordOf<K>> : readonly RecordOf<K>[];
} & {
  readonly rota: Rota | null;
  /** When the job or any of its records last changed; null if that was before format 3. */
  readonly changedAt: string | null;
};

const FiguresYearSchema = whole(LIMITS.firstYear, LIMITS.lastYear);
const FigureSchema = whole(1, LIMITS.maxPesos);

export const SettingsSchema = v.strictObject({
  activeJobId: v.nullable(IdSchema),
  /** Null is Automatic. */
  parameterYear: v.nullable(FiguresYearSchema),
  typedYears: v.array(
    v.strictObject({
      year: FiguresYearSchema,
      minWage: FigureSchema,
      transportAllowance: FigureSchema,
      uvt: v.nullable(FigureSchema),
    }),
  ),
  lastBackupAt: v.nullable(TimestampSchema),
  /** When the data first changed after the last backup. */
  firstChangeAt: v.nullable(TimestampSchema),
  reminderDismissedAt: v.nullable(TimestampSchema),
});
export type Settings = v.InferOutput<typeof SettingsSchema>;

/** Everything the user has entered. */
export type UserData = {
  jobs: Job[];
  /** By job id. A job with no records may have no key: read them with `recordsOf`. */
  records: Readonly<Record<string, JobRecords>>;
  settings: Settings;
};

export const NO_RECORDS: JobRecords = {
  entries: {},
  shifts: {},
  items: [],
  absences: [],
  usualShifts: [],
  withholdings: [],
  scenarios: [],
  checks: [],
  unpaid: [],
  letters: [],
  rota: null,
  changedAt: null,
};

export const NO_DATA: UserData = {
  jobs: [],
  records: {},
  settings: {
    activeJobId: null,
    parameterYear: null,
    typedYears: [],
    lastBackupAt: null,
    firstChangeAt: null,
    reminderDismissedAt: null,
  },
};

export const recordsOf = (data: UserData, jobId: string): JobRecords => data.records[jobId] ?? NO_RECORDS;

/** An `Employment` whose hours keep their ids and notes. */
export type StoredEmployment = Employment<Entry, LoggedShift>;

export const activeJobOf = (data: UserData): Job | undefined =>
  data.jobs.find(({ id }) => id === data.settings.activeJobId) ?? data.jobs[0];

/** `after`, with the time of this change on each job that it touched and brought no time for. */
export function stamped(before: UserData, after: UserData, changedAt: string): UserData {
  const records = { ...after.records };
  for (const job of after.jobs) {
    const [was, is] = [recordsOf(before, job.id), recordsOf(after, job.id)];
    if ((was !== is || !before.jobs.includes(job)) && was.changedAt === is.changedAt)
      records[job.id] = { ...is, changedAt };
  }
  return { ...after, records };
}
