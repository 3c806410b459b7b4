import { distanceKm, travel } from '@marine/core/catalogue/distance';
import type { Outline } from '@marine/core/catalogue/outline';
import { isClearBetween } from '@marine/core/catalogue/waterAround';
import type { Position } from '@marine/core/shapes/common';

import { at, linesCross, nearestOf, roundTo, turnBetween } from './geometry';
import type { Bay } from './labels/bays';
import { HEADLANDS } from './labels/coast';
import type { Place } from './places';

export type FacingPlace = Place & { shoreBearingDeg: number };

/** Far enough out that wave models have a sea cell. */
const MIN_OFFSHORE_KM = 2.2;
/** How far a spot may be from a point that it shares. */
const REACH_KM = { boating: 4.5, beach: 8.5 };
/** Shores that face further apart than this take different seas. */
const MAX_TURN_DEG = 70;
const HEADLAND_LINE_KM = 15;

/** Where to look for a spot's own point: straight out and near first. */
const OFFSHORE_CANDIDATES = [3, 3.5, 4, 4.5, 5, 6, 7]
  .flatMap((km) => [0, -15, 15, -30, 30, -45, 45, -60, 60].map((turn) => ({ km, turn })))
  .sort((a, b) => a.km + Math.abs(a.turn) / 20 - (b.km + Math.abs(b.turn) / 20));

const HEADLAND_LINES = Object.values(HEADLANDS).map(
  ({ tip, seawardDeg }) => [tip, travel(tip, seawardDeg, HEADLAND_LINE_KM)] as const,
);

const roundsHeadland = (from: Position, to: Position) =>
  HEADLAND_LINES.some(([tip, end]) => linesCross(from, to, tip, end));

function findOffshorePoint(ocean: Outline, place: FacingPlace): Position {
  for (const { km, turn } of OFFSHORE_CANDIDATES) {
    const { lat, lon } = travel(place, place.shoreBearingDeg + turn, km);
    const point = at(roundTo(lat, 3), roundTo(lon, 3));
    const isOffshore = ocean.contains(point) && !ocean.nearestEdge(point, MIN_OFFSHORE_KM);
    if (isOffshore && !roundsHeadland(place, point)) return point;
  }
  throw new Error(`No open water off ${place.id}`);
}

/**
 * Gives each open spot a forecast point, by id, using few in all: boating spots get theirs first,
 * then the point that serves the most remaining beaches is added until none remains.
 */
export function chooseOpenPoints(
  ocean: Outline,
  places: FacingPlace[],
  entrances: Bay['entrance'][],
) {
  const offshorePoints = new Map(places.map((place) => [place, findOffshorePoint(ocean, place)]));
  const facings = new Map([
    ...entrances.map(({ forecastPoint, bearingDeg }) => [forecastPoint, bearingDeg] as const),
    ...[...offshorePoints].map(([place, offing]) => [offing, place.shoreBearingDeg] as const),
  ]);
  const candidates = [...facings.keys()];
  const usable = new Map(
    [...offshorePoints].map(([place, offing]) => {
      const reachKm = REACH_KM[place.kind === 'boating' ? 'boating' : 'beach'];
      const isUsable = (point: Position) =>
        point === offing ||
        (distanceKm(place, point) <= reachKm &&
          turnBetween(place.shoreBearingDeg, facings.get(point)!) <= MAX_TURN_DEG &&
          !roundsHeadland(offing, point) &&
          isClearBetween(ocean, offing, point));
      return [place, candidates.filter(isUsable)];
    }),
  );

  const chosen = new Set(entrances.map(({ forecastPoint }) => forecastPoint));
  const chosenFor = (place: FacingPlace) => usable.get(place)!.filter((point) => chosen.has(point));
  const isWaiting = (place: FacingPlace) => chosenFor(place).length === 0;

  for (const [place, offing] of offshorePoints) {
    if (place.kind === 'boating' && isWaiting(place)) chosen.add(offing);
  }
  for (
    let waiting = places.filter(isWaiting);
    waiting.length;
    waiting = waiting.filter(isWaiting)
  ) {
    // Each beach served counts 1; the small charge for distance centres the point among them.
    const score = (point: Position) =>
      waiting
        .filter((place) => usable.get(place)!.includes(point))
        .reduce((sum, place) => sum + 1 - distanceKm(place, point) ** 2 / 1e4, 0);
    const scores = candidates.map(score);
    chosen.add(candidates[scores.indexOf(Math.max(...scores))]!);
  }

  return new Map(
    places.map((place) => [place.id, nearestOf(offshorePoints.get(place)!, chosenFor(place))!]),
  );
}
