import type { AverageId, Base, ConceptId } from '../../../config/law/concepts';
import { filledMonths } from '../core/byMonth';
import { AVERAGE_IDS, conceptOfItem, countsFor } from '../core/concepts';
import {
  addDays,
  addMonths,
  days360,
  daysOf,
  earlier,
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
import { share, sumOf } from '../core/money';
import { jobSpan, type Employment } from '../job/employment';
import { daysAbsentIn, isLong } from '../time/absences';
import { firstDayOf } from './items';
import { comeFrom, conceptsWhere, recordedIn } from './ledger';

/** The monthly averages of variable pay. */
export type Averages = Record<AverageId, Line>;

/** Averages that the user typed, which replace those from the records. */
export type TypedAverages = Partial<Record<AverageId, number>>;

const AVERAGED = new Map(AVERAGE_IDS.map((id) => [id, conceptsWhere(({ average }) => average === id)]));

export const averagedIn = (id: AverageId): ConceptId[] => AVERAGED.get(id) ?? [];

/** The last 360 days up to a day, or the job's if it is shorter. It is empty before the job starts. */
export function yearTo({ job }: Employment, to: Day): Span {
  let from = addDays(`${addMonths(monthOf(to), -YEAR_MONTHS)}-01`, Math.min(Number(to.slice(8)), 28) - 1);
  while (days360(from, to) > YEAR_DAYS) from = addDays(from, 1);
  return { from: later(from, job.startDate), to };
}

/** The month of the earliest record behind an average. */
export function firstRecordMonth({ entries, shifts, items }: Employment, id: AverageId): Month | undefined {
  const concepts = averagedIn(id);
  const ofItems = items
    .filter(({ kind }) => concepts.includes(conceptOfItem(kind)))
    .map((item) => monthOf(firstDayOf(item)));
  return [...(comeFrom(concepts, 'hours') ? filledMonths(entries, shifts) : []), ...ofItems].sort()[0];
}

/** The part of a span that the records can speak for, and its days without long absences. */
function evidenceFor(employment: Employment, id: AverageId, span: Span): (Span & { days: number }) | null {
  const { job, today } = employment;
  const firstMonth = job.sameBeforeRecords ? firstRecordMonth(employment, id) : undefined;
  const known = {
    from: firstMonth ? later(job.startDate, `${firstMonth}-01`) : job.startDate,
    to: earlier(today, jobSpan(job).to),
  };
  function within(wanted: Span): (Span & { days: number }) | null {
    const part = overlap(wanted, known);
    const days = part ? daysOf(part) - daysAbsentIn(employment, part, isLong) : 0;
    return part && days > 0 ? { ...part, days } : null;
  }
  return span.from > span.to ? null : (within(span) ?? within(yearTo(employment, known.to)));
}

function averageLine(employment: Employment, id: AverageId, span: Span, minDays: number): Line {
  const { citation } = employment.law.on(span.to).cesantias;
  const evidence = evidenceFor(employment, id, span);
  const total = evidence ? recordedIn(employment, evidence, averagedIn(id)) : 0;
  if (!evidence || total === 0) return line(id, 0, citation, step('noAverage'));
  const days = Math.max(evidence.days, minDays);
  const amount = share(total, MONTH_DAYS, days);
  const { from, to } = evidence;
  return line(
    id,
    amount,
    citation,
    step('average', { name: id, total, days, amount }),
    step('averageFrom', { from, to }),
  );
}

/** A shorter time than `minDays` is not scaled up to a month. */
export function averagesOver(
  employment: Employment,
  span: Span,
  typed: TypedAverages = {},
  minDays = MONTH_DAYS,
): Averages {
  const lines = AVERAGE_IDS.map((id) => {
    const amount = typed[id];
    if (amount === undefined) return [id, averageLine(employment, id, span, minDays)];
    return [
      id,
      line(
        id,
        amount,
        employment.law.on(span.to).cesantias.citation,
        step('typedAverage', { name: id, amount }),
      ),
    ];
  });
  return Object.fromEntries(lines) as Averages;
}

/** The sum of the averages that count for a base, with their working. */
export function extrasFor(averages: Averages, base: Base): { amount: number; steps: Step[] } {
  const counted = AVERAGE_IDS.filter((id) => averagedIn(id).some((concept) => countsFor(concept, base)))
    .map((id) => averages[id])
    .filter(({ amount }) => amount !== 0);
  return { amount: sumOf(counted), steps: counted.flatMap((each) => each.steps) };
}
