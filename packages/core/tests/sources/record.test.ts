import assert from 'node:assert/strict';
import { test } from 'node:test';

import { emptySpotData } from '../../src/shapes/spotData';
import { foldFeed, markLoadSlow, mergeSpotData, startLoad } from '../../src/sources/fold';
import { retryTimeOf } from '../../src/sources/retries';
import { dueFeeds, etagOf, isLoading } from '../../src/sources/state';
import { trackRecordOf } from '../../src/sources/values';
import { toIso } from '../../src/time';
import { verdictAt } from '../../src/verdict/assess';
import { afterLoad, buildAnswers, buildWaveRecord, buildWindRecord } from '../support/answers';
import { at, everyFeed, OPEN_SPOT, scene } from '../support/scene';

const EMPTY = emptySpotData(OPEN_SPOT);
const WEEK = 7 * 24;

function answerMadeAt(now, parts = ['wind', 'waves']) {
  const whole = { wind: buildWindRecord(now), waves: buildWaveRecord(now) };
  const record = Object.fromEntries(parts.map((part) => [part, whole[part]]));
  return buildAnswers({ now, hoursAhead: 0, record }).record;
}
const after = (data, now, record, changes = {}) =>
  afterLoad(data, { ...buildAnswers({ now, ...changes }), record }, now);
const withReply = (data, reply, now) => foldFeed(data, OPEN_SPOT, { feed: 'record', reply }, now);
const madeTimes = (data, now) =>
  Object.values(trackRecordOf(data, now)).map((part) => part && Date.parse(part.madeAt));
function shown(data, now) {
  const { level, loading, asOf } = verdictAt(scene({ data, now }).assessed, now);
  return loading ? 'waiting' : asOf ? `${level} as of` : level;
}

const SAVED = after(EMPTY, at(7), answerMadeAt(at(1)));

test('a Green waits for a first record until the load is slow, and a Red does not wait', () => {
  const waiting = after(EMPTY, at(7), 'hang');
  assert.deepEqual([shown(waiting, at(7)), isLoading(waiting)], ['waiting', true]);
  const slow = markLoadSlow(waiting);
  assert.deepEqual([shown(slow, at(7)), isLoading(slow)], ['green', false]);
  assert.equal(shown(after(EMPTY, at(7), 'hang', { weather: { windKn: 30 } }), at(7)), 'red');
});

test('a saved record serves for 7 days, and only then is another waited for', () => {
  const [last, expired] = [at(WEEK + 1), at(WEEK + 1, 1)];
  assert.deepEqual(
    [madeTimes(SAVED, last), madeTimes(SAVED, expired)],
    [
      [at(1), at(1)],
      [null, null],
    ],
  );
  assert.equal(shown(after(SAVED, last, 'hang'), last), 'green');
  assert.equal(shown(after(SAVED, expired, 'hang'), expired), 'waiting');
});

test('a failed record changes no colour, reloads nothing else, and is not waited for again', () => {
  for (const failure of [null, 'silent']) {
    const failed = after(EMPTY, at(7), failure);
    assert.deepEqual([shown(failed, at(7)), dueFeeds(failed, at(7, 5))], ['green', ['record']]);
    assert.equal(shown(startLoad(failed, at(7, 5), ['record']), at(7, 5)), 'green');
  }
});

test('a saved record outlives a refusal, a lost signal and an answer with no station', () => {
  for (const data of [
    after(SAVED, at(50), null),
    afterLoad(SAVED, everyFeed('silent'), at(50)),
    after(SAVED, at(50), answerMadeAt(at(50), [])),
    mergeSpotData(after(EMPTY, at(50), null), SAVED),
  ]) {
    assert.deepEqual(madeTimes(data, at(50)), [at(1), at(1)]);
  }
});

test('a part that the backend lacks keeps its own age, and is asked for again', () => {
  const answer = answerMadeAt(at(100), ['waves']);
  answer.sources.push({
    name: 'record:wind',
    ok: false,
    fetchedAt: null,
    lastAttemptAt: toIso(at(100)),
    waiting: 'reading',
  });
  const partial = withReply(SAVED, { kind: 'answer', answer, retryAfterMs: 2000 }, at(100));
  assert.deepEqual(madeTimes(partial, at(100)), [at(1), at(100)]);
  assert.deepEqual(madeTimes(partial, at(WEEK + 2)), [null, at(100)]);
  assert.equal(retryTimeOf(partial), at(100) + 2000);
  assert.deepEqual(madeTimes(after(partial, at(101), answerMadeAt(at(100))), at(101)), [
    at(100),
    at(100),
  ]);
});

test('a record made hours ago is not due, and keeps its tag through a failure and a 304', () => {
  assert.deepEqual(dueFeeds(SAVED, at(7, 20)), []);
  const tagged = withReply(
    SAVED,
    { kind: 'answer', answer: answerMadeAt(at(1)), etag: 'a' },
    at(7),
  );
  const failed = after(tagged, at(9), null);
  const confirmed = withReply(failed, { kind: 'unchanged' }, at(9, 1));
  assert.deepEqual([etagOf(failed, 'record'), etagOf(confirmed, 'record')], ['a', 'a']);
  assert.equal(confirmed.record.value, tagged.record.value);
  assert.deepEqual(dueFeeds(confirmed, at(9, 2)), []);
});
