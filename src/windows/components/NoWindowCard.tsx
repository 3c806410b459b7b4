import type { DeparturePlan, NoWindow } from '@marine/core/windows/plan';
import { StyleSheet, View } from 'react-native';

import { useFormat } from '@/i18n/format';
import { useMessages } from '@/i18n/messages';
import { unbroken } from '@/i18n/unbroken';
import { Card } from '@/ui/Card';
import { Text } from '@/ui/Text';
import { SPACE } from '@/ui/theme';
import { LevelMark } from '@/verdict/components/LevelMark';
import { factorText } from '@/verdict/verdictWords';
import { blockerText } from '@/windows/blockerWords';
import { noWindowMessages } from '@/windows/locales/noWindowMessages';
import { summaryMessages } from '@/windows/locales/summaryMessages';
import { blindingGap } from '@/windows/planSummary';

/** That there is no window, and what rules out the daylight hours, each cause at its worst. */
export function NoWindowCard({ plan, tally }: { plan: DeparturePlan; tally: NoWindow }) {
  const t = useMessages(noWindowMessages);
  const summary = useMessages(summaryMessages);
  const format = useFormat();
  const gap = blindingGap(plan);
  const headline = gap
    ? summary('unconfirmed')
    : plan.stopsEarly
      ? summary('noneBeforeEnd')
      : t('none');
  return (
    <Card testID="no-window">
      <Text role="heading" aria-level={2} variant="title">
        {headline}
      </Text>
      {tally.blockers.map((blocker) => (
        <View key={blocker.cause} style={styles.blocker}>
          <LevelMark level={blocker.worst.level} size={20} />
          <View style={styles.words}>
            <Text variant="label">
              {blocker.worst === gap
                ? factorText(gap, format)
                : blockerText(blocker, tally, format)}
            </Text>
            <Text color="muted">
              {blocker.worst === gap ? t('blinded') : unbroken(factorText(blocker.worst, format))}
            </Text>
          </View>
        </View>
      ))}
      {gap && !plan.stopsEarly && <Text color="muted">{t('none')}</Text>}
      {tally.greenHours > 0 && (
        <Text color="muted">{t('scattered', { count: tally.greenHours })}</Text>
      )}
    </Card>
  );
}

const styles = StyleSheet.create({
  blocker: { flexDirection: 'row', gap: SPACE.s },
  words: { flex: 1 },
});
