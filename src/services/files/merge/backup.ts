import { recordsOf, type JobRecords, type UserData } from '../../model/records';
import { later } from '../../payroll/core/dates';
import type { Job } from '../../payroll/job/model';
import type { Backup } from '../../storage/document';
import { jobDifferences, lookalikes, type Lookalike, type Pairings } from './jobs';
import { matchRecords, type Group } from './match';
import {
  canonical,
  joinPlans,
  keyFor,
  recordsIn,
  type Placed,
  type PlacedRecord,
  type Plan,
  type Side,
} from './plan';

export type BackupPlan = Plan & { lookalikes: Lookalike[] };

const latestOf = (records: readonly { createdAt?: string; updatedAt?: string }[]): string =>
  records.reduce((latest, { createdAt = '', updatedAt = createdAt }) => later(latest, updatedAt), '');

const lastTouched = (pieces: PlacedRecord[]): string => latestOf(pieces.map(({ record }) => record));

const lastWritten = (data: UserData): string =>
  data.jobs.reduce(
    (latest, { id }) => later(latest, lastTouched(recordsIn(recordsOf(data, id), id))),
    latestOf(data.jobs),
  );

/** An edit leaves no date on most records, so this goes by the dates that there are. */
function isNewer({ data: theirs, exportedAt }: Backup, data: UserData): boolean {
  const [inFile, onPhone] = [lastWritten(theirs), lastWritten(data)];
  const { lastBackupAt, firstChangeAt } = data.settings;
  if (latestOf(theirs.jobs) > onPhone) return true;
  if ((exportedAt ?? inFile) <= (lastBackupAt ?? '')) return false;
  return inFile === onPhone ? (exportedAt ?? '') > (firstChangeAt ?? onPhone) : inFile > onPhone;
}

function suggestedFor({ phone, file, allowsBoth }: Group, newer: Side): Side {
  const natureOf = (each: PlacedRecord): string | null =>
    each.kind === 'entries' ? each.record.type : each.kind === 'items' ? each.record.name : null;
  const own = new Set(phone.map(natureOf));
  const areApart =
    !own.has(null) && file.map(natureOf).every((nature) => nature !== null && !own.has(nature));
  if (allowsBoth && areApart) return 'both';
  const [inFile, onPhone] = [lastTouched(file), lastTouched(phone)];
  return inFile === onPhone ? newer : inFile > onPhone ? 'file' : 'phone';
}

/** For something of which there is at most one on each side. */
function planSingle(
  key: string,
  own: Placed | undefined,
  theirs: Placed | undefined,
  newer: Side,
): Partial<Plan> {
  if (!own || !theirs) return { added: theirs ? [theirs] : [], own: own ? [own] : [] };
  if (canonical(own) === canonical(theirs)) return { same: [own] };
  return { differences: [{ key, phone: [own], file: [theirs], allowsBoth: false, suggested: newer }] };
}

function planRecords(own: JobRecords, theirs: JobRecords, jobId: string, newer: Side): Plan {
  const { equal, groups } = matchRecords(recordsIn(own, jobId), recordsIn(theirs, jobId));
  const plans = groups.map((group): Partial<Plan> => {
    const [first] = group.phone;
    if (!first || group.file.length === 0) return { added: group.file, own: group.phone };
    return { differences: [{ key: keyFor(first), ...group, suggested: suggestedFor(group, newer) }] };
  });

  // A rota names usual shifts by id, and the phone may hold the same shift under another.
  const ownIds = new Map(equal.map(([a, b]) => [b.record.id, a.record.id]));
  const [ownRota, theirRota] = [own.rota, theirs.rota].map((rota): Placed | undefined => {
    const cycle = rota?.cycle.map((id) => id && (ownIds.get(id) ?? id)) ?? [];
    return rota ? { kind: 'rota', rota: { ...rota, cycle }, jobId } : undefined;
  });
  const rota = planSingle(`${jobId} rota`, ownRota, theirRota, newer);
  return joinPlans([...plans, rota, { same: equal.map(([each]) => each) }]);
}

const jobPiece = (job: Job): Placed => ({ kind: 'job', job, jobId: job.id });

function yearPiece({ settings }: UserData, year: number): Placed | undefined {
  const figures = settings.typedYears.find((each) => each.year === year);
  return figures && { kind: 'year', figures, jobId: null };
}

/** What combining a backup with the phone's data would do. */
export function planBackup(data: UserData, backup: Backup, pairings: Pairings = {}): BackupPlan {
  const theirs = backup.data;
  const isFileNewer = isNewer(backup, data);
  const newer = isFileNewer ? 'file' : 'phone';
  const alike = lookalikes(data, theirs, pairings);
  const ownIdOf = ({ id }: Job): string => alike.find(({ job }) => job.id === id)?.sameAs ?? id;

  const jobs = [...new Set([...theirs.jobs.map(ownIdOf), ...data.jobs.map(({ id }) => id)])].flatMap((id) => {
    const own = data.jobs.find((job) => job.id === id);
    const other = theirs.jobs.find((job) => ownIdOf(job) === id);
    const differences = own && other ? jobDifferences(own, other, isFileNewer) : [];
    const job =
      own && other
        ? { differences, same: differences.length > 0 ? [] : [jobPiece(own)] }
        : planSingle(id, own && jobPiece(own), other && jobPiece(other), newer);
    return [job, planRecords(recordsOf(data, id), recordsOf(theirs, other?.id ?? ''), id, newer)];
  });
  const years = [
    ...new Set([data, theirs].flatMap(({ settings }) => settings.typedYears.map(({ year }) => year))),
  ].map((year) => planSingle(String(year), yearPiece(data, year), yearPiece(theirs, year), newer));

  const plan: BackupPlan = { ...joinPlans([...jobs, ...years]), lookalikes: alike, newer };
  if (data.jobs.length > 0 || plan.own.length + plan.differences.length > 0) return plan;
  // With nothing to lose, the backup's choice of job and year come too.
  return { ...plan, replacement: theirs };
}

const piecesOf = (data: UserData): Placed[] => [
  ...data.jobs.flatMap((job): Placed[] => {
    const records = recordsOf(data, job.id);
    const { rota } = records;
    return [
      jobPiece(job),
      ...recordsIn(records, job.id),
      ...(rota ? [{ kind: 'rota' as const, rota, jobId: job.id }] : []),
    ];
  }),
  ...data.settings.typedYears.flatMap(({ year }) => yearPiece(data, year) ?? []),
];

/** What putting a backup in place of the phone's data would do. */
export function planReplacement(data: UserData, backup: Backup): Plan {
  return {
    added: piecesOf(backup.data),
    differences: [],
    same: [],
    own: piecesOf(data),
    replacement: backup.data,
  };
}
