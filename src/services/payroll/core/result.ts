import type { LineId } from '../../../config/law/lines';
import type { Span } from './dates';
import type { Line } from './line';
import type { Statement } from './statement';

/** A statement as a rule returns it, with what its notices, questions and check need. */
export type Result<Id extends LineId = never> = Statement & {
  lines: Record<Id, Line> & Partial<Record<LineId, Line>>;
  /** The days whose salary or figures it rests on. */
  reach: Span;
  restsOnAverages: boolean;
};

export const statementOf = ({ span, headline, sections, figures }: Statement): Statement => ({
  span,
  headline,
  sections,
  figures,
});
