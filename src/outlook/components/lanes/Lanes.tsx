import { sourceState } from '@marine/core/sources/state';
import { memo } from 'react';
import { View } from 'react-native';

import { tideMessages } from '@/charts/locales/tideMessages';
import { unbroken } from '@/i18n/unbroken';
import type { Chart } from '@/outlook/chart';
import { Lane } from '@/outlook/components/lanes/Lane';
import { SunPlot } from '@/outlook/components/lanes/SunPlot';
import { TidePlot } from '@/outlook/components/lanes/TidePlot';
import { VisibilityPlot } from '@/outlook/components/lanes/VisibilityPlot';
import { WavesPlot } from '@/outlook/components/lanes/WavesPlot';
import { WindPlot } from '@/outlook/components/lanes/WindPlot';
import { useWordedTime } from '@/outlook/components/WordsFollowCursor';
import { useDragging } from '@/outlook/cursor';
import { seaParts } from '@/outlook/readouts';
import { Text } from '@/ui/Text';

type Props = { chart: Chart; now: number };

function SeaParts({ chart, now }: Props) {
  const text = seaParts(chart.day, useWordedTime(now), chart.format);
  return <Text color="muted">{useDragging() ? text : unbroken(text)}</Text>;
}

export const Lanes = memo(function Lanes(props: Props) {
  const { chart } = props;
  const open = chart.day.spot.water === 'open';
  const marine = sourceState(chart.day.data, 'marine', props.now);
  const hasSeaParts = open && (marine.status !== 'unavailable' || marine.readAt !== null);
  const computedTides = chart.day.data.tides.value?.computed && (
    <Text color="muted">{tideMessages[chart.format.language]('computed')}</Text>
  );
  return (
    <>
      <Lane {...props} name="wind" source="weather">
        <WindPlot chart={chart} />
      </Lane>
      <Lane
        {...props}
        name="waves"
        source={open ? 'marine' : 'weather'}
        notes={
          hasSeaParts && (
            <View>
              <SeaParts {...props} />
            </View>
          )
        }
      >
        <WavesPlot chart={chart} />
      </Lane>
      <Lane {...props} name="tide" source="tides" notes={computedTides}>
        <TidePlot chart={chart} />
      </Lane>
      <Lane {...props} name="visibility" source="weather">
        <VisibilityPlot chart={chart} />
      </Lane>
      <Lane {...props} name="sunset" source="weather">
        <SunPlot chart={chart} />
      </Lane>
    </>
  );
});
