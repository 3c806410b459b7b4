import { uncountedAlertsAt } from '@marine/core/alerts/counting';
import { nextChange, verdictAt, type AssessedSpot } from '@marine/core/verdict/assess';
import type { Hazard } from '@marine/core/verdict/verdict';
import { useState } from 'react';
import { StyleSheet, View } from 'react-native';

import { eventName } from '@/alerts/alertWords';
import { editLimit } from '@/boats/boats';
import { useFormat } from '@/i18n/format';
import { useMessages } from '@/i18n/messages';
import { unbroken } from '@/i18n/unbroken';
import { nextChangeText, sentencesAt } from '@/outlook/hourWords';
import { outlookMessages } from '@/outlook/locales/outlookMessages';
import { askToChoose } from '@/ui/dialog';
import { Icon } from '@/ui/Icon';
import { Tappable } from '@/ui/Tappable';
import { Text } from '@/ui/Text';
import { useTextScale } from '@/ui/textScale';
import { factorName } from '@/verdict/factorWords';

/** In points, at the usual text size. */
const LINE_HEIGHT = 22;

/** Alerts and missing data have long names. With no room, the time is left to the tap. */
const leaveRoomForTime = (hazards: Hazard[]): boolean =>
  hazards.length <= 2 && hazards.every(({ kind }) => kind !== 'alert' && kind !== 'missing-data');

type Props = { assessed: AssessedSpot; time: number; title: string };

/** The worst factor, the others by name and one time to remember. A tap gives every sentence. */
export function Reasons({ assessed, time, title }: Props) {
  const t = useMessages(outlookMessages);
  const format = useFormat();
  const textScale = useTextScale();
  // A spare line keeps the lanes still in a drag. An hour that needs more is never cut short, and
  // the room that it took is kept.
  const lines = Math.round(2 * textScale) + 1;
  const [tallest, setTallest] = useState(0);

  const { factors, hazards } = verdictAt(assessed, time);
  const sentences = sentencesAt(assessed, time, format);
  const others = hazards.slice(1);
  const names = others.map((hazard) => factorName(hazard.factors[0], format));
  const uncounted = uncountedAlertsAt(assessed, time).map((alert) =>
    eventName(alert, format.language),
  );
  const passed = time < assessed.now;
  const timing = passed ? t('passed') : nextChangeText(assessed, time, format);
  const change = nextChange(assessed, time);
  const turnsRed = change !== 'unknown' && change?.level === 'red';
  const shownTiming = passed || turnsRed || leaveRoomForTime(others) ? timing : null;

  async function explain() {
    // For people who stay in a cove, or are at home in surf.
    const choices = factors.flatMap(({ rule }) =>
      rule === 'current' || rule === 'surf' ? { value: rule, label: t(`change.${rule}`) } : [],
    );
    const text = [...sentences, timing].flatMap((line) => (line ? `• ${line}` : [])).join('\n');
    const limit = await askToChoose({ title, text, choices, cancelLabel: t('done') });
    if (limit) editLimit(assessed.boat, limit);
  }

  return (
    <Tappable
      testID="factors"
      accessibilityHint={t('explain')}
      onPress={explain}
      onLayout={({ nativeEvent }) => setTallest(Math.floor(nativeEvent.layout.height))}
      style={[styles.reasons, { minHeight: Math.max(tallest, lines * LINE_HEIGHT * textScale) }]}
    >
      <View style={styles.words}>
        <Text testID="reason" variant="body">
          {unbroken(sentences[0]!)}
        </Text>
        <Text color="muted">
          {names.length > 0 && t('also', { names: format.list(names) })}
          {names.length > 0 && shownTiming && ' · '}
          <Text testID="next-change" color="muted">
            {shownTiming && unbroken(shownTiming)}
          </Text>
        </Text>
        {uncounted.length > 0 && (
          <Text color="muted">{t('notCounted', { names: format.list(uncounted) })}</Text>
        )}
      </View>
      {factors.length > 0 && <Icon name="forward" size={18} color="muted" />}
    </Tappable>
  );
}

const styles = StyleSheet.create({
  reasons: { flexDirection: 'row', alignItems: 'center', paddingBottom: 2 },
  words: { flex: 1 },
});
