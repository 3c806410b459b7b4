import { isLessCertain } from '@marine/core/horizons';
import { roundInward, type Span } from '@marine/core/span';
import { MINUTE_MS, toIso } from '@marine/core/time';
import { tripSpan, type AssessedTrip } from '@marine/core/trips/trip';
import type { AssessedSpot } from '@marine/core/verdict/assess';
import type { Level } from '@marine/core/verdict/factor';
import type { WeekEntry } from '@marine/core/windows/plan';
import { router } from 'expo-router';
import { useState } from 'react';
import { StyleSheet, View } from 'react-native';

import { dotted, useFormat, type Format } from '@/i18n/format';
import { useMessages } from '@/i18n/messages';
import { useAnnouncement } from '@/platform/useAnnouncement';
import { Button } from '@/ui/Button';
import { Card } from '@/ui/Card';
import { RichText, withoutEmphasis } from '@/ui/RichText';
import { Tappable } from '@/ui/Tappable';
import { Text } from '@/ui/Text';
import { useTextScale } from '@/ui/textScale';
import { SPACE } from '@/ui/theme';
import { LevelMark } from '@/verdict/components/LevelMark';
import { asOfText, tripVerdictText } from '@/verdict/verdictWords';
import { pickTrip, useTripMinutes } from '@/windows/chosenTrip';
import { WhyNoWindow } from '@/windows/components/NoWindowCard';
import { TripActions } from '@/windows/components/TripActions';
import { TripFacts } from '@/windows/components/TripFacts';
import { TripFields, type RefusedTime } from '@/windows/components/TripFields';
import { TripSlider } from '@/windows/components/TripSlider';
import { testIdOf } from '@/windows/components/WindowRow';
import { windowMessages } from '@/windows/locales/windowMessages';
import { dayAnswer, leaveTimes, unconfirmedText } from '@/windows/windowWords';

const LARGEST_ROOMY_SCALE = 1.4;

type Props = {
  entry: WeekEntry;
  /** A trip on the entry's day, which the card shows in its place. */
  picked: AssessedTrip | null;
  assessed: AssessedSpot;
  best: boolean;
  onPick: (start: number) => void;
};

type Heading = { level: Level | null; label: string; aside?: string; title: string; note?: string };

function headingOf(
  { entry, picked, assessed: { now }, best }: Props,
  minutes: number,
  format: Format,
): Heading {
  const t = windowMessages[format.language];
  if (picked) {
    return {
      level: picked.level,
      label: t('yourTrip'),
      aside: format.dayInFull(picked.start, now),
      title: format.timeRange(picked),
      note: tripVerdictText(picked, now, format),
    };
  }
  const { level, answer } = dayAnswer(entry, format);
  const label = dotted(best && t('best'), format.dayInFull(entry.daylight.end, now));
  const window = entry.best;
  if (!window) return { level, label, title: answer };

  const asOf = asOfText(window, now, format);
  const unconfirmed = unconfirmedText(window, format);
  if (unconfirmed || !window.leave) {
    const tooShort =
      !window.leave && t('tooShort', { length: format.duration(minutes * MINUTE_MS) });
    return { level, label, title: answer, note: dotted(unconfirmed, tooShort, asOf) };
  }
  return {
    level,
    label,
    aside: answer,
    title: t('leaveAt', { times: withoutEmphasis(leaveTimes(window, format)) }),
    note: dotted(t('backBy', { time: format.time(roundInward(window).end) }), asOf),
  };
}

/** On a day with no window, the trip starts with the closest miss or with the daylight. */
function suggestedTrip(entry: WeekEntry, minutes: number): Span {
  if (entry.best) return entry.best.suggested;
  const hours = (entry.status === 'none' && entry.noWindow.closestMiss) || entry.daylight;
  return tripSpan(roundInward(hours).start, minutes);
}

/** The picked trip, the window or the day without one that heads the screen. */
export function WindowCard(props: Props) {
  const { entry, picked, assessed, onPick } = props;
  const { spot, now } = assessed;
  const t = useMessages(windowMessages);
  const format = useFormat();
  const roomy = useTextScale() <= LARGEST_ROOMY_SCALE;
  const minutes = useTripMinutes();
  const { level, label, aside, title, note } = headingOf(props, minutes, format);
  useAnnouncement(picked ? note : undefined);
  const ink = level ? (`${level}Ink` as const) : 'muted';
  const window = entry.best;
  const trip = picked ?? window;
  const span = picked ?? suggestedTrip(entry, minutes);

  const [pickersOpen, setPickersOpen] = useState(false);
  const [refused, setRefused] = useState<RefusedTime | null>(null);
  const editing = picked !== null && pickersOpen;
  const blocked = editing && refused !== null;
  function pick(next: Span | null) {
    setRefused(null);
    pickTrip(spot, next);
    onPick((next ?? span).start);
    if (!next) setPickersOpen(false);
  }
  function togglePickers() {
    pick(span);
    setPickersOpen(!editing);
  }
  const showHours = () =>
    router.dismissTo({
      pathname: '/spot/[id]',
      params: { id: spot.id, at: toIso((trip ?? span).start) },
    });

  return (
    <Card testID={picked ? 'picked-trip' : testIdOf(entry, now)}>
      <Tappable accessibilityHint={t('showHours')} onPress={showHours}>
        <View style={styles.line}>
          {level && <LevelMark level={level} size={18} />}
          <Text variant="label" color={ink} style={[styles.wide, styles.capitals]}>
            {label}
          </Text>
          <Text color="muted" style={styles.aside}>
            {aside}
          </Text>
        </View>
        <RichText prose variant={roomy && trip ? 'display' : 'title'}>
          {title}
        </RichText>
      </Tappable>
      <View style={[styles.line, styles.note]}>
        <Text
          testID={picked ? 'trip-level' : undefined}
          role={picked ? 'status' : undefined}
          variant={picked ? 'label' : undefined}
          color={picked ? ink : 'text'}
          style={styles.wide}
        >
          {dotted(note, isLessCertain((trip ?? entry.daylight).end, now) && t('lessCertain'))}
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
      <TripSlider assessed={assessed} trip={span} onChange={pick} />
      {editing && (
        <TripFields
          assessed={assessed}
          trip={picked}
          refused={refused}
          onChange={pick}
          onRefuse={setRefused}
        />
      )}
      {editing && (
        <Button kind="plain" label={t('clear')} onPress={() => pick(null)} style={styles.clear} />
      )}
      {!picked && entry.status === 'none' && (
        <WhyNoWindow noWindow={entry.noWindow} assessed={assessed} />
      )}
      {trip && <TripFacts trip={trip} assessed={assessed} />}
      {trip && (picked || window?.leave) && (
        <TripActions trip={trip} window={window} assessed={assessed} disabled={blocked} />
      )}
    </Card>
  );
}

const styles = StyleSheet.create({
  line: { flexDirection: 'row', flexWrap: 'wrap', alignItems: 'center', columnGap: 6 },
  wide: { flexGrow: 1, flexShrink: 1 },
  capitals: { textTransform: 'uppercase' },
  aside: { flexShrink: 1 },
  // The link keeps its full height while its line sits as close as the others.
  note: { marginTop: -SPACE.s },
  clear: { marginVertical: -SPACE.s },
  link: { paddingHorizontal: 0, marginVertical: -SPACE.s },
});
