import fc from 'fast-check';

import { limitPath, placeLabels } from '@/outlook/timeline/labels';

const PLOT = { width: 342, height: 70 };
const SIZES = { Peak: { width: 60, height: 16 } };
const label = (x, y, reach = { x: 30, y: 30 }) => ({ text: 'Peak', at: { x, y }, reach });
const level = (y, to = PLOT.width) => [0, to].map((x) => ({ x, y }));

test('a limit is labelled on its own line, where the forecast leaves it clear', () => {
  const [box] = placeLabels([label(0, 30, { x: 342, y: 0 })], SIZES, [level(32, 150)], PLOT);
  expect(box.top + box.height / 2).toBe(30);
  expect(box.left).toBeGreaterThanOrEqual(150);
});

test('a label is left out until it is measured, and rather than laid over a line', () => {
  expect(placeLabels([label(100, 30)], {}, [], PLOT)).toEqual([null]);
  const lines = [10, 25, 40, 55].map((y) => level(y));
  expect(placeLabels([label(100, 30)], SIZES, lines, PLOT)).toEqual([null]);
});

test("a limit's line breaks for the labels on it, and for no others", () => {
  const box = (left, top) => ({ left, top, width: 40, height: 13 });
  expect(limitPath(30, 342, [box(200, 20), box(100, 40), box(10, 24)])).toBe(
    'M0 30H10M50 30H200M240 30H342',
  );
});

test('no label leaves the plot, covers another, or lies on a line', () => {
  const point = fc.record({ x: fc.nat(PLOT.width), y: fc.nat(PLOT.height) });
  const apart = (a, b) =>
    a.left >= b.left + b.width ||
    b.left >= a.left + a.width ||
    a.top >= b.top + b.height ||
    b.top >= a.top + a.height;
  fc.assert(
    fc.property(fc.array(point, { maxLength: 6 }), point, point, (points, a, b) => {
      const labels = points.map(({ x, y }) => label(x, y));
      const line = a.x < b.x ? [a, b] : [b, a];
      const ink = Array.from({ length: 101 }, (_, step) => ({
        left: a.x + ((b.x - a.x) * step) / 100,
        top: a.y + ((b.y - a.y) * step) / 100,
        width: 0,
        height: 0,
      }));
      const boxes = placeLabels(labels, SIZES, [line], PLOT).filter(Boolean);
      boxes.forEach((box, index) => {
        expect(
          Math.min(box.left, box.top, 342 - box.left - box.width, 70 - box.top - box.height),
        ).toBeGreaterThanOrEqual(0);
        expect([...boxes.slice(0, index), ...ink].filter((other) => !apart(box, other))).toEqual(
          [],
        );
      });
    }),
    { seed: 1 },
  );
});
