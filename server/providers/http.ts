import { setDefaultAutoSelectFamilyAttemptTimeout } from 'node:net';
import { unescape } from 'node:querystring';

import ky, { HTTPError } from 'ky';

import { briefly, ProviderError, StatusError } from './providerError';

export const APP_NAME = 'marine-weather';

/** For the whole exchange, body and retry included. Callers are answered sooner, and ask again. */
export const PROVIDER_TIMEOUT_MS = 15_000;
/** Once unpacked. The largest real answers, a batch of forecasts or a buoy's file, are near 1 MB. */
const MAX_ANSWER_MB = 16;

// Node gives each of a host's addresses 250 ms, so a slower handshake fails where IPv6 has no route.
setDefaultAutoSelectFamilyAttemptTimeout(2500);

/** Fetch refuses an address that holds a password, and quotes it, so that goes in a header. */
export function splitCredentials(address: string) {
  const url = new URL(address);
  const credentials = Buffer.from(unescape(`${url.username}:${url.password}`)).toString('base64');
  const Authorization = url.username || url.password ? `Basic ${credentials}` : undefined;
  url.username = url.password = '';
  return { url, Authorization };
}

function refuseOversized({ transferredBytes }: { transferredBytes: number }): void {
  if (transferredBytes > MAX_ANSWER_MB * 1e6) {
    throw new ProviderError(`its answer is over ${MAX_ANSWER_MB} MB`);
  }
}

type Request = {
  query?: Record<string, string | number>;
  headers?: Record<string, string | undefined>;
  retries?: number;
};

export async function fetchText(
  address: string,
  { query, headers, retries = 1 }: Request = {},
): Promise<string> {
  const { url, Authorization } = splitCredentials(address);
  const signal = AbortSignal.timeout(PROVIDER_TIMEOUT_MS);
  try {
    const response = await ky(url, {
      searchParams: query,
      headers: { 'User-Agent': APP_NAME, Authorization, ...headers },
      retry: { limit: retries, statusCodes: [500, 502, 503, 504], afterStatusCodes: [] },
      // A 4xx is returned, not thrown, so that its body can be read within the size limit.
      throwHttpErrors: (status) => status >= 500,
      onDownloadProgress: refuseOversized,
      timeout: false,
      signal,
    });
    const text = await response.text();
    if (response.ok) return text;
    throw new StatusError(response.status, briefly(text), response.headers.get('Retry-After'));
  } catch (error) {
    if (error instanceof ProviderError) throw error;
    if (error instanceof HTTPError) throw new StatusError(error.response.status, '', null);
    if (signal.aborted) throw new ProviderError('it did not answer in time', 'timeout');
    const detail = briefly((error as Error).cause ?? error);
    throw new ProviderError('the connection failed', 'failed', detail);
  }
}
