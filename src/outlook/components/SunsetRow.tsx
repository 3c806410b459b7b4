import { pairOfDays } from '@marine/core/conditions/days';
import { hoursOf } from '@marine/core/sources/values';
import { sunsetOutlook } from '@marine/core/sun/sunset';
import type { AssessedSpot } from '@marine/core/verdict/assess';
import { memo } from 'react';
import { StyleSheet, View } from 'react-native';

import { dotted, type Format } from '@/i18n/format';
import { useCursorDay } from '@/spots/chosenTime';
import { SkySwatch } from '@/sunsets/components/Sky';
import { sunsetMessages } from '@/sunsets/locales/sunsetMessages';
import { Card } from '@/ui/Card';
import { Text } from '@/ui/Text';
import { ROW, SPACE, WRAP } from '@/ui/theme';

type Props = { assessed: AssessedSpot; format: Format };

/** A launch's two sunsets, where a beach has two cards. */
export const SunsetRow = memo(function SunsetRow({ assessed: { spot, data, now }, format }: Props) {
  const { language } = format;
  const days = pairOfDays(useCursorDay(now).start, now);
  return (
    <Card testID="sunset-row" style={styles.row}>
      {days.map((day) => {
        const { time, outlook } = sunsetOutlook(hoursOf(data), spot, day);
        return (
          <View key={day} accessible style={styles.day}>
            <SkySwatch outlook={outlook} />
            <View style={styles.words}>
              <Text variant="label">
                {sunsetMessages[language]('sunset', { time: format.bareTime(time) })}
              </Text>
              <Text color="muted">
                {dotted(format.day(day, now), outlook && sunsetMessages[language](outlook.rating))}
              </Text>
            </View>
          </View>
        );
      })}
    </Card>
  );
});

const styles = StyleSheet.create({
  row: { ...WRAP, paddingVertical: SPACE.s },
  day: { ...ROW, flexGrow: 1, flexShrink: 1, gap: SPACE.s },
  words: { flexShrink: 1 },
});
