import assert from 'node:assert/strict';
import { mkdtemp, rm } from 'node:fs/promises';
import { tmpdir } from 'node:os';
import { join } from 'node:path';

import { findSpot } from '@marine/core/catalogue/spots';
import { answerSchemas, FEED_NAMES } from '@marine/core/shapes/answers';
import { DEFAULT_BOAT } from '@marine/core/shapes/boat';
import { assessSpot } from '@marine/core/verdict/assess';
import { planDepartures } from '@marine/core/windows/plan';

import { asSpotData } from '../../packages/core/tests/support/answers';
import { startServer } from '../../server/start';
import { createTestTimers } from '../../server/tests/support/timers';

/** Starts the real server on `env`, and returns a function that judges a spot as the app would. */
export async function judgeThroughServer(t, env, clock) {
  const dataDir = await mkdtemp(join(tmpdir(), 'stand-ins-test-'));
  const server = await startServer({
    env: { ...env, PORT: '0', DATA_DIR: dataDir, LOG_LEVEL: 'silent' },
    now: clock,
    timers: createTestTimers(),
  });
  t.after(() => server.close().then(() => rm(dataDir, { recursive: true })));

  return async (spotId, boat = DEFAULT_BOAT) => {
    const now = clock();
    const spot = findSpot(spotId);
    assert.ok(spot, `${spotId} is not in the catalogue`);
    const answers = {};
    for (const name of FEED_NAMES) {
      const response = await fetch(`${server.url}/${name}?spotId=${spotId}`);
      const body = await response.json();
      answers[name] = response.ok ? answerSchemas[name].parse(body) : null;
    }
    const data = asSpotData(answers, now, spot);
    const query = { spot, data, boat, now };
    const assessed = assessSpot(query);
    return { data, assessed, plan: planDepartures(assessed, 120) };
  };
}

export const isOverOn = (quantity) => (hour) =>
  hour.level === 'red' &&
  hour.factors.some((factor) => factor.rule === 'over-limit' && factor.quantity === quantity);
