import assert from 'node:assert/strict';
import { test } from 'node:test';

import { AREAS, BAY_ZONES, OTHER_NAMES } from '../../src/catalogue/placeNames';
import { placesOf } from '../../src/catalogue/places';
import { BUNDLED_SPOTS } from '../../src/catalogue/spots';

test('every listed name leads to a spot', () => {
  const reached = new Set(
    BUNDLED_SPOTS.flatMap((spot) => [spot.county, ...placesOf(spot).map(({ name }) => name)]),
  );
  const listed = [...AREAS.map(([name]) => name), ...Object.keys({ ...BAY_ZONES, ...OTHER_NAMES })];
  assert.deepEqual(
    listed.filter((name) => !reached.has(name)),
    [],
  );
});
