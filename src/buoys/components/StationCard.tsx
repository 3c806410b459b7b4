import { BUOY_QUANTITIES } from '@marine/core/shapes/weather';
import type { SpotQuery } from '@marine/core/verdict/assess';
import { StyleSheet, View } from 'react-native';

import { ReadingRow } from '@/buoys/components/ReadingRow';
import { buoyMessages } from '@/buoys/locales/buoyMessages';
import type { NearbyStation } from '@/buoys/nearbyStations';
import { useFormat } from '@/i18n/format';
import { useMessages } from '@/i18n/messages';
import { Group } from '@/ui/Group';
import { Text } from '@/ui/Text';
import { SPACE } from '@/ui/theme';

export function StationCard({ query, station }: { query: SpotQuery; station: NearbyStation }) {
  const t = useMessages(buoyMessages);
  const format = useFormat();
  const { id, name, distanceKm, observation, failed } = station;
  const details = [
    name && t('station', { id }),
    distanceKm !== undefined && t('away', { distance: format.amount('distance', distanceKm) }),
  ].filter(Boolean);
  return (
    <Group testID={`buoy-${id}`}>
      <View style={styles.heading}>
        <Text role="heading" aria-level={2} variant="heading">
          {name ?? t('station', { id })}
        </Text>
        {details.length > 0 && <Text color="muted">{details.join(' · ')}</Text>}
        {!observation && (
          <Text variant="label" color="yellowInk">
            {t(failed ? 'unread' : 'silent')}
          </Text>
        )}
      </View>
      {observation &&
        BUOY_QUANTITIES.map((quantity) => (
          <ReadingRow key={quantity} query={query} buoy={observation} quantity={quantity} />
        ))}
    </Group>
  );
}

const styles = StyleSheet.create({ heading: { padding: SPACE.m } });
