import type { OutingTrip } from '@marine/core/outings/home';
import type { AssessedWay } from '@marine/core/outings/outing';
import type { Spot } from '@marine/core/shapes/spot';
import { overlaps } from '@marine/core/span';
import { HOUR_MS, toIso } from '@marine/core/time';
import type { AssessedTrip } from '@marine/core/trips/trip';
import type { AssessedSpot } from '@marine/core/verdict/assess';
import type { DepartureWindow } from '@marine/core/windows/window';
import { router } from 'expo-router';
import { StyleSheet, View } from 'react-native';

import { useFormat } from '@/i18n/format';
import { useMessages } from '@/i18n/messages';
import { usePackAction } from '@/packs/hooks/usePackAction';
import { useSpotNamer } from '@/spots/spotWords';
import { Button } from '@/ui/Button';
import { SPACE } from '@/ui/theme';
import { showDone, showProblem } from '@/ui/toast';
import { chooseOuting, tripMinutes, useChosenOuting } from '@/windows/chosenTrip';
import { isWindow } from '@/windows/conditionWords';
import { floatPlanText, outingPlanText } from '@/windows/floatPlan';
import { tripMessages } from '@/windows/locales/tripMessages';
import { outingLink } from '@/windows/outingLinks';
import { shareText } from '@/windows/shareText';

const SHORTEST_LEAD_MS = HOUR_MS;

const goesSomewhere = (trip: AssessedTrip): trip is OutingTrip => 'outing' in trip;

/** Saving also picks the trip, so that its way home still shows once the boat has left. */
function SaveOffline({
  spot,
  trip,
  disabled,
}: {
  spot: Spot;
  trip: OutingTrip;
  disabled: boolean;
}) {
  const { to, back, start } = trip.outing;
  const chosen = useChosenOuting(spot);
  const outing = chosen?.start === start ? chosen : { to, back, start };
  const { icon, label, spoken, busy, save } = usePackAction(spot, outing);

  function pickAndSave() {
    chooseOuting(spot, outing);
    save();
  }

  return (
    <Button
      testID="save-trip"
      {...{ icon, label, busy, disabled }}
      aria-label={spoken}
      style={styles.action}
      onPress={pickAndSave}
    />
  );
}

type Props = {
  trip: AssessedTrip;
  /** The day's window, which a reminder watches if the trip is in it. */
  window: DepartureWindow | null;
  assessed: AssessedSpot;
  /** Set for a trip to somewhere. */
  along?: AssessedWay;
  disabled: boolean;
};

export function TripActions({ trip, window, assessed, along, disabled }: Props) {
  const t = useMessages(tripMessages);
  const format = useFormat();
  const nameOf = useSpotNamer();
  const { spot, boat, now } = assessed;
  // When the first time to leave is too near for a reminder, the last may not be.
  const starts = isWindow(trip) ? [trip.suggested.start, trip.leave?.end] : [trip.start];
  const tripAt = starts.find((time) => time && time > now + SHORTEST_LEAD_MS);

  const remindAt = (start: number) =>
    router.push({
      pathname: '/reminders/edit',
      params: {
        spotId: spot.id,
        profileId: boat.id,
        ...(goesSomewhere(trip)
          ? outingLink({ ...trip.outing, start })
          : { tripAt: toIso(start), tripMinutes: tripMinutes() }),
        ...(window &&
          overlaps(window, trip) && {
            windowStart: toIso(window.start),
            windowEnd: toIso(window.end),
          }),
      },
    });

  const plan = () =>
    along && goesSomewhere(trip)
      ? outingPlanText(trip, along, nameOf(spot), format)
      : floatPlanText(trip, assessed, nameOf(spot), format);

  const share = () =>
    shareText(plan()).then(
      (outcome) => outcome === 'copied' && showDone(t('copied')),
      () => showProblem(t('failed')),
    );

  const common = { disabled, style: styles.action };
  return (
    <View style={styles.actions}>
      {tripAt ? (
        <Button {...common} icon="bell" label={t('remind')} onPress={() => remindAt(tripAt)} />
      ) : null}
      {goesSomewhere(trip) && <SaveOffline {...{ spot, trip, disabled }} />}
      <Button {...common} icon="share" label={t('share')} onPress={share} />
    </View>
  );
}

const styles = StyleSheet.create({
  actions: { flexDirection: 'row', flexWrap: 'wrap', gap: SPACE.s },
  action: { flexGrow: 1, maxWidth: '100%', gap: SPACE.xs, paddingHorizontal: SPACE.s },
});
