import type { ExpoConfig } from 'expo/config';

import { version } from './package.json';

/** The app's name in both stores. Change it to one that you own before publishing. */
const APP_ID = 'com.example.frontdesk';
const VIOLET = '#6C2FE0';

const config: ExpoConfig = {
  name: 'Front Desk',
  slug: 'front-desk',
  scheme: 'frontdesk',
  version,
  icon: './assets/icon.png',
  orientation: 'default',
  userInterfaceStyle: 'light',
  ios: {
    bundleIdentifier: APP_ID,
    supportsTablet: true,
    // A restored iPad then asks before it goes on from old records, whose invoice counter is behind.
    infoPlist: { RCTAsyncStorageExcludeFromBackup: true },
  },
  android: {
    package: APP_ID,
    // Guests' details stay on the device, and no restore can rewind the invoice counter.
    allowBackup: false,
    blockedPermissions: [
      'READ_EXTERNAL_STORAGE',
      'WRITE_EXTERNAL_STORAGE',
      'SYSTEM_ALERT_WINDOW',
      'VIBRATE',
    ].map((name) => `android.permission.${name}`),
    adaptiveIcon: { foregroundImage: './assets/mark.png', backgroundColor: VIOLET },
  },
  web: { bundler: 'metro', output: 'single', favicon: './assets/icon.png' },
  plugins: [
    'expo-router',
    'expo-font',
    // The app is in English, and a mirrored calendar would open at the wrong days.
    ['expo-localization', { supportsRTL: false }],
    // Built with Xcode 27, an app without the scene life cycle stops at launch.
    ['expo-build-properties', { ios: { enableSceneSupport: true } }],
    './plugins/withKeyboardAttaching',
    './plugins/withoutDeviceTransfer',
    // Room for the largest backup twice, as an import writes before it deletes.
    ['./plugins/withStorageSize', { megabytes: 1024 }],
    // The logo comes from the system's photo picker, so neither camera nor microphone is needed.
    [
      'expo-image-picker',
      {
        photosPermission: 'Choose a logo for your invoices.',
        cameraPermission: false,
        microphonePermission: false,
      },
    ],
    ['expo-splash-screen', { image: './assets/mark.png', imageWidth: 240, backgroundColor: VIOLET }],
  ],
  experiments: { typedRoutes: true, reactCompiler: true },
};

export default config;
