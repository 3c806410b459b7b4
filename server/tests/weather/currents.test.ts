import assert from 'node:assert/strict';
import { describe, it } from 'node:test';

import { findSpot } from '@marine/core/catalogue/spots';
import { answerSchemas } from '@marine/core/shapes/answers';
import { currentAt, strongestCurrent } from '@marine/core/tides/currents';
import { DAY_MS, HOUR_MS, MINUTE_MS, startOfPacificDay, toIso } from '@marine/core/time';

import { CURRENT_STATIONS, findCurrentStation } from '../../data/currentStations';
import { computeCurrents, sampleCurrent } from '../../weather/harmonicCurrents';
import { sampleHarmonics } from '../../weather/harmonics';
import { geodataRows, WITH_GEODATA } from '../support/samples';
import { startWeather } from '../support/weatherRig';
import { withSamples, YEAR } from '../support/wholeYear';

function assertMeetsNoaa(stationId, published) {
  for (const { time_utc, event, speed_kn } of published) {
    const time = Date.parse(time_utc);
    const minutesOff = (ours) => Math.abs(Date.parse(ours.time) - time) / MINUTE_MS;
    const around = { start: time - 2 * HOUR_MS, end: time + 2 * HOUR_MS };
    const [match] = computeCurrents(findCurrentStation(stationId), around)
      .events.filter(({ type }) => type === event)
      .sort((a, b) => minutesOff(a) - minutesOff(b));
    assert.ok(match, `no ${event} near ${toIso(time)}`);
    const isMet =
      event === 'slack'
        ? minutesOff(match) <= 10
        : Math.abs(match.speedKn - Math.abs(speed_kn)) <= 0.12;
    assert.ok(isMet, `${JSON.stringify(match)} against ${speed_kn} kn at ${time_utc}`);
  }
}

describe('currents from harmonics', () => {
  it('meet what NOAA CO-OPS predicts for the Golden Gate on a new year’s morning', () => {
    assertMeetsNoaa('SFB1202', [
      { time_utc: '2027-01-01T12:18Z', event: 'flood', speed_kn: 3 },
      { time_utc: '2027-01-01T15:37Z', event: 'slack', speed_kn: 0 },
      { time_utc: '2027-01-01T18:59Z', event: 'ebb', speed_kn: 2 },
    ]);
  });

  it('meet a slow slack at the Golden Gate, which M3 moves by over 20 min', () => {
    assertMeetsNoaa('SFB1202', [{ time_utc: '2026-09-19T08:57Z', event: 'slack', speed_kn: 0 }]);
  });

  for (const id of ['SFB1202', 'SFB1212', 'HUB0203', 'PCT0291']) {
    it(`${id}: meet NOAA's slacks within 10 min and peaks within 0.12 kn`, WITH_GEODATA, () => {
      const rows = geodataRows('noaa_current_checks.csv');
      const published = rows.filter((row) => row.station_id === id);
      assert.ok(published.length > 60);
      assertMeetsNoaa(id, published);
    });
  }

  it('are in time order all year at every station, with a slack between flood and ebb', () => {
    const sampleYear = (station) => sampleCurrent(station, YEAR);
    for (const [station, samples] of withSamples(CURRENT_STATIONS, sampleYear)) {
      const { events } = computeCurrents(station, YEAR, samples);
      assert.ok(events.length > 4 * 365, station.id);
      events.slice(1).forEach((to, index) => {
        const from = events[index];
        const gap = Date.parse(to.time) - Date.parse(from.time);
        const skipsSlack = from.type !== to.type && from.type !== 'slack' && to.type !== 'slack';
        if (!(gap > 0 && gap < 18 * HOUR_MS && to.speedKn >= 0) || skipsSlack) {
          assert.fail(`${station.id}: ${JSON.stringify([from, to])}`);
        }
      });
    }
  });

  it('are read by the app within 0.05 kn of the constituents, between events too', () => {
    const station = findCurrentStation('SFB1202');
    const week = { start: Date.UTC(2027, 0, 19), end: Date.UTC(2027, 0, 19) + 7 * DAY_MS };
    const currents = computeCurrents(station, week);
    for (const { time, value } of sampleHarmonics(station.constituents, station.meanFlowKn, week)) {
      assert.ok(Math.abs(currentAt(currents, time).speedKn - Math.abs(value)) <= 0.05);
    }
  });
});

describe('the currents of GET /tides', () => {
  for (const [kind, id] of [
    ['subordinate', 'san-francisco-marina'],
    ['harmonic', 'berkeley-marina'],
    ['custom spot’s', 'at_32.700_-117.160'],
  ]) {
    it(`cover a week with a clock change at a ${kind} station, while NOAA is down`, async (t) => {
      const rig = await startWeather(t, { at: Date.parse('2027-11-05T18:00Z') });
      rig.setFault('coops', 'error-200');
      const { currents } = answerSchemas.tides.parse(await rig.get('tides', findSpot(id)));
      const week = { start: startOfPacificDay(rig.now()), end: startOfPacificDay(rig.now(), 7) };
      assert.ok(strongestCurrent(currents, week).speedKn > 0.1);
    });
  }

  it('are each spot’s own, where spots share a tide station', async (t) => {
    const rig = await startWeather(t);
    const spots = ['san-francisco-marina', 'crissy-field', 'antioch-marina-outside'].map(findSpot);
    assert.equal(new Set(spots.map((spot) => spot.tideStationId)).size, 1);
    const named = [];
    for (const spot of spots) {
      const { stationName, distanceKm } = (await rig.get('tides', spot)).currents;
      named.push([stationName, distanceKm]);
    }
    assert.deepEqual(named, [
      ['Point Cavallo', 2.8],
      ['Point Cavallo', 2.9],
      ['Point Diablo', 5.3],
    ]);
  });

  it('are null where there is no station', async (t) => {
    const rig = await startWeather(t);
    assert.equal((await rig.get('tides', findSpot('morro-bay'))).currents, null);
  });
});
