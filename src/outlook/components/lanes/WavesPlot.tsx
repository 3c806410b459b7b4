import { Path } from 'react-native-svg';

import {
  heightScale,
  highestOf,
  linePath,
  pathUnder,
  type Chart,
  type ValueOf,
} from '@/outlook/chart';
import { LimitedLine, LimitLabel } from '@/outlook/components/lanes/LimitedLine';
import { Plot } from '@/outlook/components/lanes/Plot';
import { laneMessages } from '@/outlook/locales/laneMessages';
import { useColors } from '@/ui/theme';

const HEIGHT = 38;
const LEAST_TOP_M = 1.5;

export function WavesPlot({ chart }: { chart: Chart }) {
  const colors = useColors();
  const { day, format } = chart;
  const { boat } = day;
  const height = Math.round(HEIGHT * chart.stretch);
  const highest = highestOf(chart, (hour) => hour.waveM);
  const y = heightScale(Math.max(highest, boat ? boat.maxWaveM * 1.7 : LEAST_TOP_M), height);
  const areaOf = (pick: ValueOf) => pathUnder(linePath(chart, y, pick), y(0));
  return (
    <>
      <Plot chart={chart} height={height}>
        <Path d={areaOf((hour) => hour.waveM)} fill={colors.waves} opacity={0.18} />
        {day.spot.water === 'open' && (
          <Path d={areaOf((hour) => hour.windWaveM)} fill={colors.waves} opacity={0.38} />
        )}
        <LimitedLine
          chart={chart}
          y={y}
          pick={(hour) => hour.waveM}
          limit={boat?.maxWaveM}
          stroke={colors.waves}
          strokeWidth={2.5}
        />
      </Plot>
      {boat && (
        <>
          <LimitLabel
            chart={chart}
            limitY={y(boat.maxWaveM)}
            side="left"
            text={laneMessages[format.language]('limit', {
              limit: format.amount('height', boat.maxWaveM),
            })}
          />
        </>
      )}
    </>
  );
}
