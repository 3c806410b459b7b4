import type { AssessedWay } from '@marine/core/outings/outing';
import { overlaps } from '@marine/core/span';
import { HOUR_MS, toIso } from '@marine/core/time';
import type { AssessedTrip } from '@marine/core/trips/trip';
import type { AssessedSpot } from '@marine/core/verdict/assess';
import type { DepartureWindow } from '@marine/core/windows/window';
import { router } from 'expo-router';
import { StyleSheet, View } from 'react-native';

import { useFormat } from '@/i18n/format';
import { useMessages } from '@/i18n/messages';
import { useSpotNamer } from '@/spots/spotWords';
import { Button } from '@/ui/Button';
import { SPACE } from '@/ui/theme';
import { showDone, showProblem } from '@/ui/toast';
import { tripMinutes } from '@/windows/chosenTrip';
import { isWindow } from '@/windows/conditionWords';
import { floatPlanText } from '@/windows/floatPlan';
import { tripMessages } from '@/windows/locales/tripMessages';
import { shareText } from '@/windows/shareText';

const SHORTEST_LEAD_MS = HOUR_MS;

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
    shareText(floatPlanText(trip, assessed, nameOf(spot), format)).then(
      (outcome) => outcome === 'copied' && showDone(t('copied')),
      () => showProblem(t('failed')),
    );

  const common = { disabled, style: styles.action };
  return (
    <View style={styles.actions}>
      {tripAt && !along ? (
        <Button {...common} icon="bell" label={t('remind')} onPress={() => remindAt(tripAt)} />
      ) : null}
      <Button {...common} icon="share" label={t('share')} onPress={share} />
    </View>
  );
}

const styles = StyleSheet.create({
  actions: { flexDirection: 'row', flexWrap: 'wrap', gap: SPACE.s },
  action: { flexGrow: 1, maxWidth: '100%', paddingHorizontal: SPACE.m },
});
