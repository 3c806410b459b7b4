import { buildAnswers } from '../packages/core/tests/support/answers';
import { expect, june, test } from './support/fixtures';
import { COVE, hourCell, laneTops, placeOf, seaBreeze } from './support/outlook';

const saturday = (hour) => june(12, `${String(hour).padStart(2, '0')}:00`);

const cursorLines = (page) =>
  page
    .getByTestId('cursor-line')
    .evaluateAll((lines) => lines.map((line) => line.getBoundingClientRect().x + 1));

async function openSeaBreeze(page, openApp, path = COVE) {
  await openApp(path, { answers: seaBreeze() });
  await expect(page.getByTestId('verdict')).toHaveText('Yellow now');
  return laneTops(page);
}

test('a drag moves one cursor through every lane, and neither redraws nor moves them', async ({
  page,
  openApp,
}) => {
  const tops = await openSeaBreeze(page, openApp);
  await page.getByTestId('timeline').evaluate((timeline) => {
    window.redraws = 0;
    const observer = new MutationObserver((changes) => (window.redraws += changes.length));
    for (const plot of timeline.querySelectorAll('svg')) {
      observer.observe(plot, { subtree: true, childList: true, attributes: true });
    }
  });

  const three = await placeOf(page, saturday(15));
  await hourCell(page, saturday(7)).hover();
  await page.mouse.down();
  await page.mouse.move(three.x, three.y - 70, { steps: 20 });
  await expect(page.getByTestId('verdict')).toHaveText('Red at 3 PM');
  await expect(page.getByTestId('lane-wind')).toContainText('17 kn from W, gusts 20');
  await expect(page.getByTestId('factors')).toContainText(/Wind 17.*Also: gusts/);
  await expect.poll(() => cursorLines(page)).toEqual(Array(6).fill(expect.closeTo(three.x, 0)));
  expect(await laneTops(page)).toEqual(tops);

  await page.mouse.up();
  await expect.poll(() => cursorLines(page)).toEqual(Array(6).fill(expect.closeTo(three.left, 0)));
  await expect(page.getByTestId('hour-slider')).toHaveText('3 PM');
  const { x, width } = await page.getByTestId('hour-slider').boundingBox();
  expect(x + width / 2).toBeCloseTo(three.left, 0);
  expect(await laneTops(page)).toEqual(tops);
  expect(await page.evaluate(() => window.redraws)).toBe(0);

  await page.getByTestId('day-0').click();
  await expect(page.getByTestId('verdict')).toHaveText('Yellow now');
});

test('a drag past an edge turns one day each time, and stops at today', async ({
  page,
  openApp,
}) => {
  await openSeaBreeze(page, openApp);
  const { x, y } = await placeOf(page, saturday(12));
  const dragTo = (to) => page.mouse.move(to, y, { steps: 8 });
  const verdict = page.getByTestId('verdict');
  await page.mouse.move(x, y);
  await page.mouse.down();
  for (const [edge, words] of [
    [382, 'Yellow at Sun 12 AM'],
    [382, 'Yellow at Mon 12 AM'],
    [6, 'Green at Sun 11 PM'],
    [6, 'Green at 11 PM'],
    [6, 'Yellow at 12 AM'],
  ]) {
    await dragTo(x);
    await dragTo(edge);
    await dragTo(edge + 2);
    await expect(verdict).toHaveText(words);
  }
});

test.describe('with a finger', () => {
  test.use({ hasTouch: true });

  async function fingerOn(page) {
    const input = await page.context().newCDPSession(page);
    const touch = (type, ...places) =>
      input.send('Input.dispatchTouchEvent', {
        type,
        touchPoints: places.map(({ x, y }, id) => ({ id, x, y })),
      });
    async function slide(from, to) {
      for (const part of [0.1, 0.3, 0.6, 1]) {
        await touch('touchMove', {
          x: from.x + (to.x - from.x) * part,
          y: from.y + (to.y - from.y) * part,
        });
      }
    }
    return { touch, slide };
  }

  test('a tap picks an hour, a sideways drag scrubs, and an upward one scrolls', async ({
    page,
    openApp,
  }) => {
    const [top] = await openSeaBreeze(page, openApp);
    const { touch, slide } = await fingerOn(page);
    const [nine, three] = [await placeOf(page, saturday(9)), await placeOf(page, saturday(15))];
    await page.touchscreen.tap(nine.x, nine.y);
    await expect(page.getByTestId('verdict')).toHaveText('Green at 9 AM');

    await touch('touchStart', nine);
    await slide(nine, { x: three.x, y: three.y - 25 });
    await touch('touchEnd');
    await expect(page.getByTestId('verdict')).toHaveText('Red at 3 PM');
    expect((await laneTops(page))[0]).toBe(top);

    await touch('touchStart', nine);
    await slide(nine, { x: nine.x + 4, y: nine.y - 150 });
    await touch('touchEnd');
    await expect.poll(async () => (await laneTops(page))[0]).toBeLessThan(top - 50);
    await expect(page.getByTestId('verdict')).toHaveText('Red at 3 PM');
  });

  test('a second finger does not take the cursor from the first', async ({ page, openApp }) => {
    await openSeaBreeze(page, openApp);
    const { touch, slide } = await fingerOn(page);
    const [seven, nine, three] = await Promise.all(
      [7, 9, 15].map((hour) => placeOf(page, saturday(hour))),
    );
    await touch('touchStart', seven);
    await slide(seven, three);
    await expect(page.getByTestId('verdict')).toHaveText('Red at 3 PM');
    await touch('touchStart', three, seven);
    await touch('touchMove', three, nine);
    await touch('touchEnd');
    await expect.poll(async () => (await cursorLines(page))[0]).toBeCloseTo(three.left, 0);
    await expect(page.getByTestId('verdict')).toHaveText('Red at 3 PM');
  });
});

test('arrow keys step through the hours and across midnight, and the slider speaks each lane', async ({
  page,
  openApp,
}) => {
  await openApp(COVE, { answers: seaBreeze() });
  await hourCell(page, saturday(23)).click();
  await page.keyboard.press('ArrowRight');
  await expect(page.getByTestId('verdict')).toHaveText('Yellow at Sun 12 AM');
  await expect(page.getByTestId('day-1')).toHaveAttribute('aria-selected', 'true');
  await expect(page.getByRole('slider', { name: 'Hour', exact: true })).toHaveAttribute(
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

test.describe('a phone on Shanghai time', () => {
  test.use({ timezoneId: 'Asia/Shanghai' });

  test('shows Pacific time and says so', async ({ page, openApp }) => {
    const now = Date.parse('2026-07-04T17:00:00Z');
    await openApp(COVE, { now, answers: buildAnswers({ now }) });
    await expect(page.getByTestId('day-caption')).toContainText('Sat, Jul 4');
    await expect(hourCell(page, now)).toHaveAttribute('aria-label', /^10 AM/);
    await expect(page.getByText('Pacific time').first()).toBeInViewport();
  });
});
