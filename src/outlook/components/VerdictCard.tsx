import { findSpot } from '@marine/core/catalogue/spots';
import { ageLevel } from '@marine/core/freshness';
import type { Spot } from '@marine/core/shapes/spot';
import { forecastTimeOf } from '@marine/core/sources/values';
import { toIso } from '@marine/core/time';
import { shownLevel, verdictAt, type AssessedSpot } from '@marine/core/verdict/assess';
import type { DeparturePlan } from '@marine/core/windows/plan';
import { router } from 'expo-router';
import { memo } from 'react';
import { StyleSheet, View } from 'react-native';

import { BoatPicker } from '@/boats/components/BoatPicker';
import { AgeChip } from '@/forecast/components/FreshnessChip';
import { useOpenSpot } from '@/forecast/hooks/useSpotData';
import { refreshSpotData } from '@/forecast/loadSpot';
import { useFormat } from '@/i18n/format';
import { useMessages } from '@/i18n/messages';
import { unbroken } from '@/i18n/unbroken';
import { inkOf, Reasons } from '@/outlook/components/Reasons';
import { useCursorDay, useCursorTime } from '@/spots/chosenTime';
import { outlookMessages } from '@/outlook/locales/outlookMessages';
import { linesPerRow } from '@/ui/textRoom';
import { useCardWidth } from '@/outlook/timeline/Timeline';
import { switchSide } from '@/spots/spotNavigation';
import { waterName } from '@/spots/spotWords';
import { Card } from '@/ui/Card';
import { Divider } from '@/ui/Group';
import { Icon } from '@/ui/Icon';
import { Tappable } from '@/ui/Tappable';
import { Text } from '@/ui/Text';
import { useTextScale } from '@/ui/textScale';
import { SPACE, useColors } from '@/ui/theme';
import { LevelMark } from '@/verdict/components/LevelMark';
import { useAssessedSpot } from '@/verdict/hooks/useAssessedSpot';
import { factorBrief, shownLevelText } from '@/verdict/verdictWords';
import { BestWindowRow } from '@/windows/components/BestWindowRow';

// Each part of the card has room for its wordiest hour, so that the lanes below hold still.
const LINE_HEIGHT = 20;
const LEVEL_HEIGHT = 28;

const Picker = memo(BoatPicker);

/** The verdict for the cursor's hour. */
function Verdict({ assessed }: { assessed: AssessedSpot }) {
  const { spot, now } = assessed;
  const t = useMessages(outlookMessages);
  const format = useFormat();
  const colors = useColors();
  const textScale = useTextScale();
  const rowLines = linesPerRow({ width: useCardWidth(), textScale });
  const time = useCursorTime(now);
  const shown = shownLevel(assessed, time);
  const { level } = shown;
  const name = shownLevelText(shown, now, format);
  const dated = shown.asOf !== null;
  const hour =
    time === now
      ? t(dated ? 'datedNow' : 'badgeNow')
      : t(dated ? 'datedAt' : 'badgeAt', { time: format.timeFrom(time, now) });
  const unchecked = assessed.asOf !== null;
  const stacked = textScale > 1.15 || unchecked;
  const lines = unchecked ? rowLines : Math.min(rowLines, 2);

  return (
    <View
      style={[
        styles.verdict,
        { backgroundColor: colors[level ? (`${level}Wash` as const) : 'fill'] },
      ]}
    >
      <View style={!stacked && styles.spread}>
        <View
          testID="verdict"
          accessible
          style={[
            styles.level,
            { minHeight: (LEVEL_HEIGHT + (lines - 1) * LINE_HEIGHT) * textScale },
          ]}
        >
          <LevelMark level={level} size={24} />
          <View style={[styles.words, lines === 1 && styles.inLine]}>
            <Text variant={dated ? 'heading' : 'title'}>{name} </Text>
            {!shown.checking && <Text color={inkOf(level)}>{hour}</Text>}
          </View>
        </View>
        <View style={[styles.controls, !stacked && styles.besideLevel]}>
          <Picker />
          {unchecked && (
            <Tappable testID="check-again" onPress={() => refreshSpotData(spot.id)}>
              <Text variant="label" color="accent">
                {t('checkAgain')}
              </Text>
            </Tappable>
          )}
        </View>
      </View>
      <Reasons assessed={assessed} time={time} title={`${name} ${hour}`} />
    </View>
  );
}

/** The same hour's verdict on the other side of a bay's or harbor's entrance. */
function OtherSide({ here, otherSide }: { here: AssessedSpot; otherSide: Spot }) {
  const { spot, now } = here;
  const t = useMessages(outlookMessages);
  const format = useFormat();
  const textScale = useTextScale();
  const lines = 1 + linesPerRow({ width: useCardWidth(), textScale });
  const assessed = useAssessedSpot(otherSide, useOpenSpot(otherSide.id));
  const time = useCursorTime(now);
  const shown = shownLevel(assessed, time);
  const [worst] = verdictAt(assessed, time).factors;
  const fetchedAt = forecastTimeOf(assessed.data) ?? now;
  // It must not pass for as fresh as the header says.
  const older =
    ageLevel(fetchedAt, now) !== 'fresh' &&
    ageLevel(forecastTimeOf(here.data) ?? now, now) === 'fresh';
  const level = shownLevelText(shown, now, format);

  function goThere() {
    switchSide(spot);
    router.setParams({ at: time === now ? undefined : toIso(time) });
  }

  return (
    <Tappable
      testID="other-side"
      accessibilityHint={t('switchSide')}
      onPress={goThere}
      style={styles.otherSide}
    >
      <LevelMark level={shown.level} />
      <View style={styles.fill}>
        <View style={[styles.centred, { height: lines * LINE_HEIGHT * textScale }]}>
          <Text color="muted" numberOfLines={lines}>
            <Text variant="label">
              {unbroken(t('otherSide', { water: waterName(otherSide, format.language), level }))}
            </Text>
            {worst && shown.level && unbroken(`\n${factorBrief(worst, format)}`)}
          </Text>
        </View>
        {older && <AgeChip fetchedAt={fetchedAt} />}
      </View>
      <Icon name="swap" size={18} color="accent" />
    </Tappable>
  );
}

/** The answer: the verdict, the best window and, for a bay or harbor, its other side. */
export function VerdictCard({ assessed, plan }: { assessed: AssessedSpot; plan: DeparturePlan }) {
  const { spot, now } = assessed;
  const day = useCursorDay(now);
  const width = useCardWidth();
  const otherSide = spot.otherSideId && findSpot(spot.otherSideId);
  return (
    <Card flush>
      <Verdict assessed={assessed} />
      <BestWindowRow assessed={assessed} plan={plan} day={day.start} width={width} />
      {otherSide && (
        <>
          <Divider />
          <OtherSide here={assessed} otherSide={otherSide} />
        </>
      )}
    </Card>
  );
}

const styles = StyleSheet.create({
  verdict: { paddingHorizontal: SPACE.m, paddingTop: 6, paddingBottom: 4 },
  spread: {
    flexDirection: 'row',
    alignItems: 'center',
    justifyContent: 'space-between',
    gap: SPACE.s,
  },
  level: { flexDirection: 'row', alignItems: 'center', gap: SPACE.s },
  words: { flexShrink: 1 },
  inLine: { flexDirection: 'row', flexWrap: 'wrap', alignItems: 'baseline' },
  controls: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    justifyContent: 'space-between',
    columnGap: SPACE.m,
  },
  // Keeps the 44 pt target without making the row that tall.
  besideLevel: { flexShrink: 1, marginVertical: -SPACE.s },
  otherSide: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: SPACE.s,
    paddingHorizontal: SPACE.m,
    paddingVertical: 2,
  },
  fill: { flex: 1 },
  centred: { justifyContent: 'center' },
});
