import { toDeg, toRad } from 'geolib';

import { travel } from '@marine/core/catalogue/distance';
import type { Outline } from '@marine/core/catalogue/outline';
import { launchPoint } from '@marine/core/catalogue/waterAround';
import type { Position } from '@marine/core/shapes/common';

const BEARING_RADII_KM = [0.5, 1, 1.5, 2, 2.5];

/** The mean direction in which the water lies, to the nearest 5°. */
export function measureShoreBearing(water: Outline, position: Position): number {
  const launch = launchPoint(water, position);
  let east = 0;
  let north = 0;
  for (let bearing = 0; bearing < 360; bearing += 5) {
    const wet = BEARING_RADII_KM.filter((km) => water.contains(travel(launch, bearing, km))).length;
    east += wet * Math.sin(toRad(bearing));
    north += wet * Math.cos(toRad(bearing));
  }
  return (Math.round(toDeg(Math.atan2(east, north)) / 5) * 5 + 360) % 360;
}
