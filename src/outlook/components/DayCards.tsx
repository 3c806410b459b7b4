import { summarizeDay } from '@marine/core/conditions/days';
import type { Range } from '@marine/core/conditions/range';
import type { SourceName } from '@marine/core/sources/table';
import { hoursOf } from '@marine/core/sources/values';
import { sunsetOutlook, type SunsetRating } from '@marine/core/sun/sunset';
import { sunTimes } from '@marine/core/sun/times';
import { nextTurns } from '@marine/core/tides/events';
import { startOfPacificDay } from '@marine/core/time';
import type { AssessedSpot } from '@marine/core/verdict/assess';
import { memo, useId } from 'react';
import { StyleSheet, View } from 'react-native';
import { Circle, Defs, LinearGradient, Path, Rect, Stop, Svg } from 'react-native-svg';

import { sourceNote } from '@/forecast/sourceWords';
import type { Format } from '@/i18n/format';
import type { Measure } from '@/i18n/measureFormat';
import { unbroken } from '@/i18n/unbroken';
import { dayMessages } from '@/outlook/locales/dayMessages';
import { laneMessages } from '@/outlook/locales/laneMessages';
import { sunsetReason } from '@/outlook/timeline/readouts';
import { Card } from '@/ui/Card';
import { useSheetSize } from '@/ui/sheet/sheetLayout';
import { Text } from '@/ui/Text';
import { useTextScale } from '@/ui/textScale';
import { SPACE, SUNSET_SKIES, useColors, WRAP } from '@/ui/theme';

const LARGEST_SCALE_SIDE_BY_SIDE = 1.2;
const LEAST_WIDTH_FOR_TITLES = 350;

// Strokes in a box of 56 by 36, over a sun in its middle.
const CLOUDS = {
  'clear-horizon': { d: '', width: 0 },
  colour: { d: 'M4 12h15M11 17h9M41 9h10', width: 2 },
  'some-cloud': { d: 'M14 24h19M28 29h20', width: 5 },
  overcast: { d: 'M20 16h16M10 23h38', width: 10 },
  fog: { d: 'M14 13h32M8 19h38M16 25h32', width: 3.5 },
};

/** The sky that the rating promises, with its sun and cloud in the corner. */
function Sky({ outlook }: { outlook: SunsetRating | null }) {
  const colors = useColors();
  const gradientId = useId().replace(/\W/g, '');
  const clouds = outlook && CLOUDS[outlook.promisingColour ? 'colour' : outlook.reason];
  return (
    <View aria-hidden style={StyleSheet.absoluteFill}>
      <Svg width="100%" height="100%">
        <Defs>
          <LinearGradient id={gradientId} x1="0" y1="0" x2="0" y2="1">
            {SUNSET_SKIES[outlook?.rating ?? 'unrated'].map((color, index) => (
              <Stop key={index} offset={index / 2} stopColor={color} />
            ))}
          </LinearGradient>
        </Defs>
        <Rect width="100%" height="100%" fill={`url(#${gradientId})`} />
      </Svg>
      {clouds && (
        <Svg width={56} height={36} style={styles.sun}>
          <Circle
            cx={31}
            cy={19}
            r={9}
            fill={colors.sunDisc}
            opacity={outlook.rating === 'poor' ? 0.3 : 1}
          />
          <Path
            d={clouds.d}
            stroke={colors.onSunset}
            strokeWidth={clouds.width}
            strokeLinecap="round"
            opacity={0.6}
          />
        </Svg>
      )}
    </View>
  );
}

function Fact({ name, value }: { name: string; value: string }) {
  return (
    <View accessible style={styles.fact}>
      <Text color="muted">{name}</Text>
      <Text variant="label" style={styles.value}>
        {value}
      </Text>
    </View>
  );
}

type Props = { assessed: AssessedSpot; format: Format };

function DayCard({
  assessed: { spot, data, now },
  format,
  daysAhead,
}: Props & { daysAhead: number }) {
  const t = dayMessages[format.language];
  const lane = laneMessages[format.language];
  const narrow = useSheetSize().width < LEAST_WIDTH_FOR_TITLES;
  const start = startOfPacificDay(now, daysAhead);
  const { wind, visibility, temp } = summarizeDay(hoursOf(data), spot, start);
  const { time, outlook } = sunsetOutlook(hoursOf(data), spot, start);
  const turns = nextTurns(data.tides.value, daysAhead ? sunTimes(spot, start).dawn : now, 2);

  const span = (measure: Measure, range: Range | null): string =>
    range ? format.readout.range(measure, range.min, range.max) : format.figure(measure, null);
  const failure = (source: SourceName) => {
    const text = sourceNote(data, source, now, format);
    return text && <Text color="yellowInk">{unbroken(text)}</Text>;
  };

  return (
    <Card flush testID={`day-card-${daysAhead}`} style={styles.card}>
      <View style={styles.part}>
        <Sky outlook={outlook} />
        <Text role="heading" aria-level={2} variant="label" color="onSunset">
          {format.day(start, now)}
        </Text>
        <Text variant={narrow ? 'heading' : 'title'} color="onSunset">
          {t('sunset', { time: format.bareTime(time) })}
        </Text>
        <Text color="onSunset">
          {outlook ? `${lane(outlook.rating)} · ${sunsetReason(outlook, format)}` : t('unrated')}
        </Text>
      </View>
      <View style={styles.part}>
        <Fact name={lane('wind')} value={span('wind', wind)} />
        <Fact name={lane('visibility')} value={span('distance', visibility)} />
        <Fact name={t('air')} value={span('temp', temp)} />
        {failure('weather')}
        {turns.map((turn) => (
          <Fact key={turn.time} name={t(turn.type)} value={format.timeFrom(turn.time, start)} />
        ))}
        {turns.length === 0 &&
          [t('H'), t('L')].map((name) => (
            <Fact key={name} name={name} value={span('height', null)} />
          ))}
        {failure('tides')}
      </View>
    </Card>
  );
}

/** Today and tomorrow, from sunrise to sunset. */
export const DayCards = memo(function DayCards(props: Props) {
  const sideBySide = useTextScale() <= LARGEST_SCALE_SIDE_BY_SIDE;
  const skyNote = sourceNote(props.assessed.data, 'sky', props.assessed.now, props.format);
  return (
    <>
      <View style={[styles.days, sideBySide && styles.sideBySide]}>
        {[0, 1].map((daysAhead) => (
          <View key={daysAhead} style={sideBySide && styles.half}>
            <DayCard {...props} daysAhead={daysAhead} />
          </View>
        ))}
      </View>
      {skyNote && (
        <Text color="yellowInk" style={styles.note}>
          {unbroken(skyNote)}
        </Text>
      )}
    </>
  );
});

const styles = StyleSheet.create({
  days: { gap: SPACE.s },
  sideBySide: { flexDirection: 'row' },
  note: { paddingHorizontal: 10 },
  half: { flex: 1 },
  card: { flexGrow: 1 },
  part: { paddingHorizontal: 10, paddingVertical: SPACE.s, gap: 1 },
  sun: { position: 'absolute', top: 0, right: 0 },
  fact: { ...WRAP, columnGap: SPACE.xs },
  value: { flexGrow: 1, textAlign: 'right' },
});
