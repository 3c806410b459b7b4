import { findSpot } from '@marine/core/catalogue/spots';
import { Redirect, useLocalSearchParams } from 'expo-router';
import { useEffect, useMemo } from 'react';

import { activateBoat, activeBoatOf, boatsState } from '@/boats/boats';
import { boatName } from '@/boats/boatWords';
import { isLaunch, setLaunchHere } from '@/boats/launches';
import { formatFor } from '@/i18n/format';
import { preferences } from '@/preferences/preferences';
import { reminderMessages } from '@/reminders/locales/reminderMessages';
import { boatWithId, readOuting } from '@/reminders/remindedTrip';
import { tapTargetSchema } from '@/reminders/schedulerContract';
import { showProblem } from '@/ui/toast';
import { chooseOuting } from '@/windows/chosenTrip';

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
  const outing = useMemo(() => readOuting(trip?.outing), [trip?.outing]);
  useEffect(() => {
    if (profileId) judgeFor(profileId);
    // A beach shows a boat's verdict only as a launch.
    const spot = findSpot(spotId);
    if (spot && !isLaunch(spot)) setLaunchHere(spot, true);
    if (spot && outing) chooseOuting(spot, outing);
  }, [profileId, spotId, outing]);

  if (!trip) return <Redirect href="/reminders" />;
  if (outing) {
    const params = { id: trip.spotId, day: trip.tripAt };
    return <Redirect href={{ pathname: '/spot/[id]/windows', params }} />;
  }
  return (
    <Redirect href={{ pathname: '/spot/[id]', params: { id: trip.spotId, at: trip.tripAt } }} />
  );
}
