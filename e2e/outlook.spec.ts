import { buildAlert, buildAnswers } from '../packages/core/tests/support/answers';
import { expect, june, test } from './support/fixtures';
import { COVE, hourCell, NOW, savedSpots, seaBreeze } from './support/outlook';

const gustAtTen = () =>
  buildAnswers({ now: NOW, weather: (time) => (time === june(12, '10:00') ? { gustKn: 25 } : {}) });

test('Acceptance check 3: Red factor', async ({ page, openApp }) => {
  await openApp(COVE, { answers: gustAtTen() });
  await expect(page.getByTestId('verdict')).toHaveText('Green now');
  const ten = hourCell(page, june(12, '10:00'));
  await expect(ten).toHaveAttribute('aria-label', /^10 AM: Red\./);
  await ten.click();
  await expect(page.getByTestId('verdict')).toHaveText('Red at 10 AM');
  await expect(page.getByTestId('reason')).toHaveText('Gusts 25 kn exceed 18 kn limit');
});

test('Acceptance check 10: Separate temperature setting', async ({ page, openApp }) => {
  await openApp('/spot/leadbetter-beach', { preferences: { units: 'imperial', temp: 'C' } });
  await expect(page.getByTestId('day-card-0')).toContainText('5 mph');
  await expect(page.getByTestId('day-card-0')).toContainText('18°C');
  await expect(page.getByTestId('lane-wind')).toContainText('5 mph');
});

test('Acceptance check 12: Alert', async ({ page, openApp }) => {
  const alerts = [buildAlert('Small Craft Advisory', june(12, '06:00'), june(12, '15:00'))];
  await openApp(COVE, { answers: buildAnswers({ now: NOW, alerts }) });
  await expect(page.getByTestId('alert-banner')).toContainText('Small Craft Advisory');
  await expect(page.getByTestId('verdict')).toHaveText('Yellow now');
  await expect(hourCell(page, june(12, '14:00'))).toHaveAttribute('aria-label', /Yellow/);
  await expect(hourCell(page, june(12, '15:00'))).toHaveAttribute('aria-label', /Green/);
});

test('the day is told in words, in both languages', async ({ page, openApp }) => {
  await openApp(COVE, { answers: seaBreeze() });
  await expect(page.getByTestId('next-change')).toHaveText('Green from 7 AM');
  await expect(page.getByTestId('lane-visibility')).toContainText('0.7 mi fog clears by 7 AM');
  await page.getByTestId('day-1').click();
  await expect(page.getByTestId('day-story')).toContainText(
    'Fog until 7 AM. West wind builds to 17 kn by 3 PM.',
  );

  await page.evaluate(() => {
    const data = {
      language: 'zh-Hans',
      units: 'metric',
      safetyAcknowledged: true,
      setupDone: true,
    };
    localStorage.setItem('preferences', JSON.stringify({ version: 1, data }));
  });
  await page.reload();
  await expect(page.getByTestId('day-story')).toContainText(
    '7:00 前有雾。西风逐渐增强，15:00 达到 31 公里/小时。',
  );
});

test('metric shows the same converted gust and limit in the chart and the factor', async ({
  page,
  openApp,
}) => {
  await openApp(COVE, { answers: gustAtTen(), preferences: { units: 'metric' } });
  await hourCell(page, june(12, '10:00')).click();
  await expect(page.getByTestId('reason')).toHaveText('Gusts 46 km/h exceed 33 km/h limit');
  await expect(page.getByTestId('lane-wind')).toContainText(/gusts 46.*Gust limit 33/);
});

test('a wind from the west points east, and fog in one model is only noted', async ({
  page,
  openApp,
}) => {
  const weather = (_, model) => (model === 'ecmwf_ifs' ? { visibilityKm: 0.2 } : {});
  await openApp(COVE, { answers: buildAnswers({ now: NOW, weather }) });
  await expect(page.getByTestId('lane-visibility')).toContainText('fog in 1 of 5 models');
  await expect(page.getByTestId('verdict')).toHaveText('Green now');
  await expect(page.getByTestId('lane-wind')).toContainText('4 kn from W');
  const outline = await page.getByTestId('wind-arrows').getAttribute('d');
  const [tipX, tipY, , , notchX, notchY] = outline.match(/[\d.]+/g).map(Number);
  expect(tipX).toBeGreaterThan(notchX);
  expect(tipY).toBe(notchY);
});

test('a high sea with no swell is Red, and is given no direction', async ({ page, openApp }) => {
  const sea = { waveM: 1.4, swellM: null, swellPeriodS: null, swellDirDeg: null };
  await openApp(COVE, { answers: buildAnswers({ now: NOW, sea }) });
  await expect(page.getByTestId('verdict')).toHaveText('Red now');
  await expect(page.getByTestId('lane-waves')).toContainText('4.6 ft at 12 s, chop 4.6');
});

test('changing the boat changes the verdict in place, with no request', async ({
  page,
  openApp,
}) => {
  const skiff = {
    id: 's',
    name: 'Skiff',
    type: 'powerboat',
    maxWindKn: 20,
    maxGustKn: 26,
    maxWaveM: 1.5,
    minPeriodS: 0,
    active: false,
  };
  const backend = await openApp(COVE, {
    answers: buildAnswers({ now: NOW, weather: { windKn: 14, gustKn: 16 } }),
    stores: { boats: { boats: [skiff] } },
  });
  await expect(page.getByTestId('verdict')).toHaveText('Red now');
  await page.getByTestId('boat-picker').click();
  await page.getByRole('button', { name: /^Skiff/ }).click();
  await expect(page.getByTestId('verdict')).toHaveText('Green now');
  expect(backend.requests).toHaveLength(5);
});

test('a bay shows the verdict outside its entrance, one tap from the same hour there', async ({
  page,
  openApp,
}) => {
  const answers = (id) =>
    buildAnswers({ now: NOW, sea: { waveM: id.endsWith('outside') ? 1.6 : 0.2 } });
  await openApp('/spot/mission-bay', { answers });
  await expect(page.getByTestId('verdict')).toHaveText('Green now');
  await expect(page.getByTestId('lane-waves')).toContainText('estimated from wind');
  await expect(page.getByTestId('lane-tide')).toContainText('current not known');
  await expect(page.getByTestId('lane-current')).toHaveCount(0);
  await expect(page.getByTestId('other-side')).toContainText('Outside the entrance: Red');
  await hourCell(page, june(12, '15:00')).click();
  await page.getByTestId('other-side').click();
  await expect(page).toHaveURL(/mission-bay-outside/);
  await expect(page.getByTestId('verdict')).toHaveText('Red at 3 PM');
  await expect(page.getByTestId('other-side')).toContainText('In the bay: Green');
});

test('a beach leads with its days, has no verdict or limits, and shows land and marine alerts', async ({
  page,
  openApp,
}) => {
  const alerts = [
    buildAlert('High Surf Warning', NOW, june(12, '18:00'), { zoneId: 'CAZ350' }),
    buildAlert('Small Craft Advisory', NOW, june(12, '18:00'), { zoneId: 'PZZ650' }),
  ];
  const buoys = [{ buoyId: '46053', time: new Date(NOW).toISOString(), waterTempC: 15 }];
  await openApp('/spot/leadbetter-beach', { answers: buildAnswers({ now: NOW, alerts, buoys }) });
  await expect(page.getByTestId('alert-banner')).toContainText(
    /High Surf Warning.*Small Craft Advisory/,
  );
  const today = page.getByTestId('day-card-0');
  await expect(today).toBeInViewport({ ratio: 1 });
  await expect(today).toContainText(
    /Sunset 8:1\dGood.*Wind5 mphVisibility12 miAir64°FRainDryHigh tide12:24 PMLow tide6:36 PM/,
  );
  await expect(page.getByTestId('day-story')).toContainText(
    'Low tide −0.3 ft at 6:36 PM. Water 59°F.',
  );
  await expect(page.getByTestId('lane-waves')).toContainText('1.3 ft');
  await expect(page.getByTestId('verdict')).toHaveCount(0);
  await expect(page.getByTestId('best-window')).toHaveCount(0);

  await page.getByTestId('tab-hourly').click();
  await expect(page.getByTestId('chart-wind')).toContainText('Wind and gusts (mph)');
  await expect(page.getByTestId('tab-panel')).not.toContainText('limit');
});

test('the switcher changes spots and brings the active chip into view', async ({
  page,
  openApp,
}) => {
  const ids = [
    'shelter-cove',
    'ventura-harbor',
    'morro-bay',
    'santa-cruz-harbor',
    'leadbetter-beach',
  ];
  await openApp('/spot/leadbetter-beach', { stores: savedSpots(...ids) });
  const switcher = page.getByTestId('spot-switcher');
  await expect(switcher.getByText('Leadbetter Beach')).toBeInViewport({ ratio: 1 });
  await switcher.getByText('Morro Bay').click();
  await expect(page.getByRole('heading', { name: 'Morro Bay' })).toBeVisible();
  await page.getByTestId('save-spot').click();
  await expect(switcher.getByText('Morro Bay')).toHaveCount(0);
});

test('a link to no spot says why', async ({ page, openApp }) => {
  await openApp('/spot/at_38.581_-121.494');
  await expect(page.getByText(/That point is more than/)).toBeVisible();
});
