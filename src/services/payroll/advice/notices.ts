import { conceptsFor } from '../core/concepts';
import { calendarDaysOf, earlier, halfYearOf, monthOf, monthSpan, type Day, type Span } from '../core/dates';
import { share, sumOf } from '../core/money';
import type { Result } from '../core/result';
import { datedOn } from '../core/timeline';
import { nearestDayInJob, type Employment } from '../job/employment';
import type { Item } from '../job/facts';
import type { Floor } from '../job/floors';
import { shortfallOn } from '../job/minimum';
import { agreedPay, salaryOn, termsOn } from '../job/terms';
import { figureNotices, type FigureNotice } from '../law/figureNotices';
import { linesFor, recordedIn } from '../ledger/ledger';
import { payFor, type Pay } from '../pay/pay';
import { spellsIn } from '../time/absences';
import { salariesBehind } from '../withholding/withholding';
import { figureNoticesOf } from './newFigures';

/** Something to know about a result. Notices are derived whenever it is shown, and never stored. */
export type Notice =
  | FigureNotice
  | { id: `below_${Floor['of']}`; year: number; floor: number; shortfall: number; day: Day }
  | { id: 'stalePercentage' | 'correctedSalary' }
  | { id: 'liftedToMinimum'; floor: number }
  | { id: 'notEnrolled' }
  | { id: 'unauthorised'; amount: number }
  | { id: 'deductionsOverHalf' | 'inKindOverLimit'; limit: number; citation: string }
  | { id: 'pensionFundPays'; days: number };

function floorNotices(employment: Employment, day: Day): Notice[] {
  const low = shortfallOn(employment, day);
  const year = employment.law.on(day).provenance.takenFrom;
  return low ? [{ id: `below_${low.of}`, year, floor: low.amount, shortfall: low.shortfall, day }] : [];
}

/** The notices of any result, the most pressing first. */
export const noticesFor = (employment: Employment, { reach, figures }: Result): Notice[] => [
  ...floorNotices(employment, nearestDayInJob(employment.job, reach.to)),
  ...liftedNotices(employment, nearestDayInJob(employment.job, reach.to)),
  ...figureNotices(figures),
];

/** Says when the pay shown is the minimum that is owed, and not the lower salary that was typed. */
function liftedNotices(employment: Employment, day: Day): Notice[] {
  const terms = termsOn(employment.job, day);
  const floor = agreedPay(terms, employment.law.on(day));
  return terms.salary !== 'minimum' && floor > terms.salary ? [{ id: 'liftedToMinimum', floor }] : [];
}

function percentageNotices(employment: Employment, day: Day): Notice[] {
  const inForce = datedOn(employment.job.percentages, day);
  if (!inForce || inForce.value.pct === null) return [];
  if (inForce.from < halfYearOf(day).from) return [{ id: 'stalePercentage' }];
  const { restsOn, savedOn } = inForce.value;
  return restsOn !== null && restsOn !== salariesBehind(employment, savedOn)
    ? [{ id: 'correctedSalary' }]
    : [];
}

/** What a span's deductions on one ground come to. */
const deductedOn = (employment: Employment, span: Span, ground: Item['ground']): number =>
  recordedIn(
    employment,
    span,
    conceptsFor('deducted'),
    employment.items.filter((item) => item.ground === ground),
  );

function deductionNotices(employment: Employment, { lines, span, period }: Pay): Notice[] {
  const { otherDeductions, inKind, minWage } = employment.law.on(span.to);
  const notices: Notice[] = [];
  const amount = deductedOn(employment, span, 'unauthorised');
  if (amount > 0) notices.push({ id: 'unauthorised', amount });

  // Food and lodging are held against a month's salary, whichever period they are taken from.
  const month = monthSpan(monthOf(period.to));
  const salary = salaryOn(employment, span.to);
  const most = share(salary, salary <= minWage ? inKind.minimumWageShare : inKind.maxShare);
  if (deductedOn(employment, month, 'inKind') > most)
    notices.push({ id: 'inKindOverLimit', limit: most, citation: inKind.citation });

  const deducted = sumOf(linesFor(lines, 'deducted'));
  const limit = share(lines.net.amount + deducted, otherDeductions.maxShare);
  if (deducted > 0 && deducted > limit)
    notices.push({ id: 'deductionsOverHalf', limit, citation: otherDeductions.citation });
  return notices;
}

function sickLeaveNotices(employment: Employment, { span }: Pay): Notice[] {
  const days = employment.law.on(span.to).sick.insurerDays;
  const isPast = spellsIn(employment, span).some(
    ({ kind, from, to }) => kind === 'sick' && calendarDaysOf({ from, to: earlier(to, span.to) }) > days,
  );
  return isPast ? [{ id: 'pensionFundPays', days }] : [];
}

/** It informs, and asks for nothing. */
export const isCalm = (notice: Notice): boolean =>
  notice.id === 'missingYear'
    ? notice.effect === 'none'
    : notice.id === 'typedYear' || notice.id === 'pensionFundPays';

/** The most pressing first: money that is missing, then what puts the figure in doubt, then what is good to know. */
export function payNotices(employment: Employment, pay: Pay, redo = payFor): Notice[] {
  const notices: Notice[] = [
    ...floorNotices(employment, pay.span.to),
    ...liftedNotices(employment, pay.span.to),
    ...deductionNotices(employment, pay),
    ...(employment.job.enrolled ? [] : [{ id: 'notEnrolled' as const }]),
    ...sickLeaveNotices(employment, pay),
    ...figureNoticesOf(employment, pay, (other) => (redo(other, pay.period) as Pay).headline),
    ...percentageNotices(employment, pay.span.to),
  ];
  return [...notices.filter((each) => !isCalm(each)), ...notices.filter(isCalm)];
}
