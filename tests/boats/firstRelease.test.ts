import { findSpot } from '@marine/core/catalogue/spots';
import { HOUR_MS } from '@marine/core/time';
import { assessSpot, verdictAt } from '@marine/core/verdict/assess';

import { readCopy } from '@/forecast/savedCopies';
import { formatFor } from '@/i18n/format';
import { writeFile } from '@/platform/files';
import { factorText } from '@/verdict/factorWords';

import { RELEASE_FILES, RELEASE_NOW, RELEASE_STORES } from '../fixtures/release-0.1.0';

const [KAYAK, SUP, SAILBOAT] = RELEASE_STORES.boats.data.boats;

/** Starts the boats and the launches afresh on these stored texts, and gives what is stored after. */
async function afterStart(stored, use) {
  let texts;
  await jest.isolateModulesAsync(async () => {
    const storage = jest.requireMock('@react-native-async-storage/async-storage');
    await storage.clear();
    await storage.multiSet(stored);
    const stores = {
      ...jest.requireActual('@/boats/boats'),
      ...jest.requireActual('@/boats/launches'),
    };
    await jest.requireActual('@/platform/storedState').storesOpened();
    await use(stores);
    texts = await storage.multiGet(await storage.getAllKeys());
  });
  return texts;
}

const RELEASED = [['boats', JSON.stringify(RELEASE_STORES.boats)]];

test('stored boats keep every limit and gain their type’s current limit, once', async () => {
  const stored = await afterStart(RELEASED, ({ boatsState, saveBoat }) => {
    expect(boatsState.boats).toEqual([
      { ...KAYAK, maxCurrentKn: 2 },
      { ...SUP, maxCurrentKn: 1.5 },
      SAILBOAT,
    ]);
    saveBoat({ ...KAYAK, maxCurrentKn: undefined });
  });
  await afterStart(stored, ({ boatsState }) => {
    expect(boatsState.boats.map((boat) => boat.maxCurrentKn)).toEqual([undefined, 1.5, undefined]);
  });
});

test('no beach is a launch until it is chosen, and the choice outlasts a restart', async () => {
  const spots = ['baker-beach', 'la-jolla-shores', 'berkeley-marina'].map(findSpot);
  const stored = await afterStart(RELEASED, ({ isLaunch, setLaunchHere }) => {
    expect(spots.map((spot) => isLaunch(spot))).toEqual([false, false, true]);
    setLaunchHere(spots[0], true);
    setLaunchHere(spots[1], true);
    setLaunchHere(spots[1], false);
  });
  await afterStart(stored, ({ isLaunch }) => {
    expect(spots.map((spot) => isLaunch(spot))).toEqual([true, false, true]);
  });
});

test('a forecast saved without currents is Yellow, and says why, for a boat with a limit', async () => {
  const spot = findSpot('baker-beach');
  const [, text] = Object.entries(RELEASE_FILES).find(([path]) => path.endsWith(spot.id));
  await writeFile('packs', spot.id, text);
  const data = await readCopy('packs', spot);
  const format = formatFor(RELEASE_STORES.preferences.data);
  const assessed = (boat) => {
    const assessed = assessSpot({ spot, data, boat, now: RELEASE_NOW + HOUR_MS });
    const { level, factors } = verdictAt(assessed, RELEASE_NOW + 5 * HOUR_MS);
    return [level, ...factors.map((factor) => factorText(factor, format))];
  };
  expect(assessed(SAILBOAT)).toEqual(['green']);
  expect(assessed({ ...SAILBOAT, maxCurrentKn: 2 })).toEqual([
    'yellow',
    'Uncertain: tidal current data missing',
  ]);
});
