import { findSpot } from '@marine/core/catalogue/spots';
import { tripAlong } from '@marine/core/outings/legs';
import { outingSchema, spotsOn, type Outing } from '@marine/core/outings/outing';
import { stagesOf, type AssessedStage } from '@marine/core/outings/stages';
import { DEFAULT_BOAT, type BoatProfile } from '@marine/core/shapes/boat';
import type { Spot } from '@marine/core/shapes/spot';
import { isLoading } from '@marine/core/sources/state';
import { isSampleData, revisionOf } from '@marine/core/sources/values';
import { MINUTE_MS } from '@marine/core/time';
import { assessTrip, type AssessedTrip, type Trip } from '@marine/core/trips/trip';
import { asOfForLater, assessSpot } from '@marine/core/verdict/assess';
import type { Way } from '@marine/core/ways/way';
import { z } from 'zod';

import { boatsState } from '@/boats/boats';
import { spotDataOf } from '@/forecast/spotDataStore';
import { preferences } from '@/preferences/preferences';
import { outingOf, spanOf, type ReminderChoices } from '@/reminders/reminderStore';
import { knownWay } from '@/spots/tripEnds';

const LENGTH_STEP_MINUTES = 5;

/** Undefined once the boat has been deleted. No other boat's limits stand in for it. */
export const boatWithId = (
  boats: readonly BoatProfile[],
  id: string | undefined,
): BoatProfile | undefined => [...boats, DEFAULT_BOAT].find((boat) => boat.id === id);

const linkedTime = z.int().min(0).max(Date.UTC(9999, 0)).optional();
const linkedOutingSchema = outingSchema.extend({ start: linkedTime, homeStart: linkedTime });

/** A link or a notification carries a trip to somewhere as JSON. */
export function readOuting(text = ''): Outing | undefined {
  try {
    return linkedOutingSchema.parse(JSON.parse(text));
  } catch {
    return undefined;
  }
}

function wayOf({ spotId, outing }: ReminderChoices): Way | null {
  const spot = findSpot(spotId);
  return spot && outing ? knownWay(spot, outing.to) : null;
}

/** Every place at which the trip is judged. */
export function spotsOf(reminder: ReminderChoices): Spot[] {
  const way = wayOf(reminder);
  return way ? spotsOn(way) : [findSpot(reminder.spotId) ?? []].flat();
}

const placesOf = (reminder: ReminderChoices) =>
  spotsOf(reminder).map((spot) => ({ spot, data: spotDataOf(spot.id) }));

/** Null when its boat has been deleted, or its spot or its way is unknown. */
export function tripOf(reminder: ReminderChoices): Trip | null {
  const spot = findSpot(reminder.spotId);
  const stored = boatWithId(boatsState.boats, reminder.profileId);
  if (!spot || !stored) return null;
  const [boat, outing, way] = [{ ...stored }, outingOf(reminder), wayOf(reminder)];
  if (!outing) return { boat, legs: [{ spot, ...spanOf(reminder) }] };
  return way && tripAlong({ way, boat, places: placesOf(reminder) }, outing);
}

/** A trip to somewhere lasts until its latest return, which moves with speed and current. */
export function minutesOf(reminder: ReminderChoices): number {
  const end = reminder.outing && tripOf(reminder)?.legs.at(-1)?.end;
  if (!end) return reminder.tripMinutes;
  const minutes = (end - spanOf(reminder).start) / MINUTE_MS;
  return Math.ceil(minutes / LENGTH_STEP_MINUTES) * LENGTH_STEP_MINUTES;
}

/** Out, the stay or Home, or the whole of a trip around one spot. */
export type TripPart = AssessedStage | (AssessedTrip & { readonly stage: 'around' });

export type Assessment = {
  trip: AssessedTrip;
  parts: TripPart[];
  revision: number;
  sampleData: boolean;
};

/** Assesses what is left of the trip. Null while no screen would give it a level either. */
export function assessReminder(reminder: ReminderChoices, now: number): Assessment | null {
  const whole = tripOf(reminder);
  if (!whole || !preferences.safetyAcknowledged) return null;
  const { boat } = whole;
  const legs = whole.legs
    .filter(({ end }) => end > now)
    .map((leg) => ({
      ...leg,
      start: Math.max(leg.start, now),
      due: leg.due && Math.max(leg.due, now),
    }));
  const held = placesOf(reminder);
  if (!legs.length || held.some(({ data }) => isLoading(data))) return null;
  const places = held.map((place) => assessSpot({ ...place, boat, now }));
  const dated = <Part extends AssessedTrip>(part: Part): Part => ({
    ...part,
    asOf: asOfForLater(part, places),
  });
  const trip = dated(assessTrip({ boat, legs }, places));
  const revisions = places.map(({ data }) => revisionOf(data)).filter(Boolean);
  return {
    trip,
    parts: reminder.outing ? stagesOf(trip, places).map(dated) : [{ ...trip, stage: 'around' }],
    // The mean rises when any one place is refreshed.
    revision: revisions.reduce((sum, each) => sum + each, 0) / (revisions.length || 1),
    sampleData: places.some(({ data }) => isSampleData(data)),
  };
}
