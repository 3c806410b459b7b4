import type { AssessedWay, Outing, OutingRefusal } from '@marine/core/outings/outing';
import type { OutingDay } from '@marine/core/outings/plan';
import { hasNothingToShow } from '@marine/core/sources/state';
import { hoursIn } from '@marine/core/span';
import { daylightOn } from '@marine/core/sun/times';
import { startOfHour, startOfPacificDay } from '@marine/core/time';
import type { AssessedSpot } from '@marine/core/verdict/assess';
import type { Way } from '@marine/core/ways/way';
import { StyleSheet, View } from 'react-native';

import { editLimit, useActiveBoat } from '@/boats/boats';
import { NothingSaved } from '@/forecast/components/NothingSaved';
import { dotted, useFormat } from '@/i18n/format';
import { useMessages } from '@/i18n/messages';
import { chooseDay, useChosenDay } from '@/spots/chosenTime';
import { Button } from '@/ui/Button';
import { Card } from '@/ui/Card';
import { EmptyState } from '@/ui/EmptyState';
import { Notice } from '@/ui/Notice';
import { Text } from '@/ui/Text';
import { SPACE } from '@/ui/theme';
import { chooseOuting } from '@/windows/chosenTrip';
import { SmallStrip, isDayLessCertain } from '@/windows/components/DayStrip';
import { DayTab, DayTabs, spokenStrip, TAB_STRIP } from '@/windows/components/DayTabs';
import { OutingCard } from '@/windows/components/OutingCard';
import { WayHomeRow } from '@/windows/components/WayHomeRow';
import { WayNotices } from '@/windows/components/WayNotices';
import { TripRow } from '@/windows/components/WindowRow';
import { WindowsSheet, type ScreenProps } from '@/windows/components/WindowsSheet';
import {
  isAwaited,
  isOnDay,
  useAssessedWay,
  useOutingPlan,
  usePickedOuting,
  useWay,
} from '@/windows/hooks/useWay';
import { outingMessages } from '@/windows/locales/outingMessages';
import { windowMessages } from '@/windows/locales/windowMessages';
import { refusalText } from '@/windows/outingWords';

type TabProps = { launch: AssessedSpot; planned: OutingDay; chosen: boolean };

/** A day's tab, with the trip's level by the hour of leaving. Only a window shows as Green. */
function StartsTab({ launch, planned: { day, hours: starts }, chosen }: TabProps) {
  const format = useFormat();
  const hours = hoursIn(daylightOn(launch.spot, day)).map((time) => {
    const start = starts.find((each) => startOfHour(each.time) === time);
    return start && !(start.dark && start.level === 'green') ? start : { time, level: null };
  });
  return (
    <DayTab
      {...{ day, chosen }}
      query={launch}
      spoken={spokenStrip(hours, format)}
      onPress={() => chooseDay(day, launch.now)}
    >
      <View style={TAB_STRIP}>
        <SmallStrip hours={hours} pale={isDayLessCertain(launch, day)} />
      </View>
    </DayTab>
  );
}

function Progress({ along: { places } }: { along: AssessedWay }) {
  const t = useMessages(outingMessages);
  const total = places.length;
  const done = places.filter((place) => !place.loading && !isAwaited(place)).length;
  return (
    done < total && <Notice role="status" icon="clock" text={t('checking', { done, total })} />
  );
}

type Props = ScreenProps & { outing: Outing };

/** One card: the picked trip on any of its days, or else the chosen day's best, or the week's. */
function PlannedOuting({ outing, way, ...screen }: Props & { way: Way }) {
  const t = useMessages(outingMessages);
  const windows = useMessages(windowMessages);
  const format = useFormat();
  const along = useAssessedWay(way);
  const { places } = along;
  const launch = places[0]!;
  const { now } = launch;
  const plan = useOutingPlan(along, outing);
  const picked = usePickedOuting(along, outing);
  const chosenDay = useChosenDay(now);

  const dayAt = (time: number) => plan?.days.find(({ day }) => day === startOfPacificDay(time));
  const asked = chosenDay === null ? undefined : dayAt(chosenDay);
  const showsPicked = picked !== null && (chosenDay === null || isOnDay(picked, chosenDay));
  const trip = showsPicked ? picked : (asked?.trip ?? plan?.trip);
  const planned = trip && dayAt(Math.max(trip.start, now));
  const tabDay = (showsPicked && chosenDay) || planned?.day;

  function pick(next: Outing) {
    chooseOuting(screen.spot, next);
    chooseDay(planned!.day, now);
  }

  return (
    <WindowsSheet
      {...screen}
      places={places}
      day={trip?.start}
      picked={picked ? outing : undefined}
    >
      <WayNotices along={along} />
      {!picked && <WayHomeRow along={along} outing={outing} />}
      <Progress along={along} />
      {places.every(({ data }) => hasNothingToShow(data)) ? (
        <NothingSaved spotIds={places.map(({ spot }) => spot.id)} data={launch.data} />
      ) : (
        plan &&
        planned && (
          <>
            <Card flush style={styles.tabs}>
              <DayTabs>
                {plan.days.map((each) => (
                  <StartsTab
                    key={each.day}
                    launch={launch}
                    planned={each}
                    chosen={each.day === tabDay}
                  />
                ))}
              </DayTabs>
            </Card>
            {!showsPicked && asked && !asked.trip && (
              <Notice text={dotted(format.day(asked.day, now), windows('over'))} />
            )}
            <OutingCard
              key={planned.day}
              {...{ along, outing, plan, planned, trip }}
              picked={showsPicked}
              onPick={pick}
            />
            <Text color="muted" style={styles.footnote}>
              {t('judged', { count: places.length })}
            </Text>
            {picked && !showsPicked && (
              <TripRow
                trip={picked}
                assessed={launch}
                onPress={() => chooseDay(Math.max(picked.start, now), now)}
              />
            )}
          </>
        )
      )}
    </WindowsSheet>
  );
}

function RefusedOuting({ refusal, ...screen }: ScreenProps & { refusal: OutingRefusal }) {
  const t = useMessages(outingMessages);
  const format = useFormat();
  const boat = useActiveBoat();
  return (
    <WindowsSheet {...screen} places={[]}>
      <EmptyState
        icon="warning"
        title={t('refused')}
        text={format.paragraph([refusalText(refusal, format)])}
      >
        {refusal.reason === 'too-long' && (
          <Button label={t('changeSpeed')} onPress={() => editLimit(boat, 'speed')} />
        )}
        <Button label={t('planHere')} onPress={() => chooseOuting(screen.spot, null)} />
      </EmptyState>
    </WindowsSheet>
  );
}

/** The windows for a trip to somewhere. */
export function OutingScreen({ outing, ...screen }: Props) {
  const found = useWay(screen.spot, outing.to);
  if ('refusal' in found) return <RefusedOuting {...screen} refusal={found.refusal} />;
  return <PlannedOuting {...screen} outing={outing} way={found.way} />;
}

const styles = StyleSheet.create({
  footnote: { paddingHorizontal: SPACE.xs },
  tabs: { paddingHorizontal: SPACE.l, paddingVertical: 6 },
});
