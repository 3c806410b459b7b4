import { useId } from 'react';
import { ClipPath, Path, Rect, type PathProps } from 'react-native-svg';

import { highestOf, linePath, type Chart, type Scale, type ValueOf } from '@/outlook/chart';
import { Text } from '@/ui/Text';
import { themedStyles, useColors } from '@/ui/theme';

type Props = Omit<PathProps, 'y'> & {
  chart: Chart;
  y: Scale;
  pick: ValueOf;
  limit: number | undefined;
};

/** A line with its limit drawn across, which turns red where it passes that limit. */
export function LimitedLine({ chart, y, pick, limit, ...line }: Props) {
  const colors = useColors();
  const clipId = useId().replace(/\W/g, '');
  const d = linePath(chart, y, pick);
  const stroke = { d, fill: 'none', strokeLinecap: 'round', ...line } as const;
  if (limit === undefined) return <Path {...stroke} />;
  const across = `M0 ${y(limit)}H${chart.width}`;
  return (
    <>
      <Path d={across} stroke={colors.red} strokeDasharray="4 4" opacity={0.75} />
      <Path {...stroke} />
      {highestOf(chart, pick) > limit && (
        <>
          <ClipPath id={clipId}>
            <Rect width={chart.width} height={y(limit)} />
          </ClipPath>
          <Path {...stroke} stroke={colors.red} clipPath={`url(#${clipId})`} />
        </>
      )}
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
