import { findSpot } from '@marine/core/catalogue/spots';
import type { Spot } from '@marine/core/shapes/spot';
import { NOT_LOADED } from '@marine/core/shapes/spotData';
import { hasNothingToShow } from '@marine/core/sources/state';
import { lenderOf, trackRecordOf } from '@marine/core/sources/values';
import type { AssessedSpot } from '@marine/core/verdict/assess';
import { router } from 'expo-router';
import { useState } from 'react';

import { AlertBanner } from '@/alerts/components/AlertBanner';
import { useIsLaunch } from '@/boats/launches';
import { DataFooter } from '@/forecast/components/DataFooter';
import { DataNotices } from '@/forecast/components/DataNotices';
import { NothingSaved } from '@/forecast/components/NothingSaved';
import { RefreshButton } from '@/forecast/components/RefreshButton';
import { usePullToRefresh } from '@/forecast/hooks/usePullToRefresh';
import { useOpenSpot } from '@/forecast/hooks/useSpotData';
import { ForecasterCard } from '@/forecaster/components/ForecasterCard';
import { SurfCard } from '@/forecaster/components/SurfCard';
import { useFormat } from '@/i18n/format';
import { useMessages } from '@/i18n/messages';
import { BeachWeek } from '@/outlook/components/BeachWeek';
import { DayCards } from '@/outlook/components/DayCards';
import { SpotTabs } from '@/outlook/components/SpotTabs';
import { SpotToolbar } from '@/outlook/components/SpotToolbar';
import { Subtitle } from '@/outlook/components/Subtitle';
import { SunsetRow } from '@/outlook/components/SunsetRow';
import { VerdictCard } from '@/outlook/components/VerdictCard';
import { outlookMessages } from '@/outlook/locales/outlookMessages';
import { Timeline } from '@/outlook/timeline/Timeline';
import { RecordCard } from '@/outlook/record/RecordCard';
import { pinIdOf } from '@/spots/spotNavigation';
import { useSpotNamer } from '@/spots/spotWords';
import { Footnote } from '@/ui/Group';
import { Notice } from '@/ui/Notice';
import { Sheet } from '@/ui/sheet/Sheet';
import { SpotSwitcher } from '@/verdict/components/SpotSwitcher';
import { useAssessedSpot } from '@/verdict/hooks/useAssessedSpot';
import { useChosenOuting } from '@/windows/chosenTrip';
import { usePlan } from '@/windows/hooks/usePlan';

type Props = { assessed: AssessedSpot };

/** What a beach leads with, in place of a verdict. */
function BeachDays({ assessed }: Props) {
  const format = useFormat('beach');
  return (
    <>
      <BeachWeek assessed={assessed} format={format} />
      <DayCards assessed={assessed} format={format} />
      <SurfCard assessed={assessed} />
    </>
  );
}

const NO_WINDOWS = [] as const;

const showSpot = (id: string): void => router.setParams({ id, at: undefined });

/** The answer first, then the hours behind it, then the detail. */
function Content({ assessed, scrolled }: Props & { scrolled: boolean }) {
  const { spot, data } = assessed;
  const t = useMessages(outlookMessages);
  const format = useFormat();
  const nameOf = useSpotNamer();
  const launch = useIsLaunch(spot);
  const plan = usePlan(assessed);
  // Under a row about a destination, the launch's own windows would pass for the trip's.
  const windows = useChosenOuting(spot) ? NO_WINDOWS : plan.week;
  const lenderId = spot.borrowedFromId ?? lenderOf(data)?.spotId;
  const lender = lenderId && findSpot(lenderId);
  const chips = <SpotSwitcher shownId={pinIdOf(spot)} onPick={showSpot} />;
  if (hasNothingToShow(data)) {
    return (
      <>
        {chips}
        <NothingSaved spotIds={[spot.id]} data={data} />
      </>
    );
  }
  const official = (
    <>
      {launch && <SurfCard assessed={assessed} />}
      <ForecasterCard assessed={assessed} />
    </>
  );
  return (
    <>
      <Timeline assessed={assessed} windows={launch ? windows : null} below={official}>
        {chips}
        <DataNotices data={data} />
        <AlertBanner spotId={spot.id} data={data} />
        {launch ? (
          <VerdictCard assessed={assessed} plan={plan} />
        ) : (
          <BeachDays assessed={assessed} />
        )}
      </Timeline>
      {launch && <RecordCard {...trackRecordOf(data, assessed.now)} boat={assessed.boat} />}
      {spot.kind !== 'custom' && nameOf(spot) !== spot.name && (
        <Footnote>{t('officialName', { name: spot.name })}</Footnote>
      )}
      {launch && <SunsetRow assessed={assessed} format={format} />}
      {lender && <Notice text={t('borrowedPoint', { name: nameOf(lender) })} />}
      <SpotTabs assessed={assessed} inView={scrolled} />
    </>
  );
}

export function OutlookScreen({ spot }: { spot: Spot }) {
  const data = useOpenSpot(spot.id);
  const assessed = useAssessedSpot(spot, data);
  const title = useSpotNamer()(spot);
  const pullToRefresh = usePullToRefresh(spot.id);
  const [scrolled, setScrolled] = useState(false);

  return (
    <Sheet
      title={title}
      subtitle={<Subtitle assessed={assessed} />}
      actions={<RefreshButton spotIds={[spot.id]} />}
      toolbar={<SpotToolbar assessed={assessed} />}
      pullToRefresh={pullToRefresh}
      onScroll={scrolled ? undefined : () => setScrolled(true)}
    >
      {/* The saved copy is moments away, and waiting for it spares drawing everything twice. */}
      {data !== NOT_LOADED && (
        <>
          <Content assessed={assessed} scrolled={scrolled} />
          <DataFooter />
        </>
      )}
    </Sheet>
  );
}
