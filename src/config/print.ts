import { COLORS } from './theme';

/** Of a US Letter page, which is Colombia's "carta", in points. */
export const PAGE_MARGIN = 54;

export const PAGE_MARGIN_RULE = `@page { margin: ${PAGE_MARGIN}pt; }`;

const { brand, accent, primary, text, muted, divider, outline } = COLORS.light;

/** No filled areas, so that a document survives a cheap printer and a photocopy. */
export const PRINT_STYLES = `
${PAGE_MARGIN_RULE}
@page {
  size: letter;
  @bottom-right { content: counter(page) " / " counter(pages); font: 8.5pt Roboto, Arial, sans-serif; color: ${muted}; }
}
* { margin: 0; box-sizing: border-box; }
body { font: 10.5pt/1.35 Roboto, -apple-system, Arial, sans-serif; color: ${text}; overflow-wrap: anywhere; }
p { white-space: pre-line; orphans: 3; widows: 3; }
h1 { font-size: 17pt; line-height: 1.2; color: ${brand}; padding-bottom: 6pt; margin-bottom: 9pt; border-bottom: 2pt solid ${accent}; }
h2 { font-size: 11pt; color: ${primary}; margin-top: 14pt; padding-bottom: 3pt; border-bottom: 0.75pt solid ${primary}; break-after: avoid; }
.annex { break-before: page; }
.paragraph, .subject { margin: 8pt 0; }
.subject { font-weight: 700; }
.notice { margin: 6pt 0; padding: 2pt 8pt; border-left: 3pt solid ${accent}; font-size: 9.5pt; break-inside: avoid; }
.footnote { margin-top: 12pt; font-size: 8.5pt; color: ${muted}; }
.figure { margin: 12pt 0; padding: 9pt 12pt; border: 1pt solid ${brand}; border-radius: 4pt; break-inside: avoid; }
.figure .pair { align-items: baseline; font-size: 12pt; font-weight: 700; color: ${brand}; }
.figure .value { font-size: 22pt; }
.row { padding: 4pt 0; border-bottom: 0.5pt solid ${divider}; break-inside: avoid; }
.total { border-bottom: 0; break-before: avoid; }
.total .pair { font-weight: 700; }
.pair { display: flex; justify-content: space-between; }
.value { padding-left: 18pt; white-space: nowrap; font-variant-numeric: tabular-nums; }
.details { padding-right: 72pt; font-size: 8.5pt; color: ${muted}; }
.signatures { margin-top: 8pt; break-inside: avoid; break-before: avoid; }
.signatures .pair { margin-top: 44pt; }
.signatures .pair p { width: 46%; padding-top: 3pt; border-top: 0.75pt solid ${outline}; font-size: 9.5pt; line-height: 1.8; }
`;
