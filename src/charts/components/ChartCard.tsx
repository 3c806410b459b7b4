import { useMemo } from 'react';
import { ActivityIndicator, View } from 'react-native';

import type { ChartSpec } from '@/charts/chartSpec';
import { describeChart } from '@/charts/chartWords';
import { Legend } from '@/charts/components/Legend';
import { chartMessages } from '@/charts/locales/chartMessages';
import { plotFrame, type PlotFrame } from '@/charts/plotFrame';
import { usePlotLoader } from '@/charts/plotLoader';
import type { Format } from '@/i18n/format';
import { useMessages } from '@/i18n/messages';
import { useNow } from '@/platform/clock';
import { Card } from '@/ui/Card';
import { useSheetSize } from '@/ui/sheet/sheetLayout';
import { Text } from '@/ui/Text';
import { useTextScale } from '@/ui/textScale';
import { SPACE, themedStyles, useColors } from '@/ui/theme';

// The sheet's and the card's padding, on both sides.
const SIDE_PADDING = 4 * SPACE.m;

type Props = { spec: ChartSpec; format: Format };

/** Over the plot and not in it, so that the minute's tick redraws nothing else. */
function NowLine({ frame: { xOf, width, padding } }: { frame: PlotFrame }) {
  const styles = useChartStyles();
  const left = xOf(useNow());
  if (left > width - padding.right) return null;
  return <View style={[styles.now, { left, top: padding.top, bottom: padding.bottom }]} />;
}

function Figure({ spec, format }: Props) {
  const styles = useChartStyles();
  const colors = useColors();
  const { status, Plot } = usePlotLoader();
  const width = useSheetSize().width - SIDE_PADDING;
  const textScale = useTextScale();
  const frame = useMemo(() => plotFrame(spec, width, textScale), [spec, width, textScale]);
  const days = useMemo(() => describeChart(spec, format), [spec, format]);

  if (status === 'failed') return days.map((words) => <Text key={words}>{words}</Text>);
  return (
    <>
      <View accessible role="img" aria-label={format.sentences(days)}>
        <View aria-hidden style={[styles.plot, { height: frame.height }]}>
          {Plot ? (
            <>
              <Plot spec={spec} frame={frame} format={format} />
              <NowLine frame={frame} />
            </>
          ) : (
            <ActivityIndicator color={colors.muted} />
          )}
        </View>
      </View>
      <Legend spec={spec} />
    </>
  );
}

export function ChartCard({ spec, format }: Props) {
  const t = useMessages(chartMessages);
  const drawn = spec.lines.length > 0;
  const note = spec.note ?? (drawn ? null : t('noData'));
  return (
    <Card testID={`chart-${spec.id}`}>
      <Text role="heading" aria-level={2} variant="heading">
        {drawn
          ? t('title', { title: spec.title, unit: format.readout.unit(spec.measure) })
          : spec.title}
      </Text>
      {drawn && <Figure spec={spec} format={format} />}
      {note && <Text color="muted">{note}</Text>}
    </Card>
  );
}

const useChartStyles = themedStyles((colors) => ({
  plot: { justifyContent: 'center', pointerEvents: 'none' },
  now: { position: 'absolute', width: 1, backgroundColor: colors.text },
}));
