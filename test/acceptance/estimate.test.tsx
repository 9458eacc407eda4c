import { screen } from '@testing-library/react-native';
import { amountOf, heroOf, launch, pickDate, press, type, pressUnderMore } from '../support/app';
import { disk } from '../support/asyncStorage';
import { aJob, dataWith } from '../support/builders';

const figures = () => screen.queryAllByText(/\$\d/);

test('acceptance check 1: an empty app asks for a job and shows no figures', async () => {
  await launch();
  expect(screen.getByText('Add your job')).toBeOnTheScreen();
  expect(figures()).toEqual([]);
  expect(screen.getAllByRole('tab')).toHaveLength(5);
  await press('I have a backup');
  expect(screen.getByText('Import backup')).toBeOnTheScreen();
});

test('one tap gives the month, the fortnight and the year at the minimum, and stores nothing', async () => {
  await launch();
  await press('I earn the minimum');
  expect(heroOf('net')).toBe('$1.859.928');
  expect(screen.getByTestId('estimate-fortnight')).toHaveTextContent(/\$929\.965/);
  expect(screen.getByTestId('estimate-year')).toHaveTextContent(/\$26\.559\.136/);
  expect(screen.getByText(/2027.*2026/)).toBeOnTheScreen();
  await press('A year, with benefits');
  expect(['net', 'primaJune', 'primaDecember', 'cesantias', 'interest'].map(amountOf)).toEqual([
    '$22.319.136',
    '$1.000.000',
    '$1.000.000',
    '$2.000.000',
    '$240.000',
  ]);
  await press('Interest on severance');
  expect(screen.getByTestId('working-interest')).toHaveTextContent(/× 12\s% ÷ 360 = \$240\.000/);
  expect(disk.writes).toEqual([]);
});

test('a salary that cannot be read, or is erased, has no figure', async () => {
  await launch();
  await type({ 'Your monthly salary': '1,5' });
  expect(screen.getByText(/whole pesos/i)).toBeOnTheScreen();
  expect(screen.queryByTestId('hero-net')).toBeNull();
  await type({ 'Your monthly salary': '900.000' });
  expect(screen.getByText('It is under the 2026 minimum: $1.750.905.')).toBeOnTheScreen();
  await type({ 'Your monthly salary': '' });
  expect(figures()).toEqual([]);
});

test.each([
  ['typed', () => type({ 'Your monthly salary': '2.300.000' }), '$2.365.095'],
  ['minimum', () => press('I earn the minimum'), '$1.859.928'],
])('a %s salary is carried over to the job', async (_kind, give, net) => {
  await launch();
  await give();
  expect(heroOf('net')).toBe(net);
  await press('Add your job');
  await pickDate('Start date', '2025-03-10');
  await press('Save');
  expect(screen.getByTestId('month-picker')).toBeOnTheScreen();
  expect(heroOf('net')).toBe(net);
});

test('an offer is weighed against the current job, by month and by year', async () => {
  await launch(dataWith(aJob({ salary: 3_500_000 })));
  await pressUnderMore('Weigh an offer');
  await type({ 'Monthly salary offered': '3.600.000' });
  // The raise passes two minimum wages, and so costs the allowance.
  expect(screen.getByTestId('difference-month')).toHaveTextContent(
    /\$3\.312\.000 instead of \$3\.469\.095−\$157\.095/,
  );
  await type({ 'Monthly salary offered': '4.000.000' });
  expect(screen.getByTestId('difference-month')).toHaveTextContent(/\+\$210\.905/);
  expect(screen.getByTestId('difference-year')).toHaveTextContent(/\+\$3\.062\.778/);
});

test('an integral offer equal to an integral job differs by nothing', async () => {
  await launch(dataWith(aJob({ salary: 30_000_000, integral: true })));
  await pressUnderMore('Weigh an offer');
  await type({ 'Monthly salary offered': '30.000.000' });
  await press('It is an integral salary');
  expect(screen.getByTestId('difference-year')).toHaveTextContent(/\$0$/);
});
