import { seedStores } from './support/browser';
import { expect, expectAccessible, test } from './support/fixtures';
import { COVE, savedSpots, seaBreeze } from './support/outlook';

const RED_WASH = 'rgb(253, 228, 225)';

async function savePack(page) {
  await page.getByTestId('save-pack').click();
  await expect(page.getByText('Offline pack saved. It covers the next 7 days.')).toBeVisible();
}

/** Removes the saved files whose names start so, as a system short of space does to `recent/`. */
const removeFiles = (page, prefix) =>
  page.evaluate(async (from) => {
    const opening = indexedDB.open('keyval-store');
    await new Promise((opened) => (opening.onsuccess = opened));
    const removal = opening.result.transaction('keyval', 'readwrite');
    removal.objectStore('keyval').delete(IDBKeyRange.bound(from, `${from}~`));
    await new Promise((done) => (removal.oncomplete = done));
  }, prefix);

test('Acceptance check 7: Offline pack', async ({ page, context, openApp }) => {
  const backend = await openApp(COVE, { answers: seaBreeze() });
  await savePack(page);
  await removeFiles(page, 'recent/');
  await page.goto('/packs');
  const pack = page.getByTestId('pack-shelter-cove');
  await expect(pack).toBeVisible();

  backend.setReachable(false);
  await context.setOffline(true);
  await page.clock.fastForward('07:00:00');
  await pack.click();
  await expect(page.getByTestId('lane-wind')).toContainText('13 kn');
  await expect(page.getByTestId('freshness')).toHaveText('Updated 7 h ago');
  await expect(page.getByTestId('freshness')).toHaveCSS('background-color', RED_WASH);
  await expect(page.getByText('Forecast may be out of date.')).toBeVisible();
});

test('Acceptance check 8: No offline data', async ({ page, context, openApp }) => {
  const stores = savedSpots('shelter-cove');
  const backend = await openApp('/', { stores });
  const chip = page.getByTestId('map-switcher').getByText('Shelter Cove');
  await expect(chip).toBeVisible();
  backend.setReachable(false);
  await context.setOffline(true);
  await chip.click();
  await expect(
    page.getByText('No saved forecast for this spot. Connect to load one.'),
  ).toBeVisible();

  await page.getByTestId('open-windows').click();
  await expect(page.getByTestId('trip-picker')).toBeVisible();
  await expect(page.getByText(/Last tried/)).toHaveCount(1);
});

test('a pack is listed, kept through a failed refresh, refreshed, missed and deleted', async ({
  page,
  openApp,
}) => {
  const backend = await openApp(COVE);
  await savePack(page);
  await page.clock.fastForward('03:00:00');
  await page.goto('/packs');
  const pack = page.getByTestId('pack-shelter-cove');
  await expect(pack).toContainText(/Updated 3 h agoSaved: Today 6:2\d AM/);
  await expect(page.getByText(/^1 pack · \d+ KB used$/)).toBeVisible();
  await expectAccessible(page);

  const newer = seaBreeze({ now: await page.evaluate(() => Date.now()) });
  const refresh = page.getByRole('button', { name: 'Refresh the pack for Shelter Cove' });
  backend.setReachable(false);
  await refresh.click();
  await expect(page.getByText('Could not refresh. The old pack was kept.')).toBeVisible();
  await expect(pack).toContainText('Updated 3 h ago');
  backend.setReachable(true);
  backend.answerWith(newer);
  await refresh.click();
  await expect(pack).toContainText(/Saved: Today 9:2\d AM/);

  await removeFiles(page, 'packs/');
  await page.reload();
  await expect(pack).toContainText('missing or damaged');
  await page.getByRole('button', { name: 'Delete the pack for Shelter Cove' }).click();
  await page.getByRole('button', { name: 'Delete', exact: true }).click();
  await expect(page.getByText('No offline packs')).toBeVisible();
});

test.describe('with the service worker and the real server', () => {
  test.use({ serviceWorkers: 'allow' });

  test('a saved spot opens offline after a restart, with its tabs and its other side', async ({
    page,
    context,
  }) => {
    await seedStores(page);
    await page.goto('/spot/santa-barbara-harbor');
    await savePack(page);
    await expect
      .poll(() => page.evaluate(() => Boolean(navigator.serviceWorker.controller)))
      .toBe(true);
    await removeFiles(page, 'recent/');
    const devTools = await context.newCDPSession(page);
    await devTools.send('Network.clearBrowserCache');
    await page.close();

    await context.setOffline(true);
    const restarted = await context.newPage();
    await restarted.goto('/');
    await expect(restarted.locator('.leaflet-marker-icon').first()).toBeAttached();
    await restarted.goto('/spot/santa-barbara-harbor');
    await expect(restarted.getByText('may differ from current conditions')).toBeVisible();
    await expect(restarted.getByTestId('verdict')).toContainText(/Green|Yellow|Red/);
    await expect(restarted.getByTestId('other-side')).toContainText(/Green|Yellow|Red/);
    const plot = (id) => restarted.getByTestId(`chart-${id}`).getByRole('img').locator('svg');
    for (const [tab, shown] of [
      ['hourly', plot('wind')],
      ['tides', plot('tide')],
      ['buoy', restarted.getByTestId('buoy-46053-waveM')],
      ['models', plot('models-wave')],
    ]) {
      await restarted.getByTestId(`tab-${tab}`).click();
      await expect(shown).toBeVisible();
    }
  });
});
