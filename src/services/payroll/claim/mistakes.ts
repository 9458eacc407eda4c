import { AVERAGE_IDS, type AverageId } from '../../../config/law/concepts';
import { filledMonths } from '../core/byMonth';
import { averageOf, conceptOfItem, countsFor } from '../core/concepts';
import { addDays, yearOf, yearSpan, type Day } from '../core/dates';
import { addRates } from '../core/money';
import type { Employment } from '../job/employment';
import type { Item } from '../job/facts';
import type { Parameters, Prices } from '../law/law';
import type { Values } from '../law/series';
import { isOfHours } from '../ledger/averages';
import { cause, changed, practising, underLaw, type Cause, type Variant } from './changes';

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

type Change = { cause: Cause; apply: (employment: Employment) => Employment };

/** The three outdated rules on hours, alone and then together. */
export function outdatedRules(employment: Employment, day: Day): Variant[] {
  const law = employment.law.on(day);
  const alternatives: Change[][] = [
    outdated(employment, day, (values) => values.monthlyHours)
      .filter(({ used, lawful }) => used > lawful)
      .map((values) => ({
        cause: cause('oldHours', law.overtime, values),
        apply: (each) => practising(each, { monthlyHours: values.used }),
      })),
    outdated(employment, day, (values) => values.surchargeRates.sunday)
      .filter(({ used, lawful }) => used < lawful)
      .map((values) => ({
        cause: cause('oldSunday', law.sunday, values),
        apply: (each) => underLaw(each, `sunday ${values.used}`, (now) => withSundayRate(now, values.used)),
      })),
    outdated(employment, day, (values) => values.night.start)
      .filter(() => filledMonths(employment.shifts).length > 0)
      .map((values) => ({
        cause: cause('oldNight', law.night, values),
        apply: (each) => practising(each, { nightStart: values.used }),
      })),
  ];
  const all = alternatives.reduce<Variant[]>(
    (chosen, changes) => [
      ...chosen,
      ...changes.flatMap((change) =>
        chosen.map((each) => ({
          causes: [...each.causes, change.cause],
          employment: change.apply(each.employment),
        })),
      ),
    ],
    [{ causes: [], employment }],
  );
  return [1, 2, 3].flatMap((count) => all.filter(({ causes }) => causes.length === count));
}

/** Without the hours, or without the other variable pay, typed averages included. */
function withoutPay(employment: Employment, ofHours: boolean): Omit<Variant, 'causes'> {
  const isLeftOut = (id: AverageId | undefined): boolean => id !== undefined && isOfHours(id) === ofHours;
  const isKept = ({ kind }: Item): boolean =>
    !countsFor(conceptOfItem(kind), 'benefits') || !isLeftOut(averageOf(conceptOfItem(kind)));
  return {
    employment: changed(employment, `without ${ofHours}`, () => ({
      ...employment,
      ...(ofHours && { entries: {}, shifts: {} }),
      items: employment.items.filter(isKept),
    })),
    answers: Object.fromEntries(AVERAGE_IDS.filter(isLeftOut).map((id) => [id, 0])),
  };
}

/** The mistakes that any payment can have, each made alone. */
export function commonMistakes(employment: Employment, day: Day): Variant[] {
  const law = employment.law.on(day);
  function ofYearBefore({ provenance }: Parameters): Prices {
    const { minWage, transportAllowance } = employment.law.on(yearSpan(provenance.year - 1).to);
    return { minWage, transportAllowance };
  }
  return [
    {
      causes: [cause('oldFigures', law.minimumWage, { year: yearOf(day) - 1 })],
      employment: underLaw(employment, 'oldFigures', ofYearBefore),
    },
    {
      causes: [cause('noAllowance', law.transport)],
      employment: underLaw(employment, 'noAllowance', () => ({ transportAllowance: 0 })),
    },
    { causes: [cause('noHours', law.sunday)], ...withoutPay(employment, true) },
    { causes: [cause('noCommission', law.commission)], ...withoutPay(employment, false) },
  ];
}

export function settlementMistakes(employment: Employment, end: Day): Variant[] {
  const law = employment.law.on(end);
  const endDate = addDays(end, -1);
  return [
    ...(endDate < employment.job.startDate
      ? []
      : [{ causes: [cause('dayShort', law.settlement, { date: end })], employment, answers: { endDate } }]),
    {
      causes: [cause('firstYearProRata', law.compensation)],
      employment: practising(employment, { firstYearProRata: true }),
    },
  ];
}
