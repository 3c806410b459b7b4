import { usePathname } from 'expo-router';
import { useEffect } from 'react';

import { dropWaitingTap } from '@/forecast/readAhead';
import { readEarly } from '@/forecast/readSaved';
import { recentSpotIds } from '@/spots/spotNavigation';
import { afterPaint } from '@/ui/firstPaint';

/** Reads the recent spots while the map is shown, and lets no tap outlive its screen. */
export function useReadingAhead(): void {
  const path = usePathname();
  useEffect(() => dropWaitingTap, [path]);
  useEffect(() => {
    if (path === '/') return afterPaint(() => readEarly(recentSpotIds()));
  }, [path]);
}
