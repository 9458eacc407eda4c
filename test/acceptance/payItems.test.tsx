import { screen } from '@testing-library/react-native';
import {
  amountOf,
  failNextWrite,
  heroOf,
  launch,
  pickDate,
  press,
  pressIcon,
  storedData,
  type,
} from '../support/app';
import { anItem, aJob, dataWith, uuid } from '../support/builders';

const job = (items = [], fields = {}) => dataWith(aJob({ salary: 'minimum', ...fields }), [], { items });
const storedItems = async () => (await storedData()).records[uuid(1)].items;
const aLoan = (fields) =>
  anItem('2026-10-31', 'deduction', 100_000, { name: 'Loan', repeat: 'month', ...fields });

async function add(kind, values) {
  await press('Add');
  await press(kind);
  await type(values);
}

async function edit(name) {
  await press(name);
  await press('Edit or delete');
}

test('a named deduction is a line that explains itself, and comes off the net', async () => {
  await launch(job());
  await add('Deduction', { Amount: '150.000', 'Name (optional)': 'Fund' });
  await press('Save');
  expect(heroOf('net')).toBe('$1.709.928');
  await press('Fund');
  expect(screen.getByTestId('working-otherDeductions')).toHaveTextContent(/5 January 2027: \$150\.000/);
});

test('a commission raises the contributions, and Pay turns to its period', async () => {
  await launch(job([], { payPeriod: 'fortnightly' }));
  await add('Commission', { Amount: '500000' });
  await pickDate('Payment date', '2026-11-20');
  await press('Save');
  expect(screen.getByText('16–30 Nov 2026')).toBeOnTheScreen();
  expect(['commission', 'health'].map(amountOf)).toEqual(['$500.000', '−$55.018']);
});

test('one that repeats each fortnight stops at its last date', async () => {
  await launch(job());
  await add('Non-salary bonus', { Amount: '50.000' });
  await press('Each fortnight');
  await pickDate('Until', '2027-02-20');
  await press('Save');
  expect(screen.getAllByTestId('line-nonSalary')).toHaveLength(2);
  await pressIcon('Next month');
  expect(screen.getAllByTestId('line-nonSalary')).toHaveLength(1);
});

test('bad input gets its error beside it, and nothing typed is lost', async () => {
  await launch(job([], { startDate: '2026-03-10', endDate: '2027-06-20' }));
  await add('Deduction', { Amount: '0', 'Name (optional)': 'Fund' });
  await pickDate('Payment date', '2026-03-09');
  await press('Save');
  expect(screen.getByText('The amount must be more than zero.')).toBeOnTheScreen();
  expect(screen.getByText('It cannot be before you started, on 10 March 2026.')).toBeOnTheScreen();
  await pickDate('Payment date', '2027-06-21');
  expect(screen.getByText('It cannot be after the job ends, on 20 June 2027.')).toBeOnTheScreen();
  await type({ Amount: '20.000' });
  await press('Each fortnight');
  await pickDate('From', '2027-01-05');
  await pickDate('Until', '2027-01-04');
  expect(screen.getByText('It cannot end before it starts.')).toBeOnTheScreen();
  await pickDate('Until', '2027-01-14');
  expect(screen.getByText('With this date, no payment would fall due.')).toBeOnTheScreen();
  await press('Once');
  failNextWrite();
  await press('Save');
  expect(await storedItems()).toEqual([]);
  await press('Save');
  expect(await storedItems()).toMatchObject([{ name: 'Fund', amount: 20_000, repeat: null, until: null }]);
});

test('a single item is deleted with no question, and undo brings it back', async () => {
  const data = job([aLoan({ date: '2027-01-10', repeat: null })]);
  await launch(data);
  await edit('Loan');
  await press('Delete');
  expect(heroOf('net')).toBe('$1.859.928');
  await press('Undo');
  expect(await storedItems()).toEqual(data.records[uuid(1)].items);
});

describe('a repeating item', () => {
  test('changed from now on keeps its past and its day of the month, and one undo reverts it', async () => {
    const loan = aLoan();
    await launch(job([loan]));
    await pressIcon('Next month');
    await edit('Loan');
    await type({ Amount: '80.000' });
    await press('Save');
    await press('This and the later ones');
    expect(screen.getByTestId('line-otherDeductions')).toHaveTextContent(/28 February.*\$80\.000/);
    await pressIcon('Next month');
    expect(screen.getByTestId('line-otherDeductions')).toHaveTextContent(/31 March.*\$80\.000/);
    await pressIcon('Previous month');
    await pressIcon('Previous month');
    expect(amountOf('otherDeductions')).toBe('−$100.000');
    await press('Undo');
    expect(await storedItems()).toEqual([loan]);
  });

  test('changed for all is one series still, and closing the question keeps the form', async () => {
    await launch(job([aLoan()]));
    await edit('Loan');
    await type({ Amount: '80.000' });
    await press('Save');
    await pressIcon('Close');
    await press('Save');
    await press('All');
    expect(screen.getByText('January 2027')).toBeOnTheScreen();
    expect(await storedItems()).toMatchObject([{ amount: 80_000, date: '2026-10-31', changes: [] }]);
  });

  test.each([
    [
      'Only this payment',
      [
        {
          until: null,
          changes: [
            { from: '2027-01-01', value: 0 },
            { from: '2027-02-01', value: 100_000 },
          ],
        },
      ],
    ],
    ['This and the later ones', [{ until: '2027-01-30' }]],
    ['All', []],
  ])('deleted "%s" leaves %j', async (answer, left) => {
    await launch(job([aLoan()]));
    await edit('Loan');
    await press('Delete');
    await press(answer);
    expect(screen.queryByText('Loan')).toBeNull();
    expect(await storedItems()).toMatchObject(left);
  });

  test('is given a last date with no question', async () => {
    await launch(job([aLoan()]));
    await edit('Loan');
    await pickDate('Until', '2027-06-30');
    await press('Save');
    expect(await storedItems()).toMatchObject([{ until: '2027-06-30' }]);
  });

  test('changed for one payment keeps the others', async () => {
    await launch(job([aLoan()]));
    await edit('Loan');
    await type({ Amount: '80.000' });
    await press('Save');
    expect(screen.getByTestId('plan-all')).toHaveTextContent(
      /From 31 October 2026 to 31 January 2027, and those to come\sBefore: \$400\.000 in 4 payments\sAfter: \$320\.000 in 4 payments/,
    );
    await press('Only this payment');
    expect(amountOf('otherDeductions')).toBe('−$80.000');
    await pressIcon('Next month');
    expect(amountOf('otherDeductions')).toBe('−$100.000');
  });

  test('changed from now on is still reached whole by a later change or deletion of all', async () => {
    await launch(job([aLoan()]));
    await press('Loan');
    for (const [amount, scope] of [
      ['80.000', 'This and the later ones'],
      ['60.000', 'All'],
    ]) {
      await press('Edit or delete');
      await type({ Amount: amount });
      await press('Save');
      await press(scope);
    }
    expect(await storedItems()).toMatchObject([
      { amount: 60_000, date: '2026-10-31', changes: [], until: null },
    ]);
    await press('Edit or delete');
    await press('Delete');
    await press('All');
    expect(await storedItems()).toEqual([]);
  });

  test('whose first date is moved later names the payments that would go, and keeps them until told', async () => {
    const commission = anItem('2025-08-05', 'commission', 500_000, { name: 'Sales', repeat: 'month' });
    await launch(job([commission]));
    await edit('Sales');
    await pickDate('From', '2027-01-05');
    await press('Save');
    expect(
      screen.getByText(
        'From 5 August 2025 to 5 December 2026 Before: $8.500.000 in 17 payments After: nothing',
      ),
    ).toBeOnTheScreen();
    await press('Cancel');
    expect(await storedItems()).toEqual([commission]);
    await press('Save');
    await press('Remove those payments');
    expect(await storedItems()).toMatchObject([{ date: '2027-01-05' }]);
  });
});

test("an item that the job's dates left outside can be found and moved", async () => {
  await launch(job([aLoan({ repeat: null })], { startDate: '2026-12-01' }));
  await press("Outside the job's dates");
  await press('Loan');
  await pickDate('Payment date', '2026-12-15');
  await press('Save');
  expect(amountOf('otherDeductions')).toBe('−$100.000');
  expect(screen.queryByText("Outside the job's dates")).toBeNull();
});
