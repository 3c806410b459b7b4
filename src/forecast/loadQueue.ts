import type { SpotData } from '@marine/core/shapes/spotData';

import { afterScreens, loadForScreen } from '@/forecast/loadOrder';
import { openSpotData, readSavedData, refreshSpotData } from '@/forecast/loadSpot';

/** A few at a time, in this order, while no screen is waiting. */
export const loadInBackground = (
  spotIds: readonly string[],
  load = openSpotData,
): Promise<SpotData[]> => Promise.all(spotIds.map((id) => afterScreens(() => load(id))));

export const refreshSpots = (spotIds: readonly string[]): Promise<SpotData[]> =>
  loadForScreen(spotIds, refreshSpotData);

/** Reads what is saved one file at a time, so that parsing them leaves room for frames. */
export async function readInTurn(
  spotIds: readonly string[],
  signal?: AbortSignal,
  read: (spotId: string) => Promise<unknown> = readSavedData,
): Promise<void> {
  for (const id of spotIds) if (!signal?.aborted) await read(id);
}
