import type { SourceName } from '@marine/core/sources/table';
import { sourceState } from '@marine/core/sources/state';
import { memo, type ComponentType, type ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { chartMessages } from '@/charts/locales/chartMessages';
import { dataMessages } from '@/forecast/locales/dataMessages';
import { sourceNote } from '@/forecast/sourceWords';
import { unbroken } from '@/i18n/unbroken';
import { useCursorTime } from '@/spots/chosenTime';
import { laneMessages } from '@/outlook/locales/laneMessages';
import type { Chart } from '@/outlook/timeline/chart';
import { WavesPlot, WindPlot } from '@/outlook/timeline/ForecastPlots';
import type { PlotProps } from '@/outlook/timeline/Plot';
import { observedNews, READOUTS, type LaneName } from '@/outlook/timeline/readouts';
import { SunBand, VisibilityBand } from '@/outlook/timeline/SkyBands';
import { CurrentBand, TidePlot } from '@/outlook/timeline/TidePlots';
import { WindArrows } from '@/outlook/timeline/WindArrows';
import { RichText } from '@/ui/RichText';
import { Text, TYPE } from '@/ui/Text';
import { SPACE } from '@/ui/theme';
import { useMeasuredSize } from '@/ui/useMeasuredSize';

// `height` is a plot's least, in points. The plots share the spare height in the same proportion.
const LANES = {
  wind: { ink: 'wind', height: 56 },
  waves: { ink: 'waves', height: 46 },
  tide: { ink: 'tide', height: 36 },
  visibility: { ink: 'fog', height: 0 },
  sunset: { ink: 'sun', height: 0 },
} as const;
/** At a beach or on a narrow screen the lanes scroll anyway, and have no spare height to share. */
const SCROLLING_HEIGHT_SCALE = 1.5;

type HeadingProps = { chart: Chart; name: LaneName; loading: boolean };

/** A lane's name and its values: the only part of it that follows the cursor. */
function Heading({ chart, name, loading }: HeadingProps) {
  const { language } = chart.format;
  const t = laneMessages[language];
  const readout = READOUTS[name](chart, useCursorTime(chart.now));
  // Once it has wrapped it stays that tall, so that the lanes do not bounce during a drag.
  const [tallest, measure] = useMeasuredSize();
  return (
    <View
      accessible
      onLayout={measure}
      style={[!chart.narrow && styles.oneRow, { minHeight: tallest?.height }]}
    >
      <Text variant="label" color={LANES[name].ink} style={styles.name}>
        {t(name)}{' '}
      </Text>
      <RichText
        color="muted"
        strongVariant="heading"
        prose={chart.narrow}
        style={!chart.narrow && styles.readout}
      >
        {readout ?? (loading ? dataMessages[language]('loading') : t('noData'))}
      </RichText>
    </View>
  );
}

type Props = {
  chart: Chart;
  name: LaneName;
  source: SourceName;
  /** Drawn at whatever height the lane is given. */
  plot?: ComponentType<PlotProps>;
  /** What a station measures that the forecast does not show. */
  news?: string | null;
  children?: ReactNode;
};

function Lane({ chart, name, source, plot: LanePlot, news, children }: Props) {
  const { data, now, format, boat, width, textScale } = chart;
  const note = sourceNote(data, source, now, format);
  const [size, measure] = useMeasuredSize();
  const { height } = LANES[name];
  const minHeight = height * textScale * (boat && !chart.narrow ? 1 : SCROLLING_HEIGHT_SCALE);
  return (
    <View testID={`lane-${name}`} style={[styles.lane, { flexGrow: height }]}>
      <Heading
        key={width / textScale}
        chart={chart}
        name={name}
        loading={sourceState(data, source, now).status === 'loading'}
      />
      {LanePlot && (
        <View testID={`plot-${name}`} onLayout={measure} style={{ flexGrow: 1, minHeight }}>
          <View style={StyleSheet.absoluteFill}>
            {size && <LanePlot chart={chart} height={size.height} />}
          </View>
        </View>
      )}
      {children}
      {note && <Text color="yellowInk">{unbroken(note)}</Text>}
      {news && (
        <Text testID={`observed-${name}`} color="yellowInk">
          {unbroken(news)}
        </Text>
      )}
    </View>
  );
}

export const Lanes = memo(function Lanes({ chart }: { chart: Chart }) {
  const { spot, tides, format } = chart;
  const waveSource = spot.water === 'open' ? 'marine' : 'weather';
  const [windNews, waveNews] = [observedNews(chart, 'windKn'), observedNews(chart, 'waveM')];
  return (
    <>
      <Lane chart={chart} name="wind" source="weather" plot={WindPlot} news={windNews}>
        <WindArrows chart={chart} />
      </Lane>
      <Lane chart={chart} name="waves" source={waveSource} plot={WavesPlot} news={waveNews} />
      <Lane chart={chart} name="tide" source="tides" plot={TidePlot}>
        {Boolean(spot.currentStationId ?? tides?.currents) && <CurrentBand chart={chart} />}
        {tides?.computed && <Text color="muted">{chartMessages[format.language]('computed')}</Text>}
      </Lane>
      <Lane chart={chart} name="visibility" source="weather">
        <VisibilityBand chart={chart} />
      </Lane>
      <Lane chart={chart} name="sunset" source="sky">
        <SunBand chart={chart} />
      </Lane>
    </>
  );
});

const styles = StyleSheet.create({
  lane: { marginTop: SPACE.xs },
  oneRow: { flexDirection: 'row', alignItems: 'center' },
  // As tall as the bold values, so that the lanes do not move when those arrive.
  name: { lineHeight: TYPE.heading.lineHeight },
  readout: { flex: 1, textAlign: 'right' },
});
