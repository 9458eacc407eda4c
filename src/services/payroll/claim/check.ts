import type { LineId } from '../../../config/law/lines';
import { LIMITS } from '../../../config/limits';
import type { Day } from '../core/dates';
import type { Line } from '../core/line';
import { sum } from '../core/money';
import type { Result } from '../core/result';
import type { Employment } from '../job/employment';
import type { Cause } from './changes';
import { doubtFinder, type Doubt } from './doubts';
import { expiryOf, resultOf, sideOf, type Target } from './subject';
import { variantsOf, type Variant, type Variants } from './variants';

// The worst outcome is to call a lawful payslip short, so doubt goes to the employer.

/** From the most pressing. `ask` holds the verdict back, and `favour` is more than we make it. */
const VERDICTS = ['short', 'ask', 'favour', 'explained', 'agrees'] as const;
export type Verdict = (typeof VERDICTS)[number];

export type Finding = {
  /** Ours. */
  line: Line;
  paid: number;
  /** Paid less ours. */
  difference: number;
  verdict: Verdict;
  /** Likely explanations: lawful ones if the verdict is `explained`, and otherwise mistakes. */
  causes: Cause[];
  /** Why the verdict is `ask`. */
  doubts: Doubt[];
  /** What it adds to `owed`: negative in the worker's favour, and under the difference if a lawful way accounts for some. */
  claim: number;
};

export type CheckResult = {
  result: Result;
  findings: Finding[];
  /** `short` only if something is owed. */
  status: Verdict;
  owed: number;
  expiresOn: Day;
};

const agrees = (paid: number, amount: number | undefined): boolean =>
  amount !== undefined && Math.abs(paid - amount) <= LIMITS.checkTolerance;

/** The causes of the variants that give what was paid with the fewest changes, each named once. */
function causesAmong(variants: readonly Variant[], id: LineId, paid: number): Cause[] {
  const found: Cause[] = [];
  let fewest = Infinity;
  for (const { changes, amountOf } of variants) {
    if (changes.length > fewest) break;
    if (!agrees(paid, amountOf(id))) continue;
    fewest = changes.length;
    found.push(...changes.map(({ cause }) => cause));
  }
  return found.filter(({ id: cause }, index) => found.findIndex((each) => each.id === cause) === index);
}

function judge(
  line: Line,
  paid: number,
  variants: Variants,
  doubtsOf: (id: LineId) => Doubt[],
): Pick<Finding, 'verdict'> & Partial<Finding> {
  const { id } = line;
  const lawful = causesAmong(variants.lawful, id, paid);
  if (lawful.length) return { verdict: 'explained', causes: lawful };
  const mistakes = causesAmong(variants.mistakes, id, paid);
  const causes = mistakes.length ? mistakes : causesAmong(variants.combined, id, paid);
  const doubts = doubtsOf(id);
  if (doubts.length) return { verdict: 'ask', causes, doubts };

  const shortfallOf = (amount: number): number => (sideOf(id) === 'earning' ? amount - paid : paid - amount);
  const shortfall = shortfallOf(line.amount);
  if (shortfall < 0) return { verdict: 'favour', causes, claim: shortfall };
  if (causes.length) return { verdict: 'short', causes, claim: shortfall };
  const claim = Math.min(
    shortfall,
    ...variants.lawful.map(({ amountOf }) => shortfallOf(amountOf(id) ?? line.amount)),
  );
  return claim > 0 ? { verdict: 'short', claim } : { verdict: 'ask', doubts: ['lawfulWay'] };
}

/** Compares what was paid, by line id, with our figures. Null when the subject lies outside the job. */
export function checkOf(
  employment: Employment,
  target: Target,
  paid: Readonly<Partial<Record<string, number>>>,
): CheckResult | null {
  const result = resultOf(employment, target);
  if (!result) return null;
  const inputs = { employment, target };
  const doubtsOf = doubtFinder(inputs, result, Object.keys(paid));
  let variants: Variants | undefined;

  const findings = Object.entries(paid).flatMap(([id, amount]): Finding[] => {
    const line = result.lines[id as LineId];
    if (!line || amount === undefined) return [];
    const agreeing: Finding = {
      line,
      paid: amount,
      difference: amount - line.amount,
      verdict: 'agrees',
      causes: [],
      doubts: [],
      claim: 0,
    };
    if (agrees(amount, line.amount)) return [agreeing];
    variants ??= variantsOf(inputs, result);
    return [{ ...agreeing, ...judge(line, amount, variants, doubtsOf) }];
  });

  const owed = Math.max(0, sum(findings.map(({ claim }) => claim)));
  const stands = (verdict: Verdict): boolean =>
    verdict === 'short' ? owed > 0 : findings.some((each) => each.verdict === verdict);
  return {
    result,
    findings,
    owed,
    status: VERDICTS.find(stands) ?? 'agrees',
    expiresOn: expiryOf(employment, target, result),
  };
}
