import assert from 'node:assert/strict';
import { test } from 'node:test';

import fc from 'fast-check';

import {
  checkCustomPosition,
  customSpotId,
  resolveSpotId,
} from '@marine/core/catalogue/customSpots';
import { coastalWaters } from '@marine/core/catalogue/shoreline';
import { BUNDLED_SPOTS, findSpot } from '@marine/core/catalogue/spots';
import { launchesThroughSurf } from '@marine/core/conditions/surf';
import { spotSchema } from '@marine/core/shapes/spot';
import { isCurrentUnknown } from '@marine/core/tides/currents';

import { idsFailing } from './entries';

for (const [place, lat, lon, problem] of [
  ['Las Vegas', 36.17, -115.14, 'outside-california'],
  ['a position that is not a number', NaN, -122, 'outside-california'],
  ['Sacramento', 38.58, -121.49, 'too-far-from-spots'],
  ['San Nicolas Island', 33.25, -119.5, 'too-far-from-spots'],
  ['downtown Los Angeles', 34.052, -118.244, 'too-far-inland'],
  ['Salinas', 36.678, -121.655, 'too-far-inland'],
  ['the sea 18 km off Oceanside', 33.1, -117.55, 'too-far-inland'],
]) {
  test(`${place} is refused`, () => assert.equal(checkCustomPosition({ lat, lon }), problem));
}

test("every bundled spot's position is accepted", () => {
  assert.deepEqual(
    idsFailing(BUNDLED_SPOTS, (spot) => checkCustomPosition(spot) === null),
    [],
  );
});

test('one position has one id', () => {
  assert.equal(customSpotId({ lat: 37.81234, lon: -122.4567 }), 'at_37.812_-122.457');
  assert.equal(findSpot('at_37.800_-122.500').id, 'at_37.800_-122.500');
  for (const id of ['at_37.8_-122.5', 'at_37.8000_-122.500', 'at_037.800_-122.500']) {
    assert.deepEqual(resolveSpotId(id), { problem: 'malformed' });
  }
});

test('a bad id names its cause', () => {
  const problems = {
    '': 'malformed',
    '../etc': 'malformed',
    at_x_y: 'malformed',
    atlantis: 'unknown',
    constructor: 'unknown',
    'at_10.000_10.000': 'outside-california',
    'at_34.052_-118.244': 'too-far-inland',
  };
  for (const [id, problem] of Object.entries(problems)) {
    assert.deepEqual(resolveSpotId(id), { problem });
    assert.equal(findSpot(id), undefined);
  }
});

test('a spot at sea is forecast where it is, and faces away from its own shore', () => {
  // South of Santa Cruz Island, whose nearest bundled spot faces north.
  const spot = findSpot('at_33.950_-119.700');
  assert.deepEqual(spot.forecastPoint, { lat: 33.95, lon: -119.7 });
  assert.deepEqual([spot.water, spot.borrowedFromId], ['open', undefined]);
  assert.ok(spot.shoreBearingDeg > 120 && spot.shoreBearingDeg < 240);
});

test("a spot on land takes its nearest spot's forecast point and tide station", () => {
  const spot = findSpot('at_37.760_-122.495');
  const beach = findSpot('ocean-beach-san-francisco');
  assert.deepEqual(
    [spot.borrowedFromId, spot.forecastPoint, spot.tideStationId],
    [beach.id, beach.forecastPoint, beach.tideStationId],
  );
});

test('a spot well inside a bay is forecast where it is, and has the zones of the bay and the coast', () => {
  const spot = findSpot('at_37.868_-122.330');
  assert.deepEqual([spot.water, spot.borrowedFromId], ['sheltered', undefined]);
  assert.deepEqual(spot.forecastPoint, { lat: 37.868, lon: -122.33 });
  assert.ok(['PZZ530', 'CAZ508', 'PZZ545'].every((id) => spot.alertZoneIds.includes(id)));
});

for (const [place, id, water] of [
  ['Richardson Bay', 'at_37.854_-122.470', 'sheltered'],
  ['Tomales Bay', 'at_38.160_-122.900', 'sheltered'],
  ['Mission Bay', 'at_32.780_-117.230', 'sheltered'],
  ['San Diego Bay', 'at_32.700_-117.160', 'sheltered'],
  ['the water off Fort Mason', 'at_37.812_-122.430', 'sheltered'],
  ['the shore at the head of Mission Creek', 'at_37.768_-122.405', 'sheltered'],
  ['the surf off Mission Beach', 'at_32.770_-117.260', 'open'],
  ['the sea outside the Golden Gate', 'at_37.800_-122.520', 'open'],
  ["the first kilometre inside San Diego Bay's mouth", 'at_32.694_-117.232', 'open'],
  ['the water off Crissy Field, which swell reaches', 'at_37.811_-122.460', 'open'],
  ['the bay side of the Mission Beach spit', 'at_32.780_-117.251', 'open'],
]) {
  test(`${place} is ${water}`, () => assert.equal(findSpot(id).water, water));
}

test('fetch is measured from the spot itself, through the mouth of its bay too', () => {
  const [EAST, WEST_SOUTH_WEST] = [4, 11];
  const offBerkeley = findSpot('at_37.868_-122.330').fetchKm;
  const midBay = findSpot('at_37.850_-122.390').fetchKm;
  assert.ok(offBerkeley[EAST] <= 3 && midBay[EAST] >= 7);
  assert.equal(midBay[WEST_SOUTH_WEST], 30);
});

test('a spot picks its own current station, never across land', () => {
  assert.equal(findSpot('at_37.830_-122.440').currentStationId, 'PCT0556');
  assert.equal(findSpot('at_32.700_-117.160').currentStationId, 'PCT0091');
  // In the ocean, 2 km from the stations behind the Samoa spit and 6 km from the entrance's.
  assert.equal(findSpot('at_40.812_-124.203').currentStationId, 'HUB0402');
  assert.equal(isCurrentUnknown(findSpot('at_38.160_-122.900')), true);
  assert.equal(isCurrentUnknown(findSpot('at_33.950_-119.700')), false);
});

test('a spot on a bar knows it, though its nearest spot is a beach', () => {
  const onBars = [
    'at_40.766_-124.245',
    'at_37.815_-122.580',
    'at_35.362_-120.875',
    'at_37.790_-122.510',
  ];
  assert.deepEqual(
    idsFailing(onBars.map(findSpot), ({ bar }) => bar),
    [],
  );
  assert.equal(findSpot('at_40.812_-124.203').bar, false);
});

test("every spot on Humboldt's bar gets the alerts of the bar's own zone", () => {
  const spots = [findSpot('samoa-dunes-recreation-area')];
  for (let lat = 40.73; lat < 40.81; lat += 0.004) {
    for (let lon = -124.29; lon < -124.21; lon += 0.004)
      spots.push(findSpot(customSpotId({ lat, lon })));
  }
  const onBar = spots.filter(({ bar }) => bar);
  assert.ok(onBar.length > 100);
  assert.deepEqual(
    idsFailing(onBar, ({ alertZoneIds }) => alertZoneIds.includes('PZZ410')),
    [],
  );
});

test('a spot far out at sea is on no bar, though its nearest spot is', () => {
  assert.equal(findSpot('at_38.202_-123.090').bar, false);
});

test("the outer end of Humboldt's bar passes over a station whose ebb is too weak to warn of", () => {
  assert.equal(findSpot('at_40.787_-124.270').currentStationId, 'HUB0202');
});

test('a spot a few strokes off a beach that swell reaches in a bay launches through its surf', () => {
  assert.ok(launchesThroughSurf(findSpot(customSpotId(findSpot('king-salmon-beach')))));
});

test('a spot on the open shore launches through surf, unless it is at a harbor', () => {
  const ids = [
    'at_37.760_-122.510',
    'at_34.404_-119.694',
    'at_33.950_-119.700',
    'at_37.768_-122.405',
  ];
  assert.deepEqual(ids.map(findSpot).map(launchesThroughSurf), [true, false, false, false]);
});

test("the surf off Morro Bay's spit is open, though only bay spots are near", () => {
  assert.equal(findSpot('at_35.340_-120.880').water, 'open');
  const onTheSpit = findSpot('at_35.340_-120.861');
  assert.equal(onTheSpit.water, 'open');
  assert.ok(coastalWaters().ocean.contains(onTheSpit.forecastPoint));
});

test('a position passes exactly when its id resolves, to a whole spot forecast on the water', () => {
  const { ocean, bays } = coastalWaters();
  const offset = fc.integer({ min: -15_000, max: 15_000 }).map((steps) => steps / 100_000);
  fc.assert(
    fc.property(fc.constantFrom(...BUNDLED_SPOTS), offset, offset, (near, north, east) => {
      const position = { lat: near.lat + north, lon: near.lon + east };
      const { spot, problem = null } = resolveSpotId(customSpotId(position));
      assert.equal(problem, checkCustomPosition(position));
      if (!spot) return;
      spotSchema.parse(spot);
      assert.ok(ocean.contains(spot.forecastPoint) || bays.contains(spot.forecastPoint));
      if (spot.water === 'open') assert.equal(typeof spot.shoreBearingDeg, 'number');
      else assert.ok(spot.fetchKm && !ocean.contains(spot));
    }),
    { seed: 1, numRuns: 3000 },
  );
});
