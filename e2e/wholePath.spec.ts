import { createTestTimers } from '../server/tests/support/timers';
import { startReplay } from '../stand-ins/replay';
import { seedStores } from './support/browser';
import { expect, test } from './support/fixtures';
import { NOW } from './support/outlook';
import { serveApp, serveAppOnStandIns } from './support/realBackend';

let backend;
test.afterEach(() => backend?.close());

async function open(page, path, now) {
  await page.clock.install({ time: now });
  await seedStores(page);
  await page.goto(backend.url + path);
}

test('provider data becomes a verdict and a window, with no sample banner', async ({ page }) => {
  backend = await serveAppOnStandIns({ scenario: 'sea-breeze', now: () => NOW });
  await open(page, '/spot/santa-barbara-harbor', NOW);
  await expect(page.getByTestId('verdict')).toHaveText('Green now');
  await expect(page.getByText('Sample data')).toHaveCount(0);

  const unchanged = page.waitForResponse((response) => response.url().includes('/forecast?'));
  await page.getByTestId('refresh').click();
  expect((await unchanged).status()).toBe(304);
  await expect(page.getByTestId('verdict')).toHaveText('Green now');

  await page.getByTestId('best-window').click();
  await expect(page.getByTestId(/^window-2027-06-12T13:2\d_/)).toBeVisible();
});

test('the demo labels its data on the map and on a spot', async ({ page }) => {
  backend = await serveAppOnStandIns({ now: () => NOW, sampleData: true });
  await open(page, '/', NOW);
  await expect(page.getByText('Sample data')).toBeInViewport();
  await page.goto(`${backend.url}/spot/at_34.390_-119.700`);
  await expect(page.getByTestId('lane-wind')).toContainText('kn from');
  await expect(page.getByText('Sample data')).toBeInViewport();
});

for (const [provider, factor, lane, note] of [
  ['marine', 'wave data missing', 'lane-waves', 'Unavailable · Last tried 6:20 AM'],
  ['weather', 'wind data missing', 'lane-wind', 'Unavailable · Last tried 6:20 AM'],
  ['nws', 'alerts could not be checked', 'unavailable-alerts', 'Unavailable'],
  ['ndbc', 'buoy wave data missing', 'lane-waves', 'ft at'],
]) {
  test(`with ${provider} down, a calm day is Yellow and says why`, async ({ page }) => {
    backend = await serveAppOnStandIns({ scenario: 'calm', now: () => NOW });
    backend.providers.setFault(provider, '500');
    await open(page, '/spot/santa-barbara-harbor', NOW);
    await expect(page.getByTestId('factors')).toContainText(factor);
    await expect(page.getByTestId('verdict')).toHaveText('Yellow now');
    await expect(page.getByTestId(lane)).toContainText(note);
  });
}

test('wave models that last ran four days ago make a calm day Yellow, with that time', async ({
  page,
}) => {
  backend = await serveAppOnStandIns({ scenario: 'calm', now: () => NOW });
  backend.providers.setFault('marine', 'stalled');
  await open(page, '/spot/santa-barbara-harbor', NOW);
  await expect(page.getByTestId('factors')).toContainText('have not run since Mon, Jun 7');
  await expect(page.getByTestId('verdict')).toHaveText('Yellow now');
});

test('a Gale Warning that comes after the server stopped waiting appears unasked', async ({
  page,
}) => {
  const timers = createTestTimers();
  timers.expireUpTo(Infinity);
  backend = await serveAppOnStandIns({ scenario: 'gale', now: () => NOW, timers });
  const first = page.waitForResponse(/\/alerts\?/);
  await open(page, '/spot/santa-barbara-harbor', NOW);
  expect((await first).status()).toBe(504);
  await expect(page.getByTestId('alert-banner')).toContainText('Gale Warning');
});

test('with the tide service down, tides are computed and labelled', async ({ page }) => {
  backend = await serveAppOnStandIns({ scenario: 'calm', now: () => NOW });
  backend.providers.setFault('coops', 'error-200');
  await open(page, '/spot/santa-barbara-harbor', NOW);
  await expect(page.getByTestId('lane-tide')).toContainText(
    /(rising|falling).*Computed from harmonics/,
  );
});

test.describe('real captures', () => {
  const samples = process.env.UPSTREAM_SAMPLES;
  test.skip(!samples, 'UPSTREAM_SAMPLES names the folder of captures');

  async function replay(page, set) {
    const providers = await startReplay(samples, set);
    backend = await serveApp(providers, { now: providers.now });
    await open(page, `/spot/${providers.spotId}`, providers.now());
  }

  test('Mission Bay has a morning window inside, and is Red on waves outside', async ({ page }) => {
    await replay(page, 'mission-bay');
    await expect(page.getByTestId('other-side')).toContainText('Outside the entrance: Red · waves');
    await page.getByTestId('day-6').click();
    await expect(page.getByTestId('lane-wind')).toContainText(/\d+ kn/);
    await page.getByTestId('day-0').click();
    await page.getByTestId('open-windows').click();
    await expect(page.getByTestId('window-2026-11-03T14:09_2026-11-03T20:00')).toBeVisible();
  });

  test('Pillar Point in a storm is Red on waves, under a Small Craft Advisory', async ({
    page,
  }) => {
    await replay(page, 'sf-storm');
    await expect(page.getByTestId('verdict')).toHaveText('Red now');
    await expect(page.getByTestId('factors')).toContainText(/Waves [\d.]+ ft exceed 3 ft/);
    await expect(page.getByTestId('alert-banner')).toContainText('Small Craft Advisory');
  });
});
