import assert from 'node:assert/strict';
import { test } from 'node:test';

import { assessSpot } from '../../src/verdict/assess';
import { planDepartures } from '../../src/windows/plan';
import { bruteForcePlan } from '../support/bruteForce';
import { randomQuery } from '../support/randomQuery';

const timesOf = (windows) => windows.map(({ start, end }) => [start, end]);

test('the finder agrees with a minute-by-minute check on 1,200 seeded weeks', (t) => {
  const seen = {};
  const count = (what) => (seen[what] = (seen[what] ?? 0) + 1);
  for (let seed = 0; seed < 1200; seed++) {
    const query = randomQuery(seed);
    const plan = planDepartures(assessSpot(query), query.tripHours * 60);
    const unconfirmed = plan.windows.flatMap(({ start, unconfirmedBy }) =>
      unconfirmedBy ? start : [],
    );
    const { week, listed, leaders, decidedBy } = bruteForcePlan(query, unconfirmed);
    assert.deepEqual([plan.week, plan.windows].map(timesOf), [week, listed], `seed ${seed}`);

    const [widestMargin = null] = plan.windows
      .filter((window) => leaders.some(([start]) => start === window.start))
      .sort((a, b) => a.limiting.share - b.limiting.share);
    assert.equal(plan.best, widestMargin, `seed ${seed}`);
    [...decidedBy, leaders.length > 1 && 'margin'].forEach(count);
    for (const { ending } of plan.week) count(ending.hazard?.factors[0].rule);
    for (const { ending } of plan.week) count(ending.hazard?.kind === 'chop' && 'chop');
    count(plan.status);
    for (const { opening, ending } of plan.windows) [opening, ending.cause].forEach(count);
  }

  // Agreement means little unless the forecasts reach every way to start, end, rank or lack a window.
  t.diagnostic(JSON.stringify(seen));
  const outcomes = ['found', 'none', 'no-forecast', 'now', 'sunrise', 'conditions'];
  const endings = ['hazard', 'sunset', 'forecast-end', 'current', 'bar', 'surf', 'thunder', 'chop'];
  const tests = ['fit', 'unconfirmed', 'redAfter', 'wantedWind', 'dissent', 'day', 'margin'];
  for (const outcome of [...outcomes, ...endings, 'often-worse', ...tests]) {
    assert.ok(seen[outcome] >= 20, `${outcome} came up ${seen[outcome]} times`);
  }
});
