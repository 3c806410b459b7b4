import { BUNDLED_SPOTS } from '@marine/core/catalogue/spots';
import { DAY_MS, MINUTE_MS, toIso } from '@marine/core/time';
import { defineTask } from 'expo-task-manager';
import { registerTaskAsync, unregisterTaskAsync } from 'expo-background-task';

import { deleteBoat, saveBoat } from '@/boats/boats';
import { loadForScreen } from '@/forecast/loadOrder';
import { openSpotData, refreshSpotData } from '@/forecast/loadSpot';
import { spotDataState } from '@/forecast/spotDataStore';
import { changePreferences } from '@/preferences/preferences';
import { deleteReminder, saveReminder, updateNotifications } from '@/reminders/notifications';
import { changeReminder, findReminder, remindersState } from '@/reminders/reminderStore';
import { startReminders } from '@/reminders/startReminders';

import { asSamples, buildAlert, buildAnswers } from '../../packages/core/tests/support/answers';
import { serveAnswers } from '../support/app';
import { advanceClockTo, resetScheduler, scheduler } from './support/recordingScheduler';
import {
  BEACH_ID,
  forgetEverything,
  june,
  settle,
  SKIFF,
  SPOT_ID,
  SUNDAY_TRIP,
} from './support/trips';

jest.mock('@/reminders/scheduler', () => jest.requireActual('./support/recordingScheduler'));

const runBackgroundTask = defineTask.mock.calls[0][1];
const CHECK = /\. Check conditions before you go\.$/;
const COLOUR = /Green|Yellow|Red/;
const gustAtEight = (time) => (time === june(13, '08:00') ? { gustKn: 25 } : {});
const body = () => scheduler.pending.get('of-sunday').body;
let stop;

function serve(changes = {}, replaced = {}) {
  serveAnswers({ ...buildAnswers({ now: Date.now(), ...changes }), ...replaced });
}

async function setReminder(changes = {}) {
  await saveReminder({ ...SUNDAY_TRIP, ...changes });
  await settle();
}

async function refreshAt(time, changes) {
  jest.setSystemTime(time);
  serve(changes);
  await refreshSpotData(SPOT_ID);
  await settle();
}

beforeEach(async () => {
  jest.useFakeTimers({ now: june(13, '05:00') });
  await forgetEverything();
  resetScheduler();
  stop = startReminders();
});
afterEach(() => stop());

describe('the text', () => {
  test('names the spot, its water, the boat, and the trip’s colour with its forecast’s time', async () => {
    serve({ weather: gustAtEight });
    await setReminder();
    expect(scheduler.pending.get('of-sunday').title).toBe('Santa Barbara Harbor · Open coast');
    expect(body()).toMatch(/^Trip Sun 8 – 10 AM( Pacific time)?, Kayak \(default\)\. /);
    expect(body()).toContain(
      'Red. Gusts 25 kn exceed 18 kn limit (until 9 AM). Forecast as of Sun 5 AM.',
    );
  });

  test.each([
    [180, 'Red from 12 PM. Gusts 25 kn exceed 18 kn limit (from 12 PM).', '11:45'],
    [181, 'Red from 12 PM.', '09:00'],
    [180, 'Green as of Sun 5 AM.', '09:00'],
  ])('with Red from noon, a trip of %i min says "%s" at %s', async (tripMinutes, text, time) => {
    serve({ weather: (at) => (at >= june(13, '12:00') ? { gustKn: 25 } : {}) });
    await setReminder({ tripAt: toIso(june(13, time)), tripMinutes });
    expect(body()).toContain(text);
  });

  test('names Dana Point’s morning fog and its afternoon thunder', async () => {
    serve({
      weather: (at) => ({
        visibilityKm: at < june(13, '09:00') ? 0.4 : 20,
        thunder: at >= june(13, '12:00'),
      }),
    });
    await setReminder({ spotId: 'dana-point-harbor', tripMinutes: 480 });
    expect(body()).toContain(
      'Yellow. Fog until 9 AM. Thunder is forecast by 5 models (from 12 PM).',
    );
  });

  test('names the ebb that a Samoa trip comes home on, and when to cross', async () => {
    saveBoat(SKIFF);
    jest.setSystemTime(june(13, '03:00'));
    serve({
      sea: { waveM: 1.8, wavePeriodS: 9 },
      currents: { ebbKn: 2.7, ebbAt: june(13, '11:00') },
    });
    const times = { tripAt: toIso(june(13, '05:30')), tripMinutes: 360 };
    await setReminder({ spotId: 'samoa-boat-ramp-outside', profileId: 'skiff', ...times });
    expect(body()).toContain('Yellow. Waves throughout. Ebb on the bar from 8 AM. Ebb ');
    expect(body()).toContain('kn meets 5.9 ft waves on the bar. Cross by 8 AM, or from 2 to 8 PM.');
  });

  test('says when it is dark, even with no colour to name', async () => {
    serve();
    await setReminder();
    expect(body()).not.toContain('Dark');
    const evening = { tripAt: toIso(june(13, '18:00')), tripMinutes: 180 };
    await setReminder({ ...evening, leadHours: 12 });
    expect(body()).toMatch(/Green.* Dark after 8:1\d PM\./);
    await setReminder(evening);
    expect(body()).toMatch(/before you go\. Dark after 8:1\d PM\.$/);
    await setReminder({ tripAt: toIso(june(14, '05:00')) });
    expect(body()).toMatch(/Dark until 5:4\d AM\.$/);
  });

  test('judges the surf at a beach launch', async () => {
    serve({ sea: { waveM: 0.7, wavePeriodS: 16 } });
    await setReminder({ spotId: BEACH_ID });
    expect(body()).toMatch(/Yellow\..*surf/i);
  });

  test('follows units and language: 46 and 33 km/h for a gust of 25 kn', async () => {
    serve({ weather: gustAtEight });
    await setReminder();
    changePreferences({ units: 'metric' });
    await settle();
    expect(body()).toContain('Gusts 46 km/h exceed 33 km/h limit');
    changePreferences({ language: 'zh-Hans' });
    await settle();
    expect(body()).toContain('阵风 46 公里/小时，超过上限 33 公里/小时');
  });

  test('follows its own boat’s limits, and names no colour once that boat is deleted', async () => {
    saveBoat(SKIFF);
    serve({ weather: gustAtEight });
    await setReminder({ profileId: 'skiff' });
    expect(body()).toContain('Skiff. Green');
    saveBoat({ ...SKIFF, maxWindKn: 15, maxGustKn: 20 });
    await settle();
    expect(body()).toContain('Skiff. Red');
    deleteBoat('skiff');
    await settle();
    expect(body()).toMatch(CHECK);
    expect(body()).not.toMatch(/Skiff|Kayak/);
  });

  test('is rewritten when the spot is refreshed', async () => {
    serve();
    await setReminder();
    expect(body()).toContain('Green');
    const alerts = [buildAlert('Gale Warning', june(13, '07:00'), june(13, '20:00'))];
    await refreshAt(june(13, '05:40'), { alerts });
    expect(body()).toContain(
      'Red. Gale Warning in effect (throughout). Forecast as of Sun 5:40 AM.',
    );
    expect(scheduler.pending.size).toBe(1);
  });

  test.each([
    ['granted', '00:00', false],
    ['granted', '00:01', true],
    ['inexact', '01:00', false],
    ['inexact', '01:01', true],
  ])(
    'with %s alarms at 06:00, a forecast of %s names a colour: %s',
    async (permission, time, named) => {
      scheduler.permission = permission;
      await refreshAt(june(13, time));
      await setReminder();
      expect([COLOUR.test(body()), CHECK.test(body())]).toEqual([named, !named]);
    },
  );

  test('names no colour when nothing can be fetched', async () => {
    await setReminder();
    expect(body()).toMatch(CHECK);
  });

  test.each([1, 3])(
    'names no colour for a trip that outlasts a %i h forecast',
    async (hoursAhead) => {
      serve({ hoursAhead });
      await setReminder();
      expect(body()).toMatch(CHECK);
    },
  );

  test('is Yellow, never Green, when alerts could not be checked', async () => {
    serve({}, { alerts: 500 });
    await setReminder();
    expect(body()).toMatch(/Yellow.*alerts could not be checked/);
  });

  test('names no colour while a request is under way', async () => {
    serve();
    const answerNow = globalThis.fetch;
    const held = [];
    globalThis.fetch = (url) =>
      url.startsWith('/alerts')
        ? new Promise((resolve) => held.push(() => resolve(answerNow(url))))
        : answerNow(url);
    await setReminder();
    await updateNotifications();
    expect(body()).toMatch(CHECK);
    held.forEach((answer) => answer());
    await settle();
    expect(body()).toContain('Green');
  });

  test('names no colour until the safety notice is accepted', async () => {
    changePreferences({ safetyAcknowledged: false });
    serve();
    await setReminder();
    expect(body()).toMatch(CHECK);
    changePreferences({ safetyAcknowledged: true });
    await settle();
    expect(body()).toContain('Green');
  });

  test('marks sample data', async () => {
    serveAnswers(asSamples(buildAnswers({ now: Date.now() })));
    await setReminder();
    expect(body()).toMatch(/^Sample data, not a real forecast\. .*Green/);
  });
});

describe('scheduling', () => {
  test('a reminder that has fired is not scheduled again, even with the clock set back', async () => {
    await setReminder();
    expect(advanceClockTo(june(13, '06:00'))).toHaveLength(1);
    scheduler.calls = [];
    await refreshAt(june(13, '06:10'));
    await refreshAt(june(13, '05:30'));
    expect(scheduler.calls).toEqual([]);
  });

  test('moving a passed reminder to a new time schedules it', async () => {
    await setReminder();
    advanceClockTo(june(13, '07:00'));
    await updateNotifications();
    await setReminder({ tripAt: toIso(june(14, '08:00')) });
    expect(advanceClockTo(june(14, '06:00'))).toHaveLength(1);
  });

  test('switching off cancels, and switching on schedules', async () => {
    await setReminder();
    changeReminder('sunday', { enabled: false });
    await settle();
    expect([scheduler.pending.size, findReminder('sunday').notificationId]).toEqual([0, '']);
    changeReminder('sunday', { enabled: true });
    await settle();
    expect([scheduler.pending.size, findReminder('sunday').notificationId]).toEqual([
      1,
      'of-sunday',
    ]);
  });

  test('an unchanged text is not handed over again', async () => {
    await setReminder();
    await updateNotifications();
    expect(scheduler.calls).toEqual([['schedule', 'sunday', june(13, '06:00')]]);
  });

  test('a slow rewrite neither outlives a deletion nor overtakes a later text', async () => {
    await setReminder();
    const delays = [900, 10, 900];
    scheduler.whileScheduling = () => new Promise((done) => setTimeout(done, delays.shift()));
    for (const language of ['zh-Hans', 'en']) {
      changePreferences({ language });
      await settle();
    }
    await jest.advanceTimersByTimeAsync(1000);
    expect(body()).toMatch(CHECK);

    changePreferences({ language: 'zh-Hans' });
    await settle();
    deleteReminder('sunday');
    await jest.advanceTimersByTimeAsync(1000);
    expect([delays, scheduler.pending.size, findReminder('sunday')]).toEqual([[], 0, undefined]);
  });

  test('a refused rewrite withdraws the old Green, and is tried again', async () => {
    serve();
    await setReminder();
    scheduler.whileScheduling = () => Promise.reject(new Error('refused'));
    await refreshAt(june(13, '05:10'), { weather: gustAtEight });
    expect(scheduler.pending.size).toBe(0);
    scheduler.whileScheduling = async () => {};
    await updateNotifications();
    expect(body()).toContain('Red');
  });
});

test('70 reminders on 70 spots load three at a time, soonest first, behind the open spot', async () => {
  stop();
  const spotIds = BUNDLED_SPOTS.map(({ id }) => id).filter((id) => !(id in spotDataState));
  const [openId, ...reminded] = spotIds.slice(0, 71);
  remindersState.reminders = reminded
    .map((spotId, index) => ({
      ...SUNDAY_TRIP,
      ...{ id: spotId, spotId, notificationId: '', passed: false, known: null },
      tripAt: toIso(june(13, '08:00') + index * MINUTE_MS),
    }))
    .reverse();
  serve({ hoursAhead: 12 });
  const answerNow = globalThis.fetch;
  const held = [];
  globalThis.fetch = (url) =>
    new Promise((resolve) => held.push({ url, answer: () => resolve(answerNow(url)) }));

  loadForScreen([openId], openSpotData);
  stop = startReminders();
  const rounds = [];
  for (await settle(); held.length > 0; await settle()) {
    rounds.push([...new Set(held.map(({ url }) => /spotId=([^&]*)/.exec(url)[1]))]);
    held.splice(0).forEach(({ answer }) => answer());
  }
  expect(rounds[0]).toEqual([openId]);
  expect(rounds.slice(1).flat()).toEqual(reminded);
  expect(Math.max(...rounds.map(({ length }) => length))).toBe(3);
  expect([...scheduler.pending.values()].filter((each) => COLOUR.test(each.body))).toHaveLength(70);
});

describe('the background task', () => {
  test('loads a trip’s spot once it is in the week, seldom until it is near, with no screen open', async () => {
    jest.setSystemTime(june(13, '12:00') - 7 * DAY_MS);
    serve();
    await setReminder();
    expect(registerTaskAsync).toHaveBeenCalledWith('refresh-reminders', { minimumInterval: 15 });
    stop();
    await runBackgroundTask();
    expect(fetch).not.toHaveBeenCalled();

    const requests = [];
    for (const time of [
      june(12, '20:00'),
      june(12, '22:50'),
      june(12, '23:10'),
      june(13, '00:10'),
    ]) {
      jest.setSystemTime(time);
      serve();
      await runBackgroundTask();
      requests.push(fetch.mock.calls.length);
    }
    expect(requests).toEqual([5, 0, 5, 5]);

    jest.setSystemTime(june(13, '03:00'));
    serve({ weather: gustAtEight });
    await runBackgroundTask();
    expect(body()).toMatch(/Red.*Forecast as of Sun 3 AM/);
    expect(unregisterTaskAsync).not.toHaveBeenCalled();

    advanceClockTo(june(13, '10:00'));
    await runBackgroundTask();
    expect(unregisterTaskAsync).toHaveBeenCalledWith('refresh-reminders');
  });
});
