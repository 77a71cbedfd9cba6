import { execFileSync } from 'node:child_process';
import { copyFileSync, mkdtempSync, readFileSync, rmSync, symlinkSync } from 'node:fs';
import { tmpdir } from 'node:os';
import { join, resolve } from 'node:path';

import { Platform } from 'react-native';

// What plugins write outside the manifests shows only in a project that is really generated.

const project = mkdtempSync(join(tmpdir(), 'front-desk-'));
const generated = (path) => readFileSync(join(project, Platform.OS, path), 'utf8');

beforeAll(() => {
  ['package.json', 'app.config.ts'].forEach((name) => copyFileSync(name, join(project, name)));
  ['node_modules', 'assets', 'plugins'].forEach((name) =>
    symlinkSync(resolve(name), join(project, name), 'junction'),
  );
  const template = resolve('node_modules/expo/template.tgz');
  const command = [
    require.resolve('expo/bin/cli'),
    'prebuild',
    '--no-install',
    '-p',
    Platform.OS,
    '--template',
    template,
  ];
  const env = { ...process.env, CI: '1', EXPO_OFFLINE: '1', EXPO_NO_TELEMETRY: '1' };
  execFileSync(process.execPath, command, { cwd: project, env, stdio: 'pipe' });
}, 180_000);

afterAll(() => rmSync(project, { recursive: true }));

if (Platform.OS === 'ios') {
  it('leaves the start of React Native to the scene', () => {
    const appDelegate = generated('FrontDesk/AppDelegate.swift');
    expect(appDelegate).toContain('ExpoReactNativeFactoryProvider');
    expect(appDelegate).not.toContain('startReactNative');
  });
} else {
  it('keeps the database and the snapshots out of cloud backups and device transfers', () => {
    const [, name] = /dataExtractionRules="@xml\/(\w+)"/.exec(generated('app/src/main/AndroidManifest.xml'));
    const rules = generated(`app/src/main/res/xml/${name}.xml`);
    for (const way of ['cloud-backup', 'device-transfer']) {
      const section = rules.slice(rules.indexOf(`<${way}>`), rules.indexOf(`</${way}>`));
      expect(section).toContain('<exclude domain="database" path="." />');
      expect(section).toContain('<exclude domain="file" path="." />');
    }
  });
}
