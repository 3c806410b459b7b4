import { expect, test } from './support/fixtures';
import { COVE, savedSpots, seaBreeze } from './support/outlook';
import { expectSaved } from './support/savedCopies';

const SAVED = ['ventura-harbor', 'morro-bay', 'santa-cruz-harbor', 'noyo-harbor', 'shelter-cove'];

/** Notes, at each change to the sheet, the verdict and how far down the sheet the wind lane is. */
function watchSheet() {
  const sheet = document.querySelector('main');
  window.seen = new Set();
  new MutationObserver(() => {
    if (!sheet.querySelector('h1')) return;
    const lane = sheet.querySelector('[data-testid="lane-wind"]')?.getBoundingClientRect();
    const verdict = sheet.querySelector('[data-testid="verdict"]')?.textContent;
    window.seen.add(`${verdict} ${Math.round(lane?.top - sheet.getBoundingClientRect().top)}`);
  }).observe(sheet, { subtree: true, childList: true, characterData: true });
}

/** Notes each verdict that is created, whether or not it ever reaches the page. */
function watchVerdicts() {
  const { setAttribute } = Element.prototype;
  window.verdicts = [];
  Element.prototype.setAttribute = function (name, value) {
    if (name === 'data-testid' && value === 'verdict') window.verdicts.push(this);
    setAttribute.call(this, name, value);
  };
}

for (const textSize of ['100%', '200%']) {
  test(`a saved copy opens with its verdict, and nothing moves, at ${textSize} text`, async ({
    page,
    openApp,
  }) => {
    await openApp(COVE, { answers: seaBreeze(), stores: savedSpots(...SAVED) });
    await expectSaved(page);
    await page.addInitScript(watchVerdicts);
    await page.goto('/');
    await page.addStyleTag({ content: `html { font-size: ${textSize} }` });
    // The copy has been read by then, however slow the disk.
    await page.waitForFunction(() => window.verdicts.length > 0);
    await page.evaluate(watchSheet);

    await page.getByTestId('map-switcher').getByText('Shelter Cove').click();
    await expect(page.getByTestId('spot-switcher').getByText('Shelter Cove')).toBeInViewport();
    await expect(page.getByTestId('lane-wind')).toContainText('12 kn limit');
    await expect(page.getByTestId('save-spot')).toHaveText('Saved');
    await expect(page.getByTestId('day-card-0')).toBeAttached();
    expect(await page.evaluate(() => [...window.seen])).toEqual([
      expect.stringMatching(/^Yellow\snow \d+$/),
    ]);
  });
}

test('the outlook that is drawn for practice stays off the page and asks nothing', async ({
  page,
  openApp,
}) => {
  const backend = await openApp(COVE, { stores: savedSpots('shelter-cove') });
  await expectSaved(page);
  await page.clock.fastForward('02:00:00');
  backend.answerWith({ forecast: 'hang', tides: 'hang', buoys: 'hang', alerts: 'hang' });
  const asked = backend.requests.length;
  await page.addInitScript(watchVerdicts);
  await page.goto('/');
  await page.waitForFunction(() => window.verdicts[0]?.textContent.startsWith('Green'));
  await page.locator('.leaflet-marker-icon').first().waitFor();
  await expect(page.getByTestId('verdict')).toHaveCount(0);
  expect(backend.requests).toHaveLength(asked);

  await page.getByTestId('map-switcher').getByText('Shelter Cove').click();
  await expect(page.getByTestId('verdict')).toContainText('Checking');
});

test('the sheet follows a finger on its title, and closes or springs back', async ({
  page,
  openApp,
}) => {
  await openApp(COVE);
  const title = page.getByRole('heading', { name: 'Shelter Cove' });
  const { x, y } = await title.boundingBox();
  const top = async () => (await title.boundingBox()).y;
  async function pullDown(points) {
    await page.mouse.move(x + 5, y + 5);
    await page.mouse.down();
    await page.mouse.move(x + 5, y + 5 + points, { steps: 10 });
  }

  await pullDown(80);
  await expect.poll(top).toBeGreaterThan(y + 40);
  await page.mouse.move(x + 5, y + 65, { steps: 5 });
  await page.mouse.up();
  await expect.poll(top).toBe(y);

  await pullDown(300);
  await page.mouse.up();
  await expect(page).toHaveURL('/');
  await expect(page.locator('main')).not.toBeInViewport();
});

test('an open screen follows the system into the dark', async ({ page, openApp }) => {
  await openApp(COVE);
  const title = page.getByRole('heading', { name: 'Shelter Cove' });
  await expect(title).toHaveCSS('color', 'rgb(14, 23, 38)');
  await page.emulateMedia({ colorScheme: 'dark' });
  await expect(title).toHaveCSS('color', 'rgb(242, 245, 250)');
});

test('a tap that waits for the disk is dropped when the sheet closes first', async ({
  page,
  openApp,
}) => {
  const backend = await openApp(COVE, { stores: savedSpots('noyo-harbor') });
  await page
    .getByTestId('spot-switcher')
    .getByRole('button')
    .evaluate((chip) => {
      chip.click();
      document.querySelector('main [aria-label="Close"]').click();
    });
  await expect.poll(() => backend.requests.at(-1)?.spotId).toBe('noyo-harbor');
  await page.getByTestId('map-switcher').waitFor();
  await page.clock.runFor(500);
  await expect(page).toHaveURL('/');
});
