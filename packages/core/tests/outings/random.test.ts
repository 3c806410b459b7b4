import assert from 'node:assert/strict';
import { test } from 'node:test';

import fc from 'fast-check';

import { assessOuting } from '../../src/outings/home';
import { planOuting } from '../../src/outings/plan';
import { daylightOn } from '../../src/sun/times';
import { MINUTE_MS } from '../../src/time';
import { assessTrip } from '../../src/trips/trip';
import { randomOuting } from '../support/randomOuting';
import { badness, slowLegs, slowLevel } from '../support/slowOuting';

function isInDaylight(legs) {
  const berth = legs.findIndex(({ berthed }) => berthed);
  const afloat = berth < 0 ? [legs] : [legs.slice(0, berth), legs.slice(berth + 1)];
  return afloat.every((part) => {
    const sun = daylightOn(part[0].place.spot, part[0].start);
    return part[0].start >= sun.start && part.at(-1).end <= sun.end;
  });
}

test('the planner agrees with a slow check, minute by minute, on random weather', () => {
  const levels = new Set();
  for (let seed = 1; seed <= 30; seed++) {
    const { along, outing } = randomOuting(seed * 7919);
    for (const { starts, windows, trip } of planOuting(along, outing).days) {
      for (const { time, legs, level } of starts.filter((_, index) => (index + seed) % 3 === 0)) {
        const where = `seed ${seed}, ${new Date(time).toISOString()}`;
        // Times are compared first, so that a minute either side of an hour cannot split the levels.
        const slow = slowLegs(along, { ...trip.outing, start: time }).map((leg, index) => {
          const { start, end } = legs[index];
          const offMs = Math.max(Math.abs(start - leg.start), Math.abs(end - leg.end));
          // A boat that only just stems a current may miss the tide by a minute, and wait an hour.
          assert.ok(offMs < (level === 'green' ? 5 : 120) * MINUTE_MS, `${where}: ${offMs} ms off`);
          return { ...leg, start, end };
        });
        assert.equal(level, slowLevel(slow), where);
        const isOffered = windows.some(({ leave }) => leave.start <= time && time <= leave.end);
        assert.equal(isOffered, level === 'green' && isInDaylight(slow), where);
        if (time === trip.start) assert.equal(assessOuting(along, trip.outing).level, level, where);
        levels.add(level);
      }
    }
  }
  assert.equal(levels.size, 4);
});

const everyNthRow = (stride, change) => (answers) => ({
  ...answers,
  forecast: {
    ...answers.forecast,
    hourly: answers.forecast.hourly.flatMap((row, index) => (index % stride ? row : change(row))),
  },
});

/** Calls `compare` with the level of many starts, before and after a change at one place. */
function checkChanges(changes, compare) {
  const seeds = fc.integer({ min: 10_000, max: 10_000_000 });
  const property = fc.property(seeds, fc.nat(), changes, (seed, pick, change) => {
    const { along, alongWith, outing } = randomOuting(seed);
    const { boat, places } = alongWith((answers, index) =>
      index === pick % along.places.length ? change(answers) : answers,
    );
    for (const { legs, level } of planOuting(along, outing).days.flatMap(({ hours }) => hours)) {
      compare(level, assessTrip({ boat, legs }, places).level);
    }
  });
  fc.assert(property, { seed: 20270612, numRuns: 30 });
}

const strides = fc.constantFrom(1, 3, 7);

test('worse weather at any place never improves a trip at the same times', () => {
  const scaled = fc.constantFrom(
    ['windKn', 2],
    ['gustKn', 3],
    ['waveM', 2],
    ['visibilityKm', 0.05],
  );
  const changes = fc
    .tuple(strides, scaled)
    .map(([stride, [field, ratio]]) =>
      everyNthRow(stride, (row) => ({ ...row, [field]: row[field] && row[field] * ratio })),
    );
  let worsened = 0;
  checkChanges(changes, (before, after) => {
    assert.ok(badness(after) >= badness(before));
    worsened += Number(after !== before);
  });
  assert.ok(worsened > 100);
});

// A Red whose value is lost can only become Yellow, as an hour's does.
test('missing data at any place never makes a trip Green at the same times', () => {
  const fields = fc.constantFrom('windKn', 'gustKn', 'windDirDeg', 'waveM', 'visibilityKm');
  const changes = fc.oneof(
    fc
      .tuple(strides, fields)
      .map(([stride, field]) => everyNthRow(stride, (row) => ({ ...row, [field]: null }))),
    strides.map((stride) => everyNthRow(stride, () => [])),
    fc
      .constantFrom('forecast', 'alerts', 'tides')
      .map((feed) => (answers) => ({ ...answers, [feed]: null })),
    fc.constant((answers) => ({ ...answers, tides: { ...answers.tides, currents: null } })),
  );
  checkChanges(changes, (before, after) => assert.ok(after !== 'green' || before === 'green'));
});
