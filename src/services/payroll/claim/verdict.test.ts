import { aJob, anEntry, anItem } from '../../../../test/support/builders';
import { periodOf } from '../../../../test/support/employment';
import {
  aConfirmedCheck,
  anUnpaid,
  BY_240,
  claimWith,
  HOURS,
  month,
  QUANTITIES,
  RIGHT,
} from '../../../../test/support/payslips';
import { monthSpan } from '../core/dates';
import { beforeClaim } from './confirming';
import { lastPaidPeriod } from './lines';
import { likeliestCause, nextStepOf, withWay } from './nextStep';
import { verdictOn } from './verdict';

const WORKER = { salary: 2_310_000 };
const FORTNIGHTLY = { ...WORKER, payPeriod: 'fortnightly' };
const october = month('2026-10');
const NO_HOURS = { daytimeOT: 0, sunday: 0, health: 92_400, pension: 92_400 };

/** The verdict on the first of some checks. */
function judge(job, checks, records = {}) {
  const kept = checks.map((check) => aConfirmedCheck(...check));
  const claim = claimWith(job, { checks: kept, ...records });
  const verdict = verdictOn(claim, kept[0]);
  const next = nextStepOf(claim, verdict);
  return { ...verdict, claim, next, cause: likeliestCause(verdict, next) };
}

test.each([
  ['a net that agrees', [[october, { net: 2_680_000 }]], 'agrees', 'none'],
  ['lines that agree', [[october, RIGHT]], 'agrees', 'none'],
  ['a net that differs', [[october, { net: BY_240.net }]], 'ask', 'breakdown', 'oldHours'],
  ['hours with no quantities', [[october, BY_240]], 'ask', 'quantities', 'oldHours'],
  ['hours under their price', [[october, BY_240, QUANTITIES]], 'short', 'claim', 'oldHours'],
  [
    'the same, not yet confirmed',
    [[october, BY_240, { ...QUANTITIES, isConfirmed: false }]],
    'held',
    'claim',
    'oldHours',
  ],
  ['lines that miss their net', [[october, { ...RIGHT, net: 2_000_000 }]], 'ask', 'unbalanced'],
  [
    'hours that never came',
    [
      [october, NO_HOURS],
      [month('2026-11'), NO_HOURS],
      [month('2026-12'), { overtime: 0 }],
    ],
    'short',
    'claim',
    'noHours',
  ],
  ['a loan that is not recorded', [[october, { otherDeductions: 80_000 }]], 'ask', 'record'],
  [
    'a shortfall made good later',
    [
      [october, { salary: 2_110_000 }],
      [month('2026-12'), { salary: 2_510_000 }],
    ],
    'agrees',
    'none',
  ],
  [
    'the payslip that makes it good',
    [
      [month('2026-12'), { salary: 2_510_000 }],
      [october, { salary: 2_110_000 }],
    ],
    'agrees',
    'none',
  ],
  ['nothing paid', [[october, { net: 0 }]], 'short', 'claim'],
  ['nothing paid yet', [[month('2027-01'), { net: 0 }]], 'ask', 'wait'],
  [
    'cash that is a little more',
    [[october, { net: 2_900_000 }, { noPayslip: true }]],
    'ask',
    'keepRecording',
  ],
  [
    'interest paid in part before its deadline',
    [[{ of: 'benefit', year: 2026, benefit: 'interest' }, { interest: 1000 }]],
    'ask',
    'wait',
  ],
  ['a payslip of over three years ago', [[month('2023-05'), { salary: 1 }]], 'ask', 'expired'],
])('%s', (_name, checks, ...expected) => {
  const verdict = judge(WORKER, checks, { entries: HOURS });
  expect([verdict.status, verdict.next.id, verdict.cause?.id].filter(Boolean)).toEqual(expected);
});

test('a lone fortnight asks for the other, and the two add up', () => {
  const first = [month('2026-10', 1), { transport: 0 }];
  expect(judge(FORTNIGHTLY, [first]).next).toEqual({ id: 'payslip', period: periodOf('2026-10', 2) });
  expect(judge(FORTNIGHTLY, [first, [month('2026-10', 2), { transport: 249_095 }]]).status).toBe('agrees');
});

test('hours that are missing ask for the next payslip', () => {
  const verdict = judge({ ...WORKER, hoursLag: 0 }, [[october, { overtime: 0 }]], {
    entries: HOURS,
  });
  expect([verdict.cause.id, verdict.next]).toEqual([
    'otherHours',
    { id: 'payslip', period: monthSpan('2026-11') },
  ]);
});

test('the cut-off is the one that fits every payslip, and setting it makes them agree', () => {
  const entries = ['09-22', '09-28', '10-05', '10-21', '10-27', '10-29', '11-23', '11-24', '11-26'].map(
    (day) => anEntry(`2026-${day}`),
  );
  // Counted to the 23rd. October alone would also fit the 22nd.
  const checks = [
    [october, { daytimeOT: 3 * 27_500 }],
    [month('2026-11'), { daytimeOT: 3 * 27_500 }],
    [month('2026-12'), { daytimeOT: 2 * 27_500 }],
  ];
  const { next } = judge(WORKER, checks.slice(0, 1), { entries });
  expect(next.id).toBe('adopt');
  const { cause } = judge(WORKER, checks, { entries });
  expect(cause.way).toEqual({ hoursLag: { hoursLag: 7, hoursIn: null } });
  expect(judge(withWay(aJob(WORKER), cause.way), checks, { entries }).findings[0].standing).toBe('agrees');
});

test('hours at their price agree with no log, and are offered as a sum', () => {
  const { status, next } = judge(WORKER, [[october, RIGHT, QUANTITIES]]);
  expect([status, next]).toEqual(['agrees', { id: 'record', kind: 'hoursPay', amount: 332_200 }]);
  const recorded = judge(WORKER, [[october, { ...RIGHT, hoursPay: 0 }, QUANTITIES]], {
    items: [anItem('2026-10-31', 'hoursPay', 332_200)],
  });
  expect([recorded.status, recorded.next.id]).toEqual(['agrees', 'none']);
});

test("January paid at last year's minimum never simply agrees", () => {
  const verdict = judge({ salary: 'minimum' }, [[month('2027-01'), { net: 1_859_928 }]], {
    today: '2027-02-10',
  });
  expect([verdict.status, verdict.next]).toEqual(['ask', { id: 'figures', year: 2027 }]);
  expect(
    judge({ salary: 5_000_000 }, [[month('2027-01'), { net: 4_600_000 }]], { today: '2027-02-10' }).status,
  ).toBe('agrees');
});

test('less for the worker is negative on every line', () => {
  const { findings } = judge(WORKER, [[october, { salary: 2_300_000, health: 100_000 }]]);
  expect(findings.map(({ effect }) => effect)).toEqual([-10_000, -7600]);
});

test('before a claim, only what could change it is asked', () => {
  const doubtsOn = (job, check) => {
    const verdict = judge(job, [[check[0], check[1], { ...check[2], isConfirmed: false }]]);
    return beforeClaim(verdict.claim, verdict).doubts;
  };
  expect(doubtsOn(WORKER, [october, BY_240, QUANTITIES])).toEqual(['schedule']);
  expect(doubtsOn({ salary: 'minimum' }, [october, { salary: 1_400_000 }])).toEqual([
    'absences',
    'apprentice',
    'inKind',
  ]);
  expect(doubtsOn(WORKER, [october, { net: 0 }])).toEqual(['loan', 'absences', 'inKind']);
});

test.each([
  [{}, '2027-01-05', periodOf('2026-12')],
  [{}, '2027-01-31', periodOf('2027-01')],
  [{ payPeriod: 'fortnightly' }, '2027-01-20', periodOf('2027-01', 1)],
  [{ payPeriod: 'weekly' }, '2027-01-05', { from: '2026-12-27', to: '2027-01-02' }],
  [{ startDate: '2027-01-02' }, '2027-01-05', periodOf('2027-01')],
  [{ endDate: '2026-10-10' }, '2027-01-05', periodOf('2026-10')],
])('with %j, the last period paid by %s', (job, today, period) =>
  expect(lastPaidPeriod(aJob(job), today)).toEqual(period),
);

describe('a settlement of which nothing was paid', () => {
  const job = { salary: 1_900_000, startDate: '2024-08-12' };
  const answers = { endDate: '2026-12-18', reason: 'unjust', vacationDaysTaken: 15 };
  const check = aConfirmedCheck({ of: 'settlement', answers }, { toReceive: 0 });

  test('does not claim a last pay whose own check says that it came', () => {
    const december = aConfirmedCheck(month('2026-12'), { net: 1_198_257 });
    expect(claimWith(job, { checks: [check, december] }).owed).toBe(8_220_013);
  });

  test('is short by all of it, also where the same rights were declared', () => {
    const claim = claimWith(job, { checks: [check], unpaid: [anUnpaid(['settlement'])] });
    expect(verdictOn(claim, check).amount).toBe(9_509_470);
  });
});

test('a payslip with an unauthorised deduction is short by it', () => {
  const items = [{ ...anItem('2026-10-15', 'deduction', 80_000), ground: 'unauthorised' }];
  const check = aConfirmedCheck(month('2026-10'), { net: 1_779_928 });
  const claim = claimWith({ salary: 'minimum' }, { checks: [check], items });
  expect(verdictOn(claim, check)).toMatchObject({ status: 'short', amount: 80_000 });
});
