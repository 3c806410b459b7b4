import assert from 'node:assert/strict';
import { describe, it } from 'node:test';

import { FEED_NAMES } from '@marine/core/shapes/answers';
import { HOUR_MS, MINUTE_MS, toIso } from '@marine/core/time';

import { FAULTS } from '../../../stand-ins/exchange';
import { alertsBody, NOW } from '../support/providerBodies';
import { startScriptedProvider } from '../support/scriptedProvider';
import { OPEN_SPOT, SPOT_PER_POINT } from '../support/spots';
import { startWeather } from '../support/weatherRig';

const PROVIDERS = {
  weather: { feed: 'forecast', source: 'open-meteo-weather', list: 'hourly' },
  marine: { feed: 'forecast', source: 'open-meteo-marine', list: 'hourly' },
  nws: { feed: 'alerts', source: 'nws', list: 'alerts' },
  ndbc: { feed: 'buoys', source: 'ndbc', list: 'buoys' },
  coops: { feed: 'tides', source: 'coops', list: 'tides' },
};

/** These two still give a valid response, and have tests of their own. */
const READABLE_FAULTS = { ndbc: 'error-200', nws: 'nulls' };

const sourcesOf = (answer, name) => answer.sources.filter((source) => source.name.startsWith(name));
const allOk = ({ status, sources }) => status === 200 && sources.every(({ ok }) => ok);

const stillReading = ({ sources, extraSources = [] }) =>
  [...sources, ...extraSources].filter(({ waiting }) => waiting === 'reading');

/** With every wait running out at once, asks until the answer passes. */
async function askUntil(rig, feed, passes) {
  rig.timers.expireUpTo(Infinity);
  let answer;
  do answer = await rig.get(feed, OPEN_SPOT);
  while (!passes(answer));
  rig.timers.expireUpTo(0);
  return answer;
}

/** The answer once every provider but the hanging one has replied. */
function getWhileHanging(rig, provider) {
  const { feed, source } = PROVIDERS[provider];
  return askUntil(rig, feed, (answer) =>
    stillReading({ sources: answer.sources }).every(({ name }) => name.startsWith(source)),
  );
}

/** Sends requests to the hanging provider, and ends them as their time limit would. */
async function timeOutRequests(t, rig, provider) {
  const timeLimit = new AbortController();
  const { mock } = t.mock.method(AbortSignal, 'timeout', () => timeLimit.signal);
  await getWhileHanging(rig, provider);
  timeLimit.abort();
  await askUntil(rig, PROVIDERS[provider].feed, (answer) => stillReading(answer).length === 0);
  mock.restore();
}

async function survivesWithCopy(t, provider, fault) {
  const { feed, source, list } = PROVIDERS[provider];
  // Just after midnight, so that the day does not change.
  const at = Date.parse('2027-01-06T08:10Z');
  const rig = await startWeather(t, { at, scenario: 'gale' });
  const good = await rig.get(feed, OPEN_SPOT);
  const ownRows = (answer) =>
    answer[list].filter(
      (row) => feed !== 'forecast' || (row.waveM === null) === (provider === 'weather'),
    );
  assert.ok(ownRows(good).length > 0);

  rig.setFault(provider, fault);
  rig.advance(provider === 'coops' ? 13 * HOUR_MS : 6 * HOUR_MS);
  if (fault === 'hang') await timeOutRequests(t, rig, provider);
  const kept = await rig.get(feed, OPEN_SPOT);
  assert.deepEqual([kept.status, kept.fetchedAt, kept.computed], [200, toIso(at), undefined]);
  assert.deepEqual(ownRows(kept), ownRows(good));
  for (const { fetchedAt, lastAttemptAt } of sourcesOf(kept, source)) {
    assert.deepEqual([fetchedAt, lastAttemptAt], [toIso(at), toIso(rig.now())]);
  }

  rig.setFault(provider, null);
  rig.advance(2 * MINUTE_MS);
  assert.ok(allOk(await rig.get(feed, OPEN_SPOT)));
}

async function tellsTruthWithoutCopy(t, provider, fault) {
  const { feed, source } = PROVIDERS[provider];
  const rig = await startWeather(t, { scenario: 'gale' });
  rig.setFault(provider, fault);
  // The record rests on three providers, and has its own tests.
  const others = FEED_NAMES.filter((name) => name !== feed && name !== 'record');
  const answer = await (fault === 'hang'
    ? getWhileHanging(rig, provider)
    : rig.get(feed, OPEN_SPOT));
  const rest = await Promise.all(others.map((name) => rig.get(name, OPEN_SPOT)));

  assert.ok(rest.every(allOk));
  for (const status of sourcesOf(answer, source)) {
    assert.deepEqual(
      [status.ok, status.fetchedAt, status.lastAttemptAt],
      [false, null, toIso(NOW)],
    );
  }
  if (feed === 'forecast') {
    const [lost, kept] = provider === 'weather' ? ['windKn', 'waveM'] : ['waveM', 'windKn'];
    assert.ok(answer.hourly.every((row) => row[lost] === null));
    assert.ok(answer.hourly.some((row) => row[kept] > 0));
  } else if (feed === 'tides') {
    assert.ok(answer.computed && answer.tides.length > 12);
  } else {
    assert.equal(answer.status, fault === 'hang' ? 504 : 502);
    assert.match(answer.error.message, new RegExp(`Could not read ${source}`));
  }
}

for (const fault of FAULTS) {
  describe(`a provider fault: ${fault}`, () => {
    for (const provider of Object.keys(PROVIDERS)) {
      if (READABLE_FAULTS[provider] === fault) continue;
      it(`${provider}: the last good copy survives, then the source recovers`, (t) =>
        survivesWithCopy(t, provider, fault));
      it(`${provider}: with no copy the answer says so, and the others are whole`, (t) =>
        tellsTruthWithoutCopy(t, provider, fault));
    }
  });
}

describe('while a provider fails', () => {
  it('buoys that have stopped reporting carry their old times', async (t) => {
    const rig = await startWeather(t);
    rig.setFault('ndbc', READABLE_FAULTS.ndbc);
    const { buoys } = await rig.get('buoys', OPEN_SPOT);
    const times = buoys.flatMap(({ time, observedAt }) => [time, ...Object.values(observedAt)]);
    assert.ok(times.length > 0 && times.every((time) => Date.parse(time) < NOW - 24 * HOUR_MS));
  });

  it('a warning whose optional fields are all null is still in force', async (t) => {
    const rig = await startWeather(t, { scenario: 'gale' });
    rig.setFault('nws', READABLE_FAULTS.nws);
    const { alerts } = await rig.get('alerts', OPEN_SPOT);
    const gale = alerts.find(({ event }) => event === 'Gale Warning');
    assert.ok(gale.openEnded && Date.parse(gale.onset) <= NOW);
  });

  it('/forecast is refused when both of its sources have nothing', async (t) => {
    const rig = await startWeather(t);
    rig.setFault('weather', '500');
    rig.setFault('marine', 'nulls');
    const { status, error } = await rig.get('forecast', OPEN_SPOT);
    assert.deepEqual([status, error.code], [502, 'provider_unavailable']);
    assert.match(error.message, /weather: it answered with status 500.*marine: it has no values/);
  });

  it('a failure hours ago does not cut short the wait for a slow answer', async (t) => {
    let reply = async () => alertsBody();
    const origin = await startScriptedProvider(t, () => reply());
    const rig = await startWeather(t, { env: { NWS_URL: origin } });
    await rig.get('alerts', OPEN_SPOT);
    reply = async () => [403, ''];
    rig.advance(HOUR_MS);
    assert.ok(!allOk(await rig.get('alerts', OPEN_SPOT)));

    reply = async () => alertsBody();
    rig.timers.expireUpTo(1500);
    rig.advance(HOUR_MS);
    assert.equal((await rig.get('alerts', OPEN_SPOT)).fetchedAt, toIso(rig.now()));
  });

  it('a copy dated in the future, from before the clock was set back, is not served', async (t) => {
    const rig = await startWeather(t);
    await rig.get('alerts', OPEN_SPOT);
    rig.advance(-5 * HOUR_MS);
    rig.setFault('nws', '500');
    assert.equal((await rig.get('alerts', OPEN_SPOT)).status, 502);
  });

  it('one resource is asked for again after ever longer pauses', async (t) => {
    const rig = await startWeather(t);
    rig.setFault('marine', 'nulls');
    const askedAt = [];
    for (let seconds = 0; seconds <= 240; seconds += 5, rig.advance(5000)) {
      await rig.get('forecast', OPEN_SPOT);
      if (rig.requestsTo('marine').length > askedAt.length) askedAt.push(seconds);
    }
    assert.deepEqual(askedAt, [0, 15, 45, 105, 225]);
  });

  for (const [fault, sent] of [
    ['429', 1],
    ['500', 3],
  ]) {
    it(`status ${fault} pauses it for every spot, and a clock set back does not stretch the pause`, async (t) => {
      const rig = await startWeather(t);
      const spots = SPOT_PER_POINT.filter(({ water }) => water === 'open').slice(0, 10);
      rig.setFault('marine', fault);
      for (const spot of spots) await rig.get('forecast', spot);
      assert.equal(rig.requestsTo('marine').length, sent);

      rig.setFault('marine', null);
      rig.advance(-HOUR_MS);
      assert.ok(allOk(await rig.get('forecast', spots[0])));
    });
  }

  it('an outage is found without asking for every point of a batch alone', async (t) => {
    const rig = await startWeather(t);
    rig.setFault('marine', '500');
    await Promise.all(SPOT_PER_POINT.slice(0, 40).map((spot) => rig.get('forecast', spot)));
    assert.ok(rig.requestsTo('marine').length <= 10);
  });

  it('weather is served though the database is down', async (t) => {
    const down = () => Promise.reject(new Error('connection refused'));
    const rig = await startWeather(t, { store: { read: down, write: down, addUsage: down } });
    assert.ok(allOk(await rig.get('forecast', OPEN_SPOT)));
  });
});
