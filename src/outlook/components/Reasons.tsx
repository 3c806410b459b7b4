import { verdictAt, type AssessedSpot } from '@marine/core/verdict/assess';
import { useState } from 'react';
import { StyleSheet, View } from 'react-native';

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
/** More names than this fill the line, and leave the time to the tap. */
const MOST_NAMES_BESIDE_TIME = 2;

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
  const names = hazards.slice(1).map((hazard) => factorName(hazard.factors[0], format));
  const passed = time < assessed.now;
  const timing = passed ? t('passed') : nextChangeText(assessed, time, format);
  const shownTiming = passed || names.length <= MOST_NAMES_BESIDE_TIME ? timing : null;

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
      </View>
      {factors.length > 0 && <Icon name="forward" size={18} color="muted" />}
    </Tappable>
  );
}

const styles = StyleSheet.create({
  reasons: { flexDirection: 'row', alignItems: 'center' },
  words: { flex: 1 },
});
