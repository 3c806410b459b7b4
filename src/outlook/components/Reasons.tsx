import { verdictAt, type AssessedSpot } from '@marine/core/verdict/assess';
import type { Level } from '@marine/core/verdict/factor';
import { useMemo } from 'react';
import { StyleSheet } from 'react-native';

import { editLimit } from '@/boats/boats';
import { useFormat, type Format } from '@/i18n/format';
import { useMessages } from '@/i18n/messages';
import { unbroken } from '@/i18n/unbroken';
import { changeAfter, reasonsAt, wordsOfWeek } from '@/outlook/hourWords';
import { outlookMessages } from '@/outlook/locales/outlookMessages';
import { lineCount } from '@/ui/textRoom';
import { useCardWidth } from '@/outlook/timeline/Timeline';
import { askToChoose } from '@/ui/dialog';
import { Icon } from '@/ui/Icon';
import { Tappable } from '@/ui/Tappable';
import { Text } from '@/ui/Text';
import { useTextScale } from '@/ui/textScale';
import type { ColorRole } from '@/ui/theme';

// In points, at the usual text size.
const FONT_SIZE = 15;
const LINE_HEIGHT = 20;
const ICON_SIZE = 18;
/** Three lines on most phones. */
const MOST_WIDTH = 920;
/** The factors of any hour that there is room to give numbers for. */
const NUMBERED = 3;

export const inkOf = (level: Level | null): ColorRole => (level ? `${level}Ink` : 'muted');

const linesOf = (width: number, ...parts: (string | null | undefined)[]): number =>
  lineCount(parts.filter(Boolean).join(' · '), FONT_SIZE, width);

/**
 * The lines that hold any hour of the week, so that the lanes below stay still. The present hour is
 * given in full, but a gale on a later day must not push today's lanes off the screen.
 */
function linesToKeep(assessed: AssessedSpot, format: Format, width: number): number {
  const { reasons, change } = wordsOfWeek(assessed, format);
  const present = reasonsAt(assessed, assessed.now, format).brief(Infinity);
  return Math.max(
    2,
    linesOf(width, present, changeAfter(assessed, assessed.now, format)?.text),
    ...reasons.flatMap(({ brief }) => [
      linesOf(width, brief(0), change),
      Math.min(linesOf(width, brief(NUMBERED), change), Math.ceil(MOST_WIDTH / width)),
    ]),
  );
}

/** Every factor in brief, and when the level next changes. A tap gives the factors as sentences. */
export function Reasons({
  assessed,
  time,
  title,
}: {
  assessed: AssessedSpot;
  time: number;
  title: string;
}) {
  const t = useMessages(outlookMessages);
  const format = useFormat();
  const textScale = useTextScale();
  const width = (useCardWidth() - ICON_SIZE) / textScale;
  const lines = useMemo(() => linesToKeep(assessed, format, width), [assessed, format, width]);

  const { sentences, brief } = reasonsAt(assessed, time, format);
  const { factors } = verdictAt(assessed, time);
  const change = changeAfter(assessed, time, format);
  let numbered = factors.length;
  while (numbered > 0 && linesOf(width, brief(numbered), change?.text) > lines) numbered--;
  const list = brief(numbered);
  const ownLine = linesOf(width, list) + linesOf(width, change?.text) <= lines;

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
    if (limit) editLimit(assessed.boat, limit);
  }

  return (
    <Tappable
      accessibilityHint={t('explain')}
      onPress={explain}
      style={[styles.reasons, { minHeight: lines * LINE_HEIGHT * textScale + 4 }]}
    >
      <Text style={styles.words}>
        <Text testID="factors">{unbroken(list)}</Text>
        {change && (ownLine ? '\n' : ' · ')}
        <Text testID="next-change" variant="label" color={inkOf(change?.level ?? null)}>
          {change && unbroken(change.text)}
        </Text>
      </Text>
      {factors.length > 0 && <Icon name="info" size={ICON_SIZE} color="muted" />}
    </Tappable>
  );
}

const styles = StyleSheet.create({
  reasons: { flexDirection: 'row', alignItems: 'center' },
  words: { flex: 1 },
});
