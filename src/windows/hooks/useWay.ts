import { assessOuting, type OutingTrip } from '@marine/core/outings/home';
import { spotsOn, wayFor, type AssessedWay, type Outing } from '@marine/core/outings/outing';
import { planOuting, type OutingPlan } from '@marine/core/outings/plan';
import type { Spot } from '@marine/core/shapes/spot';
import { isUnreached } from '@marine/core/sources/state';
import { overlaps, type Span } from '@marine/core/span';
import { startOfPacificDay } from '@marine/core/time';
import type { AssessedSpot } from '@marine/core/verdict/assess';
import type { Destination, Way } from '@marine/core/ways/way';
import { useMemo } from 'react';

import { useActiveBoat } from '@/boats/boats';
import { useOpenSpots } from '@/forecast/hooks/useSpotData';
import { loadTogether } from '@/forecast/loadOrder';
import { useAssessor } from '@/verdict/hooks/useAssessedSpot';

/** The way for the active boat, or why there is none. */
export function useWay(from: Spot, to: Destination): ReturnType<typeof wayFor> {
  const boat = useActiveBoat();
  return useMemo(() => wayFor(from, to, boat), [from, to, boat]);
}

/** Opens each of the way's places as any spot is opened, and judges it for the active boat. */
export function useAssessedWay(way: Way): AssessedWay {
  const boat = useActiveBoat();
  const assess = useAssessor();
  const spots = useMemo(() => spotsOn(way), [way]);
  const data = useOpenSpots(
    spots.map(({ id }) => id),
    loadTogether,
  );
  return useMemo(
    () => ({ way, boat, places: spots.map((spot, index) => assess(spot, data[index]!)) }),
    [way, boat, spots, data, assess],
  );
}

/** Its first forecast is on its way or waits its turn, and is not yet late. */
export const isAwaited = ({ data }: AssessedSpot): boolean =>
  !data.weather.attempt && !isUnreached(data) && !data.load?.slow;

/** Null while a place is awaited, since the best day would change with each that arrives. */
export function useOutingPlan(along: AssessedWay, { to, back }: Outing): OutingPlan | null {
  return useMemo(
    () => (along.places.some(isAwaited) ? null : planOuting(along, { to, back })),
    [along, to, back],
  );
}

/** Whether any part of the trip falls on the day that begins at `midnight`. */
export const isOnDay = (trip: Span, midnight: number): boolean =>
  overlaps(trip, { start: midnight, end: startOfPacificDay(midnight, 1) });

/** The trip at the times that the user picked, until it is over. */
export function usePickedOuting(along: AssessedWay, outing: Outing): OutingTrip | null {
  return useMemo(() => {
    if (outing.start === undefined) return null;
    const trip = assessOuting(along, { ...outing, start: outing.start });
    return trip.end > along.places[0]!.now ? trip : null;
  }, [along, outing]);
}
