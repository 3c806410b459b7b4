import { fromIso } from '@marine/core/time';
import { useLocalSearchParams, useNavigation } from 'expo-router';
import { useLayoutEffect } from 'react';
import { subscribe } from 'valtio';

import { chooseTime, chosenTime } from '@/spots/chosenTime';

type Params = { at?: string };

/** Chooses the hour that a window or a link names in `?at=`. */
export function useLinkedHour(): void {
  const { at } = useLocalSearchParams<Params>();
  const navigation = useNavigation<{ setParams: (params: Params) => void }>();
  useLayoutEffect(() => {
    if (!at) return;
    chooseTime(fromIso(at), Date.now());
    const linked = chosenTime.hour;
    // Dropped at the next choice on any screen, so that the same link works a second time.
    return subscribe(chosenTime, () => {
      if (chosenTime.hour !== linked) navigation.setParams({ at: undefined });
    });
  }, [navigation, at]);
}
