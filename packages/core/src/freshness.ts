import {
  AGING_AFTER_MS,
  BUOY_USABLE_MS,
  FORECAST_USABLE_MS,
  PACK_EXPIRES_AFTER_MS,
  REFRESH_AFTER_MS,
} from './horizons';
import { FEED_NAMES, SOURCE_NAMES } from './shapes/answers';
import type { FeedName } from './shapes/answers';
import type { SpotData } from './shapes/spotData';

/** A time in the future, from a clock that runs behind, has age 0. */
export const ageOf = (time: number, now: number): number => Math.max(0, now - time);

export type AgeLevel = 'fresh' | 'aging' | 'old';

/** Exactly 1 h and exactly 6 h are both aging. */
export function ageLevel(fetchedAt: number, now: number): AgeLevel {
  const age = ageOf(fetchedAt, now);
  return age < AGING_AFTER_MS ? 'fresh' : age <= FORECAST_USABLE_MS ? 'aging' : 'old';
}

export const isReadingStale = (observedAt: number, now: number): boolean =>
  ageOf(observedAt, now) > BUOY_USABLE_MS;

export const isPackExpired = (fetchedAt: number, now: number): boolean =>
  ageOf(fetchedAt, now) > PACK_EXPIRES_AFTER_MS;

/** Whether opening the spot should load its four feeds again. */
export function needsRefresh(data: SpotData, now: number): boolean {
  return FEED_NAMES.some((name) => {
    const { answer, loading, failed, lastAttemptAt } = data[name];
    if (loading) return false;
    // An attempt in the future means that the clock was set back, so no age can be trusted.
    if (!answer || failed || lastAttemptAt === null || lastAttemptAt > now) return true;
    // Tide predictions do not age, and nor does the news that no buoy is near.
    const ageless = name === 'tides' || (name === 'buoys' && answer.sources.length === 0);
    const readAt = ageless ? lastAttemptAt : Date.parse(answer.fetchedAt);
    return ageOf(Math.min(readAt, lastAttemptAt), now) > REFRESH_AFTER_MS;
  });
}

export type SourceName = keyof typeof SOURCE_NAMES;

const FEED_OF: Record<SourceName, FeedName> = {
  weather: 'forecast',
  marine: 'forecast',
  tides: 'tides',
  alerts: 'alerts',
  buoys: 'buoys',
};

export type SourceHealth = {
  /** A saved copy may stand behind `loading` and `unavailable`. */
  readonly status: 'ok' | 'loading' | 'unavailable';
  /** When the copy at hand was read from the provider; null with no copy. */
  readonly fetchedAt: number | null;
  readonly lastAttemptAt: number | null;
};

/** How one provider stands, from the phone's last request and what the backend said of it. */
export function sourceHealth(data: SpotData, source: SourceName): SourceHealth {
  const { answer, loading, failed, lastAttemptAt } = data[FEED_OF[source]];
  const entries = answer?.sources.filter(({ name }) => name.startsWith(SOURCE_NAMES[source])) ?? [];
  // Buoys have an entry for each station, and one working station is enough.
  const providerDown = entries.length > 0 && entries.every(({ ok }) => !ok);
  const copies = entries.length ? entries : answer ? [answer] : [];
  const readTimes = copies.flatMap(({ fetchedAt }) => (fetchedAt ? [Date.parse(fetchedAt)] : []));
  return {
    status: loading ? 'loading' : failed || providerDown || !answer ? 'unavailable' : 'ok',
    fetchedAt: readTimes.length ? Math.min(...readTimes) : null,
    lastAttemptAt:
      providerDown && !failed
        ? Math.max(...entries.map((entry) => Date.parse(entry.lastAttemptAt)))
        : lastAttemptAt,
  };
}
