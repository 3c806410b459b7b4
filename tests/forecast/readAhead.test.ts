import { buildAnswers } from '../../packages/core/tests/support/answers';
import { serveAnswers } from '../support/app';

import { openSpotData } from '@/forecast/loadSpot';
import { readAhead } from '@/forecast/readAhead';
import { forgetEarlyReads, readEarly } from '@/forecast/readSaved';
import { heldDataOf, NOT_LOADED, spotDataState } from '@/forecast/spotDataStore';
import * as files from '@/platform/files';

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

test('once early reads are forgotten, a copy saved since is found', async () => {
  const served = await saveCopy('elsewhere');
  await readEarly(['other-tab']);
  await files.writeFile('recent', 'other-tab', await files.readFile('recent', 'elsewhere'));
  forgetEarlyReads();
  serveAnswers({});
  expect((await openSpotData('other-tab')).forecast.answer).toEqual(served.forecast);
});
