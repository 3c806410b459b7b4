import { distanceKm } from '@marine/core/catalogue/distance';
import { findSpot } from '@marine/core/catalogue/spots';
import type { Position } from '@marine/core/shapes/common';
import type { Spot } from '@marine/core/shapes/spot';
import { forecastTimeOf } from '@marine/core/sources/values';
import { toIso } from '@marine/core/time';
import { planDay } from '@marine/core/windows/plan';
import { router, useIsFocused } from 'expo-router';
import { useCallback, useMemo, useState, type ReactNode } from 'react';
import { FlatList, RefreshControl, StyleSheet, View, type ViewToken } from 'react-native';

import { useLaunchFilter } from '@/boats/launches';
import { AgeChip } from '@/forecast/components/FreshnessChip';
import { RefreshButton } from '@/forecast/components/RefreshButton';
import { usePullToRefresh } from '@/forecast/hooks/usePullToRefresh';
import { useOpenSpots } from '@/forecast/hooks/useSpotData';
import { dotted, useFormat } from '@/i18n/format';
import { pinIdOf, useRememberedSides } from '@/spots/spotNavigation';
import { useSpotNamer, waterName } from '@/spots/spotWords';
import { Sheet, useSheetContentStyle } from '@/ui/sheet/Sheet';
import { useTextScale } from '@/ui/textScale';
import { SPACE } from '@/ui/theme';
import { PlanPickers } from '@/windows/components/PlanPickers';
import { hasAnswered, WeekRow } from '@/windows/components/WeekRow';
import { DayTabs, TableFoot, useTableDay } from '@/windows/components/WeekTable';
import { usePlanner } from '@/windows/hooks/usePlan';
import { bestOfDay } from '@/windows/otherSpots';

/** About as many as a sheet at half height shows. */
const FIRST_ROWS = 5;
/** These load even out of sight, for their pins and for the choice of the best. */
const ALWAYS_LOADED = 8;
// Above this, the days would leave the rows no room, so they scroll with them.
const LARGEST_SCALE_WITH_FIXED_HEAD = 1.15;

type TableRow = { spot: Spot; name: string; note?: string };

const openOutlook = ({ id }: Spot, at: number) =>
  router.push({ pathname: '/spot/[id]', params: { id, at: toIso(at) } });

/** A bay or harbor is judged on the side that its pin opens. */
function useRows(pins: Spot[], distancesFrom?: Position): TableRow[] {
  const format = useFormat();
  const nameOf = useSpotNamer();
  const sideOf = useRememberedSides();
  return useMemo(
    () =>
      pins.map((pin) => {
        const spot = findSpot(sideOf(pin.id))!;
        const note = dotted(
          spot.side && waterName(spot, format.language),
          distancesFrom && format.amount('distance', distanceKm(distancesFrom, pin)),
        );
        return { spot, name: nameOf(spot), note };
      }),
    [pins, distancesFrom, sideOf, nameOf, format],
  );
}

type Props = {
  testID: string;
  title: string;
  subtitle?: string | null;
  action?: ReactNode;
  pins: Spot[];
  distancesFrom?: Position;
};

/** A sheet with the week's table for one spot or hundreds, which loads them as they come into sight. */
export function WeekList({ testID, title, subtitle, action, pins, distancesFrom }: Props) {
  const rows = useRows(pins, distancesFrom);
  const isLaunch = useLaunchFilter();
  const first = pins[0]!;
  const day = useTableDay(first);
  const planner = usePlanner();
  const focused = useIsFocused();
  const [inSight, setInSight] = useState<string[]>([]);
  const noteInSight = useCallback(
    ({ viewableItems }: { viewableItems: ViewToken<TableRow>[] }) =>
      setInSight(viewableItems.map(({ item }) => item.spot.id)),
    [],
  );
  const wanted = rows
    .map(({ spot }) => spot)
    .filter(({ id }, index) => focused && (index < ALWAYS_LOADED || inSight.includes(id)));
  const wantedIds = wanted.map(({ id }) => id);
  const loaded = useOpenSpots(wantedIds);
  const launches = wanted.flatMap((spot, index) => {
    if (!isLaunch(spot)) return [];
    const { assessed, plan } = planner(spot, loaded[index]!);
    return { id: spot.id, answered: hasAnswered(assessed), ...planDay(assessed, plan, day) };
  });
  const bestId = launches.every(({ answered }) => answered) && bestOfDay(launches)?.id;
  const readTimes = loaded.flatMap((data) => forecastTimeOf(data) ?? []);

  const head = (
    <>
      <View style={styles.status}>
        <PlanPickers />
        {readTimes.length > 0 && (
          <View>
            <AgeChip fetchedAt={Math.min(...readTimes)} />
          </View>
        )}
      </View>
      <DayTabs spot={first} day={day} />
    </>
  );
  const fixedHead = useTextScale() <= LARGEST_SCALE_WITH_FIXED_HEAD;

  return (
    <Sheet
      {...{ title, subtitle }}
      actions={
        <>
          {action}
          {focused && <RefreshButton spotIds={wantedIds} />}
        </>
      }
      ownScrolling
    >
      {fixedHead && <View style={styles.head}>{head}</View>}
      <FlatList
        testID={testID}
        data={rows}
        keyExtractor={({ spot }) => spot.id}
        renderItem={({ item }) => (
          <WeekRow
            {...item}
            testID={`week-${pinIdOf(item.spot)}`}
            day={day}
            isBest={item.spot.id === bestId}
            planner={planner}
            onOpen={openOutlook}
          />
        )}
        initialNumToRender={FIRST_ROWS}
        windowSize={3}
        onViewableItemsChanged={noteInSight}
        contentContainerStyle={useSheetContentStyle()}
        refreshControl={<RefreshControl {...usePullToRefresh(...wantedIds)} />}
        ListHeaderComponent={fixedHead ? null : head}
        ListFooterComponent={<TableFoot loaded={loaded} />}
      />
    </Sheet>
  );
}

const styles = StyleSheet.create({
  head: { paddingHorizontal: SPACE.m },
  status: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    alignItems: 'center',
    justifyContent: 'space-between',
    paddingHorizontal: 2,
  },
});
