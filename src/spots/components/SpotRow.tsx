import type { Spot } from '@marine/core/shapes/spot';
import { router } from 'expo-router';
import type { ReactNode } from 'react';
import { View } from 'react-native';

import { usePreferences, type Language } from '@/preferences/preferences';
import { countyName } from '@/spots/counties';
import { spotMessages } from '@/spots/locales/spotMessages';
import { rememberedSideOf } from '@/spots/spotNavigation';
import { Divider } from '@/ui/Group';
import { Row } from '@/ui/Row';
import { RADIUS, themedStyles } from '@/ui/theme';

function detailOf(spot: Spot, name: string, language: Language): string {
  if (spot.kind !== 'custom') return name === spot.name ? countyName(spot, language) : spot.name;
  return spotMessages[language]('ownSpot');
}

type Props = { spot?: Spot; name: string; first: boolean; last: boolean; controls?: ReactNode };

/** A row that opens its spot. It draws its own card background, which a virtual list lacks. */
export function SpotRow({ spot, name, first, last, controls }: Props) {
  const { language } = usePreferences();
  const styles = useRowStyles();
  return (
    <View style={[styles.row, first && styles.first, last && styles.last]}>
      {!first && <Divider />}
      <Row
        title={name}
        detail={spot && detailOf(spot, name, language)}
        icon={controls ? undefined : spot?.kind === 'beach' ? 'beach' : 'boat'}
        accessory={controls ? null : undefined}
        controls={controls}
        onPress={spot && (() => router.push(`/spot/${rememberedSideOf(spot.id)}`))}
      />
    </View>
  );
}

const useRowStyles = themedStyles((colors) => ({
  row: { backgroundColor: colors.card },
  first: { borderTopLeftRadius: RADIUS.card, borderTopRightRadius: RADIUS.card },
  last: { borderBottomLeftRadius: RADIUS.card, borderBottomRightRadius: RADIUS.card },
}));
