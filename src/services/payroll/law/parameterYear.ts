import * as v from 'valibot';
import { RISK_CLASSES } from '../../../config/law/rules';
import { LIMITS } from '../../../config/limits';
import { yearOf } from '../core/dates';
import { between, DaySchema, whole } from '../core/schemas';
import { AmendmentFields } from './amendment';

// The shape of a year in content.json. The ranges are wide enough for any likely reform and narrow enough
// to catch a slipped digit or a rate written as a percentage. Optional fields are our additions to the shape.

const ascending = (values: number[]): boolean => values.every((value, i) => value > (values[i - 1] ?? -1));

const surcharge = between(0.1, 3);
const contribution = between(0, 0.25);

/** Rates by the contribution base in minimum wages. A bracket's rate applies to the whole base. */
const bracketsUpTo = (maxRate: number): v.GenericSchema<Bracket[]> =>
  v.pipe(
    v.array(
      v.object({ fromSMMLV: between(0, 50), rate: between(0, maxRate), exclusive: v.optional(v.boolean()) }),
    ),
    v.check((brackets) => ascending(brackets.map((bracket) => bracket.fromSMMLV))),
  );

/** With `exclusive`, it starts just above `fromSMMLV`, not at it. */
export type Bracket = { fromSMMLV: number; rate: number; exclusive?: boolean };

const WithholdingTableSchema = v.pipe(
  v.array(
    v.object({
      fromUVT: between(0, 100_000),
      toUVT: v.nullish(v.number()),
      rate: between(0, 0.6),
      /** The tax, in UVT, on a base of `fromUVT`. */
      baseUVT: between(0, 50_000),
    }),
  ),
  v.nonEmpty(),
  v.check(
    (rows) =>
      ascending(rows.map((row) => row.fromUVT)) &&
      rows.every((row) => row.baseUVT <= row.fromUVT) &&
      rows.slice(1).every((row, i) => row.fromUVT === rows[i]?.toUVT),
  ),
);

/** The three amounts that the government sets each December. */
export const FIGURE_NAMES = ['minWage', 'transportAllowance', 'uvt'] as const;
export type FigureName = (typeof FIGURE_NAMES)[number];
export type YearFigures = { year: number } & Record<FigureName, number>;

const figures = {
  minWage: whole(1, LIMITS.maxPesos),
  transportAllowance: whole(1, LIMITS.maxPesos),
  uvt: whole(1, LIMITS.maxPesos),
};

const YearFiguresSchema = v.object({ year: whole(LIMITS.firstYear, LIMITS.lastYear), ...figures });

const ValuesSchema = v.object({
  ...figures,
  monthlyHours: whole(140, 260),
  surchargeRates: v.object({
    daytimeOT: surcharge,
    nightOT: surcharge,
    night: surcharge,
    sunday: surcharge,
    sundayDayOT: surcharge,
    sundayNightOT: surcharge,
  }),
  solidarityBrackets: v.pipe(
    bracketsUpTo(0.1),
    v.check((brackets) => brackets.length > 0),
  ),
  /** The solidarity brackets are those of Ley 2381/2024. */
  pensionReform: v.optional(v.boolean()),
  employeeRates: v.object({ health: between(0.01, 0.15), pension: between(0.01, 0.15) }),
  /** Below the first of these, the employee's health rate is that of `employeeRates`. */
  healthBrackets: v.optional(bracketsUpTo(0.15)),
  employerRates: v.object({
    health: contribution,
    pension: contribution,
    arl: v.pipe(v.array(contribution), v.length(RISK_CLASSES.length)),
    sena: contribution,
    icbf: contribution,
    caja: contribution,
  }),
  withholdingTable: WithholdingTableSchema,
  withholdingLimits: v.optional(
    v.object({ exemptYearlyUVT: whole(100, 10_000), reliefYearlyUVT: whole(100, 10_000) }),
  ),
});
export type YearValues = v.InferOutput<typeof ValuesSchema>;

const ChangeSchema = v.object({
  ...v.partial(ValuesSchema).entries,
  ...AmendmentFields,
  from: DaySchema,
  source: v.string(),
});
export type Change = v.InferOutput<typeof ChangeSchema>;

export const ParameterYearSchema = v.pipe(
  v.object({
    year: YearFiguresSchema.entries.year,
    ...ValuesSchema.entries,
    changes: v.optional(v.array(ChangeSchema)),
    source: v.string(),
  }),
  v.check(({ year, changes = [] }) => changes.every((change) => yearOf(change.from) >= year)),
);
export type ParameterYear = v.InferOutput<typeof ParameterYearSchema>;

/** The year closest to `year`; of two equally close, the one listed first. `years` must not be empty. */
export const nearestYear = <T extends { year: number }>(years: readonly T[], year: number): T =>
  years.reduce((best, each) => (Math.abs(each.year - year) < Math.abs(best.year - year) ? each : best));

/** What a figure of `year` can be, judging by a known year. These figures rise from one year to the next. */
export function plausibleRange(
  name: FigureName,
  year: number,
  known: YearFigures,
): { min: number; max: number } {
  const growth = LIMITS.yearlyGrowth ** Math.max(1, Math.abs(year - known.year));
  return {
    min: year > known.year ? known[name] : Math.ceil(known[name] / growth),
    max: year < known.year ? known[name] : Math.min(Math.floor(known[name] * growth), LIMITS.maxPesos),
  };
}

export const isPlausible = (figures: YearFigures, known: YearFigures): boolean =>
  FIGURE_NAMES.every((name) => {
    const { min, max } = plausibleRange(name, figures.year, known);
    return figures[name] >= min && figures[name] <= max;
  });

/** A missing year's figures as the user typed them. With no UVT, the nearest year's stands in. */
export type TypedYear = Omit<YearFigures, 'uvt'> & { uvt: number | null };
