import { findSpot } from '@marine/core/catalogue/spots';
import { toIso } from '@marine/core/time';
import { act, screen } from 'expo-router/testing-library';

import { boatsState } from '@/boats/boats';
import { bytesOf, filesOf } from '@/packs/packContents';
import { checkPacks, discardPack, savePack, verifyPack } from '@/packs/packFiles';
import { packIndex, packKey, packOf, packStatus } from '@/packs/packIndex';
import { saveReport } from '@/packs/packWords';
import { fileSizeBytes, listFiles, removeFile } from '@/platform/files';
import { storesOpened } from '@/platform/storedState';
import { chooseOuting } from '@/windows/chosenTrip';

import { POWERBOAT, toSpot } from '../../packages/core/tests/support/outingScene';
import { renderApp } from '../support/app';
import { ALAMITOS, MID_CHANNEL_ID, PLACE_IDS, serveChannel, WEEKEND } from '../support/avalon';
import { ENGLISH, june, press, settle } from '../windows/support';
import { fillDiskAt, freshInstall, goOffline, restartWithPacksAlone } from './support';

// The server's tide library does not load under jest.
jest.mock('../../server/weather/harmonicCurrents', () => ({ currentsFor: () => null }));

const NOW = june(12, '05:00');
const AVALON = findSpot('avalon-harbor');
const TO_ISTHMUS = { ...WEEKEND, to: toSpot('two-harbors') };
const KEY = packKey({ spotId: ALAMITOS.id, outing: WEEKEND });

const onDisk = async () => (await listFiles('packs')).sort();
const listedFiles = () => [...new Set(packIndex.packs.flatMap(filesOf))].sort();
const saveWeekend = async () =>
  saveReport(await savePack(ALAMITOS, WEEKEND), Date.now(), ENGLISH).text;

beforeEach(async () => {
  jest.useFakeTimers({ now: NOW });
  await storesOpened();
  freshInstall();
  boatsState.boats = [{ ...POWERBOAT, active: true }];
  serveChannel();
});
afterEach(() => jest.restoreAllMocks());

test('a saved trip shows every leg "as of" with no signal, after a restart with no recent copy', async () => {
  const leg = (name) => screen.getByTestId(`leg-${name}`);
  async function restartAt(now, path) {
    screen.unmount();
    restartWithPacksAlone();
    goOffline();
    jest.setSystemTime(now);
    await renderApp(path, { now });
    await settle();
  }

  chooseOuting(ALAMITOS, { to: WEEKEND.to, back: WEEKEND.back });
  await renderApp('/spot/alamitos-bay/windows?day=2027-06-12', { now: NOW });
  await settle();
  await press(screen.getByTestId('save-trip'));
  expect(screen.getByText(/^Offline pack saved/)).toBeOnTheScreen();
  expect(await onDisk()).toEqual(expect.arrayContaining(PLACE_IDS));

  await restartAt(june(12, '05:40'), '/spot/alamitos-bay/windows');
  for (const name of ['out', 'stay', 'home'])
    expect(leg(name)).toHaveTextContent(/Green as of 5 AM/);

  await restartAt(june(13, '05:00'), '/packs');
  expect(screen.getAllByTestId(/^pack-/)).toHaveLength(1);
  act(() => chooseOuting(ALAMITOS, null));
  await settle();
  await press(screen.getByText(/^To Avalon/));
  expect(leg('out')).toHaveTextContent(/Sat .*Passed/);
  for (const name of ['stay', 'home']) expect(leg(name)).toHaveTextContent(/Green as of Sat 5 AM/);
});

test('packs that share places count them once, and are deleted without harming one another', async () => {
  const packs = [[ALAMITOS, WEEKEND], [AVALON], [ALAMITOS, TO_ISTHMUS], [ALAMITOS]];
  for (const first of packs.keys()) {
    for (const pack of packs) await savePack(...pack);
    const sizes = await Promise.all((await onDisk()).map((id) => fileSizeBytes('packs', id)));
    expect(bytesOf(packIndex.packs)).toBe(sizes.reduce((sum, size) => sum + size));

    const left = [...packs.slice(first), ...packs.slice(0, first)];
    while (left.length) {
      await discardPack(...left.shift());
      await checkPacks();
      expect(packIndex.packs).toHaveLength(left.length);
      expect(await onDisk()).toEqual(listedFiles());
      for (const pack of left) expect(await verifyPack(...pack)).toBe(true);
    }
  }
});

test('refreshing a trip renews a spot’s own pack too, and no signal changes neither', async () => {
  await savePack(AVALON);
  await saveWeekend();
  const later = june(12, '07:00');
  jest.setSystemTime(later);
  serveChannel();
  await saveWeekend();
  jest.setSystemTime(june(12, '09:00'));
  goOffline();
  expect(await saveWeekend()).toBe('Could not refresh. The old pack was kept.');
  expect(packIndex.packs.map(({ fetchedAt }) => fetchedAt)).toEqual([toIso(later), toIso(later)]);
});

test('a place that does not load is said to be missing, until a refresh brings it', async () => {
  serveChannel({ [MID_CHANNEL_ID]: { feeds: { forecast: { answer: 500 } } } });
  expect(await saveWeekend()).toMatch(/Not included: some places on the way\.$/);
  await verifyPack(ALAMITOS, WEEKEND);
  expect(packOf(KEY).lacks).toEqual(['places']);
  serveChannel();
  expect(await saveWeekend()).not.toContain('Not included');
});

test('a lost sea point marks the trip, and not its launch’s own pack', async () => {
  await savePack(ALAMITOS);
  await saveWeekend();
  await removeFile('packs', MID_CHANNEL_ID);
  await checkPacks();
  expect(packStatus.lost).toEqual({ [KEY]: true });
});

test('a save that is interrupted, or meets a full disk, leaves no sea point behind', async () => {
  await saveWeekend();
  packIndex.packs = [];
  await checkPacks();
  expect(packIndex.packs.map(packKey).sort()).toEqual([ALAMITOS.id, AVALON.id]);
  const before = listedFiles();
  expect(await onDisk()).toEqual(before);

  fillDiskAt(ALAMITOS.id);
  expect(await saveWeekend()).toBe('Could not save the pack. Free some storage and try again.');
  expect(await onDisk()).toEqual(before);
});
