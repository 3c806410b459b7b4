import type { Spot } from '@marine/core/shapes/spot';
import { likelyDestinations } from '@marine/core/ways/likelyDestinations';
import { useMemo } from 'react';

import { useActiveBoat } from '@/boats/boats';
import { useFormat } from '@/i18n/format';
import { SpotChooser } from '@/spots/components/SpotChooser';
import { countyName } from '@/spots/counties';
import { reachText } from '@/windows/askOuting';
import { chooseDestination } from '@/windows/chosenTrip';
import { useSavedPins } from '@/windows/hooks/useWeekSpots';
import { outingMessages } from '@/windows/locales/outingMessages';

/** Every launch in reach, nearest first, and any other spot by name. */
export function DestinationChooser({ from, onClose }: { from: Spot; onClose: () => void }) {
  const format = useFormat();
  const t = outingMessages[format.language];
  const boat = useActiveBoat();
  const saved = useSavedPins();
  const inReach = useMemo(
    () => likelyDestinations(from, saved).sort((a, b) => a.km - b.km),
    [from, saved],
  );

  function rowsOf(spot: Spot) {
    const km = inReach.find((each) => each.spot.id === spot.id)?.km;
    return [{ spot, detail: km ? reachText(km, boat, format) : countyName(spot, format.language) }];
  }
  function close(spotId?: string) {
    if (spotId) chooseDestination(from, { kind: 'spot', spotId });
    onClose();
  }
  return (
    <SpotChooser
      words={{ title: t('whereTo'), offered: t('byWater'), close: t('backToPlan') }}
      offered={inReach.map(({ spot }) => spot)}
      rowsOf={rowsOf}
      onClose={close}
    />
  );
}
