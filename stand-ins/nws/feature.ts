import { createHash } from 'node:crypto';

import { HOUR_MS, startOfHour } from '@marine/core/time';

import type { Hazard } from './hazards';
import { local } from './textLayout';
import type { Zone } from './zones';

const API = 'https://api.weather.gov';
const REISSUE_MS = 6 * HOUR_MS;

const stamp = (time: number) => local(time).toISO({ suppressMilliseconds: true });
const spoken = (time: number) => local(time).toFormat("LLLL d 'at' h:mma ZZZZ");
const vtecTime = (time: number) => local(time).toUTC().toFormat("yyMMdd'T'HHmm'Z'");

function vtecOf({ product, onset, ends, dead }: Hazard, office: string, sent: number): string {
  const begun = onset < sent;
  const action = dead === 'cancelled' ? 'CAN' : begun ? 'CON' : 'NEW';
  const number = String(local(onset).ordinal).padStart(4, '0');
  const span = `${begun ? '000000T0000Z' : vtecTime(onset)}-${vtecTime(ends)}`;
  return `/${dead === 'test' ? 'T' : 'O'}.${action}.${office}.${product.code}.${number}.${span}/`;
}

/** One message, for zones of one office. `bare` nulls the fields that the service may leave out. */
export function toFeature(hazard: Hazard, zones: Zone[], now: number, bare: boolean) {
  const { product, onset, ends, dead } = hazard;
  const { office } = zones[0]!;
  const zoneIds = zones.map(({ id }) => id);
  const sent = Math.floor(startOfHour(now) / REISSUE_MS) * REISSUE_MS;
  const vtec = vtecOf(hazard, office.code, sent);
  // Each reissue has a new id.
  const digest = createHash('sha1').update([vtec, sent, zoneIds].join()).digest('hex');
  const id = `urn:oid:2.49.0.1.840.0.${digest}.001.1`;
  const senderName = `NWS ${office.name} CA`;
  const area = `${zones[0]!.kind === 'marine' ? 'Waters' : 'Coast'} of the ${office.name} forecast area`;
  const omit = bare || dead === 'test';

  return {
    id: `${API}/alerts/${id}`,
    type: 'Feature',
    geometry: null,
    properties: {
      '@id': `${API}/alerts/${id}`,
      '@type': 'wx:Alert',
      id,
      areaDesc: area,
      geocode: { SAME: zoneIds.map((zoneId) => `057${zoneId.slice(3)}`), UGC: zoneIds },
      affectedZones: zoneIds.map((zoneId) => `${API}/zones/forecast/${zoneId}`),
      references: [],
      sent: stamp(sent),
      effective: stamp(sent),
      onset: omit ? null : stamp(Math.max(onset, sent)),
      // When the message is due to be replaced, usually long before the hazard ends.
      expires: stamp(Math.min(ends, sent + REISSUE_MS + 2 * HOUR_MS)),
      ends: omit ? null : stamp(ends),
      status: dead === 'test' ? 'Test' : 'Actual',
      // A cancelled alert stays in the feed as a plain `Alert`.
      messageType: !dead && onset < sent ? 'Update' : 'Alert',
      category: 'Met',
      severity: product.severity,
      certainty: 'Likely',
      urgency: dead === 'cancelled' ? 'Past' : 'Expected',
      event: product.event,
      sender: 'w-nws.webmaster@noaa.gov',
      senderName,
      headline: omit
        ? null
        : `${product.event} issued ${spoken(sent)} until ${spoken(ends)} by ${senderName}`,
      description: [
        `* WHAT...${product.what}`,
        `* WHERE...${area}.`,
        `* WHEN...From ${spoken(onset)} until\n${spoken(ends)}.`,
        `* IMPACTS...${product.impacts}`,
        '* ADDITIONAL DETAILS...This is sample text, not an official\nalert.',
      ].join('\n\n'),
      instruction: omit ? null : product.instruction,
      response: 'Avoid',
      parameters: { VTEC: [vtec], BLOCKCHANNEL: ['EAS', 'NWEM', 'CMAS'] },
      scope: 'Public',
      language: 'en-US',
      web: 'http://www.weather.gov',
    },
  };
}
