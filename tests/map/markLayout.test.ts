import { BUNDLED_SPOTS, findSpot } from '@marine/core/catalogue/spots';

import { MIN_MAP_ZOOM, MID_COAST, MAX_MAP_ZOOM } from '@/map/camera';
import { offsetOf } from '@/map/geometry';
import { boxOf } from '@/map/labelLayout';
import { layOutMarks } from '@/map/markLayout';
import { choosePins, indexPins } from '@/map/pinIndex';
import { spotNamer } from '@/spots/spotWords';

const ALL = { boating: true, beach: true, saved: true };
const NONE = { boating: false, beach: false, saved: false };
const index = indexPins(choosePins(ALL, []));
const harbor = findSpot('santa-cruz-harbor');
const own = findSpot('at_36.940_-122.060');

const marksAt = (camera, language = 'en', textScale = 1) =>
  layOutMarks({
    index,
    camera,
    size: { width: 390, height: 844 },
    language,
    textScale,
    nameOf: spotNamer(language, []),
    user: null,
    withTowns: true,
  });

function countKinds(pins) {
  const counts = {};
  for (const { kind } of pins) counts[kind] = (counts[kind] ?? 0) + 1;
  return counts;
}

test.each([
  [ALL, { boating: 71, beach: 445, saved: 2 }],
  [
    { ...ALL, saved: false },
    { boating: 72, beach: 445 },
  ],
  [{ ...NONE, saved: true }, { saved: 2 }],
  [{ ...NONE, beach: true }, { beach: 445 }],
  [NONE, {}],
])('the filters %j leave %j', (filters, counts) => {
  expect(countKinds(choosePins(filters, [harbor, own]))).toEqual(counts);
});

test('the spot in the sheet has a pin whatever the filters', () => {
  expect(choosePins(NONE, [], harbor)).toEqual([{ spot: harbor, kind: 'boating' }]);
});

test('the counts add up to every spot at every zoom, and at the closest each stands alone', () => {
  const countsAt = (zoom) => {
    const side = 20 * 2 ** zoom;
    return index({ ...MID_COAST, zoom }, { width: side, height: side }).map(({ count }) => count);
  };
  for (let zoom = MIN_MAP_ZOOM; zoom <= MAX_MAP_ZOOM; zoom++) {
    expect(countsAt(zoom).reduce((sum, count) => sum + count)).toBe(517);
  }
  expect(countsAt(MAX_MAP_ZOOM)).toHaveLength(517);
});

test('every label of the first view is in Chinese', () => {
  const texts = marksAt(MID_COAST, 'zh-Hans').flatMap(({ label }) => label?.text ?? []);
  expect(texts).toEqual(expect.arrayContaining(['旧金山', '蒙特雷', '萨克拉门托']));
  const inView = marksAt(MID_COAST, 'zh-Hans').filter(
    ({ label, position }) => label && Math.abs(offsetOf(position, MID_COAST).x) < 195,
  );
  expect(inView.filter(({ label }) => /[a-z]/i.test(label.text))).toEqual([]);
});

test.each([
  ['en', 1],
  ['zh-Hans', 2],
])('no label covers another or the middle of a pin, in %s at %d×', (language, textScale) => {
  let labels = 0;
  const collisions = [];
  for (const [nth, center] of BUNDLED_SPOTS.filter((_, at) => at % 9 === 0).entries()) {
    const camera = { center, zoom: MIN_MAP_ZOOM + (nth % 9) };
    const boxes = marksAt(camera, language, textScale).map(({ label, position }) => {
      const { x, y } = offsetOf(position, camera);
      const box = label
        ? boxOf(label, { x, y })
        : { left: x - 18, top: y - 18, width: 36, height: 36 };
      return { ...box, label, right: box.left + box.width, bottom: box.top + box.height };
    });
    for (const a of boxes.filter(({ label }) => label)) {
      labels++;
      const apart = (b) =>
        a.right <= b.left || b.right <= a.left || a.bottom <= b.top || b.bottom <= a.top;
      collisions.push(...boxes.filter((b) => b !== a && !apart(b)));
    }
  }
  expect(labels).toBeGreaterThan(200);
  expect(collisions).toEqual([]);
});
