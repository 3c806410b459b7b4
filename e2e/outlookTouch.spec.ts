import { expect, test } from './support/fixtures';
import { COVE, seaBreeze } from './support/outlook';

test.use({ hasTouch: true });

async function openTimeline(page, openApp) {
  await openApp(COVE, { answers: seaBreeze() });
  await expect(page.getByTestId('day-card-0')).toBeAttached();
  await expect(page.getByTestId('verdict')).toHaveText('Yellow now');
  return touchesOn(page);
}

async function touchesOn(page) {
  const { x, y, width } = await page.getByTestId('lane-wind').boundingBox();
  const input = await page.context().newCDPSession(page);
  const placeOf = (hour) => ({ x: x + ((hour + 0.5) / 24) * width, y: y + 50 });
  const touch = (type, ...hours) =>
    input.send('Input.dispatchTouchEvent', {
      type,
      touchPoints: hours.map((hour, id) => ({ id, ...placeOf(hour) })),
    });
  return { input, placeOf, touch };
}

test('a second finger does not take the cursor from the first', async ({ page, openApp }) => {
  const { touch } = await openTimeline(page, openApp);
  await touch('touchStart', 7);
  await touch('touchMove', 15);
  await expect(page.getByTestId('verdict')).toHaveText('Red at 3 PM');
  await touch('touchStart', 15, 8);
  await touch('touchMove', 15, 9);
  await touch('touchEnd');
  await expect(page.getByRole('slider')).toHaveAttribute('aria-valuetext', /^Sat 3 PM: Red/);
  await expect(page.getByTestId('verdict')).toHaveText('Red at 3 PM');
});

test('a drag onto the present hour marks the whole hour, and the minute once the finger lifts', async ({
  page,
  openApp,
}) => {
  const { placeOf, touch } = await openTimeline(page, openApp);
  const band = page.getByTestId('lane-wind').getByTestId('cursor-band');
  const atRest = await band.boundingBox();
  await touch('touchStart', 15);
  await touch('touchMove', 6);
  await expect.poll(async () => (await band.boundingBox()).x).toBeCloseTo(placeOf(5.5).x - 1, 0);
  await touch('touchEnd');
  await expect.poll(async () => (await band.boundingBox()).x).toBeCloseTo(atRest.x, 0);
  await expect(page.getByRole('button', { name: 'Back to now' })).toBeDisabled();
});

test('a drag ends when the mouse is next seen with its button up', async ({ page, openApp }) => {
  const { input, placeOf } = await openTimeline(page, openApp);
  await page.mouse.move(placeOf(7).x, placeOf(7).y);
  await page.mouse.down();
  await page.mouse.move(placeOf(15).x, placeOf(15).y);
  await expect(page.getByTestId('factors')).toContainText('+1');
  await input.send('Input.dispatchMouseEvent', { type: 'mouseMoved', buttons: 0, ...placeOf(9) });
  await expect(page.getByTestId('factors')).toContainText('Gusts 20 kn exceed 18 kn limit');
  await expect(page.getByTestId('verdict')).toHaveText('Red at 3 PM');
});

test('a drag ends when a failed load takes the timeline away', async ({ page, openApp }) => {
  let fail;
  const failure = new Promise((resolve) => (fail = () => resolve(500)));
  const answers = { forecast: failure, tides: failure, buoys: failure, alerts: failure };
  const backend = await openApp(COVE, { answers });
  const slider = page.getByRole('slider');
  await expect(slider).toHaveAttribute('aria-valuetext');
  const { touch } = await touchesOn(page);
  await touch('touchStart', 7);
  await touch('touchMove', 15);
  await expect(slider).not.toHaveAttribute('aria-valuetext');
  fail();
  await expect(page.getByTestId('timeline')).toHaveCount(0, { timeout: 15_000 });
  await touch('touchEnd');

  backend.answerWith(seaBreeze());
  await page.getByTestId('refresh').click();
  await expect(slider).toHaveAttribute('aria-valuetext', /^Sat 3 PM: Red/);
});
