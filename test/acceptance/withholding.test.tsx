import { screen, within } from '@testing-library/react-native';
import { NO_DEDUCTIONS } from '../../src/services/payroll/job/model';
import {
  amountOf,
  failNextWrite,
  expectChange,
  goToMonth,
  heroOf,
  launch,
  pickDate,
  press,
  pressIcon,
  settle,
  storedData,
  storedJob,
  type,
  pressUnderMore,
} from '../support/app';
import { aJob, dataWith } from '../support/builders';

const SAVE = 'Save percentage to profile';
const MONTHS = 'What you earned in twelve months';
const JULY = { from: '2026-07-01', value: { pct: 3, savedOn: '2026-08-01', restsOn: null } };

const start = (fields) =>
  launch(dataWith(aJob({ salary: 10_000_000, answered: ['earlierSalary'], ...fields })));

async function open() {
  await pressUnderMore('Work out my withholding');
  await press('Your deductions');
}

async function saveDeductions(values = { 'Housing interest a month': '1.000.000' }, ...ticks) {
  await press('Enter deductions');
  await type(values);
  for (const tick of ticks) await press(tick);
  await press('Save');
}

const rowsOf = (list) =>
  screen.queryAllByTestId(list).map((row) =>
    within(row)
      .getAllByText(/\w/)
      .map(({ props }) => props.children)
      .join(' | '),
  );

/** The tax of October 2026 and of October 2024, from January 2027. */
async function earlierTaxes() {
  await goToMonth('October', 1);
  const last = amountOf('withholding');
  await goToMonth('October', 2);
  return [last, amountOf('withholding')];
}
const EARLIER_TAXES = ['−$204.750', '−$447.227'];

test('acceptance check 9: the minimum wage has a withholding of 0 %', async () => {
  await launch(dataWith());
  await open();
  expect(heroOf('pct')).toBe('0 %');
});

test('acceptance check 10: Pay uses the saved percentage', async () => {
  await start();
  expect(amountOf('withholding')).toBe('−$351.399');
  await open();
  expect(heroOf('pct')).toBe('5.25 %');
  await press(SAVE);
  expect(amountOf('withholding')).toBe('−$358.313');
  expect(await storedJob()).toMatchObject({
    deductions: [],
    percentages: [{ from: '2027-01-01', value: { pct: 5.25, savedOn: '2027-01-05', restsOn: 120_000_000 } }],
  });
});

describe('earlier half-years keep their tax', () => {
  beforeEach(() => start({ percentages: [JULY] }));
  afterEach(async () => expect(await earlierTaxes()).toEqual(EARLIER_TAXES));

  test("after January's percentage is saved with a new mortgage", async () => {
    await open();
    expect(screen.getByText(/You have 3 % saved, from 1 August 2026/)).toBeOnTheScreen();
    await saveDeductions();
    await press(SAVE);
    expect((await storedJob()).deductions).toEqual([
      { from: '2027-01-01', value: { ...NO_DEDUCTIONS, housingInterest: 1_000_000 } },
    ]);
  });

  test('after a mortgage is saved alone', async () => {
    await open();
    await saveDeductions();
    await pressIcon('Back');
    expect(amountOf('withholding')).toBe('−$182.250');
    expect((await storedJob()).percentages).toEqual([JULY]);
  });

  test('after going back to procedure 1', async () => {
    await open();
    await press('Go back to procedure 1');
    await expectChange(/^The net of January 2027 goes/);
    await press('Save');
    await pressIcon('Back');
    expect(amountOf('withholding')).toBe('−$351.399');
  });
});

describe('deductions are a dated list', () => {
  const january = {
    from: '2027-01-01',
    value: { ...NO_DEDUCTIONS, dependents: true, prepaidHealth: 300_000 },
  };
  beforeEach(() => start({ deductions: [january] }));

  test('a set for the month that is being viewed keeps the later one, and Undo leaves nothing of it', async () => {
    await goToMonth('October', 1);
    await open();
    await press('Enter deductions');
    expect(screen.getByLabelText('From: 1 October 2026')).toBeOnTheScreen();
    await type({ 'Housing interest a month': '3,5' });
    await press('Save');
    expect(screen.getByText(/whole pesos/i)).toBeOnTheScreen();
    await type({ 'Housing interest a month': '1.000.000' });
    // 19 % of the three quarters that are taxed is 142.500 a month.
    await expectChange(
      'The net of 3 months, October 2026 to December 2026, goes from $26.245.803 to $26.673.303 in all.',
    );
    await press('Save');
    expect(rowsOf('deductions')).toEqual([
      'Dependents · Prepaid health $300.000 | Since 1 January 2027',
      'Housing $1.000.000 | From 1 October 2026 to 31 December 2026',
    ]);
    await press('Undo');
    expect((await storedJob()).deductions).toEqual([january]);
    await press('Enter deductions');
    expect(screen.getByLabelText('Housing interest a month')).toHaveDisplayValue('');
  });

  test('one can be moved to an earlier date, and removed', async () => {
    await open();
    await press('Since 1 January 2027');
    expect(screen.getByLabelText('Prepaid health a month')).toHaveDisplayValue('300.000');
    await pickDate('From', '2026-11-01');
    await press('Save');
    expect((await storedJob()).deductions).toEqual([{ ...january, from: '2026-11-01' }]);
    await press('Since 1 November 2026');
    await press('Remove these deductions');
    await expectChange(/^The net of 3 months/);
    await press('Save');
    expect((await storedJob()).deductions).toEqual([]);
  });
});

test('a past percentage starts with the half-year that is being viewed, and keeps the later one', async () => {
  await start({ percentages: [JULY] });
  await goToMonth('March', 1);
  await open();
  await press('Your percentages');
  await press('Enter a percentage');
  await type({ Percentage: '2' });
  await expectChange(/^The net of 6 months, January 2026 to June 2026/);
  await press('Save');
  expect(rowsOf('percentages')).toEqual([
    '3\u00a0% | Since 1 July 2026',
    '2\u00a0% | From 1 January 2026 to 30 June 2026',
  ]);
  await press('Since 1 July 2026');
  await pressIcon('From: July 2026');
  await press('January 2026');
  await press('Save');
  expect(screen.getByText('You have entered another change from that date.')).toBeOnTheScreen();
  await pressIcon('Close');
  await press('Leave without saving');
  await pressIcon('Back');
  expect(amountOf('withholding')).toBe('−$136.500');
});

test('a percentage saved late in its half-year names the past months that it reaches', async () => {
  jest.setSystemTime(new Date('2026-10-15T10:00:00-05:00'));
  await start();
  await open();
  await press(SAVE);
  await expectChange(/^The net of 4 months, July 2026 to October 2026/);
  expect((await storedJob()).percentages).toEqual([]);
  await press('Save');
  expect((await storedJob()).percentages).toMatchObject([{ from: '2026-07-01' }]);
});

test('saved deductions lower Pay, and only the typed months come back', async () => {
  await start();
  await open();
  await saveDeductions({}, 'I have dependents');
  await press(MONTHS);
  await type({ 'March 2026': '14.000.000', 'May 2026': '0', 'June 2026': '' });
  await press(SAVE);
  await pressUnderMore('Calculation bases');
  expect(amountOf('taxableBase')).toBe('$6.075.000');

  await pressIcon('Edit job');
  await type({ 'Monthly base salary': '11.000.000' });
  await press('Save');
  await press('A correction');
  await press('Save');
  await open();
  await press(MONTHS);
  const shown = ['March', 'April', 'May', 'June'].map(
    (month) => screen.getByLabelText(`${month} 2026`).props.value,
  );
  expect(shown).toEqual(['14.000.000', '11.000.000', '0', '11.000.000']);
});

test('the document has the percentage for the amounts on the screen', async () => {
  await start();
  await open();
  await saveDeductions({}, 'I have dependents');
  const pct = heroOf('pct');
  await press(/^Share.*PDF/);
  expect(pct).not.toBe('5.25 %');
  expect(screen.getByText(pct)).toBeOnTheScreen();
});

test('a failed save keeps the screen and what was typed', async () => {
  await start({ percentages: [JULY] });
  await open();
  await press(MONTHS);
  await type({ 'March 2026': '14.000.000' });
  failNextWrite();
  await press(SAVE);
  expect(screen.getByLabelText('March 2026')).toHaveDisplayValue('14.000.000');
  await press('Go back to procedure 1');
  await press('Save');
  expect(screen.getByText(/your pay uses procedure 1/)).toBeOnTheScreen();
});

test('a bad amount shows no percentage and cannot be saved', async () => {
  await start();
  await open();
  await press(MONTHS);
  await type({ 'March 2026': '1,5' });
  expect(heroOf('pct')).toBe('—');
  await press(SAVE);
  expect(Object.values((await storedData()).records)[0].withholdings).toEqual([]);
});

test('left open into a new half-year, it follows today and keeps what was typed', async () => {
  jest.setSystemTime(new Date('2026-12-31T23:58:00-05:00'));
  await start();
  await open();
  await press(MONTHS);
  await type({ 'March 2026': '14.000.000' });
  expect(screen.getByLabelText('June 2025')).toBeOnTheScreen();
  await settle(5 * 60_000);
  expect(screen.queryByLabelText('June 2025')).toBeNull();
  expect(screen.getByLabelText('November 2026')).toHaveDisplayValue('10.000.000');
  expect(screen.getByLabelText('March 2026')).toHaveDisplayValue('14.000.000');
  await press(SAVE);
  expect(await storedJob()).toMatchObject({
    percentages: [{ from: '2027-01-01', value: { savedOn: '2027-01-01' } }],
  });
});
