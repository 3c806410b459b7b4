import { isBeingAsked } from '@marine/core/sources/state';
import { summarizeDay } from '@marine/core/conditions/days';
import { startOfPacificDay } from '@marine/core/time';
import { memo } from 'react';
import { StyleSheet, View } from 'react-native';

import { dataMessages } from '@/forecast/locales/dataMessages';
import { useFormat } from '@/i18n/format';
import { useMessages } from '@/i18n/messages';
import { unbroken } from '@/i18n/unbroken';
import { dayFacts } from '@/outlook/dayFacts';
import { dayMessages } from '@/outlook/locales/dayMessages';
import { storySentence } from '@/outlook/storyWords';
import { forecastHoursOf } from '@/outlook/timelineDay';
import { audienceOf } from '@/spots/spotWords';
import { Card } from '@/ui/Card';
import { RichText } from '@/ui/RichText';
import { Text } from '@/ui/Text';
import { useTextScale } from '@/ui/textScale';
import { SPACE } from '@/ui/theme';
import type { Judged } from '@/verdict/hooks/useAssessment';

const LABEL_WIDTH = 84;
const LARGEST_SCALE_IN_COLUMNS = 1.3;

function DayCard({ judged, daysAhead }: { judged: Judged; daysAhead: number }) {
  const { spot, data, now } = judged;
  const t = useMessages(dayMessages);
  const format = useFormat(audienceOf(spot));
  const textScale = useTextScale();
  const inColumns = textScale <= LARGEST_SCALE_IN_COLUMNS;
  const start = startOfPacificDay(now, daysAhead);
  const summary = summarizeDay(forecastHoursOf(data), spot, start);

  const story = summary.story.map((part) => storySentence(part, format));
  if (!summary.complete && story.length > 0) story.push(t('partial'));
  const blank = isBeingAsked(data, 'weather')
    ? dataMessages[format.language]('loading')
    : t('noForecast');

  return (
    <Card testID={`day-card-${daysAhead}`}>
      <View style={styles.heading}>
        <Text role="heading" aria-level={2} variant="heading">
          {format.day(start, now)}
        </Text>
        <Text color="muted" style={styles.shrink}>
          {t('daylightOnly', { date: format.date(start) })}
        </Text>
      </View>
      <Text variant="body">{unbroken(format.sentences(story) || blank)}</Text>
      <View style={styles.facts}>
        {dayFacts(judged, start, summary, format).map(({ label, lines }) => (
          <View key={label} accessible style={inColumns && styles.columns}>
            <Text color="muted" style={inColumns && { width: LABEL_WIDTH * textScale }}>
              {label}
            </Text>
            <RichText color="muted" style={styles.shrink}>
              {lines.join('\n')}
            </RichText>
          </View>
        ))}
      </View>
    </Card>
  );
}

/** Today and tomorrow in words. */
export const DayCards = memo(function DayCards({ judged }: { judged: Judged }) {
  return [0, 1].map((daysAhead) => (
    <DayCard key={daysAhead} judged={judged} daysAhead={daysAhead} />
  ));
});

const styles = StyleSheet.create({
  heading: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    alignItems: 'baseline',
    justifyContent: 'space-between',
    columnGap: SPACE.s,
  },
  facts: { gap: SPACE.xs },
  columns: { flexDirection: 'row' },
  shrink: { flexShrink: 1 },
});
