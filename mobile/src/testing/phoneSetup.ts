import 'react-native-gesture-handler/jestSetup';
import { configure } from '@testing-library/react-native/pure';
import { NativeModules } from 'react-native';
import { nativeBlobUtil } from './nativeStorage';

jest.mock('react-native-keyboard-controller', () =>
  jest.requireActual('react-native-keyboard-controller/jest'),
);
jest.mock(
  'react-native-safe-area-context',
  () => jest.requireActual('react-native-safe-area-context/jest/mock').default,
);

jest.mock(
  'expo-crypto/build/aes/ExpoCryptoAES',
  () => jest.requireActual('@/infrastructure/crypto/testing/nativeAes').nativeAes,
);
jest.mock('expo-crypto/build/ExpoCrypto', () => ({
  getRandomValues: jest.requireActual('node:crypto').randomFillSync,
  digest: (name, output, bytes) =>
    output.set(jest.requireActual('node:crypto').createHash(name).update(bytes).digest()),
}));
jest.mock(
  'expo-secure-store/build/ExpoSecureStore',
  () => jest.requireActual('./nativeStorage').nativeSecureStore,
);
jest.mock('react-native-webview', () => jest.requireActual('./nativeWebView'));
jest.mock('react-native-pdf', () => 'Pdf');
jest.mock('react-native-share', () => ({ open: jest.fn() }));
NativeModules.ReactNativeBlobUtil = nativeBlobUtil;
// On Android the date picker asks for these as it loads.
for (const name of ['Date', 'Time', 'MaterialDate', 'MaterialTime']) NativeModules[`RNC${name}Picker`] = {};

// Screens wait for real files and ciphers, which a busy machine slows.
configure({ asyncUtilTimeout: 20_000 });

// The screens run on their real services, timers and animations, which also update them between two steps of a test.
// Each `act` still turns this on for as long as it runs.
beforeEach(() => {
  globalThis.IS_REACT_ACT_ENVIRONMENT = false;
});
