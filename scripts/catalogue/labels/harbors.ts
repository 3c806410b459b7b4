import type { Position } from '@marine/core/shapes/common';

import { at } from '../geometry';

export interface Harbor {
  forecastPoint: Position;
  /** The longest stretch of water inside. The outline has no breakwaters to measure a fetch by. */
  reachKm: number;
  tideStationId?: string;
  /** Where the harbor has stations of its own. */
  bayId?: string;
}

/** Coastal harbors that people paddle inside, by spot id. Model-labelled. */
export const HARBORS: Record<string, Harbor> = {
  'noyo-harbor': { forecastPoint: at(39.425, -123.805), reachKm: 1 },
  'bodega-harbor': { forecastPoint: at(38.322, -123.047), reachKm: 3 },
  'pillar-point-harbor': { forecastPoint: at(37.499, -122.487), reachKm: 2 },
  'santa-cruz-harbor': { forecastPoint: at(36.966, -122.002), reachKm: 1 },
  'moss-landing-harbor': {
    forecastPoint: at(36.809, -121.787),
    reachKm: 2,
    tideStationId: '9413623',
  },
  'santa-barbara-harbor': { forecastPoint: at(34.406, -119.69), reachKm: 1 },
  'ventura-harbor': { forecastPoint: at(34.248, -119.265), reachKm: 1.5 },
  'channel-islands-harbor': { forecastPoint: at(34.165, -119.225), reachKm: 2 },
  'marina-del-rey': { forecastPoint: at(33.973, -118.447), reachKm: 2 },
  'king-harbor': { forecastPoint: at(33.845, -118.398), reachKm: 1.5 },
  'long-beach-shoreline-marina': {
    forecastPoint: at(33.753, -118.175),
    reachKm: 12,
    bayId: 'sanPedro',
  },
  'cabrillo-marina': { forecastPoint: at(33.711, -118.276), reachKm: 8, bayId: 'sanPedro' },
  'dana-point-harbor': { forecastPoint: at(33.459, -117.698), reachKm: 1.5 },
  'oceanside-harbor': { forecastPoint: at(33.207, -117.397), reachKm: 1 },
};

/** Beaches at the back of a harbor, which no surf reaches, with that harbor. Model-labelled. */
export const HARBOR_BEACHES: Record<string, Harbor | undefined> = {
  'mothers-beach-marina-del-rey': HARBORS['marina-del-rey'],
  'baby-beach-dana-point': HARBORS['dana-point-harbor'],
};
