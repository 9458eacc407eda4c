import * as v from 'valibot';
import { groupsOf, isMonthly } from '../model/collections';
import { valid } from '../model/integrity';
import { KINDS, type Entry, type JobRecords, type Kind, type Scenario } from '../model/records';
import { groupByMonth } from '../payroll/core/byMonth';
import { compareDates } from '../payroll/core/dates';
import { pack, PackSchema, unpack, type Pack } from './pack';

// How a job's records are laid out in JSON, the same in storage and in a backup.

/** Entries and shifts are rows, not objects, which halves their size. */
const COLUMNS = {
  entries: ['id', 'date', 'type', 'minutes', 'note', 'createdAt'],
  shifts: ['id', 'date', 'start', 'end', 'breakMinutes', 'extra', 'note', 'createdAt'],
};

/** Scenarios are large, so the last digit of the id spreads them over sixteen pieces. */
function scenarioPieces(scenarios: readonly Scenario[]): Record<string, Scenario[]> {
  const pieces: Record<string, Scenario[]> = {};
  for (const scenario of scenarios) (pieces[scenario.id.slice(-1)] ??= []).push(scenario);
  return pieces;
}

/** The named groups of records that are written together. */
export const piecesOf = (records: JobRecords, kind: Kind): [name: string, piece: readonly object[]][] =>
  Object.entries<readonly object[]>(
    kind === 'scenarios' ? scenarioPieces(records.scenarios) : groupsOf(records, kind),
  ).filter(([, piece]) => piece.length > 0);

const origins = new WeakMap<object, Pack>();

function unpackNoting(origin: Pack): unknown[] {
  const records = unpack(origin);
  for (const record of records) if (record instanceof Object) origins.set(record, origin);
  return records;
}

/** Scenarios that still make up the pack that they came in keep it, whatever their order, and so keep its part. */
function packOf(piece: readonly object[]): Pack {
  const origin = origins.get(piece[0] as object);
  const isWhole =
    origin?.value.length === piece.length && piece.every((each) => origins.get(each) === origin);
  return isWhole ? origin : pack(piece);
}

/** A kind's list in the document is its encoded pieces, end to end. */
export function encode(kind: Kind, piece: readonly object[]): readonly unknown[] {
  if (kind === 'scenarios') return [packOf(piece)];
  if (!isMonthly(kind)) return piece;
  return piece.map((record) => COLUMNS[kind].map((column) => (record as Record<string, unknown>)[column]));
}

function fromRow(row: unknown[], columns: string[]): object {
  const record: Record<string, unknown> = {};
  for (let index = 0; index < columns.length; index++) record[columns[index] as string] = row[index];
  return record;
}

const each = <T>(isValid: (value: T) => boolean): v.GenericSchema<unknown, T[]> =>
  v.custom<T[]>(
    (list) =>
      Array.isArray(list) &&
      list.every((value) => typeof value === 'object' && value !== null && isValid(value)),
  );

// Lists are frozen here because Immer would otherwise walk every record on the first save.
function decode(kind: Kind, list: unknown, place: string): unknown {
  if (isMonthly(kind)) {
    const columns = COLUMNS[kind];
    const isRow = (row: unknown[]): boolean => row.length === columns.length && typeof row[1] === 'string';
    const months = groupByMonth(
      valid(each(isRow), list, place, kind).map((row) => fromRow(row, columns) as Entry),
    );
    Object.values(months).forEach(Object.freeze);
    return months;
  }
  const found =
    kind === 'scenarios' ? valid(v.array(PackSchema), list, place, kind).flatMap(unpackNoting) : list;
  const records = valid(
    each<Scenario>(({ id }) => typeof id === 'string'),
    found,
    place,
    kind,
  );
  if (kind === 'scenarios') records.sort((a, b) => compareDates(a.createdAt, b.createdAt));
  return Object.freeze(records.map(Object.freeze));
}

/** Gives the records their shape in memory. `checkData` then judges each. */
export const decodeRecords = (job: Record<Kind | 'rota' | 'changedAt', unknown>, place: string): JobRecords =>
  ({
    ...Object.fromEntries(KINDS.map((kind) => [kind, decode(kind, job[kind], place)])),
    rota: job.rota,
    changedAt: job.changedAt,
  }) as JobRecords;
