import { BUNDLED_SPOTS } from '@marine/core/catalogue/spots';
import type { Position } from '@marine/core/shapes/common';
import type { Spot } from '@marine/core/shapes/spot';
import Supercluster from 'supercluster';

import { MAX_MAP_ZOOM } from '@/map/camera';
import { positionAt, type Camera, type Size } from '@/map/geometry';
import type { Filters, PinKind } from '@/map/mapChoices';

export type Pin = { spot: Spot; kind: PinKind };

/** One pin, or several that would overlap. `lead` is the one most worth naming. */
export type PinGroup = { position: Position; lead: Pin; count: number; splitZoom?: number };

const CLUSTER_RADIUS_POINTS = 48;
const PRECEDENCE: Record<PinKind, number> = { saved: 0, boating: 1, beach: 2 };

export const byPrecedence = (a: Pin, b: Pin): number => PRECEDENCE[a.kind] - PRECEDENCE[b.kind];

/** A spot has one pin: a star while it is saved and stars are shown. `shown` ignores the filters. */
export function choosePins(filters: Filters, saved: readonly Spot[], ...shown: Spot[]): Pin[] {
  const pins = new Map<string, Pin>();
  const usualPin = (spot: Spot): Pin => ({
    spot,
    kind: spot.kind === 'boating' || spot.kind === 'beach' ? spot.kind : 'saved',
  });
  for (const pin of BUNDLED_SPOTS.map(usualPin)) if (filters[pin.kind]) pins.set(pin.spot.id, pin);
  for (const spot of shown) pins.set(spot.id, usualPin(spot));
  if (filters.saved) for (const spot of saved) pins.set(spot.id, { spot, kind: 'saved' });
  return [...pins.values()];
}

/** Clusters for every zoom at once, so that a pan or a zoom is only a look-up. */
export function indexPins(pins: Pin[], radius = CLUSTER_RADIUS_POINTS) {
  const index = new Supercluster<{ lead: Pin }, { lead: Pin }>({
    extent: 256,
    radius,
    maxZoom: MAX_MAP_ZOOM - 1,
    map: ({ lead }) => ({ lead }),
    reduce: (group, { lead }) => {
      if (byPrecedence(lead, group.lead) < 0) group.lead = lead;
    },
  }).load(
    pins.map((lead) => ({
      type: 'Feature',
      properties: { lead },
      geometry: { type: 'Point', coordinates: [lead.spot.lon, lead.spot.lat] },
    })),
  );

  return function groupsIn(camera: Camera, { width, height }: Size): PinGroup[] {
    const southWest = positionAt(camera, -width / 2, height / 2);
    const northEast = positionAt(camera, width / 2, -height / 2);
    return index
      .getClusters([southWest.lon, southWest.lat, northEast.lon, northEast.lat], camera.zoom)
      .map(({ properties, geometry: { coordinates } }) => ({
        position: { lon: coordinates[0]!, lat: coordinates[1]! },
        lead: properties.lead,
        ...('cluster' in properties
          ? {
              count: properties.point_count,
              splitZoom: index.getClusterExpansionZoom(properties.cluster_id),
            }
          : { count: 1 }),
      }));
  };
}

export type PinIndex = ReturnType<typeof indexPins>;
