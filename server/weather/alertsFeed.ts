import { SOURCE_TABLE } from '@marine/core/sources/table';
import { DAY_MS, HOUR_MS, MINUTE_MS } from '@marine/core/time';

import type { Reading } from '../cache/resourceCache';
import { createCircuitBreaker } from '../providers/circuitBreaker';
import { fetchAlerts, fetchZoneIds } from '../providers/nws/client';
import { ProviderError } from '../providers/providerError';
import { type AlertAreas, alertAreasOf, positionsOf } from './alertAreas';
import { alertsFor, type AreaAlerts } from './alertRelevance';
import { type Feed, type FeedContext, provenance, versionForSpot } from './feed';

const NAME = SOURCE_TABLE.alerts.statusName;
/** A Special Marine Warning may last under half an hour. */
const REFRESH_AFTER_MS = MINUTE_MS;
const OVERDUE_AFTER_MS = 2 * MINUTE_MS;
const CONCURRENCY = 8;

const keyOf = ({ zone, points }: AlertAreas) => `${NAME}:${zone}:${points.map(String).join(' ')}`;

/** As one reading, which has failed if either has, and is as old as the older. */
function joined(main: Reading<AreaAlerts>, extra: Reading<AreaAlerts>): Reading<AreaAlerts> {
  const status = !main.error && (extra.error || extra.waiting) ? extra : main;
  if (!main.copy || !extra.copy) return { ...status, copy: main.copy };
  const { byZone, byPoint } = main.copy.value;
  const value = { byZone, byPoint: [...byPoint, ...extra.copy.value.byPoint] };
  const fetchedAt = Math.min(main.copy.fetchedAt, extra.copy.fetchedAt);
  return { ...status, copy: { value, fetchedAt } };
}

export function createAlertsFeed({ settings, origins, read, now }: FeedContext): Feed<'alerts'> {
  const breaker = createCircuitBreaker({ concurrency: CONCURRENCY, now });
  const nws = { origin: origins.alerts, contact: settings.NWS_CONTACT, now };
  let listedZoneIds: string[] | undefined;

  async function loadPoint(point: string | undefined) {
    if (!point) throw new ProviderError('it no longer lists a zone of this spot');
    return fetchAlerts(nws, { point });
  }

  /** They fail together, since half of the alerts would look like all of them. */
  async function load({ zone, points }: AlertAreas): Promise<AreaAlerts> {
    const [byZone, ...byPoint] = await Promise.all([
      zone ? fetchAlerts(nws, { zone }) : [],
      ...points.map(loadPoint),
    ]);
    return { byZone, byPoint: byPoint.flat() };
  }

  const readAlerts = (areas: AlertAreas, key = keyOf(areas)) =>
    read({
      name: NAME,
      key,
      // Refused positions must not pause the requests by code.
      load: () => breaker({ key, mayBeBadRequest: !areas.zone }, () => load(areas)),
      refreshAfterMs: REFRESH_AFTER_MS,
      overdueAfterMs: OVERDUE_AFTER_MS,
    });

  const readZoneList = (rest: Promise<unknown>) =>
    read({
      name: `${NAME}-zones`,
      key: `${NAME}-zones`,
      load: () => fetchZoneIds(nws),
      refreshAfterMs: HOUR_MS,
      overdueAfterMs: DAY_MS,
      optional: { rest },
    });

  return async (spot) => {
    // The list seldom changes, so the alerts are asked for at once, and again if it has.
    const expected = alertAreasOf(spot, listedZoneIds);
    const asExpected = readAlerts(expected);
    const list = await readZoneList(asExpected);
    listedZoneIds = list.copy?.value ?? listedZoneIds;
    const areas = alertAreasOf(spot, listedZoneIds);
    const [byCode, byPosition] = await Promise.all([
      keyOf(areas) === keyOf(expected) ? asExpected : readAlerts(areas),
      // Without the list, nothing shows that the spot's codes are still in use.
      list.copy && !list.error ? undefined : readAlerts(positionsOf(spot)),
    ]);
    const reading = byPosition ? joined(byCode, byPosition) : byCode;

    const { copy } = reading;
    const sources = [{ name: NAME, ...reading, waiting: reading.waiting ?? list.waiting }];
    if (!copy) return { unavailable: sources };

    const minute = Math.floor(now() / MINUTE_MS) * MINUTE_MS;
    const readAt = [byCode, byPosition].map((each) => each?.copy?.fetchedAt);
    return {
      sources,
      version: versionForSpot(spot, sources, minute, keyOf(areas), ...readAt),
      build: () => ({ ...provenance(sources), alerts: alertsFor(spot, copy.value, minute) }),
    };
  };
}
