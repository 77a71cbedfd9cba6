import { execFileSync } from 'node:child_process';
import { readFileSync } from 'node:fs';
import { join } from 'node:path';

import { Platform } from 'react-native';

import { createStandInStore } from '@/tests/support/standInStore';

function autolinked() {
  const cli = require.resolve('expo-modules-autolinking/bin/expo-modules-autolinking');
  const platform = Platform.OS === 'ios' ? 'apple' : 'android';
  const { modules } = JSON.parse(execFileSync(process.execPath, [cli, 'resolve', '-p', platform, '--json']));
  return modules.find(({ packageName }) => packageName === 'store-billing');
}

function moduleSource({ pods, modules, projects }) {
  const path = pods
    ? join(pods[0].podspecDir, `${modules[0].class}.swift`)
    : join(
        projects[0].sourceDir,
        'src/main/java',
        `${projects[0].modules[0].classifier.replaceAll('.', '/')}.kt`,
      );
  return readFileSync(path, 'utf8');
}

const source = moduleSource(autolinked());
const declared = (kind) =>
  Array.from(source.matchAll(new RegExp(`\\b${kind}(?:<\\w+>)?\\("(\\w+)"\\)`, 'g')), ([, name]) => name);

/** Only plain data crosses between JavaScript and native code. */
const crossing = (value) => JSON.parse(JSON.stringify(value ?? null));

/** The app store behind the native module. `calls` is what reached it. */
export const nativeStore = { store: createStandInStore(), calls: [] };

/**
 * Stands in for `requireOptionalNativeModule`. The Swift and Kotlin code does not run here, but the
 * module has only the name, functions and events that this platform's autolinked source declares.
 */
export function findNativeModule(name) {
  if (!declared('Name').includes(name)) return null;
  const relay =
    (call) =>
    async (...given) => {
      nativeStore.calls.push([call, ...given]);
      return crossing(await nativeStore.store[call](...crossing(given)));
    };
  return {
    ...Object.fromEntries(declared('AsyncFunction').map((call) => [call, relay(call)])),
    addListener: (event, listener) =>
      nativeStore.store.addListener(
        event,
        (purchase) => declared('Events').includes(event) && listener(crossing(purchase)),
      ),
  };
}
