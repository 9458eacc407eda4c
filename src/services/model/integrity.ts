import * as v from 'valibot';
import { addMonths, monthOf } from '../payroll/core/dates';
import { TimestampSchema } from '../payroll/core/schemas';
import { JobSchema } from '../payroll/job/model';
import { clashesAmong, intervalOf, intervalOfDays, type Interval } from '../payroll/time/overlaps';
import { arrivedIn, groupsOf, holdsAny, isMonthly, subjectKey } from './collections';
import { Problem, type ProblemCode } from './problem';
import {
  KINDS,
  NO_RECORDS,
  RECORD_SCHEMAS,
  RotaSchema,
  SettingsSchema,
  type JobRecords,
  type Kind,
  type UserData,
} from './records';

export function valid<T>(schema: v.GenericSchema<unknown, T>, value: unknown, ...place: string[]): T {
  const result = v.safeParse(schema, value, { abortEarly: true });
  if (result.success) return result.output;
  const path = [...place, v.getDotPath(result.issues[0])].filter(Boolean).join('.');
  throw new Problem('damagedData', { path });
}

function checkUnique(keys: string[], code: ProblemCode): Set<string> {
  const unique = new Set(keys);
  if (unique.size !== keys.length) throw new Problem(code);
  return unique;
}

function checkApart(intervals: Interval[], code: ProblemCode): void {
  const [clash] = clashesAmong(intervals);
  if (clash) throw new Problem(code, { date: clash[1].date });
}

function checkKind(before: JobRecords, after: JobRecords, kind: Kind, place: string): void {
  const arrivals = arrivedIn(before, after, kind);
  for (const record of arrivals) valid<unknown>(RECORD_SCHEMAS[kind], record, place, kind, String(record.id));

  const earlier = groupsOf(before, kind);
  const groups = Object.entries(groupsOf(after, kind));
  const changed = groups.filter(([key, group]) => group !== earlier[key]);
  checkUnique(
    changed.flatMap(([, group]) => group.map(({ id }) => id)),
    'repeatedIds',
  );
  const ids = new Set(arrivals.map(({ id }) => id));
  if (groups.some(([key, group]) => group === earlier[key] && holdsAny(group, ids)))
    throw new Problem('repeatedIds');

  if (isMonthly(kind) && changed.some(([key]) => after[kind][key]?.some(({ date }) => monthOf(date) !== key)))
    throw new Problem('damagedData', { path: `${place}.${kind}` });
}

function checkRecords(before: JobRecords, after: JobRecords, place: string): void {
  const hasChanged = (key: keyof JobRecords): boolean => before[key] !== after[key];
  for (const kind of KINDS.filter(hasChanged)) checkKind(before, after, kind, place);
  if (hasChanged('rota')) valid(v.nullable(RotaSchema), after.rota, place, 'rota');
  if (hasChanged('changedAt')) valid(v.nullable(TimestampSchema), after.changedAt, place, 'changedAt');
  if (hasChanged('checks'))
    checkUnique(
      after.checks.map(({ subject }) => subjectKey(subject)),
      'repeatedCheck',
    );
  if (hasChanged('absences')) checkApart(after.absences.map(intervalOfDays), 'absencesOverlap');

  // A night shift can run into the next month.
  const months = Object.keys(after.shifts)
    .filter((month) => after.shifts[month] !== before.shifts[month])
    .flatMap((month) => [addMonths(month, -1), month, addMonths(month, 1)]);
  checkApart(
    [...new Set(months)].flatMap((month) => after.shifts[month]?.map(intervalOf) ?? []),
    'shiftsOverlap',
  );
}

/**
 * Throws a Problem unless `after` is sound, given that `before` was. Loading and writing both come through here,
 * so nothing is written that would not load. It looks only at what differs.
 */
export function checkData(before: UserData, after: UserData): void {
  const ids = checkUnique(
    after.jobs.map(({ id }) => id),
    'repeatedIds',
  );
  if (Object.keys(after.records).some((id) => !ids.has(id))) throw new Problem('jobGone');
  if (after.settings !== before.settings) valid(SettingsSchema, after.settings, 'settings');
  const known = new Set(before.jobs);
  after.jobs.forEach((job, index) => {
    const place = `jobs.${index}`;
    if (!known.has(job)) valid(JobSchema, job, place, 'job');
    const [earlier = NO_RECORDS, records = NO_RECORDS] = [before.records[job.id], after.records[job.id]];
    if (records !== earlier) checkRecords(earlier, records, place);
  });
}
