import type { Line } from '../core/line';
import { cached, perObject } from '../core/memo';
import { share } from '../core/money';
import type { Statement } from '../core/statement';
import type { Employment } from '../job/employment';
import { figureNotices, type Effect, type FigureNotice } from '../law/figureNotices';
import { alteredLaw, type Law } from '../law/law';

// A small rise and a large one, only for asking whether an amount moves. No figure worked out with these is shown.
const RISES_PCT = [1, 25];

const risenLaws = perObject((_law: Law) => new Map<number, Law>());

function risen(employment: Employment, pct: number): Employment {
  const raise = (amount: number): number => share(amount, 100 + pct, 100);
  const law = cached(risenLaws(employment.law), pct, () =>
    alteredLaw(employment.law, ({ provenance, minWage, transportAllowance, uvt }) =>
      provenance.year > provenance.takenFrom
        ? {
            minWage: raise(minWage),
            transportAllowance: raise(transportAllowance),
            uvt: raise(uvt),
            liftsToFloor: true,
          }
        : {},
    ),
  );
  return { ...employment, law };
}

/** The notices on a result's figures. That on a coming year says whether its headline depends on them. */
export function figureNoticesOf(
  employment: Employment,
  { figures, headline }: Pick<Statement, 'figures' | 'headline'>,
  headlineOf: (employment: Employment) => Line,
): FigureNotice[] {
  function effect(): Effect {
    const gains = RISES_PCT.map((pct) => headlineOf(risen(employment, pct)).amount - headline.amount);
    if (gains.every((gain) => gain > 0)) return 'rises';
    return gains.every((gain) => gain === 0) ? 'none' : 'mayChange';
  }
  return figureNotices(figures).map((notice) =>
    notice.id === 'missingYear' && notice.year > notice.takenFrom ? { ...notice, effect: effect() } : notice,
  );
}
