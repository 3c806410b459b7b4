import assert from 'node:assert/strict';
import { test } from 'node:test';

import { assessSpot } from '../../src/verdict/assess';
import { planDepartures } from '../../src/windows/plan';
import { bruteForceWindows } from '../support/bruteForce';
import { randomQuery } from '../support/randomQuery';

test('the finder agrees with a minute-by-minute check on 10,000 seeded forecasts', (t) => {
  const seen = {};
  const count = (what) => (seen[what] = (seen[what] ?? 0) + 1);
  for (let seed = 0; seed < 10_000; seed++) {
    const query = randomQuery(seed);
    const plan = planDepartures({ ...query, assessment: assessSpot(query) });
    const found = plan.week.map(({ start, end }) => [start, end]);
    assert.deepEqual(found, bruteForceWindows(query, 96), `seed ${seed}`);
    count(plan.status);
    for (const { opening, ending } of plan.windows) [opening, ending.cause].forEach(count);
  }

  // Agreement means little unless the forecasts reach every way to start, end or lack a window.
  t.diagnostic(JSON.stringify(seen));
  const outcomes = ['found', 'none', 'no-forecast', 'now', 'sunrise', 'conditions'];
  for (const outcome of [...outcomes, 'factor', 'sunset', 'forecast-end']) {
    assert.ok(seen[outcome] >= 100, `${outcome} came up ${seen[outcome]} times`);
  }
});
