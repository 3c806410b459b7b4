import assert from 'node:assert/strict';
import { test } from 'node:test';

import fc from 'fast-check';
import { z } from 'zod';

import { hourlyRowsSchema } from '../../src/shapes/hourlyRows';
import { hourlyForecastSchema } from '../../src/shapes/weather';

const ROW = hourlyForecastSchema.parse({ time: '2027-06-12T14:00:00Z', model: 'gfs', windKn: 7 });

const key = fc.constantFrom(...Object.keys(ROW), 'extra', 'toString');
const value = fc.oneof(
  fc.jsonValue(),
  fc.constantFrom(undefined, null, NaN, Infinity, '7', '2027-02-30T00:00:00Z', ROW.time),
);
const alteredRow = fc
  .tuple(fc.array(key, { maxLength: 1 }), fc.array(fc.tuple(key, value), { maxLength: 2 }))
  .map(([dropped, changed]) =>
    Object.fromEntries([...Object.entries(ROW).filter(([k]) => !dropped.includes(k)), ...changed]),
  );
const row = fc.oneof(fc.constant(ROW), alteredRow, alteredRow, value);

test('the quick check of forecast rows gives what the schema gives', () => {
  const plain = z.array(hourlyForecastSchema);
  fc.assert(
    fc.property(fc.oneof(fc.array(row, { maxLength: 2 }), value), (rows) =>
      assert.deepEqual(hourlyRowsSchema.safeParse(rows).data, plain.safeParse(rows).data),
    ),
    { numRuns: 20_000 },
  );
});
