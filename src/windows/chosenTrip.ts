import { outingSchema, type Back, type Outing } from '@marine/core/outings/outing';
import type { Spot } from '@marine/core/shapes/spot';
import { lengthOf, type Span } from '@marine/core/span';
import { MINUTE_MS, pacificDaysBetween } from '@marine/core/time';
import { assessTripAt, TRIP_MINUTES, tripSpan, type AssessedTrip } from '@marine/core/trips/trip';
import type { AssessedSpot } from '@marine/core/verdict/assess';
import type { Destination } from '@marine/core/ways/way';
import { useMemo } from 'react';
import type { Snapshot } from 'valtio';
import { z } from 'zod';

import { storedState } from '@/platform/storedState';
import { usePlainSnapshot, useSelected } from '@/platform/useSelected';
import { pinIdOf } from '@/spots/spotNavigation';

export const tripState = storedState({
  key: 'trip',
  version: 1,
  fields: {
    hours: z
      .number()
      .min(TRIP_MINUTES.min / 60)
      .max(TRIP_MINUTES.max / 60),
    /** The start that the user last picked for a trip around a spot. It holds for both sides of a bay. */
    picked: z.object({ pinId: z.string(), start: z.number() }).nullable(),
    /** Where the user is going from each launch. One with no record is planned around the spot. */
    outings: z.array(z.object({ pinId: z.string(), outing: outingSchema })),
  },
  defaults: { hours: 2, picked: null, outings: [] },
});

export const tripMinutes = (): number => Math.round(tripState.hours * 60);

export const useTripMinutes = (): number => useSelected(tripState, tripMinutes);

export function setTripMinutes(minutes: number): void {
  tripState.hours = minutes / 60;
}

/** With null, the start is open again. */
export function pickTrip(spot: Spot, trip: Span | null): void {
  tripState.picked = trip && { pinId: pinIdOf(spot), start: trip.start };
  if (trip) setTripMinutes(lengthOf(trip) / MINUTE_MS);
}

export const outingAt = (state: Snapshot<typeof tripState>, spot: Spot): Outing | null =>
  state.outings.find(({ pinId }) => pinId === pinIdOf(spot))?.outing ?? null;

export const isSameChoice = (a: Destination | Back, b?: Destination | Back): boolean =>
  JSON.stringify(a) === JSON.stringify(b);

/** What has not changed stays the same object, so that a new time does not search for the way again. */
const kept = <Choice extends Destination | Back>(held: Choice | undefined, next: Choice): Choice =>
  held && isSameChoice(next, held) ? held : { ...next };

/** With null, trips from this launch stay around it again. */
export function chooseOuting(spot: Spot, outing: Outing | null): void {
  const pinId = pinIdOf(spot);
  const others = tripState.outings.filter((each) => each.pinId !== pinId);
  if (!outing) return void (tripState.outings = others);
  const held = outingAt(tripState, spot);
  const [to, back] = [kept(held?.to, outing.to), kept(held?.back, outing.back)];
  tripState.outings = [...others, { pinId, outing: { ...outing, to, back } }];
}

export const SHORT_STAY: Back = { kind: 'after-stay', minutes: 60 };

/** The times are open again. The return stays, unless it would leave the boat out at sea. */
export function chooseDestination(spot: Spot, to: Destination): void {
  const held = outingAt(tripState, spot);
  if (isSameChoice(to, held?.to)) return;
  const back = held?.back;
  const fits = back && (to.kind === 'spot' || back.kind === 'after-stay');
  chooseOuting(spot, { to, back: fits ? back : SHORT_STAY });
}

/** The destination and the return chosen for this launch, with any times that were picked. */
export const useChosenOuting = (spot: Spot): Outing | null =>
  outingAt(usePlainSnapshot(tripState), spot);

/**
 * The trip that the user picked around this spot, until it is over or a destination is chosen.
 * With `day`, only one on that day.
 */
export function usePickedTrip(assessed: AssessedSpot, day?: number): AssessedTrip | null {
  const minutes = useTripMinutes();
  const outing = useChosenOuting(assessed.spot);
  const start = useSelected(tripState, ({ picked }) =>
    !outing && picked?.pinId === pinIdOf(assessed.spot) ? picked.start : null,
  );
  return useMemo(() => {
    if (start === null || pacificDaysBetween(day ?? start, start) !== 0) return null;
    const span = tripSpan(start, minutes);
    return span.end > assessed.now ? assessTripAt(assessed, span) : null;
  }, [assessed, day, start, minutes]);
}
