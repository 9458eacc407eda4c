import {
  compareDates,
  earlier,
  halfYearOf,
  monthOf,
  yearOf,
  yearSpan,
  type Day,
  type Span,
} from '../core/dates';
import { byId, line, step, totalLine, type Line } from '../core/line';
import { notNegative, twoDecimals } from '../core/money';
import type { Result } from '../core/result';
import { nearestDayInJob, partInJob, type Employment } from '../job/employment';
import { earningSpan } from '../job/regime';
import { figuresIn } from '../law/law';
import type { TypedAverages } from '../ledger/averages';
import { primaTax } from '../tax/tax';
import { loggedVacationDays } from '../time/absences';
import { earningPart, primaLine, sliceOf, unearnedLine, vacationDays } from './accruals';

export const BENEFITS = ['primaJune', 'primaDecember', 'cesantias', 'interest'] as const;

export type Benefit = (typeof BENEFITS)[number];

const PRIMA_TAXES = { primaJune: 'primaJuneTax', primaDecember: 'primaDecemberTax' } as const;
type Prima = keyof typeof PRIMA_TAXES;

/** When a benefit is earned and falls due. */
export type Due = {
  year: number;
  benefit: Benefit;
  span: Span;
  dueBy: Day;
  /** It falls due before the usual deadline, as the job ends or turns integral. */
  isEarly: boolean;
  isForecast: boolean;
};

export type Benefits = Result<Benefit | (typeof PRIMA_TAXES)[Prima]>;

const isPrima = (benefit: Benefit): benefit is Prima => benefit in PRIMA_TAXES;

function termOf(year: number, benefit: Benefit): Span {
  const whole = yearSpan(year);
  return isPrima(benefit) ? halfYearOf(benefit === 'primaJune' ? whole.from : whole.to) : whole;
}

function deadlineOf({ law }: Employment, year: number, benefit: Benefit): Day {
  const { prima, interest, cesantias } = law.on(termOf(year, benefit).to);
  return {
    primaJune: `${year}-${prima.juneBy}`,
    primaDecember: `${year}-${prima.decemberBy}`,
    interest: `${year + 1}-${interest.payBy}`,
    cesantias: `${year + 1}-${cesantias.depositBy}`,
  }[benefit];
}

/** Null if the job earns none of it. A job that ends or turns integral before the deadline is paid then. */
export function dueOf(employment: Employment, year: number, benefit: Benefit): Due | null {
  const span = earningPart(employment, termOf(year, benefit));
  if (!span) return null;
  const usual = deadlineOf(employment, year, benefit);
  // A prima that is first earned after its deadline is due when its half-year ends.
  const deadline = span.from > usual ? termOf(year, benefit).to : usual;
  const { to: lastDay } = earningSpan(employment.job, 'benefits') as Span;
  return {
    year,
    benefit,
    span,
    dueBy: earlier(deadline, lastDay),
    isEarly: lastDay < deadline,
    isForecast: span.to > employment.today,
  };
}

/** A benefit is paid no sooner than in the last month that earns it. */
export const isPayable = ({ today }: Employment, due: Due | null): boolean =>
  due !== null && monthOf(due.span.to) <= monthOf(today);

export function earnedLine(
  employment: Employment,
  year: number,
  benefit: Benefit,
  typed?: TypedAverages,
): Line {
  const term = termOf(year, benefit);
  if (isPrima(benefit)) return primaLine(employment, benefit, term, typed);
  return (
    sliceOf(employment, year, typed)?.[benefit] ??
    unearnedLine(employment, benefit, term, employment.law.on(term.to)[benefit].citation)
  );
}

function benefitLine(employment: Employment, year: number, benefit: Benefit): Line {
  const earned = earnedLine(employment, year, benefit);
  const due = dueOf(employment, year, benefit);
  if (!due) return earned;
  const early =
    due.dueBy === employment.job.endDate
      ? step('dueWithSettlement')
      : step('dueOnIntegral', { date: due.dueBy });
  return {
    ...earned,
    steps: due.isForecast ? [...earned.steps, step('forecast', { date: due.span.to })] : earned.steps,
    remark: due.isEarly
      ? early
      : step(benefit === 'cesantias' ? 'dueToFundBy' : 'dueBy', { date: due.dueBy }),
  };
}

function primaTaxLine(employment: Employment, year: number, benefit: Prima, prima: Line): Line {
  const { to } = dueOf(employment, year, benefit)?.span ?? termOf(year, benefit);
  const { base: _base, ...tax } = primaTax(employment, PRIMA_TAXES[benefit], prima.amount, to);
  return tax;
}

/** Some of a year's benefits, or all four, with the tax on the primas among them. */
export function benefitsOf(
  employment: Employment,
  year: number,
  wanted: readonly Benefit[] = BENEFITS,
): Benefits {
  const earned = wanted.map((benefit) => benefitLine(employment, year, benefit));
  const taxes = wanted.flatMap((benefit, index) =>
    isPrima(benefit) ? [primaTaxLine(employment, year, benefit, earned[index] as Line)] : [],
  );
  const term = wanted.length === 1 ? termOf(year, wanted[0] as Benefit) : yearSpan(year);
  const span = partInJob(employment.job, term) ?? term;
  const total = totalLine(
    'benefits',
    [...new Set(earned.map(({ citation }) => citation))].join('; '),
    earned,
  );
  return {
    span,
    headline: earned.length === 1 ? (earned[0] as Line) : total,
    sections: [
      { id: 'benefits', lines: earned },
      ...(taxes.length ? [{ id: 'taxes' as const, lines: taxes }] : []),
    ],
    lines: byId([...earned, ...taxes]),
    figures: figuresIn(employment.law, span),
    reach: span,
    restsOnAverages: true,
  };
}

/** The benefits already earned whose deadline has not passed or, with none, the next to fall due. */
export function nextBenefits(employment: Employment): Due[] {
  const { today } = employment;
  const ahead = [yearOf(today) - 1, yearOf(today)]
    .flatMap((year) => BENEFITS.flatMap((benefit) => dueOf(employment, year, benefit) ?? []))
    .filter(({ dueBy }) => dueBy >= today)
    .sort((a, b) => compareDates(a.dueBy, b.dueBy));
  const earned = ahead.filter(({ isForecast }) => !isForecast);
  return earned.length ? earned : ahead.slice(0, 1);
}

/** The vacation days pending on a day; null until the user says how many they took before the log. */
export function vacationBalance(employment: Employment, wanted: Day): Line | null {
  const { job, law } = employment;
  if (job.vacationDaysBefore === null) return null;
  const day = nearestDayInJob(job, wanted);
  const { pending, steps } = vacationDays(
    employment,
    day,
    job.vacationDaysBefore + loggedVacationDays(employment, day),
  );
  const balance = line(
    'vacationDays',
    twoDecimals(notNegative(pending)),
    law.on(day).vacation.citation,
    ...steps,
    pending.lte(0) && step('noVacation'),
  );
  return { ...balance, unit: 'days' };
}
