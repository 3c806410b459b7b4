import assert from 'node:assert/strict';
import { test } from 'node:test';

import { DateTime } from 'luxon';

import {
  DAY_MS,
  fromIso,
  fromPacificClock,
  HOUR_MS,
  PACIFIC_ZONE,
  pacificClock,
  pacificDaysBetween,
  startOfPacificDay,
} from '../src/time';

// The device's own zone must make no difference.
process.env.TZ = 'Asia/Shanghai';

const dayHours = (iso) =>
  (startOfPacificDay(Date.parse(iso), 1) - startOfPacificDay(Date.parse(iso))) / HOUR_MS;

test('the days of the clock changes have 25 and 23 hours', () => {
  assert.deepEqual(
    ['2026-11-01T18:00Z', '2027-03-14T18:00Z', '2027-03-15T18:00Z'].map(dayHours),
    [25, 23, 24],
  );
  assert.equal(pacificClock(Date.parse('2026-11-01T18:00Z')).hour, 10);
});

test('a phone in Shanghai reads Pacific time', () => {
  const time = Date.parse('2026-07-04T17:00Z');
  assert.equal(new Date(time).getDate(), 5);
  assert.deepEqual(pacificClock(time), {
    year: 2026,
    month: 7,
    day: 4,
    hour: 10,
    minute: 0,
    weekday: 6,
  });
});

test('every hour of a year has the clock and the midnight that the zone database gives', () => {
  const from = Date.UTC(2027, 0, 1);
  for (let time = from; time < from + 365 * DAY_MS; time += HOUR_MS) {
    const expected = DateTime.fromMillis(time, { zone: PACIFIC_ZONE });
    const { day, hour } = pacificClock(time);
    assert.deepEqual(
      [day, hour, startOfPacificDay(time)],
      [expected.day, expected.hour, expected.startOf('day').toMillis()],
    );
  }
});

test('days are counted by the Pacific calendar', () => {
  const friday = Date.parse('2027-06-11T22:00-07:00');
  assert.deepEqual(
    [1, 2, 26].map((hours) => pacificDaysBetween(friday, friday + hours * HOUR_MS)),
    [0, 1, 2],
  );
});

test('a wall-clock reading becomes an instant, unless the date does not exist', () => {
  const clock = { year: 2027, month: 1, day: 6, hour: 8, minute: 30 };
  assert.equal(fromPacificClock(clock), Date.parse('2027-01-06T16:30Z'));
  assert.ok(Number.isNaN(fromPacificClock({ ...clock, month: 2, day: 30 })));
});

test('times are right where Intl lacks formatToParts, RelativeTimeFormat and PluralRules', (t) => {
  for (const [owner, name] of [
    [Intl.DateTimeFormat.prototype, 'formatToParts'],
    [Intl, 'RelativeTimeFormat'],
    [Intl, 'PluralRules'],
  ]) {
    const original = owner[name];
    owner[name] = undefined;
    t.after(() => (owner[name] = original));
  }
  // A year that no other test has looked up, so that nothing comes from the cache.
  const hours = ['2031-07-04T17:00Z', '2031-11-02T18:00Z'].map(
    (iso) => pacificClock(Date.parse(iso)).hour,
  );
  assert.deepEqual(hours, [10, 10]);
  assert.equal(dayHours('2031-11-02T18:00Z'), 25);
});

test('a link’s date or time is Pacific unless it names a zone', () => {
  assert.equal(fromIso('2027-06-16'), Date.UTC(2027, 5, 16, 7));
  assert.equal(fromIso('2027-01-22T15:00'), Date.UTC(2027, 0, 22, 23));
  assert.equal(fromIso('2027-01-22T15:00:00.000Z'), Date.UTC(2027, 0, 22, 15));
  assert.equal(fromIso('2027-01-22T15:00-05:00'), Date.UTC(2027, 0, 22, 20));
  assert.deepEqual(['', 'Saturday'].map(fromIso), [NaN, NaN]);
});
