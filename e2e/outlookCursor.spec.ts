import { buildAnswers } from '../packages/core/tests/support/answers';
import { expect, june, test } from './support/fixtures';
import { COVE, hourCell, seaBreeze } from './support/outlook';

test('a drag moves one cursor through every lane, and neither redraws nor moves them', async ({
  page,
  openApp,
}) => {
  await openApp(COVE, { answers: seaBreeze() });
  await expect(page.getByTestId('verdict')).toHaveText('Yellow now');
  const wind = page.getByTestId('lane-wind');
  const box = await wind.boundingBox();
  const xOf = (hour) => box.x + ((hour + 0.5) / 24) * box.width;
  await page.getByTestId('timeline').evaluate((timeline) => {
    window.redraws = 0;
    const observer = new MutationObserver((changes) => (window.redraws += changes.length));
    for (const plot of timeline.querySelectorAll('svg')) {
      observer.observe(plot, { subtree: true, childList: true, attributes: true });
    }
  });

  await page.mouse.move(xOf(6), box.y + 50);
  await page.mouse.down();
  await page.mouse.move(xOf(15), box.y + 50, { steps: 20 });
  await expect(page.getByTestId('verdict')).toHaveText('Red at 3 PM');
  await expect(wind).toContainText('17 kn from W, gusts 20');
  await expect(page.getByTestId('factors')).toHaveText('Wind 17 kn exceeds 12 kn limit+1');
  expect((await wind.boundingBox()).y).toBe(box.y);
  const pill = page.getByRole('slider');
  await expect(pill.getByText('3 PM', { exact: true })).toBeInViewport({ ratio: 0.95 });
  const { x, width } = await pill.boundingBox();
  expect(x + width / 2).toBeCloseTo(xOf(14.5), 0);
  const bands = await page
    .getByTestId('cursor-band')
    .evaluateAll((all) => all.map((band) => band.getBoundingClientRect().x));
  expect(bands).toEqual(Array(6).fill(expect.closeTo(xOf(14.5) - 1, 0)));

  await page.mouse.up();
  await expect(page.getByTestId('factors')).toContainText('Gusts 20 kn exceed 18 kn limit');
  await expect(pill).toHaveText('3 PM');
  expect(await page.evaluate(() => window.redraws)).toBe(0);

  await page.getByRole('button', { name: 'Back to now' }).click();
  await expect(page.getByTestId('verdict')).toHaveText('Yellow now');
});

test('in a quick drag, the badge turns Red a frame after the cursor', async ({ page, openApp }) => {
  await openApp(COVE, { answers: seaBreeze() });
  await expect(page.getByTestId('day-card-0')).toBeAttached();
  await expect(page.getByTestId('verdict')).toHaveText('Yellow now');
  const { x, y, width } = await page.getByTestId('lane-wind').boundingBox();
  const dragTo = (hour) => page.mouse.move(x + ((hour + 0.5) / 24) * width, y + 50);
  await page.clock.pauseAt(june(12, '06:30'));

  await dragTo(7);
  await page.mouse.down();
  await dragTo(9);
  await page.clock.runFor(25);
  await expect(page.getByTestId('verdict')).toHaveText('Green at 9 AM');
  await dragTo(15);
  await page.clock.runFor(25);
  await expect(page.getByTestId('verdict')).toHaveText('Red at 3 PM');
});

test('words that need another line during a drag get it, and keep it until the finger lifts', async ({
  page,
  openApp,
}) => {
  await page.setViewportSize({ width: 320, height: 900 });
  const long = { swellM: 3.4, swellPeriodS: 18, swellDirDeg: 315, windWaveM: 3.1 };
  const sea = (time) => (time === june(12, '12:00') ? long : { swellPeriodS: null });
  await openApp(COVE, { answers: buildAnswers({ now: june(12, '06:20'), sea }) });
  await expect(page.getByTestId('verdict')).toContainText('Green');
  const waves = page.getByTestId('lane-waves');
  const { x, y, width, height } = await waves.boundingBox();
  const dragTo = (hour) => page.mouse.move(x + ((hour + 0.5) / 24) * width, y + 40, { steps: 3 });
  const heightNow = async () => (await waves.boundingBox()).height;

  await dragTo(9);
  await page.mouse.down();
  await dragTo(12);
  await expect(waves.getByText(/^Swell 11\.2 ft/)).toBeInViewport({ ratio: 1 });
  const grown = await heightNow();
  expect(grown).toBeGreaterThan(height);

  await dragTo(15);
  await expect(page.getByTestId('verdict')).toContainText('3 PM');
  expect(await heightNow()).toBe(grown);
  await page.mouse.up();
  await expect.poll(heightNow).toBe(height);
});

test('arrow keys step through the hours and across midnight, and the slider speaks each lane', async ({
  page,
  openApp,
}) => {
  await openApp(COVE, { answers: seaBreeze() });
  await hourCell(page, june(12, '23:00')).click();
  await page.keyboard.press('ArrowRight');
  await expect(page.getByTestId('verdict')).toHaveText('Yellow at Sun 12 AM');
  await expect(page.getByTestId('day-1')).toHaveAttribute('aria-selected', 'true');
  await expect(page.getByRole('slider')).toHaveAttribute(
    'aria-valuetext',
    /^Sun 12 AM: Yellow\..*Wind 4 kn from W.*Waves 1\.3 ft.*Tide .*Visibility 0\.7 mi.*Sunset .*Night\.$/,
  );
  await page.keyboard.press('ArrowLeft');
  await expect(page.getByTestId('verdict')).toHaveText('Green at 11 PM');
});

test('a later day opens at its first window, and a link at its hour', async ({ page, openApp }) => {
  await openApp(`${COVE}?at=2027-06-14T22:10:00.000Z`, { answers: seaBreeze() });
  await expect(page.getByTestId('verdict')).toHaveText('Red at Mon 3 PM');
  await page.getByTestId('day-1').click();
  await expect(page.getByTestId('verdict')).toHaveText('Green at Sun 7 AM');
});

for (const [day, now, hours] of [
  ['ends', '2026-11-01T18:00:00Z', 25],
  ['begins', '2027-03-14T17:00:00Z', 23],
]) {
  test(`the day that daylight saving ${day} has ${hours} hours`, async ({ page, openApp }) => {
    await openApp(COVE, { now: Date.parse(now) });
    await expect(page.getByTestId(/^hour-\d/)).toHaveCount(hours);
    await expect(hourCell(page, now)).toHaveAttribute('aria-label', /^10 AM: Green/);

    const lane = page.getByTestId('lane-wind');
    const { x, y, width } = await lane.boundingBox();
    await page.mouse.move(x + width / 2, y + 50);
    await page.mouse.down();
    await page.mouse.move(x + width + 10, y + 50, { steps: 5 });
    await expect(page.getByTestId('verdict')).toContainText('11 PM');
    await expect(page.getByRole('slider').getByText('11 PM')).toBeInViewport({ ratio: 0.95 });
    const band = await lane.getByTestId('cursor-band').boundingBox();
    expect(band.x).toBeCloseTo(x + (width * (hours - 1)) / hours - 1, 0);
  });
}

test.describe('a phone on Shanghai time', () => {
  test.use({ timezoneId: 'Asia/Shanghai' });

  test('shows Pacific time and says so', async ({ page, openApp }) => {
    const now = Date.parse('2026-07-04T17:00:00Z');
    await openApp(COVE, { now, answers: buildAnswers({ now }) });
    await expect(page.getByTestId('day-card-0')).toContainText('TodaySat, Jul 4');
    await expect(hourCell(page, now)).toHaveAttribute('aria-label', /^10 AM/);
    await expect(page.getByText('Pacific time').first()).toBeInViewport();
  });
});
