import {
  CONCEPTS,
  USUAL_AVERAGES,
  type AverageId,
  type Base,
  type Concept,
  type ConceptId,
  type HourType,
  type ItemKind,
} from '../../../config/law/concepts';
import { cached } from './memo';

export const conceptOf = (id: ConceptId): Concept => CONCEPTS[id];

const CONCEPT_IDS = Object.keys(CONCEPTS) as ConceptId[];

export const isConcept = (id: string): id is ConceptId => id in CONCEPTS;

export const HOUR_TYPES = CONCEPT_IDS.filter((id) => conceptOf(id).source === 'hours') as HourType[];

export const ITEM_KINDS: ItemKind[] = CONCEPT_IDS.flatMap((id) => conceptOf(id).item ?? []);

export const conceptOfItem = (kind: ItemKind): ConceptId =>
  CONCEPT_IDS.find((id) => conceptOf(id).item === kind) as ConceptId;

export const countsFor = (id: ConceptId, base: Base): boolean => conceptOf(id).counts.includes(base);

const byBase = new Map<Base, ConceptId[]>();

export const conceptsFor = (base: Base): ConceptId[] =>
  cached(byBase, base, () => CONCEPT_IDS.filter((id) => countsFor(id, base)));

export const conceptsWhere = (test: (concept: Concept) => boolean): ConceptId[] =>
  CONCEPT_IDS.filter((id) => test(conceptOf(id)));

/** Overtime and surcharges: one kind of hour, a sum for them, or their total. */
export const isHours = (id: string): boolean =>
  id === 'overtime' || (isConcept(id) && countsFor(id, 'overtime'));

/** The average through which variable pay enters a base. */
export function averageOf(id: ConceptId): AverageId | undefined {
  const { average, source } = conceptOf(id);
  return average ?? USUAL_AVERAGES[source];
}
