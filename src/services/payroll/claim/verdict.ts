import { contains, LAST_DAY } from '../core/dates';
import { cached, perObject } from '../core/memo';
import { sumOf } from '../core/money';
import type { Result } from '../core/result';
import { nearestDayInJob, type Employment } from '../job/employment';
import { shortfallOn } from '../job/minimum';
import { allowanceOn, salaryOn } from '../job/terms';
import type { Cause } from './changes';
import type { Claim } from './claim';
import { declarationOf } from './declared';
import { differing, findingsOf, type Findings } from './findings';
import { agree, hasLines, type Kept, type Subject } from './kept';
import { linesToCheck, resultOf, totalOfLines } from './lines';
import type { Sum } from './sums';

/** `held` would be short, once the user has confirmed that nothing unrecorded explains it. */
export type Status = 'agrees' | 'short' | 'ask' | 'held';

/** A kept check, judged with the others against today's records. */
export type Verdict = Findings & {
  check: Kept;
  result: Result;
  status: Status;
  /** The claim's sums that this check shows. */
  sums: Sum[];
  amount: number;
  /** What the lines come to, when that is not the final figure. */
  unbalancedTotal: number | null;
  /** The year that lacks its figures, when the payment rests on last year's. Both rise every January. */
  staleYear: number | null;
  /** The legal floor, when the salary behind our own figure is under it. */
  floor: number | null;
};

function staleYearOf(employment: Employment, { span }: Result): number | null {
  const { provenance } = employment.law.on(span.to);
  if (provenance.year <= provenance.takenFrom) return null;
  const isAtMinimum = salaryOn(employment, span.to) <= employment.law.on(span.to).minWage;
  return isAtMinimum || allowanceOn(employment, span.to, 0) > 0 ? provenance.year : null;
}

/** What a check is of now. A settlement's follows the job. */
export const subjectNow = ({ books }: Claim, subject: Subject): Subject =>
  subject.of === 'settlement' && books.ending ? { of: 'settlement', answers: books.ending } : subject;

/** The sums that a check shows or declares, and what was deducted from that payment with no authority. */
function shownBy({ declarations }: Claim, check: Kept, { span }: Result, sums: readonly Sum[]): Sum[] {
  const own = declarations.filter((each) => each.check === check);
  const paidSince = { pay: span.from, settlement: span.to, benefit: LAST_DAY }[check.subject.of];
  return sums.filter(
    ({ checks, right, span: { to } }) =>
      checks.includes(check) ||
      declarationOf(own, right, to) ||
      (right === 'deductions' && contains({ from: paidSince, to: span.to }, to)),
  );
}

function judged(claim: Claim, check: Kept): Verdict | null {
  const { employment } = claim.books;
  const subject = subjectNow(claim, check.subject);
  const result = resultOf(employment, subject);
  if (!result) return null;
  const all = hasLines(check)
    ? linesToCheck(employment, subject, result, 'overtime' in check.paid)
    : [result.headline];
  const { findings, causes } = findingsOf(claim, check, result, all);
  const final = check.paid[result.headline.id];
  const total = totalOfLines(all, check.paid);
  const unbalancedTotal = final === undefined || agree(final, total) ? null : total;
  const staleYear = staleYearOf(employment, result);

  const floor = shortfallOn(employment, nearestDayInJob(employment.job, result.span.to))?.amount ?? null;

  const held = shownBy(claim, check, result, claim.held);
  const sums = [...shownBy(claim, check, result, claim.sums), ...held];
  const { lumpSum } = claim.benefits;
  const amount = sumOf(sums) - (lumpSum?.check === check ? lumpSum.amount : 0);
  const isClear =
    differing(findings).length === 0 && unbalancedTotal === null && staleYear === null && floor === null;
  const status = amount > 0 ? (held.length > 0 ? 'held' : 'short') : isClear ? 'agrees' : 'ask';
  let found: Cause[] | undefined;
  return {
    check,
    result,
    findings,
    causes: () => (found ??= causes()),
    status,
    sums,
    amount: Math.max(0, amount),
    unbalancedTotal,
    staleYear,
    floor,
  };
}

const verdicts = perObject((_claim: Claim) => new Map<Kept, Verdict | null>());

/** Null when the job no longer has what was checked. */
export const verdictOn = (claim: Claim, check: Kept): Verdict | null =>
  cached(verdicts(claim), check, () => judged(claim, check));
