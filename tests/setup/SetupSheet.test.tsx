import * as Location from 'expo-location';
import { router } from 'expo-router';
import { act, fireEvent, screen } from 'expo-router/testing-library';
import { BackHandler, Platform } from 'react-native';

import { boatsState } from '@/boats/boats';
import { preferences } from '@/preferences/preferences';

import { buildAnswers } from '../../packages/core/tests/support/answers';
import { renderApp, serveAnswers } from '../support/app';

const now = Date.parse('2027-06-12T13:20:00Z');
const settle = () => act(() => jest.advanceTimersByTimeAsync(500));

async function launch(url = '/') {
  serveAnswers(buildAnswers({ now }));
  const fresh = { setupDone: false, safetyAcknowledged: false, units: 'imperial', temp: 'F' };
  await renderApp(url, { now, preferences: fresh });
}

async function press(...labels) {
  for (const label of labels) {
    fireEvent.press(screen.getByText(label));
    await settle();
  }
}

async function openSpot(id) {
  act(() => router.push(`/spot/${id}`));
  await settle();
}

test('Acceptance check 1: First launch', async () => {
  await launch();
  await press('简体中文', '公制', '°C', '继续', '继续', '我已了解', '打开地图');
  expect(screen).toHavePathname('/');
  expect(preferences).toMatchObject({ setupDone: true, safetyAcknowledged: true });
  expect(screen.getAllByLabelText(/^蒙特雷附近/)).not.toHaveLength(0);
  await openSpot('baker-beach');
  expect(screen.getAllByText(/\d km\/h/)).not.toHaveLength(0);
  expect(screen.getAllByText(/\d°C/)).not.toHaveLength(0);
});

test('Acceptance check 2: Blocked detail', async () => {
  await launch();
  await press('Continue', 'Continue', 'Skip for now');
  expect(screen).toHavePathname('/');
  expect(preferences).toMatchObject({ setupDone: true, safetyAcknowledged: false });
  await openSpot('shelter-cove');
  expect(screen.queryByTestId('verdict')).toBeNull();
  await press('I understand');
  expect(screen.getByTestId('verdict')).toBeVisible();
});

test('a link to a spot opens the safety notice, not setup', async () => {
  await launch('/spot/shelter-cove');
  expect(screen).toHavePathname('/spot/shelter-cove');
  expect(screen.getByTestId('safety-accept')).toBeVisible();
});

test('the second half of a double tap does not accept the notice, and a later tap does', async () => {
  const tap = (label) =>
    fireEvent.press(screen.getByText(label), { nativeEvent: { pageX: 200, pageY: 800 } });
  await launch();
  await press('Continue');
  tap('Continue');
  tap('I understand');
  expect(preferences.safetyAcknowledged).toBe(false);
  await settle();
  tap('I understand');
  await settle();
  expect(preferences.safetyAcknowledged).toBe(true);
});

const at = (latitude, longitude) => async () => ({ coords: { latitude, longitude } });

test.each([
  [/^Location is off/, 'denied', undefined],
  [/^You are far from/, 'granted', at(31.23, 121.47)],
  [/^Could not find your location/, 'granted', () => Promise.reject(new Error('No fix'))],
])('the location step says %s', async (message, status, fix) => {
  Location.requestForegroundPermissionsAsync.mockResolvedValueOnce({ status });
  Location.getCurrentPositionAsync.mockImplementation(fix);
  await launch();
  await press('Continue', 'Use my location');
  expect(screen.getByText(message)).toBeVisible();
});

test('a location that comes after Continue turns no further page', async () => {
  let arrive;
  Location.requestForegroundPermissionsAsync.mockResolvedValueOnce({ status: 'granted' });
  Location.getCurrentPositionAsync.mockReturnValue(new Promise((resolve) => (arrive = resolve)));
  await launch();
  await press('Continue', 'Use my location', 'Continue');
  arrive(at(36.95, -122.02)());
  await settle();
  expect(screen.getByTestId('safety-accept')).toBeVisible();
});

test('only one page is step 3', async () => {
  await launch();
  await press('Continue', 'Continue');
  expect(screen.getByText('Step 3 of 3')).toBeVisible();
  await press('I understand');
  expect(screen.queryByText(/^Step/)).toBeNull();
});

test('one tap makes a boat, and a change of mind takes it back unless it was adjusted', async () => {
  await launch();
  await press('Continue', 'Continue', 'I understand', 'Sailboat', 'Dinghy');
  expect(boatsState.boats).toMatchObject([{ name: 'Dinghy', wantedWindKn: 8, active: true }]);

  await press('Adjust');
  fireEvent.changeText(screen.getByLabelText('Name'), 'Petrel');
  await press('Save boat', 'SUP');
  expect(boatsState.boats.map(({ name }) => name)).toEqual(['Petrel', 'SUP']);
  await press('Dinghy');
  expect(boatsState.boats).toMatchObject([{ name: 'Petrel', active: true }]);
});

test('the back button goes to the step before', async () => {
  const listen = jest.spyOn(BackHandler, 'addEventListener');
  await launch();
  await press('Continue', 'Continue', 'Back');
  expect(screen.getByText('Step 2 of 3')).toBeVisible();
  if (Platform.OS !== 'android') return;
  act(() => void listen.mock.lastCall[1]());
  expect(screen.getByText('Step 1 of 3')).toBeVisible();
});
