import { StyleSheet, View } from 'react-native';

import { dotted, useFormat } from '@/i18n/format';
import { useMessages } from '@/i18n/messages';
import { useNow } from '@/platform/clock';
import { useAnnouncement } from '@/platform/useAnnouncement';
import { Text } from '@/ui/Text';
import { useTextScale } from '@/ui/textScale';
import { SPACE } from '@/ui/theme';
import { TimePicker } from '@/ui/TimePicker';
import { tripMessages } from '@/windows/locales/tripMessages';
import { clockOf, occurrencesOn, type TimeProblem } from '@/windows/pickedTimes';

export type TimeField<Times> = {
  name: 'start' | 'end' | 'home';
  time: number;
  /** The lines under the picker. */
  hints?: () => string[];
  change: (clock: number) => Times | TimeProblem;
};

/** A time that a picker shows and the trip does not have. */
export type RefusedTime = { name: string; clock: number | null; problem: TimeProblem };

const LABELS = { start: 'leave', end: 'back', home: 'startHome' } as const;

type Props<Times> = {
  fields: TimeField<Times>[];
  refused: RefusedTime | null;
  onChange: (times: Times) => void;
  onRefuse: (refused: RefusedTime) => void;
};

/** A trip's times, each with its day. */
export function TripFields<Times extends object>(props: Props<Times>) {
  const { fields, refused, onChange, onRefuse } = props;
  const t = useMessages(tripMessages);
  const format = useFormat();
  const now = useNow();
  const flexBasis = `${40 * useTextScale()}%` as const;
  const error = refused ? t(refused.problem) : undefined;
  useAnnouncement(error);

  function clockChangeAt(time: number): string[] {
    const [first, second] = occurrencesOn(time, time);
    return second ? [t(time === first ? 'beforeClockChange' : 'afterClockChange')] : [];
  }

  return (
    <View style={styles.fields}>
      {fields.map(({ name, time, hints, change }) => {
        const invalid = refused?.name === name;
        const label = t(LABELS[name]);
        const hint = [...clockChangeAt(time), ...(hints?.() ?? [])].join('\n');
        function pick(clock: number | null) {
          const result = clock === null ? 'incomplete' : change(clock);
          if (typeof result === 'string') onRefuse({ name, clock, problem: result });
          else onChange(result);
        }
        return (
          <View key={name} style={[styles.field, { flexBasis }]}>
            <Text variant="label">{dotted(label, format.day(time, now))}</Text>
            <TimePicker
              testID={`trip-${name}`}
              mode="time"
              label={label}
              value={invalid ? refused.clock : clockOf(time)}
              invalid={invalid}
              onChange={pick}
            />
            {invalid && (
              <Text role="alert" color="redInk">
                {error}
              </Text>
            )}
            {!invalid && hint !== '' && <Text color="muted">{hint}</Text>}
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
