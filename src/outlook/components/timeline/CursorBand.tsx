import { HOUR_MS, startOfHour } from '@marine/core/time';

import type { Chart } from '@/outlook/chart';
import { Follower } from '@/outlook/components/timeline/Follower';
import { useSlidingIn } from '@/ui/sheet/SheetFrame';
import { themedStyles } from '@/ui/theme';

/** The cursor over one plot: a line at its time, and a tint to the end of its hour. */
export function CursorBand({ chart: { x }, now }: { chart: Chart; now: number }) {
  const styles = useBandStyles();
  const place = (time: number) => ({
    width: x(startOfHour(time) + HOUR_MS) - x(time) + 1,
    transform: `translateX(${(x(time) - 1).toFixed(1)}px)`,
  });
  return useSlidingIn() ? null : (
    <Follower testID="cursor-band" now={now} place={place} style={styles.band} />
  );
}

const useBandStyles = themedStyles((colors) => ({
  band: {
    position: 'absolute',
    top: 0,
    bottom: 0,
    borderLeftWidth: 2,
    borderColor: colors.text,
    backgroundColor: `${colors.text}1A`,
    pointerEvents: 'none',
  },
}));
