import type { Level } from '@marine/core/verdict/factor';

import { usePreferences } from '@/preferences/preferences';
import { useRememberedSides } from '@/spots/spotNavigation';
import { useCurrentLevels } from '@/verdict/hooks/useAssessment';

/**
 * The level for now of the water that each pin or chip opens. Neither has room for an "as of", so a
 * level that needs one is left out, as is every level until the safety notice is accepted.
 */
export function usePinLevels(pinIds: readonly string[]): (Level | null)[] {
  const { safetyAcknowledged } = usePreferences();
  const ids = pinIds.map(useRememberedSides());
  const shown = useCurrentLevels(ids);
  return ids.map((id) => (safetyAcknowledged && shown[id]?.asOf === null ? shown[id].level : null));
}
