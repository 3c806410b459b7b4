import type { Position } from '@marine/core/shapes/common';

import { at } from '../geometry';

const channel = (widthKm: number, ...line: Position[]) => ({ widthKm, line });

/** Waters that the outline's source leaves out, sketched as centre lines. Model-labelled. */
export const CHANNELS = {
  mareIslandStrait: channel(
    0.4,
    at(38.065, -122.24),
    at(38.085, -122.251),
    at(38.11, -122.275),
    at(38.135, -122.283),
    at(38.155, -122.292),
  ),
  santaCruzHarbor: channel(0.12, at(36.957, -122.002), at(36.967, -122.002), at(36.973, -121.999)),
  mossLandingHarbor: channel(0.15, at(36.8, -121.786), at(36.807, -121.786), at(36.814, -121.788)),
  elkhornSlough: channel(
    0.2,
    at(36.805, -121.794),
    at(36.81, -121.785),
    at(36.814, -121.776),
    at(36.812, -121.764),
    at(36.814, -121.749),
    at(36.822, -121.745),
    at(36.835, -121.743),
    at(36.841, -121.747),
    at(36.845, -121.756),
    at(36.856, -121.757),
  ),
  venturaHarbor: channel(0.25, at(34.247, -119.276), at(34.249, -119.267), at(34.243, -119.262)),
  channelIslandsHarbor: channel(
    0.25,
    at(34.154, -119.23),
    at(34.161, -119.224),
    at(34.176, -119.227),
  ),
  marinaDelRey: channel(0.3, at(33.959, -118.463), at(33.968, -118.448), at(33.981, -118.447)),
  newportHarbor: channel(
    0.3,
    at(33.587, -117.877),
    at(33.598, -117.881),
    at(33.603, -117.888),
    at(33.604, -117.898),
    at(33.609, -117.905),
    at(33.609, -117.917),
    at(33.617, -117.926),
  ),
  westNewportHarbor: channel(0.2, at(33.609, -117.917), at(33.6105, -117.927)),
  upperNewportBay: channel(
    0.25,
    at(33.609, -117.905),
    at(33.617, -117.904),
    at(33.62, -117.895),
    at(33.63, -117.887),
    at(33.645, -117.887),
    at(33.649, -117.877),
  ),
  oceansideHarbor: channel(0.15, at(33.206, -117.405), at(33.207, -117.397), at(33.212, -117.395)),
};
