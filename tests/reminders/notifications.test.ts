import { toIso } from '@marine/core/time';
import { defineTask } from 'expo-task-manager';
import { registerTaskAsync, unregisterTaskAsync } from 'expo-background-task';

import { deleteBoat, saveBoat } from '@/boats/boats';
import { refreshSpotData } from '@/forecast/loadSpot';
import { changePreferences } from '@/preferences/preferences';
import { deleteReminder, saveReminder, updateNotifications } from '@/reminders/notifications';
import { changeReminder, findReminder } from '@/reminders/reminderStore';
import { startReminders } from '@/reminders/startReminders';

import { buildAlert, buildAnswers } from '../../packages/core/tests/support/answers';
import { serveAnswers } from '../support/app';
import { advanceClockTo, resetScheduler, scheduler } from './support/recordingScheduler';
import { forgetEverything, june, settle, SKIFF, SPOT_ID, SUNDAY_TRIP } from './support/trips';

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
  test('names the spot, its water, the boat, and the colour of the trip’s hour with its forecast’s time', async () => {
    serve({ weather: gustAtEight });
    await setReminder();
    expect(scheduler.pending.get('of-sunday').title).toBe('Santa Barbara Harbor · Open coast');
    expect(body()).toMatch(/^Trip Sun 8 AM( Pacific time)?, Kayak \(default\)\. /);
    expect(body()).toContain('Red, by the forecast of Sun 5 AM. Gusts 25 kn exceed 18 kn limit.');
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
    expect(body()).toContain('Red, by the forecast of Sun 5:40 AM. Gale Warning in effect.');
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

  test('names no colour for an hour that the forecast does not reach', async () => {
    serve({ hoursAhead: 1 });
    await setReminder();
    expect(body()).toMatch(CHECK);
  });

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
    serve({}, { forecast: { ...buildAnswers({ now: Date.now() }).forecast, sampleData: true } });
    await setReminder();
    expect(body()).toContain('Sample data, not a real forecast: Green');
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

describe('the background task', () => {
  test('loads the spot only once its forecast can last, with no screen open', async () => {
    jest.setSystemTime(june(12, '12:00'));
    await setReminder();
    expect(registerTaskAsync).toHaveBeenCalledWith('refresh-reminders', { minimumInterval: 15 });
    stop();
    await runBackgroundTask();
    expect(fetch).not.toHaveBeenCalled();

    jest.setSystemTime(june(13, '03:00'));
    serve({ weather: gustAtEight });
    await runBackgroundTask();
    expect(body()).toContain('Red, by the forecast of Sun 3 AM');
    expect(unregisterTaskAsync).not.toHaveBeenCalled();

    advanceClockTo(june(13, '06:30'));
    await runBackgroundTask();
    expect(unregisterTaskAsync).toHaveBeenCalledWith('refresh-reminders');
  });
});
