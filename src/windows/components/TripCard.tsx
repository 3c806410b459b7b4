import type { Level } from '@marine/core/verdict/factor';
import { useState, type ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { dotted } from '@/i18n/format';
import { useMessages } from '@/i18n/messages';
import { useAnnouncement } from '@/platform/useAnnouncement';
import { Button } from '@/ui/Button';
import { Card } from '@/ui/Card';
import { RichText } from '@/ui/RichText';
import { Tappable } from '@/ui/Tappable';
import { Text } from '@/ui/Text';
import { useTextScale } from '@/ui/textScale';
import { SPACE } from '@/ui/theme';
import { LevelMark } from '@/verdict/components/LevelMark';
import { inkOf } from '@/verdict/components/Remarks';
import { TripFields, type RefusedTime, type TimeField } from '@/windows/components/TripFields';
import { windowMessages } from '@/windows/locales/windowMessages';

const LARGEST_ROOMY_SCALE = 1.4;

export type TripHeading = {
  level: Level | null;
  label: string;
  aside?: string;
  title: string;
  /** The title gives no times, and is set smaller. */
  plain?: boolean;
  note?: string;
};

/** `Times` is what the user picks: a span around a spot, or the starts of a trip to somewhere. */
type Props<Times> = {
  testID: string;
  heading: TripHeading;
  lessCertain: boolean;
  onShowHours?: () => void;
  /** The user's own when `picked`, and otherwise those that we suggest. */
  times: Times;
  picked: boolean;
  onPick: (times: Times | null) => void;
  slider: (pick: (times: Times) => void) => ReactNode;
  fields: TimeField<Times>[];
  actions: (disabled: boolean) => ReactNode;
  children: ReactNode;
};

/** The card that heads the screen: the answer, the ways to pick other times, and what to know. */
export function TripCard<Times extends object>({
  heading,
  picked,
  onShowHours,
  ...props
}: Props<Times>) {
  const { level, label, aside, title, plain, note } = heading;
  const t = useMessages(windowMessages);
  const roomy = useTextScale() <= LARGEST_ROOMY_SCALE;
  useAnnouncement(picked ? note : undefined);
  const ink = inkOf(level);

  const [pickersOpen, setPickersOpen] = useState(false);
  const [refused, setRefused] = useState<RefusedTime | null>(null);
  const editing = picked && pickersOpen;
  const blocked = editing && refused !== null;
  function pick(next: Times | null) {
    setRefused(null);
    props.onPick(next);
    if (!next) setPickersOpen(false);
  }
  function togglePickers() {
    pick(props.times);
    setPickersOpen(!editing);
  }

  const answer = (
    <View>
      <View style={[styles.line, styles.wrapping]}>
        {level && <LevelMark level={level} size={18} />}
        <Text variant="label" color={ink} style={[styles.wide, styles.capitals]}>
          {label}
        </Text>
        <Text color="muted" style={styles.aside}>
          {aside}
        </Text>
      </View>
      <RichText prose variant={roomy && !plain ? 'display' : 'title'}>
        {title}
      </RichText>
    </View>
  );
  return (
    <Card testID={picked ? 'picked-trip' : props.testID}>
      {onShowHours ? (
        <Tappable accessibilityHint={t('showHours')} onPress={onShowHours}>
          {answer}
        </Tappable>
      ) : (
        answer
      )}
      <View style={[styles.line, !roomy && styles.wrapping, styles.note]}>
        <Text
          testID={picked ? 'trip-level' : undefined}
          role={picked ? 'status' : undefined}
          variant={picked ? 'label' : undefined}
          color={picked ? ink : 'text'}
          style={styles.wide}
        >
          {dotted(note, props.lessCertain && t('lessCertain'))}
        </Text>
        <Button
          testID="pick-times"
          kind="plain"
          label={t(editing ? 'done' : picked ? 'change' : 'pickTimes')}
          disabled={blocked}
          onPress={togglePickers}
          style={styles.link}
        />
      </View>
      {props.slider(pick)}
      {editing && (
        <>
          <TripFields
            fields={props.fields}
            refused={refused}
            onChange={pick}
            onRefuse={setRefused}
          />
          <Button kind="plain" label={t('clear')} onPress={() => pick(null)} style={styles.clear} />
        </>
      )}
      {props.children}
      {props.actions(blocked)}
    </Card>
  );
}

const styles = StyleSheet.create({
  line: { flexDirection: 'row', alignItems: 'center', columnGap: 6 },
  wrapping: { flexWrap: 'wrap' },
  wide: { flexGrow: 1, flexShrink: 1 },
  capitals: { textTransform: 'uppercase' },
  aside: { flexShrink: 1 },
  // The link keeps its full height while its line sits as close as the others.
  note: { marginTop: -SPACE.s },
  clear: { marginVertical: -SPACE.s },
  link: { paddingHorizontal: 0, marginVertical: -SPACE.s },
});
