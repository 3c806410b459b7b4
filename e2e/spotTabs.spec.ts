import { buildAnswers } from '../packages/core/tests/support/answers';
import { expect, expectAccessible, june, test } from './support/fixtures';
import { COVE, laneTops, NOW, seaBreeze } from './support/outlook';
import { holdRequestTimeouts, waitOnRequest } from './support/requestTimeouts';

test.use({ hasTouch: true });

const CHART_CHUNK = /\/Plot-\w+\.js$/;
const openTab = (page, name) => page.getByRole('tab', { name, exact: true }).click();
const plotOf = (page, id) => page.getByTestId(`chart-${id}`).getByRole('img').locator('svg');

test('Acceptance check 11: No buoy', async ({ page, openApp }) => {
  await openApp(COVE);
  await openTab(page, 'Buoy');
  await expect(page.getByText('No buoy within 50 km.')).toBeVisible();
});

test('the chart library waits for the first scroll, and a chart lets the sheet scroll', async ({
  page,
  openApp,
}) => {
  const fetched = [];
  page.on('request', (request) => CHART_CHUNK.test(request.url()) && fetched.push(request));
  await openApp(COVE, { answers: seaBreeze() });
  await expect(page.getByTestId('verdict')).toContainText('Yellow');
  await laneTops(page);
  expect(fetched).toEqual([]);

  await page.getByTestId('tab-panel').scrollIntoViewIfNeeded();
  const chart = page.getByTestId('chart-waves');
  await expect(plotOf(page, 'waves')).toContainText('12 PM');
  await chart.evaluate((card) => card.scrollIntoView({ block: 'center' }));
  const { y } = await chart.boundingBox();
  const devTools = await page.context().newCDPSession(page);
  const touch = (type, ...touchPoints) =>
    devTools.send('Input.dispatchTouchEvent', { type, touchPoints });
  await touch('touchStart', { x: 200, y: y + 100 });
  for (let moved = 15; moved <= 150; moved += 15)
    await touch('touchMove', { x: 200, y: y + 100 - moved });
  await touch('touchEnd');
  await expect.poll(async () => (await chart.boundingBox()).y).toBeLessThan(y - 100);
});

test('when the chart library fails to load, the values are in words until a retry works', async ({
  page,
  openApp,
}) => {
  await page.route(CHART_CHUNK, (route) => route.abort());
  await openApp(COVE, { answers: seaBreeze() });
  await openTab(page, 'Hourly');
  await expect(page.getByText('The charts could not be loaded')).toBeVisible();
  await expect(page.getByTestId('chart-wind')).toContainText('Wind: 4 to 17 kn, highest at 3 PM.');
  await page.unroute(CHART_CHUNK);
  await page.getByRole('button', { name: 'Try again' }).click();
  await expect(plotOf(page, 'wind')).toBeVisible();
});

test('missing hours break the line and the band', async ({ page, openApp }) => {
  const weather = (time) => (time === june(12, '10:00') ? { windKn: null } : {});
  await openApp(COVE, { answers: buildAnswers({ now: NOW, weather }) });
  await openTab(page, 'Models');
  const paths = plotOf(page, 'models-wind').locator('path');
  await expect(paths).toHaveCount(6);
  const pieces = await paths.evaluateAll((all) =>
    all.map((path) => path.getAttribute('d').match(/M/g).length),
  );
  expect(pieces).toEqual([2, 2, 2, 2, 2, 2]);
});

test.describe('on a phone set to Shanghai time', () => {
  test.use({ timezoneId: 'Asia/Shanghai' });

  test('tides keep Pacific days and their minus sign, and say where they come from', async ({
    page,
    openApp,
  }) => {
    const answers = buildAnswers({ now: NOW });
    Object.assign(answers.tides, { stationName: 'Shelter Cove', computed: true });
    await openApp(COVE, { answers });
    await openTab(page, 'Tides');
    await expect(page.getByTestId('tide-table')).toContainText(
      'Today · Sat, Jun 12High12 AM4.9 ftLow6:12 AM−0.3 ft',
    );
    for (const words of ['Station: Shelter Cove.', 'MLLW', 'from harmonics', 'Pacific time']) {
      await expect(page.getByTestId('tab-panel')).toContainText(words);
    }
  });
});

test('each panel loads and fails on its own', async ({ page, openApp }) => {
  await holdRequestTimeouts(page);
  const backend = await openApp(COVE, {
    answers: { ...seaBreeze(), forecast: 500, tides: 'hang' },
  });
  const panel = page.getByTestId('tab-panel');
  await openTab(page, 'Tides');
  await expect(panel).toHaveText('Loading…');
  await expect.poll(() => backend.requests.map(({ feed }) => feed)).toContain('tides');
  await waitOnRequest(page, '/tides', 15_000);
  await expect(panel).toContainText('Tides: Unavailable');
  for (const tab of ['Hourly', 'Models']) {
    await openTab(page, tab);
    await expect(panel).toContainText(/Weather: Unavailable · Last tried 6:2\d AM/);
  }
});

test('every tab is accessible, in the dark', async ({ page, openApp }) => {
  const buoys = [{ buoyId: '46053', time: new Date(june(12, '03:00')).toISOString(), waveM: 1 }];
  await openApp('/spot/santa-barbara-harbor', {
    answers: seaBreeze({ buoys }),
    preferences: { theme: 'dark' },
  });
  for (const [tab, shown] of [
    ['Hourly', plotOf(page, 'wind')],
    ['Tides', plotOf(page, 'tide')],
    ['Buoy', page.getByText('Stale')],
    ['Models', plotOf(page, 'models-wind')],
  ]) {
    await openTab(page, tab);
    await expect(shown).toBeVisible();
    await expectAccessible(page, 'tab-panel');
  }
});
