import type { Span } from '@marine/core/span';
import { daylightOn } from '@marine/core/sun/times';
import type { AssessedSpot } from '@marine/core/verdict/assess';
import { useState } from 'react';
import { StyleSheet, View } from 'react-native';

import { useFormat } from '@/i18n/format';
import { useMessages } from '@/i18n/messages';
import { TextField } from '@/ui/TextField';
import { useTextScale } from '@/ui/textScale';
import { SPACE } from '@/ui/theme';
import { momentLines } from '@/windows/conditionWords';
import { tripMessages } from '@/windows/locales/tripMessages';
import { withTypedEnd, withTypedStart, type TimeProblem } from '@/windows/typedTime';

const ENDS = {
  start: { label: 'leave', read: withTypedStart },
  end: { label: 'back', read: withTypedEnd },
} as const;
const LEAST_FIELD_WIDTH = 120;

type Props = {
  assessed: AssessedSpot;
  trip: Span;
  onChange: (trip: Span) => void;
  autoFocus: boolean;
};

/** What is being typed. `shownFor` is the time that it led to, and `before` the trip that it edits. */
type Draft = {
  text: string;
  before: Span;
  shownFor: number;
  problem: TimeProblem | null;
  left?: true;
};

function TimeField({ end, assessed, trip, onChange, autoFocus }: Props & { end: keyof Span }) {
  const t = useMessages(tripMessages);
  const format = useFormat();
  const flexBasis = LEAST_FIELD_WIDTH * useTextScale();
  const [typed, setTyped] = useState<Draft | null>(null);
  const draft = typed?.shownFor === trip[end] ? typed : null;

  // A phone's field keeps its focus when Remind or Share is tapped, so a time counts as it is typed.
  function type(text: string) {
    const before = draft?.before ?? trip;
    const sun = daylightOn(assessed.spot, before.start);
    const read = ENDS[end].read(text, before, {
      sun,
      now: assessed.now,
      language: format.language,
    });
    const [next, problem] = typeof read === 'string' ? [before, read] : [read, null];
    setTyped({ text, before, shownFor: next[end], problem });
    onChange(next);
  }

  return (
    <View style={[styles.field, { flexBasis }]}>
      <TextField
        testID={`trip-${end}`}
        label={t(ENDS[end].label)}
        value={draft?.text ?? format.time(trip[end])}
        // The last minute on the water, since the hour that follows is not part of the trip.
        hint={momentLines(Math.min(trip[end], trip.end - 1), assessed, format).join('\n')}
        error={draft?.left && draft.problem ? t(draft.problem) : undefined}
        onChangeText={type}
        onBlur={() => setTyped(draft?.problem ? { ...draft, left: true } : null)}
        autoFocus={autoFocus}
        autoCapitalize="none"
        autoCorrect={false}
        keyboardType="numbers-and-punctuation"
        returnKeyType="done"
        selectTextOnFocus
      />
    </View>
  );
}

/** The times to leave and to be back, each with the wind and the current at that moment. */
export function TripFields(props: Props) {
  return (
    <View style={styles.fields}>
      <TimeField {...props} end="start" />
      <TimeField {...props} end="end" autoFocus={false} />
    </View>
  );
}

const styles = StyleSheet.create({
  fields: { flexDirection: 'row', flexWrap: 'wrap', gap: SPACE.s },
  field: { flexGrow: 1, flexShrink: 1 },
});
