import { toIso } from '../packages/core/src/time';
import { buildAlert } from '../packages/core/tests/support/answers';
import { expect, expectAccessible, june, test } from './support/fixtures';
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
const TODAY = windowId(june(12, '08:00'), june(12, '12:00'));

test('a window says when to leave and be back, its margin, its end, the tide and what follows', async ({
  page,
  openApp,
}) => {
  await openApp(SANTA_BARBARA, { answers: MORNINGS });

  await expect(windowsOn(page)).toHaveText([/Best · Today/, /^Tomorrow/]);
  for (const words of [
    '8 AM – 12 PM',
    'Leave by 10 AM · Back by 12 PM',
    'Wind 7 kn, 5 kn under your limit',
    'Wind passes your limit by 1 PM',
    /Rising from .* ft to .* ft/,
    'Red 1 h after it ends. Wind builds to 17 kn from W by 3 PM.',
    '5 of 5 weather, 3 of 3 wave models agree',
  ]) {
    await expect(page.getByTestId(TODAY)).toContainText(words);
  }
  await expect(page.getByTestId('freshness')).toHaveText('Updated just now');
  await expect(
    page.getByText('Currents, surf at the launch and bar closures are not judged.'),
  ).toBeVisible();
  await expect(page.getByTestId('data-footer')).toContainText('Open-Meteo');
  await expectAccessible(page);
});

test('windows are cut by now, by sunrise and by sunset', async ({ page, openApp }) => {
  await openApp(SANTA_BARBARA);

  await expect(windowsOn(page)).toHaveCount(2);
  const [today, tomorrow] = await windowsOn(page).all();
  await expect(today).toHaveAttribute(
    'data-testid',
    /^window-2027-06-12T13:20_2027-06-13T03:1[0-4]$/,
  );
  await expect(today).toContainText(/Now – 8:1\d PM.*At sunset/s);
  await expect(tomorrow).toHaveAttribute('data-testid', /^window-2027-06-13T12:4[4-8]_/);
  await expect(tomorrow).toContainText('From sunrise');

  await page.clock.fastForward('10:00');
  await expect(today).toHaveAttribute('data-testid', /^window-2027-06-12T13:30_/);
  await expect(page.getByText('since you last looked')).toHaveCount(0);
});

test('an advisory splits a window', async ({ page, openApp }) => {
  const alerts = [buildAlert('Small Craft Advisory', june(12, '11:00'), june(12, '14:00'))];
  await openApp(SANTA_BARBARA, { answers: answersWith({ alerts }) });

  await expect(page.getByTestId('alert-banner')).toContainText('Small Craft Advisory');
  await expect(page.getByTestId(windowId(NOW, june(12, '11:00')))).toContainText(
    'Small Craft Advisory in effect',
  );
  await expect(windowsOn(page).nth(1)).toContainText(/2 PM – 8:1\d PM/);
});

test('a tap tells which model dissents, and the window that all agree on is the best', async ({
  page,
  openApp,
}) => {
  const weather = (time, model) =>
    model === 'ecmwf_ifs' && time === june(12, '09:00') ? { windKn: 11 } : seaBreeze(8, 12)(time);
  await openApp(SANTA_BARBARA, { answers: answersWith({ weather }) });

  await page.getByRole('button', { name: '4 of 5 weather, 3 of 3 wave models agree' }).click();
  await expect(page.getByTestId(TODAY)).toContainText(
    'ECMWF at 9 AM: Wind 11 kn is near the 12 kn limit',
  );
  await expect(windowsOn(page)).toHaveText([/^Today/, /Best · Tomorrow/]);
  await expect(page.getByTestId('best-further-down')).toContainText('Best window tomorrow');
});

test('the keyboard presses a button inside a window, and not the window', async ({
  page,
  openApp,
}) => {
  await openApp(SANTA_BARBARA, { answers: answersWith({ weather: seaBreeze(8, 12) }) });
  const agreement = page.getByTestId(TODAY).getByRole('button', { name: /models agree/ });
  await agreement.press('Enter');
  await expect(agreement).toHaveAttribute('aria-expanded', 'true');
  await agreement.press('Space');
  await expect(agreement).toHaveAttribute('aria-expanded', 'false');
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

  await page.getByRole('radio', { name: '3 h' }).click();
  await expect(page.getByTestId(TODAY)).toContainText('Leave by 9 AM');
  await page.getByRole('radio', { name: '6 h' }).click();
  await expect(page.getByTestId(TODAY)).toContainText('Too short for your 6 h trip');
  await expect(page.getByText('No window is long enough for a 6 h trip.')).toBeVisible();
  await expect(page.getByText(/^Best ·/)).toHaveCount(0);

  await page.getByTestId('boat-picker').click();
  await page.getByRole('button', { name: /^Skiff/ }).click();
  await expect(windowsOn(page).first()).toContainText('8 AM – 3 PM');
  expect(backend.requests).toHaveLength(4);

  await page.reload();
  await expect(windowsOn(page).first()).toContainText('Leave by 9 AM · Back by 3 PM');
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
  await expectAccessible(page);
});

test('a bay switches to the ocean outside, warns of the bar, and remembers', async ({
  page,
  openApp,
}) => {
  await openApp('/spot/woodley-island-marina/windows', {
    answers: (id) => answersWith({ sea: { waveM: id.endsWith('outside') ? 1.2 : 0.2 } }),
    stores: { boats: { boats: [{ ...SKIFF, active: true }] } },
  });
  await expect(page.getByText('Waves here are estimated from wind.')).toBeVisible();

  await page.getByRole('radio', { name: 'Outside the entrance' }).click();
  await expect(windowsOn(page).first()).toContainText('Ebb at the bar.');
  await expect(page.getByText('Woodley Island Marina · Outside the entrance')).toBeVisible();
  expect(await page.evaluate(() => JSON.parse(localStorage.viewing).data.onOtherSide)).toEqual([
    'woodley-island-marina',
  ]);
});

test('a paddler is warned of offshore wind and cold water', async ({ page, openApp }) => {
  const buoys = [{ buoyId: '46053', time: toIso(NOW), waterTempC: 13 }];
  await openApp(SANTA_BARBARA, {
    answers: answersWith({ weather: { windKn: 8, gustKn: 10, windDirDeg: 340 }, buoys }),
  });

  await expect(windowsOn(page).first()).toContainText('Offshore wind. 8 kn from N');
  await expect(windowsOn(page).first()).toContainText('Cold water. 55°F');
});

test('tapping a window opens the outlook at its start', async ({ page, openApp }) => {
  await openApp(SANTA_BARBARA, { answers: MORNINGS });

  await page.getByTestId(TODAY).click();
  await expect(page).toHaveURL(
    (url) =>
      url.pathname === '/spot/santa-barbara-harbor' &&
      url.searchParams.get('at') === toIso(june(12, '08:00')),
  );
});

test('Remind me opens the form for this window', async ({ page, openApp }) => {
  await openApp(SANTA_BARBARA, { answers: MORNINGS });

  await page.getByTestId(TODAY).getByRole('button', { name: 'Remind me' }).click();
  await expect(page).toHaveURL(/\/reminders\/edit/);
  expect(Object.fromEntries(new URL(page.url()).searchParams)).toEqual({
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
    await expect(page.getByText(/Open coast · Pacific time/)).toBeVisible();

    await page.getByTestId(TODAY).getByRole('button', { name: 'Share plan' }).click();
    await expect(page.getByText('Plan copied.')).toBeVisible();
    expect(await page.evaluate(() => navigator.clipboard.readText())).toContain(
      'Day: Sat, Jun 12 (Pacific time)\nLeave: 8 AM – 10 AM\nBack by: 12 PM',
    );
  });
});

test('reads in Chinese and metric, in the dark', async ({ page, openApp }) => {
  await openApp(SANTA_BARBARA, {
    answers: MORNINGS,
    preferences: { language: 'zh-Hans', units: 'metric', theme: 'dark' },
  });

  await expect(page.getByTestId(TODAY)).toContainText('最晚 10:00 出发 · 12:00 前返回');
  await expect(page.getByTestId(TODAY)).toContainText('风速 13 公里/小时，距上限还有 9 公里/小时');
  await expectAccessible(page);
});
