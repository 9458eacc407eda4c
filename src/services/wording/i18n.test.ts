import { getLocales } from 'expo-localization';
import { en } from '../../config/strings/en';
import { es } from '../../config/strings/es';
import { describeStep, startI18n, t } from './i18n';

jest.mock('expo-localization', () => ({ getLocales: jest.fn() }));

function speak(languageCode) {
  getLocales.mockReturnValue([{ languageCode }]);
  startI18n();
}

test.each([
  ['es', 'Agrega tu empleo', '$1.750.905 × 0,522 % = $9.140', 'Última actualización: 5 de enero de 2027'],
  ['pt', 'Agrega tu empleo', '$1.750.905 × 0,522 % = $9.140', 'Última actualización: 5 de enero de 2027'],
  ['en', 'Add your job', '$1.750.905 × 0.522 % = $9.140', 'Last updated: 5 January 2027'],
])('a device in "%s" reads "%s"', (language, prompt, working, updated) => {
  speak(language);
  expect(t('job.add')).toBe(prompt);
  expect(
    describeStep({ formula: 'rate', values: { base: 1_750_905, rate: 0.00522, amount: 9140 } }).replace(
      '\u00a0',
      ' ',
    ),
  ).toBe(working);
  expect(t('info.lastUpdated', { date: '2027-01-05' })).toBe(updated);
});

test("a user's text stays text", () => {
  speak('es');
  const label = '<b>$& {{label}} $t(job.add)';
  expect(t('jobForm.deleteTitle', { label })).toBe(`¿Eliminar «${label}»?`);
});

test('both languages use the same values in every string', () => {
  const placeholders = (strings) =>
    typeof strings === 'string'
      ? (strings.match(/{{.*?}}/g) ?? []).sort()
      : Object.fromEntries(Object.entries(strings).map(([key, value]) => [key, placeholders(value)]));
  expect(placeholders(en)).toEqual(placeholders(es));
});
