import { defineConfig } from '@playwright/test';

import { CHROMIUM, PHONE } from './e2e/support/browser';

export default defineConfig({
  testDir: 'e2e',
  fullyParallel: true,
  workers: '75%',
  forbidOnly: Boolean(process.env.CI),
  reporter: 'list',
  // These only end a test that is stuck, so they leave room for a busy machine.
  timeout: 180_000,
  expect: { timeout: 30_000 },
  use: { ...PHONE, launchOptions: CHROMIUM },
});
