import type { Spot } from '@marine/core/shapes/spot';
import { NOT_LOADED, type SpotData } from '@marine/core/shapes/spotData';
import { router } from 'expo-router';
import { useState } from 'react';

import { RefreshButton } from '@/forecast/components/RefreshButton';
import { usePullToRefresh } from '@/forecast/hooks/usePullToRefresh';
import { OutlookContent } from '@/outlook/components/OutlookContent';
import { SpotSubtitle } from '@/outlook/components/SpotSubtitle';
import { SpotToolbar } from '@/outlook/components/SpotToolbar';
import { ScrubberRoot } from '@/outlook/components/timeline/Scrubber';
import { WordsFollowCursor } from '@/outlook/components/WordsFollowCursor';
import { CursorContext } from '@/outlook/cursor';
import { useLinkedCursor } from '@/outlook/hooks/useLinkedCursor';
import { SpotSwitcher } from '@/spots/components/SpotSwitcher';
import { pinIdOf } from '@/spots/spotNavigation';
import { useSpotNamer } from '@/spots/spotWords';
import { Sheet } from '@/ui/sheet/Sheet';
import { useAssessment } from '@/verdict/hooks/useAssessment';

const showSpot = (id: string): void => router.setParams({ id, at: undefined });

export function OutlookSheet({ spot, data }: { spot: Spot; data: SpotData }) {
  const judged = useAssessment(spot, data);
  const title = useSpotNamer()(spot);
  const pullToRefresh = usePullToRefresh(spot.id);
  const cursor = useLinkedCursor();
  const [scrolled, setScrolled] = useState(false);

  return (
    <ScrubberRoot>
      <Sheet
        title={title}
        subtitle={<SpotSubtitle query={judged} title={title} />}
        actions={<RefreshButton spotId={spot.id} data={data} />}
        toolbar={
          <>
            <SpotToolbar spot={spot} />
          </>
        }
        pullToRefresh={pullToRefresh}
        onScroll={scrolled ? undefined : () => setScrolled(true)}
      >
        <SpotSwitcher shownId={pinIdOf(spot)} onPick={showSpot} />
        {/* The saved copy is moments away, and waiting for it spares drawing everything twice. */}
        {data !== NOT_LOADED && (
          <CursorContext value={cursor}>
            <WordsFollowCursor>
              <OutlookContent judged={judged} scrolled={scrolled} />
            </WordsFollowCursor>
          </CursorContext>
        )}
      </Sheet>
    </ScrubberRoot>
  );
}
