import assert from 'node:assert/strict';
import { describe, it } from 'node:test';

import { forecastPointOf } from '../../weather/forecastPoints';
import { hourlyBody } from '../support/providerBodies';
import { startScriptedProvider } from '../support/scriptedProvider';
import { customSpotsApart, SPOT_PER_POINT } from '../support/spots';
import { startWeather } from '../support/weatherRig';

const OPEN_SPOTS = SPOT_PER_POINT.filter(({ water }) => water === 'open');
const SPOTS = OPEN_SPOTS.slice(0, 20);
const latitudesIn = (url) => new URL(url).searchParams.get('latitude').split(',').map(Number);
const openAll = (rig, spots) => Promise.all(spots.map((spot) => rig.get('forecast', spot)));

describe('forecast points that are wanted together', () => {
  it('share requests, and each gets what it would have got alone', async (t) => {
    const [together, alone] = [await startWeather(t), await startWeather(t)];
    const answers = await openAll(together, SPOTS);
    assert.ok(together.requestsTo('marine').length <= 2);
    assert.ok(together.requestsTo('weather').length <= 4);
    for (const [index, spot] of SPOTS.entries()) {
      assert.deepEqual(answers[index], await alone.get('forecast', spot));
    }
  });

  it('go before custom spots, and never with them', async (t) => {
    const rig = await startWeather(t);
    const [custom] = customSpotsApart(1);
    await openAll(rig, SPOTS.toSpliced(1, 0, custom));
    const [first, ...rest] = SPOTS.map(({ forecastPoint }) => forecastPoint.lat);
    assert.deepEqual(
      rig.requestsTo('marine').map(({ url }) => latitudesIn(url)),
      [[first], rest, [forecastPointOf(custom).point.lat]],
    );
  });

  // Not the first, which is sent alone.
  const BAD = 7;
  const waves = (height, place) =>
    hourlyBody(
      { wave_height: ['m', [height]], wave_period: ['s', [9]] },
      { latitude: null, longitude: null, ...place },
    );
  const heightAt = (lat) => Math.round(lat * 10) / 100;
  const listed = (bodies) => (bodies.length > 1 ? `[${bodies}]` : bodies[0]);
  const withBad = (body) => (bodies, bad) => listed(bodies.with(bad, body));

  for (const [fault, spoil] of Object.entries({
    'is refused': () => [400, '{"reason":"No data is available for this location"}'],
    'draws a server error': () => [500, ''],
    'breaks off the answer': withBad('Unexpected error while streaming data'),
    'is left out': (bodies, bad) => `[${bodies.toSpliced(bad, 1)}]`,
    'has only nulls': withBad(waves(null)),
    'has no position and no hours': withBad('{"latitude":nan,"longitude":-nan}'),
  })) {
    it(`are not spoilt by one that ${fault}`, async (t) => {
      const origin = await startScriptedProvider(t, (url) => {
        if (!url.search) return [404, ''];
        const bodies = latitudesIn(url).map((lat) => waves(heightAt(lat)));
        const bad = latitudesIn(url).indexOf(SPOTS[BAD].forecastPoint.lat);
        return bad < 0 ? listed(bodies) : spoil(bodies, bad);
      });
      const rig = await startWeather(t, { env: { OPEN_METEO_MARINE_URL: origin } });
      assert.deepEqual(
        (await openAll(rig, SPOTS)).map(({ hourly }) => hourly.at(-1).waveM),
        SPOTS.map(({ forecastPoint }) => heightAt(forecastPoint.lat)).with(BAD, null),
      );
    });
  }

  for (const [sign, placeOf] of Object.entries({
    numbers: (_, index) => ({ location_id: index || undefined }),
    positions: (latitude) => ({ latitude }),
  })) {
    it(`are refused when their ${sign} show the wrong order`, async (t) => {
      const origin = await startScriptedProvider(t, (url) => {
        if (!url.search) return [404, ''];
        return listed(
          latitudesIn(url)
            .map((lat, i) => waves(heightAt(lat), placeOf(lat, i)))
            .reverse(),
        );
      });
      const rig = await startWeather(t, { env: { OPEN_METEO_MARINE_URL: origin } });
      const spots = sign === 'numbers' ? SPOTS : OPEN_SPOTS.filter((_, i) => i % 30 === 0);
      assert.deepEqual(
        (await openAll(rig, spots)).map(({ hourly }) => hourly.at(-1).waveM),
        spots.map(({ forecastPoint }) => heightAt(forecastPoint.lat)),
      );
    });
  }
});

describe('a forecast point that is wanted alone', () => {
  it('asks for its wind, its waves and nine run files together', async (t) => {
    const body = hourlyBody({
      wind_speed_10m: ['kn', [5]],
      cloud_cover: ['%', [40]],
      wave_height: ['m', [1]],
    });
    const held = [];
    const origin = await startScriptedProvider(t, async ({ search }) => {
      await new Promise((release) => held.push(release) >= 11 && held.forEach((each) => each()));
      return search ? body : [404, ''];
    });
    const env = { OPEN_METEO_URL: origin, OPEN_METEO_MARINE_URL: origin };
    const rig = await startWeather(t, { env });
    const [weather, sea] = (await rig.get('forecast', SPOTS[0])).hourly;
    assert.deepEqual([weather.windKn, weather.cloudPct, sea.waveM], [5, 40, 1]);
  });
});
