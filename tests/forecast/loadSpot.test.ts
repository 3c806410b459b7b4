import { buildAnswers } from '../../packages/core/tests/support/answers';
import { serveAnswers } from '../support/app';

import { openSpotData, refreshSpotData } from '@/forecast/loadSpot';
import { onCopyChanged, readCopy, writeCopy } from '@/forecast/savedCopy';
import { holdData, spotDataState } from '@/forecast/spotDataStore';
import { readFile, writeFile } from '@/platform/files';
import { storageProblems } from '@/platform/storageProblems';

const answers = () => buildAnswers({ now: Date.now() });
const restart = (spotId) => delete spotDataState[spotId];

test('a spot is saved to disk, and opens from there after a restart', async () => {
  const served = answers();
  serveAnswers(served);
  await openSpotData('saved');
  restart('saved');
  expect((await openSpotData('saved')).forecast.answer).toEqual(served.forecast);
  expect(fetch).toHaveBeenCalledTimes(4);
});

test('two screens that open a spot at once share its requests', async () => {
  serveAnswers(answers());
  const both = await Promise.all([openSpotData('shared'), refreshSpotData('shared')]);
  expect(both.map((data) => data.alerts.loading)).toEqual([false, false]);
  expect(fetch).toHaveBeenCalledTimes(4);
});

test('a failure is remembered beside the last good answer', async () => {
  const served = answers();
  serveAnswers(served);
  await openSpotData('failing');
  serveAnswers({ ...served, buoys: 500 });
  await refreshSpotData('failing');
  const { buoys, tides } = await readCopy('recent', 'failing');
  expect([buoys.failed, tides.failed]).toEqual([true, false]);
  expect(buoys.answer).toEqual(served.buoys);
});

/** Holds an hour-old copy in memory, with a newer one on disk. */
async function fallBehindDisk(spotId) {
  serveAnswers(buildAnswers({ now: Date.now() - 3_600_000 }));
  const behind = await openSpotData(spotId);
  const newer = answers();
  serveAnswers(newer);
  await refreshSpotData(spotId);
  holdData(spotId, behind);
  return newer;
}

test('a failed refresh takes up a newer copy on disk, and still says that it failed', async () => {
  const newer = await fallBehindDisk('behind');
  serveAnswers({});
  const held = await refreshSpotData('behind');
  for (const copy of [held, await readCopy('recent', 'behind')]) {
    expect(copy.forecast).toMatchObject({ answer: newer.forecast, failed: true });
    expect(copy.alerts).toMatchObject({ answer: newer.alerts, failed: true });
  }
});

test('a feed that answers first does not write older alerts over the newer ones on disk', async () => {
  const newer = await fallBehindDisk('partly');
  serveAnswers({ ...newer, alerts: 'hang' });
  refreshSpotData('partly');
  await new Promise((written) => onCopyChanged(written));
  expect((await readCopy('recent', 'partly')).alerts.answer).toEqual(newer.alerts);
});

test("the backend's answer stands over a copy on disk with a later date", async () => {
  await fallBehindDisk('answered');
  const served = buildAnswers({ now: Date.now() - 600_000 });
  serveAnswers({ ...served, tides: 500 });
  expect((await refreshSpotData('answered')).forecast.answer).toEqual(served.forecast);
});

test('a damaged copy is set aside and the spot loads afresh', async () => {
  await writeFile('recent', 'damaged', '{"version":1,"da');
  serveAnswers(answers());
  expect((await openSpotData('damaged')).forecast.answer).not.toBeNull();
  expect(await readFile('recent', 'damaged.damaged')).toBe('{"version":1,"da');
  expect(storageProblems).toContain('damaged');
});

test('sample data saved from the demo is dropped when a real backend answers', async () => {
  const served = answers();
  serveAnswers({ ...served, forecast: { ...served.forecast, sampleData: true } });
  await openSpotData('demo');
  restart('demo');
  serveAnswers({ health: { status: 'ok', sampleData: false } });
  expect((await openSpotData('demo')).forecast.answer).toBeNull();
});

test("the demo's answers never fill a gap in real ones", async () => {
  const served = answers();
  serveAnswers({ ...served, alerts: { ...served.alerts, sampleData: true } });
  const sample = await openSpotData('source');
  serveAnswers({ ...served, alerts: 502 });
  await openSpotData('gap');

  await writeCopy('packs', 'gap', sample);
  restart('gap');
  fetch.mockRejectedValue(new TypeError('Network request failed'));
  expect((await openSpotData('gap')).alerts.answer).toBeNull();
  await writeCopy('recent', 'gap', sample);
  expect((await refreshSpotData('gap')).alerts.answer).toBeNull();
});
