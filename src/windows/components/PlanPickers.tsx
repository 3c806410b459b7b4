import type { Outing } from '@marine/core/outings/outing';
import type { Spot } from '@marine/core/shapes/spot';
import { MINUTE_MS } from '@marine/core/time';
import { View } from 'react-native';

import { useActiveBoat } from '@/boats/boats';
import { BoatPicker } from '@/boats/components/BoatPicker';
import { useFormat } from '@/i18n/format';
import { useMessages } from '@/i18n/messages';
import { destinationText } from '@/spots/placeWords';
import { switchSide } from '@/spots/spotNavigation';
import { PickerButton } from '@/ui/PickerButton';
import { useTextScale } from '@/ui/textScale';
import { RADIUS, SPACE, themedStyles } from '@/ui/theme';
import { askBack, askWhereTo } from '@/windows/askOuting';
import { askTripMinutes } from '@/windows/askTripMinutes';
import {
  chooseDestination,
  chooseOuting,
  setTripMinutes,
  useChosenOuting,
  useTripMinutes,
} from '@/windows/chosenTrip';
import { outingMessages } from '@/windows/locales/outingMessages';
import { windowMessages } from '@/windows/locales/windowMessages';
import { backText } from '@/windows/outingWords';

// The names of the boat and the destination give way first.
const WHOLE = { flexShrink: 0 };

function LengthPicker() {
  const t = useMessages(windowMessages);
  const format = useFormat();
  const minutes = useTripMinutes();
  async function pick() {
    const picked = await askTripMinutes(t('tripLength'), minutes, format);
    if (picked) setTripMinutes(picked);
  }
  return (
    <PickerButton
      testID="trip-picker"
      accessibilityHint={t('tripLength')}
      value={t('tripOf', { length: format.duration(minutes * MINUTE_MS) })}
      onPress={pick}
      style={WHOLE}
    />
  );
}

/** The boat and the trip length, for a table of spots. */
export function PlanPickers() {
  return (
    <View style={usePickerStyles().row}>
      <BoatPicker />
      <LengthPicker />
    </View>
  );
}

export type TripPickerProps = {
  spot: Spot;
  /** The user wants a destination that the short list lacks. */
  onSearch: () => void;
  /** The day of leaving that the screen shows, and the picked trip unless it is over. */
  day?: number;
  picked?: Outing;
};

/** The boat, where to, and the return or, around here, the trip's length. */
export function TripPickers({ spot, onSearch, day, picked }: TripPickerProps) {
  const t = useMessages(outingMessages);
  const format = useFormat();
  const styles = usePickerStyles();
  const scale = useTextScale();
  const boat = useActiveBoat();
  const outing = useChosenOuting(spot);

  async function pickWhere() {
    const where = await askWhereTo(spot, outing?.to, boat, format);
    if (!where) return;
    if (where.kind === 'search') return onSearch();
    if (where.kind !== 'around') return chooseDestination(spot, where);
    chooseOuting(spot, null);
    if (where.side !== spot) switchSide(spot);
  }

  async function pickBack(current: Outing) {
    const back = await askBack(current, day, format);
    if (back) chooseOuting(spot, { ...picked, to: current.to, back });
  }

  return (
    <View style={[styles.row, styles.bar, scale <= 1 && styles.oneLine]}>
      <BoatPicker brief />
      <PickerButton
        testID="where-picker"
        accessibilityHint={t('whereTo')}
        value={outing ? destinationText(outing.to, format) : t('aroundHere')}
        onPress={pickWhere}
      />
      {outing ? (
        <PickerButton
          testID="back-picker"
          accessibilityHint={t('whenBack')}
          value={backText(outing.back, format, day)}
          onPress={() => pickBack(outing)}
          style={WHOLE}
        />
      ) : (
        <LengthPicker />
      )}
    </View>
  );
}

const usePickerStyles = themedStyles((colors) => ({
  row: { flexDirection: 'row', flexWrap: 'wrap', columnGap: SPACE.s },
  oneLine: { flexWrap: 'nowrap' },
  bar: {
    justifyContent: 'space-between',
    paddingHorizontal: SPACE.m,
    borderRadius: RADIUS.card,
    backgroundColor: colors.card,
  },
}));
