import AsyncStorage from '@react-native-async-storage/async-storage';
import { screen } from '@testing-library/react-native';
import { Image, Linking } from 'react-native';
import { STORAGE_KEYS } from '../../src/config/app';
import { amountOf, launch, press, pressIcon, tab, type } from '../support/app';
import { aJob, dataWith } from '../support/builders';
import { published } from '../support/content';

const cache = (content) => AsyncStorage.setItem(STORAGE_KEYS.content, JSON.stringify({ content }));

describe('parameters', () => {
  test('the chip leads to the three figures, which must be plausible and can be removed', async () => {
    await launch(dataWith(aJob({ salary: 2_000_000 })));
    await press('Type them');
    await type({
      'Minimum wage': '1.900.000',
      'Transport allowance': '2.700.000',
      'UVT (optional, only for withholding)': '55.000',
    });
    await press('Save figures');
    expect(screen.getByText(/between \$249\.095 and \$348\.733/)).toBeOnTheScreen();
    await type({ 'Transport allowance': '260.000' });
    await press('Save figures');
    await pressIcon('Back');
    expect(amountOf('transport')).toBe('$260.000');
    await press('Check them');
    await press('Remove my figures');
    await pressIcon('Back');
    expect(amountOf('transport')).toBe('$249.095');
  });

  test('Settings keeps the figures folded, and folding them loses nothing typed', async () => {
    await launch(dataWith(aJob()));
    await pressIcon('Settings');
    expect(screen.queryByLabelText('Minimum wage')).toBeNull();
    await press('Official figures for 2027');
    await type({ 'Minimum wage': '1.900.000' });
    await press('Official figures for 2027');
    await press('Official figures for 2027');
    expect(screen.getByLabelText('Minimum wage').props.value).toBe('1.900.000');
  });

  test('published figures replace typed ones', async () => {
    const data = dataWith(aJob({ salary: 2_000_000 }));
    await cache(published());
    await launch({
      ...data,
      settings: {
        ...data.settings,
        typedYears: [{ year: 2027, minWage: 1_800_000, transportAllowance: 260_000, uvt: 54_000 }],
      },
    });
    expect(amountOf('transport')).toBe('$270.000');
    expect(screen.queryByText(/figures/)).toBeNull();
  });

  test('a chosen year changes the figures and shows a chip', async () => {
    await launch(dataWith());
    await pressIcon('Settings');
    await pressIcon('Parameter year: Automatic');
    await press('2025');
    await pressIcon('Back');
    expect(amountOf('transport')).toBe('$200.000');
    expect(screen.getByText(/parameters of 2025/)).toBeOnTheScreen();
  });

  test('a build with no content address says so before the tap, and after it', async () => {
    await launch();
    await pressIcon('Settings');
    expect(screen.getByText(/^Not available in this version.*5 January 2027/)).toBeOnTheScreen();
    await press('Refresh content');
    expect(screen.getByTestId('toast')).toHaveTextContent(/no address/);
  });
});

test('an article loads no images and opens only https links and phone numbers', async () => {
  Linking.openURL.mockResolvedValue(true);
  await cache(published());
  await launch();
  await tab('Info');
  await press('Service bonus');
  expect(screen.UNSAFE_queryAllByType(Image)).toEqual([]);
  for (const link of ['plain', 'call', 'safe']) await press(link);
  expect(Linking.openURL.mock.calls).toEqual([['tel:120'], ['https://example.com']]);
});
