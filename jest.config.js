// Under UTC, a day that is taken from the wrong zone goes unnoticed.
process.env.TZ = 'Europe/Berlin';

const ESM_PACKAGES = [
  '(jest-)?react-native',
  '@react-native',
  '@react-navigation',
  '@gorhom',
  '@expo',
  'expo',
  'country-to-currency',
  'dinero.js',
  'standard-navigation',
  'uuid',
];

const NATIVE_TESTS = [
  '**/tests/native/**/*.test.{ts,tsx}',
  // It generates the project of the platform that it runs under.
  '**/plugins/prebuild.test.ts',
  // A device decodes a file with Expo's own TextDecoder.
  '**/rules/backup/reading.test.ts',
  // Its snapshots go through Expo's file system.
  '**/store/backupActions.test.ts',
];

const shared = {
  moduleNameMapper: { '^@/(.*)$': '<rootDir>/$1' },
  modulePathIgnorePatterns: ['<rootDir>/(bench|build|dist)/'],
  transformIgnorePatterns: [`/node_modules/(?!(${ESM_PACKAGES.join('|')}))`],
  setupFiles: ['<rootDir>/tests/support/seedProperties.ts'],
};

const nodeProject = {
  ...shared,
  displayName: 'node',
  testMatch: ['**/*.test.{ts,tsx}', ...NATIVE_TESTS.map((pattern) => `!${pattern}`)],
  // Jest's sandbox is slow to look up a global, which costs a long test a third of its time.
  sandboxInjectedGlobals: [
    'Array',
    'Boolean',
    'JSON',
    'Map',
    'Math',
    'Number',
    'Object',
    'Promise',
    'Set',
    'String',
    'Symbol',
    'WeakMap',
  ],
};

const nativeProject = (platform) => ({
  ...shared,
  displayName: platform,
  preset: `jest-expo/${platform}`,
  testMatch: NATIVE_TESTS,
  setupFiles: [...shared.setupFiles, '<rootDir>/tests/native/setup.ts'],
});

module.exports = {
  projects: [nodeProject, nativeProject('ios'), nativeProject('android')],
  testTimeout: 60_000,
  maxWorkers: '100%',
  // A worker that runs many files would grow past 2 GB.
  workerIdleMemoryLimit: '1GB',
};
