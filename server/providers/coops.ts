import type { Span } from '@marine/core/span';
import { HOUR_MS, toIso } from '@marine/core/time';
import { z } from 'zod';

import { APP_NAME, fetchText } from './http';
import { parseDecimal } from './measures';
import { ProviderError } from './providerError';

/** Epoch ms, and metres above MLLW. */
export type TideHeight = { time: number; heightM: number };
export type Extreme = TideHeight & { type: 'H' | 'L' };

/** Straight lines between points this far apart stay within about 1 cm of the true curve. */
export const CURVE_STEP_MIN = 30;

const levelSchema = z.object({
  t: z
    .string()
    .regex(/^\d{4}-\d\d-\d\d \d\d:\d\d$/)
    .transform((stamp) => Date.parse(`${stamp.replace(' ', 'T')}Z`))
    .pipe(z.number()),
  v: z.string().transform(parseDecimal).pipe(z.number().min(-10).max(10)),
});
const extremeSchema = levelSchema.extend({ type: z.enum(['H', 'L']) });

/** One bad row fails them all, since a curve drawn across a gap would be wrong. */
function parseRows<Row extends { t: number }>(text: string, rowSchema: z.ZodType<Row>): Row[] {
  // An error comes with status 200, and has no `predictions`.
  const { predictions: rows = [] } = z
    .object({ predictions: z.array(rowSchema).optional() })
    .parse(JSON.parse(text));
  if (rows.length < 2) throw new ProviderError('it gave no predictions');
  if (rows.some((row, i) => i > 0 && row.t <= rows[i - 1]!.t)) {
    throw new ProviderError('its predictions are out of order');
  }
  return rows;
}

// The body names no unit, zone or datum, so the parsers assume those that `requestPredictions` sends.
export const parseExtremes = (text: string): Extreme[] =>
  parseRows(text, extremeSchema).map(({ t, v, type }) => ({ time: t, heightM: v, type }));

export const parseCurve = (text: string): TideHeight[] =>
  parseRows(text, levelSchema).map(({ t, v }) => ({ time: t, heightM: v }));

function requestPredictions(
  origin: string,
  station: string,
  span: Span,
  interval: string | number,
) {
  const firstDay = toIso(span.start).slice(0, 10);
  return fetchText(`${origin}/api/prod/datagetter`, {
    query: {
      product: 'predictions',
      station,
      begin_date: firstDay.replaceAll('-', ''),
      range: Math.ceil((span.end - Date.parse(firstDay)) / HOUR_MS),
      datum: 'MLLW',
      units: 'metric',
      time_zone: 'gmt',
      interval,
      format: 'json',
      application: APP_NAME,
    },
  });
}

export const fetchExtremes = async (origin: string, station: string, span: Span) =>
  parseExtremes(await requestPredictions(origin, station, span, 'hilo'));

/** Only reference stations have one. */
export const fetchCurve = async (origin: string, station: string, span: Span) =>
  parseCurve(await requestPredictions(origin, station, span, CURVE_STEP_MIN));
