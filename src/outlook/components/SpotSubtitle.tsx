import type { SpotQuery } from '@marine/core/verdict/assess';
import { StyleSheet, View } from 'react-native';

import { FreshnessChip } from '@/forecast/components/FreshnessChip';
import { useFormat } from '@/i18n/format';
import { waterName } from '@/spots/spotWords';
import { Text } from '@/ui/Text';

/** The official name under another one, which water this is, and the forecast's age. */
export function SpotSubtitle({
  query: { spot, data, now },
  title,
}: {
  query: SpotQuery;
  title: string;
}) {
  const format = useFormat();
  const renamed = spot.kind !== 'custom' && title !== spot.name;
  const parts = [waterName(spot, format.language), format.zoneLabel(now)];
  return (
    <View style={styles.line}>
      {renamed && (
        <Text color="muted" style={styles.ownLine}>
          {spot.name}
        </Text>
      )}
      <Text color="muted" style={styles.shrink}>
        {parts.filter(Boolean).join(' · ')}
      </Text>
      <FreshnessChip data={data} />
    </View>
  );
}

const styles = StyleSheet.create({
  line: { flexDirection: 'row', flexWrap: 'wrap', columnGap: 10 },
  ownLine: { width: '100%' },
  shrink: { flexShrink: 1 },
});
