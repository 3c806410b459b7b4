import { buoyOrigin } from '@marine/core/catalogue/buoyChoice';
import { distanceKm } from '@marine/core/catalogue/distance';
import { findBuoyStation } from '@marine/core/catalogue/stations';
import type { Spot } from '@marine/core/shapes/spot';
import type { SpotData } from '@marine/core/shapes/spotData';
import type { BuoyObs } from '@marine/core/shapes/weather';

export type NearbyStation = {
  id: string;
  name?: string;
  distanceKm?: number;
  /** Absent when the station has no recent reading. */
  observation?: BuoyObs;
  /** The backend's last attempt to read it failed. */
  failed: boolean;
};

/** Each of the spot's stations that has been asked for, reporting or not, nearest first. */
export function nearbyStations(spot: Spot, data: SpotData): NearbyStation[] {
  return Object.entries(data.buoys)
    .filter(([, { attempt }]) => attempt)
    .map(([id, { value, attempt }]) => {
      const observation = value ?? undefined;
      const known = findBuoyStation(id);
      return {
        id,
        name: observation?.name ?? known?.name,
        distanceKm: observation?.distanceKm ?? (known && distanceKm(buoyOrigin(spot), known)),
        observation,
        failed: !attempt?.worked,
      };
    })
    .sort((a, b) => (a.distanceKm ?? Infinity) - (b.distanceKm ?? Infinity));
}
