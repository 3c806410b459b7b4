import { alertSpan } from '@marine/core/alerts/timing';
import type { Position } from '@marine/core/shapes/common';
import type { Spot } from '@marine/core/shapes/spot';
import type { Alert } from '@marine/core/shapes/weather';
import { getDistanceFromLine, isPointInPolygon } from 'geolib';

import type { IssuedAlert } from '../providers/nws/parseAlerts';

const POLYGON_REACH_M = 10_000;

/** Land events with no bearing on the water. An event that is not named here is kept. */
const INLAND_EVENT =
  /\b(heat|fire|red flag|frost|freeze|cold|wind chill|air quality|air stagnation|winter|snow|blizzard|ice storm|avalanche|hydrologic|child abduction|blue alert|telephone outage)\b|^(flash )?flood\b/i;

export const isMarineZone = (zoneId: string) => zoneId.startsWith('PZ');
const isCounty = (zoneId: string) => zoneId[2] === 'C';
const rank = (zoneId: string) => (isMarineZone(zoneId) ? 0 : isCounty(zoneId) ? 2 : 1);

function isNear(point: Position, outline: Position[]): boolean {
  const edgeDistances = outline
    .slice(1)
    .map((to, i) => getDistanceFromLine(point, outline[i]!, to));
  // A distance that cannot be worked out (NaN) counts as near.
  return isPointInPolygon(point, outline) || !edgeDistances.every((m) => m > POLYGON_REACH_M);
}

export type AreaAlerts = { byZone: IssuedAlert[]; byPoint: IssuedAlert[] };

/** The alerts to show for a spot, soonest first. */
export function alertsFor(spot: Spot, { byZone, byPoint }: AreaAlerts, now: number): Alert[] {
  const ownZones = ({ zoneIds }: IssuedAlert) =>
    zoneIds.filter((id) => spot.alertZoneIds.includes(id));
  const shown = new Map<string, Alert>();

  for (const issued of [...byPoint, ...byZone]) {
    const { alert, zoneIds, outlines } = issued;
    const own = ownZones(issued);
    // What a point query finds is on the zone that replaced the spot's retired one.
    const zones = own.length === 0 && byPoint.includes(issued) ? [...zoneIds] : own;
    const zoneId = zones.sort((a, b) => rank(a) - rank(b))[0];
    if (alertSpan(alert).end <= now || (!zoneId && zoneIds.length > 0)) continue;
    if (zoneId && !isMarineZone(zoneId) && INLAND_EVENT.test(alert.event)) continue;
    if (zoneId && isCounty(zoneId) && outlines.length > 0) {
      const places = [spot, spot.forecastPoint].map(({ lat, lon }) => ({ lat, lon }));
      if (!outlines.some((outline) => places.some((place) => isNear(place, outline)))) continue;
    }
    shown.set(alert.id, { ...alert, zoneId });
  }
  return [...shown.values()].sort((a, b) => Date.parse(a.onset) - Date.parse(b.onset));
}
