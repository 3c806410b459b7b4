import type { Outing } from '@marine/core/outings/outing';
import type { Spot } from '@marine/core/shapes/spot';
import { toIso } from '@marine/core/time';
import { router } from 'expo-router';

import { clearChosenTime } from '@/spots/chosenTime';
import { chooseOuting, isSameChoice, outingAt, tripState } from '@/windows/chosenTrip';

/** The part of a link to the reminder form that gives a trip to somewhere. */
export const outingLink = (outing: Outing): { tripAt?: string; outing: string } => ({
  ...(outing.start && { tripAt: toIso(outing.start) }),
  outing: JSON.stringify(outing),
});

/** Times that are picked for the same destination are newer than `outing`'s, and stay. */
export function openOuting(launch: Spot, outing: Outing): void {
  const chosen = outingAt(tripState, launch);
  if (!chosen?.start || !isSameChoice(outing.to, chosen.to)) chooseOuting(launch, outing);
  clearChosenTime();
  router.navigate(`/spot/${launch.id}/windows`);
}
