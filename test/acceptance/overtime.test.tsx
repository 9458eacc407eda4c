import { screen, within } from '@testing-library/react-native';
import {
  amountOf,
  goToPeriod,
  heroOf,
  launch,
  logHours,
  pickDate,
  press,
  pressIcon,
  settle,
  storedData,
  swipe,
  tab,
  tap,
  type,
} from '../support/app';
import { anAbsence, anEntry, aJob, aShift, dataWith } from '../support/builders';
import { day, openOvertime, stored } from '../support/overtime';

const job = (fields = {}) => aJob({ salary: 2_100_000, ...fields });
const CHRISTMAS = '2026-12-25';

describe('an entry', () => {
  test('acceptance check 4: two hours of daytime overtime at 230 hours a month are 25,000', async () => {
    await openOvertime(dataWith(job({ salary: 2_300_000 })));
    await logHours('2', '2025-03-04');
    expect(screen.getByTestId('entry')).toHaveTextContent(/Daytime overtime.*\$25\.000/);
    expect(heroOf('overtime')).toBe('$25.000');
  });

  test('acceptance check 5: three hours in a day are saved and flagged', async () => {
    await openOvertime(dataWith(job({ salary: 2_300_000 })));
    await logHours('3', '2025-03-04');
    expect(screen.getByText('exceeds 2 h daily limit')).toBeOnTheScreen();
    expect(heroOf('overtime')).toBe('$37.500');
  });

  test('acceptance check 6: editing an entry updates the total, and swiping it away empties the month', async () => {
    await openOvertime(dataWith(job(), [anEntry('2027-01-04')]));
    await tap(screen.getByTestId('entry'));
    await type({ Hours: '1' });
    await press('Save');
    expect(heroOf('overtime')).toBe('$12.500');
    await swipe(200);
    expect(screen.getByText('No hours logged this month')).toBeOnTheScreen();
  });
});

describe('hours by kind', () => {
  test("today's take four taps, and Pay has them at once", async () => {
    await openOvertime(dataWith(job()));
    for (const control of ['Log hours', 'Night surcharge', '8 h', 'Save']) await press(control);
    expect(await stored('entries')).toMatchObject([{ date: '2027-01-05', type: 'night', minutes: 480 }]);
    expect(screen.queryByTestId('question')).toBeNull();
    await tab('Pay');
    expect(amountOf('night')).toBe('$28.000');
  });

  test('a number is whole half hours, with a comma or a point', async () => {
    await openOvertime(dataWith(job()));
    await logHours('1,30');
    expect(screen.getByText(/in half hours/)).toBeOnTheScreen();
    await type({ Hours: '1,5' });
    await pressIcon('Half an hour more');
    expect(amountOf('entry')).toBe('$25.000');
  });

  test.each([75, 80, 10])('an entry of %i minutes opens and saves unchanged', async (minutes) => {
    const entry = anEntry('2027-01-04', 'daytimeOT', minutes / 60);
    await openOvertime(dataWith(job(), [entry]));
    await tap(screen.getByTestId('entry'));
    await press('Save');
    expect(screen.queryByText('Edit hours')).toBeNull();
    expect(await stored('entries')).toEqual([entry]);
  });

  test('an entry moves to the month of its new date', async () => {
    await openOvertime(dataWith(job(), [anEntry('2027-01-04')]));
    await tap(screen.getByTestId('entry'));
    await pickDate('Date', '2026-12-30');
    await press('Save');
    expect(screen.getByText('Wednesday 30 December')).toBeOnTheScreen();
    expect(await stored('entries')).toMatchObject([{ date: '2026-12-30' }]);
  });

  test('a new one is dated today after the app stayed open overnight', async () => {
    jest.setSystemTime(new Date('2026-12-31T23:58:30-05:00'));
    await openOvertime(dataWith(job()));
    await settle(180_000);
    for (const control of ['Log hours', 'Sunday or holiday', 'Save']) await press(control);
    expect(await stored('entries')).toMatchObject([{ date: '2027-01-01' }]);
  });

  test('a day of over 24 h is saved only with a tick', async () => {
    await openOvertime(
      dataWith(job(), [anEntry('2027-01-05', 'night', 8)], { shifts: [aShift('2027-01-05')] }),
    );
    await press('Log hours');
    await press('4 h');
    expect(screen.queryByText(/adds up to/)).toBeNull();
    await type({ Hours: '4.5' });
    await press('Save');
    expect(screen.getByText(/would pass 24 h/)).toBeOnTheScreen();
    expect(await stored('entries')).toHaveLength(1);
    await press('Yes, that day adds up to 24.5 h');
    await press('Save');
    expect(await stored('entries')).toHaveLength(2);
  });

  test('a short swipe keeps the row, and deleting from its form can be undone', async () => {
    const entry = anEntry('2027-01-04', 'nightOT', 1, 'caja');
    await openOvertime(dataWith(job(), [entry]));
    await swipe(40);
    await tap(screen.getByTestId('entry'));
    await press('Delete entry');
    expect(heroOf('overtime')).toBe('$0');
    await press('Undo');
    expect(await stored('entries')).toEqual([entry]);
  });

  test('two quick deletions can both be undone', async () => {
    await openOvertime(dataWith(job(), [anEntry('2027-01-04'), anEntry('2027-01-05')]));
    await swipe(200);
    await swipe(200);
    expect(await stored('entries')).toEqual([]);
    await press('Undo');
    await press('Undo');
    expect(await stored('entries')).toHaveLength(2);
  });
});

describe('four hours on Christmas Day', () => {
  test('are offered the kinds that fit first', async () => {
    await openOvertime(dataWith());
    await press('Log hours');
    await pickDate('Date', CHRISTMAS);
    await press('4 h');
    expect(screen.getByText('Friday 25 December · holiday')).toBeOnTheScreen();
    const fitting = within(screen.getByLabelText('Kind of hour')).getAllByRole('radio');
    expect(fitting.map(({ props }) => props['aria-label'] ?? props.accessibilityLabel).sort()).toEqual([
      'Sunday or holiday night, hour × 2.25',
      'Sunday or holiday overtime, day, hour × 2.15',
      'Sunday or holiday overtime, night, hour × 2.65',
      'Sunday or holiday, hour × 1.9',
    ]);
    await press('Sunday or holiday overtime, day');
    expect(amountOf('entry')).toBe('$71.704');
  });

  test('are warned about if a weekday kind was chosen first', async () => {
    await openOvertime(dataWith());
    for (const control of ['Log hours', 'Daytime overtime', '4 h']) await press(control);
    await pickDate('Date', CHRISTMAS);
    expect(amountOf('entry')).toBe('$41.688');
    await press(/Change to "Sunday or holiday overtime, day": \$71\.704$/);
    expect(amountOf('entry')).toBe('$71.704');
  });

  test('stored at the weekday rate keep it until one tap corrects them, which can be undone', async () => {
    const entry = anEntry(CHRISTMAS, 'daytimeOT', 4);
    await openOvertime(dataWith(aJob(), [entry]));
    await pressIcon('Previous month');
    expect(heroOf('overtime')).toBe('$41.688');
    expect(screen.getByText(/1 entry has a kind of hour that does not fit/)).toBeOnTheScreen();
    await press(/^Change to/);
    expect(heroOf('overtime')).toBe('$71.704');
    expect(screen.queryByText(/does not fit/)).toBeNull();
    await press('Undo');
    expect(await stored('entries')).toEqual([entry]);
  });
});

describe('the calendar', () => {
  test('says what each day holds, and an absence opens its form', async () => {
    const others = {
      shifts: [aShift('2027-01-11', '18:00', '06:00')],
      absences: [anAbsence('2027-01-13', '2027-01-14')],
    };
    await openOvertime(dataWith(job(), [anEntry('2027-01-05')], others));
    expect(day('2027-01-05')).toHaveAccessibleName('Tuesday 5, 2 h, Hours, today');
    expect(day('2027-01-11')).toHaveAccessibleName('Monday 11, 12 h, Night shift, Holiday');
    await tap(day('2027-01-14'));
    expect(screen.getByText('Edit absence')).toBeOnTheScreen();
  });

  test('starts a record on the day that was tapped', async () => {
    await openOvertime(dataWith(job()));
    await tap(day('2027-01-19'));
    await tap(within(screen.getByTestId('sheet')).getByText('Log hours'));
    await press('Save');
    expect(await stored('entries')).toMatchObject([{ date: '2027-01-19' }]);
  });

  test('shows all of a fortnightly month, and totals the fortnight', async () => {
    const entries = [anEntry('2027-01-04'), anEntry('2027-01-20', 'daytimeOT', 1)];
    await openOvertime(dataWith(job({ payPeriod: 'fortnightly' }), entries));
    expect(heroOf('overtime')).toBe('$25.000');
    expect(day('2027-01-20')).toHaveAccessibleName(/1 h, Hours, in another period/);
    await goToPeriod('16–31 Jan');
    expect([heroOf('overtime'), amountOf('daytimeOT')]).toEqual(['$12.500', '$12.500']);
    expect(screen.getAllByTestId('entry')).toHaveLength(1);
  });
});

test('hours that came without a form, as an import brings them, raise their question from any month', async () => {
  await launch(dataWith(job(), [anEntry('2026-11-08', 'sunday', 8)]));
  await tab('Overtime');
  await tap(within(screen.getByTestId('question')).getAllByRole('radio')[0]);
  expect((await storedData()).jobs[0]).toMatchObject({ sundayPay: 'surcharge', answered: ['sundayPay'] });
  expect(screen.queryByTestId('question')).toBeNull();
});
