import { maxBy } from '@marine/core/lists';
import type { Review } from '@marine/core/record/review';
import { scaleLinear } from 'd3-scale';
import { curveMonotoneX, line } from 'd3-shape';
import { StyleSheet, View } from 'react-native';
import { Circle, Line, Path } from 'react-native-svg';

import { useFormat } from '@/i18n/format';
import { useMessages } from '@/i18n/messages';
import { laneMessages } from '@/outlook/locales/laneMessages';
import type { Label } from '@/outlook/timeline/labels';
import { Plot } from '@/outlook/timeline/Plot';
import { recordMessages } from '@/outlook/locales/recordMessages';
import { MEASURES } from '@/outlook/record/recordWords';
import { Text } from '@/ui/Text';
import { useTextScale } from '@/ui/textScale';
import { useColors } from '@/ui/theme';
import { useMeasuredSize } from '@/ui/useMeasuredSize';

/** In points, at the usual text size. */
const HEIGHT = 112;
const DOT_RADIUS = 2.6;
const INKS = { windKn: 'wind', waveM: 'waves' } as const;
/** The middle of each quarter of the day. */
const TICK_HOURS = [3, 9, 15, 21];

type Props = { review: Review; limit: number };

function Drawing({ review, limit, width, height }: Props & { width: number; height: number }) {
  const { field, byHour } = review;
  const t = useMessages(recordMessages);
  const format = useFormat();
  const colors = useColors();
  const textScale = useTextScale();
  const hours = byHour.flatMap((means, hour) => (means ? { ...means, hour } : []));
  const top = Math.max(limit, ...hours.flatMap(({ forecast, measured }) => [forecast, measured]));
  const x = scaleLinear([0, 24], [2 * DOT_RADIUS, width]);
  // Room for a name above the highest dot.
  const y = scaleLinear([0, top], [height - 1, 22 * textScale]);
  const pointsOf = (series: 'forecast' | 'measured') =>
    hours.map((each) => ({ x: x(each.hour), y: y(each[series]) }));
  const [forecast, measured] = [pointsOf('forecast'), pointsOf('measured')];
  const forecastPath = line<Review['byHour'][number]>()
    .defined(Boolean)
    .x((_, hour) => x(hour))
    .y((means) => y(means!.forecast))
    .curve(curveMonotoneX)(byHour);

  // Each name stands on its own line's outer side, where the two are farthest apart.
  const apart = maxBy(hours, (each) => Math.abs(each.measured - each.forecast))!;
  const outward = (apart.measured >= apart.forecast ? -13 : 13) * textScale;
  const beside = (value: number, offset: number) => ({
    at: { x: x(apart.hour), y: y(value) + offset },
    reach: { x: width / 2, y: 10 * textScale },
    mayBreak: [[0, width].map((edge) => ({ x: edge, y: y(limit) }))],
  });
  const limitText = laneMessages[format.language]('limit', {
    limit: format.readout.amount(MEASURES[field], limit),
  });
  const labels: Label[] = [
    {
      text: limitText,
      color: 'redInk',
      at: { x: 0, y: y(limit) },
      reach: { x: width, y: 20 * textScale },
    },
    { text: t(`measured.${field}`), color: 'text', ...beside(apart.measured, outward) },
    { text: t('forecast'), color: INKS[field], ...beside(apart.forecast, -outward) },
  ];
  const dotEdges = [-DOT_RADIUS, DOT_RADIUS].map((edge) =>
    measured.map((dot) => ({ x: dot.x, y: dot.y + edge })),
  );

  return (
    <Plot
      chart={{ width }}
      height={height}
      cursor={false}
      labels={labels}
      lines={[forecast, ...dotEdges]}
      limits={[y(limit)]}
    >
      <Line x2={width} y1={y(0)} y2={y(0)} stroke={colors.line} />
      <Path
        d={forecastPath ?? ''}
        fill="none"
        stroke={colors[INKS[field]]}
        strokeWidth={2.5}
        strokeLinecap="round"
      />
      {measured.map((dot) => (
        <Circle
          key={dot.x}
          cx={dot.x}
          cy={dot.y}
          r={DOT_RADIUS}
          fill={colors.card}
          stroke={colors.text}
          strokeWidth={1.2}
        />
      ))}
    </Plot>
  );
}

/** The station's average day: the forecast as a line and the readings as dots, as in the lanes. */
export function RecordPlot(props: Props) {
  const format = useFormat();
  const height = Math.round(HEIGHT * useTextScale());
  const [size, measure] = useMeasuredSize();
  if (!props.review.byHour.some(Boolean)) return null;
  return (
    <View aria-hidden>
      <View onLayout={measure} style={{ height }}>
        {size && <Drawing {...props} width={size.width} height={height} />}
      </View>
      <View style={styles.axis}>
        {TICK_HOURS.map((hour) => (
          <Text key={hour} variant="axis" color="muted" style={styles.tick}>
            {format.hourOfDay(hour)}
          </Text>
        ))}
      </View>
    </View>
  );
}

const styles = StyleSheet.create({
  axis: { flexDirection: 'row', marginTop: 2 },
  tick: { flex: 1, textAlign: 'center' },
});
