import { execFileSync } from 'node:child_process';

import { MAX_BACKUP_BYTES } from '@/constants/limits';

let config;

// Runs every config plugin over Expo's native templates, as a prebuild does, without writing them.
beforeAll(() => {
  const command = [require.resolve('expo/bin/cli'), 'config', '--type', 'introspect', '--json'];
  const env = { ...process.env, EXPO_OFFLINE: '1', EXPO_NO_TELEMETRY: '1' };
  config = JSON.parse(execFileSync(process.execPath, command, { env, encoding: 'utf8' }));
}, 60_000);

describe('the generated Android project', () => {
  const android = () => config._internal.modResults.android;

  it('has room in its database for the largest backup twice', () => {
    const caps = android().gradleProperties.filter(({ key }) => key === 'AsyncStorage_db_size_in_MB');
    expect(caps).toHaveLength(1);
    expect(caps[0].value * 1024 * 1024).toBeGreaterThan(2 * MAX_BACKUP_BYTES);
  });

  it('stays light and left to right, whatever the device is set to', () => {
    const strings = Object.fromEntries(android().strings.resources.string.map(({ $, _ }) => [$.name, _]));
    expect(strings).toMatchObject({
      expo_system_ui_user_interface_style: 'light',
      ExpoLocalization_supportsRTL: 'false',
    });
  });

  it('stays out of cloud backup', () => {
    expect(android().manifest.manifest.application[0].$['android:allowBackup']).toBe('false');
  });

  it('keeps its activity when a keyboard is attached', () => {
    const [{ $ }] = android().manifest.manifest.application[0].activity;
    expect($['android:configChanges'].split('|')).toEqual(
      expect.arrayContaining(['keyboard', 'keyboardHidden', 'navigation', 'orientation']),
    );
  });

  it('asks for the network alone, and removes what libraries would add', () => {
    const named = (removed) =>
      android()
        .manifest.manifest['uses-permission'].filter(({ $ }) => ($['tools:node'] === 'remove') === removed)
        .map(({ $ }) => $['android:name'].replace('android.permission.', ''));
    expect(named(false)).toEqual(['INTERNET']);
    expect(named(true)).toEqual(
      expect.arrayContaining([
        'CAMERA',
        'RECORD_AUDIO',
        'READ_EXTERNAL_STORAGE',
        'WRITE_EXTERNAL_STORAGE',
        'SYSTEM_ALERT_WINDOW',
      ]),
    );
  });
});

describe('the generated iOS project', () => {
  const infoPlist = () => config._internal.modResults.ios.infoPlist;

  it('runs on an iPad, either way up', () => {
    expect(config.ios.supportsTablet).toBe(true);
    expect(infoPlist()['UISupportedInterfaceOrientations~ipad']).toHaveLength(4);
  });

  it('has the scene life cycle, with one window', () => {
    expect(infoPlist().UIApplicationSceneManifest).toMatchObject({
      UIApplicationSupportsMultipleScenes: false,
      UISceneConfigurations: {
        UIWindowSceneSessionRoleApplication: [{ UISceneDelegateClassName: 'EXExpoAppSceneDelegate' }],
      },
    });
  });

  it('keeps the store out of device backups, and asks for neither camera nor microphone', () => {
    expect(infoPlist().RCTAsyncStorageExcludeFromBackup).toBe(true);
    expect(infoPlist()).not.toHaveProperty('NSCameraUsageDescription');
    expect(infoPlist()).not.toHaveProperty('NSMicrophoneUsageDescription');
  });
});
