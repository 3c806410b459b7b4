import { maxBy } from '@marine/core/lists';
import type { ModelStatus } from '@marine/core/shapes/answers';
import { toIso } from '@marine/core/time';
import { z } from 'zod';

import { fetchText } from '../http';
import { hasStatus, ProviderError } from '../providerError';

export type ModelRun = NonNullable<ModelStatus['run']>;

type RunFiles = { names: string[]; take: 'oldest' | 'newest' };

// GFS has its wind in one store and its gusts in another, and needs both.
const GFS: RunFiles = { names: ['ncep_gfs013', 'ncep_gfs025'], take: 'oldest' };
// ICON is moving from one store to another, and either may be the one in use.
const ICON: RunFiles = { names: ['dwd_icon_global_native', 'dwd_icon'], take: 'newest' };

/** Any other model's file is under its own id. */
const RUN_FILES = new Map([
  ['ncep_gfs_global', GFS],
  ['gfs_global', GFS],
  ['dwd_icon_seamless', ICON],
  ['dwd_icon_global', ICON],
  ['icon_seamless', ICON],
]);

const unixTime = z
  .number()
  .positive()
  .max(1e10)
  .transform((seconds) => toIso(seconds * 1000));

const runFileSchema = z.object({
  last_run_initialisation_time: unixTime,
  last_run_availability_time: unixTime,
  update_interval_seconds: z.number().positive(),
});

/** Open-Meteo does not count these against its limits. */
export const runFileUrl = (origin: string, name: string): string =>
  `${origin}/data/${name}/static/meta.json`;

export async function fetchRun(url: string, apiKey: string | undefined): Promise<ModelRun> {
  const headers = { 'X-Api-Key': apiKey || undefined };
  const text = await fetchText(url, { headers, retries: 0 }).catch((error: unknown) => {
    throw hasStatus(error, 404) ? new ProviderError('it has no such file', 'absent') : error;
  });
  const file = runFileSchema.parse(JSON.parse(text));
  return {
    startedAt: file.last_run_initialisation_time,
    arrivedAt: file.last_run_availability_time,
    intervalS: file.update_interval_seconds,
  };
}

/** A model's newest run, from those of its files that can be read. */
export async function newestRun(
  model: string,
  readFile: (name: string) => Promise<ModelRun | undefined>,
): Promise<ModelRun | undefined> {
  const { names, take } = RUN_FILES.get(model) ?? { names: [model] };
  const runs = (await Promise.all(names.map(readFile))).filter((run) => run !== undefined);
  const sign = take === 'oldest' ? -1 : 1;
  return maxBy(runs, ({ arrivedAt }) => sign * Date.parse(arrivedAt)) ?? undefined;
}
