import type { HourType } from '../../../config/law/concepts';
import { datedIn } from '../core/byMonth';
import { weekdayOf, type Day } from '../core/dates';
import { sum } from '../core/money';
import type { Employment } from '../job/employment';
import type { Work } from '../job/facts';
import { regimeOn } from '../job/regime';
import { termsOn } from '../job/terms';
import { isHoliday } from '../law/law';
import { valueEntry } from '../ledger/hours';
import { isRestDay, kindOf, traitsOf } from '../time/classify';

export type DayKind = 'holiday' | 'restDay' | 'ordinary';

export function dayKindOf({ job, law }: Employment, day: Day): DayKind {
  if (isHoliday(law, day)) return 'holiday';
  return weekdayOf(day) === termsOn(job, day).restDay ? 'restDay' : 'ordinary';
}

/** Whether a job paid by the day pays nothing for that weekday. */
export const isUnpaidWeekday = (employment: Employment, day: Day): boolean =>
  regimeOn(employment, day).workDays?.includes(weekdayOf(day)) === false;

/** The kind itself if it fits the day, or else its counterpart. Daytime on an ordinary day pays only as overtime. */
export function fittingKind({ job, law }: Employment, type: HourType, day: Day): HourType {
  const { isOvertime, isNight } = traitsOf(type);
  const kind = kindOf(isOvertime, isRestDay(law, termsOn(job, day).restDay, day), isNight);
  return kind === 'ordinary' ? 'daytimeOT' : kind;
}

/** A Sunday night can also be logged twice, as `sunday` and as `night`, which together pay what `sundayNight` does. */
function isLoggedTwice({ entries }: Employment, date: Day): boolean {
  const ofDay = datedIn(entries, { from: date, to: date });
  const minutesOf = (kind: HourType): number =>
    sum(ofDay.filter(({ type }) => type === kind).map(({ minutes }) => minutes));
  return minutesOf('night') <= minutesOf('sunday');
}

/** The kind that fits an entry's date, what sort of day that is, and what the entry would then be worth. */
export type Correction = { type: HourType; day: DayKind; amount: number };

/** For one of the job's entries; null if its kind fits its date. */
export function correctionOf(employment: Employment, entry: Work): Correction | null {
  const type = fittingKind(employment, entry.type, entry.date);
  if (type === entry.type || (entry.type === 'night' && isLoggedTwice(employment, entry.date))) return null;
  return {
    type,
    day: dayKindOf(employment, entry.date),
    amount: valueEntry(employment, { ...entry, type }).amount,
  };
}
