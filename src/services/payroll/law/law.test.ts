import { M } from '../../../../test/support/builders';
import { law } from '../../../../test/support/employment';
import { BUNDLED } from '../../content/content';
import { figureNotices } from './figureNotices';
import { createLaw, figuresIn } from './law';

// Made-up figures: those of 2027 are not known.
const typed2027 = { year: 2027, minWage: 1_900_000, transportAllowance: 270_000, uvt: 55_000 };
const noticesOn = ({ on }, day) => figureNotices([on(day).provenance]);

test('2020 to 2026 are bundled, and no guess at 2027', () => {
  expect(
    BUNDLED.parameterYears.map(({ year, minWage, transportAllowance, uvt }) => [
      year,
      minWage,
      transportAllowance,
      uvt,
    ]),
  ).toEqual([
    [2020, 877_803, 102_854, 35_607],
    [2021, 908_526, 106_454, 36_308],
    [2022, 1_000_000, 117_172, 38_004],
    [2023, 1_160_000, 140_606, 42_412],
    [2024, 1_300_000, 162_000, 47_065],
    [2025, 1_423_500, 200_000, 49_799],
    [2026, 1_750_905, 249_095, 52_374],
  ]);
});

test.each([
  ['2019-06-01', 240, 0.75],
  ['2023-07-14', 240, 0.75],
  ['2023-07-15', 235, 0.75],
  ['2024-07-14', 235, 0.75],
  ['2024-07-15', 230, 0.75],
  ['2025-06-30', 230, 0.75],
  ['2025-07-01', 230, 0.8],
  ['2025-07-14', 230, 0.8],
  ['2025-07-15', 220, 0.8],
  ['2026-06-30', 220, 0.8],
  ['2026-07-01', 220, 0.9],
  ['2026-07-14', 220, 0.9],
  ['2026-07-15', 210, 0.9],
  ['2027-06-30', 210, 0.9],
  ['2027-07-01', 210, 1],
  ['2031-01-01', 210, 1],
])('on %s a month has %i hours and Sunday adds %d', (day, hours, sunday) => {
  const { monthlyHours, surchargeRates } = law.on(day);
  expect([monthlyHours, surchargeRates.sunday]).toEqual([hours, sunday]);
  expect(surchargeRates.sundayDayOT).toBeCloseTo(sunday + 0.25);
  expect(surchargeRates.sundayNightOT).toBeCloseTo(sunday + 0.75);
});

test.each([
  ['2025-12-24', '21:00'],
  ['2025-12-25', '19:00'],
  ['2030-01-01', '19:00'],
])('on %s the night starts at %s', (day, start) => {
  expect(law.on(day).night).toMatchObject({ start, end: '06:00' });
});

test('the yearly withholding limits fall in 2023', () => {
  expect(law.on('2022-12-31').withholdingLimits).toEqual({ exemptYearlyUVT: 2880, reliefYearlyUVT: 5040 });
  expect(law.on('2023-01-01').withholdingLimits).toEqual({ exemptYearlyUVT: 790, reliefYearlyUVT: 1340 });
});

test('9 July is a holiday from 2026, and two holidays on one Monday are listed once', () => {
  const inJuly = (year) => law.holidays(year).filter((day) => day.includes('-07-'));
  expect([inJuly(2025), inJuly(2026)]).toEqual([['2025-07-20'], ['2026-07-13', '2026-07-20']]);
  expect(law.holidays(2025)).toHaveLength(17);
});

// The earliest and latest Easters in reach, and the two that the simplest formulas put a week late.
test.each(['2008-03-21', '2038-04-23', '2049-04-16', '2076-04-17'])('%s is Good Friday', (day) => {
  expect(law.holidays(Number(day.slice(0, 4)))).toContain(day);
});

test('a missing year borrows from the nearest and says so', () => {
  expect([law.on('2027-01-05').minWage, law.on('2015-01-05').minWage]).toEqual([M, 877_803]);
  expect(noticesOn(law, '2027-01-05')).toEqual([
    { id: 'missingYear', year: 2027, years: '2027', takenFrom: 2026, effect: 'mayChange' },
  ]);
  expect(noticesOn(law, '2026-12-31')).toEqual([]);
});

test('typed figures fill their own year only, and published ones replace them', () => {
  const typed = createLaw(BUNDLED.parameterYears, [typed2027, { ...typed2027, year: 2026 }]);
  expect(typed.on('2027-07-04')).toMatchObject({
    minWage: 1_900_000,
    uvt: 55_000,
    surchargeRates: { sunday: 1 },
  });
  expect(noticesOn(typed, '2027-07-04')).toMatchObject([{ id: 'typedYear' }]);
  expect([typed.on('2026-05-01').minWage, typed.on('2028-05-01').minWage]).toEqual([M, M]);
});

test.each([
  ['2027-01-05', 210],
  ['2026-07-14', 220],
  ['2024-10-01', 220],
])(
  "with 2026 chosen, %s has the %i hours of that year's nearest day, and its own holidays",
  (day, monthlyHours) => {
    const chosen = createLaw(BUNDLED.parameterYears, [], 2026);
    expect(chosen.on(day)).toMatchObject({ minWage: M, monthlyHours });
    expect(noticesOn(chosen, day)).toEqual([{ id: 'chosenYear', year: 2026 }]);
    expect(chosen.holidays(2024)).toEqual(law.holidays(2024));
  },
);

test('missing years that borrow from the same one share a notice, which offers the latest', () => {
  expect(figureNotices(figuresIn(law, { from: '2026-06-01', to: '2028-02-01' }))).toEqual([
    { id: 'missingYear', year: 2028, years: '2027, 2028', takenFrom: 2026, effect: 'mayChange' },
  ]);
});
