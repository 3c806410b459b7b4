import { SOURCE_TABLE } from '@marine/core/sources/table';
import { HOUR_MS, MINUTE_MS } from '@marine/core/time';

import { createCircuitBreaker } from '../providers/circuitBreaker';
import { fetchProduct } from '../providers/nws/client';
import { parseSurf } from '../providers/nws/parseSurf';
import { parseWaters } from '../providers/nws/parseWaters';
import { hasStatus, ProviderError } from '../providers/providerError';
import { type Feed, type FeedContext, provenance, type Source, versionForSpot } from './feed';
import { surfFor, surfOfficeOf, watersFor, watersOfficeOf } from './forecasterZones';

/** A text is issued a few times a day, and amended at any time. */
const REFRESH_AFTER_MS = 10 * MINUTE_MS;
const OVERDUE_AFTER_MS = HOUR_MS;
const CONCURRENCY = 4;

export function createForecasterFeed(context: FeedContext): Feed<'forecaster'> {
  const { settings, origins, read, now } = context;
  // Its own breaker, so that failing texts never pause the alerts.
  const breaker = createCircuitBreaker({ concurrency: CONCURRENCY, now });
  const nws = { origin: origins.alerts, contact: settings.NWS_CONTACT, now };

  async function loadZones<Zone>(
    code: string,
    office: string,
    parse: (text: string, issuedAt: number) => Zone[],
  ): Promise<Zone[]> {
    const { text, issuedAt } = await fetchProduct(nws, code, office);
    const zones = parse(text, issuedAt);
    if (zones.length === 0) throw new ProviderError('its text names no zone');
    return zones;
  }

  const loadWaters = (office: string) => loadZones('CWF', office, parseWaters);
  // Not every office forecasts surf all year.
  const loadSurf = (office: string) =>
    loadZones('SRF', office, parseSurf).catch((error) => {
      if (hasStatus(error, 404)) return [];
      throw error;
    });

  async function readOffice<Zone>(
    name: string,
    office: string | undefined,
    load: (office: string) => Promise<Zone[]>,
  ): Promise<Source<Zone[]> | undefined> {
    if (!office) return undefined;
    const key = `${name}:${office}`;
    const reading = await read({
      name: key,
      key,
      load: () => breaker({ key }, () => load(office)),
      refreshAfterMs: REFRESH_AFTER_MS,
      overdueAfterMs: OVERDUE_AFTER_MS,
    });
    return { name, ...reading };
  }

  return async (spot) => {
    const [waters, surf] = await Promise.all([
      readOffice(SOURCE_TABLE.watersText.statusName, watersOfficeOf(spot), loadWaters),
      readOffice(SOURCE_TABLE.surfText.statusName, surfOfficeOf(spot), loadSurf),
    ]);
    const sources = [waters, surf].filter((source) => source !== undefined);
    if (!sources.some(({ copy }) => copy)) return { unavailable: sources };
    return {
      sources,
      version: versionForSpot(spot, sources),
      build: () => ({
        ...provenance(sources),
        waters: watersFor(spot, waters?.copy?.value ?? []),
        surf: surfFor(spot, surf?.copy?.value ?? []),
      }),
    };
  };
}
