import type { HourConditions } from '@marine/core/conditions/hours';
import { observedNear, type Observed } from '@marine/core/conditions/observed';
import type { BoatProfile } from '@marine/core/shapes/boat';
import type { Spot } from '@marine/core/shapes/spot';
import type { SpotData } from '@marine/core/shapes/spotData';
import type { HistoryQuantity } from '@marine/core/shapes/weather';
import { buoysOf, hoursOf } from '@marine/core/sources/values';
import { intersect, overlaps, type Span } from '@marine/core/span';
import { sunsetOutlook, type SunsetOutlook } from '@marine/core/sun/sunset';
import { sunTimes, type SunTimes } from '@marine/core/sun/times';
import { HOUR_MS, startOfHour } from '@marine/core/time';
import { verdictAt, verdictsWithin, type AssessedSpot } from '@marine/core/verdict/assess';
import type { HourVerdict } from '@marine/core/verdict/verdict';
import { scaleLinear, type ScaleLinear } from 'd3-scale';

import type { Format } from '@/i18n/format';
import type { LaneLayout } from '@/outlook/timeline/useLaneLayout';

export type Scale = ScaleLinear<number, number>;

type ChartLayout = LaneLayout & { format: Format };

/** What the lanes draw for one Pacific day. It keeps its identity while the cursor stays in the day. */
export type Chart = ChartLayout & {
  day: Span;
  now: number;
  /** Time to points from the left. */
  x: Scale;
  spot: Spot;
  data: SpotData;
  /** Null at a beach that is not a launch, which has no limits, verdicts or windows. */
  boat: BoatProfile | null;
  /** 23, 24 or 25 of them. */
  hours: readonly HourVerdict[];
  /** The hours and the midnight after them, so that lines reach the edge. */
  points: readonly HourVerdict[];
  /** The whole forecast, for what comes after this day. */
  forecast: readonly HourConditions[];
  tides: SpotData['tides']['value'];
  windows: readonly Span[];
  sun: SunTimes;
  sunset: SunsetOutlook;
  observed: Record<HistoryQuantity, Observed | null>;
};

// Widths, where an hour with any light in it is 1. A sudden squeeze would put a kink in the tide.
const HOUR_WIDTHS = [1, 0.5];
const NIGHT_HOUR_WIDTH = 0.29;

/** The whole day across `width`, with the night squeezed. */
export function timeScale(day: Span, { dawn, dusk }: SunTimes, width: number): Scale {
  const [times, edges] = [[day.start], [0]];
  for (let time = day.start; time < day.end; time += HOUR_MS) {
    const fromLight = Math.max(0, startOfHour(dawn) - time, time - startOfHour(dusk)) / HOUR_MS;
    times.push(time + HOUR_MS);
    edges.push(edges.at(-1)! + (HOUR_WIDTHS[fromLight] ?? NIGHT_HOUR_WIDTH));
  }
  return scaleLinear(
    times,
    edges.map((edge) => (edge / edges.at(-1)!) * width),
  );
}

/** `windows` is null where there is no boat to judge for. */
export function buildChart(
  assessed: AssessedSpot,
  windows: readonly Span[] | null,
  day: Span,
  layout: ChartLayout,
): Chart {
  const { spot, data, boat, now } = assessed;
  const forecast = hoursOf(data);
  const sun = sunTimes(spot, day.start);
  const hours = verdictsWithin(assessed, day);
  const observed = (quantity: HistoryQuantity) =>
    observedNear(spot, buoysOf(data), quantity, forecast, now);
  return {
    ...layout,
    day,
    now,
    x: timeScale(day, sun, layout.width),
    spot,
    data,
    boat: windows && boat,
    hours,
    points: [...hours, verdictAt(assessed, day.end)],
    forecast,
    tides: data.tides.value,
    windows: (windows ?? []).filter((w) => overlaps(w, day)).map((w) => intersect(w, day)),
    sun,
    sunset: sunsetOutlook(forecast, spot, day.start),
    observed: { windKn: observed('windKn'), waveM: observed('waveM') },
  };
}

/** An SVG path of a box over each span. */
export const boxesPath = (x: Scale, spans: readonly Span[], top: number, bottom: number): string =>
  spans
    .map(({ start, end }) => [x(start).toFixed(1), x(end).toFixed(1)])
    .map(([left, right]) => `M${left} ${top}H${right}V${bottom}H${left}z`)
    .join('');
