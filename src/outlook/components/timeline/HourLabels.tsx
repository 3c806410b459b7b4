import { pacificClock } from '@marine/core/time';

import type { Chart } from '@/outlook/chart';
import { ChartLabel } from '@/outlook/components/lanes/ChartLabel';
import { pillCentre } from '@/outlook/components/timeline/CursorPill';
import { useCursorTime } from '@/outlook/cursor';
import { Box } from '@/ui/elements/Box';

const LABELS_HEIGHT = 24;
const LEAST_GAP = 42;
const LEAST_GAP_TO_PILL = 48;
const STEPS_H = [4, 6];

/** The axis's hours, less those that the cursor's pill would cover. */
export function HourLabels({ chart, now }: { chart: Chart; now: number }) {
  const { day, x, width, textScale, format } = chart;
  const gap = LEAST_GAP * textScale;
  const step = STEPS_H.find((hours) => (hours * width) / 24 >= gap) ?? 12;
  const pill = pillCentre(chart, useCursorTime(now));
  const ticks = day.hours
    .slice(1)
    .filter(
      ({ time }) =>
        pacificClock(time).hour % step === 0 &&
        Math.abs(x(time) - pill) >= LEAST_GAP_TO_PILL * textScale,
    );
  return (
    <Box style={{ height: LABELS_HEIGHT * textScale }}>
      {ticks.map(({ time }) => (
        <ChartLabel
          key={time}
          chart={chart}
          centre={x(time)}
          top={3 * textScale}
          text={format.time(time)}
        />
      ))}
    </Box>
  );
}
