import { readFile } from 'node:fs/promises';
import { join } from 'node:path';

import { findSpot } from '@marine/core/catalogue/spots';

import {
  JSON_TYPE,
  type Incoming,
  type ProviderEnv,
  type ProviderName,
  type Reply,
} from './exchange';
import { listenAsProviders } from './listen';
import { NDBC_NOT_FOUND, stationIdIn } from './ndbc/answer';
import { answerFromFeed } from './nws/answer';

const SETS = {
  'mission-bay': {
    spotId: 'mission-bay',
    now: '2026-11-02T22:40Z',
    weatherModels: 'ecmwf_ifs,ncep_gfs_seamless,dwd_icon_seamless',
    weather: 'open-meteo/forecast-mission-bay-3models-20261101.excerpt.json',
    marine: 'open-meteo/marine-mission-bay-20261101.excerpt.json',
    alerts: ['nws/pzz745-small-craft-20261102.json'],
    buoyId: '46258',
    buoy: 'ndbc/46258-20261102.txt',
    tideEvents: 'coops/9410196-hilo-gmt-metric-20261102.json',
    tideCurve: 'coops/9410196-hourly-gmt-metric-20261102.json',
  },
  'sf-storm': {
    spotId: 'pillar-point-harbor',
    now: '2026-11-13T15:00Z',
    weatherModels: 'best_match',
    weather: 'open-meteo/forecast-sf-ocean-beach-20261113.json',
    marine: 'open-meteo/marine-sf-buoy-46026-20261112.json',
    alerts: ['nws/pzz545-small-craft-20261112.json', 'nws/half-moon-bay-land-point-20261112.json'],
    buoyId: '46026',
    buoy: 'ndbc/46026-20261113.txt',
    tideEvents: 'coops/9414290-hilo-gmt-metric-20261113.json',
    // No curve was captured, so it is refused as at a subordinate station.
    tideCurve: 'coops/error-no-predictions.json',
  },
};

// Both wave captures are of the marine API's default model.
const WAVE_MODELS = 'meteofrance_wave';

export type Replay = {
  env: ProviderEnv & { WEATHER_MODELS: string; WAVE_MODELS: string };
  /** The clock to give the server, stopped at the time of the capture. */
  now: () => number;
  spotId: string;
  close(): Promise<void>;
};

/** Serves responses captured from the real providers, whatever position or station is asked for. */
export async function startReplay(samplesDir: string, name: keyof typeof SETS): Promise<Replay> {
  const set = SETS[name];
  const now = Date.parse(set.now);
  const read = (file: string) => readFile(join(samplesDir, file), 'utf8');
  const captured = async (file: string, type = JSON_TYPE): Promise<Reply> => ({
    status: 200,
    type,
    body: await read(file),
  });

  const feeds = await Promise.all(set.alerts.map(read));
  const alerts = feeds.flatMap((text) => JSON.parse(text).features);
  const spot = findSpot(set.spotId)!;
  const { buoyIds } = spot.water === 'open' ? spot : findSpot(spot.otherSideId!)!;
  // Both captures have waves, so they stand for a numbered buoy and never for a shore station.
  const buoyId = buoyIds.includes(set.buoyId) ? set.buoyId : buoyIds.find((id) => /^\d+$/.test(id));
  const stationFiles = new Map([
    [buoyId, set.buoy],
    ['LJAC1', 'ndbc/LJAC1-20260819.txt'],
  ]);

  const responders: Record<ProviderName, (incoming: Incoming) => Reply | Promise<Reply>> = {
    weather: () => captured(set.weather),
    marine: () => captured(set.marine),
    nws: (incoming) => answerFromFeed(alerts, { ...incoming, now }),
    ndbc: ({ url }) => {
      const file = stationFiles.get(stationIdIn(url));
      return file ? captured(file, 'text/plain') : NDBC_NOT_FOUND;
    },
    coops: ({ url }) =>
      captured(url.searchParams.get('interval') === 'hilo' ? set.tideEvents : set.tideCurve),
  };
  const { env, close } = await listenAsProviders((provider, incoming) =>
    responders[provider](incoming),
  );

  return {
    env: { ...env, WEATHER_MODELS: set.weatherModels, WAVE_MODELS },
    now: () => now,
    spotId: set.spotId,
    close,
  };
}
