import AsyncStorage from '@react-native-async-storage/async-storage';
import * as SecureStore from 'expo-secure-store';

import { signOut } from '@/account/accountActions';
import { currentSession } from '@/account/session';
import { keepSpotsInSync, syncNow, syncStatus } from '@/account/sync';
import { onReconnect } from '@/platform/connection';
import { reportFailedFetch } from '@/platform/crashReports';
import { onForeground } from '@/platform/foreground';
import { renameSavedSpot, savedSpotsState, saveSpot, unsaveSpot } from '@/spots/savedSpots';

import { down, hang, refusal, serveAccounts } from '../support/accountStandIn';
import { ANA, BEN, liveIds, PUT, record, settle, signInAs, wipeDevice } from './device';

jest.mock('@/platform/crashReports');
jest.mock('@/platform/connection', () => ({ onReconnect: jest.fn(() => () => {}) }));
jest.mock('@/platform/foreground', () => ({ onForeground: jest.fn(() => () => {}) }));

let server, stop;
const remote = () => server.users.get(ANA).savedSpots;

async function restart() {
  stop?.();
  stop = keepSpotsInSync();
  await settle(0);
}

beforeEach(async () => {
  jest.useFakeTimers();
  await wipeDevice();
  server = serveAccounts();
  server.addUser(ANA, [record('noyo')]);
  await restart();
  await signInAs(ANA);
  jest.mocked(reportFailedFetch).mockClear();
});

test('the token is kept in the keychain alone, and leaves it at sign-out', async () => {
  expect(await SecureStore.getItemAsync('session')).toContain(`token-${ANA}`);
  const stored = await AsyncStorage.multiGet(await AsyncStorage.getAllKeys());
  expect(JSON.stringify(stored)).not.toMatch(/token-|slack water/);
  signOut();
  expect(await SecureStore.getItemAsync('session')).toBeNull();
  expect(server.requestsTo('POST /auth/logout')).toHaveLength(1);
  expect(liveIds()).toEqual(['noyo']);
});

test('a run of edits goes in one request, and its answer starts no other', async () => {
  const before = server.requestsTo(PUT).length;
  server.users.get(ANA).savedSpots.push(record('avalon'));
  saveSpot('baker');
  await settle(300);
  expect(syncStatus.pending).toBe(true);
  unsaveSpot('noyo');
  await settle(60_000);
  expect(server.requestsTo(PUT)).toHaveLength(before + 1);
  expect([liveIds(), liveIds(remote())]).toEqual(Array(2).fill(['avalon', 'baker']));
  expect(syncStatus.pending).toBe(false);
});

test.each([
  ['a start', restart],
  ['a return to the app', () => onForeground.mock.lastCall[0]()],
  ['a reconnection', () => onReconnect.mock.lastCall[0]()],
])("%s brings another device's edit", async (_, happen) => {
  server.users.get(ANA).savedSpots = [record('noyo'), record('avalon')];
  await happen();
  expect(liveIds()).toEqual(['avalon', 'noyo']);
});

test.each([
  ['down', down, 'unreachable', 'no answer'],
  ['failing', () => refusal(500, 'internal'), 'internal', 'status 500'],
  ['full', () => refusal(413, 'too_many_spots'), 'too_many_spots', 'status 413'],
  ['a login page', (answer) => ({ ...answer(), json: down }), 'server_error', 'status 200'],
])('a backend that is %s leaves sync pending until the next open', async (_, fault, code, why) => {
  server.failNext(PUT, fault);
  saveSpot('at_37.812_-122.457', 'Secret cove');
  await settle(60_000);
  const { data } = JSON.parse(await AsyncStorage.getItem('sync-status'));
  expect(data).toMatchObject({ pending: true, problem: code });
  expect(reportFailedFetch.mock.calls).toEqual([[PUT, why]]);

  await restart();
  expect(syncStatus).toMatchObject({ pending: false, problem: null });
  expect(liveIds(remote())).toEqual(['at_37.812_-122.457', 'noyo']);
});

test('a backend that does not answer is given 10 s', async () => {
  // Node's own timeout signal ignores jest's clock.
  jest.spyOn(AbortSignal, 'timeout').mockImplementationOnce((ms) => {
    const controller = new AbortController();
    setTimeout(() => controller.abort(), ms);
    return controller.signal;
  });
  server.failNext(PUT, hang);
  syncNow();
  await settle(9_999);
  expect(syncStatus.problem).toBeNull();
  await settle(1);
  expect(syncStatus).toMatchObject({ pending: true, problem: 'unreachable' });
});

test('a 401 signs out and keeps the edit, which syncs at the next sign-in', async () => {
  server.failNext(PUT, () => refusal(401, 'unauthorized'));
  saveSpot('baker');
  await settle();
  expect([currentSession(), syncStatus.expired]).toEqual([null, true]);
  expect(await signInAs(ANA)).toBeNull();
  expect(liveIds(remote())).toEqual(['baker', 'noyo']);
});

test('edits during a sync survive it, and wait for it to end', async () => {
  const before = server.requestsTo(PUT).length;
  const release = server.holdNext(PUT);
  syncNow();
  renameSavedSpot('noyo', 'Home');
  saveSpot('baker');
  await settle(5000);
  expect(server.requestsTo(PUT)).toHaveLength(before + 1);
  release();
  await settle();
  expect(remote()).toMatchObject([{ spotId: 'noyo', customName: 'Home' }, { spotId: 'baker' }]);
  expect(savedSpotsState.records).toEqual(remote());
  expect(syncStatus.pending).toBe(false);
});

test('an answer that arrives after signing out is dropped', async () => {
  server.users.get(ANA).savedSpots = [record('noyo'), record('avalon')];
  const release = server.holdNext(PUT);
  syncNow();
  signOut();
  release();
  await settle();
  expect(liveIds()).toEqual(['noyo']);
});

test.each([
  ['list', () => {}],
  ['401', () => server.users.delete(ANA)],
])("the last account's late %s does not touch the next account", async (_, prepare) => {
  server.addUser(BEN, [record('avalon')]);
  prepare();
  const release = server.holdNext(PUT);
  syncNow();
  signOut();
  await signInAs(BEN, { pick: 'Don’t add' });
  release();
  await settle();
  expect(currentSession().account.email).toBe(BEN);
  expect([liveIds(), liveIds(server.users.get(BEN).savedSpots)]).toEqual([['avalon'], ['avalon']]);
  expect(syncStatus.pending).toBe(false);
});

test("a token beside another account's list uploads nothing", async () => {
  const before = server.requestsTo(PUT).length;
  Object.assign(savedSpotsState, { owner: { uid: 'b', email: BEN }, records: [record('avalon')] });
  await restart();
  await settle();
  expect(currentSession()).toBeNull();
  expect(server.requestsTo(PUT)).toHaveLength(before);
});
