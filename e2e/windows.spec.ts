import { toIso } from '../packages/core/src/time';
import { buildAlert } from '../packages/core/tests/support/answers';
import { seedStores } from './support/browser';
import { expect, expectAccessible, june, test } from './support/fixtures';
import { serveAppOnStandIns } from './support/realBackend';
import { expectSaved } from './support/savedCopies';
import {
  answersWith,
  NOW,
  SANTA_BARBARA,
  seaBreeze,
  SKIFF,
  windowId,
  windowsOn,
} from './support/windowScenes';

const MORNINGS = answersWith({ weather: seaBreeze(8, 12) });
const choose = async (page, picker, name) => {
  await page.getByTestId(picker).click();
  await page.getByRole('dialog').getByRole('button', { name }).click();
};
const TODAY = windowId(june(12, '08:00'), june(12, '12:00'));

test('a window gives its times, its margin, the tide and what follows, and opens the outlook there', async ({
  page,
  openApp,
}) => {
  await openApp(SANTA_BARBARA, { answers: MORNINGS });

  await expect(windowsOn(page)).toHaveText([/Best · Today/, /Tomorrow/]);
  for (const words of [
    '8 AM – 12 PM',
    'Leave 8 to 10 AM',
    'Back by 12 PM',
    '7 kn from W, gusts to 9 kn',
    'Wind 7 kn, under your 12 kn. Then Yellow for wind.',
    /Rising from .* ft to .* ft/,
    'Red from 1 PM. Wind builds to 17 kn from W by 3 PM.',
    '5 of 5 weather, 3 of 3 wave models agree',
  ]) {
    await expect(page.getByTestId(TODAY)).toContainText(words);
  }
  await expect(page.getByTestId('freshness')).toHaveText('Updated just now');
  await expect(page.getByTestId(TODAY)).toBeInViewport({ ratio: 1 });
  await expect(page.getByTestId(/^later-/)).toHaveCount(5);
  await expect(page.getByTestId('data-footer')).toContainText('Open-Meteo');
  await expectAccessible(page);

  await page.getByTestId(TODAY).getByText('8 AM – 12 PM').click();
  await expect(page).toHaveURL(
    (url) =>
      url.pathname === '/spot/santa-barbara-harbor' &&
      url.searchParams.get('at') === toIso(june(12, '08:00')),
  );
});

test('windows are cut by now, by sunrise and by sunset', async ({ page, openApp }) => {
  await openApp(SANTA_BARBARA);

  await expect(windowsOn(page)).toHaveCount(2);
  const [today, tomorrow] = await windowsOn(page).all();
  await expect(today).toHaveAttribute(
    'data-testid',
    /^window-2027-06-12T13:20_2027-06-13T03:1[0-4]$/,
  );
  await expect(today).toContainText(/Now – 8:10 PM.*Ends at sunset/s);
  await expect(tomorrow).toHaveAttribute('data-testid', /^window-2027-06-13T12:4[4-8]_/);

  await page.clock.fastForward('10:00');
  await expect(today).toHaveAttribute('data-testid', /^window-2027-06-12T13:30_/);
  await expect(page.getByTestId('window-changes')).toHaveCount(0);
});

test('an advisory splits a window', async ({ page, openApp }) => {
  const alerts = [buildAlert('Small Craft Advisory', june(12, '11:00'), june(12, '14:00'))];
  await openApp(SANTA_BARBARA, { answers: answersWith({ alerts }) });

  await expect(page.getByTestId('alert-banner')).toContainText('Small Craft Advisory');
  await expect(page.getByTestId(windowId(NOW, june(12, '11:00')))).toContainText(
    'Then Yellow for Small Craft Advisory',
  );
  await expect(windowsOn(page).nth(1)).toContainText('2 – 8:10 PM');
});

test('a tap tells which model dissents, and the window that all agree on is the best', async ({
  page,
  openApp,
}) => {
  const weather = (time, model) =>
    model === 'ecmwf_ifs' && time === june(12, '09:00') ? { windKn: 11 } : seaBreeze(8, 12)(time);
  await openApp(SANTA_BARBARA, { answers: answersWith({ weather }) });

  await page.getByRole('button', { name: /Today.*Red from 1 PM/ }).click();
  await page.getByRole('button', { name: '4 of 5 weather, 3 of 3 wave models agree' }).click();
  await expect(page.getByTestId(TODAY)).toContainText(
    'ECMWF at 9 AM: Wind 11 kn is near the 12 kn limit',
  );
  await expect(windowsOn(page)).toHaveText([/Today/, /Tomorrow.*Best/]);
});

test('a trip is slid, stepped by key or picked, and is remembered until it is cleared', async ({
  page,
  openApp,
}) => {
  await openApp(SANTA_BARBARA, { answers: MORNINGS });
  const [slider, start, end, level] = ['slider', 'start', 'end', 'level'].map((part) =>
    page.getByTestId(`trip-${part}`),
  );
  await slider.hover();
  const box = await slider.boundingBox();
  // The day runs from 3 AM to 10 PM.
  const pointAt = (hour) => [box.x + (box.width * (hour - 3)) / 19, box.y + box.height / 2];
  await page.mouse.move(...pointAt(9));
  await page.mouse.down();
  await page.mouse.move(...pointAt(12.5), { steps: 8 });
  await page.mouse.up();
  await page.getByTestId('pick-times').click();
  await expect(start).toHaveValue('11:30');
  await expect(level).toHaveText('Red from 1 PM');

  await slider.press('ArrowLeft');
  await expect(end).toHaveValue('13:15');

  await start.pressSequentially('0830A');
  await end.press('Backspace');
  await expect(page.getByText('Finish this time.')).toBeVisible();
  await expect(page.getByRole('button', { name: 'Share plan' })).toBeDisabled();
  await end.pressSequentially('11');
  await expect(page.getByTestId('picked-trip')).toContainText('8:30 – 11:30 AM');
  await expect(level).toHaveText('Green all the way');
  await expectAccessible(page);

  await page.reload();
  await page.getByTestId('pick-times').press('Enter');
  await expect(start).toHaveValue('08:30');
  await page.getByRole('button', { name: 'Clear your times' }).click();
  await expect(page.getByTestId(TODAY)).toContainText('Leave 8 to 9 AM');
});

test('Acceptance check 4: No window', async ({ page, openApp }) => {
  await openApp(SANTA_BARBARA, { answers: answersWith({ weather: { windKn: 25, gustKn: 32 } }) });

  await expect(
    page.getByText('No window fits this boat profile in the next 48 hours.'),
  ).toBeVisible();
  await expect(page.getByTestId('no-window')).toContainText(
    /Wind 25.kn exceeds 12.kn limit.*every daylight hour. Also: gusts/,
  );
  await expect(windowsOn(page)).toHaveCount(0);
  await expectAccessible(page);
});

test('the trip length and the boat change the plan with no request, and are remembered', async ({
  page,
  openApp,
}) => {
  const backend = await openApp(SANTA_BARBARA, {
    answers: MORNINGS,
    stores: { boats: { boats: [SKIFF] } },
  });
  await expect(page.getByTestId(TODAY)).toBeVisible();
  backend.setReachable(false);

  await choose(page, 'trip-picker', '3 h');
  await expect(page.getByTestId(TODAY)).toContainText('Leave 8 to 9 AM');
  await choose(page, 'trip-picker', '6 h');
  await expect(page.getByTestId(TODAY)).toContainText('Too short for your 6 h trip');
  await expect(page.getByText('No window is long enough for your 6 h trip.')).toBeVisible();
  await expect(page.getByText(/^Best ·/)).toHaveCount(0);

  await choose(page, 'boat-picker', /^Skiff/);
  await expect(windowsOn(page).first()).toContainText('8 AM – 3 PM');
  expect(backend.requests).toHaveLength(5);

  await page.reload();
  await expect(windowsOn(page).first()).toContainText('Leave 8 to 9 AM');
});

test('a stale saved forecast is planned on, and marked as old', async ({ page, openApp }) => {
  const night = june(11, '22:00');
  const backend = await openApp(SANTA_BARBARA, {
    now: night,
    answers: answersWith({ now: night, weather: seaBreeze(8, 12) }),
  });
  await expect(page.getByTestId(TODAY)).toContainText('Tomorrow');
  await expectSaved(page, 'santa-barbara-harbor');
  backend.setReachable(false);
  await page.clock.fastForward('09:00:00');

  await page.reload();
  await expect(page.getByTestId(TODAY)).toContainText(/Today.*as of Fri 10 PM/);
  await expect(page.getByTestId('freshness')).toHaveText('Updated 9 h ago');
  await expect(page.getByText('Forecast may be out of date.')).toBeVisible();
});

test('a bay switches to the ocean outside, warns of the bar, and remembers', async ({
  page,
  openApp,
}) => {
  await openApp('/spot/woodley-island-marina/windows', {
    answers: (id) =>
      answersWith({
        sea: { waveM: id.endsWith('outside') ? 1.2 : 0.2 },
        currents: { ebbKn: 3, ebbAt: june(12, '12:00') },
      }),
    stores: { boats: { boats: [{ ...SKIFF, active: true }] } },
  });
  await expect(windowsOn(page).first()).toContainText('0.7 ft, estimated from wind');

  await choose(page, 'where-picker', 'Outside the entrance');
  await expect(windowsOn(page).first()).toContainText('Cross by 9 AM, or from 3 to 9 PM');
  await expect(page.getByTestId('planned-water')).toContainText('Outside the entrance');
  expect(await page.evaluate(() => JSON.parse(localStorage.viewing).data.onOtherSide)).toEqual([
    'woodley-island-marina',
  ]);
});

for (const [date, hours, ebbs] of [
  ['2027-01-18', 6, 1],
  ['2027-01-09', 8, 2],
]) {
  test(`in swell on ${date}, a trip from Samoa names each ebb on the bar`, async ({ page }) => {
    const now = Date.parse(`${date}T04:00-08:00`);
    const server = await serveAppOnStandIns({ scenario: 'swell', now: () => now });
    try {
      await page.clock.install({ time: now });
      await page.addInitScript(() => (navigator.share = async ({ text }) => (window.plan = text)));
      await seedStores(page, {
        boats: { boats: [{ ...SKIFF, maxWindKn: 17, maxGustKn: 23, maxWaveM: 1.5, active: true }] },
        trip: { hours, picked: null },
      });
      await page.goto(`${server.url}/spot/samoa-boat-ramp-outside/windows?day=${date}`);
      await page.getByTestId('pick-times').click();
      await page.getByTestId('trip-start').fill('05:30');

      const bars = page
        .getByTestId('picked-trip')
        .getByTestId('hazard')
        .filter({ hasText: 'Ebb on the bar' });
      await expect(bars).toHaveText(Array(ebbs).fill(/waves on the bar. Cross .*[AP]M/));
      if (ebbs === 1) await expect(bars).toContainText('Ebb 2.7 kn');
      await page.getByRole('button', { name: 'Share plan' }).click();
      const plan = await page.evaluate(() => window.plan);
      expect(plan.match(/^Ebb on the bar .*[AP]M.*Cross /gm)).toHaveLength(ebbs);
    } finally {
      await server.close();
    }
  });
}

test('a paddler is warned of offshore wind and cold water', async ({ page, openApp }) => {
  const buoys = [{ buoyId: '46053', time: toIso(NOW), waterTempC: 13 }];
  await openApp(SANTA_BARBARA, {
    answers: answersWith({ weather: { windKn: 8, gustKn: 10, windDirDeg: 340 }, buoys }),
  });

  await expect(windowsOn(page).first()).toContainText('Offshore wind. 8 kn from N');
  await expect(windowsOn(page).first()).toContainText('Cold water. 55°F');
});

test('Remind me opens the form for this window', async ({ page, openApp }) => {
  await openApp(SANTA_BARBARA, { answers: MORNINGS });

  await page.getByTestId(TODAY).getByRole('button', { name: 'Remind me' }).click();
  await expect(page).toHaveURL(/\/reminders\/edit/);
  expect(Object.fromEntries(new URL(page.url()).searchParams)).toMatchObject({
    spotId: 'santa-barbara-harbor',
    tripAt: toIso(june(12, '08:00')),
    profileId: 'default-kayak',
  });
  await expect(page.locator('input[type=datetime-local]')).toHaveValue('2027-06-12T08:00');
});

test.describe('on a phone in Shanghai', () => {
  test.use({ timezoneId: 'Asia/Shanghai', permissions: ['clipboard-read', 'clipboard-write'] });

  test('times are Pacific and say so, on the screen and in a copied plan', async ({
    page,
    openApp,
  }) => {
    await page.addInitScript(() => delete Navigator.prototype.share);
    await openApp(SANTA_BARBARA, { answers: MORNINGS });
    await expect(page.getByTestId(TODAY)).toContainText(/Today.*8 AM – 12 PM/);
    await expect(page.getByTestId('planned-water')).toContainText('Pacific time');

    await page.getByTestId(TODAY).getByRole('button', { name: 'Share plan' }).click();
    await expect(page.getByText('Plan copied.')).toBeVisible();
    expect(await page.evaluate(() => navigator.clipboard.readText())).toContain(
      'Day: Sat, Jun 12 (Pacific time)\nLeave: 8 to 10 AM\nBack by: 12 PM',
    );
  });
});

test('reads in Chinese and metric, in the dark', async ({ page, openApp }) => {
  await openApp(SANTA_BARBARA, {
    answers: MORNINGS,
    preferences: { language: 'zh-Hans', units: 'metric', theme: 'dark' },
  });

  await expect(page.getByTestId(TODAY)).toContainText('8:00 至 10:00 出发');
  await expect(page.getByTestId(TODAY)).toContainText('风速 13 公里/小时（上限 22 公里/小时）');
  await expectAccessible(page);
});
