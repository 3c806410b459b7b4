import { resolveSpotId } from '@marine/core/catalogue/customSpots';
import type { Spot } from '@marine/core/shapes/spot';
import { useIsFocused, useLocalSearchParams } from 'expo-router';
import { useEffect, useMemo, type ComponentType } from 'react';
import { Platform } from 'react-native';

import { useFormat } from '@/i18n/format';
import { SafetyGate } from '@/safety/components/SafetyGate';
import { NotFoundSheet } from '@/spots/components/NotFoundSheet';
import { setActiveSpot } from '@/spots/spotNavigation';
import { spotProblemText } from '@/spots/spotWords';

/** Every route under /spot/[id] goes through this: it finds the spot, behind the safety notice. */
export function SpotRoute({ screen: Screen }: { screen: ComponentType<{ spot: Spot }> }) {
  const format = useFormat();
  const { id } = useLocalSearchParams<{ id: string }>();
  const focused = useIsFocused();
  const found = useMemo(() => resolveSpotId(id), [id]);

  useEffect(() => {
    if (focused && 'spot' in found) setActiveSpot(found.spot);
  }, [focused, found]);

  // A browser never shows a covered screen, so it need not be kept up to date.
  if (Platform.OS === 'web' && !focused) return null;
  if ('problem' in found) return <NotFoundSheet reason={spotProblemText(found.problem, format)} />;
  return (
    <SafetyGate>
      <Screen key={found.spot.id} spot={found.spot} />
    </SafetyGate>
  );
}
