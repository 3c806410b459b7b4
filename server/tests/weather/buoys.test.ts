import assert from 'node:assert/strict';
import { describe, it } from 'node:test';

import { BUNDLED_SPOTS } from '@marine/core/catalogue/spots';
import { answerSchemas } from '@marine/core/shapes/answers';
import { HOUR_MS } from '@marine/core/time';

import { buoyFile } from '../support/providerBodies';
import { startScriptedProvider } from '../support/scriptedProvider';
import { OPEN_SPOT } from '../support/spots';
import { startWeather } from '../support/weatherRig';

const [FIRST, ...OTHERS] = OPEN_SPOT.buoyIds;
const THREE_STATIONS = BUNDLED_SPOTS.find(({ buoyIds }) => buoyIds.length === 3);
const ELSEWHERE = BUNDLED_SPOTS.find(
  ({ buoyIds }) => buoyIds.length === 1 && !THREE_STATIONS.buoyIds.includes(buoyIds[0]),
);
const GOOD_FILE = buoyFile({ at: '2027 01 06 15 40', wave: '1.9' });

async function buoysWhen(t, firstReply, otherReply = GOOD_FILE) {
  const origin = await startScriptedProvider(t, (url) =>
    url.pathname === `/data/realtime2/${FIRST}.txt` ? firstReply : otherReply,
  );
  const rig = await startWeather(t, { env: { NDBC_URL: origin } });
  return rig.get('buoys', OPEN_SPOT);
}

describe('GET /buoys', () => {
  it("gives each of the spot's stations with its name and distance", async (t) => {
    const rig = await startWeather(t);
    const { buoys, sources } = answerSchemas.buoys.parse(await rig.get('buoys', OPEN_SPOT));
    assert.deepEqual(
      buoys.map(({ buoyId }) => buoyId),
      OPEN_SPOT.buoyIds,
    );
    assert.deepEqual(
      sources.map(({ name }) => name),
      OPEN_SPOT.buoyIds.map((id) => `ndbc:${id}`),
    );
    assert.ok(buoys.every(({ name, distanceKm }) => name && distanceKm <= 50));
  });

  it('is an empty list where no buoy is near', async (t) => {
    const rig = await startWeather(t);
    const answer = await rig.get(
      'buoys',
      BUNDLED_SPOTS.find((spot) => spot.buoyIds.length === 0),
    );
    assert.deepEqual(answerSchemas.buoys.parse(answer).buoys, []);
    assert.deepEqual(rig.requests, []);
  });

  it("does not count one station's 404 as a failure", async (t) => {
    const { buoys, sources } = await buoysWhen(t, [404, '<h1>Not Found</h1>']);
    assert.deepEqual(
      buoys.map(({ buoyId }) => buoyId),
      OTHERS,
    );
    assert.ok(sources.every(({ ok }) => ok));
  });

  it('keeps a reading when its file turns into a 404, even across a restart', async (t) => {
    let reply = buoyFile({ at: '2027 01 06 15 40', wind: '14.0' });
    const origin = await startScriptedProvider(t, () => reply);
    const rig = await startWeather(t, { env: { NDBC_URL: origin } });
    const before = await rig.get('buoys', THREE_STATIONS);
    reply = [404, ''];
    for (const step of [() => rig.advance(HOUR_MS), rig.restart]) {
      step();
      const { buoys, sources } = await rig.get('buoys', THREE_STATIONS);
      assert.deepEqual([buoys, buoys[0].windKn], [before.buoys, 27.22]);
      assert.ok(sources.every(({ ok, notReporting }) => ok && notReporting));
    }
  });

  it('fails, and says why in the log, when NDBC_URL has a wrong path', async (t) => {
    const { env } = await startWeather(t);
    const rig = await startWeather(t, { env: { NDBC_URL: `${env.NDBC_URL}/wrong` } });
    assert.equal((await rig.get('buoys', THREE_STATIONS)).status, 502);
    assert.equal((await rig.get('buoys', ELSEWHERE)).status, 502);
    assert.equal(rig.logged.filter((line) => line.includes('NDBC_URL')).length, 1);
  });

  it('goes on reading other stations after three with dead sensors', async (t) => {
    const origin = await startScriptedProvider(t, ({ pathname }) =>
      THREE_STATIONS.buoyIds.some((id) => pathname.includes(id))
        ? buoyFile({ at: '2027 01 06 15 40' })
        : GOOD_FILE,
    );
    const rig = await startWeather(t, { env: { NDBC_URL: origin } });
    await rig.get('buoys', THREE_STATIONS);
    assert.equal((await rig.get('buoys', ELSEWHERE)).buoys.length, 1);
  });

  it('names the one station that failed', async (t) => {
    const { buoys, sources } = await buoysWhen(t, [403, '']);
    assert.equal(buoys.length, OTHERS.length);
    assert.deepEqual(
      sources.filter(({ ok }) => !ok).map(({ name }) => name),
      [`ndbc:${FIRST}`],
    );
  });

  it('does not pass a failure off as no buoy nearby', async (t) => {
    assert.equal((await buoysWhen(t, [403, ''], [404, ''])).status, 502);
  });

  it('does not let a row dated in the future hide the true reading', async (t) => {
    const { buoys } = await buoysWhen(
      t,
      buoyFile({ at: '2027 01 07 15 40', wave: '0.3' }, { at: '2027 01 06 15 40', wave: '2.5' }),
    );
    assert.deepEqual([buoys[0].waveM, buoys[0].time], [2.5, '2027-01-06T15:40:00.000Z']);
  });

  it('takes one station with dead sensors as out of service, not as a failure', async (t) => {
    const { buoys, sources } = await buoysWhen(t, buoyFile({ at: '2027 01 06 15 40' }));
    assert.deepEqual(
      buoys.map(({ buoyId }) => buoyId),
      OTHERS,
    );
    assert.ok(sources.every(({ ok }) => ok));
  });

  it('gives a dead station its true old time', async (t) => {
    const { buoys } = await buoysWhen(t, buoyFile({ at: '2026 12 12 09 00', wave: '0.3' }));
    assert.equal(buoys[0].observedAt.waveM, '2026-12-12T09:00:00.000Z');
  });
});
