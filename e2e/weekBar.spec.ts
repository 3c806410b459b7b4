import { savedRecords } from '../packages/core/tests/support/savedRecords';
import { expect, expectAccessible, june, test } from './support/fixtures';
import { answersWith, seaBreeze } from './support/windowScenes';

const button = (page, name) => page.getByRole('button', { name, exact: true });
const rowsOn = (page) => page.getByTestId(/^week-/);
const idsOf = (rows) => rows.evaluateAll((all) => all.map((row) => row.dataset.testid));
const saved = (...entries) => ({ 'saved-spots': { records: savedRecords(entries) } });

async function countTaps(page) {
  await page.addInitScript(() => {
    window.taps = 0;
    addEventListener('pointerdown', () => window.taps++, true);
  });
  return () => page.evaluate(() => window.taps);
}

test('a returning user has the week in one tap, and the pins follow its day', async ({
  page,
  openApp,
}) => {
  const taps = await countTaps(page);
  const windyToday = (time) => (time < june(13, '00:00') ? { windKn: 20 } : {});
  const backend = await openApp('/', {
    stores: saved('santa-cruz-harbor', 'monterey-harbor'),
    answers: (id) =>
      answersWith({ weather: id === 'monterey-harbor' ? windyToday : seaBreeze(8, 12) }),
  });
  await expect(page.getByTestId('open-week')).toHaveText('Your week2 saved spots');
  await expect(page.getByText('Sacramento')).toBeVisible();
  expect(backend.requests).toEqual([]);

  await page.getByTestId('open-week').click();
  await expect(rowsOn(page)).toHaveText([/HarborBest8 AM – 12 PM/, /HarborNo window · Wind/]);
  expect(await taps()).toBe(1);
  await expect(button(page, 'Monterey Harbor, saved · Today · Red')).toBeVisible();

  await page.getByTestId('day-1').click();
  await expect(rowsOn(page)).toHaveText([/Harbor8 AM – 12 PM/, /HarborBest/]);
  await expect(button(page, 'Monterey Harbor, saved · Tomorrow · Green')).toBeVisible();

  backend.setReachable(false);
  await page.clock.fastForward('03:00:00');
  await expect(rowsOn(page).last()).toContainText('as of 6:20 AM');
  await expect(button(page, 'Monterey Harbor, saved')).toBeVisible();
});

test('a new user has verdicts near them in six taps, with their own boat', async ({
  page,
  context,
  openApp,
}) => {
  const taps = await countTaps(page);
  const backend = await openApp('/', {
    preferences: { setupDone: false, safetyAcknowledged: false },
  });
  await button(page, 'Continue').click();
  await context.grantPermissions(['geolocation']);
  await context.setGeolocation({ latitude: 34.42, longitude: -119.7 });
  await button(page, 'Use my location').click();
  await button(page, 'I understand').click();
  await page.getByRole('radio', { name: 'SUP' }).click();
  await button(page, 'Open the map').click();
  await expect(page.getByTestId('open-week')).toContainText('Near you');
  expect(backend.requests).toEqual([]);
  await page.getByTestId('open-week').click();

  await expect(rowsOn(page).first()).toHaveText(
    /^Santa Barbara HarborBestNow.*Inside the harbor · [\d.]+ mi/,
  );
  await expect(button(page, 'Santa Barbara Harbor, boating · Today · Green')).toBeVisible();
  expect(await taps()).toBe(6);
  await expectAccessible(page);
});

test('with no location, the spots are around the map, and the same each time', async ({
  page,
  openApp,
}) => {
  await openApp('/', { stores: { 'map-view': { lat: 36.95, lon: -122.02, zoom: 11 } } });
  const firstRows = async () => {
    await page.getByTestId('open-week').click();
    await expect(button(page, 'Santa Cruz Harbor, boating · Today · Green')).toBeVisible();
    return (await idsOf(rowsOn(page))).slice(0, 4);
  };
  const first = await firstRows();
  expect(first[0]).toBe('week-santa-cruz-harbor');
  await button(page, 'Close').click();
  expect(await firstRows()).toEqual(first);
});

test('a long name leaves its chip a whole level', async ({ page, openApp }) => {
  await openApp('/saved', { stores: saved(['shelter-cove', 'Kelp bed '.repeat(10)]) });
  await expect(rowsOn(page)).toContainText('Now');
  await button(page, 'Close').click();
  const level = page.getByTestId('map-switcher').locator('svg');
  await expect.poll(() => level.boundingBox()).toMatchObject({ width: 18, height: 18 });
});

test('large text breaks no word on the map', async ({ page, openApp }) => {
  await openApp('/');
  const name = page.getByText('Monterey', { exact: true });
  await expect(name).toHaveJSProperty('clientHeight', 17);
  await page.addStyleTag({ content: 'html { font-size: 200% }' });
  await expect(name).toHaveJSProperty('clientHeight', 24);
});
