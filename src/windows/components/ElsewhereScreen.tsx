import { findSpot } from '@marine/core/catalogue/spots';
import { firstBy } from '@marine/core/lists';
import type { Spot } from '@marine/core/shapes/spot';
import { MINUTE_MS, toIso } from '@marine/core/time';
import type { AssessedSpot } from '@marine/core/verdict/assess';
import { planDay, type DayPlan } from '@marine/core/windows/plan';
import { router } from 'expo-router';
import { useMemo, useState } from 'react';
import { StyleSheet, View } from 'react-native';

import { useLaunchFilter } from '@/boats/launches';
import { RefreshButton } from '@/forecast/components/RefreshButton';
import { usePullToRefresh } from '@/forecast/hooks/usePullToRefresh';
import { useOpenSpots } from '@/forecast/hooks/useSpotData';
import { dotted, useFormat } from '@/i18n/format';
import { useMessages } from '@/i18n/messages';
import { useRememberedSides } from '@/spots/spotNavigation';
import { useSpotNamer, waterName } from '@/spots/spotWords';
import { Button } from '@/ui/Button';
import { Card } from '@/ui/Card';
import { Notice } from '@/ui/Notice';
import { Row } from '@/ui/Row';
import { Sheet } from '@/ui/sheet/Sheet';
import { asOfText } from '@/verdict/verdictWords';
import { useTripMinutes } from '@/windows/chosenTrip';
import { PlanPickers } from '@/windows/components/PlanPickers';
import { hasAnswered, WeekRow } from '@/windows/components/WeekRow';
import { DayTabs, TableFoot, useTableDay } from '@/windows/components/WeekTable';
import { usePlanner } from '@/windows/hooks/usePlan';
import { useSavedPins } from '@/windows/hooks/useWeekSpots';
import { tableMessages } from '@/windows/locales/tableMessages';
import {
  byBestWindow,
  isWithinReach,
  MOST_SAVED,
  otherSpotsFor,
  type OtherSpot,
} from '@/windows/otherSpots';
import { windowDayAndTimes } from '@/windows/windowWords';

type Candidate = OtherSpot & DayPlan & { assessed: AssessedSpot; name: string; note: string };

const openWindows = ({ id }: Spot, at: number) =>
  router.push({ pathname: '/spot/[id]/windows', params: { id, day: toIso(at) } });

const isSettled = (day: DayPlan): boolean =>
  day.status === 'none' ? !day.noWindow.gap : day.status !== 'no-forecast';

/** The best of the other spots that day, named only once all of them have answered. */
function BestElsewhere({ all }: { all: Candidate[] }) {
  const t = useMessages(tableMessages);
  const format = useFormat();
  const length = format.duration(useTripMinutes() * MINUTE_MS);
  const done = all.filter(({ assessed }) => hasAnswered(assessed)).length;
  if (done < all.length)
    return <Row color="muted" title={t('progress', { done, total: all.length })} />;

  const total = all.filter(isSettled).length;
  const { spot, name, note, assessed, best } = firstBy(all, byBestWindow)!;
  if (!total) return <Row title={t('noneChecked')} />;
  if (!best?.leave) {
    const count = all.length - total;
    return (
      <Row
        title={t('noneOf', { length })}
        detail={t(count ? 'someUnchecked' : 'tryAnotherDay', { count })}
      />
    );
  }
  return (
    <Row
      title={t('bestOf', { total, name })}
      detail={dotted(
        windowDayAndTimes(best, assessed, format),
        asOfText(best, assessed.now, format),
        note,
      )}
      onPress={() => openWindows(spot, best.start)}
    />
  );
}

/** Other spots across the week. They start nearest first, so that none moves as the answers arrive. */
export function ElsewhereScreen({ spot: here }: { spot: Spot }) {
  const t = useMessages(tableMessages);
  const format = useFormat();
  const nameOf = useSpotNamer();
  const planner = usePlanner();
  const isLaunch = useLaunchFilter();
  const pins = useSavedPins();
  const sideOf = useRememberedSides();
  const saved = useMemo(
    () => pins.map(({ id }) => findSpot(sideOf(id))!).filter(isLaunch),
    [pins, sideOf, isLaunch],
  );
  const others = useMemo(() => otherSpotsFor(here, saved), [here, saved]);
  const hasTooMany = saved.filter((spot) => isWithinReach(here, spot)).length > MOST_SAVED;
  const spotIds = others.map(({ spot }) => spot.id);
  const loaded = useOpenSpots(spotIds);
  const day = useTableDay(here);
  const [bestFirst, setBestFirst] = useState(false);

  const all = others.map(({ spot, distanceKm }, index): Candidate => {
    const { assessed, plan } = planner(spot, loaded[index]!);
    const distance = distanceKm > 0 && format.amount('distance', distanceKm);
    const note = dotted(waterName(spot, format.language), distance);
    return {
      spot,
      distanceKm,
      assessed,
      name: nameOf(spot),
      note,
      ...planDay(assessed, plan, day),
    };
  });
  const rows = bestFirst ? [...all].sort(byBestWindow) : all;

  return (
    <Sheet
      title={t('elsewhere')}
      subtitle={dotted(t('near', { name: nameOf(here) }), format.zoneLabel(day))}
      actions={<RefreshButton spotIds={spotIds} />}
      pullToRefresh={usePullToRefresh(...spotIds)}
    >
      <View style={styles.controls}>
        <PlanPickers />
        <Button
          kind="plain"
          label={t(bestFirst ? 'nearestFirst' : 'bestFirst')}
          onPress={() => setBestFirst(!bestFirst)}
          style={styles.order}
        />
      </View>
      <Card flush testID="best-elsewhere" style={styles.best}>
        <BestElsewhere all={all} />
      </Card>
      {hasTooMany && <Notice text={t('leftOut', { count: MOST_SAVED })} />}
      <View testID="other-spots">
        <DayTabs spot={here} day={day} />
        {rows.map(({ spot, name, note }) => (
          <WeekRow
            key={spot.id}
            testID={`other-${spot.id}`}
            {...{ spot, name, note, day, planner }}
            onOpen={openWindows}
          />
        ))}
        <TableFoot loaded={loaded} />
      </View>
    </Sheet>
  );
}

const styles = StyleSheet.create({
  controls: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    justifyContent: 'space-between',
    paddingLeft: 2,
  },
  order: { paddingHorizontal: 2 },
  // Room for the answer is kept from the start, so that the table does not move.
  best: { minHeight: 80, justifyContent: 'center' },
});
