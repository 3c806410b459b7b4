import { sourceState } from '@marine/core/sources/state';
import type { SourceName } from '@marine/core/shapes/answers';
import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { dataMessages } from '@/forecast/locales/dataMessages';
import { failureDetail } from '@/forecast/sourceWords';
import type { Chart } from '@/outlook/chart';
import { CursorBand } from '@/outlook/components/timeline/CursorBand';
import { useWordedTime } from '@/outlook/components/WordsFollowCursor';
import { laneMessages } from '@/outlook/locales/laneMessages';
import { READOUTS, type LaneName } from '@/outlook/readouts';
import { RichText } from '@/ui/RichText';
import { Text } from '@/ui/Text';
import { SPACE, type ColorRole } from '@/ui/theme';

const INKS: Record<LaneName, ColorRole> = {
  wind: 'wind',
  waves: 'waves',
  tide: 'tide',
  visibility: 'fog',
  sunset: 'sun',
};

type Props = {
  name: LaneName;
  source: SourceName;
  chart: Chart;
  now: number;
  /** Lines under the plot. */
  notes?: ReactNode;
  children: ReactNode;
};

function Readout({
  name,
  chart,
  now,
  loading,
}: Pick<Props, 'name' | 'chart' | 'now'> & { loading: boolean }) {
  const { language } = chart.format;
  const text = READOUTS[name](chart.day, useWordedTime(now), chart.format);
  const blank = loading ? dataMessages[language]('loading') : laneMessages[language]('noData');
  return (
    <RichText color="muted" strongVariant="heading" style={styles.readout}>
      {text ?? blank}
    </RichText>
  );
}

/** A name and the cursor's values, over a plot. The plot itself never reads the cursor. */
export function Lane({ name, source, chart, now, notes, children }: Props) {
  const { day, format } = chart;
  const health = sourceState(day.data, source, now);
  const down = health.status === 'unavailable';
  return (
    <View testID={`lane-${name}`} style={styles.lane}>
      <View style={styles.heading}>
        <Text variant="label" color={INKS[name]}>
          {laneMessages[format.language](name)}
        </Text>
        <Readout name={name} chart={chart} now={now} loading={health.status === 'loading'} />
      </View>
      <View aria-hidden style={styles.plot}>
        {children}
        <>
          <CursorBand chart={chart} now={now} />
        </>
      </View>
      {down && (
        <Text color="yellowInk">
          {dataMessages[format.language]('unavailable')} · {failureDetail(health, now, format)}
        </Text>
      )}
      {notes}
    </View>
  );
}

const styles = StyleSheet.create({
  lane: { paddingTop: 3 },
  heading: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    alignItems: 'center',
    justifyContent: 'space-between',
    columnGap: SPACE.s,
    minHeight: 24,
  },
  plot: { position: 'relative' },
  readout: { flexShrink: 1 },
});
