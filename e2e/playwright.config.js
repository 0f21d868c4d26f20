import { defineConfig } from '@playwright/test';
import { PHONE_SCREEN, browserOptions } from './support/browser.js';

export default defineConfig({
  testDir: 'browser',
  outputDir: '../.cache/browser-tests',
  fullyParallel: true,
  workers: '75%',
  // Generous, since they only bound a failure: no test measures time.
  timeout: 120_000,
  expect: { timeout: 20_000 },
  reporter: process.env.PLAYWRIGHT_JSON_OUTPUT_FILE ? [['list'], ['json']] : 'list',
  use: {
    ...PHONE_SCREEN,
    actionTimeout: 20_000,
    launchOptions: browserOptions(),
    screenshot: 'only-on-failure',
  },
});
