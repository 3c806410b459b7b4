import { defineConfig } from '@playwright/test';

import { CHROMIUM, PHONE } from './e2e/support/browser';

const UNUSED_FEATURES = [
  // Each new window would load the address bar's menus, for over a second of CPU.
  'WebUIOmniboxPopup,WebUIOmniboxAimPopup',
  // This list replaces Playwright's, so it repeats those that call out or upset navigation.
  'AimEnabled,LensOverlay,MediaRouter,NetworkTimeServiceQuerying,OptimizationHints,PreconnectToSearch',
  'AvoidCorsURLLoaderRestartOnRedirect,AvoidUnnecessaryBeforeUnloadCheckSync,PaintHolding',
  'DestroyProfileOnBrowserClose,HttpsFirstBalancedModeAutoEnable,HttpsUpgrades',
];
const args = [...CHROMIUM.args, `--disable-features=${UNUSED_FEATURES.join()}`];

export default defineConfig({
  testDir: 'e2e',
  fullyParallel: true,
  workers: '75%',
  forbidOnly: Boolean(process.env.CI),
  reporter: 'list',
  // These only end a test that is stuck, so they leave room for a busy machine.
  timeout: 180_000,
  expect: { timeout: 30_000 },
  use: { ...PHONE, launchOptions: { ...CHROMIUM, args } },
});
