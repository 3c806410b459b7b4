// Which point a spot's forecast is read at, and whose share of the allowance pays for it.
import { createNearestSearch } from '@marine/core/catalogue/nearest';
import { coastalWaters } from '@marine/core/catalogue/shoreline';
import { BUNDLED_SPOTS } from '@marine/core/catalogue/spots';
import type { Lender } from '@marine/core/shapes/answers';
import type { Position } from '@marine/core/shapes/common';
import type { Spot } from '@marine/core/shapes/spot';
import { afloatAt } from '@marine/core/ways/ends';
import { flatKm, lengthKm } from '@marine/core/ways/line';
import { isInSight } from '@marine/core/ways/shore';
import { searchFrom } from '@marine/core/ways/shortestLine';

import type { Share } from '../providers/openMeteo/allowance';

/** As far as a bundled boating spot may be from its own point. */
const SAME_POINT_KM = 4.5;
/** Custom spots in one square of this size share its centre, which is at most 3.7 km away. */
const SQUARE_DEG = 0.05;
/** The nearest point in a straight line may lie across an island. */
const LENDERS_MEASURED = 3;

export type ForecastPoint = { point: Position; share: Share; borrowedFrom?: Lender };

export const pointKey = ({ lat, lon }: Position): string => `${lat},${lon}`;

/** Each is named for the spot nearest to it. */
const BUNDLED_POINTS = new Map(
  BUNDLED_SPOTS.map((spot) => ({ ...spot.forecastPoint, spot }))
    .sort((a, b) => flatKm(b, b.spot) - flatKm(a, a.spot))
    .map((point) => [pointKey(point), point]),
);
const nearestPoints = createNearestSearch([...BUNDLED_POINTS.values()]);

const bundledOnSameWater = (spot: Spot, count: number) =>
  nearestPoints(
    spot,
    count,
    ({ spot: { water, bayId } }) =>
      water === spot.water && (water === 'open' || bayId === spot.bayId),
  );

const centreOf = (degrees: number): number =>
  Number(((Math.floor(degrees / SQUARE_DEG) + 0.5) * SQUARE_DEG).toFixed(3));

/** Near neighbours share a point, unless land or a bay's mouth lies between. */
function sharedPointOf(spot: Spot): Position {
  const afloat = afloatAt(spot);
  const bundled = bundledOnSameWater(spot, LENDERS_MEASURED).find(
    (point) => flatKm(afloat, point) <= SAME_POINT_KM && isInSight(afloat, point),
  );
  if (bundled) return bundled.spot.forecastPoint;
  const { bays } = coastalWaters();
  const centre = { lat: centreOf(spot.lat), lon: centreOf(spot.lon) };
  const isSameWater = isInSight(afloat, centre) && bays.contains(centre) === bays.contains(afloat);
  return isSameWater ? centre : spot.forecastPoint;
}

export function forecastPointOf(spot: Spot): ForecastPoint {
  // A custom spot on land has a bundled point already.
  const isAfloat = spot.kind === 'custom' && !spot.borrowedFromId;
  const point = isAfloat ? sharedPointOf(spot) : spot.forecastPoint;
  if (spot.bundled || BUNDLED_POINTS.has(pointKey(point))) return { point, share: 'bundled' };
  return { point, share: spot.kind === 'passage' ? 'passage' : 'custom' };
}

/** The nearest bundled point by water, for a custom spot whose own cannot be afforded. */
export function borrowedPointOf(spot: Spot): ForecastPoint | undefined {
  const lenders = bundledOnSameWater(spot, LENDERS_MEASURED);
  // The outline cuts some sloughs off from their bay.
  const line = searchFrom(afloatAt(spot))(lenders) ?? [spot, ...lenders.slice(0, 1)];
  const lender = lenders.find((point) => point === line.at(-1))?.spot;
  if (!lender) return undefined;
  const borrowedFrom = { spotId: lender.id, distanceKm: Math.ceil(lengthKm(line) * 10) / 10 };
  return { point: lender.forecastPoint, share: 'bundled', borrowedFrom };
}
