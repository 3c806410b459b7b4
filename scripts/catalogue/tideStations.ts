import type { TideStation } from '../../server/data/tideStations';
import { readConstituents, readCsv } from './files';

type StationColumn =
  | 'id'
  | 'name'
  | 'context'
  | 'lat'
  | 'lon'
  | 'type'
  | 'reference_id'
  | 'time_high_min'
  | 'time_low_min'
  | 'height_type'
  | 'height_high'
  | 'height_low'
  | 'msl_above_mllw_m';

export function readTideStations(folder: string): TideStation[] {
  const constituentsOf = readConstituents(folder, 'tide_harmonics.csv', 'amplitude_m');
  return readCsv<StationColumn>(folder, 'tide_stations.csv').map((row) => {
    const place = {
      id: row.id,
      name: [row.name, row.context].filter(Boolean).join(', '),
      lat: Number(row.lat),
      lon: Number(row.lon),
    };
    if (row.type === 'subordinate') {
      return {
        ...place,
        type: 'subordinate',
        referenceId: row.reference_id,
        offsets: {
          time: { high: Number(row.time_high_min), low: Number(row.time_low_min) },
          height: {
            type: row.height_type === 'fixed' ? 'fixed' : 'ratio',
            high: Number(row.height_high),
            low: Number(row.height_low),
          },
        },
      };
    }
    return {
      ...place,
      type: 'reference',
      mslAboveMllwM: Number(row.msl_above_mllw_m),
      constituents: constituentsOf(row.id),
    };
  });
}
