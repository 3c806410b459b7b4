import { DAY_MS, startOfHour, toIso } from '@marine/core/time';
import { LRUCache } from 'lru-cache';

import { htmlReply, jsonReply, listParam, type StandInRequest, type Reply } from '../exchange';
import { toFeature } from './feature';
import { hazardsIn, type Hazard } from './hazards';
import { isTextRequest, latestProduct } from './textProduct';
import { ALL_ZONES, zoneIdsAt, type Zone } from './zones';

type Feature = { properties: { status: string; messageType: string; geocode: { UGC: string[] } } };

// A client library's default names neither an app nor a contact.
const ANONYMOUS_AGENTS = [undefined, '', 'node', 'undici'];

const PLACE_PARAMS = ['zone', 'point', 'area'];
const PARAM_FORMS = new Map([
  ['zone', /^[A-Z]{2}[CZ]\d{3}$/],
  ['point', /^-?\d+(\.\d+)?$/],
  ['area', /^[A-Z]{2}$/],
  ['status', /^(actual|exercise|system|test|draft)$/],
  ['message_type', /^(alert|update|cancel)$/],
]);

function problem(status: number, title: string, detail: string): Reply {
  const type = `https://api.weather.gov/problems/${title.replaceAll(' ', '')}`;
  const instance = 'https://api.weather.gov/requests/5a3c1e07';
  const body = { correlationId: '5a3c1e07', title, type, status, detail, instance };
  return jsonReply(status, body, 'application/problem+json');
}

const ACCESS_DENIED = htmlReply(403, 'Access Denied');
const NOT_FOUND = problem(404, 'Not Found', 'Not Found');

function validationErrorOf(query: URLSearchParams): string | undefined {
  for (const name of query.keys()) {
    const form = PARAM_FORMS.get(name);
    if (!form) return `Query parameter "${name}" is not recognized`;
    if (!listParam(query, name).every((value) => form.test(value))) {
      return `Query parameter "${name}" is invalid`;
    }
  }
  const places = PLACE_PARAMS.filter((name) => query.has(name));
  return places.length > 1 ? `Parameters ${places.join(' and ')} are incompatible` : undefined;
}

/** Answers `/alerts/active` with those of the feed's features that the request selects. */
export function answerFromFeed(
  feed: Feature[],
  { url, headers, now }: Pick<StandInRequest, 'url' | 'headers' | 'now'>,
  renumbered: StandInRequest['renumbered'] = {},
): Reply {
  if (ANONYMOUS_AGENTS.includes(headers['user-agent'])) return ACCESS_DENIED;
  const route = /^\/alerts\/active(?:\/(zone|area)\/(\w+))?$/.exec(url.pathname);
  if (!route) return NOT_FOUND;
  const query = new URLSearchParams(url.search);
  if (route[1]) query.append(route[1], route[2]!);
  const validationError = validationErrorOf(query);
  if (validationError) return problem(400, 'Bad Request', validationError);

  const [lat, lon] = listParam(query, 'point').map(Number);
  if (lat !== undefined) {
    if (lon === undefined) return problem(400, 'Bad Request', 'Query parameter "point" is invalid');
    const ids = zoneIdsAt({ lat, lon }).map((id) => renumbered[id] ?? id);
    query.set('zone', ids.join());
  }
  const allows = (name: string, value: string) =>
    !query.has(name) || listParam(query, name).includes(value);
  const features = feed.filter(
    ({ properties: { status, messageType, geocode } }) =>
      allows('status', status.toLowerCase()) &&
      allows('message_type', messageType.toLowerCase()) &&
      geocode.UGC.some((id) => allows('zone', id) && allows('area', id.slice(0, 2))),
  );
  const collection = {
    '@context': { '@version': '1.1' },
    type: 'FeatureCollection',
    features,
    title: 'Current watches, warnings, and advisories',
    // It can be days old, and says nothing about freshness.
    updated: `${toIso(features.length > 0 ? now : now - 2 * DAY_MS).slice(0, 19)}+00:00`,
  };
  return jsonReply(200, collection, 'application/geo+json');
}

const zonesInUse = ({ renumbered }: StandInRequest): Zone[] =>
  ALL_ZONES.map((zone) => ({ ...zone, id: renumbered[zone.id] ?? zone.id }));

/** Zones of one office that have the same hazard share a message. */
function feedFor(asked: StandInRequest): Feature[] {
  const { scenario, now, fault } = asked;
  const messages = new Map<string, { hazard: Hazard; zones: Zone[] }>();
  for (const zone of zonesInUse(asked)) {
    for (const hazard of hazardsIn(zone, scenario, now)) {
      const key = [zone.office.code, hazard.product.code, hazard.onset, hazard.ends].join();
      messages.set(key, { hazard, zones: [...(messages.get(key)?.zones ?? []), zone] });
    }
  }
  return [...messages.values()].map(({ hazard, zones }) =>
    toFeature(hazard, zones, now, fault === 'nulls'),
  );
}

// Building the feed is slow, and it changes only on the hour.
const feeds = new LRUCache<string, Feature[], StandInRequest>({
  max: 20,
  memoMethod: (_key, _stale, { context }) => feedFor(context),
});

function answerWithText(asked: StandInRequest): Reply {
  const product = latestProduct(asked);
  return product ? jsonReply(200, product, 'application/ld+json') : NOT_FOUND;
}

const ZONE_TYPES = { marine: 'coastal', land: 'public', county: 'county' };

function answerWithZones(asked: StandInRequest): Reply {
  const areas = listParam(asked.url.searchParams, 'area');
  const features = zonesInUse(asked)
    .filter(({ id }) => areas.length === 0 || areas.includes(id.slice(0, 2)))
    .map(({ id, kind }) => ({
      type: 'Feature',
      geometry: null,
      properties: { id, type: ZONE_TYPES[kind] },
    }));
  return jsonReply(200, { type: 'FeatureCollection', features }, 'application/geo+json');
}

export function answerAsNws(asked: StandInRequest): Reply {
  const { scenario, now, fault, renumbered } = asked;
  const unexpected = problem(500, 'Unexpected Problem', 'An unexpected problem has occurred.');
  if (fault === '429') return problem(429, 'Too Many Requests', 'Try again in a few seconds.');
  if (fault === '500') return unexpected;
  if (fault === 'error-200') return { ...unexpected, status: 200 };
  if (ANONYMOUS_AGENTS.includes(asked.headers['user-agent'])) return ACCESS_DENIED;
  if (isTextRequest(asked.url)) return answerWithText(asked);
  if (asked.url.pathname === '/zones') return answerWithZones(asked);
  const key = [scenario, startOfHour(now), fault, JSON.stringify(renumbered)].join();
  return answerFromFeed(feeds.memo(key, { context: asked }), asked, renumbered);
}
