import { screen } from '@testing-library/react-native';
import { readFileSync } from 'node:fs';
import { FIRST_DAY } from '../../src/services/payroll/core/dates';
import { DEFAULT_TERMS } from '../../src/services/payroll/job/model';
import {
  addJob,
  amountOf,
  failNextWrite,
  launch,
  pickDate,
  press,
  pressIcon,
  relaunch,
  storedData,
  storedJob,
  storedText,
  type,
} from '../support/app';
import { aJob, dataWith, termsFrom } from '../support/builders';
import { phone } from '../support/phone';

const onlyTerms = (terms) => [termsFrom(FIRST_DAY, terms)];

test('the app is in Spanish on a phone in any language but English', async () => {
  phone.language = 'fr';
  await launch();
  expect(screen.getByText('Agrega tu empleo')).toBeOnTheScreen();
});

describe('a new job', () => {
  beforeEach(() => launch());

  test('needs only the minimum wage and a start date, and answers no question unasked', async () => {
    await press('Add your job');
    await press('I earn the minimum');
    await pickDate('Start date', '2025-02-01');
    await press('Save');
    expect(await storedJob()).toMatchObject({
      label: 'My job',
      payPeriod: 'monthly',
      answered: [],
      terms: [{ from: FIRST_DAY, value: { ...DEFAULT_TERMS, salary: 'minimum' } }],
    });

    await press('My job');
    await press('Add another job');
    await type({ 'Monthly base salary': '3.000.000' });
    await pickDate('Start date', '2026-02-01');
    await press('Fortnight');
    await press('Save');
    expect((await storedData()).jobs[1]).toMatchObject({
      label: 'My job 2',
      payPeriod: 'fortnightly',
      terms: onlyTerms({ salary: 3_000_000, risesToMinimum: true }),
    });
  });

  test('takes the salary typed on the first screen', async () => {
    await type({ 'Your monthly salary': '2.300.000' });
    await press('Add your job');
    expect(screen.getByLabelText('Monthly base salary')).toHaveDisplayValue('2.300.000');
  });

  test('shows every error at once, folded ones too, and saves nothing', async () => {
    await press('Add your job');
    await press('Contract');
    await type({
      Employer: 'x'.repeat(41),
      'Monthly base salary': '1.000.000.001',
      'Withholding percentage (optional)': '52',
    });
    await pickDate('Start date', '2026-05-01');
    await pickDate('End date', '2026-04-30');
    await press('Contract');
    await press('Save');
    for (const message of [
      /40 characters/,
      /allowed is \$1.000.000.000/,
      /before the start date/,
      /from 0 to 39/,
    ])
      expect(screen.getByText(message)).toBeVisible();
    expect(await storedText()).toBeNull();
  });

  test.each([
    ['no answer', [], {}, { risesToMinimum: false }, '$1.423.500'],
    ['full time', ['Full time'], {}, { risesToMinimum: true }, '$1.750.905'],
    ['part time', ['Part time'], { 'Hours a week': '22,5' }, { weeklyMinutes: 1350 }, '$1.423.500'],
  ])('under the minimum, with %s', async (_name, taps, typed, terms, salary) => {
    await addJob('1.423.500', '2025-01-01', async () => {
      expect(screen.getByText(/That is under the minimum/)).toBeOnTheScreen();
      for (const label of taps) await press(label);
      await type(typed);
    });
    expect((await storedJob()).terms).toEqual(onlyTerms({ salary: 1_423_500, ...terms }));
    expect(amountOf('salary')).toBe(salary);
  });

  test('under the minimum may be an apprentice, who is not underpaid and is shown as one', async () => {
    await addJob('1.313.179', '2026-04-13', async () => {
      for (const label of ['I am an apprentice', 'In the classroom stage']) await press(label);
      expect(screen.getByRole('radio', { name: 'In the classroom stage' })).toBeChecked();
    });
    expect((await storedJob()).terms).toEqual(
      onlyTerms({ salary: 1_313_179, apprentice: 'classroom', risesToMinimum: true }),
    );
    expect(amountOf('salary')).toBe('$1.313.179');
    await pressIcon('Edit job');
    expect(screen.getByText('I am an apprentice · In the classroom stage')).toBeOnTheScreen();
  });

  test('under the minimum may be by the day, which asks for a day of pay and drops an earlier answer', async () => {
    await addJob('700.000', '2026-04-13', async () => {
      for (const label of ['I am an apprentice', 'First dual year', 'By the day', 'Tue']) await press(label);
      expect(screen.getByLabelText("One day's pay")).toHaveDisplayValue('');
      await type({ "One day's pay": '80.000' });
    });
    expect((await storedJob()).terms).toEqual(onlyTerms({ salary: 80_000, workDays: [2] }));
  });

  test('by the day shows the minimum for a day, and takes one to five weekdays', async () => {
    await press('Add your job');
    await press('A day');
    expect(screen.getByText(/minimum for a day is \$76.394/)).toBeOnTheScreen();
    await type({ "One day's pay": '80.000' });
    await pickDate('Start date', '2026-01-01');
    for (const day of ['Mon', 'Tue', 'Wed', 'Thu', 'Fri', 'Sat']) await press(day);
    await press('Save');
    expect(screen.getByText(/Choose 1 to 5 days/)).toBeOnTheScreen();
    for (const day of ['Tue', 'Wed', 'Fri', 'Sat']) await press(day);
    await press('Save');
    expect((await storedJob()).terms).toEqual(onlyTerms({ salary: 80_000, workDays: [1, 4] }));
  });

  test('is refused an integral salary under the floor of today, or of a past end date', async () => {
    await addJob('20.000.000', '2020-01-01', async () => {
      await press('Part time or apprentice');
      await press('Integral salary');
    });
    expect(screen.getByText('An integral salary must be at least $22.761.765.')).toBeOnTheScreen();
    await press('Contract');
    await pickDate('End date', '2025-06-30');
    await press('Save');
    expect((await storedJob()).terms).toEqual(onlyTerms({ salary: 20_000_000, integral: true }));
  });

  test('asks before typed text is left behind, and keeps it when the save fails', async () => {
    await addJob('2.000.000', '2026-01-01', async () => {
      await pressIcon('Back');
      await press('Stay here');
      failNextWrite();
    });
    expect(screen.getByLabelText('Employer')).toHaveDisplayValue('La Espiga');
    await pressIcon('Back');
    await press('Leave without saving');
    expect(screen.getByText('Add your job')).toBeOnTheScreen();
  });
});

test('a stored job that has fallen under the integral floor warns and can still be edited', async () => {
  const job = aJob({ salary: 20_000_000, integral: true });
  await launch(dataWith(job));
  await press('Update the salary');
  await type({ Employer: 'Otra' });
  await press('Save');
  expect(await storedJob()).toEqual({ ...job, label: 'Otra', updatedAt: expect.any(String) });
});

test('a percentage is dated today only when typed, and clearing it leaves earlier half-years', async () => {
  const july = { from: '2026-07-01', value: { pct: 5.25, savedOn: '2026-08-01', restsOn: null } };
  await launch(dataWith(aJob({ percentages: [july] })));
  await pressIcon('Edit job');
  await press('Save');
  expect((await storedJob()).percentages).toEqual([july]);

  for (const [text, pct] of [
    ['1,5 %', 1.5],
    ['', null],
  ]) {
    await pressIcon('Edit job');
    await press('Contract');
    await type({ 'Withholding percentage (optional)': text });
    await press('Save');
    expect((await storedJob()).percentages).toEqual([
      july,
      { from: '2027-01-01', value: { pct, savedOn: '2027-01-05', restsOn: null } },
    ]);
  }
});

describe('with several jobs', () => {
  beforeEach(() => launch(readFileSync('test/fixtures/format-1-stored.json', 'utf8')));

  test('the chosen one is still chosen after a restart', async () => {
    await press('Seguridad Andina');
    await press('Ingeniería Cóndor');
    await relaunch();
    expect(amountOf('salary')).toBe('$25.000.000');
  });

  test('deleting one counts what goes with it, takes only that, and can be undone', async () => {
    const before = await storedData();
    const { id } = before.jobs.find(({ label }) => label === 'Seguridad Andina');
    await pressIcon('Edit job');
    await press('Delete job');
    expect(screen.getByText(/entries: 6\s.*scenarios: 2$/)).toBeOnTheScreen();
    await press('Delete');
    const { [id]: _deleted, ...kept } = before.records;
    expect((await storedData()).records).toEqual(kept);

    await press('Undo');
    const { jobs, records } = await storedData();
    expect([jobs, records]).toEqual([before.jobs, before.records]);
  });
});
