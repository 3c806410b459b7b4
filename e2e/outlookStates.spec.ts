import { buildAnswers } from '../packages/core/tests/support/answers';
import { withClockStopped } from './support/browser';
import { expect, june, test } from './support/fixtures';
import { COVE, hourCell, laneTops, NOW, savedSpots } from './support/outlook';
import { holdRequestTimeouts, waitOnRequest } from './support/requestTimeouts';
import { expectSaved } from './support/savedCopies';

const calm = () => buildAnswers({ now: NOW });

function held(answer) {
  let release;
  const promise = new Promise((resolve) => (release = () => resolve(answer)));
  return { promise, release };
}

test('each lane fills as its source arrives, nothing moves, and Green waits for alerts', async ({
  page,
  openApp,
}) => {
  const answers = calm();
  const [forecast, tides, alerts] = [
    held(answers.forecast),
    held(answers.tides),
    held(answers.alerts),
  ];
  await holdRequestTimeouts(page);
  await openApp(COVE, {
    answers: {
      ...answers,
      forecast: forecast.promise,
      tides: tides.promise,
      alerts: alerts.promise,
    },
  });
  await expect(page.getByTestId('lane-wind')).toContainText('Loading');

  const tops = await laneTops(page);

  tides.release();
  await expect(page.getByTestId('lane-tide')).toContainText(/rising|falling/);
  await expect(page.getByTestId('lane-wind')).toContainText('Loading');

  forecast.release();
  await expect(page.getByTestId('lane-wind')).toContainText('4 kn');
  await expect(page.getByTestId('reason')).toHaveText('Still loading alert data');
  await expect(page.getByText(/Green/)).toHaveCount(0);
  await expect(page.getByLabel(/Green/)).toHaveCount(0);

  alerts.release();
  await expect(page.getByTestId('verdict')).toHaveText('Green now');
  expect(await laneTops(page)).toEqual(tops);
});

test('a failed source is Unavailable in its own lane, with the time of the attempt', async ({
  page,
  openApp,
}) => {
  await openApp(COVE, { answers: { ...calm(), tides: 500 } });
  await expect(page.getByTestId('lane-tide')).toContainText(/Unavailable · Last tried 6:2\d AM/);
  await expect(page.getByTestId('lane-wind')).not.toContainText('Unavailable');
  await expect(page.getByTestId('verdict')).toHaveText('Yellow now');
  await expect(page.getByTestId('factors')).toContainText('tide data missing');
});

test('a source that hangs is given up on', async ({ page, openApp }) => {
  await holdRequestTimeouts(page);
  const backend = await openApp(COVE, { answers: { ...calm(), alerts: 'hang' } });
  await expect(page.getByTestId('verdict')).toContainText('Checking');
  await expect.poll(() => backend.requests.some(({ feed }) => feed === 'alerts')).toBe(true);
  await waitOnRequest(page, '/alerts', 15_000);
  await expect(page.getByTestId('factors')).toContainText('alerts could not be checked');
  await expect(page.getByTestId('unavailable-alerts')).toContainText('Last tried');
});

test('a failed forecast is Yellow, and the tides still show', async ({ page, openApp }) => {
  await openApp(COVE, { answers: { ...calm(), forecast: 500 } });
  await expect(page.getByTestId('verdict')).toHaveText('Yellow now');
  await expect(page.getByTestId('factors')).toContainText(/wave data missing/i);
  await expect(page.getByTestId('lane-wind')).toContainText('Unavailable');
  await expect(page.getByTestId('lane-tide')).toContainText(/rising|falling/);
});

test('missing wind is a gap in the line, never a zero', async ({ page, openApp }) => {
  const missing = (time) => time >= june(12, '10:00') && time <= june(12, '12:00');
  const weather = (time) => (missing(time) ? { windKn: null } : {});
  await openApp(COVE, { answers: buildAnswers({ now: NOW, weather }) });
  await expect(page.getByTestId('wind-line')).toHaveAttribute('d', /^M[^M]+M[^M]+$/);
  await hourCell(page, june(12, '11:00')).click();
  await expect(page.getByTestId('verdict')).toHaveText('Yellow at 11 AM');
  await expect(page.getByTestId('factors')).toContainText('wind data missing');
  await expect(page.getByTestId('lane-wind')).not.toContainText(/\b0 kn/);
});

test('the age keeps ticking, through amber to red', async ({ page, openApp }) => {
  await openApp(COVE);
  const chip = page.getByTestId('freshness');
  await page.clock.setFixedTime(NOW);
  await expect(chip).toHaveText('Updated just now');
  await page.clock.setSystemTime(NOW);
  await page.clock.fastForward('01:01:00');
  await expect(chip).toHaveText('Updated 1 h ago');
  await expect(chip).toHaveCSS('background-color', 'rgb(255, 242, 204)');
  await expect(page.getByText('Forecast may be out of date.')).toHaveCount(0);
  await page.clock.fastForward('05:01:00');
  await expect(chip).toHaveCSS('background-color', 'rgb(253, 228, 225)');
  await expect(page.getByText('Forecast may be out of date.')).toBeVisible();
});

test('saved on Friday night and opened offline on Saturday, it is dated', async ({
  page,
  openApp,
}) => {
  const backend = await openApp(COVE, { now: june(11, '22:00') });
  await expect(page.getByTestId('verdict')).toHaveText('Green now');
  await expectSaved(page);
  await page.clock.fastForward('09:00:00');
  backend.setReachable(false);
  await page.reload();
  await expect(page.getByTestId('verdict')).toContainText('Green as of Fri 10 PM');
  await expect(page.getByTestId('freshness')).toHaveText('Updated 9 h ago');
  await expect(page.getByTestId('age-notice')).toContainText('may differ from current conditions');
  await expect(page.getByTestId('day-caption')).toContainText('Sat, Jun 12');
});

test('with nothing saved it says so, and loads once it can', async ({ page, openApp, context }) => {
  const backend = await openApp('/spot/ventura-harbor', {
    answers: { forecast: 502, tides: 502, buoys: 502, alerts: 502, record: 502 },
  });
  await expect(
    page.getByText('No saved forecast for this spot. Connect to load one.'),
  ).toBeVisible();
  await context.setOffline(true);
  backend.answerWith(calm());
  await context.setOffline(false);
  await expect(page.getByTestId('verdict')).toHaveText('Green now');
});

test('opening refreshes only after 30 minutes; the button always does, and a failure keeps the copy', async ({
  page,
  openApp,
}) => {
  const backend = await openApp(COVE);
  const verdict = page.getByTestId('verdict');
  await expect(verdict).toHaveText('Green now');
  await expectSaved(page);
  backend.answerWith(buildAnswers({ now: june(12, '06:51'), weather: { windKn: 14 } }));

  await page.clock.fastForward('00:25:00');
  await page.reload();
  await expect(verdict).toHaveText('Green now');
  expect(backend.requests).toHaveLength(5);

  await page.clock.fastForward('00:06:00');
  await page.reload();
  await expect(verdict).toHaveText('Red now');
  await expect(page.getByTestId('refresh')).toHaveAttribute('aria-busy', 'false');
  expect(backend.requests).toHaveLength(10);

  backend.answerWith({ ...calm(), forecast: { error: 'not a forecast' } });
  await page.getByTestId('refresh').click();
  await expect.poll(() => backend.requests.length).toBe(15);
  await expect(page.getByTestId('lane-wind')).toContainText(/14 kn.*Unavailable.*Showing the copy/);
});

test('reopening a spot with old data never paints Green before it is checked', async ({
  page,
  openApp,
}) => {
  const backend = await openApp(COVE, { stores: savedSpots('shelter-cove') });
  await expect(page.getByTestId('verdict')).toHaveText('Green now');
  await page.getByRole('button', { name: 'Close' }).click();
  await expect(page.getByTestId('verdict')).toHaveCount(0);
  await page.clock.fastForward('02:00:00');
  backend.answerWith({
    forecast: 'hang',
    tides: 'hang',
    buoys: 'hang',
    alerts: 'hang',
    record: 'hang',
  });
  await page.evaluate(() => {
    window.verdicts = new Set();
    new MutationObserver(() =>
      window.verdicts.add(document.querySelector('[data-testid="verdict"]')?.textContent),
    ).observe(document.body, { subtree: true, childList: true, characterData: true });
  });
  // A saved Green waits only 1.5 s for its refresh.
  await withClockStopped(page, async () => {
    await page.getByTestId('map-switcher').getByText('Shelter Cove').click();
    await expect(page.getByTestId('verdict')).toContainText('Checking');
  });
  await expect(page.getByTestId('verdict')).toBeVisible();
  expect(await page.evaluate(() => [...window.verdicts].find(Boolean))).toContain('Checking');
});
