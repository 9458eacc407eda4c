import { anUnpaid, claimWith } from '../../../../test/support/payslips';
import { deliveryOf } from './collecting';

test('a letter recorded after a sum expired still renews it, if it was delivered in time', () => {
  const job = { salary: 1_900_000, startDate: '2023-12-01' };
  const unpaid = [anUnpaid(['salary'], '2023-12-01', '2023-12-31')];
  const late = claimWith(job, { unpaid });
  const owedAfter = (day) => claimWith(job, { unpaid, letters: [deliveryOf(late, day)] }).owed;
  expect([late.owed, owedAfter('2026-12-31'), owedAfter('2027-01-01')]).toEqual([0, 1_900_000, 0]);
});
