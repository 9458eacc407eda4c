import { addDays, earlier, type Day } from '../core/dates';
import { datedOn, mapValues, valueOn, withValue, type Dated, type Timeline } from '../core/timeline';
import type { Job, Terms } from './model';

// Edits of a job's terms. None reaches a date that it was not asked to.

export type History = Timeline<Terms>;

export const latestOf = (history: History): Dated<Terms> => history.at(-1) as Dated<Terms>;

/** The last day of what holds on a day; null for the latest. */
export function untilOf(history: Timeline<unknown>, day: Day): Day | null {
  const next = history.find(({ from }) => from > day);
  return next ? addDays(next.from, -1) : null;
}

/** The day whose minimum wage a salary is held against: today, or its last day if that is past. */
export const judgedOn = (today: Day, ...lastDays: (Day | null)[]): Day =>
  lastDays.reduce<Day>((day, last) => earlier(day, last ?? day), today);

export const isSameTerm = (a: unknown, b: unknown): boolean => JSON.stringify(a) === JSON.stringify(b);

/** The terms of `after` that are not as in `before`. */
export const differences = (before: Terms, after: Terms): Partial<Terms> =>
  Object.fromEntries(
    Object.entries(after).filter(([term, value]) => !isSameTerm(value, before[term as keyof Terms])),
  );

/** Corrects the terms that hold on a day, for all of their days. */
export function corrected(history: History, day: Day, change: Partial<Terms>): History {
  const { from, value } = datedOn(history, day) as Dated<Terms>;
  return withValue(history, from, { ...value, ...change });
}

export const changedFrom = (history: History, day: Day, change: Partial<Terms>): History =>
  mapValues(withValue(history, day, valueOn(history, day)), (terms, from) =>
    from < day ? terms : { ...terms, ...change },
  );

/** The last later change of those same terms, which a change from `day` would wipe out. */
export function laterChange(history: History, day: Day, change: Partial<Terms>): Day | undefined {
  const touches = (before: Terms, after: Terms): boolean =>
    Object.keys(differences(before, after)).some((term) => term in change);
  return history
    .filter(({ from, value }) => from >= day && touches(valueOn(history, addDays(from, -1)), value))
    .at(-1)?.from;
}

/** Terms that held from the change before `until` up to that day. */
export const withEarlier = (history: History, until: Day, terms: Terms): History =>
  corrected(changedFrom(history, addDays(until, 1), {}), until, terms);

/** Without the terms that start on `from`. Their days go to the next terms or, for the latest, the ones before. */
export function without(history: History, from: Day): History {
  const next = history.find((each) => each.from > from);
  const rest = history.filter((each) => each.from !== from && each !== next);
  return next ? withValue(rest, from, next.value) : rest;
}

/** The edited job, with the stored one's own terms if they say the same: hours are classified once for each set. */
export const sharingTerms = (stored: Job, edited: Job): Job =>
  isSameTerm(edited.terms, stored.terms) ? { ...edited, terms: stored.terms } : edited;
