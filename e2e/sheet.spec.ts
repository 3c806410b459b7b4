import { savedRecords } from '../packages/core/tests/support/savedRecords';
import { withClockStopped } from './support/browser';
import { expect, expectAccessible, test } from './support/fixtures';

const [FULL, HALF] = [12, 428];
const FRESH = { preferences: { setupDone: false, safetyAcknowledged: false } };

const saved = (...ids) => ({ 'saved-spots': { records: savedRecords(ids) } });
const button = (page, name) => page.getByRole('button', { name, exact: true });
const heading = (page, name) => page.getByRole('heading', { name, exact: true });
const expectSheetAt = (page, top) =>
  expect.poll(async () => (await page.locator('main').boundingBox()).y).toBe(top);

async function doubleTap(page, name) {
  await button(page, name).click({ trial: true });
  await withClockStopped(page, () => button(page, name).dblclick());
}

/** Stops before letting go, so that it is not a fling. */
async function pullSheet(page, points, handle = page.getByRole('heading').first()) {
  await handle.hover();
  const { x, y } = await handle.boundingBox();
  await page.mouse.move(x + 5, y + 5);
  await page.mouse.down();
  await page.mouse.move(x + 5, y + 5 + points, { steps: 10 });
  await expect.poll(async () => ((await handle.boundingBox()).y - y) / points).toBeGreaterThan(0.5);
  await page.mouse.move(x + 35, y + 5 + points, { steps: 30 });
  await page.mouse.up();
}

test('a spot opens full, pulls down to its verdict over a live map, and then away', async ({
  page,
  openApp,
}) => {
  await openApp('/spot/shelter-cove', { stores: saved('noyo-harbor') });
  await expectSheetAt(page, FULL);
  await pullSheet(page, 80);
  await expectSheetAt(page, FULL);

  await page.getByText(/^For reference only/).scrollIntoViewIfNeeded();
  await pullSheet(page, 400);
  await expectSheetAt(page, HALF);
  await expect(page.getByTestId('verdict')).toBeInViewport({ ratio: 1 });
  await button(page, 'Shelter Cove, boating').click({ trial: true });
  await expectAccessible(page);

  await page.getByTestId('spot-switcher').getByRole('button').click();
  await expect(heading(page, 'Noyo Harbor')).toBeVisible();
  await expectSheetAt(page, HALF);
  await page.getByRole('button', { name: /^Noyo Harbor, saved/ }).click();
  await expectSheetAt(page, FULL);

  await pullSheet(page, 800);
  await expect(page).toHaveURL('/');
  await expect(page.locator('main')).not.toBeInViewport();
});

test.describe('by touch', () => {
  test.use({ hasTouch: true });

  async function swipe(page, from, toY) {
    await from.tap({ trial: true });
    const box = await from.boundingBox();
    const input = await page.context().newCDPSession(page);
    const touch = (type, ...touchPoints) =>
      input.send('Input.dispatchTouchEvent', { type, touchPoints });
    const at = (part) => ({ x: box.x + 20, y: box.y + 5 + (toY - box.y - 5) * part });
    await touch('touchStart', at(0));
    for (let step = 1; step <= 20; step++) await touch('touchMove', at(step / 20));
    await touch('touchEnd');
  }

  test('the verdict pulls a half sheet up to the very top, where it scrolls', async ({
    page,
    openApp,
  }) => {
    await openApp('/spot/shelter-cove');
    const verdict = page.getByTestId('verdict');
    await button(page, 'Lower the sheet').press('Enter');
    await expectSheetAt(page, HALF);
    await swipe(page, verdict, 1);
    await expectSheetAt(page, FULL);
    await expect(button(page, 'Lower the sheet')).toBeVisible();
    await expect(verdict).toBeInViewport({ ratio: 1 });

    await swipe(page, page.getByTestId('lane-wind'), 1);
    await expect(verdict).not.toBeInViewport();
    await expectSheetAt(page, FULL);
  });
});

test('a mouse that drags the sheet by a row does not press the row', async ({ page, openApp }) => {
  await openApp('/menu');
  await button(page, 'Lower the sheet').press('Enter');
  await expectSheetAt(page, HALF);
  await pullSheet(page, -300, button(page, 'Saved Spots'));
  await expectSheetAt(page, FULL);
  await expect(page).toHaveURL('/menu');
});

test('lowering the sheet puts the keyboard away, and the field raises it again', async ({
  page,
  openApp,
}) => {
  await openApp('/places');
  await expect(page.getByRole('textbox')).toBeFocused();
  await button(page, 'Lower the sheet').dispatchEvent('click');
  await expectSheetAt(page, HALF);
  await expect(page.getByRole('textbox')).not.toBeFocused();
  await page.getByRole('textbox').click();
  await expectSheetAt(page, FULL);
});

test('saved spots open at half height under their pins, and the grabber raises them', async ({
  page,
  openApp,
}) => {
  await openApp('/menu', { stores: saved('santa-cruz-harbor', 'mission-bay') });
  await button(page, 'Saved Spots').click();
  await expectSheetAt(page, HALF);
  for (const name of [/^Santa Cruz Harbor, saved/, /^Mission Bay, saved/]) {
    const pin = page.getByRole('button', { name });
    await expect.poll(async () => (await pin.boundingBox())?.y ?? HALF).toBeLessThan(HALF - 44);
    await pin.click({ trial: true });
  }
  await button(page, 'Raise the sheet').press('Enter');
  await expectSheetAt(page, FULL);
  await page.reload();
  await expectSheetAt(page, HALF);
});

test('turning the phone leaves the sheet as it was, open or closed', async ({ page, openApp }) => {
  async function turnTwice(topAt) {
    for (const [width, height] of [
      [844, 390],
      [390, 844],
    ]) {
      await page.setViewportSize({ width, height });
      await expect(page.locator('main')).toHaveCSS('width', `${Math.min(width, 430)}px`);
      await page.clock.runFor(1000);
      await expectSheetAt(page, topAt(height));
    }
  }
  await openApp('/menu');
  await turnTwice(() => FULL);
  await button(page, 'Close').click();
  await turnTwice((height) => height);
});

test('a form that is pulled away comes back to ask', async ({ page, openApp }) => {
  await openApp('/boats/edit');
  await page.getByRole('textbox', { name: 'Name' }).fill('Petrel');
  await pullSheet(page, 800);
  await button(page, 'Keep editing').click();
  await expectSheetAt(page, FULL);
  await expect(page.getByRole('textbox', { name: 'Name' })).toHaveValue('Petrel');
  await pullSheet(page, 800);
  await button(page, 'Discard').click();
  await expect(page.locator('main')).not.toBeInViewport();
});

test('on a small phone a double tap takes one step of setup, and safety is in sight', async ({
  page,
  openApp,
}) => {
  await page.setViewportSize({ width: 375, height: 667 });
  await openApp('/', FRESH);
  for (const [label, next] of [
    ['Continue', 'Your location'],
    ['Continue', 'Safety notice'],
    ['I understand', 'Your boat'],
  ]) {
    await expect(button(page, label)).toBeInViewport({ ratio: 1 });
    await doubleTap(page, label);
    await expect(heading(page, next)).toBeVisible();
  }
});

test('a double tap neither answers nor dismisses the question that it raises', async ({
  page,
  openApp,
}) => {
  await openApp('/boats/edit');
  await page.getByRole('textbox', { name: 'Name' }).fill('Petrel');
  await doubleTap(page, 'Close');
  await button(page, 'Keep editing').click();
  await expect(page).toHaveURL('/boats/edit');
});

test('an open screen follows the system into the dark', async ({ page, openApp }) => {
  await openApp('/menu');
  await expect(heading(page, 'Menu')).toHaveCSS('color', 'rgb(14, 23, 38)');
  await page.emulateMedia({ colorScheme: 'dark' });
  await expect(heading(page, 'Menu')).toHaveCSS('color', 'rgb(242, 245, 250)');
});
