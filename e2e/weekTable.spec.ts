import { BUNDLED_SPOTS } from '../packages/core/src/catalogue/spots';
import { toIso } from '../packages/core/src/time';
import { expect, expectAccessible, june, test } from './support/fixtures';
import { expectSaved } from './support/savedCopies';
import { answersWith, NOW, seaBreeze, windowsOn } from './support/windowScenes';

const PILLAR_POINT = '/spot/pillar-point-harbor';
const ROUGH = answersWith({ sea: { waveM: 2 } });
const FAILING = { forecast: 502, tides: 502, buoys: 502, alerts: 502, record: 502 };
const BY_SPOT = {
  'coyote-point-marina': answersWith({ currents: {} }),
  'oyster-point-marina': answersWith({ weather: seaBreeze(8, 12), currents: {} }),
  'redwood-city-marina': FAILING,
};
const answers = (id) => BY_SPOT[id] ?? ROUGH;

const saved = (spotId, order = 0) => ({
  id: spotId,
  spotId,
  order,
  createdAt: toIso(NOW),
  updatedAt: toIso(NOW),
  deleted: false,
});
const rowsOn = (page) => page.getByTestId('other-spots').getByRole('button');
const topsOf = (page) =>
  rowsOn(page).evaluateAll((rows) => rows.map((row) => [row.dataset.testid, row.offsetTop]));

test('one tap compares saved, nearby and sheltered spots', async ({ page, openApp }) => {
  const backend = await openApp(`${PILLAR_POINT}/windows`, {
    answers,
    stores: { 'saved-spots': { records: [saved('monterey-harbor')] } },
  });
  await expect(page.getByTestId('no-window')).toBeVisible();
  expect(backend.requests).toHaveLength(5);

  await page.getByRole('button', { name: /Where else/ }).click();
  await expect(page.getByTestId('best-elsewhere')).toContainText('Coyote Point Marina');
  await expect(page.getByTestId('other-oyster-point-marina')).toContainText(
    /8 AM – 12 PM.*In the bay · 13 mi.*Red from 1 PM/,
  );
  await expect(page.getByTestId('other-redwood-city-marina')).toContainText('Could not load');
  await expect(page.getByTestId('other-monterey-harbor')).toContainText('No window · Waves');
  await expect(rowsOn(page).first()).toContainText('Inside the harbor');
  await expect(windowsOn(page)).toHaveCount(0);
  await expectAccessible(page);

  await page.getByRole('button', { name: 'Sort by best window' }).click();
  await expect(rowsOn(page).first()).toContainText('Coyote Point Marina');
  await rowsOn(page).first().click();
  await expect(page).toHaveURL(/\/spot\/coyote-point-marina\/windows/);
  await expect(windowsOn(page)).toHaveCount(2);
});

test('no row moves as the spots arrive', async ({ page, openApp }) => {
  let release;
  const gate = new Promise((resolve) => (release = resolve));
  await openApp(`${PILLAR_POINT}/elsewhere`, {
    answers: (id) => ({ ...answers(id), alerts: gate.then(() => answers(id).alerts) }),
  });
  await expect(page.getByTestId('other-coyote-point-marina')).toContainText('Checking…');
  const before = await topsOf(page);
  expect(before.length).toBeGreaterThan(3);

  release();
  await expect(page.getByTestId('best-elsewhere')).toContainText('Coyote Point Marina');
  expect(await topsOf(page)).toEqual(before);
});

test('offline, it compares what is saved and gives its age', async ({ page, openApp }) => {
  const backend = await openApp('/spot/coyote-point-marina/windows', { answers });
  await expect(windowsOn(page)).toHaveCount(2);
  backend.setReachable(false);
  await page.clock.fastForward('07:00:00');

  await page.goto(`${PILLAR_POINT}/elsewhere`);
  await expect(page.getByTestId('other-coyote-point-marina')).toContainText(
    /as of 6:20 AM.*Updated 7 h ago/,
  );
  await expect(page.getByTestId('other-oyster-point-marina')).toContainText('Could not load');
  await expect(page.getByTestId('best-elsewhere')).toContainText('as of 6:20 AM');
  await expect(page.getByTestId('age-notice')).toContainText('Forecast may be out of date.');
});

test('saved spots give each day its window or what rules it out, offline too', async ({
  page,
  openApp,
}) => {
  const weather = (time) => (time < june(16, '00:00') ? { windKn: 20 } : seaBreeze(8, 12)(time));
  const backend = await openApp('/saved', {
    answers: (id) => (id === 'shelter-cove' ? answersWith({ weather }) : ROUGH),
    stores: {
      'saved-spots': { records: ['shelter-cove', 'monterey-harbor', 'stinson-beach'].map(saved) },
    },
  });
  const rows = page.getByTestId(/^week-/);
  await expect(rows).toHaveText([
    /No window · Wind/,
    /No window · Waves/,
    /Wind 5 mph · Sunset 8:3\d PM/,
  ]);
  await expectAccessible(page);

  await expectSaved(page, 'shelter-cove');
  backend.setReachable(false);
  await page.clock.fastForward('03:00:00');
  await page.reload();
  await page.getByRole('tab', { name: 'Wed' }).click();
  await expect(rows.first()).toContainText(/8 AM – 12 PM.*as of 6:20 AM.*Updated 3 h ago/);
  await expect(page.getByTestId('age-notice')).toContainText('may differ from current conditions');
  await expect(page.getByText('Less certain from Tue 9 AM')).toBeVisible();

  await rows.first().click();
  await expect(page.getByTestId('best-window')).toContainText(
    /Wednesday: leave 8 to 10 AM · as of 6:20 AM/,
  );
});

test('of 200 saved spots, only the rows in sight are loaded', async ({ page, openApp }) => {
  const records = BUNDLED_SPOTS.slice(0, 200).map(({ id }, order) => saved(id, order));
  const backend = await openApp('/saved', {
    answers: ROUGH,
    stores: { 'saved-spots': { records } },
  });
  const asked = () => new Set(backend.requests.map(({ spotId }) => spotId));
  await expect.poll(() => asked().size).toBeGreaterThan(2);
  expect([...asked()][0]).toBe(records[0].spotId);
  expect(asked()).not.toContain(records[9].spotId);

  // A row is drawn only once the list has been scrolled near it.
  for (const { spotId } of records.slice(0, 10))
    await page.getByTestId(`week-${spotId}`).scrollIntoViewIfNeeded();
  await expect.poll(asked).toContain(records[9].spotId);
  expect(asked().size).toBeLessThan(20);
});
