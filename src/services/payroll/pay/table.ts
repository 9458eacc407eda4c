import { daysOf, type Span } from '../core/dates';
import { step, type Line } from '../core/line';
import { exact } from '../core/money';
import type { Employment } from '../job/employment';
import { termsOn } from '../job/terms';
import { baseOf, type Ledger } from '../ledger/ledger';
import { taxLines, type TaxLines } from '../tax/tax';
import { daysAbsentIn, isUnpaid } from '../time/absences';
import { contributionTotal, employeeContributions, type Basis, type Contributions } from './contributions';
import { earningsIn } from './earnings';

/** A period's lines, before any total. */
export type Rows = Ledger & Contributions & TaxLines;

export type Table = { rows: Rows; basis: Basis; hoursSpan: Span | null };

/** The lines for the job's part of a month or, as half a month, of its first fortnight. */
export function tableFor(employment: Employment, span: Span, isFirstFortnight: boolean): Table {
  const { ledger, worked, hoursSpan } = earningsIn(employment, span, isFirstFortnight);
  const basis: Basis = {
    terms: termsOn(employment.job, span.to),
    parameters: employment.law.on(span.to),
    earned: baseOf(ledger, 'earned'),
    nonSalary: baseOf(ledger, 'nonSalary'),
    paidDays: daysOf(span) - daysAbsentIn(employment, span, isUnpaid),
    worked,
    months: exact(isFirstFortnight ? 0.5 : 1),
  };
  const contributions = employeeContributions(
    basis,
    employment.practice?.allowanceInBase ? ledger.transport.amount : 0,
  );
  const income = {
    gross: baseOf(ledger, 'gross'),
    contributions: contributionTotal(contributions),
    months: basis.months,
  };
  return {
    rows: { ...ledger, ...contributions, ...taxLines(employment, span.to, income) },
    basis,
    hoursSpan,
  };
}

const isSameRecord = (a: Line, b: Line): boolean =>
  a.record?.id === b.record?.id && a.record?.date === b.record?.date;

/** What is left of a month's line after its first fortnight. */
function lessFirst(month: Line, first: Line | undefined): Line {
  if (!first || (first.amount === 0 && !first.minutes && !first.days)) return month;
  const amount = month.amount - first.amount;
  const parts = month.parts
    ?.map((part) =>
      lessFirst(
        part,
        first.parts?.find((each) => isSameRecord(each, part)),
      ),
    )
    .filter((part) => part.amount !== 0 || part.days);
  return {
    ...month,
    amount,
    steps: [
      step('inMonth'),
      ...month.steps,
      step('lessFirstFortnight', { month: month.amount, first: first.amount, amount }),
    ],
    ...(amount < 0 && { remark: step('adjustment') }),
    ...(month.minutes !== undefined && { minutes: month.minutes - (first.minutes ?? 0) }),
    ...(month.days !== undefined && { days: month.days - (first.days ?? 0) }),
    ...(parts && { parts }),
  };
}

/** The second fortnight is the month less the first, line by line, so that the two always add up. */
export function secondFortnight(month: Rows, first: Rows): Rows {
  const ids = Object.keys(month) as (keyof Rows)[];
  return Object.fromEntries(ids.map((id) => [id, lessFirst(month[id], first[id])])) as Rows;
}
