import { findCatalogueEntry } from '../catalogue/bundledSpots';
import { coastalWaters } from '../catalogue/shoreline';
import { launchPoint } from '../catalogue/waterAround';
import type { Position } from '../shapes/common';
import type { Spot } from '../shapes/spot';
import { lengthKm } from './line';
import { MAX_WAY_KM, type WayRefusal } from './way';

/** The outline's error. */
const SAME_PLACE_KM = 0.2;

/** A few centimetres, in degrees: a position exactly on the outline is on neither side of it. */
const NUDGE = { lat: 3.1e-7, lon: 4.7e-7 };

export const TOO_FAR: WayRefusal = { reason: 'too-far', limitKm: MAX_WAY_KM };

/** Whoever looks at the sea outside a bay still launches inside it, and crosses its bar. */
export const launchSpotOf = (spot: Spot): Spot =>
  spot.side === 'outside-entrance' ? findCatalogueEntry(spot.otherSideId!)! : spot;

/** Where a way meets a spot. On a spit, that is the side whose water the spot is judged for. */
export function afloatAt(spot: Spot): Position {
  if (spot.side === 'outside-entrance') return spot.forecastPoint;
  const { sea, ocean, bays } = coastalWaters();
  const inBay = spot.water === 'sheltered' && spot.bayId && !spot.side;
  const water = inBay ? bays : spot.bayOrMouth ? sea : ocean;
  const position = { lat: spot.lat + NUDGE.lat, lon: spot.lon + NUDGE.lon };
  return launchPoint(spot.bundled ? water : sea, position);
}

/** Why the result of a search makes no trip, if it does not. */
export function refusalOf(line: Position[] | null): WayRefusal | null {
  if (!line) return { reason: 'no-way-by-water' };
  const km = lengthKm(line);
  if (km < SAME_PLACE_KM) return { reason: 'same-place' };
  return km > MAX_WAY_KM ? TOO_FAR : null;
}
