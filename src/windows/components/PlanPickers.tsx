import { findSpot } from '@marine/core/catalogue/spots';
import type { Spot } from '@marine/core/shapes/spot';
import { tripLengthMs } from '@marine/core/windows/window';
import { View } from 'react-native';

import { BoatPicker } from '@/boats/components/BoatPicker';
import { useFormat } from '@/i18n/format';
import { useMessages } from '@/i18n/messages';
import { switchSide } from '@/spots/spotNavigation';
import { waterName } from '@/spots/spotWords';
import { askToChoose } from '@/ui/dialog';
import { Icon } from '@/ui/Icon';
import { Tappable } from '@/ui/Tappable';
import { Text } from '@/ui/Text';
import { RADIUS, SPACE, themedStyles } from '@/ui/theme';
import { setTripHours, useTripHours } from '@/windows/chosenTrip';
import { windowMessages } from '@/windows/locales/windowMessages';

const USUAL_TRIP_HOURS = [1, 2, 3, 4, 6, 8, 10, 12];

type PickerProps<Value> = {
  testID: string;
  title: string;
  values: Value[];
  value: Value;
  nameOf: (value: Value) => string;
  /** In place of the value's name. */
  shown?: string;
  onChange: (value: Value) => void;
};

function Picker<Value>({
  testID,
  title,
  values,
  value,
  nameOf,
  shown,
  onChange,
}: PickerProps<Value>) {
  const styles = usePickerStyles();
  async function pick() {
    const choices = values.map((each) => ({
      value: each,
      label: nameOf(each),
      chosen: each === value,
    }));
    const picked = await askToChoose({ title, choices });
    if (picked !== undefined && picked !== value) onChange(picked);
  }
  return (
    <Tappable testID={testID} accessibilityHint={title} onPress={pick} style={styles.picker}>
      <Text variant="label" color="accent" style={styles.name}>
        {shown ?? nameOf(value)}
      </Text>
      <Icon name="down" size={16} color="accent" />
    </Tappable>
  );
}

/** The boat, the trip length and, for a spot with two sides, the water. */
export function PlanPickers({ spot }: { spot?: Spot }) {
  const t = useMessages(windowMessages);
  const format = useFormat();
  const styles = usePickerStyles();
  const hours = useTripHours();
  const other = spot?.otherSideId && findSpot(spot.otherSideId);
  const lengthName = (count: number) => format.duration(tripLengthMs(count));
  return (
    <View style={[styles.row, spot && styles.bar]}>
      <BoatPicker />
      {spot && other && (
        <Picker
          testID="water-picker"
          title={t('water')}
          values={spot.side ? [other, spot] : [spot, other]}
          value={spot}
          nameOf={(side) => waterName(side, format.language)}
          shown={spot.side && t(spot.side)}
          onChange={() => switchSide(spot)}
        />
      )}
      <Picker
        testID="trip-picker"
        title={t('tripLength')}
        values={USUAL_TRIP_HOURS}
        value={hours}
        nameOf={lengthName}
        shown={t('tripOf', { length: lengthName(hours) })}
        onChange={setTripHours}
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
  picker: { flexDirection: 'row', alignItems: 'center', maxWidth: '100%', gap: 2 },
  name: { flexShrink: 1 },
}));
