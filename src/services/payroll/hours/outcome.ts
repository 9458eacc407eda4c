import { withChanged } from '../core/byMonth';
import type { Day, Span } from '../core/dates';
import { sum } from '../core/money';
import { partInJob, type Employment } from '../job/employment';
import { hoursIn } from '../ledger/hours';
import { scheduledIn, type ShiftChange } from '../time/rota';

/** The time logged in a span, and its overtime and surcharges. */
export type HoursTotal = { minutes: number; amount: number };

/** What becomes of a day that had a scheduled shift. */
export const FATES = ['changed', 'emptied', 'doubled'] as const;

export type Outcome = { before: HoursTotal; after: HoursTotal; days: Record<(typeof FATES)[number], Day[]> };

function totalIn(employment: Employment, span: Span): HoursTotal {
  const inside = partInJob(employment.job, span);
  const parts = inside ? hoursIn(employment, inside).flatMap((logged) => logged.parts) : [];
  return {
    minutes: sum(parts.map(({ minutes }) => minutes)),
    amount: sum(parts.map(({ amount }) => amount)),
  };
}

const datesIn = (shifts: readonly { date: Day }[]): Set<Day> =>
  new Set(shifts.map(({ date }) => date).sort());

/** What a change to the shifts of a span would come to. */
export function outcomeOf(employment: Employment, { added, removed }: ShiftChange, span: Span): Outcome {
  const after = { ...employment, shifts: withChanged(employment.shifts, removed, added) };
  const had = datesIn(scheduledIn(employment.shifts, span));
  const has = datesIn(scheduledIn(after.shifts, span));
  const lost = datesIn(removed);
  return {
    before: totalIn(employment, span),
    after: totalIn(after, span),
    days: {
      changed: [...lost].filter((day) => has.has(day)),
      emptied: [...lost].filter((day) => !has.has(day)),
      doubled: [...datesIn(added)].filter((day) => had.has(day) && !lost.has(day)),
    },
  };
}
