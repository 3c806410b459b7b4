import type { Issue, Period } from '../shapes/forecaster';
import { overlaps, type Span } from '../span';
import { DAY_MS, HOUR_MS } from '../time';

export const periodSpan = ({ start, end }: Period): Span => ({
  start: Date.parse(start),
  end: Date.parse(end),
});

export const hasExpired = ({ expiresAt }: Issue, now: number): boolean =>
  now >= Date.parse(expiresAt);

/** The rest of today, or a later day from 9 AM, since its small hours belong to the night before. */
const hoursAskedAbout = (day: Span, now: number): Span => ({
  start: now >= day.start ? now : day.end - 15 * HOUR_MS,
  end: day.end,
});

/** A day's own periods and its night. Today has all that are not over, which before dawn is three. */
export const periodsOn = <Each extends Period>(periods: Each[], day: Span, now: number): Each[] =>
  periods.filter((period) => overlaps(periodSpan(period), hoursAskedAbout(day, now)));

/** Surf is forecast for the daytime, so an evening keeps its day's, or else takes the next. */
export const surfPeriodOn = <Each extends Period>(periods: Each[], day: Span): Each | undefined =>
  periods.find((period) =>
    overlaps(periodSpan(period), { start: day.end - 12 * HOUR_MS, end: day.end + DAY_MS }),
  );

/** The bar's text has no periods, and is about the 24 hours after its issue. */
export const isBarForecastFor = ({ issuedAt }: Issue, day: Span, now: number): boolean =>
  hoursAskedAbout(day, now).start < Date.parse(issuedAt) + DAY_MS;
