import { deleteAccount, signOut } from '@/account/accountActions';
import { currentSession } from '@/account/session';
import { keepSpotsInSync } from '@/account/sync';
import { renameSavedSpot, savedSpotsState, saveSpot, unsaveSpot } from '@/spots/savedSpots';

import { down, serveAccounts } from '../support/accountStandIn';
import { ANA, BEN, liveIds, PUT, record, settle, signInAs, wipeDevice } from './device';

let server, stop;
const remoteOf = (email) => server.users.get(email).savedSpots;
const nameIn = (records, id) => records.find(({ spotId }) => spotId === id).customName;

beforeEach(async () => {
  jest.useFakeTimers();
  await wipeDevice();
  server = serveAccounts();
  stop = keepSpotsInSync();
  await settle(0);
});
afterEach(() => stop());

test('spots saved before signing in are merged, and take nothing from the account', async () => {
  saveSpot('baker');
  saveSpot('noyo');
  saveSpot('pismo');
  saveSpot('avalon');
  unsaveSpot('avalon');
  await settle();
  server.addUser(ANA, [
    record('avalon'),
    record('noyo', { customName: 'Home' }),
    record('pismo', { deleted: true, updatedAt: new Date().toISOString() }),
  ]);
  expect(await signInAs(ANA)).toBeNull();
  expect(liveIds(remoteOf(ANA))).toEqual(['avalon', 'baker', 'noyo', 'pismo']);
  expect(nameIn(remoteOf(ANA), 'noyo')).toBe('Home');
  expect(liveIds()).toEqual(liveIds(remoteOf(ANA)));
});

test('a name given before the first sign-in joins an account that has none for that spot', async () => {
  saveSpot('noyo', 'Home');
  await settle();
  server.addUser(ANA, [record('noyo', { updatedAt: new Date().toISOString() })]);
  await signInAs(ANA);
  expect(nameIn(savedSpotsState.records, 'noyo')).toBe('Home');
  expect(nameIn(remoteOf(ANA), 'noyo')).toBe('Home');
});

describe('after another account, which left edits unsynced', () => {
  beforeEach(async () => {
    server.addUser(ANA, [record('noyo', { customName: 'Ana’s' }), record('avalon')]);
    server.addUser(BEN, [record('avalon'), record('pismo')]);
    await signInAs(ANA);
    saveSpot('baker');
    unsaveSpot('avalon');
    signOut();
  });

  test('"no" sends none of its records, and they return with it', async () => {
    const question = await signInAs(BEN, { pick: 'Don’t add' });
    expect(question.title).toBe('Add the 2 saved spots on this device to your account?');
    const sentAsBen = server.requestsTo(PUT).filter(({ token }) => token.includes(BEN));
    expect(sentAsBen.length).toBeGreaterThan(0);
    for (const { body } of sentAsBen) {
      expect(body.savedSpots).toEqual([record('avalon'), record('pismo')]);
    }
    expect(liveIds()).toEqual(['avalon', 'pismo']);

    signOut();
    await signInAs(ANA, { pick: 'Don’t add' });
    expect([liveIds(), liveIds(remoteOf(ANA))]).toEqual(Array(2).fill(['baker', 'noyo']));
  });

  test('"yes" adds its spots, and its tombstones delete only its own', async () => {
    await signInAs(BEN, { pick: 'Add to my account' });
    expect(liveIds(remoteOf(BEN))).toEqual(['avalon', 'baker', 'noyo', 'pismo']);
    expect(nameIn(remoteOf(BEN), 'noyo')).toBe('Ana’s');

    signOut();
    await signInAs(ANA, { pick: 'Don’t add' });
    expect(liveIds(remoteOf(ANA))).toEqual(['baker', 'noyo']);
  });

  test('dismissing the question changes nothing', async () => {
    await signInAs(BEN);
    expect(currentSession()).toBeNull();
    expect(liveIds()).toEqual(['baker', 'noyo']);
    expect(liveIds(remoteOf(BEN))).toEqual(['avalon', 'pismo']);
  });

  test('a list that cannot be fetched changes nothing', async () => {
    server.failNext('GET /saved-spots', down);
    await signInAs(BEN, { pick: 'Don’t add' });
    expect(currentSession()).toBeNull();
    expect(liveIds()).toEqual(['baker', 'noyo']);
  });

  test('with only tombstones left there is no question, and none is sent', async () => {
    unsaveSpot('baker');
    unsaveSpot('noyo');
    expect(await signInAs(BEN)).toBeNull();
    expect(remoteOf(BEN)).toEqual([record('avalon'), record('pismo')]);
  });
});

describe('edits made while signed out', () => {
  const ONLY_NEW = 'Add only the new one';
  async function anaReturns() {
    signOut();
    await signInAs(ANA, { pick: 'Don’t add' });
    return liveIds(remoteOf(ANA));
  }

  beforeEach(async () => {
    server.addUser(ANA, [record('noyo', { customName: 'Ana’s' }), record('avalon')]);
    server.addUser(BEN);
    await signInAs(ANA);
    signOut();
    saveSpot('baker');
  });

  test.each([
    [ONLY_NEW, ['baker'], ['avalon', 'noyo']],
    ['Add to my account', ['avalon', 'baker', 'noyo'], ['avalon', 'noyo']],
    ['Don’t add', [], ['avalon', 'baker', 'noyo']],
  ])('"%s" puts a new spot in exactly one account', async (pick, bens, anas) => {
    await signInAs(BEN, { pick });
    expect([liveIds(), liveIds(remoteOf(BEN))]).toEqual([bens, bens]);
    expect(await anaReturns()).toEqual(anas);
  });

  test("a newcomer who tidies the device changes nothing in the last owner's account", async () => {
    renameSavedSpot('noyo', 'Not mine');
    unsaveSpot('noyo');
    unsaveSpot('avalon');
    const question = await signInAs(BEN, { pick: 'Add to my account' });
    expect(question.choices).toHaveLength(2);
    expect(await anaReturns()).toEqual(['avalon', 'noyo']);
    expect(nameIn(remoteOf(ANA), 'noyo')).toBe('Ana’s');
  });

  test('all count when the same account signs in next', async () => {
    unsaveSpot('avalon');
    expect(await signInAs(ANA)).toBeNull();
    expect([liveIds(remoteOf(ANA)), savedSpotsState.setAside]).toEqual([['baker', 'noyo'], []]);
  });
});

test('a deleted account that a backup brings back owns its list again', async () => {
  saveSpot('baker');
  await signInAs(ANA, { mode: 'register' });
  const backup = server.users.get(ANA);
  await deleteAccount();
  server.users.set(ANA, backup);
  await signInAs(ANA);
  saveSpot('noyo');
  signOut();

  const question = await signInAs(BEN, { mode: 'register', pick: 'Don’t add' });
  expect(question.text).toContain(ANA);
  signOut();
  await signInAs(ANA);
  expect(liveIds(remoteOf(ANA))).toEqual(['baker', 'noyo']);
});

test("a deleted account's spots stay, and reach a new account only when asked", async () => {
  saveSpot('baker');
  await signInAs(ANA, { mode: 'register' });
  await deleteAccount();
  expect([server.users.size, currentSession(), liveIds()]).toEqual([0, null, ['baker']]);
  expect(JSON.stringify(savedSpotsState)).not.toContain(ANA);

  const question = await signInAs(BEN, { mode: 'register', pick: 'Remove from this device' });
  expect(question.text).toMatch(/has been deleted/);
  expect([remoteOf(BEN), savedSpotsState.setAside]).toEqual([[], []]);
});
