import type { Position } from '@marine/core/shapes/common';
import { memo, useEffect, useEffectEvent, useMemo, useRef, useState } from 'react';
import { StyleSheet } from 'react-native';
import MapView, {
  Marker,
  PROVIDER_GOOGLE,
  type LatLng,
  type MapMarker,
  type MapStyleElement,
  type Region,
} from 'react-native-maps';
import { useSafeAreaInsets } from 'react-native-safe-area-context';

import { recordCamera, useTargetCamera, useHiddenBottom } from '@/map/camera';
import { MarkFace } from '@/map/components/MarkFace';
import { hasGoogleKey } from '@/map/drawingKind';
import { positionAt, worldWidth, type Camera } from '@/map/geometry';
import { useMarks, type DrawingProps } from '@/map/hooks/useMarks';
import { pressMark, startCustomSpot } from '@/map/mapActions';
import { frameOf, layerOf, type Mark } from '@/map/mark';
import { useScheme } from '@/ui/scheme';
import { useTextScale } from '@/ui/textScale';
import { THEMES, type Colors } from '@/ui/theme';

const toLatLng = ({ lat, lon }: Position): LatLng => ({ latitude: lat, longitude: lon });

const toPosition = ({ latitude, longitude }: LatLng): Position => ({
  lat: latitude,
  lon: longitude,
});

/** The region is made very flat, so that its width alone decides the map's zoom. */
function toRegion({ center, zoom }: Camera, width: number): Region {
  const longitudeDelta = (360 * width) / worldWidth(zoom);
  return { ...toLatLng(center), longitudeDelta, latitudeDelta: longitudeDelta / 100 };
}

const toCamera = (region: Region, width: number): Camera => ({
  center: toPosition(region),
  zoom: Math.log2((360 * width) / (region.longitudeDelta * worldWidth(0))),
});

/** Google's map in the app's own colours, without the shops and stations that compete with pins. */
const googleStyleOf = (colors: Colors): MapStyleElement[] => [
  { elementType: 'geometry', stylers: [{ color: colors.land }] },
  { elementType: 'labels.text.fill', stylers: [{ color: colors.muted }] },
  { elementType: 'labels.text.stroke', stylers: [{ color: colors.land }] },
  { elementType: 'labels.icon', stylers: [{ visibility: 'off' }] },
  { featureType: 'poi', elementType: 'labels', stylers: [{ visibility: 'off' }] },
  { featureType: 'transit', stylers: [{ visibility: 'off' }] },
  { featureType: 'road', elementType: 'geometry', stylers: [{ color: colors.raised }] },
  { featureType: 'water', elementType: 'geometry', stylers: [{ color: colors.sea }] },
  {
    featureType: 'administrative',
    elementType: 'geometry.stroke',
    stylers: [{ color: colors.outline }],
  },
];

/** A marker is redrawn for this long, since Android loads its icon font after the first render. */
const SETTLE_MS = 500;

/** Google draws a marker from a picture of its view, retaken every frame while it is tracked. */
const VendorMark = memo(
  function VendorMark({ mark }: { mark: Mark }) {
    const marker = useRef<MapMarker>(null);
    const [settled, setSettled] = useState(false);
    const { width, height, x, y } = frameOf(mark);

    useEffect(() => {
      const timer = setTimeout(() => setSettled(true), SETTLE_MS);
      return () => clearTimeout(timer);
    }, []);

    function press() {
      marker.current?.hideCallout();
      pressMark(mark);
    }

    return (
      <Marker
        ref={marker}
        coordinate={toLatLng(mark.position)}
        anchor={{ x: x / width, y: y / height }}
        centerOffset={{ x: width / 2 - x, y: height / 2 - y }}
        zIndex={layerOf(mark)}
        tracksViewChanges={!settled}
        // A screen reader gets a Google marker's title and nothing else. Its callout is unwanted.
        title={mark.ariaLabel}
        accessibilityLabel={mark.ariaLabel}
        accessibilityRole={mark.ariaLabel ? 'button' : undefined}
        onPress={press}
      >
        <MarkFace mark={mark} />
      </Marker>
    );
  },
  (a, b) => a.mark.key === b.mark.key,
);

const MOVE_MS = 350;

/** Google's map, or Apple's on an iPhone with no key. Pins are ours, and need no tiles. */
export function VendorMap(props: DrawingProps) {
  const { width } = props.size;
  const map = useRef<MapView>(null);
  const scheme = useScheme();
  const textScale = useTextScale();
  const { bottom } = useSafeAreaInsets();
  const target = useTargetCamera();
  const marks = useMarks(props, false);
  const [initialRegion] = useState(() => toRegion(target, width));
  // Android drops a move, and can crash on padding, before its map is ready.
  const [ready, setReady] = useState(false);
  const mapStyle = useMemo(() => googleStyleOf(THEMES[scheme]), [scheme]);
  // Lifts the vendor's logo off the home bar or a half sheet. Regions centre on what is left.
  const lift = Math.max(bottom, useHiddenBottom());
  const padding = useMemo(() => ({ top: bottom, bottom: lift, left: 0, right: 0 }), [bottom, lift]);
  const shift = (camera: Camera, way: 1 | -1): Camera => ({
    center: positionAt(camera, 0, (way * (lift - bottom)) / 2),
    zoom: camera.zoom,
  });

  const follow = useEffectEvent(() =>
    map.current?.animateToRegion(toRegion(shift(target, -1), width), MOVE_MS),
  );
  useEffect(() => {
    if (ready) follow();
  }, [ready, target]);

  function onRegionSettled(region: Region) {
    // The span is zero before layout, and can be negative across the date line.
    if (region.longitudeDelta > 0) recordCamera(shift(toCamera(region, width), 1));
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
      onRegionChangeComplete={onRegionSettled}
      onLongPress={({ nativeEvent }) => startCustomSpot(toPosition(nativeEvent.coordinate))}
    >
      {marks.map((mark) => (
        <VendorMark key={`${scheme} ${textScale} ${mark.key}`} mark={mark} />
      ))}
    </MapView>
  );
}
