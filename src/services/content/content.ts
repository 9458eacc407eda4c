import * as v from 'valibot';
import bundledJson from '../../config/content/content.json';
import { Problem } from '../model/problem';
import { FIRST_DAY, later, yearOf, type Day } from '../payroll/core/dates';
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
function mergeContent(older: Content, newer: Content): Content {
  const years = new Map(older.parameterYears.map((year) => [year.year, year]));
  for (const year of newer.parameterYears)
    years.set(year.year, { ...years.get(year.year), ...withKnownEdges(year) });
  const articles = new Map([...older.articles, ...newer.articles].map((article) => [article.id, article]));
  return {
    version: newer.version,
    updatedAt: newer.updatedAt ?? older.updatedAt,
    parameterYears: byYear([...years.values()]),
    articles: [...articles.values()],
  };
}

/** All of a higher version counts. Of any other, only the years that `held` lacks. */
function newsIn(other: Content, held: Content): Content {
  if (other.version > held.version) return other;
  const known = new Set(held.parameterYears.map(({ year }) => year));
  return {
    version: held.version,
    parameterYears: other.parameterYears.filter(({ year }) => !known.has(year)),
    articles: [],
  };
}

/** `held` with whatever is new in `other`, or `held` itself if nothing is. */
export function withNews(held: Content, other: Content): Content {
  const news = newsIn(other, held);
  return news.version > held.version || news.parameterYears.length > 0 ? mergeContent(held, news) : held;
}

export const effectiveContent = (cached: Content | undefined): Content =>
  cached ? withNews(BUNDLED, cached) : BUNDLED;

/** What to keep after a download. Whatever an upgrade has superseded goes, so that no later version revives it. */
export const nextCache = (cached: Content | undefined, published: Content): Content =>
  cached ? withNews(newsIn(cached, BUNDLED), published) : published;

/** The content's own date. A published file may give only those of its articles. */
export const dateOf = ({ updatedAt, articles }: Content): Day =>
  articles.map((article) => article.updatedAt).reduce(later, updatedAt ?? FIRST_DAY);
