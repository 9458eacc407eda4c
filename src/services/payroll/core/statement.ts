import type { SectionId } from '../../../config/law/lines';
import type { Span } from './dates';
import type { Line } from './line';

export type Section = { id: SectionId; lines: Line[]; total?: Line };

/** Where the minimum wage, allowance and UVT of a year came from. */
export type Provenance = {
  year: number;
  /** The year whose figures were used: another one when `year` is missing. */
  takenFrom: number;
  typed: boolean;
  /** The year was chosen in Settings and replaces that of the date. */
  chosen: boolean;
};

/** A result as it is drawn, checked, printed and saved. */
export type Statement = {
  span: Span;
  headline: Line;
  sections: Section[];
  /** The years whose figures it rests on. */
  figures: Provenance[];
};

/** A section's rows as a payslip lists them, and apart those that come to nothing and only say why. */
export function rowsOf({ lines }: Section): { applying: Line[]; idle: Line[] } {
  const rows = lines.flatMap((each) => (each.parts?.length ? each.parts : [each]));
  const applies = ({ amount, record, minutes }: Line): boolean => amount !== 0 || !!record || !!minutes;
  return { applying: rows.filter(applies), idle: rows.filter((each) => !applies(each)) };
}
