import { anItem } from '../../../../test/support/builders';
import { amountsOf, anEmployment, payOf } from '../../../../test/support/employment';
import { settle } from '../settlement/settlement';

// Two kinds of pay that the app lacks, added as a maintainer would: one row each, with no `average`.
jest.mock('../../../config/law/concepts', () => {
  const real = jest.requireActual('../../../config/law/concepts');
  const row = (item, ...counts) => ({
    source: 'item',
    item,
    counts: ['gross', 'earned', ...counts],
    law: 'commission',
  });
  return {
    ...real,
    CONCEPTS: {
      ...real.CONCEPTS,
      standby: row('standby', 'benefits'),
      seniority: row('seniority', 'benefits', 'vacation'),
    },
  };
});

test.each([
  ['standby', 2_000_000],
  ['seniority', 2_050_000],
])('a new row of the table, %s, enters the bases that it names and no others', (kind, vacation) => {
  const worker = anEmployment(
    { salary: 4_000_000, startDate: '2026-01-01' },
    { items: [anItem('2026-10-15', kind, 1_200_000)] },
  );
  expect(amountsOf(payOf(worker))).toMatchObject({ [kind]: 1_200_000, ibc: 5_200_000 });
  expect(
    amountsOf(settle(worker, { endDate: '2026-12-31', reason: 'other', vacationDaysTaken: 0 })),
  ).toMatchObject({
    prima: 2_100_000,
    cesantiasDue: 4_100_000,
    vacation,
  });
});
