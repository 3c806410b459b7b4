import { memo } from 'react';
import { StyleSheet, View } from 'react-native';

import type { Chart } from '@/outlook/chart';
import { CursorBand } from '@/outlook/components/timeline/CursorBand';
import { CursorPill } from '@/outlook/components/timeline/CursorPill';
import { HourLabels } from '@/outlook/components/timeline/HourLabels';
import { HourTargets } from '@/outlook/components/timeline/HourTargets';
import type { CursorControls } from '@/outlook/hooks/useCursorControls';
import { VerdictStrip } from '@/verdict/components/VerdictStrip';

type Props = { chart: Chart; now: number; controls: CursorControls };

/** The hours, the verdict strip under them, and a target for each hour over both. */
export const TimeAxis = memo(function TimeAxis({ chart, now, controls }: Props) {
  const { day } = chart;
  return (
    <View style={styles.anchor}>
      <HourLabels chart={chart} now={now} />
      {day.boat && (
        <View style={styles.anchor}>
          <VerdictStrip hours={day.hours} />
          <>
            <CursorBand chart={chart} now={now} />
          </>
        </View>
      )}
      <>
        <CursorPill chart={chart} now={now} onStep={controls.step} />
      </>
      <>
        <HourTargets chart={chart} onPick={controls.moveTo} />
      </>
    </View>
  );
});

const styles = StyleSheet.create({ anchor: { position: 'relative' } });
