import assert from 'node:assert/strict';
import { describe, it } from 'node:test';

import { answerSchemas, FEED_NAMES } from '@marine/core/shapes/answers';

import { startReplay } from '../../../stand-ins/replay';
import { createWeatherRoutes } from '../../weather/routes';
import { weatherSettingsSchema } from '../../weather/settings';
import { WITH_SAMPLES } from '../support/samples';
import { createMemoryStore, silentLog } from '../support/weatherRig';

async function answersFrom(t, name, otherSpotId?) {
  const { env, now, spotId, close } = await startReplay(process.env.UPSTREAM_SAMPLES, name);
  t.after(close);
  const settings = weatherSettingsSchema.parse(env);
  const routes = createWeatherRoutes({ settings, store: createMemoryStore(), now, log: silentLog });
  const answers = {};
  // No past weeks were captured.
  for (const feed of FEED_NAMES.filter((name) => name !== 'record')) {
    const response = await routes.request(`/${feed}?spotId=${otherSpotId ?? spotId}`);
    answers[feed] = answerSchemas[feed].parse(await response.json());
    assert.ok(
      answers[feed].sources.every(({ ok }) => ok),
      feed,
    );
  }
  return answers;
}

describe('captured responses through the endpoints', WITH_SAMPLES, () => {
  it('Mission Bay', async (t) => {
    const { forecast, tides, alerts } = await answersFrom(t, 'mission-bay');
    const { buoys } = await answersFrom(t, 'mission-bay', 'mission-bay-outside');
    assert.equal(forecast.hourly[0].time, '2026-11-02T08:00:00.000Z');
    assert.ok(forecast.hourly.every((row) => row.waveM < 0.9 && row.wavePeriodS === null));
    assert.deepEqual(tides.tides[0], {
      time: '2026-11-02T12:57:00.000Z',
      heightM: 1.29,
      type: 'H',
    });
    assert.deepEqual(
      buoys.buoys.filter(({ waveM }) => waveM).map(({ waveM, periodS }) => [waveM, periodS]),
      [[1.4, 15]],
    );
    assert.deepEqual(alerts.alerts, []);
  });

  it('the San Francisco storm at Pillar Point', async (t) => {
    const { forecast, tides, alerts } = await answersFrom(t, 'sf-storm');
    const [weather, marine] = forecast.hourly.filter(({ time }) =>
      time.startsWith('2026-11-13T23'),
    );
    assert.deepEqual([weather.windKn, marine.waveM], [15.3, 3.36]);
    assert.deepEqual([tides.tides[0].heightM, tides.computed], [1.358, undefined]);
    assert.ok(tides.curve.length > 48);
    const events = alerts.alerts.map(({ event }) => event);
    assert.ok(events.includes('Small Craft Advisory') && events.includes('High Surf Warning'));
  });
});
