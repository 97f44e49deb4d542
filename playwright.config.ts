import { defineConfig } from '@playwright/test';
import { findChromium } from './scripts/chromium';

import { device } from './tests/browser/support/setting';

export default defineConfig({
  testDir: 'tests/browser',
  testMatch: '*.spec.ts',
  workers: 2,
  timeout: 120_000,
  expect: { timeout: 15_000 },
  forbidOnly: true,
  // A test that passes only the second time is listed as flaky.
  retries: process.env.CI ? 1 : 0,
  reporter: 'list',
  use: {
    ...device,
    locale: 'en-GB',
    timezoneId: 'Europe/Paris',
    // A worker would hide requests from the tests that intercept them.
    serviceWorkers: 'block',
    actionTimeout: 15_000,
    screenshot: 'only-on-failure',
    launchOptions: { executablePath: findChromium(), args: ['--disable-background-networking', '--disable-quic'] },
  },
});
