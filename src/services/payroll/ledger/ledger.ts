import type { Base, Concept, ConceptId } from '../../../config/law/concepts';
import { CONCEPT_IDS, conceptOf, conceptsFor } from '../core/concepts';
import type { Span } from '../core/dates';
import type { Line } from '../core/line';
import { sumOf } from '../core/money';
import { partInJob, type Employment } from '../job/employment';
import { hoursTotalIn } from './hours';
import { paymentsIn } from './items';

/** What one pay period holds of each concept. */
export type Ledger = Record<ConceptId, Line>;

export const linesFor = (ledger: Ledger, base: Base): Line[] => conceptsFor(base).map((id) => ledger[id]);

export const baseOf = (ledger: Ledger, base: Base): number => sumOf(linesFor(ledger, base));

export const conceptsWhere = (test: (concept: Concept) => boolean): ConceptId[] =>
  CONCEPT_IDS.filter((id) => test(conceptOf(id)));

export const comeFrom = (concepts: readonly ConceptId[], source: Concept['source']): boolean =>
  concepts.some((id) => conceptOf(id).source === source);

/** What the hours and items of these concepts come to, by their own dates, in a span and inside the job. */
export function recordedIn(employment: Employment, span: Span, concepts: readonly ConceptId[]): number {
  const inside = partInJob(employment.job, span);
  if (!inside) return 0;
  const hours = comeFrom(concepts, 'hours') ? hoursTotalIn(employment, inside, concepts) : 0;
  const payments = comeFrom(concepts, 'item') ? paymentsIn(employment, inside) : [];
  return hours + sumOf(payments.filter(({ concept }) => concepts.includes(concept)));
}
