import type { AssessedSpot } from '@marine/core/verdict/assess';
import { memo, useCallback } from 'react';
import { StyleSheet } from 'react-native';

import type { Format } from '@/i18n/format';
import { WeekTabs } from '@/outlook/timeline/WeekTabs';
import { chooseTime } from '@/spots/chosenTime';
import { bestEveningText } from '@/sunsets/sunsetWords';
import { Card } from '@/ui/Card';
import { RichText } from '@/ui/RichText';
import { SPACE } from '@/ui/theme';

type Props = { assessed: AssessedSpot; format: Format };

/** A beach's seven days, and the evening to choose among them. */
export const BeachWeek = memo(function BeachWeek({ assessed, format }: Props) {
  const { now } = assessed;
  const pick = useCallback((time: number) => chooseTime(time, now), [now]);
  const best = bestEveningText(assessed, format);
  return (
    <Card testID="beach-week" style={styles.card}>
      <WeekTabs assessed={assessed} windows={null} format={format} onPick={pick} />
      {best !== null && (
        <RichText prose testID="best-evening" style={styles.best}>
          {best}
        </RichText>
      )}
    </Card>
  );
});

const styles = StyleSheet.create({
  card: { paddingVertical: 3, gap: SPACE.xs },
  best: { paddingBottom: 6 },
});
