import type { Provenance } from '../core/statement';

/** What the figures that a year still lacks will do to an amount. */
export type Effect = 'rises' | 'mayChange' | 'none';

export type FigureNotice =
  | { id: 'missingYear'; year: number; takenFrom: number; years: string; effect: Effect }
  | { id: 'typedYear'; year: number; years: string }
  | { id: 'chosenYear'; year: number };

/** Says when a result rests on figures that are not the published ones of its own dates. */
export function figureNotices(figures: readonly Provenance[]): FigureNotice[] {
  const notices: FigureNotice[] = [];
  const listed = (group: Provenance[]): string => group.map(({ year }) => year).join(', ');

  const missing = figures.filter(({ year, takenFrom }) => year !== takenFrom);
  for (const takenFrom of new Set(missing.map((each) => each.takenFrom))) {
    const group = missing.filter((each) => each.takenFrom === takenFrom);
    notices.push({
      id: 'missingYear',
      year: Math.max(...group.map(({ year }) => year)),
      takenFrom,
      years: listed(group),
      effect: 'mayChange',
    });
  }
  const typed = figures.filter((each) => each.typed);
  if (typed[0]) notices.push({ id: 'typedYear', year: typed[0].year, years: listed(typed) });
  if (figures[0]?.chosen) notices.push({ id: 'chosenYear', year: figures[0].year });
  return notices;
}
