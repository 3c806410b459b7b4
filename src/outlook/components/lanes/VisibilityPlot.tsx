import { isFog } from '@marine/core/conditions/fog';
import type { HourConditions } from '@marine/core/conditions/hours';
import { HOUR_MS } from '@marine/core/time';
import { Path, Svg } from 'react-native-svg';

import { rectPath, type Chart } from '@/outlook/chart';
import { useColors } from '@/ui/theme';

const HEIGHT = 14;
const HAZE_UNDER_KM = 8;

type Layer = {
  opacity: number;
  top: number;
  covers: (km: number, hour: HourConditions) => boolean;
};

// The thicker the air, the darker the band. Fog in some models only fills its lower half.
const LAYERS: Layer[] = [
  { opacity: 0.12, top: 0, covers: () => true },
  { opacity: 0.22, top: 0, covers: (km) => km < HAZE_UNDER_KM },
  {
    opacity: 0.55,
    top: HEIGHT / 2,
    covers: (km, hour) => !isFog(km) && hour.foggyModels.length > 0,
  },
  { opacity: 0.85, top: 0, covers: isFog },
];

export function VisibilityPlot({ chart: { day, x, width } }: { chart: Chart }) {
  const colors = useColors();
  const pathOf = ({ top, covers }: Layer) =>
    day.hours
      .filter(
        ({ conditions }) =>
          conditions?.visibilityKm != null && covers(conditions.visibilityKm, conditions),
      )
      .map(({ time }) => rectPath(x(time), top, x(time + HOUR_MS), HEIGHT))
      .join('');
  return (
    <Svg width={width} height={HEIGHT}>
      {LAYERS.map((layer, index) => (
        <Path key={index} d={pathOf(layer)} fill={colors.fog} opacity={layer.opacity} />
      ))}
    </Svg>
  );
}
