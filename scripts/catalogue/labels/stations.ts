import type { BayEntrance, BuoyStation } from '@marine/core/catalogue/stations';

import { at, roundTo } from '../geometry';
import { BAYS, wayOutOf } from './bays';

/** Every other station is on the open coast. Model-labelled. */
export const STATIONS_BY_BAY: Record<string, string[]> = {
  humboldt: ['HBXC1', 'HBYC1'],
  sanFrancisco: [
    ...['FTPC1', 'PXOC1', 'TIBC1', 'RCMC1', 'PPXC1', 'OKXC1', 'OMHC1', 'LNDC1', 'AAMC1', 'RTYC1'],
    ...['DPXC1', 'MZXC1', 'UPBC1', 'PCOC1', 'PSBC1', 'SFXC1'],
  ],
  elkhornSlough: ['ELXC1'],
  morro: ['MBXC1'],
  sanPedro: ['BAXC1', 'PFDC1', 'PFXC1', 'PRJC1', 'PSXC1', 'PXAC1'],
  sanDiego: ['SDBC1'],
};

export const ENTRANCES: BayEntrance[] = [
  ...Object.entries(BAYS).map(([bayId, bay]) => {
    const { lat, lon } = wayOutOf(bay)[0]!;
    return { bayId, ...at(roundTo(lat, 4), roundTo(lon, 4)) };
  }),
  // Angels Gate and Queens Gate, the gaps in the breakwater of Los Angeles and Long Beach.
  { bayId: 'sanPedro', ...at(33.709, -118.248) },
  { bayId: 'sanPedro', ...at(33.723, -118.184) },
];

/** These read far less wind than their neighbours on the same water. */
export const WIND_SHELTERED_IDS = ['RCMC1', 'TIBC1', 'LNDC1'];

const WAVE_BUOY = { hasWaves: true, hasWind: false, hasWaterTemp: true };

/** These come and go, so the source lists neither as reporting. The circles are model-labelled. */
export const COVE_BUOYS: BuoyStation[] = [
  {
    id: '46240',
    name: 'Cabrillo Point',
    ...at(36.626, -121.907),
    ...WAVE_BUOY,
    cove: { ...at(36.612, -121.897), radiusKm: 2.5 },
  },
  {
    id: '46286',
    name: 'San Luis Obispo Bay',
    ...at(35.164, -120.738),
    ...WAVE_BUOY,
    cove: { ...at(35.177, -120.736), radiusKm: 2.2 },
  },
];
