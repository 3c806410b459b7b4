import { useEffect, useMemo } from 'react';
import { StyleSheet, View } from 'react-native';
import { Gesture, GestureDetector } from 'react-native-gesture-handler';
import Animated, { clamp, useAnimatedStyle, useSharedValue } from 'react-native-reanimated';
import Svg, { Path } from 'react-native-svg';
import { scheduleOnRN } from 'react-native-worklets';

import {
  MIN_MAP_ZOOM,
  MAX_MAP_ZOOM,
  recordCamera,
  useTargetCamera,
  useCurrentCamera,
} from '@/map/camera';
import { MAP_LIMITS, useLandRings } from '@/map/coast';
import { MarkFace } from '@/map/components/MarkFace';
import {
  fromPoint,
  offsetOf,
  positionAt,
  toPoint,
  type Camera,
  type Point,
  type Size,
} from '@/map/geometry';
import { useMarks, type DrawingProps } from '@/map/hooks/useMarks';
import { pressMark, startCustomSpot } from '@/map/mapActions';
import { frameOf, layerOf } from '@/map/mark';
import { landPath } from '@/map/native/landPath';
import { Tappable } from '@/ui/Tappable';
import { useColors } from '@/ui/theme';

/** A camera whose centre is in points at zoom 0, so that a gesture needs no projection. */
type FlatCamera = Point & { zoom: number };

const flatten = ({ center, zoom }: Camera): FlatCamera => ({ ...toPoint(center, 0), zoom });
const onGestureEnd = (flat: FlatCamera) =>
  recordCamera({ center: fromPoint(flat, 0), zoom: flat.zoom });

const NORTH_WEST = toPoint({ lat: MAP_LIMITS.north, lon: MAP_LIMITS.west }, 0);
const SOUTH_EAST = toPoint({ lat: MAP_LIMITS.south, lon: MAP_LIMITS.east }, 0);

/** Fingers move the drawing on the UI thread, and it is drawn afresh when they lift. */
function useMapGestures(camera: Camera, { width, height }: Size) {
  const target = useTargetCamera();
  const drawn = flatten(camera);
  const live = useSharedValue(drawn);

  useEffect(() => {
    live.set(flatten(target));
    recordCamera(target);
  }, [target, live]);

  const move = (right: number, down: number, zoom: number) => {
    'worklet';
    const { x, y } = live.get();
    live.set({
      x: clamp(x + right / 2 ** zoom, NORTH_WEST.x, SOUTH_EAST.x),
      y: clamp(y + down / 2 ** zoom, NORTH_WEST.y, SOUTH_EAST.y),
      zoom,
    });
  };
  const pan = Gesture.Pan()
    .withTestId('map-pan')
    .averageTouches(true)
    .onChange(({ changeX, changeY }) => move(-changeX, -changeY, live.get().zoom))
    .onEnd(() => scheduleOnRN(onGestureEnd, live.get()));
  const pinch = Gesture.Pinch()
    .withTestId('map-pinch')
    .onChange(({ scaleChange, focalX, focalY }) => {
      const zoom = clamp(live.get().zoom + Math.log2(scaleChange), MIN_MAP_ZOOM, MAX_MAP_ZOOM);
      // What lies between the fingers stays there.
      const growth = 2 ** (zoom - live.get().zoom) - 1;
      move((focalX - width / 2) * growth, (focalY - height / 2) * growth, zoom);
    })
    .onEnd(() => scheduleOnRN(onGestureEnd, live.get()));
  const hold = Gesture.LongPress()
    .withTestId('map-hold')
    .runOnJS(true)
    .onStart(({ x, y }) => startCustomSpot(positionAt(camera, x - width / 2, y - height / 2)));

  const moved = useAnimatedStyle(() => {
    const { x, y, zoom } = live.get();
    return {
      transform: [
        { translateX: (drawn.x - x) * 2 ** zoom },
        { translateY: (drawn.y - y) * 2 ** zoom },
        { scale: 2 ** (zoom - drawn.zoom) },
      ],
    };
  });
  return { gesture: Gesture.Race(hold, Gesture.Simultaneous(pan, pinch)), moved };
}

/** Points of land that are ready past each edge. Android holds the whole drawing as a bitmap. */
const MARGIN = 120;

function Land({ camera, size }: { camera: Camera; size: Size }) {
  const { land, shore } = useColors();
  const rings = useLandRings();
  const [width, height] = [size.width + 2 * MARGIN, size.height + 2 * MARGIN];
  // Cut a point past each edge, where the cut's line cannot pass for a shore.
  const path = useMemo(
    () => landPath(rings, camera, { width: width + 2, height: height + 2 }),
    [rings, camera, width, height],
  );
  const box = `1 1 ${width} ${height}`;
  return (
    <Svg aria-hidden width={width} height={height} viewBox={box} style={styles.land}>
      <Path d={path} fill={land} fillRule="evenodd" stroke={shore} />
    </Svg>
  );
}

/** The same pins over the bundled coast, for an Android build with no Maps key. */
export function CoastMap(props: DrawingProps) {
  const { size } = props;
  const camera = useCurrentCamera();
  const marks = useMarks(props, true);
  const { gesture, moved } = useMapGestures(camera, size);
  return (
    <GestureDetector gesture={gesture}>
      <View testID="map" collapsable={false} style={StyleSheet.absoluteFill}>
        <Animated.View style={[StyleSheet.absoluteFill, moved]}>
          <Land camera={camera} size={size} />
          {marks.map((mark) => {
            const { x, y } = offsetOf(mark.position, camera);
            const frame = frameOf(mark);
            const place = {
              left: size.width / 2 + x - frame.x,
              top: size.height / 2 + y - frame.y,
              zIndex: layerOf(mark),
            };
            return (
              <Tappable
                key={mark.key}
                aria-label={mark.ariaLabel}
                aria-hidden={!mark.ariaLabel}
                onPress={() => pressMark(mark)}
                style={[styles.mark, place, !mark.target && styles.untouchable]}
              >
                <MarkFace mark={mark} />
              </Tappable>
            );
          })}
        </Animated.View>
      </View>
    </GestureDetector>
  );
}

const styles = StyleSheet.create({
  land: { position: 'absolute', left: -MARGIN, top: -MARGIN },
  mark: { position: 'absolute', minWidth: 0, minHeight: 0 },
  untouchable: { pointerEvents: 'none' },
});
