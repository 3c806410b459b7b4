import { findSpot } from '@marine/core/catalogue/spots';
import { ageLevel } from '@marine/core/freshness';
import type { Spot } from '@marine/core/shapes/spot';
import { forecastTimeOf } from '@marine/core/sources/values';
import { toIso } from '@marine/core/time';
import { shownLevel, verdictAt } from '@marine/core/verdict/assess';
import type { Level } from '@marine/core/verdict/factor';
import type { DeparturePlan } from '@marine/core/windows/plan';
import { router } from 'expo-router';
import { memo, useMemo } from 'react';
import { StyleSheet, View } from 'react-native';

import { editLimit } from '@/boats/boats';
import { BoatPicker } from '@/boats/components/BoatPicker';
import { AgeChip } from '@/forecast/components/FreshnessChip';
import { useOpenSpot } from '@/forecast/hooks/useSpotData';
import { refreshSpotData } from '@/forecast/loadSpot';
import { useFormat } from '@/i18n/format';
import { useMessages } from '@/i18n/messages';
import { unbroken } from '@/i18n/unbroken';
import { useCursorDay, useCursorTime } from '@/outlook/cursor';
import { changeAfter, reasonsAt, reasonsOfWeek } from '@/outlook/hourWords';
import { outlookMessages } from '@/outlook/locales/outlookMessages';
import { linesPerRow } from '@/outlook/timeline/chart';
import { textWidth } from '@/outlook/timeline/labels';
import { useCardWidth } from '@/outlook/timeline/Timeline';
import { switchSide } from '@/spots/spotNavigation';
import { waterName } from '@/spots/spotWords';
import { Card } from '@/ui/Card';
import { askToChoose } from '@/ui/dialog';
import { Divider } from '@/ui/Group';
import { Icon } from '@/ui/Icon';
import { Tappable } from '@/ui/Tappable';
import { Text } from '@/ui/Text';
import { useTextScale } from '@/ui/textScale';
import { SPACE, useColors, type ColorRole } from '@/ui/theme';
import { LevelMark } from '@/verdict/components/LevelMark';
import { useAssessment, type Judged } from '@/verdict/hooks/useAssessment';
import { factorBrief, shownLevelText } from '@/verdict/verdictWords';
import { BestWindowRow } from '@/windows/components/BestWindowRow';

// Each part of the card has room for its wordiest hour, so that the lanes below hold still.
const FONT_SIZE = 15;
const LINE_HEIGHT = 20;
const LEVEL_HEIGHT = 28;
const ICON_SIZE = 18;
/** "Yellow from Sat 10 AM", and what wrapping wastes. */
const CHANGE_WIDTH = 190;
/** "Within the limits, but the sun is down". */
const SENTENCE_WIDTH = 270;
/** Three lines on most phones. */
const MOST_WIDTH = 920;

const inkOf = (level: Level | null): ColorRole => (level ? `${level}Ink` : 'muted');

const Picker = memo(BoatPicker);

/** Every factor in brief, and when the level next changes. A tap gives the factors as sentences. */
function Reasons({ judged, time, title }: { judged: Judged; time: number; title: string }) {
  const t = useMessages(outlookMessages);
  const format = useFormat();
  const textScale = useTextScale();
  const width = useCardWidth() - ICON_SIZE;
  const [present, longest] = useMemo(() => {
    const widths = [
      reasonsAt(judged, judged.now, format).brief,
      ...reasonsOfWeek(judged, format),
    ].map((text) => textWidth(text, FONT_SIZE));
    return [widths[0]!, Math.max(...widths)];
  }, [judged, format]);
  const linesFor = (points: number) => Math.ceil((points * textScale) / width);
  const least = linesFor(SENTENCE_WIDTH) + linesFor(CHANGE_WIDTH);
  const all = linesFor(longest + CHANGE_WIDTH);
  // A gale later in the week must not push today's lanes off the screen, so its last words wait for
  // the tap. Large text scrolls anyway, and loses more to wrapping.
  const lines = Math.max(
    least,
    linesFor(present),
    textScale > 1 ? all + 1 : Math.min(all, linesFor(MOST_WIDTH)),
  );

  const { sentences, brief } = reasonsAt(judged, time, format);
  const { factors } = verdictAt(judged.assessment, time);
  const change = changeAfter(judged, time, format);
  const ownLine = linesFor(textWidth(brief, FONT_SIZE)) + linesFor(CHANGE_WIDTH) <= lines;

  async function explain() {
    // For people who stay in a cove, or are at home in surf.
    const choices = factors.flatMap(({ rule }) =>
      rule === 'current' || rule === 'surf' ? { value: rule, label: t(`change.${rule}`) } : [],
    );
    const text = [...sentences, change?.text ?? []]
      .flat()
      .map((line) => `• ${line}`)
      .join('\n');
    const limit = await askToChoose({ title, text, choices, cancelLabel: t('done') });
    if (limit) editLimit(judged.boat, limit);
  }

  return (
    <Tappable
      accessibilityHint={t('explain')}
      onPress={explain}
      style={[styles.reasons, { height: lines * LINE_HEIGHT * textScale }]}
    >
      <Text numberOfLines={lines} style={styles.fill}>
        <Text testID="factors">{unbroken(brief)}</Text>
        {change && (ownLine ? '\n' : ' · ')}
        <Text testID="next-change" variant="label" color={inkOf(change?.level ?? null)}>
          {change && unbroken(change.text)}
        </Text>
      </Text>
      {factors.length > 0 && <Icon name="info" size={ICON_SIZE} color="muted" />}
    </Tappable>
  );
}

/** The verdict for the cursor's hour. */
function Verdict({ judged }: { judged: Judged }) {
  const { spot, assessment, now } = judged;
  const t = useMessages(outlookMessages);
  const format = useFormat();
  const colors = useColors();
  const textScale = useTextScale();
  const rowLines = linesPerRow({ width: useCardWidth(), textScale });
  const time = useCursorTime(now);
  const shown = shownLevel(assessment, time);
  const { level } = shown;
  const name = shownLevelText(shown, now, format);
  const dated = shown.asOf !== null;
  const hour =
    time === now
      ? t(dated ? 'datedNow' : 'badgeNow')
      : t(dated ? 'datedAt' : 'badgeAt', { time: format.timeFrom(time, now) });
  const unchecked = assessment.asOf !== null;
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
      <Reasons judged={judged} time={time} title={`${name} ${hour}`} />
    </View>
  );
}

/** The same hour's verdict on the other side of a bay's or harbor's entrance. */
function OtherSide({ here, otherSide }: { here: Judged; otherSide: Spot }) {
  const { spot, now } = here;
  const t = useMessages(outlookMessages);
  const format = useFormat();
  const textScale = useTextScale();
  const lines = 1 + linesPerRow({ width: useCardWidth(), textScale });
  const { assessment, data } = useAssessment(otherSide, useOpenSpot(otherSide.id));
  const time = useCursorTime(now);
  const shown = shownLevel(assessment, time);
  const [worst] = verdictAt(assessment, time).factors;
  const fetchedAt = forecastTimeOf(data) ?? now;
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
export function VerdictCard({ judged, plan }: { judged: Judged; plan: DeparturePlan }) {
  const { spot, now } = judged;
  const day = useCursorDay(now);
  const textScale = useTextScale();
  const lines = Math.max(2, 2 * linesPerRow({ width: useCardWidth(), textScale }) - 1);
  const otherSide = spot.otherSideId && findSpot(spot.otherSideId);
  return (
    <Card flush>
      <Verdict judged={judged} />
      <View style={[styles.centred, { minHeight: lines * LINE_HEIGHT * textScale + 10 }]}>
        <BestWindowRow judged={judged} plan={plan} day={day.start} />
      </View>
      {otherSide && (
        <>
          <Divider />
          <OtherSide here={judged} otherSide={otherSide} />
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
  reasons: { flexDirection: 'row', alignItems: 'center' },
  fill: { flex: 1 },
  centred: { justifyContent: 'center' },
});
