import AsyncStorage from '@react-native-async-storage/async-storage';
import { BUNDLED_SPOTS } from '@marine/core/catalogue/spots';

import { storageProblems } from '@/platform/storageProblems';
import { storesOpened } from '@/platform/storedState';

test('a store with no recent spots opens whole, and then keeps the latest twelve', async () => {
  const data = { activeSpotId: 'morro-bay', onOtherSide: ['morro-bay'] };
  await AsyncStorage.setItem('viewing', JSON.stringify({ version: 1, data }));
  const { recentSpotIds, rememberedSideOf, setActiveSpot } = await import('@/spots/spotNavigation');
  await storesOpened();
  expect(storageProblems).toEqual([]);
  expect(rememberedSideOf('morro-bay')).not.toBe('morro-bay');
  expect(recentSpotIds()).toEqual([]);

  const spots = BUNDLED_SPOTS.slice(0, 14);
  [...spots, spots[5]].forEach(setActiveSpot);
  const order = [5, 13, 12, 11, 10, 9, 8, 7, 6, 4, 3, 2];
  expect(recentSpotIds()).toEqual(order.map((index) => spots[index].id));
});
