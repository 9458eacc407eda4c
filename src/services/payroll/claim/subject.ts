import type { LineId } from '../../../config/law/lines';
import { hoursQuestions, payQuestions, resultQuestions } from '../advice/questions';
import { benefitsOf, dueOf } from '../benefits/benefits';
import { conceptsFor, countsFor, isConcept } from '../core/concepts';
import { yearOf, type Day } from '../core/dates';
import type { Line } from '../core/line';
import type { Result } from '../core/result';
import type { Employment } from '../job/employment';
import type { Question } from '../job/model';
import { payFor, type Pay } from '../pay/pay';
import { settle } from '../settlement/settlement';
import type { Subject } from './kept';

/** What can be checked: a kept check's subject, or all of a year's benefits at once. */
export type Target = Subject | { of: 'benefit'; year: number; benefit?: undefined };

/** Our figures for it; null when it lies outside the job. */
export function resultOf(employment: Employment, target: Target): Result | null {
  if (target.of === 'pay') return payFor(employment, target);
  if (target.of === 'benefit') return benefitsOf(employment, target.year, target.benefit && [target.benefit]);
  return target.answers.endDate < employment.job.startDate ? null : settle(employment, target.answers);
}

const EARNINGS: readonly LineId[] = [
  'overtime',
  'primaJune',
  'primaDecember',
  'cesantias',
  'cesantiasDue',
  'interest',
  'prima',
  'previousPrima',
  'vacation',
  'compensation',
];
const CONTRIBUTIONS: readonly LineId[] = ['health', 'pension', 'solidarity'];

/** Whether more of a line is better for the worker, worse, or neither: a total, base or tax. */
export function sideOf(id: LineId): 'earning' | 'contribution' | null {
  if (EARNINGS.includes(id) || (isConcept(id) && countsFor(id, 'gross'))) return 'earning';
  return CONTRIBUTIONS.includes(id) ? 'contribution' : null;
}

/** The one figure to type first, and the lines to go through, with each kind of hour on its own. */
export function checkableLines({ headline, sections, lines }: Result): { final: Line; lines: Line[] } {
  const kinds = conceptsFor('gross').flatMap((id) => (lines[id]?.minutes === undefined ? [] : [lines[id]]));
  const listed = sections
    .filter(({ id }) => id !== 'bases' && id !== 'employer' && id !== 'reference')
    .flatMap((section) => section.lines)
    .flatMap((line) => (line.id === 'overtime' ? kinds : [line]));
  return { final: headline, lines: listed.filter(({ id }) => id !== headline.id) };
}

/** The questions whose answers could change this result, and that the user has not answered. */
export const openQuestions = (employment: Employment, target: Target, result: Result): Question[] => [
  ...(target.of === 'pay'
    ? payQuestions(employment, result as Pay).filter((each) => each === 'hoursLag')
    : []),
  ...resultQuestions(employment, result),
  ...hoursQuestions(employment, result.reach).filter((question) => question !== 'capExempt'),
];

/** The employer's last day to pay. */
export function dueDayOf(employment: Employment, target: Target, { span }: Result): Day {
  const benefit = target.of === 'benefit' && target.benefit && dueOf(employment, target.year, target.benefit);
  return benefit ? benefit.dueBy : span.to;
}

/** The last day to claim a sum, counted from when it fell due. */
export function expiryOf(employment: Employment, target: Target, result: Result): Day {
  const due = dueDayOf(employment, target, result);
  return `${yearOf(due) + employment.law.on(due).claims.expiryYears}${due.slice(4).replace('-02-29', '-02-28')}`;
}
