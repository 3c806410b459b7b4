import { findSpot } from '@marine/core/catalogue/spots';
import type { Spot } from '@marine/core/shapes/spot';

import { dotted, useFormat } from '@/i18n/format';
import { reminderMessages } from '@/reminders/locales/reminderMessages';
import { SpotChooser } from '@/spots/components/SpotChooser';
import { countyName } from '@/spots/counties';
import { useSavedSpots } from '@/spots/savedSpots';
import { useActiveSpotId } from '@/spots/spotNavigation';
import { waterName } from '@/spots/spotWords';

/** Offers the active and saved spots first. */
export function LaunchChooser({ onClose }: { onClose: (spotId?: string) => void }) {
  const { language } = useFormat();
  const t = reminderMessages[language];
  const ownIds = new Set([useActiveSpotId(), ...useSavedSpots().map(({ spotId }) => spotId)]);
  // A bay and the sea outside it have different verdicts, so each is offered.
  const sidesOf = (pin: Spot) =>
    [pin, findSpot(pin.otherSideId ?? '')].flatMap((spot) =>
      spot ? { spot, detail: dotted(waterName(spot, language), countyName(spot, language)) } : [],
    );
  return (
    <SpotChooser
      words={{ title: t('chooseSpot'), offered: t('yourSpots'), close: t('backToForm') }}
      offered={[...ownIds].flatMap((id) => findSpot(id ?? '') ?? [])}
      rowsOf={sidesOf}
      onClose={onClose}
    />
  );
}
