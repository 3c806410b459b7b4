import { findSpot } from '@marine/core/catalogue/spots';
import { toIso } from '@marine/core/time';
import { DateTimePickerAndroid } from '@react-native-community/datetimepicker';
import { router } from 'expo-router';
import { act, fireEvent, screen } from 'expo-router/testing-library';
import { Platform } from 'react-native';

import { boatsState, saveBoat } from '@/boats/boats';
import { remindersState } from '@/reminders/reminderStore';
import { savedSpotsState, saveSpot } from '@/spots/savedSpots';
import { pickTrip, setTripMinutes } from '@/windows/chosenTrip';

import { buildAnswers } from '../../packages/core/tests/support/answers';
import { renderApp, serveAnswers } from '../support/app';
import { advanceClockTo, resetScheduler, scheduler } from './support/recordingScheduler';
import { forgetEverything, june, settle, SKIFF, SPOT_ID, SUNDAY_TRIP } from './support/trips';

jest.mock('@/reminders/scheduler', () => jest.requireActual('./support/recordingScheduler'));

const LEAD = 'Lead time (hours before the trip)';
const now = june(12, '06:20');

async function press(name) {
  fireEvent.press(screen.getByRole('button', { name }));
  await settle();
}

async function type(label, text) {
  fireEvent.changeText(screen.getByLabelText(label), text);
  await settle();
}

async function openForm(query = '') {
  jest.useFakeTimers({ now });
  await renderApp(`/reminders/edit?spotId=${SPOT_ID}${query}`, { now });
}

async function remind(params) {
  act(() => router.push({ pathname: '/reminders/edit', params: { spotId: SPOT_ID, ...params } }));
  await settle();
}

async function pickTripTime(at) {
  if (Platform.OS === 'android') await press(/^Trip date.*[AP]M$/);
  const picker =
    DateTimePickerAndroid.open.mock.lastCall?.[0] ?? screen.getByTestId('trip-time').props;
  expect(picker.timeZoneName).toBe('America/Los_Angeles');
  await act(async () => picker.onValueChange({}, new Date(at)));
}

beforeEach(async () => {
  await forgetEverything();
  resetScheduler();
  setTripMinutes(120);
});

test('Acceptance check 9: Reminder', async () => {
  await renderApp('/reminders', { now });
  await press('Add a reminder');
  await press('Choose a spot');
  await type('Find a spot by name', 'santa barbara harbor');
  fireEvent.press(screen.getAllByText('Santa Barbara Harbor')[0]);
  await settle();
  await pickTripTime(june(13, '09:30'));
  await pickTripTime(june(13, '08:00'));
  await type(LEAD, '2');
  await press('Save reminder');

  expect(screen).toHavePathname('/reminders');
  expect(advanceClockTo(june(13, '05:59'))).toEqual([]);
  expect(advanceClockTo(june(13, '06:00'))).toEqual([
    {
      fireAt: june(13, '06:00'),
      spotId: SPOT_ID,
      title: 'Santa Barbara Harbor · Open coast',
      body: expect.stringContaining('Check conditions before you go.'),
    },
  ]);
});

test('a window fills in the form, with a lead time that is still ahead', async () => {
  saveBoat(SKIFF);
  await openForm(`&tripAt=${toIso(june(12, '08:00'))}&profileId=skiff`);
  await press('Save reminder');
  expect(remindersState.reminders).toMatchObject([
    {
      spotId: SPOT_ID,
      profileId: 'skiff',
      tripAt: toIso(june(12, '08:00')),
      leadHours: 1,
      enabled: true,
    },
  ]);
});

test('the form takes a link’s trip length, or else the one last planned with', async () => {
  await openForm(`&tripAt=${toIso(june(13, '15:00'))}&tripMinutes=200`);
  expect(screen.getByText('Back at 6:20 PM')).toBeTruthy();
  await press('Save reminder');
  setTripMinutes(240);
  await remind({ tripAt: toIso(june(14, '09:00')) });
  await press('Save reminder');
  expect(remindersState.reminders).toMatchObject([{ tripMinutes: 200 }, { tripMinutes: 240 }]);
});

test('the length choices keep an odd one that a link brought', async () => {
  await openForm(`&tripAt=${toIso(june(13, '15:00'))}&tripMinutes=200`);
  await press('3 h 20 min');
  expect(screen.getAllByText('3 h 20 min')).toHaveLength(2);
  await press('4 h');
  expect(screen.getByText('Back at 7 PM')).toBeTruthy();
});

test('Remind for a picked trip opens that trip, then its reminder: waiting, fired or under way', async () => {
  const picked = { tripAt: toIso(june(13, '05:30')), tripMinutes: 360 };
  jest.useFakeTimers({ now });
  serveAnswers(buildAnswers({ now }));
  pickTrip(findSpot(SPOT_ID), { start: june(13, '05:30'), end: june(13, '11:30') });
  await renderApp(`/spot/${SPOT_ID}?at=${toIso(june(13, '08:00'))}`, { now });
  fireEvent.press(screen.getByTestId('set-reminder'));
  await settle();
  expect(screen.getByText('Back at 11:30 AM')).toBeTruthy();
  await press('Save reminder');
  const fired = [];
  for (const time of ['03:00', '04:00', '06:00']) {
    fired.push(advanceClockTo(june(13, time)).length);
    await act(() => jest.advanceTimersByTimeAsync(60_000));
    fireEvent.press(screen.getByTestId('set-reminder'));
    await settle();
    expect(screen.getByText('You already have a reminder for this trip.')).toBeTruthy();
    await press('Save reminder');
    expect(screen).toHavePathname(`/spot/${SPOT_ID}`);
  }
  expect(remindersState.reminders).toMatchObject([picked]);
  expect(fired).toEqual([0, 1, 0]);
});

test('a fired reminder takes a new trip length and does not fire again', async () => {
  await openForm();
  await press('Save reminder');
  expect(advanceClockTo(june(13, '06:30'))).toHaveLength(1);
  await remind({ id: remindersState.reminders[0].id });
  await type(LEAD, '3');
  expect(screen.getByText(/would be at 5 AM, which has already passed/)).toBeTruthy();
  await type(LEAD, '2');
  await press('2 h');
  await press('6 h');
  await press('Save reminder');
  expect(remindersState.reminders).toMatchObject([{ tripMinutes: 360, passed: true }]);
  expect(scheduler.pending.size).toBe(0);
});

test('deleting a boat says so when a reminded trip depends on it', async () => {
  saveBoat(SKIFF);
  jest.useFakeTimers({ now });
  await renderApp('/boats', { now });
  await press('Delete Skiff');
  expect(screen.queryByText(/no longer be watched/)).toBeNull();
  await press('Cancel');
  await remind({ profileId: 'skiff' });
  await press('Save reminder');
  await press('Delete Skiff');
  expect(
    screen.getByText(/^This boat has a reminder, whose trip will no longer be watched/),
  ).toBeTruthy();
  await press('Delete');
  expect(boatsState.boats).toEqual([]);
});

test('Remind twice for one window opens the first reminder, and offers the new time', async () => {
  const window = { windowStart: toIso(june(13, '07:00')), windowEnd: toIso(june(13, '14:00')) };
  await renderApp('/', { now });
  await remind({ ...window, tripAt: toIso(june(13, '08:00')) });
  await type(LEAD, '5');
  await press('Save reminder');

  await remind({ ...window, tripAt: toIso(june(13, '11:00')) });
  expect(screen.getByText('You already have a reminder for this trip.')).toBeTruthy();
  expect(screen.getByText('Back at 10 AM')).toBeTruthy();
  await press(/^Change to Tomorrow 11 AM – 1 PM/);
  await press('Save reminder');
  expect(remindersState.reminders).toMatchObject([
    { tripAt: toIso(june(13, '11:00')), leadHours: 5 },
  ]);

  await remind({ tripAt: toIso(june(13, '11:00')) });
  expect(screen.getByLabelText(LEAD).props.value).toBe('5');
  await press('Save reminder');

  // Another hour is a new reminder, which takes the first one's place only if it is made the same.
  await remind({ tripAt: toIso(june(13, '16:00')) });
  expect(screen.getByLabelText(LEAD).props.value).toBe('2');
  await pickTripTime(june(13, '11:00'));
  await type(LEAD, '5');
  await press('Save reminder');
  expect([remindersState.reminders.length, scheduler.pending.size]).toEqual([1, 1]);
});

test.each([
  ['05:00', '2', 'That time has already passed.'],
  ['07:20', '1', 'The trip is within an hour'],
  ['10:00', '4', 'would be at 6 AM, which has already passed. Use 3 h or less'],
  ['10:00', '0', 'Enter whole hours, from 1 to 24.'],
  ['10:00', '25', 'Enter whole hours, from 1 to 24.'],
  ['10:00', '1,5', 'Enter whole hours, from 1 to 24.'],
])(
  'at 06:20, a trip at %s with a lead of %s is refused with the cause',
  async (time, lead, cause) => {
    await openForm();
    await pickTripTime(june(12, time));
    await type(LEAD, lead);
    await press('Save reminder');
    expect(screen.getByText(cause, { exact: false })).toBeTruthy();
    expect(remindersState.reminders).toEqual([]);
  },
);

test('a link with a bad spot, time and boat opens a form that asks for the spot', async () => {
  await renderApp('/reminders/edit?spotId=nowhere&tripAt=soon&profileId=gone', { now });
  await press('Save reminder');
  expect(screen.getByText('Choose where you are going.')).toBeTruthy();
  expect(screen.getByText('Kayak (default)')).toBeTruthy();
});

test('Back from choosing a spot returns to the form as it was', async () => {
  await renderApp('/reminders', { now });
  await press('Add a reminder');
  await type(LEAD, '5');
  await press('Choose a spot');
  await press('Back');
  expect(screen.getByLabelText(LEAD).props.value).toBe('5');
  await press('Back');
  expect(screen.getByText('Discard what you typed?')).toBeTruthy();
});

test('a refused permission saves the reminder switched off, and shows the way to allow it', async () => {
  Object.assign(scheduler, { permission: 'undetermined', answer: 'denied' });
  await openForm();
  await press('Save reminder');
  expect(remindersState.reminders).toMatchObject([{ enabled: false, notificationId: '' }]);
  expect(scheduler.calls).toEqual([]);
  await press('Open settings');
  expect(scheduler.openSettings).toHaveBeenCalledWith('denied');
  await press('Done');
  expect(screen).toHavePathname('/');
});

test('with exact alarms denied, the reminder is set and the form says that it may be late', async () => {
  Object.assign(scheduler, { permission: 'undetermined', answer: 'inexact' });
  await openForm();
  await press('Save reminder');
  expect(screen.getByText('Reminders may be up to an hour late')).toBeTruthy();
  expect(scheduler.pending.size).toBe(1);
});

test('the list switches, edits and deletes', async () => {
  remindersState.reminders = [{ ...SUNDAY_TRIP, notificationId: '', passed: false }];
  jest.useFakeTimers({ now });
  await renderApp('/reminders', { now });
  const switchTo = async (on) => {
    fireEvent.press(screen.getByRole('switch', { name: /^Remind me/, checked: !on }));
    await settle();
  };
  await switchTo(false);
  expect(scheduler.pending.size).toBe(0);
  scheduler.permission = 'denied';
  await switchTo(true);
  expect(scheduler.pending.size).toBe(0);
  scheduler.permission = 'granted';
  await switchTo(true);
  expect(scheduler.pending.size).toBe(1);

  await press(/^Trip: Tomorrow 8 – 10 AM/);
  await type(LEAD, ' ３ h');
  await press('Save reminder');
  expect([...scheduler.pending.values()]).toMatchObject([{ fireAt: june(13, '05:00') }]);

  await press(/^Delete reminder/);
  await press('Delete');
  expect(scheduler.pending.size).toBe(0);
  expect(screen.getByText('No reminders')).toBeTruthy();
});

test('a reminder for another account’s custom spot is hidden and silent until it is back', async () => {
  const spotId = 'at_37.812_-122.457';
  saveSpot(spotId, 'Secret cove');
  const records = [...savedSpotsState.records];
  Object.assign(savedSpotsState, { records: [], setAside: [{ uid: 'other', records }] });
  remindersState.reminders = [{ ...SUNDAY_TRIP, spotId, notificationId: '', passed: false }];
  jest.useFakeTimers({ now });
  await renderApp('/reminders', { now });
  expect([screen.queryByText(/37\.81/), scheduler.pending.size]).toEqual([null, 0]);

  await act(async () => Object.assign(savedSpotsState, { records, setAside: [] }));
  await settle();
  expect(screen.getByRole('switch', { name: /Secret cove/ })).toBeTruthy();
  expect(scheduler.pending.size).toBe(1);
});

test('a passed reminder has no switch, and one whose boat is gone says so', async () => {
  const stored = { ...SUNDAY_TRIP, notificationId: '', passed: false };
  remindersState.reminders = [
    { ...stored, profileId: 'gone' },
    { ...stored, id: 'friday', tripAt: toIso(june(11, '08:00')) },
  ];
  jest.useFakeTimers({ now });
  await renderApp('/reminders', { now });
  expect(screen.getAllByLabelText(/^Remind me/)).toHaveLength(1);
  expect(screen.getByText('Past')).toBeTruthy();
  expect(screen.getByText(/Boat deleted/)).toBeTruthy();
});
