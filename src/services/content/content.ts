import * as v from 'valibot';
import bundledJson from '../../config/content/content.json';
import { Problem } from '../model/problem';
import { yearOf } from '../payroll/core/dates';
import { isPlausible, nearestYear, type ParameterYear } from '../payroll/law/parameterYear';
import { ContentSchema, type Content } from './schema';

/** A test holds the bundled file to the schema, so start-up need not. */
export const BUNDLED = bundledJson as Content;

const byYear = (years: readonly ParameterYear[]): ParameterYear[] =>
  [...years].sort((a, b) => a.year - b.year);

/** Checks the shape and the plausibility of downloaded content. Throws a Problem if either fails. */
export function checkContent(json: unknown): Content {
  const parsed = v.safeParse(ContentSchema, json, { abortEarly: true });
  if (!parsed.success) throw new Problem('contentInvalid');
  const known = [...BUNDLED.parameterYears];
  for (const year of byYear(parsed.output.parameterYears)) {
    const changed = (year.changes ?? []).map((change) => ({ ...year, ...change, year: yearOf(change.from) }));
    const isSound =
      isPlausible(year, nearestYear(known, year.year)) && changed.every((each) => isPlausible(each, year));
    if (!isSound) throw new Problem('contentInvalid');
    known.push(year);
  }
  return parsed.output;
}

/** The plain shape cannot say on which side of a bracket its edge falls, so a bracket we know keeps ours. */
function withKnownEdges(year: ParameterYear): ParameterYear {
  const known = BUNDLED.parameterYears
    .flatMap((each) => [each, ...(each.changes ?? [])])
    .flatMap(({ solidarityBrackets = [] }) => solidarityBrackets);
  const solidarityBrackets = year.solidarityBrackets.map((bracket) => ({
    ...known.find(({ fromSMMLV, rate }) => fromSMMLV === bracket.fromSMMLV && rate === bracket.rate),
    ...bracket,
  }));
  return { ...year, solidarityBrackets };
}

/** Newer content over older. A year, an optional field or an article that the newer does not mention stays. */
export function mergeContent(older: Content, newer: Content): Content {
  const years = new Map(older.parameterYears.map((year) => [year.year, year]));
  for (const year of newer.parameterYears)
    years.set(year.year, { ...years.get(year.year), ...withKnownEdges(year) });
  const articles = new Map([...older.articles, ...newer.articles].map((article) => [article.id, article]));
  return {
    version: newer.version,
    parameterYears: byYear([...years.values()]),
    articles: [...articles.values()],
  };
}

/** The higher version wins. */
export const effectiveContent = (cached: Content | undefined): Content =>
  cached && cached.version > BUNDLED.version ? mergeContent(BUNDLED, cached) : BUNDLED;
