import { readdirSync, readFileSync } from 'node:fs';
import { join } from 'node:path';
import * as v from 'valibot';
import { CONTENT_DATE, CONTENT_VERSION, PARAMETER_YEARS } from '../src/config/content/parameters';
import { ContentSchema, type ArticleText, type Content } from '../src/services/content/schema';

export const CONTENT_FOLDER = join(__dirname, '../src/config/content');
const ARTICLES_FOLDER = join(CONTENT_FOLDER, 'articles');

function articleText(markdown: string): ArticleText {
  const [heading = '', ...body] = markdown.trim().split('\n');
  return { title: heading.replace(/^# /, ''), bodyMarkdown: body.join('\n').trim() };
}

/** An article's file has three parts between `---` lines: its fields, the Spanish text and the English. */
function readArticle(file: string): unknown {
  const [fields = '', es = '', en = ''] = readFileSync(join(ARTICLES_FOLDER, file), 'utf8').split(
    /^---\r?$/m,
  );
  return {
    id: file.replace(/\.md$/, ''),
    ...Object.fromEntries(
      fields
        .trim()
        .split(/\r?\n/)
        .map((line) => line.split(': ')),
    ),
    ...articleText(es),
    en: articleText(en),
  };
}

/** What content.json must hold, from parameters.ts and the articles. */
export const contentFromSource = (): Content =>
  v.parse(ContentSchema, {
    version: CONTENT_VERSION,
    updatedAt: CONTENT_DATE,
    parameterYears: PARAMETER_YEARS,
    articles: readdirSync(ARTICLES_FOLDER).sort().map(readArticle),
  });
