import { AVERAGE_IDS, type Concept } from '../../../config/law/concepts';
import { conceptOfItem, countsFor } from '../core/concepts';
import { addDays, yearOf, yearSpan, type Day } from '../core/dates';
import { addRates } from '../core/money';
import type { Result } from '../core/result';
import type { Employment } from '../job/employment';
import type { Parameters, Prices } from '../law/law';
import type { Values } from '../law/series';
import { isOfHours } from '../ledger/averages';
import {
  cause,
  hasAny,
  hasHours,
  legislating,
  practising,
  type Change,
  type Inputs,
  type Options,
} from './changes';

/** The earlier values of something that the law has since changed, each with today's and the day it began. */
function outdated<T extends string | number>(
  { law }: Employment,
  day: Day,
  valueOf: (values: Values) => T,
): { used: T; lawful: T; since: Day }[] {
  const lawful = valueOf(law.on(day));
  const past = law.series.filter(({ from }) => from <= day);
  const since = past.find(({ value }) => valueOf(value) === lawful)?.from ?? day;
  const earlier = past.filter(({ from }) => from < since).map(({ value }) => valueOf(value));
  return [...new Set(earlier)].map((used) => ({ used, lawful, since }));
}

function withSundayRate({ surchargeRates: rates }: Parameters, used: number): Prices {
  const lower = (rate: number): number => addRates(rate, Math.min(0, used - rates.sunday));
  return {
    surchargeRates: {
      ...rates,
      sunday: lower(rates.sunday),
      sundayDayOT: lower(rates.sundayDayOT),
      sundayNightOT: lower(rates.sundayNightOT),
    },
  };
}

/** The three outdated rules on hours, which often go together. */
export function outdatedRules({ employment }: Inputs, { span: { to } }: Result): Options[] {
  if (!hasHours(employment)) return [];
  const law = employment.law.on(to);
  return [
    outdated(employment, to, (values) => values.monthlyHours)
      .filter(({ used, lawful }) => used > lawful)
      .map((values) => ({
        cause: cause('oldHours', law.overtime, values),
        apply: practising({ monthlyHours: values.used }),
      })),
    outdated(employment, to, (values) => values.surchargeRates.sunday)
      .filter(({ used, lawful }) => used < lawful)
      .map((values) => ({
        cause: cause('oldSunday', law.sunday, values),
        apply: legislating((each) => withSundayRate(each, values.used)),
      })),
    outdated(employment, to, (values) => values.night.start)
      .filter(() => hasAny(employment.shifts))
      .map((values) => ({
        cause: cause('oldNight', law.night, values),
        apply: practising({ nightStart: values.used }),
      })),
  ];
}

/** The inputs without one source of variable pay, its typed averages included. */
function without(
  source: Concept['source'],
  records: (employment: Employment) => Partial<Employment>,
): Change['apply'] {
  return ({ employment, target }) => {
    const zeros = AVERAGE_IDS.filter((id) => isOfHours(id) === (source === 'hours')).map((id) => [id, 0]);
    return {
      employment: { ...employment, ...records(employment) },
      target:
        target.of === 'settlement'
          ? { ...target, answers: { ...target.answers, ...Object.fromEntries(zeros) } }
          : target,
    };
  };
}

function figuresOfYearBefore({ provenance }: Parameters, { law }: Employment): Prices {
  const { minWage, transportAllowance } = law.on(yearSpan(provenance.year - 1).to);
  return { minWage, transportAllowance };
}

/** The other mistakes, each made alone. */
export function otherMistakes({ employment, target }: Inputs, { span }: Result): Change[] {
  const law = employment.law.on(span.to);
  const everywhere: Change[] = [
    {
      cause: cause('oldFigures', law.minimumWage, { year: yearOf(span.to) - 1 }),
      apply: legislating(figuresOfYearBefore),
    },
    { cause: cause('noAllowance', law.transport), apply: legislating(() => ({ transportAllowance: 0 })) },
    { cause: cause('noHours', law.sunday), apply: without('hours', () => ({ entries: {}, shifts: {} })) },
    {
      cause: cause('noCommission', law.commission),
      apply: without('item', ({ items }) => ({
        items: items.filter(({ kind }) => !countsFor(conceptOfItem(kind), 'earned')),
      })),
    },
    { cause: cause('allowanceInBase', law.contributionBase), apply: practising({ allowanceInBase: true }) },
  ];
  if (target.of !== 'settlement') return everywhere;
  const answers = { ...target.answers, endDate: addDays(span.to, -1) };
  return [
    ...everywhere,
    {
      cause: cause('dayShort', law.settlement, { date: span.to }),
      apply: (inputs) => ({ ...inputs, target: { ...target, answers } }),
    },
    { cause: cause('firstYearProRata', law.compensation), apply: practising({ firstYearProRata: true }) },
  ];
}
