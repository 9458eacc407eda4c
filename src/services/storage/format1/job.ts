import {
  addDays,
  compareDates,
  earlier,
  halfYearOf,
  later,
  yearOf,
  type Day,
} from '../../payroll/core/dates';
import type { Dated } from '../../payroll/core/timeline';
import { localDay } from '../../platform/clock';
import { isDay, type Format1, type Profile1, type Withholding1 } from './schema';

const FIRST_DAY = '1950-01-01';

/** The minimum wages that 0.1.0 shipped with, from 2020 on. */
const MIN_WAGES = [877_803, 908_526, 1_000_000, 1_160_000, 1_300_000, 1_423_500, 1_750_905];

type TypedYears = Format1['settings']['typedYears'];

function minWageOn(day: Day, typedYears: TypedYears): number {
  const index = yearOf(day) - 2020;
  const typed = typedYears.find(({ year }) => year === yearOf(day));
  return MIN_WAGES[index] ?? typed?.minWage ?? (MIN_WAGES.at(index < 0 ? 0 : -1) as number);
}

/** A phone's clock can be set to anything. */
function dayOf(timestamp: string): Day {
  const day = localDay(new Date(timestamp));
  return isDay(day) ? day : FIRST_DAY;
}

function termsOf(profile: Profile1, typedYears: TypedYears): Dated<object>[] {
  const savedOn = dayOf(profile.updatedAt);
  const lastKnown = earlier(savedOn, profile.endDate ?? savedOn);
  const previous = [...profile.previousSalaries].sort((a, b) => compareDates(a.until, b.until));
  const starts = [FIRST_DAY, ...previous.map(({ until }) => addDays(until, 1))];
  return [...previous, { until: lastKnown, amount: profile.baseSalary }]
    .map(({ until, amount }, index) => ({
      from: starts[index] as Day,
      value: {
        salary: amount,
        risesToMinimum: !profile.integral && amount >= minWageOn(earlier(until, lastKnown), typedYears),
        weeklyMinutes: null,
        workDays: null,
        integral: profile.integral,
        allowance: true,
        dailyMinutes: 480,
        restDay: 7,
      },
    }))
    .filter(({ from }) => isDay(from));
}

/** The last calculation saved in each half-year, from the start of that half-year. */
function byHalfYear(withholdings: Withholding1[]): Dated<Withholding1>[] {
  const inOrder = [...withholdings].sort((a, b) => compareDates(a.createdAt, b.createdAt));
  const last = new Map(inOrder.map((each) => [halfYearOf(dayOf(each.createdAt)).from, each]));
  return [...last].map(([from, value]) => ({ from, value })).sort((a, b) => compareDates(a.from, b.from));
}

/**
 * The job's own percentage, whether saved or typed, holds from its half-year, and the calculations fill the
 * half-years before it. A job whose percentage was cleared showed none in any month, so it gets none.
 */
function percentagesOf(profile: Profile1, calculations: Dated<Withholding1>[]): Dated<object>[] {
  const { withholdingPct: pct, withholdingPctDate, updatedAt } = profile;
  if (pct === null) return [];
  const savedOn = withholdingPctDate ?? later(dayOf(updatedAt), calculations.at(-1)?.from ?? FIRST_DAY);
  const own = { from: halfYearOf(savedOn).from, value: { pct, savedOn, restsOn: null } };
  const before = calculations
    .filter(({ from }) => from < own.from)
    .map(({ from, value }) => ({
      from,
      value: { pct: value.resultPct, savedOn: dayOf(value.createdAt), restsOn: null },
    }));
  return [...before, own];
}

export function migrateProfile(
  profile: Profile1,
  withholdings: Withholding1[],
  typedYears: TypedYears,
): object {
  const { baseSalary, previousSalaries, integral, withholdingPct, withholdingPctDate, ...unchanged } =
    profile;
  const calculations = byHalfYear(withholdings);
  return {
    ...unchanged,
    terms: termsOf(profile, typedYears),
    deductions: calculations.map(({ from, value: { dependents, housingInterest, voluntaryPension } }) => ({
      from,
      value: { dependents, housingInterest, prepaidHealth: 0, voluntaryPension },
    })),
    percentages: percentagesOf(profile, calculations),
    payPeriod: 'monthly',
    hoursPaidLate: false,
    sundayPay: 'full',
    capExempt: false,
    sameBeforeRecords: false,
    vacationDaysBefore: null,
    worksSaturdays: null,
    answered: [],
  };
}
