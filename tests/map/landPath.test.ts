import { unpackRing } from '@marine/core/catalogue/packedRings';

import coast from '@/map/data/coast.json';
import harborCoast from '@/map/data/harborCoast.json';
import { offsetOf } from '@/map/geometry';
import { landPath } from '@/map/native/landPath';

const SIZE = { width: 630, height: 1084 };
const GOLDEN_GATE = { lat: 37.826, lon: -122.479 };

const ringsIn = (path) =>
  path.match(/[^MZ]+/g).map((ring) => ring.split('L').map((at) => at.split(' ').map(Number)));

function isFilled(rings, [x, y]) {
  let filled = false;
  for (const ring of rings) {
    let a = ring.at(-1);
    for (const b of ring) {
      const crosses = a[1] > y !== b[1] > y;
      if (crosses && x < a[0] + ((b[0] - a[0]) * (y - a[1])) / (b[1] - a[1])) filled = !filled;
      a = b;
    }
  }
  return filled;
}

test.each([
  [6, coast],
  [9, coast],
  [11, harborCoast],
  [15, harborCoast],
])('at zoom %d the same land is drawn from few vertices, all in view', (zoom, source) => {
  const camera = { center: GOLDEN_GATE, zoom };
  const rings = source.rings.map(unpackRing);
  const drawn = ringsIn(landPath(rings, camera, SIZE));
  const outside = ([x, y]) => x < 0 || y < 0 || x > SIZE.width || y > SIZE.height;
  expect(drawn.flat().filter(outside)).toEqual([]);
  expect(drawn.flat().length).toBeLessThan(rings.flat().length / 5);

  const whole = rings.map((ring) =>
    ring
      .map(([lon, lat]) => offsetOf({ lat, lon }, camera))
      .map(({ x, y }) => [x + SIZE.width / 2, y + SIZE.height / 2]),
  );
  const grid = Array.from({ length: 400 }, (_, n) => [15 + (n % 20) * 31, 15 + n * 2.6]);
  const onLand = grid.filter((point) => isFilled(whole, point));
  const wrong = grid.filter((point) => isFilled(drawn, point) !== onLand.includes(point));
  expect(onLand.length).toBeGreaterThan(40);
  // A point may lie under the shore's line.
  expect(wrong.length).toBeLessThan(3);
});
