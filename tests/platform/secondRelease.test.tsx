import { HOUR_MS } from '@marine/core/time';
import AsyncStorage from '@react-native-async-storage/async-storage';
import { act, screen } from 'expo-router/testing-library';

import { RELEASE_FILES, RELEASE_NOW, RELEASE_STORES } from '../fixtures/release-0.2.0';

import { writeFile } from '@/platform/files';
import { reportStorageProblem } from '@/platform/storageProblems';
import { storesOpened } from '@/platform/storedState';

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

let opened;
beforeAll(async () => {
  await AsyncStorage.multiSet(
    Object.entries(RELEASE_STORES).map(([key, stored]) => [key, JSON.stringify(stored)]),
  );
  for (const [path, text] of Object.entries(RELEASE_FILES))
    await writeFile(...path.split('/'), text);
  ['@/app/_layout', '@/app/spot/[id]/windows', '@/packs/packIndex', '@/map/mapChoices'].map(app);
  await storesOpened();
  opened = JSON.parse(JSON.stringify(mockStores));
});

afterEach(() => expect(reportStorageProblem).not.toHaveBeenCalled());

const { 'seen-windows': SEEN, reminders: REMINDERS, ...SAME_SHAPE } = RELEASE_STORES;

test.each(Object.keys(SAME_SHAPE))('the store "%s" opens with all that it held', (key) => {
  expect(opened[key]).toMatchObject(RELEASE_STORES[key].data);
});

test('the reminders open whole, each knowing of its trip around one spot', () => {
  expect(opened.reminders.reminders).toMatchObject(
    REMINDERS.data.reminders.map(({ known, ...rest }) => ({
      ...rest,
      known: known && { around: known },
    })),
  );
});

test('the seen windows open whole, each for the limits that its boat had or was given', () => {
  const { records } = opened['seen-windows'];
  expect(records).toMatchObject(SEEN.data.records.map(({ key, windows }) => ({ key, windows })));
  expect(records.map(({ waterLimits }) => waterLimits)).toEqual([
    ['2.5,0.7'],
    ['2.5,0.7'],
    [',0.9'],
    ['1.5,0.9', '2,0.9', ',0.9'],
    ['1.5,0.9', '2,0.9', ',0.9'],
    ['1.5,0.9', '2,0.9', ',0.9'],
  ]);
});

test.each(Object.keys(RELEASE_FILES))('%s opens with its values and their times', async (path) => {
  const { summarizeHours } = app('@marine/core/conditions/hours');
  const { hoursOf } = app('@marine/core/sources/values');
  const [folder, spotId] = path.split('/');
  const spot = app('@marine/core/catalogue/spots').findSpot(spotId);
  const data = await app('@/forecast/savedCopies').readCopy(folder, spot);

  const { weather, ...others } = JSON.parse(RELEASE_FILES[path]).data;
  expect(data).toMatchObject(others);
  const { readAt, attempt, value } = weather;
  expect(data.weather).toMatchObject({ readAt, attempt, value: { models: value.models } });
  expect(data.sky).toMatchObject({ readAt, attempt });
  const rows = [...weather.value.hourly, ...(others.marine?.value.hourly ?? [])];
  const valuesOf = (hour) => Object.keys(rows[0]).map((field) => hour[field]);
  expect(hoursOf(data).map(valuesOf)).toEqual(summarizeHours(rows).map(valuesOf));
});

test.each([
  ['santa-barbara-harbor', /^Green as of 7:20 AM/],
  ['shelter-cove', /^Yellow/],
])('%s is judged offline as it was saved', async (spotId, verdict) => {
  await app('../support/app').renderApp(`/spot/${spotId}`, { now: RELEASE_NOW + 2 * HOUR_MS });
  await act(() => jest.advanceTimersByTimeAsync(100));
  expect(screen.getByTestId('verdict')).toHaveTextContent(verdict);
});
