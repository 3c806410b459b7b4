import type { Position } from '@marine/core/shapes/common';

import { at } from '../geometry';

export interface Bay {
  /** From land to land: the line that parts the bay from the ocean. */
  mouth: [Position, Position];
  /** Out in the bay, where trips go. Each sheltered spot takes the nearest. */
  forecastPoints: Position[];
  entrance: {
    forecastPoint: Position;
    bearingDeg: number;
    tideStationId: string;
    zoneIds: string[];
  };
  bar?: true;
  shoals?: true;
  shelteredIds: string[];
  /** Swell reaches these, so they are open and forecast outside the entrance. */
  mouthIds?: string[];
}

const entrance = (
  forecastPoint: Position,
  bearingDeg: number,
  tideStationId: string,
  ...zoneIds: string[]
) => ({ forecastPoint, bearingDeg, tideStationId, zoneIds });

/** The only waters that count as sheltered. Model-labelled. */
export const BAYS: Record<string, Bay> = {
  humboldt: {
    mouth: [at(40.766, -124.224), at(40.748, -124.238)],
    forecastPoints: [at(40.83, -124.14), at(40.775, -124.205), at(40.72, -124.24)],
    entrance: entrance(at(40.785, -124.265), 305, '9418767', 'PZZ410', 'CAZ103'),
    bar: true,
    shelteredIds: ['woodley-island-marina', 'samoa-boat-ramp', 'fields-landing'],
    mouthIds: ['king-salmon-beach'],
  },
  tomales: {
    mouth: [at(38.236, -122.962), at(38.218, -122.978)],
    forecastPoints: [at(38.185, -122.922), at(38.125, -122.873)],
    entrance: entrance(at(38.262, -123.01), 300, '9415469', 'CAZ505'),
    bar: true,
    shelteredIds: [
      'tomales-bay-miller-park',
      'tomales-bay-inverness',
      'marshall-beach-tomales-bay',
      'indian-beach-tomales-bay',
      'hearts-desire-beach',
      'pebble-beach-tomales-bay',
      'shell-beach-tomales-bay',
      'chicken-ranch-beach',
      'millerton-point',
    ],
    mouthIds: ['lawsons-landing'],
  },
  sanFrancisco: {
    mouth: [at(37.805, -122.476), at(37.832, -122.484)],
    forecastPoints: [
      at(38.028, -121.825),
      at(38.048, -121.895),
      at(38.036, -122.15),
      at(38.06, -122.28),
      at(37.985, -122.425),
      at(37.9, -122.42),
      at(37.885, -122.36),
      at(37.853, -122.345),
      at(37.852, -122.46),
      at(37.82, -122.435),
      at(37.795, -122.365),
      at(37.75, -122.3),
      at(37.68, -122.35),
      at(37.605, -122.3),
      at(37.545, -122.18),
    ],
    entrance: entrance(at(37.795, -122.55), 250, '9414290', 'PZZ530', 'CAZ006', 'CAZ505', 'CAC075'),
    bar: true,
    shelteredIds: [
      'antioch-marina',
      'pittsburg-marina',
      'martinez-marina',
      'benicia-marina',
      'vallejo-marina',
      'point-san-pablo-harbor',
      'richmond-marina-bay',
      'sausalito-clipper-yacht-harbor',
      'berkeley-marina',
      'angel-island-ayala-cove',
      'emeryville-marina',
      'treasure-island-marina',
      'san-francisco-marina',
      'south-beach-harbor',
      'alameda-grand-marina',
      'ballena-isle-marina',
      'oyster-point-marina',
      'coyote-point-marina',
      'redwood-city-marina',
      'china-camp',
      'mcnears-beach',
      'keller-beach',
      'paradise-cove-tiburon',
      'schoonmaker-beach',
      'horseshoe-cove-fort-baker',
      'aquatic-park',
      'encinal-beach',
      'crane-cove-park',
      'crown-beach',
      'candlestick-point',
      'coyote-point-beach',
      'kiteboard-beach',
    ],
    mouthIds: ['crissy-field', 'kirby-cove', 'marshalls-beach-san-francisco'],
  },
  elkhornSlough: {
    mouth: [at(36.806, -121.783), at(36.815, -121.783)],
    forecastPoints: [at(36.841, -121.747)],
    entrance: entrance(at(36.806, -121.822), 270, '9413616', 'CAZ530'),
    shelteredIds: ['elkhorn-slough-kirby-park'],
  },
  morro: {
    mouth: [at(35.374, -120.864), at(35.364, -120.861)],
    forecastPoints: [at(35.338, -120.85)],
    entrance: entrance(at(35.358, -120.9), 260, '9412110', 'CAZ340'),
    bar: true,
    shelteredIds: ['morro-bay', 'baywood-park-beach'],
  },
  alamitos: {
    mouth: [at(33.747, -118.123), at(33.741, -118.111)],
    forecastPoints: [at(33.75, -118.119)],
    entrance: entrance(at(33.712, -118.125), 205, '9410678', 'CAZ366', 'CAZ552'),
    shelteredIds: ['alamitos-bay', 'mothers-beach-long-beach'],
  },
  huntingtonHarbour: {
    mouth: [at(33.739, -118.091), at(33.727, -118.085)],
    forecastPoints: [at(33.724, -118.071)],
    entrance: entrance(at(33.712, -118.125), 220, '9410678', 'CAZ552'),
    shelteredIds: ['huntington-harbour'],
  },
  newport: {
    mouth: [at(33.597, -117.886), at(33.598, -117.876)],
    forecastPoints: [at(33.609, -117.905)],
    entrance: entrance(at(33.567, -117.885), 190, '9410580', 'CAZ552'),
    shelteredIds: [
      'newport-harbor',
      'north-star-beach',
      'las-arenas-beach',
      '10th-street-beach',
      'montero-beach',
      'bayside-drive-county-beach',
    ],
    mouthIds: ['china-cove-beach'],
  },
  mission: {
    mouth: [at(32.764, -117.251), at(32.752, -117.248)],
    forecastPoints: [at(32.781, -117.23)],
    entrance: entrance(at(32.757, -117.29), 270, '9410230', 'CAZ043'),
    shoals: true,
    shelteredIds: ['mission-bay', 'de-anza-cove', 'fiesta-island', 'ski-beach', 'bonita-cove'],
  },
  sanDiego: {
    mouth: [at(32.686, -117.243), at(32.69, -117.219)],
    forecastPoints: [at(32.717, -117.213), at(32.68, -117.15), at(32.635, -117.122)],
    entrance: entrance(at(32.645, -117.22), 180, 'TWC0405', 'CAZ043'),
    shelteredIds: [
      'harbor-island',
      'americas-cup-harbor',
      'shelter-island',
      'glorietta-bay',
      'chula-vista-harbor',
      'spanish-landing-park',
      'shelter-island-shoreline-park',
      'coronado-tidelands-regional-park',
      'chula-vista-bayside-park',
    ],
  },
};

/** Coves just inside a mouth, hidden from its swell, each with a forecast point that has its wind. */
export const MOUTH_COVES: Record<string, Position> = {
  'horseshoe-cove-fort-baker': at(37.82, -122.435),
};

/** From the middle of the mouth to the forecast point outside. */
export function wayOutOf({ mouth: [from, to], entrance }: Bay): Position[] {
  return [at((from.lat + to.lat) / 2, (from.lon + to.lon) / 2), entrance.forecastPoint];
}

/** Lines along which an ebb meets the swell. Model-labelled. */
export const BARS: Position[][] = [
  ...Object.values(BAYS)
    .filter(({ bar }) => bar)
    .map(wayOutOf),
  // The way out of Noyo Harbor.
  [at(39.428, -123.808), at(39.429, -123.818)],
  // The arc of shoals off the Golden Gate, from the Potatopatch to the South Channel.
  [at(37.825, -122.56), at(37.8, -122.61), at(37.765, -122.62), at(37.73, -122.57)],
  // The Golden Gate is too wide for one line: its north shore from Point Bonita, and its south from Lands End.
  [at(37.812, -122.53), at(37.818, -122.5)],
  [at(37.793, -122.51), at(37.8, -122.49)],
];
