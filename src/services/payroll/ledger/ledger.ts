import type { Base, ConceptId } from '../../../config/law/concepts';
import { conceptOf, conceptOfItem, conceptsFor } from '../core/concepts';
import type { Span } from '../core/dates';
import type { Line } from '../core/line';
import { sumOf } from '../core/money';
import { partInJob, type Employment } from '../job/employment';
import { hoursTotalIn } from './hours';
import { paymentsOf } from './items';

/** What one pay period holds of each concept. */
export type Ledger = Record<ConceptId, Line>;

export const linesFor = (ledger: Ledger, base: Base): Line[] => conceptsFor(base).map((id) => ledger[id]);

export const baseOf = (ledger: Ledger, base: Base): number => sumOf(linesFor(ledger, base));

/** What the hours and items of these concepts come to, by their own dates, in a span and inside the job. */
export function recordedIn(
  employment: Employment,
  span: Span,
  concepts: readonly ConceptId[],
  items = employment.items,
): number {
  const inside = partInJob(employment.job, span);
  if (!inside) return 0;
  const kinds = concepts.filter((id) => conceptOf(id).source === 'hours');
  const own = items.filter(({ kind }) => concepts.includes(conceptOfItem(kind)));
  return (
    (kinds.length ? hoursTotalIn(employment, inside, kinds) : 0) +
    sumOf(own.flatMap((item) => paymentsOf(employment, item, inside)))
  );
}
