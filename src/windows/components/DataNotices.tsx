import type { SpotData } from '@marine/core/shapes/spotData';

import { AlertBanner } from '@/alerts/components/AlertBanner';
import { DataNotices as SourceNotices } from '@/forecast/components/DataNotices';

/** Alerts, age and failed sources: what to know before trusting any window. */
export function DataNotices({ spotId, data }: { spotId: string; data: SpotData }) {
  return (
    <>
      <AlertBanner spotId={spotId} data={data} />
      <SourceNotices data={data} />
    </>
  );
}
