import { HOUR_MS } from '../packages/core/src/time';
import { buildAlert, buildAnswers } from '../packages/core/tests/support/answers';
import { standInForBackend } from './support/backendStandIn';
import { seedStores } from './support/browser';
import { expect, june, test } from './support/fixtures';
import { COVE, NOW, savedSpots } from './support/outlook';
import { serveAppOnStandIns } from './support/realBackend';
import { expectSaved, savedText } from './support/savedCopies';

const MORNING = june(12, '09:20');
const GALE_WIND = { weather: { windKn: 37, gustKn: 45 } };

async function loadGaleInAnotherWindow(page, gale = GALE_WIND, feeds = {}) {
  const other = await page.context().newPage();
  await standInForBackend(other, { ...buildAnswers({ now: MORNING + 60_000, ...gale }), ...feeds });
  await other.goto(COVE);
  await other.getByTestId('refresh').click();
  await expect(other.getByTestId('verdict')).toHaveText('Red now');
  return other;
}

test('a copy that another window saved wins over one that was read for a chip', async ({
  page,
  openApp,
}) => {
  const backend = await openApp(COVE, { now: MORNING, stores: savedSpots('shelter-cove') });
  await expect(page.getByTestId('verdict')).toHaveText('Green now');
  await expectSaved(page);
  await page.goto('/');
  await page.getByTestId('map').waitFor();
  await loadGaleInAnotherWindow(page);
  await expect.poll(() => savedText(page)).toContain('"windKn":37');

  backend.setReachable(false);
  await page.getByTestId('map-switcher').getByText('Shelter Cove').click();
  await expect(page.getByTestId('verdict')).toHaveText('Red now');
});

test('an open spot takes up what another window loads, and a failed refresh keeps it', async ({
  page,
  openApp,
}) => {
  const backend = await openApp(COVE, { now: MORNING });
  await expect(page.getByTestId('verdict')).toHaveText('Green now');
  await expectSaved(page);
  backend.setReachable(false);
  // That window is closed while one of its requests still hangs.
  const other = await loadGaleInAnotherWindow(page, GALE_WIND, { tides: new Promise(() => {}) });
  await expect.poll(() => savedText(page)).toContain('"windKn":37');
  await other.close();
  await expect(page.getByTestId('verdict')).toHaveText('Red now');

  await page.getByTestId('refresh').click();
  await expect(page.getByTestId('age-notice')).toContainText('Could not refresh');
  await expect(page.getByTestId('verdict')).toHaveText('Red now');
  expect(await savedText(page)).toContain('"windKn":37');
});

test('a slow answer does not drop a warning that another window loaded meanwhile', async ({
  page,
  openApp,
}) => {
  const backend = await openApp(COVE, { now: MORNING });
  await expectSaved(page);
  const calm = buildAnswers({ now: MORNING + 10_000 });
  let release;
  backend.answerWith({ ...calm, alerts: new Promise((done) => (release = done)) });
  await page.getByTestId('refresh').click();
  await expect.poll(() => savedText(page)).toContain(`"readAt":${MORNING + 10_000}`);

  const alerts = [buildAlert('Gale Warning', MORNING, MORNING + 9 * HOUR_MS)];
  await loadGaleInAnotherWindow(page, { alerts });
  await expect(page.getByTestId('verdict')).toHaveText('Red now');
  release(calm.alerts);
  await expect(page.getByTestId('refresh')).toHaveAttribute('aria-busy', 'false');
  await expect(page.getByTestId('verdict')).toHaveText('Red now');
});

for (const { before, after, down, factor } of [
  { before: 'gale', after: 'calm', down: 'ndbc', factor: /buoy wave data missing/i },
  { before: 'calm', after: 'sea-breeze', down: 'marine', factor: /Gusts \d+ kn exceed 18/ },
]) {
  test(`both windows agree when ${before} turns to ${after} while ${down} is down`, async ({
    page,
    context,
  }) => {
    let now = NOW;
    const server = await serveAppOnStandIns({ scenario: before, now: () => now });
    try {
      const url = `${server.url}/spot/santa-barbara-harbor`;
      await page.clock.install({ time: now });
      await seedStores(page);
      await page.goto(url);
      await expectSaved(page, 'santa-barbara-harbor');

      now += 7 * HOUR_MS;
      await page.clock.fastForward(7 * HOUR_MS);
      server.providers.setScenario(after);
      server.providers.setFault(down, '500');
      const other = await context.newPage();
      await other.goto(url);
      await expect(other.getByTestId('refresh')).toHaveAttribute('aria-busy', 'false');
      await expect(other.getByTestId('factors')).toContainText(factor);
      const factors = await other.getByTestId('factors').textContent();
      await expect(page.getByTestId('factors')).toHaveText(factors);
    } finally {
      await server.close();
    }
  });
}
