import { findSpot } from '@marine/core/catalogue/spots';
import type { Spot } from '@marine/core/shapes/spot';
import { useGlobalSearchParams } from 'expo-router';
import { useEffect, useLayoutEffect, useMemo } from 'react';
import { StyleSheet, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';

import { useMessages } from '@/i18n/messages';
import { centreOn, fitTo, mapCamera } from '@/map/camera';
import { FloatingControls } from '@/map/components/FloatingControls';
import { MapDrawing } from '@/map/components/MapDrawing';
import type { Size } from '@/map/geometry';
import { useReportedWhereabouts } from '@/map/hooks/useReportedWhereabouts';
import { useShouldLoadMap } from '@/map/hooks/useShouldLoadMap';
import { useTablePins } from '@/map/hooks/useTablePins';
import { mapMessages } from '@/map/locales/mapMessages';
import { centreOnUserIfAllowed } from '@/map/location';
import { pinIdOf } from '@/spots/spotNavigation';
import { useSheetDetent, useSheetSize } from '@/ui/sheet/sheetLayout';
import { SPACE } from '@/ui/theme';

const HARBOR_ZOOM = 14;

function useSpotInSheet(): Spot | undefined {
  const { id } = useGlobalSearchParams<{ id?: string }>();
  return useMemo(() => {
    const spot = id ? findSpot(id) : undefined;
    return spot && findSpot(pinIdOf(spot));
  }, [id]);
}

/** Always mounted under the sheet, and interactive wherever it can be seen. */
export function MapScreen({ size }: { size: Size }) {
  const t = useMessages(mapMessages);
  const detent = useSheetDetent();
  const sheet = useSheetSize();
  const insets = useSafeAreaInsets();
  const active = useSpotInSheet();
  const covered = detent === 'full' && !sheet.beside;
  const shouldLoad = useShouldLoadMap(covered, active);

  const left = detent !== 'closed' && sheet.beside ? insets.left + SPACE.m + sheet.width : 0;
  const bottom = detent === 'half' && !sheet.beside ? (size.height - insets.top) / 2 : 0;
  useLayoutEffect(() => void (mapCamera.hidden = { left, bottom }), [left, bottom]);
  // A link leaves the map undrawn, and it starts at that spot once it is wanted.
  useEffect(() => {
    if (active && !shouldLoad) centreOn(active, HARBOR_ZOOM);
  }, [active, shouldLoad]);
  const tablePins = useTablePins();
  useReportedWhereabouts(detent !== 'closed', tablePins !== undefined);
  useEffect(() => fitTo(tablePins ?? [], size), [tablePins, size]);
  useEffect(() => void centreOnUserIfAllowed(), []);

  return (
    <View
      role="region"
      aria-label={t('map')}
      aria-hidden={covered}
      style={[styles.map, covered && styles.covered]}
    >
      {shouldLoad && <MapDrawing size={size} active={active} covered={covered} />}
      {!covered && <FloatingControls hidden={{ left, bottom }} />}
    </View>
  );
}

const styles = StyleSheet.create({
  map: { flex: 1 },
  covered: { pointerEvents: 'none' },
});
