import type { Spot } from '@marine/core/shapes/spot';
import { lengthOf, type Span } from '@marine/core/span';
import { HOUR_MS, pacificDaysBetween } from '@marine/core/time';
import type { AssessedSpot } from '@marine/core/verdict/assess';
import { judgeTrip, TRIP_MINUTES, type TripVerdict } from '@marine/core/windows/trip';
import { tripLengthMs } from '@marine/core/windows/window';
import { useMemo } from 'react';
import { z } from 'zod';

import { storedState } from '@/platform/storedState';
import { useSelected } from '@/platform/useSelected';
import { pinIdOf } from '@/spots/spotNavigation';

export const tripState = storedState({
  key: 'trip',
  version: 1,
  fields: {
    hours: z
      .number()
      .min(TRIP_MINUTES.min / 60)
      .max(TRIP_MINUTES.max / 60),
    /** The start that the user last picked. It holds for both sides of a bay. */
    picked: z.object({ pinId: z.string(), start: z.number() }).nullable(),
  },
  defaults: { hours: 2, picked: null },
});

export const useTripHours = (): number => useSelected(tripState, ({ hours }) => hours);

export const tripMinutes = (): number => Math.round(tripState.hours * 60);

export function setTripHours(hours: number): void {
  tripState.hours = hours;
}

/** With null, the start is open again. */
export function pickTrip(spot: Spot, trip: Span | null): void {
  tripState.picked = trip && { pinId: pinIdOf(spot), start: trip.start };
  if (trip) setTripHours(lengthOf(trip) / HOUR_MS);
}

/** The trip that the user picked at this spot, until it is over. With `day`, only one on that day. */
export function usePickedTrip(assessed: AssessedSpot, day?: number): TripVerdict | null {
  const length = tripLengthMs(useTripHours());
  const start = useSelected(tripState, ({ picked }) =>
    picked?.pinId === pinIdOf(assessed.spot) ? picked.start : null,
  );
  return useMemo(() => {
    if (start === null || start + length <= assessed.now) return null;
    if (pacificDaysBetween(day ?? start, start) !== 0) return null;
    return judgeTrip(assessed, { start, end: start + length });
  }, [assessed, day, start, length]);
}
