import type { FormulaId, Operands } from '../../../config/law/formulas';
import type { LineId } from '../../../config/law/lines';
import type { Day } from './dates';
import { sumOf, type Exact } from './money';

/** One sentence of working: the formula that applied and the very operands it used. */
export type Step = { formula: FormulaId; values: Record<string, number | string> };

/** An unrounded amount and its working. */
export type Explained = { value: Exact; steps: Step[] };

/** An amount that explains itself. */
export type Line = {
  id: LineId;
  /** In pesos, unless `unit` says otherwise. */
  amount: number;
  citation: string;
  steps: Step[];
  unit?: 'pct' | 'days';
  /** A short sentence that is always in view beside the amount. */
  remark?: Step;
  /** The user's own name for it. */
  name?: string;
  /** The time that it pays for. */
  minutes?: number;
  days?: number;
  /** The item or absence behind it, and for an item the day that it falls on. */
  record?: { of: 'item' | 'absence'; id: string; date: Day };
  /** The lines that it is the sum of, where a payslip lists those instead. */
  parts?: Line[];
};

export function step<Id extends FormulaId>(
  formula: Id,
  ...[values]: keyof Operands<Id> extends never ? [] : [Operands<Id>]
): Step {
  return { formula, values: values ?? {} };
}

/** `false` steps are dropped, so a caller can write `condition && step(…)`. */
export const steps = (...all: (Step | false)[]): Step[] => all.filter((each) => each !== false);

export const line = (id: LineId, amount: number, citation: string, ...all: (Step | false)[]): Line => ({
  id,
  amount,
  citation,
  steps: steps(...all),
});

/** The steps of a sum, naming each line that adds to it or comes off it. */
export const sumSteps = (added: readonly Line[], taken: readonly Line[] = []): Step[] => [
  ...added
    .filter(({ amount }, index) => amount !== 0 || index === 0)
    .map(({ id, amount }, index) => step(index ? 'plus' : 'term', { name: id, amount })),
  ...taken.filter(({ amount }) => amount !== 0).map(({ id, amount }) => step('minus', { name: id, amount })),
];

/** A total: the sum of its rounded lines. */
export const totalLine = (id: LineId, citation: string, parts: Line[], ...notes: (Step | false)[]): Line =>
  line(id, sumOf(parts), citation, ...sumSteps(parts), ...notes);

export const byId = <Id extends LineId>(all: readonly Line[]): Record<Id, Line> =>
  Object.fromEntries(all.map((each) => [each.id, each])) as Record<Id, Line>;
