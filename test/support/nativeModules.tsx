// Replaces only the native halves of the libraries: their JavaScript runs as it does on a phone.
// jest-expo supplies an in-memory file system.
import { Directory, File, Paths } from 'expo-file-system';
import { randomUUID as mockUuid } from 'node:crypto';
import { Platform } from 'react-native';
import { nativeStorage as mockStorage, resetDisk } from './asyncStorage';
import { NOW } from './builders';
import { phone as mockPhone, resetPhone } from './phone';

jest.mock(
  'react-native-safe-area-context',
  () => jest.requireActual('react-native-safe-area-context/jest/mock').default,
);
jest.mock('expo-localization', () => ({ getLocales: () => [{ languageCode: mockPhone.language }] }));
jest.mock('expo-crypto/build/ExpoCrypto', () => ({ randomUUID: () => mockUuid() }));
jest.mock('expo-sharing/build/SharingNativeModule', () => ({ shareAsync: mockPhone.share }));
jest.mock('expo-print/build/ExponentPrint', () => ({ printToFileAsync: mockPhone.print }));
jest.mock('expo-document-picker/build/ExpoDocumentPicker', () => ({
  getDocumentAsync: mockPhone.pickDocument,
}));
jest.mock('expo-font', () => ({
  ...jest.requireActual('expo-font'),
  isLoaded: () => true,
  loadAsync: async () => undefined,
}));

jest.mock('react-native/Libraries/TurboModule/TurboModuleRegistry', () => {
  const registry = jest.requireActual('react-native/Libraries/TurboModule/TurboModuleRegistry');
  const idle = new Proxy({}, { get: (_module, name) => (name === '__esModule' ? false : () => ({})) });
  return {
    ...registry,
    get: (name) => (name === 'RNCAsyncStorage' ? mockStorage : registry.get(name)),
    getEnforcing(name) {
      if (name === 'RNGoogleMobileAdsModule') return mockPhone.ads;
      if (name === 'RNGoogleMobileAdsConsentModule') return mockPhone.consent;
      if (name === 'RNCDatePicker') return { open: mockPhone.openDateDialog };
      if (name === 'RNCTimePicker') return { open: mockPhone.openTimeDialog };
      return /^RN(GoogleMobileAds|AppModule|C\w+Picker)/.test(name) ? idle : registry.getEnforcing(name);
    },
  };
});

// A list draws past its first items only once it is laid out, which nothing here is.
jest.mock('../../src/components/ui/List', () => {
  const { List, ...rest } = jest.requireActual('../../src/components/ui/List');
  return {
    ...rest,
    List: (props) => <List {...props} initialNumToRender={Math.max(props.initialNumToRender ?? 10, 6)} />,
  };
});

/** Leaves a file where expo-print does, holding the page in place of its PDF. */
async function printToFile({ html }) {
  const file = new File(Paths.cache, 'Print', `${mockUuid()}.pdf`);
  file.create({ intermediates: true });
  file.write(new Uint8Array(Buffer.from(html)));
  return { uri: file.uri, numberOfPages: 1 };
}

beforeEach(() => {
  jest.useFakeTimers({ now: new Date(NOW) });
  resetPhone();
  mockPhone.print.mockReset().mockImplementation(printToFile);
  resetDisk(Platform.OS);
  for (const each of new Directory(Paths.document).list()) each.delete();
});

// A phone has no Buffer. Seeing Node's, the library would take Expo's TextDecoder, which reads only UTF-8, for a full one.
jest.mock('@exodus/bytes/encoding-lite.js', () => {
  const { Buffer } = globalThis;
  globalThis.Buffer = undefined;
  const library = jest.requireActual('@exodus/bytes/encoding-lite.js');
  globalThis.Buffer = Buffer;
  return library;
});
