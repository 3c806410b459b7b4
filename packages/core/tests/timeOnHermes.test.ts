import assert from 'node:assert/strict';
import { test } from 'node:test';

import { fromPacificClock, pacificOffsetMin } from '../src/time';

// Hermes on iOS cuts the formatted text into runs of letters and digits, and names them in the order
// of the pattern's fields. One literal word, such as "at", would misname every field after it.
test('Luxon finds Pacific time with the `formatToParts` of Hermes on iOS', (t) => {
  const { formatToParts } = Intl.DateTimeFormat.prototype;
  const byRuns = t.mock.method(Intl.DateTimeFormat.prototype, 'formatToParts', function (date) {
    const fields = formatToParts.call(this, date).filter(({ type }) => type !== 'literal');
    const runs = this.format(date).match(/[\p{L}\p{N}]+/gu);
    return runs.map((value, index) => ({ type: fields[index]?.type ?? 'literal', value }));
  });

  const times = [
    '2027-03-14T08:00Z',
    '2027-03-14T09:59Z',
    '2027-03-14T10:00Z',
    '2027-11-07T09:00Z',
  ];
  assert.deepEqual(times.map(Date.parse).map(pacificOffsetMin), [-480, -480, -420, -480]);
  const midnight = fromPacificClock({ year: 2027, month: 6, day: 12, hour: 0, minute: 0 });
  assert.equal(midnight, Date.parse('2027-06-12T07:00Z'));
  assert.ok(byRuns.mock.callCount() > 0);
});
