import { findSpot } from '@marine/core/catalogue/spots';
import { HOUR_MS, toIso } from '@marine/core/time';
import { Directory, File, Paths } from 'expo-file-system';

import { buildAnswers } from '../../packages/core/tests/support/answers';
import { serveAnswers } from '../support/app';
import {
  COVE,
  fillDiskAt,
  freshInstall,
  goOffline,
  HARBOR,
  NOW,
  restartWithPacksAlone,
} from './support';

import { openSpotData } from '@/forecast/loadSpot';
import { readCopy } from '@/forecast/savedCopies';
import { spotDataState } from '@/forecast/spotDataStore';
import { formatFor } from '@/i18n/format';
import { packIndex, packOf, packStatus } from '@/packs/packIndex';
import { checkPacks, discardPack, savePack, verifyPack } from '@/packs/packFiles';
import { saveReport } from '@/packs/packWords';
import { readFile, removeFile, writeFile } from '@/platform/files';

const format = formatFor({ language: 'en', units: 'imperial', temp: 'F', boatingWind: 'auto' });
const LATER = NOW + 3 * HOUR_MS;
const onDisk = () => new Directory(Paths.document, 'packs').list();

function serveAt(now, { feeds, ...options } = {}) {
  jest.setSystemTime(now);
  serveAnswers({ ...buildAnswers({ now, ...options }), ...feeds });
}

const save = async (pin) => saveReport(await savePack(pin), Date.now(), format).text;

beforeEach(() => {
  jest.useFakeTimers();
  freshInstall();
  serveAt(NOW);
});
afterEach(() => jest.restoreAllMocks());

test('saving refreshes first, and records the true size of both sides of a harbor', async () => {
  await openSpotData(HARBOR.id);
  serveAt(NOW + 60_000);
  expect(await save(HARBOR)).toBe('Offline pack saved. It covers the next 7 days.');
  expect(onDisk()).toHaveLength(2);
  expect(packIndex.packs).toMatchObject([
    {
      spotId: HARBOR.id,
      fetchedAt: toIso(NOW + 60_000),
      sizeBytes: onDisk().reduce((sum, file) => sum + file.size, 0),
      lacks: [],
    },
  ]);
  restartWithPacksAlone();
  serveAnswers({});
  expect((await openSpotData(HARBOR.otherSideId)).weather.value).not.toBeNull();
});

test('a refresh replaces the pack, and deleting leaves no file', async () => {
  await save(HARBOR);
  const { id } = packOf(HARBOR.id);
  serveAt(LATER);
  await save(HARBOR);
  expect(packIndex.packs).toMatchObject([{ id, createdAt: toIso(LATER), fetchedAt: toIso(LATER) }]);
  await discardPack(HARBOR);
  expect([packIndex.packs, onDisk()]).toEqual([[], []]);
});

test('a pack reaches only as far as its waves do', async () => {
  serveAt(NOW, { sea: (time) => (time > NOW + 29 * HOUR_MS ? { waveM: null } : {}) });
  expect(await save(COVE)).toBe('Offline pack saved. It covers only until Sun, Jun 13, 12 PM.');
});

test('offline, the copy at hand is saved with its true age', async () => {
  await openSpotData(COVE.id);
  jest.setSystemTime(LATER);
  goOffline();
  expect(await save(COVE)).toContain('Could not refresh. Its forecast was updated 3 h ago.');
  expect(packOf(COVE.id)).toMatchObject({ createdAt: toIso(LATER), fetchedAt: toIso(NOW) });
});

test('with no forecast, or one that has ended, nothing is saved', async () => {
  await openSpotData(COVE.id);
  jest.setSystemTime(NOW + 200 * HOUR_MS);
  goOffline();
  const refusal = 'No forecast to save. Connect and try again.';
  expect([await save(COVE), await save(HARBOR)]).toEqual([refusal, refusal]);
  expect(packIndex.packs).toEqual([]);
});

test('a first pack says what it lacks', async () => {
  serveAt(NOW, { waveModels: [], feeds: { alerts: 500 } });
  expect(await save(COVE)).toContain('Not included: waves, alerts.');
});

test('a harbor whose other side never loaded is saved without it', async () => {
  await openSpotData(HARBOR.id);
  goOffline();
  expect(await save(HARBOR)).toContain('Not included: the other side of the entrance.');
  await checkPacks();
  expect(packStatus.lost).toEqual({});
});

test.each([
  ['Could not refresh.', goOffline],
  ['Could not save the pack. Free some storage and try again.', () => fillDiskAt(COVE.id)],
])('the old pack is kept: %s', async (reason, spoil) => {
  await save(COVE);
  const before = [{ ...packOf(COVE.id) }, await readFile('packs', COVE.id)];
  serveAt(LATER);
  spoil();
  expect(await save(COVE)).toBe(`${reason} The old pack was kept.`);
  expect([packOf(COVE.id), await readFile('packs', COVE.id)]).toEqual(before);
});

test.each([
  ['alerts', 'alerts', { feeds: { alerts: 500 } }],
  ['waves', 'marine', { waveModels: [] }],
])(
  'an expired pack takes what arrived, and keeps and names its old %s',
  async (name, part, fault) => {
    await save(COVE);
    restartWithPacksAlone();
    const expired = NOW + 80 * HOUR_MS;
    serveAt(expired, fault);
    expect(await save(COVE)).toMatch(new RegExp(`^Offline pack saved.*Could not refresh ${name}.`));
    expect(packOf(COVE.id)).toMatchObject({
      createdAt: toIso(expired),
      notRenewed: [part],
      lacks: [],
    });
    const saved = await readCopy('packs', COVE);
    expect([saved.weather.readAt, saved[part].readAt]).toEqual([expired, NOW]);
  },
);

test('a pack whose waves have run out takes a new wind forecast, and is as new as that', async () => {
  await save(COVE);
  const nextWeek = NOW + 200 * HOUR_MS;
  serveAt(nextWeek, { waveModels: [] });
  expect(await save(COVE)).toContain('Not included: waves.');
  expect(packOf(COVE.id).fetchedAt).toBe(toIso(nextWeek));
});

test('a dead buoy is named, and does not hold back a newer forecast', async () => {
  await save(HARBOR);
  serveAt(LATER, { feeds: { buoys: 502 } });
  expect(await save(HARBOR)).toContain('Could not refresh buoys.');
  expect(packOf(HARBOR.id).fetchedAt).toBe(toIso(LATER));
});

test('a disk that fills during a first save is left as it was', async () => {
  fillDiskAt(HARBOR.id);
  expect(await save(HARBOR)).toBe('Could not save the pack. Free some storage and try again.');
  expect([packIndex.packs, onDisk()]).toEqual([[], []]);
});

test('an interrupted save is finished if its last file was written, and otherwise undone', async () => {
  const custom = findSpot('at_37.812_-122.457');
  await save(custom);
  await save(HARBOR);
  await removeFile('packs', HARBOR.id);
  packIndex.packs = [];
  await checkPacks();
  expect(packIndex.packs).toMatchObject([{ spotId: custom.id, fetchedAt: toIso(NOW) }]);
  expect(await readFile('packs', HARBOR.otherSideId)).toBeNull();
});

test('a missing file is found without reading any, and a damaged one on opening', async () => {
  await save(HARBOR);
  await save(COVE);
  await removeFile('packs', HARBOR.otherSideId);
  await writeFile('packs', COVE.id, '{"version":1,"da');
  const read = jest.spyOn(File.prototype, 'text');
  await checkPacks();
  expect(packStatus.lost).toEqual({ [HARBOR.id]: true });
  expect(read).not.toHaveBeenCalled();

  expect(await verifyPack(COVE)).toBe(false);
  await save(COVE);
  expect([await verifyPack(COVE), packStatus.lost[COVE.id]]).toEqual([true, undefined]);
});

test('a spot opens from its pack when that is newer than the recent copy', async () => {
  await openSpotData(COVE.id);
  const older = await readFile('recent', COVE.id);
  serveAt(LATER);
  await save(COVE);
  await writeFile('recent', COVE.id, older);
  delete spotDataState[COVE.id];
  serveAnswers({});
  expect((await openSpotData(COVE.id)).weather.readAt).toBe(LATER);
});
