import type { Spot } from '@marine/core/shapes/spot';

import { useOpenSpot } from '@/forecast/hooks/useSpotData';
import { OutlookSheet } from '@/outlook/components/OutlookSheet';

export function OutlookScreen({ spot }: { spot: Spot }) {
  return <OutlookSheet spot={spot} data={useOpenSpot(spot.id)} />;
}
