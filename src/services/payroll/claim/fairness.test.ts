import { CHEATS, simulate } from '../../../../test/support/simulator';
import { claimOf } from './claim';

const seeds = (count) => Array.from({ length: count }, (_, index) => index + 1);

const claimFor = (employment, checks) => claimOf(employment, { checks, unpaid: [], letters: [] });

test('no lawful payroll is claimed from, whatever its habits', () => {
  const accused = seeds(300).filter((seed) => {
    const { employment, payslips, prima } = simulate(seed);
    return claimFor(employment, [...payslips, prima]).owed > 0;
  });
  expect(accused).toEqual([]);
});

test('a cheating payroll is never claimed more than it kept, and most get a firm verdict', () => {
  const cheats = seeds(350)
    .map((seed) => ({ seed, ...simulate(seed, CHEATS[seed % CHEATS.length]) }))
    .filter(({ keptFromPay }) => keptFromPay > 0)
    .map((each) => ({ ...each, onPay: claimFor(each.employment, each.payslips).owed }));
  // The simulator rounds each line, by up to 50 pesos.
  const rounding = ({ payslips }) => 500 * payslips.length;
  const overclaimed = cheats.filter((each) => each.onPay > each.keptFromPay + rounding(each));
  expect(overclaimed.map(({ seed }) => seed)).toEqual([]);
  expect(cheats.filter(({ onPay }) => onPay > 0).length / cheats.length).toBeGreaterThan(0.7);
});
