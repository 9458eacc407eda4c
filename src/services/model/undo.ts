import type { Job } from '../payroll/job/model';
import { Problem } from './problem';
import { KINDS, recordsOf, type JobRecords, type UserData } from './records';

/** What a change found, and what it left. */
export type Change = { before: UserData; after: UserData };

const PARTS = [...KINDS, 'rota'] as const;
const FIGURES = ['parameterYear', 'typedYears'] as const;

const isSame = (a: JobRecords, b: JobRecords): boolean => PARTS.every((part) => a[part] === b[part]);
const jobIn = ({ jobs }: UserData, id: string): Job | undefined => jobs.find((job) => job.id === id);

/** What a change touched of each job: its own fields, its records, or both, as adding or deleting it does. */
const touchedBy = ({ before, after }: Change): { id: string; fields: boolean; records: boolean }[] =>
  [...new Set([...before.jobs, ...after.jobs].map(({ id }) => id))]
    .map((id) => {
      const [was, became] = [jobIn(before, id), jobIn(after, id)];
      const records = !was || !became || !isSame(recordsOf(before, id), recordsOf(after, id));
      return { id, fields: was !== became, records };
    })
    .filter(({ fields, records }) => fields || records);

const figuresIn = ({ before, after }: Change): (typeof FIGURES)[number][] =>
  FIGURES.filter((key) => before.settings[key] !== after.settings[key]);

/** Why a change can no longer be taken back exactly; null while all that it touched is as it left it. */
export function obstacleTo(change: Change, now: UserData): Problem | null {
  const { after } = change;
  for (const { id, fields, records } of touchedBy(change)) {
    const [became, is] = [jobIn(after, id), jobIn(now, id)];
    if (became && !is) return new Problem('jobGone');
    if ((fields && is !== became) || (records && !isSame(recordsOf(after, id), recordsOf(now, id))))
      return new Problem('changedSince');
  }
  return figuresIn(change).some((key) => now.settings[key] !== after.settings[key])
    ? new Problem('changedSince')
    : null;
}

/**
 * `now` with the very objects that the change replaced. A job's records come back whole, as they were when they
 * were last checked, so the result needs no check.
 */
export function revert(change: Change, now: UserData): UserData {
  const obstacle = obstacleTo(change, now);
  if (obstacle) throw obstacle;
  const { before, after } = change;
  const jobs = [...now.jobs];
  const records = { ...now.records };
  for (const touched of touchedBy(change)) {
    const { id } = touched;
    const [was, at] = [jobIn(before, id), jobs.findIndex((job) => job.id === id)];
    if (!was) jobs.splice(at, 1);
    else if (at < 0) jobs.splice(before.jobs.indexOf(was), 0, was);
    else if (touched.fields) jobs[at] = was;

    // After an edit to what the change did not touch, the job keeps the time of that edit.
    const [had, has] = [recordsOf(before, id), recordsOf(now, id)];
    if (!was) delete records[id];
    else if (has === recordsOf(after, id)) records[id] = had;
    else if (touched.records) records[id] = { ...had, changedAt: has.changedAt };
  }

  const isStillActive = now.settings.activeJobId === after.settings.activeJobId;
  const keys = [...figuresIn(change), ...(isStillActive ? (['activeJobId'] as const) : [])];
  return {
    jobs,
    records,
    settings: { ...now.settings, ...Object.fromEntries(keys.map((key) => [key, before.settings[key]])) },
  };
}
