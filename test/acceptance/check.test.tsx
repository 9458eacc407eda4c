import { screen } from '@testing-library/react-native';
import { en } from '../../src/config/strings/en';
import { QUESTIONS } from '../../src/services/payroll/job/model';
import { settle } from '../../src/services/payroll/settlement/settlement';
import { formatMoney } from '../../src/services/wording/format';
import { t } from '../../src/services/wording/i18n';
import {
  calculateSettlement,
  goToMonth,
  launch,
  press,
  pressIcon,
  storedData,
  storedJob,
  type,
} from '../support/app';
import { aCheck, aJob, dataWith, uuid } from '../support/builders';
import { anEmployment } from '../support/employment';
import { aConfirmedCheck, aWorker, month, workerWith } from '../support/payslips';

const verdict = () => screen.getByTestId('verdict').props.children;
const owed = () => screen.getByTestId('owed').props.children;
const DISMISSED = { salary: 1_900_000, startDate: '2024-08-12', answered: [...QUESTIONS] };

async function compare(amount) {
  await type({ [FIGURE]: amount });
  await press('Compare');
}
const FIGURE = en.check.figure.pay;

async function checkOctober(data = workerWith()) {
  await launch(data);
  await goToMonth('October', 1);
  await press(en.check.start);
}

async function checkSettlement(amount, lastDay = '2026-12-18') {
  await calculateSettlement(en.settlement.unjust, '15', lastDay);
  await press(new RegExp(`^(${en.check.reopen}|Were you paid right\\?)$`));
  await compare(amount);
  await press('Yes, it ends that day');
}

test('it opens on the last period paid, which can be changed there', async () => {
  await launch(workerWith());
  await press(en.check.start);
  expect(screen.getByText('December 2026')).toBeTruthy();
  await pressIcon('Previous month');
  await compare('2680000');
  expect(verdict()).toBe('It agrees');
  expect((await storedData()).records[uuid(1)].checks).toMatchObject([{ subject: month('2026-11') }]);
});

test('someone who logged nothing learns that the hour is divided by 240', async () => {
  await checkOctober(dataWith(aWorker()));
  await compare('2641716');
  await press('Compare line by line');
  await press(en.lines.overtime);
  await type({
    [`${en.lines.daytimeOT} (HED)`]: '144375',
    [`${en.lines.sunday} (HRDDF)`]: '146300',
    [en.lines.health]: '104027',
    [en.lines.pension]: '104027',
  });
  await type({ 'Number of hours (HED)': '12', 'Number of hours (HRDDF)': '8:00' });
  await press('Compare');
  expect(verdict()).toBe('Money seems to be missing');
  await press('None of this applies');
  expect([verdict(), owed()]).toEqual(['You are short by at least', '$41.525']);
  expect(screen.getByText(/240/)).toBeTruthy();
  await press(/^Record those \$290\.675/);
  await press('Save');
  expect(owed()).toBe('$41.525');
  expect((await storedData()).records[uuid(1)].items).toMatchObject([
    { kind: 'hoursPay', amount: 290_675, date: '2026-10-31' },
  ]);
});

test('a lone fortnight opens the other in a tap', async () => {
  await launch(
    dataWith(aWorker({ payPeriod: 'fortnightly' }), [], {
      checks: [aCheck(month('2026-12', 2), { transport: 0 })],
    }),
  );
  await press(en.check.reopen);
  await press('Check that payment');
  await type({ [en.lines.transport]: '0' });
  await press('Compare');
  await press('None of this applies');
  expect(owed()).toBe('$249.095');
});

test('a cut-off that fits is offered, and then the payslip agrees', async () => {
  await launch(workerWith([[month('2026-12'), { daytimeOT: 165_000, sunday: 167_200 }]]));
  await press(en.check.reopen);
  await press('Calculate it that way');
  expect([verdict(), (await storedJob()).hoursLag]).toEqual(['It agrees', 30]);
});

test('cash with no payslip is never sent to compare lines', async () => {
  await checkOctober(dataWith(aWorker({ salary: 'minimum', enrolled: false })));
  await press('I have no payslip');
  await compare('1500000');
  await press('None of this applies');
  expect(owed()).toBe('$500.000');
  expect(screen.queryByText(/line by line|breakdown|payroll/)).toBeNull();
});

test('nothing paid leads to the claim, once no loan explains it', async () => {
  await checkOctober();
  await press('I was paid nothing');
  expect(screen.getByText(/set against a loan/)).toBeTruthy();
  await press('None of this applies');
  await press('See what I am owed');
  expect(screen.getByTestId('claim-total').props.children).toBe('$2.891.295');
});

test('a check is changed, deleted and brought back', async () => {
  await checkOctober();
  await compare('1');
  await press('See the detail');
  await press(en.check.change);
  await compare('2679919');
  expect(verdict()).toBe('It agrees');
  await press('See the detail');
  await press(en.check.remove);
  await press('Undo');
  expect((await storedData()).records[uuid(1)].checks).toMatchObject([{ paid: { net: 2_679_919 } }]);
});

test("a settlement's check ends the job after asking, and a job keeps one", async () => {
  await launch(dataWith(aJob({ ...DISMISSED, contractType: 'fixed', endDate: '2027-08-11' })));
  await checkSettlement('100', '2026-12-28');
  await pressIcon('Back');
  await pressIcon('Back');
  await checkSettlement('200');
  expect(await storedJob()).toMatchObject({
    endDate: '2026-12-18',
    agreedEndDate: '2027-08-11',
    endReason: 'unjust',
  });
  expect((await storedData()).records[uuid(1)].checks).toMatchObject([{ paid: { toReceive: 200 } }]);
});

test("that year's cesantías lead to the settlement", async () => {
  await launch(dataWith(aJob({ ...DISMISSED, endDate: '2026-12-18', endReason: 'unjust' })));
  await press(/^Your year/);
  await press(t('check.benefitOf', { benefit: en.lines.cesantias, year: 2026 }));
  await press('Go to my settlement');
  expect(screen.getByText('Calculate settlement')).toBeTruthy();
});

test('the check follows a changed answer about the prima, and takes a loan with the last pay marked paid', async () => {
  const answers = {
    endDate: '2026-12-18',
    reason: 'unjust',
    vacationDaysTaken: 15,
    lastPayPaid: true,
    primaPaid: true,
  };
  const amount = settle(anEmployment(DISMISSED), answers).headline.amount;
  await launch(dataWith(aJob(DISMISSED)));
  await checkSettlement(String(amount - 300_000));
  await pressIcon('Back');
  await pressIcon('Back');
  await press(en.settlement.primaPaid);
  await press(en.settlement.lastPayPaid);
  await press('Calculate settlement');
  await press(en.check.reopen);
  expect(
    screen.getByText(`You received ${formatMoney(amount - 300_000)}. We make it ${formatMoney(amount)}.`),
  ).toBeTruthy();
  await press('Compare line by line');
  await type({ [en.lines.otherDeductions]: '300000' });
  await press('Compare');
  expect(verdict()).toBe(en.check.headlines.ask);
  await press('Record the deduction');
  await press('Save');
  expect(verdict()).toBe('It agrees');
});

test('a salary under the minimum never simply agrees, and leads to the difference', async () => {
  await checkOctober(
    dataWith(aWorker({ salary: 1_200_000, risesToMinimum: false, startDate: '2026-01-01' })),
  );
  await compare('1309023');
  expect(verdict()).toBe(en.check.headlines.ask);
  await press('Claim the difference');
  await press('See what I am owed');
  expect(screen.getByTestId('claim-total').props.children).toBe(formatMoney(12 * 550_905));
});

test('hours that were never logged are held against their price, with the sign of the verdict', async () => {
  const check = aConfirmedCheck(month('2026-12'), { daytimeOT: 144_375 }, { quantities: { daytimeOT: 12 } });
  await launch(dataWith(aWorker(), [], { checks: [check] }));
  await press(en.check.reopen);
  await press('See the detail');
  expect(screen.getByTestId('line-daytimeOT')).toHaveTextContent(/\$165\.000.*−\$20\.625/);
});

test('a short last pay leads to its own payslip, and from there to the claim with no query', async () => {
  const answers = { endDate: '2026-12-18', reason: 'unjust', vacationDaysTaken: 15 };
  const checks = [aConfirmedCheck({ of: 'settlement', answers }, { lastPay: 100_000 })];
  await launch(
    dataWith(aJob({ ...DISMISSED, endDate: '2026-12-18', endReason: 'unjust', vacationDaysBefore: 15 }), [], {
      checks,
    }),
  );
  await calculateSettlement(en.settlement.unjust, '15');
  await press(en.check.reopen);
  await press('Check that payment');
  await type({ [en.lines.salary]: '100000', [en.lines.transport]: '0' });
  await press('Compare');
  await press('Record what was not paid');
  await press('See what I am owed');
  expect(screen.getByTestId('claim-total').props.children).toBe(formatMoney(1_040_000 + 149_457));
});
