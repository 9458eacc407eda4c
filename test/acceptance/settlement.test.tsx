import { act, screen } from '@testing-library/react-native';
import * as rules from '../../src/services/payroll/settlement/settlement';
import {
  addJob,
  amountOf,
  calculateSettlement,
  heroOf,
  launch,
  press,
  pressIcon,
  relaunch,
  settle,
  storedData,
  tab,
  tap,
  touch,
  type,
} from '../support/app';
import { disk } from '../support/asyncStorage';
import { anEntry, aJob, dataWith, uuid } from '../support/builders';
import { aScenario, fixture } from '../support/samples';

const unfoldZeros = () => press(/that do(es)? not apply/);
const openScenarios = async () => {
  await tab('Settlement');
  await press('Saved scenarios');
};
const storedScenarios = async () => (await storedData()).records[uuid(1)].scenarios;

describe('the result', () => {
  test('acceptance check 7: dismissal after two years is 50 days of salary', async () => {
    await launch();
    await addJob('3.000.000', '2025-01-01');
    await calculateSettlement('Without just cause', '0', '2026-12-31');
    expect(['compensation', 'cesantiasDue'].map(amountOf)).toEqual(['$5.000.000', '$3.249.095']);
    expect(screen.queryByTestId('line-cesantias')).toBeNull();
    await tap(screen.getByTestId('line-cesantiasDue'));
    expect(screen.getByTestId('working-cesantiasDue')).toHaveTextContent(
      /whole contract.*\$3\.249\.095 × 720 days ÷ 360 = \$6\.498\.190/,
    );
    expect(['total', 'lastPay'].map(amountOf)).toEqual(['$11.638.986', '$3.009.095']);
    expect(heroOf('toReceive')).toBe('$14.648.081');
  });

  test('is calculated once, by the tap, and not while the form or the result is drawn', async () => {
    await launch(dataWith(aJob({ salary: 3_000_000, startDate: '2025-01-01' })));
    await settle(30_000);
    const calculate = jest.spyOn(rules, 'settle');
    await tab('Settlement');
    await press('Resignation');
    await type({ 'Vacation days already taken': '15' });
    expect(calculate).not.toHaveBeenCalled();
    // Nothing is drawn until this returns.
    await act(async () => {
      touch(screen.getByText('Calculate settlement'));
      expect(calculate).toHaveBeenCalledTimes(1);
    });
    await settle();
    expect(screen.getByTestId('hero-toReceive')).toBeVisible();
    expect(calculate).toHaveBeenCalledTimes(1);
    calculate.mockRestore();
  });

  test('acceptance check 8: an integral salary is settled with vacation only', async () => {
    await launch(dataWith(aJob({ salary: 25_000_000, integral: true, startDate: '2025-01-01' })));
    await calculateSettlement('Resignation', '15', '2026-12-31');
    expect(screen.queryByTestId('line-prima')).toBeNull();
    await unfoldZeros();
    expect(['cesantiasDue', 'interest', 'prima'].map(amountOf)).toEqual(Array(3).fill('$0'));
    expect(amountOf('vacation')).toBe('$12.500.000');
    expect(amountOf('settlementTax')).not.toBe('$0');
  });

  test.each([
    ['while it was the minimum', '2025-06-10', async () => undefined],
    ['later, as full time', '2027-01-05', () => press('Full time')],
  ])("2025's minimum, entered %s, is settled at that of 2026", async (_when, day, answer) => {
    jest.setSystemTime(new Date(`${day}T15:00:00Z`));
    await launch();
    await addJob('1.423.500', '2025-01-01', answer);
    jest.setSystemTime(new Date('2027-01-05T15:00:00Z'));
    await relaunch();
    await calculateSettlement('Without just cause', '15', '2026-12-15');
    expect(amountOf('total')).toBe('$6.762.265');
  });

  test('the prima averages its own half-year, once the user says what came before the records', async () => {
    const entries = ['07', '08', '09', '10', '11', '12'].map((month) => anEntry(`2026-${month}-22`));
    await launch(dataWith(aJob({ salary: 2_100_000, startDate: '2026-01-01' }), entries));
    await calculateSettlement('Resignation', '0', '2026-12-31');
    expect(screen.queryByTestId('hero-toReceive')).toBeNull();
    expect(screen.queryByText('Save scenario')).toBeNull();
    await press('I had none');
    expect(['prima', 'cesantiasDue'].map(amountOf)).toEqual(['$1.187.048', '$2.361.595']);
  });

  test('an unpaid earlier prima is added, and a paid last salary is not', async () => {
    await launch(dataWith(aJob({ salary: 3_600_000, startDate: '2026-01-01' })));
    await tab('Settlement');
    await press('The prima before has been paid');
    await press('My last salary has been paid');
    await calculateSettlement('Probation or mutual agreement', '11,25', '2026-09-30');
    expect(['previousPrima', 'total'].map(amountOf)).toEqual(['$1.800.000', '$5.643.000']);
    expect(heroOf('toReceive')).toBe('$5.643.000');
  });

  test('it shows its notices, asks about earlier salaries and leads on to the checklist', async () => {
    await launch(dataWith(aJob({ salary: 3_000_000 })));
    await calculateSettlement('Without just cause', '90');
    expect(screen.getByText(/figures for 2027 are missing/)).toBeOnTheScreen();
    await press('Yes, the same');
    expect(screen.queryByTestId('question')).toBeNull();
    await press('Will you be out of work?');
    expect(screen.getAllByRole('checkbox').length).toBeGreaterThan(3);
  });

  test('it can be shared, and checked against what was paid', async () => {
    await launch(dataWith(aJob({ salary: 3_000_000, startDate: '2025-01-01', answered: ['earlierSalary'] })));
    await calculateSettlement('Without just cause', '0', '2026-12-31');
    await press('Share as PDF');
    expect(screen.getByText('Share PDF')).toBeOnTheScreen();
    await pressIcon('Back');
    await press('Were you paid right?');
    await type({ 'How much did you receive?': '14.648.081' });
    await press('Compare');
    await press('Yes, it ends that day');
    expect(screen.getByText('It agrees')).toBeOnTheScreen();
  });

  test.each([
    ['2026-12-20', /It was due on that day \(CST art\. 65\)\. If it is still unpaid, it is 15 days late/],
    ['2027-01-04', /it is 1 day late/],
    ['2027-01-05', /It is due on that same day/],
  ])('with %s as the last day, it says when it is due', async (lastDay, text) => {
    await launch(dataWith());
    await calculateSettlement('Resignation', '90', lastDay);
    expect(screen.getByText(text)).toBeOnTheScreen();
  });

  test('it names what it takes as paid, and leads back to change that', async () => {
    await launch(dataWith());
    await calculateSettlement('Resignation', '90');
    expect(screen.getByTestId('left-out')).toHaveTextContent(
      /Cesantías through 2025, interest through 2025, the prima before/,
    );
    await tap(screen.getByTestId('left-out'));
    await press('The prima before has been paid');
    await press('Calculate settlement');
    expect(screen.getByTestId('left-out')).not.toHaveTextContent(/prima/);
  });

  test('a what-if stores nothing, and keeps its answers in the form', async () => {
    await launch(dataWith(aJob({ vacationDaysBefore: 80 })));
    await tab('Settlement');
    await press('Resignation');
    await press('Days I am owed');
    await type({ 'Vacation days still pending': '3' });
    await press('Calculate settlement');
    expect(amountOf('vacation')).toBe('$175.091');
    await pressIcon('Back');
    expect(screen.getByLabelText('Vacation days still pending')).toHaveDisplayValue('3');
    expect(disk.writes).toEqual([]);
  });
});

describe('scenarios', () => {
  test('one keeps its figures when the job changes, and can be renamed, deleted and brought back', async () => {
    await launch(dataWith(aJob({ salary: 3_000_000, startDate: '2022-01-06' })));
    await calculateSettlement('Without just cause', '60');
    const toReceive = heroOf('toReceive');
    await press('Save scenario');
    await press('Save');
    const data = await storedData();
    screen.unmount();
    await launch({ ...data, jobs: [aJob({ salary: 5_000_000 })] });

    await openScenarios();
    await tap(screen.getByTestId('scenario'));
    expect([amountOf('total'), heroOf('toReceive')]).toEqual(['$16.229.313', toReceive]);
    expect(screen.getByText(/figures for 2027 are missing/)).toBeOnTheScreen();
    await press('Rename');
    await type({ 'Scenario name': 'Enero' });
    await press('Save');
    expect(await storedScenarios()).toMatchObject([{ name: 'Enero' }]);
    await press('Delete scenario');
    expect(screen.getByText('You have no saved scenarios')).toBeOnTheScreen();
    expect(await storedScenarios()).toEqual([]);
    await press('Undo');
    expect(screen.getByTestId('scenario')).toHaveTextContent(/Enero/);
  });

  test('one saved in format 1 opens with its own figures and working', async () => {
    await launch(fixture('format-1-stored'));
    await openScenarios();
    await press('Despido');
    expect(heroOf('total')).toBe('$7.884.707');
    expect(
      ['cesantiasDue', 'interest', 'prima', 'vacation', 'compensation', 'cesantias'].map(amountOf),
    ).toEqual(['$2.046.692', '$242.286', '$28.037', '$1.618.952', '$3.948.740', '$5.747.559']);
    await tap(screen.getByTestId('line-vacation'));
    expect(screen.getByTestId('working-vacation')).toHaveTextContent(/= \$1\.618\.952/);
  });

  test('500 take one row above the form, and only the first are drawn', async () => {
    const scenarios = Array.from({ length: 500 }, (_, index) => aScenario(index));
    await launch(dataWith(aJob(), [], { scenarios }));
    await tab('Settlement');
    expect(screen.getByTestId('scenarios')).toHaveTextContent(/500/);
    expect(screen.queryByTestId('scenario')).toBeNull();
    await press('Saved scenarios');
    expect(screen.getAllByTestId('scenario')[0]).toHaveTextContent(/Escenario 499/);
    expect(screen.getAllByTestId('scenario').length).toBeLessThan(30);
  });
});
