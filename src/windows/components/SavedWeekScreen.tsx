import { findSpot } from '@marine/core/catalogue/spots';
import type { Spot } from '@marine/core/shapes/spot';
import { forecastTimeOf } from '@marine/core/sources/values';
import { toIso } from '@marine/core/time';
import { router, useIsFocused } from 'expo-router';
import { useCallback, useMemo, useState } from 'react';
import { FlatList, StyleSheet, View, type ViewToken } from 'react-native';

import { AgeChip } from '@/forecast/components/FreshnessChip';
import { useOpenSpots } from '@/forecast/hooks/useSpotData';
import { useFormat } from '@/i18n/format';
import { useMessages } from '@/i18n/messages';
import { useNow } from '@/platform/clock';
import { SafetyGate } from '@/safety/components/SafetyGate';
import { NoSavedSpots } from '@/spots/components/EditSavedScreen';
import { spotMessages } from '@/spots/locales/spotMessages';
import { useSavedSpots } from '@/spots/savedSpots';
import { pinIdOf, useRememberedSides } from '@/spots/spotNavigation';
import { useSpotNamer, waterName } from '@/spots/spotWords';
import { Button } from '@/ui/Button';
import { Sheet, useSheetContentStyle } from '@/ui/sheet/Sheet';
import { useTextScale } from '@/ui/textScale';
import { SPACE } from '@/ui/theme';
import { PlanPickers } from '@/windows/components/PlanPickers';
import { WeekRow } from '@/windows/components/WeekRow';
import { DayTabs, TableFoot, useTableDay } from '@/windows/components/WeekTable';
import { usePlanner } from '@/windows/hooks/usePlan';

/** About as many as a sheet at half height shows. */
const FIRST_ROWS = 5;
// Above this, the days would leave the rows no room, so they scroll with them.
const LARGEST_SCALE_WITH_FIXED_HEAD = 1.15;

type TableRow = { spot: Spot; name: string; note?: string };

const openOutlook = ({ id }: Spot, at: number) =>
  router.push({ pathname: '/spot/[id]', params: { id, at: toIso(at) } });

function SavedTable({ rows }: { rows: TableRow[] }) {
  const first = rows[0]!.spot;
  const day = useTableDay(first);
  const planner = usePlanner();
  const focused = useIsFocused();
  // The first row is in sight before the list has been laid out and can say so.
  const [inSight, setInSight] = useState([first.id]);
  const noteInSight = useCallback(
    ({ viewableItems }: { viewableItems: ViewToken<TableRow>[] }) =>
      setInSight(viewableItems.map(({ item }) => item.spot.id)),
    [],
  );
  const loaded = useOpenSpots(focused ? inSight : []);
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
    <>
      {fixedHead && <View style={styles.head}>{head}</View>}
      <FlatList
        testID="saved-week"
        data={rows}
        keyExtractor={({ spot }) => spot.id}
        renderItem={({ item }) => (
          <WeekRow
            {...item}
            testID={`week-${pinIdOf(item.spot)}`}
            day={day}
            planner={planner}
            onOpen={openOutlook}
          />
        )}
        initialNumToRender={FIRST_ROWS}
        windowSize={3}
        onViewableItemsChanged={noteInSight}
        contentContainerStyle={useSheetContentStyle()}
        ListHeaderComponent={fixedHead ? null : head}
        ListFooterComponent={<TableFoot loaded={loaded} />}
      />
    </>
  );
}

/** The user's spots across the week. A bay is judged on the side that they last looked at. */
export function SavedWeekScreen() {
  const t = useMessages(spotMessages);
  const title = useMessages(spotMessages)('savedSpots');
  const { language, zoneLabel } = useFormat();
  const zone = zoneLabel(useNow());
  const nameOf = useSpotNamer();
  const sideOf = useRememberedSides();
  const saved = useSavedSpots();
  const rows = useMemo(
    () =>
      saved
        .flatMap(({ spotId }) => findSpot(sideOf(spotId)) ?? [])
        .map((spot) => ({
          spot,
          name: nameOf(spot),
          note: spot.side && waterName(spot, language),
        })),
    [saved, sideOf, nameOf, language],
  );
  const edit = (
    <Button
      testID="edit-saved"
      kind="plain"
      label={t('edit')}
      onPress={() => router.push('/saved/edit')}
    />
  );

  return (
    <SafetyGate>
      <Sheet
        title={title}
        subtitle={zone}
        actions={saved.length > 0 && edit}
        ownScrolling={rows.length > 0}
      >
        {rows.length > 0 ? <SavedTable rows={rows} /> : <NoSavedSpots />}
      </Sheet>
    </SafetyGate>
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
