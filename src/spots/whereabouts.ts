import type { Position } from '@marine/core/shapes/common';
import { proxy, ref } from 'valtio';

import { useSelected } from '@/platform/useSelected';

/** Where lists of nearby spots start from: the user, or else the middle of the map. */
export type Whereabouts = Position & { isUser: boolean };

const whereaboutsState = proxy<{ here: Whereabouts | null }>({ here: null });

export function setWhereabouts(here: Whereabouts): void {
  whereaboutsState.here = ref(here);
}

/** It changes with every drag of the map, so a caller that can do without it says so. */
export const useWhereabouts = (needed = true): Whereabouts | null =>
  useSelected(whereaboutsState, ({ here }) => (needed ? here : null));
