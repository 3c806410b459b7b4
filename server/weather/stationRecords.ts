import type { BuoyStation } from '@marine/core/catalogue/stations';
import { RECORD_DAYS, RECORD_USABLE_MS } from '@marine/core/horizons';
import type { Column } from '@marine/core/shapes/trackRecord';
import type { Span } from '@marine/core/span';
import { DAY_MS, HOUR_MS, startOfPacificDay, toIso } from '@marine/core/time';

import type { Reading } from '../cache/resourceCache';
import { type CircuitBreaker, createCircuitBreaker } from '../providers/circuitBreaker';
import { parsePastHours } from '../providers/ndbc';
import { createOpenMeteoClient } from '../providers/openMeteo/client';
import {
  type ModelForecast,
  PAST_WAVES,
  PAST_WIND,
  type Product,
} from '../providers/openMeteo/products';
import { ProviderError } from '../providers/providerError';
import type { FeedContext } from './feed';

/** A model's past is kept to a knot and 5 cm, which is finer than its errors and spares a slow link. */
const STEPS_PER_UNIT = { windKn: 1, gustKn: 1, waveM: 20 };
/** With fewer hours than this, a station counts as silent. */
const FEWEST_MEASURED_HOURS = 5 * 24;
const NDBC_CONCURRENCY = 4;

type Quantity = keyof typeof STEPS_PER_UNIT;

/** The part of a record that every spot near the station shares. */
export type PairedHours<Name extends Quantity> = {
  start: string;
  measured: Record<Name, Column>;
  models: ({ model: string } & Record<Name, Column>)[];
};

type Definition<Name extends Quantity> = {
  /** A station or a model without the first of these is left out. */
  quantities: [Name, ...Name[]];
  product: Product;
  origin: string;
  models: string[];
};

const countValues = (column: Column): number => column.filter((value) => value !== null).length;

/** Stations read to a tenth. Rounding up never hides a limit that was passed. */
const upToTenth = (value: number | null) => value && Math.ceil(Math.round(value * 100) / 10) / 10;

function modelColumn({ times, fields }: ModelForecast, quantity: Quantity, span: Span): Column {
  const first = (span.start - times[0]!) / HOUR_MS;
  const steps = STEPS_PER_UNIT[quantity];
  return Array.from({ length: (span.end - span.start) / HOUR_MS }, (_, hour) => {
    const value = fields[quantity]?.[first + hour] ?? null;
    return value === null ? null : Math.round(value * steps) / steps;
  });
}

function createReader<Name extends Quantity>(
  { openMeteo, stationFile, read, now, log }: FeedContext,
  ndbcBreaker: CircuitBreaker,
  { quantities, product, origin, models }: Definition<Name>,
) {
  const askModels = createOpenMeteoClient({ ...openMeteo, product, origin, models, now, log });
  const columns = (columnOf: (quantity: Name) => Column) =>
    Object.fromEntries(quantities.map((name) => [name, columnOf(name)])) as Record<Name, Column>;

  async function load({ id, lat, lon }: BuoyStation): Promise<PairedHours<Name> | null> {
    const span = { start: startOfPacificDay(now(), -RECORD_DAYS), end: startOfPacificDay(now()) };
    const measured = await ndbcBreaker({ key: id }, async () => {
      const file = await stationFile(id);
      return columns((name) => parsePastHours(file, name, span).map(upToTenth));
    });
    if (countValues(measured[quantities[0]]) < FEWEST_MEASURED_HOURS) return null;

    const { runs } = await askModels({ lat, lon }, 'record');
    const modelled = runs
      .map((run) => ({ model: run.model, ...columns((name) => modelColumn(run, name, span)) }))
      .filter((run) => countValues(run[quantities[0]]) > 0);
    if (modelled.length === 0) throw new ProviderError('no model has past hours for its station');
    return { start: toIso(span.start), measured, models: modelled };
  }

  return async (station: BuoyStation): Promise<Reading<PairedHours<Name> | null>> => {
    const name = `record:${product.name}:${station.id}`;
    const reading = await read({
      name,
      key: `${name}:${models.join()}`,
      load: () => load(station),
      refreshAfterMs: DAY_MS,
      overdueAfterMs: RECORD_USABLE_MS,
    });
    const hasExpired = reading.copy && now() - reading.copy.fetchedAt > RECORD_USABLE_MS;
    return hasExpired ? { ...reading, copy: undefined } : reading;
  };
}

/** Cached readers of a station's record. A silent station's is null, and costs no Open-Meteo call. */
export function createStationRecords(context: FeedContext) {
  const { settings, origins, now } = context;
  // Apart from the buoys' own, so that a record's failure never pauses what a verdict needs.
  const ndbcBreaker = createCircuitBreaker({ concurrency: NDBC_CONCURRENCY, now });
  return {
    wind: createReader(context, ndbcBreaker, {
      quantities: ['windKn', 'gustKn'],
      product: PAST_WIND,
      origin: origins.weather,
      models: settings.WEATHER_MODELS,
    }),
    waves: createReader(context, ndbcBreaker, {
      quantities: ['waveM'],
      product: PAST_WAVES,
      origin: origins.marine,
      models: settings.WAVE_MODELS,
    }),
  };
}
