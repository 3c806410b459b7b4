import fc from 'fast-check';

import { along, beside, levelPath, near, nearestTo, placeLabels } from '@/outlook/timeline/labels';

const PLOT = { width: 342, height: 70 };
const label = (text, places, more) => ({ text, color: 'text', places, ...more });
const level = (y, from = 0, to = PLOT.width) => [
  [from, y],
  [to, y],
];

test('a limit is labelled on its own line, where the forecast leaves it clear', () => {
  const [{ box }] = placeLabels(
    [label('Limit 12', along(30, PLOT.width))],
    [level(32, 0, 150)],
    PLOT,
    1,
  );
  expect(box.top + box.height / 2).toBe(30);
  expect(box.left).toBeGreaterThanOrEqual(150);
});

test("a peak's number takes the side that has no line", () => {
  const [{ box }] = placeLabels(
    [label('17', beside([100, 35], 'above'))],
    [level(35), level(25)],
    PLOT,
    1,
  );
  expect(box.top).toBeGreaterThanOrEqual(35);
});

test('an optional label is left out rather than laid over a line', () => {
  const onTheLine = (more) =>
    placeLabels([label('Low', along(30, 300), more)], [level(30)], PLOT, 1);
  expect([onTheLine({ optional: true }).length, onTheLine().length]).toEqual([0, 1]);
});

test("a limit's line breaks for the labels on it, and for no others", () => {
  const box = (left, top) => ({ left, top, width: 40, height: 13 });
  expect(levelPath(30, 342, [box(200, 20), box(100, 40), box(10, 24)])).toBe(
    'M0 30H10M50 30H200M240 30H342',
  );
});

test("a tide's label is left out rather than stand nearer to another tide", () => {
  const [high, low] = [
    [20, 10],
    [130, 40],
  ];
  const at = (place) =>
    placeLabels(
      [label('4.2', () => [place], { suits: nearestTo(high, [high, low]) })],
      [],
      PLOT,
      1,
    );
  expect([at([40, 25]).length, at([100, 40]).length]).toEqual([1, 0]);
});

test("a station's name finds the clear part of a crowded plot", () => {
  const lines = [5, 15, 25, 35, 45, 55, 65].map((y) => level(y, 0, 200));
  const [{ box, crossed }] = placeLabels(
    [label('Buoy 46026', near([50, 40], PLOT))],
    lines,
    PLOT,
    1,
  );
  expect(crossed).toBe(false);
  expect(box.left).toBeGreaterThanOrEqual(200);
  expect(box.left).toBeLessThan(215);
});

test('no label leaves the plot or covers another', () => {
  const point = fc.tuple(fc.integer({ min: 0, max: 342 }), fc.integer({ min: 0, max: 70 }));
  const apart = (a, b) =>
    a.left >= b.left + b.width ||
    b.left >= a.left + a.width ||
    a.top >= b.top + b.height ||
    b.top >= a.top + a.height;
  fc.assert(
    fc.property(
      fc.array(point, { minLength: 1, maxLength: 6 }),
      fc.constantFrom(1, 2),
      (points, scale) => {
        const labels = points.map((at) => label('5.9 · 9:54 AM', beside(at, 'above')));
        const boxes = placeLabels(labels, [points], PLOT, scale).map(({ box }) => box);
        expect(boxes).not.toEqual([]);
        boxes.forEach((box, index) => {
          expect(
            Math.min(box.left, box.top, 342 - box.left - box.width, 70 - box.top - box.height),
          ).toBeGreaterThanOrEqual(0);
          expect(boxes.slice(0, index).filter((other) => !apart(box, other))).toEqual([]);
        });
      },
    ),
    { seed: 1 },
  );
});
