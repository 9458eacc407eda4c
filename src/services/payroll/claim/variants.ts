import type { LineId } from '../../../config/law/lines';
import { monthOf } from '../core/dates';
import { cached } from '../core/memo';
import { sum } from '../core/money';
import type { Result } from '../core/result';
import { halvesOf } from '../job/calendar';
import type { Employment } from '../job/employment';
import { payFor, type Pay } from '../pay/pay';
import type { Change, Inputs, Options } from './changes';
import { lawfulWays } from './lawfulWays';
import { otherMistakes, outdatedRules } from './mistakes';
import { resultOf, sideOf } from './subject';

/** The same result with some changes made. It is worked out when first asked for. */
export type Variant = { changes: Change[]; amountOf: (id: LineId) => number | undefined };

/** The three steps of the search for a cause. Each is in order of how many changes it makes. */
export type Variants = { lawful: Variant[]; mistakes: Variant[]; combined: Variant[] };

/** Every way to take one change from each of one or more lists, the fewest changes first. */
function combinations(lists: Options[]): Change[][] {
  const all = lists.reduce<Change[][]>(
    (chosen, options) => [
      ...chosen,
      ...options.flatMap((change) => chosen.map((changes) => [...changes, change])),
    ],
    [[]],
  );
  return lists.flatMap((_list, index) => all.filter(({ length }) => length === index + 1));
}

/** A fortnight's line when some lines go wholly to the second one. Only the net follows them. */
function deferredAmount(
  employment: Employment,
  result: Result,
  id: LineId,
  defers: readonly LineId[],
): number | undefined {
  const amount = result.lines[id]?.amount;
  const { period } = result as Partial<Pay>;
  const first = period && defers.length > 0 && payFor(employment, halvesOf(monthOf(period.to))[0])?.lines;
  if (amount === undefined || !first) return amount;
  const moved = (each: LineId): number => (period.from.endsWith('01') ? -1 : 1) * (first[each]?.amount ?? 0);
  if (id === 'net')
    return amount + sum(defers.map((each) => (sideOf(each) === 'earning' ? moved(each) : -moved(each))));
  return defers.includes(id) ? amount + moved(id) : amount;
}

export function variantsOf(inputs: Inputs, ours: Result): Variants {
  // Variants that differ only in what they defer share one calculation.
  const worked = new Map<string, Result | null>([['[]', ours]]);

  function variant(changes: Change[]): Variant {
    const applied = changes.filter(({ apply }) => apply);
    const defers = changes.flatMap((change) => change.defers ?? []);
    function amountOf(id: LineId): number | undefined {
      const result = cached(worked, JSON.stringify(applied.map(({ cause }) => cause)), () => {
        const next = applied.reduce((each, { apply }) => apply?.(each) ?? each, inputs);
        return resultOf(next.employment, next.target);
      });
      const fits = changes.every((change) => change.fits?.(id) ?? true);
      return result && fits ? deferredAmount(inputs.employment, result, id, defers) : undefined;
    }
    return { changes, amountOf };
  }

  const outdated = combinations(outdatedRules(inputs, ours));
  return {
    lawful: combinations(lawfulWays(inputs, ours)).map(variant),
    mistakes: [
      ...outdated.filter(({ length }) => length === 1),
      ...otherMistakes(inputs, ours).map((change) => [change]),
    ].map(variant),
    combined: outdated.filter(({ length }) => length > 1).map(variant),
  };
}
