import { screen, within } from '@testing-library/react-native';
import {
  failNextWrite,
  goToMonth,
  launch,
  press,
  pressIcon,
  relaunch,
  settle,
  storedData,
  type,
  calculateSettlement,
} from '../support/app';
import { anEntry, dataWith, uuid } from '../support/builders';
import { aWorker, BY_240, HOURS, month, RIGHT, workerWith } from '../support/payslips';

const RECEIVED = 'How much did you receive?';
const verdict = () => screen.getByTestId('verdict').props.children;
const owed = () => screen.getByTestId('owed').props.children;
const keptChecks = async () => (await storedData()).records[uuid(1)].checks;
const october = month('2026-10');

async function openOctober(data) {
  await launch(data);
  await goToMonth('October', 1);
  await press(/^(Were you paid right\?|See my check)$/);
}

async function compare(values) {
  await type(values);
  await press('Compare');
}

test('a check is kept, reopened, changed, deleted and brought back', async () => {
  await openOctober(workerWith());
  expect(screen.getByLabelText(RECEIVED).props.autoFocus).toBe(true);
  await compare({ [RECEIVED]: '$ 2.680.000' });
  expect(verdict()).toBe('It agrees');

  await relaunch();
  await goToMonth('October', 1);
  await press('See my check');
  await press('Change what I typed');
  await compare({ [RECEIVED]: '2641716' });
  expect(verdict()).toBe('There is a difference to ask about');
  expect(screen.getByText(/^It looks as if they divided your salary by 240 hours/)).toBeTruthy();
  expect(screen.queryByText(/short/i)).toBeNull();

  await press('Delete this check');
  expect(await keptChecks()).toEqual([]);
  await press('Undo');
  expect(await keptChecks()).toMatchObject([{ subject: october, paid: { net: 2_641_716 } }]);
});

test('bad input and a failed save are shown, and nothing is lost', async () => {
  await openOctober(workerWith());
  await compare({ [RECEIVED]: '2.6' });
  expect(screen.getByText(/like 2\.300\.000|such as 2\.300\.000/)).toBeTruthy();
  failNextWrite();
  await compare({ [RECEIVED]: '2680000' });
  expect(screen.getByRole('alert')).toBeTruthy();
  await press('Compare');
  expect(verdict()).toBe('It agrees');
});

test('when hours are paid is asked before the first check of a period that has some', async () => {
  await openOctober(workerWith([], { answered: ['sundayPay', 'earlierSalary', 'sameBeforeRecords'] }));
  expect(screen.queryByLabelText(RECEIVED)).toBeNull();
  await press('With the next pay');
  await compare({ [RECEIVED]: '2374295' });
  expect(verdict()).toBe('It agrees');
});

test('lines left at our figure are kept too, so the check follows hours logged later', async () => {
  await openOctober(workerWith([[october, { net: RIGHT.net }]]));
  await press('Go line by line');
  await press('Compare');
  const checks = await keptChecks();
  expect(checks[0].paid).toMatchObject({ ...RIGHT, nightOT: 0, withholding: 0 });

  screen.unmount();
  await openOctober(dataWith(aWorker(), [...HOURS, anEntry('2026-10-20', 'nightOT', 2)], { checks }));
  // The hours, less the 8 % that would have come off them.
  expect(owed()).toBe('$35.420');
});

test('a loan is recorded on the spot, and the typed lines stay', async () => {
  await openOctober(workerWith([[october, { net: BY_240.net - 80_000 }]]));
  await press('Go line by line');
  await type({ 'Daytime overtime (HED)': '144375', Health: '104027', Pension: '104027' });
  await type({ [screen.getByLabelText(/\(HRDDF\)$/).props['aria-label']]: '146300' });
  expect(screen.getByText('$80.000 more than you received')).toBeTruthy();
  await press('Deduction');
  await type({ Amount: '80000', 'Name (optional)': 'Loan' });
  await press('Save');
  expect(screen.getByText('That is what you received')).toBeTruthy();
  await press('Compare');
  expect(owed()).toBe('$38.203');
  expect((await storedData()).records[uuid(1)].items).toMatchObject([{ date: '2026-10-31', name: 'Loan' }]);
});

test('a line that is zero for us can be typed, and lines that do not add up say so', async () => {
  await openOctober(workerWith([[october, { net: RIGHT.net - 50_000 }]]));
  await press('Go line by line');
  await press('Other lines on your payslip');
  await compare({ Withholding: '30000' });
  expect(screen.getByText(/^The lines come to \$2\.649\.919, but you received \$2\.629\.919/)).toBeTruthy();
  expect(screen.getByText('Go over my withholding')).toBeTruthy();
});

test('a payslip with its hours in one amount is typed that way', async () => {
  await openOctober(workerWith([[october, { net: BY_240.net }]]));
  await press('Go line by line');
  await press(/as one amount$/);
  await compare({ 'Overtime and surcharges': '290675', Health: '104027', Pension: '104027' });
  expect(owed()).toBe('$38.203');
  expect((await keptChecks())[0].paid).not.toHaveProperty('daytimeOT');
});

test('a lawful cause offers to set the job that way, with undo', async () => {
  await openOctober(workerWith([[october, { net: 2_598_959 }]]));
  expect(verdict()).toBe('The difference may be lawful');
  expect(screen.queryByText('Prepare the letter')).toBeNull();
  await press('Work out my Sundays this way');
  expect(verdict()).toBe('It agrees');
  await press('Undo');
  expect((await storedData()).jobs[0].sundayPay).toBe('full');
});

test('a verdict held back by an open question is given once it is answered', async () => {
  const answered = ['hoursPaidLate', 'earlierSalary', 'sameBeforeRecords'];
  await openOctober(workerWith([[october, { sunday: 146_300 }]], { answered }));
  expect(verdict()).toBe('There is a difference to ask about');
  await press('No day off');
  expect(owed()).toBe('$20.900');
});

test("a verdict held back by a year's missing figures leads to typing them", async () => {
  await launch(workerWith([[month('2027-01'), { transport: 0 }]]));
  await press('See my check');
  await press('Type the figures for 2027');
  expect(screen.getByText('Official figures for 2027')).toBeTruthy();
});

describe('the year', () => {
  async function openYear(data) {
    await launch(data);
    await goToMonth('October', 1);
    await press('Your year 2026');
    await settle(500);
  }

  test('marks each period, totals what is owed, and opens a check', async () => {
    await openYear(
      workerWith([
        [month('2026-08'), { net: 2_374_295 }],
        [month('2026-09'), { net: 2_300_000 }],
        [october, BY_240],
        [month('2026-11'), { transport: 0 }],
      ]),
    );
    for (const mark of ['Aug Agrees, August 2026', 'Sep To ask, September 2026', 'Oct Short, October 2026'])
      expect(screen.getByLabelText(mark)).toBeTruthy();
    const total = within(screen.getByTestId('year-owed'));
    expect(total.getByText('$287.298')).toBeTruthy();
    expect(total.getByText(/runs out on 31 October 2029/)).toBeTruthy();

    await pressIcon('Jul Unchecked, July 2026');
    await compare({ [RECEIVED]: '2374295' });
    await press('Done');
    expect(screen.getByLabelText('Jul Agrees, July 2026')).toBeTruthy();
  });

  test('a benefit that is not yet due, or a prima after its tax, is never called short', async () => {
    await openYear(dataWith(aWorker({ salary: 20_000_000 })));
    await press(/^Interest.* for 2026$/);
    await compare({ 'How much were you paid?': '0' });
    expect(screen.getByText(/still have time to pay: until 31 January 2027/)).toBeTruthy();
    await compare({ 'How much were you paid?': '2400000' });
    await press('Done');

    await press(/^June.* for 2026$/);
    await compare({ 'How much were you paid?': '9000000' });
    expect(owed()).toBe('$1.000.000');
    await press('Change what I typed');
    await compare({ 'How much were you paid?': '9520351' });
    expect(screen.getByText(/looks like the amount after tax/)).toBeTruthy();
  });

  test('a check of a fortnight that the job no longer has is not judged, and can be deleted', async () => {
    await openYear(workerWith([[{ ...october, fortnight: 1 }, { salary: 1_155_000 }]]));
    expect(screen.queryByTestId('year-owed')).toBeNull();
    await press('No longer applies');
    await press('Delete this check');
    expect(await keptChecks()).toEqual([]);
  });
});

test('a settlement is checked by its lines, and keeps its answers until the user takes the new ones', async () => {
  const answers = { endDate: '2026-09-30', reason: 'resignation', vacationDaysTaken: 0 };
  await launch(
    workerWith([[{ of: 'settlement', answers }, { toReceive: 8_605_664 }]], {
      salary: 3_000_000,
      startDate: '2026-04-01',
    }),
  );
  await calculateSettlement('Without just cause', '0', '2026-09-30');
  await press('See my check');
  await press('Use the new ones');
  await press('Go line by line');
  await compare({ [screen.getByLabelText(/compensation/i).props['aria-label']]: '1500000' });
  // The kept total is $812.274 more than these lines come to.
  expect(owed()).toBe('$687.726');
  expect(screen.getByText('+$812.274')).toBeOnTheScreen();
  expect(screen.getByText(/compensation in proportion to the time worked/)).toBeTruthy();
});

test('interest paid in part is not owed before 31 January, and afterwards asks whether more came', async () => {
  const openInterest = async () => {
    await goToMonth('October', 1);
    await press(/^Your year/);
    await press(/^Interest.* 2026$/);
  };
  await launch(workerWith([[{ of: 'benefit', year: 2026, benefit: 'interest' }, { interest: 100_000 }]]));
  await openInterest();
  expect(screen.getByText(/still have time to pay the rest: until .*31.* 2027/)).toBeOnTheScreen();
  expect(screen.queryByTestId('owed')).toBeNull();

  jest.setSystemTime(new Date('2027-02-01T15:00:00Z'));
  await relaunch();
  await openInterest();
  expect(screen.getByTestId('owed')).toBeOnTheScreen();
  await press('Prepare the letter');
  expect(screen.getByText(/2026\. You typed this before their deadline/)).toBeOnTheScreen();
  await pressIcon('Back');
  await press('Change the amount');
  await compare({ 'How much were you paid?': '150000' });
  expect(screen.queryByText(/before their deadline/)).toBeNull();
});
