import { toIso } from '@marine/core/time';
import type { WindowChange } from '@marine/core/windows/changes';
import type { DepartureWindow } from '@marine/core/windows/window';
import { Pressable, StyleSheet, View } from 'react-native';

import { useFormat } from '@/i18n/format';
import { useMessages } from '@/i18n/messages';
import { Card } from '@/ui/Card';
import { Notice } from '@/ui/Notice';
import { Tappable } from '@/ui/Tappable';
import { SPACE } from '@/ui/theme';
import type { Judged } from '@/verdict/hooks/useAssessment';
import { Cautions } from '@/windows/components/Cautions';
import { DayStrip } from '@/windows/components/DayStrip';
import { Fact } from '@/windows/components/Fact';
import { ModelAgreement } from '@/windows/components/ModelAgreement';
import { WindowActions } from '@/windows/components/WindowActions';
import { WindowHeading } from '@/windows/components/WindowHeading';
import { windowMessages } from '@/windows/locales/windowMessages';
import { showInOutlook } from '@/windows/outlookLink';
import { endingText, limitingText } from '@/windows/windowWords';

const utcMinute = (time: number): string => toIso(time).slice(0, 16);

type Props = { window: DepartureWindow; judged: Judged; best: boolean; change?: WindowChange };

export function WindowCard({ window, judged, best, change }: Props) {
  const t = useMessages(windowMessages);
  const format = useFormat();
  const open = () => showInOutlook(judged.spot.id, window.start);
  return (
    // A finger can tap anywhere. A screen reader gets the heading as the button, then each line.
    <Pressable
      testID={`window-${utcMinute(window.start)}_${utcMinute(window.end)}`}
      accessible={false}
      tabIndex={-1}
      onPress={open}
    >
      <Card>
        <Tappable onPress={open} style={styles.top}>
          <WindowHeading window={window} judged={judged} best={best} />
          <DayStrip judged={judged} day={window.start} underlined={window} />
        </Tappable>
        {change?.current && (
          <Notice
            icon="clock"
            title={t(change.kind)}
            text={t('was', { times: format.timeRange(change.previous.start, change.previous.end) })}
          />
        )}
        <View style={styles.facts}>
          <Fact label={t('limit')}>{limitingText(window.limiting, format)}</Fact>
          <Fact label={t('ends')}>{endingText(window.ending, format)}</Fact>
        </View>
        <Cautions window={window} />
        <ModelAgreement window={window} />
        <WindowActions window={window} judged={judged} />
      </Card>
    </Pressable>
  );
}

const styles = StyleSheet.create({ top: { gap: SPACE.s }, facts: { gap: SPACE.xs } });
