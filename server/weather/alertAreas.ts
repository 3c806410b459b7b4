import { travel } from '@marine/core/catalogue/distance';
import { coastalWaters } from '@marine/core/catalogue/shoreline';
import { nearestSpots } from '@marine/core/catalogue/spots';
import type { Position } from '@marine/core/shapes/common';
import type { Spot } from '@marine/core/shapes/spot';
import { forecastPointSearch } from '@marine/core/ways/passages';
import { seaZoneAt } from '@marine/core/ways/seaZones';
import { getGreatCircleBearing } from 'geolib';

import { isMarineZone } from './alertRelevance';
import { forecastPointOf } from './forecastPoints';

/** The catalogue's source has these, and the NWS has since dropped them. */
export const RETIRED_ZONES = ['CAZ018'];

/** For the zones in which the catalogue has no sure position. */
const POINT_IN_ZONE: Record<string, Position> = {
  CAZ018: { lat: 38.085, lon: -122.205 },
  CAZ087: { lat: 33.38, lon: -118.42 },
  CAZ549: { lat: 33.96, lon: -120.1 },
  CAZ550: { lat: 34.01, lon: -119.75 },
  PZZ410: { lat: 40.757, lon: -124.229 },
  PZZ676: { lat: 33.45, lon: -119.15 },
};

/** A position on the water lies in no land zone, and the NWS draws the shore in its own way. */
const INLAND_KM = 0.8;

/** A position behind a spot on the shore, if that is well clear of the water. */
function inlandOf(spot: Spot): Position | undefined {
  const { sea } = coastalWaters();
  const shore = sea.contains(spot) ? undefined : sea.nearestEdge(spot, INLAND_KM);
  const inland = shore && travel(shore, getGreatCircleBearing(shore, spot), INLAND_KM);
  return inland && !sea.contains(inland) && !sea.nearestEdge(inland, 0.75 * INLAND_KM)
    ? inland
    : undefined;
}

/** A position in a zone, and near the spot, since a zone may have been split. */
export function pointInZone(zoneId: string, spot: Spot): Position | undefined {
  if (POINT_IN_ZONE[zoneId]) return POINT_IN_ZONE[zoneId];
  if (isMarineZone(zoneId)) {
    const isInZone = (point: Position) => seaZoneAt(point) === zoneId;
    const own = forecastPointOf(spot).point;
    if (isInZone(own)) return own;
    const [point] = forecastPointSearch()(
      spot,
      1,
      (each) => each.spot.alertZoneIds.includes(zoneId) && isInZone(each),
    );
    return point;
  }
  const ofSameKind = (id: string) => id.startsWith(zoneId.slice(0, 3));
  const isInZone = (each: Spot) =>
    each.alertZoneIds.filter(ofSameKind).join() === zoneId && inlandOf(each) !== undefined;
  const [nearest] = nearestSpots(spot, 1, isInZone);
  return nearest && inlandOf(nearest.spot);
}

/** What to ask the NWS for. A point is undefined where a retired zone has no known position. */
export type AlertAreas = { zone: string; points: (string | undefined)[] };

/** A retired zone gives an empty list or an error, so a position in it is asked for in its place. */
export function alertAreasOf(spot: Spot, listedZoneIds: string[] | undefined): AlertAreas {
  const isRetired = (id: string) =>
    RETIRED_ZONES.includes(id) || listedZoneIds?.includes(id) === false;
  const zoneIds = [...spot.alertZoneIds].sort();
  return {
    zone: zoneIds.filter((id) => !isRetired(id)).join(),
    points: zoneIds
      .filter(isRetired)
      .map((id) => pointInZone(id, spot))
      .map((point) => point && [point.lat, point.lon].map((deg) => +deg.toFixed(4)).join()),
  };
}

/** A position in each of the spot's zones, for when any of them may have been retired. */
export const positionsOf = (spot: Spot): AlertAreas => ({
  zone: '',
  points: [...new Set(alertAreasOf(spot, []).points)],
});
