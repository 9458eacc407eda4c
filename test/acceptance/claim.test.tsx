import { screen } from '@testing-library/react-native';
import { QUESTIONS } from '../../src/services/payroll/job/model';
import { formatMoney } from '../../src/services/wording/format';
import {
  amountOf,
  calculateSettlement,
  launch,
  pickDate,
  press,
  pressIcon,
  storedData,
  tab,
  tap,
  type,
} from '../support/app';
import { aJob, dataWith, uuid } from '../support/builders';
import { aConfirmedCheck, anUnpaid, month, RIGHT, workerWith } from '../support/payslips';

const total = () => screen.getByTestId('claim-total').props.children;
const MINIMUM = { salary: 'minimum', startDate: '2026-01-01', answered: [...QUESTIONS] };

async function openQuestions(data) {
  await launch(data);
  await tab('Settlement');
  await press('What I am owed');
}

test('a right opens into its periods and their working, and the answers can be changed', async () => {
  await openQuestions(dataWith(aJob(MINIMUM)));
  await press('The prima');
  await press('See what I am owed');
  expect(total()).toBe('$2.000.000');
  expect(screen.getByText('Claim by 30 June 2029: after that you lose $1.000.000.')).toBeTruthy();
  await tap(screen.getByTestId('right-prima'));
  await tap(screen.getAllByTestId('claim-period')[0]);
  expect(screen.getByText(/\$2\.000\.000 × 180 days ÷ 360 = \$1\.000\.000/)).toBeTruthy();

  await press('Change my answers');
  await press('Since…');
  await pickDate('Unpaid since', '2026-07-01');
  await type({ 'Anything paid on account? (optional)': '300000' });
  await press('See what I am owed');
  expect(total()).toBe('$700.000');
});

test('a declaration that a kept payslip contradicts is queried', async () => {
  await openQuestions(workerWith([[month('2026-10'), RIGHT]]));
  await press('The transport allowance');
  await press('See what I am owed');
  expect(screen.getByText(/your check of October 2026 shows a payment/)).toBeTruthy();
  expect((await storedData()).records[uuid(1)].unpaid).toEqual([]);
});

test('a delivered letter keeps its sums, renews them, and leads to the next steps', async () => {
  await openQuestions(dataWith(aJob({ ...MINIMUM, enrolled: false }), [], { unpaid: [anUnpaid(['prima'])] }));
  await press('Write the letter');
  await press('I have delivered it');
  await press('Save');
  expect((await storedData()).records[uuid(1)].letters).toMatchObject([
    { deliveredOn: '2027-01-05', sums: [{ amount: 1_000_000 }, { amount: 1_000_000 }] },
  ]);
  expect(screen.getByText(/sue by 5 January 2030/)).toBeTruthy();
  expect(screen.getByTestId('delivery')).toHaveTextContent(/They must answer by 27 January 2027/);
  expect(screen.queryByText('I have delivered it')).toBeNull();
  for (const office of ['inspector', 'ugpp', 'clinic', 'monitorio', 'proof'])
    expect(screen.getByTestId(`office-${office}`)).toBeTruthy();
});

test("Pay's notices on the minimum and on social security lead to the questions", async () => {
  await launch(dataWith(aJob({ ...MINIMUM, salary: 1_500_000, risesToMinimum: true, enrolled: false })));
  await press(/Not paid it\?/);
  await press('See what I am owed');
  expect(total()).toBe(formatMoney(12 * 250_905));
  expect(screen.getByText('Social security: 12 months')).toBeTruthy();
});

test("the job picker shows each job's total", async () => {
  const data = dataWith(aJob(MINIMUM), [], { unpaid: [anUnpaid(['prima'])] });
  await launch({ ...data, jobs: [...data.jobs, aJob({ id: uuid(2), label: 'Otra' })] });
  await pressIcon(/^Job: /);
  expect(screen.getAllByText(/You are owed/).map(({ props }) => props.children)).toEqual([
    'Minimum wage\nYou are owed $2.000.000',
  ]);
});

test('dates count whole periods, and say which', async () => {
  await openQuestions(dataWith(aJob(MINIMUM)));
  await press('The transport allowance');
  await press('Since…');
  await pickDate('Unpaid since', '2026-11-03');
  await pickDate('Until', '2026-11-25');
  expect(screen.getByText(/It counts up to november 2026/i)).toBeTruthy();
  await press('See what I am owed');
  expect(total()).toBe('$249.095');
});

test('a dismissal asks about its compensation, and one of today says when it will count', async () => {
  await openQuestions(dataWith(aJob(MINIMUM)));
  await press('I no longer work there');
  await press('I have never been paid benefits');
  await pickDate('Last day of work', '2027-01-05');
  await press('Without just cause');
  await press('Nor was I paid the compensation');
  await press('See what I am owed');
  expect(screen.getByText(/Your settlement is due today/)).toBeTruthy();
  expect((await storedData()).records[uuid(1)].unpaid.map(({ rights }) => rights[0])).toContain('settlement');
});

describe('after a settlement was checked by its total', () => {
  const answers = { endDate: '2026-12-18', reason: 'unjust', vacationDaysTaken: 0 };
  const checked = (toReceive, fields) =>
    dataWith(aJob({ ...MINIMUM, endDate: '2026-12-18', endReason: 'unjust', vacationDaysBefore: 0 }), [], {
      checks: [aConfirmedCheck({ of: 'settlement', answers }, { toReceive }, fields)],
    });

  test('calling it unpaid is queried', async () => {
    await openQuestions(checked(6_000_000));
    await press('The settlement');
    expect(screen.getByTestId('confirmsChecks')).toBeTruthy();
  });

  test('the questions say what is already counted, and no more can be lost than is owed', async () => {
    await openQuestions(checked(1_000_000, { noPayslip: true }));
    expect(screen.getByText(new RegExp(`you lose \\${total()}`))).toBeTruthy();
    await press('Is anything else unpaid?');
    expect(screen.getByText(/The \$1\.000\.000 of your settlement is already taken off/)).toBeTruthy();
    expect(screen.queryByText('I no longer work there')).toBeNull();
  });
});

test('the settlement starts from what was declared, on the minimum that is claimed', async () => {
  const job = aJob({ ...MINIMUM, salary: 1_200_000, risesToMinimum: false, startDate: '2025-01-01' });
  await launch(dataWith(job, [], { unpaid: [anUnpaid(['minimum', 'prima', 'cesantias', 'interest'])] }));
  await calculateSettlement('Without just cause', '0', '2026-12-31');
  expect(screen.queryByTestId('left-out')).toBeNull();
  expect(['cesantiasDue', 'prima', 'previousPrima'].map(amountOf)).toEqual([
    '$3.623.500',
    '$1.000.000',
    '$1.000.000',
  ]);
});

test('what has expired stands apart, however long ago it was', async () => {
  const job = aJob({ ...MINIMUM, startDate: '2022-01-01' });
  await openQuestions(dataWith(job, [], { unpaid: [anUnpaid(['salary'], '2023-01-01', '2024-01-31')] }));
  expect(total()).toBe('$1.300.000');
  await press('In neither the total nor the letter');
  expect(screen.getByTestId('expired-total')).toHaveTextContent(/\$13\.920\.000/);
});
