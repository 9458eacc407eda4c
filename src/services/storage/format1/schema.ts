import * as v from 'valibot';

// Format 1, as release 0.1.0 wrote it. It is frozen, and so imports nothing of the app's.

export const text = (isValid: (value: string) => boolean): v.GenericSchema<string> =>
  v.custom<string>((value) => typeof value === 'string' && isValid(value));
export const between = (min: number, max: number): v.GenericSchema<number> =>
  v.custom<number>((value) => typeof value === 'number' && value >= min && value <= max);
export const whole = (min: number, max: number): v.GenericSchema<number> =>
  v.pipe(between(min, max), v.check<number>(Number.isInteger));

export const isDay = (day: string): boolean =>
  /^(?:19[5-9]|20\d)\d-(?:0[1-9]|1[0-2])-(?:0[1-9]|[12]\d|3[01])$/.test(day) &&
  (day.slice(8) <= '28' ||
    new Date(Date.parse(day.slice(0, 7)) + (Number(day.slice(8)) - 1) * 864e5).getUTCDate() > 28);

export const Id = text((id) => /^[\da-f]{8}(?:-[\da-f]{4}){3}-[\da-f]{12}$/i.test(id));
export const Timestamp = text((time) => /^\d{4}-\d\d-\d\dT\d\d:\d\d:\d\d(?:\.\d+)?Z$/.test(time));
export const Day = text(isDay);
export const Name = text((name) => name.length >= 1 && name.length <= 40);
export const Year = whole(0, 2099);
export const Pesos = whole(0, Number.MAX_SAFE_INTEGER);
export const Amount = whole(1, 1e9);
const owned = { id: Id, profileId: Id, createdAt: Timestamp };

const Profile = v.pipe(
  v.strictObject({
    id: Id,
    label: Name,
    contractType: v.picklist(['indefinite', 'fixed', 'work_or_labour']),
    baseSalary: Amount,
    previousSalaries: v.array(v.strictObject({ until: Day, amount: Amount })),
    integral: v.boolean(),
    startDate: Day,
    endDate: v.nullable(Day),
    riskClass: v.picklist([1, 2, 3, 4, 5]),
    withholdingPct: v.nullable(between(0, 100)),
    withholdingPctDate: v.nullable(Day),
    createdAt: Timestamp,
    updatedAt: Timestamp,
  }),
  v.check(({ startDate, endDate, previousSalaries }) => {
    const untils = previousSalaries.map(({ until }) => until);
    const inOrder = [...untils, endDate ?? startDate].every((day) => day >= startDate);
    return inOrder && new Set(untils).size === untils.length;
  }),
);

const Row = v.strictTuple([
  Id,
  Day,
  v.picklist(['daytimeOT', 'nightOT', 'night', 'sunday', 'sundayDayOT', 'sundayNightOT']),
  v.custom<number>((hours) => typeof hours === 'number' && hours >= 0.5 && hours <= 12 && hours % 0.5 === 0),
  v.nullable(text((note) => note.length <= 200)),
  Timestamp,
]);

const Withholding = v.strictObject({
  ...owned,
  months: v.pipe(
    v.array(
      v.strictObject({ month: text((month) => isDay(`${month}-01`)), taxable: Pesos, typed: v.boolean() }),
    ),
    v.length(12),
  ),
  otherPayments: Pesos,
  otherPaymentsTyped: v.boolean(),
  dependents: v.boolean(),
  housingInterest: Pesos,
  voluntaryPension: Pesos,
  resultPct: between(0, 100),
});

const Line = v.strictObject({
  id: v.string(),
  amount: Pesos,
  citation: v.string(),
  steps: v.array(
    v.strictObject({ formula: v.string(), values: v.record(v.string(), v.union([v.number(), v.string()])) }),
  ),
});

const Scenario = v.strictObject({
  ...owned,
  name: Name,
  settlement: v.strictObject({
    termination: v.strictObject({
      endDate: Day,
      reason: v.picklist(['resignation', 'unjust', 'just_cause', 'expiry']),
      vacationDaysTaken: between(0, 2000),
      agreedEndDate: v.nullable(Day),
      averageOvertime: Pesos,
      averageNight: Pesos,
      cesantiasPaidThrough: Year,
      interestPaidThrough: Year,
      primaPaid: v.boolean(),
    }),
    startDate: Day,
    days: Pesos,
    yearsInFund: v.nullable(v.strictObject({ first: Year, last: Year })),
    lines: v.strictObject(
      v.entriesFromList(
        ['cesantias', 'cesantiasDue', 'interest', 'prima', 'vacation', 'compensation', 'total'],
        Line,
      ),
    ),
    figures: v.array(
      v.strictObject({ year: Year, takenFrom: Year, typed: v.boolean(), chosen: v.boolean() }),
    ),
  }),
});

export const Format1Schema = v.strictObject({
  app: v.string(),
  version: v.literal(1),
  profiles: v.array(Profile),
  withholdings: v.array(Withholding),
  scenarios: v.array(Scenario),
  settings: v.strictObject({
    activeProfileId: v.nullable(Id),
    parameterYear: v.nullable(whole(1950, 2099)),
    typedYears: v.array(
      v.object({ year: whole(1950, 2099), minWage: Amount, transportAllowance: Amount, uvt: Amount }),
    ),
  }),
  entries: v.record(Id, v.array(Row)),
});

export type Format1 = v.InferOutput<typeof Format1Schema>;
export type Profile1 = Format1['profiles'][number];
export type Withholding1 = Format1['withholdings'][number];
export type Scenario1 = Format1['scenarios'][number];
