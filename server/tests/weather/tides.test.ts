import assert from 'node:assert/strict';
import { describe, it } from 'node:test';

import { BUNDLED_SPOTS } from '@marine/core/catalogue/spots';
import { answerSchemas } from '@marine/core/shapes/answers';
import { nextTurns } from '@marine/core/tides/events';
import { DAY_MS, MINUTE_MS, startOfPacificDay, toIso } from '@marine/core/time';

import { NOW, tidesBody } from '../support/providerBodies';
import { startScriptedProvider } from '../support/scriptedProvider';
import { spotWithTides } from '../support/spots';
import { startWeather } from '../support/weatherRig';

function assertWholeCurve(answer, now) {
  const times = answerSchemas.tides.parse(answer).curve.map(({ time }) => Date.parse(time));
  assert.deepEqual(
    times,
    times.map((_, i) => startOfPacificDay(now) + i * 30 * MINUTE_MS),
  );
  assert.equal(times.at(-1), startOfPacificDay(now, 7));
}

describe('GET /tides', () => {
  for (const [type, intervals] of [
    ['reference', ['30', 'hilo']],
    ['subordinate', ['hilo']],
  ]) {
    it(`covers the forecast at a ${type} station`, async (t) => {
      const rig = await startWeather(t, { at: Date.parse('2027-01-07T07:59Z') });
      const answer = await rig.get('tides', spotWithTides(type));
      assertWholeCurve(answer, rig.now());
      assert.ok(answer.tides.length >= 12 && answer.stationName && !answer.computed);
      const asked = rig.requests.map(({ url }) => new URL(url).searchParams.get('interval'));
      assert.deepEqual(asked.sort(), intervals);
    });
  }

  it("gives NOAA's tides when it has only a day of highs and lows", async (t) => {
    const hilo = tidesBody(
      ['2027-01-06 11:00', '0.8', 'L'],
      ['2027-01-06 17:44', '1.9', 'H'],
      ['2027-01-07 00:57', '-0.2', 'L'],
    );
    const origin = await startScriptedProvider(t, (url) =>
      url.searchParams.get('interval') === 'hilo' ? hilo : '{"error":{"message":"No Predictions"}}',
    );
    const rig = await startWeather(t, { env: { COOPS_URL: origin } });
    const { tides, curve, computed, sources } = await rig.get('tides', spotWithTides('reference'));
    assert.deepEqual(
      tides.map(({ heightM }) => heightM),
      [0.8, 1.9, -0.2],
    );
    assert.deepEqual(
      [curve[0].time, curve.at(-1).time],
      ['2027-01-06T11:00:00.000Z', '2027-01-07T00:30:00.000Z'],
    );
    assert.deepEqual([computed, sources[0].ok], [undefined, true]);
  });

  it('does not take highs and lows for a curve', async (t) => {
    const hilo = tidesBody(['2027-01-06 11:00', '0.8', 'L'], ['2027-01-06 17:44', '1.9', 'H']);
    const origin = await startScriptedProvider(t, () => hilo);
    const rig = await startWeather(t, { env: { COOPS_URL: origin } });
    assert.equal((await rig.get('tides', spotWithTides('reference'))).curve.length, 14);
  });

  it('keeps a saved copy through an outage of days, then computes', async (t) => {
    const rig = await startWeather(t);
    const spot = spotWithTides('reference');
    await rig.get('tides', spot);
    rig.setFault('coops', 'error-200');
    rig.advance(3 * DAY_MS);
    const saved = await rig.get('tides', spot);
    assert.deepEqual([saved.computed, saved.fetchedAt], [undefined, toIso(NOW)]);
    assertWholeCurve(saved, rig.now());

    rig.advance(2 * DAY_MS);
    const computed = await rig.get('tides', spot);
    assert.deepEqual([computed.computed, computed.sources[0].ok], [true, false]);
    assertWholeCurve(computed, rig.now());
  });

  it('computes the next high and low at the Golden Gate', async (t) => {
    const rig = await startWeather(t);
    rig.setFault('coops', 'error-200');
    const answer = await rig.get(
      'tides',
      BUNDLED_SPOTS.find((spot) => spot.tideStationId === '9414290'),
    );
    const [high, low] = nextTurns(answer, NOW, 2);
    assert.ok(Math.abs(high.time - Date.parse('2027-01-06T09:44-08:00')) <= 4 * MINUTE_MS);
    assert.ok(Math.abs(low.time - Date.parse('2027-01-06T16:57-08:00')) <= 4 * MINUTE_MS);
    assert.ok(Math.abs(high.heightM - 1.89) <= 0.03 && Math.abs(low.heightM + 0.2) <= 0.03);
  });

  it('can compute a whole curve for the station of every bundled spot', async (t) => {
    const rig = await startWeather(t);
    rig.setFault('coops', 'error-200');
    for (const spot of new Map(BUNDLED_SPOTS.map((s) => [s.tideStationId, s])).values()) {
      assertWholeCurve(await rig.get('tides', spot), NOW);
    }
  });
});
