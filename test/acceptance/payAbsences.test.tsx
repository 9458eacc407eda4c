import { screen } from '@testing-library/react-native';
import { amountOf, launch, pickDate, press, storedData, type } from '../support/app';
import { anAbsence, aJob, aShift, dataWith, uuid } from '../support/builders';

const job = (absences = [], fields = {}) =>
  dataWith(aJob({ salary: 3_000_000, answered: ['earlierSalary'], ...fields }), [], { absences });
const storedAbsences = async () => (await storedData()).records[uuid(1)].absences;

async function add(kind, from, to) {
  await press('Add');
  await press('Absence');
  if (kind) await press(kind);
  await pickDate('First day', from);
  if (to) await pickDate('Last day', to);
}

test('sick leave replaces its days of salary, and can be deleted and brought back', async () => {
  await launch(job());
  await add('Sick leave', '2026-11-10', '2026-11-12');
  await press('Save');
  expect(['salary', 'sick'].map(amountOf)).toEqual(['$2.700.000', '$200.000']);
  await press('Sick leave');
  await press('Edit or delete');
  await press('Delete');
  expect(amountOf('salary')).toBe('$3.000.000');
  await press('Undo');
  expect(amountOf('sick')).toBe('$200.000');
});

test('the shifts that an absence stops counting are shown before it is saved', async () => {
  const shifts = ['09', '10', '12'].map((day) => aShift(`2026-11-${day}`));
  await launch(dataWith(aJob({ salary: 2_100_000 }), [], { shifts }));
  await add('Sick leave', '2026-11-11');
  expect(screen.queryByTestId('shifts-lost')).toBeNull();
  await pickDate('First day', '2026-11-10');
  await pickDate('Last day', '2026-11-12');
  expect(screen.getByTestId('shifts-lost')).toHaveTextContent(/^2 shifts stop counting.*−\$100\.000$/);
});

test('an overlap names the other absence, and bad dates lose nothing', async () => {
  await launch(job([anAbsence('2027-01-12', '2027-01-14')], { startDate: '2026-03-10' }));
  await add('Paid leave', '2027-01-08', '2027-01-20');
  await press('Save');
  expect(screen.getByText(/overlaps.*Sick leave, from 12 January 2027 to 14 January 2027/)).toBeOnTheScreen();
  await pickDate('Last day', '2027-01-07');
  expect(screen.getByText('It cannot be before the first day.')).toBeOnTheScreen();
  await pickDate('First day', '2026-03-09');
  expect(screen.getByText('It cannot be before you started, on 10 March 2026.')).toBeOnTheScreen();
  await pickDate('First day', '2027-01-07');
  await press('Save');
  expect((await storedAbsences()).at(-1)).toMatchObject({
    kind: 'paidLeave',
    from: '2027-01-07',
    to: '2027-01-07',
  });
});

test('a vacation asks about Saturdays once, and pre-fills its working days', async () => {
  await launch(job());
  await add('Vacation', '2027-01-04', '2027-01-17');
  await press('Save');
  expect(screen.getByText('Choose one.')).toBeOnTheScreen();
  await press('No');
  expect(screen.getByLabelText('Working days used')).toHaveDisplayValue('9');
  await press('Save');
  await add('Vacation', '2027-02-01', '2027-02-03');
  expect(screen.queryByText('Do you work on Saturdays?')).toBeNull();
  await type({ 'Working days used': '4' });
  await press('Save');
  expect(screen.getByText('Those dates span only 3 days.')).toBeOnTheScreen();
  await type({ 'Working days used': '2,5' });
  await press('Save');
  expect((await storedAbsences()).map(({ workingDays }) => workingDays)).toEqual([9, 2.5]);
});

test('each of two joined sick leaves can be edited', async () => {
  await launch(job([anAbsence('2027-01-04', '2027-01-06'), anAbsence('2027-01-07', '2027-01-08')]));
  expect(screen.getByTestId('line-sick')).toHaveTextContent(/5 days/);
  await press('Sick leave');
  await press('Edit or delete');
  await press('From 7 January 2027 to 8 January 2027');
  await pickDate('Last day', '2027-01-09');
  await press('Save');
  expect((await storedAbsences()).map(({ to }) => to)).toEqual(['2027-01-06', '2027-01-09']);
});

test('a job paid by the day has only unpaid absences', async () => {
  await launch(job([], { salary: 80_000, workDays: [2, 5] }));
  await add(null, '2027-01-08');
  expect(screen.queryByText('Sick leave')).toBeNull();
  await press('Save');
  expect(screen.getByText(/^Earned \$640\.000 /)).toBeOnTheScreen();
});

test("an absence that the job's dates left outside can be found and deleted", async () => {
  await launch(job([anAbsence('2026-02-02', '2026-02-06', 'vacation', 5)], { startDate: '2026-03-10' }));
  await press("Outside the job's dates");
  await press('Vacation');
  await press('Delete');
  expect(await storedAbsences()).toEqual([]);
});

describe('with 15 vacation days given as taken, of 30 earned', () => {
  beforeEach(() =>
    launch(job([], { startDate: '2025-01-06', vacationDaysBefore: 15, worksSaturdays: false })),
  );

  test.each([
    ['Yes, they counted these', 15, 10],
    ['No, these are others', 10, 15],
  ])('a past vacation is queried: "%s" leaves %i days', async (answer, pending, before) => {
    await add('Vacation', '2026-10-05', '2026-10-09');
    await press('Save');
    expect(await storedAbsences()).toEqual([]);
    expect(screen.getByRole('radio', { name: new RegExp(answer) })).toHaveTextContent(
      new RegExp(`Days left: ${pending}$`),
    );
    await press(answer);
    await press('Save');
    expect((await storedData()).jobs[0].vacationDaysBefore).toBe(before);
    await press('Vacation');
    await press('Edit or delete');
    expect(screen.queryByText(answer)).toBeNull();
  });

  test('one that starts today is not', async () => {
    await add('Vacation', '2027-01-05', '2027-01-08');
    await press('Save');
    expect(await storedAbsences()).toHaveLength(1);
  });
});
