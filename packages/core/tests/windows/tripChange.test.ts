import assert from 'node:assert/strict';
import { test } from 'node:test';

import { judgeTrip, tripSpan } from '../../src/windows/trip';
import { followTrip } from '../../src/windows/tripChange';
import { at, during, NO_COPY, scene } from '../support/scene';

const GUSTY = { weather: during(12, 13, { gustKn: 25 }) };
const ONE_GUSTY = { weather: during(12, 13, { gustKn: 25 }, 'ecmwf_ifs') };
const NO_ALERTS = { feeds: { alerts: NO_COPY } };

/** What each refresh after the first tells of a 3 h trip at 11:45. */
function changes(...refreshes) {
  let known = null;
  const told = refreshes.map((refresh, index) => {
    const { query, assessed } = scene(refresh);
    const trip = judgeTrip(assessed, tripSpan(at(11, 45), 180));
    const next = followTrip(known, trip, { revision: refresh.revision ?? index, now: query.now });
    known = next.known;
    return next.change;
  });
  return told.slice(1);
}
const kinds = (...refreshes) => changes(...refreshes).map((change) => change?.kind ?? null);

test('a change names the weather that caused it, though a gap comes earlier in the trip', () => {
  const [{ kind, was, cause }] = changes({}, { ...ONE_GUSTY, ...NO_ALERTS });
  assert.deepEqual(
    [kind, was, cause.time, cause.factor.rule],
    ['worse', 'green', at(12), 'model-over'],
  );
});

test('a trip is better when its one gusty model eases, and not when that model drops out', () => {
  assert.deepEqual(kinds(ONE_GUSTY, {}), ['better']);
  // The screens show Green meanwhile, so the model's return is news.
  assert.deepEqual(kinds(ONE_GUSTY, { emptyModels: ['ecmwf_ifs'] }, ONE_GUSTY), [null, 'worse']);
});

test('a forecast that first reaches the trip is news only if it is Red', () => {
  assert.deepEqual(kinds({ hoursAhead: 2 }, {}), [null]);
  assert.deepEqual(kinds({ hoursAhead: 2 }, GUSTY), ['worse']);
  assert.deepEqual(kinds(GUSTY, { hoursAhead: 2 }, GUSTY), [null, null]);
});

test('older data, such as another tab may hold, changes nothing', () => {
  assert.deepEqual(kinds({}, GUSTY, { revision: 0 }, GUSTY), ['worse', null, null]);
});
