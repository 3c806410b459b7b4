import { memo } from 'react';
import { StyleSheet } from 'react-native';

import type { Chart } from '@/outlook/chart';
import { AfterFirstPaint } from '@/outlook/components/AfterFirstPaint';
import { CursorBand } from '@/outlook/components/timeline/CursorBand';
import { CursorPill } from '@/outlook/components/timeline/CursorPill';
import { HourLabels } from '@/outlook/components/timeline/HourLabels';
import { HourTargets } from '@/outlook/components/timeline/HourTargets';
import type { CursorControls } from '@/outlook/hooks/useCursorControls';
import { Box } from '@/ui/elements/Box';
import { OnceSliding } from '@/ui/sheet/OnceSliding';
import { VerdictStrip } from '@/verdict/components/VerdictStrip';

type Props = { chart: Chart; now: number; controls: CursorControls };

/** The hours, the verdict strip under them, and a target for each hour over both. */
export const TimeAxis = memo(function TimeAxis({ chart, now, controls }: Props) {
  const { day } = chart;
  return (
    <Box style={styles.anchor}>
      <HourLabels chart={chart} now={now} />
      {day.boat && (
        <Box style={styles.anchor}>
          <VerdictStrip hours={day.hours} />
          <OnceSliding>
            <CursorBand chart={chart} now={now} />
          </OnceSliding>
        </Box>
      )}
      <OnceSliding>
        <CursorPill chart={chart} now={now} onStep={controls.step} />
      </OnceSliding>
      <AfterFirstPaint>
        <HourTargets chart={chart} onPick={controls.moveTo} />
      </AfterFirstPaint>
    </Box>
  );
});

const styles = StyleSheet.create({ anchor: { position: 'relative' } });
