import type { ConceptId, HourType } from '../../../config/law/concepts';
import { conceptsFor, HOUR_TYPES } from '../core/concepts';
import { monthOf, type Day, type Span } from '../core/dates';
import { sum } from '../core/money';
import type { CutOff } from '../job/answered';
import { hoursSpanOf, kindOfPeriod, payPeriodIn, type Period } from '../job/calendar';
import { paidNextPeriod } from '../job/cutOffs';
import { nearestDayInJob, type Employment } from '../job/employment';
import type { Job } from '../job/model';
import { hoursTotalIn } from '../ledger/hours';
import { cause, nearest, type Cause, type Way } from './changes';
import { agree } from './kept';
import { commonMistakes, outdatedRules } from './mistakes';
import { fixedPayOf } from './periodPay';
import { priceOn, valueAt } from './price';
import { LAGS, readingsOf, type Reading } from './readings';
import { paidFor, type Slip } from './slips';

// Why a payslip's hours may differ from ours. A change must fit every kind that was typed.

/** The hours of a payslip, or of a month's payslips together. */
export type PaidHours = {
  period: Period;
  lines: { kinds: readonly ConceptId[]; paid: number; quantity: number | undefined }[];
};

/** A line that only one of the payslips has is taken to be ours in the other. */
export function paidHoursOf(slips: readonly Slip[], period: Period): PaidHours {
  const total = (amountIn: (slip: Slip) => number): number => sum(slips.map(amountIn));
  const has = (id: string): boolean => slips.some(({ typed }) => id in typed);
  if (has('overtime'))
    return {
      period,
      lines: [
        {
          kinds: conceptsFor('overtime'),
          paid: total((slip) => paidFor(slip, 'hours')),
          quantity: undefined,
        },
      ],
    };
  const lines = HOUR_TYPES.filter(has).map((kind) => ({
    kinds: [kind],
    paid: total(({ paid }) => paid[kind]),
    quantity: slips.every(({ check, paid }) => check.quantities[kind] || paid[kind] === 0)
      ? total(({ check }) => check.quantities[kind] ?? 0) || undefined
      : undefined,
  }));
  return { period, lines };
}

/** How far the hours of `span` are from what was paid. Quantities stand for the log. */
function distanceOf(employment: Employment, { period, lines }: PaidHours, span: Span | null): number {
  let farthest = 0;
  for (const { kinds, paid, quantity } of lines) {
    const amount = quantity
      ? valueAt(
          priceOn(employment, kinds[0] as HourType, span?.to ?? nearestDayInJob(employment.job, period.to)),
          quantity,
        )
      : (span ? hoursTotalIn(employment, span, kinds) : 0) +
        (kinds.length > 1 ? fixedPayOf(employment, period).hoursPay : 0);
    farthest = Math.max(farthest, Math.abs(amount - paid));
    if (!agree(farthest, 0)) return Infinity;
  }
  return farthest;
}

const distanceUnder = (employment: Employment, hours: PaidHours): number =>
  distanceOf(employment, hours, hoursSpanOf(employment.job, hours.period));

export const hoursAgree = (employment: Employment, hours: PaidHours): boolean =>
  agree(distanceUnder(employment, hours), 0);

export const otherHours = ({ law }: Employment, day: Day, way: Way): Cause => ({
  ...cause('otherHours', law.on(day)[way.sundayPay ? 'sunday' : way.schedule ? 'threeWeeks' : 'salary']),
  way,
});

const ROUND_DAYS = 5;

/** The job's own first, and then those that payrolls choose most: whole periods, and days ending in 0 or 5. */
function cutOffsFor(job: Job, period: Period): CutOff[] {
  const { hoursLag, hoursIn } = job;
  const fortnights = kindOfPeriod(period) === 'fortnight' ? ([null, 1, 2] as const) : [hoursIn];
  const likeliest = [
    paidNextPeriod({ payPeriod: payPeriodIn(job, monthOf(period.to)) }).hoursLag as number,
    ...LAGS.filter((lag) => lag % ROUND_DAYS === 0),
  ];
  const lags = [...new Set([hoursLag ?? 0, ...likeliest, ...LAGS])];
  return [...new Set([hoursIn, ...fortnights])].flatMap((each) =>
    lags.map((lag) => ({ hoursLag: lag, hoursIn: each })),
  );
}

type Fit = Reading & { cutOff: CutOff; changes: number; distance: number };

/** The lawful ways that fit, the nearest and then the fewest changes first. */
function lawfulFits(employment: Employment, hours: PaidHours): Fit[] {
  const { job } = employment;
  const fits = cutOffsFor(job, hours.period).flatMap((cutOff) => {
    const span = hoursSpanOf({ ...job, ...cutOff }, hours.period);
    const moved = Number(cutOff.hoursLag !== (job.hoursLag ?? 0)) + Number(cutOff.hoursIn !== job.hoursIn);
    return readingsOf(employment).flatMap((reading) => {
      const distance = distanceOf(reading.employment, hours, span);
      if (!agree(distance, 0)) return [];
      return {
        ...reading,
        way: { ...reading.way, ...(moved && { hoursLag: cutOff }) },
        cutOff,
        changes: moved + Object.keys(reading.way).length,
        distance,
      };
    });
  });
  return fits
    .filter(({ changes }) => changes > 0)
    .map((fit, index) => ({ fit, index }))
    .sort((a, b) => a.fit.distance - b.fit.distance || a.fit.changes - b.fit.changes || a.index - b.index)
    .map(({ fit }) => fit);
}

/** Several cut-offs can fit one payslip. This is the one that fits the most of the others too. */
function bestFit(fits: readonly Fit[], others: readonly PaidHours[]): Fit | undefined {
  let best: Fit | undefined;
  let most = -1;
  for (const fit of fits) {
    const job = { ...fit.employment.job, ...fit.cutOff };
    const count = others.filter((hours) =>
      agree(distanceOf(fit.employment, hours, hoursSpanOf(job, hours.period)), 0),
    ).length;
    if (count > most) [best, most] = [fit, count];
    if (most === others.length) break;
  }
  return best;
}

/** `others` are payslips that a cut-off should fit too. Null rules out every lawful way. */
export function causesOfHours(
  employment: Employment,
  hours: PaidHours,
  others: readonly PaidHours[] | null,
): Cause[] {
  const day = nearestDayInJob(employment.job, hours.period.to);
  const fits = others ? lawfulFits(employment, hours) : [];
  const fit = bestFit(fits, others ?? []);
  // A payroll that pays the surcharge alone can have outdated rules as well.
  const otherSundays = readingsOf(employment).find(({ way }) => way.sundayPay)?.employment ?? employment;
  const mistakes = [
    ...outdatedRules(employment, day),
    ...commonMistakes(employment, day),
    ...outdatedRules(otherSundays, day),
  ];
  return nearest(
    [
      ...(fit
        ? [{ causes: [otherHours(employment, day, fit.way)], distance: () => (fits[0] as Fit).distance }]
        : []),
      ...mistakes.map((each) => ({
        causes: each.causes,
        distance: () => distanceUnder(each.employment, hours),
      })),
    ],
    ({ distance }) => distance(),
  );
}
