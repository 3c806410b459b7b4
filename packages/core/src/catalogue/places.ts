import type { Position } from '../shapes/common';
import type { Spot } from '../shapes/spot';
import { nearestSpots } from './bundledSpots';
import coastTowns from './data/coastTowns.json' with { type: 'json' };
import { distanceKm } from './distance';
import { AREAS, BAY_ZONES, OTHER_NAMES } from './placeNames';
import { TOWNS } from './towns';

/** A town farther than this from every spot has none. */
const INLAND_KM = 10;
/** A town's spots are its nearest, and those up to this much farther. */
const TOWN_SHORE_KM = 5;
const KM_PER_DEGREE_OF_LATITUDE = 111;

type Circle = Position & { name: string; radiusKm: number };

function listCircles(): Circle[] {
  const onMap = TOWNS.map(({ en, lat, lon }) => ({ name: en, lat, lon }));
  const towns = new Map([...coastTowns, ...onMap].map((town) => [town.name, town]));
  return [
    ...AREAS.map(([name, lat, lon, radiusKm]) => ({ name, lat, lon, radiusKm })),
    ...[...towns.values()].flatMap((town) => {
      const km = nearestSpots(town, 1)[0]!.distanceKm;
      return km > INLAND_KM ? [] : { ...town, radiusKm: km + TOWN_SHORE_KM };
    }),
  ];
}

let circles: Circle[] | undefined;

/** The towns, islands and bays that a spot lies in, each with the distance to its middle. */
export function placesOf(spot: Spot): { name: string; km: number }[] {
  const around = (circles ??= listCircles())
    .filter(({ lat, radiusKm }) => Math.abs(lat - spot.lat) * KM_PER_DEGREE_OF_LATITUDE <= radiusKm)
    .flatMap((circle) => {
      const km = distanceKm(circle, spot);
      return km > circle.radiusKm ? [] : { name: circle.name, km };
    });
  const bays = Object.entries(BAY_ZONES)
    .filter(([, zones]) => zones.some((zone) => zone === spot.marineZoneId))
    .map(([name]) => ({ name, km: 0 }));
  return [...around, ...bays].sort((a, b) => a.km - b.km);
}

/** Every name of a place or county, in both languages. */
export const namesOf = (name: string): string[] => [
  name,
  ...TOWNS.filter(({ en }) => en === name).map((town) => town['zh-Hans']),
  ...(OTHER_NAMES[name] ?? []),
];
