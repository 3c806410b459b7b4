import assert from 'node:assert/strict';
import { describe, it } from 'node:test';

import { recordStationsOf } from '@marine/core/catalogue/buoyChoice';
import { BUNDLED_SPOTS, findSpot } from '@marine/core/catalogue/spots';
import { answerSchemas } from '@marine/core/shapes/answers';
import { DAY_MS, HOUR_MS, MINUTE_MS, toIso } from '@marine/core/time';

import { answerAsNdbc } from '../../../stand-ins/ndbc/answer';
import { parsePastHours } from '../../providers/ndbc';
import { buoyFile, NOW } from '../support/providerBodies';
import { sample, WITH_SAMPLES } from '../support/samples';
import { startScriptedProvider } from '../support/scriptedProvider';
import { createMemoryStore, startWeather } from '../support/weatherRig';

const SPOT = findSpot('la-jolla-shores');
const STATIONS = recordStationsOf(SPOT);
const recordAt = async (rig, spot = SPOT) =>
  answerSchemas.record.parse(await rig.get('record', spot));
const statuses = ({ sources }) => sources.map(({ name, ok }) => `${name} ${ok}`);
const hoursFrom = (iso, count) => ({
  start: Date.parse(iso),
  end: Date.parse(iso) + count * HOUR_MS,
});

describe("a station's past hours", () => {
  it('hold the wind nearest to each hour, and the worst gust within it', () => {
    const file = buoyFile(
      { at: '2027 01 05 13 06', wind: '9.0', gust: '9.0' },
      { at: '2027 01 05 11 00', wind: '99.0', gust: '3.0' },
      { at: '2027 01 05 10 50', wind: '2.0', gust: '4.0' },
      { at: '2027 01 05 10 20', wind: '5.0', gust: '10.0' },
      { at: '2027 01 05 09 54', wind: '1.0', gust: '20.0' },
    );
    const span = hoursFrom('2027-01-05T10:00Z', 3);
    assert.deepEqual(parsePastHours(file, 'windKn', span), [1.95, 3.89, null]);
    assert.deepEqual(parsePastHours(file, 'gustKn', span), [19.44, 5.84, null]);
  });

  it('are nearly all found in a captured file of 45 days', WITH_SAMPLES, () => {
    const file = sample('ndbc/44013-full-20220605.txt');
    const span = hoursFrom('2022-05-14T07:00Z', 504);
    for (const quantity of ['windKn', 'gustKn', 'waveM']) {
      assert.ok(
        parsePastHours(file, quantity, span).filter((value) => value !== null).length > 450,
        quantity,
      );
    }
  });
});

describe('GET /record', () => {
  it('gives a point passed in a bay the record of the launch beside it, at no cost', async (t) => {
    const rig = await startWeather(t);
    const launch = await recordAt(rig, findSpot('angel-island-ayala-cove'));
    const spent = rig.spent();
    const { wind } = await recordAt(rig, findSpot('current_PCT0606'));
    assert.deepEqual([wind.stationId, wind.measured], ['FTPC1', launch.wind.measured]);
    assert.equal(rig.spent(), spent);
  });

  for (const [at, start, hours] of [
    ['2027-01-06T08:00-08:00', '2026-12-16T00:00-08:00', 504],
    ['2027-01-06T23:30-08:00', '2026-12-16T00:00-08:00', 504],
    ['2026-11-08T18:00-08:00', '2026-10-18T00:00-07:00', 505],
  ]) {
    it(`covers the 21 Pacific days before ${at}`, async (t) => {
      const { wind, waves } = await recordAt(await startWeather(t, { at: Date.parse(at) }));
      assert.deepEqual([wind.start, waves.start], Array(2).fill(toIso(Date.parse(start))));
      const [shortLived, ...others] = wind.models;
      const whole = [
        ...[wind.measured, ...others].flatMap(({ windKn, gustKn }) => [windKn, gustKn]),
        ...[waves.measured, ...waves.models].map(({ waveM }) => waveM),
      ];
      assert.deepEqual(
        whole.map((column) => column.filter((value) => value !== null).length),
        Array(12).fill(hours),
      );
      assert.deepEqual([shortLived.windKn[0], shortLived.windKn[hours - 1] > 0], [null, true]);
    });
  }

  it("pairs each hour with the models at the station's own position", async (t) => {
    const rig = await startWeather(t, { scenario: 'sea-breeze' });
    const { wind, waves } = await recordAt(rig);
    for (const [provider, [station], record] of [
      ['weather', STATIONS.wind, wind],
      ['marine', STATIONS.waves, waves],
    ]) {
      const query = new URL(rig.requestsTo(provider)[0].url).searchParams;
      assert.deepEqual(
        [record.stationId, record.stationName, query.get('latitude'), query.get('longitude')],
        [station.id, station.name, `${station.lat}`, `${station.lon}`],
      );
    }
    // The breeze builds by 5 kn an hour, so a column that had slipped by one would show.
    const errors = wind.measured.windKn.map((kn, hour) => kn / 0.9 - wind.models[1].windKn[hour]);
    assert.ok(Math.max(...errors.map(Math.abs)) < 4);
  });

  it('is made once a day for every spot near the station, through a restart', async (t) => {
    const rig = await startWeather(t);
    const first = await recordAt(rig);
    const sent = rig.requests.length;
    const nearestIds = (spot) =>
      Object.values(recordStationsOf(spot))
        .map(([station]) => station?.id)
        .join();
    const neighbour = BUNDLED_SPOTS.find(
      (spot) => spot !== SPOT && nearestIds(spot) === nearestIds(SPOT),
    );
    rig.advance(DAY_MS - MINUTE_MS);
    rig.restart();
    assert.deepEqual(await recordAt(rig), first);
    assert.deepEqual((await recordAt(rig, neighbour)).wind.models, first.wind.models);
    assert.equal(rig.requests.length, sent);
    rig.advance(MINUTE_MS);
    assert.equal((await recordAt(rig)).wind.madeAt, toIso(NOW + DAY_MS));
  });

  it('is charged to the allowance as the provider weighs it', async (t) => {
    const store = createMemoryStore();
    const addUsage = t.mock.method(store, 'addUsage');
    const rig = await startWeather(t, { store });
    await recordAt(rig);
    const tenths = addUsage.mock.calls
      .map((call) => call.arguments)
      .filter(([counter]) => /record-day:\d+$/.test(counter))
      .map(([, amount]) => amount);
    const charged = rig.requests
      .filter(({ cost }) => cost)
      .map(({ cost }) => Math.round(cost * 10));
    assert.deepEqual(
      [tenths.sort(), charged.sort()],
      [
        [10, 13],
        [10, 13],
      ],
    );
  });

  it('is empty where no station is near, and asks no provider', async (t) => {
    const rig = await startWeather(t);
    const spot = BUNDLED_SPOTS.find((each) => !Object.values(recordStationsOf(each)).flat().length);
    const { wind, waves, sources } = await recordAt(rig, spot);
    assert.deepEqual([wind, waves, sources, rig.requests], [null, null, [], []]);
  });

  async function startWithNearestWind(t, fault) {
    const NDBC_URL = await startScriptedProvider(t, (url) => {
      const isNearest = url.pathname.includes(STATIONS.wind[0].id);
      if (isNearest && fault === '404') return [404, 'Not Found'];
      const { status, body } = answerAsNdbc({
        url,
        now: NOW,
        scenario: 'calm',
        fault: isNearest ? fault : null,
      });
      return [status, body];
    });
    return startWeather(t, { env: { NDBC_URL } });
  }

  for (const [fault, state] of [
    ['404', 'has no file'],
    ['nulls', 'has no working sensor'],
    ['error-200', 'stopped weeks ago'],
  ]) {
    it(`comes from the next station when the nearest ${state}`, async (t) => {
      const rig = await startWithNearestWind(t, fault);
      const record = await recordAt(rig);
      assert.deepEqual(
        [record.wind.stationId, rig.requestsTo('weather').length],
        [STATIONS.wind[1].id, 1],
      );
      assert.deepEqual(statuses(record), ['record:wind true', 'record:waves true']);
    });
  }

  it('does not change station over a failure', async (t) => {
    const record = await recordAt(await startWithNearestWind(t, '500'));
    assert.deepEqual(
      [record.wind, statuses(record)],
      [null, ['record:wind false', 'record:waves true']],
    );
  });

  for (const [providers, fault] of [
    [['ndbc'], 'html'],
    [['ndbc'], 'cut-off'],
    [['weather', 'marine'], '500'],
    [['weather', 'marine'], 'nulls'],
  ]) {
    it(`serves its copy for 7 days of "${fault}" from ${providers}, then refuses, then recovers`, async (t) => {
      const rig = await startWeather(t);
      const good = await recordAt(rig);
      providers.forEach((provider) => rig.setFault(provider, fault));
      rig.advance(7 * DAY_MS);
      const kept = await recordAt(rig);
      assert.deepEqual([kept.wind, kept.waves], [good.wind, good.waves]);
      assert.deepEqual(statuses(kept), ['record:wind false', 'record:waves false']);
      rig.advance(HOUR_MS);
      assert.equal((await rig.get('record', SPOT)).status, 502);
      providers.forEach((provider) => rig.setFault(provider, null));
      rig.advance(HOUR_MS);
      assert.equal((await recordAt(rig)).waves.madeAt, toIso(rig.now()));
    });
  }
});
