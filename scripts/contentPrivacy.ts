import { join } from 'node:path';
import { APP, PRIVACY } from '../src/config/app';
import { en } from '../src/config/strings/en';
import { es, type Strings } from '../src/config/strings/es';
import { formatDate } from '../src/services/wording/format';
import { CONTENT_FOLDER } from './contentSource';

export const PRIVACY_PAGE = join(CONTENT_FOLDER, 'privacy.html');

const element = (tag: string, text: string, attributes = ''): string =>
  `<${tag}${attributes}>${text.replaceAll('&', '&amp;').replaceAll('<', '&lt;')}</${tag}>`;

const policy = (language: string, { privacy, info, locale }: Strings): string =>
  [
    `<article id="${language}" lang="${language}">`,
    element('h1', `${APP.name}: ${privacy.title}`),
    element('p', privacy.summary),
    ...privacy.sections.flatMap(({ title, paragraphs }) => [
      element('h2', title),
      ...paragraphs.map((paragraph) => element('p', paragraph)),
    ]),
    `<p>${element('a', privacy.google, ` href="${PRIVACY.googleUrl}"`)}</p>`,
    element('p', info.lastUpdated.replace(/{{.*}}/, formatDate(PRIVACY.updatedAt, locale))),
    '</article>',
  ].join('\n');

/** What privacy.html must hold: the policy that Settings shows, in both languages. */
export const privacyPage = (): string => `<!doctype html>
<html lang="es">
<meta charset="utf-8">
<meta name="viewport" content="width=device-width, initial-scale=1">
<meta name="color-scheme" content="light dark">
${element('title', `${APP.name}: ${es.privacy.title}`)}
<style>body { font: 1rem/1.5 system-ui, sans-serif; max-width: 40rem; margin: auto; padding: 1rem } h1 { line-height: 1.2 }</style>
<nav><a href="#en" lang="en">English</a></nav>
${policy('es', es)}
<hr>
${policy('en', en)}
</html>
`;
