import { aCheck, aJob, recordsWith } from '../../../../test/support/builders';
import { aWorker, BY_240, HOURS, month, RIGHT } from '../../../../test/support/payslips';
import { BUNDLED } from '../../content/content';
import { createLaw } from '../law/law';
import { subjectsIn } from './calendar';
import { debtOf } from './debt';
import { payslipLines } from './payslip';
import { mayBeStale, reviewOf } from './review';

const law = createLaw(BUNDLED.parameterYears);
const employmentOf = (job = aWorker(), today = '2027-01-05') => ({
  job,
  ...recordsWith({ entries: HOURS }),
  law,
  today,
});
const review = (subject, paid, employment = employmentOf()) => reviewOf(employment, aCheck(subject, paid));
const october = month('2026-10');

test.each([
  ['lines that add up', BY_240, 'short', 38_203, null],
  ['a final figure alone', { net: BY_240.net }, 'ask', 0, null],
  [
    'lines that each round a little',
    { ...RIGHT, salary: 2_309_100, transport: 248_200, net: 2_678_124 },
    'agrees',
    0,
    null,
  ],
  ['more paid than we make it', { ...RIGHT, salary: 2_410_000, net: 2_779_919 }, 'favour', 0, null],
  ['a deduction left untyped', { ...BY_240, net: BY_240.net - 50_000 }, 'short', 38_203, BY_240.net],
  ['hours paid under a line left untyped', { ...RIGHT, daytimeOT: 0 }, 'ask', 0, 2_514_919],
])('%s', (_name, paid, status, owed, unbalancedTotal) => {
  expect(review(october, paid)).toMatchObject({ status, owed, unbalancedTotal });
});

test.each([
  [{ net: BY_240.net }, { paid: BY_240.net, difference: -38_203 }],
  [BY_240, { paid: BY_240.net, difference: -38_203 }],
  [{ net: RIGHT.net + 5000 }, { paid: RIGHT.net + 5000, difference: 5000 }],
  [{ transport: 0 }, null],
])('the final difference is what was paid less our figure: %j', (paid, final) => {
  expect(review(october, paid).final).toEqual(final);
});

test('a payslip that lumps its hours is compared with their sum', () => {
  const { daytimeOT, sunday, ...rest } = BY_240;
  const lumped = review(october, { ...rest, overtime: daytimeOT + sunday });
  expect(lumped).toMatchObject({ status: 'short', owed: 38_203, unbalancedTotal: null });
  expect(
    payslipLines(lumped.result, true)
      .map(({ id }) => id)
      .slice(0, 4),
  ).toEqual(['salary', 'transport', 'overtime', 'commission']);
});

test("a fortnight's payslip is not held against a whole month", () => {
  const paid = { salary: 1_155_000, net: 1_155_000 };
  expect(review({ ...october, fortnight: 1 }, paid)).toBeNull();
});

test('a sum can be claimed through the last day of its three years', () => {
  const on = (today) => review(october, BY_240, employmentOf(aWorker(), today)).isExpired;
  expect([on('2029-10-31'), on('2029-11-01')]).toEqual([false, true]);
});

describe('a payment made in part', () => {
  const on = (today, subject, paid) => review(subject, paid, employmentOf(aWorker(), today));
  const benefit = (name) => ({ of: 'benefit', year: 2025, benefit: name });
  const answers = { endDate: '2026-03-31', reason: 'resignation', vacationDaysTaken: 0 };

  test.each([
    ['interest', benefit('interest'), { interest: 200_000 }, '2026-01-31', '2026-02-01', 101_200],
    ['cesantías', benefit('cesantias'), { cesantias: 2_000_000 }, '2026-02-14', '2026-02-15', 510_000],
    ['a prima', benefit('primaDecember'), { primaDecember: 1_000_000 }, '2025-12-20', '2025-12-21', 255_000],
    ['a month', month('2026-09'), { salary: 2_000_000 }, '2026-09-30', '2026-10-01', 310_000],
    ['a settlement', { of: 'settlement', answers }, { prima: 0 }, '2026-03-31', '2026-04-01', 639_774],
  ])('is not owed until the day after its deadline: %s', (_name, subject, paid, due, after, owed) => {
    const early = on(due, subject, paid);
    expect(early).toMatchObject({ status: 'ask', heldUntil: due, findings: [{ verdict: 'ask', claim: 0 }] });
    expect(debtOf([early])).toMatchObject({ owed: 0, claims: [] });
    const late = on(after, subject, paid);
    expect(late).toMatchObject({ status: 'short', owed, heldUntil: null });
    expect([mayBeStale(late, due), mayBeStale(late, after)]).toEqual([true, false]);
  });

  test('in full agrees before its deadline', () => {
    const paid = on('2026-01-05', benefit('interest'), { interest: 301_200 });
    expect(paid).toMatchObject({ status: 'agrees', heldUntil: null });
  });
});

test.each([
  ['contributions left at our figure', { health: RIGHT.health, pension: RIGHT.pension }, 3_322],
  ['a net rounded up', { net: 2_642_000 }, 284],
  ['a line rounded up', { transport: 250_000, net: BY_240.net + 905 }, 905],
])('no more than the net difference is claimed with %s', (_name, typed, credited) => {
  const paid = { ...BY_240, ...typed };
  expect(review(october, paid)).toMatchObject({ status: 'short', owed: RIGHT.net - paid.net, credited });
});

test('a sum that may have been paid inside a line in doubt is not claimed', () => {
  const subject = {
    of: 'settlement',
    answers: { endDate: '2026-03-31', reason: 'resignation', vacationDaysTaken: 0 },
  };
  const lastPay = review(subject, { prima: 0 }).result.lines.lastPay.amount;
  const paying = (extra) => review(subject, { prima: 0, lastPay: lastPay + extra });
  expect(paying(639_774)).toMatchObject({ status: 'ask', owed: 0 });
  expect(paying(600_000)).toMatchObject({ status: 'short', owed: 39_774, credited: 600_000 });
});

describe('the total owed', () => {
  test('adds the checks, and gives the first to expire', () => {
    const november = review(month('2026-11'), { transport: 0 });
    expect(debtOf([november, review(october, BY_240), review(month('2026-09'), { net: 1 })])).toMatchObject({
      owed: 38_203 + 249_095,
      oldest: { expiresOn: '2029-10-31' },
    });
  });

  test('counts once a month that is also checked by fortnights', () => {
    const employment = employmentOf(aWorker({ payPeriod: 'fortnightly' }));
    const whole = review(month('2026-09'), { salary: 2_110_000 }, employment);
    const half = review({ ...month('2026-09'), fortnight: 2 }, { salary: 1_055_000 }, employment);
    expect([whole.owed, half.owed, debtOf([half, whole]).owed]).toEqual([200_000, 100_000, 200_000]);
  });

  test('counts once a prima that is also in a settlement', () => {
    const employment = employmentOf(aWorker({ endDate: '2026-03-31' }));
    const answers = { endDate: '2026-03-31', reason: 'resignation', vacationDaysTaken: 0 };
    const settlement = review({ of: 'settlement', answers }, { prima: 0 }, employment);
    const prima = (year, benefit) => review({ of: 'benefit', year, benefit }, { [benefit]: 0 }, employment);
    const earlier = prima(2025, 'primaDecember');
    expect(settlement.owed).toBe(639_774);
    expect(debtOf([settlement, prima(2026, 'primaJune'), earlier]).owed).toBe(639_774 + earlier.owed);
  });
});

test('a year offers the periods that have begun, and the benefits that may have been paid', () => {
  const job = aJob({ startDate: '2026-04-20', payPeriod: 'fortnightly' });
  const names = subjectsIn(employmentOf(job, '2026-06-10'), 2026).map(
    (each) => each.benefit ?? `${each.month} ${each.fortnight}`,
  );
  expect(names).toEqual(['2026-04 2', '2026-05 1', '2026-05 2', '2026-06 1', 'primaJune']);
});
