import assert from 'node:assert/strict';
import { test } from 'node:test';

import { liveSpots, withDeviceSpots, withEdit, withMove, withSpot } from '@marine/core/sync/edits';
import { reconcile } from '@marine/core/sync/merge';
import { DAY_MS, HOUR_MS, MINUTE_MS } from '@marine/core/time';
import fc from 'fast-check';

import { savedSpot } from '../../../packages/core/tests/support/savedSpots';
import { onEachDatabase } from '../support/databases';
import { SAM, serveForTest } from '../support/runningServer';

/** Every device edits and moves these. */
const SHARED_IDS = ['pier', 'cove', 'harbor', 'at_37.812_-122.457'];
/** With no gaps in its order, so that a move makes other spots give way. */
const FIRST_LIST = ['pier', 'renamed', 'cove', 'removed', 'named-before', 'harbor'].map(
  (spotId, order) => savedSpot(spotId, 0, { order }),
);

const skews = fc.array(
  fc.constantFrom(-400 * DAY_MS, -HOUR_MS, -3, 0, 3, MINUTE_MS, 400 * DAY_MS),
  { minLength: 3, maxLength: 3 },
);
const steps = fc.array(
  fc.record({
    device: fc.nat(2),
    action: fc.constantFrom('edit', 'move', 'move', 'send', 'send', 'receive', 'dropReply'),
    spotId: fc.constantFrom(...SHARED_IDS),
    change: fc.record({ deleted: fc.boolean(), customName: fc.string() }),
    places: fc.constantFrom(-3, -2, -1, 1, 2),
    elapsedMs: fc.constantFrom(0, 1, MINUTE_MS),
  }),
  { minLength: 20, maxLength: 40 },
);

/** A phone, with a sync split into its halves so that anything can happen between them. */
function createDevice(api, token, skewMs, { spots, signedIn }) {
  let round;
  const now = () => api.clock.now + skewMs;
  const device = {
    spots,
    pending: false,
    /** The spots that it has held while signed in. */
    owed: new Set(),
    edit({ spotId, change }) {
      const saved = withSpot(device.spots, { id: `${spotId}${skewMs}`, spotId }, now());
      device.spots = withEdit(saved, spotId, change, now());
      if (signedIn) device.owed.add(spotId);
    },
    move({ spotId, places }) {
      device.spots = withMove(device.spots, spotId, places, now());
    },
    async send() {
      if (!signedIn) {
        for (const { spotId } of liveSpots(device.spots)) device.owed.add(spotId);
        device.spots = withDeviceSpots(await api.list(token), device.spots, now());
        signedIn = true;
      }
      round ??= { sent: device.spots, answered: await api.put(token, device.spots) };
    },
    receive() {
      if (!round) return;
      const { savedSpots, pending } = reconcile({ ...round, current: device.spots });
      Object.assign(device, { spots: savedSpots, pending });
      round = undefined;
    },
    dropReply() {
      round = undefined;
    },
    async sync() {
      device.dropReply();
      api.clock.now += 1000;
      await device.send();
      device.receive();
    },
  };
  return device;
}

onEachDatabase('three devices', (emptyDatabase) => {
  test('agree and lose nothing through moves, a first sign-in, skewed clocks and dropped replies', async (t) => {
    const api = await serveForTest(t, await emptyDatabase(t));
    const runs = fc.sample(fc.tuple(skews, steps), { seed: 20270612, numRuns: 40 });

    for (const [run, [skewsMs, script]] of runs.entries()) {
      const token = await api.register({ ...SAM, email: `run${run}@example.com` });
      const synced = { spots: await api.put(token, FIRST_LIST), signedIn: true };
      const newcomer = { spots: [savedSpot('named-before', -DAY_MS, { customName: 'Mine' })] };
      const devices = [synced, synced, newcomer].map((start, i) =>
        createDevice(api, token, skewsMs[i], start),
      );
      async function expectAgreement() {
        for (const device of [...devices, ...devices]) await device.sync();
        const stored = await api.list(token);
        for (const { spots, pending } of devices) {
          assert.deepEqual({ run, spots, pending }, { run, spots: stored, pending: false });
        }
        return stored;
      }

      devices[0].edit({ spotId: 'renamed', change: { customName: 'Home' } });
      devices[0].edit({ spotId: 'removed', change: { deleted: true } });
      for (const step of script) {
        api.clock.now += step.elapsedMs;
        await devices[step.device][step.action](step);
      }
      const stored = new Map((await expectAgreement()).map((spot) => [spot.spotId, spot]));
      const owed = devices.flatMap((device) => [...device.owed]);
      assert.deepEqual(
        new Set(stored.keys()),
        new Set([...FIRST_LIST.map(({ spotId }) => spotId), ...owed]),
      );
      assert.equal(stored.get('renamed').customName, 'Home', `run ${run}`);
      assert.equal(stored.get('removed').deleted, true, `run ${run}`);
      assert.equal(stored.get('named-before').customName, 'Mine', `run ${run}`);

      // Whatever the clocks say, a device that is up to date has the last word.
      const change = { customName: 'Last word', deleted: false };
      for (const spotId of SHARED_IDS) devices[run % 3].edit({ spotId, change });
      const renamed = (await expectAgreement()).filter((spot) => spot.customName === 'Last word');
      assert.deepEqual(new Set(renamed.map(({ spotId }) => spotId)), new Set(SHARED_IDS));
    }
  });
});
