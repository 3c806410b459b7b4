import type { Position } from '@marine/core/shapes/common';

import { jsonReply, listParam, type StandInRequest, type Reply } from '../exchange';
import { LIMIT_REASONS } from './allowance';
import { BadRequest, lookUp, refusal, unknownValue, type Api } from './api';
import { cellOf, runFile, runModel } from './series';
import { timeAxis } from './timeAxis';
import { requestedUnit } from './units';

function placesOf(query: URLSearchParams): Position[] {
  const lats = listParam(query, 'latitude').map(parseFloat);
  const lons = listParam(query, 'longitude').map(parseFloat);
  if (lats.length === 0 || lats.length !== lons.length) {
    throw new BadRequest(
      "Parameter 'latitude' and 'longitude' must have the same number of elements",
    );
  }
  return lats.map((lat, index) => {
    const lon = lons[index]!;
    if (Math.abs(lat) <= 90 && Math.abs(lon) <= 180) return { lat, lon };
    throw new BadRequest(`Latitude or longitude is out of range. Given: ${lat}, ${lon}.`);
  });
}

function forecastReply(api: Api, asked: StandInRequest): Reply {
  const query = asked.url.searchParams;
  const axis = timeAxis(query, asked.now);
  const variables = listParam(query, 'hourly').map((name) => {
    const variable = lookUp(api.variables, 'ForecastVariable', name);
    return {
      name,
      scale: 10 ** variable.digits,
      steps: variable.stepsPerUnit,
      ...requestedUnit(variable, query),
    };
  });
  const ids = query.has('models') ? listParam(query, 'models') : ['best_match'];
  const covering = ids.flatMap((id) => {
    const model = lookUp(api.models, 'MultiDomains', id);
    return model ? [{ model, suffix: id === 'best_match' ? api.bestMatchSuffix : id }] : [];
  });
  if (!covering[0]) throw new BadRequest('No data is available for this location');
  const firstModel = covering[0].model;
  const selection = query.get('cell_selection');
  if (selection !== null && !['land', 'sea', 'nearest'].includes(selection)) {
    throw unknownValue('GridSelectionMode', selection);
  }

  const locations = placesOf(query).map((place, index) => {
    const units: Record<string, string> = { time: axis.format };
    const hourly: Record<string, unknown[]> = { time: axis.labels };
    for (const { model, suffix } of covering) {
      const valuesOf = runModel(api, model, place, axis.times, asked);
      for (const { name, label, convert, scale, steps } of variables) {
        const key = covering.length > 1 ? `${name}_${suffix}` : name;
        units[key] = model.lacks?.includes(name) ? 'undefined' : label;
        const stored = (value: number) => (steps ? Math.round(value * steps) / steps : value);
        hourly[key] = valuesOf(name).map((value) =>
          value === null ? null : Math.round(convert(stored(value)) * scale) / scale,
        );
      }
    }
    const cell = cellOf(firstModel, place);
    return {
      latitude: cell.lat,
      longitude: cell.lon,
      generationtime_ms: 0.4,
      ...axis.header,
      elevation: 0,
      ...(index > 0 && { location_id: index }),
      ...(variables.length > 0 && { hourly_units: units, hourly }),
    };
  });

  const fortnights = Math.max(1, axis.times.length / 24 / 14);
  return {
    ...jsonReply(200, locations.length > 1 ? locations : locations[0]),
    cost: locations.length * Math.max(1, ((variables.length * ids.length) / 10) * fortnights),
  };
}

export function answerAsOpenMeteo(api: Api, asked: StandInRequest): Reply {
  const { url, fault } = asked;
  if (fault === '429') return refusal(429, LIMIT_REASONS.minute);
  if (fault === '500') return refusal(500, 'Something went wrong.');
  if (api.runFiles.some((name) => url.pathname === `/data/${name}/static/meta.json`)) {
    return jsonReply(200, runFile(asked));
  }
  if (url.pathname !== api.path) return refusal(404, 'Not Found');
  if (url.searchParams.has('daily') || url.searchParams.has('current')) {
    return refusal(501, 'This stand-in serves hourly values only');
  }
  try {
    const reply = forecastReply(api, asked);
    if (fault !== 'error-200') return reply;
    const firstHalf = reply.body.slice(0, reply.body.length / 2);
    return { ...reply, body: `${firstHalf}Unexpected error while streaming data: timeoutReached` };
  } catch (error) {
    if (error instanceof BadRequest) return refusal(400, error.message);
    throw error;
  }
}
