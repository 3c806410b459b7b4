import assert from 'node:assert/strict';
import { describe, it } from 'node:test';

import { distanceKm } from '@marine/core/catalogue/distance';
import { coastalWaters } from '@marine/core/catalogue/shoreline';
import { findSpot } from '@marine/core/catalogue/spots';
import { isClearBetween } from '@marine/core/catalogue/waterAround';
import { feedPath } from '@marine/core/shapes/answers';
import { HOUR_MS, MINUTE_MS, toIso } from '@marine/core/time';

import { borrowedPointOf, forecastPointOf } from '../../weather/forecastPoints';
import { emptySqlite } from '../support/databases';
import { serveForTest } from '../support/runningServer';
import { customSpotsAfloat, customSpotsApart, OPEN_SPOT, seaPoints } from '../support/spots';
import { createMemoryStore, startWeather } from '../support/weatherRig';

const CUSTOM = customSpotsApart(40);
const AT_SEA = [...seaPoints()];

const openAll = (rig, spots, caller) =>
  Promise.all(spots.map((spot) => rig.get('forecast', spot, caller)));
const isOwn = ({ status, sources, borrowedFrom }) =>
  status === 200 && !borrowedFrom && sources.every(({ ok }) => ok);

describe('a custom spot afloat', () => {
  for (const fault of ['503', '500', 'html', 'cut-off']) {
    it(`loads when Open-Meteo recovers from ${fault}, as do seven more`, async (t) => {
      const rig = await startWeather(t);
      const spots = CUSTOM.slice(0, 8);
      for (const host of ['weather', 'marine']) rig.setFault(host, fault);
      for (let tries = 0; tries < 4; tries++, rig.advance(5 * MINUTE_MS)) {
        assert.ok((await openAll(rig, spots, 'skipper')).every(({ status }) => status === 502));
      }
      for (const host of ['weather', 'marine']) rig.setFault(host, null);
      assert.ok((await openAll(rig, spots, 'skipper')).every(isOwn));

      rig.restart();
      assert.ok(isOwn(await rig.get('forecast', CUSTOM[8], 'skipper')));
    });
  }

  it('is not asked for again in halves after a 503', async (t) => {
    const rig = await startWeather(t);
    rig.setFault('marine', '503');
    await openAll(rig, CUSTOM.slice(0, 8));
    assert.equal(rig.requestsTo('marine').length, 2);
  });

  it('shares a point with a near neighbour, or with a bundled spot', async (t) => {
    const rig = await startWeather(t);
    const ids = [
      'at_36.810_-121.885',
      'at_36.822_-121.870',
      'monterey-harbor',
      'at_36.620_-121.880',
    ];
    const answers = await openAll(rig, ids.map(findSpot));
    assert.ok(answers.every(isOwn));
    assert.equal(rig.spent(), 2 * 6.4);
  });

  it('shares only a point within 4.5 km, with no land between', () => {
    const spots = customSpotsAfloat();
    for (let i = 0; i < 400; i++) {
      const spot = spots.next().value;
      const { point } = forecastPointOf(spot);
      assert.ok(distanceKm(spot, point) < 4.55, spot.id);
      assert.ok(isClearBetween(coastalWaters().sea, spot, point), spot.id);
    }
  });

  it('borrows past ten points for one address, which leaves the share to others', async (t) => {
    const rig = await startWeather(t);
    const answers = await openAll(rig, CUSTOM, 'script');
    assert.equal(answers.filter(isOwn).length, 10);
    assert.equal(answers.filter(({ borrowedFrom }) => borrowedFrom).length, 30);
    const { borrowedFrom, hourly } = answers.at(-1);
    assert.deepEqual(hourly, (await rig.get('forecast', { id: borrowedFrom.spotId })).hourly);

    assert.ok(isOwn(await rig.get('forecast', CUSTOM.at(-1), 'skipper')));
    assert.ok(isOwn(await rig.get('forecast', CUSTOM.at(-1), 'script')));
    rig.advance(6 * HOUR_MS);
    assert.ok(isOwn(await rig.get('forecast', CUSTOM.at(-2), 'script')));
  });

  async function behindProxy(t, TRUSTED_PROXIES) {
    const { env, now } = await startWeather(t);
    const settings = { ...env, ...(await emptySqlite(t)), TRUSTED_PROXIES };
    const server = await serveForTest(t, settings, { now });
    return async ({ id }, address) => {
      const headers = address ? { 'X-Forwarded-For': address } : {};
      const { status, body } = await server.call('GET', feedPath('forecast', id), { headers });
      assert.equal(status, 200);
      return body.borrowedFrom;
    };
  }

  for (const trusted of ['loopback', undefined]) {
    it(`is counted against the address that a proxy names, trusting ${trusted ?? 'none'}`, async (t) => {
      const lenderFor = await behindProxy(t, trusted);
      await Promise.all(CUSTOM.slice(0, 10).map((spot) => lenderFor(spot, '192.0.2.1')));
      assert.ok(await lenderFor(CUSTOM[10], '192.0.2.1'));
      assert.ok(await lenderFor(CUSTOM[10], '10.0.0.1, 192.0.2.1'));
      assert.equal(await lenderFor(CUSTOM[10], '192.0.2.2'), undefined);
    });
  }

  it('is not counted against a proxy that names nobody', async (t) => {
    const lenderFor = await behindProxy(t);
    for (const spot of CUSTOM.slice(0, 12)) assert.equal(await lenderFor(spot), undefined);
  });

  it('borrows once the share is spent, and has its own when that is renewed', async (t) => {
    const rig = await startWeather(t);
    for (const spot of CUSTOM) assert.equal((await rig.get('forecast', spot, spot.id)).status, 200);
    assert.ok((await rig.get('forecast', CUSTOM.at(-1))).borrowedFrom);
    assert.ok(isOwn(await rig.get('forecast', OPEN_SPOT)));
    assert.ok(isOwn(await rig.get('forecast', AT_SEA[0])));
    rig.advance(HOUR_MS);
    assert.ok(isOwn(await rig.get('forecast', CUSTOM.at(-1))));
  });

  it('keeps its own wind and waves when only its sky cannot be afforded', async (t) => {
    const store = createMemoryStore();
    const read = async (key) => (key.includes(':sky:') ? undefined : store.read(key));
    const rig = await startWeather(t, { store: { ...store, read } });
    const own = await rig.get('forecast', CUSTOM[10]);
    rig.restart();
    rig.advance(MINUTE_MS);
    await openAll(rig, CUSTOM.slice(0, 10), 'skipper');
    const answer = await rig.get('forecast', CUSTOM[10], 'skipper');
    assert.deepEqual([answer.borrowedFrom, answer.sources], [undefined, own.sources]);
    assert.ok(answer.hourly.some(({ tempC }) => tempC !== null));
  });

  it('borrows only for a request that asks to, as the app does', async (t) => {
    const rig = await startWeather(t);
    await openAll(rig, CUSTOM.slice(0, -1));
    const { id } = CUSTOM.at(-1);
    const plain = await rig.request(`/forecast?spotId=${id}`);
    assert.deepEqual([plain.status, (await plain.json()).sources[0].waiting], [502, 'allowance']);
    assert.ok((await (await rig.request(feedPath('forecast', id))).json()).borrowedFrom);
  });

  it('borrows from the same water, and measures the way round any land', () => {
    const spots = customSpotsAfloat();
    let roundLand = 0;
    for (let i = 0; i < 400; i++) {
      const spot = spots.next().value;
      const { point, borrowedFrom } = borrowedPointOf(spot) ?? assert.fail(spot.id);
      const lender = findSpot(borrowedFrom.spotId);
      assert.equal(lender.water, spot.water);
      if (spot.water === 'sheltered') assert.equal(lender.bayId, spot.bayId);
      const detourKm = borrowedFrom.distanceKm - distanceKm(spot, point);
      assert.ok(detourKm > -0.1, spot.id);
      if (detourKm > 1) roundLand++;
    }
    assert.ok(roundLand > 0);
  });
});

describe('a point at sea', () => {
  it('costs 5.4 calls, with no sky and no record', async (t) => {
    const rig = await startWeather(t);
    const spot = findSpot('sea_38.2_-123.3');
    const [forecast, record] = [await rig.get('forecast', spot), await rig.get('record', spot)];
    assert.deepEqual([forecast.extraSources, record.wind, record.waves], [[], null, null]);
    assert.equal(rig.spent(), 5.4);
  });

  it("is refused past an address's limit, and never given another place's forecast", async (t) => {
    const rig = await startWeather(t);
    const answers = await openAll(rig, AT_SEA.slice(0, 60), 'script');
    assert.equal(answers.filter(isOwn).length, 40);
    for (const { status, retryAfter, error } of answers.slice(40)) {
      assert.deepEqual([status, retryAfter], [502, '21600']);
      assert.match(error.message, /allowance for one address/);
    }
  });

  it('is refreshed for one address while it is refused to another', async (t) => {
    const rig = await startWeather(t);
    const spot = AT_SEA.at(-1);
    await rig.get('forecast', spot, 'skipper');
    rig.advance(7 * HOUR_MS);
    await openAll(rig, AT_SEA.slice(0, 60), 'script');
    await rig.get('forecast', spot, 'script');
    const [, answer] = await Promise.all(
      ['script', 'skipper'].map((caller) => rig.get('forecast', spot, caller)),
    );
    assert.equal(answer.fetchedAt, toIso(rig.now()));
  });

  it('is refused once the share is spent, while spots are still served', async (t) => {
    const rig = await startWeather(t);
    for (const from of [0, 70]) {
      await openAll(rig, AT_SEA.slice(from, from + 70));
      rig.advance(MINUTE_MS);
    }
    const { status, error } = await rig.get('forecast', AT_SEA.at(-1));
    assert.equal(status, 502);
    assert.match(error.message, /allowance for points at sea/);
    assert.ok((await openAll(rig, [OPEN_SPOT, CUSTOM[0]])).every(isOwn));
  });
});
