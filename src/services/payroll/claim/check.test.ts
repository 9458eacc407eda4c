import { anAbsence, anEntry, anItem, aShift, M } from '../../../../test/support/builders';
import { A, anEmployment } from '../../../../test/support/employment';
import { BUNDLED } from '../../content/content';
import { QUESTIONS } from '../job/model';
import { createLaw } from '../law/law';
import { checkOf } from './check';
import { checkableLines, resultOf } from './subject';

const october = { of: 'pay', month: '2026-10', fortnight: null };
const [first, second] = [1, 2].map((fortnight) => ({ ...october, fortnight }));
const benefit = (name, year = 2026) => ({ of: 'benefit', year, benefit: name });
const dismissal = (answers) => ({
  of: 'settlement',
  answers: { endDate: '2026-09-30', reason: 'unjust', vacationDaysTaken: 0, ...answers },
});

/** 10.000 an hour, with every question answered. */
const worker = (job = {}, records = {}) =>
  anEmployment({ salary: 2_100_000, answered: [...QUESTIONS], ...job }, records);
const open = (question) => ({ answered: QUESTIONS.filter((each) => each !== question) });
const fortnightly = { payPeriod: 'fortnightly' };

// Worth 152.000, 100.000, 10.500 and 25.000.
const sunday = { entries: [anEntry('2026-10-04', 'sunday', 8)] };
const overtime = { entries: [anEntry('2026-10-05', 'daytimeOT', 8)] };
const evening = { shifts: [aShift('2026-10-05', '14:00', '22:00')] };
const longDay = { shifts: [aShift('2026-10-05', '07:00', '17:00')] };
const twoMonths = { entries: [anEntry('2026-09-07'), ...overtime.entries] };
const sales = (date) => ({ items: [anItem(date, 'commission', 600_000)] });
const away = (kind, from, to) => ({ absences: [anAbsence(from, to, kind)] });

const findingOf = (job, records, target, paid) => checkOf(worker(job, records), target, paid).findings[0];

test.each([
  [{ salary: 2_099_000 }, 'agrees', 0],
  [{ salary: 2_098_999 }, 'short', 1001],
  [{ salary: 2_101_000 }, 'agrees', 0],
  [{ salary: 2_101_001 }, 'favour', 0],
  [{ health: 86_000 }, 'short', 2000],
  [{ health: 82_000 }, 'favour', 0],
  [{ salary: 2_090_000, health: 82_000 }, 'short', 8000],
  [{ salary: 2_090_000, transport: A + 10_000 }, 'favour', 0],
  [{ salary: 2_090_000, gross: 1, ibc: 1, net: 1 }, 'short', 10_000],
  [{ salary: 2_110_000, net: 1 }, 'ask', 0],
])('%j is "%s", with %i owed', (paid, status, owed) => {
  expect(checkOf(worker(), october, paid)).toMatchObject({ status, owed });
});

test.each([
  [['otherSundayPay'], {}, sunday, october, { sunday: 72_000 }],
  [['otherHoursPeriod'], {}, twoMonths, october, { daytimeOT: 25_000 }],
  [['averagedHours'], {}, longDay, october, { daytimeOT: 0 }],
  [['monthAtOnce'], fortnightly, {}, first, { transport: 0 }],
  [['monthAtOnce'], fortnightly, {}, second, { pension: 84_000 }],
  [['monthAtOnce'], fortnightly, {}, first, { net: 1_050_000 }],
  [['monthAtOnce'], { ...fortnightly, salary: 8_000_000 }, {}, first, { solidarity: 0 }],
  [['primaInAdvance'], {}, sales('2026-06-01'), benefit('primaJune'), { primaJune: 1_174_548 }],
  [['primaInAdvance'], {}, sales('2026-12-01'), benefit('primaDecember'), { primaDecember: 1_174_548 }],
  [
    ['otherSundayPay', 'otherHoursPeriod'],
    {},
    { entries: [anEntry('2026-09-06', 'sunday', 8)] },
    october,
    { sunday: 72_000 },
  ],
  // September's only overtime is ordinary time to a payroll that averages the week.
  [
    ['otherHoursPeriod', 'averagedHours'],
    {},
    { ...overtime, shifts: [aShift('2026-09-07', '07:00', '17:00')] },
    october,
    { daytimeOT: 0 },
  ],
])('%j explains case %#', (ids, ...args) => {
  expect(findingOf(...args)).toMatchObject({
    verdict: 'explained',
    claim: 0,
    causes: ids.map((id) => ({ id })),
  });
});

test.each([
  [['oldHours'], 12_500, {}, overtime, october, { daytimeOT: 87_500 }],
  [['oldHours'], 4545, {}, overtime, october, { daytimeOT: 95_455 }],
  [
    ['oldSunday'],
    12_000,
    {},
    { entries: [anEntry('2026-10-04', 'sundayDayOT', 8)] },
    october,
    { sundayDayOT: 160_000 },
  ],
  [['oldNight'], 7000, {}, evening, october, { night: 3500 }],
  [['oldHours', 'oldSunday'], 29_500, {}, sunday, october, { sunday: 122_500 }],
  [['oldFigures'], 49_095, {}, {}, october, { transport: 200_000 }],
  [['oldFigures'], M - 1_423_500, { salary: 'minimum' }, {}, october, { salary: 1_423_500 }],
  [['noAllowance'], A, {}, {}, october, { transport: 0 }],
  // Paying them later would leave this month no hours at all, so that does not excuse it.
  [['noHours'], 100_000, {}, overtime, october, { daytimeOT: 0 }],
  [['noHours'], 90_000, {}, {}, dismissal({ averageOvertime: 360_000 }), { prima: 587_274 }],
  [['noCommission'], 600_000, {}, sales('2026-10-15'), october, { commission: 0 }],
  [['noCommission'], 50_000, {}, sales('2026-03-15'), benefit('primaJune'), { primaJune: 1_174_548 }],
  [['allowanceInBase'], 9964, {}, {}, october, { health: 93_964 }],
  [['dayShort'], 6525, {}, {}, dismissal(), { prima: 580_749 }],
  [
    ['firstYearProRata'],
    1_050_000,
    { startDate: '2026-04-01' },
    {},
    dismissal(),
    { compensation: 1_050_000 },
  ],
  // No cause, so only what even the surcharge alone would leave unpaid.
  [[], 12_000, {}, sunday, october, { sunday: 60_000 }],
])('%j leaves %i to claim in case %#', (ids, claim, ...args) => {
  expect(findingOf(...args)).toMatchObject({ verdict: 'short', claim, causes: ids.map((id) => ({ id })) });
});

test('an outdated value is named with the lawful one and its date', () => {
  expect(findingOf({}, overtime, october, { daytimeOT: 87_500 }).causes[0].values).toEqual({
    used: 240,
    lawful: 210,
    since: '2026-07-15',
  });
});

test.each([
  ['finalFigure', {}, {}, october, { net: 1 }],
  ['finalFigure', {}, {}, dismissal(), { toReceive: 1 }],
  ['tax', {}, {}, october, { withholding: 50_000 }],
  ['tax', {}, {}, benefit('primaJune'), { primaJuneTax: 50_000 }],
  ['otherDeductions', {}, {}, october, { otherDeductions: 50_000 }],
  ['lastPay', {}, {}, dismissal(), { lastPay: 1 }],
  ['wholeCesantias', {}, {}, dismissal(), { cesantias: 1 }],
  ['subtotal', {}, {}, october, { gross: 1 }],
  ['subtotal', {}, overtime, october, { overtime: 50_000, daytimeOT: 50_000 }],
  ['subtotal', {}, {}, dismissal({ primaPaid: true }), { prima: 0 }],
  ['absence', {}, away('vacation', '2026-10-31', '2026-11-05'), october, { salary: 1 }],
  ['byTheDay', { salary: 100_000, workDays: [1] }, {}, october, { salary: 1 }],
  ['benefitAbsence', {}, away('unpaid', '2026-03-02', '2026-03-02'), benefit('primaJune'), { primaJune: 1 }],
  ['benefitAbsence', {}, away('sick', '2026-03-01', '2026-03-31'), dismissal(), { cesantiasDue: 1 }],
  ['benefitAbsence', {}, away('unpaid', '2021-03-01', '2021-03-01'), dismissal(), { vacation: 1 }],
  ['missingYear', {}, {}, { ...october, month: '2027-01' }, { transport: 1 }],
  ['chosenYear', {}, { law: createLaw(BUNDLED.parameterYears, [], 2025) }, october, { salary: 1 }],
  [
    'assumedRecords',
    { sameBeforeRecords: true },
    sales('2026-10-15'),
    benefit('cesantias'),
    { cesantias: 1 },
  ],
  [
    'sameBeforeRecords',
    open('sameBeforeRecords'),
    sales('2026-10-15'),
    benefit('cesantias'),
    { cesantias: 1 },
  ],
  ['earlierSalary', open('earlierSalary'), {}, benefit('cesantias', 2025), { cesantias: 1 }],
  ['sundayPay', open('sundayPay'), sunday, october, { sunday: 60_000 }],
  ['hoursPaidLate', open('hoursPaidLate'), overtime, october, { daytimeOT: 0 }],
  ['dailyMinutes', open('dailyMinutes'), longDay, october, { daytimeOT: 10_000 }],
  ['restDay', open('restDay'), { shifts: [aShift('2026-10-04', '08:00', '16:00')] }, october, { sunday: 0 }],
  ['lawfulWay', {}, sunday, october, { sunday: 100_000 }],
])('"%s" makes case %# one to ask about', (doubt, ...args) => {
  expect(findingOf(...args)).toMatchObject({ verdict: 'ask', claim: 0, doubts: [doubt] });
});

test.each([
  ['overtime with none of its kinds typed', {}, overtime, october, { overtime: 50_000 }],
  ['an absence in another month', {}, away('unpaid', '2026-11-01', '2026-11-05'), october, { salary: 1 }],
  [
    'an absence in the other half-year',
    {},
    away('unpaid', '2026-07-01', '2026-07-01'),
    benefit('primaJune'),
    { primaJune: 1 },
  ],
  [
    'one in a year already paid',
    {},
    away('unpaid', '2025-12-30', '2025-12-30'),
    dismissal(),
    { cesantiasDue: 1 },
  ],
  ['a sick leave of 30 days', {}, away('sick', '2026-03-01', '2026-03-30'), dismissal(), { cesantiasDue: 1 }],
  [
    "a salary that a missing year's figures cannot change",
    {},
    {},
    { ...october, month: '2027-01' },
    { salary: 1 },
  ],
  ['an open question about another line', open('sundayPay'), sunday, october, { salary: 1 }],
])('%s leaves no doubt', (_name, ...args) => {
  expect(findingOf(...args).verdict).toBe('short');
});

test.each([
  [october, '2029-10-31'],
  [{ ...october, month: '2024-02' }, '2027-02-28'],
  [benefit('primaDecember'), '2029-12-20'],
  [benefit('interest'), '2030-01-31'],
  [dismissal(), '2029-09-30'],
])('a claim on %j expires on %s', (target, expiresOn) => {
  expect(checkOf(worker(), target, {}).expiresOn).toBe(expiresOn);
});

test('nothing outside the job can be checked', () => {
  const hiredLater = worker({ startDate: '2026-11-01' });
  expect([october, dismissal()].map((target) => checkOf(hiredLater, target, {}))).toEqual([null, null]);
});

test("a payslip's lines to type have each kind of hour, and no base, total or cost of the employer", () => {
  const { final, lines } = checkableLines(resultOf(worker(), october));
  const ids = lines.map(({ id }) => id);
  expect(final.id).toBe('net');
  expect(ids).toEqual(expect.arrayContaining(['salary', 'nightOT', 'sundayNight', 'health']));
  expect(ids.filter((id) => ['overtime', 'ibc', 'gross', 'arl', 'net'].includes(id))).toEqual([]);
});

test('hours may be paid late when the period before is on record, even with only ordinary time', () => {
  const shifts = [aShift('2026-09-08', '08:00', '16:00')];
  const { findings, owed } = checkOf(worker({}, { ...overtime, shifts }), october, { daytimeOT: 0 });
  expect([findings[0].verdict, owed]).toEqual(['explained', 0]);
});
