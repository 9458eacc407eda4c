import type { Job } from '../payroll/job/model';
import { arrivedIn, findRecords, listOf, withRecords } from './collections';
import { Problem } from './problem';
import { KINDS, recordsOf, type JobRecords, type Kind, type UserData } from './records';

// Each function takes what a change found, what it left and what is there now, and takes back only that change.

function revertFields<T extends object>(
  before: T,
  after: T,
  now: T,
  keys = Object.keys(now) as (keyof T)[],
): T {
  const changed = keys.filter((key) => before[key] !== after[key] && now[key] === after[key]);
  return changed.length ? { ...now, ...Object.fromEntries(changed.map((key) => [key, before[key]])) } : now;
}

function revertKind(before: JobRecords, after: JobRecords, now: JobRecords, kind: Kind): JobRecords {
  const gone = arrivedIn(after, before, kind);
  const came = new Map(arrivedIn(before, after, kind).map((record) => [record.id, record]));
  const ids = new Set([...gone.map(({ id }) => id), ...came.keys()]);
  const current = new Map(findRecords(now, kind, ids).map((record) => [record.id, record]));
  const isAsLeft = (id: string): boolean => current.get(id) === came.get(id);
  return withRecords(
    now,
    kind,
    gone.filter(({ id }) => isAsLeft(id)),
    [...came.keys()].filter(isAsLeft),
  );
}

const revertRecords = (before: JobRecords, after: JobRecords, now: JobRecords): JobRecords =>
  KINDS.reduce(
    (records, kind) => revertKind(before, after, records, kind),
    revertFields(before, after, now, ['rota']),
  );

/** `now` without the change from `before` to `after`. Whatever was edited since stays as it was edited. */
export function revert(before: UserData, after: UserData, now: UserData): UserData {
  const jobs = [...now.jobs];
  const records = { ...now.records };

  for (const id of new Set([...before.jobs, ...after.jobs].map((job) => job.id))) {
    const isIt = (job: Job): boolean => job.id === id;
    const [was, became, is] = [before.jobs.find(isIt), after.jobs.find(isIt), jobs.find(isIt)];
    if (was === became && before.records[id] === after.records[id]) continue;
    if (!is && !was) continue;
    if (!is && became) throw new Problem('jobGone');

    const reverted = revertRecords(recordsOf(before, id), recordsOf(after, id), recordsOf(now, id));
    records[id] = reverted;
    if (was && !is) jobs.splice(before.jobs.indexOf(was), 0, was);
    if (was && became && is) jobs[jobs.indexOf(is)] = revertFields(was, became, is);
    if (!was && is && is === became && KINDS.every((kind) => listOf(reverted, kind).length === 0)) {
      jobs.splice(jobs.indexOf(is), 1);
      delete records[id];
    }
  }

  const choices = ['activeJobId', 'parameterYear', 'typedYears'] as const;
  return {
    jobs,
    records,
    settings: revertFields(before.settings, after.settings, now.settings, [...choices]),
  };
}
