import { ageLevel } from '@marine/core/freshness';
import type { SpotData } from '@marine/core/shapes/spotData';
import { isSourceLoading } from '@marine/core/sources/state';
import { forecastTimeOf } from '@marine/core/sources/values';
import { StyleSheet, View } from 'react-native';

import { dataMessages } from '@/forecast/locales/dataMessages';
import { useFormat } from '@/i18n/format';
import { useMessages } from '@/i18n/messages';
import { useNow } from '@/platform/clock';
import { Icon } from '@/ui/Icon';
import { Text } from '@/ui/Text';
import { RADIUS, ROW, SPACE, useColors } from '@/ui/theme';

const LOOKS = {
  fresh: null,
  aging: { wash: 'yellowWash', ink: 'yellowInk', icon: 'clock' },
  old: { wash: 'redWash', ink: 'redInk', icon: 'warning' },
} as const;

/** "Updated 12 min ago": plain under 1 h, amber to 6 h, then red. */
export function AgeChip({ fetchedAt, testID }: { fetchedAt: number; testID?: string }) {
  const format = useFormat();
  const t = dataMessages[format.language];
  const colors = useColors();
  const now = useNow();
  const look = LOOKS[ageLevel(fetchedAt, now)];
  return (
    <View
      testID={testID}
      style={[styles.chip, look && [styles.tinted, { backgroundColor: colors[look.wash] }]]}
    >
      {look && <Icon name={look.icon} size={14} color={look.ink} />}
      <Text variant={look ? 'label' : 'note'} color={look?.ink} style={styles.words}>
        {t('updated', { ago: format.ago(fetchedAt, now) })}
      </Text>
    </View>
  );
}

export function FreshnessChip({ data }: { data: SpotData }) {
  const t = useMessages(dataMessages);
  const fetchedAt = forecastTimeOf(data);
  if (fetchedAt !== null) return <AgeChip testID="freshness" fetchedAt={fetchedAt} />;
  return (
    <Text testID="freshness" color="muted">
      {t(isSourceLoading(data, 'weather') ? 'loading' : 'notUpdated')}
    </Text>
  );
}

const styles = StyleSheet.create({
  chip: { ...ROW, alignSelf: 'flex-start', maxWidth: '100%', gap: SPACE.xs },
  tinted: { paddingHorizontal: 6, borderRadius: RADIUS.control },
  words: { flexShrink: 1 },
});
