import * as fc from 'fast-check';
import { anItem, anyDay, SEEDED } from '../../../../test/support/builders';
import { anEmployment } from '../../../../test/support/employment';
import { addDays } from '../core/dates';
import { firstPaymentOf, paymentsOfSeries, withAmount, withoutPayments } from './series';
import { plainPlan, plansFor } from './seriesPlans';

const employment = anEmployment({ startDate: '2018-01-01' }, { today: '2026-04-10' });
const paid = (item, from = '2026-01-01', to = '2026-04-30') =>
  item ? paymentsOfSeries(employment, item, { from, to }).map(({ date, amount }) => [date, amount]) : [];
const loan = (date, fields) => anItem(date, 'deduction', 100, { repeat: 'month', ...fields });
const editOf = ({ changes: _changes, ...item }, edits) => ({ ...item, ...edits });

test('any run of changes and deletions touches the payments of its scope, and no others', () => {
  const anyStep = fc.tuple(
    fc.constantFrom('one', 'one', 'onward', 'all'),
    fc.nat(),
    fc.constantFrom(70, 80, 100, null),
  );
  fc.assert(
    fc.property(
      anyDay,
      fc.constantFrom('month', 'fortnight'),
      fc.array(anyStep, { maxLength: 6 }),
      (date, repeat, steps) => {
        const paidBy = (item) => paid(item, date, addDays(date, 400));
        let item = loan(date, { repeat });
        let expected = paidBy(item);
        for (const [scope, index, amount] of steps) {
          if (expected.length === 0) break;
          const [day] = expected[index % expected.length];
          const isReached = (each) => ({ one: each === day, onward: each >= day, all: true })[scope];
          item = amount ? withAmount(item, scope, day, amount) : withoutPayments(item, scope, day);
          expected = expected
            .map(([each, was]) => [each, isReached(each) ? amount : was])
            .filter(([, now]) => now);
          expect(paidBy(item)).toEqual(expected);
        }
      },
    ),
    SEEDED,
  );
});

test('each plan names the payments so far that it changes, with their total before and after', () => {
  const old = loan('2026-01-20');
  expect(plansFor(employment, old, '2026-03-20', editOf(old, { amount: 80 }))).toMatchObject([
    {
      scope: 'one',
      span: { from: '2026-03-20', to: '2026-03-20' },
      before: { total: 100 },
      after: { total: 80 },
      goesOn: false,
    },
    {
      scope: 'onward',
      span: { from: '2026-03-20', to: '2026-04-20' },
      before: { total: 200 },
      after: { total: 160 },
      goesOn: true,
    },
    {
      scope: 'all',
      span: { from: '2026-01-20', to: '2026-04-20' },
      before: { count: 4, total: 400 },
      after: { count: 4, total: 320 },
    },
  ]);
});

test.each([
  ['2026-01-20', '2026-03-20', ['one', 'all']],
  ['2026-02-20', '2026-03-20', ['one', 'onward', 'all']],
  ['2026-03-20', '2026-03-20', ['one', 'all']],
  ['2026-01-20', '2026-01-20', ['all']],
])(
  'at the payment of %s, of those until %s, the ways to change or delete that differ are %j',
  (day, until, scopes) => {
    const old = loan('2026-01-20', { until });
    for (const edit of [editOf(old, { amount: 80 }), null])
      expect(plansFor(employment, old, day, edit).map(({ scope }) => scope)).toEqual(scopes);
  },
);

test.each([
  [{ name: 'Fondo' }, false],
  [{ until: '2026-04-20' }, false],
  [{ until: '2026-03-19' }, true],
  [{ date: '2026-02-20' }, true],
  [{ date: '2025-12-20' }, true],
  [{ kind: 'commission' }, true],
  [{ ground: 'unauthorised' }, true],
  [{ repeat: null }, true],
])('an edit of %j is shown before it is saved: %s', (edits, isShown) => {
  const old = loan('2026-01-20');
  const plans = plansFor(employment, old, '2026-03-20', editOf(old, edits));
  expect([plans.length, plainPlan(plans, old, '2026-03-20') === null]).toEqual([1, isShown]);
});

test('dated amounts follow their payments to another day of the month', () => {
  const old = withoutPayments(withAmount(loan('2026-01-20'), 'one', '2026-02-20', 80), 'one', '2026-03-20');
  const [{ item }] = plansFor(employment, old, '2026-04-20', editOf(old, { date: '2026-01-05' }));
  expect(paid(item)).toEqual([
    ['2026-01-05', 100],
    ['2026-02-05', 80],
    ['2026-04-05', 100],
  ]);
});

test('a series whose first payments were deleted starts where its first date is put', () => {
  const old = withoutPayments(loan('2026-01-20', { until: '2026-02-20' }), 'one', '2026-01-20');
  const [{ item }] = plansFor(employment, old, '2026-02-20', editOf(old, { date: '2026-01-10' }));
  expect(paid(item)).toEqual([
    ['2026-01-10', 100],
    ['2026-02-10', 100],
  ]);
});

test('the first payment is the first inside the job, and there may be none', () => {
  const late = anEmployment({ startDate: '2026-02-01', endDate: '2026-12-31' });
  expect(firstPaymentOf(late, loan('2025-10-31'))).toBe('2026-02-28');
  expect(firstPaymentOf(late, loan('2025-10-31', { until: '2026-02-27' }))).toBeUndefined();
  expect(firstPaymentOf(late, loan('2026-01-31', { repeat: null }))).toBeUndefined();
});
