import { pacificClock } from '@marine/core/time';
import { View } from 'react-native';

import type { Chart } from '@/outlook/chart';
import { ChartLabel } from '@/outlook/components/lanes/ChartLabel';
import { pillCentre } from '@/outlook/components/timeline/CursorPill';
import { Follower } from '@/outlook/components/timeline/Follower';

const LABELS_HEIGHT = 24;
const LEAST_GAP = 42;
const LEAST_GAP_TO_PILL = 48;
const STEPS_H = [4, 6];

/** The axis's hours, each of which gives way to the cursor's pill. */
export function HourLabels({ chart, now }: { chart: Chart; now: number }) {
  const { day, x, width, textScale, format } = chart;
  const step = STEPS_H.find((hours) => (hours * width) / 24 >= LEAST_GAP * textScale) ?? 12;
  const ticks = day.hours.slice(1).filter(({ time }) => pacificClock(time).hour % step === 0);
  const clearOfPill = (tick: number) => (time: number) => ({
    opacity: Math.abs(x(tick) - pillCentre(chart, time)) < LEAST_GAP_TO_PILL * textScale ? 0 : 1,
  });
  return (
    <View style={{ height: LABELS_HEIGHT * textScale }}>
      {ticks.map(({ time }) => (
        <Follower key={time} day={day} now={now} place={clearOfPill(time)}>
          <ChartLabel chart={chart} centre={x(time)} top={3 * textScale} text={format.time(time)} />
        </Follower>
      ))}
    </View>
  );
}
