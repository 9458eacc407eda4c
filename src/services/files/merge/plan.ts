import { listOf } from '../../model/collections';
import {
  KINDS,
  type FieldsOf,
  type JobRecords,
  type Kind,
  type Rota,
  type UserData,
} from '../../model/records';
import type { Day } from '../../payroll/core/dates';
import type { Job } from '../../payroll/job/model';
import type { TypedYear } from '../../payroll/law/parameterYear';

// What an import would do, worked out before anything is written.

/** A record of any kind. A row of a CSV has no identity yet. */
export type Held = {
  [K in Kind]: { kind: K; record: FieldsOf<K> & { id?: string; createdAt?: string; updatedAt?: string } };
}[Kind];

/** Anything that an import can bring or replace. */
export type Piece =
  | Held
  | { kind: 'job'; job: Job }
  | { kind: 'jobFields'; job: Job; fields: (keyof Job)[] }
  | { kind: 'rota'; rota: Rota }
  | { kind: 'year'; figures: TypedYear };

/** `jobId` is null for what belongs to no job. */
export type Placed = Piece & { jobId: string | null };

export type Side = 'file' | 'phone' | 'both';

/** Something that the phone and the file tell differently. With no `suggested` side the user must choose. */
export type Difference = {
  key: string;
  phone: Placed[];
  file: Placed[];
  allowsBoth: boolean;
  suggested: Side | null;
};

export type Plan = {
  added: Placed[];
  differences: Difference[];
  /** On both sides. */
  same: Placed[];
  /** Only on the phone, where it stays unless there is a `replacement`. */
  own: Placed[];
  /** Takes the place of all the phone's data. */
  replacement?: UserData;
  /** The side that seems more recent. A sheet does not show it. */
  newer?: 'file' | 'phone';
};

export type Choices = {
  /** For every difference that has no choice of its own. */
  all?: Side;
  each?: Readonly<Record<string, Side>>;
  skipsAdded?: boolean;
};

export function chosenSide(difference: Difference, { all, each }: Choices): Side | null {
  const side = each?.[difference.key] ?? all;
  if (side !== 'both' || difference.allowsBoth) return side ?? difference.suggested;
  return difference.suggested;
}

/** What arrives and what leaves under the choices made so far. */
export function movesOf(
  plan: Plan,
  choices: Choices,
): { arriving: Placed[]; leaving: Placed[]; open: number } {
  const under = (...sides: (Side | null)[]): Difference[] =>
    plan.differences.filter((difference) => sides.includes(chosenSide(difference, choices)));
  return {
    arriving: [
      ...(choices.skipsAdded ? [] : plan.added),
      ...under('file', 'both').flatMap(({ file }) => file),
    ],
    leaving: under('file').flatMap(({ phone }) => phone),
    open: under(null).length,
  };
}

export const joinPlans = (plans: Partial<Plan>[]): Plan => ({
  added: plans.flatMap(({ added = [] }) => added),
  differences: plans.flatMap(({ differences = [] }) => differences),
  same: plans.flatMap(({ same = [] }) => same),
  own: plans.flatMap(({ own = [] }) => own),
});

export type PlacedRecord = Held & { jobId: string };

export const recordsIn = (records: JobRecords, jobId: string, kinds: Kind[] = KINDS): PlacedRecord[] =>
  kinds.flatMap((kind) => listOf(records, kind).map((record) => ({ kind, record, jobId }) as PlacedRecord));

export function dateOf(piece: Piece): Day | null {
  if (piece.kind === 'absences') return piece.record.from;
  return 'record' in piece && 'date' in piece.record ? piece.record.date : null;
}

/** The same text for equal values, whatever the order of their keys. */
export function canonical(value: unknown): string {
  if (typeof value !== 'object' || value === null) return JSON.stringify(value);
  const fields = value as Record<string, unknown>;
  const keys = Object.keys(fields).filter((key) => fields[key] !== undefined);
  return `{${keys.sort().map((key) => `${key}:${canonical(fields[key])}`)}}`;
}

/** The key of the difference that a record of the phone leads. */
export const keyFor = ({ jobId, kind, record }: PlacedRecord): string => `${jobId} ${kind} ${record.id}`;
