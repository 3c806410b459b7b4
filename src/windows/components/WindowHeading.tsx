import { lengthOf } from '@marine/core/span';
import type { DepartureWindow } from '@marine/core/windows/window';
import { StyleSheet, View } from 'react-native';

import { useFormat } from '@/i18n/format';
import { useMessages } from '@/i18n/messages';
import { unbroken } from '@/i18n/unbroken';
import { Icon } from '@/ui/Icon';
import { RichText, strong } from '@/ui/RichText';
import { Text } from '@/ui/Text';
import { useTextScale } from '@/ui/textScale';
import type { Judged } from '@/verdict/hooks/useAssessment';
import { Eyebrow } from '@/windows/components/Eyebrow';
import { summaryMessages } from '@/windows/locales/summaryMessages';
import { windowMessages } from '@/windows/locales/windowMessages';
import { oldForecastText } from '@/windows/planSummary';
import { useTripHours } from '@/windows/tripLength';
import { spanTimes } from '@/windows/windowWords';

const LARGEST_SCALE_FOR_DISPLAY = 1.4;

type Props = { window: DepartureWindow; judged: Judged; best: boolean };

/** The day, the times, and when to leave and be back. */
export function WindowHeading({ window, judged, best }: Props) {
  const t = useMessages(windowMessages);
  const summary = useMessages(summaryMessages);
  const format = useFormat();
  const hours = useTripHours();
  const roomy = useTextScale() <= LARGEST_SCALE_FOR_DISPLAY;
  const day = format.day(window.start, judged.now);
  const extent =
    window.opening === 'sunrise' ? t('fromSunrise') : format.duration(lengthOf(window));
  return (
    <View style={styles.heading}>
      <Eyebrow level={best ? 'green' : undefined} aside={oldForecastText(judged, format) ?? extent}>
        {best ? `${t('best')} · ${day}` : day}
      </Eyebrow>
      <View style={styles.times}>
        <Text
          variant={best && roomy ? 'display' : 'title'}
          color={window.fitsTrip ? 'text' : 'muted'}
          style={styles.words}
        >
          {unbroken(spanTimes(window, judged.now, format))}
        </Text>
        <Icon name="forward" size={18} color="muted" />
      </View>
      {window.leaveBy === null ? (
        <Text variant="body" color="yellowInk">
          {summary('tooShort', { hours })}
        </Text>
      ) : (
        <RichText prose variant="body" strongVariant="heading">
          {t('roundTrip', {
            leave: strong(format.time(window.leaveBy)),
            back: strong(format.time(window.end)),
          })}
        </RichText>
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  heading: { gap: 2 },
  times: { flexDirection: 'row', alignItems: 'center' },
  words: { flex: 1 },
});
