import { at, during, scene } from '../../packages/core/tests/support/scene';

import { createCursor } from '@/outlook/cursor';
import { createWording, followCursor } from '@/outlook/wording';

const now = at(6, 20);

function verdictWithGaleFrom(hour) {
  const { assessment } = scene({ now, weather: during(hour, 24, { windKn: 35, gustKn: 45 }) });
  return { now, assessment };
}

function startDragAt(hour, ...verdicts) {
  const cursor = createCursor();
  const wording = createWording(null);
  verdicts.forEach((verdict) => wording.verdicts.add(verdict));
  followCursor(cursor, wording);
  cursor.hour = at(hour);
  cursor.dragging = true;
  const wordedAfter = (ms) => (jest.advanceTimersByTime(ms), wording.hour);
  return { cursor, wordedAfter };
}

beforeEach(() => jest.useFakeTimers());
afterEach(() => jest.useRealTimers());

test('figures keep a pace during a drag, and catch up when the finger lifts', () => {
  const { cursor, wordedAfter } = startDragAt(8, verdictWithGaleFrom(20));
  cursor.hour = at(9);
  expect(wordedAfter(50)).toBe(at(8));
  expect(wordedAfter(30)).toBe(at(9));
  cursor.hour = at(11);
  cursor.dragging = false;
  expect(wordedAfter(0)).toBe(at(11));
});

test('a sweep that never rests is worded at half that pace', () => {
  const { cursor, wordedAfter } = startDragAt(8, verdictWithGaleFrom(22));
  const worded = [9, 10, 11, 12, 13, 14, 15, 16].map((hour) => {
    cursor.hour = at(hour);
    return wordedAfter(40);
  });
  expect(worded).toEqual([8, 8, 8, 12, 12, 12, 12, 16].map((hour) => at(hour)));
});

test.each([
  ['this side', 14, 20],
  ['the other side', 20, 14],
])('a change of level on %s is worded a frame later, whatever the pace', (_, here, there) => {
  const verdicts = [here, there].map(verdictWithGaleFrom);
  const { cursor, wordedAfter } = startDragAt(8, ...verdicts);
  cursor.hour = at(9);
  cursor.hour = at(14);
  expect(wordedAfter(10)).toBe(at(8));
  cursor.hour = at(15);
  expect(wordedAfter(10)).toBe(at(15));
});
