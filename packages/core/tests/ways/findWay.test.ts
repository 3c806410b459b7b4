import assert from 'node:assert/strict';
import { describe, it } from 'node:test';

import { findSpot } from '../../src/catalogue/spots';
import { DRAWS_FROM_NM, likelyDestinations } from '../../src/ways/likelyDestinations';
import { reverseWay } from '../../src/ways/way';
import { NM, tryWay, wayOf } from './trips';

const ids = ({ places }) => places.map(({ spot }) => spot.id);
const words = ({ places }) => places.map(({ label }) => `${label.kind} ${label.name ?? ''}`.trim());

function assertNear(actual, expected, margin) {
  assert.ok(Math.abs(actual - expected) <= margin, `${actual} is not near ${expected}`);
}

describe('a way to another spot', () => {
  it('from Alamitos Bay to Avalon is about 27 nm, and is judged at sea', () => {
    const way = wayOf('alamitos-bay', 'avalon-harbor');
    assertNear(way.km / NM, 27, 1);
    assert.deepEqual(words(way), [
      'launch',
      'entrance Alamitos Bay',
      'out',
      'mid-channel',
      'off Long Point',
      'launch',
    ]);
    for (const { spot, bearingDeg } of way.places.slice(2, -1)) {
      assert.match(spot.id, /^sea_33\.\d_-118\.\d$/);
      assert.equal(spot.water, 'open');
      assertNear(bearingDeg, 203, 3);
    }
  });

  it('home has the same places the other way round', () => {
    const out = wayOf('alamitos-bay', 'avalon-harbor');
    const home = reverseWay(out);
    assert.deepEqual(ids(home), ids(out).reverse());
    assert.deepEqual([home.places[0].fromKm, home.places.at(-1).toKm], [0, out.km]);
    assertNear(home.places[2].bearingDeg, 23, 3);
  });

  it('from Two Harbors to Catalina Harbor goes round the West End', () => {
    const way = wayOf('two-harbors', 'catalina-harbor');
    assertNear(way.km / NM, 13, 2);
    assert.ok(words(way).includes("off Catalina's West End"));
  });

  it('from Horseshoe Cove to Ayala Cove passes current stations, in shelter', () => {
    const way = wayOf('horseshoe-cove-fort-baker', 'angel-island-ayala-cove');
    assert.ok(words(way).includes('station Yellow Bluff'));
    assert.ok(words(way).includes('station Raccoon Strait'));
    for (const { spot } of way.places.slice(1, -1)) {
      assert.equal(spot.id, `current_${spot.currentStationId}`);
      assert.equal(spot.fetchKm.length, 16);
      assert.deepEqual(
        spot.alertZoneIds.filter((id) => id.startsWith('PZZ')),
        ['PZZ530'],
      );
    }
  });

  it('from Channel Islands Harbor to Anacapa has a point between', () => {
    assert.deepEqual(words(wayOf('channel-islands-harbor', 'anacapa-island')), [
      'launch',
      'mid-channel',
      'launch',
    ]);
  });

  it('down a long bay with no station has a sheltered point with its own fetch', () => {
    const [launch, { spot }] = wayOf('tomales-bay-inverness', 'bodega-harbor').places;
    assert.match(spot.id, /^bay_/);
    assert.equal(spot.water, 'sheltered');
    assert.notDeepEqual(spot.fetchKm, launch.spot.fetchKm);
  });

  it('between the insides of two harbors passes both entrances', () => {
    assert.deepEqual(ids(wayOf('ventura-harbor-inside', 'channel-islands-harbor-inside')), [
      'ventura-harbor-inside',
      'ventura-harbor',
      'channel-islands-harbor',
      'channel-islands-harbor-inside',
    ]);
  });

  it('from a beach or a custom spot deep in a harbor passes its entrance', () => {
    assert.equal(ids(wayOf('baby-beach-dana-point', 3))[1], 'dana-point-harbor');
    assert.ok(!findSpot('at_34.240_-119.258').shoals);
    assert.ok(wayOf('at_34.240_-119.258', 3).places[1].spot.shoals);
  });

  it('from inside Moss Landing up the slough never puts to sea', () => {
    const { places } = wayOf('moss-landing-harbor-inside', 'elkhorn-slough-kirby-park');
    assert.deepEqual(
      places.map(({ spot }) => spot.water),
      ['sheltered', 'sheltered'],
    );
  });

  it('from the sea outside a bay still starts at the ramp', () => {
    assert.deepEqual(ids(wayOf('samoa-boat-ramp-outside', 8)), ids(wayOf('samoa-boat-ramp', 8)));
  });

  it('joins a beach and a custom spot', () => {
    const way = wayOf('hearts-desire-beach', 'at_38.160_-122.900');
    assert.deepEqual(ids(way), ['hearts-desire-beach', 'at_38.160_-122.900']);
    assertNear(way.km, 3.1, 0.5);
  });
});

describe('a distance out', () => {
  it('of 20 nm from Bodega Harbor reaches the outer zone, and one of 8 nm does not', () => {
    const way = wayOf('bodega-harbor', 20);
    assertNear(way.km / NM, 22, 1);
    assert.deepEqual(way.places.at(-1).label, { kind: 'out', km: 20 * NM });
    assert.deepEqual(way.places.at(-1).spot.alertZoneIds, ['PZZ570']);
    assert.deepEqual(wayOf('bodega-harbor', 8).places.at(-1).spot.alertZoneIds, ['PZZ540']);
  });

  it('from Samoa passes the bar, with its station and its zone', () => {
    const { spot, label, atKm } = wayOf('samoa-boat-ramp', 8).places.find(
      (place) => place.spot.id === 'samoa-boat-ramp-outside',
    );
    assert.deepEqual([label.kind, label.name, spot.bar], ['bar', 'Humboldt Bay', true]);
    assert.ok(spot.currentStationId && spot.alertZoneIds.includes('PZZ410'));
    assertNear(atKm, 2, 0.5);
  });

  it('from an island counts from the island', () => {
    assertNear(wayOf('avalon-harbor', 5).km / NM, 5, 0.5);
  });
});

describe('a refusal', () => {
  for (const [from, to, refusal] of [
    ['crescent-city-harbor', 'avalon-harbor', { reason: 'too-far', limitKm: 100 * NM }],
    // 85 nm apart over land.
    ['antioch-marina', 'monterey-harbor', { reason: 'too-far', limitKm: 100 * NM }],
    // A slough that the outline closes off.
    ['at_37.497_-122.176', 'redwood-city-marina', { reason: 'no-way-by-water' }],
    ['bodega-harbor', 31, { reason: 'too-far-out', limitKm: 30 * NM }],
    ['bodega-harbor', 'bodega-harbor', { reason: 'same-place' }],
    ['bodega-harbor', 'bodega-harbor-inside', { reason: 'same-place' }],
    ['bodega-harbor', 'atlantis', { reason: 'unknown-spot' }],
    ['bodega-harbor', 'sea_38.2_-123.4', { reason: 'unknown-spot' }],
  ]) {
    it(`of ${from} to ${to} says ${refusal.reason}`, () => {
      assert.deepEqual(tryWay(from, to), { refusal });
    });
  }
});

describe('the id of a point passed', () => {
  it('resolves far beyond the limits on custom spots', () => {
    assert.deepEqual(findSpot('sea_38.2_-123.4').forecastPoint, { lat: 38.2, lon: -123.4 });
    assert.equal(findSpot('at_38.200_-123.400'), undefined);
  });

  it('does not resolve ashore, out of reach, off the grid or misspelt', () => {
    const refused = [
      'sea_33.4_-118.4',
      'sea_36.0_-119.0',
      'sea_37.7_-122.3',
      'sea_36.0_-124.0',
      'sea_38.25_-123.4',
      'sea_38.20_-123.40',
      'sea_NaN_NaN',
      'sea_38.2_NaN',
      'bay_38.20_-123.40',
      'off_berkeley-marina',
      'current_nowhere',
      'current_',
    ];
    assert.deepEqual(refused.filter(findSpot), []);
  });
});

describe('likely destinations', () => {
  it('put Catalina before the marina next door, at the distance that the way has', () => {
    const listed = likelyDestinations(findSpot('alamitos-bay'));
    const rank = (id) => listed.findIndex(({ spot }) => spot.id === id);
    assert.equal(rank('avalon-harbor'), 0);
    assert.ok(rank('two-harbors') < rank('huntington-harbour'));
    assert.equal(rank('alamitos-bay'), -1);
    for (const { spot, km } of listed) assert.equal(km, wayOf('alamitos-bay', spot.id).km);
  });

  it("include the user's own launches, each once", () => {
    const own = ['at_37.850_-122.400', 'berkeley-marina'].map(findSpot);
    const listed = likelyDestinations(findSpot('horseshoe-cove-fort-baker'), own);
    assert.equal(listed[0].spot.id, 'angel-island-ayala-cove');
    assert.deepEqual(
      listed.map(({ spot }) => spot).filter((spot) => own.includes(spot)),
      own,
    );
  });

  it('are labelled only with spots that exist', () => {
    assert.deepEqual(
      Object.keys(DRAWS_FROM_NM).filter((id) => !findSpot(id)),
      [],
    );
  });
});
