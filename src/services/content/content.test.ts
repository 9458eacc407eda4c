import { contentFromSource } from '../../../scripts/contentSource';
import { problemOf } from '../../../test/support/builders';
import { plainYear, published } from '../../../test/support/content';
import { createLaw } from '../payroll/law/law';
import { BUNDLED, checkContent, effectiveContent } from './content';

const calendarOf = (file) => createLaw(effectiveContent(checkContent(file)).parameterYears).on;

test('content.json is valid and is what `npm run content` writes', () => {
  expect(checkContent(BUNDLED)).toEqual(BUNDLED);
  expect(BUNDLED).toEqual(contentFromSource());
});

test('nineteen labour and three unemployment articles have four parts in both languages, with amounts only in dated examples', () => {
  const count = (section) => BUNDLED.articles.filter((article) => article.section === section).length;
  expect([count('labour'), count('unemployment')]).toEqual([19, 3]);
  for (const { bodyMarkdown } of BUNDLED.articles.flatMap((article) => [article, article.en])) {
    const parts = bodyMarkdown.split(/^## /m).slice(1);
    expect(parts).toHaveLength(4);
    expect(parts[1]).toMatch(/^(Ejemplo|Example)\n.*20\d\d/);
    expect([parts[0], parts[2], parts[3]].join()).not.toContain('$');
  }
});

test('the higher version wins', () => {
  const sameYears = { ...published(BUNDLED.version), parameterYears: [plainYear(2026, { uvt: 52_000 })] };
  expect(effectiveContent(sameYears)).toBe(BUNDLED);
  expect(effectiveContent(published()).version).toBe(BUNDLED.version + 1);
});

test('a plain 2027 keeps the bundled years, the steps set for it, the limits and the bracket edges', () => {
  const calendar = calendarOf(published());
  expect(calendar('2020-05-01').minWage).toBe(877_803);
  expect(calendar('2027-03-31')).toMatchObject({
    minWage: 1_900_000,
    provenance: { takenFrom: 2027 },
    withholdingLimits: { exemptYearlyUVT: 790 },
  });
  expect(calendar('2027-03-31').solidarityBrackets).toEqual(calendar('2026-01-01').solidarityBrackets);
  expect(calendar('2027-04-01').pensionReform).toBe(true);
  expect([
    calendar('2027-06-30').surchargeRates.sunday,
    calendar('2027-07-01').surchargeRates.sunday,
  ]).toEqual([0.9, 1]);
});

test('a plain copy of a bundled year keeps its dated changes', () => {
  expect(calendarOf({ ...published(), parameterYears: [plainYear(2026)] })('2026-07-15').monthlyHours).toBe(
    210,
  );
});

test("a year's own changes replace those announced for it, as when the pension reform is postponed", () => {
  expect(calendarOf(published(undefined, { changes: [] }))('2027-04-01').pensionReform).toBeUndefined();
});

test('a published article replaces the bundled one of its id, and the others stay', () => {
  const { articles } = effectiveContent(published());
  expect(articles.map(({ id }) => id)).toEqual(BUNDLED.articles.map(({ id }) => id));
  expect(articles.find(({ id }) => id === 'lab-012').title).toBe('Service bonus');
});

test.each([
  { minWage: 19_000_000 },
  { minWage: 190_000 },
  { uvt: 55 },
  { transportAllowance: '270000' },
  { monthlyHours: 42 },
  { employeeRates: { health: 4, pension: 4 } },
  { withholdingTable: [] },
  {
    solidarityBrackets: [
      { fromSMMLV: 16, rate: 0.012 },
      { fromSMMLV: 4, rate: 0.01 },
    ],
  },
  { changes: [{ from: '2027-07-01', monthlyHours: 0, source: '' }] },
])('a year with %j is refused', (fields) => {
  expect(problemOf(() => checkContent(published(undefined, fields)))).toEqual({ code: 'contentInvalid' });
});
