import type { Subject } from '../payroll/claim/kept';
import { groupByMonth } from '../payroll/core/byMonth';
import type { Day } from '../payroll/core/dates';
import { perObject } from '../payroll/core/memo';
import type { Check, JobRecords, Kind, MonthlyKind, RecordOf } from './records';

// Reads and changes any kind of record alike. Whatever a change does not touch stays the same object.

type Identified = { id: string };
type Groups<T> = Readonly<Record<string, readonly T[]>>;

export const isMonthly = (kind: Kind): kind is MonthlyKind => kind === 'entries' || kind === 'shifts';

/** Entries and shifts by month, and any other kind as one group. */
export const groupsOf = <K extends Kind>(records: JobRecords, kind: K): Groups<RecordOf<K>> =>
  (isMonthly(kind) ? records[kind] : { all: records[kind] }) as Groups<RecordOf<K>>;

export const listOf = <K extends Kind>(records: JobRecords, kind: K): RecordOf<K>[] =>
  Object.values(groupsOf(records, kind)).flat();

/** With these, saving one record does not read ten years of others. */
export const idsOf = perObject((group: readonly Identified[]) => new Set(group.map(({ id }) => id)));

export function holdsAny(group: readonly Identified[], ids: ReadonlySet<string>): boolean {
  const own = idsOf(group);
  const [fewer, more] = own.size < ids.size ? [own, ids] : [ids, own];
  return [...fewer].some((id) => more.has(id));
}

export const findRecord = <K extends Kind>(
  records: JobRecords,
  kind: K,
  id: string,
): RecordOf<K> | undefined =>
  Object.values(groupsOf(records, kind)).flatMap(
    (group) => group.find((record) => record.id === id) ?? [],
  )[0];

/** The group less the `leaving` ids, with each arrival in the place of its earlier version or at the end. */
function merged<T extends Identified>(
  group: readonly T[],
  arrivals: readonly T[],
  leaving: ReadonlySet<string>,
): readonly T[] {
  if (arrivals.length === 0 && !holdsAny(group, leaving)) return group;
  const byId = new Map([...group, ...arrivals].map((record) => [record.id, record]));
  const arriving = new Set(arrivals);
  return [...byId.values()].filter((record) => arriving.has(record) || !leaving.has(record.id));
}

/** Adds each saved record, or replaces the one with its id wherever that is, and drops the removed ids. */
export function withRecords<K extends Kind>(
  records: JobRecords,
  kind: K,
  saved: readonly RecordOf<K>[],
  removedIds: readonly string[] = [],
): JobRecords {
  const leaving = new Set([...removedIds, ...saved.map(({ id }) => id)]);
  const groups: Groups<Identified> = groupsOf(records, kind);
  const arrivals: Groups<Identified> = isMonthly(kind)
    ? groupByMonth(saved as readonly (Identified & { date: Day })[])
    : { all: saved };
  const next = Object.keys({ ...groups, ...arrivals }).map(
    (key) => [key, merged(groups[key] ?? [], arrivals[key] ?? [], leaving)] as const,
  );
  if (next.every(([key, group]) => group === groups[key])) return records;
  const filled = Object.fromEntries(next.filter(([, group]) => group.length > 0));
  return { ...records, [kind]: isMonthly(kind) ? filled : (filled.all ?? []) };
}

/** The records of `after` that `before` does not hold as they are. It reads only the groups that differ. */
export function arrivedIn<K extends Kind>(before: JobRecords, after: JobRecords, kind: K): RecordOf<K>[] {
  if (before[kind] === after[kind]) return [];
  const earlier = groupsOf(before, kind);
  return Object.entries(groupsOf(after, kind)).flatMap(([key, group]) => {
    if (group === earlier[key]) return [];
    const known = new Set(earlier[key]);
    return group.filter((record) => !known.has(record));
  });
}

/** A job keeps one check for each key. */
export function subjectKey(subject: Subject): string {
  if (subject.of === 'pay') return `pay ${subject.from} ${subject.to}`;
  if (subject.of === 'benefit') return `benefit ${subject.year} ${subject.benefit}`;
  return `settlement ${subject.answers.endDate}`;
}

/** A job has one settlement, whichever last day it was checked with. */
export const checksOfSubject = (checks: readonly Check[], subject: Subject): Check[] =>
  checks.filter((check) =>
    subject.of === 'settlement'
      ? check.subject.of === 'settlement'
      : subjectKey(check.subject) === subjectKey(subject),
  );
