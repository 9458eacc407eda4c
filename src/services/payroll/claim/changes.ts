import { cached, perObject } from '../core/memo';
import type { Answers } from '../job/answered';
import { withPractice, type Employment, type Practice } from '../job/employment';
import { alteredLaw, type Law, type Parameters, type Prices } from '../law/law';
import type { SettlementAnswers } from '../settlement/answers';
import { agree } from './kept';

// The ways in which a payroll may come to other figures than ours. Each changes one input of the same rules.

const LAWFUL = ['otherHours', 'monthAtOnce', 'daysAttended', 'vacationInAdvance', 'lateExtras'] as const;

export type CauseId =
  | (typeof LAWFUL)[number]
  | 'oldHours'
  | 'oldSunday'
  | 'oldNight'
  | 'oldFigures'
  | 'noAllowance'
  | 'noHours'
  | 'noCommission'
  | 'allowanceInBase'
  | 'dayShort'
  | 'firstYearProRata';

/** How a payroll counts hours, where that is not as the job says. */
export type Way = Partial<Pick<Answers, 'hoursLag' | 'sundayPay' | 'schedule'>>;

/** A likely explanation. One about an outdated value has what was `used`, what is `lawful` and `since` when. */
export type Cause = { id: CauseId; citation: string; values: Record<string, string | number>; way?: Way };

export const cause = (
  id: CauseId,
  { citation }: { citation: string },
  values: Cause['values'] = {},
): Cause => ({ id, citation, values });

export const isLawful = ({ id }: Cause): boolean => LAWFUL.some((each) => each === id);

export const isMistake = (causes: readonly Cause[]): boolean => causes.some((each) => !isLawful(each));

/** The inputs with something changed, and the causes that would be. */
export type Variant = { causes: Cause[]; employment: Employment; answers?: Partial<SettlementAnswers> };

const employments = perObject((_employment: Employment) => new Map<string, Employment>());

/** One object for each change of an employment, so that what is worked out for it is kept. */
export const changed = (
  employment: Employment,
  key: string,
  change: (employment: Employment) => Employment,
): Employment => cached(employments(employment), key, () => change(employment));

const laws = perObject((_law: Law) => new Map<string, Law>());

export const underLaw = (
  employment: Employment,
  key: string,
  change: (parameters: Parameters) => Prices,
): Employment =>
  changed(employment, key, ({ law }) => ({
    ...employment,
    law: cached(laws(law), key, () => alteredLaw(law, change)),
  }));

export const practising = (employment: Employment, practice: Practice): Employment =>
  changed(employment, JSON.stringify(practice), () => withPractice(employment, practice));

/** The causes of the candidate that comes nearest to what was paid, if it agrees. The earliest wins a tie. */
export function nearest<T extends { causes: Cause[] }>(
  candidates: readonly T[],
  distanceOf: (candidate: T) => number,
): Cause[] {
  let best: Cause[] = [];
  let least = Infinity;
  for (const candidate of candidates) {
    const distance = Math.abs(distanceOf(candidate));
    if (distance < least && agree(distance, 0)) [best, least] = [candidate.causes, distance];
    if (least === 0) break;
  }
  return best;
}
