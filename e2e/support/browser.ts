import { execSync } from 'node:child_process';

export const CHROMIUM = {
  executablePath:
    process.env.CHROMIUM_PATH ??
    execSync('command -v chromium chromium-browser google-chrome || true')
      .toString()
      .split('\n')[0],
  args: ['--disable-background-networking', '--disable-component-update', '--disable-quic'],
};

export const PHONE = {
  viewport: { width: 390, height: 844 },
  locale: 'en-US',
  timezoneId: 'America/Los_Angeles',
  // Requests through a service worker cannot be intercepted.
  serviceWorkers: 'block',
} as const;

const PAST_SETUP = { setupDone: true, safetyAcknowledged: true };

/** Gives a page the stores that an earlier launch left, by key. A reload keeps what the app saved since. */
export async function seedStores(page, stores = {}) {
  const seeded = { ...stores, preferences: { ...PAST_SETUP, ...stores.preferences } };
  await page.addInitScript((entries) => {
    for (const [key, data] of entries) {
      if (localStorage.getItem(key) === null) {
        localStorage.setItem(key, JSON.stringify({ version: 1, data }));
      }
    }
  }, Object.entries(seeded));
}

/** As `page.goBack`, which would wait for a navigation that the app may stop. */
export async function pressBrowserBack(page) {
  const session = await page.context().newCDPSession(page);
  const { currentIndex, entries } = await session.send('Page.getNavigationHistory');
  await session.send('Page.navigateToHistoryEntry', { entryId: entries[currentIndex - 1].id });
}

/** Runs `steps` with the page's timers stopped, so that a slow machine cannot outlast one. */
export async function withClockStopped(page, steps) {
  // `pauseAt` refuses a time that has passed, so the date is fixed first.
  const now = await page.evaluate(() => Date.now());
  await page.clock.setFixedTime(now);
  await page.clock.pauseAt(now);
  await steps();
  await page.clock.setSystemTime(now);
  await page.clock.resume();
}
