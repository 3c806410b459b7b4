import type { Span } from '@marine/core/span';
import { daylightOn } from '@marine/core/sun/times';
import { HOUR_MS, pacificClock } from '@marine/core/time';
import { verdictsWithin } from '@marine/core/verdict/assess';
import { View } from 'react-native';

import { useFormat } from '@/i18n/format';
import { Text } from '@/ui/Text';
import { useTextScale } from '@/ui/textScale';
import { themedStyles } from '@/ui/theme';
import { VerdictStrip } from '@/verdict/components/VerdictStrip';
import type { Judged } from '@/verdict/hooks/useAssessment';

const SMALL_HEIGHT = 12;
const LARGEST_SCALE_WITH_CLOSE_LABELS = 1.15;

type Props = {
  judged: Judged;
  /** Any time on the day to draw. */
  day: number;
  underlined?: Span | null;
  /** Lower, and with no times beneath. */
  small?: boolean;
};

/** One day's verdicts from sunrise to sunset, with the hours that have passed faded. */
export function DayStrip({ judged: { spot, assessment, now }, day, underlined, small }: Props) {
  const styles = useDayStyles();
  const format = useFormat();
  const hoursPerLabel = useTextScale() <= LARGEST_SCALE_WITH_CLOSE_LABELS ? 3 : 6;
  const hours = verdictsWithin(assessment, daylightOn(spot, day));
  const start = hours[0]!.time;
  const length = hours.length * HOUR_MS;
  const share = (ms: number) => `${(100 * Math.min(Math.max(ms, 0), length)) / length}%` as const;
  // The last hour has no room for a label.
  const labelled = hours
    .slice(0, -hoursPerLabel / 3)
    .filter(({ time }) => pacificClock(time).hour % hoursPerLabel === 0);

  return (
    <View aria-hidden style={styles.day}>
      <View style={styles.strip}>
        <VerdictStrip hours={hours} height={small ? SMALL_HEIGHT : undefined} />
        <View style={[styles.past, { width: share(now - start) }]} />
      </View>
      <View
        style={[
          styles.track,
          underlined && [
            styles.underline,
            {
              marginLeft: share(underlined.start - start),
              width: share(underlined.end - underlined.start),
            },
          ],
        ]}
      />
      {!small && (
        <View style={styles.labels}>
          <View style={{ width: share(labelled[0]!.time - start) }} />
          {labelled.map(({ time }, index) => (
            <Text
              key={time}
              variant="axis"
              color="muted"
              numberOfLines={1}
              style={index < labelled.length - 1 && { width: share(hoursPerLabel * HOUR_MS) }}
            >
              {format.time(time)}
            </Text>
          ))}
        </View>
      )}
    </View>
  );
}

const useDayStyles = themedStyles((colors) => ({
  day: { gap: 2 },
  strip: { position: 'relative' },
  past: { position: 'absolute', height: '100%', backgroundColor: colors.card, opacity: 0.7 },
  track: { height: 3 },
  underline: { borderRadius: 2, backgroundColor: colors.text },
  labels: { flexDirection: 'row' },
}));
