import { readCsv } from './files';

const rounded = (degrees: string) => Number(Number(degrees).toFixed(3));

/** The towns that people search the coast by: any beside a spot, and large ones a little inland. */
export const readCoastTowns = (folder: string) =>
  readCsv<'name' | 'lat' | 'lon' | 'population' | 'nearest_spot_km'>(folder, 'towns.csv')
    .filter((town) => Number(town.nearest_spot_km) <= (Number(town.population) < 10_000 ? 2.4 : 10))
    .map(({ name, lat, lon }) => ({ name, lat: rounded(lat), lon: rounded(lon) }));
