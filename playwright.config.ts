import { availableParallelism } from 'node:os';
import { defineConfig } from '@playwright/test';
import { CHROMIUM_ARGS } from './e2e/support/chromium';
import { PHONE, launchOptions } from './tools/browser';
import './tools/testClock.cjs';

export default defineConfig({
  testDir: 'e2e',
  fullyParallel: true,
  forbidOnly: Boolean(process.env.CI),
  // A quarter of a browser test's time is spent waiting, so there are more workers than cores.
  workers: Math.min(6, Math.floor(availableParallelism() * 1.5)),
  timeout: 120_000,
  expect: { timeout: 15_000 },
  reporter: 'list',
  use: {
    launchOptions: { ...launchOptions, args: [...launchOptions.args, ...CHROMIUM_ARGS] },
    viewport: PHONE,
    locale: 'en-GB',
    timezoneId: 'Europe/London',
    actionTimeout: 20_000,
    screenshot: 'only-on-failure',
  },
});
