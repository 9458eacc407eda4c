import { getLocales } from 'expo-localization';
import * as fc from 'fast-check';
import { verdictsOn } from '../../../test/support/arithmetic';
import { aShift, SEEDED } from '../../../test/support/builders';
import { anEmployment, anyWorker, payOf } from '../../../test/support/employment';
import { FORMULAS } from '../../config/law/formulas';
import { working as english } from '../../config/strings/en/working';
import { working as spanish } from '../../config/strings/es/working';
import { describeStep, startI18n } from '../wording/i18n';
import { benefitsOf, vacationBalance } from './benefits/benefits';
import { datesOf, monthOf, monthSpan, yearOf } from './core/dates';
import { sum } from './core/money';
import { timesheetFor } from './hours/timesheet';
import { periodOn } from './job/calendar';
import { withJob } from './job/employment';
import { partLines } from './ledger/hourLines';
import { payFor } from './pay/pay';
import { settle } from './settlement/settlement';
import { deductionsOn } from './tax/tax';
import { prefilledPayments, procedure2 } from './withholding/withholding';

jest.mock('expo-localization', () => ({ getLocales: jest.fn() }));

const anyAnswers = fc.record(
  {
    reason: fc.constantFrom('unjust', 'unjust', 'resignation'),
    vacationDaysTaken: fc.constantFrom(0, 2.5, 15),
    cesantiasPaidThrough: fc.constant(0),
    averageNight: fc.constant(120_000),
    primaPaid: fc.boolean(),
    previousPrimaPaid: fc.boolean(),
    lastPayPaid: fc.boolean(),
  },
  { requiredKeys: ['reason', 'vacationDaysTaken'] },
);

function linesOf([worker, answers]) {
  const { today, job } = worker;
  const month = monthOf(today);
  const timesheet = timesheetFor(worker, monthSpan(month));
  const results = [
    timesheet,
    ...[null, 1, 2].map((fortnight) => payOf(worker, month, fortnight)),
    payFor(worker, periodOn(job, today)),
    procedure2(worker, prefilledPayments(worker), deductionsOn(job, today)),
    benefitsOf(worker, yearOf(today)),
    settle(worker, { ...answers, endDate: today }),
  ];
  return [
    ...results.flatMap((result) => Object.values(result?.lines ?? {})),
    ...timesheet.rows.flatMap((row) => partLines(worker, row)),
    vacationBalance(worker, today),
  ].flatMap((line) => [line, ...(line.parts ?? [])]);
}

const workers = fc.sample(fc.tuple(anyWorker, anyAnswers), SEEDED);
const longDays = datesOf(monthSpan('2026-12')).map((day) => aShift(day));
/** Those that chance seldom draws. */
const rare = [
  anEmployment({ salary: 'minimum', apprentice: 'classroom' }),
  anEmployment({ schedule: { of: 'threeWeeks', blockStart: '2026-12-07' } }, { shifts: longDays }),
].map((worker) => [withJob(worker, { vacationDaysBefore: 0 }), { reason: 'unjust', vacationDaysTaken: 0 }]);
const lines = [...workers, ...rare].flatMap(linesOf);
const mistaken = payOf(anEmployment({}, { practice: { allowanceInBase: true } })).lines.ibc;
const allSteps = [...lines, mistaken].flatMap(({ steps, remark }) => (remark ? [...steps, remark] : steps));
const steps = [...new Map(allSteps.map((step) => [JSON.stringify(step), step])).values()];

describe.each([
  ['es', spanish],
  ['en', english],
])('in "%s"', (languageCode, sentences) => {
  test('every sentence is filled in, and every sum in it gives its stated result', () => {
    getLocales.mockReturnValue([{ languageCode }]);
    startI18n();
    const isWrong = (text) =>
      /{{|NaN|undefined|working\.|lines\./.test(text) ||
      verdictsOn(text).includes(false) ||
      (/[=≈]/.test(text) && verdictsOn(text).length === 0);
    expect(steps.map(describeStep).filter(isWrong).slice(0, 5)).toEqual([]);
  });

  const namesIn = (formula) => [...sentences[formula].matchAll(/{{(\w+)/g)].map(([, name]) => name);

  test("a sentence uses all of its formula's operands, and no others", () => {
    for (const [formula, operands] of Object.entries(FORMULAS))
      expect([formula, new Set(namesIn(formula))]).toEqual([formula, new Set(operands)]);
  });

  // Addition hides a swap, so the two languages vouch for each other.
  test('a sentence names its operands in the order of the other language', () => {
    for (const formula of Object.keys(FORMULAS))
      expect(sentences[formula].match(/{{.*?}}/g)).toEqual(spanish[formula].match(/{{.*?}}/g));
  });
});

test('a capped amount is the lesser of its claim and its cap', () => {
  const capped = steps.filter(({ values }) => 'cap' in values);
  expect(capped.filter(({ values: { claimed, cap, amount } }) => amount !== Math.min(claimed, cap))).toEqual(
    [],
  );
  expect(capped.length).toBeGreaterThan(1000);
});

/** What a line's steps come to: one of them, all those of one formula, or all together. */
function resultsOf({ steps }) {
  const amountOf = ({ formula, values }) =>
    (formula === 'minus' ? -1 : 1) * (values.amount ?? values.pct ?? 0);
  const ofFormula = ({ formula }) =>
    steps.filter((step) => step.formula.replace('AtRate', '') === formula.replace('AtRate', ''));
  return [steps, ...steps.map((step) => [step]), ...steps.map(ofFormula)].map((group) =>
    sum(group.map(amountOf)),
  );
}

test('every line is whole pesos, cites the law, and has a working that leads to its amount', () => {
  const isSound = (line) =>
    line.citation &&
    line.steps.length > 0 &&
    (line.unit || Number.isSafeInteger(line.amount)) &&
    (line.amount === 0 ||
      line.unit === 'days' ||
      resultsOf(line).some((result) => Math.abs(result - line.amount) <= 0.51));
  expect(lines.filter((line) => !isSound(line)).slice(0, 3)).toEqual([]);
});

test('every formula is tried here, but those of the claim, of the unemployment aid and of scenarios saved by 0.1.0', () => {
  const tried = new Set(steps.map(({ formula }) => formula));
  expect(Object.keys(FORMULAS).filter((formula) => !tried.has(formula))).toEqual([
    'plainBase',
    'vacationAlive',
    'beforeTax',
    'lessPaid',
    'lessSlack',
    'leastHours',
    'hourPrice',
    'lessReceived',
    'onFloor',
    'lateDays',
    'sameAgain',
    'cashPayment',
  ]);
});
