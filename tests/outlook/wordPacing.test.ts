import { createCursor } from '@/outlook/cursor';
import { paceWords } from '@/outlook/wordPacing';

beforeEach(() => jest.useFakeTimers());
afterEach(() => jest.useRealTimers());

async function drag(hours, msPerHour) {
  const cursor = createCursor();
  const worded = [];
  const stop = paceWords(cursor, (hour) => worded.push(hour));
  for (let hour = 1; hour <= hours; hour += 1) {
    cursor.hour = hour;
    await jest.advanceTimersByTimeAsync(msPerHour);
  }
  await jest.advanceTimersByTimeAsync(60);
  stop();
  return worded;
}

test('a steady drag words every hour', async () => {
  expect(await drag(5, 80)).toEqual([1, 2, 3, 4, 5]);
});

test('a sweep words the hour where the finger stops', async () => {
  expect(await drag(24, 16)).toEqual([24]);
});

test('a long sweep is worded once a second', async () => {
  expect(await drag(150, 16)).toEqual([63, 126, 150]);
});
