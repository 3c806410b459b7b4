import { HOUR_MS, MINUTE_MS, startOfHour } from './time';

/** Epoch ms. Holds `start` and stops short of `end`. */
export type Span = { readonly start: number; readonly end: number };

export const lengthOf = (span: Span): number => span.end - span.start;

export const overlaps = (a: Span, b: Span): boolean => a.start < b.end && b.start < a.end;

/** Its length is zero or less when the two do not overlap. */
export const intersect = (a: Span, b: Span): Span => ({
  start: Math.max(a.start, b.start),
  end: Math.min(a.end, b.end),
});

export const contains = (outer: Span, inner: Span): boolean =>
  outer.start <= inner.start && inner.end <= outer.end;

/** The start of every hour that the span overlaps. */
export function hoursIn({ start, end }: Span): number[] {
  const times: number[] = [];
  for (let time = startOfHour(start); time < end; time += HOUR_MS) times.push(time);
  return times;
}

const SHOWN_STEP_MS = 5 * MINUTE_MS;

/** To 5 minutes, as people say times, and never wider. One too short for that is left as it is. */
export function roundInward({ start, end }: Span): Span {
  const rounded = {
    start: Math.ceil(start / SHOWN_STEP_MS) * SHOWN_STEP_MS,
    end: Math.floor(end / SHOWN_STEP_MS) * SHOWN_STEP_MS,
  };
  return lengthOf(rounded) < 0 ? { start, end } : rounded;
}

/** To 5 minutes and never narrower, for a time to beware of. */
export const roundOutward = ({ start, end }: Span): Span => ({
  start: Math.floor(start / SHOWN_STEP_MS) * SHOWN_STEP_MS,
  end: Math.ceil(end / SHOWN_STEP_MS) * SHOWN_STEP_MS,
});

/** The unbroken runs among `hours`, which come in time order. */
export function joinHours(hours: readonly { time: number }[]): Span[] {
  const spans: Span[] = [];
  for (const { time } of hours) {
    const start = spans.at(-1)?.end === time ? spans.pop()!.start : time;
    spans.push({ start, end: time + HOUR_MS });
  }
  return spans;
}
