import AsyncStorage from '@react-native-async-storage/async-storage';

import { storageProblems } from '@/platform/storageProblems';
import { storesOpened } from '@/platform/storedState';

test('a store that still lists recent spots opens whole', async () => {
  const data = {
    activeSpotId: 'morro-bay',
    recentSpotIds: ['morro-bay'],
    onOtherSide: ['morro-bay'],
  };
  await AsyncStorage.setItem('viewing', JSON.stringify({ version: 1, data }));
  const { rememberedSideOf } = await import('@/spots/spotNavigation');
  await storesOpened();
  expect(storageProblems).toEqual([]);
  expect(rememberedSideOf('morro-bay')).not.toBe('morro-bay');
});
