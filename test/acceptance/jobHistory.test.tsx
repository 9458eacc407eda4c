import { screen } from '@testing-library/react-native';
import { benefitsOf } from '../../src/services/payroll/benefits/benefits';
import { addDays, FIRST_DAY } from '../../src/services/payroll/core/dates';
import {
  addJob,
  amountOf,
  expectChange,
  goToMonth,
  launch,
  pickDate,
  press,
  pressIcon,
  storedJob,
  type,
} from '../support/app';
import { aJob, dataWith, termsFrom } from '../support/builders';
import { anEmployment } from '../support/employment';

const rising = (from, salary, terms = {}) => termsFrom(from, { salary, risesToMinimum: true, ...terms });
const TWO = [rising(FIRST_DAY, 2_000_000), rising('2026-07-01', 2_200_000)];

async function edit(fields) {
  await launch(dataWith(aJob(fields)));
  await pressIcon('Edit job');
}

async function saveFrom(day) {
  await press('Save');
  await press('It changed on a date');
  if (day) await pickDate('From', day);
  await press('Save');
}

async function saveCorrection() {
  await press('Save');
  await press('A correction');
  await press('Save');
}

test('a changed salary must be dated or called a correction, and a raise keeps the past', async () => {
  await edit({ salary: 2_000_000 });
  await type({ 'Monthly base salary': '2.200.000' });
  await press('Save');
  await press('Save');
  expect(screen.getByText('Choose one.')).toBeOnTheScreen();
  await press('It changed on a date');
  await press('Save');
  expect(amountOf('salary')).toBe('$2.200.000');
  await pressIcon('Previous month');
  expect(amountOf('salary')).toBe('$2.000.000');
});

test('each way to save a new salary shows the months that it reaches first', async () => {
  await edit({ salary: 4_000_000, startDate: '2026-07-01' });
  await type({ 'Monthly base salary': '5.000.000' });
  await press('Save');
  await press('A correction');
  await expectChange(
    'The net of 7 months, July 2026 to January 2027, goes from $25.760.000 to $32.200.000 in all.',
  );
  await press('It changed on a date');
  await expectChange('The net of January 2027 goes from $3.680.000 to $4.600.000.');
  await pickDate('From', '2026-12-16');
  await expectChange(
    /^The net of 2 months, December 2026 to January 2027, goes from \$7\.360\.000 to \$8\.740\.000/,
  );
});

test('an answer that alters past months is shown first, and one that alters none is saved at once', async () => {
  await edit({ salary: 4_000_000, startDate: '2026-12-01' });
  await press('Working day and overtime');
  await press('Yes, another day off');
  await press('Save');
  expect((await storedJob()).sundayPay).toBe('surcharge');
  await pressIcon('Edit job');
  await press('Contract');
  await press('I am not enrolled');
  await press('Save');
  await expectChange(/from \$7\.360\.000 to \$8\.000\.000/);
  await press('Cancel');
  expect((await storedJob()).enrolled).toBe(true);
});

test.each([
  ['2026-06-30', false],
  ['2026-07-01', true],
])('"integral" from %s, with a raise past 13 minimums on 1 July, is saved: %s', async (day, isSaved) => {
  const terms = [rising(FIRST_DAY, 15_000_000), rising('2026-07-01', 25_000_000)];
  await edit({ terms });
  await press('Part time or apprentice');
  await press('Integral salary');
  await saveFrom(day);
  expect(screen.queryAllByText('An integral salary must be at least $22.761.765.')).toHaveLength(
    isSaved ? 0 : 1,
  );
  expect((await storedJob()).terms.map(({ value }) => value.integral)).toEqual([false, isSaved]);
});

test('a raise to an integral salary from 2027 leaves October 2026 and its benefits alone', async () => {
  await edit({ salary: 15_000_000, answered: ['earlierSalary'] });
  await type({ 'Monthly base salary': '25.000.000' });
  await press('Part time or apprentice');
  await press('Integral salary');
  await saveFrom('2027-01-01');
  expect(amountOf('health')).toBe('−$700.000');
  await goToMonth('October', 1);
  expect([amountOf('salary'), amountOf('health')]).toEqual(['$15.000.000', '−$600.000']);

  const employment = anEmployment(await storedJob(), { today: '2027-01-05' });
  const { cesantias, primaDecember } = benefitsOf(employment, 2026).lines;
  expect([cesantias.amount, primaDecember.amount]).toEqual([15_000_000, 7_500_000]);
});

test('an integral salary cannot be left from a date, only corrected', async () => {
  await edit({ salary: 25_000_000, integral: true });
  await press('Part time or apprentice');
  await press('Integral salary');
  await saveFrom('2026-06-01');
  expect(screen.getByText(/cannot follow an integral one/)).toBeOnTheScreen();
  await press('A correction');
  await press('Save');
  expect((await storedJob()).terms).toEqual([rising(FIRST_DAY, 25_000_000)]);
});

test('a correction changes only the field touched, in the latest terms', async () => {
  await edit({ terms: TWO });
  await press('Part time or apprentice');
  await press('Transport is provided, or I live on site');
  await saveCorrection();
  expect((await storedJob()).terms).toEqual([TWO[0], rising('2026-07-01', 2_200_000, { allowance: false })]);
});

test('a change from before the last raise keeps each salary', async () => {
  await edit({ terms: TWO, answered: ['dailyMinutes'] });
  await press('Working day and overtime');
  await press('7 h');
  await saveFrom('2026-03-01');
  expect((await storedJob()).terms).toEqual([
    TWO[0],
    rising('2026-03-01', 2_000_000, { dailyMinutes: 420 }),
    rising('2026-07-01', 2_200_000, { dailyMinutes: 420 }),
  ]);
});

test.each([
  ['2020-01-01', /A change starts after the start date/],
  ['2026-07-01', /already entered a change on 1 July 2026/],
  ['2027-04-01', /ends before that, on 31 March 2027/],
])('a new salary from %s is queried', async (day, message) => {
  await edit({ terms: TWO, endDate: '2027-03-31' });
  await type({ 'Monthly base salary': '2.500.000' });
  await saveFrom(day);
  expect(screen.getByText(message)).toBeOnTheScreen();
  expect((await storedJob()).terms).toEqual(TWO);
});

test('dates that contradict the history are queried, until the change is removed', async () => {
  await edit({ terms: TWO });
  await pickDate('Start date', '2026-07-01');
  await press('Save');
  expect(screen.getByText(/earlier salary that ends on 30 June 2026/)).toBeOnTheScreen();
  await pickDate('Start date', '2020-01-01');
  await press('Contract');
  await pickDate('End date', '2026-06-30');
  await press('Save');
  expect(screen.getByText(/latest salary starts on 1 July 2026/)).toBeOnTheScreen();
  await press('Earlier salaries');
  await press('Remove the change of 1 July 2026');
  expect(screen.getByLabelText('Monthly base salary')).toHaveDisplayValue('2.000.000');
  await press('Save');
  await expectChange(/^The net of 7 months, July 2026 to January 2027, goes from \$15\.911\.665 to \$0/);
  await press('Save');
  expect(await storedJob()).toMatchObject({ endDate: '2026-06-30', terms: [TWO[0]] });
});

test('earlier salaries are added to a new job, corrected and removed', async () => {
  await launch();
  await addJob('2.200.000', '2024-03-01', async () => {
    await press('Earlier salaries');
    for (const salary of ['2.000.000', '1.423.500']) {
      await press('Add an earlier salary');
      await type({ 'Salary at that time': salary });
      await press('OK');
    }
  });
  expect((await storedJob()).terms).toEqual([
    rising(FIRST_DAY, 1_423_500),
    rising('2026-01-01', 2_000_000),
    rising('2027-01-01', 2_200_000),
  ]);

  await pressIcon('Edit job');
  await press('Earlier salaries');
  await press('Until 31 December 2026');
  await type({ 'Salary at that time': '2.050.000' });
  for (const [day, message] of [
    ['2025-12-31', /already ends on that day/],
    ['2024-02-29', /before the start date/],
  ]) {
    await pickDate('Last day on that salary', day);
    await press('OK');
    expect(screen.getByText(message)).toBeOnTheScreen();
  }
  await pickDate('Last day on that salary', '2026-11-30');
  await press('OK');
  await press('Until 31 December 2025');
  await press('Remove this salary');
  await press('Save');
  await expectChange(/^The net of 34 months, March 2024 to December 2026/);
  await press('Save');
  expect((await storedJob()).terms).toEqual([rising(FIRST_DAY, 2_050_000), rising('2026-12-01', 2_200_000)]);
});

test('200 earlier salaries are listed a few at a time, and all survive a save', async () => {
  const terms = Array.from({ length: 201 }, (_, index) =>
    rising(index ? addDays('2020-01-01', index * 10) : FIRST_DAY, 2_000_000 + index),
  );
  await edit({ terms });
  await press('Earlier salaries');
  expect(screen.getAllByTestId('earlier-terms')).toHaveLength(4);
  await press('Show more (196 left)');
  expect(screen.getAllByTestId('earlier-terms')).toHaveLength(16);
  await type({ Employer: 'Otra' });
  await press('Save');
  expect(await storedJob()).toMatchObject({ label: 'Otra', terms });
});

describe('a part-timer with four salaries, asked in an old month why the pay is low', () => {
  const salaries = {
    [FIRST_DAY]: 580_000,
    '2024-01-01': 650_000,
    '2025-01-01': 712_000,
    '2026-01-01': 876_000,
  };
  const terms = (changesAt) =>
    Object.entries(salaries).map(([from, salary]) => termsFrom(from, { salary, ...changesAt(from) }));
  const in2024 = (changes) => terms((from) => from === '2024-01-01' && changes);

  beforeEach(async () => {
    await launch(dataWith(aJob({ startDate: '2023-01-01', terms: in2024({}) })));
    await goToMonth('March', 3);
    await press('Why is that?');
  });

  test('keeps all four on saying it is full time, and can undo it', async () => {
    await press('Full time');
    await expectChange(/^The net of 12 months, January 2024 to December 2024/);
    await press('Save');
    expect(amountOf('salary')).toBe('$1.300.000');
    expect((await storedJob()).terms).toEqual(in2024({ risesToMinimum: true }));
    await press('Undo');
    expect(amountOf('salary')).toBe('$650.000');
  });

  test('explains all four with one answer of part time', async () => {
    await press('Part time');
    await type({ 'Hours a week': '21' });
    await press('Save');
    expect((await storedJob()).terms).toEqual(terms(() => ({ weeklyMinutes: 1260 })));
    expect(screen.queryByText(/short of/)).toBeNull();
  });

  test('can say that those terms were by the day', async () => {
    await press('By the day');
    await type({ "One day's pay": '60.000' });
    await press('Tue');
    await press('Save');
    expect((await storedJob()).terms).toEqual(in2024({ salary: 60_000, workDays: [2] }));
  });
});

describe('a low salary that began in the middle of a month', () => {
  const terms = [termsFrom(FIRST_DAY), termsFrom('2026-10-15', { salary: 1_313_179 })];

  beforeEach(async () => {
    await launch(dataWith(aJob({ terms, answered: ['earlierSalary'] })));
    await press('Why is that?');
  });

  test('cannot be turned into pay by the day', async () => {
    await press('By the day');
    await type({ "One day's pay": '80.000' });
    for (const control of ['Tue', 'Save']) await press(control);
    expect(screen.getByText(/the 1st of a month/)).toBeOnTheScreen();
    expect((await storedJob()).terms).toEqual(terms);
  });

  test("can be an apprentice's, though not in the classroom", async () => {
    for (const control of ['I am an apprentice', 'In the classroom stage', 'Save']) await press(control);
    expect(screen.getByText('The classroom stage can only open a job.')).toBeOnTheScreen();
    for (const control of ['First dual year', 'Save']) await press(control);
    expect((await storedJob()).terms[1].value).toMatchObject({ apprentice: 'dual', risesToMinimum: true });
    expect(screen.queryByText('Why is that?')).toBeNull();
  });
});
