import { capitalised } from '../wording/format';
import { language, strings } from '../wording/i18n';
import type { Article, ArticleText } from './schema';

/** Published articles may have no English text. */
export const articleText = (article: Article): ArticleText => (language() === 'en' && article.en) || article;

/** Published articles may bring a topic that we have no label for. */
export const topicLabel = (topic: string): string =>
  Object.entries(strings().topics).find(([id]) => id === topic)?.[1] ?? capitalised(topic);

export const topicsOf = (articles: readonly Article[]): string[] => [
  ...new Set(articles.map(({ topic }) => topic)),
];

/** A secure page, or a number of digits alone: `*`, `#` and `,` would let downloaded text dial a phone's codes. */
export const isSafeLink = (url: string): boolean => /^(https:\/\/|tel:\d{3,15}$)/i.test(url);
