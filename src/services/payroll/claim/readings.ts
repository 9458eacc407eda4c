import { filledMonths } from '../core/byMonth';
import { HOUR_TYPES } from '../core/concepts';
import {
  addDays,
  addMonths,
  later,
  MONTH_DAYS,
  monthOf,
  monthsOf,
  type Day,
  type Month,
  type Span,
} from '../core/dates';
import { perObject } from '../core/memo';
import { cutOffOf, periodBefore, type Period } from '../job/calendar';
import { nearestDayInJob, withJob, withPractice, type Employment } from '../job/employment';
import { isSameTerm } from '../job/history';
import type { Schedule } from '../job/model';
import { termsOn } from '../job/terms';
import { hoursTotalIn } from '../ledger/hours';
import { otherSundayPay } from '../ledger/hourValue';
import { blockOf, blockStartsAt, traitsOf } from '../time/classify';
import { entriesOfMonth, shiftsOfMonth } from '../time/worked';
import { practising, type Way } from './changes';

// The lawful or disputed ways to count and pay the same logged hours.

export type Reading = { way: Way; employment: Employment };

/** The job's own comes first. */
export const readingsOf = perObject((employment: Employment): Reading[] => {
  const { job, today, shifts } = employment;
  const own = termsOn(job, nearestDayInJob(job, today)).schedule;
  const isOwn = (schedule: Schedule): boolean =>
    job.terms.every(({ value }) => isSameTerm(value.schedule, own)) &&
    schedule.of === own.of &&
    (schedule.of !== 'threeWeeks' ||
      own.of !== 'threeWeeks' ||
      blockOf(today, own.blockStart).from === schedule.blockStart);
  const averaged: Schedule[] = [
    { of: 'weekly' },
    ...blockStartsAt(today).map((blockStart) => ({ of: 'threeWeeks' as const, blockStart })),
  ];
  const schedules = filledMonths(shifts).length > 0 ? averaged.filter((each) => !isOwn(each)) : [];
  const sundayPay = otherSundayPay(job);
  return [
    { way: {}, employment },
    { way: { sundayPay }, employment: withJob(employment, { sundayPay }) },
  ].flatMap((each) => [
    each,
    ...schedules.map((schedule) => ({
      way: { ...each.way, schedule },
      employment: withPractice(each.employment, { schedule }),
    })),
  ]);
});

/** With a day off in return, an occasional Sunday may be paid in nothing else (CST art. 180). */
function freeRestMonthsIn(employment: Employment, span: Span): Month[] {
  if (employment.job.sundayPay !== 'surcharge') return [];
  const months = monthsOf({ from: addDays(span.from, -1), to: addDays(span.to, 1) });
  const days = new Set<Day>();
  for (const month of [addMonths(monthOf(span.from), -1), ...months])
    for (const { parts } of [...entriesOfMonth(employment, month), ...shiftsOfMonth(employment, month)])
      for (const { date, kind } of parts) if (traitsOf(kind).isRest) days.add(date);
  const { occasionalDays } = employment.law.on(span.to).sunday;
  return months.filter((month) => [...days].filter((day) => monthOf(day) === month).length <= occasionalDays);
}

/** The employment under each reading that a floor for a span has to allow for. */
export function floorReadings(employment: Employment, span: Span): Employment[] {
  const freeRestMonths = freeRestMonthsIn(employment, span);
  return readingsOf(employment).map((each) =>
    freeRestMonths.length ? practising(each.employment, { freeRestMonths }) : each.employment,
  );
}

export const LAGS = Array.from({ length: MONTH_DAYS + 1 }, (_, lag) => lag);

/** The least that the logged hours of some consecutive pay periods can come to, and the dates that give it. The search stops at `enough`. */
export function leastHours(
  employment: Employment,
  first: Period,
  last: Period,
  enough = 0,
): Span & { amount: number } {
  const { job } = employment;
  const before = periodBefore(job, first);
  const spans = LAGS.map((hoursLag) => ({
    from: later(job.startDate, addDays(cutOffOf({ hoursLag, hoursIn: null }, before), 1)),
    to: cutOffOf({ hoursLag, hoursIn: null }, last),
  }));
  let least = { ...(spans[0] as Span), amount: Infinity };
  for (const reading of floorReadings(employment, { from: (spans.at(-1) as Span).from, to: last.to }))
    for (const span of spans) {
      const amount = span.from > span.to ? 0 : hoursTotalIn(reading, span, HOUR_TYPES);
      if (amount < least.amount) least = { ...span, amount };
      if (amount <= enough) return least;
    }
  return least;
}
