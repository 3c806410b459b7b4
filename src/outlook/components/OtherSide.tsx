import { distanceKm } from '@marine/core/catalogue/distance';
import { findSpot } from '@marine/core/catalogue/spots';
import { ageLevel } from '@marine/core/freshness';
import type { Spot } from '@marine/core/shapes/spot';
import { forecastTimeOf } from '@marine/core/sources/values';
import { verdictAt, type AssessedSpot } from '@marine/core/verdict/assess';
import { StyleSheet, View } from 'react-native';

import { AgeChip } from '@/forecast/components/FreshnessChip';
import { useOpenSpot } from '@/forecast/hooks/useSpotData';
import { useFormat } from '@/i18n/format';
import { unbroken } from '@/i18n/unbroken';
import { outlookMessages } from '@/outlook/locales/outlookMessages';
import { useCursorTime } from '@/spots/chosenTime';
import { switchSide } from '@/spots/spotNavigation';
import { waterName } from '@/spots/spotWords';
import { Icon } from '@/ui/Icon';
import { Tappable } from '@/ui/Tappable';
import { Text } from '@/ui/Text';
import { useTextScale } from '@/ui/textScale';
import { ROW, SPACE } from '@/ui/theme';
import { LevelMark } from '@/verdict/components/LevelMark';
import { Remarks } from '@/verdict/components/Remarks';
import { factorName } from '@/verdict/factorWords';
import { useAssessedSpot } from '@/verdict/hooks/useAssessedSpot';
import { verdictText } from '@/verdict/verdictWords';

const NEAR_ENTRANCE_KM = 10;
/** An entrance is known only by its forecast point, which is out at sea. */
const OFFSHORE_ALLOWANCE_KM = 2;
/** In points, at the usual text size. */
const LINE_HEIGHT = 22;

/** The other side of a bay or harbor, if the entrance is near enough for a short trip to reach. */
export function nearOtherSide(spot: Spot): Spot | null {
  const other = spot.otherSideId && findSpot(spot.otherSideId);
  if (!other) return null;
  const outside = [spot, other].find(({ side }) => side === 'outside-entrance');
  const awayKm = outside ? distanceKm(spot, outside.forecastPoint) - OFFSHORE_ALLOWANCE_KM : 0;
  return awayKm <= NEAR_ENTRANCE_KM ? other : null;
}

/** The same hour's verdict on the other side of the entrance. */
export function OtherSide({ here, otherSide }: { here: AssessedSpot; otherSide: Spot }) {
  const { spot, now } = here;
  const format = useFormat();
  const t = outlookMessages[format.language];
  const textScale = useTextScale();
  const lines = Math.round(textScale) + 1;
  const assessed = useAssessedSpot(otherSide, useOpenSpot(otherSide.id));
  const verdict = verdictAt(assessed, useCursorTime(now));
  const [worst] = verdict.factors;
  const label = waterName(otherSide, format.language);
  const fetchedAt = forecastTimeOf(assessed.data) ?? now;
  // It must not pass for as fresh as the header says.
  const older =
    ageLevel(fetchedAt, now) !== 'fresh' &&
    ageLevel(forecastTimeOf(here.data) ?? now, now) === 'fresh';

  return (
    <Tappable
      testID="other-side"
      accessibilityHint={t('switchSide', { water: label })}
      onPress={() => switchSide(spot)}
      style={[styles.row, { minHeight: lines * LINE_HEIGHT * textScale }]}
    >
      <LevelMark level={verdict.level} size={20} />
      <View style={styles.words}>
        <Text>
          <Text variant="label">
            {unbroken(t('labelled', { label, text: verdictText(verdict, now, format) }))}
          </Text>
          <Remarks
            followsText
            remarks={[[verdict.level && worst && factorName(worst, format), 'muted']]}
          />
        </Text>
        {older && <AgeChip fetchedAt={fetchedAt} />}
      </View>
      <Icon name="swap" size={18} color="accent" />
    </Tappable>
  );
}

const styles = StyleSheet.create({
  row: { ...ROW, gap: SPACE.s, paddingHorizontal: SPACE.m },
  words: { flex: 1 },
});
