import type { Position } from '@marine/core/shapes/common';
import { DAY_MS, HOUR_MS, MINUTE_MS, startOfHour } from '@marine/core/time';
import type { Logger } from 'pino';

import { createCircuitBreaker } from '../circuitBreaker';
import { fetchText } from '../http';
import { hasStatus, ProviderError, type StatusError, toProviderError } from '../providerError';
import { type Allowance, isCallersChoice, requestWeight, type Share, windowEnd } from './allowance';
import { type Batch, createBatcher, type RequestQueue } from './batches';
import { parseLocations } from './parseHourly';
import type { ModelForecast, Product } from './products';

const RETRY_REFUSED_MODEL_MS = 6 * HOUR_MS;
/** This early in an hour or day, a full counter is likely the last one, not yet reset. */
const LATE_RESET_MS = 3 * MINUTE_MS;

export type PointForecast = {
  runs: ModelForecast[];
  /** Asked for, and with nothing from the hour of the request on. */
  emptyModels: string[];
  /** The last hour for which any model has a forecast. */
  lastHour: number;
};

/** What all of a server's requests to Open-Meteo share. */
export type OpenMeteoPlan = {
  apiKey: string | undefined;
  allowance: Allowance;
  requestQueue: RequestQueue;
};

type ClientOptions = OpenMeteoPlan & {
  product: Product;
  origin: string;
  models: string[];
  now: () => number;
  log: Logger;
};

type OpenMeteoClient = (point: Position, share: Share) => Promise<PointForecast>;

/** A 429 has no Retry-After; its reason names the counter that is full. None is believed past the hour. */
function nextReset({ detail }: StatusError, now: number): number {
  const windowMs = /Daily/.test(detail) ? DAY_MS : /Hourly/.test(detail) ? HOUR_MS : MINUTE_MS;
  return windowEnd(now, now % windowMs < LATE_RESET_MS ? MINUTE_MS : Math.min(windowMs, HOUR_MS));
}

const isOutsideCoverage = ({ detail }: StatusError) => detail.includes('No data is available');

export function createOpenMeteoClient(options: ClientOptions): OpenMeteoClient {
  const { product, origin, apiKey, allowance, requestQueue, now, log } = options;
  const breaker = createCircuitBreaker({
    concurrency: requestQueue.concurrency,
    now,
    resumeAt: nextReset,
  });
  const refusedAt = new Map<string, number>();
  const emptyLoggedInHour = new Map<string, number>();
  const weightOf = (models: string[]) =>
    requestWeight(product.variables.length, models.length, product.period.days);

  function acceptedModels(): string[] {
    const accepted = options.models.filter(
      (model) => Math.abs(now() - (refusedAt.get(model) ?? 0)) >= RETRY_REFUSED_MODEL_MS,
    );
    return accepted.length > 0 ? accepted : options.models;
  }

  async function fetchLocations(points: Position[], models: string[]): Promise<unknown[]> {
    const text = await fetchText(origin + product.path, {
      query: {
        latitude: points.map(({ lat }) => lat).join(),
        longitude: points.map(({ lon }) => lon).join(),
        hourly: product.variables.join(),
        models: models.join(),
        cell_selection: 'sea',
        wind_speed_unit: 'kn',
        timeformat: 'unixtime',
        timezone: 'GMT',
        ...product.period.query,
      },
      // In a header, the key stays out of the addresses that errors quote.
      headers: { 'X-Api-Key': apiKey || undefined },
      retries: 0,
    });
    return parseLocations(text, points);
  }

  async function ask({ points, share }: Batch, models: string[]): Promise<unknown[]> {
    const refund = await allowance.spend(weightOf(models) * points.length, share);
    return fetchLocations(points, models).catch((error: unknown) => {
      refund(error);
      throw error;
    });
  }

  /** One retired id fails a whole request, so this finds it and keeps the others' forecasts. */
  async function askModelByModel(onePoint: Batch, models: string[]): Promise<ModelForecast[]> {
    const forecasts: ModelForecast[] = [];
    const refusals = new Map<string, StatusError>();
    for (const model of models) {
      try {
        const [location] = await ask(onePoint, [model]);
        forecasts.push(...product.parse(location, [model]));
      } catch (error) {
        if (!hasStatus(error, 400)) throw error;
        refusals.set(model, error);
      }
    }
    if (refusals.size === models.length) throw refusals.get(models[0]!);
    for (const [model, error] of refusals) {
      if (isOutsideCoverage(error)) continue;
      refusedAt.set(model, now());
      log.warn({ model, reason: error.detail }, 'Open-Meteo refuses a model, so it is left out');
    }
    return forecasts;
  }

  function toPointForecast(forecasts: ModelForecast[]): PointForecast {
    const thisHour = startOfHour(now());
    const current = forecasts.filter((forecast) => product.lastHourOf(forecast) >= thisHour);
    if (current.length === 0) throw new ProviderError('it has no values for this place');

    const answered = current.map(({ model }) => model);
    // A model that answers under another name could be any of those that seem to be empty.
    const allNamed = answered.every((model) => options.models.includes(model));
    const emptyModels = options.models.filter((model) => allNamed && !answered.includes(model));
    for (const model of emptyModels.filter((id) => emptyLoggedInHour.get(id) !== thisHour)) {
      emptyLoggedInHour.set(model, thisHour);
      log.warn({ model }, `Open-Meteo gave no ${product.name} forecast from a model`);
    }
    return { runs: forecasts, emptyModels, lastHour: Math.max(...current.map(product.lastHourOf)) };
  }

  async function load(batch: Batch): Promise<(PointForecast | ProviderError)[]> {
    const models = acceptedModels();
    const read = async (location: unknown) => toPointForecast(product.parse(location, models));
    try {
      const locations = await ask(batch, models);
      return await Promise.all(locations.map((location) => read(location).catch(toProviderError)));
    } catch (error) {
      const mayBeModel = hasStatus(error, 400) && !isOutsideCoverage(error) && models.length > 1;
      if (!mayBeModel || batch.points.length > 1) throw error;
      return [toPointForecast(await askModelByModel(batch, models))];
    }
  }

  return createBatcher({
    requestQueue,
    room: (share) => Math.floor(allowance.left(share) / weightOf(acceptedModels())),
    send(batch) {
      // Neither a caller's choice of point, nor the halves around a bad one, may pass for an outage.
      const mayBeBadRequest = isCallersChoice(batch.share) || batch.points.length > 1;
      return breaker({ key: JSON.stringify(batch.points), mayBeBadRequest }, () => load(batch));
    },
  });
}
