import { isoTimeSchema } from '@marine/core/shapes/common';
import { z } from 'zod';

import { APP_NAME, fetchText } from '../http';
import { type IssuedAlert, parseAlerts } from './parseAlerts';

/** The API takes zone codes or a point, never both. */
type AlertArea = { zone: string } | { point: string };

type NwsOptions = { origin: string; contact: string | undefined; now: () => number };

const userAgent = (contact?: string) => (contact ? `${APP_NAME} (${contact})` : APP_NAME);

export async function fetchAlerts(
  { origin, contact, now }: NwsOptions,
  area: AlertArea,
): Promise<IssuedAlert[]> {
  const body = await fetchText(`${origin}/alerts/active`, {
    query: { ...area, status: 'actual' },
    headers: { Accept: 'application/geo+json', 'User-Agent': userAgent(contact) },
  });
  return parseAlerts(body, now());
}

const productSchema = z.object({
  issuanceTime: isoTimeSchema,
  productText: z.string().max(100_000),
});

/** An office's latest text of one kind, such as `CWF`. Real ones are 4 to 11 KB. */
export async function fetchProduct(
  { origin, contact }: NwsOptions,
  code: string,
  office: string,
): Promise<{ text: string; issuedAt: number }> {
  const body = await fetchText(`${origin}/products/types/${code}/locations/${office}/latest`, {
    headers: { Accept: 'application/ld+json', 'User-Agent': userAgent(contact) },
  });
  const { productText, issuanceTime } = productSchema.parse(JSON.parse(body));
  return { text: productText, issuedAt: Date.parse(issuanceTime) };
}

const zoneListSchema = z.object({
  features: z
    .array(z.object({ properties: z.object({ id: z.string(), type: z.string() }) }))
    .nonempty(),
});

/** California's land and counties, and the Pacific's waters. */
const ZONE_AREAS = ['CA', 'PZ'];

/** The codes of the zones in use today. Fire zones are left out, since they reuse land zones' codes. */
export async function fetchZoneIds({ origin, contact }: NwsOptions): Promise<string[]> {
  const bodies = await Promise.all(
    ZONE_AREAS.map((area) =>
      fetchText(`${origin}/zones`, {
        query: { area, include_geometry: 'false' },
        headers: { Accept: 'application/geo+json', 'User-Agent': userAgent(contact) },
      }),
    ),
  );
  return bodies
    .flatMap((body) => zoneListSchema.parse(JSON.parse(body)).features)
    .flatMap(({ properties: { id, type } }) => (type === 'fire' ? [] : id));
}
