import type { Answers, FeedName, SourceStatus } from '@marine/core/shapes/answers';
import type { Spot } from '@marine/core/shapes/spot';
import { toIso } from '@marine/core/time';
import type { Logger } from 'pino';

import type { Draft } from '../cache/answerCache';
import type { Reading, ResourceCache } from '../cache/resourceCache';
import type { OpenMeteoPlan } from '../providers/openMeteo/client';
import type { ProviderOrigins } from '../providers/origins';
import type { Timers } from '../timers';
import type { WeatherSettings } from './settings';

export type FeedContext = {
  settings: WeatherSettings;
  origins: ProviderOrigins;
  openMeteo: OpenMeteoPlan;
  /** Downloads a station's NDBC file. */
  stationFile: (stationId: string) => Promise<string>;
  read: ResourceCache;
  now: () => number;
  timers: Timers;
  log: Logger;
};

export type Source<Value = unknown> = Reading<Value> &
  Pick<SourceStatus, 'name' | 'models' | 'notReporting'>;

export type Asker = {
  /** The address that asks, for a spot of its own choosing. */
  caller?: string;
  /** It can tell another spot's forecast from this one's. */
  mayBorrow?: boolean;
};

/** One endpoint's answer for a spot, or the sources that left it with nothing to say. */
export type Feed<Name extends FeedName> = (
  spot: Spot,
  asker?: Asker,
) => Promise<(Draft<Answers[Name]> & { sources?: Source[] }) | { unavailable: Source[] }>;

export function statusOf(source: Source): SourceStatus {
  const { name, error, copy, lastAttemptAt, waiting, models, notReporting } = source;
  return {
    name,
    ok: !error,
    fetchedAt: copy ? toIso(copy.fetchedAt) : null,
    lastAttemptAt: toIso(lastAttemptAt),
    waiting: waiting?.on,
    models,
    notReporting,
  };
}

/** The fields that every answer has. `madeAt` dates one that no provider's copy is behind. */
export function provenance(sources: Source[], madeAt?: number) {
  const readAt = sources.flatMap(({ copy }) => (copy ? [copy.fetchedAt] : []));
  return { fetchedAt: toIso(madeAt ?? Math.min(...readAt)), sources: sources.map(statusOf) };
}

type Input = string | number | undefined;

/** Differs whenever a source, or anything else that the answer is made from, does. */
export function versionOf(sources: Source[], ...inputs: Input[]): string {
  let version = inputs.join();
  for (const { copy, lastAttemptAt, error, waiting } of sources) {
    version += ` ${copy?.fetchedAt} ${error ? lastAttemptAt : 'ok'} ${waiting?.on}`;
  }
  return version;
}

/** For an answer that is one spot's alone. Custom spots are without number, so theirs are not kept. */
export const versionForSpot = (
  spot: Spot,
  sources: Source[],
  ...inputs: Input[]
): string | undefined =>
  spot.kind === 'custom' ? undefined : versionOf(sources, spot.id, ...inputs);
