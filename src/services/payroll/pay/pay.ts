import { isHours } from '../core/concepts';
import { addDays, countDays, earlier, type Span } from '../core/dates';
import { byId, line, step, totalLine, type Line } from '../core/line';
import type { Result } from '../core/result';
import type { Section } from '../core/statement';
import { cycleOf, hoursSpanOf, isSamePeriod, windowsOf, type Period } from '../job/calendar';
import { partInJob, stretchedOver, type Employment } from '../job/employment';
import { figuresIn } from '../law/law';
import { yearTo } from '../ledger/averages';
import { overtimeLine } from '../ledger/hourLines';
import { linesFor } from '../ledger/ledger';
import { spellsIn } from '../time/absences';
import { employerContributions, provisions } from './employer';
import { DEDUCTIONS, secondFortnight, tableFor, type Rows, type Table } from './table';

type Totals = Record<'overtime' | 'earned' | 'gross' | 'deductions' | 'net', Line>;

export type Pay = Result<keyof Rows | keyof Totals> & {
  period: Period;
  days: number;
  /** The dates of the hours that it pays, if any. */
  hoursSpan: Span | null;
};

const deductionsOf = (rows: Rows): Line[] => DEDUCTIONS.map((id) => rows[id]);

/** The lines with the kinds of hour gathered under their sum. */
export function gathered(lines: Line[], overtime: Line): Line[] {
  const first = lines.find(({ id }) => isHours(id));
  return lines.flatMap((each) => (each === first ? [overtime] : isHours(each.id) ? [] : [each]));
}

function totalsOf(employment: Employment, rows: Rows, span: Span, hoursSpan: Span | null): Totals {
  const day = span.to;
  const { salary, health, pension, taxTable } = employment.law.on(day);
  const overtime = overtimeLine(employment, linesFor(rows, 'overtime'), day);
  if (hoursSpan && !isSamePeriod(hoursSpan, span)) {
    const worked = step('hoursCounted', hoursSpan);
    overtime.steps.push(worked);
    overtime.parts = overtime.parts?.map((part) =>
      part.record ? part : { ...part, steps: [...part.steps, worked] },
    );
  }
  const gross = totalLine('gross', salary.citation, gathered(linesFor(rows, 'gross'), overtime));
  const deductions = totalLine(
    'deductions',
    `${health.citation}; ${pension.citation}; ${taxTable.citation}`,
    deductionsOf(rows),
  );
  const advance = rows.advance.amount;
  const amount = gross.amount + advance - deductions.amount;
  const operands = { gross: gross.amount, deducted: deductions.amount, amount };
  return {
    overtime,
    earned: totalLine('earned', salary.citation, gathered(linesFor(rows, 'earned'), overtime)),
    gross,
    deductions,
    net: line(
      'net',
      amount,
      salary.citation,
      advance ? step('netWithAdvance', { ...operands, advance }) : step('net', operands),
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
export function payFor(employment: Employment, period: Period): Pay | null {
  const { job, law } = employment;
  const windows = windowsOf(job, period);
  if (!windows) return null;
  const span = partInJob(job, period) as Span;
  const table = tableFor(employment, windows.whole);
  const rows = windows.less
    ? secondFortnight(table.rows, tableFor(employment, windows.less).rows)
    : table.rows;
  const hoursSpan = hoursSpanOf(job, period);
  const totals = totalsOf(employment, rows, span, hoursSpan);
  const employer = windows.isPart ? [] : [employerSection(employment, table)];
  const reach = reachOf(employment, span, hoursSpan);
  return {
    period,
    span,
    days: countDays(span, windows.whole.count),
    hoursSpan,
    headline: totals.net,
    sections: [
      { id: 'earnings', lines: gathered(linesFor(rows, 'gross'), totals.overtime), total: totals.gross },
      ...(rows.advance.amount ? [{ id: 'advance' as const, lines: [rows.advance] }] : []),
      { id: 'deductions', lines: deductionsOf(rows), total: totals.deductions },
      { id: 'bases', lines: [rows.ibc, rows.taxableBase] },
      ...employer,
    ],
    lines: {
      ...byId(employer.flatMap((section) => [...section.lines, section.total as Line])),
      ...rows,
      ...totals,
    },
    figures: figuresIn(law, reach.reach),
    ...reach,
  };
}

/** Pay as if the job lasted for all of a period's month or week. */
export const fullPay = (employment: Employment, period: Period): Pay =>
  payFor(stretchedOver(employment, cycleOf(period)), period) as Pay;
