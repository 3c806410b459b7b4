import type { Spot } from '@marine/core/shapes/spot';
import { hasNothingToShow } from '@marine/core/sources/state';
import { fromIso } from '@marine/core/time';
import type { AssessedSpot } from '@marine/core/verdict/assess';
import {
  entryAt,
  weekEntries,
  type DeparturePlan,
  type WeekEntry,
} from '@marine/core/windows/plan';
import { tripLengthMs } from '@marine/core/windows/window';
import { router, useLocalSearchParams } from 'expo-router';
import { useMemo, useState } from 'react';
import { StyleSheet, View } from 'react-native';

import { AlertBanner } from '@/alerts/components/AlertBanner';
import { DataFooter } from '@/forecast/components/DataFooter';
import { DataNotices } from '@/forecast/components/DataNotices';
import { FreshnessChip } from '@/forecast/components/FreshnessChip';
import { NothingSaved } from '@/forecast/components/NothingSaved';
import { RefreshButton } from '@/forecast/components/RefreshButton';
import { usePullToRefresh } from '@/forecast/hooks/usePullToRefresh';
import { useOpenSpot } from '@/forecast/hooks/useSpotData';
import { useFormat } from '@/i18n/format';
import { useMessages } from '@/i18n/messages';
import { safetyMessages } from '@/safety/locales/safetyMessages';
import { useSpotNamer } from '@/spots/spotWords';
import { EmptyState } from '@/ui/EmptyState';
import { Footnote, Group } from '@/ui/Group';
import { Notice } from '@/ui/Notice';
import { Row } from '@/ui/Row';
import { Sheet } from '@/ui/sheet/Sheet';
import { Text } from '@/ui/Text';
import { SPACE } from '@/ui/theme';
import { useAssessedSpot } from '@/verdict/hooks/useAssessedSpot';
import { usePickedTrip, useTripHours } from '@/windows/chosenTrip';
import { ChangeNote } from '@/windows/components/ChangeNote';
import { NoWindowCard, OtherBoats } from '@/windows/components/NoWindowCard';
import { PlanPickers } from '@/windows/components/PlanPickers';
import { WindowCard, WindowRow } from '@/windows/components/WindowCard';
import { usePlan } from '@/windows/hooks/usePlan';
import { noWindowMessages } from '@/windows/locales/noWindowMessages';
import { tableMessages } from '@/windows/locales/tableMessages';
import { windowMessages } from '@/windows/locales/windowMessages';
import { dotted } from '@/windows/windowWords';

// An open window's start moves on with the clock, so its last moment stands for it.
const lastMomentOf = (entry: WeekEntry): number => (entry.best ?? entry.daylight).end - 1;

/** The best window whole, or the day that was asked for, and then the rest of the week in rows. */
function Week({
  assessed,
  plan,
  day,
}: {
  assessed: AssessedSpot;
  plan: DeparturePlan;
  day: number;
}) {
  const t = useMessages(windowMessages);
  const none = useMessages(noWindowMessages);
  const format = useFormat();
  const length = format.duration(tripLengthMs(useTripHours()));
  const picked = usePickedTrip(assessed);
  // Typing a longer trip can make another window the best. The card being edited stays put.
  const [editedAt, setEditedAt] = useState<number | null>(null);
  const entries = useMemo(() => weekEntries(assessed, plan), [assessed, plan]);

  const best = entries.find((entry) => entry.best && entry.best === plan.best);
  const asked = (picked && editedAt) ?? day;
  const first = (asked && entryAt(entries, asked)) || best;
  const holdsTrip = picked && entryAt(entries, picked.start);
  const listed = entries.filter(
    (entry) => entry.best || entry.status === 'none' || entry === holdsTrip,
  );
  const propsOf = (entry: WeekEntry) => ({
    entry,
    assessed,
    best: entry === best && !plan.pending && plan.best!.fitsTrip,
  });
  function section(title: string, later: boolean) {
    const rows = listed.filter((entry) => entry !== first && entry.later === later);
    return (
      rows.length > 0 && (
        <Group title={title}>
          {rows.map((entry) => (
            <WindowRow
              key={lastMomentOf(entry)}
              {...propsOf(entry)}
              startsOpen={entry === holdsTrip}
            />
          ))}
        </Group>
      )
    );
  }

  return (
    <>
      {plan.pending && <Notice role="status" icon="clock" text={t('checking')} />}
      <ChangeNote assessed={assessed} plan={plan} />
      {!picked && first && first === best && !plan.pending && !plan.best!.fitsTrip && (
        <Notice tone="yellow" title={t('noneLongEnough', { length })} />
      )}
      {first && (
        <WindowCard
          key={lastMomentOf(first)}
          {...propsOf(first)}
          onPick={() => setEditedAt(lastMomentOf(first))}
        />
      )}
      {plan.status === 'no-forecast' && (
        <EmptyState icon="warning" title={none('noForecast')} text={none('noForecastText')} />
      )}
      <NoWindowCard assessed={assessed} plan={plan} />
      <OtherBoats assessed={assessed} plan={plan} />
      {section(t(first?.later === false ? 'also' : 'next'), false)}
      {plan.stopsEarly && (
        <Notice
          text={t('stopsEarly', { time: format.timeFrom(plan.forecastEnd!, assessed.now) })}
        />
      )}
      {section(t('later'), true)}
    </>
  );
}

export function WindowsScreen({ spot }: { spot: Spot }) {
  const t = useMessages(windowMessages);
  const table = useMessages(tableMessages);
  const safety = useMessages(safetyMessages);
  const format = useFormat();
  const nameOf = useSpotNamer();
  const { day = '' } = useLocalSearchParams<{ day?: string }>();
  const data = useOpenSpot(spot.id);
  const assessed = useAssessedSpot(spot, data);
  const plan = usePlan(assessed);
  const subtitle = (
    <View style={styles.subtitle}>
      <Text color="muted">{dotted(nameOf(spot), format.zoneLabel(assessed.now))}</Text>
      <FreshnessChip data={data} />
    </View>
  );

  return (
    <Sheet
      title={t('title')}
      subtitle={subtitle}
      actions={<RefreshButton spotId={spot.id} data={data} />}
      pullToRefresh={usePullToRefresh(spot.id)}
    >
      <PlanPickers spot={spot} />
      <AlertBanner spotId={spot.id} data={data} />
      {hasNothingToShow(data) ? (
        <NothingSaved spotId={spot.id} data={data} />
      ) : (
        <>
          <DataNotices data={data} />
          <Week key={day} day={fromIso(day)} assessed={assessed} plan={plan} />
        </>
      )}
      <Group>
        <Row
          icon="locate"
          title={table('elsewhere')}
          detail={table('invitation')}
          onPress={() => router.push(`/spot/${spot.id}/elsewhere`)}
        />
      </Group>
      <Footnote>{safety('notJudged')}</Footnote>
      <DataFooter />
    </Sheet>
  );
}

const styles = StyleSheet.create({
  subtitle: { flexDirection: 'row', flexWrap: 'wrap', columnGap: SPACE.s },
});
