import type { Position } from '@marine/core/shapes/common';
import { HOUR_MS } from '@marine/core/time';
import { z } from 'zod';

import { type Measure, readMeasure } from '../measures';
import { ProviderError } from '../providerError';

export type Series = (number | null)[];

/** One model's values, in step with `times`. */
type ModelSeries<Name extends string> = {
  model: string;
  times: number[];
  values: Record<Name, Series>;
};

const responseSchema = z.object({
  utc_offset_seconds: z.number().default(0),
  hourly_units: z.record(z.string(), z.unknown()),
  hourly: z.looseObject({ time: z.array(z.union([z.number(), z.iso.datetime({ local: true })])) }),
});

// A point outside the first model's area has come back with `"latitude":nan`.
const BARE_NAN = /(?<=[:,[]\s?)-?nan\b/g;

/** The cell that answers can be two cells from the point, and the coarsest are a quarter degree. */
const MAX_CELL_OFFSET_DEG = 0.75;

const placeSchema = z
  .object({
    location_id: z.number(),
    latitude: z.number().nullable(),
    longitude: z.number().nullable(),
  })
  .partial()
  .catch({});

function isAnswerFor(location: unknown, { lat, lon }: Position, index: number): boolean {
  const { location_id: id = index, latitude, longitude } = placeSchema.parse(location);
  const offsets = [(latitude ?? lat) - lat, (longitude ?? lon) - lon];
  return id === index && offsets.every((deg) => Math.abs(deg) <= MAX_CELL_OFFSET_DEG);
}

/** A response is one object for one place, and a list in the order asked for several. */
export function parseLocations(text: string, points: Position[]): unknown[] {
  const locations: unknown[] = [JSON.parse(text.replace(BARE_NAN, 'null'))].flat();
  const isInOrder =
    points.length === 1 || points.every((point, i) => isAnswerFor(locations[i], point, i));
  if (locations.length !== points.length || !isInOrder) {
    throw new ProviderError('it answered for other places');
  }
  return locations;
}

function readTimes(labels: (number | string)[], utcOffsetS: number): number[] {
  const times = labels.map((label) =>
    typeof label === 'number' ? label * 1000 : Date.parse(`${label}Z`) - utcOffsetS * 1000,
  );
  const inStep = (time: number, i: number) =>
    new Date(time).getUTCFullYear() < 3000 && time === times[0]! + i * HOUR_MS;
  if (times[0]! % HOUR_MS !== 0 || !times.every(inStep)) {
    throw new ProviderError('its times are not consecutive hours');
  }
  return times;
}

type Asked<Variable extends string> = {
  variables: Record<Variable, Measure>;
  models: string[];
  /** For plain keys when several models were asked: one covers the point, and nothing says which. */
  unnamedModel: string;
};

/** Every variable for every model that one location names; what it lacks is all nulls. */
export function parseHourly<Variable extends string>(
  location: unknown,
  { variables, models, unnamedModel }: Asked<Variable>,
): ModelSeries<Variable>[] {
  const response = responseSchema.parse(location);
  const { hourly, hourly_units: units } = response;
  const times = readTimes(hourly.time, response.utc_offset_seconds);

  function readModel(suffix: string): ModelSeries<Variable> {
    const entries = Object.entries<Measure>(variables).map(([variable, measure]) => {
      const key = variable + suffix;
      const column = hourly[key];
      const whole = Array.isArray(column) && column.length === times.length;
      return [variable, times.map((_, i) => readMeasure(measure, whole && column[i], units[key]))];
    });
    // The marine API spells best_match as marine_best_match.
    const named = suffix.replace(/^_(marine_)?/, '');
    const model = named || (models.length === 1 ? models[0]! : unnamedModel);
    return { model, times, values: Object.fromEntries(entries) };
  }

  // Longest first, or cloud_cover_low would be cloud_cover from a model named low.
  const names = Object.keys(variables).sort((a, b) => b.length - a.length);
  const keyPattern = new RegExp(`^(?:${names.join('|')})(_\\w+|)$`);
  const suffixes = Object.keys(hourly).flatMap((key) => keyPattern.exec(key)?.[1] ?? []);
  return [...new Set(suffixes)].map(readModel);
}
