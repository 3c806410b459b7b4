import { router, usePathname } from 'expo-router';
import { useEffect, useState } from 'react';

import { preferences } from '@/preferences/preferences';

/** A launch from a link goes straight to its screen, which shows the safety notice. */
export function useSetupOnFirstLaunch(): void {
  const [launchPath] = useState(usePathname());
  useEffect(() => {
    if (launchPath === '/' && !preferences.setupDone) router.push('/setup');
  }, [launchPath]);
}
