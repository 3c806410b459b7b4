import assert from 'node:assert/strict';
import { test } from 'node:test';

import { foldFeed, mergeSpotData, startLoad, markLoadSlow } from '../../src/sources/fold';
import { feedsToRetry, retryTimeOf } from '../../src/sources/retries';
import { dueFeeds, etagOf, isUnreached, needsRefresh, sourceState } from '../../src/sources/state';
import { forecastTimeOf, hoursOf, isSampleData } from '../../src/sources/values';
import { toIso } from '../../src/time';
import { nextChange, verdictAt } from '../../src/verdict/assess';
import { windowChanges } from '../../src/windows/changes';
import {
  afterLoad,
  asSamples,
  asSpotData,
  buildAlert,
  buildAnswers,
  withFailedRefresh,
} from '../support/answers';
import { at, BAY_SPOT, buildBuoy, during, everyFeed, OPEN_SPOT, scene } from '../support/scene';

const loaded = (now, changes = {}) => asSpotData(buildAnswers({ now, ...changes }), now);
const refreshed = (data, now, { feeds, ...changes } = {}) =>
  afterLoad(data, { ...buildAnswers({ now, ...changes }), ...feeds }, now);
const withReply = (data, feed, reply, now) => foldFeed(data, OPEN_SPOT, { feed, reply }, now);
const brief = (data, now, hour) => scene({ data, now }).brief(hour);
function levelAt(assessed, time) {
  const { level, loading, asOf } = verdictAt(assessed, time);
  return { level, loading, asOf };
}
const shown = (data, now) => levelAt(scene({ data, now }).assessed, now);
const green = (asOf = null) => ({ level: 'green', loading: false, asOf });

const NO_SIGNAL = { feeds: everyFeed('silent') };
const GALE = [buildAlert('Gale Warning', at(0), at(48))];

test('alerts that were read at 07:00 and fail at 07:15 make every hour Yellow', () => {
  for (const alerts of [null, 'silent']) {
    const data = refreshed(loaded(at(7)), at(7, 15), { feeds: { alerts } });
    assert.deepEqual(brief(data, at(7, 15), 30), ['yellow', 'unavailable alerts']);
    assert.deepEqual(sourceState(data, 'alerts', at(7, 15)), {
      status: 'unavailable',
      readAt: at(7),
      attemptedAt: at(7, 15),
      refreshFailedAt: null,
      waiting: false,
    });
  }
});

test('a failure stands through a lost signal and while it is asked again, until an attempt works', () => {
  const failed = refreshed(loaded(at(7)), at(7, 15), { feeds: { alerts: null } });
  const after = [
    refreshed(failed, at(8), NO_SIGNAL),
    startLoad(failed, at(8)),
    refreshed(failed, at(8)),
  ];
  assert.deepEqual(
    after.map((data) => shown(data, at(8)).level),
    ['yellow', 'yellow', 'green'],
  );
});

test('a request with no answer fails once another is answered, whichever ends first', () => {
  const data = refreshed(loaded(at(7)), at(8), { feeds: { forecast: 'silent' } });
  assert.deepEqual(brief(data, at(8), 12), ['yellow', 'unavailable weather', 'unavailable marine']);
});

test('left open, a Green names the time of its alerts after an hour, and a Red does not', () => {
  const data = loaded(at(7));
  assert.deepEqual(
    [at(8), at(8, 1), at(11)].map((now) => shown(data, now)),
    [green(), green(at(7)), green(at(7))],
  );
  const red = loaded(at(7), { alerts: GALE });
  assert.deepEqual(
    [at(11), at(14)].map((now) => shown(red, now).asOf),
    [null, at(7)],
  );
});

test('a load that does not reach the backend changes no record', () => {
  const saved = loaded(at(7));
  const data = refreshed(saved, at(9), NO_SIGNAL);
  assert.deepEqual({ ...data, unreachedAt: undefined }, saved);
  assert.deepEqual([isUnreached(data), shown(data, at(9))], [true, green(at(7))]);
});

test('a saved Green waits for its refresh once, and a saved Red or Yellow not at all', () => {
  const asking = startLoad(loaded(at(7)), at(9));
  assert.deepEqual(shown(asking, at(7, 30)), green());
  assert.deepEqual(shown(asking, at(7, 31)), { level: null, loading: true, asOf: null });
  assert.deepEqual(shown(markLoadSlow(asking), at(7, 31)), green(at(7)));
  assert.deepEqual(shown(startLoad(markLoadSlow(asking), at(9)), at(9)), green(at(7)));
  assert.deepEqual(
    shown(startLoad(refreshed(asking, at(9), NO_SIGNAL), at(9)), at(9)),
    green(at(7)),
  );
  const levelWith = (windKn) =>
    shown(startLoad(loaded(at(7), { weather: { windKn } }), at(9)), at(9)).level;
  assert.deepEqual([11, 13].map(levelWith), ['yellow', 'red']);
});

test('fresh alerts do not confirm a saved forecast whose own request is still open', () => {
  const data = refreshed(loaded(at(5)), at(9), { feeds: { forecast: 'hang' } });
  assert.equal(shown(data, at(9)).loading, true);
  assert.deepEqual(shown(markLoadSlow(data), at(9)), green(at(5)));
});

test('nor do they once that load is cut short by a restart', () => {
  for (const feed of ['forecast', 'buoys']) {
    const cutShort = refreshed(loaded(at(5)), at(9), { feeds: { [feed]: 'hang' } });
    const saved = { ...cutShort, load: undefined };
    assert.deepEqual(shown(saved, at(9, 5)), green(at(5)));
    assert.deepEqual(shown(refreshed(saved, at(12), NO_SIGNAL), at(12)), green(at(5)));
  }
  const withoutAlerts = refreshed(loaded(at(8, 15)), at(9), { feeds: { alerts: 'hang' } });
  assert.deepEqual(shown({ ...withoutAlerts, load: undefined }, at(9)), green(at(8, 15)));
});

for (const [lacking, source, rough, partial] of [
  ['waves', 'marine', { sea: { waveM: 2 } }, { waveModels: [] }],
  ['wind', 'weather', { weather: { windKn: 20 } }, { weatherModels: [] }],
  ['gusts', 'weather', { weather: { gustKn: 30 } }, { weather: { gustKn: null } }],
]) {
  test(`an answer with no ${lacking} leaves the hour Red on the saved ones, with their age`, () => {
    const data = refreshed(loaded(at(7), rough), at(8), partial);
    const { status, readAt } = sourceState(data, source, at(8));
    assert.deepEqual([shown(data, at(8)).level, status, readAt], ['red', 'unavailable', at(7)]);
    assert.deepEqual([forecastTimeOf(data), needsRefresh(data, at(8))], [at(7), true]);
  });
}

test('saved waves that have run out do not date a new wind forecast', () => {
  const data = refreshed(loaded(at(7), { hoursAhead: 5 }), at(30), { waveModels: [] });
  assert.equal(forecastTimeOf(data), at(30));
});

function stationGone(now, ok) {
  const time = toIso(now);
  const status = {
    name: 'ndbc:46053',
    ok,
    fetchedAt: time,
    lastAttemptAt: time,
    notReporting: true,
  };
  return { feeds: { buoys: { fetchedAt: time, sources: [status], buoys: [] } } };
}

test('a buoy that read 27 kn and then has no file still holds its four hours', () => {
  const windy = loaded(at(7), { buoys: [buildBuoy(at(7), { windKn: 27 })] });
  const data = refreshed(windy, at(7, 15), stationGone(at(7, 15), true));
  assert.equal(sourceState(data, 'buoys', at(7, 15)).status, 'ok');
  assert.deepEqual(
    [at(7, 15), at(10, 59), at(11)].map((now) => shown(data, now).level),
    ['yellow', 'yellow', 'green'],
  );
});

test('an earlier reading that a server still holds does not replace it either', () => {
  const windy = loaded(at(7), { buoys: [buildBuoy(at(7), { windKn: 27 })] });
  const buoys = { ...stationGone(at(7, 15), true).feeds.buoys, buoys: [buildBuoy(at(6), {})] };
  const data = refreshed(windy, at(7, 15), { feeds: { buoys } });
  assert.deepEqual(brief(data, at(7, 15), 7), ['yellow', 'buoy-over wind']);
});

test('stations that the backend cannot find at all are Unavailable', () => {
  const data = refreshed(loaded(at(7)), at(8), stationGone(at(8), false));
  assert.deepEqual(brief(data, at(8), 8), ['yellow', 'unavailable buoys']);
});

test('buoys that are down promise no Green and change no window, but a coming Red is told', () => {
  const before = scene({ now: at(8) });
  const down = (changes) =>
    scene({
      now: at(8),
      data: refreshed(before.data, at(8), { ...changes, feeds: { buoys: null } }),
    });
  const { assessed } = down();
  assert.equal(nextChange(assessed, at(8)), 'unknown');
  assert.deepEqual(windowChanges(before.plan.week, assessed), []);
  const foggy = down({ weather: during(8, 9, { visibilityKm: 1 }) });
  assert.equal(nextChange(foggy.assessed, at(8)), 'unknown');
  const gusty = down({ weather: during(9, 12, { gustKn: 30 }) });
  assert.equal(nextChange(gusty.assessed, at(8)).time, at(9));
});

test('saved tides that cover the hour never fail', () => {
  const data = refreshed(loaded(at(7)), at(8), { feeds: { tides: null } });
  assert.deepEqual([sourceState(data, 'tides', at(8)).status, shown(data, at(8))], ['ok', green()]);
});

test('a copy is usable by the server’s clock, even while its provider is down', () => {
  for (const [feed, source, minutes] of [
    ['forecast', 'weather', 360],
    ['forecast', 'marine', 360],
    ['buoys', 'buoys', 120],
    ['alerts', 'alerts', 10],
  ]) {
    const copy = buildAnswers({ now: at(7), buoys: [buildBuoy(at(7), {})] })[feed];
    const answer = { ...copy, sources: copy.sources.map((status) => ({ ...status, ok: false })) };
    const statusAt = (serverTime, phoneTime) => {
      const data = withReply(
        loaded(at(0)),
        feed,
        { kind: 'answer', answer, serverTime },
        phoneTime,
      );
      return sourceState(data, source, phoneTime).status;
    };
    assert.equal(statusAt(at(7, minutes), at(20)), 'ok');
    assert.equal(statusAt(at(7, minutes + 1), at(1)), 'unavailable');
  }
});

test('a copy that is too old to use adds its warnings, and makes no hour better', () => {
  const stale = (saved, changes) =>
    shown(refreshed(loaded(at(0), saved), at(9), { fetchedAt: at(2), ...changes }), at(9)).level;
  assert.equal(stale({}, { alerts: GALE }), 'red');
  assert.equal(stale({ alerts: GALE }, {}), 'red');
  assert.equal(stale({ sea: { waveM: 2 } }, {}), 'red');
});

test('an unchanged answer is judged again, and a partial one is never asked for by its tag', () => {
  const tagged = (data, feed, etag, changes = {}) =>
    withReply(
      data,
      feed,
      { kind: 'answer', answer: buildAnswers({ now: at(7), ...changes })[feed], etag },
      at(7),
    );
  const data = tagged(loaded(at(6)), 'alerts', '"a"');
  const unchangedAt = (now) =>
    shown(withReply(data, 'alerts', { kind: 'unchanged' }, now), now).level;
  assert.deepEqual([at(7, 10), at(7, 11)].map(unchangedAt), ['green', 'yellow']);

  const whole = tagged(data, 'forecast', '"b"');
  const partial = tagged(whole, 'forecast', '"c"', { waveModels: [] });
  assert.deepEqual([etagOf(whole, 'forecast'), etagOf(partial, 'forecast')], ['"b"', undefined]);
});

test('copies merge source by source: the newer value and the later attempt, in either order', () => {
  const pack = refreshed(loaded(at(5)), at(8), { sea: { waveM: 2 } });
  const recent = refreshed(loaded(at(6)), at(9), { waveModels: [] });
  for (const data of [mergeSpotData(pack, recent), mergeSpotData(recent, pack)]) {
    assert.deepEqual([data.weather.readAt, data.marine.readAt], [at(9), at(8)]);
    assert.deepEqual(brief(data, at(9), 9), ['red', 'over-limit wave', 'unavailable marine']);
  }
});

test('a phone clock that is set back lets no pack hide a later failure', () => {
  const pack = loaded(at(9));
  const recent = refreshed(pack, at(6), { feeds: { alerts: null } });
  assert.equal(shown(mergeSpotData(pack, recent), at(10)).level, 'yellow');
});

test('a phone whose clock is behind the server’s shows no Green for an hour that is over', () => {
  const { alerts: answer } = buildAnswers({ now: at(10) });
  const reply = { kind: 'answer', answer, serverTime: at(10) };
  const loadedBy = (clock) => withReply(loaded(clock), 'alerts', reply, clock);
  const slow = scene({ data: loadedBy(at(7)), now: at(7) });
  for (const hour of [7, 9]) assert.deepEqual(slow.brief(hour), ['yellow', 'slow-clock']);
  assert.deepEqual(levelAt(slow.assessed, at(10)), green(at(10)));
  assert.equal(shown(loadedBy(at(9, 40)), at(9, 40)).level, 'yellow');
  assert.deepEqual(shown(loadedBy(at(9, 40)), at(10)), green());
  assert.deepEqual(shown(loadedBy(at(9, 50)), at(9, 50)), green());
});

test('the first real answer clears out the demo’s, even where nothing takes their place', () => {
  const samples = asSamples(buildAnswers({ now: at(7), buoys: [buildBuoy(at(7), {})] }));
  const data = refreshed(asSpotData(samples, at(7)), at(7, 5), {
    fetchedAt: at(6, 58),
    weather: { windKn: 20 },
    feeds: { tides: null, ...stationGone(at(7, 5), true).feeds },
  });
  assert.deepEqual(brief(data, at(7, 5), 7), ['red', 'over-limit wind', 'unavailable tides']);
  assert.equal(isSampleData(data), false);
});

test('a value dated in the server’s future gives way to a new one', () => {
  const { alerts: answer } = buildAnswers({ now: at(7), alerts: GALE });
  const misdated = loaded(at(7), { fetchedAt: at(20) });
  const data = withReply(misdated, 'alerts', { kind: 'answer', answer, serverTime: at(7) }, at(7));
  assert.equal(shown(mergeSpotData(misdated, data), at(7)).level, 'red');
});

test('a spot is loaded again after 30 min, a failure, a lost signal or a clock set back', () => {
  const data = loaded(at(4));
  assert.deepEqual(
    [at(4, 30), at(4, 31), at(1)].map((now) => needsRefresh(data, now)),
    [false, true, true],
  );
  const old = buildAnswers({ now: at(3) });
  const dueWith = (feeds) =>
    needsRefresh(asSpotData({ ...buildAnswers({ now: at(4) }), ...feeds }, at(4)), at(4));
  assert.deepEqual(
    [{ forecast: old.forecast }, { buoys: null }, { tides: old.tides, buoys: old.buoys }].map(
      dueWith,
    ),
    [true, true, false],
  );
  assert.equal(needsRefresh(refreshed(data, at(4), NO_SIGNAL), at(4)), true);
});

test('the backend’s promise of more holds until the signal is lost', () => {
  const data = withReply(
    loaded(at(7)),
    'forecast',
    { kind: 'refusal', retryAfterMs: 60_000 },
    at(7),
  );
  const promise = (held) => [retryTimeOf(held), sourceState(held, 'weather', at(7)).waiting];
  assert.deepEqual(promise(data), [at(7, 1), true]);
  assert.deepEqual(promise(refreshed(data, at(7, 1), NO_SIGNAL)), [null, false]);
});

test('what is promised or has failed is asked for alone, after ever longer pauses', () => {
  for (const [retryAfterMs, expected] of [
    [2000, [2, 2, 4, 8, 16, 32, 64, 120, 120]],
    [undefined, [15, 15, 30, 60, 120, 120]],
  ]) {
    const refuse = (held, now) =>
      withReply(held, 'forecast', { kind: 'refusal', retryAfterMs }, now);
    let [data, now] = [loaded(at(7)), at(7)];
    for (const seconds of expected) {
      data = refuse(data, now);
      now += seconds * 1000;
      assert.deepEqual([feedsToRetry(data, now - 1), feedsToRetry(data, now)], [[], ['forecast']]);
    }
    assert.equal(retryTimeOf(refuse(data, at(7, 20))), at(7, 20) + expected[0] * 1000);
    assert.ok(feedsToRetry(data, at(7, 31)).includes('alerts'));
  }
});

test('a bay has no wave source, and a row that holds wind and waves serves both on open water', () => {
  assert.equal(sourceState(scene({ spot: BAY_SPOT }).data, 'marine', at(4)).status, 'unused');
  const data = loaded(at(7), { waveModels: [], weather: { waveM: 2 } });
  assert.deepEqual(brief(data, at(7), 7), ['red', 'over-limit wave']);
  assert.equal(hoursOf(startLoad(data, at(9))), hoursOf(data));
});

test('a dropped request is Yellow until nothing gets through, and then as it was saved', () => {
  for (const feed of ['forecast', 'alerts', 'buoys']) {
    const dropped = refreshed(loaded(at(7)), at(7, 40), { feeds: { [feed]: 'silent' } });
    assert.equal(shown(dropped, at(7, 40)).level, 'yellow');
    assert.equal(shown(startLoad(dropped, at(8)), at(8)).level, 'yellow');
    assert.deepEqual(shown(refreshed(dropped, at(8), NO_SIGNAL), at(8)), green(at(7)));
    assert.deepEqual(shown(refreshed(dropped, at(8)), at(8)), green());
  }
});

test('a dropped request does not erase a failure that the backend reported', () => {
  const failed = refreshed(loaded(at(7)), at(7, 15), { feeds: { alerts: null } });
  const dropped = refreshed(failed, at(7, 40), { feeds: { alerts: 'silent' } });
  assert.equal(shown(refreshed(dropped, at(8), NO_SIGNAL), at(8)).level, 'yellow');
});

const failedSince = (source, readAt, now) =>
  afterLoad(loaded(readAt), withFailedRefresh(buildAnswers({ now }), source, readAt, now), now);

test('waves read at 8:10 that fail to refresh at noon are Green as of 8:10, until one works', () => {
  const failed = failedSince('marine', at(8, 10), at(12));
  for (const data of [failed, withReply(failed, 'forecast', { kind: 'unchanged' }, at(12, 5))]) {
    const { status, readAt, refreshFailedAt } = sourceState(data, 'marine', at(12, 5));
    assert.deepEqual([status, readAt, refreshFailedAt], ['ok', at(8, 10), at(12)]);
    assert.deepEqual(shown(data, at(12, 5)), green(at(8, 10)));
  }
  assert.deepEqual(shown(refreshed(failed, at(13)), at(13)), green());
});

test('a sky that fails has its own age, is Unavailable past 6 h, and affects nothing else', () => {
  for (const [now, ...expected] of [
    [at(13), 'ok', at(7), 18],
    [at(13, 1), 'unavailable', null, null],
    [at(79), 'unavailable', null, null],
  ]) {
    const data = mergeSpotData(failedSince('sky', at(7), now), loaded(at(7)));
    const { status, readAt } = sourceState(data, 'sky', now);
    assert.deepEqual([status, readAt, hoursOf(data)[20].tempC], expected);
    assert.deepEqual([shown(data, now), dueFeeds(data, now)], [green(), []]);
  }
});

test('a sky that the backend has promised is asked for by its own endpoint alone', () => {
  const { forecast } = buildAnswers({ now: at(7) });
  const sky = { ...forecast.sources[0], name: 'open-meteo-sky', waiting: 'reading' };
  let data = loaded(at(7));
  for (const reply of [
    { kind: 'answer', answer: { ...forecast, extraSources: [sky] } },
    { kind: 'unchanged' },
  ]) {
    data = withReply(data, 'forecast', { ...reply, retryAfterMs: 60_000 }, at(7));
    assert.deepEqual(
      [dueFeeds(data, at(7)), dueFeeds(data, retryTimeOf(data))],
      [[], ['forecast']],
    );
  }
});
