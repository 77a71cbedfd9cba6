import { availableParallelism } from 'node:os';

import { defineConfig } from '@playwright/test';

import { browserLaunchOptions } from './scripts/browser';

const port = Number(process.env.TEST_PORT ?? 4173);
const baseURL = `http://127.0.0.1:${port}`;

/** Serves the test-only export, whose app store is a stand-in. */
export const STAND_IN_PORT = port + 1000;

export default defineConfig({
  testDir: 'tests/browser',
  testMatch: '**/*.spec.ts',
  fullyParallel: true,
  forbidOnly: Boolean(process.env.CI),
  retries: 0,
  workers: availableParallelism(),
  timeout: 120_000,
  expect: { timeout: 15_000 },
  reporter: 'list',
  use: {
    baseURL,
    viewport: { width: 1180, height: 820 },
    hasTouch: true,
    locale: 'en-GB',
    timezoneId: 'Europe/Berlin',
    actionTimeout: 15_000,
    screenshot: 'only-on-failure',
    launchOptions: browserLaunchOptions({ preferShell: true }),
  },
  webServer: [
    { command: `tsx scripts/serve.ts dist ${port}`, url: baseURL },
    { command: `tsx scripts/serve.ts build/stand-in ${STAND_IN_PORT}`, port: STAND_IN_PORT },
  ],
});
