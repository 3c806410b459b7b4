import { BUNDLED_SPOTS } from '@marine/core/catalogue/spots';
import { endOfForecastWeek } from '@marine/core/horizons';
import { startOfPacificDay } from '@marine/core/time';

import { type Feed, type FeedContext, provenance, versionOf } from './feed';
import { forecastRows } from './forecastRows';
import { createForecastSources, pointKey } from './forecastSources';

const BUNDLED_POINTS = new Set(BUNDLED_SPOTS.map((spot) => pointKey(spot.forecastPoint)));

export function createForecastFeed(context: FeedContext): Feed<'forecast'> {
  const read = createForecastSources(context);

  return async (spot) => {
    const point = spot.forecastPoint;
    const key = pointKey(point);
    // A custom spot on land borrows a bundled point, and so costs nothing extra.
    const custom = spot.kind === 'custom' && !BUNDLED_POINTS.has(key);
    const [wind, marine, sky] = await Promise.all([
      read.weather(point, custom),
      // Inside a bay a wave model gives nothing, or the ocean's swell.
      spot.water === 'sheltered' ? undefined : read.marine(point, custom),
      read.sky(point, custom),
    ]);
    // The weather source stands or falls by its wind. Cloud and temperature only add to its rows.
    const weather = { ...wind, waiting: wind.waiting ?? (wind.copy && sky.waiting) };
    const sources = marine ? [weather, marine] : [weather];
    if (!sources.some(({ copy }) => copy)) return { unavailable: sources };

    const parts = wind.copy ? [...sources, sky] : sources;
    const today = startOfPacificDay(context.now());
    return {
      sources,
      version: versionOf(parts, key, today, spot.fetchKm?.join()),
      build() {
        const forecasts = parts.flatMap(({ copy }) => copy?.value.runs ?? []);
        const week = { start: today, end: endOfForecastWeek(today) };
        return { ...provenance(sources), hourly: forecastRows(forecasts, spot, week) };
      },
    };
  };
}
