import { MAX_SHORE_KM, MAX_SPOT_KM, type SpotIdProblem } from '@marine/core/catalogue/customSpots';
import type { SavedSpot, Spot } from '@marine/core/shapes/spot';
import { useMemo } from 'react';

import type { Format } from '@/i18n/format';
import { usePlainSnapshot } from '@/platform/useSelected';
import { usePreferences, type Language } from '@/preferences/preferences';
import { spotMessages } from '@/spots/locales/spotMessages';
import { savedSpotsState } from '@/spots/savedSpots';
import { pinIdOf } from '@/spots/spotNavigation';

/** Names spots: the user's own name first, then the Chinese one where it is wanted and exists. */
export function spotNamer(
  language: Language,
  records: readonly SavedSpot[],
): (spot: Spot) => string {
  const ownNames = new Map(records.map((record) => [record.spotId, record]));
  return (spot) => {
    const record = ownNames.get(pinIdOf(spot));
    // A custom spot has no other name, so it keeps its own after it is removed.
    if (record?.customName && (!record.deleted || spot.kind === 'custom')) return record.customName;
    if (spot.kind === 'custom') {
      return spotMessages[language]('unnamed', { lat: spot.lat, lon: spot.lon });
    }
    return (language === 'zh-Hans' && spot.nameZh) || spot.name;
  };
}

export function useSpotNamer(): (spot: Spot) => string {
  const { language } = usePreferences();
  const { records } = usePlainSnapshot(savedSpotsState);
  return useMemo(() => spotNamer(language, records), [language, records]);
}

/** "Open coast", "In the bay", "Outside the entrance" or "Inside the harbor". */
export const waterName = (spot: Spot, language: Language): string =>
  spotMessages[language](spot.side ?? spot.water);

export const spotProblemText = (problem: SpotIdProblem, format: Format): string =>
  spotMessages[format.language](problem, {
    spotReach: format.amount('distance', MAX_SPOT_KM),
    shoreReach: format.amount('distance', MAX_SHORE_KM),
  });
