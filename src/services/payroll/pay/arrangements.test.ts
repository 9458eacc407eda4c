import { anAbsence, anEntry, anItem, M } from '../../../../test/support/builders';
import { A, amountsOf, anEmployment, changing, payOf } from '../../../../test/support/employment';
import { payNotices } from '../advice/notices';
import { resultQuestions } from '../advice/questions';
import { benefitsOf } from '../benefits/benefits';
import { periodOn } from '../job/calendar';
import { shortfallOn } from '../job/minimum';
import { monthlyOfWeekly } from '../job/terms';
import { settle } from '../settlement/settlement';
import { payFor } from './pay';

const noticesOf = (worker) => payNotices(worker, payOf(worker)).map(({ id }) => id);

function weekOn(day, job, records) {
  const worker = anEmployment({ payPeriod: 'weekly', salary: 3_000_000, ...job }, records);
  return amountsOf(payFor(worker, periodOn(worker.job, day)));
}

describe('a change of pay in the month', () => {
  test('a raise on the 16th, unpaid from that day, leaves half of the old salary', () => {
    const terms = changing({ salary: 2_000_000 }, ['2026-11-16', { salary: 3_000_000 }]);
    const absences = [anAbsence('2026-11-16', '2026-11-30', 'unpaid')];
    expect(amountsOf(payOf(anEmployment({ terms }, { absences }), '2026-11')).salary).toBe(1_000_000);
  });

  test("a day's pay raised on the 28th pays each day at its own", () => {
    const workDays = [2, 5];
    const terms = changing({ salary: 80_000, workDays }, ['2026-10-28', { salary: 90_000, workDays }]);
    expect(amountsOf(payOf(anEmployment({ terms }))).gross).toBe(8 * 80_000 + 90_000);
  });
});

describe('a week', () => {
  test('typed as an amount is stored as thirty of its days', () => {
    expect([350_000, 400_000].map(monthlyOfWeekly)).toEqual([1_500_000, 1_714_286]);
  });

  test('pays seven calendar days, with a 31st or the end of February among them', () => {
    for (const day of ['2026-10-31', '2026-03-01', '2026-02-28'])
      expect(weekOn(day)).toMatchObject({ salary: 700_000, transport: 58_122, health: 28_000, net: 702_122 });
  });

  test('counts an absence on a 31st, and only the days inside the job', () => {
    expect(
      weekOn('2026-10-31', {}, { absences: [anAbsence('2026-10-31', '2026-10-31', 'unpaid')] }).salary,
    ).toBe(600_000);
    expect(weekOn('2026-10-31', { startDate: '2026-10-30' }).salary).toBe(200_000);
  });

  test("across New Year pays each day its own minimum, and has the new year's allowance and floor", () => {
    // Four days of 1.423.500 and three of 1.750.905.
    expect(weekOn('2026-01-01', { salary: 'minimum' })).toMatchObject({
      salary: 364_891,
      transport: 58_122,
      ibc: 408_545,
    });
  });

  test.each([
    [4 * M - 5, 0],
    [4 * M, 16_342],
  ])('on %i a month, bears %i of solidarity', (salary, solidarity) => {
    expect(weekOn('2026-10-10', { salary }).solidarity).toBe(solidarity);
  });

  test("stops contributing at seven thirtieths of 25 minimum wages, and its month is a monthly job's", () => {
    expect(weekOn('2026-10-10', { salary: 60_000_000 }).ibc).toBe(10_213_613);
    expect(amountsOf(payOf(anEmployment({ payPeriod: 'weekly' })))).toEqual(amountsOf(payOf(anEmployment())));
  });
});

describe('an apprentice', () => {
  const MINIMUM = 1_313_179;
  const graduating = (from) =>
    changing({ salary: 'minimum', apprentice: 'classroom' }, [from, { salary: 'minimum' }]);

  test('in the classroom is handed 75 % of the minimum, and costs only health and risk cover on the whole', () => {
    const amounts = amountsOf(payOf(anEmployment({ salary: 'minimum', apprentice: 'classroom' })));
    expect(amounts).toMatchObject({
      net: MINIMUM,
      transport: 0,
      ibc: M,
      employerHealth: 218_863,
      arl: 9140,
      employerTotal: 228_003,
    });
  });

  test('in the first dual year has the allowance, and contributes and works hours on the whole minimum', () => {
    const worker = anEmployment(
      { salary: 'minimum', apprentice: 'dual' },
      { entries: [anEntry('2026-10-05', 'daytimeOT', 1)] },
    );
    expect(amountsOf(payOf(worker))).toMatchObject({
      salary: MINIMUM,
      transport: A,
      health: 70_036,
      overtime: 10_422,
    });
  });

  test.each([
    [{ salary: MINIMUM }, undefined],
    [{ salary: MINIMUM - 1 }, 1],
    [{ salary: 1_000_000, risesToMinimum: true }, undefined],
  ])('on %j is short by %s', (terms, shortfall) => {
    expect(shortfallOn(anEmployment({ apprentice: 'dual', ...terms }), '2026-10-01')?.shortfall).toBe(
      shortfall,
    );
  });

  test('earns benefits and vacation after the classroom, and compensation from the first day', () => {
    const worker = anEmployment({ startDate: '2025-07-01', terms: graduating('2026-07-01') });
    expect(amountsOf(benefitsOf(worker, 2026))).toMatchObject({
      primaJune: 0,
      primaDecember: 1_000_000,
      cesantias: 1_000_000,
      interest: 60_000,
    });
    const settledOn = (endDate) =>
      amountsOf(settle(worker, { endDate, reason: 'unjust', vacationDaysTaken: 0 }));
    expect(settledOn('2026-12-31')).toMatchObject({ vacation: 437_726, compensation: 2_334_540 });
    expect(settledOn('2026-06-30')).toMatchObject({ total: MINIMUM, compensation: MINIMUM });
  });

  test.each([
    ['2026-08-31', []],
    ['2026-09-01', ['sameBeforeRecords']],
  ])('who left the classroom in July and first logs hours on %s is asked %j', (date, questions) => {
    const worker = anEmployment(
      { startDate: '2026-01-01', terms: graduating('2026-07-01') },
      { entries: [anEntry(date)] },
    );
    expect(resultQuestions(worker, benefitsOf(worker, 2026))).toEqual(questions);
  });

  test.each([
    ['2026-12-20', true],
    ['2026-12-21', false],
  ])('who left it on %s is taken to have been paid the prima by the 28th: %s', (from, isPaid) => {
    const worker = anEmployment({ startDate: '2026-07-01', terms: graduating(from) });
    expect(
      settle(worker, { endDate: '2026-12-28', reason: 'other', vacationDaysTaken: 0 }).answers.primaPaid,
    ).toBe(isPaid);
  });
});

test('with no social security nothing is deducted for it, the employer still owes its share, and Pay says so', () => {
  const [informal, formal] = [false, true].map((enrolled) => anEmployment({ salary: 5 * M, enrolled }));
  expect(amountsOf(payOf(informal))).toMatchObject({
    health: 0,
    pension: 0,
    solidarity: 0,
    employerPension: 1_050_543,
  });
  expect(amountsOf(payOf(anEmployment({ enrolled: false }))).net).toBe(M + A);
  expect([informal, formal].map(noticesOf)).toEqual([['notEnrolled'], []]);
});

describe('vacation paid in advance', () => {
  const away = (from, to, job, inAdvance = true) =>
    anEmployment(
      { salary: 3_000_000, ...job },
      { absences: [{ ...anAbsence(from, to, 'vacation', 5), inAdvance }] },
    );
  const advancesOf = (worker) =>
    ['2026-09', '2026-10', '2026-11'].map((month) => amountsOf(payOf(worker, month)).advance);

  test.each([
    ['2026-10-01', '2026-10-10', [1_000_000, -1_000_000, 0]],
    ['2026-10-02', '2026-10-10', [0, 0, 0]],
    ['2026-10-26', '2026-11-04', [0, 400_000, -400_000]],
    ['2026-09-28', '2026-11-02', [3_200_000, -3_000_000, -200_000]],
  ])('from %s to %s moves %j', (from, to, advances) => {
    expect(advancesOf(away(from, to))).toEqual(advances);
  });

  test('changes the net, and no base', () => {
    const [ahead, usual] = [true, false].map((inAdvance) =>
      amountsOf(payOf(away('2026-10-26', '2026-11-04', {}, inAdvance))),
    );
    expect(ahead).toEqual({ ...usual, advance: 400_000, net: usual.net + 400_000 });
  });

  test('moves between fortnights, and between weeks by calendar days', () => {
    const halved = away('2026-10-16', '2026-10-20', { payPeriod: 'fortnightly' });
    expect([1, 2].map((half) => amountsOf(payOf(halved, '2026-10', half)).advance)).toEqual([
      500_000, -500_000,
    ]);
    const { absences } = away('2026-10-25', '2026-10-31');
    expect(['2026-10-24', '2026-10-31'].map((day) => weekOn(day, {}, { absences }).advance)).toEqual([
      700_000, -700_000,
    ]);
  });
});

test('overtime as a sum goes by its own date whatever the cut-off, and counts as overtime does', () => {
  const job = { salary: 3_500_000, startDate: '2026-07-01', hoursLag: 30 };
  const worker = anEmployment(job, { items: [anItem('2026-10-31', 'hoursPay', 600_000)] });
  expect(amountsOf(payOf(worker))).toMatchObject({ overtime: 600_000, ibc: 4_100_000, transport: A });
  const settled = amountsOf(settle(worker, { endDate: '2026-12-31', reason: 'other', vacationDaysTaken: 0 }));
  expect(settled).toMatchObject({ averageOvertime: 100_000, averageCommission: 0, vacation: 875_000 });
});

test.each([
  [M, 525_272, []],
  [M, 525_273, ['inKindOverLimit']],
  [2_000_000, 1_000_000, []],
  [2_000_000, 1_000_001, ['inKindOverLimit']],
])(
  'on %i, food and lodging of %i come off the net and no base, with the notices %j',
  (salary, amount, notices) => {
    const worker = anEmployment(
      { salary },
      { items: [anItem('2026-10-15', 'deduction', amount, { ground: 'inKind' })] },
    );
    const plain = amountsOf(payOf(anEmployment({ salary })));
    expect(amountsOf(payOf(worker))).toMatchObject({ ibc: salary, net: plain.net - amount });
    expect(noticesOf(worker)).toEqual(notices);
  },
);
