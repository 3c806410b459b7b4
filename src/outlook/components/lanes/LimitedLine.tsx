import { useId } from 'react';

import type { Chart } from '@/outlook/chart';
import { ClipPath, Path, Rect, type PathProps } from '@/ui/elements/svg';
import { Text } from '@/ui/Text';
import { themedStyles, useColors } from '@/ui/theme';

type Props = PathProps & { chart: Chart; limitY: number | null };

/** A line with its limit drawn across, which turns red where it passes that limit. */
export function LimitedLine({ chart: { width }, limitY, ...line }: Props) {
  const colors = useColors();
  const clipId = useId().replace(/\W/g, '');
  const stroke = { fill: 'none', strokeLinecap: 'round', ...line } as const;
  if (limitY === null) return <Path {...stroke} />;
  return (
    <>
      <Path d={`M0 ${limitY}H${width}`} stroke={colors.red} strokeDasharray="4 4" opacity={0.75} />
      <Path {...stroke} />
      <ClipPath id={clipId}>
        <Rect width={width} height={limitY} />
      </ClipPath>
      <Path {...stroke} stroke={colors.red} clipPath={`url(#${clipId})`} />
    </>
  );
}

const LABEL_HEIGHT = 16;

type LabelProps = { chart: Chart; limitY: number; side: 'left' | 'right'; text: string };

/** Sits on its limit's line, or hangs from it where the line is at the top. */
export function LimitLabel({ chart, limitY, side, text }: LabelProps) {
  const styles = useLabelStyles();
  const height = LABEL_HEIGHT * chart.textScale;
  const top = limitY >= height - 3 ? limitY - height : limitY;
  return (
    <Text variant="axis" color="redInk" style={[styles.label, { top, [side]: 2 }]}>
      {text}
    </Text>
  );
}

const useLabelStyles = themedStyles((colors) => ({
  // Keeps the words readable where a line runs behind them, and the line still shows through.
  label: {
    position: 'absolute',
    paddingHorizontal: 2,
    borderRadius: 4,
    backgroundColor: `${colors.card}CC`,
  },
}));
