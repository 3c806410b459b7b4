import { endOfForecastWeek, FORECAST_USABLE_MS } from '@marine/core/horizons';
import type { Spot } from '@marine/core/shapes/spot';
import { startOfPacificDay } from '@marine/core/time';

import type { Asker, Feed, FeedContext, Source } from './feed';
import { provenance, statusOf, versionOf } from './feed';
import { borrowedPointOf, type ForecastPoint, forecastPointOf, pointKey } from './forecastPoints';
import { forecastRows } from './forecastRows';
import { createForecastSources } from './forecastSources';

export function createForecastFeed(context: FeedContext): Feed<'forecast'> {
  const read = createForecastSources(context);

  async function readAt(at: ForecastPoint, spot: Spot, caller: string | undefined) {
    const asked = { ...at, caller };
    const windAndWaves = Promise.all([
      read.weather(asked),
      // Inside a bay a wave model gives nothing, or the ocean's swell.
      spot.water === 'sheltered' ? undefined : read.marine(asked),
    ]);
    const [[weather, marine], sky] = await Promise.all([
      windAndWaves,
      spot.kind === 'passage' ? undefined : read.sky(asked, { rest: windAndWaves }),
    ]);
    const judged = marine ? [weather, marine] : [weather];
    // The sky is added to the weather models' rows, so it is left out when there are none.
    return { ...at, judged, extra: sky && weather.copy ? [sky] : [] };
  }

  const isUsable = ({ copy }: Source) =>
    copy !== undefined && context.now() - copy.fetchedAt < FORECAST_USABLE_MS;
  const isUnaffordable = (source: Source) =>
    source.waiting?.on === 'allowance' && !isUsable(source);

  /** Only a custom spot borrows. A trip's point at sea is there because the coast's will not do. */
  async function readOrBorrow(spot: Spot, { caller, mayBorrow }: Asker) {
    const own = await readAt(forecastPointOf(spot), spot, caller);
    const lent =
      mayBorrow &&
      own.share === 'custom' &&
      [...own.judged, ...own.extra].some(isUnaffordable) &&
      borrowedPointOf(spot);
    const borrowed = lent && (await readAt(lent, spot, caller));
    if (!borrowed || borrowed.judged.some(isUnaffordable)) return own;
    // The sky changes no colour, so it is no reason to give up the spot's own wind and waves.
    return own.judged.some(isUnaffordable) ? borrowed : { ...own, extra: borrowed.extra };
  }

  return async (spot, asker = {}) => {
    const { point, borrowedFrom, judged, extra } = await readOrBorrow(spot, asker);
    if (!judged.some(({ copy }) => copy)) return { unavailable: judged };

    const sources = [...judged, ...extra];
    const today = startOfPacificDay(context.now());
    const inputs = [pointKey(point), today, spot.fetchKm?.join(), borrowedFrom?.distanceKm];
    return {
      sources,
      version: versionOf(sources, ...inputs),
      build() {
        const forecasts = sources.flatMap(({ copy }) => copy?.value.runs ?? []);
        const week = { start: today, end: endOfForecastWeek(today) };
        const hourly = forecastRows(forecasts, spot, week);
        return { ...provenance(judged), extraSources: extra.map(statusOf), borrowedFrom, hourly };
      },
    };
  };
}
