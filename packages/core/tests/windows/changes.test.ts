import assert from 'node:assert/strict';
import { test } from 'node:test';

import { forgetChanged, rememberWindows, windowChanges } from '../../src/windows/changes';
import { at, during, NO_COPY, scene, together } from '../support/scene';

const span = ([from, to]) => ({ start: at(from), end: at(to) });
const SEEN = span([7, 12]);

function greenOnly(hours, now, changes = {}) {
  const calm = hours.map(([from, to]) => during(from, to, { gustKn: 6 }));
  const weather = together(during(0, 300, { gustKn: 15 }), ...calm);
  const { assessed, plan } = scene({ now: at(now), weather, ...changes });
  return { ...assessed, shown: plan.week };
}

const look = (seen, query) => rememberWindows(seen, query.shown, query);
const kinds = (seen, query) => windowChanges(seen, query).map(({ kind }) => kind);

// prettier-ignore
for (const [name, green, now, kind, current] of [
  ['the same window', [[7, 12]], 4],
  ['a window that grew', [[6, 14]], 4],
  ['a window whose lost hours are past', [[9, 12]], 9],
  ['a window that time left too short', [[7, 12]], 10.5],
  ['an earlier end', [[7, 11]], 4, 'shrank', [7, 11]],
  ['an earlier end once it has begun', [[7, 11]], 8, 'shrank', [8, 11]],
  ['a later start', [[8, 12]], 4, 'shrank', [8, 12]],
  ['a split', [[7, 8], [9, 12]], 4, 'shrank', [9, 12]],
  ['a later start and end', [[9, 14]], 4, 'moved', [9, 14]],
  ['an earlier start and end', [[6, 11]], 4, 'moved', [6, 11]],
  ['another window that day', [[15, 18]], 4, 'moved', [15, 18]],
  ['only a window the next day', [[31, 36]], 4, 'vanished'],
  ['a window under way that closes', [[7, 9]], 8.5, 'closed'],
  ['a window that closes in its last hour', [[7, 11]], 10.5, 'closed'],
]) {
  test(`${name}: ${kind ?? 'no change'}`, () => {
    assert.deepEqual(
      windowChanges([SEEN], greenOnly(green, now)).map((c) => [c.kind, c.previous, c.current]),
      kind ? [[kind, SEEN, current ? span(current) : null]] : [],
    );
  });
}

test('a change says what took the hours, and from when', () => {
  const [{ cause }] = windowChanges([SEEN], greenOnly([[7, 10]], 4));
  assert.deepEqual([cause.start, cause.kind], [at(10), 'gust']);
});

test('a window that was already known is not where another moved to', () => {
  assert.deepEqual(kinds([SEEN, span([15, 18])], greenOnly([[15, 18]], 4)), ['vanished']);
});

test('a gap in data changes no window, and hides no change in the weather', () => {
  for (const gap of [{ feeds: { buoys: NO_COPY } }, { feeds: { alerts: NO_COPY } }]) {
    const blind = greenOnly([[7, 12]], 8, gap);
    assert.deepEqual(kinds([SEEN], blind), []);
    assert.deepEqual(kinds(look([SEEN], blind), greenOnly([[7, 11]], 8, gap)), ['shrank']);
  }
  assert.deepEqual(kinds([SEEN], greenOnly([[7, 12]], 4, { hoursAhead: 4 })), []);
});

test('a note outlives more refreshes and the lost hours, until it is dismissed or the day ends', () => {
  let seen = look([], greenOnly([[7, 12]], 4));
  for (const now of [5, 6, 9.5]) {
    const query = greenOnly([[9, 12]], now);
    seen = look(seen, query);
    assert.deepEqual(kinds(seen, query), ['shrank']);
  }
  assert.deepEqual(look(seen, greenOnly([], 25)), []);

  const query = greenOnly([[9, 12]], 9.5);
  seen = look(forgetChanged(seen, query), query);
  assert.deepEqual(kinds(seen, query), []);
  assert.deepEqual(kinds(seen, greenOnly([[9, 10]], 9.5)), ['closed']);
});

test('a window too nearly over to be listed is still watched', () => {
  const seen = look([SEEN], greenOnly([[7, 12]], 10.25));
  assert.deepEqual(kinds(seen, greenOnly([[7, 11]], 10.5)), ['closed']);
});
