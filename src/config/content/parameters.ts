/**
 * The source of the parameter years in content.json. After an edit, raise CONTENT_VERSION, set
 * CONTENT_DATE and run `npm run content`.
 * Each year holds the values of 1 January; `changes` holds the later steps.
 */
export const CONTENT_VERSION = 3;

/** Shown to users as the last update. */
export const CONTENT_DATE = '2027-01-05';

/** CST arts. 168, 179. Each rate is what is added to the ordinary hour; `night` is paid alone. */
const weekdayRates = { daytimeOT: 0.25, nightOT: 0.75, night: 0.35 };
const sundayAt75 = { ...weekdayRates, sunday: 0.75, sundayDayOT: 1, sundayNightOT: 1.5 };
const sundayAt80 = { ...weekdayRates, sunday: 0.8, sundayDayOT: 1.05, sundayNightOT: 1.55 };
const sundayAt90 = { ...weekdayRates, sunday: 0.9, sundayDayOT: 1.15, sundayNightOT: 1.65 };
const sundayAt100 = { ...weekdayRates, sunday: 1, sundayDayOT: 1.25, sundayNightOT: 1.75 };

const SUNDAY_LAW = 'Ley 2466/2025 art. 14';
const HOURS_LAW = 'Ley 2101/2021 art. 3';

const since2020 = {
  monthlyHours: 240,
  surchargeRates: sundayAt75,
  // Ley 100/1993 arts. 204, 20
  employeeRates: { health: 0.04, pension: 0.04 },
  // Ley 797/2003 arts. 7, 8. The statute's bands overlap; these edges are the contribution return's (PILA).
  solidarityBrackets: [
    { fromSMMLV: 4, rate: 0.01 },
    { fromSMMLV: 16, rate: 0.012 },
    { fromSMMLV: 17, rate: 0.014, exclusive: true },
    { fromSMMLV: 18, rate: 0.016, exclusive: true },
    { fromSMMLV: 19, rate: 0.018, exclusive: true },
    { fromSMMLV: 20, rate: 0.02, exclusive: true },
  ],
  // Ley 100/1993 arts. 204, 20; Decreto 1772/1994 art. 13; Ley 21/1982
  employerRates: {
    health: 0.085,
    pension: 0.12,
    arl: [0.00522, 0.01044, 0.02436, 0.0435, 0.0696],
    sena: 0.02,
    icbf: 0.03,
    caja: 0.04,
  },
  // ET art. 383. The small jumps between rows are in the statute.
  withholdingTable: [
    { fromUVT: 0, toUVT: 95, rate: 0, baseUVT: 0 },
    { fromUVT: 95, toUVT: 150, rate: 0.19, baseUVT: 0 },
    { fromUVT: 150, toUVT: 360, rate: 0.28, baseUVT: 10 },
    { fromUVT: 360, toUVT: 640, rate: 0.33, baseUVT: 69 },
    { fromUVT: 640, toUVT: 945, rate: 0.35, baseUVT: 162 },
    { fromUVT: 945, toUVT: 2300, rate: 0.37, baseUVT: 268 },
    { fromUVT: 2300, toUVT: null, rate: 0.39, baseUVT: 770 },
  ],
  // ET arts. 206.10, 336
  withholdingLimits: { exemptYearlyUVT: 2880, reliefYearlyUVT: 5040 },
};

const since2023 = { ...since2020, withholdingLimits: { exemptYearlyUVT: 790, reliefYearlyUVT: 1340 } };

/** Steps that the law has already set for 2027. They move to the 2027 row when that is added. */
const changesIn2027 = [
  {
    from: '2027-04-01',
    pensionReform: true,
    solidarityBrackets: [
      { fromSMMLV: 4, rate: 0.015 },
      { fromSMMLV: 7, rate: 0.018 },
      { fromSMMLV: 11, rate: 0.025 },
      { fromSMMLV: 19, rate: 0.028 },
      { fromSMMLV: 20, rate: 0.03, exclusive: true },
    ],
    source: 'Ley 2381/2024 art. 20; Sentencia C-264/2026',
  },
  { from: '2027-07-01', surchargeRates: sundayAt100, source: SUNDAY_LAW },
];

export const PARAMETER_YEARS = [
  {
    year: 2020,
    minWage: 877_803,
    transportAllowance: 102_854,
    uvt: 35_607,
    source: 'Decretos 2360/2019, 2361/2019; Resolución DIAN 84/2019',
    ...since2020,
  },
  {
    year: 2021,
    minWage: 908_526,
    transportAllowance: 106_454,
    uvt: 36_308,
    source: 'Decretos 1785/2020, 1786/2020; Resolución DIAN 111/2020',
    ...since2020,
  },
  {
    year: 2022,
    minWage: 1_000_000,
    transportAllowance: 117_172,
    uvt: 38_004,
    source: 'Decretos 1724/2021, 1725/2021; Resolución DIAN 140/2021',
    ...since2020,
  },
  {
    year: 2023,
    minWage: 1_160_000,
    transportAllowance: 140_606,
    uvt: 42_412,
    source: 'Decretos 2613/2022, 2614/2022; Resolución DIAN 1264/2022',
    ...since2023,
    changes: [{ from: '2023-07-15', monthlyHours: 235, source: HOURS_LAW }],
  },
  {
    year: 2024,
    minWage: 1_300_000,
    transportAllowance: 162_000,
    uvt: 47_065,
    source: 'Decretos 2292/2023, 2293/2023; Resolución DIAN 187/2023',
    ...since2023,
    monthlyHours: 235,
    changes: [{ from: '2024-07-15', monthlyHours: 230, source: HOURS_LAW }],
  },
  {
    year: 2025,
    minWage: 1_423_500,
    transportAllowance: 200_000,
    uvt: 49_799,
    source: 'Decretos 1572/2024, 1573/2024; Resolución DIAN 193/2024',
    ...since2023,
    monthlyHours: 230,
    changes: [
      { from: '2025-07-01', surchargeRates: sundayAt80, source: SUNDAY_LAW },
      { from: '2025-07-15', monthlyHours: 220, source: HOURS_LAW },
    ],
  },
  {
    year: 2026,
    minWage: 1_750_905,
    transportAllowance: 249_095,
    uvt: 52_374,
    source: 'Decretos 1469/2025, 1470/2025, 0159/2026; Resolución DIAN 238/2025',
    ...since2023,
    monthlyHours: 220,
    surchargeRates: sundayAt80,
    changes: [
      { from: '2026-07-01', surchargeRates: sundayAt90, source: SUNDAY_LAW },
      { from: '2026-07-15', monthlyHours: 210, source: HOURS_LAW },
      ...changesIn2027,
    ],
  },
];
