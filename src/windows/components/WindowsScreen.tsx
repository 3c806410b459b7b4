import type { Spot } from '@marine/core/shapes/spot';
import { hasNothingToShow } from '@marine/core/sources/state';
import { fromIso, MINUTE_MS, startOfPacificDay } from '@marine/core/time';
import type { AssessedSpot } from '@marine/core/verdict/assess';
import {
  entryAt,
  joinRuledOutDays,
  weekEntries,
  type DeparturePlan,
} from '@marine/core/windows/plan';
import { router, useLocalSearchParams } from 'expo-router';
import { useLayoutEffect, useMemo, useRef, useState } from 'react';
import type { ScrollView } from 'react-native';

import { AlertBanner } from '@/alerts/components/AlertBanner';
import { DataNotices } from '@/forecast/components/DataNotices';
import { NothingSaved } from '@/forecast/components/NothingSaved';
import { useOpenSpot } from '@/forecast/hooks/useSpotData';
import { useFormat } from '@/i18n/format';
import { useMessages } from '@/i18n/messages';
import { chooseDay, useChosenDay } from '@/spots/chosenTime';
import { waterName } from '@/spots/spotWords';
import { EmptyState } from '@/ui/EmptyState';
import { Group } from '@/ui/Group';
import { Notice } from '@/ui/Notice';
import { Row } from '@/ui/Row';
import { useAssessedSpot } from '@/verdict/hooks/useAssessedSpot';
import { useChosenOuting, usePickedTrip } from '@/windows/chosenTrip';
import { ChangeNote } from '@/windows/components/ChangeNote';
import { DestinationChooser } from '@/windows/components/DestinationChooser';
import { NoWindowCard, OtherBoats } from '@/windows/components/NoWindowCard';
import { OutingScreen } from '@/windows/components/OutingScreen';
import { WindowCard } from '@/windows/components/WindowCard';
import { TripRow, WindowRow } from '@/windows/components/WindowRow';
import { WindowsSheet, type ScreenProps } from '@/windows/components/WindowsSheet';
import { useLinkedDestination } from '@/windows/hooks/useLinkedDestination';
import { usePlan } from '@/windows/hooks/usePlan';
import { tableMessages } from '@/windows/locales/tableMessages';
import { windowMessages } from '@/windows/locales/windowMessages';

type WeekProps = {
  assessed: AssessedSpot;
  plan: DeparturePlan;
  /** The time in the link, or NaN. */
  linkedTime: number;
  onOpen: () => void;
};

/** One card, for the chosen day or else the picked trip or the best window. The rest are rows. */
function Week({ assessed, plan, linkedTime, onOpen }: WeekProps) {
  const t = useMessages(windowMessages);
  const format = useFormat();
  const day = useChosenDay(assessed.now);
  const picked = usePickedTrip(assessed);
  // A day can have two windows and a trip. This is a moment in the window whose row was tapped.
  const [tappedTime, setTappedTime] = useState<number | null>(null);
  const entries = useMemo(() => weekEntries(assessed, plan), [assessed, plan]);

  const isOnDay = (time: number | null) => Boolean(time && startOfPacificDay(time) === day);
  // A trip that began last night belongs to today.
  const tripTime = Math.max(picked?.start ?? 0, assessed.now);
  const trip =
    picked && (day === null || isOnDay(tripTime)) && !isOnDay(tappedTime) ? picked : null;
  const listed = entries.filter((entry) => entry.best || entry.status === 'none');
  const best = listed.find((entry) => entry.best && entry.best === plan.best);
  const asked = [tappedTime, linkedTime].find(isOnDay) ?? day;
  const first = (trip ? entryAt(entries, tripTime) : asked && entryAt(listed, asked)) || best;
  const recommended = !plan.loading && plan.best?.leave ? best : null;

  function lead(time: number, tapped: number | null) {
    chooseDay(Math.max(time, assessed.now), assessed.now);
    setTappedTime(tapped);
  }
  function open(time: number, tapped: number | null = time) {
    lead(time, tapped);
    onOpen();
  }
  function section(title: string, later: boolean) {
    const rows = listed.filter((entry) => (trip || entry !== first) && entry.later === later);
    return (
      rows.length > 0 && (
        <Group title={title}>
          {joinRuledOutDays(rows).map((row) => (
            <WindowRow
              key={(row[0].best ?? row[0].daylight).end}
              entries={row}
              assessed={assessed}
              best={row[0] === recommended}
              onOpen={open}
            />
          ))}
        </Group>
      )
    );
  }

  return (
    <>
      {plan.loading && <Notice role="status" icon="clock" text={t('checking')} />}
      <ChangeNote assessed={assessed} plan={plan} />
      {!trip && best && !plan.loading && !recommended && !first?.later && (
        <Notice
          tone="yellow"
          title={t('noneLongEnough', { length: format.duration(plan.tripMinutes * MINUTE_MS) })}
        />
      )}
      {first && (
        <WindowCard
          key={first.daylight.end}
          entry={first}
          picked={trip}
          assessed={assessed}
          best={first === recommended}
          onPick={(start) => lead(start, null)}
        />
      )}
      {picked && !trip && (
        <TripRow trip={picked} assessed={assessed} onPress={() => open(picked.start, null)} />
      )}
      {plan.status === 'no-forecast' && (
        <EmptyState icon="warning" title={t('noForecast')} text={t('noForecastText')} />
      )}
      <NoWindowCard
        assessed={assessed}
        plan={plan}
        explained={!trip && first?.later === false}
        onOpen={open}
      />
      <OtherBoats assessed={assessed} plan={plan} />
      {section(t(!trip && first?.later === false ? 'also' : 'next'), false)}
      {plan.stopsEarly && (
        <Notice
          text={t('stopsEarly', { time: format.timeFrom(plan.forecastEnd!, assessed.now) })}
        />
      )}
      {section(t('later'), true)}
    </>
  );
}

function AroundHere({ linkedTime, ...screen }: ScreenProps & Pick<WeekProps, 'linkedTime'>) {
  const { spot } = screen;
  const table = useMessages(tableMessages);
  const { language } = useFormat();
  const data = useOpenSpot(spot.id);
  const assessed = useAssessedSpot(spot, data);
  const plan = usePlan(assessed);
  const scroller = useRef<ScrollView>(null);
  const water = spot.otherSideId && waterName(spot, language);

  return (
    <WindowsSheet {...screen} places={[assessed]} water={water} scrollRef={scroller}>
      <AlertBanner spotId={spot.id} data={data} />
      {hasNothingToShow(data) ? (
        <NothingSaved spotIds={[spot.id]} data={data} />
      ) : (
        <>
          <DataNotices data={data} />
          <Week
            assessed={assessed}
            plan={plan}
            linkedTime={linkedTime}
            onOpen={() => scroller.current?.scrollTo({ y: 0 })}
          />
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
    </WindowsSheet>
  );
}

export function WindowsScreen({ spot }: { spot: Spot }) {
  const { day = '' } = useLocalSearchParams<{ day?: string }>();
  const linkedTime = fromIso(day);
  useLayoutEffect(() => {
    if (linkedTime) chooseDay(linkedTime, Date.now());
  }, [linkedTime]);
  const linkProblem = useLinkedDestination(spot);
  const outing = useChosenOuting(spot);
  const [searching, setSearching] = useState(false);

  if (searching) return <DestinationChooser from={spot} onClose={() => setSearching(false)} />;
  const screen = { spot, linkProblem, onSearch: () => setSearching(true) };
  if (outing) return <OutingScreen {...screen} outing={outing} />;
  return <AroundHere {...screen} linkedTime={linkedTime} />;
}
