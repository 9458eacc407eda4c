/** What the app accepts. docs/formats.md states these limits for users. */
export const LIMITS = {
  maxPesos: 1_000_000_000,
  firstYear: 1950,
  lastYear: 2099,
  labelLength: 40,
  noteLength: 200,
  hours: { min: 0.5, max: 12, step: 0.5 },
  dailyHours: { min: 4, max: 10 },
  /** A longer shift is queried: it may be a slip between a.m. and p.m. */
  longShiftHours: 13,
  /** More days a week than this is a monthly salary. */
  maxWorkDays: 5,
  /** The longest cycle of a rota, and the most days that it is laid over at once. */
  rota: { cycleDays: 42, days: 366 },
  maxVacationDays: 2000,
  /** The most hours on one line of a payslip. */
  maxQuantity: 744,
  /** A paid line agrees with ours within this many pesos, as payrolls round. */
  checkTolerance: 1000,
  /** The top rate of the withholding table, which no fixed percentage can pass. */
  maxWithholdingPct: 39,
  /** Android cannot read back an AsyncStorage value of 2 MiB or more. */
  valueBytes: 2_000_000,
  /** The user's data in all. Its backup is about as large, and must be under `importBytes`. */
  storedBytes: 4_200_000,
  /** What a browser's storage holds, and Android's 6 MB with its overhead, less the downloaded content. */
  deviceBytes: 4_800_000,
  importBytes: 5_000_000,
  /** More than the store can hold, so a longer CSV is refused without reading the rest. */
  importRows: 25_000,
  contentBytes: 1_000_000,
  contentTimeoutMs: 10_000,
  /** The most that a yearly figure may plausibly grow in a year. The 2026 minimum wage grew by 23 %. */
  yearlyGrowth: 1.4,
} as const;
