import fc from 'fast-check';

import { along, beside, placeLabels } from '@/outlook/timeline/labels';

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
