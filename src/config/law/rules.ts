/**
 * The law as it stood before the first of AMENDMENTS, by subject, each with its citation. The figures that
 * content.json lists for every year are in `content/parameters.ts`. Published content can amend any value here
 * from any date. "Wages" are multiples of the monthly minimum wage. CST is the labour code and ET the tax code.
 */
export const RULES = {
  salary: { citation: 'CST arts. 127, 134' },
  minimumWage: { citation: 'CST arts. 147, 148' },
  transport: { maxWages: 2, citation: 'Ley 15/1959 art. 2; Decreto 1258/1959' },
  integral: { minWages: 13, contributionShare: 0.7, citation: 'CST art. 132' },
  apprentice: { minimumShare: 0.75, citation: 'CST art. 81; Ley 2466/2025 art. 21' },
  notEnrolled: { citation: 'Ley 100/1993 art. 22' },
  inKind: { maxShare: 0.5, minimumWageShare: 0.3, citation: 'CST art. 129' },
  commission: { citation: 'CST art. 127' },
  nonSalary: { freeShare: 0.4, citation: 'Ley 1393/2010 art. 30' },
  otherDeductions: { maxShare: 0.5, citation: 'CST arts. 154–156; Ley 1527/2012 art. 3.5' },
  dayWork: {
    weeksPerMonth: 4.33,
    /** Six days worked earn a seventh, paid. */
    daysPerRestDay: 6,
    contributionWeeks: 4,
    citation: 'CST art. 173.5; Decreto 2616/2013 arts. 2–8',
  },

  overtime: { citation: 'CST art. 168; Ley 2101/2021 art. 3' },
  sunday: {
    /** Up to this many rest days worked in a month are occasional (CST art. 180). */
    occasionalDays: 2,
    citation: 'CST arts. 168, 179; Ley 2466/2025 art. 14; Ley 2101/2021 art. 3',
  },
  night: { start: '21:00', end: '06:00', citation: 'CST art. 168' },
  ordinaryHours: { citation: 'CST arts. 159, 161' },
  threeWeeks: { citation: 'CST art. 165' },
  shift36: { dailyHours: 6, weeklyHours: 36, citation: 'CST art. 161.d' },
  overtimeCap: { dailyHours: 2, weeklyHours: 12, citation: 'Ley 2466/2025 art. 13' },

  absences: { citation: 'CST arts. 53, 186, 227, 236' },
  sick: {
    /** Shares of the base, as [numerator, denominator]. */
    firstShare: [2, 3],
    laterShare: [1, 2],
    firstDays: 90,
    /** After this many days the pension fund pays. */
    insurerDays: 180,
    citation: 'CST art. 227; Sentencia C-543/2007; Decreto 780/2016 art. 2.2.3.3.1',
  },
  workInjury: { citation: 'Ley 776/2002 art. 3' },
  parental: { citation: 'CST art. 236' },
  paidLeave: { citation: 'CST art. 57.6' },
  unpaid: { citation: 'CST art. 53' },

  contributionBase: { maxWages: 25, citation: 'Ley 100/1993 art. 18; Ley 797/2003 art. 5' },
  health: { citation: 'Ley 100/1993 art. 204' },
  pension: { citation: 'Ley 100/1993 art. 20' },
  solidarity: { citation: 'Ley 797/2003 arts. 7, 8', reformCitation: 'Ley 2381/2024 art. 20' },
  arl: { citation: 'Decreto 1772/1994 art. 13' },
  levies: { citation: 'Ley 21/1982 art. 17' },
  employerExemption: { underWages: 10, citation: 'ET art. 114-1' },

  taxableBase: {
    dependentsShare: 0.1,
    dependentsMonthlyUVT: 32,
    housingMonthlyUVT: 100,
    prepaidHealthMonthlyUVT: 16,
    voluntaryShare: 0.3,
    voluntaryYearlyUVT: 3800,
    exemptShare: 0.25,
    reliefShare: 0.4,
    citation: 'ET arts. 126-1, 206.10, 336, 387, 388',
  },
  taxTable: { citation: 'ET art. 383' },
  procedure1: { citation: 'ET arts. 383, 385' },
  procedure2: { fullYearDivisor: 13, citation: 'ET art. 386' },
  compensationTax: { aboveUVT: 204, rate: 0.2, exemptShare: 0.25, exemptUVT: 790, citation: 'ET art. 401-3' },

  cesantias: {
    /** A salary that changed within this many days is averaged over the year. */
    steadySalaryDays: 90,
    depositBy: '02-14',
    citation: 'CST arts. 249, 253; Ley 50/1990 art. 99',
  },
  interest: { yearlyRate: 0.12, payBy: '01-31', citation: 'Ley 52/1975' },
  prima: { juneBy: '06-30', decemberBy: '12-20', citation: 'CST art. 306' },
  vacation: { daysPerYear: 15, citation: 'CST arts. 186, 189, 192; Ley 995/2005' },
  compensation: {
    upperTierWages: 10,
    lowerFirstYearDays: 30,
    lowerLaterYearDays: 20,
    upperFirstYearDays: 20,
    upperLaterYearDays: 15,
    workOrLabourMinDays: 15,
    citation: 'CST art. 64',
  },
  settlement: { citation: 'CST arts. 64, 186, 249, 306; Ley 52/1975' },
  claims: { expiryYears: 3, vacationYears: 4, citation: 'CST arts. 488, 489' },

  allowanceInBenefits: { citation: 'Ley 1/1963 art. 7' },
  unauthorised: { citation: 'CST art. 149' },
  overtimeRecord: { citation: 'CST art. 162.2' },
  petition: { workingDays: 15, citation: 'Ley 1755/2015 arts. 14, 32' },
  lateSettlement: { maxDays: 720, sueWithinYears: 2, citation: 'CST art. 65' },
  lateDeposit: { citation: 'Ley 50/1990 art. 99.3' },
  lateInterest: { citation: 'Ley 52/1975 art. 1.3' },
  inspector: { citation: 'Ley 2220/2022 art. 67' },
  clinic: { maxWages: 20, citation: 'Ley 2113/2021 arts. 8, 9.3' },
  defensoria: { citation: 'Ley 24/1992 art. 21' },
  monitorio: { maxWages: 20, citation: 'Ley 2452/2025 arts. 286–288' },
  municipalJudge: { maxWages: 40, citation: 'Ley 2452/2025 arts. 10, 61' },
  proof: { citation: 'CST arts. 24, 37' },
  unemployment: {
    coverMonths: 6,
    cashMaxWages: 4,
    cashWages: 1.5,
    cashShares: [0.4, 0.3, 0.2, 0.1],
    citation: 'Ley 1636/2013; Ley 2225/2022',
  },
};

export type Rules = typeof RULES;

/** A day of the year as `MM-DD`, perhaps moved to the next Monday, or a number of days from Easter Sunday. */
export type HolidayRule = { day: string; toMonday?: boolean } | { fromEaster: number };

/** Ley 51/1983. */
export const HOLIDAYS: HolidayRule[] = [
  ...['01-01', '05-01', '07-20', '08-07', '12-08', '12-25'].map((day) => ({ day })),
  ...['01-06', '03-19', '06-29', '08-15', '10-12', '11-01', '11-11'].map((day) => ({ day, toMonday: true })),
  ...[-3, -2, 43, 64, 71].map((fromEaster) => ({ fromEaster })),
];

export type Amendment = {
  from: string;
  source: string;
  rules?: { [Subject in keyof Rules]?: Partial<Rules[Subject]> };
  /** Added to those before. */
  holidays?: HolidayRule[];
};

export const AMENDMENTS: Amendment[] = [
  {
    from: '2025-12-25',
    source: 'Ley 2466/2025 art. 10',
    rules: { night: { start: '19:00', citation: 'Ley 2466/2025 art. 10' } },
  },
  { from: '2026-01-01', source: 'Ley 2578/2026', holidays: [{ day: '07-09', toMonday: true }] },
];

/** The classes of occupational risk (Decreto 1772/1994). */
export const RISK_CLASSES = [1, 2, 3, 4, 5] as const;
