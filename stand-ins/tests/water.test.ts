import assert from 'node:assert/strict';
import { test } from 'node:test';

import { DEFAULT_BOAT } from '@marine/core/shapes/boat';

import { startStandIns } from '../start';
import { judgeThroughServer } from './throughServer';

const POWERBOAT = {
  ...DEFAULT_BOAT,
  maxWindKn: 17,
  maxGustKn: 23,
  maxWaveM: 1.5,
  maxCurrentKn: undefined,
};

for (const day of ['2027-01-06', '2027-06-12']) {
  test(`in the demo's week from ${day}, each of the water's rules leads a Yellow hour`, async (t) => {
    const now = () => Date.parse(`${day}T16:00Z`);
    const standIns = await startStandIns({ scenario: 'typical', now });
    t.after(standIns.close);
    const judge = await judgeThroughServer(t, standIns.env, now);
    for (const [rule, spotId, boat] of [
      ['current', 'san-francisco-marina', DEFAULT_BOAT],
      ['bar', 'san-francisco-marina-outside', POWERBOAT],
      ['surf', 'la-jolla-shores', DEFAULT_BOAT],
      ['thunder', 'mission-bay', POWERBOAT],
    ]) {
      const { hours } = (await judge(spotId, boat)).assessed;
      assert.ok(
        hours.some(({ level, factors }) => level === 'yellow' && factors[0].rule === rule),
        rule,
      );
      assert.ok(
        hours.some(({ level }) => level === 'green'),
        `${spotId} is never Green`,
      );
    }
  });
}
