import { findSpot } from '@marine/core/catalogue/spots';
import { Redirect, useLocalSearchParams } from 'expo-router';
import { useEffect } from 'react';

import { activateBoat, activeBoatOf, boatsState } from '@/boats/boats';
import { boatName } from '@/boats/boatWords';
import { isLaunch, setLaunchHere } from '@/boats/launches';
import { formatFor } from '@/i18n/format';
import { preferences } from '@/preferences/preferences';
import { reminderMessages } from '@/reminders/locales/reminderMessages';
import { boatWithId } from '@/reminders/remindedTrip';
import { tapTargetSchema } from '@/reminders/schedulerContract';
import { showProblem } from '@/ui/toast';

function judgeFor(profileId: string): void {
  const active = activeBoatOf(boatsState.boats);
  if (active.id === profileId) return;
  const boat = boatWithId(boatsState.boats, profileId);
  if (boat) activateBoat(boat.id);
  const format = formatFor(preferences);
  const t = reminderMessages[format.language];
  showProblem(t(boat ? 'boatSwitched' : 'boatGone', { boat: boatName(boat ?? active, format) }));
}

/** Where a tapped reminder lands. Another boat or hour could show Green under a Red notification. */
export function TripRedirect() {
  const trip = tapTargetSchema.safeParse(useLocalSearchParams()).data;
  const { profileId, spotId = '' } = trip ?? {};
  useEffect(() => {
    if (profileId) judgeFor(profileId);
    // A beach shows a boat's verdict only as a launch.
    const spot = findSpot(spotId);
    if (spot && !isLaunch(spot)) setLaunchHere(spot, true);
  }, [profileId, spotId]);

  if (!trip) return <Redirect href="/reminders" />;
  return (
    <Redirect href={{ pathname: '/spot/[id]', params: { id: trip.spotId, at: trip.tripAt } }} />
  );
}
