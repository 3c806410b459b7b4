import type { Span } from '@marine/core/span';
import { MINUTE_MS } from '@marine/core/time';
import { createTidePredictor } from '@neaps/tide-predictor';

/** Amplitude in metres or knots, Greenwich phase in degrees. */
export type Constituent = { name: string; amplitude: number; phase: number };
export type Sample = { time: number; value: number };

export const SAMPLE_STEP_MS = 10 * MINUTE_MS;

/** The library counts M3's phase from half a cycle away from where NOAA does. */
const toLibraryPhase = (constituent: Constituent): Constituent =>
  constituent.name === 'M3' ? { ...constituent, phase: constituent.phase + 180 } : constituent;

/** A tide's height or a current's speed, at every whole step that the span touches. */
export function sampleHarmonics(
  constituents: Constituent[],
  mean: number,
  span: Span,
  stepMs = SAMPLE_STEP_MS,
): Sample[] {
  // NOAA uses Schureman's corrections; the library's default ones double the worst error.
  return createTidePredictor(constituents.map(toLibraryPhase), {
    offset: mean,
    nodeCorrections: 'schureman',
  })
    .getTimelinePrediction({
      start: new Date(span.start),
      end: new Date(span.end),
      timeFidelity: stepMs / 1000,
    })
    .map(({ time, level }) => ({ time: time.getTime(), value: level }));
}

export const toWholeMinute = (time: number): number => Math.round(time / MINUTE_MS) * MINUTE_MS;

/**
 * Crests and troughs in turn, each at the tip of the parabola through its three samples. The
 * library's own search can drop one of a shallow pair, which leaves two lows in a row.
 */
export function turningPoints(samples: Sample[]): (Sample & { isCrest: boolean })[] {
  const turns = [];
  for (let index = 1; index < samples.length - 1; index++) {
    const { time, value } = samples[index]!;
    const before = value - samples[index - 1]!.value;
    const after = samples[index + 1]!.value - value;
    if (before > 0 === after > 0) continue;
    const steps = (before + after) / 2 / (before - after);
    turns.push({
      time: toWholeMinute(time + steps * SAMPLE_STEP_MS),
      value: value + ((before + after) * steps) / 4,
      isCrest: before > 0,
    });
  }
  return turns;
}
