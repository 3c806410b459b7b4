import { buildAnswers } from '../packages/core/tests/support/answers';
import { standInForBackend } from './support/backendStandIn';
import { expect, june, test } from './support/fixtures';
import { COVE, savedSpots, seaBreeze } from './support/outlook';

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

const savedText = (page) =>
  page.evaluate(async () => {
    const result = (request) =>
      new Promise((done) => (request.onsuccess = () => done(request.result)));
    const files = (await result(indexedDB.open('keyval-store'))).transaction('keyval');
    return (await result(files.objectStore('keyval').get('recent/shelter-cove'))) ?? '';
  });

/** All four answers are on disk, and the spot is among the recent ones. */
async function expectSaved(page) {
  await page.getByTestId('day-card-0').waitFor({ state: 'attached' });
  await expect
    .poll(async () => (await savedText(page)).match(/"answer":\{/g) ?? [])
    .toHaveLength(4);
  await expect.poll(() => page.evaluate(() => localStorage.viewing)).toContain('shelter-cove');
}

for (const textSize of ['100%', '200%']) {
  test(`a saved copy opens with its verdict, and nothing moves, at ${textSize} text`, async ({
    page,
    openApp,
  }) => {
    await openApp(COVE, { answers: seaBreeze(), stores: savedSpots(...SAVED) });
    await expectSaved(page);
    await page.goto('/');
    await page.addStyleTag({ content: `html { font-size: ${textSize} }` });
    await page.getByTestId('map-switcher').waitFor();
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

/** Notes each verdict that is created, whether or not it ever reaches the page. */
function watchVerdicts() {
  const { setAttribute } = Element.prototype;
  window.verdicts = [];
  Element.prototype.setAttribute = function (name, value) {
    if (name === 'data-testid' && value === 'verdict') window.verdicts.push(this);
    setAttribute.call(this, name, value);
  };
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

const MORNING = june(12, '09:20');

async function loadGaleInAnotherWindow(page) {
  const other = await page.context().newPage();
  const gale = () => ({ windKn: 37, gustKn: 45 });
  await standInForBackend(other, buildAnswers({ now: MORNING + 60_000, weather: gale }));
  await other.goto(COVE);
  await other.getByTestId('refresh').click();
  await expect.poll(() => savedText(page)).toContain('"windKn":37');
}

test('a copy that another window saved wins over one that was read early', async ({
  page,
  openApp,
}) => {
  const backend = await openApp(COVE, { now: MORNING, stores: savedSpots('shelter-cove') });
  await expect(page.getByTestId('verdict')).toHaveText('Green now');
  await expectSaved(page);
  await page.goto('/');
  await page.getByTestId('map').waitFor();
  await loadGaleInAnotherWindow(page);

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
  await loadGaleInAnotherWindow(page);
  await expect(page.getByTestId('verdict')).toHaveText('Red now');

  await page.getByTestId('refresh').click();
  await expect
    .poll(async () => (await savedText(page)).match(/"failed":true/g) ?? [])
    .toHaveLength(4);
  expect(await savedText(page)).toContain('"windKn":37');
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
