import { LIMITS } from '../../config/limits';
import { listOf } from '../model/collections';
import { activeJobOf, KINDS, recordsOf, type JobRecords, type UserData } from '../model/records';
import { later } from '../payroll/core/dates';
import type { Job } from '../payroll/job/model';
import type { TypedYear } from '../payroll/law/parameterYear';
import { plainWords } from '../wording/plainWords';

// What importing a backup would do. Jobs are taken or left whole: no record of one side enters the other's job.

export type Side = { job: Job; records: JobRecords };

/** A job of the backup, and the phone's job that it may be. */
export type Pair = { file: Side; phone: Side | null; isSame: boolean };

/** Where the phone has no such job, `phone` leaves the backup's out. */
export type Choice = 'file' | 'phone' | 'both';

/** By the id of the backup's job. */
export type Choices = Readonly<Record<string, Choice>>;

export type BackupPlan = {
  pairs: Pair[];
  /** The phone's other jobs, which stay. */
  others: Job[];
  /** Typed figures of the years for which the phone has none. */
  years: TypedYear[];
  /** The backup's own settings. */
  settings: UserData['settings'];
};

/** Data from before format 3 dates only its jobs and checks, and the making of its other records. */
export const lastChangeOf = ({ job, records }: Side): string =>
  records.changedAt ??
  KINDS.flatMap((kind): { createdAt: string; updatedAt?: string }[] => listOf(records, kind)).reduce(
    (latest, { createdAt, updatedAt = createdAt }) => later(latest, updatedAt),
    job.updatedAt,
  );

function isEqual(a: unknown, b: unknown): boolean {
  if (!a || !b || typeof a !== 'object' || typeof b !== 'object') return a === b;
  const [one, other] = [a, b] as [Record<string, unknown>, Record<string, unknown>];
  return Object.keys({ ...one, ...other }).every((key) => isEqual(one[key], other[key]));
}

const holdSame = (a: Side, b: Side): boolean =>
  isEqual({ ...a.job, updatedAt: b.job.updatedAt }, b.job) &&
  isEqual(a.records.rota, b.records.rota) &&
  KINDS.every((kind) => {
    const byId = new Map(listOf(a.records, kind).map((record) => [record.id, record]));
    const others = listOf(b.records, kind);
    return byId.size === others.length && others.every((record) => isEqual(byId.get(record.id), record));
  });

/** A job typed again on a new phone has another id. Pairing it only puts the question, whose answer may be both. */
const LIKENESSES: ((job: Job) => string)[] = [
  ({ id }) => id,
  ({ label }) => plainWords(label).join(' ') || label,
  ({ startDate }) => startDate,
];

export function planBackup(data: UserData, backup: UserData): BackupPlan {
  const sideOf = (of: UserData, job: Job): Side => ({ job, records: recordsOf(of, job.id) });
  const free = new Set(data.jobs);
  const twins = new Map<Job, Job>();
  for (const keyOf of LIKENESSES)
    for (const job of backup.jobs.filter((each) => !twins.has(each))) {
      const twin = [...free].find((own) => keyOf(own) === keyOf(job));
      if (twin && free.delete(twin)) twins.set(job, twin);
    }
  const pairs = backup.jobs.map((job): Pair => {
    const [file, twin] = [sideOf(backup, job), twins.get(job)];
    const phone = twin ? sideOf(data, twin) : null;
    return { file, phone, isSame: phone !== null && holdSame(file, phone) };
  });
  const { settings } = backup;
  const years = settings.typedYears.filter(({ year }) =>
    data.settings.typedYears.every((own) => own.year !== year),
  );
  return { pairs, others: [...free], years, settings };
}

/** Null where the two sides differ and the user has not chosen. */
export const choiceFor = ({ file, phone, isSame }: Pair, choices: Choices): Choice | null =>
  choices[file.job.id] ?? (isSame ? 'phone' : phone ? null : 'file');

export const changesNothing = ({ pairs, years }: BackupPlan, choices: Choices): boolean =>
  years.length === 0 && pairs.every((pair) => choiceFor(pair, choices) === 'phone');

/** The backup's job as a second one beside the phone's, told apart by a mark after its name. */
export const copyOf = ({ job }: Side, id: string, mark: string): Job => ({
  ...job,
  id,
  label: `${job.label.slice(0, LIMITS.labelLength - mark.length - 1).trimEnd()} ${mark}`,
});

/** The data once a plan is carried out, with a job that it brought as the one in use. */
export function withBackup(
  data: UserData,
  plan: BackupPlan,
  choices: Choices,
  copy: (side: Side) => Job,
): UserData {
  const jobs = [...data.jobs];
  const records = { ...data.records };
  const brought: string[] = [];
  for (const pair of plan.pairs) {
    const { file, phone } = pair;
    const choice = choiceFor(pair, choices);
    if (choice !== 'file' && choice !== 'both') continue;
    const job = choice === 'both' ? copy(file) : file.job;
    const at = choice === 'file' ? jobs.findIndex(({ id }) => id === phone?.job.id) : -1;
    delete records[jobs[at]?.id ?? ''];
    jobs[at < 0 ? jobs.length : at] = job;
    records[job.id] = { ...file.records, changedAt: lastChangeOf(file) };
    brought.push(job.id);
  }
  const preferred = [activeJobOf(data)?.id, plan.settings.activeJobId].find(
    (id) => id && brought.includes(id),
  );
  const settings = {
    ...data.settings,
    activeJobId: preferred ?? brought[0] ?? data.settings.activeJobId,
    typedYears:
      plan.years.length > 0 ? [...data.settings.typedYears, ...plan.years] : data.settings.typedYears,
    parameterYear: (data.jobs.length > 0 ? data : plan).settings.parameterYear,
  };
  return { jobs, records, settings };
}
