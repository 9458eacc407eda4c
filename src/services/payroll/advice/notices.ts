import { calendarDaysOf, earlier, halfYearOf, yearOf, type Day } from '../core/dates';
import { share, sumOf } from '../core/money';
import type { Result } from '../core/result';
import { datedOn } from '../core/timeline';
import { nearestDayInJob, type Employment } from '../job/employment';
import { floorOf, type Floor } from '../job/floors';
import { agreedPay, termsOn } from '../job/terms';
import { figureNotices, type FigureNotice } from '../law/figureNotices';
import { linesFor } from '../ledger/ledger';
import type { Pay } from '../pay/pay';
import { spellsIn } from '../time/absences';
import { salariesBehind } from '../withholding/withholding';

/** Something to know about a result. Notices are derived whenever it is shown, and never stored. */
export type Notice =
  | FigureNotice
  | { id: `below_${Floor['of']}`; year: number; floor: number; shortfall: number; day: Day }
  | { id: 'stalePercentage' | 'correctedSalary' }
  | { id: 'deductionsOverHalf'; limit: number; citation: string }
  | { id: 'pensionFundPays'; days: number };

/** Says when the pay on a day is under its legal floor. */
function floorNotices({ job, law }: Employment, day: Day): Notice[] {
  const parameters = law.on(day);
  const year = parameters.provenance.takenFrom;
  // A later year's minimum says nothing about this salary.
  if (year > yearOf(day)) return [];
  const terms = termsOn(job, day);
  const { of, amount: floor } = floorOf(terms, parameters);
  const shortfall = floor - agreedPay(terms, parameters);
  return shortfall > 0 ? [{ id: `below_${of}`, year, floor, shortfall, day }] : [];
}

/** The notices of any result, the most pressing first. */
export const noticesFor = (employment: Employment, { reach, figures }: Result): Notice[] => [
  ...floorNotices(employment, nearestDayInJob(employment.job, reach.to)),
  ...figureNotices(figures),
];

function percentageNotices(employment: Employment, day: Day): Notice[] {
  const inForce = datedOn(employment.job.percentages, day);
  if (!inForce || inForce.value.pct === null) return [];
  if (inForce.from < halfYearOf(day).from) return [{ id: 'stalePercentage' }];
  const { restsOn, savedOn } = inForce.value;
  return restsOn !== null && restsOn !== salariesBehind(employment, savedOn)
    ? [{ id: 'correctedSalary' }]
    : [];
}

function deductionNotices({ law }: Employment, { lines, span }: Pay): Notice[] {
  const { maxShare, citation } = law.on(span.to).otherDeductions;
  const deducted = sumOf(linesFor(lines, 'deducted'));
  const limit = share(lines.net.amount + deducted, maxShare);
  return deducted > 0 && deducted > limit ? [{ id: 'deductionsOverHalf', limit, citation }] : [];
}

function sickLeaveNotices(employment: Employment, { span }: Pay): Notice[] {
  const days = employment.law.on(span.to).sick.insurerDays;
  const isPast = spellsIn(employment, span).some(
    ({ kind, from, to }) => kind === 'sick' && calendarDaysOf({ from, to: earlier(to, span.to) }) > days,
  );
  return isPast ? [{ id: 'pensionFundPays', days }] : [];
}

export const payNotices = (employment: Employment, pay: Pay): Notice[] => [
  ...deductionNotices(employment, pay),
  ...noticesFor(employment, pay),
  ...percentageNotices(employment, pay.span.to),
  ...sickLeaveNotices(employment, pay),
];
