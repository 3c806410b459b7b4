import { FORECAST_DAYS } from '@marine/core/horizons';
import { isoTimeSchema, type Position } from '@marine/core/shapes/common';
import type { Alert } from '@marine/core/shapes/weather';
import { DAY_MS, toIso } from '@marine/core/time';
import { z } from 'zod';

import { ProviderError } from '../providerError';

export type IssuedAlert = {
  alert: Alert;
  /** The zone and county codes that it names. Empty when they could not be read. */
  zoneIds: string[];
  /** Outlines of the area warned, where it is drawn. */
  outlines: Position[][];
};

/** An alert whose end cannot be read is taken to outlast the forecast. */
const UNKNOWN_DURATION_MS = (FORECAST_DAYS + 1) * DAY_MS;
const UNREADABLE_EVENT = 'Unreadable NWS Alert';

const SIGNIFICANCE = { W: 'warning', Y: 'advisory', A: 'watch', S: 'statement' } as const;

// Each field fails alone, so that a damaged alert is kept with whatever can be read.
const lenient = <Schema extends z.ZodType>(schema: Schema) => schema.optional().catch(undefined);
const text = lenient(z.string().trim().min(1));
const time = lenient(isoTimeSchema.transform((iso) => Date.parse(iso)));
const ring = z.array(z.tuple([z.number(), z.number()]).transform(([lon, lat]) => ({ lat, lon })));
const polygon = z.tuple([ring.min(4)], ring).transform(([outline]) => outline);

const featureSchema = z.object({
  geometry: lenient(
    z.object({
      coordinates: z.union([polygon.transform((outline) => [outline]), z.array(polygon)]),
    }),
  ),
  properties: z.object({
    id: text,
    event: text,
    headline: text,
    description: text,
    instruction: text,
    severity: text,
    status: text,
    messageType: text,
    urgency: text,
    effective: time,
    onset: time,
    expires: time,
    // Null or absent is "no end time", while a damaged value gives undefined.
    ends: time
      .unwrap()
      .nullable()
      .default(null)
      .or(z.unknown().transform(() => undefined)),
    references: lenient(z.array(z.object({ identifier: text }))),
    geocode: lenient(z.object({ UGC: z.array(z.string().regex(/^[A-Z]{2}[CZ]\d{3}$/)) })),
    parameters: lenient(z.object({ VTEC: z.array(z.string()) })),
  }),
});
type Feature = z.infer<typeof featureSchema>;

const feedSchema = z.object({
  features: z.array(featureSchema.catch({ properties: { ends: undefined } })),
});

const isTestCode = (vtec: string) => vtec.startsWith('/T.');
/** Test products, and alerts that were cancelled or replaced by a stronger one. */
const isInactiveCode = (vtec: string) => isTestCode(vtec) || /^\/\w\.(CAN|UPG)\./.test(vtec);

/** Not a test, a drill or a receipt. */
function isReal({ properties: { status = '', messageType = '', parameters } }: Feature): boolean {
  const isTestProduct = !!parameters?.VTEC.length && parameters.VTEC.every(isTestCode);
  return !(
    isTestProduct ||
    /^(Exercise|System|Test|Draft)$/i.test(status) ||
    /^(Ack|Error)$/i.test(messageType)
  );
}

function isInForce({ properties: { messageType = '', urgency, parameters } }: Feature): boolean {
  if (/^Cancel$/i.test(messageType)) return false;
  return parameters?.VTEC.length ? !parameters.VTEC.every(isInactiveCode) : urgency !== 'Past';
}

const zonesOf = ({ properties }: Feature): string[] => properties.geocode?.UGC ?? [];

/** What is left of an alert that later messages name. Each replaces it only in its own zones. */
function withoutReplacedZones(feature: Feature, messages: Feature[]): Feature[] {
  const { id } = feature.properties;
  const newer = messages.filter(
    ({ properties }) =>
      id && properties.id !== id && properties.references?.some((named) => named.identifier === id),
  );
  if (newer.length === 0) return [feature];
  const replaced = newer.flatMap(zonesOf);
  const UGC = zonesOf(feature).filter((zone) => !replaced.includes(zone));
  return UGC.length
    ? [{ ...feature, properties: { ...feature.properties, geocode: { UGC } } }]
    : [];
}

/** The gravest among its live VTEC codes. */
function codedSignificance(codes: string[] = []): Alert['significance'] {
  const letters = codes.filter((code) => !isInactiveCode(code)).map((code) => code.split('.')[4]);
  return Object.entries(SIGNIFICANCE).find(([letter]) => letters.includes(letter))?.[1];
}

function toIssuedAlert({ properties, geometry }: Feature, index: number, now: number): IssuedAlert {
  const { event = UNREADABLE_EVENT, ends, expires } = properties;
  const onset = properties.onset ?? properties.effective ?? now;
  const end = ends === null ? expires : ends;
  return {
    alert: {
      id: properties.id ?? `${event} ${index}`,
      event,
      headline: properties.headline ?? event,
      description: properties.description ?? '',
      instruction: properties.instruction,
      onset: toIso(onset),
      expires: toIso(end ?? Math.max(onset, now) + UNKNOWN_DURATION_MS),
      openEnded: ends == null || undefined,
      severity: properties.severity ?? 'Unknown',
      significance: codedSignificance(properties.parameters?.VTEC),
    },
    zoneIds: properties.geocode?.UGC ?? [],
    outlines: geometry?.coordinates ?? [],
  };
}

/** The real alerts in a response from `/alerts/active`. */
export function parseAlerts(body: string, now: number): IssuedAlert[] {
  const { features } = feedSchema.parse(JSON.parse(body));
  if (features.length > 0 && !features.some(({ properties }) => properties.event)) {
    throw new ProviderError('none of its alerts could be read');
  }
  const messages = features.filter(isReal);
  return messages
    .filter(isInForce)
    .flatMap((feature) => withoutReplacedZones(feature, messages))
    .map((feature, index) => toIssuedAlert(feature, index, now));
}
