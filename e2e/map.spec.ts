import { savedRecords } from '../packages/core/tests/support/savedRecords';
import { withClockStopped } from './support/browser';
import { expect, expectAccessible, test } from './support/fixtures';

const SANTA_CRUZ = { latitude: 36.95, longitude: -122.02 };
const TOO_FAR = /^That point is more than .* from any coastal spot/;

const button = (page, name) => page.getByRole('button', { name });
const clusters = (page) => button(page, /spots near/);
const storedSpots = (page) => page.evaluate(() => localStorage.getItem('saved-spots'));

async function middleOf(locator) {
  const { x, y, width, height } = await locator.boundingBox();
  return { x: x + width / 2, y: y + height / 2 };
}

async function sacramento(page) {
  await expect(page.getByText('Sacramento')).toBeVisible();
  const { x, y, height } = await page.getByText('Sacramento').boundingBox();
  return { x: x - 7, y: y + height / 2 };
}

/** Each holds until `shown` is on the page. */
const LONG_PRESSES = {
  async 'a held finger'(page, point, shown) {
    const input = await page.context().newCDPSession(page);
    await input.send('Input.dispatchTouchEvent', { type: 'touchStart', touchPoints: [point] });
    await expect(shown).toBeVisible();
    await input.send('Input.dispatchTouchEvent', { type: 'touchEnd', touchPoints: [] });
  },
  async 'a held mouse button'(page, { x, y }, shown) {
    await page.mouse.move(x, y);
    await page.mouse.down();
    await expect(shown).toBeVisible();
    await page.mouse.up();
  },
  async 'a right-click'(page, { x, y }, shown) {
    await page.mouse.click(x, y, { button: 'right' });
    await expect(shown).toBeVisible();
  },
};

test.use({ hasTouch: true });

for (const how of ['a held finger', 'a right-click']) {
  test(`Acceptance check 5: Custom spot rejected, by ${how}`, async ({ page, openApp }) => {
    await openApp('/');
    await LONG_PRESSES[how](page, await sacramento(page), page.getByText(TOO_FAR));
    await expect(page).toHaveURL('/');
    expect(await storedSpots(page)).toBeNull();
  });
}

for (const how of ['a held finger', 'a held mouse button']) {
  test(`${how} on a name starts a custom spot`, async ({ page, openApp }) => {
    await openApp('/', { stores: { 'map-view': { lat: 40.024, lon: -124.067, zoom: 15 } } });
    const name = await middleOf(page.getByText('Shelter Cove', { exact: true }));
    await LONG_PRESSES[how](page, name, page.getByRole('textbox', { name: 'Name' }));
    await page.clock.runFor(500);
    await expect(page).toHaveURL(/\/saved\/new/);
  });
}

test('the map follows a spot from the list, loads its harbor, and is there after a restart', async ({
  page,
  openApp,
}) => {
  const fineCoasts = [];
  page.on('request', (request) => /harborCoast/.test(request.url()) && fineCoasts.push(request));
  await openApp('/');
  await expect(clusters(page).first()).toBeAttached();
  await button(page, 'Find a spot').click();
  await page.getByRole('main').locator('input').fill('noyo');
  expect(fineCoasts).toHaveLength(0);
  await button(page, /^Noyo Harbor/).click();
  await expect.poll(() => fineCoasts.length).toBe(1);
  await page.goto('/');
  await expect(button(page, 'Noyo Harbor, boating')).toBeInViewport();
});

test('a slow drag is not a long-press', async ({ page, openApp }) => {
  await openApp('/');
  const { x, y } = await sacramento(page);
  await page.mouse.move(x, y);
  await withClockStopped(page, async () => {
    await page.mouse.down();
    await page.mouse.move(x, y + 60, { steps: 3 });
  });
  await page.clock.runFor(2000);
  await page.mouse.up();
  await expect.poll(async () => (await sacramento(page)).y).toBeGreaterThan(y + 30);
  await expect(page.getByText(TOO_FAR)).toBeHidden();
});

test('the first view is labelled, accessible and asks no other host', async ({ page, openApp }) => {
  const hosts = new Set();
  page.on('request', (request) => hosts.add(new URL(request.url()).host));
  await openApp('/', { preferences: { language: 'zh-Hans', theme: 'dark' } });
  await expect(page.getByText('旧金山')).toBeVisible();
  await expect(page.getByText('OpenStreetMap')).toBeVisible();
  expect(await button(page, /^蒙特雷附近/).boundingBox()).toMatchObject({ width: 44, height: 44 });
  await expectAccessible(page);
  expect([...hosts]).toEqual([new URL(page.url()).host]);
});

test('clusters lead to a pin, and the sheet leaves the map as it was', async ({
  page,
  openApp,
}) => {
  await openApp('/');
  await button(page, /spots near Monterey$/).click();
  const pin = button(page, 'Garrapata Beach, beach');
  await pin.focus();
  const [drawn, place] = [await pin.elementHandle(), await pin.hover().then(() => middleOf(pin))];
  await page.keyboard.press('Enter');

  await expect(page).toHaveURL('/spot/garrapata-beach');
  await expect(page.getByText('Garrapata Beach')).toHaveCount(1);
  await expect(page.getByLabel(/, beach$|spots near/)).toHaveCount(0);
  await expect(page.getByText('Beaches', { exact: true })).toHaveCount(0);
  await expectAccessible(page);

  await button(page, 'Close').click();
  expect(await middleOf(pin)).toEqual(place);
  expect(await drawn.evaluate((element) => element.isConnected)).toBe(true);
});

test('the filters hide pins, and are remembered', async ({ page, openApp }) => {
  await openApp('/', {
    stores: { 'saved-spots': { records: savedRecords(['santa-cruz-harbor']) } },
  });
  await expect(clusters(page).first()).toBeAttached();
  await page.getByRole('checkbox', { name: 'Boating' }).click();
  await page.getByRole('checkbox', { name: 'Beaches' }).click();
  await page.reload();
  await expect(button(page, 'Santa Cruz Harbor, saved')).toBeVisible();
  await expect(clusters(page)).toHaveCount(0);
  await page.getByRole('checkbox', { name: 'Saved', checked: true }).click();
  await expect(button(page, 'Santa Cruz Harbor, saved')).toBeHidden();
});

test.describe('with location allowed', () => {
  test.use({ permissions: ['geolocation'], geolocation: SANTA_CRUZ });

  test('a long-press makes a named spot, whose name stays text', async ({ page, openApp }) => {
    const name = '<img src=x onerror=alert(1)>';
    await openApp('/');
    await expect(button(page, /near Santa Cruz Harbor/)).toBeInViewport();
    await button(page, /near Santa Cruz Harbor/).hover();
    const field = page.getByRole('textbox', { name: 'Name' });
    await LONG_PRESSES['a held finger'](page, { x: 195, y: 520 }, field);

    await field.fill('x'.repeat(101));
    await field.press('Enter');
    await expect(page.getByText('Use at most 100 characters.')).toBeVisible();
    await expectAccessible(page);
    await field.fill(name);
    await field.press('Enter');
    await expect(page).toHaveURL(/\/spot\/at_36\.89\d_-122\.020$/);
    await expect(page.getByRole('heading', { name })).toBeVisible();

    await button(page, 'Close').click();
    await expect(button(page, `${name}, saved`)).toBeVisible();
    await expect(page.getByTestId('map').getByText(name)).toBeVisible();
    await expect(page.getByTestId('map').locator('img')).toHaveCount(0);
    await expect(page.getByText('Press and hold')).toBeHidden();
  });

  test('far from California the map stays, and says why', async ({ page, context, openApp }) => {
    await context.setGeolocation({ latitude: 31.23, longitude: 121.47 });
    await openApp('/');
    await button(page, 'Show my location').click();
    await expect(page.getByText(/far from the California coast/)).toBeVisible();
    await expect(button(page, /spots near Monterey$/)).toBeInViewport();
  });
});

test('a link to a spot loads the map only once it can be seen', async ({ page, openApp }) => {
  const chunks = [];
  page.on('request', (request) => /LeafletMap/.test(request.url()) && chunks.push(request));
  await openApp('/spot/santa-cruz-harbor');
  await expect(page.getByTestId('verdict')).toBeVisible();
  expect(chunks).toHaveLength(0);
  await button(page, 'Close').click();
  await expect(button(page, 'Santa Cruz Harbor, boating')).toBeInViewport();
  expect(chunks).toHaveLength(1);
});

test('a map that fails to load can be tried again', async ({ page, openApp }) => {
  await page.route(/LeafletMap/, (route) => route.abort(), { times: 1 });
  await openApp('/');
  await expect(button(page, 'Find a spot')).toBeVisible();
  await button(page, 'Try again').click();
  await expect(clusters(page).first()).toBeAttached();
});

test('on a wide screen the map shows the open spot beside the sheet', async ({ page, openApp }) => {
  await page.setViewportSize({ width: 1000, height: 800 });
  await openApp('/spot/baker-beach');
  const pin = button(page, 'Baker Beach, beach');
  await expect(pin).toHaveAttribute('aria-current', 'true');
  const sheet = await page.getByRole('main').boundingBox();
  expect(sheet.x + sheet.width).toBeLessThan(1000 / 2);
  await expect(button(page, 'Menu')).toBeInViewport();
  for (const control of [pin, button(page, 'Find a spot')]) {
    await expect
      .poll(async () => (await control.boundingBox()).x)
      .toBeGreaterThan(sheet.x + sheet.width);
  }

  await button(page, 'China Beach, beach').click();
  await expect(page.getByRole('heading', { name: 'China Beach' })).toBeVisible();
  await expectAccessible(page);
  await button(page, 'Zoom out').click();
  await expect(pin).toBeHidden();
});
