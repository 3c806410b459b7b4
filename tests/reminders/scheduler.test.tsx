import { HOUR_MS, toIso } from '@marine/core/time';
import { AlarmType } from '@notifee/react-native';
import AsyncStorage from '@react-native-async-storage/async-storage';
import { act, screen } from 'expo-router/testing-library';
import { Platform } from 'react-native';

import { boatsState } from '@/boats/boats';
import { saveReminder, updateNotifications } from '@/reminders/notifications';
import { refreshReminders } from '@/reminders/refreshReminders';
import { remindersState } from '@/reminders/reminderStore';
import { scheduler } from '@/reminders/scheduler';

import { buildAnswers } from '../../packages/core/tests/support/answers';
import { renderApp, serveAnswers } from '../support/app';
import { deliverDue, dismiss, phone, resetPhone, tap } from '../support/notifeeMock';
import {
  BEACH_ID,
  forgetEverything,
  june,
  settle,
  SKIFF,
  SPOT_ID,
  SUNDAY_TRIP,
} from './support/trips';

jest.mock('expo-localization', () => ({
  ...jest.requireActual('expo-localization'),
  getCalendars: () => [jest.requireActual('../support/notifeeMock').phone],
}));

const onAndroid = Platform.OS === 'android';
const FIRE_AT = june(13, '06:00');
const TAPPED = { spotId: SPOT_ID, profileId: SUNDAY_TRIP.profileId, tripAt: SUNDAY_TRIP.tripAt };

async function schedule({ opens, ...changes } = {}) {
  const text = { title: 'Title', body: 'Green', plainBody: 'Check', lateAt: june(13, '06:05') };
  const id = await scheduler.schedule(
    { ...SUNDAY_TRIP, ...text, opens: { ...TAPPED, ...opens }, ...changes },
    FIRE_AT,
  );
  return { id, ...phone.pending.get(id) };
}

async function shownAt(time) {
  jest.setSystemTime(time);
  await deliverDue();
  await settle();
  return [...phone.shown.values()];
}

beforeEach(async () => {
  jest.useFakeTimers({ now: june(12, '12:00') });
  await forgetEverything();
  resetPhone();
});

test('Notifee accepts the channel, the notification and its exact alarm', async () => {
  const { id, trigger } = await schedule();
  expect([...phone.channels.values()]).toMatchObject(onAndroid ? [{ name: 'Trip reminders' }] : []);
  expect(trigger).toMatchObject({
    timestamp: FIRE_AT,
    alarmManager: { type: AlarmType.SET_ALARM_CLOCK },
  });
  await schedule();
  expect(phone.pending.size).toBe(1);
  await scheduler.cancel(id);
  expect(await shownAt(FIRE_AT)).toEqual([]);
});

test('where Android denies exact alarms, an inexact one is set', async () => {
  phone.exactAlarms = false;
  expect(await scheduler.permissionState()).toBe(onAndroid ? 'inexact' : 'granted');
  const { type } = (await schedule()).trigger.alarmManager;
  expect(type === AlarmType.SET_AND_ALLOW_WHILE_IDLE).toBe(onAndroid);
});

test('a reminder keeps its moment when the phone changes its time zone', async () => {
  phone.timeZone = 'America/New_York';
  await saveReminder(SUNDAY_TRIP);
  phone.timeZone = 'America/Los_Angeles';
  await updateNotifications();
  expect(await shownAt(june(13, '05:59'))).toHaveLength(0);
  expect(await shownAt(FIRE_AT)).toHaveLength(1);
});

test.each([
  ['06:05', 'Green'],
  ['09:00', 'Check'],
])('a reminder for 06:00 that is delivered at %s says "%s"', async (time, body) => {
  const { notification } = await schedule({ title: 'Cove & Co' });
  // Android wakes a closed app for this, as it must after a reboot.
  phone.appInFront = !onAndroid;
  expect(await shownAt(june(13, time))).toMatchObject([
    { title: notification.title, body, data: TAPPED },
  ]);
});

test('a late reminder dates its colour, though none of the app’s code runs', async () => {
  serveAnswers(buildAnswers({ now: Date.now() }));
  await saveReminder({ ...SUNDAY_TRIP, leadHours: 18 });
  await refreshReminders();
  expect(phone.pending.get('sunday').notification.body).toContain('Green as of Sat 12 PM.');
});

test.each([
  ['was lost', false, true, '06:06', 1],
  ['showed', true, true, '06:06', 0],
  ['is only just due', false, true, '06:05', 0],
  ['is inexact, and may still come', false, false, '06:50', onAndroid ? 0 : 1],
  ['was lost before a trip that is over', false, false, '15:00', 1],
])(
  'the next start tells once, or not at all, of a reminder that %s',
  async (_, showed, exactAlarms, time, notices) => {
    phone.exactAlarms = exactAlarms;
    await saveReminder(SUNDAY_TRIP);
    if (showed) await shownAt(FIRE_AT);
    phone.shown.clear();
    jest.setSystemTime(june(13, time));
    await refreshReminders();
    const missed = {
      title: 'Missed reminder: Santa Barbara Harbor · Open coast',
      body: expect.stringMatching(/^This phone did not show the reminder set for .*Jun 13.*6 AM/),
    };
    expect([...phone.shown.values()]).toMatchObject(Array(notices).fill(missed));
    expect(phone.pending.size).toBe(showed || notices ? 0 : 1);
    phone.shown.clear();
    await refreshReminders();
    expect(phone.shown.size).toBe(0);
  },
);

test('iOS is given the soonest 64 of 70 reminders, and the rest as room is made', async () => {
  const inHours = (hours) => ({
    ...SUNDAY_TRIP,
    id: String(hours),
    tripAt: toIso(june(13, '08:00') + hours * HOUR_MS),
  });
  const pending = () => [...phone.pending.keys()].map(Number).sort((a, b) => a - b);
  const range = (from, to) => Array.from({ length: to - from + 1 }, (_, index) => from + index);
  remindersState.reminders = range(1, 70)
    .reverse()
    .map((hours) => ({ ...inHours(hours), notificationId: '', passed: false, known: null }));
  await updateNotifications();
  expect(pending()).toEqual(range(1, onAndroid ? 70 : 64));
  await saveReminder(inHours(0));
  expect(pending()).toEqual(range(0, onAndroid ? 70 : 63));
  await shownAt(FIRE_AT + 2 * HOUR_MS);
  await updateNotifications();
  expect(pending()).toEqual(range(3, onAndroid ? 70 : 66));
});

test('a name stays text, though Android reads notifications as HTML', async () => {
  const { notification } = await schedule({ title: '<b>Cove & Co' });
  expect(notification.title).toBe(onAndroid ? '&lt;b>Cove &amp; Co' : '<b>Cove & Co');
});

test('the permission counts as denied only once it has been asked for', async () => {
  Object.assign(phone, { allowed: undefined, answer: false });
  expect(await scheduler.permissionState()).toBe('undetermined');
  await scheduler.requestPermission();
  expect(await scheduler.permissionState()).toBe('denied');
});

test('a blocked channel counts as denied on Android, which alone has channels', async () => {
  phone.channelBlocked = true;
  expect(await scheduler.permissionState()).toBe(onAndroid ? 'denied' : 'granted');
});

test.each([
  ['its own boat', 'default-kayak', false, 'Switched to this reminder’s boat: Kayak (default).'],
  ['a deleted boat', 'gone', true, /boat was deleted. Conditions are judged for Skiff/],
])('a tap opens the trip’s hour, and tells of %s', async (_, profileId, skiffActive, told) => {
  boatsState.boats = [{ ...SKIFF, active: true }];
  const { notification } = await schedule({ opens: { profileId } });
  await renderApp('/');
  await act(() => tap(notification));
  await settle();
  expect(screen).toHaveSearchParams({ id: SPOT_ID, at: SUNDAY_TRIP.tripAt });
  expect(boatsState.boats[0].active).toBe(skiffActive);
  expect(screen.getByText(told)).toBeTruthy();
});

test('a tap on a beach’s reminder opens the verdict that it named', async () => {
  const { notification } = await schedule({ opens: { spotId: BEACH_ID } });
  serveAnswers(buildAnswers({ now: Date.now() }));
  await renderApp('/');
  await act(() => tap(notification));
  await settle();
  expect(screen.getByTestId('verdict')).toHaveTextContent(/at Sun 8 AM/);
});

test('a tap opens the spot, and a dismissal does not', async () => {
  const { notification } = await schedule();
  await renderApp('/reminders');
  await act(() => dismiss(notification));
  expect(screen).toHavePathname('/reminders');
  await act(() => tap(notification));
  expect(screen).toHavePathname(`/spot/${SPOT_ID}`);
});

test('the tap that starts the app opens the spot, behind the safety notice', async () => {
  const { notification } = await schedule();
  phone.appInFront = false;
  if (onAndroid) phone.startedBy = notification;
  else await tap(notification);
  await renderApp('/', { preferences: { safetyAcknowledged: false } });
  await settle();
  expect(screen).toHavePathname(`/spot/${SPOT_ID}`);
  expect(screen.getByTestId('safety-accept')).toBeTruthy();
});

test('one tap is reported once, though it arrives twice and again at a start from Recents', async () => {
  const { notification } = await schedule();
  Object.assign(phone, { startedBy: notification, appInFront: false });
  await tap(notification);
  const listener = jest.fn();
  const stop = scheduler.onTap(listener);
  await tap(notification);
  await settle();
  stop();
  expect(listener.mock.calls).toEqual([[TAPPED]]);

  // A new process, on the same phone and storage.
  const notifee = jest.requireMock('@notifee/react-native');
  await jest.isolateModulesAsync(async () => {
    jest.doMock('@notifee/react-native', () => notifee);
    jest.doMock('@react-native-async-storage/async-storage', () => AsyncStorage);
    const restarted = jest.requireActual('@/reminders/scheduler').scheduler;
    await jest.requireActual('@/platform/storedState').storesOpened();
    restarted.onTap(listener);
  });
  await settle();
  expect(listener).toHaveBeenCalledTimes(1);
});
