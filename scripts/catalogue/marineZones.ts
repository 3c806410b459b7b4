import { join } from 'node:path';

import { createOutline, type Ring } from '@marine/core/catalogue/outline';
import type { Position } from '@marine/core/shapes/common';

import { readJson } from './files';

type Zones = GeoJSON.FeatureCollection<GeoJSON.Polygon | GeoJSON.MultiPolygon, { id: string }>;

export function readZoneRings(folder: string): { id: string; rings: Ring[] }[] {
  const { features } = readJson<Zones>(join(folder, 'marine_zones.geojson'));
  return features.map(({ geometry, properties }) => {
    const rings = geometry.type === 'Polygon' ? geometry.coordinates : geometry.coordinates.flat();
    return { id: properties.id, rings: rings as Ring[] };
  });
}

/** Makes a look-up of the marine zones that hold a position. Some harbors lie in none. */
export function readMarineZones(folder: string): (position: Position) => string[] {
  const zones = readZoneRings(folder).map(({ id, rings }) => ({
    id,
    outline: createOutline(rings),
  }));
  return (position) =>
    zones.filter(({ outline }) => outline.contains(position)).map(({ id }) => id);
}
