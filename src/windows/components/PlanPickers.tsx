import { findSpot } from '@marine/core/catalogue/spots';
import type { Spot } from '@marine/core/shapes/spot';
import { MINUTE_MS } from '@marine/core/time';
import { View } from 'react-native';

import { BoatPicker } from '@/boats/components/BoatPicker';
import { useFormat } from '@/i18n/format';
import { useMessages } from '@/i18n/messages';
import { switchSide } from '@/spots/spotNavigation';
import { waterName } from '@/spots/spotWords';
import { askToChoose } from '@/ui/dialog';
import { PickerButton } from '@/ui/PickerButton';
import { RADIUS, SPACE, themedStyles } from '@/ui/theme';
import { askTripMinutes } from '@/windows/askTripMinutes';
import { setTripMinutes, useTripMinutes } from '@/windows/chosenTrip';
import { windowMessages } from '@/windows/locales/windowMessages';

/** The boat, the trip length and, for a spot with two sides, the water. */
export function PlanPickers({ spot }: { spot?: Spot }) {
  const t = useMessages(windowMessages);
  const format = useFormat();
  const styles = usePickerStyles();
  const minutes = useTripMinutes();
  const other = spot?.otherSideId && findSpot(spot.otherSideId);

  async function pickWater(here: Spot, there: Spot) {
    const choices = (here.side ? [there, here] : [here, there]).map((side) => ({
      value: side.id,
      label: waterName(side, format.language),
      chosen: side === here,
    }));
    if ((await askToChoose({ title: t('water'), choices })) === there.id) switchSide(here);
  }

  async function pickLength() {
    const picked = await askTripMinutes(t('tripLength'), minutes, format);
    if (picked) setTripMinutes(picked);
  }

  return (
    <View style={[styles.row, spot && styles.bar]}>
      <BoatPicker />
      {spot && other && (
        <PickerButton
          testID="water-picker"
          accessibilityHint={t('water')}
          value={spot.side ? t(spot.side) : waterName(spot, format.language)}
          onPress={() => pickWater(spot, other)}
        />
      )}
      <PickerButton
        testID="trip-picker"
        accessibilityHint={t('tripLength')}
        value={t('tripOf', { length: format.duration(minutes * MINUTE_MS) })}
        onPress={pickLength}
      />
    </View>
  );
}

const usePickerStyles = themedStyles((colors) => ({
  row: { flexDirection: 'row', flexWrap: 'wrap', columnGap: SPACE.s },
  bar: {
    justifyContent: 'space-between',
    paddingHorizontal: SPACE.m,
    borderRadius: RADIUS.card,
    backgroundColor: colors.card,
  },
}));
