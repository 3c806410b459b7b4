import type { SourceName } from '@marine/core/sources/table';
import { sourceState } from '@marine/core/sources/state';
import { memo, type ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { tideMessages } from '@/charts/locales/tideMessages';
import { dataMessages } from '@/forecast/locales/dataMessages';
import { unavailableText } from '@/forecast/sourceWords';
import { unbroken } from '@/i18n/unbroken';
import { useCursorTime } from '@/spots/chosenTime';
import { laneMessages } from '@/outlook/locales/laneMessages';
import { linesPerRow } from '@/ui/textRoom';
import type { Chart } from '@/outlook/timeline/chart';
import { WavesPlot, WindPlot } from '@/outlook/timeline/ForecastPlots';
import { observedNews, READOUTS, seaParts, type LaneName } from '@/outlook/timeline/readouts';
import { SunBand, VisibilityBand } from '@/outlook/timeline/SkyBands';
import { CurrentBand, TidePlot } from '@/outlook/timeline/TidePlots';
import { RichText } from '@/ui/RichText';
import { Text } from '@/ui/Text';
import type { ColorRole } from '@/ui/theme';

const LINE_HEIGHT = 22;

type ReadoutProps = {
  chart: Chart;
  read: (chart: Chart, time: number) => string | null;
  blank?: string;
};

/** The only part of a lane that follows the cursor. */
function Readout({ chart, read, blank = '' }: ReadoutProps) {
  return (
    <RichText
      color="muted"
      strongVariant="heading"
      prose={linesPerRow(chart) > 1}
      style={linesPerRow(chart) === 1 && styles.readout}
    >
      {read(chart, useCursorTime(chart.now)) ?? blank}
    </RichText>
  );
}

/** Room for the longest words of any hour, so that no lane moves with the cursor. */
const roomOf = (chart: Chart) => ({
  minHeight: linesPerRow(chart) * LINE_HEIGHT * chart.textScale,
});

/** Between lanes. It is the first thing to give on a short screen. */
const gapOf = ({ stretch }: Chart) => Math.min(8, Math.floor(10 * stretch) - 6);

type Props = {
  chart: Chart;
  name: LaneName;
  ink: ColorRole;
  source: SourceName;
  /** What a station measures that the forecast does not show. */
  news?: string | null;
  children: ReactNode;
};

function Lane({ chart, name, ink, source, news, children }: Props) {
  const { data, now, format } = chart;
  const t = laneMessages[format.language];
  const state = sourceState(data, source, now);
  const blank = state.status === 'loading' ? dataMessages[format.language]('loading') : t('noData');
  const words = (
    <>
      <Text variant="label" color={ink}>
        {t(name)}{' '}
      </Text>
      <Readout chart={chart} read={READOUTS[name]} blank={blank} />
    </>
  );
  return (
    <View testID={`lane-${name}`} style={{ marginTop: gapOf(chart) }}>
      <View accessible style={[styles.heading, roomOf(chart)]}>
        {linesPerRow(chart) > 1 ? <Text style={styles.flowing}>{words}</Text> : words}
      </View>
      {children}
      {state.status === 'unavailable' && (
        <Text color="yellowInk">{unbroken(unavailableText(state, now, format))}</Text>
      )}
      {news && (
        <Text testID={`observed-${name}`} variant="label" color="yellowInk">
          {unbroken(news)}
        </Text>
      )}
    </View>
  );
}

export const Lanes = memo(function Lanes({ chart }: { chart: Chart }) {
  const { spot, tides, observed, format } = chart;
  const open = spot.water === 'open';
  return (
    <>
      <Lane
        chart={chart}
        name="wind"
        ink="wind"
        source="weather"
        news={observedNews(observed.windKn, format)}
      >
        <WindPlot chart={chart} />
      </Lane>
      <Lane
        chart={chart}
        name="waves"
        ink="waves"
        source={open ? 'marine' : 'weather'}
        news={observedNews(observed.waveM, format)}
      >
        <WavesPlot chart={chart} />
        {open && (
          <View style={roomOf(chart)}>
            <Readout chart={chart} read={seaParts} />
          </View>
        )}
      </Lane>
      <Lane chart={chart} name="tide" ink="tide" source="tides">
        <TidePlot chart={chart} />
        {Boolean(spot.currentStationId ?? tides?.currents) && <CurrentBand chart={chart} />}
        {tides?.computed && <Text color="muted">{tideMessages[format.language]('computed')}</Text>}
      </Lane>
      <Lane chart={chart} name="visibility" ink="fog" source="weather">
        <VisibilityBand chart={chart} />
      </Lane>
      <Lane chart={chart} name="sunset" ink="sun" source="weather">
        <SunBand chart={chart} />
      </Lane>
    </>
  );
});

const styles = StyleSheet.create({
  heading: { flexDirection: 'row', alignItems: 'center' },
  readout: { flex: 1, textAlign: 'right' },
  flowing: { flex: 1, alignSelf: 'flex-end' },
});
