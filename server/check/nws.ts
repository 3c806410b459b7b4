import { BUNDLED_SPOTS } from '@marine/core/catalogue/spots';
import { SEA_ZONE_IDS } from '@marine/core/ways/seaZones';

import { fetchAlerts, fetchProduct, fetchZoneIds } from '../providers/nws/client';
import { parseSurf } from '../providers/nws/parseSurf';
import { parseWaters } from '../providers/nws/parseWaters';
import { hasStatus } from '../providers/providerError';
import { alertAreasOf, RETIRED_ZONES } from '../weather/alertAreas';
import { surfFor, surfOfficeOf, watersFor, watersOfficeOf } from '../weather/forecasterZones';
import {
  type CheckContext,
  distinct,
  failure,
  type Finding,
  hoursAgo,
  isFailure,
  note,
  ok,
  unreadable,
} from './finding';

const SUSPECTS = 'NWS_URL, NWS_CONTACT or server/providers/nws/client.ts';
const ZONES_FILE = 'server/weather/forecasterZones.ts';

const nwsOf = ({ origins, settings, now }: CheckContext) => ({
  origin: origins.alerts,
  contact: settings.NWS_CONTACT,
  now,
});

function judgeZones(listed: string[]): Finding {
  const ours = distinct([...BUNDLED_SPOTS.flatMap((spot) => spot.alertZoneIds), ...SEA_ZONE_IDS]);
  const inUse = ours.filter((id) => !RETIRED_ZONES.includes(id));
  const unlisted = inUse.filter((id) => !listed.includes(id));
  const change = 'RETIRED_ZONES and POINT_IN_ZONE in server/weather/alertAreas.ts';
  return unlisted.length > 0
    ? failure('zones', `no longer lists ${unlisted.join(', ')}`, change)
    : ok('zones', `lists all ${inUse.length} in use`);
}

/** Both ways of asking are tried, since a position stands in for a retired zone. */
async function checkAlerts(context: CheckContext, listed?: string[]): Promise<Finding> {
  const zones = context.spots.map((spot) => alertAreasOf(spot, listed).zone).filter(Boolean);
  const { lat, lon } = context.spots[0]!.forecastPoint;
  const [byZone, byPoint] = await Promise.all([
    zones.length > 0 ? fetchAlerts(nwsOf(context), { zone: zones.join() }) : [],
    fetchAlerts(nwsOf(context), { point: `${lat},${lon}` }),
  ]);
  return [...byZone, ...byPoint].some(({ zoneIds }) => zoneIds.length === 0)
    ? failure('alerts', "an alert's zones could not be read", 'server/providers/nws/parseAlerts.ts')
    : ok('alerts', `${byZone.length} by zone, ${byPoint.length} by position`);
}

async function checkWaters(context: CheckContext, office: string): Promise<Finding> {
  const subject = `${office} waters text`;
  const { text, issuedAt } = await fetchProduct(nwsOf(context), 'CWF', office);
  const zones = parseWaters(text, issuedAt);
  const spots = BUNDLED_SPOTS.filter((spot) => watersOfficeOf(spot) === office);
  const unread = spots.filter((spot) => !watersFor(spot, zones)?.periods.length);
  if (unread.length > 0) {
    const ids = distinct(unread.map((spot) => spot.marineZoneId)).join(', ');
    const change = `${ZONES_FILE} or server/providers/nws/parseWaters.ts`;
    return failure(subject, `no forecast for ${ids}`, change);
  }
  const expired = zones.find(({ expiresAt }) => Date.parse(expiresAt) < context.now());
  return expired
    ? failure(subject, `expired ${hoursAgo(expired.expiresAt, context.now())}`, SUSPECTS)
    : ok(subject, `issued ${hoursAgo(zones[0]!.issuedAt, context.now())}`);
}

/** Not every office forecasts surf all year, or for every beach. */
async function checkSurf(context: CheckContext, office: string): Promise<Finding> {
  const subject = `${office} surf text`;
  const product = await fetchProduct(nwsOf(context), 'SRF', office).catch((error: unknown) => {
    if (!hasStatus(error, 404)) throw error;
  });
  if (!product) return note(subject, 'none is issued now');

  const zones = parseSurf(product.text, product.issuedAt);
  const beaches = BUNDLED_SPOTS.filter((spot) => surfOfficeOf(spot) === office);
  const read = beaches.flatMap((spot) => surfFor(spot, zones) ?? []);
  if (!read[0]) {
    const change = `${ZONES_FILE} or server/providers/nws/parseSurf.ts`;
    return failure(subject, 'no forecast for any beach', change);
  }
  const issued = `issued ${hoursAgo(read[0].issuedAt, context.now())}`;
  if (Date.parse(read[0].expiresAt) < context.now()) return note(subject, `${issued}, expired`);
  return read.length < beaches.length
    ? note(subject, `${issued}, for ${read.length} of ${beaches.length} beaches`)
    : ok(subject, issued);
}

export async function checkNws(context: CheckContext): Promise<Finding[]> {
  const listing = fetchZoneIds(nwsOf(context));
  const zones = await listing.then(judgeZones, unreadable('zones', SUSPECTS));
  const listed = await listing.catch(() => undefined);
  const alerts = await checkAlerts(context, listed).catch(unreadable('alerts', SUSPECTS));
  // The service is down, and its texts would each fail twice over.
  if (!listed && isFailure(alerts)) return [zones, alerts];

  const texts = await Promise.all([
    ...distinct(BUNDLED_SPOTS.map(watersOfficeOf)).map((office) =>
      checkWaters(context, office).catch(unreadable(`${office} waters text`, SUSPECTS)),
    ),
    ...distinct(BUNDLED_SPOTS.map(surfOfficeOf)).map((office) =>
      checkSurf(context, office).catch(unreadable(`${office} surf text`, SUSPECTS)),
    ),
  ]);
  return [zones, alerts, ...texts];
}
