import * as Location from 'expo-location';

import { mapCamera, centreOn, MID_COAST, recordCamera } from '@/map/camera';
import { askAndCentreOnUser, centreOnUserIfAllowed } from '@/map/location';

const GRANTED = { status: 'granted', granted: true };
const fixAt = (latitude, longitude) => ({ coords: { latitude, longitude } });
const SANTA_CRUZ = fixAt(36.96, -122.01);

function allow(fix) {
  Location.requestForegroundPermissionsAsync.mockResolvedValueOnce(GRANTED);
  Location.getCurrentPositionAsync.mockImplementationOnce(fix);
}

beforeEach(() => {
  jest.clearAllMocks();
  mapCamera.target = MID_COAST;
  recordCamera(MID_COAST);
});
afterEach(() => jest.useRealTimers());

test('on the coast, the map centres on the user', async () => {
  allow(async () => SANTA_CRUZ);
  expect(await askAndCentreOnUser()).toBe('centred');
  expect(mapCamera.target.zoom).toBe(11);
  expect(mapCamera.target.center.lat).toBeCloseTo(36.96);
  expect(mapCamera.target.center.lon).toBeCloseTo(-122.01);
});

test('inland, the map stays high enough to show the coast', async () => {
  allow(async () => fixAt(38.58, -121.49));
  expect(await askAndCentreOnUser()).toBe('centred');
  expect(mapCamera.target.zoom).toBe(7);
});

test.each([
  ['denied', () => {}],
  ['far-away', () => allow(async () => fixAt(31.23, 121.47))],
  ['unavailable', () => allow(() => Promise.reject(new Error('Location is off')))],
  ['unavailable', () => allow(() => new Promise(() => {}))],
])('%s leaves the map on mid-coast California', async (outcome, arrange) => {
  jest.useFakeTimers();
  arrange();
  const asking = askAndCentreOnUser();
  await jest.advanceTimersByTimeAsync(15_000);
  expect(await asking).toBe(outcome);
  expect(mapCamera.target).toBe(MID_COAST);
});

test('a launch never prompts', async () => {
  await centreOnUserIfAllowed();
  expect(Location.requestForegroundPermissionsAsync).not.toHaveBeenCalled();
  expect(Location.getCurrentPositionAsync).not.toHaveBeenCalled();
});

test.each([
  [false, 11],
  [true, 9],
])('a launch with permission centres unless the map is in use (%s)', async (inUse, zoom) => {
  Location.getForegroundPermissionsAsync.mockResolvedValueOnce(GRANTED);
  Location.getCurrentPositionAsync.mockResolvedValueOnce(SANTA_CRUZ);
  const launching = centreOnUserIfAllowed();
  if (inUse) {
    centreOn({ lat: 34, lon: -119 }, 9);
    recordCamera(mapCamera.target);
  }
  await launching;
  expect(mapCamera.target.zoom).toBe(zoom);
});
