import { buildAnswers } from '../../packages/core/tests/support/answers';
import { serveAnswers } from '../support/app';

import { openSpotData } from '@/forecast/loadSpot';
import { readAhead } from '@/forecast/readAhead';
import { readEarly } from '@/forecast/readSaved';
import { readCopy, removeCopy, writeCopy } from '@/forecast/savedCopy';
import { heldDataOf, NOT_LOADED, spotDataState } from '@/forecast/spotDataStore';
import * as files from '@/platform/files';
import { changePreferences } from '@/preferences/preferences';

const HOUR_MS = 3_600_000;
const HANGING = { forecast: 'hang', tides: 'hang', buoys: 'hang', alerts: 'hang' };

/** Leaves a copy on disk and none in memory, as after a restart. */
async function saveCopy(spotId, fetchedAt = Date.now()) {
  const served = buildAnswers({ now: fetchedAt });
  serveAnswers(served);
  await openSpotData(spotId);
  delete spotDataState[spotId];
  return served;
}

beforeEach(() => changePreferences({ safetyAcknowledged: true }));
afterEach(() => jest.restoreAllMocks());

test('a spot is shown with its old copy in hand, marked as being checked', async () => {
  const served = await saveCopy('old', Date.now() - 2 * HOUR_MS);
  serveAnswers(HANGING);
  let shown;
  await readAhead('old', () => (shown = heldDataOf('old')));
  expect(shown.forecast.answer).toEqual(served.forecast);
  expect(shown.alerts.loading).toBe(true);

  openSpotData('old');
  expect(heldDataOf('old')).toBe(shown);
  expect(fetch).toHaveBeenCalledTimes(4);
});

test('a disk that does not answer does not keep the screen from opening', async () => {
  jest.spyOn(files, 'readFile').mockReturnValue(new Promise(() => {}));
  const show = jest.fn();
  await readAhead('stuck', show);
  expect(show).toHaveBeenCalledTimes(1);
});

test('of two quick taps, the later one is shown', async () => {
  serveAnswers(HANGING);
  const shown = [];
  await Promise.all(['first', 'second'].map((id) => readAhead(id, () => shown.push(id))));
  expect(shown).toEqual(['second']);
});

test('an early read asks and shows nothing, and spares the disk later', async () => {
  const served = await saveCopy('early');
  serveAnswers(HANGING);
  await readEarly(['early']);
  expect(heldDataOf('early')).toBe(NOT_LOADED);
  expect(fetch).not.toHaveBeenCalled();

  const readFile = jest.spyOn(files, 'readFile');
  expect((await openSpotData('early')).forecast.answer).toEqual(served.forecast);
  expect(readFile).not.toHaveBeenCalled();
});

test('an early read gives way to a copy that is saved or removed after it', async () => {
  const served = await saveCopy('source');
  const copy = await readCopy('recent', 'source');
  await writeCopy('packs', 'removed', copy);
  await readEarly(['saved', 'removed']);
  await writeCopy('packs', 'saved', copy);
  await removeCopy('packs', 'removed');
  serveAnswers({});
  expect((await openSpotData('saved')).forecast.answer).toEqual(served.forecast);
  expect((await openSpotData('removed')).forecast.answer).toBeNull();
});

test('a failed early read is tried again on opening', async () => {
  const served = await saveCopy('flaky');
  jest.spyOn(files, 'readFile').mockRejectedValueOnce(new Error('busy'));
  await readEarly(['flaky']);
  serveAnswers({});
  expect((await openSpotData('flaky')).forecast.answer).toEqual(served.forecast);
});

test('failed requests leave a copy that could not be read as it is', async () => {
  const served = await saveCopy('unreadable');
  const readFile = jest.spyOn(files, 'readFile').mockRejectedValue(new Error('busy'));
  serveAnswers({});
  expect((await openSpotData('unreadable')).forecast.answer).toBeNull();
  readFile.mockRestore();
  expect((await readCopy('recent', 'unreadable')).forecast.answer).toEqual(served.forecast);
});

test('nothing is asked before the safety notice is accepted', async () => {
  changePreferences({ safetyAcknowledged: false });
  serveAnswers(HANGING);
  const show = jest.fn();
  await readAhead('gated', show);
  expect(show).toHaveBeenCalledTimes(1);
  expect(fetch).not.toHaveBeenCalled();
});
