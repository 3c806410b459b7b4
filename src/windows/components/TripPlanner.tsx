import { overlaps, type Span } from '@marine/core/span';
import { HOUR_MS, toIso } from '@marine/core/time';
import type { AssessedSpot } from '@marine/core/verdict/assess';
import { planOuting, type Outing, type TripVerdict } from '@marine/core/windows/trip';
import { tripLengthMs, type DepartureWindow } from '@marine/core/windows/window';
import { router } from 'expo-router';
import { useState } from 'react';
import { StyleSheet, View } from 'react-native';

import { useFormat } from '@/i18n/format';
import { useMessages } from '@/i18n/messages';
import { useAnnouncement } from '@/platform/useAnnouncement';
import { useSpotNamer } from '@/spots/spotWords';
import { Button } from '@/ui/Button';
import { RichText, strong } from '@/ui/RichText';
import { RoundButton } from '@/ui/RoundButton';
import { Icon } from '@/ui/Icon';
import { Tappable } from '@/ui/Tappable';
import { RADIUS, SPACE, useColors } from '@/ui/theme';
import { showDone, showProblem } from '@/ui/toast';
import { LevelMark } from '@/verdict/components/LevelMark';
import { factorText } from '@/verdict/verdictWords';
import { pickTrip, tripMinutes, usePickedTrip, useTripHours } from '@/windows/chosenTrip';
import { TripFields } from '@/windows/components/TripFields';
import { TripSlider } from '@/windows/components/TripSlider';
import { WindowFacts } from '@/windows/components/WindowFacts';
import { floatPlanText } from '@/windows/floatPlan';
import { tripMessages } from '@/windows/locales/tripMessages';
import { windowMessages } from '@/windows/locales/windowMessages';
import { shareText } from '@/windows/shareText';
import { darknessText, leaveText, sentence, tripLevelText } from '@/windows/windowWords';

const SHORTEST_LEAD_MS = HOUR_MS;

/** The picked trip's worst level and why, and any darkness. */
function TripLevel({ trip, assessed }: { trip: TripVerdict; assessed: AssessedSpot }) {
  const t = useMessages(tripMessages);
  const format = useFormat();
  const wash = useColors()[trip.level ? (`${trip.level}Wash` as const) : 'fill'];
  const level = tripLevelText(trip, assessed, format);
  useAnnouncement(level);
  const details = [trip.worst && factorText(trip.worst.factor, format), darknessText(trip, format)];
  return (
    <View testID="trip-level" style={[styles.level, { backgroundColor: wash }]}>
      <LevelMark level={trip.level} size={20} />
      <RichText prose role="status" style={[styles.words, styles.levelWords]}>
        {format.sentences([
          strong(sentence(level, format)),
          ...details.flatMap((detail) => (detail ? sentence(detail, format) : [])),
        ])}
      </RichText>
      <RoundButton
        icon="close"
        label={t('clear')}
        onPress={() => pickTrip(assessed.spot, null)}
        style={styles.clear}
      />
    </View>
  );
}

function TripActions({ outing, assessed }: { outing: Outing; assessed: AssessedSpot }) {
  const t = useMessages(tripMessages);
  const format = useFormat();
  const nameOf = useSpotNamer();
  const { spot, boat, now } = assessed;
  const { trip, window, anyStartIn } = outing;
  // When the first time to leave is too near for a reminder, the last may not be.
  const tripAt = [trip.start, anyStartIn?.leaveBy].find(
    (time) => time && time > now + SHORTEST_LEAD_MS,
  );

  const remindAt = (time: number) =>
    router.push({
      pathname: '/reminders/edit',
      params: {
        spotId: spot.id,
        profileId: boat.id,
        tripAt: toIso(time),
        tripMinutes: tripMinutes(),
        ...(window &&
          overlaps(window, trip) && {
            windowStart: toIso(window.start),
            windowEnd: toIso(window.end),
          }),
      },
    });

  const share = () =>
    shareText(floatPlanText(outing, assessed, nameOf(spot), format)).then(
      (outcome) => outcome === 'copied' && showDone(t('copied')),
      () => showProblem(t('failed')),
    );

  return (
    <View style={styles.actions}>
      {tripAt ? (
        <Button
          icon="bell"
          label={t('remind')}
          onPress={() => remindAt(tripAt)}
          style={styles.action}
        />
      ) : null}
      <Button icon="share" label={t('share')} onPress={share} style={styles.action} />
    </View>
  );
}

type Props = {
  assessed: AssessedSpot;
  /** A window or, on a day with none, the start to suggest. */
  around: DepartureWindow | number;
  onPick?: () => void;
};

/** A trip on one day: when, in what conditions, and the ways to be reminded of it and to share it. */
export function TripPlanner({ assessed, around, onPick }: Props) {
  const t = useMessages(tripMessages);
  const words = useMessages(windowMessages);
  const format = useFormat();
  const tripHours = useTripHours();
  const picked = usePickedTrip(assessed, typeof around === 'number' ? around : around.start);
  const [typing, setTyping] = useState(false);
  const outing = planOuting({ ...assessed, tripHours }, around, picked);
  const { trip, window, anyStartIn } = outing;
  const described = picked ?? window;

  const pickBy = (byTyping: boolean) => (span: Span) => {
    setTyping(byTyping);
    onPick?.();
    pickTrip(assessed.spot, span);
  };
  const invitation = anyStartIn
    ? leaveText(anyStartIn, format)
    : window
      ? words('tooShort', { length: format.duration(tripLengthMs(tripHours)) })
      : t('tryTimes');

  return (
    <>
      <TripSlider assessed={assessed} trip={trip} onChange={pickBy(false)} />
      {picked ? (
        <>
          <TripFields assessed={assessed} trip={trip} onChange={pickBy(true)} autoFocus={typing} />
          <TripLevel trip={trip} assessed={assessed} />
        </>
      ) : (
        <Tappable
          testID="type-times"
          accessibilityHint={t('typeTimes')}
          onPress={() => pickBy(true)(trip)}
          style={styles.times}
        >
          <RichText
            prose
            color={window?.fitsTrip === false ? 'yellowInk' : 'text'}
            style={styles.words}
          >
            {invitation}
          </RichText>
          <Icon name="edit" size={18} color="accent" />
        </Tappable>
      )}
      {described && (
        <>
          <WindowFacts span={described} outing={outing} assessed={assessed} />
          <TripActions outing={outing} assessed={assessed} />
        </>
      )}
    </>
  );
}

const styles = StyleSheet.create({
  // The target keeps its full height while its line sits as close as the others.
  times: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: SPACE.xs,
    paddingVertical: SPACE.s,
    marginVertical: -SPACE.s,
  },
  words: { flex: 1 },
  level: {
    flexDirection: 'row',
    alignItems: 'center',
    paddingLeft: SPACE.m,
    borderRadius: RADIUS.control + 2,
  },
  levelWords: { paddingLeft: 10, paddingVertical: SPACE.s },
  clear: { backgroundColor: 'transparent' },
  actions: { flexDirection: 'row', flexWrap: 'wrap', gap: SPACE.s },
  action: { flexGrow: 1, maxWidth: '100%', paddingHorizontal: SPACE.m },
});
