import { refreshSpots } from '@/forecast/loadQueue';
import { useBusy } from '@/ui/useBusy';

export function usePullToRefresh(...spotIds: string[]): {
  refreshing: boolean;
  onRefresh: () => void;
} {
  const [refreshing, onRefresh] = useBusy(() => refreshSpots(spotIds));
  return { refreshing, onRefresh };
}
