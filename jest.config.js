// Under UTC, a day that is taken from the wrong zone goes unnoticed.
process.env.TZ = 'Europe/Berlin';

const ESM_PACKAGES = [
  '(jest-)?react-native',
  '@react-native',
  '@react-navigation',
  '@gorhom',
  '@expo',
  'expo',
  'dinero.js',
  'standard-navigation',
  'uuid',
];

const shared = {
  moduleNameMapper: { '^@/(.*)$': '<rootDir>/$1' },
  modulePathIgnorePatterns: ['<rootDir>/(bench|build|dist)/'],
  transformIgnorePatterns: [`/node_modules/(?!(${ESM_PACKAGES.join('|')}))`],
};

const nativeProject = (platform) => ({
  ...shared,
  displayName: platform,
  preset: `jest-expo/${platform}`,
  testMatch: ['**/*.test.{ts,tsx}'],
  setupFiles: ['<rootDir>/tests/native/setup.ts'],
});

module.exports = { projects: [nativeProject('ios'), nativeProject('android')], testTimeout: 60_000 };
