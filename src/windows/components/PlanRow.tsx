import type { DeparturePlan } from '@marine/core/windows/plan';
import { StyleSheet, View } from 'react-native';

import { useFormat } from '@/i18n/format';
import { useMessages } from '@/i18n/messages';
import { unbroken } from '@/i18n/unbroken';
import { Icon } from '@/ui/Icon';
import { Tappable } from '@/ui/Tappable';
import { Text } from '@/ui/Text';
import { SPACE } from '@/ui/theme';
import { LevelMark } from '@/verdict/components/LevelMark';
import type { Judged } from '@/verdict/hooks/useAssessment';
import { CautionLine } from '@/windows/components/CautionLine';
import { summaryMessages } from '@/windows/locales/summaryMessages';
import { oldForecastText, settledBest, summarizePlan } from '@/windows/planSummary';

type Props = {
  judged: Judged;
  plan: DeparturePlan;
  /** How many windows have changed since they were last seen. */
  changed?: number;
  testID: string;
  onPress: () => void;
};

/** The plan in one row, of the same height in every state that has no caution. */
export function PlanRow({ judged, plan, changed = 0, ...press }: Props) {
  const t = useMessages(summaryMessages);
  const format = useFormat();
  const best = settledBest(plan);
  const { caption, answer } = summarizePlan(plan, judged.now, format);
  const asOf = plan.pending ? null : oldForecastText(judged, format);
  return (
    <Tappable {...press} style={styles.row}>
      <LevelMark level={best?.fitsTrip ? 'green' : null} />
      <View style={styles.words}>
        <Text color="muted">
          {caption}
          {asOf && <Text color="redInk"> · {unbroken(asOf)}</Text>}
        </Text>
        <Text variant="heading">{unbroken(answer)}</Text>
        {best && <CautionLine window={best} />}
        {changed > 0 && <Text color="yellowInk">{t('changed', { count: changed })}</Text>}
      </View>
      <Icon name="forward" size={18} color="muted" />
    </Tappable>
  );
}

const styles = StyleSheet.create({
  row: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: SPACE.s,
    paddingHorizontal: SPACE.m,
    paddingVertical: 6,
  },
  words: { flex: 1 },
});
