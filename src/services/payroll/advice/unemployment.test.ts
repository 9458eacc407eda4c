import { BUNDLED } from '../../content/content';
import { createLaw } from '../law/law';
import { cashSalaryLimit, unemploymentVerdict } from './unemployment';

const all = {
  jobEnded: true,
  contributed: true,
  noIncome: true,
  noPension: true,
  notUsedLately: true,
  isFinished: true,
};
const verdictOn = (checklist) =>
  unemploymentVerdict(checklist, createLaw(BUNDLED.parameterYears).on('2026-10-01'));

test('there is no verdict while the user is still ticking', () => {
  expect(verdictOn({})).toBeNull();
  expect(verdictOn({ jobEnded: true })).toBeNull();
});

test('every unmet condition is a reason', () => {
  expect(verdictOn({ ...all, noPension: false, noIncome: false })).toEqual({
    eligible: false,
    reasons: ['noIncome', 'noPension'],
  });
});

test('cash goes only to salaries of up to four minimum wages', () => {
  expect(verdictOn(all)).toEqual({ eligible: true, coverMonths: 6, cash: null });
  const { payments, total } = verdictOn({ ...all, lowSalary: true }).cash;
  expect([...payments, total].map(({ amount }) => amount)).toEqual([
    1_050_543, 787_907, 525_272, 262_636, 2_626_358,
  ]);
});

test('the cash is for salaries of up to four minimum wages', () => {
  expect(cashSalaryLimit(createLaw(BUNDLED.parameterYears).on('2026-10-01'))).toBe(7_003_620);
});
