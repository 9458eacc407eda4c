import type { ConceptId } from '../../../config/law/concepts';
import { conceptsFor, HOUR_TYPES, isHours } from '../core/concepts';
import { monthOf } from '../core/dates';
import { cached, perObject } from '../core/memo';
import { sum } from '../core/money';
import { halvesOf, windowsOf, type Period, type Windows } from '../job/calendar';
import type { Employment } from '../job/employment';
import { loggedIn } from '../ledger/hours';
import { advanceLine } from '../ledger/leave';
import { earningsIn } from '../pay/earnings';

/** A period's amounts that its hours cannot change. It spares a claim of ten years the rest of each payslip. */
export type FixedPay = Record<ConceptId | 'advance', number>;

const periodsPaid = perObject((_employment: Employment) => new Map<string, FixedPay>());

/** For a period that has days in the job. Every kind of hour is 0 in it. */
export const fixedPayOf = (employment: Employment, period: Period): FixedPay =>
  cached(periodsPaid(employment), period.from + period.to, () => {
    const { whole, less } = windowsOf(employment.job, period) as Windows;
    const first = less && fixedPayOf(employment, halvesOf(monthOf(period.to))[0]);
    const advance = advanceLine(employment, whole.span, whole.count);
    const amounts = {} as FixedPay;
    for (const { id, amount } of [
      advance,
      ...Object.values(earningsIn(employment, { ...whole, hours: null })),
    ])
      amounts[id as keyof FixedPay] = amount - (first?.[id as keyof FixedPay] ?? 0);
    return amounts;
  });

/** With the hours that the period pays. */
export function earnedIn(employment: Employment, period: Period): FixedPay {
  const kinds = HOUR_TYPES.map((kind) => [kind, loggedIn(employment, period, [kind])]);
  return { ...fixedPayOf(employment, period), ...Object.fromEntries(kinds) };
}

/** What the right to wages covers: all that is paid but the allowance and the hours. */
export const WAGE_LINES = [
  ...conceptsFor('gross').filter((id) => id !== 'transport' && !isHours(id)),
  'advance' as const,
];

export const totalOf = (amounts: FixedPay, ids: readonly (keyof FixedPay)[]): number =>
  sum(ids.map((id) => amounts[id]));
