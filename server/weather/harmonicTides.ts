import type { Span } from '@marine/core/span';
import { DAY_MS, MINUTE_MS } from '@marine/core/time';

import { findTideStation, type TideStation } from '../data/tideStations';
import { CURVE_STEP_MIN, type Extreme, type TideHeight } from '../providers/coops';
import { type Sample, SAMPLE_STEP_MS, sampleHarmonics, turningPoints } from './harmonics';

export type TidePredictions = { extremes: Extreme[]; curve: TideHeight[] };

const STEP_MS = CURVE_STEP_MIN * MINUTE_MS;
/** A high and a low closer than this are a stand of the tide, not a turn. */
const LEAST_RANGE_M = 0.01;

/** At the station's reference, which for a reference station is itself. */
export function sampleTide(station: TideStation, span: Span, stepMs?: number) {
  const reference = station.type === 'reference' ? station : findTideStation(station.referenceId);
  if (reference?.type !== 'reference') throw new Error(`No harmonics for station ${station.id}`);
  return sampleHarmonics(reference.constituents, reference.mslAboveMllwM, span, stepMs);
}

function withOffsets(station: TideStation, extreme: Extreme): Extreme {
  if (station.type === 'reference') return extreme;
  const { time, height } = station.offsets;
  const which = extreme.type === 'H' ? 'high' : 'low';
  return {
    time: extreme.time + time[which] * MINUTE_MS,
    heightM:
      height.type === 'fixed' ? extreme.heightM + height[which] : extreme.heightM * height[which],
    type: extreme.type,
  };
}

const isRealTurn = (from: Extreme, to: Extreme): boolean =>
  to.time > from.time && (to.heightM - from.heightM) * (to.type === 'H' ? 1 : -1) >= LEAST_RANGE_M;

/** The station's highs and lows, from the tide at its reference. */
export function extremesOf(station: TideStation, samples: Sample[]): Extreme[] {
  const extremes: Extreme[] = [];
  for (const { time, value, isCrest } of turningPoints(samples)) {
    const extreme = withOffsets(station, { time, heightM: value, type: isCrest ? 'H' : 'L' });
    const last = extremes.at(-1);
    // Offsets can turn a shallow pair upside down. Both go, so that highs and lows still alternate.
    if (last && !isRealTurn(last, extreme)) extremes.pop();
    else extremes.push(extreme);
  }
  return extremes;
}

/** Highs and lows from a day before the span to a day after it, so that a curve can cross its ends. */
export const computeExtremes = (station: TideStation, { start, end }: Span): Extreme[] =>
  extremesOf(station, sampleTide(station, { start: start - DAY_MS, end: end + DAY_MS }));

/** The harmonic tide at any time, or a flat line for a station that has no harmonics of its own. */
function shapeOf(station: TideStation, start: number, end: number): (time: number) => number {
  if (station.type === 'subordinate') return () => 0;
  const samples = sampleTide(station, { start, end });
  return (time) => samples[Math.round((time - samples[0]!.time) / SAMPLE_STEP_MS)]!.value;
}

/**
 * A curve through the highs and lows. Half a cosine between them is all that a subordinate station
 * allows; at a reference station it only takes up the gap between them and the harmonic tide.
 */
export function curveThrough(extremes: Extreme[], station: TideStation): TideHeight[] {
  const shape = shapeOf(station, extremes[0]!.time, extremes.at(-1)!.time);
  const gapAt = ({ time, heightM }: TideHeight) => heightM - shape(time);

  return extremes.slice(1).flatMap((to, index) => {
    const from = extremes[index]!;
    const low = Math.min(from.heightM, to.heightM);
    const high = Math.max(from.heightM, to.heightM);
    const levels: TideHeight[] = [];
    for (let time = Math.ceil(from.time / STEP_MS) * STEP_MS; time < to.time; time += STEP_MS) {
      const blend = (1 - Math.cos((Math.PI * (time - from.time)) / (to.time - from.time))) / 2;
      const heightM = shape(time) + gapAt(from) * (1 - blend) + gapAt(to) * blend;
      levels.push({ time, heightM: Math.min(high, Math.max(low, heightM)) });
    }
    return levels;
  });
}

export function computeTides(station: TideStation, span: Span): TidePredictions {
  const extremes = computeExtremes(station, span);
  return { extremes, curve: curveThrough(extremes, station) };
}
