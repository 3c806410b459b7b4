import { useState, type ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { Path, Svg } from 'react-native-svg';

import { boxesPath, type Chart } from '@/outlook/timeline/chart';
import { limitPath, placeLabels, type Label, type Polyline } from '@/outlook/timeline/labels';
import { CursorLine } from '@/outlook/timeline/Scrubber';
import { Text } from '@/ui/Text';
import { useColors } from '@/ui/theme';
import type { Size } from '@/ui/useMeasuredSize';

export type PlotProps = { chart: Chart; height: number };

type Props = {
  chart: Pick<Chart, 'width'>;
  height: number;
  /** False outside the lanes. */
  cursor?: boolean;
  labels?: Label[];
  /** What the labels keep clear of. */
  lines?: Polyline[];
  /** How far down each of the boat's limits is drawn. */
  limits?: number[];
  children: ReactNode;
};

/** A drawing with its labels, which are measured unseen and then placed clear of its lines. */
export function Plot(props: Props) {
  const { chart, height, cursor = true, labels = [], lines = [], limits = [], children } = props;
  const { red } = useColors();
  const [sizes, setSizes] = useState<Record<string, Size>>({});
  const size = { width: chart.width, height };
  const places = placeLabels(labels, sizes, lines, size);
  const boxes = places.filter((box) => box !== null);
  return (
    <View aria-hidden style={styles.plot}>
      <Svg {...size}>
        {children}
        <Path
          d={limits.map((y) => limitPath(y, chart.width, boxes)).join('')}
          fill="none"
          stroke={red}
          strokeDasharray="4 4"
          opacity={0.7}
        />
      </Svg>
      {cursor && <CursorLine height={height} labels={boxes} />}
      {labels.map(({ text, color, bold }, index) => {
        const box = places[index];
        return (
          <Text
            key={`${index} ${text}`}
            testID={box ? 'chart-label' : undefined}
            variant="axis"
            color={color}
            onLayout={({ nativeEvent: { layout } }) =>
              setSizes((known) => ({ ...known, [text]: layout }))
            }
            style={[
              styles.label,
              bold && styles.bold,
              box
                ? { transform: [{ translateX: box.left }, { translateY: box.top }] }
                : styles.unseen,
            ]}
          >
            {text}
          </Text>
        );
      })}
    </View>
  );
}

/** Shades the night and the departure windows behind a plot's lines. */
export function Backdrop({ chart: { day, sun, windows, x }, height }: PlotProps) {
  const colors = useColors();
  const nights = [
    { start: day.start, end: sun.sunrise },
    { start: sun.sunset, end: day.end },
  ];
  return (
    <>
      <Path d={boxesPath(x, nights, 0, height)} fill={colors.night} />
      <Path d={boxesPath(x, windows, 0, height)} fill={colors.greenWash} opacity={0.7} />
    </>
  );
}

/** A band is a plot one label high. */
export const bandHeight = ({ textScale }: Chart): number => Math.round(18 * textScale);

const styles = StyleSheet.create({
  // No pointer events: a browser drops a drag whose target is removed, as marks are on a new day.
  plot: { pointerEvents: 'none', borderRadius: 5, overflow: 'hidden' },
  label: { position: 'absolute', top: 0, left: 0, paddingHorizontal: 3 },
  unseen: { opacity: 0, top: '100%' },
  bold: { fontWeight: '600' },
});
