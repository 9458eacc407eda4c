import { execFileSync } from 'node:child_process';
import { test } from './app';
/** Prints what the app hands to the browser's dialog, and reads the PDF back, page by page. */
export async function savePdf(app, name) {
  await app.page.evaluate(() => {
    window.printed = null;
    new MutationObserver(() =>
      document.querySelectorAll('iframe').forEach((frame) => frame.srcdoc && (window.printed = frame.srcdoc)),
    ).observe(document.body, { childList: true });
  });
  await app.press('Compartir PDF');
  const html = await (await app.page.waitForFunction(() => window.printed)).jsonValue();
  const path = test.info().outputPath(`${name}.pdf`);
  const paper = await app.page.context().newPage();
  await paper.setContent(html);
  await paper.pdf({ path, preferCSSPageSize: true });
  await paper.close();
  const pages = execFileSync('pdftotext', ['-layout', path, '-'], { encoding: 'utf8' })
    .split('\f')
    .slice(0, -1);
  return pages.map((page) => page.replace(/\s+/g, ' '));
}
