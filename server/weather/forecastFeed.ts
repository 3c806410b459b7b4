import { BUNDLED_SPOTS } from '@marine/core/catalogue/spots';
import { endOfForecastWeek } from '@marine/core/horizons';
import { startOfPacificDay } from '@marine/core/time';

import { type Feed, type FeedContext, provenance, statusOf, versionOf } from './feed';
import { forecastRows } from './forecastRows';
import { createForecastSources, pointKey } from './forecastSources';

const BUNDLED_POINTS = new Set(BUNDLED_SPOTS.map((spot) => pointKey(spot.forecastPoint)));

export function createForecastFeed(context: FeedContext): Feed<'forecast'> {
  const read = createForecastSources(context);

  return async (spot) => {
    const point = spot.forecastPoint;
    const key = pointKey(point);
    // A custom spot on land borrows a bundled point, and so costs nothing extra.
    const share = !spot.bundled && !BUNDLED_POINTS.has(key) ? 'custom' : 'bundled';
    const windAndWaves = Promise.all([
      read.weather(point, share),
      // Inside a bay a wave model gives nothing, or the ocean's swell.
      spot.water === 'sheltered' ? undefined : read.marine(point, share),
    ]);
    const [[weather, marine], sky] = await Promise.all([
      windAndWaves,
      read.sky(point, share, { rest: windAndWaves }),
    ]);
    const judged = marine ? [weather, marine] : [weather];
    if (!judged.some(({ copy }) => copy)) return { unavailable: judged };

    // The sky is added to the weather models' rows, so it is left out when there are none.
    const extra = weather.copy ? [sky] : [];
    const sources = [...judged, ...extra];
    const today = startOfPacificDay(context.now());
    return {
      sources,
      version: versionOf(sources, key, today, spot.fetchKm?.join()),
      build() {
        const forecasts = sources.flatMap(({ copy }) => copy?.value.runs ?? []);
        const week = { start: today, end: endOfForecastWeek(today) };
        const hourly = forecastRows(forecasts, spot, week);
        return { ...provenance(judged), extraSources: extra.map(statusOf), hourly };
      },
    };
  };
}
