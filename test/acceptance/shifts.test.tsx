import { fireEvent, screen, within } from '@testing-library/react-native';
import {
  amountOf,
  failNextWrite,
  heroOf,
  pickDate,
  pickTime,
  press,
  pressIcon,
  settle,
  tab,
  tap,
  touch,
  type,
} from '../support/app';
import { anAbsence, anEntry, aJob, aShift, aUsualShift, dataWith } from '../support/builders';
import { day, openOvertime, stored } from '../support/overtime';

/** Its ordinary hour is $10.000. */
const job = (fields = {}) => aJob({ salary: 2_100_000, ...fields });
const openWith = (others = {}, fields = {}) => openOvertime(dataWith(job(fields), [], others));
const night = () => aUsualShift('Night', '18:00', '06:00');
const dates = async () => (await stored('shifts')).map(({ date }) => date).sort();

async function typeShift(date, start, end) {
  await press('Log a shift');
  await pickDate('Date', date);
  await pickTime('Start', start);
  await pickTime('End', end);
}

test('a period warns of missing figures only once it has hours to value', async () => {
  await openWith();
  expect(screen.queryByText(/2027.*2026/)).toBeNull();
  await press('Log hours');
  await press('Save');
  expect(screen.getByText(/2027.*2026/)).toBeOnTheScreen();
});

test.each(['2027-01-03', '2027-01-11'])(
  'hours on %s, a day of rest, have no kind until one is chosen',
  async (date) => {
    await openWith();
    await press('Log hours');
    await pickDate('Date', date);
    expect(screen.getAllByRole('radio', { checked: true })).toEqual([
      screen.getByRole('radio', { name: '1 h' }),
    ]);
    await press('Save');
    expect(screen.getByText('Choose one.')).toBeOnTheScreen();
    await press('Sunday or holiday');
    await press('Save');
    expect(heroOf('overtime')).toBe('$19.000');
  },
);

describe('a shift', () => {
  test('of 8 a.m. to 5 a.m. is queried, once', async () => {
    await openWith();
    await typeShift('2027-01-05', '08:00', '21:00');
    expect(screen.queryByText(/^Yes, the shift lasts/)).toBeNull();
    await pickTime('End', '05:00');
    for (const control of ['No, it includes my working day', 'Save']) await press(control);
    expect(await dates()).toEqual([]);
    for (const control of ['Yes, the shift lasts 21 h', 'Save']) await press(control);
    expect(await dates()).toEqual(['2027-01-05']);
    await tap(screen.getByTestId('shift'));
    expect(screen.queryByText(/^Yes, the shift lasts/)).toBeNull();
  });

  test('dated outside the job is queried before it is saved', async () => {
    await openWith({}, { startDate: '2026-06-01' });
    await typeShift('2026-01-05', '08:00', '17:00');
    expect(screen.getByText(/^That date is outside your job/)).toBeOnTheScreen();
    await pickDate('Date', '2027-01-05');
    expect(screen.queryByText(/^That date is outside your job/)).toBeNull();
  });

  test('is split as it is typed, once it is known whether it was extra', async () => {
    await openWith();
    await typeShift('2027-01-09', '18:00', '06:00');
    await press('Save');
    expect(screen.getByText('Choose one.')).toBeOnTheScreen();
    expect(screen.queryByText('How it splits')).toBeNull();
    await press('No, it includes my working day');
    const parts = ['ordinary', 'night', 'sundayNight', 'sundayNightOT'];
    expect(parts.map(amountOf)).toEqual(['$0', '$17.500', '$45.000', '$106.000']);
    await tap(screen.getByTestId('line-sundayNightOT'));
    expect(screen.getByTestId('working-sundayNightOT')).toHaveTextContent(/8\sh.*10 January.*2\.65/);
    await press('Save');
    expect(heroOf('overtime')).toBe('$168.500');
    expect(screen.getByTestId('question')).toBeOnTheScreen();
  });

  test('is refused where it overlaps one from the night before, which is named', async () => {
    await openWith({ shifts: [aShift('2026-12-31', '18:00', '06:00')] });
    await typeShift('2027-01-01', '05:59', '14:00');
    await press('No, it includes my working day');
    await press('Save');
    expect(screen.getByText(/overlaps your shift on Thursday 31 December \(6:00.*– 6:00/)).toBeOnTheScreen();
    expect(await dates()).toHaveLength(1);
    await pickTime('Start', '06:00');
    expect(screen.queryByText(/overlaps|marked in red/)).toBeNull();
    await press('Save');
    expect(await dates()).toHaveLength(2);
  });

  test('on a weekday that a job by the day does not pay says so', async () => {
    await openWith({}, { salary: 80_000, workDays: [1, 3] });
    await typeShift('2027-01-05', '08:00', '16:00');
    expect(screen.getByText(/not one of your working days.*not counted.*edit the job/)).toBeOnTheScreen();
    await pickDate('Date', '2027-01-04');
    expect(screen.queryByText(/not one of your working days/)).toBeNull();
  });

  test('cannot be all break', async () => {
    await openWith();
    await typeShift('2027-01-05', '08:00', '09:00');
    await type({ 'Unpaid break (minutes)': '60' });
    await press('Save');
    expect(screen.getByText('The break must be shorter than the shift (1 h).')).toBeOnTheScreen();
  });

  test('is changed without overlapping itself, and deleted with undo', async () => {
    const shift = aShift('2027-01-04');
    await openWith({ shifts: [shift] });
    await tap(screen.getByTestId('shift'));
    await pickTime('End', '16:00');
    await press('Save');
    expect(heroOf('overtime')).toBe('$25.000');
    await tap(screen.getByTestId('shift'));
    await press('Delete shift');
    expect(await dates()).toEqual([]);
    await press('Undo');
    expect(await stored('shifts')).toEqual([{ ...shift, end: '16:00' }]);
  });

  test('kept as a usual one is logged again with no question', async () => {
    await openWith();
    await typeShift('2027-01-04', '14:00', '22:00');
    for (const control of ['No, it includes my working day', 'Keep it as a usual shift'])
      await press(control);
    await type({ 'Name of the shift': 'Late' });
    for (const control of ['Save', 'Log a shift', 'Late', 'Save']) await press(control);
    expect((await stored('shifts'))[1]).toMatchObject({ date: '2027-01-05', start: '14:00', extra: false });
  });
});

describe('usual shifts', () => {
  async function paintWith(others) {
    await openWith({ usualShifts: [night()], ...others });
    await press('Mark days');
    await press('Night');
  }

  test('are painted and unpainted by taps that do not wait for each other', async () => {
    await paintWith();
    for (const number of ['04', '05', '06', '05']) touch(day(`2027-01-${number}`));
    await settle();
    expect(await dates()).toEqual(['2027-01-04', '2027-01-06']);
    expect(screen.getByTestId('question')).toBeOnTheScreen();
  });

  test('take a double tap on a day as one tap, and a quick tap on the next day as another', async () => {
    await paintWith();
    async function tapDay(date, pageX) {
      const nativeEvent = { pageX, pageY: 300, timestamp: Date.now() };
      fireEvent.press(day(date), { target: { id: `day-${date}` }, nativeEvent });
      await settle(150);
    }
    await tapDay('2027-01-04', 10);
    await tapDay('2027-01-04', 45);
    await tapDay('2027-01-05', 55);
    expect(await dates()).toEqual(['2027-01-04', '2027-01-05']);
    await settle(400);
    await tapDay('2027-01-05', 55);
    expect(await dates()).toEqual(['2027-01-04']);
  });

  test('name the usual shift that they replace, and say when they run into another', async () => {
    const shifts = ['06', '07'].map((number) => aShift(`2027-01-${number}`));
    await paintWith({ shifts, usualShifts: [aUsualShift('Day'), night()] });
    await tap(day('2027-01-06'));
    expect(screen.getByText('Day 6: "Night" instead of "Day" That makes 24 h in a row.')).toBeOnTheScreen();
    await tap(day('2027-01-07'));
    expect(screen.getByText('Day 7: "Night" instead of "Day"')).toBeOnTheScreen();
  });

  test('take the place of the shift that a day has, with its note, and each tap can be undone', async () => {
    const shifts = [aShift('2027-01-07', '06:00', '18:00', { note: 'relevo' })];
    await paintWith({ shifts });
    await tap(day('2027-01-07'));
    expect(await stored('shifts')).toMatchObject([{ start: '18:00', note: 'relevo' }]);
    expect(screen.getByTestId('toast')).toHaveTextContent(/^Day 7: "Night" instead of 6:00.a\.m\./);
    await tap(day('2027-01-07'));
    expect(await dates()).toEqual([]);
    await press('Undo');
    await press('Undo');
    expect(await stored('shifts')).toEqual(shifts);
  });

  test("are not painted over extra time or another day's shift", async () => {
    const shifts = [
      aShift('2027-01-05', '05:00', '13:00'),
      aShift('2027-01-07', '17:00', '19:00', { extra: true }),
    ];
    await paintWith({ shifts });
    await tap(day('2027-01-04'));
    expect(screen.getByText(/overlaps your shift on Tuesday 5 January/)).toBeOnTheScreen();
    await tap(day('2027-01-07'));
    expect(screen.getByText(/overlaps your shift on Thursday 7 January/)).toBeOnTheScreen();
    expect(await stored('shifts')).toEqual(shifts);
  });

  test('are queried when they are very long', async () => {
    await openWith({ usualShifts: [night()] });
    await press('Mark days');
    await pressIcon('Edit "Night"');
    await pickTime('Start', '06:00');
    await press('Save');
    expect(await stored('usualShifts')).toMatchObject([{ start: '18:00' }]);
    for (const control of ['Yes, the shift lasts 24 h', 'Save']) await press(control);
    expect(await stored('usualShifts')).toMatchObject([{ start: '06:00' }]);
  });

  test('stop being painted on leaving the tab', async () => {
    await paintWith();
    await tab('Pay');
    await tab('Overtime');
    await tap(day('2027-01-04'));
    expect(screen.getByText('Nothing logged on this day.')).toBeOnTheScreen();
  });

  test('are changed and deleted without touching logged shifts', async () => {
    const shifts = [aShift('2027-01-04', '18:00', '06:00')];
    await openWith({ usualShifts: [night()], shifts });
    await press('Mark days');
    await pressIcon('Edit "Night"');
    await type({ 'Name of the shift': 'Late' });
    await pickTime('End', '02:00');
    await press('Save');
    expect(await stored('usualShifts')).toMatchObject([{ name: 'Late', end: '02:00' }]);
    await pressIcon('Edit "Late"');
    await press('Delete usual shift');
    expect(await stored('usualShifts')).toEqual([]);
    expect(await stored('shifts')).toEqual(shifts);
  });
});

describe('a rota', () => {
  async function choose(pattern, others, fields) {
    await openWith(others, fields);
    await press('Rota');
    await press(pattern);
  }

  test('leaves the days that clash, and one undo takes back all that it wrote', async () => {
    const shifts = [aShift('2027-01-02', '10:00', '12:00')];
    const others = { shifts, absences: [anAbsence('2027-01-07', '2027-01-08')] };
    await choose('2 days, 2 nights, 2 off', others, { endDate: '2027-01-27' });
    await press('Keep, and add this one');
    expect(screen.getByTestId('rota-count')).toHaveTextContent(
      /16 shifts will be added.*5 days get no shift/,
    );
    expect(screen.getByTestId('clash-shift')).toHaveTextContent(/2 January$/);
    expect(screen.getByTestId('clash-absence')).toHaveTextContent(/7, 8 January$/);
    expect(screen.getByTestId('clash-outsideJob')).toHaveTextContent(/28, 31 January$/);
    await press('Save');
    expect(await dates()).toHaveLength(17);
    await press('Undo');
    expect([await stored('shifts'), await stored('usualShifts')]).toEqual([shifts, []]);
  });

  async function layAgain(pattern = '2 days, 2 nights, 2 off') {
    for (const control of ['Save', 'Rota', pattern]) await press(control);
  }

  test('laid again asks first, and replaces with the days and totals that it showed', async () => {
    const extra = aShift('2027-01-06', '08:00', '10:00', { extra: true });
    await choose('2 days, 2 nights, 2 off', { shifts: [extra] });
    await layAgain();
    const first = await stored('shifts');
    await pressIcon(/^On 1 January you are on/);
    await press('Day (day 2 of the cycle)');
    await press('Save');
    expect(screen.getByText('You already have 21 shifts in these dates')).toBeOnTheScreen();
    expect(screen.getByText('Choose one.')).toBeOnTheScreen();

    await press('Replace with this rota');
    expect(screen.getByTestId('days-changed')).toHaveTextContent(/2, 8, 14, 20, 26 January$/);
    expect(screen.getByTestId('days-emptied')).toHaveTextContent(/4, 10, 16, 22, 28 January$/);
    const [, before, after] = screen.getByText(/Overtime: /).props.children.match(/(\$[\d.]+) → (\$[\d.]+)/);
    await press('Save');
    expect(heroOf('overtime')).toBe(after);
    expect(await stored('shifts')).toEqual(
      expect.arrayContaining([extra, first.find(({ date }) => date === '2027-01-01')]),
    );
    expect((await dates()).slice(0, 5).map((date) => date.slice(8))).toEqual(['01', '02', '03', '06', '07']);
    await press('Undo');
    expect(heroOf('overtime')).toBe(before);
    expect(await stored('shifts')).toEqual(expect.arrayContaining(first));
  });

  test("for the evenings is added to the mornings, with one of the user's shifts", async () => {
    const usualShifts = [aUsualShift('Evening', '18:00', '21:00')];
    await choose('The same days every week', { usualShifts });
    await layAgain('The same days every week');
    for (const control of ['Keep, and add this one', 'Workday (W)', 'Evening']) await press(control);
    await tap(within(screen.getByTestId('sheet')).getByText('Save'));
    expect(screen.getByTestId('days-doubled')).toHaveTextContent(/1, 4, 5, /);
    expect(screen.getByTestId('rota-count')).toHaveTextContent(/21 shifts will be added.*168\sh → 231\sh/);
    await press('Save');
    expect(await dates()).toHaveLength(42);
    expect(await stored('usualShifts')).toMatchObject([{ name: 'Evening' }, { name: 'Workday' }]);
  });

  test("starts from the user's shift of that name, and never gives one name to two", async () => {
    await choose('2 days, 2 nights, 2 off', { usualShifts: [aUsualShift('night', '19:00', '07:00')] });
    expect(screen.getByText(/^7:00.p\.m\. – 7:00/)).toBeOnTheScreen();
    await press('night (N)');
    await pickTime('End', '06:00');
    await tap(within(screen.getByTestId('sheet')).getByText('Save'));
    await press('Save');
    expect((await stored('usualShifts')).map(({ name }) => name)).toEqual(['night', 'Day', 'night 2']);
  });

  test('laid on an older month leaves the latest one to continue', async () => {
    await choose('2 days, 2 nights, 2 off');
    await press('Save');
    await pressIcon('Previous month');
    for (const control of ['Rota', 'The same days every week', 'Save']) await press(control);
    await pressIcon('Next month');
    await pressIcon('Next month');
    for (const control of ['Continue your rota in February', 'Save']) await press(control);
    expect(day('2027-02-02')).toHaveAccessibleName(/12 h, Night shift/);
  });

  test('whose later months were cleared gives way to a new one', async () => {
    await choose('2 days, 2 nights, 2 off');
    await pickDate('To', '2027-03-31');
    for (const control of ['Save', 'Clear']) await press(control);
    await pickDate('To', '2027-03-31');
    for (const control of [/^Clear \d+ shifts/, 'Rota', 'The same days every week', 'Save'])
      await press(control);
    await pressIcon('Next month');
    for (const control of ['Continue your rota in February', 'Save']) await press(control);
    expect(day('2027-02-02')).toHaveAccessibleName(/8 h, Day shift/);
  });

  test('leaves out holidays when told to, and goes on doing so', async () => {
    await choose('The same days every week');
    await pickDate('To', '2027-02-28');
    expect(screen.getByText('In these dates: 1, 11 January')).toBeOnTheScreen();
    for (const control of ['I do not work holidays', 'Save']) await press(control);
    await pressIcon('Next month');
    await pressIcon('Next month');
    for (const control of ['Continue your rota in March', 'Save']) await press(control);
    const laid = await dates();
    const holidays = ['01-01', '01-11', '03-22', '03-25', '03-26'].map((date) => `2027-${date}`);
    expect([laid.length, holidays.filter((date) => laid.includes(date))]).toEqual([59, []]);
  });

  test('by weeks takes its own days and times, and goes on next month with them', async () => {
    await choose('The same days every week');
    await pressIcon('Monday: Workday (W)');
    await pressIcon('Saturday: Off');
    await press('Workday (W)');
    await pickTime('End', '18:00');
    await tap(within(screen.getByTestId('sheet')).getByText('Save'));
    await press('Save');
    expect((await dates()).slice(0, 3)).toEqual(['2027-01-01', '2027-01-02', '2027-01-05']);
    await pressIcon('Next month');
    await press('Continue your rota in February');
    await press('Save');
    const february = (await stored('shifts')).filter(({ date }) => date >= '2027-02');
    expect(february).toHaveLength(20);
    expect(february[0]).toMatchObject({ date: '2027-02-02', end: '18:00', breakMinutes: 60 });
    expect(await stored('usualShifts')).toHaveLength(1);
  });

  test('covers up to a year, and a failed write saves none of it', async () => {
    await choose('Another cycle');
    await pickDate('To', '2028-01-02');
    await press('Save');
    expect(screen.getByText('You can fill up to a year at a time.')).toBeOnTheScreen();
    await pickDate('To', '2027-12-31');
    failNextWrite();
    await press('Save');
    expect(await dates()).toEqual([]);
    await press('Save');
    expect(await dates()).toHaveLength(183);
  });

  test('that adds nothing says so, until it does', async () => {
    await choose('Another cycle');
    await pressIcon('Day 1: Day (D)');
    await press('Save');
    expect(screen.getByText(/This changes no shift/)).toBeOnTheScreen();
    await pressIcon('Day 2: Off');
    expect(screen.queryByText(/This changes no shift/)).toBeNull();
  });

  test('is cleared over a range that keeps its entries, with undo', async () => {
    const shifts = ['04', '05', '06'].map((number) => aShift(`2027-01-${number}`));
    await openOvertime(dataWith(job(), [anEntry('2027-01-05')], { shifts }));
    await press('Clear');
    await pickDate('From', '2027-01-05');
    await press('Clear 2 shifts');
    expect([await dates(), await stored('entries')]).toMatchObject([
      ['2027-01-04'],
      [{ date: '2027-01-05' }],
    ]);
    await press('Undo');
    expect(await dates()).toHaveLength(3);
  });
});
