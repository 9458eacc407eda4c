import type { Day } from '../core/dates';
import { exact, notNegative, twoDecimals } from '../core/money';
import { nearestDayInJob, type Employment } from '../job/employment';
import type { Absence } from '../job/facts';
import { loggedVacationDays } from '../time/absences';
import { vacationDays } from './accruals';

/** The two ways in which people know their vacation. */
export const VACATION_COUNTS = ['taken', 'pending'] as const;
export type VacationCount = (typeof VACATION_COUNTS)[number];

/** The working days taken by a day: in all, and those that are not logged as absences. */
export type VacationTaken = { total: number; before: number };

/** `exact` keeps eight decimals. */
const PLACES = 8;

/** What the job's dates and log say by themselves. `mostPending` is what is left if nothing else was taken. */
export function vacationRecord(
  employment: Employment,
  day: Day,
): { earned: number; logged: number; mostPending: number } {
  const logged = loggedVacationDays(employment, day);
  const { earned, pending } = vacationDays(employment, day, logged);
  return { earned: twoDecimals(earned), logged, mostPending: twoDecimals(notNegative(pending)) };
}

/** Null until the user has said how many days they took before the log. */
export function knownVacation(employment: Employment, day: Day): VacationTaken | null {
  const before = employment.job.vacationDaysBefore;
  return before === null ? null : { before, total: before + loggedVacationDays(employment, day) };
}

/** What it means to have taken, or to have pending, so many days. */
export function vacationFrom(
  employment: Employment,
  day: Day,
  count: VacationCount,
  days: number,
): VacationTaken {
  const logged = loggedVacationDays(employment, day);
  const unlogged =
    count === 'taken'
      ? exact(days).sub(exact(logged))
      : vacationDays(employment, day, logged).pending.sub(exact(days));
  // Cut and not rounded, so that the days pending never come out below those given.
  const before = notNegative(unlogged).floor(PLACES);
  return { before: before.valueOf(), total: before.add(exact(logged)).valueOf() };
}

export function vacationCounts(
  employment: Employment,
  day: Day,
  { total }: VacationTaken,
): Record<VacationCount, number> {
  const { pending } = vacationDays(employment, day, total);
  return { taken: twoDecimals(exact(total)), pending: twoDecimals(notNegative(pending)) };
}

/** Vacation can be given in advance, but seldom more than a year's. */
export function isFarAhead(employment: Employment, day: Day, { total }: VacationTaken): boolean {
  const { pending, daysPerYear } = vacationDays(employment, day, total);
  return pending.lt(-daysPerYear);
}

/**
 * The job's days from before the log once a vacation is logged, and the days then pending. If the total that the user
 * gave already counted it, its days so far only move into the log.
 */
export function onLogging(
  employment: Employment,
  vacation: Absence,
  wasCounted: boolean,
): { before: number; pending: number } {
  const { job, absences, today } = employment;
  const day = nearestDayInJob(job, today);
  const moved = wasCounted ? loggedVacationDays({ ...employment, absences: [vacation] }, day) : 0;
  const before = notNegative(exact(job.vacationDaysBefore ?? 0).sub(exact(moved))).valueOf();
  const after = { ...employment, absences: [...absences.filter(({ id }) => id !== vacation.id), vacation] };
  const total = before + loggedVacationDays(after, day);
  return { before, pending: vacationCounts(after, day, { before, total }).pending };
}
