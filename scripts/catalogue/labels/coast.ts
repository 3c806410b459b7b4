import type { Position } from '@marine/core/shapes/common';

import { at } from '../geometry';

const headland = (tip: Position, seawardDeg: number) => ({ tip, seawardDeg });

/** Exposure to wind and swell changes at these, so no forecast point serves both sides. Model-labelled. */
export const HEADLANDS = {
  pointStGeorge: headland(at(41.784, -124.25), 270),
  trinidadHead: headland(at(41.054, -124.151), 235),
  capeMendocino: headland(at(40.44, -124.4), 270),
  pointDelgada: headland(at(40.024, -124.07), 215),
  pointArena: headland(at(38.953, -123.737), 290),
  bodegaHead: headland(at(38.303, -123.06), 215),
  pointReyes: headland(at(37.997, -123.015), 240),
  duxburyPoint: headland(at(37.895, -122.703), 190),
  pillarPoint: headland(at(37.497, -122.498), 235),
  anoNuevo: headland(at(37.116, -122.328), 225),
  pointSantaCruz: headland(at(36.952, -122.026), 180),
  pointPinos: headland(at(36.635, -121.933), 330),
  cypressPoint: headland(at(36.58, -121.974), 270),
  pointLobos: headland(at(36.519, -121.952), 270),
  pointSur: headland(at(36.306, -121.897), 260),
  piedrasBlancas: headland(at(35.666, -121.283), 235),
  pointBuchon: headland(at(35.255, -120.895), 260),
  pointSanLuis: headland(at(35.161, -120.76), 190),
  pointArguello: headland(at(34.577, -120.645), 260),
  pointConception: headland(at(34.45, -120.47), 215),
  pointMugu: headland(at(34.087, -119.061), 200),
  pointDume: headland(at(34.002, -118.8065), 180),
  palosVerdes: headland(at(33.773, -118.423), 270),
  pointFermin: headland(at(33.706, -118.293), 180),
  danaPoint: headland(at(33.462, -117.713), 220),
  pointLaJolla: headland(at(32.85, -117.274), 305),
  pointLoma: headland(at(32.668, -117.242), 195),
};

/** Where a spit, isthmus or harbor wall misleads the measured bearing. Model-labelled. */
export const SHORE_BEARINGS: Record<string, number> = {
  'bodega-harbor': 170,
  'bodega-dunes': 280,
  'lawsons-landing': 225,
  'west-beach-pillar-point': 150,
  'china-cove-beach': 200,
  'two-harbors': 30,
  'two-harbors-campground': 20,
  'catalina-harbor': 210,
  'anacapa-island': 10,
};

/** Harbors at the mouth of a river, bay or slough, so that the tide runs through them. */
export const TIDAL_HARBOR_IDS = ['noyo-harbor', 'bodega-harbor', 'moss-landing-harbor'];
