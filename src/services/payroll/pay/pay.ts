import { HOUR_TYPES } from '../core/concepts';
import { addDays, daysOf, earlier, monthSpan, type Day, type Month, type Span } from '../core/dates';
import { byId, line, step, totalLine, type Line } from '../core/line';
import type { Result } from '../core/result';
import type { Section } from '../core/statement';
import { isFortnightly, spanOf, type Period } from '../job/calendar';
import { partInJob, stretchedOver, type Employment } from '../job/employment';
import { figuresIn } from '../law/law';
import { yearTo } from '../ledger/averages';
import { overtimeLine } from '../ledger/hourLines';
import { linesFor } from '../ledger/ledger';
import { spellsIn } from '../time/absences';
import { employerContributions, provisions } from './employer';
import { secondFortnight, tableFor, type Rows, type Table } from './table';

type Totals = Record<'overtime' | 'earned' | 'gross' | 'deductions' | 'net', Line>;

export type Pay = Result<keyof Rows | keyof Totals> & {
  period: Period;
  days: number;
  /** The dates of the hours that it pays, if any. */
  hoursSpan: Span | null;
  /** For either half of a month paid in two. */
  firstFortnight: Rows | null;
};

const deductionsOf = (rows: Rows): Line[] => [
  rows.health,
  rows.pension,
  rows.solidarity,
  rows.withholding,
  ...linesFor(rows, 'deducted'),
];

/** The lines with the kinds of hour gathered under their sum. */
function gathered(lines: Line[], overtime: Line): Line[] {
  const isHours = ({ id }: Line): boolean => HOUR_TYPES.some((type) => type === id);
  return lines.flatMap((each) => (!isHours(each) ? [each] : each.id === HOUR_TYPES[0] ? [overtime] : []));
}

function totalsOf(employment: Employment, rows: Rows, day: Day, hoursSpan: Span | null): Totals {
  const { salary, health, pension, taxTable } = employment.law.on(day);
  const overtime = overtimeLine(
    employment,
    HOUR_TYPES.map((type) => rows[type]),
    day,
  );
  if (employment.job.hoursPaidLate && hoursSpan) {
    const worked = step('hoursWorkedIn', hoursSpan);
    overtime.steps.push(worked);
    overtime.parts = overtime.parts?.map((part) => ({ ...part, steps: [...part.steps, worked] }));
  }
  const gross = totalLine('gross', salary.citation, gathered(linesFor(rows, 'gross'), overtime));
  const deductions = totalLine(
    'deductions',
    `${health.citation}; ${pension.citation}; ${taxTable.citation}`,
    deductionsOf(rows),
  );
  const amount = gross.amount - deductions.amount;
  return {
    overtime,
    earned: totalLine('earned', salary.citation, gathered(linesFor(rows, 'earned'), overtime)),
    gross,
    deductions,
    net: line(
      'net',
      amount,
      salary.citation,
      step('net', { gross: gross.amount, deducted: deductions.amount, amount }),
    ),
  };
}

function employerSection({ job }: Employment, { rows, basis }: Table): Section {
  const lines = [...employerContributions(basis, rows.ibc.amount, job.riskClass), ...provisions(basis, rows)];
  const { levies, settlement } = basis.parameters;
  return {
    id: 'employer',
    lines,
    total: totalLine('employerTotal', `${levies.citation}; ${settlement.citation}`, lines),
  };
}

/** Leave pay looks back from an absence's first day, and vacation and parental pay over a year. */
function reachOf(
  employment: Employment,
  span: Span,
  hoursSpan: Span | null,
): Pick<Pay, 'reach' | 'restsOnAverages'> {
  const spells = spellsIn(employment, span);
  const averaged = spells.filter(({ kind }) => kind === 'vacation' || kind === 'parental');
  const starts = [
    ...spells.map(({ from }) => from),
    ...averaged.map(({ from }) => yearTo(employment, addDays(from, -1)).from),
  ];
  return {
    reach: { from: starts.reduce(earlier, earlier(span.from, hoursSpan?.from ?? span.from)), to: span.to },
    restsOnAverages: averaged.length > 0,
  };
}

/** Pay for the days of a period that are inside the job; null when there are none. */
export function payFor(employment: Employment, { month, fortnight: asked }: Period): Pay | null {
  const { job, law } = employment;
  const fortnight = isFortnightly(job, month) ? asked : null;
  const span = partInJob(job, spanOf({ month, fortnight }));
  if (!span) return null;
  const wholeSpan = partInJob(job, monthSpan(month)) as Span;
  const firstSpan = partInJob(job, spanOf({ month, fortnight: 1 }));
  // A job with days in only one fortnight is paid that month in one go.
  const isSplit = fortnight !== null && firstSpan !== null && firstSpan.to < wholeSpan.to;

  const first = isSplit ? tableFor(employment, firstSpan, true) : null;
  const table = first && fortnight === 1 ? first : tableFor(employment, wholeSpan, false);
  const isRemainder = first !== null && first !== table;
  const rows = isRemainder ? secondFortnight(table.rows, first.rows) : table.rows;
  const hoursSpan =
    isRemainder && first.hoursSpan && table.hoursSpan
      ? { from: addDays(first.hoursSpan.to, 1), to: table.hoursSpan.to }
      : table.hoursSpan;

  const totals = totalsOf(employment, rows, span.to, hoursSpan);
  const employer = first ? [] : [employerSection(employment, table)];
  const lines = {
    ...byId(employer.flatMap((section) => [...section.lines, section.total as Line])),
    ...rows,
    ...totals,
  };
  const reach = reachOf(employment, span, hoursSpan);
  return {
    period: { month, fortnight },
    span,
    days: daysOf(span),
    hoursSpan,
    headline: totals.net,
    sections: [
      { id: 'earnings', lines: gathered(linesFor(rows, 'gross'), totals.overtime), total: totals.gross },
      { id: 'deductions', lines: deductionsOf(rows), total: totals.deductions },
      { id: 'bases', lines: [rows.ibc, rows.taxableBase] },
      ...employer,
    ],
    lines,
    firstFortnight: first?.rows ?? null,
    figures: figuresIn(law, reach.reach),
    ...reach,
  };
}

/** Pay as if the job lasted for the whole month. */
export const fullMonthPay = (employment: Employment, month: Month): Pay =>
  payFor(stretchedOver(employment, monthSpan(month)), { month, fortnight: null }) as Pay;
