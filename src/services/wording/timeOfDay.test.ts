import { time } from '../forms/fields';
import { startI18n } from './i18n';
import { formatTime, instantAt, localTime } from './timeOfDay';

jest.mock('expo-localization', () => ({ getLocales: () => [{ languageCode: 'es' }] }));
beforeAll(startI18n);

test.each([
  ['00:00', '12:00 a. m.'],
  ['06:05', '6:05 a. m.'],
  ['12:00', '12:00 p. m.'],
  ['23:59', '11:59 p. m.'],
])('%s is said %s, and comes back from the picker unchanged', (value, said) => {
  expect(formatTime(value).replace(/\s/g, ' ')).toBe(said);
  expect(time(localTime(instantAt(value)))).toEqual({ value });
});

test.each(['', '24:00', '06:60', '6'])('%j is no time', (text) => {
  expect(time(text)).toEqual({ error: 'Elige la hora y los minutos.' });
});
