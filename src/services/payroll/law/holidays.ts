import type { HolidayRule } from '../../../config/law/rules';
import { addDays, toDay, WEEK_DAYS, weekdayOf, type Day } from '../core/dates';

/** Easter Sunday, by Gauss's method with Lichtenberg's corrections. */
function easterOf(year: number): Day {
  const century = Math.floor(year / 100);
  const skippedLeapDays = Math.floor((3 * century + 3) / 4);
  const moonShift = 15 + skippedLeapDays - Math.floor((8 * century + 13) / 25);
  const cycleYear = year % 19;
  const seed = (19 * cycleYear + moonShift) % 30;
  const fullMoon = addDays(toDay(year, 3, 21), seed - Math.floor((seed + Math.floor(cycleYear / 11)) / 29));
  return addDays(fullMoon, WEEK_DAYS - (weekdayOf(fullMoon) % WEEK_DAYS));
}

export function holidayIn(year: number, rule: HolidayRule): Day {
  if ('fromEaster' in rule) return addDays(easterOf(year), rule.fromEaster);
  const day = `${year}-${rule.day}`;
  return rule.toMonday ? addDays(day, (WEEK_DAYS + 1 - weekdayOf(day)) % WEEK_DAYS) : day;
}
