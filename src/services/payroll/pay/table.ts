import { conceptsFor } from '../core/concepts';
import { countDays, MONTH_DAYS } from '../core/dates';
import { step, type Line } from '../core/line';
import { exact } from '../core/money';
import type { PayWindow } from '../job/calendar';
import type { Employment } from '../job/employment';
import { regimeOn } from '../job/regime';
import { advanceLine } from '../ledger/leave';
import { baseOf, type Ledger } from '../ledger/ledger';
import { taxLines, type TaxLines } from '../tax/tax';
import { daysAbsentIn, isUnpaid } from '../time/absences';
import { contributionTotal, employeeContributions, type Basis, type Contributions } from './contributions';
import { earningsIn } from './earnings';

/** A period's lines, before any total. */
export type Rows = Ledger & Contributions & TaxLines & { advance: Line };

export const DEDUCTIONS: readonly (keyof Rows)[] = [
  'health',
  'pension',
  'solidarity',
  'withholding',
  ...conceptsFor('deducted'),
];

export type Table = { rows: Rows; basis: Basis };

export function tableFor(employment: Employment, window: PayWindow): Table {
  const { span, count, scale } = window;
  const ledger = earningsIn(employment, window);
  const basis: Basis = {
    regime: regimeOn(employment, span.to),
    parameters: employment.law.on(span.to),
    earned: baseOf(ledger, 'earned'),
    nonSalary: baseOf(ledger, 'nonSalary'),
    paidDays: countDays(span, count) - daysAbsentIn(employment, span, isUnpaid, count),
    worked: ledger.salary.days ?? 0,
    months: exact(scale).div(MONTH_DAYS),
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
    rows: {
      ...ledger,
      ...contributions,
      ...taxLines(employment, span.to, income),
      advance: advanceLine(employment, span, count),
    },
    basis,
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
    ...(amount < 0 && { remark: step(DEDUCTIONS.some((id) => id === month.id) ? 'refund' : 'adjustment') }),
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
