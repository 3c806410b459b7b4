import assert from 'node:assert/strict';
import { describe, it } from 'node:test';

import coast from '../../../../src/map/data/coast.json' with { type: 'json' };
import { distanceKm } from '../../src/catalogue/distance';
import { createOutline } from '../../src/catalogue/outline';
import { unpackRing } from '../../src/catalogue/packedRings';
import { BUNDLED_SPOTS, findSpot } from '../../src/catalogue/spots';
import { spotSchema } from '../../src/shapes/spot';
import { corners } from '../../src/ways/corners';
import links from '../../src/ways/data/cornerLinks.json' with { type: 'json' };
import { positionAt, stepsAlong } from '../../src/ways/line';
import { seaZoneAt } from '../../src/ways/seaZones';
import { BOATING_SPOTS, NM, wayOf } from './trips';

// The map's land, which the search never reads. A way grazes corners, hence the 15 m.
const land = createOutline(coast.rings.map(unpackRing));
const isAshore = (position) => land.contains(position) && !land.nearestEdge(position, 0.015);

const pairs = BOATING_SPOTS.flatMap((from) =>
  BOATING_SPOTS.filter((to) => to !== from && distanceKm(from, to) <= 40 * NM).map((to) => [
    from.id,
    to.id,
  ]),
);
const outings = BUNDLED_SPOTS.flatMap(({ id, kind }) =>
  (kind === 'boating' ? [1, 12, 30] : [2]).map((nm) => [id, nm]),
);
// These run along the edges of zones, where points are hardest to find.
const longest = [
  ['morro-bay', 'cuyler-harbor'],
  ['cuyler-harbor', 'king-harbor'],
];

describe('every way between boating spots within 40 nm, and out from every spot', () => {
  const ways = [...pairs, ...outings, ...longest].map(([from, to]) => ({
    name: `${from} to ${to}`,
    ...wayOf(from, to),
  }));
  const assertNone = (isWrong) =>
    assert.deepEqual(
      ways.filter(isWrong).map(({ name }) => name),
      [],
    );

  it('is searched on links built from the present coast', () => {
    assert.equal(links.length, corners().length, 'Run `npm run ways`.');
  });

  it('crosses no land, though many straight lines would', () => {
    const crossesLand = (line) => stepsAlong(line, 0.05).some(isAshore);
    assertNone(({ line }) => crossesLand(line));
    assert.ok(ways.filter(({ line }) => crossesLand([line[0], line.at(-1)])).length > 300);
  });

  it('has places at most 15 km apart, whose stretches cover it', () => {
    assertNone(({ km, places }) => places[0].fromKm !== 0 || places.at(-1).toKm !== km);
    assertNone(({ places }) =>
      places.slice(1).some(({ atKm, fromKm, toKm }, index) => {
        const before = places[index];
        return atKm - before.atKm > 15 || fromKm !== before.toKm || !(toKm > fromKm);
      }),
    );
  });

  it('has no point on the ocean that land parts from it', () => {
    assertNone(({ line, places }) =>
      places.some(
        ({ spot, atKm }) =>
          /^(sea|off)_/.test(spot.id) &&
          stepsAlong([positionAt(line, atKm), spot], 0.05).some(isAshore),
      ),
    );
  });

  it('hears the alerts of every zone that it spends 2 km in', () => {
    assertNone(({ line, places }) => {
      const heard = places.flatMap(({ spot }) => spot.alertZoneIds);
      return (
        stepsAlong(line, 0.5)
          .map(seaZoneAt)
          .filter((id) => id && !heard.includes(id)).length > 4
      );
    });
  });

  it('passes only spots that their ids resolve to, none of them a beach', () => {
    const passed = new Set(
      ways.flatMap(({ places }) => places.slice(1, -1).map(({ spot }) => spot)),
    );
    for (const spot of passed) {
      assert.equal(findSpot(spot.id), spot);
      assert.ok(spotSchema.parse(spot).tideStationId, spot.id);
      assert.ok(spot.kind !== 'beach' && !spot.onBeach, spot.id);
    }
  });
});
