import { pairOfDays, summarizeDay } from '@marine/core/conditions/days';
import type { Range } from '@marine/core/conditions/range';
import type { SourceName } from '@marine/core/sources/table';
import { hoursOf } from '@marine/core/sources/values';
import { sunsetOutlook } from '@marine/core/sun/sunset';
import { sunTimes } from '@marine/core/sun/times';
import { nextTurns } from '@marine/core/tides/events';
import { pacificDaysBetween } from '@marine/core/time';
import type { AssessedSpot } from '@marine/core/verdict/assess';
import { memo } from 'react';
import { StyleSheet, View } from 'react-native';

import { sourceNote } from '@/forecast/sourceWords';
import type { Format } from '@/i18n/format';
import type { Measure } from '@/i18n/measureFormat';
import { unbroken } from '@/i18n/unbroken';
import { spellText } from '@/outlook/dayWords';
import { dayMessages } from '@/outlook/locales/dayMessages';
import { laneMessages } from '@/outlook/locales/laneMessages';
import { useCursorDay } from '@/spots/chosenTime';
import { Sky } from '@/sunsets/components/Sky';
import { sunsetMessages } from '@/sunsets/locales/sunsetMessages';
import { sunsetRatingText } from '@/sunsets/sunsetWords';
import { Card } from '@/ui/Card';
import { useSheetSize } from '@/ui/sheet/sheetLayout';
import { Text } from '@/ui/Text';
import { useTextScale } from '@/ui/textScale';
import { SPACE, WRAP, type ColorRole } from '@/ui/theme';

const LARGEST_SCALE_SIDE_BY_SIDE = 1.2;
const LEAST_WIDTH_SIDE_BY_SIDE = 350;

function Fact({ name, value, ink }: { name: string; value: string; ink?: ColorRole }) {
  return (
    <View accessible style={styles.fact}>
      <Text color={ink ?? 'muted'}>{name}</Text>
      <Text variant="label" color={ink} style={styles.value}>
        {value}
      </Text>
    </View>
  );
}

type Props = { assessed: AssessedSpot; format: Format };

function DayCard({ assessed: { spot, data, now }, format, start }: Props & { start: number }) {
  const t = dayMessages[format.language];
  const lane = laneMessages[format.language];
  const daysAhead = pacificDaysBetween(now, start);
  const summary = summarizeDay(hoursOf(data), spot, start);
  const { wind, visibility, temp, dry } = summary;
  const { time, outlook } = sunsetOutlook(hoursOf(data), spot, start);
  const turns = nextTurns(data.tides.value, daysAhead ? sunTimes(spot, start).dawn : now, 2);

  const span = (measure: Measure, range: Range | null): string =>
    range ? format.readout.range(measure, range.min, range.max) : format.figure(measure, null);
  const thunder = spellText(summary, 'thunder', format);
  const withoutSpell = dry ? t('when.dry') : thunder ? t('when.possible') : span('height', null);
  const failure = (source: SourceName) => {
    const text = sourceNote(data, source, now, format);
    return text && <Text color="yellowInk">{unbroken(text)}</Text>;
  };

  return (
    <Card flush testID={`day-card-${daysAhead}`} style={styles.card}>
      <View style={styles.part}>
        <Sky outlook={outlook} />
        <Text role="heading" aria-level={2} variant="label" color="onSunset">
          {format.dayInFull(start, now)}
        </Text>
        <Text variant="title" color="onSunset">
          {sunsetMessages[format.language]('sunset', { time: format.bareTime(time) })}
        </Text>
        <Text color="onSunset">{sunsetRatingText(outlook, format)}</Text>
      </View>
      <View style={styles.part}>
        <Fact name={lane('wind')} value={span('wind', wind)} />
        <Fact name={lane('visibility')} value={span('distance', visibility)} />
        <Fact name={t('air')} value={span('temp', temp)} />
        <Fact name={t('name.rain')} value={spellText(summary, 'rain', format) ?? withoutSpell} />
        {thunder !== null && <Fact name={t('name.thunder')} value={thunder} ink="yellowInk" />}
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

/** The chosen day and its neighbour, from sunrise to sunset. */
export const DayCards = memo(function DayCards(props: Props) {
  const { width } = useSheetSize();
  const sideBySide =
    useTextScale() <= LARGEST_SCALE_SIDE_BY_SIDE && width >= LEAST_WIDTH_SIDE_BY_SIDE;
  const { data, now } = props.assessed;
  const days = pairOfDays(useCursorDay(now).start, now);
  const skyNote = sourceNote(data, 'sky', now, props.format);
  return (
    <>
      <View style={[styles.days, sideBySide && styles.sideBySide]}>
        {days.map((start, index) => (
          <View key={index} style={sideBySide && styles.half}>
            <DayCard {...props} start={start} />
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
  fact: { ...WRAP, columnGap: SPACE.xs },
  value: { flexGrow: 1, textAlign: 'right' },
});
