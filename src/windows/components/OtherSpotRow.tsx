import { forecastTimeOf } from '@marine/core/sources/values';
import { ageLevel } from '@marine/core/freshness';
import { daylightWithin } from '@marine/core/windows/runs';
import { router } from 'expo-router';
import { memo } from 'react';
import { StyleSheet, View } from 'react-native';

import { useFormat } from '@/i18n/format';
import { unbroken } from '@/i18n/unbroken';
import { useSpotNamer, waterName } from '@/spots/spotWords';
import { Icon } from '@/ui/Icon';
import { Tappable } from '@/ui/Tappable';
import { Text } from '@/ui/Text';
import { SPACE } from '@/ui/theme';
import { LevelMark } from '@/verdict/components/LevelMark';
import { CautionLine } from '@/windows/components/CautionLine';
import { DayStrip } from '@/windows/components/DayStrip';
import type { OtherPlan } from '@/windows/hooks/useOtherPlans';
import { ageText, distanceText, otherPlanWords } from '@/windows/otherPlanWords';
import { settledBest } from '@/windows/planSummary';

const AGE_INKS = { fresh: 'muted', aging: 'yellowInk', old: 'redInk' } as const;
const BLANK_LINE = '\u00A0';

/** Has the same lines in every state, so that a row grows only when one of them wraps. */
export const OtherSpotRow = memo(function OtherSpotRow({ other }: { other: OtherPlan }) {
  const format = useFormat();
  const nameOf = useSpotNamer();
  const { spot, judged, plan } = other;
  const best = settledBest(plan);
  const { answer, reason } = otherPlanWords(other, format);
  const { start: day } = best ?? daylightWithin(spot, plan.searched)[0]!;
  const age = ageText(other, format);
  const ageInk = AGE_INKS[ageLevel(forecastTimeOf(judged.data) ?? judged.now, judged.now)];

  return (
    <Tappable
      testID={`other-${spot.id}`}
      onPress={() => router.push(`/spot/${spot.id}/windows`)}
      style={styles.row}
    >
      <LevelMark level={best?.fitsTrip ? 'green' : null} />
      <View style={styles.words}>
        <View style={styles.line}>
          {other.saved && <Icon name="starFilled" size={15} color="accent" />}
          <Text variant="heading" style={styles.fill}>
            {nameOf(spot)}
          </Text>
          <Text color="muted">{distanceText(other, format)}</Text>
          <Icon name="forward" size={18} color="muted" />
        </View>
        <Text color="muted">
          {waterName(spot, format.language)}
          {age && <Text color={ageInk}> · {unbroken(age)}</Text>}
        </Text>
        <Text variant="label" color={best ? 'text' : 'muted'} style={styles.answer}>
          {unbroken(answer)}
        </Text>
        <DayStrip small judged={judged} day={day} underlined={best} />
        {best && (best.cautions.length > 0 || !best.fitsTrip) ? (
          <CautionLine window={best} />
        ) : (
          <Text color="muted">{reason || BLANK_LINE}</Text>
        )}
      </View>
    </Tappable>
  );
});

const styles = StyleSheet.create({
  row: { flexDirection: 'row', gap: SPACE.s, padding: SPACE.m },
  words: { flex: 1, gap: 2 },
  line: { flexDirection: 'row', alignItems: 'center', gap: SPACE.xs },
  fill: { flex: 1 },
  answer: { marginBottom: 2 },
});
