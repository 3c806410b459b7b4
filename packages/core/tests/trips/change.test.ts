import assert from 'node:assert/strict';
import { test } from 'node:test';

import { followTrip } from '../../src/trips/change';
import { assessTripAt, tripSpan } from '../../src/trips/trip';
import { buildAlert } from '../support/answers';
import { at, buildBuoy, during, NO_COPY, scene, together } from '../support/scene';

const GUSTY = { weather: during(12, 13, { gustKn: 25 }) };
const ONE_GUSTY = { weather: during(12, 13, { gustKn: 25 }, 'ecmwf_ifs') };
const NO_ALERTS = { feeds: { alerts: NO_COPY } };

/** What each refresh after the first tells of a 3 h trip at 11:45. */
function changes(...refreshes) {
  let known = null;
  const told = refreshes.map((refresh, index) => {
    const { query, assessed } = scene(refresh);
    const trip = assessTripAt(assessed, tripSpan(at(11, 45), 180));
    const next = followTrip(known, trip, { revision: refresh.revision ?? index, now: query.now });
    known = next.known;
    return next.change;
  });
  return told.slice(1);
}
const kinds = (...refreshes) => changes(...refreshes).map((change) => change?.kind ?? null);

test('a change names the weather that caused it, though a gap comes earlier in the trip', () => {
  const [
    {
      kind,
      was,
      causes: [cause],
    },
  ] = changes({}, { ...ONE_GUSTY, ...NO_ALERTS });
  assert.deepEqual(
    [kind, was, cause.start, cause.factors[0].rule],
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

const BREEZY = during(0, 24, { gustKn: 15 });
const STORMY = together(
  BREEZY,
  during(12, 13, { visibilityKm: 1 }),
  during(14, 15, { thunder: true }),
);

test('a Yellow trip that gains thunder and fog is told of once', () => {
  const [first, second] = changes({ weather: BREEZY }, { weather: STORMY }, { weather: STORMY });
  assert.deepEqual([first.kind, first.was, second], ['worse', 'yellow', null]);
  assert.deepEqual(
    first.causes.map(({ kind }) => kind),
    ['visibility', 'thunder'],
  );
});

test('a second alert is news, and another value near its limit is not', () => {
  const alerts = ['Small Craft Advisory', 'Dense Fog Advisory'].map((event) =>
    buildAlert(event, at(0), at(24)),
  );
  assert.deepEqual(kinds({ alerts: alerts.slice(0, 1) }, { alerts }, { alerts, weather: BREEZY }), [
    'worse',
    null,
  ]);
});

test('thunder that a gap hid is no news when it shows again, unless it had really cleared', () => {
  assert.deepEqual(kinds({ weather: STORMY }, { hoursAhead: 2 }, { weather: STORMY }), [
    null,
    null,
  ]);
  assert.deepEqual(kinds({ weather: STORMY }, { weather: BREEZY }, { weather: STORMY }), [
    null,
    'worse',
  ]);
});

test('a high reading is told of when the clock brings it into the trip, and only once', () => {
  const read = { answeredAt: at(9, 45), buoys: [buildBuoy(at(9, 40), { waveM: 2 })], revision: 1 };
  assert.deepEqual(
    kinds(
      {},
      { ...read, now: at(9, 45) },
      { ...read, now: at(10) },
      { ...read, now: at(10, 5) },
    ).filter(Boolean),
    ['worse'],
  );
});
