import { hoursOf } from '@marine/core/sources/values';
import type { HourConditions } from '@marine/core/conditions/hours';
import type { BoatProfile } from '@marine/core/shapes/boat';
import type { Spot } from '@marine/core/shapes/spot';
import type { SpotData } from '@marine/core/shapes/spotData';
import { intersect, overlaps, type Span } from '@marine/core/span';
import { sunsetOutlook, type SunsetOutlook } from '@marine/core/sun/sunset';
import { sunTimes, type SunTimes } from '@marine/core/sun/times';
import { startOfPacificDay } from '@marine/core/time';
import { verdictsWithin, type HourVerdict } from '@marine/core/verdict/assess';

import type { Judged } from '@/verdict/hooks/useAssessment';

/** Everything that the lanes draw for one Pacific day. */
export type TimelineDay = Span & {
  spot: Spot;
  data: SpotData;
  /** Null at a beach, which has no limits, verdicts or windows. */
  boat: BoatProfile | null;
  /** 23, 24 or 25 of them. */
  hours: readonly HourVerdict[];
  /** The hours and the midnight after them, so that lines reach the edge. */
  points: readonly Pick<HourVerdict, 'time' | 'conditions'>[];
  /** The whole forecast, for what comes after this day. */
  forecast: readonly HourConditions[];
  windows: readonly Span[];
  sun: SunTimes;
  sunset: SunsetOutlook;
};

export const forecastHoursOf = hoursOf;

export function timelineDay(judged: Judged, windows: readonly Span[], start: number): TimelineDay {
  const { spot, data, assessment } = judged;
  const span = { start, end: startOfPacificDay(start, 1) };
  const forecast = forecastHoursOf(data);
  const beach = spot.kind === 'beach';
  return {
    ...span,
    spot,
    data,
    boat: beach ? null : judged.boat,
    hours: verdictsWithin(assessment, span),
    points: verdictsWithin(assessment, { start, end: span.end + 1 }),
    forecast,
    windows: beach ? [] : windows.filter((w) => overlaps(w, span)).map((w) => intersect(w, span)),
    sun: sunTimes(spot, start),
    sunset: sunsetOutlook(forecast, spot, start),
  };
}
