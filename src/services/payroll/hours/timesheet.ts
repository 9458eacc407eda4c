import { toMinutes } from '../core/clockTime';
import { conceptsFor } from '../core/concepts';
import { contains, mondayOf, weekOf, type Day, type Span } from '../core/dates';
import type { Result } from '../core/result';
import { isInJob, partInJob, type Employment } from '../job/employment';
import type { Shift, Work } from '../job/facts';
import { figuresIn } from '../law/law';
import { kindLines, overtimeLine } from '../ledger/hourLines';
import { hoursIn, type Logged } from '../ledger/hours';

export type Flag = 'overDaily' | 'overWeekly' | 'outsideJob' | 'notWorked';

export type Flagged<T extends Work | Shift> = Logged<T> & { flags: Flag[] };

/** The rows outside the job are valued, but not in the statement. */
export type Timesheet<T extends Work | Shift> = Result<'overtime'> & { rows: Flagged<T>[] };

const CAPPED = new Set<string>(conceptsFor('overtimeCap'));

const cappedMinutesOf = ({ parts }: Logged): number =>
  parts.reduce((total, { kind, minutes }) => (CAPPED.has(kind) ? total + minutes : total), 0);

/** `nearby` must hold every record of the weeks asked about. */
function flagger({ job, law }: Employment, nearby: readonly Logged[]): (logged: Logged) => Flag[] {
  const daily = new Map<Day, number>();
  for (const logged of nearby)
    daily.set(logged.record.date, (daily.get(logged.record.date) ?? 0) + cappedMinutesOf(logged));
  const weekly = new Map<Day, number>();
  const mondays = new Map([...daily.keys()].map((date) => [date, mondayOf(date)]));
  for (const [date, monday] of mondays)
    weekly.set(monday, (weekly.get(monday) ?? 0) + (daily.get(date) ?? 0));

  return (logged) => {
    const { date } = logged.record;
    const { dailyHours, weeklyHours } = law.on(date).overtimeCap;
    const isCapped = !job.capExempt && cappedMinutesOf(logged) > 0;
    const flags: Flag[] = [];
    if (isCapped && (daily.get(date) ?? 0) > toMinutes(dailyHours)) flags.push('overDaily');
    if (isCapped && (weekly.get(mondays.get(date) as Day) ?? 0) > toMinutes(weeklyHours))
      flags.push('overWeekly');
    if (!isInJob(job, date)) flags.push('outsideJob');
    if (logged.parts.length === 0) flags.push('notWorked');
    return flags;
  };
}

/** A span's entries and then its shifts, each valued and flagged. */
export function flaggedIn<E extends Work, S extends Shift>(
  employment: Employment<E, S>,
  span: Span,
): Flagged<E | S>[] {
  const nearby = hoursIn(employment, { from: mondayOf(span.from), to: weekOf(span.to).to });
  const flagsOf = flagger(employment, nearby);
  return nearby
    .filter(({ record }) => contains(span, record.date))
    .map((logged) => ({ ...logged, flags: flagsOf(logged) }));
}

/** The total of each kind of hour worked in a span. */
export function hoursStatement(employment: Employment, span: Span): Result<'overtime'> {
  const kinds = kindLines(employment, partInJob(employment.job, span), span.to);
  const overtime = overtimeLine(employment, kinds, span.to);
  return {
    span,
    headline: overtime,
    sections: [{ id: 'hours', lines: overtime.parts ?? [] }],
    lines: { overtime },
    figures: figuresIn(employment.law, span),
    reach: span,
    restsOnAverages: false,
  };
}

export const timesheetFor = <E extends Work, S extends Shift>(
  employment: Employment<E, S>,
  span: Span,
): Timesheet<E | S> => ({
  ...hoursStatement(employment, span),
  rows: flaggedIn(employment, span),
});
