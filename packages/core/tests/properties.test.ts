import assert from 'node:assert/strict';
import { test } from 'node:test';

import fc from 'fast-check';

import { longSwellLimits } from '../src/shapes/boat';
import { foldFeed, startLoad } from '../src/sources/fold';
import { daylightOn } from '../src/sun/times';
import { HOUR_MS, MINUTE_MS } from '../src/time';
import { assessTripAt, tripSpan } from '../src/trips/trip';
import { assessSpot, verdictNow, verdictAt, verdictsWithin } from '../src/verdict/assess';
import { hazardIdOf, isGap } from '../src/verdict/factor';
import { windowChanges } from '../src/windows/changes';
import { planDepartures } from '../src/windows/plan';
import { buildAlert } from './support/answers';
import { randomQuery } from './support/randomQuery';

const check = (...args) => fc.assert(fc.property(...args), { seed: 20270612, numRuns: 300 });
const seeds = fc.integer({ min: 10_000, max: 10_000_000 });
const queries = seeds.map(randomQuery);
const BADNESS = { green: 0, null: 1, yellow: 1, red: 2 };

const plan = (query) => planDepartures(assessSpot(query), query.tripHours * 60);

function withValue(query, source, change) {
  const record = query.data[source];
  if (!record?.value) return query;
  return {
    ...query,
    data: { ...query.data, [source]: { ...record, value: change(record.value) } },
  };
}

const withRows = (query, change) =>
  ['weather', 'marine'].reduce(
    (each, source) =>
      withValue(each, source, (rows) => ({ ...rows, hourly: rows.hourly.map(change) })),
    query,
  );

function assertNoHourImproves(before, after) {
  const worse = assessSpot(after);
  for (const { time, level } of assessSpot(before).hours) {
    assert.ok(BADNESS[verdictAt(worse, time).level] >= BADNESS[level]);
  }
}

// Which rows to change: every `stride`-th one.
const strides = fc.integer({ min: 1, max: 7 });
const ratios = fc.double({ min: 1, max: 4, noNaN: true });

test('the present hour has the same level whether it is judged alone or with its week', () => {
  const levels = new Set();
  check(queries, (query) => {
    const shown = verdictAt(assessSpot(query), query.now);
    levels.add(shown.level);
    assert.deepEqual(verdictNow(query), shown);
  });
  assert.ok(['green', 'yellow', 'red'].every((level) => levels.has(level)));
});

test('raising a wind, gust or wave value never improves an hour', () => {
  const fields = fc.constantFrom('windKn', 'gustKn', 'waveM');
  check(queries, fields, strides, ratios, (query, field, stride, ratio) => {
    const raise = (row, index) =>
      index % stride || row[field] === null ? row : { ...row, [field]: row[field] * ratio };
    assertNoHourImproves(query, withRows(query, raise));
  });
});

/** The plain rule, which knows nothing of chop: Red over a limit, and Yellow from 80% of one. */
function plainBadness({ windKn, gustKn, waveM, wavePeriodS, visibilityKm }, boat) {
  const share = Math.max(windKn / boat.maxWindKn, gustKn / boat.maxGustKn, waveM / boat.maxWaveM);
  if (share > 1) return BADNESS.red;
  return Number(share >= 0.8 || (wavePeriodS ?? Infinity) < boat.minPeriodS || visibilityKm < 2);
}

test('no hour is better than the plain rule makes it, with or without a chop limit', () => {
  let worseForChop = 0;
  check(queries, (query) => {
    for (const { level, conditions, factors } of assessSpot(query).hours) {
      if (!conditions) continue;
      const plain = plainBadness(conditions, query.boat);
      assert.ok(BADNESS[level] >= plain);
      if (BADNESS[level] > plain && factors[0].quantity === 'chop') worseForChop++;
    }
  });
  assert.ok(worseForChop > 100);
});

test('allowing long swell improves no hour of a sea that has none', () => {
  check(queries, (any) => {
    const shorten = (row) =>
      row.waveM ? { ...row, swellM: row.waveM, swellPeriodS: 7, secondSwellPeriodS: 7 } : row;
    // What a buoy measured, now or in its record, may be long swell whatever the models say.
    const unmeasured = withValue(
      { ...any, data: { ...any.data, buoys: {} } },
      'record',
      () => null,
    );
    const query = withRows(unmeasured, shorten);
    assertNoHourImproves(query, {
      ...query,
      boat: { ...query.boat, ...longSwellLimits(query.boat) },
    });
  });
});

test('lowering visibility never improves an hour', () => {
  check(queries, strides, ratios, (query, stride, ratio) => {
    const lower = (row, index) =>
      index % stride || row.visibilityKm === null
        ? row
        : { ...row, visibilityKm: row.visibilityKm / ratio ** 2 };
    assertNoHourImproves(query, withRows(query, lower));
  });
});

test('adding an alert never improves an hour', () => {
  const alerts = fc.record({
    event: fc.constantFrom('Gale Warning', 'Gale Watch', 'High Surf Advisory', 'Odd Event'),
    zoneId: fc.constantFrom('PZZ650', 'CAZ350', undefined),
    significance: fc.constantFrom('warning', 'advisory', undefined),
    openEnded: fc.boolean(),
  });
  const minutes = fc.integer({ min: -600, max: 3000 });
  check(queries, alerts, minutes, minutes, (query, changes, onset, expires) => {
    const [from, to] = [onset, expires].map((offset) => query.now + offset * MINUTE_MS);
    const add = (known) => [buildAlert(changes.event, from, to, changes), ...known];
    assertNoHourImproves(query, withValue(query, 'alerts', add));
  });
});

test('no record improves an hour, and it makes none Red', () => {
  let worsened = 0;
  check(seeds, (seed) => {
    const query = randomQuery(seed, 1);
    const without = assessSpot(withValue(query, 'record', () => null));
    for (const { time, level } of assessSpot(query).hours) {
      const before = verdictAt(without, time).level;
      if (level === before) continue;
      assert.deepEqual([before, level], ['green', 'yellow']);
      worsened++;
    }
  });
  assert.ok(worsened > 1000);
});

const hasGreen = (query) => assessSpot(query).hours.some(({ level }) => level === 'green');

test('an hour that lacks wind, gust, waves or visibility is never Green', () => {
  check(queries, fc.constantFrom('windKn', 'gustKn', 'waveM', 'visibilityKm'), (query, field) => {
    assert.ok(!hasGreen(withRows(query, (row) => ({ ...row, [field]: null }))));
  });
});

test('without an alerts check no hour is Green, whatever the request is doing', () => {
  const ages = fc.option(fc.integer({ min: 10 * MINUTE_MS + 1, max: 100 * HOUR_MS }));
  check(queries, ages, fc.boolean(), (query, age, askedAgain) => {
    const answer = age && {
      fetchedAt: new Date(query.now - age).toISOString(),
      sources: [],
      alerts: [],
    };
    const reply = answer ? { kind: 'answer', answer } : { kind: 'refusal' };
    const data = foldFeed(query.data, query.spot, { feed: 'alerts', reply }, query.now);
    assert.ok(!hasGreen({ ...query, data: askedAgain ? startLoad(data, query.now) : data }));
  });
});

test('every window is all Green, in daylight, 2 h or more, and cannot be extended', () => {
  check(queries, (query) => {
    const assessed = assessSpot(query);
    const { week, searched } = plan(query);
    const usable = (time) => {
      const sun = daylightOn(query.spot, time);
      const within = time >= Math.max(sun.start, searched.start) && time < sun.end;
      return within && verdictAt(assessed, time).level === 'green';
    };
    for (const { start, end } of week) {
      assert.ok(end - start >= 2 * HOUR_MS);
      for (let time = start; time < end; time += 30 * MINUTE_MS) assert.ok(usable(time));
      assert.ok(usable(end - 1) && !usable(end) && !usable(start - 1));
    }
  });
});

test('the closest miss holds a Yellow hour, and none that is Red, unrated or short of data', () => {
  let misses = 0;
  check(queries, (query) => {
    const hard = { ...query, boat: { ...query.boat, maxWaveM: query.boat.maxWaveM * 0.4 } };
    const miss = plan(hard).noWindow?.closestMiss;
    if (!miss) return;
    misses++;
    const hours = verdictsWithin(assessSpot(hard), miss);
    assert.ok(hours.some(({ level }) => level === 'yellow'));
    for (const { level, factors } of hours) {
      assert.ok((level === 'yellow' || level === 'green') && !factors.some(isGap));
    }
  });
  assert.ok(misses >= 20, `${misses} weeks had a closest miss`);
});

test('time passing over the same forecast changes no window', () => {
  check(queries, fc.integer({ min: 0, max: 30 * HOUR_MS }), (any, elapsed) => {
    // A buoy's reading moves on with the clock, which is a real change.
    const query = { ...any, data: { ...any.data, buoys: {} } };
    const now = query.now + elapsed;
    const assessed = assessSpot({ ...query, now });
    assert.deepEqual(windowChanges(plan(query).week, assessed), []);
  });
});

const trips = fc
  .tuple(queries, fc.integer({ min: 0, max: 3000 }), fc.integer({ min: 30, max: 720 }))
  .map(([query, offset, minutes]) => {
    const assessed = assessSpot(query);
    return {
      assessed,
      trip: assessTripAt(assessed, tripSpan(query.now + offset * MINUTE_MS, minutes)),
    };
  });

test('a trip names each hazard for just the minutes whose hours have it', () => {
  const kinds = new Set();
  check(trips, ({ assessed, trip }) => {
    for (let time = trip.start; time < trip.end; time += 7 * MINUTE_MS) {
      const named = trip.hazards.filter(({ start, end }) => start <= time && time < end);
      const present = new Set(verdictAt(assessed, time).factors.map(hazardIdOf));
      assert.deepEqual(named.map(({ id }) => id).sort(), [...present].sort());
      for (const { kind } of named) kinds.add(kind);
    }
    const starts = trip.hazards.map(({ start }) => start);
    assert.deepEqual(
      starts,
      [...starts].sort((a, b) => a - b),
    );
  });
  for (const kind of ['thunder', 'bar', 'alert', 'visibility', 'current', 'surf', 'missing-data']) {
    assert.ok(kinds.has(kind), kind);
  }
});
