import { fireEvent, screen } from '@testing-library/react-native';
import { Dimensions, Platform, StyleSheet } from 'react-native';
import { TestIds } from 'react-native-google-mobile-ads';
import { BANNER_UNITS } from '../../src/config/app';
import { gatherAdConsent } from '../../src/services/platform/ads';
import { launch, press, pressIcon, returnToApp, settle, tab } from '../support/app';
import { dataWith } from '../support/builders';
import { phone } from '../support/phone';

const consent = (canRequestAds, privacyOptionsRequirementStatus = 'NOT_REQUIRED') =>
  phone.consent.getConsentInfo.mockResolvedValue({ canRequestAds, privacyOptionsRequirementStatus });
const banners = (options) => screen.queryAllByTestId('ad-banner', options);
const nativeBanner = () => banners()[0].children[0].findByProps({ manualImpressionsEnabled: false });

// The native view forwards every outcome, those of the SDK's own timed refreshes too.
const emit = (nativeEvent) => fireEvent(nativeBanner(), 'nativeEvent', { nativeEvent });
const adLoads = () => emit({ type: 'onAdLoaded', width: 360, height: 100 });
const adFails = () => emit({ type: 'onAdFailedToLoad', code: 'no-fill', message: 'No fill' });

async function openList() {
  consent(true);
  await launch();
  await tab('Info');
}

async function returnToTab() {
  await tab('Pay');
  await tab('Info');
}

test('a banner is on the three lists and nowhere else, and an unseen tab asks for none', async () => {
  consent(true);
  await launch(dataWith());
  expect(banners({ includeHiddenElements: true })).toHaveLength(0);
  const counts = {};
  for (const name of ['Overtime', 'Settlement', 'Info', 'Pay', 'Unemployment']) {
    await tab(name);
    counts[name] = banners().length;
  }
  expect(counts).toEqual({ Pay: 0, Overtime: 1, Settlement: 0, Info: 1, Unemployment: 1 });
  await press('Check my eligibility');
  expect(banners()).toHaveLength(0);
  expect(phone.ads.initialize).toHaveBeenCalledTimes(1);
});

test('it has no height or gap until loaded, then stands clear of the tab bar, and its request is empty', async () => {
  await openList();
  expect(StyleSheet.flatten(banners()[0].props.style)).toEqual({ height: 0, overflow: 'hidden' });
  expect(nativeBanner().props).toMatchObject({ unitId: TestIds.ADAPTIVE_BANNER, request: '{}' });
  adLoads();
  expect(banners()[0]).not.toHaveStyle({ height: 0 });
  expect(banners()[0]).toHaveStyle({ paddingBottom: 16 });
});

test("on a wide screen it asks for an ad as wide as the app's column", async () => {
  await openList();
  expect(Dimensions.get('window').width).toBeGreaterThan(560);
  expect(nativeBanner().props.sizeConfig.width).toBe(560);
});

test('a loaded banner stays when its next ad fails, and is not requested again on return', async () => {
  await openList();
  const loaded = nativeBanner();
  adLoads();
  adFails();
  expect(banners()[0]).not.toHaveStyle({ height: 0 });
  await returnToTab();
  expect(nativeBanner() === loaded).toBe(true);
});

describe.each([
  ['the tab', returnToTab],
  ['the app', returnToApp],
])('on returning to %s', (_place, comeBack) => {
  test('a banner that failed is requested again, and not before', async () => {
    await openList();
    for (let failures = 0; failures < 2; failures++) {
      adFails();
      await settle(60_000);
      expect(banners()).toHaveLength(0);
      await comeBack();
      expect(banners()).toHaveLength(1);
    }
    adLoads();
    expect(banners()[0]).not.toHaveStyle({ height: 0 });
  });

  test('a first start with no signal is tried again, until it has an answer', async () => {
    // The consent SDK rejects while offline, and allows ads only once an update has gone through.
    phone.consent.requestInfoUpdate.mockRejectedValue({ code: 'consent-update-failed' });
    await launch();
    await tab('Info');
    expect(banners()).toHaveLength(0);
    phone.consent.requestInfoUpdate.mockReset().mockImplementation(async () => consent(true));
    await comeBack();
    expect(banners()).toHaveLength(1);
    await comeBack();
    expect(phone.consent.requestInfoUpdate).toHaveBeenCalledTimes(1);
  });

  test('an SDK that failed to start is started again', async () => {
    phone.ads.initialize.mockRejectedValue(new Error('not started'));
    await openList();
    expect(banners()).toHaveLength(0);
    phone.ads.initialize.mockResolvedValue([]);
    await comeBack();
    expect(banners()).toHaveLength(1);
  });
});

test('without consent the SDK is not started, and the user is not asked again', async () => {
  await launch();
  await tab('Info');
  await returnToTab();
  expect(phone.consent.loadAndShowConsentFormIfRequired).toHaveBeenCalledTimes(1);
  expect(banners()).toHaveLength(0);
  expect(phone.ads.initialize).not.toHaveBeenCalled();
});

test('a consent request that hangs does not delay the first screen, and is not doubled', async () => {
  phone.consent.requestInfoUpdate.mockReturnValue(new Promise(() => undefined));
  await launch();
  expect(screen.getByRole('tab', { name: /Pay/ })).toBeOnTheScreen();
  await tab('Info');
  expect(phone.consent.requestInfoUpdate).toHaveBeenCalledTimes(1);
});

test('offline, the last known consent stands', async () => {
  phone.consent.requestInfoUpdate.mockRejectedValue(new Error('offline'));
  consent(true);
  await launch();
  await tab('Info');
  expect(banners()).toHaveLength(1);
});

test('where privacy options are required, withdrawing consent there removes the banner', async () => {
  consent(true, 'REQUIRED');
  await launch();
  await tab('Info');
  await pressIcon('Settings');
  consent(false, 'REQUIRED');
  await press('Ad privacy options');
  await pressIcon('Back');
  expect(phone.consent.showPrivacyOptionsForm).toHaveBeenCalled();
  expect(banners()).toHaveLength(0);
});

describe('in production', () => {
  beforeEach(() => {
    consent(true);
    jest.replaceProperty(global, '__DEV__', false);
  });
  afterEach(() => jest.replaceProperty(global, '__DEV__', true));

  test('with no id there are no ads and no consent request', async () => {
    expect(await gatherAdConsent()).toBeNull();
    expect(phone.consent.requestInfoUpdate).not.toHaveBeenCalled();
  });

  test('the unit is the one from the environment', async () => {
    jest.replaceProperty(BANNER_UNITS, Platform.OS, 'ca-app-pub-1111111111111111/2222222222');
    expect(await gatherAdConsent()).toMatchObject({ unitId: 'ca-app-pub-1111111111111111/2222222222' });
  });
});
