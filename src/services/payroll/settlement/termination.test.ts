import { aJob } from '../../../../test/support/builders';
import { anEmployment, changing } from '../../../../test/support/employment';
import { asksAgreedEnd, assumptionsAt, paidQuestionsAt, reasonsFor } from './termination';

test.each([
  ['2026-01-31', 2024, 2024, false, false],
  ['2026-02-01', 2024, 2025, false, false],
  ['2026-02-14', 2024, 2025, false, false],
  ['2026-02-15', 2025, 2025, false, false],
  ['2026-06-30', 2025, 2025, true, false],
  ['2026-12-20', 2025, 2025, true, false],
  ['2026-12-21', 2025, 2025, true, true],
])(
  'on %s cesantías are paid through %i and interest through %i',
  (end, cesantiasPaidThrough, interestPaidThrough, asksPrimaPaid, primaPaid) => {
    expect(assumptionsAt(anEmployment(), end)).toMatchObject({
      cesantiasPaidThrough,
      interestPaidThrough,
      primaPaid,
      previousPrimaPaid: true,
      lastPayPaid: false,
    });
    expect(paidQuestionsAt(anEmployment(), end).asksPrimaPaid).toBe(asksPrimaPaid);
  },
);

const turned = { startDate: '2025-05-01', terms: changing({}, ['2026-08-01', { integral: true }]) };

test.each([
  [{ startDate: '2024-05-01' }, [2025, 2024], false, true],
  [{ startDate: '2026-07-01' }, [], false, false],
  [{ integral: true }, [], false, false],
  [turned, [2026, 2025], true, true],
])(
  'only the questions that apply are asked of job %#',
  (job, paidYears, asksPrimaPaid, asksPreviousPrimaPaid) => {
    expect(paidQuestionsAt(anEmployment(job), '2026-09-30')).toEqual({
      paidYears,
      asksPrimaPaid,
      asksPreviousPrimaPaid,
    });
  },
);

test('a job that has turned integral is taken to have been paid all that it earned before', () => {
  expect(assumptionsAt(anEmployment(turned), '2026-09-30')).toMatchObject({
    cesantiasPaidThrough: 2026,
    interestPaidThrough: 2026,
    primaPaid: true,
  });
});

test.each([
  ['indefinite', false],
  ['fixed', true],
  ['work_or_labour', true],
])('a contract of type %s has a term: %s', (contractType, hasTerm) => {
  const job = aJob({ contractType });
  expect([
    reasonsFor(job).includes('expiry'),
    asksAgreedEnd(job, 'unjust'),
    asksAgreedEnd(job, 'resignation'),
  ]).toEqual([hasTerm, hasTerm, false]);
});
