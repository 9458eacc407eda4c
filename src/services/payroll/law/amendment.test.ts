import { readFileSync } from 'node:fs';
import { aShift, problemOf } from '../../../../test/support/builders';
import { plainYear, published } from '../../../../test/support/content';
import { amountsOf, anEmployment, deducting, law, payOf } from '../../../../test/support/employment';
import { BUNDLED, checkContent, effectiveContent } from '../../content/content';
import { benefitsOf } from '../benefits/benefits';
import { createLaw } from './law';

// Every figure here is made up. The file's 2027 has a minimum wage of 1.900.000 and a UVT of 55.000.

const lawOf = (file) => createLaw(effectiveContent(checkContent(file)).parameterYears);
const fileWith = (change) =>
  published(undefined, { changes: [{ from: '2027-09-01', source: 'A made-up law', ...change }] });

/** A Wednesday evening in each of the months around the change. */
const shifts = [aShift('2027-08-11', '14:00', '22:00'), aShift('2027-09-08', '14:00', '22:00')];
const healthBrackets = [
  { fromSMMLV: 2, rate: 0.05, exclusive: true },
  { fromSMMLV: 5, rate: 0.08 },
];
const housing = deducting({ housingInterest: 2_000_000 });

test.each([
  ['the minimum wage', { minWage: 2_000_000 }, { salary: 'minimum' }, 'salary', 1_900_000, 2_000_000],
  ['health, under its first band', { healthBrackets }, { salary: 3_800_000 }, 'health', 152_000, 152_000],
  ['health, in its first band', { healthBrackets }, { salary: 3_800_100 }, 'health', 152_004, 190_005],
  ['health, in its last band', { healthBrackets }, { salary: 9_500_000 }, 'health', 380_000, 760_000],
  // 10.000.000 leaves 9.100.000 after contributions, and 120 UVT a year are 550.000 a month.
  [
    'the cap on exempt income',
    { withholdingLimits: { exemptYearlyUVT: 120, reliefYearlyUVT: 1340 } },
    { salary: 10_000_000 },
    'taxableBase',
    6_825_000,
    8_550_000,
  ],
  [
    'the cap on all relief',
    { withholdingLimits: { exemptYearlyUVT: 790, reliefYearlyUVT: 240 } },
    { salary: 10_000_000 },
    'taxableBase',
    6_825_000,
    8_000_000,
  ],
  [
    'the cap on housing interest',
    { rules: { taxableBase: { housingMonthlyUVT: 20 } } },
    { salary: 10_000_000, deductions: housing },
    'taxableBase',
    5_460_000,
    6_000_000,
  ],
  [
    "the employer's exemption",
    { rules: { employerExemption: { underWages: 3 } } },
    { salary: 6_000_000 },
    'sena',
    0,
    120_000,
  ],
  [
    'the start of the night',
    { rules: { night: { start: '18:00' } } },
    { salary: 2_100_000 },
    'night',
    10_500,
    14_000,
  ],
  [
    'a new holiday',
    { holidays: [{ day: '08-11' }, { day: '09-08' }] },
    { salary: 2_100_000 },
    'sunday',
    0,
    95_000,
  ],
])('published content changes %s from its date on', (_name, change, job, id, before, after) => {
  const worker = anEmployment(job, {
    law: lawOf(fileWith(change)),
    shifts: ['night', 'sunday'].includes(id) ? shifts : [],
  });
  expect(['2027-08', '2027-09'].map((month) => amountsOf(payOf(worker, month))[id])).toEqual([before, after]);
});

test('a minimum wage raised in mid-month is weighted by days, and its last value stands for a missing year', () => {
  const amended = lawOf(fileWith({ from: '2027-10-16', minWage: 2_260_000 }));
  const worker = anEmployment({ salary: 'minimum', allowance: false }, { law: amended });
  expect(amountsOf(payOf(worker, '2027-10')).salary).toBe(2_080_000);
  // 75 days at the new wage, of 180 and of 360.
  expect(amountsOf(benefitsOf(worker, 2027))).toMatchObject({
    primaDecember: 1_025_000,
    cesantias: 1_975_000,
  });
  expect(amended.on('2028-01-01').minWage).toBe(2_260_000);
});

test('an amended rule keeps the rest of its subject, and can bring its own citation', () => {
  const { on } = lawOf(fileWith({ rules: { night: { start: '18:00', citation: 'A made-up law' } } }));
  expect(on('2029-01-01').night).toEqual({ start: '18:00', end: '06:00', citation: 'A made-up law' });
});

test.each([
  { rules: { night: { start: '7 pm' } } },
  { rules: { taxableBase: { exemptShare: 25 } } },
  { rules: { taxableBase: { housingMonthlyUVT: 5_000_000 } } },
  { rules: { procedure2: { fullYearDivisor: 0 } } },
  { rules: { sick: { firstShare: [2] } } },
  { rules: { interest: { payBy: '02-30' } } },
  { holidays: [{ day: '13-01' }] },
  { healthBrackets: [{ fromSMMLV: 2, rate: 5 }] },
  { from: '2026-12-31', minWage: 2_000_000 },
  { minWage: 20_000_000 },
  { uvt: 55 },
])('a change of %j is refused', (change) => {
  expect(problemOf(() => checkContent(fileWith(change)))).toEqual({ code: 'contentInvalid' });
});

describe("0.1.0's content file, published again", () => {
  const file = {
    ...JSON.parse(readFileSync('test/fixtures/content-0.1.0.json', 'utf8')),
    version: BUNDLED.version + 1,
  };

  test.each(['2020-01-01', '2025-12-25', '2026-07-15', '2027-07-01'])(
    'gives the bundled law on %s',
    (day) => {
      expect(lawOf(file).on(day)).toEqual(law.on(day));
    },
  );

  test.each([
    ['whole', file],
    [
      'cut to one year and one article',
      { ...file, parameterYears: file.parameterYears.slice(-1), articles: file.articles.slice(0, 1) },
    ],
  ])('%s, drops no year and no bundled article', (_name, content) => {
    const { parameterYears, articles } = effectiveContent(checkContent(content));
    expect(parameterYears).toEqual(BUNDLED.parameterYears);
    expect(articles.map(({ id }) => id).sort()).toEqual(BUNDLED.articles.map(({ id }) => id).sort());
  });
});

test('a year with no changes of its own takes those announced for it', () => {
  expect(lawOf(published()).on('2027-07-01').surchargeRates.sunday).toBe(1);
});

test("a known year's figures can be corrected downwards, as when a decree is annulled", () => {
  const file = { ...published(), parameterYears: [plainYear(2026, { minWage: 1_600_000 })] };
  expect(lawOf(file).on('2026-10-01').minWage).toBe(1_600_000);
});
