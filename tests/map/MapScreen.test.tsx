import BottomSheet from '@gorhom/bottom-sheet';
import Constants from 'expo-constants';
import { router } from 'expo-router';
import { act, fireEvent, screen } from 'expo-router/testing-library';
import { Dimensions, KeyboardAvoidingView, Platform } from 'react-native';
import { fireGestureHandler, getByGestureTestId } from 'react-native-gesture-handler/jest-utils';
import MapView, { Marker } from 'react-native-maps';

import { mapCamera, centreOn, MID_COAST, recordCamera } from '@/map/camera';
import { offsetOf } from '@/map/geometry';
import { savedSpotsState } from '@/spots/savedSpots';
import { THEMES } from '@/ui/theme';

import { buildAnswers } from '../../packages/core/tests/support/answers';
import { savedRecords } from '../../packages/core/tests/support/savedRecords';
import { renderApp, serveAnswers } from '../support/app';

jest.mock('expo-constants', () => {
  const actual = jest.requireActual('expo-constants');
  return { ...actual, __esModule: true, default: { ...actual.default, expoConfig: { extra: {} } } };
});

const SACRAMENTO = { latitude: 38.58, longitude: -121.49 };
const OFF_SANTA_CRUZ = { latitude: 36.9402, longitude: -122.0604 };
const PHONE = { width: 390, height: 844, scale: 2, fontScale: 1 };

const settle = (ms = 0) => act(() => jest.advanceTimersByTimeAsync(ms));

async function openMap({ googleMaps = true, preferences } = {}) {
  Constants.expoConfig.extra.googleMaps = { [Platform.OS]: googleMaps };
  await renderApp('/', { preferences });
}

async function send(element, event, nativeEvent) {
  fireEvent(element, event, { nativeEvent });
  await settle();
}

const press = (name) => send(screen.getByRole('button', { name }), 'press');
const longPress = (coordinate) => send(screen.getByTestId('map'), 'longPress', { coordinate });

async function gesture(id, ...events) {
  act(() => fireGestureHandler(getByGestureTestId(id), events));
  await settle(50);
}

async function goTo(path) {
  act(() => router.navigate(path));
  await settle(1000);
}

beforeEach(() => {
  Dimensions.set({ window: PHONE, screen: PHONE });
  savedSpotsState.records = [];
  centreOn(MID_COAST.center, MID_COAST.zoom);
  recordCamera(MID_COAST);
});

test('Acceptance check 5: Custom spot rejected', async () => {
  await openMap();
  await longPress(SACRAMENTO);
  expect(screen.getByText(/^That point is more than .* from any coastal spot/)).toBeOnTheScreen();
  expect(screen).toHavePathname('/');
  expect(savedSpotsState.records).toEqual([]);
});

test('a long-press on the coast asks for a name, then saves the spot and opens it', async () => {
  await openMap();
  await longPress(OFF_SANTA_CRUZ);
  await press('Save spot');
  expect(screen.getByText('Give the spot a name.')).toBeOnTheScreen();
  expect(savedSpotsState.records).toEqual([]);

  fireEvent.changeText(screen.getByLabelText('Name'), '  Kelp   bed ');
  await press('Save spot');
  expect(savedSpotsState.records).toMatchObject([
    { spotId: 'at_36.940_-122.060', customName: 'Kelp bed' },
  ]);
  expect(screen).toHavePathname('/spot/at_36.940_-122.060');
});

test('a cluster zooms in, and a pin opens its spot and is then out of reach', async () => {
  await openMap();
  await press(/spots near Santa Cruz$/);
  expect(mapCamera.current.zoom).toBeCloseTo(9);

  centreOn({ lat: 36.963, lon: -122.002 }, 16);
  await settle();
  await press('Santa Cruz Harbor, boating');
  expect(screen).toHavePathname('/spot/santa-cruz-harbor');
  expect(screen.queryByRole('button', { name: 'Santa Cruz Harbor, boating' })).toBeNull();
  expect(screen.queryByRole('button', { name: 'Menu' })).toBeNull();
});

test("with a key the map is Google's, dark in the dark theme, and its markers come to rest", async () => {
  await openMap({ preferences: { theme: 'dark' } });
  const { provider, customMapStyle } = screen.getByTestId('map').props;
  expect(provider).toBe('google');
  expect(JSON.stringify(customMapStyle)).toContain(THEMES.dark.sea);

  await settle(500);
  const tracked = screen.UNSAFE_getAllByType(Marker).map(({ props }) => props.tracksViewChanges);
  expect(new Set(tracked)).toEqual(new Set([false]));
});

test("with no key the pins stay, and Google's map is never started", async () => {
  await openMap({ googleMaps: false });
  const providers = screen.UNSAFE_queryAllByType(MapView).map(({ props }) => props.provider);
  expect(providers).toEqual(Platform.OS === 'ios' ? [undefined] : []);

  const { x, y } = offsetOf({ lat: SACRAMENTO.latitude, lon: SACRAMENTO.longitude }, MID_COAST);
  const finger = { x: PHONE.width / 2 + x, y: PHONE.height / 2 + y };
  if (Platform.OS === 'ios') await longPress(SACRAMENTO);
  else await gesture('map-hold', finger, finger);
  expect(screen.getByText(/from any coastal spot/)).toBeOnTheScreen();

  await press(/spots near Santa Cruz$/);
  expect(mapCamera.current.zoom).toBeCloseTo(9);
});

if (Platform.OS === 'android') {
  test('the bundled coast follows a drag, and a pinch keeps its middle under the fingers', async () => {
    await openMap({ googleMaps: false });
    await gesture('map-pan', { translationX: 0 }, { translationX: 0 }, { translationX: 100 });
    expect(offsetOf(MID_COAST.center, mapCamera.current).x).toBeCloseTo(100);

    const focus = { focalX: PHONE.width / 2 + 100, focalY: PHONE.height / 2 };
    await gesture('map-pinch', ...[1, 1, 4].map((scale) => ({ ...focus, scale })));
    expect(mapCamera.current.zoom).toBeCloseTo(MID_COAST.zoom + 2);
    expect(offsetOf(MID_COAST.center, mapCamera.current).x).toBeCloseTo(100);
  });
}

test.each([
  ['a good point', () => longPress(OFF_SANTA_CRUZ)],
  ['another screen', () => press('Menu')],
])('the refusal of a point goes with %s', async (_, moveOn) => {
  await openMap();
  await longPress(SACRAMENTO);
  await moveOn();
  expect(screen.queryByText(/from any coastal spot/)).toBeNull();
});

test('a saved pin and chip carry the level while it needs no time, and ask for nothing', async () => {
  const now = Date.parse('2027-06-12T15:20:00Z');
  const levels = () =>
    screen.queryAllByRole('button', { name: /^Shelter Cove(, saved)? · Green$/ });
  const spotRequests = () => fetch.mock.calls.filter(([url]) => url.includes('spotId'));
  Constants.expoConfig.extra.googleMaps = { [Platform.OS]: true };
  savedSpotsState.records = savedRecords(['shelter-cove']);
  serveAnswers(buildAnswers({ now }));
  await renderApp('/', { now });
  await settle(1000);
  expect([levels(), spotRequests()]).toEqual([[], []]);

  await goTo('/spot/shelter-cove');
  await press('Close');
  fetch.mockClear();
  expect(levels()).toHaveLength(2);

  jest.setSystemTime(now + 61 * 60_000);
  await settle(60_000);
  expect(screen.getByRole('button', { name: 'Shelter Cove, saved' })).toBeOnTheScreen();
  expect([levels(), spotRequests()]).toEqual([[], []]);
});

test('the keyboard is avoided from below the banner', async () => {
  await renderApp('/boats/edit');
  const offset = () => screen.UNSAFE_getByType(KeyboardAvoidingView).props.keyboardVerticalOffset;
  const without = offset();
  const layout = { x: 0, y: 67, width: 390, height: 777 };
  await send(screen.getByTestId('below-banner'), 'layout', { layout });
  expect(offset()).toBe(without + 67);
});

test("the vendor's logo is lifted above a half sheet", async () => {
  await openMap();
  await goTo('/saved');
  expect(screen.getByTestId('map').props.mapPadding.bottom).toBe(PHONE.height / 2);
});

test('the locate button says why it cannot centre', async () => {
  await openMap();
  await press('Show my location');
  expect(screen.getByText(/^Location is turned off/)).toBeOnTheScreen();
  expect(mapCamera.current.zoom).toBeCloseTo(MID_COAST.zoom);
});

test.each([
  [390, 0],
  [1024, 40],
])(
  'at %d pt wide the sheet ends %d pt up, for the logo of a map in sight',
  async (width, bottom) => {
    Dimensions.set({ window: { ...PHONE, width }, screen: { ...PHONE, width } });
    await renderApp('/menu');
    expect(screen.UNSAFE_getByType(BottomSheet).props.bottomInset).toBe(bottom);
  },
);
