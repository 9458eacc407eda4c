import { perObject } from '../payroll/core/memo';
import { plainWords } from '../wording/plainWords';
import { articleText } from './articles';
import type { Article, ArticleText } from './schema';

/** Shorter words, such as "de" and "me", would match everything. */
const SHORTEST_WORD = 3;

/** Each word follows a space, so that its start can be looked for. */
const spaced = (text: string): string => ` ${plainWords(text).join(' ')}`;

const wordsOf = perObject(({ title, bodyMarkdown }: ArticleText) => ({
  title: spaced(title),
  all: spaced(`${title} ${bodyMarkdown}`),
}));

/** The word starts to look for. A plural finds its singular. */
export const searchTerms = (query: string): string[] =>
  plainWords(query)
    .filter((word) => word.length >= SHORTEST_WORD)
    .map((word) => word.replace(/(\w{4})e?s$/, '$1'));

/** The articles that have every term, with those that have most in their title first. */
export function searchArticles(articles: readonly Article[], terms: readonly string[]): Article[] {
  const found = (article: Article, part: 'title' | 'all'): number =>
    terms.filter((term) => wordsOf(articleText(article))[part].includes(` ${term}`)).length;
  return articles
    .filter((article) => found(article, 'all') === terms.length)
    .sort((a, b) => found(b, 'title') - found(a, 'title'));
}
