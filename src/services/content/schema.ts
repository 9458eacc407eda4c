import * as v from 'valibot';
import { DaySchema } from '../payroll/core/schemas';
import { ParameterYearSchema } from '../payroll/law/parameterYear';

const filled = (maxLength: number): v.GenericSchema<string> =>
  v.pipe(v.string(), v.nonEmpty(), v.maxLength(maxLength));
const distinct = (values: unknown[]): boolean => new Set(values).size === values.length;

const ArticleTextSchema = v.object({ title: filled(200), bodyMarkdown: filled(50_000) });
export type ArticleText = v.InferOutput<typeof ArticleTextSchema>;

const ArticleSchema = v.object({
  id: filled(100),
  section: v.picklist(['labour', 'unemployment']),
  topic: filled(60),
  /** In Spanish. */
  ...ArticleTextSchema.entries,
  en: v.optional(ArticleTextSchema),
  updatedAt: DaySchema,
});
export type Article = v.InferOutput<typeof ArticleSchema>;

/** The shape of content.json, bundled or published. */
export const ContentSchema = v.object({
  version: v.pipe(v.number(), v.safeInteger(), v.minValue(0)),
  updatedAt: v.optional(DaySchema),
  parameterYears: v.pipe(
    v.array(ParameterYearSchema),
    v.check((years) => distinct(years.map(({ year }) => year))),
  ),
  articles: v.pipe(
    v.array(ArticleSchema),
    v.check((articles) => distinct(articles.map(({ id }) => id))),
  ),
});
export type Content = v.InferOutput<typeof ContentSchema>;
