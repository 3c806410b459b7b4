import { HOUR_MS, MINUTE_MS } from '@marine/core/time';
import AsyncStorage from '@react-native-async-storage/async-storage';
import { act, screen } from 'expo-router/testing-library';
import * as SecureStore from 'expo-secure-store';

import {
  RELEASE_FILES,
  RELEASE_NOW,
  RELEASE_SESSION,
  RELEASE_STORES,
} from '../fixtures/release-0.1.0';

import { writeFile } from '@/platform/files';
import { reportStorageProblem } from '@/platform/storageProblems';

jest.mock('@/platform/storageProblems', () => ({
  ...jest.requireActual('@/platform/storageProblems'),
  reportStorageProblem: jest.fn(),
}));

const mockStores = {};
jest.mock('@/platform/storedState', () => {
  const real = jest.requireActual('@/platform/storedState');
  return {
    ...real,
    storedState: (options) => (mockStores[options.key] = real.storedState(options)),
  };
});

// A store is read when its module is first imported, so the app is imported after the data is in place.
const app = (path) => jest.requireActual(path);

async function openOffline(path) {
  await app('../support/app').renderApp(path, { now: RELEASE_NOW + 2 * HOUR_MS });
  await act(() => jest.advanceTimersByTimeAsync(100));
}

beforeAll(async () => {
  await AsyncStorage.multiSet(
    Object.entries(RELEASE_STORES).map(([key, stored]) => [key, JSON.stringify(stored)]),
  );
  await SecureStore.setItemAsync('session', JSON.stringify(RELEASE_SESSION));
  for (const [path, text] of Object.entries(RELEASE_FILES))
    await writeFile(...path.split('/'), text);
});

afterEach(async () => {
  expect(reportStorageProblem).not.toHaveBeenCalled();
  expect((await AsyncStorage.getAllKeys()).filter((key) => key.startsWith('damaged'))).toEqual([]);
});

test('every store opens with all that it held, and the user is still signed in', async () => {
  // Routes are imported when they are opened, and this one has stores of its own.
  app('@/app/spot/[id]/windows');
  await openOffline('/account');
  expect(screen.getByText(RELEASE_SESSION.account.email)).toBeOnTheScreen();
  const { 'seen-windows': seen, 'sync-status': sync, viewing, ...unchanged } = RELEASE_STORES;
  for (const [key, { data }] of Object.entries(unchanged)) {
    expect({ [key]: mockStores[key] }).toMatchObject({ [key]: data });
  }
  expect(mockStores['sync-status'].syncedAt).toBe(sync.data.syncedAt);
  // That list served only to read spots ahead, which the app no longer does.
  const { recentSpotIds: _unused, ...view } = viewing.data;
  expect(mockStores.viewing).toMatchObject(view);
  const seenNow = JSON.stringify(mockStores['seen-windows']);
  for (const { start, end } of seen.data.records.flatMap(({ shown }) => shown)) {
    expect(seenNow).toContain(`"start":${start},"end":${end}`);
  }
});

test('every file opens with each of its values and their times', async () => {
  await openOffline('/packs');
  expect(screen.getByTestId('pack-santa-barbara-harbor')).toHaveTextContent(
    /Runs to Wed, Jun 16, 2 AM/,
  );
  const { findSpot } = app('@marine/core/catalogue/spots');
  const { buoysOf, forecastTimeOf } = app('@marine/core/sources/values');
  for (const [path, text] of Object.entries(RELEASE_FILES)) {
    const [folder, spotId] = path.split('/');
    const data = await app('@/forecast/savedCopies').readCopy(folder, findSpot(spotId));
    const { forecast, tides, buoys, alerts } = JSON.parse(text).data;
    const sky = new Map(data.sky.value.map((row) => [row.model + row.time, row]));
    const rows = [...data.weather.value.hourly, ...(data.marine?.value.hourly ?? [])];
    expect(rows.map((row) => ({ ...row, ...sky.get(row.model + row.time) }))).toMatchObject(
      forecast.answer.hourly,
    );
    expect(forecastTimeOf(data)).toBe(Date.parse(forecast.answer.fetchedAt));
    const { fetchedAt, sources: _sources, ...predictions } = tides.answer;
    expect(data.tides).toMatchObject({ value: predictions, readAt: Date.parse(fetchedAt) });
    expect(buoysOf(data)).toEqual(buoys.answer.buoys);
    expect(data.alerts.value).toEqual(alerts.answer.alerts);
  }
});

test('a copy only minutes old is loaded again, since it has no thunder or currents', async () => {
  const { findSpot } = app('@marine/core/catalogue/spots');
  const { needsRefresh } = app('@marine/core/sources/state');
  const { readCopy } = app('@/forecast/savedCopies');
  const data = await readCopy('packs', findSpot('santa-barbara-harbor'));
  expect(needsRefresh(data, RELEASE_NOW + 10 * MINUTE_MS)).toBe(true);
});

test('the pack judges both sides of its harbor offline', async () => {
  await openOffline('/spot/santa-barbara-harbor');
  expect(screen.getByTestId('verdict')).toHaveTextContent(/^Green as of 6:20 AM/);
  expect(screen.getByTestId('other-side')).toHaveTextContent(/Green as of 6:20 AM/);
});

test('alerts that had failed are still Unavailable', async () => {
  await openOffline('/spot/shelter-cove');
  expect(screen.getByTestId('verdict')).toHaveTextContent(/^Yellow/);
  expect(screen.getByTestId('unavailable-alerts')).toHaveTextContent(/Last tried 6:20 AM/);
});

test('a refresh that had found no signal is no failure', async () => {
  await openOffline('/spot/baker-beach');
  expect(screen.getByTestId('day-card-0')).toHaveTextContent(/km\/h/);
  expect(screen.queryByText(/Unavailable/)).toBeNull();
});
