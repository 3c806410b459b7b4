import assert from 'node:assert/strict';
import { test } from 'node:test';

import { EMPTY_ROW, hourlyColumnsSchema, toColumns } from '../src/shapes/hourlyColumns';
import { HOUR_MS, toIso } from '../src/time';

const row = (model, hour, values) => ({
  ...EMPTY_ROW,
  model,
  time: toIso(hour * HOUR_MS),
  ...values,
});

test('columns keep zeros, flags, missing values and missing hours', () => {
  const rows = [
    row('wind', 0, { windKn: 0, thunder: false }),
    row('wind', 1, { gustKn: 30.01, thunder: true }),
    row('wind', 5, { windKn: 12 }),
    row('waves', 6, { waveM: 2, periodIsMean: true }),
    row('waves', 7, { waveM: 2.5 }),
  ];
  assert.deepEqual(hourlyColumnsSchema.parse(JSON.parse(JSON.stringify(toColumns(rows)))), rows);
});

test('a column of anything but numbers is refused', () => {
  for (const windKn of [['12'], 12, [{}]]) {
    const block = { model: 'wind', start: toIso(0), columns: { windKn } };
    assert.equal(hourlyColumnsSchema.safeParse([block]).success, false);
  }
});
