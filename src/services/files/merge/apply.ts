import { withRecords } from '../../model/collections';
import {
  KINDS,
  recordsOf,
  type JobRecords,
  type Kind,
  type RecordOf,
  type UserData,
} from '../../model/records';
import { earlier, later, type Day } from '../../payroll/core/dates';
import type { Job } from '../../payroll/job/model';
import { dateOf, type Placed } from './plan';

type Moves = { arriving: Placed[]; leaving: Placed[] };
type NewIdentity = () => { id: string; createdAt: string };

function movedJob(job: Job, arriving: Placed[]): Job {
  return arriving.reduce((current, piece) => {
    if (piece.kind !== 'jobFields') return current;
    return {
      ...current,
      ...Object.fromEntries(piece.fields.map((field) => [field, piece.job[field]])),
      answered: [...new Set([...current.answered, ...piece.job.answered])],
      updatedAt: later(current.updatedAt, piece.job.updatedAt),
    };
  }, job);
}

function movedRecords(records: JobRecords, { arriving, leaving }: Moves, identity: NewIdentity): JobRecords {
  const ofKind = (pieces: Placed[], kind: Kind): { id?: string }[] =>
    pieces.flatMap((piece) => (piece.kind === kind && 'record' in piece ? piece.record : []));
  const rota = arriving.find((piece) => piece.kind === 'rota')?.rota;
  return KINDS.reduce(
    (current, kind) => {
      const saved = ofKind(arriving, kind).map((record) =>
        record.id ? record : { ...identity(), ...record },
      );
      const removed = ofKind(leaving, kind).flatMap(({ id }) => id ?? []);
      return withRecords(current, kind, saved as RecordOf<Kind>[], removed);
    },
    rota ? { ...records, rota } : records,
  );
}

/** The data after the moves. Whatever they do not touch stays the same object, which an undo relies on. */
export function applyMoves(data: UserData, { arriving, leaving }: Moves, identity: NewIdentity): UserData {
  const within = (pieces: Placed[], id: string): Placed[] => pieces.filter(({ jobId }) => jobId === id);
  const jobs = [...data.jobs, ...arriving.flatMap((piece) => (piece.kind === 'job' ? piece.job : []))];
  const years = arriving.flatMap((piece) => (piece.kind === 'year' ? piece.figures : []));
  const { typedYears } = data.settings;
  const otherYears = typedYears.filter(({ year }) => years.every((each) => each.year !== year));
  return {
    jobs: jobs.map((job) => movedJob(job, within(arriving, job.id))),
    records: Object.fromEntries(
      jobs.map(({ id }) => {
        const moves = { arriving: within(arriving, id), leaving: within(leaving, id) };
        return [id, movedRecords(recordsOf(data, id), moves, identity)];
      }),
    ),
    settings: { ...data.settings, typedYears: years.length > 0 ? [...otherYears, ...years] : typedYears },
  };
}

/** The job that an import filled, `preferredId` if it is one of several, and its last filled day up to today. */
export function filledBy(
  { arriving, leaving }: Moves,
  preferredId: string | null,
  today: Day,
): { jobId: string; day: Day | null } | null {
  const moved = [...arriving, ...leaving];
  const ids = moved.flatMap(({ jobId }) => jobId ?? []);
  const jobId = ids.find((id) => id === preferredId) ?? ids[0];
  if (!jobId) return null;
  const days = moved.flatMap((piece) => (piece.jobId === jobId && dateOf(piece)) || []);
  const past = days.filter((day) => day <= today);
  return {
    jobId,
    day: past.length > 0 ? past.reduce(later) : days.length > 0 ? days.reduce(earlier) : null,
  };
}
