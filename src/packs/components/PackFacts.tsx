import { isPackExpired } from '@marine/core/freshness';
import { StyleSheet, View } from 'react-native';
import type { Snapshot } from 'valtio';

import { AgeChip } from '@/forecast/components/FreshnessChip';
import { useFormat } from '@/i18n/format';
import { packMessages } from '@/packs/locales/packMessages';
import type { Pack } from '@/packs/packIndex';
import { failedText, lacksText, reachText, sizeText } from '@/packs/packWords';
import { useNow } from '@/platform/clock';
import { Text } from '@/ui/Text';
import { SPACE, WRAP } from '@/ui/theme';

/** A pack's age, reach and size. */
export function PackFacts({ pack }: { pack: Snapshot<Pack> }) {
  const format = useFormat();
  const t = packMessages[format.language];
  const now = useNow();
  const [fetchedAt, until] = [Date.parse(pack.fetchedAt), Date.parse(pack.coversUntil)];
  return (
    <>
      <View style={styles.marks}>
        {isPackExpired(fetchedAt, now) && (
          <Text variant="label" color="redInk">
            {t('expired')}
          </Text>
        )}
        <AgeChip fetchedAt={fetchedAt} />
        {pack.sampleData && (
          <Text variant="label" color="yellowInk">
            {t('sample')}
          </Text>
        )}
      </View>
      <Text color="muted">
        {t('created', { time: format.dayAndTime(Date.parse(pack.createdAt), now) })}
      </Text>
      <Text color="muted">
        {t(until > now ? 'covers' : 'ended', {
          time: reachText(until, format),
          size: sizeText(pack.sizeBytes, format),
        })}
      </Text>
      {pack.notRenewed.length > 0 && (
        <Text color="yellowInk">{failedText(pack.notRenewed, format)}</Text>
      )}
      {pack.lacks.length > 0 && <Text color="yellowInk">{lacksText(pack.lacks, format)}</Text>}
    </>
  );
}

const styles = StyleSheet.create({
  marks: { ...WRAP, columnGap: SPACE.s, paddingVertical: 2 },
});
