import assert from 'node:assert/strict';
import { test } from 'node:test';

import { buoyOrigin, createBuoyChoice, recordStationsOf } from '@marine/core/catalogue/buoyChoice';
import { distanceKm } from '@marine/core/catalogue/distance';
import { findSpot } from '@marine/core/catalogue/spots';
import { BAY_ENTRANCES, findBuoyStation } from '@marine/core/catalogue/stations';

import { findTideStation } from '../../../../server/data/tideStations';
import { ENTRIES, idsFailing } from './entries';

test('an entry has at most three stations, within 50 km and nearest first', () => {
  const isInOrder = (spot) => {
    const kms = spot.buoyIds.map((id) => distanceKm(buoyOrigin(spot), findBuoyStation(id)));
    return kms.length <= 3 && kms.every((km, index) => km <= (kms[index + 1] ?? 50));
  };
  assert.deepEqual(idsFailing(ENTRIES, isInOrder), []);
});

test('Shelter Cove has no station in range', () => {
  assert.deepEqual(findSpot('shelter-cove').buoyIds, []);
});

test('an entrance has the buoy on its bar, however far away the marina is', () => {
  assert.equal(findSpot('antioch-marina-outside').buoyIds[0], '46237');
});

test('nearer stations crowd out neither the wave buoy nor the wind', () => {
  const north = (id, km, hasWaves) => ({
    id,
    name: id,
    lat: 34 + km / 111,
    lon: -120,
    hasWaves,
    hasWind: !hasWaves,
  });
  const choose = (...stations) =>
    createBuoyChoice(stations, [])({ lat: 34, lon: -120, water: 'open' });
  const piers = [north('A', 1, false), north('B', 2, false), north('C', 3, false)];
  const buoys = [north('1', 4, true), north('2', 5, true), north('3', 6, true)];

  assert.deepEqual(choose(...piers, north('9', 49, true)), ['A', 'B', '9']);
  assert.deepEqual(choose(...piers, north('9', 51, true)), ['A', 'B', 'C']);
  assert.deepEqual(choose(...buoys, north('Z', 49, false)), ['1', '2', 'Z']);
});

test('Pillar Point’s wind comes from its own coast, not from Redwood City across the mountains', () => {
  for (const id of ['pillar-point-harbor', 'pillar-point-harbor-inside', 'at_37.490_-122.480']) {
    assert.deepEqual(findSpot(id).buoyIds, ['46237', '46012', '46026'], id);
  }
});

test('a station on other water serves only within 10 km of an entrance', () => {
  const keepsToItsWater = (spot) =>
    BAY_ENTRANCES.some((entrance) => distanceKm(buoyOrigin(spot), entrance) <= 10) ||
    spot.buoyIds
      .map(findBuoyStation)
      .filter(({ hasWind, hasWaves }) => hasWind || hasWaves)
      .every(({ bayId }) => bayId === spot.bayId);
  assert.deepEqual(idsFailing(ENTRIES, keepsToItsWater), []);
  assert.ok(findSpot('baker-beach').buoyIds.includes('FTPC1'));
  assert.ok(findSpot('samoa-boat-ramp').buoyIds.includes('NJLC1'));
});

test('Tomales Bay, which has no station, keeps the thermometers on its coast', () => {
  assert.deepEqual(findSpot('tomales-bay-inverness').buoyIds, ['PRYC1', 'BDXC1']);
});

test('all of San Francisco Bay has a thermometer, and wind from a station that is not sheltered', () => {
  const isServed = (spot) => {
    const stations = spot.buoyIds.map(findBuoyStation);
    return (
      stations.some((each) => each.hasWaterTemp) &&
      stations.some((each) => each.hasWind && !each.windSheltered)
    );
  };
  const inBay = ENTRIES.filter((spot) => spot.bayId === 'sanFrancisco');
  assert.ok(inBay.length > 30);
  assert.deepEqual(idsFailing(inBay, isServed), []);
});

test('Port San Luis and Monterey have their nearshore buoy as well as the one outside', () => {
  assert.deepEqual(findSpot('port-san-luis').buoyIds, ['CPXC1', '46286', '46215']);
  assert.deepEqual(findSpot('monterey-harbor').buoyIds, ['46240', '46236', '46092']);
  assert.ok(!findSpot('asilomar-state-beach').buoyIds.includes('46240'));
});

for (const [id, wind, waves, reason] of [
  ['monterey-harbor', '46092', '46240', 'the nearest of each kind'],
  ['asilomar-state-beach', '46092', '46236', 'not the buoy behind Point Pinos'],
  ['keller-beach', 'PPXC1', null, 'not Richmond’s sheltered station, and no waves in a bay'],
  ['at_37.900_-122.420', 'PPXC1', null, 'a custom spot’s own bay'],
  ['ocean-beach-san-francisco', null, '46237', 'no wind from inside the Gate'],
  ['antioch-marina-outside', null, '46237', 'measured from the entrance'],
  ['pillar-point-harbor', null, null, 'none within 25 km'],
  ['at_38.080_-122.450', null, null, 'none within 15 km in a bay'],
]) {
  test(`the record at ${id}: ${reason}`, () => {
    const stations = recordStationsOf(findSpot(id));
    assert.deepEqual([stations.wind[0]?.id ?? null, stations.waves[0]?.id ?? null], [wind, waves]);
  });
}

test('stations have readable names', () => {
  assert.deepEqual(
    ['46022', '46258', 'AAMC1'].map((id) => findBuoyStation(id).name),
    ['Eel River', 'Mission Bay West', 'Alameda'],
  );
});

test("every entry's tide can be computed from harmonics", () => {
  const isComputable = ({ tideStationId }) => {
    const station = findTideStation(tideStationId);
    const reference = station.type === 'reference' ? station : findTideStation(station.referenceId);
    return reference.mslAboveMllwM > 0 && reference.constituents.some(({ name }) => name === 'M2');
  };
  assert.deepEqual(idsFailing(ENTRIES, isComputable), []);
});

test('a bay and its outside have tide stations of their own', () => {
  assert.equal(findSpot('mission-bay').tideStationId, '9410196');
  assert.equal(findSpot('mission-bay-outside').tideStationId, '9410230');
});
