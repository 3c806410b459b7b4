import { savedRecords } from '../packages/core/tests/support/savedRecords';
import { withClockStopped } from './support/browser';
import { expect, expectAccessible, test } from './support/fixtures';

const OWN = ['at_36.940_-122.060', 'Kelp bed'];
const withSaved = (...entries) => ({
  stores: { 'saved-spots': { records: savedRecords(entries) } },
});
const button = (page, name) => page.getByRole('button', { name, exact: true });

async function choose(page, spot, action) {
  await button(page, `More for ${spot}`).click();
  await button(page, action).click();
}

test('a spot is found by name, boating first, and opens', async ({ page, openApp }) => {
  await openApp('/');
  await button(page, 'Find a spot').click();
  await expect(page.getByText('Boating (72)')).toBeVisible();
  await page.getByRole('textbox').fill('zzz');
  await expect(page.getByText('No spot has that name')).toBeVisible();
  await page.getByRole('textbox').fill('cruz  SANTA');
  await expect(page.getByRole('heading', { level: 2 })).toHaveText([/^Boating/, /^Beaches/]);
  await expectAccessible(page);
  await page.getByText('Santa Cruz Harbor').click();
  await expect(page).toHaveURL('/spot/santa-cruz-harbor');
  await button(page, 'Back').click();
  await expect(page.getByRole('textbox')).toHaveValue('cruz  SANTA');
});

test("a spot is found by its town, or by the user's own name for it", async ({ page, openApp }) => {
  await openApp('/places', withSaved(OWN, ['noyo-harbor', 'Home']));
  await page.getByRole('textbox').fill('Fort Bragg');
  await expect(button(page, 'Home Noyo Harbor')).toBeVisible();
  await page.getByRole('textbox').fill('kelp');
  await button(page, 'Kelp bed Your own spot').click();
  await expect(page).toHaveURL(`/spot/${OWN[0]}`);
});

test('a Chinese name has the English beneath it', async ({ page, openApp }) => {
  await openApp('/places', { preferences: { language: 'zh-Hans' } });
  await page.getByRole('textbox').fill('圣克鲁斯港');
  await expect(button(page, '圣克鲁斯港 Santa Cruz Harbor')).toBeVisible();
});

test('saved spots are reordered and renamed, and the switcher follows', async ({
  page,
  openApp,
}) => {
  await openApp('/saved', withSaved('santa-cruz-harbor', 'baker-beach', OWN));
  await page.getByTestId('edit-saved').click();
  await button(page, 'Move Santa Cruz Harbor down').click();
  await choose(page, 'Kelp bed', 'Move to top');
  await expect(button(page, 'Move Kelp bed up')).toBeDisabled();
  await expectAccessible(page);

  await choose(page, 'Santa Cruz Harbor', 'Rename');
  await page.getByRole('textbox').fill('   ');
  await button(page, 'Save').click();
  await expect(page.getByText('Give the spot a name.')).toBeVisible();
  await page.getByRole('textbox').fill('Home');
  await button(page, 'Close').click();
  await button(page, 'Keep editing').click();
  await button(page, 'Save').click();
  await expect(button(page, 'Home Santa Cruz Harbor')).toBeVisible();

  await page.goto('/');
  const chips = page.getByTestId('map-switcher').getByRole('button');
  await expect(chips).toHaveText(['Kelp bed', 'Baker Beach', 'Home']);
  await chips.nth(1).click();
  await expect(page).toHaveURL('/spot/baker-beach');
});

test("removal asks first only for the user's own spot", async ({ page, openApp }) => {
  await openApp('/saved/edit', withSaved('baker-beach', 'from-a-newer-version', OWN));
  await choose(page, 'Baker Beach', 'Remove');
  await choose(page, 'from-a-newer-version', 'Remove');
  await choose(page, 'Kelp bed', 'Remove');
  await expect(page.getByText('Remove Kelp bed?')).toBeVisible();
  await button(page, 'Cancel').click();
  await choose(page, 'Kelp bed', 'Remove');
  await button(page, 'Remove').click();
  await expect(page.getByText('No saved spots yet')).toBeVisible();
  await button(page, 'Find a spot').click();
  await expect(page).toHaveURL('/places');
});

test('a double tap on Remove leaves its question open', async ({ page, openApp }) => {
  await openApp('/saved/edit', withSaved(OWN));
  await button(page, 'More for Kelp bed').click();
  // Each dialog is centred, so the second one's Remove comes under the top of the first one's.
  const { x, y } = await button(page, 'Remove').boundingBox();
  await withClockStopped(page, () => page.mouse.dblclick(x + 40, y + 4));
  await expect(page.getByText('Remove Kelp bed?')).toBeVisible();
  const confirm = await button(page, 'Remove').boundingBox();
  expect(y + 4).toBeGreaterThan(confirm.y);
  expect(y + 4).toBeLessThan(confirm.y + confirm.height);
  await button(page, 'Remove').click();
  await expect(page.getByText('No saved spots yet')).toBeVisible();
});

test('the star on a custom spot can be undone, and the spot keeps its name and place', async ({
  page,
  openApp,
}) => {
  await openApp(`/spot/${OWN[0]}`, withSaved(OWN, 'baker-beach'));
  const chips = page.getByTestId('spot-switcher').getByRole('button');
  await page.getByTestId('save-spot').click();
  await button(page, 'Remove').click();
  await expect(page.getByText('Removed Kelp bed')).toBeVisible();
  await expect(chips).toHaveText(['Baker Beach']);
  await button(page, 'Undo').click();
  await expect(chips).toHaveText(['Kelp bed', 'Baker Beach']);
  await expect(button(page, 'Undo')).toBeHidden();
});

test('a link cannot name a spot that a long-press would refuse', async ({ page, openApp }) => {
  await openApp('/saved/new?id=at_38.580_-121.490');
  await expect(page.getByText(/from any coastal spot/)).toBeVisible();
  await expect(page.getByRole('textbox')).toHaveCount(0);
});
