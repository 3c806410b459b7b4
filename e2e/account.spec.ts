import { randomUUID } from 'node:crypto';

import { PHONE, seedStores } from './support/browser';
import { expect, expectAccessible, test } from './support/fixtures';

const newEmail = () => `${randomUUID()}@example.com`;
const button = (page, name) => page.getByRole('button', { name, exact: true });
const chips = (page) => page.getByTestId('map-switcher').getByRole('button');

async function submit(page, email, action = 'Sign in') {
  await page.goto('/account');
  if (action !== 'Sign in') await page.getByRole('radio', { name: 'I’m new' }).click();
  await page.getByLabel('Email').fill(email);
  await page.getByLabel('Password').fill('slack water at noon');
  await button(page, action).click();
}

const expectSynced = (page) =>
  expect(page.getByTestId('sync-status')).toContainText('Saved spots are synced');

/** Does `edit`, and waits for the server to have answered a request that holds `spotId`. */
async function editAndSync(page, spotId, edit) {
  const answered = page.waitForResponse((response) =>
    response.request().postData()?.includes(spotId),
  );
  await edit();
  await answered;
}

async function saveBeach(page) {
  await page.goto('/spot/baker-beach');
  await page.getByTestId('save-spot').click();
}

async function saveOwnSpot(page) {
  await page.goto('/saved/new?id=at_36.940_-122.060');
  await page.getByRole('textbox', { name: 'Name' }).fill('Kelp bed');
  await page.keyboard.press('Enter');
}

test.beforeEach(({ page }) => seedStores(page));

test('Acceptance check 6: Save and sync', async ({ page, browser, baseURL }) => {
  const email = newEmail();
  await submit(page, email, 'Create account');
  await expectSynced(page);
  await editAndSync(page, 'baker-beach', () => saveBeach(page));
  await editAndSync(page, 'at_36.940_-122.060', () => saveOwnSpot(page));

  const deviceB = await browser.newPage({ ...PHONE, baseURL });
  await seedStores(deviceB);
  await submit(deviceB, ` ${email.toUpperCase()} `);
  await expectSynced(deviceB);
  await button(deviceB, 'Close').click();
  await expect(chips(deviceB)).toHaveText(['Baker Beach', 'Kelp bed']);
  await chips(deviceB).last().click();
  await expect(deviceB.getByRole('heading', { name: 'Kelp bed' })).toBeVisible();
  await deviceB.getByTestId('spot-switcher').getByText('Baker Beach').click();
  await expect(deviceB.getByRole('heading', { name: 'Baker Beach' })).toBeVisible();
  await deviceB.close();
});

test('sync stays pending through a restart, until the server answers', async ({ page }) => {
  await submit(page, newEmail(), 'Create account');
  await expectSynced(page);
  await page.route('/saved-spots', (route) => route.abort());
  await saveBeach(page);
  await page.goto('/account');
  await expect(page.getByTestId('sync-status')).toContainText('Sync pending');
  await expect(page.getByText('Could not reach the server')).toBeVisible();
  await expectAccessible(page);

  await page.unroute('/saved-spots');
  await editAndSync(page, 'baker-beach', () => page.reload());
  await expectSynced(page);
});

test('a second account sees none of the first one’s spots, in any tab', async ({
  page,
  context,
}) => {
  const [ana, ben] = [newEmail(), newEmail()];
  await saveBeach(page);
  await submit(page, ana, 'Create account');
  await expectSynced(page);
  const otherTab = await context.newPage();
  await otherTab.goto('/');
  await expect(chips(otherTab)).toHaveText(['Baker Beach']);

  await button(page, 'Sign out').click();
  await submit(page, ben, 'Create account');
  await expect(page.getByText(`last synced with ${ana}`)).toBeVisible();
  await expectAccessible(page);
  await page.getByRole('button', { name: 'Don’t add' }).click();
  await expectSynced(page);
  await expect(chips(otherTab)).toHaveCount(0);
  const answer = otherTab.waitForResponse('/saved-spots');
  await otherTab.reload();
  expect(await (await answer).json()).toEqual({ savedSpots: [] });

  await button(page, 'Sign out').click();
  await submit(page, ana);
  await expect(chips(otherTab)).toHaveText(['Baker Beach']);
});

test('deleting the account signs other devices out, and each keeps its spots', async ({
  page,
  browser,
  baseURL,
}) => {
  const email = newEmail();
  await saveBeach(page);
  await submit(page, email, 'Create account');
  await expectSynced(page);
  const deviceB = await browser.newPage({ ...PHONE, baseURL });
  await seedStores(deviceB);
  await submit(deviceB, email);
  await button(deviceB, 'Delete account').click();
  await button(deviceB.getByRole('dialog'), 'Delete account').click();
  await expect(deviceB.getByText('Account deleted')).toBeVisible();
  await button(deviceB, 'Close').click();
  await expect(chips(deviceB)).toHaveText(['Baker Beach']);
  await deviceB.close();

  await page.goto('/');
  await expect(page.getByText('You were signed out')).toBeVisible();
  await expect(chips(page)).toHaveText(['Baker Beach']);
  await submit(page, email);
  await expect(page.getByText('The email or password is wrong.')).toBeVisible();
});
