import { findSpot } from '@marine/core/catalogue/spots';
import type { AssessedSpot } from '@marine/core/verdict/assess';
import { StyleSheet, View } from 'react-native';

import { useIsLaunch } from '@/boats/launches';
import { FreshnessChip } from '@/forecast/components/FreshnessChip';
import { dotted, useFormat } from '@/i18n/format';
import { useMessages } from '@/i18n/messages';
import { nearOtherSide } from '@/outlook/components/OtherSide';
import { outlookMessages } from '@/outlook/locales/outlookMessages';
import { switchSide } from '@/spots/spotNavigation';
import { waterName } from '@/spots/spotWords';
import { InlineButton } from '@/ui/InlineButton';
import { Text } from '@/ui/Text';
import { SPACE, WRAP } from '@/ui/theme';

/** Which water this is, and the forecast's age. Far from an entrance, the water is chosen here. */
export function Subtitle({ assessed: { spot, data, now } }: { assessed: AssessedSpot }) {
  const t = useMessages(outlookMessages);
  const { language, zoneLabel } = useFormat();
  const water = waterName(spot, language);
  const launch = useIsLaunch(spot);
  const zone = zoneLabel(now);
  const farSide = spot.otherSideId && !nearOtherSide(spot) && findSpot(spot.otherSideId);
  return (
    <View style={styles.subtitle}>
      {farSide ? (
        <InlineButton
          testID="other-side"
          value={water}
          icon="swap"
          aria-label={dotted(water, t('switchSide', { water: waterName(farSide, language) }))}
          onPress={() => switchSide(spot)}
          style={styles.choice}
        />
      ) : (
        <Text color="muted" style={styles.shrink}>
          {spot.tidePools && !launch ? t('tidePools') : water}
        </Text>
      )}
      {zone && <Text color="muted">{zone}</Text>}
      <FreshnessChip data={data} />
    </View>
  );
}

const styles = StyleSheet.create({
  subtitle: { ...WRAP, columnGap: 10 },
  shrink: { flexShrink: 1 },
  // Keeps the 44 pt target without making the line that tall.
  choice: { flexShrink: 1, paddingVertical: SPACE.m, marginVertical: -SPACE.m },
});
