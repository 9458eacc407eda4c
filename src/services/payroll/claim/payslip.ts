import type { LineId } from '../../../config/law/lines';
import { isHours } from '../core/concepts';
import type { Line } from '../core/line';
import { sum } from '../core/money';
import type { Result } from '../core/result';
import { checkableLines, sideOf } from './subject';

/** What a payslip says, by line id. */
export type Paid = Readonly<Record<string, number>>;

/** Whether a line adds to the final figure. The others come off it. */
export const isAdded = (id: LineId): boolean => sideOf(id) === 'earning' || id === 'lastPay';

/** What an amount on a line does to the final figure. */
export const signed = (id: LineId, amount: number): number => (isAdded(id) ? amount : -amount);

/** The lines to go through. Some payslips lump every kind of hour into one. */
export function payslipLines(result: Result, isLumped: boolean): Line[] {
  const { lines } = checkableLines(result);
  const { overtime } = result.lines;
  if (!isLumped || !overtime) return lines;
  const first = lines.find(({ id }) => isHours(id));
  return lines.flatMap((line) => (line === first ? [overtime] : isHours(line.id) ? [] : [line]));
}

/** What the lines come to, and the final figure less that. Null when only the final figure was typed. */
export function balanceOf(paid: Paid, finalId: LineId): { total: number; gap: number } | null {
  const lines = Object.entries(paid).filter(([id]) => id !== finalId);
  const final = paid[finalId];
  if (final === undefined || lines.length === 0) return null;
  const total = sum(lines.map(([id, amount]) => signed(id as LineId, amount)));
  return { total, gap: final - total };
}
