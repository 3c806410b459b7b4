import { roundInward } from '@marine/core/span';
import type { AssessedSpot } from '@marine/core/verdict/assess';
import type { WindowChange } from '@marine/core/windows/changes';
import type { DeparturePlan } from '@marine/core/windows/plan';
import { useState } from 'react';
import { StyleSheet, View } from 'react-native';

import { useFormat, type Format } from '@/i18n/format';
import { useMessages } from '@/i18n/messages';
import { Button } from '@/ui/Button';
import { Notice } from '@/ui/Notice';
import { RichText, strong } from '@/ui/RichText';
import { SPACE } from '@/ui/theme';
import { factorText } from '@/verdict/factorWords';
import { levelFromText } from '@/verdict/verdictWords';
import { windowMessages } from '@/windows/locales/windowMessages';
import { dismissChanges, useWindowChanges } from '@/windows/seenWindows';

/** A new forecast can change the whole week, and the note must leave the best window in sight. */
const SHOWN_AT_FIRST = 2;

function newTimes(change: WindowChange, format: Format): string {
  if (!change.current) return '';
  const times = roundInward(change.current);
  return change.startUnknown
    ? windowMessages[format.language]('unknownStartTo', { end: format.time(times.end) })
    : format.timeRange(times);
}

function changeText(change: WindowChange, now: number, format: Format) {
  const { kind, previous, cause } = change;
  return format.paragraph([
    windowMessages[format.language](kind, {
      was: strong(format.dayAndTimes(roundInward(previous), now)),
      times: newTimes(change, format),
    }),
    kind === 'closed' && levelFromText(cause.level, format.time(cause.levelFrom), format),
    factorText(cause.factors[0], format),
  ]);
}

/** The windows that have got worse since the user saw them. It stays until it is dismissed. */
export function ChangeNote({ assessed, plan }: { assessed: AssessedSpot; plan: DeparturePlan }) {
  const t = useMessages(windowMessages);
  const format = useFormat();
  const changes = useWindowChanges(assessed, plan);
  const [most, setMost] = useState(SHOWN_AT_FIRST);
  if (!changes.length) return null;

  const hidden = changes.length - most;
  return (
    <Notice
      testID="window-changes"
      role="alert"
      tone="yellow"
      icon="clock"
      title={t('sinceYouLooked')}
      style={styles.note}
    >
      {changes.slice(0, most).map((change) => (
        <RichText prose key={change.previous.start} style={styles.change}>
          {changeText(change, assessed.now, format)}
        </RichText>
      ))}
      <View style={styles.actions}>
        {hidden > 0 && (
          <Button
            kind="plain"
            label={t('moreChanges', { count: hidden })}
            onPress={() => setMost(Infinity)}
          />
        )}
        <Button kind="plain" label={t('dismiss')} onPress={() => dismissChanges(assessed, plan)} />
      </View>
    </Notice>
  );
}

const styles = StyleSheet.create({
  note: { alignItems: 'flex-start', paddingBottom: 0 },
  change: { paddingTop: SPACE.xs },
  actions: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    justifyContent: 'flex-end',
    marginRight: -SPACE.m,
  },
});
