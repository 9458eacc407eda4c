import * as fc from 'fast-check';
import { anAbsence, anEntry, M, SEEDED } from '../../../../test/support/builders';
import {
  amountsOf,
  anEmployment,
  anyWorker,
  formulasOf,
  operandsOf,
  payOf,
  UVT,
} from '../../../../test/support/employment';
import { benefitsOf } from '../benefits/benefits';
import { addDays, yearOf } from '../core/dates';
import { withJob } from '../job/employment';
import { REASONS } from '../job/model';
import { settle } from './settlement';

const dismissal = { endDate: '2026-12-31', reason: 'unjust', vacationDaysTaken: 0 };
const settlementOf = (job, answers, records) =>
  settle(anEmployment({ salary: 3_600_000, startDate: '2025-01-01', ...job }, records), {
    ...dismissal,
    ...answers,
  });
const linesOf = (...args) => amountsOf(settlementOf(...args));

test.each([
  [{ salary: 10 * M - 30 }, {}, 29_181_700],
  [{ salary: 10 * M }, {}, 20_427_225],
  [{ salary: 10 * M - 30 }, { averageOvertime: 30 }, 20_427_225],
  [{}, { endDate: '2025-01-02' }, 3_600_000],
  [{}, { endDate: '2025-12-31' }, 3_600_000],
  [{}, { endDate: '2026-01-01' }, 3_606_667],
  [{}, { reason: 'just_cause' }, 0],
  [{ contractType: 'fixed' }, { agreedEndDate: '2027-01-05' }, 600_000],
  [{ contractType: 'fixed', endDate: '2027-01-05' }, {}, 600_000],
  [{ contractType: 'work_or_labour' }, { agreedEndDate: '2027-01-05' }, 1_800_000],
  [{ contractType: 'work_or_labour' }, { agreedEndDate: '2027-01-16' }, 1_920_000],
  [{ contractType: 'work_or_labour' }, {}, 1_800_000],
])('since 2025, %j with %j is compensated with %i', (job, answers, compensation) => {
  expect(linesOf(job, answers).compensation).toBe(compensation);
});

const typed = { averageOvertime: 360_000, averageNight: 180_000, averageCommission: 90_000 };

test('typed averages serve every line but the last pay, and vacation leaves out overtime', () => {
  expect(
    linesOf({}, { ...typed, previousPrimaPaid: false }, { entries: [anEntry('2026-03-02')] }),
  ).toMatchObject({
    cesantiasDue: 4_230_000,
    prima: 2_115_000,
    previousPrima: 2_115_000,
    vacation: 3_870_000,
    compensation: 7_050_000,
    lastPay: 3_312_000,
  });
});

test('an integral job counts commissions but no hours, even typed', () => {
  expect(linesOf({ salary: 30_000_000, integral: true, startDate: '2026-01-01' }, typed)).toMatchObject({
    vacation: 15_045_000,
    compensation: 20_060_000,
  });
});

test.each([
  [0, 2025, 7_200_000, 432_000],
  [2025, 0, 3_600_000, 864_000],
  [2026, 2026, 0, 0],
])(
  'paid through %i and %i, cesantías of %i and interest of %i are due',
  (cesantiasPaidThrough, interestPaidThrough, cesantiasDue, interest) => {
    expect(linesOf({}, { cesantiasPaidThrough, interestPaidThrough })).toMatchObject({
      cesantias: 7_200_000,
      cesantiasDue,
      interest,
    });
  },
);

test.each([
  [7.5, 2_580_000],
  [29, 0],
  [40, 0],
])('with 29 days earned after unpaid leave and %d taken, vacation is %i', (vacationDaysTaken, vacation) => {
  const absences = [anAbsence('2025-04-01', '2025-04-24', 'unpaid')];
  expect(linesOf({}, { vacationDaysTaken }, { absences })).toMatchObject({ vacation, cesantias: 6_960_000 });
});

test('the last pay is that of the last fortnight, unless it was paid', () => {
  const job = { payPeriod: 'fortnightly' };
  const last = payOf(anEmployment({ ...job, salary: 3_600_000, endDate: '2026-12-20' }), '2026-12', 2);
  expect(
    [false, true].map((lastPayPaid) => linesOf(job, { endDate: '2026-12-20', lastPayPaid }).lastPay),
  ).toEqual([last.headline.amount, 0]);
});

test.each([
  [204 * UVT, undefined],
  // A fifth of three quarters of 50 days' pay.
  [204 * UVT + 1, 2_671_074],
  // A fifth of 35 days' pay less 790 UVT.
  [180_000_000, 33_724_908],
])('on %i the compensation is taxed %s', (salary, tax) => {
  expect(operandsOf(settlementOf({ salary }).lines.settlementTax, 'taxOnCompensation')?.amount).toBe(tax);
});

test.each([
  ['a paid prima is not taxed again', { primaPaid: true }, 0],
  // 7.500.000 and 3.750.000 after the exempt quarter.
  ['two primas are taxed together', { primaPaid: false, previousPrimaPaid: false }, 479_649],
  ['one alone is under the table', { primaPaid: false }, 0],
  // Three days add 750.000 to the month's base.
  ['vacation is taxed on top of the month', { vacationDaysTaken: 27 }, 142_500],
])('%s', (_name, answers, settlementTax) => {
  expect(
    linesOf({ salary: 10_000_000 }, { reason: 'resignation', vacationDaysTaken: 30, ...answers })
      .settlementTax,
  ).toBe(settlementTax);
});

test('the lines of a settlement add up to its totals', () => {
  const anyAnswers = fc.record(
    {
      reason: fc.constantFrom(...REASONS),
      vacationDaysTaken: fc.nat(200).map((quarters) => quarters / 4),
      cesantiasPaidThrough: fc.constant(0),
      averageNight: fc.nat(900_000),
      primaPaid: fc.boolean(),
      previousPrimaPaid: fc.boolean(),
    },
    { requiredKeys: ['reason', 'vacationDaysTaken'] },
  );
  fc.assert(
    fc.property(anyWorker, fc.nat(400), anyAnswers, (worker, offset, answers) => {
      const settlement = settle(worker, { ...answers, endDate: addDays(worker.today, offset) });
      const line = amountsOf(settlement);
      const prima = settlement.answers.primaPaid ? 0 : line.prima;
      expect(line.total).toBe(
        line.cesantiasDue + line.interest + prima + line.previousPrima + line.vacation + line.compensation,
      );
      expect(line.toReceive).toBe(line.total + line.lastPay - line.settlementTax);
    }),
    SEEDED,
  );
});

test("a settlement on 31 December agrees with that year's benefits", () => {
  fc.assert(
    fc.property(anyWorker, (given) => {
      const worker = withJob(given, { endDate: null });
      const year = yearOf(worker.today);
      const unpaid = {
        cesantiasPaidThrough: year - 1,
        interestPaidThrough: year - 1,
        primaPaid: false,
        previousPrimaPaid: false,
      };
      const { cesantias, interest, primaJune, primaDecember } = amountsOf(benefitsOf(worker, year));
      expect(amountsOf(settle(worker, { ...dismissal, ...unpaid, endDate: `${year}-12-31` }))).toMatchObject({
        cesantiasDue: cesantias,
        interest,
        previousPrima: primaJune,
        prima: primaDecember,
      });
    }),
    SEEDED,
  );
});

test.each([
  [2023, 10_800_000, []],
  [2024, 7_200_000, ['inFund', 'wholeContract']],
  [2025, 3_600_000, ['inFund', 'wholeContract']],
])(
  'paid through %i, the cesantías due are %i, and their working ends with %j',
  (cesantiasPaidThrough, due, ending) => {
    const { lines, sections } = settlementOf({ startDate: '2024-01-01' }, { cesantiasPaidThrough });
    expect([lines.cesantiasDue.amount, lines.cesantias.amount]).toEqual([due, 10_800_000]);
    expect(formulasOf(lines.cesantiasDue).slice(-1 - ending.length)).toEqual(['yearCesantias', ...ending]);
    expect(sections.flatMap((section) => section.lines)).not.toContain(lines.cesantias);
  },
);

test('the working leaves out what does not apply: vacation with none pending, and a minimum that is met', () => {
  const answers = { vacationDaysTaken: 30, agreedEndDate: '2027-01-15' };
  const { vacation, settlementTax, compensation } = settlementOf(
    { contractType: 'work_or_labour' },
    answers,
  ).lines;
  expect([vacation, settlementTax, compensation].map(formulasOf)).toEqual([
    ['vacationEarned', 'noVacation'],
    ['noCompensationTax', 'taxIsEstimate'],
    ['compensationBase', 'daysLeft', 'compensationDays'],
  ]);
});

test.each([
  ['2026-01-01', []],
  ['2025-10-01', [anEntry('2026-03-02')]],
])('a settlement rests on the days since %s, as only averages look back a year', (from, entries) => {
  expect(settlementOf({}, { endDate: '2026-09-30' }, { entries }).reach.from).toBe(from);
});
