import { BUNDLED_SPOTS, nearestSpots } from '@marine/core/catalogue/bundledSpots';
import { coastalWaters } from '@marine/core/catalogue/shoreline';
import type { Position } from '@marine/core/shapes/common';
import { findPassage, seaPointId } from '@marine/core/ways/passages';
import { seaZoneAt } from '@marine/core/ways/seaZones';

const OFFICES = [
  { code: 'KMFR', waters: 'PZZ3', name: 'Medford', southLat: 42.1 },
  { code: 'KEKA', waters: 'PZZ4', name: 'Eureka', southLat: 38.77 },
  { code: 'KMTR', waters: 'PZZ5', name: 'San Francisco', southLat: 35.8 },
  { code: 'KLOX', waters: 'PZZ6', name: 'Los Angeles/Oxnard', southLat: 33.74 },
  { code: 'KSGX', waters: 'PZZ7', name: 'San Diego', southLat: -90 },
];

const OFFICE_OUT_OF_LATITUDE: Record<string, string> = { CAZ087: 'KLOX', CAZ366: 'KLOX' };

export type Zone = Position & {
  id: string;
  kind: 'marine' | 'land' | 'county';
  office: (typeof OFFICES)[number];
};

const isMarine = (zoneId: string) => zoneId.startsWith('PZZ');

/** Points some 20 nm off each spot, for the outer zones. */
const SEA_POINTS = BUNDLED_SPOTS.flatMap(
  ({ lat, lon }) => findPassage(seaPointId({ lat, lon: lon - 0.4 })) ?? [],
);

/** Every zone, each placed at the last of these that lies in it. */
const ZONES = new Map<string, Zone>(
  [...SEA_POINTS, ...BUNDLED_SPOTS].flatMap(({ alertZoneIds, forecastPoint }) =>
    alertZoneIds.map((id): [string, Zone] => [
      id,
      {
        id,
        ...forecastPoint,
        kind: isMarine(id) ? 'marine' : id.startsWith('CAC') ? 'county' : 'land',
        office:
          OFFICES.find(({ waters }) => id.startsWith(waters)) ??
          OFFICES.find(({ code }) => code === OFFICE_OUT_OF_LATITUDE[id]) ??
          OFFICES.find(({ southLat }) => forecastPoint.lat > southLat)!,
      },
    ]),
  ),
);

export const ALL_ZONES = [...ZONES.values()];

/** A point on the water is in no land zone, and a point on land is in no marine zone. */
export function zoneIdsAt(point: Position): string[] {
  if (coastalWaters().sea.contains(point)) return [seaZoneAt(point) ?? []].flat();
  return nearestSpots(point, 1)[0]!.spot.alertZoneIds.filter((id) => !isMarine(id));
}
