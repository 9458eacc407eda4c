import { editAmount, parseDecimal, parsePesos } from './typing';

const SPELLINGS = [
  '2300000',
  '2.300.000',
  '2,300,000',
  "$ 2'300.000",
  '2’300,000',
  '2.300.000,00',
  '2,300,000.00',
  '2 300 000',
  '$\u00a02.300.000 ',
  '2300000,00',
];
const edited = (start, ...texts) => texts.reduce(editAmount, { text: start, value: start, marks: '' }).value;
const typeOut = (keys) => edited('', ...[...keys].map((_key, index) => keys.slice(0, index + 1)));

test.each(SPELLINGS)('%j is 2,300,000, pasted or typed key by key', (text) => {
  expect(parsePesos(edited('', text))).toBe(2_300_000);
  expect(parsePesos(typeOut(text))).toBe(2_300_000);
});

test.each([
  '',
  '$',
  '1,5',
  '2.3',
  '2.30.000',
  '2.300,000',
  '2.300.000,50',
  '23.00',
  '500.00',
  '0.300',
  '-2300000',
  '2e6',
  '2 millones',
  '2.300.OOO',
])('%j is no amount, pasted or typed key by key', (text) => {
  expect(parsePesos(edited('', text))).toBeNull();
  expect(parsePesos(typeOut(text))).toBeNull();
});

test.each([
  ['230', ['2300'], '2.300'],
  ['3.000.000', ['4.000.000'], '4.000.000'],
  ['3.000.000', ['.000.000', '4.000.000'], '4.000.000'],
  ['2.300.000', ['2.300.00'], '230.000'],
  ['2.300.000', ['2.3500.000', '2.35100.000'], '235.100.000'],
  ['2.300.000', ['2.00.000', '2.500.000'], '2.500.000'],
  ['3.000.000', ['3000.000', '3000.00'], '300.000'],
  ['3.000.000', ['1.750.905,00'], '1.750.905'],
  ['3.000.000', ['1,750,905.00'], '1.750.905'],
  ['', ['1.750.905,00', '1.7500.905,00'], '17.500.905'],
  ['', ['2,300,000', '2,30,000'], '230.000'],
  ['1.750.905', ['1.750.905,', '1.750.905,5'], '1.750.905,5'],
  ['3.000.000', ['1', '1.', '1.5'], '1.5'],
  ['3.000.000', ['2.30.000'], '2.30.000'],
  ['5', [''], ''],
])('%j edited through %j reads as %j', (start, texts, value) => {
  expect(edited(start, ...texts)).toBe(value);
});

test.each([
  ['1,5', 1.5],
  ['1.5', 1.5],
  [' 28,75 ', 28.75],
  [',5', 0.5],
  ['1.500', null],
  ['1,5,5', null],
  ['-1', null],
  ['1e1', null],
  ['', null],
])('the decimal %j is %j', (text, value) => {
  expect(parseDecimal(text)).toBe(value);
});
