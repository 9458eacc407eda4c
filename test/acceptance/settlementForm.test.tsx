import { screen } from '@testing-library/react-native';
import {
  amountOf,
  calculateSettlement,
  launch,
  pickDate,
  press,
  pressIcon,
  settle,
  tab,
  tap,
  type,
} from '../support/app';
import { anAbsence, anEntry, aJob, dataWith } from '../support/builders';

const TAKEN = 'Vacation days already taken';
const PENDING = 'Vacation days still pending';
const AVERAGE = 'Average overtime and Sunday pay';
const FIXED = { salary: 2_100_000, contractType: 'fixed', startDate: '2026-01-01', endDate: '2026-12-31' };

async function open(fields = {}, entries = [], others = {}) {
  await launch(dataWith(aJob({ salary: 3_600_000, startDate: '2025-01-01', ...fields }), entries, others));
  await tab('Settlement');
}

const calculate = () => press('Calculate settlement');
const moveLastDay = (day) => pickDate('Last day of work', day);
const hasResult = () => screen.queryByTestId('hero-toReceive') !== null;
const expectText = (text) => expect(screen.getByText(text)).toBeOnTheScreen();

async function chooseFund(option) {
  await pressIcon(/^Cesantías deposited in your fund:/);
  await tap(screen.getByRole('radio', { name: new RegExp(option) }));
}

test('the reason and the vacation have no default, and the rest shows what it assumes', async () => {
  await open();
  for (const label of ['Cesantías deposited in your fund', 'Interest on severance paid'])
    expect(screen.getByLabelText(`${label}: Through 2025`)).toBeVisible();
  expect(screen.getByRole('checkbox', { name: /The prima before/ })).toBeChecked();
  expect(screen.getByRole('checkbox', { name: /My last salary/ })).not.toBeChecked();
  expectText(/Overtime and Sundays: \$0\s+Night surcharge: \$0\s+Commissions: \$0/);
  await calculate();
  expectText('Choose one.');
  expectText('This is required.');
});

test('a job that is said to have ended starts with its own last day and reason', async () => {
  await open({ endDate: '2026-12-15', endReason: 'unjust', vacationDaysBefore: 0 });
  await calculate();
  expectText(/^Without just cause · 15 December 2026/);
});

test('the last day follows today overnight, until the user chooses one', async () => {
  jest.setSystemTime(new Date('2027-01-05T23:58:30-05:00'));
  await open();
  await settle(120_000);
  expect(screen.getByLabelText('Last day of work: 6 January 2027')).toBeOnTheScreen();
  await moveLastDay('2027-01-04');
  jest.setSystemTime(new Date('2027-01-07T08:00:00-05:00'));
  await settle(120_000);
  expect(screen.getByLabelText('Last day of work: 4 January 2027')).toBeOnTheScreen();
});

describe('answers', () => {
  test('stay when the last day moves and the job is edited', async () => {
    await open();
    await moveLastDay('2026-09-29');
    await chooseFund('None');
    await press('Extras and commissions a month');
    await type({ [AVERAGE]: '400.000' });
    await moveLastDay('2026-09-30');
    await pressIcon('Edit job');
    await pickDate('Start date', '2024-01-01');
    await press('Save');
    await press('Save');
    await calculateSettlement('Resignation', '41,25');
    expect(['cesantiasDue', 'interest', 'prima', 'total'].map(amountOf)).toEqual([
      '$11.000.000',
      '$270.000',
      '$1.000.000',
      '$12.270.000',
    ]);
  });

  test('a year that no longer fits is pointed out, and not reset', async () => {
    await open();
    await chooseFund('Through 2026');
    await calculateSettlement('Resignation', '0', '2026-12-15');
    expectText('Through 2026 (no longer applies)');
    expectText(/That year no longer fits/);
    await chooseFund('Through 2025');
    await calculate();
    expect(amountOf('cesantiasDue')).toBe('$3.450.000');
  });

  test('an expiry is pointed out once the contract is made indefinite', async () => {
    await open(FIXED);
    await press('Contract expiry');
    await pressIcon('Edit job');
    await press('Contract');
    await press('Indefinite');
    await press('Save');
    await tab('Settlement');
    await calculate();
    expectText(/An indefinite contract has no term/);
  });

  test('a prima ticked in June stays in sight in September, and is queried', async () => {
    await open();
    await moveLastDay('2026-06-30');
    await press("This half-year's prima has been paid");
    await calculateSettlement('Resignation', '26,25', '2026-09-30');
    expect(hasResult()).toBe(false);
    expect(screen.getByRole('checkbox', { name: /This half-year's prima/ })).toBeChecked();
    await press("This half-year's prima has been paid");
    await calculate();
    expect(['prima', 'total'].map(amountOf)).toEqual(['$900.000', '$3.843.000']);
  });

  test('an average follows the records again when it is cleared or restored', async () => {
    await open({ salary: 2_100_000, startDate: '2026-11-01' }, [anEntry('2026-11-10', 'daytimeOT', 2)]);
    await moveLastDay('2026-11-30');
    await press('Extras and commissions a month');
    await type({ [AVERAGE]: '0' });
    expectText(/Sundays: \$0, typed by you/);
    await press('Back to what is logged: $25.000');
    expect(screen.getByLabelText(AVERAGE)).toHaveDisplayValue('25.000');
    await type({ [AVERAGE]: '90.000' });
    await type({ [AVERAGE]: '' });
    await calculateSettlement('Resignation', '0');
    expect(amountOf('cesantiasDue')).toBe('$197.841');
  });
});

describe('the agreed end', () => {
  test('an unjust end of a fixed term needs a later one', async () => {
    await open(FIXED);
    await calculateSettlement('Without just cause', '0');
    expectText('It must be after your last day of work.');
    await moveLastDay('2026-09-30');
    await calculate();
    expect(amountOf('compensation')).toBe('$6.300.000');
  });

  test('one before hiring is refused', async () => {
    await open({ contractType: 'work_or_labour' });
    await press('Without just cause');
    await pickDate('Agreed end of the contract', '2024-06-30');
    await calculateSettlement('Without just cause', '0');
    expectText(/cannot be before the start date/);
  });

  test.each([
    ['Yes, that is right', '30 June 2026'],
    ['Use 31 December 2026', '31 December 2026'],
  ])('an expiry months before it is queried: %s', async (answer, lastDay) => {
    await open(FIXED);
    await calculateSettlement('Contract expiry', '0', '2026-06-30');
    expect(hasResult()).toBe(false);
    await press(answer);
    await calculate();
    expectText(new RegExp(`^Contract expiry · ${lastDay}`));
  });
});

describe('vacation', () => {
  const logged = { absences: [anAbsence('2026-07-06', '2026-07-10', 'vacation', 5)] };

  test('days pending are paid, and the days taken start as those of the job', async () => {
    await open({ vacationDaysBefore: 7 }, [], logged);
    expect(screen.getByLabelText(TAKEN)).toHaveDisplayValue('12');
    await moveLastDay('2026-12-31');
    await press('Resignation');
    await press('Days I am owed');
    await type({ [PENDING]: '10' });
    await calculate();
    expect(amountOf('vacation')).toBe('$1.200.000');
  });

  test('fewer taken than logged, or more pending than earned, is refused', async () => {
    await open({}, [], logged);
    await calculateSettlement('Resignation', '3', '2026-12-31');
    expectText(/must be at least 5/);
    await press('Days I am owed');
    await type({ [PENDING]: '26' });
    await calculate();
    expectText(/can be up to 25\./);
    await type({ [PENDING]: '25' });
    await calculate();
    expect(amountOf('vacation')).toBe('$3.000.000');
  });

  test('far more than was earned is queried, and can be confirmed', async () => {
    await open();
    await calculateSettlement('Resignation', '150', '2026-12-31');
    expectText(/You took 150 working days, but earned only 30/);
    expect(hasResult()).toBe(false);
    await press('Yes, that is right');
    await calculate();
    expect(hasResult()).toBe(true);
  });
});
