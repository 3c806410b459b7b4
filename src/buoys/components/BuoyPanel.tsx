import { buoyOrigin } from '@marine/core/catalogue/buoyChoice';
import { distanceKm } from '@marine/core/catalogue/distance';
import { findBuoyStation } from '@marine/core/catalogue/stations';
import { isReadingStale } from '@marine/core/freshness';
import { BUOY_QUANTITIES, type BuoyObs } from '@marine/core/shapes/weather';
import { isSourceLoading } from '@marine/core/sources/state';
import type { SpotQuery } from '@marine/core/verdict/assess';
import { StyleSheet, View } from 'react-native';

import { ReadingRow } from '@/buoys/components/ReadingRow';
import { buoyMessages } from '@/buoys/locales/buoyMessages';
import { SourceNotice } from '@/forecast/components/DataNotices';
import { LoadingCard } from '@/forecast/components/LoadingCard';
import { useFormat } from '@/i18n/format';
import { useMessages } from '@/i18n/messages';
import { EmptyState } from '@/ui/EmptyState';
import { Group } from '@/ui/Group';
import { Notice } from '@/ui/Notice';
import { Heading, Text } from '@/ui/Text';
import { SPACE } from '@/ui/theme';

type Station = { id: string; name?: string; km?: number; reading: BuoyObs | null; failed: boolean };

/** Each of the spot's stations that has been asked for, reporting or not, nearest first. */
function nearbyStations({ spot, data, now }: SpotQuery): Station[] {
  // A saved copy can hold a station that the spot no longer has.
  const belongs = (id: string, reading: BuoyObs | null) =>
    spot.buoyIds.includes(id) || (reading && !isReadingStale(Date.parse(reading.time), now));
  return Object.entries(data.buoys)
    .filter(([id, { attempt, value }]) => attempt && belongs(id, value))
    .map(([id, { value: reading, attempt }]) => {
      const known = findBuoyStation(id);
      const km = reading?.distanceKm ?? (known && distanceKm(buoyOrigin(spot), known));
      return { id, name: reading?.name ?? known?.name, km, reading, failed: !attempt?.worked };
    })
    .sort((a, b) => (a.km ?? Infinity) - (b.km ?? Infinity));
}

function StationCard({ query, station }: { query: SpotQuery; station: Station }) {
  const t = useMessages(buoyMessages);
  const format = useFormat();
  const { id, name, km, reading, failed } = station;
  const details = [
    name && t('station', { id }),
    km !== undefined && t('away', { distance: format.amount('distance', km) }),
  ].filter(Boolean);
  return (
    <Group testID={`buoy-${id}`}>
      <View style={styles.heading}>
        <Heading>{name ?? t('station', { id })}</Heading>
        {details.length > 0 && <Text color="muted">{details.join(' · ')}</Text>}
        {!reading && (
          <Text variant="label" color="yellowInk">
            {t(failed ? 'unread' : 'silent')}
          </Text>
        )}
      </View>
      {reading &&
        BUOY_QUANTITIES.map((quantity) => (
          <ReadingRow key={quantity} query={query} buoy={reading} quantity={quantity} />
        ))}
    </Group>
  );
}

export function BuoyPanel({ query }: { query: SpotQuery }) {
  const t = useMessages(buoyMessages);
  const { spot, data } = query;
  const stations = nearbyStations(query);
  const noneNearby = stations.length === 0 && spot.buoyIds.length === 0;
  return (
    <>
      <SourceNotice data={data} source="buoys" />
      {stations.length === 0 && !noneNearby && isSourceLoading(data, 'buoys') && <LoadingCard />}
      {noneNearby && <EmptyState icon="info" title={t('none')} text={t('noneDetail')} />}
      {spot.water === 'sheltered' && stations.length > 0 && <Notice text={t('notTheBay')} />}
      {stations.map((station) => (
        <StationCard key={station.id} query={query} station={station} />
      ))}
    </>
  );
}

const styles = StyleSheet.create({ heading: { padding: SPACE.m } });
