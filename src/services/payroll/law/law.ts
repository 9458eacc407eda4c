import { HOLIDAYS } from '../../../config/law/rules';
import { earlier, FIRST_DAY, later, yearOf, yearsOf, yearSpan, type Day, type Span } from '../core/dates';
import { cached, perObject } from '../core/memo';
import type { Provenance } from '../core/statement';
import { valueOn, type Timeline } from '../core/timeline';
import { holidayIn } from './holidays';
import { nearestYear, type FigureName, type ParameterYear, type TypedYear } from './parameterYear';
import { changesOf, seriesOf, type Values } from './series';

/** Everything in force on one day. */
export type Parameters = Values & {
  provenance: Provenance;
  /** Every salary is at least its floor. Only a claim for the minimum sets this. */
  liftsToFloor?: boolean;
};

export type Law = {
  on: (day: Day) => Parameters;
  /** In order, each once. */
  holidays: (year: number) => readonly Day[];
  /** The published values, for asking what the law once said. */
  series: Timeline<Values>;
};

/** The day of a year that is nearest to another day. */
function nearestDayIn(year: number, day: Day): Day {
  const { from, to } = yearSpan(year);
  return later(from, earlier(day, to));
}

/** `published` is in ascending order and not empty. */
export function createLaw(
  published: readonly ParameterYear[],
  typedYears: readonly TypedYear[] = [],
  chosenYear: number | null = null,
): Law {
  const changes = changesOf(published);
  const series = seriesOf(published, changes);

  function withFigures(values: Values, day: Day): Parameters {
    const year = yearOf(day);
    const nearest = nearestYear(published, year).year;
    const typed = nearest === year ? undefined : typedYears.find((each) => each.year === year);
    const known = valueOn(series, nearestDayIn(nearest, day));
    const { minWage, transportAllowance } = typed ?? known;
    const provenance = {
      year,
      takenFrom: typed ? year : nearest,
      typed: !!typed,
      chosen: chosenYear !== null,
    };
    return { ...values, minWage, transportAllowance, uvt: typed?.uvt ?? known.uvt, provenance };
  }

  // Days that share their year and values share one object, so callers can cache by it.
  const shared = new Map<Values, Map<number, Parameters>>();
  function resolve(realDay: Day): Parameters {
    const day = chosenYear === null ? realDay : nearestDayIn(chosenYear, realDay);
    const values = valueOn(series, day);
    const byYear = cached(shared, values, () => new Map<number, Parameters>());
    return cached(byYear, yearOf(day), () => withFigures(values, day));
  }

  function holidaysOf(year: number): Day[] {
    const dates = [{ from: FIRST_DAY, holidays: HOLIDAYS }, ...changes].flatMap(({ from, holidays = [] }) =>
      holidays.map((rule) => holidayIn(year, rule)).filter((date) => date >= from),
    );
    return [...new Set(dates)].sort();
  }

  const days = new Map<Day, Parameters>();
  const years = new Map<number, Day[]>();
  return {
    on: (day) => days.get(day) ?? cached(days, day, () => resolve(day)),
    holidays: (year) => cached(years, year, () => holidaysOf(year)),
    series,
  };
}

/** What time and work are worth. None of it bears on how time is classified. */
export type Prices = Partial<Pick<Parameters, FigureName | 'surchargeRates' | 'liftsToFloor'>>;

/** The same law with some prices changed at every date. */
export function alteredLaw(law: Law, change: (parameters: Parameters) => Prices): Law {
  const altered = perObject((parameters: Parameters) => ({ ...parameters, ...change(parameters) }));
  return { ...law, on: (day) => altered(law.on(day)) };
}

export const isHoliday = (law: Law, day: Day): boolean => law.holidays(yearOf(day)).includes(day);

/** Where the figures of each year that a span touches came from. */
export function figuresIn(law: Law, span: Span): Provenance[] {
  const all = yearsOf(span).map((year) => law.on(later(span.from, yearSpan(year).from)).provenance);
  return all.filter(({ year }, index) => year !== all[index - 1]?.year);
}
