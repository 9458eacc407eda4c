import * as fc from 'fast-check';
import { aJob, M, SEEDED } from '../../../../test/support/builders';
import { law } from '../../../../test/support/employment';
import {
  aConfirmedCheck,
  anUnpaid,
  anyClaim,
  claimWith,
  month,
  rightsOf,
} from '../../../../test/support/payslips';
import { addDays, monthSpan, overlap } from '../core/dates';
import { sumOf } from '../core/money';
import { periodsIn } from '../job/calendar';
import { settle } from '../settlement/settlement';
import { answerDueOn, officesFor } from './collecting';
import { RIGHTS } from './kept';

const ENDED = {
  salary: 1_900_000,
  startDate: '2024-08-12',
  endDate: '2026-12-18',
  endReason: 'unjust',
  vacationDaysBefore: 15,
};
const answers = { endDate: '2026-12-18', reason: 'unjust', vacationDaysTaken: 15 };
const settlement = (paid, fields, more) =>
  aConfirmedCheck({ of: 'settlement', answers: { ...answers, ...more } }, paid, fields);
const benefit = (name, amount) =>
  aConfirmedCheck({ of: 'benefit', year: 2026, benefit: name }, { [name]: amount });
const RUNS = { ...SEEDED, numRuns: 150 };

describe('a worker dismissed on 18 December', () => {
  test('is owed nothing for the days after it', () => {
    const checks = [
      aConfirmedCheck(month('2026-12'), { salary: 1_140_000, transport: 149_457 }),
      benefit('primaDecember', 1_002_911),
    ];
    expect(claimWith(ENDED, { checks }).owed).toBe(0);
  });

  test('claims both a short prima and a settlement that is short only in vacation', () => {
    const checks = [
      benefit('primaDecember', 886_667),
      settlement({ vacation: 1_000_000 }, {}, { primaPaid: true }),
    ];
    expect(rightsOf(claimWith(ENDED, { checks }))).toEqual({ prima: 116_244, vacation: 285_139 });
  });

  test('is judged by the latest of two settlements that an earlier release kept', () => {
    const wrong = settlement(
      { compensation: 1 },
      { updatedAt: '2026-12-20T00:00:00Z' },
      { endDate: '2026-12-28' },
    );
    const ongoing = { salary: 1_900_000, startDate: '2024-08-12' };
    expect(claimWith(ongoing, { checks: [settlement({ compensation: 3_613_519 }), wrong] }).owed).toBe(0);
  });

  test.each([
    [{ toReceive: 0 }, {}, 9_509_470],
    [{ toReceive: 2_000_000 }, { noPayslip: true }, 7_509_470],
    [{ toReceive: 2_000_000 }, {}, 0],
    [{ toReceive: 8_900_000 }, { noPayslip: true }, 0],
    [{ compensation: 0, vacation: 1_285_139 }, {}, 3_613_519],
    [{ compensation: 0 }, { isConfirmed: false }, 0],
  ])('with a settlement of %j and %j is owed %i', (paid, fields, owed) => {
    expect(claimWith(ENDED, { checks: [settlement(paid, fields)] }).owed).toBe(owed);
  });

  test("claims as its settlement all that fell due on leaving, last year's cesantías too", () => {
    const claim = claimWith({ ...ENDED, endDate: '2027-01-03' }, { unpaid: [anUnpaid(['settlement'])] });
    const { lines } = settle(claim.books.employment, { ...answers, endDate: '2027-01-03' });
    expect(claim.owed).toBe(lines.total.amount);
  });

  test('loses the vacation of more than four years ago', () => {
    const job = {
      salary: 3_000_000,
      startDate: '2020-01-01',
      endDate: '2026-06-30',
      endReason: 'resignation',
      vacationDaysBefore: 0,
    };
    expect(claimWith(job, { unpaid: [anUnpaid(['vacation'])] }).owed).toBe(67.5 * 100_000);
  });
});

describe('hours paid under their price', () => {
  const job = { salary: 2_310_000 };
  const short = (name) =>
    aConfirmedCheck(month(name), { daytimeOT: 144_375 }, { quantities: { daytimeOT: 12 } });

  test('are not made good by the hours of a later payslip that were never logged', () => {
    expect(claimWith(job, { checks: [short('2026-09'), short('2026-11')] }).owed).toBe(2 * 20_625);
  });

  test('are made good by back pay on the next payslip', () => {
    const next = aConfirmedCheck(
      month('2026-10'),
      { daytimeOT: 165_000 + 20_625 },
      { quantities: { daytimeOT: 12 } },
    );
    expect(claimWith(job, { checks: [short('2026-09'), next] }).owed).toBe(0);
  });

  test('stay short however many right payslips follow', () => {
    const weekly = { ...job, payPeriod: 'weekly' };
    const [first, ...rest] = periodsIn(aJob(weekly), { from: '2026-08-02', to: '2026-12-26' }).map(
      (period) => ({ of: 'pay', ...period }),
    );
    const checks = [
      aConfirmedCheck(first, { daytimeOT: 24_063 }, { quantities: { daytimeOT: 2 } }),
      ...rest.map((subject) => aConfirmedCheck(subject, { overtime: 0 })),
    ];
    expect(claimWith(weekly, { checks }).owed).toBe(26_250 - 24_063);
  });
});

test('a sum expires after its third anniversary, and only the first letter renews it', () => {
  const unpaid = [anUnpaid(['salary'], '2023-12-01', '2023-12-31')];
  const letter = (deliveredOn) => ({
    deliveredOn,
    sums: [{ right: 'salary', ...monthSpan('2023-12'), amount: 1 }],
  });
  const on = (today, ...days) =>
    claimWith({ salary: 3_000_000 }, { unpaid, today, letters: days.map(letter) }).owed;
  expect([on('2026-12-31'), on('2027-01-01')]).toEqual([3_000_000, 0]);
  expect([
    on('2027-02-01', '2024-02-01', '2026-01-01'),
    on('2027-02-02', '2024-02-01', '2026-01-01'),
  ]).toEqual([3_000_000, 0]);
  expect(on('2027-01-05', '2027-01-02')).toBe(0);
});

test('an answer is due in fifteen working days', () => {
  // 11 January 2027 is a holiday.
  expect(answerDueOn(law, '2027-01-05')).toBe('2027-01-27');
});

test.each([
  [20 * M, ['inspector', 'clinic', 'monitorio', 'proof']],
  [20 * M + 1, ['inspector', 'defensoria', 'municipalJudge', 'proof']],
  [40 * M + 1, ['inspector', 'defensoria', 'circuitJudge', 'proof']],
])('a claim of %i leads to %j', (owed, offices) => {
  expect(officesFor({ ...claimWith({}), owed }).map(({ id }) => id)).toEqual(offices);
});

test('no sum is counted twice between checks, declarations and the settlement', () =>
  fc.assert(
    fc.property(anyClaim, ([job, records]) => {
      const { sums } = claimWith(job, records);
      // With no check at all and everything declared, each right is claimed whole and once.
      const lifts = records.unpaid.some(({ rights }) => rights.includes('minimum'));
      const whole = claimWith(job, {
        ...records,
        checks: [],
        unpaid: [anUnpaid(RIGHTS.filter((right) => lifts || right !== 'minimum'))],
      });
      const wages = (right) => (right === 'minimum' ? 'salary' : right);
      for (const { right, span } of sums) {
        const within = (all, fits) =>
          sumOf(all.filter((each) => wages(each.right) === wages(right) && fits(each.span)));
        const claimed = within(sums, (other) => other.from >= span.from && other.to <= span.to);
        // A run's hours may be those of the month before it.
        const reach = { from: right === 'hours' ? addDays(span.from, -31) : span.from, to: span.to };
        expect(claimed).toBeLessThanOrEqual(
          within([...whole.sums, ...whole.expired()], (other) => overlap(other, reach)),
        );
      }
    }),
    RUNS,
  ));

test('more money on account never raises the total', () =>
  fc.assert(
    fc.property(anyClaim, fc.nat(30_000_000), ([job, records], more) => {
      const { owed } = claimWith(job, records);
      expect(claimWith({ ...job, onAccount: job.onAccount + more }, records).owed).toBe(
        Math.max(0, owed - more),
      );
    }),
    RUNS,
  ));
