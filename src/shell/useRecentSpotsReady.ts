import { useEffect } from 'react';

import { forgetEarlyReads, readEarly } from '@/forecast/readSaved';
import { onForeground } from '@/platform/foreground';
import { recentSpotIds } from '@/spots/spotNavigation';
import { afterPaint } from '@/ui/firstPaint';
import { useSheetOpen } from '@/ui/sheet/sheetLayout';

/** Uses the time that the map is looked at to get ready for the likeliest taps. */
export function useRecentSpotsReady(): void {
  const onMap = !useSheetOpen();

  // Another tab may have saved newer copies meanwhile.
  useEffect(() => onForeground(forgetEarlyReads), []);

  useEffect(() => {
    if (!onMap) return;
    const getReady = () => void readEarly(recentSpotIds());
    const stops = [afterPaint(getReady), onForeground(getReady)];
    return () => stops.forEach((stop) => stop());
  }, [onMap]);
}
