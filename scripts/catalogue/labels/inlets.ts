import type { Position } from '@marine/core/shapes/common';

import { at } from '../geometry';

/**
 * Rivers and lagoons that ebb over a bar, each sketched from the sea inward, since the outline leaves
 * most of them out. Some close in summer. Model-labelled.
 */
export const INLETS: Record<string, Position[]> = {
  smith: [at(41.941, -124.209), at(41.944, -124.202), at(41.915, -124.196)],
  // Its mouth moves from one end of the spit to the other.
  klamath: [at(41.546, -124.085), at(41.531, -124.083), at(41.545, -124.065)],
  redwoodCreek: [at(41.293, -124.097), at(41.292, -124.085)],
  mad: [at(40.975, -124.126), at(40.945, -124.128)],
  eel: [at(40.646, -124.318), at(40.641, -124.305), at(40.637, -124.282)],
  mattole: [at(40.295, -124.361), at(40.294, -124.348)],
  tenMile: [at(39.554, -123.772), at(39.551, -123.764), at(39.54, -123.751)],
  big: [at(39.3, -123.8), at(39.302, -123.78)],
  albion: [at(39.228, -123.777), at(39.226, -123.76)],
  navarro: [at(39.191, -123.766), at(39.196, -123.748)],
  garcia: [at(38.958, -123.734), at(38.945, -123.723)],
  gualala: [at(38.768, -123.539), at(38.768, -123.532), at(38.759, -123.52)],
  russian: [at(38.449, -123.135), at(38.45, -123.116), at(38.434, -123.102)],
  esteroAmericano: [at(38.293, -123.007), at(38.3, -122.995)],
  esteroDeSanAntonio: [at(38.269, -122.984), at(38.274, -122.972)],
  drakesEstero: [
    at(38.024, -122.932),
    at(38.035, -122.932),
    at(38.047, -122.945),
    at(38.08, -122.934),
  ],
  bolinas: [at(37.901, -122.68), at(37.91, -122.682), at(37.917, -122.674), at(37.928, -122.688)],
  pescadero: [at(37.267, -122.417), at(37.265, -122.408)],
  pajaro: [at(36.846, -121.814), at(36.856, -121.805)],
  mugu: [at(34.093, -119.082), at(34.1, -119.098)],
  bolsaChica: [at(33.68, -118.04), at(33.686, -118.034)],
  santaAna: [at(33.625, -117.96), at(33.633, -117.957)],
  aguaHedionda: [at(33.144, -117.348), at(33.146, -117.341)],
  batiquitos: [at(33.086, -117.317), at(33.089, -117.306)],
  sanElijo: [at(33.015, -117.285), at(33.016, -117.28)],
  sanDieguito: [at(32.975, -117.275), at(32.974, -117.268)],
  losPenasquitos: [at(32.934, -117.265), at(32.934, -117.259)],
  sanDiegoRiver: [at(32.755, -117.258), at(32.756, -117.251)],
  tijuana: [at(32.553, -117.133), at(32.554, -117.125)],
};

/** The ways out of harbors whose entrances sand up, and break in a large swell. Model-labelled. */
export const SHOALS: Record<string, Position[]> = {
  santaCruz: [at(36.957, -122.002), at(36.973, -121.999)],
  ventura: [at(34.246, -119.275), at(34.249, -119.265)],
  oceanside: [at(33.204, -117.404), at(33.208, -117.395)],
  mission: [at(32.757, -117.263), at(32.759, -117.25)],
};
