import { memo } from 'react';
import { StyleSheet } from 'react-native';

import type { Chart } from '@/outlook/chart';
import { Text } from '@/ui/Text';

const LABEL_WIDTH = 56;

/** Moves labels, given left to right, just far enough that none covers another or leaves the plot. */
export function spreadLabels(
  { width, textScale }: Pick<Chart, 'width' | 'textScale'>,
  centres: readonly number[],
): number[] {
  const room = LABEL_WIDTH * textScale;
  let previous = -room / 2;
  return centres.map((centre, index) => {
    const rightmost = width - room * (centres.length - index - 0.5);
    previous = Math.min(Math.max(centre, previous + room), rightmost);
    return previous;
  });
}

type Props = { chart: Chart; centre: number; top: number; text: string };

/** Centred on a point of a plot, and kept inside it. Real text, so it grows with the user's setting. */
export const ChartLabel = memo(function ChartLabel({ chart, centre, top, text }: Props) {
  const width = LABEL_WIDTH * chart.textScale;
  const left = Math.max(0, Math.min(centre - width / 2, chart.width - width));
  return (
    <Text aria-hidden variant="axis" color="muted" style={[styles.label, { left, top, width }]}>
      {text}
    </Text>
  );
});

const styles = StyleSheet.create({ label: { position: 'absolute', textAlign: 'center' } });
