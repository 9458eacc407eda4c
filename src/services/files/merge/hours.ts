import type { JobRecords } from '../../model/records';
import { compareDates } from '../../payroll/core/dates';
import type { Shift } from '../../payroll/job/facts';
import { intervalOf } from '../../payroll/time/overlaps';
import type { Noted, Reading } from '../csv/read';
import { matchRecords } from './match';
import { dateOf, keyFor, recordsIn, type Difference, type Plan, type PlacedRecord } from './plan';

/** A shift of the file that is left out, and the one of the same file that it overlaps. */
export type Clash = { index: number; shift: Noted<Shift>; kept: Noted<Shift> };

/** `areExtra` is for the shifts of which the sheet does not say. */
type ShiftChoices = { areExtra?: boolean; preferred?: readonly number[] };

/** Of the file's shifts that overlap, keeps the latest `preferred` index, or else the one that starts first. */
function withoutOverlaps(
  shifts: readonly Noted<Shift>[],
  preferred: readonly number[],
): { shifts: Noted<Shift>[]; clashes: Clash[] } {
  const all = shifts.map((shift, index) => ({ shift, index, ...intervalOf(shift) }));
  type Timed = (typeof all)[number];
  const meets = (a: Timed, b: Timed): boolean => a.start < b.end && b.start < a.end;

  const favoured: Timed[] = [];
  for (const each of [...preferred].reverse().flatMap((index) => all[index] ?? []))
    if (!favoured.some((other) => meets(each, other))) favoured.push(each);

  const kept: Timed[] = [];
  const clashes: Clash[] = [];
  for (const each of all.sort((a, b) => a.start - b.start)) {
    const rival = [...favoured, ...kept.slice(-1)].find((other) => other !== each && meets(each, other));
    if (rival) clashes.push({ index: each.index, shift: each.shift, kept: rival.shift });
    else kept.push(each);
  }
  return { shifts: kept.map(({ shift }) => shift), clashes };
}

/** What a sheet's rows would do to a job. Equal rows are counted, so a second import adds nothing. */
export function planHours(
  records: JobRecords,
  jobId: string,
  { entries, shifts: read }: Pick<Reading, 'entries' | 'shifts'>,
  { areExtra = false, preferred = [] }: ShiftChoices = {},
): Plan & { clashes: Clash[] } {
  const whole = read.map((shift) => ({ ...shift, extra: shift.extra ?? areExtra }));
  const { shifts, clashes } = withoutOverlaps(whole, preferred);
  const rows: PlacedRecord[] = [
    ...entries.map((record) => ({ kind: 'entries' as const, record, jobId })),
    ...shifts.map((record) => ({ kind: 'shifts' as const, record, jobId })),
  ];
  const dates = new Set(rows.map(dateOf));
  const { equal, groups } = matchRecords(recordsIn(records, jobId, ['entries', 'shifts']), rows);
  const plan: Plan = { added: [], differences: [], same: equal.map(([own]) => own), own: [] };

  for (const { phone, file, allowsBoth } of groups) {
    const [first] = phone;
    if (!first) file.forEach((each) => plan.added.push(each));
    else if (file.length === 0 && !dates.has(dateOf(first))) phone.forEach((each) => plan.own.push(each));
    else {
      const isOnlyOwn = file.length === 0;
      const sides = {
        allowsBoth: allowsBoth && !isOnlyOwn,
        suggested: isOnlyOwn ? ('phone' as const) : null,
      };
      plan.differences.push({ key: keyFor(first), phone, file, ...sides });
    }
  }

  // Those that "both" cannot settle come first, where the user will see them.
  const isUrgent = ({ allowsBoth, suggested }: Difference): number => Number(!allowsBoth && !suggested);
  const dayOf = ({ phone: [first] }: Difference): string => (first && dateOf(first)) ?? '';
  plan.differences.sort((a, b) => isUrgent(b) - isUrgent(a) || compareDates(dayOf(a), dayOf(b)));
  return { ...plan, clashes };
}
