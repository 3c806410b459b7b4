import { HOUR_MS } from '@marine/core/time';

import type { Chart } from '@/outlook/chart';
import { Follower } from '@/outlook/components/timeline/Follower';
import { markedTime, useCursor } from '@/outlook/cursor';
import { themedStyles } from '@/ui/theme';

type Props = { chart: Chart; now: number };

/** The cursor over one plot: a line at its time, and a tint to the end of its hour. */
export function CursorBand({ chart: { day, x }, now }: Props) {
  const styles = useBandStyles();
  const leftOfHourMs = useCursor((cursor) => HOUR_MS - (markedTime(cursor, now) % HOUR_MS));
  const width = x(day.start + leftOfHourMs) + 1;
  const place = (time: number) => ({ transform: `translateX(${(x(time) - 1).toFixed(1)}px)` });
  return (
    <Follower
      testID="cursor-band"
      day={day}
      now={now}
      place={place}
      style={[styles.band, { width }]}
    />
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
