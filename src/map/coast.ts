import type { Ring } from '@marine/core/catalogue/outline';
import { unpackRing } from '@marine/core/catalogue/packedRings';
import { useEffect, useState } from 'react';

import { useCurrentCamera } from '@/map/camera';
import coast from '@/map/data/coast.json';

const COARSE_RINGS = coast.rings.map(unpackRing);
const FIRST_HARBOR_ZOOM = 11;

/** The edges of the land, where a ring inside another is water. Finer ones load for close-ups. */
export function useLandRings(): Ring[] {
  const [fine, setFine] = useState<Ring[]>();
  const camera = useCurrentCamera();
  const close = camera.zoom >= FIRST_HARBOR_ZOOM;
  useEffect(() => {
    if (fine || !close) return;
    import('@/map/data/harborCoast.json').then(
      ({ rings }) => setFine(rings.map(unpackRing)),
      // With no signal the coarse coast stays, and the camera's next move tries again.
      () => {},
    );
  }, [fine, close, camera]);
  return close && fine ? fine : COARSE_RINGS;
}

/** The map stays in here, so that the cut edges of the land are never seen. */
export const MAP_LIMITS = { south: 27.5, north: 45.5, west: -138, east: -105 };

/** California's land borders, drawn roughly, for orientation only. */
export const STATE_LINE: Ring = [
  [-124.21, 42],
  [-120, 42],
  [-120, 39],
  [-114.63, 35],
  [-114.14, 34.3],
  [-114.53, 33.9],
  [-114.72, 33.4],
  [-114.47, 32.9],
  [-114.72, 32.72],
  [-117.124, 32.534],
];
