import type { Span } from '@marine/core/span';
import { startOfPacificDay } from '@marine/core/time';
import { memo, useCallback } from 'react';
import { StyleSheet } from 'react-native';

import { Lanes } from '@/outlook/components/lanes/Lanes';
import { ChartKey } from '@/outlook/components/timeline/ChartKey';
import { DayTabs } from '@/outlook/components/timeline/DayTabs';
import { Scrubber } from '@/outlook/components/timeline/Scrubber';
import { TimeAxis } from '@/outlook/components/timeline/TimeAxis';
import { timeUnder, useCursor } from '@/outlook/cursor';
import { useArrowKeys } from '@/outlook/hooks/useArrowKeys';
import { useTimelineChart } from '@/outlook/hooks/useTimelineChart';
import { useCursorControls } from '@/outlook/hooks/useCursorControls';
import { Card } from '@/ui/Card';
import { SPACE } from '@/ui/theme';
import type { Judged } from '@/verdict/hooks/useAssessment';

type Props = { judged: Judged; windows: readonly Span[] };

/** Five lanes on one time axis, for the day that the cursor is in. */
export const Timeline = memo(function Timeline({ judged, windows }: Props) {
  const { now } = judged;
  const dayStart = useCursor((cursor) => startOfPacificDay(timeUnder(cursor, now)));
  const chart = useTimelineChart(judged, windows, dayStart);
  const controls = useCursorControls(judged);
  useArrowKeys(controls.step);

  const pointAt = useCallback(
    (x: number) => controls.moveTo(chart.x.invert(Math.max(0, Math.min(x, chart.width - 1)))),
    [chart, controls],
  );

  return (
    <Card testID="timeline" style={styles.card}>
      <DayTabs now={now} dayStart={dayStart} windows={windows} moveTo={controls.moveTo} />
      <Scrubber onPoint={pointAt} onDragging={controls.setDragging}>
        <TimeAxis chart={chart} now={now} controls={controls} />
        <Lanes chart={chart} now={now} />
      </Scrubber>
      <>
        <ChartKey chart={chart} />
      </>
    </Card>
  );
});

const styles = StyleSheet.create({ card: { paddingVertical: SPACE.s, gap: 6 } });
