import { groupsOf, isMonthly } from '../model/collections';
import { recordsOf, type Kind, type UserData } from '../model/records';
import type { Month } from '../payroll/core/dates';
import type { Place } from './places';

/** `altered` still reads, but is not what was written. `mended` was taken from another copy. */
export const FATES = ['lost', 'altered', 'mended'] as const;
export type Fate = (typeof FATES)[number];

/** What happened to one stored text, in the user's terms. */
export type Harm = {
  fate: Fate;
  /** Null for the root. */
  jobId: string | null;
  list: Kind | 'job' | 'root';
  month?: Month;
  /** For a month that cannot be named: the last one before it that reads, or null if none does. */
  after?: Month | null;
};

export const rootHarm = (fate: Fate): Harm => ({ fate, jobId: null, list: 'root' });

/** `data` is what was read from `places`. Format 2's root names no months, so they are told by their order. */
export function harmsOf(data: UserData, places: Place[], fates: ReadonlyMap<Place, Fate>): Harm[] {
  return [...fates].map(([place, fate]) => {
    const jobId = data.jobs[place.job]?.id as string;
    const list = place.list as Kind;
    if (!isMonthly(list)) return { fate, jobId, list };
    if (place.group) return { fate, jobId, list, month: place.group };

    const months = Object.keys(groupsOf(recordsOf(data, jobId), list)).sort();
    const { length } = places
      .slice(0, places.indexOf(place))
      .filter((each) => each.job === place.job && each.list === list && fates.get(each) !== 'lost');
    return fate === 'lost'
      ? { fate, jobId, list, after: months[length - 1] ?? null }
      : { fate, jobId, list, month: months[length] };
  });
}
