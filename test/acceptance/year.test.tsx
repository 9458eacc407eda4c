import { screen, within } from '@testing-library/react-native';
import { amountOf, heroOf, launch, press, pressIcon, storedData, tab, tap, type } from '../support/app';
import { anItem, aJob, aShift, dataWith } from '../support/builders';

const line = (id) => screen.getAllByTestId(`line-${id}`).at(-1);

/** Pay leads to 2026, whose interest and cesantías are due. */
async function openYear(fields = {}, others = {}) {
  await launch(dataWith(aJob({ salary: 3_600_000, startDate: '2025-01-01', ...fields }), [], others));
  await press(/^Your year/);
}

test("a year's benefits come with their deadlines, their working and a way to check them", async () => {
  await openYear({ answered: ['earlierSalary'] });
  expect(['primaJune', 'primaDecember', 'cesantias', 'interest'].map(amountOf)).toEqual([
    '$1.800.000',
    '$1.800.000',
    '$3.600.000',
    '$432.000',
  ]);
  expect(heroOf('benefits')).toBe('$7.632.000');
  expect(line('interest')).toHaveTextContent(/31 January 2027/);
  expect(line('cesantias')).toHaveTextContent(/14 February 2027/);
  expect(line('primaJune')).toHaveTextContent(/30 June 2026.*No tax withheld/);
  expect(screen.queryByText(/Forecast/)).toBeNull();
  await tap(line('interest'));
  expect(screen.getByTestId('working-interest')).toHaveTextContent(/\$3\.600\.000 × 360 days × 12/);
  await tap(within(screen.getByTestId('working-interest')).getByText('Were you paid right?'));
  await type({ 'How much were you paid?': '432.000' });
  await press('Compare');
  expect(screen.getByText('It agrees')).toBeOnTheScreen();
});

test('what is not yet earned is marked as a forecast, under its notice', async () => {
  await openYear();
  await pressIcon('Next year');
  expect(line('primaJune')).toHaveTextContent(/Forecast.*30 June 2027/);
  expect(screen.getByLabelText('February: $3.312.000. Forecast')).toBeOnTheScreen();
  expect(screen.getByText(/figures for 2027 are missing/)).toBeOnTheScreen();
});

test("the year's checks and its PDF follow the stepper", async () => {
  await openYear();
  await pressIcon('Previous year');
  expect(screen.getAllByText(/ for 2025$/)).toHaveLength(4);
  await press('Share as PDF');
  expect(screen.getAllByText(/Benefits.* 2025/).length).toBeGreaterThan(0);
});

test('the stepper stays within the job', async () => {
  await openYear();
  await pressIcon('Next year');
  expect(screen.queryByLabelText('Next year')).toBeNull();
  await pressIcon('Previous year');
  await pressIcon('Previous year');
  expect(screen.getByTestId('year')).toHaveTextContent('2025');
  expect(screen.queryByLabelText('Previous year')).toBeNull();
});

test('a prima shows its tax, and the bars have their figures in words', async () => {
  await openYear({ salary: 20_000_000 });
  expect(amountOf('primaJuneTax')).toBe('$479.649');
  await press('Month by month, to the peso');
  expect(screen.getByTestId('month-2026-06')).toHaveTextContent(/June.*prima \$9\.520\.351/);
});

test('a bar opens its month in Pay', async () => {
  await openYear();
  await pressIcon('March: $3.312.000');
  expect(screen.getByText('March 2026')).toBeOnTheScreen();
  expect(heroOf('net')).toBe('$3.312.000');
});

test('no figure shows until the user says what came before their first commission', async () => {
  await openYear({}, { items: [anItem('2026-12-15', 'commission', 600_000)] });
  expect(screen.queryByTestId('hero-benefits')).toBeNull();
  expect(screen.queryByTestId('bar-2026-12')).toBeNull();
  await press('About the same');
  expect(amountOf('cesantias')).toBe('$4.200.000');
});

test('a shift that is worth nothing raises no question about earlier ones', async () => {
  await openYear({}, { shifts: [aShift('2026-12-15', '08:00', '16:00')] });
  expect(screen.queryByText(/^Before your first records/)).toBeNull();
  expect(amountOf('cesantias')).toBe('$3.600.000');
  await pressIcon('Next year');
  expect(screen.queryByText(/^The months to come/)).toBeNull();
});

test('with overtime in the averages, the months to come say that they have none', async () => {
  await openYear({}, { shifts: [aShift('2026-12-15')] });
  await press('About the same');
  expect(screen.queryByText(/^The months to come/)).toBeNull();
  await pressIcon('Next year');
  expect(screen.getByText(/^The months to come have no overtime/)).toBeOnTheScreen();
});

test('the vacation is asked once, and the settlement uses the same answer', async () => {
  await openYear({ startDate: '2025-01-06' });
  expect(screen.queryByTestId('line-vacationDays')).toBeNull();
  await press('How many days do you have left?');
  await press('Save');
  expect(screen.getByText('This is required.')).toBeOnTheScreen();
  await press('Days I am owed');
  await type({ 'Vacation days still pending': '12,5' });
  await press('Save');
  expect(line('vacationDays')).toHaveTextContent(/As of 5 January 2027.*12\.5 days/);
  expect((await storedData()).jobs[0].vacationDaysBefore).toBe(17.5);
  await pressIcon('Back');
  await tab('Settlement');
  expect(screen.getByLabelText('Vacation days already taken')).toHaveDisplayValue('17.5');
});
