import { openSpotData } from '@/forecast/loadSpot';
import { preferences } from '@/preferences/preferences';

// Past this a tap would seem to have been missed, so the screen opens and waits there.
const LONGEST_WAIT_MS = 100;

let taps = 0;

export const dropWaitingTap = (): void => void taps++;

/**
 * Reads a spot's saved copy and then calls `show`, so that its screen is drawn once, and whole.
 * Of two quick taps, only the later one is shown.
 */
export async function readAhead(spotId: string, show: () => void): Promise<void> {
  // The safety notice stands in for the spot until it is accepted.
  if (!preferences.safetyAcknowledged) return show();
  const tap = ++taps;
  await new Promise<void>((proceed) => {
    openSpotData(spotId, proceed);
    setTimeout(proceed, LONGEST_WAIT_MS);
  });
  if (tap === taps) show();
}
