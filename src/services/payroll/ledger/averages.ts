import { AVERAGE_IDS, type AverageId, type Base, type ConceptId } from '../../../config/law/concepts';
import { filledMonths } from '../core/byMonth';
import { averageOf, conceptOfItem, conceptsFor } from '../core/concepts';
import {
  addDays,
  addMonths,
  dayNumberOf,
  days360,
  daysOf,
  earlier,
  FIRST_DAY,
  later,
  MONTH_DAYS,
  monthOf,
  overlap,
  YEAR_DAYS,
  YEAR_MONTHS,
  type Day,
  type Month,
  type Span,
} from '../core/dates';
import { line, step, type Line, type Step } from '../core/line';
import { cached } from '../core/memo';
import { share, sumOf } from '../core/money';
import { jobSpan, partInJob, type Employment } from '../job/employment';
import type { Item } from '../job/facts';
import { serviceStart } from '../job/regime';
import { daysAbsentIn, isLong } from '../time/absences';
import { firstDayOf, paymentsOf } from './items';
import { recordedIn } from './ledger';

/** A monthly average of variable pay, over those of its concepts that count for a base. */
export type Averages = (id: AverageId, base?: Base) => Line;

/** Averages that the user typed, which replace those from the records. */
export type TypedAverages = Partial<Record<AverageId, number>>;

const averagedIn = (id: AverageId, base: Base): ConceptId[] =>
  conceptsFor(base).filter((concept) => averageOf(concept) === id);

export const isOfHours = (id: AverageId): boolean => averagedIn(id, 'overtime').length > 0;

/** The last 360 days up to a day, or those of service if they are fewer. It is empty before service starts. */
export function yearTo({ job }: Employment, to: Day): Span {
  let from = addDays(`${addMonths(monthOf(to), -YEAR_MONTHS)}-01`, Math.min(dayNumberOf(to), 28) - 1);
  while (days360(from, to) > YEAR_DAYS) from = addDays(from, 1);
  return { from: later(from, serviceStart(job)), to };
}

const firstMonthOf = (items: readonly Item[]): Month | undefined =>
  items.map((item) => monthOf(firstDayOf(item))).sort()[0];

/** The month of the earliest record behind an average. All the averages of hours share theirs. */
export function firstRecordMonth(
  employment: Employment,
  id: AverageId,
  items = employment.items,
): Month | undefined {
  const concepts = isOfHours(id) ? conceptsFor('overtime') : averagedIn(id, 'benefits');
  const ofItems = firstMonthOf(items.filter(({ kind }) => concepts.includes(conceptOfItem(kind))));
  const ofHours = isOfHours(id) ? filledMonths(employment.entries, employment.shifts) : [];
  return [...ofHours.slice(0, 1), ...(ofItems ? [ofItems] : [])].sort()[0];
}

/** A span that an average is taken over, and its days without long absences. */
type Evidence = Span & { days: number };

function evidenceIn(employment: Employment, span: Span | null): Evidence | null {
  const days = span ? daysOf(span) - daysAbsentIn(employment, span, isLong) : 0;
  return span && days > 0 ? { ...span, days } : null;
}

/** The part of a span that the records can speak for or, where that is too little, their last year. */
function recordedPart(
  employment: Employment,
  id: AverageId,
  span: Span,
  singles: readonly Item[],
): Evidence | null {
  const { job, today } = employment;
  const firstMonth = job.sameBeforeRecords ? firstRecordMonth(employment, id, singles) : undefined;
  const known = {
    from: later(serviceStart(job), firstMonth ? `${firstMonth}-01` : FIRST_DAY),
    to: earlier(today, jobSpan(job).to),
  };
  const part = evidenceIn(employment, overlap(span, known));
  const isEnough = part && (part.days >= MONTH_DAYS || span.to <= known.to);
  return isEnough ? part : evidenceIn(employment, overlap(yearTo(employment, known.to), known));
}

/** What repeating items pay in a span. They are known ahead, so it need not be past. */
function repeatingIn(employment: Employment, span: Span, concepts: readonly ConceptId[]): number {
  const { job, items } = employment;
  const inside = partInJob(job, span);
  const standsForEarlier = (item: Item): boolean =>
    job.sameBeforeRecords &&
    monthOf(firstDayOf(item)) === firstMonthOf(items.filter(({ kind }) => kind === item.kind));
  return sumOf(
    items
      .filter(({ kind, repeat }) => repeat !== null && concepts.includes(conceptOfItem(kind)))
      .flatMap((item) =>
        inside
          ? paymentsOf(employment, item, inside, standsForEarlier(item) ? job.startDate : undefined)
          : [],
      ),
  );
}

function averageLine(
  employment: Employment,
  id: AverageId,
  concepts: readonly ConceptId[],
  span: Span,
  minDays: number,
): Line {
  const { citation } = employment.law.on(span.to).cesantias;
  const working: Step[] = [];
  function averaged(
    evidence: Evidence | null,
    source: 'averageFrom' | 'averageRepeating',
    totalIn: (span: Span) => number,
  ): number {
    const total = evidence ? totalIn(evidence) : 0;
    if (!evidence || total === 0) return 0;
    const days = Math.max(evidence.days, minDays);
    const amount = share(total, MONTH_DAYS, days);
    working.push(
      step('average', { name: id, total, days, amount }),
      step(source, { from: evidence.from, to: evidence.to }),
    );
    return amount;
  }
  const singles = employment.items.filter(({ repeat }) => repeat === null);
  const amount =
    span.from > span.to || concepts.length === 0
      ? 0
      : averaged(recordedPart(employment, id, span, singles), 'averageFrom', (part) =>
          recordedIn(employment, part, concepts, singles),
        ) +
        averaged(evidenceIn(employment, span), 'averageRepeating', (part) =>
          repeatingIn(employment, part, concepts),
        );
  return line(id, amount, citation, ...working, working.length === 0 && step('noAverage'));
}

/** A shorter time than `minDays` is not scaled up to a month. Each average is worked out when first asked for. */
export function averagesOver(
  employment: Employment,
  span: Span,
  typed: TypedAverages = {},
  minDays = MONTH_DAYS,
): Averages {
  const known = new Map<string, Line>();
  return (id, base = 'benefits') => {
    const concepts = averagedIn(id, base);
    const amount = typed[id];
    // A typed average stands for its first concept, which is the one that it is named after.
    if (amount !== undefined && concepts[0] === averagedIn(id, 'benefits')[0])
      return line(
        id,
        amount,
        employment.law.on(span.to).cesantias.citation,
        step('typedAverage', { name: id, amount }),
      );
    return cached(known, `${id} ${concepts}`, () =>
      averageLine(employment, id, amount === undefined ? concepts : [], span, minDays),
    );
  };
}

/** The sum of the averages that count for a base, with their working. */
export function extrasFor(averages: Averages, base: Base): { amount: number; steps: Step[] } {
  const counted = AVERAGE_IDS.map((id) => averages(id, base)).filter(({ amount }) => amount !== 0);
  return { amount: sumOf(counted), steps: counted.flatMap((each) => each.steps) };
}
