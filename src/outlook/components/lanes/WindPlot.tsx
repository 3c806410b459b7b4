import { Path } from 'react-native-svg';

import { bandPath, heightScale, highestOf, type Chart } from '@/outlook/chart';
import { LimitedLine, LimitLabel } from '@/outlook/components/lanes/LimitedLine';
import { Plot } from '@/outlook/components/lanes/Plot';
import { WindArrows } from '@/outlook/components/lanes/WindArrows';
import { laneMessages } from '@/outlook/locales/laneMessages';
import { useColors } from '@/ui/theme';

const HEIGHT = 58;
// With no boat, a light breeze should still look light.
const LEAST_TOP_KN = 15;

export function WindPlot({ chart }: { chart: Chart }) {
  const colors = useColors();
  const { day, format } = chart;
  const { boat } = day;
  const t = laneMessages[format.language];
  const height = Math.round(HEIGHT * chart.stretch);
  const highest = highestOf(chart, (hour) => Math.max(hour.gustKn ?? 0, hour.windSpread?.max ?? 0));
  const y = heightScale(Math.max(highest, boat ? boat.maxGustKn * 1.3 : LEAST_TOP_KN), height);

  return (
    <>
      <Plot chart={chart} height={height}>
        <Path
          d={bandPath(
            chart,
            y,
            (hour) => hour.windSpread?.max,
            (hour) => hour.windSpread?.min,
          )}
          fill={colors.wind}
          opacity={0.2}
        />
        <LimitedLine
          chart={chart}
          y={y}
          pick={(hour) => hour.gustKn}
          limit={boat?.maxGustKn}
          stroke={colors.wind}
          strokeWidth={1.8}
          strokeDasharray="0.1 4"
        />
        <LimitedLine
          testID="wind-line"
          chart={chart}
          y={y}
          pick={(hour) => hour.windKn}
          limit={boat?.maxWindKn}
          stroke={colors.wind}
          strokeWidth={2.5}
        />
      </Plot>
      {boat && (
        <>
          <LimitLabel
            chart={chart}
            limitY={y(boat.maxWindKn)}
            side="left"
            text={t('limit', { limit: format.readout.amount('wind', boat.maxWindKn) })}
          />
          <LimitLabel
            chart={chart}
            limitY={y(boat.maxGustKn)}
            side="right"
            text={t('gustLimit', { limit: format.figure('wind', boat.maxGustKn) })}
          />
        </>
      )}
      <WindArrows chart={chart} />
    </>
  );
}
