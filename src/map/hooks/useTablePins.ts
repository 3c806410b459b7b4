import type { Spot } from '@marine/core/shapes/spot';
import { usePathname } from 'expo-router';
import { useMemo } from 'react';

import { useLaunchFilter } from '@/boats/launches';
import { useNearbyPins, useSavedPins } from '@/windows/hooks/useWeekSpots';

/** The spots that the map shows alone behind a week's table. With no table open there are none. */
export function useTablePins(): Spot[] | undefined {
  const path = usePathname();
  const saved = useSavedPins();
  const nearby = useNearbyPins(path === '/nearby');
  const isLaunch = useLaunchFilter();
  // The beaches beside a harbor would cluster with it, and hide its level.
  const launches = useMemo(() => nearby.filter(isLaunch), [nearby, isLaunch]);
  if (path === '/nearby') return launches;
  return path === '/saved' && saved.length > 0 ? saved : undefined;
}
