import type { ReactNode } from 'react';
import { View } from 'react-native';
import { Path, Svg } from 'react-native-svg';

import { boxesPath, type Chart } from '@/outlook/timeline/chart';
import {
  levelPath,
  placeLabels,
  withLeading,
  type Label,
  type PlacedLabel,
  type Point,
} from '@/outlook/timeline/labels';
import { BrokenCursorLine, CursorLine } from '@/outlook/timeline/Scrubber';
import { Text } from '@/ui/Text';
import { SPACE, themedStyles, useColors } from '@/ui/theme';

type Drawing = { chart: Chart; labels: Label[]; children: ReactNode };
type PlotProps = Drawing & {
  height: number;
  /** What the labels keep clear of. */
  lines: Point[][];
  /** How far down each of the boat's limits is drawn. */
  limits?: number[];
};

function Labels({ placed }: { placed: PlacedLabel[] }) {
  const styles = usePlotStyles();
  return placed.map(({ text, color, bold, box, crossed }, index) => (
    <View key={index} style={[styles.place, withLeading(box)]}>
      <Text
        testID="chart-label"
        variant="axis"
        color={color}
        style={[styles.label, crossed && styles.backed, bold && styles.bold]}
      >
        {text}
      </Text>
    </View>
  ));
}

/** A lane's lines over the shaded night and the windows. The limits and the cursor break for its labels. */
export function Plot({ chart, height, labels, lines, limits = [], children }: PlotProps) {
  const colors = useColors();
  const styles = usePlotStyles();
  const { day, sun, windows, x, width, textScale } = chart;
  const placed = placeLabels(labels, lines, { width, height }, textScale);
  const boxes = placed.map(({ box }) => box);
  const nights = [
    { start: day.start, end: sun.sunrise },
    { start: sun.sunset, end: day.end },
  ];
  return (
    <View aria-hidden style={styles.plot}>
      <Svg width={width} height={height}>
        <Path d={boxesPath(x, nights, 0, height)} fill={colors.night} />
        <Path d={boxesPath(x, windows, 0, height)} fill={colors.greenWash} opacity={0.7} />
        <Path
          d={limits.map((y) => levelPath(y, width, boxes)).join('')}
          stroke={colors.red}
          strokeDasharray="4 4"
          opacity={0.7}
        />
        {children}
      </Svg>
      <BrokenCursorLine labels={boxes} />
      <Labels placed={placed} />
    </View>
  );
}

export const bandHeight = ({ textScale }: Chart): number => Math.round(18 * textScale);

/** A strip one label high. The cursor skips its labels. */
export function Band({ chart, labels, children }: Drawing) {
  const styles = usePlotStyles();
  const size = { width: chart.width, height: bandHeight(chart) };
  const placed = placeLabels(labels, [], size, chart.textScale);
  return (
    <View aria-hidden style={[styles.plot, styles.band]}>
      <Svg {...size}>{children}</Svg>
      <CursorLine labels={placed.map(({ box }) => box)} />
      <Labels placed={placed} />
    </View>
  );
}

const usePlotStyles = themedStyles((colors) => ({
  // A browser drops a drag whose first target is removed, as marks are when the day turns.
  plot: { pointerEvents: 'none' },
  band: { marginTop: 1, borderRadius: 5, overflow: 'hidden' },
  place: { position: 'absolute', alignItems: 'center' },
  // Its width was an estimate, and it must not wrap in a wider font.
  label: { marginHorizontal: -SPACE.xl },
  backed: { paddingHorizontal: 2, borderRadius: 5, backgroundColor: colors.card },
  bold: { fontWeight: '600' },
}));
