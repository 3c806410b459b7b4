import type { Ring } from '@marine/core/catalogue/outline';
import { bboxClip } from '@turf/bbox-clip';
import simplify from 'simplify-js';

import { positionAt, toPoint, type Camera, type Point, type Size } from '@/map/geometry';

/** In points. A smaller bend hides under the shore's own line. */
const FINEST_DETAIL = 0.5;

/** An SVG path of the land that falls in a drawing of this size, in points from its top left. */
export function landPath(rings: Ring[], camera: Camera, { width, height }: Size): string {
  const northWest = positionAt(camera, -width / 2, -height / 2);
  const southEast = positionAt(camera, width / 2, height / 2);
  const { geometry } = bboxClip({ type: 'Polygon', coordinates: rings }, [
    northWest.lon,
    southEast.lat,
    southEast.lon,
    northWest.lat,
  ]);
  const origin = toPoint(northWest, camera.zoom);
  const toText = ({ x, y }: Point) => `${(x - origin.x).toFixed(1)} ${(y - origin.y).toFixed(1)}`;
  return (geometry.coordinates as Ring[])
    .map((ring) => ring.map(([lon, lat]) => toPoint({ lat, lon }, camera.zoom)))
    .map((points) => `M${simplify(points, FINEST_DETAIL).map(toText).join('L')}Z`)
    .join('');
}
