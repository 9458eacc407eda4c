import type { LineId } from '../../../config/law/lines';
import {
  days360,
  daysOf,
  MONTH_DAYS,
  overlap,
  YEAR_DAYS,
  yearOf,
  yearSpan,
  type Day,
  type Span,
} from '../core/dates';
import { line, step, steps, type Line, type Step } from '../core/line';
import { exact, round, share, twoDecimals, type Exact } from '../core/money';
import { partInJob, type Employment } from '../job/employment';
import { earningSpan, lackingLine, regimeOn, serviceStart } from '../job/regime';
import {
  allowanceOn,
  averageSalary,
  lowestSalaryIn,
  salaryEvesIn,
  salaryOn,
  salarySteps,
} from '../job/terms';
import { averagesOver, extrasFor, yearTo, type Averages, type TypedAverages } from '../ledger/averages';
import { daysAbsentIn, isUnpaid } from '../time/absences';

// What a job has earned of each benefit. The year's benefits and the settlement both draw on these.

/** The part of a span that earns cesantías and prima. */
export function earningPart({ job }: Employment, span: Span): Span | null {
  const earning = earningSpan(job, 'benefits');
  return earning && overlap(earning, span);
}

/** The line of a benefit that a span does not earn. */
export function unearnedLine(employment: Employment, id: LineId, span: Span, citation: string): Line {
  const inside = partInJob(employment.job, span);
  const why = inside && regimeOn(employment, inside.to).lacks.benefits;
  return why ? lackingLine(id, why, employment.law.on(span.to)) : line(id, 0, citation, step('outsideJob'));
}

export const plainSalary = (employment: Employment, day: Day): number =>
  lowestSalaryIn(employment, yearTo(employment, day));

/** A base's share for some days of a year. A plain base may end in half a peso. */
export const forDays = (base: number, days: number): number => share(2 * base, days, 2 * YEAR_DAYS);

/** Salary, allowance and extras: the monthly amount that cesantías and the prima are a share of. */
function benefitBase(
  employment: Employment,
  span: Span,
  isAveraged: boolean,
  averages: Averages,
  monthly = averages,
): { base: number; steps: Step[] } {
  const average = isAveraged ? averageSalary(employment, span) : null;
  const salary = average ? round(average.value) : salaryOn(employment, span.to);
  const allowance = allowanceOn(employment, span.to, extrasFor(monthly, 'allowanceLimit').amount);
  const allowanceShare = employment.practice?.plainAllowance;
  if (allowanceShare !== undefined) {
    const plain = { salary: plainSalary(employment, span.to), allowance: allowance * allowanceShare };
    const amount = plain.salary + plain.allowance;
    return { base: amount, steps: [step('plainBase', { ...plain, amount })] };
  }
  const extras = extrasFor(averages, 'benefits');
  const base = salary + allowance + extras.amount;
  const averaging = average?.steps.length
    ? [...average.steps, step('averageSalary', { amount: salary })]
    : [];
  return {
    base,
    steps: [
      ...salarySteps(employment, span.to),
      ...averaging,
      ...extras.steps,
      step('benefitBase', { salary, allowance, extras: extras.amount, amount: base }),
    ],
  };
}

/** A span's days less those of unpaid leave, which earn neither cesantías nor vacation. */
export function serviceDays(employment: Employment, span: Span): { days: number; steps: Step[] } {
  const unpaid = daysAbsentIn(employment, span, isUnpaid);
  return {
    days: Math.max(0, daysOf(span) - unpaid),
    steps: steps(unpaid > 0 && step('unpaidDaysOff', { days: unpaid })),
  };
}

export type Slice = { span: Span; base: number; baseSteps: Step[]; cesantias: Line; interest: Line };

/** The cesantías and interest earned in one calendar year; null if it earns none. */
export function sliceOf(employment: Employment, year: number, typed?: TypedAverages): Slice | null {
  const span = earningPart(employment, yearSpan(year));
  if (!span) return null;
  const law = employment.law.on(span.to);
  const changedLately = salaryEvesIn(employment, span).some(
    (eve) => days360(eve, span.to) <= law.cesantias.steadySalaryDays,
  );
  const averages = averagesOver(employment, yearTo(employment, span.to), typed);
  const { base, steps: baseSteps } = benefitBase(employment, span, changedLately, averages);
  const { days, steps: daySteps } = serviceDays(employment, span);
  const cesantias = forDays(base, days);
  const rate = law.interest.yearlyRate;
  const interest = share(cesantias * days, rate, YEAR_DAYS);
  return {
    span,
    base,
    baseSteps,
    cesantias: line(
      'cesantias',
      cesantias,
      law.cesantias.citation,
      ...baseSteps,
      ...daySteps,
      step('yearCesantias', { year: yearOf(span.to), base, days, amount: cesantias }),
    ),
    interest: line(
      'interest',
      interest,
      law.interest.citation,
      step('yearInterest', { year, cesantias, days, rate, amount: interest }),
    ),
  };
}

/** The prima earned in a half-year. No absence lowers it. */
export function primaLine(employment: Employment, id: LineId, halfYear: Span, typed?: TypedAverages): Line {
  const span = earningPart(employment, halfYear);
  const { citation } = employment.law.on((span ?? halfYear).to).prima;
  if (!span) return unearnedLine(employment, id, halfYear, citation);
  const days =
    employment.practice?.plainAllowance === undefined ? daysOf(span) : serviceDays(employment, span).days;
  // A few days' commission is scaled up to a month in the base, but not to take the allowance away.
  const averages = averagesOver(employment, span, typed, Math.min(days, MONTH_DAYS));
  const { base, steps: baseSteps } = benefitBase(
    employment,
    span,
    true,
    averages,
    days < MONTH_DAYS ? averagesOver(employment, span, typed) : averages,
  );
  const amount = forDays(base, days);
  return line(id, amount, citation, ...baseSteps, step('prima', { from: span.from, base, days, amount }));
}

export type VacationDays = {
  days: number;
  daysPerYear: number;
  earned: Exact;
  pending: Exact;
  steps: Step[];
};

/** The vacation days earned up to a day, and those left after `taken`, which may be fewer than none. */
export function vacationDays(employment: Employment, day: Day, taken: number): VacationDays {
  const { daysPerYear } = employment.law.on(day).vacation;
  const { days, steps: daySteps } = serviceDays(employment, { from: serviceStart(employment.job), to: day });
  const earned = exact(days * daysPerYear).div(YEAR_DAYS);
  const accrual = step('vacationEarned', { days, daysPerYear, earned: twoDecimals(earned), taken });
  return { days, daysPerYear, earned, pending: earned.sub(exact(taken)), steps: [...daySteps, accrual] };
}
