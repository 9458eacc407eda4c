import { screen, within } from '@testing-library/react-native';
import { Linking } from 'react-native';
import { isSafeLink } from '../../src/services/content/articles';
import { launch, press, pressIcon, tab, tapAt, type } from '../support/app';
import { phone } from '../support/phone';

beforeEach(() => Linking.openURL.mockReset().mockResolvedValue(true));

test("the Ministry's numbers open the dialler, and a phone with none says so", async () => {
  await launch();
  await tab('Info');
  await press('Where to complain');
  await press('Call 120 from a mobile');
  Linking.openURL.mockRejectedValue(new Error('No Activity found to handle Intent'));
  await press('Call 01 8000 112518');
  expect(Linking.openURL.mock.calls).toEqual([['tel:120'], ['tel:018000112518']]);
  expect(screen.getByText('Could not open the link.')).toBeOnTheScreen();
});

const titles = () =>
  screen.queryAllByTestId('article').map((row) => within(row).getAllByText(/./)[0].props.children);

test.each([
  ['PRESTACION de servicios', 'Prestación de servicios: cuándo es un empleo'],
  ['vacacion', 'Vacaciones'],
  ['horas extras', 'Jornada, horas extra y trabajo de noche'],
  ['monitorio', 'Dónde reclamar'],
  ['retirar cesantias', 'Cómo retirar tus cesantías'],
])('a search for %j finds "%s" first', async (query, title) => {
  phone.language = 'es';
  await launch();
  await tab('Derechos');
  await type({ Buscar: query });
  expect(titles()[0]).toBe(title);
});

test('a search within a topic that finds nothing says so, and leads back to every article', async () => {
  await launch();
  await tab('Info');
  await type({ Search: 'apprentice' });
  expect(titles()).toEqual(['Apprentices', 'Minimum wage and transport allowance']);
  await pressIcon('Topics: All');
  await press('Hours');
  expect(screen.getByText('Nothing found')).toBeOnTheScreen();
  await press('Show all articles');
  expect(titles()).toHaveLength(19);
});

test("the year's card opens into all four figures and their decrees", async () => {
  await launch();
  await tab('Info');
  await press('Parameters valid for year 2026');
  expect(screen.getByTestId('parameters')).toHaveTextContent(
    /1\.750\.905.*249\.095.*52\.374.*210.*1469\/2025/,
  );
});

test('a double tap on a number dials once', async () => {
  await launch();
  await tab('Info');
  await press('Where to complain');
  const number = screen.getByRole('button', { name: /Call 120/ });
  await tapAt(number, 100, 300);
  await tapAt(number, 100, 300);
  expect(Linking.openURL).toHaveBeenCalledTimes(1);
});

test.each([
  'http://example.com',
  'sms:120',
  'intent://example.com#https://',
  'javascript:void(0)//tel:120',
  'tel:',
  'tel:*120%23',
  'tel:120,1',
  'tel:+57120',
  'tel:120\n',
])('%j is not opened', (url) => expect(isSafeLink(url)).toBe(false));

test.each([
  ['es', 'Ajustes', 'Política de privacidad', /Desde Android 12/, 'Cómo usa Google los datos'],
  ['en', 'Settings', 'Privacy policy', /From Android 12/, 'How Google uses data'],
])('the privacy policy is read from Settings in %s', async (language, settings, title, text, link) => {
  phone.language = language;
  await launch();
  await pressIcon(settings);
  await press(title);
  expect(screen.getByText(text)).toBeOnTheScreen();
  await press(link);
  expect(Linking.openURL.mock.calls).toEqual([['https://policies.google.com/technologies/partner-sites']]);
});
