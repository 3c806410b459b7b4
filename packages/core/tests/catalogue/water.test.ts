import assert from 'node:assert/strict';
import { test } from 'node:test';

import { customSpotId } from '@marine/core/catalogue/customSpots';
import { distanceKm } from '@marine/core/catalogue/distance';
import { coastalWaters } from '@marine/core/catalogue/shoreline';
import { BUNDLED_SPOTS, findSpot } from '@marine/core/catalogue/spots';
import { launchesThroughSurf } from '@marine/core/conditions/surf';
import { isCurrentUnknown } from '@marine/core/tides/currents';

import { ENTRIES, idsFailing } from './entries';

const { ocean, bays } = coastalWaters();
const open = ENTRIES.filter(({ water }) => water === 'open');
const sheltered = ENTRIES.filter(({ water }) => water === 'sheltered');
const pointOf = (spot) => JSON.stringify(spot.forecastPoint);

test('open water is forecast in the ocean, 2 to 4 km from the shore', () => {
  const isOffshore = ({ forecastPoint }) =>
    ocean.contains(forecastPoint) && ocean.nearestEdge(forecastPoint, 4)?.km >= 2;
  assert.deepEqual(idsFailing(open, isOffshore), []);
});

test('sheltered water is forecast in its bay or harbor', () => {
  const isInside = ({ side, forecastPoint, ...spot }) =>
    side || !spot.bayId
      ? ocean.contains(forecastPoint) && distanceKm(spot, forecastPoint) < 2
      : bays.contains(forecastPoint);
  assert.deepEqual(idsFailing(sheltered, isInside), []);
});

test('forecast points fit the provider allowance and stay near their spots', () => {
  assert.ok(new Set(ENTRIES.map(pointOf)).size <= 170);
  const isNear = (spot) => distanceKm(spot, spot.forecastPoint) < (spot.kind === 'boating' ? 6 : 9);
  assert.deepEqual(idsFailing(BUNDLED_SPOTS, isNear), []);
});

for (const [one, other] of [
  ['south-beach-point-reyes', 'drakes-beach'],
  ['asilomar-state-beach', 'lovers-point'],
  ['black-sands-beach-shelter-cove', 'shelter-cove'],
  ['royal-palms-county-beach', 'cabrillo-beach'],
  ['two-harbors', 'catalina-harbor'],
  ['scorpion-anchorage', 'smugglers-cove'],
  ['sunset-cliffs', 'coronado-dog-beach'],
]) {
  test(`${one} and ${other}, on two sides of the land, share no point`, () => {
    assert.notEqual(pointOf(findSpot(one)), pointOf(findSpot(other)));
  });
}

test('open water has a shore bearing, and sheltered water 16 fetches of 1 to 30 km', () => {
  const hasBearing = ({ shoreBearingDeg, fetchKm }) =>
    shoreBearingDeg >= 0 && shoreBearingDeg < 360 && !fetchKm;
  const hasFetch = ({ fetchKm }) =>
    fetchKm.length === 16 && fetchKm.every((km) => km >= 1 && km <= 30);
  assert.deepEqual(idsFailing(open, hasBearing), []);
  assert.deepEqual(idsFailing(sheltered, hasFetch), []);
});

test('shores face the way that the chart shows', () => {
  const facings = {
    'ocean-beach-san-francisco': 270,
    'santa-cruz-harbor': 180,
    'avalon-harbor': 45,
    'monterey-harbor': 30,
  };
  for (const [id, degrees] of Object.entries(facings)) {
    assert.ok(Math.abs(findSpot(id).shoreBearingDeg - degrees) <= 25, id);
  }
});

test("Berkeley's fetch is long towards the Golden Gate and short towards its own shore", () => {
  const { fetchKm } = findSpot('berkeley-marina');
  assert.equal(fetchKm[11], 30);
  assert.ok(fetchKm[4] < 5);
});

test("a beach on the harbor side of Newport's peninsula has no fetch from the ocean", () => {
  assert.ok(Math.max(...findSpot('las-arenas-beach').fetchKm) <= 3);
});

test('coastal harbors, bay mouths and the ocean side of a spit are open', () => {
  const ids = [
    'pillar-point-harbor',
    'lawsons-landing',
    'king-salmon-beach',
    'crissy-field',
    'samoa-beach',
    'mission-beach',
    'balboa-beach',
    'coronado-beach',
  ];
  assert.deepEqual(
    idsFailing(ids.map(findSpot), ({ water }) => water === 'open'),
    [],
  );
});

test('a bar belongs to the open side of its harbor', () => {
  const ids = [
    'woodley-island-marina-outside',
    'noyo-harbor',
    'lawsons-landing',
    'berkeley-marina-outside',
    'morro-bay-outside',
  ];
  assert.deepEqual(
    idsFailing(ids.map(findSpot), ({ bar }) => bar),
    [],
  );
  assert.deepEqual(
    idsFailing([...sheltered, findSpot('mission-bay-outside')], ({ bar }) => !bar),
    [],
  );
});

test('a beach on a bar has it too, as does a custom spot in the same place', () => {
  const onBars = ['noyo-beach', 'samoa-dunes-recreation-area', 'baker-beach'].map(findSpot);
  assert.deepEqual(
    idsFailing(onBars, ({ bar }) => bar),
    [],
  );
  const agrees = (spot) => Boolean(spot.bar) === findSpot(customSpotId(spot)).bar;
  assert.deepEqual(
    idsFailing(
      open.filter(({ side }) => !side),
      agrees,
    ),
    [],
  );
});

for (const [mouth, ...ids] of [
  ['Smith River', 'at_41.944_-124.205', 'at_41.930_-124.198'],
  ['Klamath River', 'klamath-river-mouth', 'at_41.546_-124.068'],
  ['Eel River', 'crab-county-park', 'at_40.642_-124.315'],
  ['Big River', 'big-river-beach'],
  ['Albion River', 'albion-river', 'albion-river-beach'],
  ['Russian River', 'at_38.451_-123.130', 'at_38.450_-123.115'],
  ['Drakes Estero', 'at_38.030_-122.935', 'at_38.082_-122.932'],
  ['Bolinas Lagoon', 'bolinas-beach', 'at_37.908_-122.681'],
  ['Batiquitos Lagoon', 'south-ponto-beach'],
]) {
  test(`the mouth of ${mouth} is a bar with no station`, () => {
    const isBar = (spot) => spot.bar && !spot.currentStationId;
    assert.deepEqual(idsFailing(ids.map(findSpot), isBar), []);
  });
}

test('a beach along the shore from a mouth is on no bar', () => {
  const ids = ['stinson-beach', 'drakes-beach', 'van-damme-state-park', 'imperial-beach'];
  assert.deepEqual(
    idsFailing(ids.map(findSpot), ({ bar }) => !bar),
    [],
  );
});

test('a harbor shoals on its open side only, for a custom spot too', () => {
  const shoaling = ENTRIES.filter(({ kind, shoals }) => kind === 'boating' && shoals);
  assert.deepEqual(
    shoaling.map(({ id }) => id),
    ['santa-cruz-harbor', 'ventura-harbor', 'oceanside-harbor', 'mission-bay-outside'],
  );
  const custom = [
    'at_34.247_-119.274',
    'at_32.757_-117.262',
    'at_34.230_-119.320',
    'at_32.780_-117.230',
  ];
  assert.deepEqual(
    custom.map((id) => findSpot(id).shoals),
    [true, true, false, false],
  );
});

for (const id of [
  'horseshoe-cove-fort-baker',
  'mothers-beach-marina-del-rey',
  'baby-beach-dana-point',
]) {
  test(`${id} is sheltered, with no surf or bar, as is a custom spot there`, () => {
    for (const spot of [findSpot(id), findSpot(customSpotId(findSpot(id)))]) {
      assert.deepEqual(
        [spot.water, launchesThroughSurf(spot), Boolean(spot.bar)],
        ['sheltered', false, false],
      );
      assert.deepEqual(spot.fetchKm, findSpot(id).fetchKm);
    }
  });
}

test("Horseshoe Cove keeps the Gate's current, and the water under the bridge stays open", () => {
  assert.equal(findSpot('horseshoe-cove-fort-baker').currentStationId, 'PCT0556');
  const { water, bar } = findSpot('at_37.826_-122.476');
  assert.deepEqual([water, bar], ['open', true]);
});

for (const [id, stationId, why] of [
  ['san-francisco-marina', 'PCT0556', 'the strongest within 3 km'],
  ['berkeley-marina', 'SFB1218', 'the only one within 3 km, round its breakwater'],
  ['antioch-marina', 'SFB1327', 'out through a narrow channel'],
  ['point-san-pablo-harbor', 'PCT0701', 'out through a narrow channel'],
  ['vallejo-marina', 'SFB1317', 'the nearest within 6 km'],
  ['ballena-isle-marina', 'PCT0436', 'not the stronger one across Alameda'],
  ['samoa-beach', undefined, 'the bay is across the spit'],
  ['sunset-cliffs', undefined, 'the bay is across Point Loma'],
  ['silver-strand-state-beach', undefined, 'the bay is across the strand'],
  ['woodley-island-marina-outside', 'HUB0202', 'the strongest in the entrance'],
  ['angel-island-ayala-cove', 'PCT0606', 'the strongest in Raccoon Strait, which it opens on'],
  ['antioch-marina-outside', 'PCT0251', 'the strongest in the entrance'],
  ['chula-vista-harbor-outside', 'PCT0031', 'the strongest in the entrance'],
]) {
  test(`${id} takes current station ${stationId ?? 'none'}: ${why}`, () => {
    assert.equal(findSpot(id).currentStationId, stationId);
  });
}

test('every spot in Humboldt and San Francisco Bays has a current station', () => {
  const inThoseBays = sheltered.filter(({ marineZoneId }) => /PZZ(415|53[01])/.test(marineZoneId));
  assert.ok(inThoseBays.length > 30);
  assert.deepEqual(
    idsFailing(inThoseBays, (spot) => spot.currentStationId),
    [],
  );
});

test('with no station, the current is unknown in a bay or at its mouth, and nothing to speak of elsewhere', () => {
  const unknown = [
    'morro-bay',
    'morro-bay-outside',
    'lawsons-landing',
    'noyo-harbor',
    'noyo-beach',
  ];
  const rest = ['berkeley-marina', 'santa-barbara-harbor', 'la-jolla-shores'];
  assert.deepEqual(idsFailing(unknown.map(findSpot), isCurrentUnknown), []);
  assert.deepEqual(idsFailing(rest.map(findSpot), isCurrentUnknown), rest);
});
