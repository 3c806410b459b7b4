import AsyncStorage from '@react-native-async-storage/async-storage';
import { z } from 'zod';

import { storageProblems } from '@/platform/storageProblems';
import { migrateEach } from '@/platform/storedFormat';
import { storedState, storesOpened } from '@/platform/storedState';

const settle = () => new Promise((resolve) => setTimeout(resolve));
const stored = async () => JSON.parse(await AsyncStorage.getItem('log'));
const setAside = async () =>
  AsyncStorage.multiGet(
    (await AsyncStorage.getAllKeys()).filter((key) => key.startsWith('damaged:')),
  );

async function open(text, format = { version: 1 }) {
  if (text) await AsyncStorage.setItem('log', text);
  const state = storedState({
    key: 'log',
    ...format,
    fields: { trips: z.array(z.object({ miles: z.number() })), skipper: z.string() },
    defaults: { trips: [], skipper: 'nobody' },
  });
  await storesOpened();
  return state;
}

const envelope = (data, version = 1) => JSON.stringify({ version, data });

beforeEach(async () => {
  await AsyncStorage.clear();
  storageProblems.length = 0;
});

test('changes are saved with their version and read back', async () => {
  (await open()).trips.push({ miles: 3 });
  await settle();
  expect(await stored()).toEqual({
    version: 1,
    data: { trips: [{ miles: 3 }], skipper: 'nobody' },
  });
  expect((await open()).trips).toEqual([{ miles: 3 }]);
  expect(storageProblems).toEqual([]);
});

test('a field added since takes its default', async () => {
  expect(await open(envelope({ trips: [{ miles: 1 }] }))).toEqual({
    trips: [{ miles: 1 }],
    skipper: 'nobody',
  });
  expect(storageProblems).toEqual([]);
});

test('a damaged record is set aside and reported, and the rest opens', async () => {
  const text = envelope({ trips: [{ miles: 1 }, { miles: 'far' }, { miles: 2 }], skipper: 'Ana' });
  expect(await open(text)).toEqual({ trips: [{ miles: 1 }, { miles: 2 }], skipper: 'Ana' });
  expect(storageProblems).toEqual(['damaged']);
  expect((await setAside()).map(([, kept]) => kept)).toEqual([text]);
});

test.each([
  ['cut short', '{"version":1,"data":{"tri'],
  ['from a later version', envelope({ skipper: 'Ana' }, 2)],
])('a text %s is kept whole before anything replaces it', async (_, text) => {
  expect((await open(text)).skipper).toBe('nobody');
  expect((await setAside()).map(([, kept]) => kept)).toEqual([text]);
});

test('what could not be read is never written over', async () => {
  await AsyncStorage.setItem('log', envelope({ skipper: 'Ana' }));
  AsyncStorage.getItem.mockRejectedValueOnce(new Error('locked'));
  (await open()).skipper = 'Bo';
  await settle();
  expect((await stored()).data.skipper).toBe('Ana');
  expect(storageProblems).toEqual(['unreadable', 'notSaved']);
});

test('a failed save is reported, and made good by the next', async () => {
  const state = await open();
  AsyncStorage.setItem.mockRejectedValueOnce(new Error('disk full'));
  state.skipper = 'Ana';
  await settle();
  expect(storageProblems).toEqual(['notSaved']);
  state.trips.push({ miles: 1 });
  await settle();
  expect((await stored()).data).toEqual({ trips: [{ miles: 1 }], skipper: 'Ana' });
});

describe('a store whose format has changed', () => {
  const THIRD = {
    version: 3,
    migrations: {
      2: migrateEach('trips', ({ leagues }) => ({ miles: leagues * 3 })),
      3: ({ captain, ...rest }) => ({ ...rest, skipper: captain.trim() }),
    },
  };

  test.each([
    [1, { trips: [{ leagues: 2 }], captain: 'Ana' }],
    [2, { trips: [{ miles: 6 }], captain: 'Ana' }],
    [3, { trips: [{ miles: 6 }], skipper: 'Ana' }],
  ])('opens version %i whole, and saves it in the new one', async (version, data) => {
    const state = await open(envelope(data, version), THIRD);
    expect(state).toEqual({ trips: [{ miles: 6 }], skipper: 'Ana' });
    state.skipper = 'Bo';
    await settle();
    expect(await stored()).toEqual({ version: 3, data: { trips: [{ miles: 6 }], skipper: 'Bo' } });
    expect(storageProblems).toEqual([]);
  });

  test('migrates the sound records around a damaged one', async () => {
    const text = envelope({ trips: [null, { leagues: 1 }], captain: 'Ana' });
    expect((await open(text, THIRD)).trips).toEqual([{ miles: 3 }]);
    expect((await setAside()).map(([, kept]) => kept)).toEqual([text]);
  });

  test('keeps the text whole when a migration fails', async () => {
    const text = envelope({ trips: [], captain: 7 });
    expect((await open(text, THIRD)).skipper).toBe('nobody');
    expect((await setAside()).map(([, kept]) => kept)).toEqual([text]);
  });
});
