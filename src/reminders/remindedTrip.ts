import { findSpot } from '@marine/core/catalogue/spots';
import { DEFAULT_BOAT, type BoatProfile } from '@marine/core/shapes/boat';
import { isLoading } from '@marine/core/sources/state';
import { isSampleData, revisionOf } from '@marine/core/sources/values';
import { assessTrip, type AssessedTrip, type Trip } from '@marine/core/trips/trip';
import { asOfForLater, assessSpot } from '@marine/core/verdict/assess';

import { boatsState } from '@/boats/boats';
import { spotDataOf } from '@/forecast/spotDataStore';
import { preferences } from '@/preferences/preferences';
import { spanOf, type ReminderChoices } from '@/reminders/reminderStore';

/** Undefined once the boat has been deleted. No other boat's limits stand in for it. */
export const boatWithId = (
  boats: readonly BoatProfile[],
  id: string | undefined,
): BoatProfile | undefined => [...boats, DEFAULT_BOAT].find((boat) => boat.id === id);

/** Null when its boat has been deleted or its spot is unknown. */
export function tripOf(reminder: ReminderChoices): Trip | null {
  const spot = findSpot(reminder.spotId);
  const boat = boatWithId(boatsState.boats, reminder.profileId);
  return spot && boat ? { boat: { ...boat }, legs: [{ spot, ...spanOf(reminder) }] } : null;
}

export type Assessment = { trip: AssessedTrip; revision: number; sampleData: boolean };

/** Assesses what is left of the trip. Null while no screen would give it a level either. */
export function assessReminder(reminder: ReminderChoices, now: number): Assessment | null {
  const whole = tripOf(reminder);
  if (!whole || !preferences.safetyAcknowledged) return null;
  const { boat } = whole;
  const legs = whole.legs
    .filter(({ end }) => end > now)
    .map((leg) => ({ ...leg, start: Math.max(leg.start, now) }));
  if (!legs.length || legs.some(({ spot }) => isLoading(spotDataOf(spot.id)))) return null;
  const places = legs.map(({ spot }) => assessSpot({ spot, data: spotDataOf(spot.id), boat, now }));
  const trip = assessTrip({ boat, legs }, places);
  return {
    trip: { ...trip, asOf: asOfForLater(trip, places) },
    revision: Math.max(...places.map(({ data }) => revisionOf(data))),
    sampleData: places.some(({ data }) => isSampleData(data)),
  };
}
