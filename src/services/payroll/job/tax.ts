import { halfYearOf, type Day } from '../core/dates';
import { datedOn, withValue } from '../core/timeline';
import type { Job, Percentage } from './model';

/** Null under procedure 1. */
export function percentageInForce(job: Job, day: Day): { pct: number; savedOn: Day } | null {
  const { pct = null, savedOn = day } = datedOn(job.percentages, day)?.value ?? {};
  return pct === null ? null : { pct, savedOn };
}

/** A percentage, or procedure 1, from the start of the half-year in which it is saved. */
export const withPercentage = (job: Pick<Job, 'percentages'>, percentage: Percentage): Job['percentages'] =>
  withValue(job.percentages, halfYearOf(percentage.savedOn).from, percentage);
