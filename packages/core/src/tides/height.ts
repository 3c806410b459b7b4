import { firstLater } from '../lists';
import type { TidePoint } from '../shapes/weather';
import type { Span } from '../span';
import { HOUR_MS } from '../time';
import { nextTurns } from './events';
import type { Tides } from './events';

export type TideTrend = 'rising' | 'falling';
export type TideState = { readonly heightM: number; readonly trend: TideTrend };

/** The index of the point that starts the stretch of curve around `time`. */
function stretchAt(curve: readonly TidePoint[], time: number): number {
  const after = firstLater(curve, (point) => Date.parse(point.time) > time);
  return Math.max(0, Math.min(after, curve.length - 1) - 1);
}

/** The points of the curve that lie in `span`, and the nearest one beyond each end. */
export function curveAround(tides: Tides, { start, end }: Span): TidePoint[] {
  const curve = tides?.curve ?? [];
  return curve.slice(stretchAt(curve, start), stretchAt(curve, end) + 2);
}

/** Negative while the tide only rises. Null unless the curve covers all of `span`. */
export function fastestFallMPerHour(tides: Tides, span: Span): number | null {
  const points = curveAround(tides, { start: span.start, end: span.end - 1 });
  const times = points.map(({ time }) => Date.parse(time));
  if (!(times[0]! <= span.start && times[times.length - 1]! >= span.end)) return null;
  const falls = points
    .slice(1)
    .map(
      ({ heightM }, index) =>
        (points[index]!.heightM - heightM) / (times[index + 1]! - times[index]!),
    );
  return Math.max(...falls) * HOUR_MS;
}

/** Null outside the curve. */
export function tideAt(tides: Tides, time: number): TideState | null {
  if (!tides || tides.curve.length < 2) return null;
  const index = stretchAt(tides.curve, time);
  const before = tides.curve[index]!;
  const after = tides.curve[index + 1]!;
  const from = Date.parse(before.time);
  const progress = (time - from) / (Date.parse(after.time) - from);
  if (progress < 0 || progress > 1) return null;

  // Near a turn the curve's points are too far apart to tell the direction.
  const [next] = nextTurns(tides, time, 1);
  const rising = next ? next.type === 'H' : after.heightM > before.heightM;
  return {
    heightM: before.heightM + (after.heightM - before.heightM) * progress,
    trend: rising ? 'rising' : 'falling',
  };
}
