import { nearestSpots } from '@marine/core/catalogue/spots';
import type { Position } from '@marine/core/shapes/common';
import * as Location from 'expo-location';
import pTimeout from 'p-timeout';
import { proxy, ref, useSnapshot } from 'valtio';

import { centreOn, isAtDefaultView, NEIGHBOURHOOD_ZOOM } from '@/map/camera';
import { offsetOf } from '@/map/geometry';

export type LocationOutcome = 'centred' | 'denied' | 'unavailable' | 'far-away';

/** Takes in the Central Valley and the Sierra, whose people drive to the coast. */
const MAX_KM_FROM_SPOT = 300;
const FIX_TIMEOUT_MS = 15_000;
// Android would otherwise open a dialog of its own, and a browser would reuse a fix of any age.
const FIX_OPTIONS = { mayShowUserSettingsDialog: false, maximumAge: 60_000 };
/** Inside the narrowest phone, measured from its middle. */
const IN_SIGHT_POINTS = 130;

/** The position stays on the device. */
const locationState = proxy<{ position: Position | null }>({ position: null });

export const useUserPosition = (): Position | null => useSnapshot(locationState).position;

async function readPosition(): Promise<Position> {
  const { coords } = await pTimeout(Location.getCurrentPositionAsync(FIX_OPTIONS), {
    milliseconds: FIX_TIMEOUT_MS,
  });
  return { lat: coords.latitude, lon: coords.longitude };
}

/** Centres on the user, from high enough that the nearest spot is in sight. */
function showUser(position: Position, { centre } = { centre: true }): LocationOutcome {
  const { spot, distanceKm } = nearestSpots(position, 1)[0]!;
  const near = distanceKm <= MAX_KM_FROM_SPOT;
  locationState.position = near ? ref(position) : null;
  if (!near) return 'far-away';
  const { x, y } = offsetOf(spot, { center: position, zoom: 0 });
  const zoom = Math.floor(Math.log2(IN_SIGHT_POINTS / Math.hypot(x, y)));
  if (centre) centreOn(position, Math.min(NEIGHBOURHOOD_ZOOM, zoom));
  return 'centred';
}

/** The only call that may prompt, so make it only from a tap. */
export async function askAndCentreOnUser(): Promise<LocationOutcome> {
  try {
    const { status } = await Location.requestForegroundPermissionsAsync();
    return status === 'granted' ? showUser(await readPosition()) : 'denied';
  } catch {
    return 'unavailable';
  }
}

/** For a launch: it never prompts, and never moves a map that is in use or was left somewhere. */
export async function centreOnUserIfAllowed(): Promise<void> {
  try {
    if (!(await Location.getForegroundPermissionsAsync()).granted) return;
    const position = await readPosition();
    showUser(position, { centre: isAtDefaultView() });
  } catch {
    // The user did not ask for this, so no error is shown.
  }
}
