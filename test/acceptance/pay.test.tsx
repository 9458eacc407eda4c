import { screen } from '@testing-library/react-native';
import {
  amountOf,
  goToMonth,
  goToPeriod,
  heroOf,
  launch,
  press,
  pressIcon,
  relaunch,
  returnToApp,
  settle,
  pressUnderMore,
} from '../support/app';
import { anAbsence, anEntry, anItem, aJob, dataWith, M } from '../support/builders';

const job = (fields, records) => dataWith(aJob({ salary: 2_100_000, ...fields }), [], records);
const unfoldIdle = () => pressUnderMore(/that do not apply/);

test('acceptance check 2: the minimum wage gets the allowance and pays 4 % twice', async () => {
  await launch(job({ salary: M }));
  await goToMonth('October', 1);
  expect(['transport', 'health', 'pension'].map(amountOf)).toEqual(['$249.095', '−$70.036', '−$70.036']);
  expect(heroOf('net')).toBe('$1.859.928');
  expect(screen.getByText('Earned $2.000.000 − deducted $140.072')).toBeOnTheScreen();
  await press('More');
  expect(['gross', 'deductions'].map(amountOf)).toEqual(['$2.000.000', '$140.072']);
  expect(screen.getByTestId('gross-bar')).toHaveAccessibleName(
    'Where your gross pay goes: For you $1.859.928, Health $70.036, Pension $70.036',
  );
});

test('acceptance check 3: five minimum wages pay 1 % solidarity and get no allowance', async () => {
  await launch(job({ salary: 5 * M }));
  expect(amountOf('solidarity')).toBe('−$87.545');
  expect(screen.queryByTestId('line-transport')).toBeNull();
  await unfoldIdle();
  expect(amountOf('transport')).toBe('$0');
});

test('an amount gives its formula and law on a tap, and a zero says why', async () => {
  await launch(dataWith());
  expect(screen.queryByText('$0')).toBeNull();
  await unfoldIdle();
  await press('Solidarity fund');
  expect(screen.getByTestId('working-solidarity')).toHaveTextContent(
    /\$1\.750\.905 is under 4 minimum wages.*Ley 797\/2003/,
  );
  await press('What your employer pays');
  expect(amountOf('employerTotal')).toBe('$715.573');
  await press('Pension (employer)');
  expect(screen.getByText('$1.750.905 × 12 % = $210.109')).toBeOnTheScreen();
});

test("a payslip's term gives its plain meaning on a tap", async () => {
  await launch(dataWith());
  await press('Health');
  expect(screen.getByTestId('working-health')).toHaveTextContent(
    /^Your share of the payment to your health insurer/,
  );
});

test('withholding is in sight only for those who are taxed', async () => {
  await launch(job());
  for (const folded of ['Work out my withholding', 'Weigh an offer', 'Calculation bases', /do not apply/])
    expect(screen.queryByText(folded)).toBeNull();
  await launch(job({ salary: 9_000_000 }));
  expect(screen.getByText('Work out my withholding')).toBeOnTheScreen();
});

test.each([
  ['minimum', /you will get more/],
  [2_100_000, /you will get more/],
  [3_600_000, /may change/],
  [4_800_000, /do not affect you/],
  [9_000_000, /you will get more/],
])('at a salary of %s, the notice on missing figures says %s', async (salary, effect) => {
  await launch(job({ salary }));
  expect(screen.getByText(/figures for 2027 are missing/)).toHaveTextContent(effect);
});

test('a part month offers the full one, and a month outside the job has no figures', async () => {
  await launch(job({ startDate: '2027-01-16' }));
  expect(amountOf('salary')).toBe('$1.050.000');
  await press('Full month');
  expect(amountOf('salary')).toBe('$2.100.000');
  await pressIcon('Previous month');
  expect(screen.getByText('You did not work here in this period')).toBeOnTheScreen();
  expect(screen.queryByText(/\$\d/)).toBeNull();
});

test('an ended job opens on its last month, and still leads to its year', async () => {
  await launch(job({ endDate: '2025-08-31' }));
  expect(screen.getByText('August 2025')).toBeOnTheScreen();
  expect(screen.getByText('Your year 2025')).toBeOnTheScreen();
  expect(screen.queryByText('Coming up')).toBeNull();
});

test('midnight leaves the month in place, which turns on a return on another local day', async () => {
  jest.setSystemTime(new Date('2026-12-31T23:58:30-05:00'));
  await launch(dataWith());
  await settle(120_000);
  await returnToApp();
  expect(screen.getByText('December 2026')).toBeOnTheScreen();
  await returnToApp('2027-01-01T23:00:00-05:00');
  expect(screen.getByText('December 2026')).toBeOnTheScreen();
  await returnToApp('2027-01-02T07:00:00-05:00');
  expect(screen.getByText('January 2027')).toBeOnTheScreen();
});

test("fortnights open on the current one, and only the month has the employer's panel", async () => {
  await launch(job({ payPeriod: 'fortnightly' }));
  expect(amountOf('salary')).toBe('$1.050.000');
  await press('More');
  expect(screen.queryByText('What your employer pays')).toBeNull();
  await goToPeriod('Whole month');
  expect(amountOf('salary')).toBe('$2.100.000');
  expect(screen.getByText('What your employer pays')).toBeOnTheScreen();
});

test('hours paid late appear a period after they are worked', async () => {
  const late = aJob({ salary: 2_100_000, payPeriod: 'fortnightly', hoursLag: 15 });
  await launch(dataWith(late, [anEntry('2027-01-04', 'night', 8)]));
  expect(screen.queryByTestId('line-night')).toBeNull();
  await goToPeriod('16–31 Jan');
  expect(amountOf('night')).toBe('$28.000');
});

test('work by the day is paid for its days, and contributes by weeks', async () => {
  await launch(job({ salary: 80_000, workDays: [2, 5] }));
  await press('More');
  expect(['gross', 'pension'].map(amountOf)).toEqual(['$720.000', '−$35.018']);
  expect(screen.queryByTestId('line-health')).toBeNull();
});

test('it names the withholding procedure, and calls a refund one', async () => {
  const items = [anItem('2027-01-05', 'commission', 3_000_000)];
  await launch(job({ payPeriod: 'fortnightly' }, { items }));
  await goToPeriod('16–31 Jan');
  expect(screen.getByTestId('line-withholding')).toHaveTextContent(/A refund.*\+\$/);
  expect(screen.getByText(/^Procedure 1/)).toBeOnTheScreen();
});

test('a fixed percentage is named even when it takes nothing', async () => {
  const value = { pct: 0, savedOn: '2027-01-05', restsOn: null };
  await launch(job({ percentages: [{ from: '2027-01-01', value }] }));
  expect(screen.getByText(/^Procedure 2: .*0\s%/)).toBeOnTheScreen();
});

test("an earlier year's month uses its own figures, and asks beside them about the salary", async () => {
  await launch(job({ salary: 1_423_500 }));
  await goToMonth('March', 2);
  expect(heroOf('net')).toBe('$1.509.620');
  expect(screen.getAllByTestId('question')).toHaveLength(1);
  await press('Health');
  expect(screen.getByTestId('working-health')).toHaveTextContent(/\$1\.423\.500 × 4\s% = \$56\.940/);
});

test.each([
  ['Work out my withholding', /Save percentage/],
  ['Share as PDF', /1 to 15 January 2027/],
  ['Were you paid right?', '16–31 Dec 2026'],
])('"%s" leads on from the period shown, or a check from the last one paid', async (control, next) => {
  await launch(job({ payPeriod: 'fortnightly' }));
  await pressUnderMore(control);
  expect(screen.queryByText('More')).toBeNull();
  expect(screen.getAllByText(next).at(-1)).toBeOnTheScreen();
});

describe('what is due', () => {
  test("in January it is last year's interest and cesantías, with their deadlines", async () => {
    await launch(job({ salary: 'minimum' }));
    expect(screen.getByTestId('line-interest')).toHaveTextContent(/2026.*31 January 2027.*\$240\.000/);
    expect(screen.getByTestId('line-cesantias')).toHaveTextContent(/2026.*14 February 2027.*\$2\.000\.000/);
    expect(screen.queryByTestId('question')).toBeNull();
    await press('Your year 2026');
    expect(screen.getByTestId('line-primaJune')).toBeOnTheScreen();
  });

  test('an integral salary has none, and still leads to its year', async () => {
    await launch(job({ salary: 30_000_000, integral: true }));
    expect(screen.queryByText('Coming up')).toBeNull();
    expect(screen.getByText('Your year 2027')).toBeOnTheScreen();
  });

  test('a benefit that rests on an average waits for its question, and the net does not', async () => {
    await launch(job({ salary: 'minimum' }, { items: [anItem('2026-12-10', 'commission', 600_000)] }));
    expect(heroOf('net')).toBe('$1.859.928');
    expect(screen.queryByTestId('line-cesantias')).toBeNull();
    await press(/about the same/i);
    expect(amountOf('cesantias')).toBe('$2.600.000');
  });

  test('vacation pay that rests on an average waits too, and the question is asked once', async () => {
    const items = [anItem('2026-12-10')];
    await launch(job({}, { items, absences: [anAbsence('2027-01-12', '2027-01-15', 'vacation', 4)] }));
    expect(screen.getAllByTestId('question')).toHaveLength(1);
    expect(screen.queryByText(/\$\d/)).toBeNull();
  });
});

test('the backup reminder comes after a month of changes, and stays dismissed', async () => {
  const data = job();
  await launch({ ...data, settings: { ...data.settings, firstChangeAt: '2026-12-20T15:00:00.000Z' } });
  expect(screen.queryByText('Keep a backup of your data')).toBeNull();
  jest.setSystemTime(new Date('2027-01-20T10:00:00-05:00'));
  await relaunch();
  expect(screen.getByText('Keep a backup of your data')).toBeOnTheScreen();
  await pressIcon('Remind me in a month');
  await relaunch();
  expect(screen.queryByText('Keep a backup of your data')).toBeNull();
});
