import assert from 'node:assert/strict';
import { test } from 'node:test';

import { buoysOf } from '@marine/core/sources/values';
import { HOUR_MS } from '@marine/core/time';
import { verdictAt, verdictsWithin } from '@marine/core/verdict/assess';

import { startReplay } from '../replay';
import { isOverOn, judgeThroughServer } from './throughServer';

const samples = process.env.UPSTREAM_SAMPLES;
const skip = !samples && 'UPSTREAM_SAMPLES names no folder of captured responses';

async function replayed(t, set) {
  const replay = await startReplay(samples, set);
  t.after(replay.close);
  return { ...replay, judge: await judgeThroughServer(t, replay.env, replay.now) };
}

test('Mission Bay has a kayak window on November 3, sunrise to about noon', { skip }, async (t) => {
  const { judge, spotId } = await replayed(t, 'mission-bay');
  const { data, plan } = await judge(spotId);

  const noon = Date.parse('2026-11-03T12:00-08:00');
  const morning = plan.windows.find(({ start }) => start > noon - 12 * HOUR_MS && start < noon);
  assert.equal(morning?.opening, 'sunrise');
  assert.ok(Math.abs(morning.end - noon) <= HOUR_MS, `ends at ${new Date(morning.end).toJSON()}`);

  assert.deepEqual(data.alerts.value, []);
  assert.ok(!data.tides.value.computed);
  assert.ok(data.tides.value.tides.some(({ heightM }) => heightM === 1.29));
  assert.deepEqual(
    buoysOf((await judge('mission-bay-outside')).data)
      .filter(({ waveM }) => waveM)
      .map(({ waveM, periodS }) => [waveM, periodS]),
    [[1.4, 15]],
  );
});

test(
  'the real Mission Bay week is judged to its last morning with nothing missing',
  { skip },
  async (t) => {
    const { judge, spotId } = await replayed(t, 'mission-bay');
    const { assessed } = await judge(spotId);
    const hours = verdictsWithin(assessed, {
      start: assessed.hours[0].time,
      end: Date.parse('2026-11-08T12:00-08:00'),
    });
    assert.equal(hours.length, 6.5 * 24);
    assert.deepEqual(
      hours
        .filter(
          ({ conditions, factors }) =>
            !conditions || factors.some(({ rule }) => rule === 'missing'),
        )
        .map(({ time }) => time),
      [],
    );
  },
);

test("outside Mission Bay's entrance it is Red on waves", { skip }, async (t) => {
  const { judge } = await replayed(t, 'mission-bay');
  const { assessed, plan } = await judge('mission-bay-outside');
  assert.equal(plan.status, 'none');
  assert.ok(verdictsWithin(assessed, plan.searched).every(isOverOn('wave')));
});

test('Pillar Point in the storm is Red on waves, under an advisory', { skip }, async (t) => {
  const { judge, spotId, now } = await replayed(t, 'sf-storm');
  const { data, assessed, plan } = await judge(spotId);

  const hour = verdictAt(assessed, now());
  assert.ok(isOverOn('wave')(hour));
  assert.ok(hour.factors.some(({ alert }) => alert?.event === 'Small Craft Advisory'));
  assert.deepEqual(plan.windows, []);
  assert.ok(data.alerts.value.some(({ event }) => event === 'High Surf Warning'));
  assert.ok(!data.tides.value.computed);
  assert.ok(data.tides.value.tides.some(({ heightM }) => heightM === 1.674));
});
