import { BUNDLED_SPOTS } from '@marine/core/catalogue/spots';
import { GREEN_WAITS_MS } from '@marine/core/horizons';
import { FEED_NAMES, SERVER_TIME_HEADER } from '@marine/core/shapes/answers';
import { DEFAULT_BOAT } from '@marine/core/shapes/boat';
import { isLoading, isUnreached, sourceState } from '@marine/core/sources/state';
import { SOURCE_TABLE } from '@marine/core/sources/table';
import { HOUR_MS, toIso } from '@marine/core/time';
import { verdictNow } from '@marine/core/verdict/assess';

import {
  asSamples,
  buildAlert,
  buildAnswers,
  buildWindRecord,
} from '../../packages/core/tests/support/answers';
import { COVE, freshInstall, goOffline, HARBOR, NOW } from '../packs/support';
import { serveAnswers } from '../support/app';
import { respond } from './support';

import { openSpotData, readSavedData, refreshSpotData } from '@/forecast/loadSpot';
import { MOST_RECENT_COPIES, readCopy, writeCopy } from '@/forecast/savedCopies';
import { setSpotData, spotDataOf, spotDataState } from '@/forecast/spotDataStore';
import { savePack } from '@/packs/packFiles';
import { listFiles, readFile, writeFile } from '@/platform/files';
import { storageProblems } from '@/platform/storageProblems';

const { id } = COVE;
const answers = (changes = {}) => buildAnswers({ now: Date.now(), hoursAhead: 6, ...changes });
const restart = () => delete spotDataState[id];
const GALE = [buildAlert('Gale Warning', NOW, NOW + 9 * HOUR_MS)];

beforeEach(() => {
  jest.useFakeTimers({ now: NOW });
  freshInstall();
  serveAnswers(answers());
});

test('a spot is saved to disk, and opens from there after a restart', async () => {
  const loaded = await openSpotData(id);
  restart();
  expect(await openSpotData(id)).toEqual(loaded);
  expect(fetch).toHaveBeenCalledTimes(FEED_NAMES.length);
});

test('what is saved can be read without a request, however old', async () => {
  await openSpotData(id);
  restart();
  jest.setSystemTime(NOW + 5 * HOUR_MS);
  expect((await readSavedData(id)).weather.readAt).toBe(NOW);
  expect(fetch).toHaveBeenCalledTimes(FEED_NAMES.length);
});

test('two screens that open a spot at once share its requests', async () => {
  const both = await Promise.all([openSpotData(id), refreshSpotData(id)]);
  expect(both.map(isLoading)).toEqual([false, false]);
  expect(fetch).toHaveBeenCalledTimes(FEED_NAMES.length);
});

test('a refresh does not wait for requests that hang, and their end changes nothing', async () => {
  const giveUp = [];
  globalThis.fetch = () => new Promise((_, reject) => giveUp.push(reject));
  const first = openSpotData(id);
  await jest.advanceTimersByTimeAsync(5000);
  serveAnswers(answers());
  const refreshed = await refreshSpotData(id);
  giveUp.forEach((reject) => reject(new Error('Timed out')));
  expect(refreshed.alerts.attempt.worked).toBe(true);
  expect(await first).toBe(refreshed);
});

/** Starts a refresh whose answers wait on a weak signal. Returns the way to let them through. */
async function refreshSlowly(served) {
  serveAnswers(served);
  const answer = fetch;
  const held = [];
  globalThis.fetch = (url) => new Promise((resolve) => held.push(() => resolve(answer(url))));
  const done = refreshSpotData(id);
  await jest.advanceTimersByTimeAsync(5000);
  return () => (held.forEach((release) => release()), done);
}

test('a warning that arrives after a second refresh has found no signal is shown and saved', async () => {
  await openSpotData(id);
  const arrive = await refreshSlowly(answers({ alerts: GALE }));
  goOffline();
  await refreshSpotData(id);
  expect((await arrive()).alerts.value).toEqual(GALE);
  expect((await readCopy('recent', COVE)).alerts.value).toEqual(GALE);
});

test.each([
  ['a warning', answers, () => answers({ alerts: GALE })],
  ['a failure', answers, () => ({ ...answers(), alerts: 500 })],
  ['a success', () => ({ ...answers(), alerts: 500 }), answers],
])('the late end of an earlier refresh does not undo %s', async (_, earlier, later) => {
  await openSpotData(id);
  const arrive = await refreshSlowly(earlier());
  serveAnswers(later());
  const { alerts } = await refreshSpotData(id);
  await jest.advanceTimersByTimeAsync(1000);
  expect((await arrive()).alerts).toEqual(alerts);
});

test('a failure is remembered beside the last good value', async () => {
  serveAnswers(answers({ alerts: GALE }));
  await openSpotData(id);
  serveAnswers({ ...answers(), alerts: 500 });
  await refreshSpotData(id);
  const { alerts, tides } = await readCopy('recent', COVE);
  expect([alerts.attempt.worked, tides.attempt.worked, alerts.value]).toEqual([false, true, GALE]);
});

test.each([
  ['a Wi-Fi sign-in page', 200, '<html>Sign in</html>', true],
  ['a proxy’s error page', 503, '<html>Service Unavailable</html>', true],
  ['a gateway’s own JSON', 502, { message: 'Bad gateway' }, true],
  ['the backend’s refusal', 502, { error: { code: 'provider_unavailable', message: '' } }, false],
])('%s on every request', async (_, status, body, unreached) => {
  await openSpotData(id);
  globalThis.fetch = async () => respond(status, body);
  const data = await refreshSpotData(id);
  expect(isUnreached(data)).toBe(unreached);
  expect(sourceState(data, 'alerts', NOW).status).toBe(unreached ? 'ok' : 'unavailable');
});

test('an answer is asked for by its tag, and judged by the server’s clock', async () => {
  const served = answers();
  const headers = { ETag: '"one"', [SERVER_TIME_HEADER]: toIso(NOW) };
  globalThis.fetch = jest.fn(async (url, request) =>
    request.headers['If-None-Match'] === headers.ETag
      ? respond(304, '', headers)
      : respond(200, served[/\w+/.exec(url)[0]], headers),
  );
  const first = await openSpotData(id);
  jest.setSystemTime(NOW + 3 * HOUR_MS);
  const second = await refreshSpotData(id);
  expect(second.weather.value).toEqual(first.weather.value);
  for (const feed of ['forecast', 'record']) {
    const again = fetch.mock.results[FEED_NAMES.length + FEED_NAMES.indexOf(feed)];
    expect((await again.value).status).toBe(304);
  }
  expect(second.alerts.attempt).toMatchObject({ worked: true, at: NOW + 3 * HOUR_MS });
});

test.each([
  ['a new warning', () => answers({ alerts: GALE }), 2],
  ['that alerts have failed', () => ({ ...answers(), alerts: 502 }), 2],
  ['nothing new', answers, 1],
])('opening one side of a harbor and learning %s', async (_, served, loads) => {
  await openSpotData(HARBOR.otherSideId);
  jest.setSystemTime(NOW + 600_000);
  serveAnswers(served());
  const here = await openSpotData(HARBOR.id);
  await jest.advanceTimersByTimeAsync(100);
  const { alerts } = spotDataOf(HARBOR.otherSideId);
  expect([alerts.value, alerts.attempt.worked]).toEqual([
    here.alerts.value ?? [],
    here.alerts.attempt.worked,
  ]);
  expect(fetch).toHaveBeenCalledTimes(loads * FEED_NAMES.length);
});

/** Holds a calm copy in memory, with a newer one on disk that has a gale. */
async function fallBehindDisk() {
  const behind = await openSpotData(id);
  jest.setSystemTime(NOW + 60_000);
  serveAnswers(answers({ alerts: GALE }));
  await refreshSpotData(id);
  setSpotData(id, behind);
  jest.setSystemTime(NOW + 120_000);
}

test('a failed refresh takes up a newer copy on disk, and still says that it failed', async () => {
  await fallBehindDisk();
  serveAnswers({ ...answers(), alerts: 500 });
  for (const copy of [await refreshSpotData(id), await readCopy('recent', COVE)]) {
    expect(copy.alerts).toMatchObject({ value: GALE, attempt: { worked: false } });
  }
});

test('a slow load is saved as it goes, and writes no older alerts over newer ones', async () => {
  await fallBehindDisk();
  serveAnswers({ ...answers(), alerts: 'hang' });
  refreshSpotData(id);
  await jest.advanceTimersByTimeAsync(2000);
  const { weather, alerts } = await readCopy('recent', COVE);
  expect([weather.readAt, alerts.value]).toEqual([NOW + 120_000, GALE]);
  expect(isLoading(spotDataOf(id))).toBe(true);
});

test('a damaged copy is set aside and the spot loads afresh', async () => {
  await writeFile('recent', id, '{"version":1,"da');
  expect((await openSpotData(id)).weather.value).not.toBeNull();
  expect(await readFile('recent', `${id}.damaged`)).toBe('{"version":1,"da');
  expect(storageProblems).toContain('damaged');
});

test('only the latest recent copies are kept, with any that may know more than its pack', async () => {
  await writeCopy('packs', id, await openSpotData(id));
  await writeFile('recent', 'from-an-earlier-release', '{}');
  const others = BUNDLED_SPOTS.filter((spot) => spot !== COVE)
    .slice(0, MOST_RECENT_COPIES)
    .map((spot) => spot.id);
  for (const other of others) await openSpotData(other);
  expect((await listFiles('recent')).sort()).toEqual([id, ...others].sort());
  expect(await listFiles('packs')).toEqual([id]);
});

test('sample data saved from the demo is dropped when a real backend answers', async () => {
  serveAnswers(asSamples(answers()));
  await openSpotData(id);
  restart();
  serveAnswers({ health: { status: 'ok', sampleData: false } });
  expect((await openSpotData(id)).weather.value).toBeNull();
});

test("the demo's answers never fill a gap in real ones", async () => {
  const served = answers();
  serveAnswers(asSamples(served));
  const sample = await openSpotData('ventura-harbor');
  serveAnswers({ ...served, alerts: 502 });
  await openSpotData(id);

  await writeCopy('packs', id, sample);
  restart();
  goOffline();
  expect((await openSpotData(id)).alerts.value).toBeNull();
  await writeCopy('recent', id, sample);
  expect((await refreshSpotData(id)).alerts.value).toBeNull();
});

describe('the record', () => {
  const withRecord = () => answers({ record: { wind: buildWindRecord(NOW) } });
  const levelNow = () =>
    verdictNow({ spot: COVE, data: spotDataOf(id), boat: DEFAULT_BOAT, now: Date.now() }).level;

  function serveRecordAfter(ms) {
    serveAnswers(withRecord());
    const serve = fetch;
    globalThis.fetch = async (url) => {
      if (url.startsWith('/record')) await new Promise((resolve) => setTimeout(resolve, ms));
      return serve(url);
    };
  }

  test('holds up a first Green until it comes', async () => {
    serveRecordAfter(500);
    const opening = openSpotData(id);
    await jest.advanceTimersByTimeAsync(499);
    expect(levelNow()).toBeNull();
    await jest.advanceTimersByTimeAsync(1);
    expect((await opening).record.value.wind.stationId).toBe('NTBC1');
    expect(levelNow()).toBe('green');
  });

  test('holds it no longer than any refresh, and is saved when it comes late', async () => {
    serveRecordAfter(5000);
    const opening = openSpotData(id);
    await jest.advanceTimersByTimeAsync(GREEN_WAITS_MS);
    expect([isLoading(await opening), levelNow()]).toEqual([false, 'green']);
    expect((await readCopy('recent', COVE)).weather.readAt).toBe(NOW);
    await jest.advanceTimersByTimeAsync(5000);
    restart();
    expect((await readSavedData(id)).record.value.wind).toEqual(buildWindRecord(NOW));
  });

  test('is in a pack, however late it comes', async () => {
    serveRecordAfter(5000);
    const saving = savePack(COVE);
    await jest.advanceTimersByTimeAsync(5000);
    await saving;
    expect((await readCopy('packs', COVE)).record.value.wind).toEqual(buildWindRecord(NOW));
  });
});

describe('an endpoint whose source only informs', () => {
  let replaced;
  beforeEach(() => (replaced = jest.replaceProperty(SOURCE_TABLE.buoys, 'changesColour', false)));
  afterEach(() => replaced.restore());

  test('holds up neither the load nor its saving when it hangs', async () => {
    serveAnswers({ ...answers(), buoys: 'hang' });
    const data = await openSpotData(HARBOR.id);
    expect([isLoading(data), sourceState(data, 'buoys', NOW).status]).toEqual([false, 'loading']);
    expect((await readCopy('recent', HARBOR)).weather.readAt).toBe(NOW);
  });

  test('is asked again alone when it has failed', async () => {
    serveAnswers({ ...answers(), buoys: 500 });
    await openSpotData(HARBOR.id);
    serveAnswers(answers());
    await openSpotData(HARBOR.id);
    expect(fetch.mock.calls.map(([url]) => url)).toEqual([`/buoys?spotId=${HARBOR.id}`]);
  });
});
