import type { HourType } from '../../../config/law/concepts';
import { DAY_MINUTES, minuteOf, toMinutes } from '../core/clockTime';
import {
  addDays,
  compareDates,
  mondayOf,
  stepOn,
  WEEK_DAYS,
  weekdayOf,
  type Day,
  type Span,
} from '../core/dates';
import { scheduleOn, type Employment } from '../job/employment';
import { workedMinutesOf, type Shift } from '../job/facts';
import { termsOn, weekMinutes } from '../job/terms';
import { isHoliday, type Law } from '../law/law';

export type TimeKind = HourType | 'ordinary';

/** What made time overtime: passing the day, the week or the three weeks, or lying outside the schedule. */
export type Excess = 'day' | 'week' | 'block' | 'schedule';

/** A shift's minutes of one kind on one calendar day. */
export type Part = { date: Day; kind: TimeKind; minutes: number; excess: Excess | null };

export type Stretch = { date: Day; minutes: number; isNight: boolean; isRest: boolean };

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
export function stretchesOf(shift: Shift, { job, law, practice }: Employment): Stretch[] {
  const { restDay } = termsOn(job, shift.date);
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
    stretches.push({
      date,
      minutes: until - minute,
      isNight: minute < dawn || minute >= dusk,
      isRest: isRestDay(law, restDay, date),
    });
    minute = until;
  }
  return stretches;
}

function add(parts: Part[], date: Day, kind: TimeKind, minutes: number, excess: Excess | null): void {
  if (minutes === 0) return;
  const same = parts.find((part) => part.kind === kind && part.date === date);
  if (same) same.minutes += minutes;
  else parts.push({ date, kind, minutes, excess });
}

const BLOCK_WEEKS = 3;
const BLOCK_DAYS = BLOCK_WEEKS * WEEK_DAYS;

/** The Mondays on which the block that holds a day could have started, latest first. */
export const blockStartsAt = (day: Day): Day[] =>
  Array.from({ length: BLOCK_WEEKS }, (_, weeks) => addDays(mondayOf(day), -weeks * WEEK_DAYS));

export function blockOf(day: Day, blockStart: Day): Span {
  const from = addDays(day, -stepOn(day, blockStart, BLOCK_DAYS));
  return { from, to: addDays(from, BLOCK_DAYS - 1) };
}

/** The ordinary minutes that a day, a week and a block of three weeks may hold, under the schedule of a day. */
export function limitsOn(employment: Employment, date: Day): Record<Exclude<Excess, 'schedule'>, number> {
  const terms = termsOn(employment.job, date);
  const { monthlyHours, shift36 } = employment.law.on(date);
  const week = weekMinutes(terms, monthlyHours);
  switch (scheduleOn(employment, date).of) {
    case 'ordinary':
      return { day: terms.dailyMinutes, week, block: Infinity };
    case 'weekly':
      return { day: Infinity, week, block: Infinity };
    case 'threeWeeks':
      return { day: Infinity, week: Infinity, block: BLOCK_WEEKS * week };
    case 'trust':
      return { day: Infinity, week: Infinity, block: Infinity };
    case 'shift36':
      return { day: toMinutes(shift36.dailyHours), week: toMinutes(shift36.weeklyHours), block: Infinity };
  }
}

/** A shift with what is the same of it however hours are counted. */
export type Timed = { record: Shift; stretches: Stretch[]; monday: Day };

/** The parts of each shift of one week, or of one block of three weeks. The shifts are in time order. */
export function classify(employment: Employment, shifts: readonly Timed[]): Part[][] {
  let inBlock = 0;
  let inWeek = 0;
  let inDay = 0;
  return shifts.map(({ record, stretches, monday }, index) => {
    const before = shifts[index - 1];
    if (record.date !== before?.record.date) inDay = 0;
    if (monday !== before?.monday) inWeek = 0;
    const { of: schedule } = scheduleOn(employment, record.date);
    const limits = limitsOn(employment, record.date);
    const isExtra = record.extra && schedule !== 'trust';
    // A rest day paid in full is not overtime merely for passing the week.
    const countsRest = employment.job.sundayPay !== 'full' || schedule === 'shift36';
    const parts: Part[] = [];
    for (const { date, minutes, isNight, isRest } of stretches) {
      const isCounted = !isRest || countsRest;
      const dayRoom = limits.day - inDay;
      const laterRoom = isCounted ? Math.min(limits.week - inWeek, limits.block - inBlock) : Infinity;
      const ordinary = isExtra ? 0 : Math.max(0, Math.min(minutes, dayRoom, laterRoom));
      if (!isExtra) inDay += minutes;
      if (isCounted) {
        inWeek += ordinary;
        inBlock += ordinary;
      }
      const excess = isExtra
        ? 'schedule'
        : dayRoom <= laterRoom
          ? 'day'
          : schedule === 'threeWeeks'
            ? 'block'
            : 'week';
      add(parts, date, kindOf(false, isRest, isNight), ordinary, null);
      add(parts, date, kindOf(true, isRest, isNight), minutes - ordinary, excess);
    }
    return parts;
  });
}
