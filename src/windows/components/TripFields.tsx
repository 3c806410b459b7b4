import type { Span } from '@marine/core/span';
import type { AssessedSpot } from '@marine/core/verdict/assess';
import { StyleSheet, View } from 'react-native';

import { dotted, useFormat } from '@/i18n/format';
import { useMessages } from '@/i18n/messages';
import { useAnnouncement } from '@/platform/useAnnouncement';
import { Text } from '@/ui/Text';
import { useTextScale } from '@/ui/textScale';
import { SPACE } from '@/ui/theme';
import { TimePicker } from '@/ui/TimePicker';
import { momentLines } from '@/windows/conditionWords';
import { tripMessages } from '@/windows/locales/tripMessages';
import {
  clockOf,
  occurrencesOn,
  withEnd,
  withStart,
  type TimeProblem,
} from '@/windows/pickedTimes';

const FIELDS = [
  { field: 'start', label: 'leave', change: withStart },
  { field: 'end', label: 'back', change: withEnd },
] as const;

/** A time that a picker shows and the trip does not have. */
export type RefusedTime = { field: keyof Span; clock: number | null; problem: TimeProblem };

type Props = {
  assessed: AssessedSpot;
  trip: Span;
  refused: RefusedTime | null;
  onChange: (trip: Span) => void;
  onRefuse: (refused: RefusedTime) => void;
};

/** The times to leave and to be back, each with its day, and the wind and current at that moment. */
export function TripFields({ assessed, trip, refused, onChange, onRefuse }: Props) {
  const t = useMessages(tripMessages);
  const format = useFormat();
  const flexBasis = `${40 * useTextScale()}%` as const;
  const error = refused ? t(refused.problem) : undefined;
  useAnnouncement(error);

  function hintAt(time: number): string {
    const [first, second] = occurrencesOn(time, time);
    return [
      ...(second ? [t(time === first ? 'beforeClockChange' : 'afterClockChange')] : []),
      // The last minute on the water, since the hour that follows is not part of the trip.
      ...momentLines(Math.min(time, trip.end - 1), assessed, format),
    ].join('\n');
  }

  return (
    <View style={styles.fields}>
      {FIELDS.map(({ field, label, change }) => {
        const invalid = refused?.field === field;
        function pick(clock: number | null) {
          const result = clock === null ? 'incomplete' : change(clock, trip, assessed.now);
          if (typeof result === 'string') onRefuse({ field, clock, problem: result });
          else onChange(result);
        }
        return (
          <View key={field} style={[styles.field, { flexBasis }]}>
            <Text variant="label">{dotted(t(label), format.day(trip[field], assessed.now))}</Text>
            <TimePicker
              testID={`trip-${field}`}
              mode="time"
              label={t(label)}
              value={invalid ? refused.clock : clockOf(trip[field])}
              invalid={invalid}
              onChange={pick}
            />
            {invalid && (
              <Text role="alert" color="redInk">
                {error}
              </Text>
            )}
            {!invalid && <Text color="muted">{hintAt(trip[field])}</Text>}
          </View>
        );
      })}
    </View>
  );
}

const styles = StyleSheet.create({
  fields: { flexDirection: 'row', flexWrap: 'wrap', gap: SPACE.s },
  field: { flexGrow: 1, flexShrink: 1, gap: SPACE.xs },
});
