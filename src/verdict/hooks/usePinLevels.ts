import { findSpot } from '@marine/core/catalogue/spots';
import type { Level } from '@marine/core/verdict/factor';

import { useLaunchFilter } from '@/boats/launches';
import { usePreferences } from '@/preferences/preferences';
import { useRememberedSides } from '@/spots/spotNavigation';
import { useCurrentLevels } from '@/verdict/hooks/useAssessedSpot';

/**
 * The level for now of the water that each pin or chip opens. Neither has room for an "as of", so a
 * level that needs one is left out, as is every level until the safety notice is accepted.
 * A beach has one only as a launch, or a boat's Green would read as safe to swim.
 */
export function usePinLevels(pinIds: readonly string[]): (Level | null)[] {
  const { safetyAcknowledged } = usePreferences();
  const ids = pinIds.map(useRememberedSides());
  const shown = useCurrentLevels(ids);
  const isLaunch = useLaunchFilter();
  return ids.map((id) =>
    safetyAcknowledged && shown[id]?.asOf === null && isLaunch(findSpot(id)!)
      ? shown[id].level
      : null,
  );
}
