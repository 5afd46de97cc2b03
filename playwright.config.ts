import { defineConfig } from '@playwright/test';

import { launchOptions } from './tools/support/browser';

export default defineConfig({
  testDir: 'tests/e2e',
  fullyParallel: true,
  forbidOnly: Boolean(process.env.CI),
  // A retry only tells a race from a plain failure. Both fail the run.
  retries: process.env.CI ? 1 : 0,
  failOnFlakyTests: true,
  // Generous, because nothing here measures speed and a busy machine must not fail a test.
  timeout: 240_000,
  expect: { timeout: 30_000 },
  reporter: 'list',
  use: { launchOptions: launchOptions(), actionTimeout: 30_000, screenshot: 'only-on-failure' },
});
