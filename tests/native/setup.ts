import 'react-native-gesture-handler/jestSetup';
import 'react-native-unistyles/mocks';
import '@/theme/register';
import './countWork';

jest.mock('react-native-worklets', () => require('react-native-worklets/lib/module/mock'));
jest.mock('@react-native-async-storage/async-storage', () =>
  require('@react-native-async-storage/async-storage/jest/async-storage-mock'),
);
jest.mock('expo-print', () => require('./printDevice').expoPrint);
jest.mock('expo-sharing', () => require('./printDevice').expoSharing);
jest.mock('react-native-webview', () => ({ WebView: require('react-native').View }));
// The real sheet animates on the UI thread, which Jest does not have.
jest.mock('@gorhom/bottom-sheet', () => require('./instantSheet'));
jest.mock('expo-crypto', () => ({
  getRandomValues: (bytes) => require('node:crypto').randomFillSync(bytes),
}));
jest.mock('expo-localization', () => ({
  getLocales: () => [{ languageTag: 'en-GB', regionCode: 'DE', currencyCode: 'EUR' }],
}));
