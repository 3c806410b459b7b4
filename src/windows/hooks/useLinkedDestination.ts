import { resolveSpotId } from '@marine/core/catalogue/customSpots';
import type { Spot } from '@marine/core/shapes/spot';
import { destinationSchema, KM_PER_NM, type Destination } from '@marine/core/ways/way';
import { useLocalSearchParams, useNavigation } from 'expo-router';
import { useLayoutEffect, useMemo } from 'react';
import { subscribe } from 'valtio';

import { chooseOuting, SHORT_STAY, tripState } from '@/windows/chosenTrip';

type Params = { to?: string; out?: string };
export type LinkProblem = 'link.to' | 'link.out' | 'link.both';

function readLink({ to, out }: Params): Destination | LinkProblem | null {
  if (to === undefined && out === undefined) return null;
  if (to === undefined) {
    const km = Number(out) * KM_PER_NM;
    return destinationSchema.safeParse({ kind: 'out', km }).data ?? 'link.out';
  }
  if (out !== undefined) return 'link.both';
  // A parameter that is given twice arrives as a list.
  const spotId = String(to);
  return 'spot' in resolveSpotId(spotId) ? { kind: 'spot', spotId } : 'link.to';
}

/** Chooses the trip that a link names in `?to=` or `?out=`. A bad link changes nothing. */
export function useLinkedDestination(spot: Spot): LinkProblem | null {
  const { to, out } = useLocalSearchParams<Params>();
  const navigation = useNavigation<{ setParams: (params: Params) => void }>();
  const linked = useMemo(() => readLink({ to, out }), [to, out]);
  useLayoutEffect(() => {
    if (!linked) return;
    if (typeof linked === 'object') chooseOuting(spot, { to: linked, back: SHORT_STAY });
    // Dropped at the next choice, which a reload must not undo.
    return subscribe(
      tripState,
      () => navigation.setParams({ to: undefined, out: undefined }),
      true,
    );
  }, [navigation, spot, linked]);
  return typeof linked === 'string' ? linked : null;
}
