import { SOURCE_TABLE } from '@marine/core/sources/table';
import { MINUTE_MS } from '@marine/core/time';

import { createCircuitBreaker } from '../providers/circuitBreaker';
import { fetchAlerts } from '../providers/nws/client';
import { alertsFor, type AreaAlerts } from './alertRelevance';
import { type Feed, type FeedContext, provenance, versionForSpot } from './feed';

/** A Special Marine Warning may last under half an hour. */
const REFRESH_AFTER_MS = MINUTE_MS;
const OVERDUE_AFTER_MS = 2 * MINUTE_MS;
const CONCURRENCY = 8;

/**
 * A retired zone gives an empty list or an error, so a point in it is asked for in its place.
 * The point is ashore: one on the water, as a marina's is, lies in no land zone.
 */
const POINT_IN_RETIRED_ZONE: Record<string, string> = { CAZ018: '38.085,-122.205' };

export function createAlertsFeed({ settings, origins, read, now }: FeedContext): Feed<'alerts'> {
  const breaker = createCircuitBreaker({ concurrency: CONCURRENCY, now });
  const nws = { origin: origins.alerts, contact: settings.NWS_CONTACT, now };

  /** The two fail together, since half of the alerts would look like all of them. */
  async function load(zone: string, point: string | undefined): Promise<AreaAlerts> {
    const [byZone, byPoint] = await Promise.all([
      fetchAlerts(nws, { zone }),
      point ? fetchAlerts(nws, { point }) : [],
    ]);
    return { byZone, byPoint };
  }

  return async (spot) => {
    const zone = spot.alertZoneIds
      .filter((id) => !POINT_IN_RETIRED_ZONE[id])
      .sort()
      .join();
    const point = spot.alertZoneIds.map((id) => POINT_IN_RETIRED_ZONE[id]).find(Boolean);
    const key = `${SOURCE_TABLE.alerts.statusName}:${zone}:${point ?? ''}`;
    const reading = await read({
      name: SOURCE_TABLE.alerts.statusName,
      key,
      load: () => breaker({ key }, () => load(zone, point)),
      refreshAfterMs: REFRESH_AFTER_MS,
      overdueAfterMs: OVERDUE_AFTER_MS,
    });
    const { copy } = reading;
    const sources = [{ name: SOURCE_TABLE.alerts.statusName, ...reading }];
    if (!copy) return { unavailable: sources };

    const minute = Math.floor(now() / MINUTE_MS) * MINUTE_MS;
    return {
      sources,
      version: versionForSpot(spot, sources, minute),
      build: () => ({ ...provenance(sources), alerts: alertsFor(spot, copy.value, minute) }),
    };
  };
}
