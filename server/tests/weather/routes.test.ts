import assert from 'node:assert/strict';
import { describe, it } from 'node:test';
import { brotliDecompressSync, gunzipSync } from 'node:zlib';

import { FEED_NAMES } from '@marine/core/shapes/answers';
import { spotSchema } from '@marine/core/shapes/spot';
import { HOUR_MS, MINUTE_MS, toIso } from '@marine/core/time';

import { createApp } from '../../app';
import { readSettings } from '../../settings';
import { checkProviders } from '../../weather/routes';
import { OPEN_SPOT } from '../support/spots';
import { createMemoryStore, silentLog, startWeather } from '../support/weatherRig';

const FORECAST = `/forecast?spotId=${OPEN_SPOT.id}`;
const openSpot = (rig, spot) => Promise.all(FEED_NAMES.map((feed) => rig.get(feed, spot)));

describe('the weather routes', () => {
  it('list the 517 bundled spots', async (t) => {
    const rig = await startWeather(t);
    const { spots } = await (await rig.request('/spots')).json();
    assert.equal(spotSchema.array().parse(spots).length, 517);
  });

  it('serve a custom spot from the centre of its square', async (t) => {
    const rig = await startWeather(t);
    const spot = { id: 'at_36.810_-121.885' };
    assert.deepEqual(
      (await openSpot(rig, spot)).map(({ status }) => status),
      FEED_NAMES.map(() => 200),
    );
    assert.equal(new URL(rig.requestsTo('weather')[0].url).searchParams.get('latitude'), '36.825');
  });

  it('name the cause of a bad spotId, and ask no provider', async (t) => {
    const rig = await startWeather(t);
    const app = createApp({
      settings: readSettings(rig.env),
      now: rig.now,
      log: silentLog,
      webDir: 'none',
    });
    for (const [id, status, message] of [
      ['', 400, /spotId is required/],
      ['atlantis', 404, /no spot/i],
      ['__proto__', 400, /must be an id/],
      ['at_37.8_west', 400, /at_37\.812_-122\.457/],
      ['at_47.600_-122.400', 400, /California/],
      ['at_38.580_-121.490', 400, /km/],
    ]) {
      for (const feed of FEED_NAMES) {
        const response = await app.request(`/${feed}?spotId=${id}`);
        assert.equal(response.status, status, id);
        assert.match((await response.json()).error.message, message);
      }
    }
    assert.deepEqual(rig.requests, []);
  });

  it('flag sample data only when told to', async (t) => {
    for (const sampleData of [true, false]) {
      const answers = await openSpot(await startWeather(t, { sampleData }), OPEN_SPOT);
      assert.ok(answers.every((answer) => answer.sampleData === (sampleData || undefined)));
    }
  });

  it('make one request per resource however many ask at once', async (t) => {
    const rig = await startWeather(t);
    await Promise.all(Array.from({ length: 50 }, () => openSpot(rig, OPEN_SPOT)));
    const urls = rig.requests.map(({ url }) => url);
    assert.deepEqual(urls, [...new Set(urls)]);
  });

  it('answer from the store after a restart, under the true time', async (t) => {
    const rig = await startWeather(t);
    const before = await openSpot(rig, OPEN_SPOT);
    const sent = rig.requests.length;
    rig.restart();
    rig.advance(30_000);
    assert.deepEqual(await openSpot(rig, OPEN_SPOT), before);
    assert.equal(rig.requests.length, sent);
  });

  it('never read back a copy that came from another origin', async (t) => {
    const store = createMemoryStore();
    await (await startWeather(t, { store })).get('forecast', OPEN_SPOT);
    const other = await startWeather(t, { store });
    await other.get('forecast', OPEN_SPOT);
    assert.deepEqual(
      [other.requestsTo('weather').length, other.requestsTo('marine').length],
      [2, 1],
    );
  });

  it('compress as the caller allows', async (t) => {
    const rig = await startWeather(t);
    const plain = await (await rig.request(FORECAST)).text();
    for (const [accepted, encoding, decode] of [
      ['gzip, deflate, br', 'br', brotliDecompressSync],
      ['gzip, br;q=0', 'gzip', gunzipSync],
      ['zstd', null, Buffer.from],
    ]) {
      const response = await rig.request(FORECAST, { 'Accept-Encoding': accepted });
      assert.equal(response.headers.get('Content-Encoding'), encoding);
      assert.equal(response.headers.get('Cache-Control'), 'no-cache');
      assert.equal(decode(await response.arrayBuffer()).toString(), plain);
    }
  });

  it('answer 304 until anything in the body changes', async (t) => {
    const rig = await startWeather(t);
    let etag = (await rig.request(FORECAST)).headers.get('ETag');
    async function statusAfter(ms) {
      rig.advance(ms);
      const response = await rig.request(FORECAST, { 'If-None-Match': etag });
      etag = response.headers.get('ETag');
      assert.equal(response.headers.get('Server-Time'), toIso(rig.now()));
      return response.status;
    }
    assert.equal(await statusAfter(30 * MINUTE_MS), 304);
    rig.restart();
    assert.equal(await statusAfter(0), 304, 'after a restart');
    assert.equal(await statusAfter(5 * HOUR_MS), 200, 'a new copy');
    rig.setFault('weather', '500');
    rig.setFault('marine', '500');
    assert.equal(await statusAfter(5 * HOUR_MS), 200, 'the same copy, but its source has failed');
    assert.equal(await statusAfter(1000), 304);
  });
});

describe('the start-up check', () => {
  it('names the providers that cannot be reached, and asks for no forecast', async (t) => {
    const rig = await startWeather(t);
    assert.deepEqual(await checkProviders(rig.settings), []);
    assert.ok(rig.requests.every(({ url }) => !url.includes('/v1/')));
    await rig.close();
    assert.equal((await checkProviders(rig.settings)).length, 5);
  });
});
