import assert from 'node:assert/strict';
import { test } from 'node:test';

import { sourceRecordsSchema } from '../../src/shapes/spotData';
import { mergeSpotData } from '../../src/sources/fold';
import { lenderOf } from '../../src/sources/values';
import { afterLoad, buildAnswers } from '../support/answers';
import { at, scene } from '../support/scene';

const lenderAt = (distanceKm) => ({ spotId: 'monterey-harbor', distanceKm });

function loaded(held, hour, borrowedFrom, changes) {
  const answers = buildAnswers({ now: at(hour), ...changes });
  return afterLoad(held, { ...answers, forecast: { ...answers.forecast, borrowedFrom } }, at(hour));
}
const OWN = scene({ now: at(4) }).data;
const noon = (data) => scene({ now: at(6), data }).hour(12);

test('a forecast borrowed from over 10 km away is Yellow at least', () => {
  const lender = lenderAt(10.1);
  assert.equal(noon(loaded(OWN, 6, lenderAt(10))).level, 'green');
  assert.deepEqual(noon(loaded(OWN, 6, lender)).factors, [
    { rule: 'borrowed', level: 'yellow', lender },
  ]);
  assert.equal(noon(loaded(OWN, 6, lender, { sea: { waveM: 3 } })).level, 'red');
});

test('a saved copy keeps its lender, until the spot’s own forecast arrives', () => {
  const saved = sourceRecordsSchema.parse(JSON.parse(JSON.stringify(loaded(OWN, 5, lenderAt(14)))));
  assert.deepEqual([lenderOf(saved), noon(saved).level], [lenderAt(14), 'yellow']);
  const own = loaded(saved, 6);
  assert.deepEqual([lenderOf(own), noon(own).level], [null, 'green']);
});

test('its own forecast replaces a borrowed one that was read later, in a pack too', () => {
  const borrowed = loaded(OWN, 6, lenderAt(8));
  const { forecast } = buildAnswers({ now: at(5), sea: { waveM: 3 } });
  const own = afterLoad(borrowed, { ...buildAnswers({ now: at(6) }), forecast }, at(6));
  for (const data of [own, mergeSpotData(own, borrowed), mergeSpotData(borrowed, own)]) {
    assert.deepEqual([lenderOf(data), noon(data).level], [null, 'red']);
  }
});
