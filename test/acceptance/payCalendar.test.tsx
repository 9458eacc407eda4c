import { screen, within } from '@testing-library/react-native';
import {
  addJob,
  amountOf,
  goToPeriod,
  heroOf,
  launch,
  pickDate,
  press,
  pressIcon,
  storedJob,
  tab,
  type,
} from '../support/app';
import { anEntry, aJob, aShift, dataWith } from '../support/builders';

const question = () => within(screen.getByTestId('question'));
const expectText = (text) => expect(screen.getByText(text)).toBeOnTheScreen();
const open = (fields, entries, others) =>
  launch(dataWith(aJob({ salary: 2_100_000, startDate: '2027-01-01', ...fields }), entries, others));

async function add(kind, values = {}) {
  await press('Add');
  await press(kind);
  await type(values);
}

test.each(['Month', 'Fortnight'])(
  'a fixed salary paid each %s is asked nothing but whether it was the same last year',
  async (period) => {
    await launch();
    await addJob('2.300.000', '2026-03-02', () => press(period));
    expect(question().getByText('Did you earn the same ($2.300.000) in 2026?')).toBeOnTheScreen();
    await press('Yes, the same');
    expect(screen.queryByTestId('question')).toBeNull();
    await tab('Overtime');
    expect(screen.queryByTestId('question')).toBeNull();
  },
);

test('a cook types a week on the first screen, and is then shown what she is handed', async () => {
  await launch();
  await press('A week');
  await type({ 'Your pay for a week': '490.000' });
  expectText(/That is \$2\.100\.000 a month/);
  expect(heroOf('net')).toBe('$508.922');
  expect(screen.getByTestId('estimate-month')).toHaveTextContent(/\$2\.181\.095/);
  await press('Add your job');
  await pickDate('Start date', '2026-03-02');
  await pressIcon(/^Which day ends your week/);
  await press('Sunday');
  await press('Save');
  expect(await storedJob()).toMatchObject({
    payPeriod: 'weekly',
    weekEnds: 7,
    terms: [{ value: { salary: 2_100_000 } }],
  });
  expect([amountOf('salary'), heroOf('net')]).toEqual(['$490.000', '$508.922']);

  await press('I am not enrolled');
  expect(heroOf('net')).toBe('$548.122');
  expect(screen.queryByTestId('line-health')).toBeNull();
  await pressIcon('Previous period');
  expectText('28 Dec – 3 Jan 2027');
  await goToPeriod('Whole month');
  expect(amountOf('salary')).toBe('$2.100.000');
  await pressIcon('Edit job');
  expect(screen.getByLabelText("One week's pay")).toHaveDisplayValue('490.000');
});

test('a day worker gets a figure once she has chosen her days, and they carry over to the job', async () => {
  await launch();
  await press('A day');
  await type({ 'Your pay for a day': '80.000' });
  expect(screen.queryByTestId('hero-net')).toBeNull();
  await press('Tue');
  await press('Fri');
  expect(heroOf('net')).toBe('$684.982');
  await press('Add your job');
  await pickDate('Start date', '2026-03-02');
  await press('Save');
  expect(heroOf('net')).toBe('$684.982');
  expect(question().getByText(/Are you enrolled/)).toBeOnTheScreen();
});

test('a contract for services is explained, leads to its article, and is never stored', async () => {
  await launch();
  await addJob('2.300.000', '2026-03-02', async () => {
    await press('Contract');
    await press('Contract for services');
    expectText('That is not an employment contract');
    await press('See when it is one');
    expect(screen.queryByLabelText('Monthly base salary')).toBeNull();
    expect(screen.getAllByText(/for services|prestación de servicios/i).length).toBeGreaterThan(0);
    await pressIcon('Back');
  });
  expect((await storedJob()).contractType).toBe('indefinite');
});

describe('the cut-off', () => {
  const entries = [anEntry('2027-01-10'), anEntry('2027-01-11', 'daytimeOT', 1)];
  beforeEach(() => open({ payPeriod: 'fortnightly' }, entries));

  test.each([
    [['Not sure'], ['$37.500', undefined]],
    [
      ['Another day', 'They come in the next payment'],
      [undefined, '$37.500'],
    ],
    [
      ['Another day', '10 and 25'],
      ['$25.000', '$12.500'],
    ],
    [
      ['Another day', 'Second', '25'],
      [undefined, '$37.500'],
    ],
  ])('is asked beside the net: %j puts %j in the two fortnights', async (answers, amounts) => {
    const hours = () => (screen.queryByTestId('line-daytimeOT') ? amountOf('daytimeOT') : undefined);
    expect(screen.getByTestId('hero-net')).toBeOnTheScreen();
    for (const answer of answers) await press(answer);
    expect(screen.queryByTestId('question')).toBeNull();
    const first = hours();
    await pressIcon('Next period');
    expect([first, hours()]).toEqual(amounts);
  });

  test.each([
    [['10 and 25'], /The pay counts hours from 1.Jan to 10.Jan/],
    [['Second', '25'], /hours come in a later payment/],
  ])('of %j is named beside the figure, in Pay and in Overtime', async (answers, line) => {
    expect(screen.queryByText(line)).toBeNull();
    for (const answer of ['Another day', ...answers]) await press(answer);
    expectText(line);
    await tab('Overtime');
    expectText(line);
  });
});

test('an open question on Sundays stands beside the net that it changes', async () => {
  await open({ answered: ['dailyMinutes', 'restDay', 'hoursLag'] }, [], {
    shifts: [aShift('2027-01-03', '08:00', '16:00')],
  });
  expect(amountOf('sunday')).toBe('$152.000');
  expect(question().getByText(/another day off for working a Sunday/)).toBeOnTheScreen();
  await press('Yes, another day off');
  expect(amountOf('sunday')).toBe('$72.000');
});

test.each([
  [['By the day, or not sure'], '$70.000'],
  [['I agreed another way', 'By the week'], '$14.000'],
  [['I agreed another way', 'Over three weeks', 'Monday 28 December'], '$14.000'],
  [['I agreed another way', 'Post of trust'], '$14.000'],
  [['I agreed another way', '36-hour shifts'], '$95.000'],
])('a shift of 12 hours asks how hours are counted: %j', async (answers, amount) => {
  await open({ answered: ['dailyMinutes', 'capExempt'] }, [], {
    shifts: [aShift('2027-01-04', '11:00', '23:00')],
  });
  await tab('Overtime');
  for (const answer of answers) await press(answer);
  expect(heroOf('overtime')).toBe(amount);
});

test('an apprentice starts in the classroom, and moves to the practical stage from a date', async () => {
  await launch();
  await press('Add your job');
  await press('I earn the minimum');
  await pickDate('Start date', '2026-07-01');
  await press('Part time or apprentice');
  await press('In the classroom stage');
  await press('Save');
  expect(heroOf('net')).toBe('$1.313.179');
  expect(screen.queryByText('Coming up')).toBeNull();

  async function moveTo(stage, day) {
    await pressIcon('Edit job');
    await press('Part time or apprentice');
    await press(stage);
    await press('Save');
    await press('It changed on a date');
    await pickDate('From', day);
    await press('Save');
  }
  await moveTo('No, or in the practical stage', '2026-12-01');
  expect([heroOf('net'), amountOf('cesantias')]).toEqual(['$1.859.928', '$166.667']);
  await moveTo('In the classroom stage', '2027-01-01');
  expectText('The classroom stage can only open a job.');
});

test('vacation paid in advance comes with the month before, and off its own', async () => {
  await open({ salary: 3_000_000, worksSaturdays: true });
  await add('Absence');
  await press('Vacation');
  await pickDate('First day', '2027-02-01');
  await pickDate('Last day', '2027-02-10');
  await press('It is paid in advance');
  await press('Save');
  expect(screen.getByTestId('line-advance')).toHaveTextContent(/−\$1\.000\.000/);
  await pressIcon('Previous month');
  expect([amountOf('advance'), heroOf('net')]).toEqual(['$1.000.000', '$4.009.095']);
});

test('overtime as a sum bears contributions, and food given as salary is held against its limit', async () => {
  await open();
  await add('Overtime, as a sum', { Amount: '400.000' });
  await press('Save');
  expect(['hoursPay', 'health'].map(amountOf)).toEqual(['$400.000', '−$100.000']);
  await add('Deduction', { Amount: '1.100.000' });
  await press('Food or lodging');
  await press('Save');
  expect([heroOf('net'), amountOf('health')]).toEqual(['$1.449.095', '−$100.000']);
  expectText(/\$1\.050\.000/);
});

test('questions say how many are left, and an answer can be undone', async () => {
  await open({}, [], { shifts: [aShift('2027-01-03')] });
  await tab('Overtime');
  expect(question().getByText('5 left')).toBeOnTheScreen();
  await press('7 h');
  expect(question().getByText('4 left')).toBeOnTheScreen();
  await press('Undo');
  expect(question().getByText('How long is your ordinary day?')).toBeOnTheScreen();
  expect(await storedJob()).toMatchObject({ answered: [], terms: [{ value: { dailyMinutes: 480 } }] });
});

describe('a day worker who is not enrolled', () => {
  beforeEach(() => open({ salary: 80_000, workDays: [1, 3], enrolled: false, answered: ['enrolled'] }));

  test('is told whose duty that is, that nothing is deducted, and which days the job has', async () => {
    expectText(/^By law your employer must enrol you/);
    expectText('Earned $640.000, nothing deducted');
    await pressIcon(/^Job: /);
    expectText('$80.000 a day: Mon, Wed');
  });

  test('finds the notices folded again in another period, and on coming back', async () => {
    await press('+1');
    expect(screen.queryByText('+1')).toBeNull();
    for (const step of ['Next month', 'Previous month']) {
      await pressIcon(step);
      expectText('+1');
    }
  });
});
