import { expect, expectAccessible, test } from './support/fixtures';

const FRESH = { preferences: { setupDone: false, safetyAcknowledged: false } };

const button = (page, name) => page.getByRole('button', { name, exact: true });
const choose = (page, name) => page.getByRole('radio', { name, exact: true }).click();
const heading = (page, name) => page.getByRole('heading', { name, exact: true });

async function press(page, ...names) {
  for (const name of names) await button(page, name).click();
}

test('Acceptance check 1: First launch', async ({ page }) => {
  await page.goto('/');
  await choose(page, '简体中文');
  await expect(heading(page, '欢迎')).toBeVisible();
  await choose(page, '公制');
  await choose(page, '°C');
  for (const next of ['继续', '继续', '我已了解', '打开地图']) {
    await expectAccessible(page);
    await press(page, next);
  }

  await expect(page).toHaveURL('/');
  await expect(page.getByText('旧金山', { exact: true })).toBeVisible();
  await expect(page.getByRole('button', { name: /^蒙特雷附近/ })).toBeVisible();
  // A harbor gives its temperature in a sentence, where Chinese spells the unit out.
  for (const [spot, celsius] of [
    ['baker-beach', /\d°C/],
    ['santa-cruz-harbor', /水温\s\d+\s摄氏度/],
  ]) {
    await page.goto(`/spot/${spot}`);
    await expect(page.getByRole('main')).toContainText(/\d km\/h/);
    await expect(page.getByRole('main')).toContainText(celsius);
    await expect(page.getByRole('main')).not.toContainText(/mph|°F|华氏|\d 节/);
  }
});

test('Acceptance check 2: Blocked detail', async ({ page, openApp }) => {
  await openApp('/', FRESH);
  await press(page, 'Continue', 'Continue', 'Skip for now');
  await expect(page).toHaveURL('/');
  for (const spot of ['baker-beach', 'shelter-cove']) {
    await page.goto(`/spot/${spot}`);
    await expect(heading(page, 'Safety notice')).toBeVisible();
    await expect(page.getByTestId('freshness')).toHaveCount(0);
  }
  await page.getByTestId('safety-accept').click();
  await expect(page.getByTestId('verdict')).toBeVisible();
});

test('closing setup leads to the map, and it does not open again', async ({ page, openApp }) => {
  await openApp('/', FRESH);
  await expect(page).toHaveURL('/setup');
  await press(page, 'Close');
  await expect(button(page, 'Menu')).toBeVisible();
  await page.reload();
  await press(page, 'Menu');
  await expect(heading(page, 'Menu')).toBeVisible();
  await page.goto('/spot/shelter-cove');
  await expect(page.getByTestId('safety-accept')).toBeVisible();
});

test('setup runs again from Settings, and returns from adjusting a boat', async ({
  page,
  openApp,
}) => {
  await openApp('/');
  await press(page, 'Menu', 'Settings', 'Run setup again', 'Continue', 'Continue');
  await press(page, 'I understand', 'Adjust');
  await page.getByRole('textbox', { name: 'Name' }).fill('Petrel');
  await press(page, 'Save boat');
  await expect(heading(page, 'Your boat')).toBeVisible();
  await expect(page.getByText('Petrel')).toBeVisible();
  await press(page, 'Open the map');
  await expect(page).toHaveURL('/');
});

test('boating wind follows the units until it is chosen', async ({ page, openApp }) => {
  const wind = page.getByRole('radiogroup', { name: 'Wind on boating screens' });
  await openApp('/settings');
  await expect(wind.getByRole('radio', { checked: true })).toHaveText('Knots');
  await choose(page, 'Metric');
  await expect(wind.getByRole('radio', { checked: true })).toHaveText('km/h');
  await choose(page, 'Knots');
  await page.goto('/spot/shelter-cove');
  await expect(page.getByTestId('lane-wind')).toContainText(/\d kn/);
  await expect(page.getByTestId('lane-waves')).toContainText(/\d m/);
});

test('every row of the menu opens its screen', async ({ page, openApp }) => {
  await openApp('/menu', { preferences: { theme: 'dark' } });
  await expectAccessible(page);
  for (const name of [
    'All Spots',
    'Saved Spots',
    'Boat Profiles',
    'Offline Packs',
    'Reminders',
    'Settings',
    'Account',
    'Safety & Support',
  ]) {
    await page.getByRole('button', { name }).click();
    await expect(page.getByRole('heading', { name, exact: true }).first()).toBeVisible();
    // The rest are scanned by their own tests, with something in their lists.
    if (/Settings|Account|Safety/.test(name)) await expectAccessible(page);
    await press(page, 'Back');
  }
});
