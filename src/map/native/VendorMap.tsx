import { useEffect, useEffectEvent, useMemo, useRef, useState } from 'react';
import { StyleSheet } from 'react-native';
import MapView, { PROVIDER_GOOGLE, type Region } from 'react-native-maps';
import { useSafeAreaInsets } from 'react-native-safe-area-context';

import { noteCamera, useCameraGoal } from '@/map/camera';
import { hasGoogleKey } from '@/map/drawingKind';
import { useMarks, type DrawingProps } from '@/map/hooks/useMarks';
import { startCustomSpot } from '@/map/mapActions';
import { googleStyleOf } from '@/map/native/googleStyle';
import { toCamera, toPosition, toRegion } from '@/map/native/region';
import { VendorMark } from '@/map/native/VendorMark';
import { useScheme } from '@/ui/scheme';
import { useTextScale } from '@/ui/textScale';
import { THEMES } from '@/ui/theme';

const MOVE_MS = 350;

/** Google's map, or Apple's on an iPhone with no key. Pins are ours, and need no tiles. */
export function VendorMap(props: DrawingProps) {
  const { width } = props.size;
  const map = useRef<MapView>(null);
  const scheme = useScheme();
  const textScale = useTextScale();
  const { bottom } = useSafeAreaInsets();
  const goal = useCameraGoal();
  const marks = useMarks(props, false);
  const [initialRegion] = useState(() => toRegion(goal, width));
  // Android drops a move, and can crash on padding, before its map is ready.
  const [ready, setReady] = useState(false);
  const mapStyle = useMemo(() => googleStyleOf(THEMES[scheme]), [scheme]);
  // Lifts the vendor's logo off the home bar.
  const padding = useMemo(() => ({ top: bottom, bottom, left: 0, right: 0 }), [bottom]);

  const follow = useEffectEvent(() => map.current?.animateToRegion(toRegion(goal, width), MOVE_MS));
  useEffect(() => {
    if (ready) follow();
  }, [ready, goal]);

  function rest(region: Region) {
    // The span is zero before layout, and can be negative across the date line.
    if (region.longitudeDelta > 0) noteCamera(toCamera(region, width));
  }

  return (
    <MapView
      ref={map}
      testID="map"
      style={StyleSheet.absoluteFill}
      provider={hasGoogleKey() ? PROVIDER_GOOGLE : undefined}
      initialRegion={initialRegion}
      customMapStyle={mapStyle}
      userInterfaceStyle={scheme}
      mapPadding={ready ? padding : undefined}
      rotateEnabled={false}
      pitchEnabled={false}
      toolbarEnabled={false}
      moveOnMarkerPress={false}
      showsPointsOfInterests={false}
      onMapReady={() => setReady(true)}
      onRegionChangeComplete={rest}
      onLongPress={({ nativeEvent }) => startCustomSpot(toPosition(nativeEvent.coordinate))}
    >
      {marks.map((mark) => (
        <VendorMark key={`${scheme} ${textScale} ${mark.key}`} mark={mark} />
      ))}
    </MapView>
  );
}
