import type { Position } from '@marine/core/shapes/common';
import { DAY_MS, HOUR_MS } from '@marine/core/time';

import { conditionsAt, type Conditions } from '../climate/conditions';
import type { StandInRequest } from '../exchange';
import type { Api, Model } from './api';

const RUN_INTERVAL_MS = 6 * HOUR_MS;
const PUBLISHING_DELAY_MS = 3 * HOUR_MS;
const STALL_MS = 4 * DAY_MS;

function newestRunStart({ now, fault }: StandInRequest): number {
  const latest = now - PUBLISHING_DELAY_MS - (fault === 'stalled' ? STALL_MS : 0);
  return Math.floor(latest / RUN_INTERVAL_MS) * RUN_INTERVAL_MS;
}

/** The body of a model's `meta.json`. */
export const runFile = (asked: StandInRequest) => ({
  last_run_initialisation_time: newestRunStart(asked) / 1000,
  last_run_availability_time: (newestRunStart(asked) + PUBLISHING_DELAY_MS) / 1000,
  update_interval_seconds: RUN_INTERVAL_MS / 1000,
});

export function cellOf({ gridDeg }: Model, { lat, lon }: Position): Position {
  const snap = (degrees: number) => Number((Math.round(degrees / gridDeg) * gridDeg).toFixed(6));
  return { lat: snap(lat), lon: snap(lon) };
}

/** Runs one model at one place, and returns a reader of each variable's hourly values. */
export function runModel(
  api: Api,
  model: Model,
  place: Position,
  times: number[],
  asked: StandInRequest,
) {
  const cell = cellOf(model, place);
  const query = asked.url.searchParams;
  const runStart = newestRunStart(asked);
  const keptFrom = asked.now - (model.keptDays ?? Infinity) * DAY_MS;

  function forecastAt(time: number): Conditions | null {
    const truth = conditionsAt(asked.scenario, place, time);
    const forecast = api.forecast(truth, { model, place, time, query });
    return forecast && Object.assign(forecast, model.quirks?.(forecast, cell));
  }
  // With the hour before the first, for rain, and for gusts that look back.
  const hours = [(times[0] ?? asked.now) - HOUR_MS, ...times].map(forecastAt);

  return (name: string): (number | null)[] => {
    const { field } = api.variables[name]!;
    const reachH = model.shorterReachH?.[name] ?? model.reachH;
    const empty = reachH === 0 || model.lacks?.includes(name) || asked.fault === 'nulls';
    return times.map((time, index) => {
      const value = hours[field === 'rainMm' ? index : index + 1]?.[field];
      if (empty || value === undefined || time > runStart + reachH * HOUR_MS) return null;
      if (time < keptFrom) return null;
      const looksBack = field === 'gustKn' && model.gustLooksBack;
      return looksBack ? Math.max(value, hours[index]!.gustKn) : value;
    });
  };
}
