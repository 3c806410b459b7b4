import ky from 'ky';

import { splitCredentials } from '../providers/http';
import { runFileUrl } from '../providers/openMeteo/modelRuns';
import { providerOrigins } from '../providers/origins';
import type { WeatherSettings } from './settings';

const TIMEOUT_MS = 3000;

/** Names of the providers that give no HTTP answer at all. */
export async function checkProviders(settings: WeatherSettings): Promise<string[]> {
  const origins = providerOrigins(settings);
  const providers = Object.entries({
    'Open-Meteo weather': runFileUrl(origins.weather, 'ecmwf_ifs'),
    'Open-Meteo marine': runFileUrl(origins.marine, 'meteofrance_wave'),
    'NWS alerts': origins.alerts,
    'NDBC buoys': origins.buoys,
    'CO-OPS tides': origins.tides,
  });
  const attempts = await Promise.allSettled(
    providers.map(([, url]) =>
      ky.head(splitCredentials(url).url, {
        timeout: TIMEOUT_MS,
        retry: 0,
        throwHttpErrors: false,
        redirect: 'manual',
      }),
    ),
  );
  return providers.filter((_, i) => attempts[i]!.status === 'rejected').map(([name]) => name);
}
