import { buildAnswers } from '../packages/core/tests/support/answers';
import { expect, expectAccessible, june, test } from './support/fixtures';

const SPOT_ID = 'santa-barbara-harbor';
const TRIP_TIME = 'Trip date and time (Pacific)';
const SUNDAY_TRIP = {
  id: 'sunday',
  spotId: SPOT_ID,
  profileId: 'default-kayak',
  tripAt: new Date(june(13, '08:00')).toISOString(),
  leadHours: 2,
  notificationId: 'sunday',
  enabled: true,
};
const stores = { reminders: { reminders: [SUNDAY_TRIP] } };

/** Stands in for the browser's notifications, with `answer` as the user's reply when asked. */
function recordNotifications(page, { permission = 'granted', answer = 'granted' } = {}) {
  return page.addInitScript(
    ([permission, answer]) => {
      window.shown = [];
      window.Notification = class {
        static permission = permission;
        static requestPermission = async () => (this.permission = answer);
        constructor(title, { body }) {
          window.shown.push(Object.assign(this, { title, body, at: Date.now() }));
        }
        close() {}
      };
    },
    [permission, answer],
  );
}

const shownOn = (page) =>
  page.evaluate(() => window.shown.map(({ title, body, at }) => ({ title, body, at })));
const button = (page, name) => page.getByRole('button', { name });

test('Acceptance check 9: Reminder', async ({ page, openApp }) => {
  await recordNotifications(page, { permission: 'default' });
  const backend = await openApp('/reminders');
  await expect(page.getByText('only while this app is open')).toBeVisible();
  await button(page, 'Add a reminder').click();
  await button(page, 'Choose a spot').click();
  await page.getByLabel('Find a spot by name').fill('santa barbara harbor');
  await button(page, /^Santa Barbara Harbor Open coast/).click();
  await page.getByLabel(TRIP_TIME).fill('2027-06-13T08:00');
  await page.getByLabel('Lead time').fill('2');
  await expectAccessible(page);
  await button(page, 'Save reminder').click();
  await expect(page.getByTestId('reminders')).toContainText('Reminder: Tomorrow 6 AM');
  await expectAccessible(page);

  await expect.poll(() => backend.requests.length).toBe(5);
  backend.answerWith(buildAnswers({ now: june(13, '05:55') }));
  await page.clock.pauseAt(june(13, '05:59'));
  await expect.poll(() => backend.requests.length).toBe(10);
  await page.clock.runFor(59_000);
  expect(await shownOn(page)).toEqual([]);
  await page.clock.runFor(1000);
  expect(await shownOn(page)).toEqual([
    {
      at: june(13, '06:00'),
      title: 'Santa Barbara Harbor · Open coast',
      body: expect.stringContaining('Trip Sun 8 – 10 AM, Kayak (default).'),
    },
  ]);

  await page.clock.resume();
  await page.evaluate(() => window.shown[0].onclick());
  await expect(page).toHaveURL(`/spot/${SPOT_ID}?at=${encodeURIComponent(SUNDAY_TRIP.tripAt)}`);
});

test('a tapped reminder shows the Red of its own boat and hour, not the active boat’s Green', async ({
  page,
  openApp,
}) => {
  const limits = { maxWindKn: 1, maxGustKn: 1, maxWaveM: 0.2, minPeriodS: 0 };
  const board = { id: 'board', name: 'Board', type: 'sup', active: false, ...limits };
  const trip = new URLSearchParams({
    spotId: SPOT_ID,
    profileId: 'board',
    tripAt: SUNDAY_TRIP.tripAt,
  });
  await openApp(`/reminders/trip?${trip}`, { stores: { boats: { boats: [board] } } });
  await expect(page.getByText('Switched to this reminder’s boat: Board.')).toBeVisible();
  await expect(page.getByTestId('verdict')).toContainText('Red');
  await expect(page.getByTestId('day-1')).toHaveAttribute('aria-selected', 'true');
});

test('a stored reminder is armed at start with the day’s colour, and fires only once', async ({
  page,
  openApp,
}) => {
  await recordNotifications(page);
  await openApp(`/spot/${SPOT_ID}`, { now: june(13, '05:50'), stores });
  await expect(page.getByTestId('verdict')).toContainText('Green');
  await page.clock.pauseAt(june(13, '06:00'));
  expect(await shownOn(page)).toMatchObject([
    { body: expect.stringContaining('Green as of Sun 5:50 AM') },
  ]);

  await page.clock.resume();
  await page.goto('/reminders');
  await expect(page.getByTestId('reminders')).toContainText('Watching for changes');
  await page.clock.fastForward('04:00:00');
  await expect(page.getByTestId('past-reminders')).toBeVisible();
  expect(await shownOn(page)).toEqual([]);
});

test('Remind takes the cursor’s hour, and a refresh that turns that trip Red says so', async ({
  page,
  openApp,
}) => {
  await recordNotifications(page);
  const now = june(12, '06:20');
  const backend = await openApp(`/spot/${SPOT_ID}`, { now });
  await page.getByTestId('day-1').click();
  await page.getByTestId('hour-2027-06-13T22').click();
  await page.getByTestId('set-reminder').click();
  await expect(page.getByLabel(TRIP_TIME)).toHaveValue('2027-06-13T15:00');
  await page.getByTestId('reminder-length').click();
  await button(page, '3 h').click();
  await button(page, 'Save reminder').click();

  const weather = (time) => (time >= june(13, '17:00') ? { gustKn: 25 } : {});
  backend.answerWith(buildAnswers({ now: now + 1000, weather }));
  await page.getByTestId('refresh').click();
  await expect
    .poll(() => shownOn(page))
    .toMatchObject([{ body: expect.stringContaining('Red from 5 PM (was Green). Gusts 25 kn') }]);
  await page.evaluate(() => window.shown[0].onclick());
  await expect(page.getByTestId('verdict')).toHaveText(/Red at Sun 5 PM/);
});

test('a reminder shown late, after the computer slept, names no colour', async ({
  page,
  openApp,
}) => {
  await recordNotifications(page);
  await openApp(`/spot/${SPOT_ID}`, { now: june(13, '05:50'), stores });
  await expect(page.getByTestId('verdict')).toContainText('Green');
  await page.clock.pauseAt(june(13, '07:30'));
  expect(await shownOn(page)).toMatchObject([
    { body: 'Trip Sun 8 – 10 AM, Kayak (default). Check conditions before you go.' },
  ]);
});

test('a reminder that is switched off stays silent', async ({ page, openApp }) => {
  await recordNotifications(page);
  await openApp('/reminders', { stores });
  await page.getByRole('switch').uncheck();
  await page.clock.pauseAt(june(13, '06:01'));
  expect(await shownOn(page)).toEqual([]);
});

test('a refused permission saves the reminder switched off, and says how to allow it', async ({
  page,
  openApp,
}) => {
  await recordNotifications(page, { permission: 'default', answer: 'denied' });
  await openApp(`/reminders/edit?spotId=${SPOT_ID}`);
  await button(page, 'Save reminder').click();
  await expect(page.getByText('Allow notifications in this site’s settings')).toBeVisible();
  await page.goto('/reminders');
  await expect(page.getByRole('switch')).not.toBeChecked();
});

test.describe('in Shanghai', () => {
  test.use({ timezoneId: 'Asia/Shanghai' });

  test('the trip time is Pacific, and a half-typed or past one is refused', async ({
    page,
    openApp,
  }) => {
    await recordNotifications(page);
    await openApp(`/reminders/edit?spotId=${SPOT_ID}&tripAt=${SUNDAY_TRIP.tripAt}`);
    await expect(page.getByLabel(TRIP_TIME)).toHaveValue('2027-06-13T08:00');
    await page.getByLabel(TRIP_TIME).fill('');
    await expect(page.getByText('Enter a date and a time.')).toBeVisible();
    await page.getByLabel(TRIP_TIME).fill('2027-06-12T08:00');
    await expect(page.getByText('would be at 6 AM, which has already passed')).toBeVisible();
    await page.getByLabel(TRIP_TIME).fill('2027-11-07T08:00');
    await button(page, 'Save reminder').click();
    await expect(page.getByText('Reminder set: Sun, Nov 7, 6 AM Pacific time')).toBeVisible();
    const { data } = JSON.parse(await page.evaluate(() => localStorage.getItem('reminders')));
    expect(data.reminders[0].tripAt).toBe('2027-11-07T16:00:00.000Z');
  });
});
