import { memo, useEffect, useMemo, type ComponentType } from 'react';
import { ActivityIndicator, View } from 'react-native';
import { proxy, ref, useSnapshot } from 'valtio';

import type { ChartSpec } from '@/charts/chartSpec';
import { describeChart } from '@/charts/chartWords';
import { Legend } from '@/charts/components/Legend';
import type { PlotProps } from '@/charts/components/Plot';
import { chartMessages } from '@/charts/locales/chartMessages';
import { plotFrame } from '@/charts/plotFrame';
import { dataMessages } from '@/forecast/locales/dataMessages';
import type { Format } from '@/i18n/format';
import { useMessages } from '@/i18n/messages';
import { useNow } from '@/platform/clock';
import { Button } from '@/ui/Button';
import { Card } from '@/ui/Card';
import { EmptyState } from '@/ui/EmptyState';
import { useSheetSize } from '@/ui/sheet/sheetLayout';
import { Heading, Text } from '@/ui/Text';
import { useTextScale } from '@/ui/textScale';
import { SPACE, themedStyles, useColors } from '@/ui/theme';

type Loader = { status: 'idle' | 'loading' | 'failed' | 'ready'; Plot?: ComponentType<PlotProps> };

const loader = proxy<Loader>({ status: 'idle' });

/** Fetches the chart library. Unlike `React.lazy`, it can try again after a failure. */
async function loadPlot(): Promise<void> {
  if (loader.status === 'loading' || loader.status === 'ready') return;
  loader.status = 'loading';
  try {
    loader.Plot = ref((await import('@/charts/components/Plot')).Plot);
    loader.status = 'ready';
  } catch {
    loader.status = 'failed';
  }
}

// The sheet's and the card's padding, on both sides.
const SIDE_PADDING = 4 * SPACE.m;

type CardProps = { spec: ChartSpec; format: Format };

function Figure({ spec, format }: CardProps) {
  const styles = useChartStyles();
  const colors = useColors();
  const { status, Plot } = useSnapshot(loader) as Loader;
  const width = useSheetSize().width - SIDE_PADDING;
  const textScale = useTextScale();
  const frame = useMemo(() => plotFrame(spec, width, textScale), [spec, width, textScale]);
  const words = useMemo(() => describeChart(spec, format), [spec, format]);
  const now = useNow();
  const today = now >= spec.span.start && now < spec.span.end;
  const { top, bottom } = frame.padding;

  if (status === 'failed') return <Text>{words}</Text>;
  return (
    <>
      <View accessible role="img" aria-label={words}>
        <View aria-hidden style={[styles.plot, { height: frame.height }]}>
          {Plot ? (
            <>
              <Plot spec={spec} frame={frame} format={format} />
              {today && <View style={[styles.now, { left: frame.xOf(now), top, bottom }]} />}
            </>
          ) : (
            <ActivityIndicator color={colors.muted} />
          )}
        </View>
      </View>
      <Legend spec={spec} today={today} />
    </>
  );
}

function ChartCard({ spec, format }: CardProps) {
  const t = useMessages(chartMessages);
  const drawn = spec.lines.length > 0;
  const note = spec.note ?? (drawn ? null : t('noData'));
  return (
    <Card testID={`chart-${spec.id}`}>
      <Heading>
        {drawn
          ? t('title', { title: spec.title, unit: format.readout.unit(spec.measure) })
          : spec.title}
      </Heading>
      {drawn && <Figure spec={spec} format={format} />}
      {note && <Text color="muted">{note}</Text>}
    </Card>
  );
}

type Props = { specs: ChartSpec[]; format: Format };

/** A card for each chart. The first to be shown fetches the chart library. */
export const Charts = memo(function Charts({ specs, format }: Props) {
  const t = useMessages(chartMessages);
  const data = useMessages(dataMessages);
  const { status } = useSnapshot(loader);
  useEffect(() => void loadPlot(), []);
  return (
    <>
      {status === 'failed' && (
        <EmptyState icon="warning" title={t('notLoaded')} text={t('inWords')}>
          <Button label={data('tryAgain')} onPress={loadPlot} />
        </EmptyState>
      )}
      {specs.map((spec) => (
        <ChartCard key={spec.id} spec={spec} format={format} />
      ))}
    </>
  );
});

const useChartStyles = themedStyles((colors) => ({
  plot: { justifyContent: 'center', pointerEvents: 'none' },
  // Over the plot and not in it, so that the minute's tick redraws no line.
  now: { position: 'absolute', width: 1, backgroundColor: colors.text },
}));
