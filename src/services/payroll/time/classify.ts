import type { HourType } from '../../../config/law/concepts';
import { DAY_MINUTES, minuteOf } from '../core/clockTime';
import { addDays, compareDates, weekdayOf, type Day } from '../core/dates';
import type { Employment } from '../job/employment';
import { workedMinutesOf, type Shift } from '../job/facts';
import { termsOn, weekMinutes } from '../job/terms';
import { isHoliday, type Law } from '../law/law';

export type TimeKind = HourType | 'ordinary';

/** What made time overtime: passing the day, passing the week, or lying outside the schedule. */
export type Excess = 'day' | 'week' | 'schedule';

/** A shift's minutes of one kind on one calendar day. */
export type Part = { date: Day; kind: TimeKind; minutes: number; excess: Excess | null };

type Stretch = { date: Day; minutes: number; isNight: boolean };

export function kindOf(isOvertime: boolean, isRest: boolean, isNight: boolean): TimeKind {
  if (isOvertime && isRest) return isNight ? 'sundayNightOT' : 'sundayDayOT';
  if (isOvertime) return isNight ? 'nightOT' : 'daytimeOT';
  if (isRest) return isNight ? 'sundayNight' : 'sunday';
  return isNight ? 'night' : 'ordinary';
}

type Traits = { isOvertime: boolean; isRest: boolean; isNight: boolean };

const TRAITS = {} as Record<TimeKind, Traits>;
for (const isOvertime of [false, true])
  for (const isRest of [false, true])
    for (const isNight of [false, true])
      TRAITS[kindOf(isOvertime, isRest, isNight)] = { isOvertime, isRest, isNight };

/** What a kind of hour says of its time: the reverse of `kindOf`. */
export const traitsOf = (kind: TimeKind): Traits => TRAITS[kind];

export const isRestDay = (law: Law, restDay: number, day: Day): boolean =>
  weekdayOf(day) === restDay || isHoliday(law, day);

export const inTimeOrder = <T extends Shift>(shifts: readonly T[]): T[] =>
  [...shifts].sort((a, b) => compareDates(a.date, b.date) || compareDates(a.start, b.start));

/** The time worked, without the break, cut at midnight and where the night starts and ends. */
function stretchesOf(shift: Shift, { law, practice }: Employment): Stretch[] {
  const start = minuteOf(shift.start);
  const worked = workedMinutesOf(shift);
  const pause = start + Math.floor(worked / 2);
  const end = start + worked + shift.breakMinutes;
  const stretches: Stretch[] = [];
  for (let minute = start; minute < end;) {
    if (minute === pause) minute += shift.breakMinutes;
    const midnight = minute < DAY_MINUTES ? 0 : DAY_MINUTES;
    const date = midnight ? addDays(shift.date, 1) : shift.date;
    const { night } = law.on(date);
    const dawn = midnight + minuteOf(night.end);
    const dusk = midnight + minuteOf(practice?.nightStart ?? night.start);
    const edge = minute < dawn ? dawn : minute < dusk ? dusk : midnight + DAY_MINUTES;
    const until = Math.min(edge, minute < pause && shift.breakMinutes > 0 ? pause : end);
    stretches.push({ date, minutes: until - minute, isNight: minute < dawn || minute >= dusk });
    minute = until;
  }
  return stretches;
}

function add(parts: Part[], part: Part): void {
  if (part.minutes === 0) return;
  const same = parts.find(({ date, kind }) => date === part.date && kind === part.kind);
  if (same) same.minutes += part.minutes;
  else parts.push(part);
}

/** The parts of each shift of one Monday-to-Sunday week. The shifts are in time order. */
export function classifyWeek(employment: Employment, shifts: readonly Shift[]): Part[][] {
  const { job, law, practice } = employment;
  let inWeek = 0;
  let inDay = 0;
  return shifts.map((shift, index) => {
    if (shift.date !== shifts[index - 1]?.date) inDay = 0;
    const terms = termsOn(job, shift.date);
    const day = practice?.noDailyLimit ? Infinity : terms.dailyMinutes;
    const week = weekMinutes(terms, law.on(shift.date).monthlyHours);
    const parts: Part[] = [];
    for (const { date, minutes, isNight } of stretchesOf(shift, employment)) {
      const isRest = isRestDay(law, terms.restDay, date);
      // A rest day paid in full is not overtime merely for passing the week.
      const isCounted = !isRest || job.sundayPay !== 'full';
      const dayRoom = day - inDay;
      const weekRoom = isCounted ? week - inWeek : Infinity;
      const ordinary = shift.extra ? 0 : Math.max(0, Math.min(minutes, dayRoom, weekRoom));
      inDay += ordinary;
      if (isCounted) inWeek += ordinary;
      const excess = shift.extra ? 'schedule' : dayRoom <= weekRoom ? 'day' : 'week';
      add(parts, { date, kind: kindOf(false, isRest, isNight), minutes: ordinary, excess: null });
      add(parts, { date, kind: kindOf(true, isRest, isNight), minutes: minutes - ordinary, excess });
    }
    return parts;
  });
}
