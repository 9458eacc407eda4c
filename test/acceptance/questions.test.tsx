import { screen } from '@testing-library/react-native';
import { FIRST_DAY } from '../../src/services/payroll/core/dates';
import {
  calculateSettlement,
  goToMonth,
  heroOf,
  launch,
  press,
  pressIcon,
  storedJob,
  tab,
  type,
  pressUnderMore,
} from '../support/app';
import { anEntry, aJob, dataWith, termsFrom } from '../support/builders';

describe('in the job form', () => {
  const terms = (changes) => [
    termsFrom(FIRST_DAY, { salary: 2_000_000, ...changes }),
    termsFrom('2026-07-01', { salary: 2_200_000, ...changes }),
  ];

  beforeEach(async () => {
    await launch(dataWith(aJob({ terms: terms() })));
    await pressIcon('Edit job');
    await press('Working day and overtime');
  });

  test('no answer is chosen beforehand, and the usual ones change no terms', async () => {
    expect(screen.getAllByRole('radio', { checked: true })).toEqual([
      screen.getByRole('radio', { name: 'A month' }),
      screen.getByRole('radio', { name: 'Month' }),
    ]);
    for (const answer of [
      '8 h',
      'Sunday',
      'Yes, another day off',
      'Yes, security or health',
      'By the day, or not sure',
      'Another day',
      'They come in the next payment',
      'I had none',
    ])
      await press(answer);
    await press('Save');
    const job = await storedJob();
    expect(job).toMatchObject({
      sundayPay: 'surcharge',
      capExempt: true,
      hoursLag: 30,
      sameBeforeRecords: false,
    });
    expect([job.terms, job.answered.length]).toEqual([terms(), 7]);
  });

  test('a first answer holds at all dates, and may be any day of 4 to 10 hours', async () => {
    await press('I signed for another');
    await press('Wednesday');
    await press('Other');
    for (const [typed, message] of [
      [{ Hours: '7,30' }, /whole number/],
      [{ Hours: '10', Minutes: '1' }, /lasts 4 to 10 hours/],
      [{ Hours: '7', Minutes: '60' }, /0 and 59/],
    ]) {
      await type(typed);
      await press('Done');
      expect(screen.getByText(message)).toBeOnTheScreen();
    }
    await type({ Minutes: '20' });
    await press('Done');
    await press('Save');
    await press('A correction');
    await press('Save');
    expect((await storedJob()).terms).toEqual(terms({ dailyMinutes: 440, restDay: 3 }));
  });
});

test('a figure that rests on an average waits to know about the time before the records', async () => {
  await launch(dataWith(aJob({ answered: ['earlierSalary'] }), [anEntry('2026-09-10')]));
  await pressUnderMore('Work out my withholding');
  expect(screen.queryByTestId('hero-pct')).toBeNull();
  expect(screen.queryByText('Save percentage to profile')).toBeNull();
  await press('About the same');
  expect(heroOf('pct')).toBe('0 %');
  expect((await storedJob()).sameBeforeRecords).toBe(true);
});

describe('whether the salary was the same in earlier years', () => {
  const today = termsFrom('2027-01-01', { salary: 3_000_000 });

  beforeEach(async () => {
    await launch(dataWith(aJob({ salary: 3_000_000 })));
    await pressUnderMore('Work out my withholding');
    expect(heroOf('pct')).toBe('0 %');
  });

  test.each([
    ['Yes, the same', [{ ...today, from: FIRST_DAY }], ['earlierSalary']],
    ['The minimum', [termsFrom(FIRST_DAY, { salary: 'minimum' }), today], []],
  ])('"%s"', async (answer, terms, answered) => {
    await press(answer);
    expect(await storedJob()).toMatchObject({ terms, answered });
    expect(screen.queryByTestId('question')).toBeNull();
  });

  test('another salary is typed on the spot, and the question moves back a year', async () => {
    await press('Another salary');
    await type({ 'Salary at that time': '2.700.000' });
    await press('Save');
    expect((await storedJob()).terms).toEqual([
      termsFrom(FIRST_DAY, { salary: 2_700_000, risesToMinimum: true }),
      today,
    ]);
    expect(screen.getByText('Did you earn the same ($2.700.000) from 2020 to 2025?')).toBeOnTheScreen();
  });
});

describe('the years that the question names are the only ones that change', () => {
  const expectQuestion = (text) => expect(screen.getByText(text)).toBeOnTheScreen();
  const salaries = async () => (await storedJob()).terms.map(({ from, value }) => [from, value.salary]);
  const start = (fields) => launch(dataWith(aJob({ salary: 3_000_000, startDate: '2023-02-01', ...fields })));

  test.each([
    ['a settlement that ends in 2026', {}, '2026-09-30'],
    ['a job that ended in 2026, settled a little later', { endDate: '2026-12-31' }, '2027-01-04'],
  ])('"The minimum" on %s leaves 2026 its salary', async (_name, job, lastDay) => {
    await start(job);
    await tab('Settlement');
    await pressIcon(/^Cesantías deposited in your fund:/);
    await press('None');
    await calculateSettlement('Resignation', '0', lastDay);
    expectQuestion('Did you earn the same ($3.000.000) from 2023 to 2025?');
    await press('The minimum');
    expect(await salaries()).toEqual([
      [FIRST_DAY, 'minimum'],
      ['2026-01-01', 3_000_000],
    ]);
  });

  test('"Another salary" from March 2024 says which year it asks for, and goes back a year at a time', async () => {
    await start();
    await goToMonth('March', 3);
    for (const [year, salary] of [
      [2026, '2.800.000'],
      [2025, '2.600.000'],
      [2024, '2.400.000'],
    ]) {
      await press('Another salary');
      expectQuestion(`What did you earn in ${year}?`);
      await type({ 'Salary at that time': salary });
      expect(screen.getByTestId('pay-change')).toHaveTextContent(
        new RegExp(`February 2023 to December ${year}`),
      );
      await press('Save');
    }
    expect(await salaries()).toEqual([
      [FIRST_DAY, 2_400_000],
      ['2025-01-01', 2_600_000],
      ['2026-01-01', 2_800_000],
      ['2027-01-01', 3_000_000],
    ]);
    expect(screen.queryByTestId('question')).toBeNull();
  });

  test('a January raise recorded first keeps the question, for the years before the old salary', async () => {
    await start({
      terms: [termsFrom(FIRST_DAY, { salary: 2_800_000 }), termsFrom('2027-01-01', { salary: 3_000_000 })],
    });
    await goToMonth('March', 3);
    expectQuestion('Did you earn the same ($2.800.000) from 2023 to 2025?');
    await press('The minimum');
    expect(await salaries()).toEqual([
      [FIRST_DAY, 'minimum'],
      ['2026-01-01', 2_800_000],
      ['2027-01-01', 3_000_000],
    ]);
  });
});
