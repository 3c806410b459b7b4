import { customSpotId, resolveSpotId } from '@marine/core/catalogue/customSpots';
import { BUNDLED_SPOTS } from '@marine/core/catalogue/spots';
import { findPassage, seaPointId } from '@marine/core/ways/passages';

import { findTideStation } from '../../data/tideStations';
import { forecastPointOf, pointKey } from '../../weather/forecastPoints';

export const spotWithTides = (type) =>
  BUNDLED_SPOTS.find((spot) => findTideStation(spot.tideStationId).type === type);

export const OPEN_SPOT = BUNDLED_SPOTS.find(
  (spot) => spot.water === 'open' && spot.buoyIds.length > 1,
);
export const SHELTERED_SPOT = BUNDLED_SPOTS.find((spot) => spot.water === 'sheltered');

/** One bundled spot for each forecast point. */
export const SPOT_PER_POINT = [
  ...new Map(BUNDLED_SPOTS.map((spot) => [JSON.stringify(spot.forecastPoint), spot])).values(),
];

/** Distinct custom spots on the water, up to 11 km from a bundled point. */
export function* customSpotsAfloat() {
  const seen = new Set();
  for (let step = 1; ; step++) {
    for (const { forecastPoint } of SPOT_PER_POINT) {
      const lat = forecastPoint.lat + (((step * 37) % 161) - 80) / 1000;
      const lon = forecastPoint.lon + (((step * 23) % 157) - 78) / 1000;
      const { spot } = resolveSpotId(customSpotId({ lat, lon }));
      if (!spot || seen.has(spot.id) || spot.borrowedFromId) continue;
      seen.add(spot.id);
      yield spot;
    }
  }
}

/** Custom spots on open water that share a forecast point with no other, and no bundled spot. */
export function customSpotsApart(count) {
  const byPoint = new Map();
  for (const spot of customSpotsAfloat()) {
    const { point, share } = forecastPointOf(spot);
    if (share === 'custom' && spot.water === 'open') byPoint.set(pointKey(point), spot);
    if (byPoint.size === count) return [...byPoint.values()];
  }
}

/** Every point of the grid at sea, from south to north. */
export function* seaPoints() {
  for (let lat = 32.3; lat < 42.3; lat += 0.1) {
    for (let lon = -117; lon > -125.5; lon -= 0.1) {
      const spot = findPassage(seaPointId({ lat, lon }));
      if (spot) yield spot;
    }
  }
}
