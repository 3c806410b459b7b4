import { hoursOf } from '@marine/core/sources/values';
import { sunsetOutlook } from '@marine/core/sun/sunset';
import type { AssessedSpot } from '@marine/core/verdict/assess';
import { memo } from 'react';
import { StyleSheet, View } from 'react-native';

import type { Format } from '@/i18n/format';
import { SkySwatch } from '@/sunsets/components/Sky';
import { shownMinusTide } from '@/sunsets/sunsetWords';
import { Text } from '@/ui/Text';

type Props = { assessed: AssessedSpot; day: number; format: Format };

/** One day of a beach's week: its sunset, over the height of any daylight minus tide. */
export const BeachDayMark = memo(function BeachDayMark({ assessed, day, format }: Props) {
  const { time, outlook } = sunsetOutlook(hoursOf(assessed.data), assessed.spot, day);
  const low = shownMinusTide(assessed, day, format);
  return (
    <View style={[styles.mark, time <= assessed.now && styles.passed]}>
      <SkySwatch outlook={outlook} />
      {low && (
        <Text variant="axis" color="tide" style={styles.height}>
          {format.figure('height', low.heightM)}
        </Text>
      )}
    </View>
  );
});

const styles = StyleSheet.create({
  mark: { alignItems: 'center', gap: 2 },
  passed: { opacity: 0.35 },
  height: { fontWeight: '600' },
});
