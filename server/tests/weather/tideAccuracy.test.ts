import assert from 'node:assert/strict';
import { describe, it } from 'node:test';

import { BUNDLED_SPOTS, findSpot } from '@marine/core/catalogue/spots';
import { DAY_MS, MINUTE_MS } from '@marine/core/time';

import { findTideStation } from '../../data/tideStations';
import { parseCurve, parseExtremes } from '../../providers/coops';
import { computeExtremes, curveThrough, extremesOf, sampleTide } from '../../weather/harmonicTides';
import { geodataRows, sample, WITH_GEODATA, WITH_SAMPLES } from '../support/samples';
import { withSamples, YEAR } from '../support/wholeYear';

const spanOf = (levels) => ({ start: levels[0].time, end: levels.at(-1).time });

function assertComputedNear(stationId, published) {
  const computed = computeExtremes(findTideStation(stationId), spanOf(published));
  for (const { time, type, heightM } of published) {
    const match = computed.find(
      (e) => e.type === type && Math.abs(e.time - time) <= 10 * MINUTE_MS,
    );
    assert.ok(
      Math.abs(match?.heightM - heightM) <= 0.05,
      `${type} at ${new Date(time).toISOString()}`,
    );
  }
}

/** Reads the curve as the app does, along straight lines between its points. */
function assertWithin5Cm(curve, published) {
  const errors = published.flatMap(({ time, heightM }) => {
    const next = curve.findIndex((point) => point.time > time);
    if (next < 1) return [];
    const [a, b] = [curve[next - 1], curve[next]];
    return Math.abs(
      a.heightM + ((b.heightM - a.heightM) * (time - a.time)) / (b.time - a.time) - heightM,
    );
  });
  assert.ok(errors.length > published.length * 0.9);
  assert.ok(Math.max(...errors) <= 0.05, `${Math.max(...errors)} m out`);
}

function assertTurnsAlternate(station, span, extremes = computeExtremes(station, span)) {
  assert.ok(extremes[0].time < span.start && extremes.at(-1).time > span.end);
  extremes.slice(1).forEach((to, index) => {
    const from = extremes[index];
    const [high, low] = to.type === 'H' ? [to, from] : [from, to];
    const isTurn = high.type === 'H' && low.type === 'L' && high.heightM > low.heightM;
    const isInTime = to.time > from.time && to.time - from.time < DAY_MS;
    if (!isTurn || !isInTime) assert.fail(`${station.id} at ${new Date(to.time).toISOString()}`);
  });
}

describe('tides from harmonics', () => {
  it("match NOAA's published highs and lows at the Golden Gate", () => {
    const published = [
      ['2026-09-12T01:18Z', 'L', 0.301],
      ['2026-09-12T07:37Z', 'H', 1.743],
      ['2026-09-12T13:30Z', 'L', 0.194],
      ['2026-09-12T20:09Z', 'H', 1.799],
    ];
    assertComputedNear(
      '9414290',
      published.map(([t, type, heightM]) => ({ time: Date.parse(t), type, heightM })),
    );
  });

  it("match NOAA's at Sausalito, a subordinate station", () => {
    const published = [
      ['2026-09-12T01:32Z', 'L', 0.301],
      ['2026-09-12T07:47Z', 'H', 1.69],
      ['2026-09-12T13:44Z', 'L', 0.194],
      ['2026-09-12T20:19Z', 'H', 1.745],
    ];
    assertComputedNear(
      '9414806',
      published.map(([t, type, heightM]) => ({ time: Date.parse(t), type, heightM })),
    );
  });

  it("match NOAA's at three stations, in years from 2016 to 2031", WITH_GEODATA, () => {
    const rows = geodataRows('noaa_tide_checks.csv');
    assert.ok(rows.length > 80);
    for (const { station_id, time_utc, type, height_m } of rows) {
      assertComputedNear(station_id, [
        { time: Date.parse(time_utc), type, heightM: Number(height_m) },
      ]);
    }
  });

  for (const [spotId, day] of [
    ['santa-barbara-harbor', '2027-02-28'],
    ['cove-beach-ano-nuevo', '2027-02-14'],
  ]) {
    it(`rise to each high and fall to each low through the neaps of ${day} at ${spotId}`, () => {
      const start = Date.parse(`${day}T00:00-08:00`);
      const station = findTideStation(findSpot(spotId).tideStationId);
      assertTurnsAlternate(station, { start, end: start + DAY_MS });
    });
  }

  it('alternate all year at the station of every spot', () => {
    const sides = BUNDLED_SPOTS.flatMap((spot) => [spot, findSpot(spot.otherSideId ?? spot.id)]);
    const stations = [...new Set(sides.map((spot) => findTideStation(spot.tideStationId)))];
    const sampleYear = (station) =>
      sampleTide(station, { start: YEAR.start - DAY_MS, end: YEAR.end + DAY_MS });
    for (const [station, samples] of withSamples(stations, sampleYear)) {
      assertTurnsAlternate(station, YEAR, extremesOf(station, samples));
    }
  });

  it('join the highs and lows of a subordinate station with half a cosine', () => {
    const extremes = [
      { time: 0, heightM: 0, type: 'L' },
      { time: 360 * MINUTE_MS, heightM: 2, type: 'H' },
    ];
    const curve = curveThrough(extremes, findTideStation('9414806'));
    assert.deepEqual(
      [0, 4, 6, 8].map((i) => curve[i].heightM.toFixed(2)),
      ['0.00', '0.50', '1.00', '1.50'],
    );
  });
});

describe("tides against NOAA's captured predictions", WITH_SAMPLES, () => {
  const inMetres = (levels) =>
    levels.map((level) => ({ ...level, heightM: level.heightM * 0.3048 }));
  const captures = {
    9410230: () => ({
      extremes: inMetres(parseExtremes(sample('coops/9410230-hilo-gmt-feet-20260727.json'))),
      curve: inMetres(parseCurve(sample('coops/9410230-6min-gmt-feet-20260727.json'))),
    }),
    9410196: () => ({
      extremes: parseExtremes(sample('coops/9410196-hilo-gmt-metric-20261102.json')),
      curve: parseCurve(sample('coops/9410196-hourly-gmt-metric-20261102.json')),
    }),
  };

  for (const [id, read] of Object.entries(captures)) {
    it(`${id}: a curve drawn through NOAA's highs and lows is within 5 cm`, () => {
      const { extremes, curve } = read();
      assertWithin5Cm(curveThrough(extremes, findTideStation(id)), curve);
    });

    it(`${id}: computed highs, lows and curve are within 5 cm`, () => {
      const { extremes, curve } = read();
      const station = findTideStation(id);
      assertComputedNear(id, extremes);
      assertWithin5Cm(curveThrough(computeExtremes(station, spanOf(curve)), station), curve);
    });
  }

  it("NOAA's 30-minute curve is within 5 cm of its 6-minute one", () => {
    const { curve } = captures[9410230]();
    assertWithin5Cm(
      curve.filter(({ time }) => time % (30 * MINUTE_MS) === 0),
      curve,
    );
  });

  it('Humboldt Bay: computed highs and lows match, on days with three of them too', () => {
    const daylightTimeMs = 7 * 60 * MINUTE_MS;
    const local = inMetres(parseExtremes(sample('coops/9418767-hilo-local-feet-20260517.json')));
    assertComputedNear(
      '9418767',
      local.map((e) => ({ ...e, time: e.time + daylightTimeMs })),
    );
  });
});
