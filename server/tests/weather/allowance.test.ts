import assert from 'node:assert/strict';
import { describe, it } from 'node:test';

import { DAY_MS, HOUR_MS, MINUTE_MS } from '@marine/core/time';

import { createFreeAllowance } from '../../providers/openMeteo/allowance';
import { providerOrigins } from '../../providers/origins';
import { weatherSettingsSchema } from '../../weather/settings';
import { startScriptedProvider } from '../support/scriptedProvider';
import { customSpotsApart, OPEN_SPOT, SHELTERED_SPOT, SPOT_PER_POINT } from '../support/spots';
import { createMemoryStore, silentLog, startWeather } from '../support/weatherRig';

const MIDNIGHT_UTC = Date.parse('2027-01-06T00:00Z');

async function spendAll(allowance, share = 'bundled') {
  let calls = 0;
  const spend = () =>
    allowance.spend(5, share).then(
      () => true,
      () => false,
    );
  while (await spend()) calls += 5;
  return calls;
}

describe("Open-Meteo's free allowance", () => {
  it('is kept by the minute, the hour and the day', async () => {
    let time = MIDNIGHT_UTC;
    const allowance = createFreeAllowance(createMemoryStore(), () => time, silentLog);
    const byMinute = [];
    for (; time <= MIDNIGHT_UTC + DAY_MS; time += MINUTE_MS)
      byMinute.push(await spendAll(allowance));
    const total = (minutes) => byMinute.slice(0, minutes).reduce((a, b) => a + b);
    assert.deepEqual([total(1), total(60), total(1440), byMinute[1440]], [550, 4800, 9600, 550]);
  });

  it('is shared through the store', async () => {
    const store = createMemoryStore();
    const instance = () => createFreeAllowance(store, () => MIDNIGHT_UTC, silentLog);
    assert.deepEqual([await spendAll(instance()), await spendAll(instance())], [550, 0]);
  });

  it('gives custom spots an eighth of the day', async () => {
    let time = MIDNIGHT_UTC;
    const allowance = createFreeAllowance(createMemoryStore(), () => time, silentLog);
    let calls = 0;
    for (; time < MIDNIGHT_UTC + DAY_MS; time += HOUR_MS)
      calls += await spendAll(allowance, 'custom');
    assert.equal(calls, 1200);
  });

  it("keeps the day's last 450 calls from custom spots and points at sea", async () => {
    let time = MIDNIGHT_UTC;
    const allowance = createFreeAllowance(createMemoryStore(), () => time, silentLog);
    for (let hour = 0; hour < 18; hour++, time += HOUR_MS) await allowance.spend(500, 'bundled');
    const calls = [await spendAll(allowance, 'passage'), await spendAll(allowance, 'custom')];
    time += MINUTE_MS;
    assert.deepEqual([...calls, await spendAll(allowance)], [150, 0, 450]);
  });

  it('gives records a small share, and none of what is kept for forecasts', async () => {
    let time = MIDNIGHT_UTC;
    const allowance = createFreeAllowance(createMemoryStore(), () => time, silentLog);
    let calls = 0;
    for (; time < MIDNIGHT_UTC + DAY_MS; time += HOUR_MS)
      calls += await spendAll(allowance, 'record');
    assert.equal(calls, 250);

    await allowance.spend(440, 'bundled');
    assert.deepEqual([await spendAll(allowance, 'record'), await spendAll(allowance)], [10, 100]);
    for (let hour = 0; hour < 15; hour++) {
      time += HOUR_MS;
      await spendAll(allowance);
    }
    time += HOUR_MS;
    assert.deepEqual([await spendAll(allowance, 'record'), await spendAll(allowance)], [0, 550]);
  });

  it('has nothing to spare while spending is ahead of the day', async () => {
    let time = MIDNIGHT_UTC;
    const allowance = createFreeAllowance(createMemoryStore(), () => time, silentLog);
    for (let i = 0; i < 3; i++, time += MINUTE_MS) await spendAll(allowance);
    assert.equal(allowance.hasSpare('bundled'), false);
    time += 3 * HOUR_MS;
    assert.equal(allowance.hasSpare('bundled'), true);
  });

  it('draws no 429 when every forecast point is opened at once', async (t) => {
    const rig = await startWeather(t);
    await Promise.all(SPOT_PER_POINT.map((spot) => rig.get('forecast', spot)));
    assert.deepEqual(
      rig.requests.filter(({ status }) => status === 429),
      [],
    );
    assert.ok(rig.spent() > 0 && rig.spent() <= 600);
  });

  it('says when it is renewed, logs that once, and serves the rest then', async (t) => {
    const rig = await startWeather(t, { at: MIDNIGHT_UTC + 55_000 });
    const [last, ...others] = SPOT_PER_POINT;
    const openAll = (spots) => Promise.all(spots.map((spot) => rig.get('forecast', spot)));
    await openAll(others);
    const { status, retryAfter, sources, error } = await rig.get('forecast', last);
    assert.deepEqual([status, retryAfter, sources[0].waiting], [502, '5', 'allowance']);
    assert.match(error.message, /allowance is used up/);
    assert.equal(rig.logged.filter((line) => /allowance is used up/.test(line)).length, 1);

    rig.advance(5000);
    for (const answer of await openAll(SPOT_PER_POINT)) {
      assert.ok(answer.sources.every(({ ok }) => ok) && answer.hourly.some((row) => row.tempC));
    }
  });

  it('sends nothing after a restart, when the stored count is full', async (t) => {
    const store = {
      ...createMemoryStore(),
      addUsage: async (counter) => (counter.endsWith('refunded') ? 0 : 100_000),
    };
    const rig = await startWeather(t, { store });
    assert.equal((await rig.get('forecast', OPEN_SPOT)).status, 502);
    assert.equal(rig.spent(), 0);
  });

  it('pays 6.4 for a week at one point', async (t) => {
    const rig = await startWeather(t);
    await rig.get('forecast', OPEN_SPOT);
    assert.equal(rig.spent(), 6.4);
  });

  for (const [counter, afterMidnightS, waitS] of [
    ['Hourly', 600, 3000],
    ['Hourly', 3601, 59],
    ['Daily', 1, 59],
    ['Daily', 600, 3000],
    ['Daily', 3601, 3599],
  ]) {
    it(`waits ${waitS} s after a "${counter}" 429 at ${afterMidnightS} s past midnight`, async (t) => {
      let asked = 0;
      const origin = await startScriptedProvider(t, ({ search }) => {
        if (search.includes('wind_gusts')) asked++;
        return [429, `{"error":true,"reason":"${counter} API request limit exceeded."}`];
      });
      const at = MIDNIGHT_UTC + afterMidnightS * 1000;
      const rig = await startWeather(t, { at, env: { OPEN_METEO_URL: origin } });
      assert.equal((await rig.get('forecast', SHELTERED_SPOT)).retryAfter, `${waitS}`);
      const askedBy = [];
      for (const seconds of [waitS - 1, 1]) {
        rig.advance(seconds * 1000);
        await rig.get('forecast', SHELTERED_SPOT);
        askedBy.push(asked);
      }
      assert.deepEqual(askedBy, [1, 2]);
    });
  }
});

describe('an Open-Meteo key', () => {
  const env = { OPEN_METEO_API_KEY: 'secret-key' };

  it('switches to the paid hosts', () => {
    const { weather, marine } = providerOrigins(weatherSettingsSchema.parse(env));
    assert.deepEqual(
      [weather, marine],
      ['https://customer-api.open-meteo.com', 'https://customer-marine-api.open-meteo.com'],
    );
  });

  it('lifts the limits', async (t) => {
    const rig = await startWeather(t, { env });
    for (const spot of customSpotsApart(30)) {
      const { status, borrowedFrom } = await rig.get('forecast', spot, 'script');
      assert.deepEqual([status, borrowedFrom], [200, undefined]);
    }
  });

  it('is sent, and appears in neither the log nor the answer', async (t) => {
    const keys = [];
    const origin = await startScriptedProvider(t, (_, headers) => {
      keys.push(headers['x-api-key']);
      return [403, '{"error":true,"reason":"Plan too small"}'];
    });
    const rig = await startWeather(t, { env: { ...env, OPEN_METEO_URL: origin } });
    const answer = await rig.get('forecast', SHELTERED_SPOT);
    assert.deepEqual([...new Set(keys)], ['secret-key']);
    assert.match(rig.logged.join(), /Plan too small/);
    assert.doesNotMatch(rig.logged.join() + JSON.stringify(answer), /secret-key/);
  });
});
