import type { ConceptId } from '../../../config/law/concepts';
import { CONCEPT_IDS, conceptsFor, HOUR_TYPES, isHours } from '../core/concepts';
import { cached, perObject } from '../core/memo';
import { sum } from '../core/money';
import { hoursSpanOf, windowsOf, type PayWindow, type Period, type Windows } from '../job/calendar';
import type { Employment } from '../job/employment';
import { hoursTotalIn } from '../ledger/hours';
import { advanceLine } from '../ledger/leave';
import { earningsIn } from '../pay/earnings';

/** A period's amounts that its hours cannot change. It spares a claim of ten years the rest of each payslip. */
export type FixedPay = Record<ConceptId | 'advance', number>;

const windowsPaid = perObject((_employment: Employment) => new Map<string, FixedPay>());

const amountsIn = (employment: Employment, window: PayWindow): FixedPay =>
  cached(windowsPaid(employment), `${window.span.from} ${window.span.to} ${window.count}`, () => {
    const amounts = { advance: advanceLine(employment, window.span, window.count).amount } as FixedPay;
    const ledger = earningsIn(employment, { ...window, hours: null });
    for (const id of CONCEPT_IDS) amounts[id] = ledger[id].amount;
    return amounts;
  });

/** For a period that has days in the job. Every kind of hour is 0 in it. */
export function fixedPayOf(employment: Employment, period: Period): FixedPay {
  const { whole, less } = windowsOf(employment.job, period) as Windows;
  const amounts = amountsIn(employment, whole);
  if (!less) return amounts;
  const first = amountsIn(employment, less);
  return Object.fromEntries(
    Object.entries(amounts).map(([id, amount]) => [id, amount - first[id as keyof FixedPay]]),
  ) as FixedPay;
}

/** With the hours that the period pays. */
export function earnedIn(employment: Employment, period: Period): FixedPay {
  const hours = hoursSpanOf(employment.job, period);
  const kinds = HOUR_TYPES.map((kind) => [kind, hours ? hoursTotalIn(employment, hours, [kind]) : 0]);
  return { ...fixedPayOf(employment, period), ...Object.fromEntries(kinds) };
}

/** What the right to wages covers: all that is paid but the allowance and the hours. */
export const WAGE_LINES = [
  ...conceptsFor('gross').filter((id) => id !== 'transport' && !isHours(id)),
  'advance' as const,
];

export const totalOf = (amounts: FixedPay, ids: readonly (keyof FixedPay)[]): number =>
  sum(ids.map((id) => amounts[id]));
