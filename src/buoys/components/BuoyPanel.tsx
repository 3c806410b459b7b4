import { isBeingAsked } from '@marine/core/sources/state';
import type { SpotQuery } from '@marine/core/verdict/assess';

import { StationCard } from '@/buoys/components/StationCard';
import { buoyMessages } from '@/buoys/locales/buoyMessages';
import { nearbyStations } from '@/buoys/nearbyStations';
import { LoadingCard } from '@/forecast/components/LoadingCard';
import { SourceNotice } from '@/forecast/components/DataNotices';
import { useMessages } from '@/i18n/messages';
import { EmptyState } from '@/ui/EmptyState';
import { Notice } from '@/ui/Notice';

export function BuoyPanel({ query }: { query: SpotQuery }) {
  const t = useMessages(buoyMessages);
  const { spot, data } = query;
  const stations = nearbyStations(spot, data);
  const noneNearby = stations.length === 0 && spot.buoyIds.length === 0;
  return (
    <>
      <SourceNotice data={data} source="buoys" />
      {stations.length === 0 && !noneNearby && isBeingAsked(data, 'buoys') && <LoadingCard />}
      {noneNearby && <EmptyState icon="info" title={t('none')} text={t('noneDetail')} />}
      {spot.water === 'sheltered' && stations.length > 0 && <Notice text={t('notTheBay')} />}
      {stations.map((station) => (
        <StationCard key={station.id} query={query} station={station} />
      ))}
    </>
  );
}
