import { refreshSpotData } from '@/forecast/loadSpot';
import { useBusy } from '@/ui/useBusy';

export function usePullToRefresh(spotId: string): { refreshing: boolean; onRefresh: () => void } {
  const [refreshing, onRefresh] = useBusy(() => refreshSpotData(spotId));
  return { refreshing, onRefresh };
}
