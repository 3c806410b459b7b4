import { hasNothingToShow } from '@marine/core/sources/state';
import type { Span } from '@marine/core/span';

import { AlertBanner } from '@/alerts/components/AlertBanner';
import { DataFooter } from '@/forecast/components/DataFooter';
import { NothingSaved } from '@/forecast/components/NothingSaved';
import { DataNotices } from '@/forecast/components/DataNotices';
import { BoatingOutlook } from '@/outlook/components/BoatingOutlook';
import { BorrowedNote } from '@/outlook/components/BorrowedNote';
import { DayCards } from '@/outlook/components/DayCards';
import { SpotTabs } from '@/outlook/components/SpotTabs';
import { Timeline } from '@/outlook/components/timeline/Timeline';
import type { Judged } from '@/verdict/hooks/useAssessment';

const NO_WINDOWS: Span[] = [];

export function OutlookContent({ judged, scrolled }: { judged: Judged; scrolled: boolean }) {
  const { spot, data } = judged;
  const beach = spot.kind === 'beach';

  if (hasNothingToShow(data)) {
    return (
      <>
        <NothingSaved spotId={spot.id} data={data} />
        <DataFooter />
      </>
    );
  }
  return (
    <>
      <DataNotices data={data} />
      <AlertBanner spotId={spot.id} data={data} />
      {beach ? <DayCards judged={judged} /> : <BoatingOutlook judged={judged} />}
      <>
        {beach ? <Timeline judged={judged} windows={NO_WINDOWS} /> : <DayCards judged={judged} />}
        <BorrowedNote spot={spot} />
        <SpotTabs judged={judged} inView={scrolled} />
        <DataFooter />
      </>
    </>
  );
}
