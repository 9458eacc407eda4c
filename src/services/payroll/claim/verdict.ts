import { cached, perObject } from '../core/memo';
import { sumOf } from '../core/money';
import type { Result } from '../core/result';
import type { Employment } from '../job/employment';
import { allowanceOn, salaryOn } from '../job/terms';
import type { Cause } from './changes';
import type { Claim } from './claim';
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

const shownBy = (sums: readonly Sum[], check: Kept): Sum[] =>
  sums.filter(({ checks }) => checks.includes(check));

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

  const held = shownBy(claim.held, check);
  const sums = [...shownBy(claim.sums, check), ...held];
  const { lumpSum } = claim.benefits;
  const amount = sumOf(sums) - (lumpSum?.check === check ? lumpSum.amount : 0);
  const isClear = differing(findings).length === 0 && unbalancedTotal === null && staleYear === null;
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
  };
}

const verdicts = perObject((_claim: Claim) => new Map<Kept, Verdict | null>());

/** Null when the job no longer has what was checked. */
export const verdictOn = (claim: Claim, check: Kept): Verdict | null =>
  cached(verdicts(claim), check, () => judged(claim, check));
